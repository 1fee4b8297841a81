import { type ListParkingSessionsApiArg, useListParkingSessionsQuery } from '@/api/parkingSessions';
import { ViewTabs } from '@/components/display/ViewTabs';
import { GateEventList } from '@/components/parkingSessions/GateEventList';
import { ANOMALY_LABELS } from '@/components/parkingSessions/labels';
import { ManualOpeningList } from '@/components/parkingSessions/ManualOpeningList';
import {
  CategoryFilter,
  LOT_FILTER_NAMES,
  LotAndDateFilters,
  SESSION_EXPORT,
} from '@/components/parkingSessions/sessionFilters';
import {
  type SessionField,
  useSessionColumns,
} from '@/components/parkingSessions/useSessionColumns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const COMMON_FIELDS: SessionField[] = [
  'plate',
  'entered_at',
  'exited_at',
  'fee_amount',
  'paid_amount',
  'anomalies',
];
const RECORD_FIELDS: SessionField[] = [
  ...COMMON_FIELDS,
  'category',
  'parking_lot_name',
  'duration',
];
const SHORTFALL_FIELDS: SessionField[] = [
  ...COMMON_FIELDS,
  'discount_amount',
  'waived_amount',
  'owed_amount',
];

export function RecordScreen() {
  return (
    <ViewTabs
      label="进出记录"
      views={[
        { name: 'sessions', label: '进出记录', content: <SessionList /> },
        { name: 'events', label: '道闸事件', content: <GateEventList /> },
        { name: 'openings', label: '手动抬杆', content: <ManualOpeningList /> },
        { name: 'shortfalls', label: '欠费与免收', content: <ShortfallList /> },
      ]}
    />
  );
}

function SessionList() {
  const list = useUrlListState<ListParkingSessionsApiArg>({
    filterNames: [...LOT_FILTER_NAMES, 'carCategory', 'anomaly'],
  });
  const { columns, dialog } = useSessionColumns(RECORD_FIELDS);
  const anomalyOptions = convertLabelsToOptions(ANOMALY_LABELS);
  return (
    <>
      <ListPage
        title="进出记录"
        list={list}
        query={useListParkingSessionsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '车牌号', width: 130 }}
        filters={
          <>
            <LotAndDateFilters list={list} />
            <CategoryFilter list={list} />
            <SelectFilter
              list={list}
              name="anomaly"
              label="异常"
              options={anomalyOptions}
              defaultLabel="不限"
              width={96}
            />
          </>
        }
        exportTarget={SESSION_EXPORT}
        emptyHint="相机识别到车辆后，记录会出现在这里。"
      />
      {dialog}
    </>
  );
}

function ShortfallList() {
  const list = useUrlListState<ListParkingSessionsApiArg>({
    filterNames: [...LOT_FILTER_NAMES, 'shortfall'],
  });
  const args: ListParkingSessionsApiArg = { shortfall: 'either', ...list.args };
  const { columns, dialog } = useSessionColumns(SHORTFALL_FIELDS);
  const options = convertLabelsToOptions({ owed: '欠费', waived: '免收' });
  return (
    <>
      <ListPage
        title="欠费与免收"
        list={{ ...list, args }}
        query={useListParkingSessionsQuery(args)}
        columns={columns}
        search={{ placeholder: '车牌号', width: 130 }}
        filters={
          <>
            <LotAndDateFilters list={list} />
            <SelectFilter list={list} name="shortfall" label="情况" options={options} width={96} />
          </>
        }
        exportTarget={SESSION_EXPORT}
        emptyHint="没有欠着或免掉的停车费。"
      />
      {dialog}
    </>
  );
}
