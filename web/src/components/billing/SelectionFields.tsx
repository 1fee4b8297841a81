import * as z from 'zod';
import type { PropertyState, PropertyType } from '@/api/properties';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import {
  listStateOptions,
  PROPERTY_TYPE_LABELS,
  RESIDENCE_TYPE,
} from '@/components/properties/labels';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { floorSchema, parseOptionalInteger } from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const ANY_OPTION = { value: '', label: '全部' };

/** The fields of the server's `PropertySelection`. */
export const selectionSchema = z.object({
  property_type: z.string().transform((text) => parseOptionalInteger(text) as PropertyType | null),
  building_ids: z.array(z.string()),
  property_id: z.string(),
  property_state: z.string().transform((text) => (text || null) as PropertyState | null),
  first_floor: floorSchema.transform(parseOptionalInteger),
  last_floor: floorSchema.transform(parseOptionalInteger),
});

export const WHOLE_ESTATE: z.input<typeof selectionSchema> = {
  property_type: '',
  building_ids: [],
  property_id: '',
  property_state: '',
  first_floor: '',
  last_floor: '',
};

/** Three fields that choose properties, or six if `isDetailed`. They belong in a `FieldGrid`. */
export function SelectionFields({ isDetailed }: { isDetailed?: boolean }) {
  return (
    <>
      <SelectInput
        name="property_type"
        label="房产类型"
        options={[ANY_OPTION, ...convertLabelsToOptions(PROPERTY_TYPE_LABELS)]}
      />
      <MultiSelectInput
        name="building_ids"
        label="楼栋"
        placeholder="全小区"
        options={useBuildingOptions()}
      />
      <PropertyPicker name="property_id" label="只选一户" />
      {isDetailed && (
        <>
          <SelectInput
            name="property_state"
            label="房屋状态"
            options={[ANY_OPTION, ...listStateOptions(RESIDENCE_TYPE)]}
          />
          <TextInput name="first_floor" label="起始楼层" unit="层" />
          <TextInput name="last_floor" label="结束楼层" unit="层" />
        </>
      )}
    </>
  );
}
