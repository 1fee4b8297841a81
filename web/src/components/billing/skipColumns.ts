import type { SkippedRow } from '@/api/bills';
import { PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import type { Column } from '@/components/table/columns';

export const SKIP_COLUMNS: Column<SkippedRow>[] = [
  { field: 'property_name', label: '编号', width: 150 },
  { field: 'owner_name', label: '业主姓名', width: 90 },
  {
    field: 'property_type',
    label: '类型',
    width: 64,
    render: (row) => PROPERTY_TYPE_LABELS[row.property_type],
  },
  { field: 'reason', label: '不能生成的原因', width: 440 },
];
