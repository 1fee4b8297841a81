import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import {
  type PlateChangeRow,
  useChangePlateMutation,
  useDeleteVehicleMutation,
  useGetVehicleQuery,
  type VehicleDetail,
} from '@/api/vehicles';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { AttachmentList } from '@/components/files/AttachmentList';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { PlateSessionList } from '@/components/parkingSessions/PlateSessionList';
import { PartyLink } from '@/components/parties/PartyLink';
import { OpeningDialog } from '@/components/permits/PermitDialogs';
import { RelatedPermitList } from '@/components/permits/PermitList';
import { RentalDialog } from '@/components/spaces/HoldingDialogs';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { TagChips } from '@/components/tags/TagChips';
import { PlateChip } from '@/components/vehicles/PlateChip';
import { PlateColorInput, plateShape } from '@/components/vehicles/plateFields';
import { PlateInput } from '@/components/vehicles/PlateInput';
import { SpaceLinks } from '@/components/vehicles/useVehicleColumns';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';
import { remarkSchema } from '@/utilities/fieldSchemas';
import { formatTime } from '@/utilities/formatters';

const LIST_PATH = '/vehicle/car';
const CHANGE_COLUMNS: Column<PlateChangeRow>[] = [
  { field: 'created_at', label: '时间', render: (row) => formatTime(row.created_at) },
  { field: 'previous_plate', label: '原车牌' },
  { field: 'plate', label: '新车牌' },
  { field: 'reason', label: '原因' },
  { field: 'actor_name', label: '经办人' },
];

export function VehicleDetailPage() {
  const vehicleId = useRouteId();
  return (
    <QueryContent query={useGetVehicleQuery({ vehicleId })}>
      {(vehicle) => (
        <Stack spacing={2}>
          <VehicleHeader vehicle={vehicle} />
          <VehicleCard vehicle={vehicle} />
          <Permitted permission="parking_permit.view">
            <RelatedPermitList filter={{ vehicleId }} />
          </Permitted>
          <Permitted permission="parking_session.view">
            <PlateSessionList plate={vehicle.plate} />
          </Permitted>
          {vehicle.plate_changes.length > 0 && (
            <SectionCard title="换牌记录">
              <SimpleTable label="换牌记录" columns={CHANGE_COLUMNS} rows={vehicle.plate_changes} />
            </SectionCard>
          )}
        </Stack>
      )}
    </QueryContent>
  );
}

function VehicleHeader({ vehicle }: { vehicle: VehicleDetail }) {
  const [deleteVehicle] = useDeleteVehicleMutation();
  const leavePage = useLeavePage();
  return (
    <PageHeader
      title={vehicle.plate}
      backPath={LIST_PATH}
      details={vehicle.is_blocked && <StatusChip label="黑名单" tone="error" />}
      actions={
        <>
          <DeleteAction
            permission="vehicle.delete"
            message={`确定删除${vehicle.plate}吗？它与车位的绑定将一并解除。`}
            onDelete={() => deleteVehicle(attachFlags({ vehicleId: vehicle.id }, { msg: true }))}
            onDeleted={() => leavePage(LIST_PATH)}
          />
          <DialogAction
            permission="vehicle.edit"
            renderDialog={(onClose) => <PlateChangeDialog vehicle={vehicle} onClose={onClose} />}
          >
            更换车牌
          </DialogAction>
          <DialogAction
            permission="parking_space.allocate"
            renderDialog={(onClose) => <RentalDialog vehicle={vehicle} onClose={onClose} />}
          >
            租用车位
          </DialogAction>
          <DialogAction
            variant="contained"
            permission="parking_permit.edit"
            renderDialog={(onClose) => <OpeningDialog vehicle={vehicle} onClose={onClose} />}
          >
            开通月卡
          </DialogAction>
        </>
      }
    />
  );
}

function VehicleCard({ vehicle }: { vehicle: VehicleDetail }) {
  return (
    <SectionCard
      title="基本信息"
      actions={
        <InlineAction permission="vehicle.edit" to={`/vehicle/car-edit?id=${vehicle.id}`}>
          编辑
        </InlineAction>
      }
    >
      <Stack spacing={1.5}>
        <FieldList
          columnCount={4}
          fields={{
            车牌: <PlateChip plate={vehicle.plate} color={vehicle.plate_color} />,
            车主: <PartyLink id={vehicle.party_id} name={vehicle.party_name} />,
            手机号: vehicle.party_phone,
            车位: <SpaceLinks spaces={vehicle.spaces} />,
            车辆类型: vehicle.car_type_name,
            品牌型号: vehicle.brand,
            车身颜色: vehicle.body_color,
            标签: <TagChips tags={vehicle.tags} />,
            备注: vehicle.remark,
          }}
        />
        {vehicle.attachments.length > 0 && (
          <AttachmentList files={vehicle.attachments} label="证件照片" />
        )}
      </Stack>
    </SectionCard>
  );
}

function PlateChangeDialog({ vehicle, onClose }: { vehicle: VehicleDetail; onClose: () => void }) {
  const [changePlate] = useChangePlateMutation();
  return (
    <FormDialog
      title={`更换车牌：${vehicle.plate}`}
      submitLabel="确认更换"
      schema={z.object({ ...plateShape, reason: remarkSchema, version: z.number() })}
      initialValues={{ plate: '', plate_color: '', reason: '', version: vehicle.version }}
      onSubmit={(plateChangeForm) =>
        changePlate(attachFlags({ vehicleId: vehicle.id, plateChangeForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <PlateInput name="plate" label="新车牌" required autoFocus />
        <PlateColorInput isInferable />
        <TextInput name="reason" label="原因" sx={FULL_ROW} />
        <Typography color="textSecondary" sx={FULL_ROW}>
          月卡、车位和所在的名单随即转到新车牌。车还在场内时，请先让它出场。
        </Typography>
      </FieldGrid>
    </FormDialog>
  );
}
