import { PropertyEditor } from '@/components/properties/PropertyEditor';
import { SHOPS } from '@/components/properties/sections';

export default function ShopEditorPage() {
  return <PropertyEditor section={SHOPS} />;
}
