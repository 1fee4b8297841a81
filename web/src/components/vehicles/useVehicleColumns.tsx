import { Box } from '@mui/material';
import type { VehicleRow } from '@/api/vehicles';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { TagChips } from '@/components/tags/TagChips';
import { usePlateColors } from '@/components/vehicles/usePlateColors';
import { VehicleLink } from '@/components/vehicles/VehicleLink';
import { EMPTY_TEXT, getCurrentDate } from '@/utilities/formatters';

export function SpaceLinks({ spaces }: Pick<VehicleRow, 'spaces'>) {
  if (spaces.length === 0) return EMPTY_TEXT;
  return spaces.map(({ id, label }, index) => (
    <span key={id}>
      {index > 0 && '、'}
      <PageLink to={`/vehicle/index-info?id=${id}`}>{label}</PageLink>
    </span>
  ));
}

export function useVehicleColumns(): Column<VehicleRow>[] {
  const plateColors = usePlateColors();
  return [
    {
      field: 'plate',
      label: '车牌号',
      width: 170,
      isSortable: true,
      render: (row) => (
        <>
          <VehicleLink id={row.id} plate={row.plate} color={row.plate_color} />{' '}
          {row.is_blocked && <StatusChip label="黑名单" tone="error" />}
        </>
      ),
    },
    {
      field: 'party_name',
      label: '车主',
      render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
    },
    { field: 'party_phone', label: '手机号', width: 120 },
    {
      field: 'plate_color',
      label: '车牌颜色',
      isHiddenByDefault: true,
      render: (row) => plateColors.getLabel(row.plate_color),
    },
    { field: 'car_type_name', label: '车辆类型', width: 90 },
    { field: 'brand', label: '品牌型号', width: 110 },
    { field: 'body_color', label: '车身颜色', isHiddenByDefault: true },
    { field: 'spaces', label: '车位', width: 150, render: (row) => <SpaceLinks {...row} /> },
    {
      field: 'permit_end_date',
      label: '月卡有效期至',
      width: 115,
      render: ({ permit_end_date: endDate }) =>
        endDate && (
          <Box component="span" sx={{ color: endDate < getCurrentDate() ? 'error.main' : null }}>
            {endDate}
          </Box>
        ),
    },
    { field: 'tags', label: '标签', render: (row) => <TagChips tags={row.tags} /> },
    { field: 'remark', label: '备注', width: 160, isHiddenByDefault: true },
    createActionColumn(110, (row) => (
      <>
        <InlineAction to={`/vehicle/car-info?id=${row.id}`}>详情</InlineAction>
        <InlineAction permission="vehicle.edit" to={`/vehicle/car-edit?id=${row.id}`}>
          编辑
        </InlineAction>
      </>
    )),
  ];
}
