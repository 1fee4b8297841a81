import * as z from 'zod';
import {
  type EstateDetail,
  useCreateEstateMutation,
  useGetEstateQuery,
  useUpdateEstateMutation,
} from '@/api/estates';
import { SectionCard } from '@/components/display/SectionCard';
import { latitudeSchema, longitudeSchema } from '@/components/estates/location';
import { LocationFields } from '@/components/estates/LocationFields';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { TextInput } from '@/components/form/TextInput';
import { StandaloneLayout } from '@/components/layout/StandaloneLayout';
import { useRouteId } from '@/hooks/useRouteId';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { loadSession, switchEstate } from '@/store/sessionThunks';
import {
  createTextSchema,
  nameSchema,
  phoneSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

const estateSchema = z.object({
  name: requireValue(nameSchema, '请输入小区名称'),
  operator_name: nameSchema,
  phone: phoneSchema,
  address: createTextSchema(100),
  remark: remarkSchema,
  contact_name: nameSchema,
  latitude: latitudeSchema,
  longitude: longitudeSchema,
  photos: filesSchema,
});

export function EstateEditor() {
  const estateId = useRouteId();
  const query = useGetEstateQuery({ estateId }, { skip: !estateId });
  const title = estateId ? '编辑小区' : '新增小区';
  return (
    <StandaloneLayout title={title}>
      <EditedRecord query={query}>
        {(estate) => <EstateForm title={title} estate={estate} />}
      </EditedRecord>
    </StandaloneLayout>
  );
}

function EstateForm({ title, estate }: { title: string; estate?: EstateDetail }) {
  const dispatch = useAppDispatch();
  const [createEstate] = useCreateEstateMutation();
  const [updateEstate] = useUpdateEstateMutation();
  const uploadFiles = useUploadFiles();

  const saveEstate = async (fields: z.output<typeof estateSchema>) => {
    const values = { ...fields, photos: await uploadFiles(fields.photos) };
    if (estate) {
      const args = {
        estateId: estate.id,
        estateUpdateForm: { ...values, version: estate.version },
      };
      await updateEstate(attachFlags(args, { msg: true })).unwrap();
      await dispatch(loadSession());
      return '/estate';
    }
    const { id } = await createEstate(attachFlags({ estateForm: values }, { msg: true })).unwrap();
    await dispatch(loadSession());
    dispatch(switchEstate(id));
    return '/';
  };
  return (
    <FormPage
      title={title}
      backPath="/estate"
      schema={estateSchema}
      initialValues={{
        name: estate?.name ?? '',
        operator_name: estate?.operator_name ?? '',
        phone: estate?.phone ?? '',
        address: estate?.address ?? '',
        remark: estate?.remark ?? '',
        contact_name: estate?.contact_name ?? '',
        latitude: estate?.latitude ?? '',
        longitude: estate?.longitude ?? '',
        photos: createFileItems(estate?.photos),
      }}
      onSubmit={saveEstate}
    >
      <FieldGrid columnCount={2}>
        <SectionCard title="基本信息">
          <FieldGrid columnCount={2}>
            <TextInput name="name" label="小区名称" required autoFocus />
            <TextInput name="operator_name" label="物业公司" helperText="打印在收据的抬头上" />
            <TextInput name="contact_name" label="负责人" />
            <TextInput name="phone" label="服务电话" />
            <TextInput name="address" label="地址" sx={FULL_ROW} />
            <TextInput name="remark" label="备注" multiline minRows={2} sx={FULL_ROW} />
            <FileInput name="photos" label="照片" isImageOnly />
          </FieldGrid>
        </SectionCard>
        <LocationFields />
      </FieldGrid>
    </FormPage>
  );
}
