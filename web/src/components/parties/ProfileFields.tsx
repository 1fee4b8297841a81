import { Box } from '@mui/material';
import * as z from 'zod';
import type { PartyProfile } from '@/api/parties';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { FULL_ROW } from '@/components/form/FieldGrid';
import { TextInput } from '@/components/form/TextInput';
import { TagInput } from '@/components/tags/TagInput';
import { createTextSchema, emailSchema, remarkSchema } from '@/utilities/fieldSchemas';

export const detailTextSchema = createTextSchema(100);
export const profileShape = {
  email: emailSchema,
  address: detailTextSchema,
  remark: remarkSchema,
  tag_ids: z.array(z.string()),
  attachments: filesSchema,
};

export function createProfileValues(party?: PartyProfile) {
  return {
    name: party?.name ?? '',
    phone: party?.phone ?? '',
    email: party?.email ?? '',
    address: party?.address ?? '',
    remark: party?.remark ?? '',
    tag_ids: party?.tags.map((tag) => tag.id) ?? [],
    attachments: createFileItems(party?.attachments),
  };
}

/** The fields that people and companies share, for a `FieldGrid`. */
export function ProfileFields({ category }: { category: 'household' | 'company' }) {
  return (
    <>
      <TextInput name="email" label="电子邮箱" helperText="用于接收催缴通知" />
      <TextInput name="address" label="通讯地址" />
      <TagInput category={category} />
      <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
      <Box sx={FULL_ROW}>
        <FileInput name="attachments" label="附件" />
      </Box>
    </>
  );
}
