import { Stack, Typography } from '@mui/material';
import { useGetBillQuery } from '@/api/bills';
import { useListPaymentsQuery } from '@/api/payments';
import { BILL_STATUSES } from '@/components/bills/labels';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { CalculationLines } from '@/components/display/CalculationLines';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { ReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { Permitted } from '@/guards/Permitted';
import { formatAmount, formatPeriod, formatTime, isZeroAmount } from '@/utilities/formatters';

export function BillDialog({ billId, onClose }: { billId: string; onClose: () => void }) {
  return (
    <BaseDialog title="账单详情" width={720} onClose={onClose}>
      <QueryContent query={useGetBillQuery({ billId })}>
        {(bill) => (
          <Stack spacing={1.5}>
            <FieldList
              fields={{
                房产: bill.property_name,
                缴费人: bill.payer_name,
                收费项目: bill.item_name,
                状态: <StatusChip {...BILL_STATUSES[bill.status]} />,
                计费期间: formatPeriod(bill),
                缴费期限: bill.due_date,
                账单金额: `${formatAmount(bill.amount)} 元`,
                生成时间: formatTime(bill.created_at),
                已缴: `${formatAmount(bill.paid_amount)} 元`,
                未缴: `${formatAmount(bill.outstanding_amount)} 元`,
              }}
            />
            <Typography variant="h3">计算过程</Typography>
            <CalculationLines lines={bill.calculation_lines} />
            {!isZeroAmount(bill.paid_amount) && (
              <Permitted permission="payment.view">
                <BillReceipts billId={billId} />
              </Permitted>
            )}
          </Stack>
        )}
      </QueryContent>
    </BaseDialog>
  );
}

function BillReceipts({ billId }: { billId: string }) {
  return (
    <QueryContent query={useListPaymentsQuery({ billId, pageSize: 100 })}>
      {({ items }) => (
        <Stack direction="row" sx={{ alignItems: 'center', flexWrap: 'wrap', columnGap: 1 }}>
          <Typography variant="h3">收据</Typography>
          {items.map((payment) => (
            <DialogAction
              key={payment.id}
              isInline
              renderDialog={(onClose) => <ReceiptDialog paymentId={payment.id} onClose={onClose} />}
            >
              {payment.receipt_number}（{payment.business_date}）
            </DialogAction>
          ))}
        </Stack>
      )}
    </QueryContent>
  );
}
