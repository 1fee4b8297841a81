import { useState } from 'react';
import {
  type AssignmentRow,
  type ListBillingAssignmentsApiArg,
  useDeleteBillingAssignmentMutation,
  useListBillingAssignmentsQuery,
} from '@/api/billing';
import { AssignDialog } from '@/components/billing/AssignDialog';
import { AssignmentDialog } from '@/components/billing/AssignmentDialog';
import { EndAssignmentsDialog } from '@/components/billing/EndAssignmentsDialog';
import { PAYER_ROLE_LABELS } from '@/components/billing/labels';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { RelatedList } from '@/components/table/RelatedList';
import { SearchBox } from '@/components/table/SearchBox';
import { useLocalListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

const PROPERTY_COLUMN: Column<AssignmentRow> = {
  field: 'property_name',
  label: '房产',
  render: (row) => <PropertyLink id={row.property_id} name={row.property_name} />,
};
const ITEM_COLUMN: Column<AssignmentRow> = {
  field: 'item_name',
  label: '收费项目',
  render: (row) => (
    <PageLink to={`/cost/project-info?id=${row.billing_item_id}`}>{row.item_name}</PageLink>
  ),
};

interface AssignmentListProps {
  title: string;
  filter: { billingItemId: string } | { propertyId: string };
}

export function AssignmentList({ title, filter }: AssignmentListProps) {
  const list = useLocalListState<ListBillingAssignmentsApiArg>({ fixedArgs: filter });
  const [deleteAssignment] = useDeleteBillingAssignmentMutation();
  const [editedAssignment, setEditedAssignment] = useState<AssignmentRow | null>(null);
  const isOfItem = 'billingItemId' in filter;

  const columns: Column<AssignmentRow>[] = [
    isOfItem ? PROPERTY_COLUMN : ITEM_COLUMN,
    { field: 'standard_name', label: '收费标准' },
    { field: 'start_date', label: '开始计费', isSortable: true },
    { field: 'end_date', label: '计费截止' },
    { field: 'payer_role', label: '缴费人', render: (row) => PAYER_ROLE_LABELS[row.payer_role] },
    createActionColumn(110, (row) => (
      <>
        <InlineAction permission="billing_item.edit" onClick={() => setEditedAssignment(row)}>
          编辑
        </InlineAction>
        <DeleteAction
          permission="billing_item.edit"
          label="解除"
          message={`解除后不再为${row.property_name}生成${row.item_name}账单，已生成的账单不受影响。`}
          onDelete={() => deleteAssignment(attachFlags({ assignmentId: row.id }, { msg: true }))}
        />
      </>
    )),
  ];
  return (
    <>
      <RelatedList
        title={title}
        list={list}
        query={useListBillingAssignmentsQuery(list.args)}
        columns={columns}
        actions={
          isOfItem ? (
            <>
              <DialogAction
                isInline
                permission="billing_item.edit"
                renderDialog={(onClose) => (
                  <EndAssignmentsDialog itemId={filter.billingItemId} onClose={onClose} />
                )}
              >
                批量停止计费
              </DialogAction>
              <SearchBox list={list} placeholder="房号" />
            </>
          ) : (
            <DialogAction
              isInline
              permission="billing_item.edit"
              renderDialog={(onClose) => (
                <AssignDialog propertyId={filter.propertyId} onClose={onClose} />
              )}
            >
              绑定标准
            </DialogAction>
          )
        }
        emptyHint="在收费项目的标准上点击「绑定房产」，之后才能生成账单。"
      />
      {editedAssignment && (
        <AssignmentDialog assignment={editedAssignment} onClose={() => setEditedAssignment(null)} />
      )}
    </>
  );
}
