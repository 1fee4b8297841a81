import { Typography } from '@mui/material';
import { useFormikContext } from 'formik';
import { compact, uniq } from 'lodash-es';
import * as z from 'zod';
import {
  type SpaceDetail,
  type SpaceType,
  useCreateSpaceMutation,
  useGenerateSpacesMutation,
  useGetSpaceQuery,
  useGetSpaceSettingsQuery,
  useListSpaceZonesQuery,
  useUpdateSpaceMutation,
} from '@/api/parkingSpaces';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { SuggestInput } from '@/components/form/SuggestInput';
import { TextInput } from '@/components/form/TextInput';
import { ParkingLotSelect, useParkingLotOptions } from '@/components/parkingLots/ParkingLotSelect';
import { SPACE_LIST_PATH } from '@/components/properties/sections';
import { getSpacePath, SPACE_TYPE_LABELS } from '@/components/spaces/labels';
import { TagInput } from '@/components/tags/TagInput';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import {
  areaSchema,
  createIntegerSchema,
  createTextSchema,
  dateSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

const locationShape = {
  parking_lot_id: requireValue(z.string(), '请选择车场'),
  parking_zone: createTextSchema(30),
  space_type: z.custom<SpaceType | ''>().pipe(z.custom<SpaceType>(Boolean, '请选择车位类型')),
  building_area: areaSchema,
};
const spaceSchema = z.object({
  ...locationShape,
  property_number: requireValue(createTextSchema(30), '请输入车位号'),
  paid_through_date: dateSchema,
  tag_ids: z.array(z.string()),
  remark: remarkSchema,
});
const numberSchema = requireValue(createIntegerSchema(0, 99_999), '请输入编号').max(5, '最多5位');
const rangeSchema = z
  .object({
    ...locationShape,
    number_prefix: createTextSchema(10),
    first_number: numberSchema,
    last_number: numberSchema,
  })
  .transform((values) => ({
    ...values,
    first_number: Number(values.first_number),
    last_number: Number(values.last_number),
    digit_count: values.first_number.length,
  }));

function createLocationValues(space?: SpaceDetail) {
  return {
    parking_lot_id: space?.parking_lot_id ?? '',
    parking_zone: space?.parking_zone ?? '',
    space_type: space?.space_type ?? ('' as const),
    building_area: space?.building_area ?? '',
  };
}

export function SpaceEditor() {
  const spaceId = useRouteId();
  const query = useGetSpaceQuery({ spaceId }, { skip: !spaceId });
  return <EditedRecord query={query}>{(space) => <SpaceForm space={space} />}</EditedRecord>;
}

function SpaceForm({ space }: { space?: SpaceDetail }) {
  const [createSpace] = useCreateSpaceMutation();
  const [updateSpace] = useUpdateSpaceMutation();
  const saveSpace = async (spaceForm: z.output<typeof spaceSchema>) => {
    if (!space) {
      const created = await createSpace(attachFlags({ spaceForm }, { msg: true })).unwrap();
      return getSpacePath(created.id);
    }
    const args = { spaceId: space.id, spaceUpdateForm: { ...spaceForm, version: space.version } };
    await updateSpace(attachFlags(args, { msg: true })).unwrap();
    return getSpacePath(space.id);
  };
  return (
    <FormPage
      title={space ? `编辑${space.full_name}` : '新增车位'}
      backPath={SPACE_LIST_PATH}
      schema={spaceSchema}
      initialValues={{
        ...createLocationValues(space),
        property_number: space?.property_number ?? '',
        paid_through_date: space?.paid_through_date ?? '',
        tag_ids: space?.tags.map((tag) => tag.id) ?? [],
        remark: space?.remark ?? '',
      }}
      onSubmit={saveSpace}
    >
      <SectionCard title="基本信息">
        <FieldGrid>
          <LocationFields />
          <TextInput name="property_number" label="车位号" required />
          <TypeFields />
          <DateInput
            name="paid_through_date"
            label="已缴至"
            helperText="启用本系统前已收清的日期，从其次日起计费"
          />
          <TagInput category="parking_space" />
          <TextInput name="remark" label="备注" sx={{ gridColumn: 'span 2' }} />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}

export function SpaceRangeDialog({ onClose }: { onClose: () => void }) {
  const [generateSpaces] = useGenerateSpacesMutation();
  return (
    <FormDialog
      title="批量生成车位"
      submitLabel="生成"
      schema={rangeSchema}
      initialValues={{
        ...createLocationValues(),
        number_prefix: '',
        first_number: '001',
        last_number: '',
      }}
      onSubmit={(spaceRangeForm) =>
        generateSpaces(attachFlags({ spaceRangeForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <LocationFields />
        <TypeFields />
        <TextInput name="first_number" label="起始编号" required />
        <TextInput name="last_number" label="结束编号" required />
        <TextInput name="number_prefix" label="编号前缀" placeholder="如 B" />
        <Typography color="textSecondary" sx={FULL_ROW}>
          编号的位数与起始编号相同，如 001、002。已有的车位号会跳过。
        </Typography>
      </FieldGrid>
    </FormDialog>
  );
}

type LocationValues = ReturnType<typeof createLocationValues>;

function LocationFields() {
  const lotId = useFormikContext<LocationValues>().values.parking_lot_id;
  const { data: zones = [] } = useListSpaceZonesQuery(attachFlags(undefined, { close: true }));
  const zoneNames = zones.map((zone) => zone.parking_lot_id === lotId && zone.parking_zone);
  const hasLots = useParkingLotOptions().length > 0;
  return (
    <>
      <ParkingLotSelect
        name="parking_lot_id"
        required
        helperText={!hasLots && '请先在设置中新增车场'}
      />
      <SuggestInput name="parking_zone" label="区域" suggestions={compact(zoneNames)} />
    </>
  );
}

/** Offers the enabled types, and the one that the space has. */
function TypeFields() {
  const storedType = useFormikContext<LocationValues>().initialValues.space_type;
  const enabledTypes = useGetSpaceSettingsQuery().data?.space_types ?? [];
  const types = uniq(compact([...enabledTypes, storedType]));
  return (
    <>
      <SelectInput
        name="space_type"
        label="车位类型"
        required
        options={types.map((value) => ({ value, label: SPACE_TYPE_LABELS[value] }))}
      />
      <TextInput name="building_area" label="面积" unit="㎡" />
    </>
  );
}
