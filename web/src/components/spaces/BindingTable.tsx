import { Typography } from '@mui/material';
import { type BindingRow, type SpaceDetail, useUnbindVehicleMutation } from '@/api/parkingSpaces';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { PartyLink } from '@/components/parties/PartyLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { VehicleLink } from '@/components/vehicles/VehicleLink';
import { attachFlags } from '@/store/requestFlags';

export function BindingTable({ space }: { space: SpaceDetail }) {
  const [unbindVehicle] = useUnbindVehicleMutation();
  if (space.bindings.length === 0) {
    return (
      <Typography color="textSecondary">
        {space.binding_holding
          ? '还没有绑定车辆。绑定的车辆进出本车场不收临停费。'
          : '出售或出租后才能绑定车辆。'}
      </Typography>
    );
  }
  const columns: Column<BindingRow>[] = [
    {
      field: 'plate',
      label: '车牌号',
      render: (row) => <VehicleLink id={row.id} plate={row.plate} color={row.plate_color} />,
    },
    {
      field: 'party_name',
      label: '车主',
      render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
    },
    { field: 'brand', label: '品牌型号' },
    createActionColumn(80, (row) => (
      <DeleteAction
        permission="parking_space.allocate"
        label="解绑"
        message={`确定解绑${row.plate}吗？它将不能再使用这个车位。`}
        onDelete={() => unbindVehicle(attachFlags({ bindingId: row.binding_id }, { msg: true }))}
      />
    )),
  ];
  return <SimpleTable label="绑定车辆" columns={columns} rows={space.bindings} />;
}
