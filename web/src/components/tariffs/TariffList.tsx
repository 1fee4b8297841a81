import { mdiPlus } from '@mdi/js';
import { Box } from '@mui/material';
import { useState } from 'react';
import {
  type ListParkingTariffsApiArg,
  type ParkingTariffRow,
  useEndParkingTariffMutation,
  useListParkingTariffsQuery,
} from '@/api/parkingTariffs';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PrintButton } from '@/components/display/PrintButton';
import { ParkingLotFilter } from '@/components/parkingLots/ParkingLotSelect';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

const EDIT_PATH = '/cost/temporary-car-rule';
const EDIT_PERMISSION = 'parking_tariff.edit';

export function TariffList() {
  const list = useUrlListState<ListParkingTariffsApiArg>({
    filterNames: ['parkingLotId', 'isEnded'],
  });
  const [shownTariff, setShownTariff] = useState<ParkingTariffRow>();
  const [endTariff] = useEndParkingTariffMutation();
  const columns: Column<ParkingTariffRow>[] = [
    { field: 'name', label: '规则名称', width: 150 },
    { field: 'parking_lot_name', label: '车场' },
    { field: 'car_type_name', label: '车辆类型', render: (row) => row.car_type_name ?? '所有车辆' },
    {
      field: 'description_lines',
      label: '计费方法',
      width: 360,
      render: (row) => row.description_lines.join('；'),
    },
    {
      field: 'created_at',
      label: '生效时间',
      width: 140,
      render: (row) => formatTime(row.created_at),
    },
    {
      field: 'end_time',
      label: '停用时间',
      width: 140,
      isHiddenByDefault: true,
      render: (row) => row.end_time && formatTime(row.end_time),
    },
    { field: 'created_by_name', label: '设置人', isHiddenByDefault: true },
    createActionColumn(160, (row) => (
      <>
        <InlineAction onClick={() => setShownTariff(row)}>查看</InlineAction>
        {!row.end_time && (
          <>
            <InlineAction permission={EDIT_PERMISSION} to={`${EDIT_PATH}?id=${row.id}`}>
              编辑
            </InlineAction>
            <DeleteAction
              permission={EDIT_PERMISSION}
              label="停用"
              message={`确定停用「${row.name}」吗？之后入场的车不再按它收费，没有其他规则可用的车将免费停放。`}
              onDelete={() => endTariff(attachFlags({ tariffId: row.id }, { msg: true }))}
            />
          </>
        )}
      </>
    )),
  ];
  return (
    <>
      <ListPage
        title="临停规则"
        list={list}
        query={useListParkingTariffsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '规则名称' }}
        filters={
          <>
            <ParkingLotFilter list={list} />
            <SelectFilter
              list={list}
              name="isEnded"
              label="状态"
              defaultLabel="使用中"
              options={[{ value: 'true', label: '历史规则' }]}
            />
          </>
        }
        exportTarget={{ exportType: 'parking_tariffs', permission: 'parking_tariff.view' }}
        emptyHint="没有规则的车场不收临停费。新增规则时可以套用模板。"
        actions={
          <ActionButton
            variant="contained"
            icon={mdiPlus}
            permission={EDIT_PERMISSION}
            to={EDIT_PATH}
          >
            新增规则
          </ActionButton>
        }
      />
      {shownTariff && <TariffDialog row={shownTariff} onClose={() => setShownTariff(undefined)} />}
    </>
  );
}

function TariffDialog({ row, onClose }: { row: ParkingTariffRow; onClose: () => void }) {
  const title = `${row.parking_lot_name}${row.car_type_name ?? ''}临时停车收费标准`;
  const lines = (
    <Box component="ol" sx={{ m: 0, lineHeight: 2 }}>
      {row.description_lines.map((line) => (
        <li key={line}>{line}</li>
      ))}
    </Box>
  );
  const sheet = (
    <Box sx={{ color: '#000', fontSize: 26, '& h1': { fontSize: 36, textAlign: 'center' } }}>
      <h1>{title}</h1>
      {lines}
    </Box>
  );
  const actions = (
    <>
      <PrintButton sheet={sheet} />
      <ActionButton onClick={onClose}>关闭</ActionButton>
    </>
  );
  return (
    <BaseDialog title={title} onClose={onClose} actions={actions}>
      {lines}
    </BaseDialog>
  );
}
