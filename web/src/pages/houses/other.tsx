import { PropertyList } from '@/components/properties/PropertyList';
import { SITES } from '@/components/properties/sections';

export default function SiteListPage() {
  return <PropertyList section={SITES} />;
}
