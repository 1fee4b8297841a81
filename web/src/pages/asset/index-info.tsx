export { AssetDetailPage as default } from '@/components/assets/AssetDetailPage';
