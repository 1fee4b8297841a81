import { mdiPlus } from '@mdi/js';
import { mapValues } from 'lodash-es';
import { useState } from 'react';
import {
  type ListWorkOrdersApiArg,
  useListWorkOrdersQuery,
  type WorkOrderRow,
} from '@/api/workOrders';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { createActionColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { AssignmentDialog, ReviewDialog } from '@/components/workOrders/actionDialogs';
import { AssigneeFilter } from '@/components/workOrders/AssigneeFilter';
import {
  getOrderPath,
  PRIORITY_LABELS,
  STATUS_STYLES,
  TYPE_LABELS,
} from '@/components/workOrders/labels';
import { ORDER_COLUMNS, renderOrderCard } from '@/components/workOrders/orderColumns';
import { OrderQueues } from '@/components/workOrders/OrderQueues';
import { convertLabelsToOptions } from '@/utilities/options';

const SELECT_FILTERS = [
  { name: 'orderStatus', label: '状态', labels: mapValues(STATUS_STYLES, 'label'), width: 96 },
  { name: 'orderType', label: '类型', labels: TYPE_LABELS, width: 104 },
  { name: 'priority', label: '紧急程度', labels: PRIORITY_LABELS, width: 88 },
] as const;

export function OrderList() {
  const list = useUrlListState<ListWorkOrdersApiArg>({
    filterNames: [
      ...SELECT_FILTERS.map(({ name }) => name),
      ...(['assigneeId', 'isOverdue', 'startDate', 'endDate'] as const),
    ],
  });
  const [openOrder, setOpenOrder] = useState<WorkOrderRow | null>(null);
  const closeDialog = () => setOpenOrder(null);
  const actionColumn = createActionColumn<WorkOrderRow>(100, (row) => (
    <>
      <InlineAction to={getOrderPath(row.id)}>详情</InlineAction>
      {row.status === 'pending' && (
        <InlineAction permission="work_order.dispatch" onClick={() => setOpenOrder(row)}>
          派单
        </InlineAction>
      )}
      {row.status === 'awaiting_review' && (
        <InlineAction permission="work_order.review" onClick={() => setOpenOrder(row)}>
          回访
        </InlineAction>
      )}
    </>
  ));
  return (
    <>
      <ListPage
        title="工单"
        list={list}
        query={useListWorkOrdersQuery(list.args)}
        columns={[...ORDER_COLUMNS, actionColumn]}
        renderCard={renderOrderCard}
        search={{ placeholder: '单号、房号、电话、内容', width: 230 }}
        filters={
          <>
            {SELECT_FILTERS.map(({ labels, ...filter }) => (
              <SelectFilter
                key={filter.name}
                list={list}
                options={convertLabelsToOptions(labels)}
                {...filter}
              />
            ))}
            <AssigneeFilter list={list} label="处理人" />
            <DateFilter list={list} name="startDate" label="开始日期" />
            <DateFilter list={list} name="endDate" label="结束日期" />
          </>
        }
        quickFilters={<OrderQueues list={list} />}
        exportTarget={{ exportType: 'work_orders', permission: 'work_order.export' }}
        emptyHint="接到报修或投诉，点击「新增工单」登记。"
        actions={
          <ActionButton
            permission="work_order.create"
            variant="contained"
            icon={mdiPlus}
            to="/work/index-edit"
          >
            新增工单
          </ActionButton>
        }
      />
      {openOrder?.status === 'pending' && (
        <AssignmentDialog action="assign" order={openOrder} onClose={closeDialog} />
      )}
      {openOrder?.status === 'awaiting_review' && (
        <ReviewDialog order={openOrder} onClose={closeDialog} />
      )}
    </>
  );
}
