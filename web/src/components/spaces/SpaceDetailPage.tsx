import { Stack } from '@mui/material';
import { useState } from 'react';
import { useGetOwnershipQuery } from '@/api/ownership';
import {
  type HoldingRow,
  type SpaceDetail,
  useDeleteSpaceMutation,
  useGetSpaceQuery,
} from '@/api/parkingSpaces';
import { AssignmentList } from '@/components/billing/AssignmentList';
import { PropertyBillList } from '@/components/bills/PropertyBillList';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { OwnershipChangeList } from '@/components/households/OwnershipChangeList';
import { TransferDialog } from '@/components/households/OwnershipDialogs';
import { PartyLink } from '@/components/parties/PartyLink';
import { SPACE_LIST_PATH } from '@/components/properties/sections';
import { BindingTable } from '@/components/spaces/BindingTable';
import { RentalDialog, RentalEndDialog, SaleDialog } from '@/components/spaces/HoldingDialogs';
import { SPACE_STATES, SPACE_TYPE_LABELS } from '@/components/spaces/labels';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { TagChips } from '@/components/tags/TagChips';
import { Permitted } from '@/guards/Permitted';
import { usePermission } from '@/hooks/usePermission';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';
import { formatQuantity } from '@/utilities/formatters';

const ALLOCATE_PERMISSION = 'parking_space.allocate';

interface SpaceProps {
  space: SpaceDetail;
}

const isSold = (space: SpaceDetail) => space.holdings.some(({ role }) => role === 'owner');

export function SpaceDetailPage() {
  const spaceId = useRouteId();
  return (
    <QueryContent query={useGetSpaceQuery({ spaceId })}>
      {(space) => (
        <Stack spacing={2}>
          <SpaceHeader space={space} />
          <SpaceCard space={space} />
          <BindingCard space={space} />
          {space.holdings.length > 0 && <HoldingCards space={space} />}
          <Permitted permission="bill.view">
            <PropertyBillList propertyId={spaceId} />
            <AssignmentList title="收费标准" filter={{ propertyId: spaceId }} />
          </Permitted>
        </Stack>
      )}
    </QueryContent>
  );
}

function SpaceHeader({ space }: SpaceProps) {
  const [deleteSpace] = useDeleteSpaceMutation();
  const leavePage = useLeavePage();
  return (
    <PageHeader
      title={space.full_name}
      backPath={SPACE_LIST_PATH}
      details={<StatusChip {...SPACE_STATES[space.space_state]} />}
      actions={
        <>
          <DeleteAction
            permission="parking_space.delete"
            message={`确定删除${space.full_name}吗？它的租售记录和车辆绑定将一并删除。`}
            onDelete={() => deleteSpace(attachFlags({ spaceId: space.id }, { msg: true }))}
            onDeleted={() => leavePage(SPACE_LIST_PATH)}
          />
          <ActionButton permission="bill.view" to={`/vehicle/bill-info?id=${space.id}`}>
            账单与收款
          </ActionButton>
          {!isSold(space) && space.space_type !== 'civil_defense' && (
            <DialogAction
              permission={ALLOCATE_PERMISSION}
              renderDialog={(onClose) => <SaleDialog space={space} onClose={onClose} />}
            >
              出售
            </DialogAction>
          )}
          <DialogAction
            permission={ALLOCATE_PERMISSION}
            renderDialog={(onClose) => <RentalDialog space={space} onClose={onClose} />}
          >
            出租
          </DialogAction>
          {space.holder_id && (
            <ActionButton
              permission="payment.collect"
              variant="contained"
              to={`/cost/index-info?id=${space.holder_id}`}
            >
              去收款
            </ActionButton>
          )}
        </>
      }
    />
  );
}

function SpaceCard({ space }: SpaceProps) {
  return (
    <SectionCard
      title="基本信息"
      actions={
        <InlineAction permission="parking_space.edit" to={`/vehicle/index-edit?id=${space.id}`}>
          编辑
        </InlineAction>
      }
    >
      <FieldList
        columnCount={4}
        fields={{
          车场: space.parking_lot_name,
          区域: space.parking_zone,
          车位号: space.property_number,
          车位类型: space.space_type && SPACE_TYPE_LABELS[space.space_type],
          面积: space.building_area && `${formatQuantity(space.building_area)} ㎡`,
          期初已缴至: space.paid_through_date,
          标签: <TagChips tags={space.tags} />,
          备注: space.remark,
        }}
      />
    </SectionCard>
  );
}

function BindingCard({ space }: SpaceProps) {
  const actions = space.binding_holding && (
    <Permitted permission={ALLOCATE_PERMISSION}>
      <InlineAction to={`/vehicle/car-bind?id=${space.id}`}>绑定已有车辆</InlineAction>
      <InlineAction permission="vehicle.edit" to={`/vehicle/car-register?id=${space.id}`}>
        登记新车
      </InlineAction>
    </Permitted>
  );
  return (
    <SectionCard title="绑定车辆" actions={actions}>
      <BindingTable space={space} />
    </SectionCard>
  );
}

function HoldingCards({ space }: SpaceProps) {
  const [editedRental, setEditedRental] = useState<HoldingRow>();
  const isOwnershipVisible = usePermission('property.view');
  const { data: ownership } = useGetOwnershipQuery(
    { propertyId: space.id },
    { skip: !isOwnershipVisible },
  );
  const columns: Column<HoldingRow>[] = [
    { field: 'role', label: '方式', render: (row) => (row.role === 'owner' ? '出售' : '出租') },
    {
      field: 'party_name',
      label: '使用人',
      render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
    },
    { field: 'party_phone', label: '手机号' },
    { field: 'start_date', label: '开始日期' },
    { field: 'end_date', label: '结束日期' },
    { field: 'remark', label: '备注' },
    createActionColumn(
      120,
      (row) =>
        row.role === 'tenant' && (
          <InlineAction permission={ALLOCATE_PERMISSION} onClick={() => setEditedRental(row)}>
            续租或退租
          </InlineAction>
        ),
    ),
  ];
  const transferAction = ownership && isSold(space) && (
    <DialogAction
      isInline
      permission="ownership.change"
      renderDialog={(onClose) => (
        <TransferDialog property={space} ownership={ownership} onClose={onClose} />
      )}
    >
      办理过户
    </DialogAction>
  );
  return (
    <>
      <SectionCard title="租售记录" actions={transferAction}>
        <SimpleTable label="租售记录" columns={columns} rows={space.holdings} />
      </SectionCard>
      {ownership && ownership.changes.length > 0 && (
        <OwnershipChangeList propertyId={space.id} ownership={ownership} />
      )}
      {editedRental && (
        <RentalEndDialog rental={editedRental} onClose={() => setEditedRental(undefined)} />
      )}
    </>
  );
}
