import dayjs from 'dayjs';
import type { ReactNode } from 'react';
import { type DoorEventRow, type ListDoorEventsApiArg, useListDoorEventsQuery } from '@/api/doors';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { StatusChip } from '@/components/display/StatusChip';
import { DoorTabs } from '@/components/doors/DoorTabs';
import { METHOD_LABELS, PERSONNEL_TYPE_LABELS, useDoorOptions } from '@/components/doors/labels';
import { renderProperty, RightLink } from '@/components/doors/rightColumns';
import type { Column } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { RelatedList } from '@/components/table/RelatedList';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState, useUrlListState } from '@/components/table/useListState';
import { EMPTY_TEXT, getCurrentDate } from '@/utilities/formatters';

const DEFAULT_DAY_COUNT = 7;
const RESULT_OPTIONS = [
  { value: 'true', label: '已开门' },
  { value: 'false', label: '已拒绝' },
];

const COLUMNS: Column<DoorEventRow>[] = [
  {
    field: 'occurred_at',
    label: '时间',
    width: 165,
    isSortable: true,
    render: (row) => row.occurred_at.slice(0, 19).replace('T', ' '),
  },
  {
    field: 'device_name',
    label: '门禁',
    render: (row) => <DeviceLink id={row.device_id} name={row.device_name} />,
  },
  {
    field: 'person_name',
    label: '姓名',
    render: ({ door_right_id: rightId, person_name: name }) =>
      rightId && name ? <RightLink id={rightId} name={name} /> : (name ?? EMPTY_TEXT),
  },
  {
    field: 'personnel_type',
    label: '人员类型',
    render: (row) => (row.personnel_type ? PERSONNEL_TYPE_LABELS[row.personnel_type] : EMPTY_TEXT),
  },
  { field: 'property_name', label: '房产或商户', width: 140, render: renderProperty },
  { field: 'method', label: '方式', render: (row) => METHOD_LABELS[row.method] },
  { field: 'card_number', label: '卡号', width: 130 },
  {
    field: 'is_granted',
    label: '结果',
    width: 90,
    render: (row) =>
      row.is_granted ? (
        <StatusChip label="已开门" tone="success" />
      ) : (
        <StatusChip label="已拒绝" tone="error" />
      ),
  },
];

/** Fills in the start date of a list that has none: the last days, or those before its end date. */
function useEventListState() {
  const list = useUrlListState<ListDoorEventsApiArg>({
    filterNames: ['startDate', 'endDate', 'deviceId', 'isGranted'],
  });
  const startDate =
    list.values.startDate ??
    dayjs(list.values.endDate ?? getCurrentDate())
      .subtract(DEFAULT_DAY_COUNT - 1, 'day')
      .format('YYYY-MM-DD');
  return { ...list, args: { ...list.args, startDate }, values: { ...list.values, startDate } };
}

export function EventList() {
  const list = useEventListState();
  return (
    <DoorTabs path="/equipment/access-record">
      <ListPage
        title="通行记录"
        list={list}
        query={useListDoorEventsQuery(list.args, LIVE_REFRESH)}
        columns={COLUMNS}
        search={{ placeholder: '姓名、房号、卡号' }}
        filters={
          <>
            <DateFilter list={list} name="startDate" label="开始日期" />
            <DateFilter list={list} name="endDate" label="结束日期" />
            <SelectFilter list={list} name="deviceId" label="门禁" options={useDoorOptions()} />
            <SelectFilter
              list={list}
              name="isGranted"
              label="结果"
              options={RESULT_OPTIONS}
              width={96}
            />
          </>
        }
        exportTarget={{ exportType: 'door_events', permission: 'door.export' }}
        emptyHint="最近 7 天门禁没有上报记录。要看更早的，请修改开始日期。"
      />
    </DoorTabs>
  );
}

interface RelatedEventListProps {
  filter: Pick<ListDoorEventsApiArg, 'deviceId' | 'doorRightId'>;
  actions?: ReactNode;
}

export function RelatedEventList({ filter, actions }: RelatedEventListProps) {
  const list = useLocalListState<ListDoorEventsApiArg>({ fixedArgs: filter });
  const query = useListDoorEventsQuery(list.args, LIVE_REFRESH);
  return <RelatedList title="通行记录" {...{ list, query, actions }} columns={COLUMNS} />;
}
