import { useState } from 'react';
import {
  type ReadingRow,
  type ReadingStatus,
  useApproveMeterReadingMutation,
  useDeleteMeterReadingMutation,
} from '@/api/meters';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { CorrectionDialog } from '@/components/meters/CorrectionDialog';
import {
  createReadingColumn,
  MeterLink,
  MeterLocation,
  UsageText,
} from '@/components/meters/meterColumns';
import { formatReading } from '@/components/meters/meterTypes';
import { type Column, createActionColumn } from '@/components/table/columns';
import { attachFlags } from '@/store/requestFlags';

const READING_STATUSES: Record<ReadingStatus, StatusStyle> = {
  initial: { label: '底数', tone: 'neutral' },
  flagged: { label: '待复核', tone: 'warning' },
  unbilled: { label: '未出账', tone: 'info' },
  billed: { label: '已出账', tone: 'success' },
  no_usage: { label: '无用量', tone: 'neutral' },
};

export const READING_METER_COLUMNS: Column<ReadingRow>[] = [
  {
    field: 'location_name',
    label: '房号或名称',
    width: 140,
    render: (row) => <MeterLocation row={row} />,
  },
  {
    field: 'meter_number',
    label: '表号',
    width: 110,
    render: (row) => <MeterLink id={row.meter_id} label={row.meter_number} />,
  },
];

const READING_COLUMNS: Column<ReadingRow>[] = [
  { field: 'reading_date', label: '抄表日期', width: 108, isSortable: true },
  createReadingColumn('previous_value', '上次读数', { width: 84 }),
  createReadingColumn('value', '本次读数', { width: 110, render: describeValue }),
  createReadingColumn('multiplier', '倍率', { width: 56 }),
  createReadingColumn('usage', '用量', {
    isSortable: true,
    render: (row) => <UsageText usage={row.usage} meterType={row.meter_type} />,
  }),
  {
    field: 'status',
    label: '状态',
    width: 80,
    render: (row) => <StatusChip {...READING_STATUSES[row.status]} />,
  },
  { field: 'warning', label: '提示', width: 230, render: (row) => row.warning ?? row.remark },
  { field: 'recorded_by_name', label: '抄表人', isHiddenByDefault: true },
  { field: 'reviewed_by_name', label: '复核人', isHiddenByDefault: true },
];

function describeValue({ kind, value, final_value: finalValue }: ReadingRow): string {
  if (finalValue) return `止 ${formatReading(finalValue)} 换 ${formatReading(value)}`;
  return `${kind === 'rollover' ? '翻表 ' : ''}${formatReading(value)}`;
}

/** The caller renders `dialog` outside the table, whose rows may disappear. */
export function useReadingColumns() {
  const confirm = useConfirm();
  const [approveReading] = useApproveMeterReadingMutation();
  const [deleteReading] = useDeleteMeterReadingMutation();
  const [correctedReading, setCorrectedReading] = useState<ReadingRow | null>(null);

  const confirmApproval = async (row: ReadingRow) => {
    const message = `${row.location_name} 本期用量 ${formatReading(row.usage)}，${row.warning}。确定读数无误、可以出账吗？`;
    if (!(await confirm({ message, confirmLabel: '读数无误' }))) return;
    const args = { readingId: row.id, reviewForm: { version: row.version } };
    await approveReading(attachFlags(args, { msg: true }));
  };
  const actionColumn = createActionColumn<ReadingRow>(146, (row) => (
    <>
      {row.status === 'flagged' && (
        <InlineAction permission="meter.review" onClick={() => confirmApproval(row)}>
          复核
        </InlineAction>
      )}
      <InlineAction permission="meter.review" onClick={() => setCorrectedReading(row)}>
        更正
      </InlineAction>
      {row.is_latest && row.status !== 'billed' && (
        <DeleteAction
          permission="meter.record"
          message={`确定删除 ${row.location_name} 在 ${row.reading_date} 的${row.kind === 'replacement' ? '换表记录、恢复旧表' : '读数'}吗？`}
          onDelete={() => deleteReading(attachFlags({ readingId: row.id }, { msg: true }))}
        />
      )}
    </>
  ));
  return {
    columns: [...READING_COLUMNS, actionColumn],
    dialog: correctedReading && (
      <CorrectionDialog reading={correctedReading} onClose={() => setCorrectedReading(null)} />
    ),
  };
}
