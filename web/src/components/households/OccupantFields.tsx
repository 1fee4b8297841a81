import { Stack, ToggleButton, ToggleButtonGroup } from '@mui/material';
import * as z from 'zod';
import { type OccupantInput, useGetHouseholdSettingsQuery } from '@/api/parties';
import { IdentifierInput } from '@/components/form/IdentifierInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { idNumberSchema, nameSchema, phoneSchema, requireValue } from '@/utilities/fieldSchemas';

export const personShape = {
  name: requireValue(nameSchema, '请输入姓名'),
  phone: phoneSchema,
  id_number: idNumberSchema,
};

export const occupantSchema = z
  .discriminatedUnion('source', [
    z.object({ source: z.literal('new'), person: z.object(personShape) }),
    z.object({ source: z.literal('registered'), party_id: z.string().min(1, '请选择') }),
  ])
  .transform((value): OccupantInput =>
    value.source === 'new' ? { person: value.person } : { party_id: value.party_id },
  );

type OccupantValue = z.input<typeof occupantSchema>;

/** Returns the initial value of `OccupantFields`. */
export function createOccupant(partyId?: string): OccupantValue {
  const fields = { party_id: partyId ?? '', person: { name: '', phone: '', id_number: '' } };
  return partyId === undefined ? { ...fields, source: 'new' } : { ...fields, source: 'registered' };
}

export function useHouseholdSettings() {
  return useGetHouseholdSettingsQuery(attachFlags(undefined, SILENT_FLAGS)).data;
}

/** A person to register, or a party that is registered already. */
export function OccupantFields({ name, label }: { name: string; label: string }) {
  const source = useFieldState<OccupantValue['source']>(`${name}.source`);
  return (
    <Stack
      role="group"
      aria-label={label}
      direction="row"
      spacing={1.5}
      sx={{ flex: 1, alignItems: 'start' }}
    >
      <ToggleButtonGroup
        exclusive
        size="small"
        color="primary"
        value={source.value}
        onChange={(_event, value: OccupantValue['source'] | null) =>
          value && source.setValue(value)
        }
        sx={{ flexShrink: 0 }}
      >
        <ToggleButton value="new">新建</ToggleButton>
        <ToggleButton value="registered">已有档案</ToggleButton>
      </ToggleButtonGroup>
      {source.value === 'new' ? (
        <PersonFields prefix={`${name}.person.`} nameLabel={`${label}姓名`} />
      ) : (
        <PartyPicker name={`${name}.party_id`} label={label} required />
      )}
    </Stack>
  );
}

export function PersonFields({ prefix = '', nameLabel = '姓名' }) {
  const settings = useHouseholdSettings();
  return (
    <>
      <TextInput name={`${prefix}name`} label={nameLabel} required autoFocus />
      <TextInput name={`${prefix}phone`} label="手机号" required={settings?.is_phone_required} />
      <IdentifierInput
        kind="idNumber"
        name={`${prefix}id_number`}
        label="身份证号"
        required={settings?.is_id_number_required}
        sx={{ minWidth: 200 }}
      />
    </>
  );
}
