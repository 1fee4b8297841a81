import { PropertyEditor } from '@/components/properties/PropertyEditor';
import { APARTMENTS } from '@/components/properties/sections';

export default function ApartmentEditorPage() {
  return <PropertyEditor section={APARTMENTS} />;
}
