import { Alert, Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import { useState } from 'react';
import * as z from 'zod';
import {
  type PeriodClosingRow,
  useClosePeriodMutation,
  useListPeriodClosingsQuery,
  usePreviewPeriodQuery,
  useReopenPeriodMutation,
} from '@/api/closings';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { DateInput } from '@/components/form/DateInput';
import { FormDialog } from '@/components/form/FormDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { monthSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, formatPeriod, formatTime, getCurrentMonth } from '@/utilities/formatters';

const FIGURE_LABELS = {
  billed_amount: '出账收入',
  other_income_amount: '违约金与其他收入',
  reduction_amount: '优惠与减免',
  expense_amount: '其他支出',
  funds_amount: '资金净流入',
} as const;
const FIGURE_NAMES = Object.keys(FIGURE_LABELS) as (keyof typeof FIGURE_LABELS)[];

const periodSchema = z.object({ month: requireValue(monthSchema, '请选择月份') });

function describeMonths(row: PeriodClosingRow): string {
  return [...new Set([row.start_date, row.end_date].map((day) => day.slice(0, 7)))].join(' 至 ');
}

function renderStatus(row: PeriodClosingRow) {
  const label = row.reopened_at ? '已反月结' : '已月结';
  return (
    <>
      <StatusChip label={label} tone={row.reopened_at ? 'neutral' : 'success'} />{' '}
      {row.reopened_by_name ?? row.created_by_name} {formatTime(row.reopened_at ?? row.created_at)}
      {row.reopen_reason && `：${row.reopen_reason}`}
    </>
  );
}

export function PeriodList() {
  const [reopenPeriod] = useReopenPeriodMutation();
  const [reopenedRow, setReopenedRow] = useState<PeriodClosingRow | null>(null);
  const columns: Column<PeriodClosingRow>[] = [
    { field: 'end_date', label: '月份', width: 90, render: describeMonths },
    ...FIGURE_NAMES.map((name) =>
      createAmountColumn<PeriodClosingRow>(name, '', {
        label: FIGURE_LABELS[name],
        width: undefined,
      }),
    ),
    { field: 'created_at', label: '状态', render: renderStatus },
    createActionColumn(
      80,
      (row) =>
        row.can_reopen && (
          <InlineAction
            permission="period.reopen"
            color="error"
            onClick={() => setReopenedRow(row)}
          >
            反月结
          </InlineAction>
        ),
    ),
  ];
  return (
    <SectionCard
      title="月结"
      actions={
        <DialogAction
          variant="contained"
          renderDialog={(onClose) => <PeriodDialog onClose={onClose} />}
        >
          办理月结
        </DialogAction>
      }
    >
      <Typography color="textSecondary" sx={{ mb: 1 }}>
        月结之后，这个月和此前的数字不再变化：补记的转账、退款和红冲都记在办理当天。单位：元。
      </Typography>
      <QueryContent query={useListPeriodClosingsQuery()}>
        {(rows) =>
          rows.length > 0 && <SimpleTable label="月结记录" rows={rows} columns={columns} />
        }
      </QueryContent>
      {reopenedRow && (
        <PromptDialog
          title={`反月结：${describeMonths(reopenedRow)}`}
          label="原因"
          errorMessage="请输入原因"
          onSubmit={(reason) =>
            reopenPeriod(
              attachFlags(
                { closingId: reopenedRow.id, closingReasonForm: { reason } },
                { msg: true },
              ),
            ).unwrap()
          }
          onClose={() => setReopenedRow(null)}
        >
          <Typography>此后补记的银行转账会记回这段时间，已上报的数字可能改变。</Typography>
        </PromptDialog>
      )}
    </SectionCard>
  );
}

function PeriodDialog({ onClose }: { onClose: () => void }) {
  const [closePeriod] = useClosePeriodMutation();
  return (
    <FormDialog
      title="办理月结"
      submitLabel="确认月结"
      schema={periodSchema}
      initialValues={{ month: dayjs(getCurrentMonth()).subtract(1, 'month').format('YYYY-MM') }}
      onSubmit={(periodClosingForm) =>
        closePeriod(attachFlags({ periodClosingForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <DateInput name="month" precision="month" label="结到哪个月" required />
        <PeriodPreview />
      </Stack>
    </FormDialog>
  );
}

function PeriodPreview() {
  const periodClosingForm = usePreviewInput(periodSchema);
  const { currentData: period, error } = usePreviewPeriodQuery(
    periodClosingForm ? attachFlags({ periodClosingForm }, SILENT_FLAGS) : skipToken,
  );
  if (error) return <Alert severity="warning">{getErrorMessage(error)}</Alert>;
  if (!period) return null;
  const figures = FIGURE_NAMES.map((name) => [
    FIGURE_LABELS[name],
    `${formatAmount(period[name])} 元`,
  ]);
  return (
    <>
      <FieldList fields={{ 期间: formatPeriod(period), ...Object.fromEntries(figures) }} />
      {period.obstacles.length > 0 && (
        <Alert severity="warning">还不能月结：{period.obstacles.join('；')}。</Alert>
      )}
    </>
  );
}
