import { PropertyEditor } from '@/components/properties/PropertyEditor';
import { SITES } from '@/components/properties/sections';

export default function SiteEditorPage() {
  return <PropertyEditor section={SITES} />;
}
