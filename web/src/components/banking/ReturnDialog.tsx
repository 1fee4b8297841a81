import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import { useReturnBankLineMutation } from '@/api/banking';
import { DateInput } from '@/components/form/DateInput';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const returnSchema = z.object({
  return_date: requireValue(dateSchema, '请选择退回日期'),
  reason: requireValue(remarkSchema, '请输入原因'),
});

export function ReturnDialog({ lineId, onClose }: { lineId: string; onClose: () => void }) {
  const [returnLine] = useReturnBankLineMutation();
  return (
    <FormDialog
      title="退回付款人"
      submitLabel="登记退回"
      width={440}
      schema={returnSchema}
      initialValues={{ return_date: getCurrentDate(), reason: '' }}
      onSubmit={(bankReturnForm) =>
        returnLine(attachFlags({ lineId, bankReturnForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <Typography color="textSecondary">请先把款项全额转回，再在这里登记。</Typography>
        <DateInput name="return_date" label="退回日期" required />
        <TextInput name="reason" label="原因" required autoFocus />
      </Stack>
    </FormDialog>
  );
}
