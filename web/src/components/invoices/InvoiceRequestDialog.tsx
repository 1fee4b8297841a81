import { Alert, Box } from '@mui/material';
import * as z from 'zod';
import {
  type GetInvoiceDraftApiArg,
  type InvoiceableReceipt,
  type InvoiceDraft,
  type InvoiceType,
  useGetInvoiceDraftQuery,
  useRequestInvoiceMutation,
} from '@/api/invoices';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { QueryContent } from '@/components/display/QueryContent';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { RowChoiceInput } from '@/components/form/RowChoiceInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { BuyerFields, buyerShape, createBuyerValues } from '@/components/invoices/buyerFields';
import { INVOICE_TYPE_LABELS } from '@/components/invoices/labels';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema } from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const TITLE = '申请开票';
const TYPE_OPTIONS = convertLabelsToOptions(INVOICE_TYPE_LABELS);
const COLUMNS: Column<InvoiceableReceipt>[] = [
  { field: 'receipt_number', label: '收据号' },
  { field: 'business_date', label: '收款日期' },
  { field: 'item_names', label: '项目', render: (row) => row.item_names.join('、') },
  createAmountColumn('amount', '可开票', { width: 140 }),
];

const requestSchema = z.object({
  ...buyerShape,
  payment_ids: z.array(z.string()).min(1, '请至少选择一张收据'),
  invoice_type: z.custom<InvoiceType>(),
  remark: createTextSchema(200),
  is_buyer_saved: z.boolean(),
});

interface InvoiceRequestDialogProps {
  source: GetInvoiceDraftApiArg;
  onClose: () => void;
}

export function InvoiceRequestButton({ paymentId }: { paymentId: string }) {
  return (
    <DialogAction
      permission="invoice.request"
      variant="text"
      renderDialog={(onClose) => <InvoiceRequestDialog source={{ paymentId }} onClose={onClose} />}
    >
      {TITLE}
    </DialogAction>
  );
}

export function InvoiceRequestDialog({ source, onClose }: InvoiceRequestDialogProps) {
  const query = useGetInvoiceDraftQuery(source);
  const firstId = query.data?.receipts[0]?.id;
  if (query.data && firstId && firstId === (source.paymentId ?? firstId)) {
    return <RequestForm draft={query.data} firstId={firstId} onClose={onClose} />;
  }
  return (
    <BaseDialog title={TITLE} onClose={onClose}>
      <QueryContent query={query}>
        {() => (
          <Alert severity="info">
            没有可开票的金额。已申请过、已作废和已退款的不能开票，押金不开票，预存款在抵扣账单后开票。
          </Alert>
        )}
      </QueryContent>
    </BaseDialog>
  );
}

function RequestForm(props: { draft: InvoiceDraft; firstId: string; onClose: () => void }) {
  const { draft, firstId, onClose } = props;
  const [requestInvoice] = useRequestInvoiceMutation();
  return (
    <FormDialog
      title={TITLE}
      width={840}
      submitLabel="提交申请"
      schema={requestSchema}
      initialValues={{
        ...createBuyerValues(draft.buyer),
        payment_ids: [firstId],
        invoice_type: 'ordinary' as InvoiceType,
        remark: '',
        is_buyer_saved: draft.party_id !== null,
      }}
      onSubmit={(invoiceForm) =>
        requestInvoice(attachFlags({ invoiceForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid>
        <BuyerFields />
        <SelectInput name="invoice_type" label="发票类型" options={TYPE_OPTIONS} />
        <TextInput name="remark" label="发票备注" />
        <Box sx={{ ...FULL_ROW, mt: -1.5 }}>
          {draft.party_id && (
            <CheckboxInput name="is_buyer_saved" label="保存为这位缴费人的开票资料" />
          )}
          <RowChoiceInput
            name="payment_ids"
            label="收据"
            rows={draft.receipts}
            columns={COLUMNS}
            getRowLabel={(receipt) => `收据 ${receipt.receipt_number}`}
          />
        </Box>
      </FieldGrid>
    </FormDialog>
  );
}
