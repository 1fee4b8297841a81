import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import {
  type ListSmartMetersApiArg,
  type SmartMeterRow,
  useDeleteSmartMeterMutation,
  useListSmartMetersQuery,
} from '@/api/smartMeters';
import { ONLINE_STATE_OPTIONS } from '@/components/devices/DeviceChips';
import { DEVICE_COLUMNS } from '@/components/devices/deviceColumns';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { DeviceModelList } from '@/components/devices/DeviceModelList';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { ViewTabs } from '@/components/display/ViewTabs';
import {
  createReadingColumn,
  MeterLocation,
  MeterTypeFilter,
  MeterTypeLabel,
} from '@/components/meters/meterColumns';
import { IssueKeysAction, PostReadingsAction } from '@/components/smartMeters/BulkActions';
import { SMART_METER_KIND, SmartMeterDialog } from '@/components/smartMeters/SmartMeterDialog';
import { SupplyChip } from '@/components/smartMeters/SupplyAction';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { convertArgsToFilters, useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

const DATA_COLUMNS: Column<SmartMeterRow>[] = [
  {
    field: 'location_name',
    label: '位置',
    width: 130,
    render: (row) => <MeterLocation row={row} />,
  },
  {
    field: 'meter_number',
    label: '表号',
    width: 110,
    render: (row) => <DeviceLink id={row.id} name={row.meter_number} />,
  },
  {
    field: 'meter_type',
    label: '类型',
    width: 70,
    render: (row) => <MeterTypeLabel meterType={row.meter_type} />,
  },
  ...DEVICE_COLUMNS.filter(({ field }) => field === 'online_state'),
  createReadingColumn('sample_value', '当前读数'),
  {
    field: 'sample_time',
    label: '上报时间',
    width: 145,
    render: (row) => row.sample_time && formatTime(row.sample_time),
  },
  { field: 'last_date', label: '入账至', width: 105 },
  { field: 'supply_state', label: '通断', width: 70, render: (row) => <SupplyChip meter={row} /> },
  { field: 'model_name', label: '型号', width: 130, isHiddenByDefault: true },
  { field: 'serial_number', label: '序列号', width: 140, isHiddenByDefault: true },
  { field: 'collector_number', label: '采集器编号', width: 120, isHiddenByDefault: true },
];

const IMPORT_TARGETS = {
  household: {
    importType: 'smart_meters',
    subject: '智能户表',
    instructions: '必填房号、表号和仪表类型。已登记的户表会直接接入。导入后点「生成密钥」。',
  },
  public: {
    importType: 'public_smart_meters',
    subject: '智能公摊表',
    instructions: '必填名称、表号和仪表类型。已登记的公摊表会直接接入。导入后点「生成密钥」。',
  },
};

export function SmartMeterScreen() {
  const models = <DeviceModelList kind={SMART_METER_KIND} title="智能表型号" />;
  return (
    <ViewTabs
      label="智能表"
      parameterName="navType"
      views={[
        { name: '1', label: '户表', content: <SmartMeterList isPublic={false} /> },
        { name: '2', label: '公摊表', content: <SmartMeterList isPublic /> },
        { name: '3', label: '型号', content: models },
      ]}
    />
  );
}

function SmartMeterList({ isPublic }: { isPublic: boolean }) {
  const list = useUrlListState<ListSmartMetersApiArg>({
    filterNames: ['meterType', 'onlineState'],
    fixedArgs: { isPublic },
  });
  const query = useListSmartMetersQuery(list.args, LIVE_REFRESH);
  const filters = convertArgsToFilters(list.args);
  const importTarget = IMPORT_TARGETS[isPublic ? 'public' : 'household'];
  const [editedMeter, setEditedMeter] = useState<SmartMeterRow>();
  const actionColumn = createActionColumn<SmartMeterRow>(150, (row) => (
    <RowActions meter={row} onEdit={() => setEditedMeter(row)} />
  ));
  return (
    <>
      <ListPage
        title={importTarget.subject}
        list={list}
        query={query}
        columns={[...DATA_COLUMNS, actionColumn]}
        search={{ placeholder: isPublic ? '名称、表号' : '房号、表号' }}
        filters={
          <>
            <MeterTypeFilter list={list} />
            <SelectFilter
              list={list}
              name="onlineState"
              label="状态"
              options={ONLINE_STATE_OPTIONS}
              width={96}
            />
          </>
        }
        exportTarget={{ exportType: 'smart_meters', permission: 'device.export' }}
        emptyHint="接入后，每月最后一次上报的读数会自动记入抄表，用来出账。"
        actions={
          <>
            <ImportButton permission="smart_meter.import" {...importTarget} />
            <IssueKeysAction filters={filters} />
            <PostReadingsAction filters={filters} />
            <DialogAction
              permission="device.edit"
              variant="contained"
              icon={mdiPlus}
              renderDialog={(onClose) => <SmartMeterDialog isPublic={isPublic} onClose={onClose} />}
            >
              接入
            </DialogAction>
          </>
        }
      />
      {editedMeter && (
        <SmartMeterDialog
          isPublic={isPublic}
          meter={editedMeter}
          onClose={() => setEditedMeter(undefined)}
        />
      )}
    </>
  );
}

function RowActions({ meter, onEdit }: { meter: SmartMeterRow; onEdit: () => void }) {
  const [deleteMeter] = useDeleteSmartMeterMutation();
  return (
    <>
      <InlineAction to={`/equipment/index-info?id=${meter.id}`}>详情</InlineAction>
      <InlineAction permission="device.edit" onClick={onEdit}>
        编辑
      </InlineAction>
      <DeleteAction
        permission="device.edit"
        message={`确定删除「${meter.name}」吗？仪表和读数会保留。已有上报记录的只能停用。`}
        onDelete={() => deleteMeter(attachFlags({ deviceId: meter.id }, { msg: true }))}
      />
    </>
  );
}
