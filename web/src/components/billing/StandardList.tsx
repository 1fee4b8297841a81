import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import {
  type StandardDetail,
  useDeleteBillingStandardMutation,
  useGetBillingItemQuery,
  useListBillingStandardsQuery,
} from '@/api/billing';
import { AssignDialog } from '@/components/billing/AssignDialog';
import { CYCLE_LABELS } from '@/components/billing/labels';
import { StandardRuleSummary } from '@/components/billing/StandardRuleSummary';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { InlineAction } from '@/components/display/ActionButton';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';

const EDIT_PERMISSION = 'billing_item.edit';

export function StandardList({ itemId }: { itemId: string }) {
  const query = useListBillingStandardsQuery({ itemId });
  const kind = useGetBillingItemQuery({ itemId }).data?.kind ?? 'recurring';
  const isAssignable = kind !== 'one_time' && kind !== 'deposit';
  const [deleteStandard] = useDeleteBillingStandardMutation();
  const [assignedStandard, setAssignedStandard] = useState<StandardDetail | null>(null);

  const columns: Column<StandardDetail>[] = [
    { field: 'name', label: '标准名称' },
    {
      field: 'rule',
      label: '计费方式与价格',
      render: (row) => <StandardRuleSummary kind={kind} rule={row.rule} />,
    },
    { field: 'cycle_months', label: '出账周期', render: (row) => CYCLE_LABELS[row.cycle_months] },
    { field: 'property_count', label: '已绑定（户）', align: 'right' },
    createActionColumn(190, (row) => (
      <>
        {isAssignable && (
          <InlineAction permission={EDIT_PERMISSION} onClick={() => setAssignedStandard(row)}>
            绑定房产
          </InlineAction>
        )}
        <InlineAction permission={EDIT_PERMISSION} to={`/cost/standard-edit?id=${row.id}`}>
          编辑
        </InlineAction>
        <DeleteAction
          permission={EDIT_PERMISSION}
          message={`确定删除标准「${row.name}」吗？`}
          onDelete={() => deleteStandard(attachFlags({ standardId: row.id }, { msg: true }))}
        />
      </>
    )),
  ];
  const hiddenFields = [kind !== 'recurring' && 'cycle_months', !isAssignable && 'property_count'];
  const visibleColumns = columns.filter(({ field }) => !hiddenFields.includes(field));
  return (
    <SectionCard
      title="收费标准"
      actions={
        <InlineAction
          permission={EDIT_PERMISSION}
          icon={mdiPlus}
          to={`/cost/standard-edit?itemId=${itemId}`}
        >
          新增标准
        </InlineAction>
      }
    >
      <QueryContent query={query}>
        {(standards) =>
          standards.length > 0 ? (
            <SimpleTable label="收费标准" columns={visibleColumns} rows={standards} />
          ) : (
            <EmptyState>
              点击「新增标准」设置价格{isAssignable && '，再把标准绑定到房产'}。
            </EmptyState>
          )
        }
      </QueryContent>
      {assignedStandard && (
        <AssignDialog standard={assignedStandard} onClose={() => setAssignedStandard(null)} />
      )}
    </SectionCard>
  );
}
