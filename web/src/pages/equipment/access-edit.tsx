export { RightEditor as default } from '@/components/doors/RightEditor';
