export { LayoutList as default } from '@/components/properties/LayoutList';
