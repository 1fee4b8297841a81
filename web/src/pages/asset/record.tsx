export { AssetRecordList as default } from '@/components/assets/AssetRecordList';
