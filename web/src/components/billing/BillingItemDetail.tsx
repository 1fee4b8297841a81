import { mdiHistory, mdiReceiptTextPlusOutline } from '@mdi/js';
import { Stack } from '@mui/material';
import {
  type BillingItemRow,
  useDeleteBillingItemMutation,
  useGetBillingItemQuery,
} from '@/api/billing';
import { AssignmentList } from '@/components/billing/AssignmentList';
import { BillRunDialog } from '@/components/billing/BillRunDialog';
import { BILLING_KIND_LABELS, describeDueDate } from '@/components/billing/labels';
import { StandardList } from '@/components/billing/StandardList';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';

export function BillingItemDetail() {
  const itemId = useRouteId();
  return (
    <QueryContent query={useGetBillingItemQuery({ itemId })}>
      {(item) => (
        <Stack spacing={2}>
          <PageHeader
            title={item.name}
            backPath="/cost/project"
            actions={<ItemActions item={item} />}
          />
          <SectionCard
            title="项目信息"
            actions={
              <InlineAction permission="billing_item.edit" to={`/cost/project-edit?id=${itemId}`}>
                编辑
              </InlineAction>
            }
          >
            <FieldList
              columnCount={4}
              fields={{
                类型: BILLING_KIND_LABELS[item.kind],
                缴费期限: describeDueDate(item),
                已出账至: item.billed_through_date,
                备注: item.remark,
              }}
            />
          </SectionCard>
          <StandardList itemId={itemId} />
          {item.standard_count > 0 && (
            <AssignmentList title="已绑定的房产" filter={{ billingItemId: itemId }} />
          )}
        </Stack>
      )}
    </QueryContent>
  );
}

function ItemActions({ item }: { item: BillingItemRow }) {
  const [deleteItem] = useDeleteBillingItemMutation();
  const leavePage = useLeavePage();
  return (
    <>
      <DeleteAction
        permission="billing_item.edit"
        message={`确定删除${item.name}和它的收费标准吗？`}
        onDelete={() => deleteItem(attachFlags({ itemId: item.id }, { msg: true }))}
        onDeleted={() => leavePage('/cost/project')}
      />
      <ActionButton icon={mdiHistory} to={`/cost/project-record?billingItemId=${item.id}`}>
        生成记录
      </ActionButton>
      <DialogAction
        permission="bill.run"
        variant="contained"
        icon={mdiReceiptTextPlusOutline}
        renderDialog={(onClose) => <BillRunDialog item={item} onClose={onClose} />}
      >
        生成账单
      </DialogAction>
    </>
  );
}
