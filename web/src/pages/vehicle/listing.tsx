export { ListingScreen as default } from '@/components/permits/ListingScreen';
