export { EventList as default } from '@/components/doors/EventList';
