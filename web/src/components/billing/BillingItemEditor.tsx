import * as z from 'zod';
import {
  type BillingItemRow,
  type DueDateBasis,
  useCreateBillingItemMutation,
  useGetBillingItemQuery,
  useUpdateBillingItemMutation,
} from '@/api/billing';
import { DUE_DATE_BASIS_LABELS } from '@/components/billing/labels';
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
  due_date_basis: z.custom<DueDateBasis>(),
  due_days: requireValue(createIntegerSchema(0, 365), '请输入天数').transform(Number),
  remark: remarkSchema,
});

export function BillingItemEditor() {
  const itemId = useRouteId();
  const query = useGetBillingItemQuery({ itemId }, { skip: !itemId });
  return <EditedRecord query={query}>{(item) => <BillingItemForm item={item} />}</EditedRecord>;
}

function BillingItemForm({ item }: { item?: BillingItemRow }) {
  const [createItem] = useCreateBillingItemMutation();
  const [updateItem] = useUpdateBillingItemMutation();

  const saveItem = async (values: z.output<typeof itemSchema>) => {
    if (item) {
      const args = { itemId: item.id, billingItemUpdateForm: { ...values, version: item.version } };
      await updateItem(attachFlags(args, { msg: true })).unwrap();
      return `/cost/project-info?id=${item.id}`;
    }
    const { id } = await createItem(
      attachFlags({ billingItemForm: values }, { msg: true }),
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
        due_date_basis: item?.due_date_basis ?? 'period_end',
        due_days: String(item?.due_days ?? 0),
        remark: item?.remark ?? '',
      }}
      onSubmit={saveItem}
    >
      <SectionCard title="项目信息">
        <FieldGrid>
          <TextInput name="name" label="项目名称" required autoFocus placeholder="如：物业费" />
          <SelectInput
            name="due_date_basis"
            label="缴费期限"
            options={convertLabelsToOptions(DUE_DATE_BASIS_LABELS)}
            helperText="过了期限仍未缴的账单算作欠费"
          />
          <TextInput name="due_days" label="再顺延" unit="天" required />
          <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}
