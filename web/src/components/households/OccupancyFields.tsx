import { union } from 'lodash-es';
import * as z from 'zod';
import type { OccupancyRole } from '@/api/parties';
import { DateInput } from '@/components/form/DateInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { createRoleOptions } from '@/components/households/labels';
import { useHouseholdSettings } from '@/components/households/OccupantFields';
import { dateSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

export const moveInShape = {
  property_id: z.string().min(1, '请选择房产'),
  role: z.custom<OccupancyRole>(),
  start_date: requireValue(dateSchema, '请选择日期'),
  end_date: dateSchema,
  relationship: nameSchema,
};

export function createMoveInValues(role: OccupancyRole, propertyId = '') {
  const dates = { start_date: getCurrentDate(), end_date: '' };
  return { property_id: propertyId, role, relationship: '', ...dates };
}

/** The role, relationship and dates of a move-in. */
export function MoveInFields({ roles }: { roles: OccupancyRole[] }) {
  const role = useFieldState<OccupancyRole>('role').value;
  return (
    <>
      {roles.length > 1 && (
        <SelectInput name="role" label="身份" options={createRoleOptions(roles)} />
      )}
      {role === 'owner' ? (
        <DateInput
          name="start_date"
          label="交房日期"
          required
          helperText="已有交房日期的，以原日期为准"
        />
      ) : (
        <PeriodFields role={role} isStartRequired />
      )}
    </>
  );
}

export function PeriodFields({
  role,
  isStartRequired,
}: {
  role: OccupancyRole;
  isStartRequired?: boolean;
}) {
  const relationship = useFieldState<string>('relationship').value;
  const types = union(
    useHouseholdSettings()?.relationship_types,
    relationship ? [relationship] : [],
  );
  const options = [
    { value: '', label: '不填' },
    ...types.map((value) => ({ value, label: value })),
  ];
  return (
    <>
      {role === 'employee' && <TextInput name="relationship" label="职务" />}
      {role !== 'employee' && (role !== 'tenant' || relationship) && (
        <SelectInput name="relationship" label="与业主关系" options={options} />
      )}
      <DateInput name="start_date" label="开始日期" required={isStartRequired} />
      <DateInput name="end_date" label="结束日期" helperText="最后一天；未定可不填" />
    </>
  );
}
