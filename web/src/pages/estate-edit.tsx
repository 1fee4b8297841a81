export { EstateEditor as default } from '@/components/estates/EstateEditor';
