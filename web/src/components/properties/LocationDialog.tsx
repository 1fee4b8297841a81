import * as z from 'zod';
import { type LocationNode, useListRegionOptionsQuery } from '@/api/properties';
import {
  useCreateBuildingMutation,
  useCreateRegionMutation,
  useCreateUnitMutation,
  useUpdateBuildingMutation,
  useUpdateRegionMutation,
  useUpdateUnitMutation,
} from '@/api/structure';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { attachFlags } from '@/store/requestFlags';
import { createIntegerSchema, createTextSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

export const LEVEL_LABELS = { region: '区域', building: '楼栋', unit: '单元' };

const SAVE_FLAGS = { msg: true };
const NAME_EXAMPLES = { region: '东区', building: '1栋', unit: '1单元' };

const locationSchema = z.object({
  name: requireValue(createTextSchema(30), '请输入名称'),
  parent_id: z.string(),
  unit_count: createIntegerSchema(0, 30).transform(Number),
});
type LocationOutput = z.output<typeof locationSchema>;

interface LocationDialogProps {
  level: LocationNode['level'];
  /** The location to rename or move. Without it, the dialog adds one. */
  node?: LocationNode;
  parentId?: string;
  onCreated?: (id: string) => void;
  onClose: () => void;
}

export function LocationDialog(props: LocationDialogProps) {
  const { level, node, parentId = '', onCreated, onClose } = props;
  const { createLocation, updateLocation } = useLocationMutations(level);
  const { data: regions } = useListRegionOptionsQuery(attachFlags(undefined, { close: true }));
  const buildingOptions = useBuildingOptions();
  const saveLocation = async (values: LocationOutput) => {
    if (node) return updateLocation(node, values).unwrap();
    const { id } = await createLocation(values).unwrap();
    onCreated?.(id);
  };
  return (
    <FormDialog
      title={`${node ? '编辑' : '新增'}${LEVEL_LABELS[level]}`}
      width={440}
      schema={locationSchema}
      initialValues={{ name: node?.label ?? '', parent_id: parentId, unit_count: '' }}
      onSubmit={saveLocation}
      onClose={onClose}
    >
      <FieldGrid columnCount={1}>
        <TextInput
          name="name"
          label={`${LEVEL_LABELS[level]}名称`}
          placeholder={NAME_EXAMPLES[level]}
          helperText={node && '其中房产的名称随之更新，已生成的账单和收据不变'}
          required
          autoFocus
        />
        {level === 'building' && !!regions?.length && (
          <SelectInput
            name="parent_id"
            label="所属区域"
            options={[{ value: '', label: '不分区域' }, ...convertRowsToOptions(regions)]}
          />
        )}
        {level === 'building' && !node && (
          <TextInput name="unit_count" label="单元数" unit="个" helperText="不分单元可以不填" />
        )}
        {level === 'unit' && (
          <SelectInput name="parent_id" label="所属楼栋" options={buildingOptions} />
        )}
      </FieldGrid>
    </FormDialog>
  );
}

function useLocationMutations(level: LocationNode['level']) {
  const [createRegion] = useCreateRegionMutation();
  const [createBuilding] = useCreateBuildingMutation();
  const [createUnit] = useCreateUnitMutation();
  const [updateRegion] = useUpdateRegionMutation();
  const [updateBuilding] = useUpdateBuildingMutation();
  const [updateUnit] = useUpdateUnitMutation();

  const createLocation = ({ name, parent_id, unit_count }: LocationOutput) => {
    if (level === 'region') return createRegion(attachFlags({ regionForm: { name } }, SAVE_FLAGS));
    if (level === 'unit') {
      return createUnit(attachFlags({ unitForm: { name, building_id: parent_id } }, SAVE_FLAGS));
    }
    const buildingForm = { name, region_id: parent_id, unit_count };
    return createBuilding(attachFlags({ buildingForm }, SAVE_FLAGS));
  };
  const updateLocation = ({ id, version }: LocationNode, { name, parent_id }: LocationOutput) => {
    if (level === 'region') {
      const regionUpdateForm = { name, version };
      return updateRegion(attachFlags({ regionId: id, regionUpdateForm }, SAVE_FLAGS));
    }
    if (level === 'unit') {
      const unitUpdateForm = { name, version, building_id: parent_id };
      return updateUnit(attachFlags({ unitId: id, unitUpdateForm }, SAVE_FLAGS));
    }
    const buildingUpdateForm = { name, version, region_id: parent_id };
    return updateBuilding(attachFlags({ buildingId: id, buildingUpdateForm }, SAVE_FLAGS));
  };
  return { createLocation, updateLocation };
}
