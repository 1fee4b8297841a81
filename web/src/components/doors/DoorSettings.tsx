import { mapValues } from 'lodash-es';
import * as z from 'zod';
import {
  useGetDoorSettingsQuery,
  useListDoorFunctionOptionsQuery,
  useUpdateDoorSettingsMutation,
} from '@/api/doors';
import { DeviceModelList } from '@/components/devices/DeviceModelList';
import { QueryContent } from '@/components/display/QueryContent';
import { ViewTabs } from '@/components/display/ViewTabs';
import { DOOR_KIND } from '@/components/doors/labels';
import { FieldGrid } from '@/components/form/FieldGrid';
import { SettingsForm } from '@/components/form/SettingsForm';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { createIntegerSchema, parseOptionalInteger, requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const dayCountSchema = createIntegerSchema(1, 3660);
const optionalDays = dayCountSchema.transform(parseOptionalInteger);
const requiredDays = requireValue(dayCountSchema, '请输入天数').transform(Number);
const settingsSchema = z.object({
  resident_days: optionalDays,
  staff_days: optionalDays,
  company_staff_days: optionalDays,
  visitor_days: requiredDays,
  visitor_day_limit: requiredDays,
});

export function DoorSettings() {
  const { data: functions } = useListDoorFunctionOptionsQuery();
  const functionOptions = convertRowsToOptions(functions);
  return (
    <ViewTabs
      label="门禁设置"
      views={[
        {
          name: 'models',
          label: '门禁型号',
          content: <DeviceModelList kind={DOOR_KIND} title="门禁型号" {...{ functionOptions }} />,
        },
        { name: 'validity', label: '默认有效期', content: <ValidityForm /> },
      ]}
    />
  );
}

function ValidityForm() {
  const [updateSettings] = useUpdateDoorSettingsMutation();
  return (
    <QueryContent query={useGetDoorSettingsQuery()}>
      {({ version, ...settings }) => (
        <SettingsForm
          key={version}
          title="默认有效期"
          description="新增授权和导入门禁卡时按这里的天数填写截止日期，已有的授权不变。"
          schema={settingsSchema}
          initialValues={mapValues(settings, (dayCount) => String(dayCount ?? ''))}
          onSubmit={(values) => {
            const doorSettingsForm = { ...values, version };
            return updateSettings(attachFlags({ doorSettingsForm }, { msg: true })).unwrap();
          }}
        >
          <FieldGrid>
            <TextInput name="resident_days" label="住户" unit="天" helperText="不填则到迁出为止" />
            <TextInput name="staff_days" label="物业员工" unit="天" helperText="不填则到停用为止" />
            <TextInput
              name="company_staff_days"
              label="商户员工"
              unit="天"
              helperText="不填则到离职或商户退场为止"
            />
            <TextInput
              name="visitor_days"
              label="访客"
              unit="天"
              required
              helperText="1 天即当天有效"
            />
            <TextInput
              name="visitor_day_limit"
              label="访客最长"
              unit="天"
              required
              helperText="超过的访客授权不能保存"
            />
          </FieldGrid>
        </SettingsForm>
      )}
    </QueryContent>
  );
}
