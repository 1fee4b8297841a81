export { MenuEditor as default } from '@/components/menus/MenuEditor';
