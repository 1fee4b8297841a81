export { QuickEntryEditor as default } from '@/components/home/QuickEntryEditor';
