export { TaskDetailPage as default } from '@/components/inspections/TaskDetailPage';
