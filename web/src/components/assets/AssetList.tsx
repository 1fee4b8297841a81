import { mdiPlus, mdiQrcode } from '@mdi/js';
import { useState } from 'react';
import {
  type AssetRecordKind,
  type AssetRow,
  type ListAssetsApiArg,
  useListAssetsQuery,
} from '@/api/assets';
import { AssetRecordDialog } from '@/components/assets/AssetRecordDialog';
import { CategoryPanel } from '@/components/assets/CategoryPanel';
import { LabelDialog } from '@/components/assets/LabelDialog';
import {
  ASSET_KIND_LABELS,
  EXPORT_PERMISSION,
  getAssetPath,
  MOVE_PERMISSION,
  RECORD_KIND_STYLES,
  STOCK_STATE_LABELS,
} from '@/components/assets/labels';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import {
  type Column,
  createActionColumn,
  createAmountColumn,
  createQuantityColumn,
} from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const KIND_OPTIONS = convertLabelsToOptions(ASSET_KIND_LABELS);
const STATE_OPTIONS = convertLabelsToOptions(STOCK_STATE_LABELS);
const ROW_RECORD_KINDS = ['receipt', 'issue'] as const;
const HIDDEN = { isHiddenByDefault: true };

const COLUMNS: Column<AssetRow>[] = [
  { field: 'asset_number', label: '资产编号', width: 96, isSortable: true },
  {
    field: 'name',
    label: '名称',
    width: 130,
    render: (row) => <PageLink to={getAssetPath(row.id)}>{row.name}</PageLink>,
  },
  { field: 'model', label: '规格型号', width: 96 },
  { field: 'kind', label: '性质', width: 80, render: (row) => ASSET_KIND_LABELS[row.kind] },
  { field: 'category', label: '分类', ...HIDDEN },
  {
    field: 'stock_quantity',
    label: '在库',
    width: 108,
    align: 'right',
    isSortable: true,
    render: (row) => (
      <>
        {row.is_low && <StatusChip label="不足" tone="error" />} {row.stock_quantity} {row.unit}
      </>
    ),
  },
  {
    field: 'issued_quantity',
    label: '领用未还',
    width: 80,
    align: 'right',
    render: (row) => (row.kind === 'durable' ? row.issued_quantity : null),
  },
  { field: 'repair_quantity', label: '维修中', align: 'right', ...HIDDEN },
  { field: 'minimum_quantity', label: '最低库存', align: 'right', ...HIDDEN },
  createQuantityColumn('unit_price', '单价（元）', HIDDEN),
  createAmountColumn('total_value', '价值', { width: 110, isSortable: true }),
  { field: 'location', label: '存放位置', width: 96 },
  { field: 'custodian_name', label: '保管人', width: 80 },
  { field: 'purchase_date', label: '购置日期', isSortable: true, ...HIDDEN },
  { field: 'remark', label: '备注', width: 160, ...HIDDEN },
];

export function AssetList() {
  const list = useUrlListState<ListAssetsApiArg>({
    filterNames: ['category', 'assetKind', 'stockState'],
  });
  const [draft, setDraft] = useState<{ asset: AssetRow; kind: AssetRecordKind } | null>(null);
  const actionColumn = createActionColumn<AssetRow>(142, (asset) => (
    <>
      {ROW_RECORD_KINDS.map((kind) => (
        <InlineAction
          key={kind}
          permission={MOVE_PERMISSION}
          onClick={() => setDraft({ asset, kind })}
        >
          {RECORD_KIND_STYLES[kind].label}
        </InlineAction>
      ))}
      <InlineAction to={getAssetPath(asset.id)}>详情</InlineAction>
    </>
  ));
  return (
    <>
      <ListPage
        title="资产台账"
        list={list}
        query={useListAssetsQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        aside={<CategoryPanel list={list} />}
        search={{ placeholder: '名称、编号、位置', width: 184 }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="assetKind"
              label="性质"
              options={KIND_OPTIONS}
              width={104}
            />
            <SelectFilter
              list={list}
              name="stockState"
              label="库存"
              options={STATE_OPTIONS}
              width={104}
            />
          </>
        }
        exportTarget={{ exportType: 'assets', permission: EXPORT_PERMISSION }}
        emptyHint="点击右上角的「导入」上传资产台账，或逐项新增。"
        actions={
          <>
            <DialogAction
              icon={mdiQrcode}
              renderDialog={(onClose) => <LabelDialog args={list.args} onClose={onClose} />}
            >
              标签
            </DialogAction>
            <ImportButton
              permission="asset.edit"
              importType="assets"
              subject="资产"
              instructions="表格需要有名称一列，编号、性质、分类、数量、单价、存放位置等其他列可选。不填编号会自动生成，不填性质按固定资产登记。"
            />
            <ActionButton
              permission="asset.edit"
              variant="contained"
              icon={mdiPlus}
              to="/asset/index-edit"
            >
              新增
            </ActionButton>
          </>
        }
      />
      {draft && <AssetRecordDialog {...draft} onClose={() => setDraft(null)} />}
    </>
  );
}
