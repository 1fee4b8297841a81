export { BoothScreen as default } from '@/components/booth/BoothScreen';
