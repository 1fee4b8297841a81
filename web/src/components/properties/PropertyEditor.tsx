import { useMemo } from 'react';
import {
  type PropertyDetail,
  useCreatePropertyMutation,
  useGetPropertyQuery,
  useUpdatePropertyMutation,
} from '@/api/properties';
import { SectionCard } from '@/components/display/SectionCard';
import { FileInput } from '@/components/files/FileInput';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { IdentifierInput } from '@/components/form/IdentifierInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { listStateOptions, PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import { ApartmentFields, LocationFields } from '@/components/properties/PropertyFields';
import {
  convertToValues,
  createPropertySchema,
  type PropertyOutput,
} from '@/components/properties/propertySchema';
import {
  APARTMENTS,
  getDetailPath,
  getSection,
  type PropertySection,
  SITES,
} from '@/components/properties/sections';
import { TagInput } from '@/components/tags/TagInput';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';

const SITE_TYPE_OPTIONS = SITES.propertyTypes.map((value) => ({
  value,
  label: PROPERTY_TYPE_LABELS[value],
}));

export function PropertyEditor({ section }: { section: PropertySection }) {
  const propertyId = useRouteId();
  const query = useGetPropertyQuery({ propertyId }, { skip: !propertyId });
  return (
    <EditedRecord query={query}>
      {(stored) => (
        <PropertyForm
          section={stored ? getSection(stored.property_type) : section}
          stored={stored}
        />
      )}
    </EditedRecord>
  );
}

interface PropertyFormProps {
  section: PropertySection;
  stored?: PropertyDetail;
}

function PropertyForm({ section, stored }: PropertyFormProps) {
  const [createProperty] = useCreatePropertyMutation();
  const [updateProperty] = useUpdatePropertyMutation();
  const uploadFiles = useUploadFiles();
  const schema = useMemo(() => createPropertySchema(section), [section]);

  const saveProperty = async ({ property_type, ...values }: PropertyOutput) => {
    const fields = { ...values, attachments: await uploadFiles(values.attachments) };
    if (stored) {
      const propertyUpdateForm = { ...fields, version: stored.version };
      const args = { propertyId: stored.id, propertyUpdateForm };
      await updateProperty(attachFlags(args, { msg: true })).unwrap();
      return getDetailPath(stored);
    }
    const propertyForm = { ...fields, property_type };
    const { id } = await createProperty(attachFlags({ propertyForm }, { msg: true })).unwrap();
    return getDetailPath({ id, property_type });
  };
  return (
    <FormPage
      title={stored ? `编辑${stored.full_name}` : `新增${section.title}`}
      backPath={section.path}
      schema={schema}
      initialValues={convertToValues(section, stored)}
      onSubmit={saveProperty}
    >
      <SectionCard title="基本信息">
        <BasicFields section={section} stored={stored} />
      </SectionCard>
      {!stored?.owner && section !== SITES && (
        <SectionCard title="业主">
          <FieldGrid columnCount={4}>
            <TextInput name="owner.name" label="业主姓名" helperText="尚未售出可以不填" />
            <TextInput
              name="owner.phone"
              label="手机号"
              helperText="姓名和手机号都相同的，是同一位业主"
            />
            <IdentifierInput kind="idNumber" name="owner.id_number" label="身份证号" />
          </FieldGrid>
        </SectionCard>
      )}
      <SectionCard title="图纸与证明">
        <FileInput name="attachments" label="附件" />
      </SectionCard>
    </FormPage>
  );
}

function BasicFields({ section, stored }: PropertyFormProps) {
  const isSite = section === SITES;
  const defaultState = { value: '', label: isSite ? '默认为空置' : '按交房日期和业主判断' };
  const billingHint = stored && '修改只影响以后生成的账单';
  return (
    <FieldGrid columnCount={4}>
      <LocationFields isBuildingRequired={!isSite} />
      <TextInput name="property_number" label={section.numberLabel} required />
      {isSite && (
        <SelectInput
          name="property_type"
          label="类型"
          options={SITE_TYPE_OPTIONS}
          disabled={!!stored}
        />
      )}
      <TextInput name="floor" label="楼层" unit="层" />
      <TextInput
        name="building_area"
        label="建筑面积"
        unit="㎡"
        required={!isSite}
        helperText={billingHint}
      />
      {!isSite && <TextInput name="usable_area" label="套内面积" unit="㎡" />}
      <SelectInput
        name="state"
        label="状态"
        options={[defaultState, ...listStateOptions(section.propertyTypes[0])]}
      />
      {!isSite && (
        <DateInput
          name="delivery_date"
          label="交房日期"
          helperText={billingHint ?? '业主从这一天起缴费'}
        />
      )}
      <DateInput
        name="paid_through_date"
        label="已缴至"
        helperText="启用本系统前已缴清的日期，次日起计费"
      />
      {section === APARTMENTS && <ApartmentFields />}
      <TagInput category="property" />
      <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
    </FieldGrid>
  );
}
