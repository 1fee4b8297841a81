export { RightsList as default } from '@/components/households/RightsList';
