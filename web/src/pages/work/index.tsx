export { OrderScreen as default } from '@/components/workOrders/OrderScreen';
