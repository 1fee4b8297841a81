import { Alert, Stack } from '@mui/material';
import { useFormikContext } from 'formik';
import { difference, range } from 'lodash-es';
import * as z from 'zod';
import type { LocationNode } from '@/api/properties';
import { useGenerateHomesMutation } from '@/api/structure';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import { areaSchema, createIntegerSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatCount } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';
import { splitList } from '@/utilities/text';

const floorSchema = requireValue(createIntegerSchema(1, 200), '请输入楼层').transform(Number);
const floorRangeSchema = z.object({
  first_floor: floorSchema,
  last_floor: floorSchema,
  skipped_floors: z
    .string()
    .transform((text) => splitList(text.normalize('NFKC')).map(Number))
    .refine((floors) => floors.every(Number.isInteger), '请输入楼层数字，用逗号分隔'),
});
const generationSchema = floorRangeSchema.extend({
  is_apartment: z.string().transform((value) => value === 'apartment'),
  unit_id: z.string(),
  doors: z.array(
    z.object({
      building_area: requireValue(areaSchema, '请输入建筑面积'),
      usable_area: areaSchema,
    }),
  ),
});
type GenerationValues = z.input<typeof generationSchema>;

const EMPTY_DOOR = { building_area: '', usable_area: '' };
const TYPE_OPTIONS = [
  { value: 'residence', label: '住宅' },
  { value: 'apartment', label: '公寓' },
];

interface GenerateHomesDialogProps {
  building: LocationNode;
  unitId?: string;
  onClose: () => void;
}

export function GenerateHomesDialog({ building, unitId = '', onClose }: GenerateHomesDialogProps) {
  const [generateHomes] = useGenerateHomesMutation();
  const units = building.children;
  const everyUnitOption = { value: '', label: units.length > 0 ? '每个单元' : '不分单元' };
  return (
    <FormDialog
      title={`生成${building.label}的房屋`}
      width={720}
      submitLabel="生成"
      schema={generationSchema}
      initialValues={{
        is_apartment: 'residence',
        unit_id: unitId,
        first_floor: '1',
        last_floor: '',
        skipped_floors: '',
        doors: [EMPTY_DOOR, EMPTY_DOOR],
      }}
      onSubmit={(homeGenerationForm) =>
        generateHomes(
          attachFlags({ buildingId: building.id, homeGenerationForm }, { msg: true }),
        ).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <FieldGrid columnCount={5}>
          <SelectInput name="is_apartment" label="类型" options={TYPE_OPTIONS} />
          <SelectInput
            name="unit_id"
            label="单元"
            options={[everyUnitOption, ...convertRowsToOptions(units)]}
          />
          <TextInput name="first_floor" label="起始楼层" required />
          <TextInput name="last_floor" label="结束楼层" required autoFocus />
          <TextInput name="skipped_floors" label="跳过楼层" placeholder="4，14" />
        </FieldGrid>
        <RepeatedFields<GenerationValues['doors'][number]>
          name="doors"
          addLabel="每层增加一户"
          createItem={(doors) => doors.at(-1) ?? EMPTY_DOOR}
          minimumCount={1}
          maximumCount={50}
        >
          {(prefix, index) => (
            <>
              <TextInput
                name={`${prefix}.building_area`}
                label={`${formatDoor(index + 1)} 户建筑面积`}
                unit="㎡"
                required
              />
              <TextInput
                name={`${prefix}.usable_area`}
                label={`${formatDoor(index + 1)} 户套内面积`}
                unit="㎡"
              />
            </>
          )}
        </RepeatedFields>
        <GenerationSummary unitCount={units.length} />
      </Stack>
    </FormDialog>
  );
}

function GenerationSummary({ unitCount }: { unitCount: number }) {
  const { values } = useFormikContext<GenerationValues>();
  const { data } = floorRangeSchema.safeParse(values);
  if (!data || data.last_floor < data.first_floor) return null;
  const floors = difference(range(data.first_floor, data.last_floor + 1), data.skipped_floors);
  if (floors.length === 0) return null;
  const doorCount = values.doors.length;
  const homeCount = floors.length * doorCount * (values.unit_id ? 1 : Math.max(unitCount, 1));
  return (
    <Alert severity="info">
      {floors.length} 层 × 每层 {doorCount} 户，房号 {floors[0]}01 至 {floors.at(-1)}
      {formatDoor(doorCount)}，共 {formatCount(homeCount)} 套。已有的房号不会改动。
    </Alert>
  );
}

function formatDoor(doorNumber: number): string {
  return String(doorNumber).padStart(2, '0');
}
