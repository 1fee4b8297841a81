import { useFormikContext } from 'formik';
import * as z from 'zod';
import {
  type BillingItemRow,
  type BillingKind,
  type DueDateBasis,
  type IncomeType,
  useCreateBillingItemMutation,
  useGetBillingItemQuery,
  useUpdateBillingItemMutation,
} from '@/api/billing';
import { BILLING_KIND_LABELS, listDueDateOptions } from '@/components/billing/labels';
import { useIncomeTypeOptions } from '@/components/billing/useBillingItemOptions';
import { SectionCard } from '@/components/display/SectionCard';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import {
  createIntegerSchema,
  nameSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const itemSchema = z.object({
  name: requireValue(nameSchema, '请输入项目名称'),
  kind: z.custom<BillingKind>(),
  income_type: z.custom<IncomeType>(),
  due_date_basis: z.custom<DueDateBasis>(),
  due_days: requireValue(createIntegerSchema(0, 365), '请输入天数').transform(Number),
  remark: remarkSchema,
});

type ItemDefaults = Pick<z.input<typeof itemSchema>, 'income_type' | 'due_date_basis' | 'due_days'>;

// A bill for past usage would be overdue on the day of its issue if it were due at its period's end.
const USAGE_DEFAULTS: ItemDefaults = {
  income_type: 'utility',
  due_date_basis: 'issue_date',
  due_days: '15',
};
const KIND_DEFAULTS: Record<BillingKind, ItemDefaults> = {
  recurring: { income_type: 'property_service', due_date_basis: 'period_end', due_days: '0' },
  one_time: { income_type: 'paid_service', due_date_basis: 'period_end', due_days: '15' },
  metered: USAGE_DEFAULTS,
  shared: USAGE_DEFAULTS,
  deposit: { income_type: 'deposit', due_date_basis: 'period_end', due_days: '0' },
};
const KIND_HINTS: Record<BillingKind, string> = {
  recurring: '按月、季、年重复收取，如物业费',
  one_time: '发生一次收一次，如维修费',
  metered: '按户表读数计费，如水费、电费',
  shared: '把公共表的费用分摊到各户',
  deposit: '代为保管、可以退还，不计入收入',
};

export function BillingItemEditor() {
  const itemId = useRouteId();
  const query = useGetBillingItemQuery({ itemId }, { skip: !itemId });
  return <EditedRecord query={query}>{(item) => <BillingItemForm item={item} />}</EditedRecord>;
}

function BillingItemForm({ item }: { item?: BillingItemRow }) {
  const [createItem] = useCreateBillingItemMutation();
  const [updateItem] = useUpdateBillingItemMutation();

  const saveItem = async ({ kind, ...values }: z.output<typeof itemSchema>) => {
    if (item) {
      const args = { itemId: item.id, billingItemUpdateForm: { ...values, version: item.version } };
      await updateItem(attachFlags(args, { msg: true })).unwrap();
      return `/cost/project-info?id=${item.id}`;
    }
    const { id } = await createItem(
      attachFlags({ billingItemForm: { ...values, kind } }, { msg: true }),
    ).unwrap();
    return `/cost/project-info?id=${id}`;
  };
  return (
    <FormPage
      title={item ? `编辑${item.name}` : '新增收费项目'}
      backPath="/cost/project"
      schema={itemSchema}
      initialValues={{
        name: item?.name ?? '',
        kind: item?.kind ?? 'recurring',
        income_type: item?.income_type ?? 'property_service',
        due_date_basis: item?.due_date_basis ?? 'period_end',
        due_days: String(item?.due_days ?? 0),
        remark: item?.remark ?? '',
      }}
      onSubmit={saveItem}
    >
      <ItemFields isNew={!item} />
    </FormPage>
  );
}

function ItemFields({ isNew }: { isNew: boolean }) {
  const { values, setValues } = useFormikContext<z.input<typeof itemSchema>>();
  const incomeTypeOptions = useIncomeTypeOptions(
    values.kind === 'deposit' ? 'liability' : 'income',
  );
  const changeKind = (kind: BillingKind) => setValues({ ...values, kind, ...KIND_DEFAULTS[kind] });
  return (
    <SectionCard title="项目信息">
      <FieldGrid>
        <TextInput name="name" label="项目名称" required autoFocus placeholder="如：物业费" />
        <SelectInput
          name="kind"
          label="费用类型"
          disabled={!isNew}
          options={convertLabelsToOptions(BILLING_KIND_LABELS)}
          onChange={(event) => changeKind(event.target.value as BillingKind)}
          helperText={isNew ? KIND_HINTS[values.kind] : '保存后不能修改'}
        />
        <SelectInput
          name="income_type"
          label="收入类型"
          options={incomeTypeOptions}
          value={incomeTypeOptions.length > 0 ? values.income_type : ''}
        />
        <SelectInput
          name="due_date_basis"
          label="缴费期限"
          options={listDueDateOptions(values.kind)}
          helperText="过了期限仍未缴的账单算作欠费"
        />
        <TextInput name="due_days" label="再顺延" unit="天" required />
        <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
      </FieldGrid>
    </SectionCard>
  );
}
