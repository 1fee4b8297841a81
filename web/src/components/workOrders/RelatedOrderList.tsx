import { type ListWorkOrdersApiArg, useListWorkOrdersQuery } from '@/api/workOrders';
import { InlineAction } from '@/components/display/ActionButton';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { ORDER_COLUMNS, renderOrderCard } from '@/components/workOrders/orderColumns';
import { usePermission } from '@/hooks/usePermission';

const COLUMNS = ORDER_COLUMNS.filter((column) => !column.isHiddenByDefault);

/** The work orders of a property or a device, for users who may see them. */
export function RelatedOrderList(filter: Pick<ListWorkOrdersApiArg, 'propertyId' | 'deviceId'>) {
  const canView = usePermission('work_order.view');
  const list = useLocalListState<ListWorkOrdersApiArg>({ fixedArgs: filter });
  const query = useListWorkOrdersQuery(list.args, { skip: !canView });
  const reportAction = filter.propertyId && (
    <InlineAction
      permission="work_order.create"
      to={`/work/index-edit?propertyId=${filter.propertyId}`}
    >
      报事报修
    </InlineAction>
  );
  return (
    canView && (
      <RelatedList
        title="工单"
        list={list}
        query={query}
        columns={COLUMNS}
        renderCard={renderOrderCard}
        actions={reportAction}
      />
    )
  );
}
