export { InspectionScreen as default } from '@/components/inspections/InspectionScreen';
