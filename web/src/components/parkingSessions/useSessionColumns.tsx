import { useMemo } from 'react';
import type { ParkingSessionRow } from '@/api/parkingSessions';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { CATEGORY_LABELS } from '@/components/parkingSessions/labels';
import { useSessionDialog } from '@/components/parkingSessions/SessionDialog';
import {
  AnomalyChips,
  CarPlate,
  formatOptionalTime,
} from '@/components/parkingSessions/sessionDisplay';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { EMPTY_TEXT, formatAmount, isZeroAmount } from '@/utilities/formatters';

export type SessionField = keyof ParkingSessionRow;

const COLUMNS: Column<ParkingSessionRow>[] = [
  { field: 'plate', label: '车牌号', width: 115, render: (row) => <CarPlate car={row} /> },
  { field: 'category', label: '类别', width: 70, render: (row) => CATEGORY_LABELS[row.category] },
  { field: 'parking_lot_name', label: '车场', width: 100 },
  {
    field: 'entered_at',
    label: '入场时间',
    width: 140,
    isSortable: true,
    render: (row) => formatOptionalTime(row.entered_at),
  },
  { field: 'entry_gate_name', label: '入口', width: 100 },
  {
    field: 'exited_at',
    label: '出场时间',
    width: 140,
    render: (row) =>
      row.is_inside ? <StatusChip label="在场" tone="info" /> : formatOptionalTime(row.exited_at),
  },
  { field: 'exit_gate_name', label: '出口', width: 100 },
  { field: 'duration', label: '停车时长', width: 130 },
  createAmountColumn('fee_amount', '停车费', {
    width: 105,
    render: (row) =>
      row.is_inside && isZeroAmount(row.fee_amount) ? EMPTY_TEXT : formatAmount(row.fee_amount),
  }),
  createAmountColumn('discount_amount', '券抵扣', { width: 105 }),
  createAmountColumn('paid_amount', '已缴', { width: 100 }),
  createAmountColumn('waived_amount', '免收', { width: 95 }),
  createAmountColumn('owed_amount', '欠费', { width: 95 }),
  {
    field: 'anomalies',
    label: '异常',
    width: 180,
    render: (row) => <AnomalyChips anomalies={row.anomalies} />,
  },
  { field: 'ticket_number', label: '纸质票号', width: 100 },
  { field: 'remark', label: '备注', width: 160 },
];

/** Returns every column, with all but `shownFields` hidden by default, and the rows' dialog. */
export function useSessionColumns(shownFields: SessionField[], actionLabel = '详情') {
  const { openSession, dialog } = useSessionDialog();
  const columns = useMemo(
    () => [
      ...COLUMNS.map((column) => ({
        ...column,
        isHiddenByDefault: !shownFields.includes(column.field as SessionField),
      })),
      createActionColumn<ParkingSessionRow>(actionLabel.length * 14 + 36, (row) => (
        <InlineAction onClick={() => openSession(row.id)}>{actionLabel}</InlineAction>
      )),
    ],
    [shownFields, actionLabel, openSession],
  );
  return { columns, dialog };
}
