export { NoticeList as default } from '@/components/notices/NoticeList';
