import { Typography } from '@mui/material';
import dayjs from 'dayjs';
import * as z from 'zod';
import {
  type BillingItemRow,
  type ScheduleDetail,
  useDeleteBillingScheduleMutation,
  useGetBillingScheduleQuery,
  useSaveBillingScheduleMutation,
} from '@/api/billing';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { createIntegerSchema, monthSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const scheduleSchema = z.object({
  start_month: requireValue(monthSchema, '请选择起始月份'),
  lead_days: requireValue(createIntegerSchema(0, 90), '请输入天数').transform(Number),
});

export function ScheduleCard({ item }: { item: BillingItemRow }) {
  const query = useGetBillingScheduleQuery({ itemId: item.id });
  const [deleteSchedule] = useDeleteBillingScheduleMutation();
  const actions = query.data !== undefined && (
    <>
      <DialogAction
        isInline
        permission="bill.run"
        renderDialog={(onClose) => (
          <ScheduleDialog item={item} schedule={query.data ?? null} onClose={onClose} />
        )}
      >
        {query.data ? '修改' : '开启'}
      </DialogAction>
      {query.data && (
        <DeleteAction
          permission="bill.run"
          label="停止"
          message={`停止后，${item.name}需要手动生成账单。`}
          onDelete={() => deleteSchedule(attachFlags({ itemId: item.id }, { msg: true }))}
        />
      )}
    </>
  );
  return (
    <SectionCard title="自动出账" actions={actions}>
      <QueryContent query={query}>
        {(schedule) =>
          schedule ? (
            <FieldList
              columnCount={1}
              fields={{
                出账时间: describeTiming(item, schedule),
                下次出账: `${schedule.next_run_date}，出 ${schedule.next_run_month} 起的账单`,
              }}
            />
          ) : (
            <Typography color="textSecondary">
              未开启。开启后按月自动生成账单，并把结果通知财务。
            </Typography>
          )
        }
      </QueryContent>
    </SectionCard>
  );
}

function describeTiming(item: BillingItemRow, { lead_days: days }: ScheduleDetail): string {
  if (item.kind === 'recurring') return days ? `计费期开始前 ${days} 天` : '计费期第一天';
  return days ? `次月 1 日再过 ${days} 天` : '次月 1 日';
}

interface ScheduleDialogProps {
  item: BillingItemRow;
  schedule: ScheduleDetail | null;
  onClose: () => void;
}

function ScheduleDialog({ item, schedule, onClose }: ScheduleDialogProps) {
  const [saveSchedule] = useSaveBillingScheduleMutation();
  const isRecurring = item.kind === 'recurring';
  const firstMonth = dayjs(getCurrentDate()).add(isRecurring ? 1 : 0, 'month');
  return (
    <FormDialog
      title={`${item.name}自动出账`}
      schema={scheduleSchema}
      initialValues={{
        start_month: schedule?.next_month ?? firstMonth.format('YYYY-MM'),
        lead_days: String(schedule?.lead_days ?? 0),
      }}
      onSubmit={(values) => {
        const scheduleForm = { ...values, version: schedule?.version };
        return saveSchedule(attachFlags({ itemId: item.id, scheduleForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <DateInput
          name="start_month"
          label="起始月份"
          precision="month"
          required
          helperText="已到出账时间的月份会立即补出"
        />
        <TextInput
          name="lead_days"
          label={isRecurring ? '提前' : '延后'}
          unit="天"
          required
          helperText={
            isRecurring ? '0 表示计费期第一天出账' : '0 表示次月 1 日出账，请留出抄表时间'
          }
        />
      </FieldGrid>
    </FormDialog>
  );
}
