import { useFormikContext } from 'formik';
import { useNavigate } from 'react-router';
import * as z from 'zod';
import {
  useCreateBillingItemFromTemplateMutation,
  useListBillingItemTemplatesQuery,
} from '@/api/billing';
import { BILLING_KIND_LABELS } from '@/components/billing/labels';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, priceSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const templateSchema = z.object({
  template_name: requireValue(z.string(), '请选择模板'),
  unit_price: requireValue(priceSchema, '请输入单价'),
  effective_date: requireValue(dateSchema, '请选择生效日期'),
});

export function TemplateDialog({ onClose }: { onClose: () => void }) {
  const [createItem] = useCreateBillingItemFromTemplateMutation();
  const navigate = useNavigate();
  const submitTemplate = async (itemTemplateForm: z.output<typeof templateSchema>) => {
    const { id } = await createItem(attachFlags({ itemTemplateForm }, { msg: true })).unwrap();
    navigate(`/cost/project-info?id=${id}`);
  };
  return (
    <FormDialog
      title="从模板新增收费项目"
      width={720}
      schema={templateSchema}
      initialValues={{
        template_name: '',
        unit_price: '',
        effective_date: `${getCurrentDate().slice(0, 4)}-01-01`,
      }}
      onSubmit={submitTemplate}
      onClose={onClose}
    >
      <TemplateFields />
    </FormDialog>
  );
}

function TemplateFields() {
  const { values } = useFormikContext<z.input<typeof templateSchema>>();
  const { data: templates = [] } = useListBillingItemTemplatesQuery();
  const template = templates.find(({ name }) => name === values.template_name);
  return (
    <FieldGrid>
      <SelectInput
        name="template_name"
        label="模板"
        required
        options={templates.map(({ name }) => ({ value: name, label: name }))}
        helperText={template && BILLING_KIND_LABELS[template.kind]}
      />
      <TextInput
        name="unit_price"
        label="单价"
        unit={template?.price_unit}
        required
        helperText="阶梯、系数可稍后在标准中设置"
      />
      <DateInput name="effective_date" label="生效日期" required />
    </FieldGrid>
  );
}
