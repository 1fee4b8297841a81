import { Box, Typography } from '@mui/material';
import { useFormikContext } from 'formik';
import * as z from 'zod';
import { useListPayerOptionsQuery } from '@/api/billing';
import { type BillDetail, useReissueBillMutation } from '@/api/bills';
import { describeBill } from '@/components/bills/labels';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const RECALCULATE_OPTION = { value: 'recalculate', label: '按现在的价格、面积和缴费人重新计算' };
const TRANSFER_OPTION = { value: 'transfer', label: '总金额不变，改由他人缴纳' };

const reissueSchema = z
  .object({
    method: z.string(),
    party_id: z.string(),
    change_date: dateSchema,
    reason: requireValue(createTextSchema(200), '请输入重开原因'),
  })
  .refine((values) => values.method !== 'transfer' || values.party_id, {
    path: ['party_id'],
    message: '请选择新的缴费人',
  })
  .transform(({ method, ...values }) =>
    method === 'transfer' ? values : { reason: values.reason },
  );

export function ReissueDialog({ bill, onClose }: { bill: BillDetail; onClose: () => void }) {
  const [reissueBill] = useReissueBillMutation();
  return (
    <FormDialog
      title="作废并重开"
      submitLabel="确认重开"
      schema={reissueSchema}
      initialValues={{
        method: bill.can_recalculate ? 'recalculate' : 'transfer',
        party_id: '',
        change_date: '',
        reason: '',
      }}
      onSubmit={(reissueForm) =>
        reissueBill(attachFlags({ billId: bill.id, reissueForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Typography sx={{ mb: 2 }}>{describeBill(bill)}</Typography>
      <ReissueFields bill={bill} />
    </FormDialog>
  );
}

function ReissueFields({ bill }: { bill: BillDetail }) {
  const { values } = useFormikContext<z.input<typeof reissueSchema>>();
  const { data: payers } = useListPayerOptionsQuery(
    attachFlags({ costId: bill.id }, { close: true }),
  );
  const isTransfer = values.method === 'transfer';
  return (
    <FieldGrid columnCount={2}>
      <Box sx={FULL_ROW}>
        <SelectInput
          name="method"
          label="重开方式"
          options={bill.can_recalculate ? [RECALCULATE_OPTION, TRANSFER_OPTION] : [TRANSFER_OPTION]}
        />
      </Box>
      {isTransfer && (
        <SelectInput
          name="party_id"
          label="新的缴费人"
          required
          options={convertRowsToOptions(payers?.filter(({ id }) => id !== bill.party_id))}
          helperText="须已登记为该房产的住户"
        />
      )}
      {isTransfer && bill.kind === 'recurring' && !bill.is_opening && (
        <DateInput
          name="change_date"
          label="变更日期"
          helperText="当天起归新缴费人；不填则整张转出"
        />
      )}
      <TextInput name="reason" label="重开原因" required sx={FULL_ROW} />
    </FieldGrid>
  );
}
