export { SpaceDetailPage as default } from '@/components/spaces/SpaceDetailPage';
