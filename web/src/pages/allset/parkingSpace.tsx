export { SpaceSettingsPage as default } from '@/components/spaces/SpaceSettingsPage';
