import { mdiHistory, mdiReceiptTextPlusOutline } from '@mdi/js';
import { Stack, Tab, Tabs } from '@mui/material';
import { useState } from 'react';
import {
  type BillingItemRow,
  useDeleteBillingItemMutation,
  useGetBillingItemQuery,
  useListUnassignedPropertiesQuery,
} from '@/api/billing';
import { AssignmentList } from '@/components/billing/AssignmentList';
import { BillRunDialog } from '@/components/billing/BillRunDialog';
import { BILLING_KIND_LABELS, describeDueDate, isSingleCharge } from '@/components/billing/labels';
import { RepricingDialog } from '@/components/billing/RepricingDialog';
import { ScheduleCard } from '@/components/billing/ScheduleCard';
import { StandardList } from '@/components/billing/StandardList';
import { UnassignedList } from '@/components/billing/UnassignedList';
import { useIncomeTypeOptions } from '@/components/billing/useBillingItemOptions';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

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
          <Stack
            direction="row"
            spacing={2}
            sx={{ '& > :first-of-type': { flex: 2 }, '& > *': { flex: 1 } }}
          >
            <ItemCard item={item} />
            {!isSingleCharge(item.kind) && <ScheduleCard item={item} />}
          </Stack>
          <StandardList itemId={itemId} />
          {item.standard_count > 0 && !isSingleCharge(item.kind) && (
            <ItemProperties itemId={itemId} />
          )}
        </Stack>
      )}
    </QueryContent>
  );
}

function ItemCard({ item }: { item: BillingItemRow }) {
  const incomeType = useIncomeTypeOptions().find(({ value }) => value === item.income_type);
  return (
    <SectionCard
      title="项目信息"
      actions={
        <InlineAction permission="billing_item.edit" to={`/cost/project-edit?id=${item.id}`}>
          编辑
        </InlineAction>
      }
    >
      <FieldList
        fields={{
          类型: BILLING_KIND_LABELS[item.kind],
          收入类型: incomeType?.label,
          缴费期限: describeDueDate(item),
          已出账至: item.billed_through_date,
          ...(item.remark && { 备注: item.remark }),
        }}
      />
    </SectionCard>
  );
}

function ItemProperties({ itemId }: { itemId: string }) {
  const [tab, setTab] = useState<'assigned' | 'unassigned'>('assigned');
  const args = attachFlags({ itemId, pageSize: 1 }, SILENT_FLAGS);
  const { data: unassigned } = useListUnassignedPropertiesQuery(args);
  return (
    <Stack spacing={1}>
      <Tabs value={tab} onChange={(_event, value) => setTab(value)} aria-label="绑定情况">
        <Tab value="assigned" label="已绑定" />
        <Tab
          value="unassigned"
          label={unassigned ? `未绑定（${formatCount(unassigned.total_count)}）` : '未绑定'}
        />
      </Tabs>
      {tab === 'assigned' ? (
        <AssignmentList title="已绑定的房产" filter={{ billingItemId: itemId }} />
      ) : (
        <UnassignedList itemId={itemId} />
      )}
    </Stack>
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
      {item.kind === 'recurring' && item.billed_through_date && (
        <DialogAction
          permission="bill.adjust"
          renderDialog={(onClose) => <RepricingDialog item={item} onClose={onClose} />}
        >
          补差
        </DialogAction>
      )}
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
