import { useMemo, useState } from 'react';
import type { BillRow } from '@/api/bills';
import { BillDialog } from '@/components/bills/BillDialog';
import {
  BILL_STATUSES,
  getItemLabel,
  REDUCTION_LABELS,
  REDUCTION_NAMES,
} from '@/components/bills/labels';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { formatPeriod } from '@/utilities/formatters';

const DATA_COLUMNS: Column<BillRow>[] = [
  {
    field: 'property_name',
    label: '房产',
    width: 135,
    render: (row) => <PropertyLink id={row.property_id} name={row.property_name} />,
  },
  {
    field: 'payer_name',
    label: '缴费人',
    width: 85,
    render: (row) => (
      <PageLink to={`/cost/index-info?id=${row.party_id}`}>{row.payer_name}</PageLink>
    ),
  },
  { field: 'item_name', label: '收费项目', width: 120, render: getItemLabel },
  {
    field: 'start_date',
    label: '计费期间',
    width: 200,
    isSortable: true,
    render: formatPeriod,
  },
  { field: 'due_date', label: '缴费期限', width: 110, isSortable: true },
  createAmountColumn('amount', '账单金额', { width: 135, isSortable: true }),
  createAmountColumn('paid_amount', '已缴', { isSortable: true }),
  ...REDUCTION_NAMES.map((name) =>
    createAmountColumn<BillRow>(name, REDUCTION_LABELS[name], { isHiddenByDefault: true }),
  ),
  createAmountColumn('outstanding_amount', '未缴', { isSortable: true }),
  {
    field: 'status',
    label: '状态',
    width: 84,
    render: (row) => <StatusChip {...BILL_STATUSES[row.status]} />,
  },
  { field: 'remark', label: '说明', width: 140, isHiddenByDefault: true },
  { field: 'void_reason', label: '作废原因', width: 140, isHiddenByDefault: true },
];

/** Returns the columns of a bill list, and the dialog that their action opens. */
export function useBillColumns() {
  const [billId, setBillId] = useState<string | null>(null);
  const columns = useMemo(
    () => [
      ...DATA_COLUMNS,
      createActionColumn<BillRow>(64, (row) => (
        <InlineAction onClick={() => setBillId(row.id)}>详情</InlineAction>
      )),
    ],
    [],
  );
  const dialog = billId && <BillDialog billId={billId} onClose={() => setBillId(null)} />;
  return { columns, dialog };
}
