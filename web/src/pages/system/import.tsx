export { ImportHistory as default } from '@/components/spreadsheets/ImportHistory';
