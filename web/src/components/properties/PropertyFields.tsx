import { useFormikContext } from 'formik';
import { uniq } from 'lodash-es';
import {
  useListBuildingOptionsQuery,
  useListRegionOptionsQuery,
  useListUnitOptionsQuery,
} from '@/api/properties';
import { SelectInput } from '@/components/form/SelectInput';
import { SuggestInput } from '@/components/form/SuggestInput';
import { TextInput } from '@/components/form/TextInput';
import type { PropertyValues } from '@/components/properties/propertySchema';
import { useLayoutOptions, useLayouts } from '@/components/properties/useLayouts';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';

/** Region, building and unit. Each suggests the names within the one before; a new name adds one. */
export function LocationFields({ isBuildingRequired }: { isBuildingRequired: boolean }) {
  const { values } = useFormikContext<PropertyValues>();
  const { data: regions } = useListRegionOptionsQuery(attachFlags(undefined, SILENT_FLAGS));
  const regionId = regions?.find((region) => region.label === values.region_name)?.id;
  const { data: buildings } = useListBuildingOptionsQuery(attachFlags({ regionId }, SILENT_FLAGS));
  const buildingId = buildings?.find((item) => item.label === values.building_name)?.id ?? '';
  const { currentData: units } = useListUnitOptionsQuery(
    attachFlags({ buildingId }, SILENT_FLAGS),
    { skip: !buildingId },
  );
  return (
    <>
      <SuggestInput name="region_name" label="区域" suggestions={listLabels(regions)} />
      <SuggestInput
        name="building_name"
        label="楼栋"
        required={isBuildingRequired}
        suggestions={listLabels(buildings)}
      />
      <SuggestInput name="unit_name" label="单元" suggestions={listLabels(units)} />
    </>
  );
}

export function ApartmentFields() {
  const { values } = useFormikContext<PropertyValues>();
  const layout = useLayouts().find((item) => item.id === values.layout_id);
  return (
    <>
      <SelectInput
        name="layout_id"
        label="户型"
        options={[{ value: '', label: '未指定' }, ...useLayoutOptions()]}
        helperText={layout?.facilities.join('、')}
      />
      <TextInput
        name="monthly_rent"
        label="月租金"
        unit="元"
        helperText={
          layout?.default_rent && `不填则按户型的 ${formatAmount(layout.default_rent)} 元`
        }
      />
    </>
  );
}

function listLabels(options: { label: string }[] = []): string[] {
  return uniq(options.map((option) => option.label));
}
