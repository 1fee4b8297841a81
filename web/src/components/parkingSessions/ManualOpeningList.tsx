import { useMemo } from 'react';
import {
  type ListManualOpeningsApiArg,
  type ManualOpeningRow,
  useListManualOpeningsQuery,
} from '@/api/parkingSessions';
import { DISPOSITION_LABELS, OUTCOME_STYLES } from '@/components/parkingSessions/labels';
import { SessionAction } from '@/components/parkingSessions/SessionAction';
import { useSessionDialog } from '@/components/parkingSessions/SessionDialog';
import { CarPlate } from '@/components/parkingSessions/sessionDisplay';
import { LOT_FILTER_NAMES, LotAndDateFilters } from '@/components/parkingSessions/sessionFilters';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { EMPTY_TEXT, formatTime } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const COLUMNS: Column<ManualOpeningRow>[] = [
  { field: 'created_at', label: '时间', width: 140, render: (row) => formatTime(row.created_at) },
  { field: 'parking_lot_name', label: '车场', isHiddenByDefault: true },
  { field: 'gate_name', label: '道闸', width: 95 },
  {
    field: 'plate',
    label: '车牌号',
    width: 115,
    render: (row) => (row.parking_session_id ? <CarPlate car={row} /> : EMPTY_TEXT),
  },
  {
    field: 'hold_reason',
    label: '拦停原因',
    width: 95,
    render: (row) => (row.hold_reason ? OUTCOME_STYLES[row.hold_reason].label : EMPTY_TEXT),
  },
  { field: 'reason', label: '抬杆原因', width: 150 },
  { field: 'operator_name', label: '操作人', width: 90 },
  {
    field: 'fee_disposition',
    label: '停车费',
    width: 85,
    render: (row) => (row.fee_disposition ? DISPOSITION_LABELS[row.fee_disposition] : EMPTY_TEXT),
  },
  createAmountColumn('waived_amount', '免收', { width: 110, isSortable: true }),
  createAmountColumn('owed_amount', '记欠', { width: 110, isSortable: true }),
];

export function ManualOpeningList() {
  const list = useUrlListState<ListManualOpeningsApiArg>({
    filterNames: [...LOT_FILTER_NAMES, 'feeDisposition'],
  });
  const { openSession, dialog } = useSessionDialog();
  const columns = useMemo<Column<ManualOpeningRow>[]>(
    () => [
      ...COLUMNS,
      createActionColumn(92, (row) => <SessionAction row={row} openSession={openSession} />),
    ],
    [openSession],
  );
  const options = convertLabelsToOptions(DISPOSITION_LABELS);
  return (
    <>
      <ListPage
        title="手动抬杆"
        list={list}
        query={useListManualOpeningsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '车牌号、操作人、原因' }}
        filters={
          <>
            <LotAndDateFilters list={list} />
            <SelectFilter list={list} name="feeDisposition" label="停车费" options={options} />
          </>
        }
        exportTarget={{ exportType: 'manual_gate_openings', permission: 'parking_session.export' }}
        emptyHint="岗亭每次手动抬杆都会记在这里。"
      />
      {dialog}
    </>
  );
}
