import { mdiCctv, mdiPlus } from '@mdi/js';
import {
  type GateRow,
  type ListGatesApiArg,
  useDeleteGateMutation,
  useListGatesQuery,
} from '@/api/gates';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { CameraStatus } from '@/components/gates/CameraStatus';
import { DIRECTION_LABELS } from '@/components/gates/labels';
import { SyncAction } from '@/components/gates/SyncAction';
import { ParkingLotFilter } from '@/components/parkingLots/ParkingLotSelect';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

const COLUMNS: Column<GateRow>[] = [
  { field: 'name', label: '道闸', width: 150 },
  {
    field: 'parking_lot_name',
    label: '车场',
    render: (row) => (
      <PageLink to={`/allset/gate-edit?id=${row.parking_lot_id}`}>{row.parking_lot_name}</PageLink>
    ),
  },
  {
    field: 'direction',
    label: '方向',
    width: 70,
    render: (row) => DIRECTION_LABELS[row.direction],
  },
  {
    field: 'camera_count',
    label: '相机',
    width: 150,
    render: (row) => (
      <>
        <CameraStatus gate={row} />{' '}
        <PageLink to={`/equipment/gate-camera?gateId=${row.id}`}>
          {row.camera_count ? `${row.camera_count} 台` : '去登记'}
        </PageLink>
      </>
    ),
  },
  { field: 'remark', label: '备注', width: 200 },
  createActionColumn(110, (row) => <GateActions gate={row} />),
];

function GateActions({ gate }: { gate: GateRow }) {
  const [deleteGate] = useDeleteGateMutation();
  return (
    <>
      <InlineAction permission="gate.edit" to={`/equipment/gate-edit?id=${gate.id}`}>
        编辑
      </InlineAction>
      <DeleteAction
        permission="gate.edit"
        message={`确定删除道闸「${gate.name}」吗？`}
        onDelete={() => deleteGate(attachFlags({ gateId: gate.id }, { msg: true }))}
      />
    </>
  );
}

export function GateList() {
  const list = useUrlListState<ListGatesApiArg>({ filterNames: ['parkingLotId'] });
  return (
    <ListPage
      title="道闸"
      list={list}
      query={useListGatesQuery(list.args, LIVE_REFRESH)}
      columns={COLUMNS}
      search={{ placeholder: '道闸名称' }}
      filters={<ParkingLotFilter list={list} />}
      exportTarget={{ exportType: 'gates', permission: 'gate.view' }}
      emptyHint={
        <>
          每个入口、出口各是一个道闸。请先<PageLink to="/allset/gate">设置车场</PageLink>。
        </>
      }
      actions={
        <>
          <ActionButton icon={mdiCctv} to="/equipment/gate-camera">
            相机
          </ActionButton>
          <SyncAction target={{ parking_lot_id: list.values.parkingLotId }} />
          <ActionButton
            permission="gate.edit"
            variant="contained"
            icon={mdiPlus}
            to="/equipment/gate-edit"
          >
            新增道闸
          </ActionButton>
        </>
      }
    />
  );
}
