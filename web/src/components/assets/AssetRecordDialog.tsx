import { Alert, Box } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { useFormikContext } from 'formik';
import { pick } from 'lodash-es';
import { useState } from 'react';
import * as z from 'zod';
import {
  type AssetRecordKind,
  type AssetSummary,
  useCreateAssetRecordMutation,
  useGetAssetQuery,
  useSearchAssetsQuery,
} from '@/api/assets';
import { AssetPicker } from '@/components/assets/AssetPicker';
import { formatAssetName, RECORD_KIND_STYLES } from '@/components/assets/labels';
import { StaffNameInput } from '@/components/assets/StaffNameInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  amountSchema,
  dateSchema,
  nameSchema,
  quantitySchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const AMOUNT_LABELS: Partial<Record<AssetRecordKind, string>> = {
  receipt: '采购金额',
  repair_return: '维修费用',
};

function createRecordSchema(kind: AssetRecordKind) {
  const needsHolder = kind === 'issue' || kind === 'return';
  return z.object({
    asset_id: requireValue(z.string(), '请选择资产'),
    record_date: requireValue(dateSchema, '请选择日期'),
    quantity: kind === 'transfer' ? quantitySchema : requireValue(quantitySchema, '请输入数量'),
    holder_name: needsHolder ? requireValue(nameSchema, '请填写领用人') : nameSchema,
    location: nameSchema,
    custodian_name: nameSchema,
    amount: amountSchema,
    remark: remarkSchema,
  });
}

function convertToPlacement(asset: AssetSummary | null | undefined) {
  return { location: asset?.location ?? '', custodian_name: asset?.custodian_name ?? '' };
}

function useAssetSearch(keyword: string) {
  return useSearchAssetsQuery(attachFlags({ keyword }, SILENT_FLAGS));
}

interface AssetRecordDialogProps {
  kind: AssetRecordKind;
  /** Without it, the user chooses one. */
  asset?: AssetSummary;
  onClose: () => void;
}

export function AssetRecordDialog({ kind, asset: fixedAsset, onClose }: AssetRecordDialogProps) {
  const [createRecord] = useCreateAssetRecordMutation();
  const [idempotencyKey] = useState(() => nanoid());
  const [chosenAsset, setChosenAsset] = useState(fixedAsset ?? null);
  const { currentData: detail } = useGetAssetQuery(
    attachFlags({ assetId: chosenAsset?.id ?? '' }, SILENT_FLAGS),
    { skip: !chosenAsset },
  );
  const asset = detail ?? chosenAsset;
  const schema = createRecordSchema(kind);

  const saveRecord = (values: z.output<typeof schema>) => {
    const assetRecordForm = {
      ...pick(values, 'asset_id', 'record_date', 'quantity', 'holder_name', 'amount', 'remark'),
      ...(kind === 'transfer' && pick(values, 'location', 'custodian_name')),
      ...(kind === 'stocktake' && { expected_stock: asset?.stock_quantity }),
      kind,
      idempotency_key: idempotencyKey,
    };
    return createRecord(attachFlags({ assetRecordForm }, { msg: true })).unwrap();
  };
  const holderOptions = (detail?.holders ?? []).map(({ holder_name: name, quantity }) => ({
    value: name,
    label: `${name}（未还 ${quantity} ${detail?.unit}）`,
  }));
  return (
    <FormDialog
      title={RECORD_KIND_STYLES[kind].label}
      submitLabel="确定"
      schema={schema}
      initialValues={{
        asset_id: fixedAsset?.id ?? '',
        record_date: getCurrentDate(),
        quantity: '',
        holder_name: '',
        amount: '',
        remark: '',
        ...convertToPlacement(fixedAsset),
      }}
      onSubmit={saveRecord}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        {!fixedAsset && <AssetField onSelect={setChosenAsset} />}
        {asset && (
          <Alert role="status" severity="info" icon={false} sx={FULL_ROW}>
            {formatAssetName(asset)}：在库 {asset.stock_quantity} {asset.unit}
            {kind === 'repair_return' && `，维修中 ${asset.repair_quantity} ${asset.unit}`}
          </Alert>
        )}
        {kind === 'transfer' ? (
          <>
            <TextInput name="location" label="存放位置" autoFocus={!!fixedAsset} />
            <StaffNameInput name="custodian_name" label="保管人" />
          </>
        ) : (
          <TextInput
            name="quantity"
            label={kind === 'stocktake' ? '实盘在库数量' : '数量'}
            unit={asset?.unit}
            required
            autoFocus={!!fixedAsset}
          />
        )}
        {kind === 'issue' && <StaffNameInput name="holder_name" label="领用人" required />}
        {kind === 'return' && (
          <SelectInput
            name="holder_name"
            label="领用人"
            required
            options={holderOptions}
            helperText={detail?.holders.length === 0 && '没有人领用未还'}
          />
        )}
        {kind === 'disposal' && (
          <SelectInput
            name="holder_name"
            label="报废来源"
            options={[{ value: '', label: '在库' }, ...holderOptions]}
          />
        )}
        {AMOUNT_LABELS[kind] && (
          <TextInput
            name="amount"
            label={AMOUNT_LABELS[kind]}
            unit="元"
            helperText={kind === 'receipt' && '不填则按单价计算'}
          />
        )}
        <DateInput name="record_date" label="日期" required />
        <TextInput name="remark" label="备注" sx={FULL_ROW} />
      </FieldGrid>
    </FormDialog>
  );
}

function AssetField({ onSelect }: { onSelect: (asset: AssetSummary | null) => void }) {
  const { setValues } = useFormikContext<object>();
  const selectAsset = (asset: AssetSummary | null) => {
    onSelect(asset);
    const assetValues = {
      asset_id: asset?.id ?? '',
      holder_name: '',
      ...convertToPlacement(asset),
    };
    setValues((values) => ({ ...values, ...assetValues }));
  };
  return (
    <Box sx={FULL_ROW}>
      <AssetPicker label="资产" useSearch={useAssetSearch} onSelect={selectAsset} />
    </Box>
  );
}
