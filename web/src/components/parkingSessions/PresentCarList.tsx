import { type ListParkingSessionsApiArg, useListParkingSessionsQuery } from '@/api/parkingSessions';
import { ParkingLotFilter } from '@/components/parkingLots/ParkingLotSelect';
import { PaperTicketAction } from '@/components/parkingSessions/PaperTicketAction';
import { CategoryFilter, SESSION_EXPORT } from '@/components/parkingSessions/sessionFilters';
import { useLiveTraffic } from '@/components/parkingSessions/useLiveTraffic';
import {
  type SessionField,
  useSessionColumns,
} from '@/components/parkingSessions/useSessionColumns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';

const SHOWN_FIELDS: SessionField[] = [
  'plate',
  'category',
  'parking_lot_name',
  'entered_at',
  'entry_gate_name',
  'duration',
  'paid_amount',
  'anomalies',
];

export function PresentCarList() {
  useLiveTraffic();
  const list = useUrlListState<ListParkingSessionsApiArg>({
    filterNames: ['parkingLotId', 'carCategory'],
    fixedArgs: { isInside: true },
  });
  const { columns, dialog } = useSessionColumns(SHOWN_FIELDS, '查费');
  return (
    <>
      <ListPage
        title="在场车辆"
        list={list}
        query={useListParkingSessionsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '车牌号' }}
        filters={
          <>
            <ParkingLotFilter list={list} />
            <CategoryFilter list={list} />
          </>
        }
        exportTarget={SESSION_EXPORT}
        emptyHint="车辆入场后会自动出现在这里。"
        actions={<PaperTicketAction lotId={list.values.parkingLotId} />}
      />
      {dialog}
    </>
  );
}
