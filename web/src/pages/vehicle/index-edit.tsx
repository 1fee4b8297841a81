export { SpaceEditor as default } from '@/components/spaces/SpaceEditor';
