export { IrrigationScreen as default } from '@/components/irrigation/IrrigationScreen';
