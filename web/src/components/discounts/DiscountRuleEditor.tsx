import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import {
  type DiscountMode,
  type DiscountRuleRow,
  useCreateDiscountRuleMutation,
  useGetDiscountRuleQuery,
  useUpdateDiscountRuleMutation,
} from '@/api/discounts';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import {
  DiscountValueFields,
  discountValueShape,
  PERCENTAGE_MODE,
} from '@/components/discounts/DiscountValueFields';
import { SectionCard } from '@/components/display/SectionCard';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import {
  createIntegerSchema,
  dateSchema,
  nameSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

const LIST_PATH = '/cost/preferential';

const ruleSchema = z
  .object({
    name: requireValue(nameSchema, '请输入规则名称'),
    billing_item_ids: z.array(z.string()).min(1, '请选择收费项目'),
    minimum_months: requireValue(createIntegerSchema(1, 120), '请输入月数').transform(Number),
    ...discountValueShape,
    is_repeated: z.boolean(),
    requires_no_arrears: z.boolean(),
    start_date: dateSchema,
    end_date: dateSchema,
    is_enabled: z.boolean(),
  })
  .transform((values) => ({
    ...values,
    is_repeated: values.is_repeated && values.discount_mode !== PERCENTAGE_MODE,
  }));

export function DiscountRuleEditor() {
  const ruleId = useRouteId();
  const query = useGetDiscountRuleQuery({ ruleId }, { skip: !ruleId });
  return <EditedRecord query={query}>{(rule) => <DiscountRuleForm rule={rule} />}</EditedRecord>;
}

function DiscountRuleForm({ rule }: { rule?: DiscountRuleRow }) {
  const [createRule] = useCreateDiscountRuleMutation();
  const [updateRule] = useUpdateDiscountRuleMutation();
  const itemOptions = useBillingItemOptions();

  const saveRule = async (values: z.output<typeof ruleSchema>) => {
    if (rule) {
      const discountRuleUpdateForm = { ...values, version: rule.version };
      await updateRule(
        attachFlags({ ruleId: rule.id, discountRuleUpdateForm }, { msg: true }),
      ).unwrap();
    } else {
      await createRule(attachFlags({ discountRuleForm: values }, { msg: true })).unwrap();
    }
    return LIST_PATH;
  };
  return (
    <FormPage
      title={rule ? `编辑${rule.name}` : '新增优惠规则'}
      backPath={LIST_PATH}
      schema={ruleSchema}
      initialValues={{
        name: rule?.name ?? '',
        billing_item_ids: rule?.billing_item_ids ?? [],
        minimum_months: String(rule?.minimum_months ?? 12),
        discount_mode: rule?.discount_mode ?? PERCENTAGE_MODE,
        discount_value: rule?.discount_value.replace(/\.00$/, '') ?? '',
        is_repeated: rule?.is_repeated ?? false,
        requires_no_arrears: rule?.requires_no_arrears ?? true,
        start_date: rule?.start_date ?? '',
        end_date: rule?.end_date ?? '',
        is_enabled: rule?.is_enabled ?? true,
      }}
      onSubmit={saveRule}
    >
      <SectionCard title="优惠内容">
        <Stack spacing={2}>
          <FieldGrid>
            <TextInput
              name="name"
              label="规则名称"
              required
              autoFocus
              helperText="会打印在收据上"
            />
            <MultiSelectInput name="billing_item_ids" label="收费项目" options={itemOptions} />
          </FieldGrid>
          <FieldGrid>
            <TextInput name="minimum_months" label="一次缴满" unit="个月" required />
            <DiscountValueFields hasFreeMonths />
          </FieldGrid>
          <RepetitionField />
          <Typography color="textSecondary">
            每处房产的每个项目分别计算月数和优惠，只算本次一次缴清的账单。同时符合几条规则时，只用最划算的一条。
          </Typography>
        </Stack>
      </SectionCard>
      <SectionCard title="条件">
        <FieldGrid>
          <DateInput name="start_date" label="开始日期" helperText="按缴费日期判断，不填则不限" />
          <DateInput name="end_date" label="结束日期" />
        </FieldGrid>
        <Stack sx={{ mt: 1, alignItems: 'flex-start' }}>
          <CheckboxInput
            name="requires_no_arrears"
            label="须无欠费（欠费可以同时补缴，但不计入月数，也不优惠）"
          />
          <CheckboxInput name="is_enabled" label="启用这条规则" />
        </Stack>
      </SectionCard>
    </FormPage>
  );
}

function RepetitionField() {
  const { value: mode } = useFieldState<DiscountMode>('discount_mode');
  if (mode === PERCENTAGE_MODE) return null;
  return (
    <div>
      <CheckboxInput name="is_repeated" label="每缴满一次这么多个月，就再优惠一次" />
    </div>
  );
}
