import * as z from 'zod';
import { DateInput } from '@/components/form/DateInput';
import { TextInput } from '@/components/form/TextInput';
import { clockTimeSchema } from '@/components/tariffs/tariffSchema';
import { dateSchema } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const dateField = dateSchema.min(1, '请选择日期');

export const momentSchema = z
  .object({ date: dateField, time: clockTimeSchema })
  .transform(({ date, time }) => `${date}T${time}`);

/** A blank time means that there is no such moment. */
export const optionalMomentSchema = z
  .object({ date: dateField, time: z.literal('').or(clockTimeSchema) })
  .transform(({ date, time }) => (time ? `${date}T${time}` : null));

export function createMomentValues() {
  return { date: getCurrentDate(), time: '' };
}

interface MomentFieldsProps {
  name: string;
  /** 入场 or 出场. */
  label: string;
  required?: boolean;
  helperText?: string;
}

/** A date and a time of day, as two cells of a `FieldGrid`. */
export function MomentFields({ name, label, required, helperText }: MomentFieldsProps) {
  return (
    <>
      <DateInput name={`${name}.date`} label={`${label}日期`} required={required} />
      <TextInput
        name={`${name}.time`}
        label={`${label}时间`}
        placeholder="08:30"
        required={required}
        helperText={helperText}
      />
    </>
  );
}
