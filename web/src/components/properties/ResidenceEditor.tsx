import { uniq } from 'lodash-es';
import * as z from 'zod';
import {
  type LocationNode,
  type PropertyDetail,
  type PropertyState,
  useCreatePropertyMutation,
  useGetPropertyQuery,
  useUpdatePropertyMutation,
} from '@/api/properties';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { SuggestInput } from '@/components/form/SuggestInput';
import { TextInput } from '@/components/form/TextInput';
import { PROPERTY_STATE_OPTIONS } from '@/components/properties/labels';
import { flattenLocations, useLocationTree } from '@/components/properties/useLocations';
import { TagInput } from '@/components/tags/TagInput';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import {
  areaSchema,
  createTextSchema,
  dateSchema,
  floorSchema,
  idNumberSchema,
  nameSchema,
  parseOptionalInteger,
  phoneSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

const residenceSchema = z.object({
  region_name: nameSchema,
  building_name: requireValue(nameSchema, '请输入楼栋'),
  unit_name: nameSchema,
  property_number: requireValue(createTextSchema(30), '请输入房号'),
  floor: floorSchema.transform(parseOptionalInteger),
  building_area: requireValue(areaSchema, '请输入建筑面积'),
  usable_area: areaSchema,
  delivery_date: dateSchema,
  state: z.string().transform((state) => (state as PropertyState) || null),
  paid_through_date: dateSchema,
  remark: remarkSchema,
  tag_ids: z.array(z.string()),
  owner: z
    .object({ name: nameSchema, phone: phoneSchema, id_number: idNumberSchema })
    .refine((owner) => owner.name || !(owner.phone || owner.id_number), {
      path: ['name'],
      message: '请输入业主姓名',
    })
    .transform((owner) => (owner.name ? owner : null)),
});

const STATE_OPTIONS = [{ value: '', label: '按交房日期和业主判断' }, ...PROPERTY_STATE_OPTIONS];

export function ResidenceEditor() {
  const propertyId = useRouteId();
  const query = useGetPropertyQuery({ propertyId }, { skip: !propertyId });
  return <EditedRecord query={query}>{(home) => <ResidenceForm home={home} />}</EditedRecord>;
}

function ResidenceForm({ home }: { home?: PropertyDetail }) {
  const [createProperty] = useCreatePropertyMutation();
  const [updateProperty] = useUpdatePropertyMutation();
  const locations = flattenLocations(useLocationTree());
  const listNames = (level: LocationNode['level']) =>
    uniq(locations.filter((node) => node.level === level).map((node) => node.label));

  const saveResidence = async (values: z.output<typeof residenceSchema>) => {
    if (home) {
      const args = {
        propertyId: home.id,
        propertyUpdateForm: { ...values, version: home.version },
      };
      await updateProperty(attachFlags(args, { msg: true })).unwrap();
      return `/houses/index-info?id=${home.id}`;
    }
    const { id } = await createProperty(
      attachFlags({ propertyForm: values }, { msg: true }),
    ).unwrap();
    return `/houses/index-info?id=${id}`;
  };
  return (
    <FormPage
      title={home ? `编辑${home.full_name}` : '新增住宅'}
      backPath="/houses/index"
      schema={residenceSchema}
      initialValues={convertToValues(home)}
      onSubmit={saveResidence}
    >
      <SectionCard title="房屋信息">
        <FieldGrid columnCount={4}>
          <SuggestInput name="region_name" label="区域" suggestions={listNames('region')} />
          <SuggestInput
            name="building_name"
            label="楼栋"
            required
            suggestions={listNames('building')}
          />
          <SuggestInput name="unit_name" label="单元" suggestions={listNames('unit')} />
          <TextInput name="property_number" label="房号" required />
          <TextInput name="floor" label="楼层" unit="层" />
          <TextInput name="building_area" label="建筑面积" unit="㎡" required />
          <TextInput name="usable_area" label="套内面积" unit="㎡" />
          <SelectInput name="state" label="房屋状态" options={STATE_OPTIONS} />
          <DateInput name="delivery_date" label="交房日期" helperText="业主从这一天起缴费" />
          <DateInput
            name="paid_through_date"
            label="已缴至"
            helperText="启用本系统前已缴清的日期，次日起计费"
          />
          <TagInput category="property" />
          <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
        </FieldGrid>
      </SectionCard>
      {!home?.owner && (
        <SectionCard title="业主">
          <FieldGrid columnCount={4}>
            <TextInput name="owner.name" label="业主姓名" helperText="尚未售出可以不填" />
            <TextInput
              name="owner.phone"
              label="手机号"
              helperText="姓名和手机号都相同的，是同一位业主"
            />
            <TextInput name="owner.id_number" label="身份证号" />
          </FieldGrid>
        </SectionCard>
      )}
    </FormPage>
  );
}

function convertToValues(home?: PropertyDetail): z.input<typeof residenceSchema> {
  return {
    region_name: home?.region_name ?? '',
    building_name: home?.building_name ?? '',
    unit_name: home?.unit_name ?? '',
    property_number: home?.property_number ?? '',
    floor: String(home?.floor ?? ''),
    building_area: home?.building_area ?? '',
    usable_area: home?.usable_area ?? '',
    delivery_date: home?.delivery_date ?? '',
    // Left open for an unsold home, so that registering its owner also changes its state.
    state: home && (home.owner || home.state !== 'undelivered') ? home.state : '',
    paid_through_date: home?.paid_through_date ?? '',
    remark: home?.remark ?? '',
    tag_ids: home?.tags.map((tag) => tag.id) ?? [],
    owner: { name: '', phone: '', id_number: '' },
  };
}
