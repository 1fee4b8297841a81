import { PropertyList } from '@/components/properties/PropertyList';
import { SHOPS } from '@/components/properties/sections';

export default function ShopListPage() {
  return <PropertyList section={SHOPS} />;
}
