import { Typography } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { useMemo, useState } from 'react';
import { useRequestExpenseReversalMutation } from '@/api/approvals';
import {
  type ListPaymentsApiArg,
  type PayoutRow,
  useListPayoutsQuery,
  useVoidExpenseMutation,
} from '@/api/payments';
import { useIncomeTypeOptions } from '@/components/billing/useBillingItemOptions';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { PaymentFilters } from '@/components/receipts/PaymentFilters';
import { ExpenseDialog } from '@/components/receipts/TransactionDialogs';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import type { ListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatTime } from '@/utilities/formatters';
import type { Option } from '@/utilities/options';

const KIND_LABELS = { refund: '退款', expense: '其他支出', reversal: '红冲' };

function createColumns(
  typeOptions: Option[],
  onCancel: (row: PayoutRow) => void,
): Column<PayoutRow>[] {
  return [
    { field: 'payout_sequence', label: '单号', width: 64 },
    { field: 'created_at', label: '时间', width: 145, render: (row) => formatTime(row.created_at) },
    { field: 'kind', label: '收支方式', width: 90, render: (row) => KIND_LABELS[row.kind] },
    {
      field: 'expense_type',
      label: '支出类型',
      render: (row) => typeOptions.find(({ value }) => value === row.expense_type)?.label,
    },
    {
      field: 'payee_name',
      label: '收款方',
      render: (row) => <PartyLink id={row.party_id} name={row.payee_name} />,
    },
    { field: 'subject', label: '摘要', width: 190 },
    { field: 'payment_mode', label: '支付方式', render: renderMode },
    createAmountColumn('amount', '金额', { isSortable: true }),
    { field: 'reference', label: '交易单号', isHiddenByDefault: true },
    { field: 'cashier_name', label: '经办人', width: 90 },
    { field: 'remark', label: '备注', isHiddenByDefault: true },
    { field: 'void_reason', label: '作废原因', isHiddenByDefault: true },
    createActionColumn(64, (row) => <RowAction row={row} onCancel={() => onCancel(row)} />),
  ];
}

function renderMode(row: PayoutRow) {
  if (!row.voided_at && !row.is_reversed) return PAYMENT_MODE_LABELS[row.payment_mode];
  return <StatusChip label={row.is_reversed ? '已红冲' : '已作废'} tone="neutral" />;
}

function RowAction({ row, onCancel }: { row: PayoutRow; onCancel: () => void }) {
  if (row.request_id) {
    return (
      <InlineAction permission="refund.view" to={`/cost/refund-info?id=${row.request_id}`}>
        详情
      </InlineAction>
    );
  }
  if (row.voided_at || row.is_reversed || row.closing_status === 'pending') return null;
  return (
    <InlineAction
      permission={row.closing_status ? 'refund.request' : 'payment.void'}
      color="error"
      onClick={onCancel}
    >
      {row.closing_status ? '红冲' : '作废'}
    </InlineAction>
  );
}

export function PayoutList({ list }: { list: ListState<ListPaymentsApiArg> }) {
  const [cancelledRow, setCancelledRow] = useState<PayoutRow | null>(null);
  const typeOptions = useIncomeTypeOptions('expense');
  const columns = useMemo(() => createColumns(typeOptions, setCancelledRow), [typeOptions]);
  return (
    <>
      <ListPage
        title="收支明细"
        list={list}
        query={useListPayoutsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '收款方、摘要', width: 190 }}
        filters={<PaymentFilters list={list} isPayout />}
        exportTarget={{ exportType: 'payouts', permission: 'payment.export' }}
        actions={
          <DialogAction
            permission="expense.record"
            variant="contained"
            renderDialog={(onClose) => <ExpenseDialog onClose={onClose} />}
          >
            记支出
          </DialogAction>
        }
        emptyHint="退款、红冲和登记的其他支出会列在这里。"
      />
      {cancelledRow && <CancelDialog row={cancelledRow} onClose={() => setCancelledRow(null)} />}
    </>
  );
}

function CancelDialog({ row, onClose }: { row: PayoutRow; onClose: () => void }) {
  const [voidExpense] = useVoidExpenseMutation();
  const [requestReversal] = useRequestExpenseReversalMutation();
  const [idempotencyKey] = useState(nanoid);
  const cancelExpense = (reason: string) => {
    const expenseReversalForm = { payout_id: row.id, reason, idempotency_key: idempotencyKey };
    return row.closing_status
      ? requestReversal(attachFlags({ expenseReversalForm }, { msg: true })).unwrap()
      : voidExpense(
          attachFlags({ payoutId: row.id, paymentVoidForm: { reason } }, { msg: true }),
        ).unwrap();
  };
  return (
    <PromptDialog
      title={row.closing_status ? '申请红冲支出' : '作废支出'}
      label="原因"
      errorMessage="请输入原因"
      onSubmit={cancelExpense}
      onClose={onClose}
    >
      <Typography>
        {row.payee_name} {row.subject} {formatAmount(row.amount)} 元
        {row.closing_status && '。这笔支出已经日结，审批通过后在当天冲销，不动现金。'}
      </Typography>
    </PromptDialog>
  );
}
