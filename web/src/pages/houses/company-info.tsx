export { PartyDetailPage as default } from '@/components/parties/PartyDetailPage';
