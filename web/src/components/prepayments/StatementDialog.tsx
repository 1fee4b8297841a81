import { useMemo } from 'react';
import {
  type ListBalanceMovementsApiArg,
  type MovementKind,
  type StatementRow,
  useListBalanceMovementsQuery,
} from '@/api/balances';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListBody } from '@/components/table/ListBody';
import { useLocalListState } from '@/components/table/useListState';

const KIND_LABELS: Record<MovementKind, string> = {
  opening: '期初余额',
  top_up: '充值',
  excess: '多收转存',
  collection: '收取押金',
  settlement: '抵扣账单',
  release: '账单调减',
  return: '缴费退回',
  refund: '退还',
  forfeiture: '扣除',
  unreservation: '迁出时解除限定',
  transfer: '押金转预存款',
  void: '收据作废',
};

const DATA_COLUMNS: Column<StatementRow>[] = [
  { field: 'business_date', label: '日期', width: 105 },
  {
    field: 'kind',
    label: '事项',
    width: 190,
    render: ({ kind, item_names: names }) =>
      KIND_LABELS[kind] + (names.length > 0 ? `（${names.join('、')}）` : ''),
  },
  createAmountColumn('amount', '变动'),
  createAmountColumn('balance', '余额'),
  { field: 'receipt_number', label: '收据号' },
  { field: 'created_by_name', label: '经办人' },
];

interface StatementDialogProps {
  title: string;
  accountId: string;
  onClose: () => void;
}

export function StatementDialog({ title, accountId, onClose }: StatementDialogProps) {
  const list = useLocalListState<ListBalanceMovementsApiArg>({ fixedArgs: { accountId } });
  const { openReceipt, dialog } = useReceiptDialog();
  const columns = useMemo(
    () => [
      ...DATA_COLUMNS,
      createActionColumn<StatementRow>(
        64,
        (row) =>
          row.payment_id && (
            <InlineAction permission="payment.view" onClick={() => openReceipt(row.payment_id)}>
              收据
            </InlineAction>
          ),
      ),
    ],
    [openReceipt],
  );
  return (
    <BaseDialog title={title} width={900} onClose={onClose}>
      <ListBody
        title={title}
        list={list}
        query={useListBalanceMovementsQuery(list.args)}
        columns={columns}
      />
      {dialog}
    </BaseDialog>
  );
}
