export { AssetEditor as default } from '@/components/assets/AssetEditor';
