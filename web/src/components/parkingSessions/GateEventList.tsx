import { Link } from '@mui/material';
import { useMemo } from 'react';
import {
  type GateEventRow,
  type ListGateEventsApiArg,
  useListGateEventsQuery,
} from '@/api/parkingSessions';
import { StatusChip } from '@/components/display/StatusChip';
import { GateFilter } from '@/components/gates/GateChoices';
import { OUTCOME_STYLES } from '@/components/parkingSessions/labels';
import { SessionAction } from '@/components/parkingSessions/SessionAction';
import { useSessionDialog } from '@/components/parkingSessions/SessionDialog';
import { CarPlate } from '@/components/parkingSessions/sessionDisplay';
import { type Column, createActionColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { getFileUrl } from '@/utilities/files';
import { EMPTY_TEXT, getCurrentDate } from '@/utilities/formatters';

const OUTCOME_OPTIONS = Object.entries(OUTCOME_STYLES).map(([value, { label }]) => ({
  value,
  label,
}));

export function formatEventTime(event: GateEventRow): string {
  return event.occurred_at.slice(11, 19);
}

/** The columns that the booth shows too. */
export const EVENT_COLUMNS: Column<GateEventRow>[] = [
  { field: 'occurred_at', label: '时间', width: 90, render: formatEventTime },
  { field: 'gate_name', label: '道闸', width: 120 },
  { field: 'plate', label: '车牌号', width: 120, render: (row) => <CarPlate car={row} /> },
  {
    field: 'outcome',
    label: '结果',
    width: 110,
    render: (row) => <StatusChip {...OUTCOME_STYLES[row.outcome]} />,
  },
  { field: 'operator_name', label: '处理人', width: 110 },
];

function renderPictures(row: GateEventRow) {
  const pictures = Object.entries({ 全景: row.picture_path, 车牌: row.plate_picture_path });
  const links = pictures.flatMap(([label, path]) =>
    path ? (
      <Link key={label} href={getFileUrl(path)} target="_blank" rel="noreferrer" sx={{ mr: 1 }}>
        {label}
      </Link>
    ) : (
      []
    ),
  );
  return links.length > 0 ? links : EMPTY_TEXT;
}

export function GateEventList() {
  const list = useUrlListState<ListGateEventsApiArg>({
    filterNames: ['day', 'gateId', 'eventOutcome'],
  });
  const { openSession, dialog } = useSessionDialog();
  const columns = useMemo<Column<GateEventRow>[]>(
    () => [
      ...EVENT_COLUMNS,
      { field: 'recognized_text', label: '相机识别', width: 110 },
      { field: 'confidence', label: '置信度', width: 80, align: 'right' },
      { field: 'picture_path', label: '照片', width: 100, render: renderPictures },
      createActionColumn(92, (row) => <SessionAction row={row} openSession={openSession} />),
    ],
    [openSession],
  );
  const values = { day: getCurrentDate(), ...list.values };
  return (
    <>
      <ListPage
        title="道闸事件"
        list={list}
        query={useListGateEventsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '车牌号', width: 130 }}
        filters={
          <>
            <DateFilter list={{ ...list, values }} name="day" label="日期" />
            <GateFilter list={list} />
            <SelectFilter list={list} name="eventOutcome" label="结果" options={OUTCOME_OPTIONS} />
          </>
        }
        exportTarget={{ exportType: 'gate_events', permission: 'parking_session.export' }}
        emptyHint="今天还没有车辆经过道闸。"
      />
      {dialog}
    </>
  );
}
