import { type ListParkingSessionsApiArg, useListParkingSessionsQuery } from '@/api/parkingSessions';
import {
  type SessionField,
  useSessionColumns,
} from '@/components/parkingSessions/useSessionColumns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';

const SHOWN_FIELDS: SessionField[] = [
  'parking_lot_name',
  'entered_at',
  'exited_at',
  'duration',
  'fee_amount',
  'paid_amount',
  'anomalies',
];

/** The stays of one plate, for a car's page. It needs the permission `parking_session.view`. */
export function PlateSessionList({ plate }: { plate: string }) {
  const list = useLocalListState<ListParkingSessionsApiArg>({ fixedArgs: { plate } });
  const { columns, dialog } = useSessionColumns(SHOWN_FIELDS);
  return (
    <>
      <RelatedList
        title="进出记录"
        list={list}
        query={useListParkingSessionsQuery(list.args)}
        columns={columns.filter((column) => !column.isHiddenByDefault)}
      />
      {dialog}
    </>
  );
}
