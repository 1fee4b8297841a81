import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import { type ListMetersApiArg, type MeterRow, useListMetersQuery } from '@/api/meters';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import {
  createReadingColumn,
  EXPORT_PERMISSION,
  MeterLink,
  MeterLocation,
  MeterTypeFilter,
  MeterTypeLabel,
} from '@/components/meters/meterColumns';
import { MeterDialog } from '@/components/meters/MeterDialog';
import { ReplacementDialog } from '@/components/meters/ReplacementDialog';
import { LOCATION_FILTER_NAMES, LocationTree } from '@/components/properties/LocationTree';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const ACTIVE_OPTIONS = convertLabelsToOptions({ true: '在用', false: '停用' });

const SHARING_COLUMNS: Column<MeterRow>[] = [
  { field: 'item_name', label: '收费项目', render: (row) => row.item_name ?? '不分摊' },
  { field: 'standard_name', label: '公摊标准', width: 110 },
  { field: 'scope_description', label: '分摊范围', width: 110 },
  {
    field: 'should_deduct_sub_meters',
    label: '扣除分表',
    width: 80,
    render: (row) => (row.should_deduct_sub_meters ? '是' : '否'),
  },
  { field: 'parent_meter_number', label: '上级总表', isHiddenByDefault: true },
];

export function MeterStatus({ meter }: { meter: MeterRow }) {
  return meter.is_active ? (
    <StatusChip label="在用" tone="success" />
  ) : (
    <StatusChip label="停用" tone="neutral" />
  );
}

export function createMeterColumns(isPublic: boolean): Column<MeterRow>[] {
  return [
    {
      field: 'location_name',
      label: isPublic ? '名称' : '房号',
      width: 140,
      isSortable: true,
      render: (row) => <MeterLocation row={row} />,
    },
    {
      field: 'meter_number',
      label: '表号',
      width: 110,
      isSortable: true,
      render: (row) => <MeterLink id={row.id} label={row.meter_number} />,
    },
    {
      field: 'meter_type',
      label: '类型',
      width: 70,
      render: (row) => <MeterTypeLabel meterType={row.meter_type} />,
    },
    ...(isPublic ? SHARING_COLUMNS : [{ field: 'name' as const, label: '名称' }]),
    createReadingColumn('multiplier', '倍率', { width: 56 }),
    createReadingColumn('last_value', '上次读数', { width: 84 }),
    { field: 'last_date', label: '上次抄表日期', width: 108 },
    { field: 'is_active', label: '状态', width: 68, render: (row) => <MeterStatus meter={row} /> },
    { field: 'remark', label: '备注', width: 160, isHiddenByDefault: true },
  ];
}

export function MeterList({ isPublic }: { isPublic: boolean }) {
  const title = isPublic ? '公摊表' : '户表';
  const spreadsheetType = isPublic ? 'public_meters' : 'meters';
  const list = useUrlListState<ListMetersApiArg>({
    filterNames: [...LOCATION_FILTER_NAMES, 'meterType', 'isActive'],
    fixedArgs: { isPublic },
  });
  const [editedMeter, setEditedMeter] = useState<MeterRow | null>(null);
  const [replacedMeter, setReplacedMeter] = useState<MeterRow | null>(null);
  const actionColumn = createActionColumn<MeterRow>(106, (row) => (
    <>
      <InlineAction permission="meter.edit" onClick={() => setEditedMeter(row)}>
        编辑
      </InlineAction>
      {row.is_active && row.last_date && (
        <InlineAction permission="meter.record" onClick={() => setReplacedMeter(row)}>
          换表
        </InlineAction>
      )}
    </>
  ));
  return (
    <>
      <ListPage
        title={title}
        list={list}
        query={useListMetersQuery(list.args)}
        columns={[...createMeterColumns(isPublic), actionColumn]}
        aside={!isPublic && <LocationTree list={list} />}
        search={{ placeholder: isPublic ? '名称、表号' : '房号、表号' }}
        filters={
          <>
            <MeterTypeFilter list={list} />
            <SelectFilter
              list={list}
              name="isActive"
              label="状态"
              options={ACTIVE_OPTIONS}
              width={88}
            />
          </>
        }
        exportTarget={{ exportType: spreadsheetType, permission: EXPORT_PERMISSION }}
        emptyHint={`点击右上角的「导入」上传${title}台账，或逐块新增。`}
        actions={
          <>
            <ImportButton
              permission="meter.edit"
              importType={spreadsheetType}
              subject={title}
              instructions={`表格需要有${isPublic ? '名称' : '房号'}、表号、仪表类型三列，底数、倍率等其他列可选。`}
            />
            <DialogAction
              permission="meter.edit"
              variant="contained"
              icon={mdiPlus}
              renderDialog={(onClose) => <MeterDialog isPublic={isPublic} onClose={onClose} />}
            >
              新增{title}
            </DialogAction>
          </>
        }
      />
      {editedMeter && (
        <MeterDialog isPublic={isPublic} meter={editedMeter} onClose={() => setEditedMeter(null)} />
      )}
      {replacedMeter && (
        <ReplacementDialog meter={replacedMeter} onClose={() => setReplacedMeter(null)} />
      )}
    </>
  );
}
