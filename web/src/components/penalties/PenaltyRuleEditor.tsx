import { Box, Typography } from '@mui/material';
import { omit } from 'lodash-es';
import type * as z from 'zod';
import {
  type PenaltyRuleRow,
  useCreatePenaltyRuleMutation,
  useGetPenaltyRuleQuery,
  useUpdatePenaltyRuleMutation,
} from '@/api/penalties';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { SectionCard } from '@/components/display/SectionCard';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { PenaltyQuotePanel } from '@/components/penalties/PenaltyQuotePanel';
import { penaltyRuleSchema } from '@/components/penalties/penaltySchema';
import { convertRatioToPercent } from '@/components/penalties/ratios';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';

const LIST_PATH = '/cost/penalty';

export function PenaltyRuleEditor() {
  const ruleId = useRouteId();
  const query = useGetPenaltyRuleQuery({ ruleId }, { skip: !ruleId });
  return <EditedRecord query={query}>{(rule) => <PenaltyRuleForm rule={rule} />}</EditedRecord>;
}

function PenaltyRuleForm({ rule }: { rule?: PenaltyRuleRow }) {
  const [createRule] = useCreatePenaltyRuleMutation();
  const [updateRule] = useUpdatePenaltyRuleMutation();
  const itemOptions = useBillingItemOptions();

  const saveRule = async (values: z.output<typeof penaltyRuleSchema>) => {
    if (rule) {
      const penaltyRuleUpdateForm = { ...values, version: rule.version };
      await updateRule(
        attachFlags({ ruleId: rule.id, penaltyRuleUpdateForm }, { msg: true }),
      ).unwrap();
    } else {
      const penaltyRuleForm = omit(values, 'is_retroactive');
      await createRule(attachFlags({ penaltyRuleForm }, { msg: true })).unwrap();
    }
    return LIST_PATH;
  };
  return (
    <FormPage
      title={rule ? `编辑${rule.name}` : '新增违约金规则'}
      backPath={LIST_PATH}
      schema={penaltyRuleSchema}
      initialValues={{
        name: rule?.name ?? '',
        rule: {
          daily_rate: convertRatioToPercent(rule?.daily_rate),
          grace_days: String(rule?.grace_days ?? 0),
          cap_ratio: convertRatioToPercent(rule?.cap_ratio),
          start_date: rule?.start_date ?? '',
        },
        billing_item_ids: rule?.billing_item_ids ?? [],
        remark: rule?.remark ?? '',
        is_retroactive: false,
      }}
      onSubmit={saveRule}
      aside={<PenaltyQuotePanel />}
    >
      <SectionCard title="计算方法">
        <FieldGrid columnCount={2}>
          <TextInput name="name" label="规则名称" required autoFocus sx={FULL_ROW} />
          <TextInput
            name="rule.daily_rate"
            label="每日比例"
            unit="%"
            required
            helperText="按未缴本金计算，万分之五填 0.05"
          />
          <TextInput
            name="rule.grace_days"
            label="宽限"
            unit="天"
            required
            helperText="缴费期限之后的这些天不计"
          />
          <TextInput
            name="rule.cap_ratio"
            label="封顶"
            unit="%"
            helperText="占账单金额的比例，不填不封顶"
          />
          <DateInput
            name="rule.start_date"
            label="最早起算日期"
            helperText="这一天之前的逾期不计，不填则全部计算"
          />
          <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
        </FieldGrid>
      </SectionCard>
      <SectionCard title="适用范围">
        <MultiSelectInput
          name="billing_item_ids"
          label="收费项目"
          options={itemOptions}
          placeholder="暂不使用"
        />
        <Typography color="textSecondary" sx={{ mt: 1 }}>
          新选项目的未缴账单随即开始计算。押金不计违约金；期初欠费只从导入时填写的起算日期开始计算。
        </Typography>
        {rule && (
          <Box sx={{ mt: 1 }}>
            <CheckboxInput name="is_retroactive" label="本次修改同时用于已出的未缴账单" />
            <Typography color="textSecondary">
              不勾选时，已出的账单仍按原来的规则计算。已经缴过或减免过违约金的账单始终不变。
            </Typography>
          </Box>
        )}
      </SectionCard>
    </FormPage>
  );
}
