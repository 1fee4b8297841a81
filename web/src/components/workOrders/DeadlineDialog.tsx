import { Typography } from '@mui/material';
import * as z from 'zod';
import { useGetWorkOrderSettingsQuery, useSaveWorkOrderSettingsMutation } from '@/api/workOrders';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { createIntegerSchema, requireValue } from '@/utilities/fieldSchemas';

const hoursSchema = requireValue(createIntegerSchema(1, 720), '请输入小时数').transform(Number);
const deadlineSchema = z.object({
  urgent_hours: hoursSchema,
  high_hours: hoursSchema,
  normal_hours: hoursSchema,
});

export function DeadlineDialog({ onClose }: { onClose: () => void }) {
  const [saveSettings] = useSaveWorkOrderSettingsMutation();
  return (
    <EditedRecord query={useGetWorkOrderSettingsQuery()}>
      {(settings) =>
        settings && (
          <FormDialog
            title="处理时限"
            schema={deadlineSchema}
            initialValues={{
              urgent_hours: String(settings.urgent_hours),
              high_hours: String(settings.high_hours),
              normal_hours: String(settings.normal_hours),
            }}
            onSubmit={(hours) => {
              const workOrderSettingsForm = { ...hours, version: settings.version };
              return saveSettings(attachFlags({ workOrderSettingsForm }, { msg: true })).unwrap();
            }}
            onClose={onClose}
          >
            <FieldGrid>
              <Typography sx={FULL_ROW}>
                从登记到完工的时限。超时会提醒处理人和派单人员；修改只影响以后登记的工单。
              </Typography>
              <TextInput name="urgent_hours" label="紧急" unit="小时" required />
              <TextInput name="high_hours" label="较急" unit="小时" required />
              <TextInput name="normal_hours" label="一般" unit="小时" required />
            </FieldGrid>
          </FormDialog>
        )
      }
    </EditedRecord>
  );
}
