import { mdiEmailOutline, mdiPrinterOutline } from '@mdi/js';
import { Alert, Button, Stack, Typography } from '@mui/material';
import dayjs from 'dayjs';
import { FormikProvider } from 'formik';
import { useRef, useState } from 'react';
import { flushSync } from 'react-dom';
import * as z from 'zod';
import {
  type DebtorCriteria,
  type NoticeAudience,
  type NoticeBatch,
  useMailDunningNoticesMutation,
  usePreviewDunningAudienceQuery,
  usePrintDunningNoticesMutation,
  useRecordDunningDeliveriesMutation,
} from '@/api/dunning';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { ActionButton } from '@/components/display/ActionButton';
import { JobProgress } from '@/components/display/JobProgress';
import { PrintArea } from '@/components/display/PrintArea';
import { QueryContent } from '@/components/display/QueryContent';
import { NoticeSheets } from '@/components/dunning/NoticeSheets';
import { DateInput } from '@/components/form/DateInput';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { useJob } from '@/hooks/useJob';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { createTextSchema, dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatCount, getCurrentDate } from '@/utilities/formatters';

const DEFAULT_DEADLINE_DAYS = 10;

const noticeSchema = z.object({
  deadline_date: requireValue(dateSchema, '请输入缴费截止日期'),
  postscript: createTextSchema(300),
});

interface DunningNoticeDialogProps {
  title: string;
  filters: DebtorCriteria;
  onClose: () => void;
}

export function DunningNoticeDialog({ title, filters, onClose }: DunningNoticeDialogProps) {
  const confirm = useConfirm();
  const noticeCriteriaForm = { filters };
  const query = usePreviewDunningAudienceQuery(attachFlags({ noticeCriteriaForm }, SILENT_FLAGS));
  const [printNotices] = usePrintDunningNoticesMutation();
  const [mailNotices] = useMailDunningNoticesMutation();
  const [recordDeliveries] = useRecordDunningDeliveriesMutation();
  const [printedBatch, setPrintedBatch] = useState<NoticeBatch | null>(null);
  const job = useJob();
  const isMailChosenRef = useRef(false);
  const { household_count: householdCount = 0, recipient_count: recipientCount = 0 } =
    query.data ?? {};

  const form = useValidatedForm({
    schema: noticeSchema,
    initialValues: {
      deadline_date: dayjs(getCurrentDate()).add(DEFAULT_DEADLINE_DAYS, 'day').format('YYYY-MM-DD'),
      postscript: '',
    },
    onSubmit: async (values) => {
      const args = { dunningNoticeForm: { ...values, filters } };
      if (!isMailChosenRef.current) {
        const batch = await printNotices(args).unwrap();
        flushSync(() => setPrintedBatch(batch));
        await loadPrintedFonts();
        window.print();
      } else if (await confirm({ message: `确定给 ${recipientCount} 户发送催缴邮件吗？` })) {
        job.track(await mailNotices(args).unwrap());
      }
    },
  });
  const submitForm = (isMailChosen: boolean) => {
    isMailChosenRef.current = isMailChosen;
    form.handleSubmit();
  };
  const confirmDelivery = async () => {
    const message = `通知单已经送到这 ${householdCount} 户了吗？将为每户登记一次今天的书面催缴。`;
    if (await confirm({ message }))
      recordDeliveries(attachFlags({ noticeCriteriaForm }, { msg: true }));
  };

  const actions = (
    <>
      <Button disabled={householdCount === 0} onClick={confirmDelivery} sx={{ mr: 'auto' }}>
        登记已送达
      </Button>
      <Button onClick={onClose}>关闭</Button>
      <ActionButton
        icon={mdiEmailOutline}
        disabled={!query.data?.is_mail_configured || recipientCount === 0 || job.isRunning}
        onClick={() => submitForm(true)}
      >
        发送邮件
      </ActionButton>
      <ActionButton
        type="submit"
        variant="contained"
        icon={mdiPrinterOutline}
        disabled={householdCount === 0}
      >
        打印
      </ActionButton>
    </>
  );
  return (
    <FormikProvider value={form}>
      <BaseDialog
        title={title}
        width={600}
        onClose={onClose}
        onSubmit={() => submitForm(false)}
        actions={actions}
      >
        <Stack spacing={2}>
          <QueryContent query={query}>
            {(audience) => <AudienceSummary audience={audience} />}
          </QueryContent>
          <DateInput name="deadline_date" label="缴费截止日期" required />
          <TextInput
            name="postscript"
            label="附言"
            placeholder="如缴费地点、营业时间、收款账号"
            multiline
            minRows={2}
          />
          <JobProgress job={job} runningText="正在发送" />
        </Stack>
        {printedBatch && (
          <PrintArea pageSize="A4" margin="15mm">
            <NoticeSheets batch={printedBatch} />
          </PrintArea>
        )}
      </BaseDialog>
    </FormikProvider>
  );
}

/** The font comes in subsets, and text that is hidden on screen requests none of them. */
function loadPrintedFonts() {
  const text = document.querySelector('.print-area')?.textContent ?? '';
  return document.fonts.load(`1em ${getComputedStyle(document.body).fontFamily}`, text);
}

function AudienceSummary({ audience }: { audience: NoticeAudience }) {
  const { household_count: householdCount, household_limit: householdLimit } = audience;
  const mailedCount = householdCount - audience.recipient_count - audience.unaddressed_count;
  return (
    <>
      <Typography>
        共 <b>{formatCount(householdCount)}</b> 户欠费，每户一页，按房号排列。
        {householdCount > householdLimit && `一次最多打印 ${householdLimit} 户，请按楼栋分批。`}
      </Typography>
      {audience.is_mail_configured ? (
        <Typography color="textSecondary">
          可发邮件 {formatCount(audience.recipient_count)} 户
          {audience.unaddressed_count > 0 &&
            `，${formatCount(audience.unaddressed_count)} 户没有登记电子邮箱`}
          {mailedCount > 0 && `，${formatCount(mailedCount)} 户今天已经发过`}。
        </Typography>
      ) : (
        <Alert severity="info">没有配置邮件服务器，不能发送邮件。需要时请联系管理员。</Alert>
      )}
    </>
  );
}
