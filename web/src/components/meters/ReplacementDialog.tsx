import { Typography } from '@mui/material';
import * as z from 'zod';
import { type MeterRow, useReplaceMeterMutation } from '@/api/meters';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import {
  meterNumberSchema,
  multiplierSchema,
  readingSchema,
} from '@/components/meters/meterSchema';
import { convertToInputText, formatReading } from '@/components/meters/meterTypes';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const schema = z.object({
  reading_date: requireValue(dateSchema, '请选择换表日期'),
  final_value: readingSchema,
  meter_number: meterNumberSchema,
  value: readingSchema,
  multiplier: multiplierSchema,
});

export function ReplacementDialog({ meter, onClose }: { meter: MeterRow; onClose: () => void }) {
  const [replaceMeter] = useReplaceMeterMutation();
  return (
    <FormDialog
      title={`换表：${meter.location_name}`}
      schema={schema}
      initialValues={{
        reading_date: getCurrentDate(),
        final_value: '',
        meter_number: '',
        value: '0',
        multiplier: convertToInputText(meter.multiplier),
      }}
      onSubmit={(replacementForm) =>
        replaceMeter(attachFlags({ meterId: meter.id, replacementForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <Typography color="textSecondary" sx={FULL_ROW}>
          旧表 {meter.meter_number}，上次读数 {formatReading(meter.last_value)}（{meter.last_date}
          ）。
        </Typography>
        <DateInput name="reading_date" label="换表日期" required />
        <TextInput name="final_value" label="旧表止数" required autoFocus />
        <TextInput name="meter_number" label="新表表号" required />
        <TextInput name="value" label="新表底数" required />
        <TextInput name="multiplier" label="新表倍率" required />
      </FieldGrid>
    </FormDialog>
  );
}
