import { mapValues } from 'lodash-es';
import {
  type AssetRecordRow,
  type ListAssetRecordsApiArg,
  useListAssetRecordsQuery,
} from '@/api/assets';
import {
  EXPORT_PERMISSION,
  getAssetPath,
  MOVE_PERMISSION,
  RECORD_KIND_STYLES,
} from '@/components/assets/labels';
import { RecordMenu } from '@/components/assets/RecordMenu';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { RelatedList } from '@/components/table/RelatedList';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState, useUrlListState } from '@/components/table/useListState';
import { getOrderPath } from '@/components/workOrders/labels';
import { formatTime } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const KIND_OPTIONS = convertLabelsToOptions(mapValues(RECORD_KIND_STYLES, 'label'));

const COLUMNS: Column<AssetRecordRow>[] = [
  { field: 'record_date', label: '日期', width: 100, isSortable: true },
  { field: 'asset_number', label: '资产编号', width: 96 },
  {
    field: 'asset_name',
    label: '名称',
    width: 130,
    render: (row) => <PageLink to={getAssetPath(row.asset_id)}>{row.asset_name}</PageLink>,
  },
  {
    field: 'kind',
    label: '类型',
    width: 64,
    render: (row) => <StatusChip {...RECORD_KIND_STYLES[row.kind]} />,
  },
  {
    field: 'quantity',
    label: '数量',
    width: 70,
    align: 'right',
    render: (row) => row.quantity && `${row.quantity} ${row.unit}`,
  },
  { field: 'stock_change', label: '库存增减', width: 80, align: 'right' },
  { field: 'resulting_stock', label: '结存', width: 60, align: 'right' },
  createAmountColumn('amount', '金额', { width: 96 }),
  { field: 'holder_name', label: '领用人', width: 80 },
  {
    field: 'summary',
    label: '摘要',
    width: 180,
    render: ({ work_order_id: orderId, summary }) =>
      orderId ? <PageLink to={getOrderPath(orderId)}>{summary}</PageLink> : summary,
  },
  { field: 'remark', label: '备注', width: 100 },
  { field: 'operator_name', label: '经办人', width: 106 },
  {
    field: 'created_at',
    label: '登记时间',
    width: 140,
    isHiddenByDefault: true,
    render: (row) => formatTime(row.created_at),
  },
];
const RELATED_COLUMNS = COLUMNS.filter(({ field }) => !field.startsWith('asset_'));

export function AssetRecordList() {
  const list = useUrlListState<ListAssetRecordsApiArg>({
    filterNames: ['recordKind', 'startDate', 'endDate'],
  });
  return (
    <ListPage
      title="领用记录"
      list={list}
      query={useListAssetRecordsQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '资产、领用人', width: 160 }}
      filters={
        <>
          <SelectFilter
            list={list}
            name="recordKind"
            label="类型"
            options={KIND_OPTIONS}
            width={88}
          />
          <DateFilter list={list} name="startDate" label="开始日期" />
          <DateFilter list={list} name="endDate" label="结束日期" />
        </>
      }
      exportTarget={{ exportType: 'asset_records', permission: EXPORT_PERMISSION }}
      emptyHint="入库、领用、归还、调拨、维修、盘点和报废都会记在这里。"
      actions={
        <>
          <ImportButton
            permission={MOVE_PERMISSION}
            importType="asset_records"
            subject="领用记录"
            instructions="表格需要有日期、类型、数量，以及资产编号或名称；领用和归还要填领用人。与已有记录完全相同的行不会重复登记。"
          />
          <RecordMenu />
        </>
      }
    />
  );
}

export function RelatedAssetRecordList({ assetId }: { assetId: string }) {
  const list = useLocalListState<ListAssetRecordsApiArg>({ fixedArgs: { assetId } });
  const query = useListAssetRecordsQuery(list.args);
  return <RelatedList title="出入库记录" list={list} query={query} columns={RELATED_COLUMNS} />;
}
