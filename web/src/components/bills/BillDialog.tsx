import { Alert, Box, Stack, Typography } from '@mui/material';
import { Fragment, type ReactNode, useState } from 'react';
import { type BillDetail, useGetBillQuery, useVoidBillMutation } from '@/api/bills';
import { useListPaymentsQuery } from '@/api/payments';
import { BillSheet } from '@/components/bills/BillSheet';
import {
  BILL_STATUSES,
  describeBill,
  describeCredit,
  getItemLabel,
  listAmountFields,
} from '@/components/bills/labels';
import { ReissueDialog } from '@/components/bills/ReissueDialog';
import { getStatementPath } from '@/components/bills/statementPath';
import { VoidDialog } from '@/components/bills/VoidDialog';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { CalculationLines } from '@/components/display/CalculationLines';
import { FieldList } from '@/components/display/FieldList';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { ReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { Permitted } from '@/guards/Permitted';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatPeriod, formatTime, isZeroAmount } from '@/utilities/formatters';

export function BillDialog({ billId, onClose }: { billId: string; onClose: () => void }) {
  const [shownBillId, setShownBillId] = useState(billId);
  const query = useGetBillQuery({ billId: shownBillId });
  const bill = query.currentData;
  return (
    <BaseDialog
      title="账单详情"
      width={760}
      onClose={onClose}
      actions={bill && <BillActions bill={bill} onClose={onClose} />}
    >
      <QueryContent query={{ ...query, data: bill }}>
        {(data) => <BillContent bill={data} onShowBill={setShownBillId} />}
      </QueryContent>
    </BaseDialog>
  );
}

function BillContent({ bill, onShowBill }: { bill: BillDetail; onShowBill: (id: string) => void }) {
  const originalId = bill.adjusted_bill_id;
  return (
    <Stack spacing={1.5}>
      {bill.voided_at && (
        <Alert severity="warning">
          {bill.voided_by_name} 于 {formatTime(bill.voided_at)} 作废：{bill.void_reason}
        </Alert>
      )}
      <FieldList
        fields={{
          房产: bill.property_name,
          缴费人: bill.payer_name,
          收费项目: getItemLabel(bill),
          状态: <StatusChip {...BILL_STATUSES[bill.status]} />,
          计费期间: formatPeriod(bill),
          ...(bill.cutoff_date && { 更换缴费人: `${bill.cutoff_date} 起不再计入本账单` }),
          ...(!isZeroAmount(bill.relief_amount) && {
            空置减免: `${formatAmount(bill.relief_amount)} 元`,
          }),
          缴费期限: bill.due_date,
          ...Object.fromEntries(listAmountFields(bill)),
          生成时间: formatTime(bill.created_at),
          ...(bill.remark && { 说明: bill.remark }),
          ...(bill.is_opening && {
            违约金: bill.penalty_start_date ? `${bill.penalty_start_date} 起算` : '不计',
          }),
        }}
      />
      <Typography variant="h3">计算过程</Typography>
      <CalculationLines lines={bill.calculation_lines} />
      {bill.credits.map((credit, index) => (
        <Fragment key={index}>
          <Typography variant="h3">{describeCredit(credit)}</Typography>
          <CalculationLines lines={credit.calculation_lines} />
        </Fragment>
      ))}
      {(originalId || bill.adjustments.length > 0) && (
        <LinkRow title="关联账单">
          {originalId && <InlineAction onClick={() => onShowBill(originalId)}>原账单</InlineAction>}
          {bill.adjustments.map(({ id, amount, status }) => (
            <InlineAction key={id} onClick={() => onShowBill(id)}>
              补差 {formatAmount(amount)} 元（{BILL_STATUSES[status].label}）
            </InlineAction>
          ))}
        </LinkRow>
      )}
      {!isZeroAmount(bill.paid_amount) && (
        <Permitted permission="payment.view">
          <BillReceipts billId={bill.id} />
        </Permitted>
      )}
    </Stack>
  );
}

function BillActions({ bill, onClose }: { bill: BillDetail; onClose: () => void }) {
  const [voidBill] = useVoidBillMutation();
  const [openDialog, setOpenDialog] = useState<'void' | 'reissue' | null>(null);
  const closeDialog = () => setOpenDialog(null);
  return (
    <>
      {bill.can_void && (
        <ActionButton permission="bill.void" color="error" onClick={() => setOpenDialog('void')}>
          作废
        </ActionButton>
      )}
      {bill.can_void && !bill.adjusted_bill_id && (
        <ActionButton permission="bill.void" onClick={() => setOpenDialog('reissue')}>
          作废并重开
        </ActionButton>
      )}
      <Box sx={{ flex: 1 }} />
      <ActionButton to={getStatementPath(bill.party_id, [bill])} onClick={onClose}>
        合并账单
      </ActionButton>
      <PrintButton sheet={<BillSheet bill={bill} />} />
      <ActionButton onClick={onClose}>关闭</ActionButton>
      {openDialog === 'reissue' && <ReissueDialog bill={bill} onClose={closeDialog} />}
      {openDialog === 'void' && (
        <VoidDialog
          title="作废账单"
          onVoid={(voidForm) =>
            voidBill(attachFlags({ billId: bill.id, voidForm }, { msg: true })).unwrap()
          }
          onClose={closeDialog}
        >
          {describeBill(bill)}
          {bill.adjustments.length > 0 && '它的补差账单会一并作废。'}
        </VoidDialog>
      )}
    </>
  );
}

function LinkRow({ title, children }: { title: string; children: ReactNode }) {
  return (
    <Stack direction="row" sx={{ alignItems: 'center', flexWrap: 'wrap', columnGap: 1 }}>
      <Typography variant="h3">{title}</Typography>
      {children}
    </Stack>
  );
}

function BillReceipts({ billId }: { billId: string }) {
  return (
    <QueryContent query={useListPaymentsQuery({ billId, pageSize: 100 })}>
      {({ items }) => (
        <LinkRow title="收据">
          {items.map((payment) => (
            <DialogAction
              key={payment.id}
              isInline
              renderDialog={(onClose) => <ReceiptDialog paymentId={payment.id} onClose={onClose} />}
            >
              {payment.receipt_number}（{payment.voided_at ? '已作废' : payment.business_date}）
            </DialogAction>
          ))}
        </LinkRow>
      )}
    </QueryContent>
  );
}
