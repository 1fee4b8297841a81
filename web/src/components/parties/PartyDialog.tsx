import * as z from 'zod';
import { useUpdatePartyMutation } from '@/api/parties';
import type { PartyDetail } from '@/api/properties';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import {
  idNumberSchema,
  nameSchema,
  phoneSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

const partySchema = z.object({
  name: requireValue(nameSchema, '请输入姓名'),
  phone: phoneSchema,
  id_number: idNumberSchema,
  remark: remarkSchema,
  version: z.number(),
});

export function PartyDialog({ party, onClose }: { party: PartyDetail; onClose: () => void }) {
  const [updateParty] = useUpdatePartyMutation();
  return (
    <FormDialog
      title="编辑业主资料"
      schema={partySchema}
      initialValues={{
        name: party.name,
        phone: party.phone ?? '',
        id_number: party.id_number ?? '',
        remark: party.remark ?? '',
        version: party.version,
      }}
      onSubmit={(partyUpdateForm) =>
        updateParty(attachFlags({ partyId: party.id, partyUpdateForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="姓名" required helperText="仅用于更正，不能用来更换业主" />
        <TextInput name="phone" label="手机号" />
        <TextInput name="id_number" label="身份证号" sx={FULL_ROW} />
        <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
      </FieldGrid>
    </FormDialog>
  );
}
