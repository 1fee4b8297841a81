import { useSearchParams } from 'react-router';
import type * as z from 'zod';
import {
  type BillingItemRow,
  type StandardDetail,
  useCreateBillingStandardMutation,
  useGetBillingItemQuery,
  useGetBillingStandardQuery,
  useUpdateBillingStandardMutation,
} from '@/api/billing';
import { StandardFields } from '@/components/billing/StandardFields';
import { StandardQuotePanel } from '@/components/billing/StandardQuotePanel';
import { convertToValues, standardSchema } from '@/components/billing/standardSchema';
import { QueryContent } from '@/components/display/QueryContent';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FormPage } from '@/components/form/FormPage';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';

export function StandardEditor() {
  const standardId = useRouteId();
  const query = useGetBillingStandardQuery({ standardId }, { skip: !standardId });
  return (
    <EditedRecord query={query}>{(standard) => <ItemLoader standard={standard} />}</EditedRecord>
  );
}

function ItemLoader({ standard }: { standard?: StandardDetail }) {
  const [searchParams] = useSearchParams();
  const itemId = standard?.billing_item_id ?? searchParams.get('itemId') ?? '';
  return (
    <QueryContent query={useGetBillingItemQuery({ itemId })}>
      {(item) => <StandardForm key={item.id} item={item} standard={standard} />}
    </QueryContent>
  );
}

function StandardForm({ item, standard }: { item: BillingItemRow; standard?: StandardDetail }) {
  const itemPath = `/cost/project-info?id=${item.id}`;
  const [createStandard] = useCreateBillingStandardMutation();
  const [updateStandard] = useUpdateBillingStandardMutation();

  const saveStandard = async (values: z.output<typeof standardSchema>) => {
    if (standard) {
      const standardUpdateForm = { ...values, version: standard.version };
      const args = { standardId: standard.id, standardUpdateForm };
      await updateStandard(attachFlags(args, { msg: true })).unwrap();
    } else {
      const standardForm = { ...values, billing_item_id: item.id };
      await createStandard(attachFlags({ standardForm }, { msg: true })).unwrap();
    }
    return itemPath;
  };
  return (
    <FormPage
      title={`${standard ? '编辑' : '新增'}${item.name}标准`}
      backPath={itemPath}
      schema={standardSchema}
      initialValues={convertToValues(item.kind, standard)}
      onSubmit={saveStandard}
      aside={<StandardQuotePanel kind={item.kind} />}
    >
      <StandardFields kind={item.kind} isNew={!standard} />
    </FormPage>
  );
}
