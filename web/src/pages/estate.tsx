export { EstatePicker as default } from '@/components/estates/EstatePicker';
