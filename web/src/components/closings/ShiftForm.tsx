import { Alert, Button, Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { Form, FormikProvider, useFormikContext } from 'formik';
import { useNavigate } from 'react-router';
import {
  type ModeLine,
  type ShiftPreview,
  useCloseShiftMutation,
  usePreviewShiftQuery,
} from '@/api/closings';
import { useListRoleMemberOptionsQuery } from '@/api/staff';
import { Difference } from '@/components/closings/Difference';
import {
  closingSchema,
  countSchema,
  createShiftValues,
  getCountFieldName,
} from '@/components/closings/shiftSchema';
import { InlineAction } from '@/components/display/ActionButton';
import { Figure } from '@/components/display/Figure';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { useDebouncedValue } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount, formatCount, formatTime } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

const COLUMNS: Column<ModeLine>[] = [
  { field: 'payment_mode', label: '方式', render: (row) => PAYMENT_MODE_LABELS[row.payment_mode] },
  createAmountColumn('received_amount', '收款'),
  createAmountColumn('paid_out_amount', '支出'),
  createAmountColumn('expected_amount', '应有'),
  createAmountColumn('counted_amount', '实点', {
    width: 150,
    render: ({ payment_mode: mode }) => (
      <TextInput
        name={getCountFieldName(mode)}
        slotProps={{ htmlInput: { 'aria-label': `${PAYMENT_MODE_LABELS[mode]}实点` } }}
        sx={{ '& input': { py: 0.5, px: 1, textAlign: 'right' } }}
      />
    ),
  }),
  createAmountColumn('difference_amount', '差异', {
    render: (row) => <Difference amount={row.difference_amount} />,
  }),
];

export function ShiftForm({ cashierId, onClosed }: { cashierId: string; onClosed: () => void }) {
  const navigate = useNavigate();
  const [closeShift] = useCloseShiftMutation();
  const form = useValidatedForm({
    schema: closingSchema,
    initialValues: createShiftValues(cashierId),
    onSubmit: async (values): Promise<void> => {
      const closingForm = { ...values, digest: query.data?.digest ?? '' };
      const { id } = await closeShift(attachFlags({ closingForm }, { msg: true })).unwrap();
      onClosed();
      await navigate(`/bill/closing-info?id=${id}`);
    },
  });
  const countForm = countSchema.safeParse(useDebouncedValue(form.values)).data;
  const query = usePreviewShiftQuery(
    countForm ? attachFlags({ countForm }, SILENT_FLAGS) : skipToken,
  );
  return (
    <FormikProvider value={form}>
      <QueryContent query={query}>
        {(shift) => (
          <Stack component={Form} noValidate direction="row" spacing={2}>
            <CountCard shift={shift} />
            <HandoverCard shift={shift} />
          </Stack>
        )}
      </QueryContent>
    </FormikProvider>
  );
}

function CountCard({ shift }: { shift: ShiftPreview }) {
  const { setFieldValue } = useFormikContext();
  const fillExpectedAmounts = () =>
    shift.lines.forEach(
      (line) => void setFieldValue(getCountFieldName(line.payment_mode), line.expected_amount),
    );
  const { start_time: startTime, end_time: endTime } = shift;
  if (!startTime || !endTime) {
    return (
      <SectionCard title={`${shift.cashier_name}的本班收支`} sx={{ flex: 1 }}>
        <Alert severity="info">没有尚未日结的收支。收款、退款或登记支出之后，再来清点。</Alert>
      </SectionCard>
    );
  }
  return (
    <SectionCard
      title={`${shift.cashier_name}的本班收支`}
      actions={<InlineAction onClick={fillExpectedAmounts}>按应有数填入</InlineAction>}
      sx={{ flex: 1 }}
    >
      <Stack spacing={2}>
        <Stack direction="row" spacing={6}>
          <Figure
            label="收款（元）"
            value={formatAmount(shift.received_amount)}
            caption={`收据 ${formatCount(shift.receipt_count)} 张，另有作废 ${shift.void_count} 张`}
          />
          <Figure
            label="退款与支出（元）"
            value={formatAmount(shift.paid_out_amount)}
            caption={`${formatCount(shift.payout_count)} 笔`}
          />
          <Figure
            label="上交现金（元）"
            value={formatAmount(shift.handed_in_amount)}
            caption="实点现金减去留存备用金"
          />
        </Stack>
        <SimpleTable label="各支付方式" rows={shift.lines} columns={COLUMNS} />
        <Typography color="textSecondary">
          {formatTime(startTime)} 至 {formatTime(endTime)}：
          {shift.categories.map((line) => `${line.label} ${formatAmount(line.amount)}`).join('，')}
          。现金的应有数含接班备用金。
        </Typography>
      </Stack>
    </SectionCard>
  );
}

function HandoverCard({ shift }: { shift: ShiftPreview }) {
  const { isSubmitting, errors } = useFormikContext<{ difference_reason: string }>();
  const { data: staff } = useListRoleMemberOptionsQuery(attachFlags({}, { close: true }));
  const successorOptions = [
    { value: '', label: '无，备用金留在本人处' },
    ...convertRowsToOptions(staff),
  ];
  return (
    <SectionCard title="交接" sx={{ width: 360 }}>
      <Stack spacing={2}>
        <DateInput name="through_date" label="只结到某一天（可不填）" />
        <Stack direction="row" spacing={1}>
          <TextInput
            name="opening_float"
            label="接班备用金"
            unit="元"
            placeholder={shift.opening_float}
            slotProps={{ inputLabel: { shrink: true } }}
          />
          <TextInput
            name="retained_float"
            label="留存备用金"
            unit="元"
            placeholder="0.00"
            slotProps={{ inputLabel: { shrink: true } }}
          />
        </Stack>
        <SelectInput name="successor_id" label="接班人" options={successorOptions} />
        {(shift.has_difference || errors.difference_reason) && (
          <TextInput name="difference_reason" label="差异原因" required />
        )}
        <TextInput name="remark" label="交接事项" />
        <Button
          type="submit"
          variant="contained"
          disabled={!shift.start_time}
          loading={isSubmitting}
        >
          提交日结
        </Button>
        <Typography variant="body2" color="textSecondary">
          提交后本班的收据不能再作废，须由另一位同事确认。
        </Typography>
      </Stack>
    </SectionCard>
  );
}
