export { OrderDetailPage as default } from '@/components/workOrders/OrderDetailPage';
