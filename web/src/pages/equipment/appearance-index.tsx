export { SmartMeterScreen as default } from '@/components/smartMeters/SmartMeterScreen';
