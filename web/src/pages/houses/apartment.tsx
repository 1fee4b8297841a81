import { PropertyList } from '@/components/properties/PropertyList';
import { APARTMENTS } from '@/components/properties/sections';

export default function ApartmentListPage() {
  return <PropertyList section={APARTMENTS} />;
}
