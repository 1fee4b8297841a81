import { PropertyList } from '@/components/properties/PropertyList';
import { RESIDENCES } from '@/components/properties/sections';

export default function ResidenceListPage() {
  return <PropertyList section={RESIDENCES} />;
}
