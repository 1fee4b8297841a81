export { NoticeEditor as default } from '@/components/notices/NoticeEditor';
