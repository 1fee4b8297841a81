import { lazy } from 'react';
import { ViewTabs } from '@/components/display/ViewTabs';
import { OrderList } from '@/components/workOrders/OrderList';

// A phone that only handles orders never downloads the chart library.
const OrderStatistics = lazy(() => import('@/components/workOrders/OrderStatistics'));

export function OrderScreen() {
  return (
    <ViewTabs
      label="报事报修"
      views={[
        { name: 'orders', label: '工单', content: <OrderList /> },
        { name: 'statistics', label: '统计', content: <OrderStatistics /> },
      ]}
    />
  );
}
