import { Button, Stack, Typography } from '@mui/material';
import { Form, FormikProvider } from 'formik';
import { compact } from 'lodash-es';
import * as z from 'zod';
import {
  type HouseholdSettingsDetail,
  useGetHouseholdSettingsQuery,
  useUpdateHouseholdSettingsMutation,
} from '@/api/parties';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { attachFlags } from '@/store/requestFlags';

const settingsSchema = z.object({
  relationship_types: z
    .string()
    .transform((text) => compact(text.split(/[、，,；;\s]+/)))
    .refine((types) => types.length > 0, '请至少填写一种关系')
    .refine((types) => types.every((type) => type.length <= 50), '每种关系不能超过50个字符'),
  is_phone_required: z.boolean(),
  is_id_number_required: z.boolean(),
  is_review_required: z.boolean(),
  version: z.number(),
});

export function HouseholdSettings() {
  return (
    <QueryContent query={useGetHouseholdSettingsQuery()}>
      {(settings) => <SettingsForm key={settings.version} settings={settings} />}
    </QueryContent>
  );
}

function SettingsForm({ settings }: { settings: HouseholdSettingsDetail }) {
  const [updateSettings] = useUpdateHouseholdSettingsMutation();
  const form = useValidatedForm({
    schema: settingsSchema,
    initialValues: { ...settings, relationship_types: settings.relationship_types.join('、') },
    onSubmit: (householdSettingsForm) =>
      updateSettings(attachFlags({ householdSettingsForm }, { msg: true })).unwrap(),
  });
  return (
    <FormikProvider value={form}>
      <Stack component={Form} noValidate spacing={2} sx={{ maxWidth: 900 }}>
        <Stack direction="row" sx={{ alignItems: 'center', justifyContent: 'space-between' }}>
          <Typography variant="h1">住户设置</Typography>
          <Button type="submit" variant="contained" loading={form.isSubmitting} sx={{ px: 4 }}>
            保存
          </Button>
        </Stack>
        <SectionCard title="关系类型">
          <TextInput
            name="relationship_types"
            label="与业主关系"
            required
            helperText="用顿号或逗号分隔。登记和导入住户时只能从中选择；删去一种不影响已有的记录。"
          />
        </SectionCard>
        <SectionCard title="必填信息">
          <CheckboxInput name="is_phone_required" label="手机号必填" />
          <CheckboxInput name="is_id_number_required" label="身份证号必填" />
          <Typography color="textSecondary">
            适用于新增、编辑住户，办理入住、交房、过户，以及住户导入。
          </Typography>
        </SectionCard>
        <SectionCard title="入住审核">
          <CheckboxInput name="is_review_required" label="新住户需要审核" />
          <Typography color="textSecondary">
            开启后，新登记的家属、租客和共有人经审核通过才生效，此前不计费、不生成账号。
          </Typography>
        </SectionCard>
      </Stack>
    </FormikProvider>
  );
}
