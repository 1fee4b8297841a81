import { mdiPlus } from '@mdi/js';
import {
  type ListParkingLotsApiArg,
  type ParkingLotRow,
  useDeleteParkingLotMutation,
  useListParkingLotsQuery,
} from '@/api/parkingLots';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { FULL_LOT_POLICY_LABELS, NO_PLATE_POLICY_LABELS } from '@/components/parkingLots/labels';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

const COLUMNS: Column<ParkingLotRow>[] = [
  { field: 'name', label: '车场', width: 150 },
  { field: 'capacity', label: '车位总数', width: 90, align: 'right' },
  {
    field: 'gate_count',
    label: '道闸',
    width: 80,
    align: 'right',
    render: (row) => (
      <PageLink to={`/equipment/gate?parkingLotId=${row.id}`}>{row.gate_count} 个</PageLink>
    ),
  },
  { field: 'exit_grace_minutes', label: '缴费后离场（分钟）', width: 150, align: 'right' },
  {
    field: 'full_lot_policy',
    label: '满位时',
    render: (row) => FULL_LOT_POLICY_LABELS[row.full_lot_policy],
  },
  {
    field: 'no_plate_policy',
    label: '无牌车',
    render: (row) => NO_PLATE_POLICY_LABELS[row.no_plate_policy],
  },
  { field: 'picture_retention_days', label: '照片保留（天）', width: 120, align: 'right' },
  { field: 'remark', label: '备注' },
  createActionColumn(110, (row) => <LotActions lot={row} />),
];

function LotActions({ lot }: { lot: ParkingLotRow }) {
  const [deleteLot] = useDeleteParkingLotMutation();
  return (
    <>
      <InlineAction permission="parking_lot.edit" to={`/allset/gate-edit?id=${lot.id}`}>
        编辑
      </InlineAction>
      <DeleteAction
        permission="parking_lot.edit"
        message={`确定删除车场「${lot.name}」吗？`}
        onDelete={() => deleteLot(attachFlags({ parkingLotId: lot.id }, { msg: true }))}
      />
    </>
  );
}

export function ParkingLotList() {
  const list = useUrlListState<ListParkingLotsApiArg>();
  return (
    <ListPage
      title="车场"
      list={list}
      query={useListParkingLotsQuery(list.args)}
      columns={COLUMNS}
      emptyHint="先新增车场，再为它添加道闸、相机和临停规则。"
      actions={
        <ActionButton
          permission="parking_lot.edit"
          variant="contained"
          icon={mdiPlus}
          to="/allset/gate-edit"
        >
          新增车场
        </ActionButton>
      }
    />
  );
}
