import * as z from 'zod';
import {
  type AssetDetail,
  type AssetKind,
  useCreateAssetMutation,
  useGetAssetQuery,
  useUpdateAssetMutation,
} from '@/api/assets';
import { useCategoryQuery } from '@/components/assets/CategoryPanel';
import { ASSET_KIND_LABELS, ASSET_LIST_PATH, getAssetPath } from '@/components/assets/labels';
import { StaffNameInput } from '@/components/assets/StaffNameInput';
import { SectionCard } from '@/components/display/SectionCard';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { SuggestInput } from '@/components/form/SuggestInput';
import { TextInput } from '@/components/form/TextInput';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import {
  createTextSchema,
  dateSchema,
  nameSchema,
  priceSchema,
  quantitySchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const UNITS = ['个', '台', '把', '套', '件', '只', '米', '卷', '盒', '桶', '千克'];

const assetSchema = z.object({
  name: requireValue(nameSchema, '请输入名称'),
  asset_number: createTextSchema(30),
  kind: z.custom<AssetKind>(),
  category: nameSchema,
  model: nameSchema,
  purchase_date: dateSchema,
  unit: requireValue(nameSchema, '请输入单位'),
  unit_price: priceSchema,
  opening_quantity: quantitySchema,
  minimum_quantity: quantitySchema,
  location: nameSchema,
  custodian_name: nameSchema,
  remark: remarkSchema,
  photos: filesSchema,
});

function convertToValues(asset?: AssetDetail): z.input<typeof assetSchema> {
  return {
    name: asset?.name ?? '',
    asset_number: asset?.asset_number ?? '',
    kind: asset?.kind ?? 'durable',
    category: asset?.category ?? '',
    model: asset?.model ?? '',
    purchase_date: asset?.purchase_date ?? '',
    unit: asset?.unit ?? '个',
    unit_price: asset?.unit_price ?? '',
    opening_quantity: '1',
    minimum_quantity: asset?.minimum_quantity ?? '',
    location: asset?.location ?? '',
    custodian_name: asset?.custodian_name ?? '',
    remark: asset?.remark ?? '',
    photos: createFileItems(asset?.photos),
  };
}

export function AssetEditor() {
  const assetId = useRouteId();
  const query = useGetAssetQuery({ assetId }, { skip: !assetId });
  return <EditedRecord query={query}>{(asset) => <AssetForm asset={asset} />}</EditedRecord>;
}

function AssetForm({ asset }: { asset?: AssetDetail }) {
  const uploadFiles = useUploadFiles();
  const [createAsset] = useCreateAssetMutation();
  const [updateAsset] = useUpdateAssetMutation();
  const categories = useCategoryQuery().data?.map(({ name }) => name) ?? [];

  const saveAsset = async ({ opening_quantity, ...values }: z.output<typeof assetSchema>) => {
    const fields = { ...values, photos: await uploadFiles(values.photos) };
    if (asset) {
      const args = { assetId: asset.id, assetUpdateForm: { ...fields, version: asset.version } };
      await updateAsset(attachFlags(args, { msg: true })).unwrap();
      return getAssetPath(asset.id);
    }
    const assetForm = { ...fields, opening_quantity };
    return getAssetPath((await createAsset(attachFlags({ assetForm }, { msg: true })).unwrap()).id);
  };
  return (
    <FormPage
      title={asset ? '编辑资产' : '新增资产'}
      backPath={asset ? getAssetPath(asset.id) : ASSET_LIST_PATH}
      schema={assetSchema}
      initialValues={convertToValues(asset)}
      onSubmit={saveAsset}
    >
      <SectionCard title="基本信息">
        <FieldGrid>
          <TextInput name="name" label="名称" required autoFocus />
          <TextInput name="asset_number" label="资产编号" helperText={!asset && '不填则自动编号'} />
          <SelectInput
            name="kind"
            label="性质"
            options={convertLabelsToOptions(ASSET_KIND_LABELS)}
            helperText="固定资产领用后要归还；耗材可在工单里领料"
          />
          <SuggestInput name="category" label="分类" suggestions={categories} />
          <TextInput name="model" label="规格型号" />
          <DateInput name="purchase_date" label="购置日期" />
        </FieldGrid>
      </SectionCard>
      <SectionCard title="库存与保管">
        <FieldGrid>
          {!asset && <TextInput name="opening_quantity" label="入库数量" />}
          <SuggestInput name="unit" label="单位" required suggestions={UNITS} />
          <TextInput name="unit_price" label="单价" unit="元" />
          <TextInput name="minimum_quantity" label="最低库存" helperText="在库少于这个数量时提醒" />
          <TextInput name="location" label="存放位置" helperText={asset && '修改会记一笔调拨'} />
          <StaffNameInput name="custodian_name" label="保管人" />
        </FieldGrid>
      </SectionCard>
      <SectionCard title="照片与备注">
        <FieldGrid>
          <FileInput name="photos" label="照片" isImageOnly maxCount={9} />
          <TextInput name="remark" label="备注" multiline sx={FULL_ROW} />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}
