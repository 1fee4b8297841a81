import { Typography } from '@mui/material';
import * as z from 'zod';
import {
  type InvoiceDetail,
  useCancelInvoiceRequestMutation,
  useRecordInvoiceNumberMutation,
  useRequestRedInvoiceMutation,
} from '@/api/invoices';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, getCurrentDate, isZeroAmount } from '@/utilities/formatters';

const PERMISSION = 'invoice.issue';

const numberSchema = z.object({
  invoice_number: requireValue(z.string().trim(), '请输入发票号码'),
  issue_date: requireValue(dateSchema, '请输入开票日期'),
});

export function InvoiceActions({ invoice }: { invoice: InvoiceDetail }) {
  const [cancelRequest] = useCancelInvoiceRequestMutation();
  const [requestRedInvoice] = useRequestRedInvoiceMutation();
  const args = attachFlags({ invoiceId: invoice.id }, { msg: true });
  const isIssued = invoice.invoice_number !== null;
  const canBeOffset = invoice.status === 'issued' && invoice.original_invoice_id === null;
  if (invoice.status === 'cancelled') return null;

  const renderReasonAction = (
    label: string,
    explanation: string,
    onSubmit: (reason: string) => Promise<unknown>,
    variant: 'text' | 'contained' = 'text',
  ) => (
    <DialogAction
      permission={PERMISSION}
      color="error"
      variant={variant}
      renderDialog={(onClose) => (
        <PromptDialog
          title={label}
          label="原因"
          errorMessage="请输入原因"
          {...{ onSubmit, onClose }}
        >
          <Typography color="textSecondary">{explanation}</Typography>
        </PromptDialog>
      )}
    >
      {label}
    </DialogAction>
  );
  const createRedRequester = (isFull: boolean) => (reason: string) =>
    requestRedInvoice({ ...args, redInvoiceForm: { reason, is_full: isFull } }).unwrap();
  return (
    <>
      {!isIssued &&
        renderReasonAction(
          '撤销申请',
          invoice.status === 'exported'
            ? '这项申请已经导出。请先确认税务系统没有开出这张发票，否则再次申请会重复开票。'
            : '撤销后可以重新申请。',
          (reason) => cancelRequest({ ...args, invoiceCancellationForm: { reason } }).unwrap(),
        )}
      {canBeOffset &&
        renderReasonAction(
          '全额红冲',
          '用于抬头开错等情形。红字发票开具后，这些收据可以重新申请开票。',
          createRedRequester(true),
        )}
      <DialogAction
        permission={PERMISSION}
        variant={isIssued ? 'outlined' : 'contained'}
        renderDialog={(onClose) => <NumberDialog invoice={invoice} onClose={onClose} />}
      >
        {isIssued ? '更正号码' : '登记号码'}
      </DialogAction>
      {canBeOffset &&
        !isZeroAmount(invoice.excess_amount) &&
        renderReasonAction(
          `红冲 ${formatAmount(invoice.excess_amount)} 元`,
          '生成一项红字发票申请，随下一次「导出待开发票」导出。',
          createRedRequester(false),
          'contained',
        )}
    </>
  );
}

function NumberDialog({ invoice, onClose }: { invoice: InvoiceDetail; onClose: () => void }) {
  const [recordNumber] = useRecordInvoiceNumberMutation();
  return (
    <FormDialog
      title="登记发票号码"
      schema={numberSchema}
      initialValues={{
        invoice_number: invoice.invoice_number ?? '',
        issue_date: invoice.issue_date ?? getCurrentDate(),
      }}
      onSubmit={(issuanceForm) =>
        recordNumber(attachFlags({ invoiceId: invoice.id, issuanceForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="invoice_number" label="发票号码" required autoFocus />
        <DateInput name="issue_date" label="开票日期" required />
      </FieldGrid>
    </FormDialog>
  );
}
