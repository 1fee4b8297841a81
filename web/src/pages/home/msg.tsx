export { MessageList as default } from '@/components/messages/MessageList';
