import { Box, Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import * as z from 'zod';
import {
  type PaymentMode,
  type PermitRow,
  useClosePermitMutation,
  useQuotePermitClosingQuery,
  useSuspendPermitMutation,
} from '@/api/parkingPermits';
import { QuoteResult } from '@/components/display/QuoteResult';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { joinPlates } from '@/components/permits/labels';
import { RefundModeInput } from '@/components/refunds/requestFields';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const requiredDateSchema = requireValue(dateSchema, '请选择日期');
const suspensionSchema = z.object({
  start_date: requiredDateSchema,
  end_date: requiredDateSchema,
  reason: remarkSchema,
});
const closingSchema = z.object({
  closing_date: requiredDateSchema,
  reason: requireValue(remarkSchema, '请输入原因'),
  is_refunded: z.boolean(),
  payment_mode: z.custom<PaymentMode>(),
});

interface PermitDialogProps {
  permit: PermitRow;
  onClose: () => void;
}

export function SuspensionDialog({ permit, onClose }: PermitDialogProps) {
  const [suspendPermit] = useSuspendPermitMutation();
  return (
    <FormDialog
      title={`月卡报停：${joinPlates(permit)}`}
      submitLabel="确认报停"
      schema={suspensionSchema}
      initialValues={{ start_date: getCurrentDate(), end_date: '', reason: '' }}
      onSubmit={(suspensionForm) =>
        suspendPermit(attachFlags({ permitId: permit.id, suspensionForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <DateInput name="start_date" label="开始日期" required />
        <DateInput name="end_date" label="结束日期" required />
        <TextInput name="reason" label="原因" sx={FULL_ROW} />
        <Typography color="textSecondary" sx={FULL_ROW}>
          报停期间按临停收费，有效期顺延同样的天数。可以提前恢复。
        </Typography>
      </FieldGrid>
    </FormDialog>
  );
}

export function ClosingDialog({ permit, onClose }: PermitDialogProps) {
  const [closePermit] = useClosePermitMutation();
  return (
    <FormDialog
      title={`退卡：${joinPlates(permit)}`}
      width={680}
      submitLabel="确认退卡"
      schema={closingSchema}
      initialValues={{
        closing_date: getCurrentDate(),
        reason: '',
        is_refunded: true,
        payment_mode: 1,
      }}
      onSubmit={(permitClosingForm) =>
        closePermit(attachFlags({ permitId: permit.id, permitClosingForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <FieldGrid columnCount={2}>
          <DateInput name="closing_date" label="最后使用日期" required />
          <TextInput name="reason" label="原因" required />
        </FieldGrid>
        <RefundFields permitId={permit.id} />
      </Stack>
    </FormDialog>
  );
}

function RefundFields({ permitId }: { permitId: string }) {
  const closingDate = requiredDateSchema.safeParse(useFieldState('closing_date').value).data;
  const isRefunded = useFieldState<boolean>('is_refunded').value;
  const query = useQuotePermitClosingQuery(
    closingDate
      ? attachFlags({ permitId, closingQuoteForm: { closing_date: closingDate } }, SILENT_FLAGS)
      : skipToken,
  );
  return (
    <>
      <FieldGrid columnCount={2}>
        <CheckboxInput name="is_refunded" label="申请退还未用的天数，审批后退款" />
        <Box sx={{ visibility: isRefunded ? undefined : 'hidden' }}>
          <RefundModeInput />
        </Box>
      </FieldGrid>
      <QuoteResult query={query} idleText="选好最后使用日期后，这里会显示可退的金额。" />
    </>
  );
}
