import type { DoorRightRow } from '@/api/doors';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import {
  DELIVERY_STATE_STYLES,
  PERSONNEL_TYPE_LABELS,
  REVOCATION_REASON_LABELS,
  RIGHT_STATUS_STYLES,
} from '@/components/doors/labels';
import { PropertyLink } from '@/components/properties/PropertyLink';
import type { Column } from '@/components/table/columns';
import { EMPTY_TEXT } from '@/utilities/formatters';

export function RightLink({ id, name }: { id: string; name: string }) {
  return <PageLink to={`/equipment/access-info?id=${id}`}>{name}</PageLink>;
}

export function renderProperty(row: { property_id: string | null; property_name: string | null }) {
  if (!row.property_id || !row.property_name) return EMPTY_TEXT;
  return <PropertyLink id={row.property_id} name={row.property_name} />;
}

export const RIGHT_COLUMNS: Column<DoorRightRow>[] = [
  {
    field: 'person_name',
    label: '姓名',
    width: 100,
    render: (row) => <RightLink id={row.id} name={row.person_name} />,
  },
  {
    field: 'personnel_type',
    label: '人员类型',
    width: 88,
    render: (row) => PERSONNEL_TYPE_LABELS[row.personnel_type],
  },
  { field: 'property_name', label: '房产或商户', width: 130, render: renderProperty },
  {
    field: 'card_number',
    label: '卡号或密码',
    width: 130,
    render: (row) => [row.card_number, row.has_entry_code && '密码'].filter(Boolean).join('、'),
  },
  {
    field: 'door_names',
    label: '门禁',
    width: 160,
    render: (row) => row.door_names.join('、') || EMPTY_TEXT,
  },
  { field: 'effective_start_date', label: '生效日期', width: 105, isHiddenByDefault: true },
  {
    field: 'effective_end_date',
    label: '有效期至',
    width: 110,
    isSortable: true,
    render: (row) => row.effective_end_date ?? '长期',
  },
  {
    field: 'right_status',
    label: '状态',
    width: 80,
    render: (row) => <StatusChip {...RIGHT_STATUS_STYLES[row.right_status]} />,
  },
  {
    field: 'revocation_reason',
    label: '收回原因',
    width: 130,
    isHiddenByDefault: true,
    render: (row) =>
      row.revocation_reason ? REVOCATION_REASON_LABELS[row.revocation_reason] : EMPTY_TEXT,
  },
  {
    field: 'delivery_state',
    label: '下发状态',
    width: 92,
    render: (row) => <StatusChip {...DELIVERY_STATE_STYLES[row.delivery_state]} />,
  },
];
