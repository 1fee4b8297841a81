import { Box, Typography } from '@mui/material';
import { mapValues } from 'lodash-es';
import * as z from 'zod';
import {
  type ContactMethod,
  type ContactResult,
  useCreateDunningContactMutation,
  useListDunningContactsQuery,
} from '@/api/dunning';
import { QueryContent } from '@/components/display/QueryContent';
import { CONTACT_COLUMNS } from '@/components/dunning/contactColumns';
import { CONTACT_METHOD_LABELS, CONTACT_RESULTS } from '@/components/dunning/labels';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const RECENT_CONTACT_COUNT = 3;
const METHOD_OPTIONS = convertLabelsToOptions(CONTACT_METHOD_LABELS);
const RESULT_OPTIONS = convertLabelsToOptions(mapValues(CONTACT_RESULTS, 'label'));

const contactSchema = z
  .object({
    contact_date: requireValue(dateSchema, '请输入催缴日期'),
    contact_method: z.custom<ContactMethod>(),
    contact_result: z.custom<ContactResult>(),
    promised_date: z.string(),
    note: remarkSchema,
    attachments: filesSchema,
  })
  .refine(
    (values) =>
      values.contact_result !== 'promised' ||
      dateSchema.min(1).safeParse(values.promised_date).success,
    { path: ['promised_date'], message: '请输入承诺缴费日期' },
  );

interface ContactDialogProps {
  party: { id: string; name: string; phone: string | null };
  onClose: () => void;
}

export function ContactDialog({ party, onClose }: ContactDialogProps) {
  const [createContact] = useCreateDunningContactMutation();
  const uploadFiles = useUploadFiles();
  const saveContact = async (values: z.output<typeof contactSchema>) => {
    const dunningContactForm = {
      ...values,
      party_id: party.id,
      promised_date: values.contact_result === 'promised' ? values.promised_date : null,
      attachments: await uploadFiles(values.attachments),
    };
    await createContact(attachFlags({ dunningContactForm }, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={`登记催缴：${party.name} ${party.phone ?? ''}`}
      width={780}
      schema={contactSchema}
      initialValues={{
        contact_date: getCurrentDate(),
        contact_method: 'phone' as ContactMethod,
        contact_result: 'notified' as ContactResult,
        promised_date: '',
        note: '',
        attachments: createFileItems(),
      }}
      onSubmit={saveContact}
      onClose={onClose}
    >
      <FieldGrid columnCount={4}>
        <DateInput name="contact_date" label="催缴日期" required />
        <SelectInput name="contact_method" label="方式" options={METHOD_OPTIONS} />
        <SelectInput name="contact_result" label="结果" options={RESULT_OPTIONS} />
        <PromiseField />
        <TextInput name="note" label="情况说明" autoFocus sx={FULL_ROW} />
        <Box sx={FULL_ROW}>
          <FileInput name="attachments" label="凭证" />
        </Box>
      </FieldGrid>
      <RecentContacts partyId={party.id} />
    </FormDialog>
  );
}

function PromiseField() {
  const isPromised = useFieldState<ContactResult>('contact_result').value === 'promised';
  return isPromised && <DateInput name="promised_date" label="承诺缴费日期" required />;
}

function RecentContacts({ partyId }: { partyId: string }) {
  const args = attachFlags({ partyId, pageSize: RECENT_CONTACT_COUNT }, SILENT_FLAGS);
  return (
    <QueryContent query={useListDunningContactsQuery(args)}>
      {({ items }) =>
        items.length > 0 && (
          <>
            <Typography component="h3" sx={{ fontWeight: 700, mt: 2, mb: 0.5 }}>
              最近的催缴
            </Typography>
            <SimpleTable label="最近的催缴" columns={CONTACT_COLUMNS} rows={items} />
          </>
        )
      }
    </QueryContent>
  );
}
