import { PropertyEditor } from '@/components/properties/PropertyEditor';
import { RESIDENCES } from '@/components/properties/sections';

export default function ResidenceEditorPage() {
  return <PropertyEditor section={RESIDENCES} />;
}
