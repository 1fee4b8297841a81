export { ShopLinkList as default } from '@/components/companies/ShopLinkList';
