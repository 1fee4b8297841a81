import { Box, FormHelperText, ToggleButton, ToggleButtonGroup } from '@mui/material';
import * as z from 'zod';
import {
  type IrrigationScheduleRow,
  useCreateIrrigationScheduleMutation,
  useUpdateIrrigationScheduleMutation,
} from '@/api/irrigation';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { createMinutesSchema, WEEKDAY_NAMES } from '@/components/irrigation/labels';
import { useLineOptions } from '@/components/irrigation/useLineOptions';
import { clockTimeSchema } from '@/components/tariffs/tariffSchema';
import { attachFlags } from '@/store/requestFlags';
import { createFloatSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';

const thresholdSchema = createFloatSchema({ gt: 0, max: 100, decimalPlaces: 2 });
const scheduleSchema = z.object({
  name: requireValue(nameSchema, '请输入计划名称'),
  line_id: requireValue(z.string(), '请选择线路'),
  weekdays: z.array(z.number()).min(1, '请至少选择一天'),
  start_time: clockTimeSchema,
  duration_minutes: createMinutesSchema(),
  rain_threshold: thresholdSchema,
  moisture_threshold: thresholdSchema,
  is_enabled: z.boolean(),
});

function convertToValues(schedule?: IrrigationScheduleRow): z.input<typeof scheduleSchema> {
  return {
    name: schedule?.name ?? '',
    line_id: schedule?.line_id ?? '',
    weekdays: schedule?.weekdays ?? [1, 3, 5],
    start_time: schedule?.start_time.slice(0, 5) ?? '06:00',
    duration_minutes: String(schedule?.duration_minutes ?? 15),
    rain_threshold: schedule ? (schedule.rain_threshold ?? '') : '5',
    moisture_threshold: schedule ? (schedule.moisture_threshold ?? '') : '60',
    is_enabled: schedule?.is_enabled ?? true,
  };
}

export function ScheduleDialog(props: { schedule?: IrrigationScheduleRow; onClose: () => void }) {
  const { schedule, onClose } = props;
  const [createSchedule] = useCreateIrrigationScheduleMutation();
  const [updateSchedule] = useUpdateIrrigationScheduleMutation();
  const saveSchedule = (irrigationScheduleForm: z.output<typeof scheduleSchema>) => {
    if (!schedule) {
      return createSchedule(attachFlags({ irrigationScheduleForm }, { msg: true })).unwrap();
    }
    const irrigationScheduleUpdateForm = { ...irrigationScheduleForm, version: schedule.version };
    const args = { scheduleId: schedule.id, irrigationScheduleUpdateForm };
    return updateSchedule(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={schedule ? '编辑计划' : '新增计划'}
      width={620}
      schema={scheduleSchema}
      initialValues={convertToValues(schedule)}
      onSubmit={saveSchedule}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="计划名称" required autoFocus />
        <SelectInput
          name="line_id"
          label="线路"
          required
          options={useLineOptions()}
          helperText="选分区时，它下面的线路依次浇灌"
        />
        <WeekdayInput />
        <TextInput name="start_time" label="开始时刻" required placeholder="06:00" />
        <TextInput name="duration_minutes" label="每条线路浇灌" unit="分钟" required />
        <TextInput
          name="rain_threshold"
          label="24 小时降雨达到"
          unit="毫米则跳过"
          helperText="需要气象站；不填则不看降雨"
        />
        <TextInput
          name="moisture_threshold"
          label="土壤湿度达到"
          unit="% 则跳过"
          helperText="需要线路上的传感器；不填则不看"
        />
        <CheckboxInput name="is_enabled" label="启用" />
      </FieldGrid>
    </FormDialog>
  );
}

function WeekdayInput() {
  const field = useFieldState<number[]>('weekdays');
  return (
    <Box sx={FULL_ROW}>
      <ToggleButtonGroup
        fullWidth
        size="small"
        color="primary"
        aria-label="每周"
        value={field.value}
        onChange={(_event, weekdays: number[]) => field.setValue(weekdays)}
      >
        {WEEKDAY_NAMES.map((name, index) => (
          <ToggleButton key={name} value={index + 1}>
            周{name}
          </ToggleButton>
        ))}
      </ToggleButtonGroup>
      {field.errorText && <FormHelperText error>{field.errorText}</FormHelperText>}
    </Box>
  );
}
