export { RoleList as default } from '@/components/roles/RoleList';
