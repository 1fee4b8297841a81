export { TariffEditor as default } from '@/components/tariffs/TariffEditor';
