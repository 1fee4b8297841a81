export { OrderEditor as default } from '@/components/workOrders/OrderEditor';
