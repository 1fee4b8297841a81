import { Alert, Stack, Typography } from '@mui/material';
import * as z from 'zod';
import {
  type Beneficiary,
  type CarryoverDetail,
  type FundRuleRow,
  useGetFundSettingsQuery,
  useSaveCarryoverMutation,
  useSaveFundRuleMutation,
} from '@/api/disclosure';
import { DialogAction } from '@/components/dialog/DialogAction';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import {
  BENEFICIARY_LABELS,
  BENEFICIARY_OPTIONS,
  SUBJECT_KIND_LABELS,
} from '@/components/publicIncome/labels';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';
import { createFloatSchema, dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, getCurrentMonth } from '@/utilities/formatters';
import { useFormikContext } from 'formik';

const percentageSchema = createFloatSchema({ min: 0, max: 100, decimalPlaces: 4 });
const ruleSchema = z.object({
  beneficiary: z.custom<Beneficiary>(),
  share_percentage: requireValue(percentageSchema, '请输入比例，不分成填 0'),
});
const carryoverSchema = z.object({
  start_date: requireValue(dateSchema, '请选择日期'),
  amount: requireValue(createFloatSchema({ decimalPlaces: 2 }), '请输入金额'),
});

/** A single receipt may be the owners' although its type is not, so the type always has a share. */
function hasShare({ kind }: FundRuleRow, beneficiary: Beneficiary): boolean {
  return kind === 'income' || (kind === 'item' && beneficiary === 'owners');
}

const COLUMNS: Column<FundRuleRow>[] = [
  { field: 'name', label: '名称', width: 280 },
  { field: 'beneficiary', label: '归属', render: (row) => BENEFICIARY_LABELS[row.beneficiary] },
  {
    field: 'share_percentage',
    label: '归业主时的公司分成',
    width: 240,
    render: (row) => (hasShare(row, row.beneficiary) ? `${Number(row.share_percentage)}%` : null),
  },
  createActionColumn(80, (row) => (
    <DialogAction
      isInline
      permission="fund_rule.edit"
      renderDialog={(onClose) => <RuleDialog row={row} onClose={onClose} />}
    >
      设置
    </DialogAction>
  )),
];

export function FundRuleTables() {
  return (
    <QueryContent query={useGetFundSettingsQuery()}>
      {({ rules, carryover, closed_through_date: closedDate }) => (
        <Stack spacing={2} sx={{ pb: 2 }}>
          <Alert severity="info">
            {closedDate
              ? `修改只影响 ${closedDate} 之后开出的账单和登记的收支，已经月结的月份不变。`
              : '还没有办理过月结，修改对此前所有的月份生效。月结之后，那个月的归属不再变化。'}
            个别支出或收入与所属类型不同的，在“逐笔归属”里调整。
          </Alert>
          {Object.entries(SUBJECT_KIND_LABELS).map(([kind, label]) => (
            <SectionCard key={kind} title={label}>
              <SimpleTable
                label={`${label}的归属`}
                columns={COLUMNS}
                rows={rules.filter((row) => row.kind === kind)}
              />
            </SectionCard>
          ))}
          <CarryoverCard carryover={carryover} />
        </Stack>
      )}
    </QueryContent>
  );
}

function RuleDialog({ row, onClose }: { row: FundRuleRow; onClose: () => void }) {
  const [saveRule] = useSaveFundRuleMutation();
  return (
    <FormDialog
      title={`${row.name}的归属`}
      width={460}
      schema={ruleSchema}
      initialValues={{ beneficiary: row.beneficiary, share_percentage: row.share_percentage }}
      onSubmit={(values) => {
        const fundRuleForm = { ...values, subject_key: row.subject_key, version: row.version };
        return saveRule(attachFlags({ fundRuleForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <RuleFields row={row} />
    </FormDialog>
  );
}

function RuleFields({ row }: { row: FundRuleRow }) {
  const { values } = useFormikContext<z.input<typeof ruleSchema>>();
  return (
    <Stack spacing={2}>
      <SelectInput name="beneficiary" label="归属" required options={BENEFICIARY_OPTIONS} />
      {hasShare(row, values.beneficiary) && (
        <TextInput
          name="share_percentage"
          label="公司分成"
          unit="%"
          required
          helperText="归业主的收入扣除税金后，按这个比例分给物业公司"
        />
      )}
    </Stack>
  );
}

function CarryoverCard({ carryover }: { carryover: CarryoverDetail | null }) {
  const [saveCarryover] = useSaveCarryoverMutation();
  const renderDialog = (onClose: () => void) => (
    <FormDialog
      title="公共收益以前的结余"
      width={460}
      schema={carryoverSchema}
      initialValues={{
        start_date: carryover?.start_date ?? `${getCurrentMonth()}-01`,
        amount: carryover?.amount ?? '',
      }}
      onSubmit={(values) => {
        const carryoverForm = { ...values, version: carryover?.version ?? 0 };
        return saveCarryover(attachFlags({ carryoverForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <DateInput name="start_date" label="结转日期" required />
        <TextInput
          name="amount"
          label="以前结余"
          unit="元"
          required
          helperText="含已经导入、还没有收到的公共收益欠费。超支填负数"
        />
      </Stack>
    </FormDialog>
  );
  return (
    <SectionCard
      title="公共收益以前的结余"
      actions={
        <DialogAction permission="fund_rule.edit" renderDialog={renderDialog}>
          设置
        </DialogAction>
      }
    >
      <Typography>
        {carryover
          ? `${carryover.start_date} 转入 ${formatAmount(carryover.amount)} 元。`
          : '启用本系统之前的结余填在这里。'}
        它计入公示的结余，不生成凭证。
      </Typography>
    </SectionCard>
  );
}
