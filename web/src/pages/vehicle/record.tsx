export { RecordScreen as default } from '@/components/parkingSessions/RecordScreen';
