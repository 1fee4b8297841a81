export { TagList as default } from '@/components/tags/TagList';
