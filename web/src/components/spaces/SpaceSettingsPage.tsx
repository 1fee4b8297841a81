import {
  Button,
  Checkbox,
  FormControlLabel,
  FormHelperText,
  Stack,
  Typography,
} from '@mui/material';
import { Form, FormikProvider } from 'formik';
import { xor } from 'lodash-es';
import * as z from 'zod';
import {
  type SpaceSettings,
  type SpaceType,
  useGetSpaceSettingsQuery,
  useSaveSpaceSettingsMutation,
} from '@/api/parkingSpaces';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { SPACE_TYPE_LABELS } from '@/components/spaces/labels';
import { attachFlags } from '@/store/requestFlags';
import { createIntegerSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const TYPE_OPTIONS = convertLabelsToOptions(SPACE_TYPE_LABELS);
const settingsSchema = z.object({
  space_types: z.array(z.custom<SpaceType>()).min(1, '请至少选择一种'),
  cars_per_space: requireValue(createIntegerSchema(1, 20), '请输入车辆数').transform(Number),
  permit_reminder_days: requireValue(createIntegerSchema(0, 60), '请输入天数').transform(Number),
  version: z.number(),
});

export function SpaceSettingsPage() {
  return (
    <QueryContent query={useGetSpaceSettingsQuery()}>
      {(settings) => <SettingsForm key={settings.version} settings={settings} />}
    </QueryContent>
  );
}

function SettingsForm({ settings }: { settings: SpaceSettings }) {
  const [saveSettings] = useSaveSpaceSettingsMutation();
  const form = useValidatedForm({
    schema: settingsSchema,
    initialValues: {
      ...settings,
      cars_per_space: String(settings.cars_per_space),
      permit_reminder_days: String(settings.permit_reminder_days),
    },
    onSubmit: (parkingSpaceSettingsForm) =>
      saveSettings(attachFlags({ parkingSpaceSettingsForm }, { msg: true })).unwrap(),
  });
  return (
    <FormikProvider value={form}>
      <Stack component={Form} noValidate spacing={2} sx={{ maxWidth: 900 }}>
        <Stack direction="row" sx={{ alignItems: 'center', justifyContent: 'space-between' }}>
          <Typography variant="h1">车位设置</Typography>
          <Button type="submit" variant="contained" loading={form.isSubmitting} sx={{ px: 4 }}>
            保存
          </Button>
        </Stack>
        <SectionCard title="车位类型">
          <SpaceTypeCheckboxes />
          <Typography color="textSecondary" sx={{ mt: 1 }}>
            新增和导入车位时只能从中选择，已有的车位不受影响。人防车位只能出租，不能出售。
          </Typography>
        </SectionCard>
        <SectionCard title="一位多车">
          <TextInput name="cars_per_space" label="每个车位最多登记" unit="辆" sx={{ width: 240 }} />
          <Typography color="textSecondary" sx={{ mt: 1 }}>
            适用于车位绑定和月卡。同时在场的车多于车位数时，多出的车按临停收费。
          </Typography>
        </SectionCard>
        <SectionCard title="月卡到期提醒">
          <TextInput name="permit_reminder_days" label="提前" unit="天" sx={{ width: 240 }} />
          <Typography color="textSecondary" sx={{ mt: 1 }}>
            从这时起，月卡显示为即将到期，出现在首页，并向能办理续费的员工发一次消息。
          </Typography>
        </SectionCard>
      </Stack>
    </FormikProvider>
  );
}

function SpaceTypeCheckboxes() {
  const field = useFieldState<string[]>('space_types');
  return (
    <>
      {TYPE_OPTIONS.map(({ value, label }) => (
        <FormControlLabel
          key={value}
          label={label}
          control={<Checkbox checked={field.value.includes(value)} />}
          onChange={() => field.setValue(xor(field.value, [value]))}
        />
      ))}
      {field.errorText && <FormHelperText error>{field.errorText}</FormHelperText>}
    </>
  );
}
