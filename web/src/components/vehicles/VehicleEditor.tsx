import { Box } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { useEffect } from 'react';
import { useSearchParams } from 'react-router';
import * as z from 'zod';
import { useListAssignableCarTypeOptionsQuery } from '@/api/carTypes';
import {
  type SpaceDetail,
  useGetSpaceQuery,
  useListPartySpaceOptionsQuery,
} from '@/api/parkingSpaces';
import {
  useCreateVehicleMutation,
  useGetVehicleQuery,
  useUpdateVehicleMutation,
  type VehicleDetail,
} from '@/api/vehicles';
import { SectionCard } from '@/components/display/SectionCard';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import {
  createOccupant,
  OccupantFields,
  occupantSchema,
} from '@/components/households/OccupantFields';
import { TagInput } from '@/components/tags/TagInput';
import { PlateColorInput, plateShape } from '@/components/vehicles/plateFields';
import { PlateInput } from '@/components/vehicles/PlateInput';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { nameSchema, remarkSchema } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const vehicleSchema = z.object({
  ...plateShape,
  owner: occupantSchema,
  car_type_id: z.string(),
  brand: nameSchema,
  body_color: nameSchema,
  space_id: z.string(),
  tag_ids: z.array(z.string()),
  remark: remarkSchema,
  attachments: filesSchema,
});

export function VehicleEditor() {
  const vehicleId = useRouteId();
  const partyId = useSearchParams()[0].get('partyId') ?? '';
  return (
    <EditedRecord query={useGetVehicleQuery({ vehicleId }, { skip: !vehicleId })}>
      {(vehicle) => <VehicleForm vehicle={vehicle} partyId={vehicle?.party_id ?? partyId} />}
    </EditedRecord>
  );
}

/** Registers a car and binds it to the space in the URL. */
export function SpaceVehicleEditor() {
  const spaceId = useRouteId();
  return (
    <EditedRecord query={useGetSpaceQuery({ spaceId })}>
      {(space) => <VehicleForm space={space} partyId={space?.binding_holding?.party_id ?? ''} />}
    </EditedRecord>
  );
}

interface VehicleFormProps {
  vehicle?: VehicleDetail;
  space?: SpaceDetail;
  partyId: string;
}

function VehicleForm({ vehicle, space, partyId }: VehicleFormProps) {
  const saveVehicle = useSaveVehicle(vehicle);
  const spacePath = space && `/vehicle/index-info?id=${space.id}`;
  const addTitle = space ? `为${space.full_name}登记车辆` : '新增车辆';
  return (
    <FormPage
      title={vehicle ? `编辑${vehicle.plate}` : addTitle}
      backPath={spacePath ?? '/vehicle/car'}
      schema={vehicleSchema}
      initialValues={{
        plate: vehicle?.plate ?? '',
        plate_color: String(vehicle?.plate_color ?? ''),
        owner: createOccupant(partyId),
        car_type_id: vehicle?.car_type_id ?? '',
        brand: vehicle?.brand ?? '',
        body_color: vehicle?.body_color ?? '',
        space_id: space?.id ?? '',
        tag_ids: vehicle?.tags.map((tag) => tag.id) ?? [],
        remark: vehicle?.remark ?? '',
        attachments: createFileItems(vehicle?.attachments),
      }}
      onSubmit={async (values) => {
        const vehicleId = await saveVehicle(values);
        return spacePath ?? `/vehicle/car-info?id=${vehicleId}`;
      }}
    >
      <SectionCard title="车辆">
        <FieldGrid>
          <PlateInput
            name="plate"
            required
            autoFocus={!vehicle}
            disabled={!!vehicle}
            helperText={vehicle && '换牌请在详情页办理'}
          />
          <PlateColorInput isInferable={!vehicle} />
          <CarTypeInput vehicle={vehicle} />
          <TextInput name="brand" label="品牌型号" />
          <TextInput name="body_color" label="车身颜色" />
          <TagInput category="vehicle" />
        </FieldGrid>
      </SectionCard>
      <SectionCard title="车主">
        <FieldGrid>
          <Box sx={FULL_ROW}>
            <OccupantFields name="owner" label="车主" />
          </Box>
          {!vehicle && !space && (
            <Permitted permission="parking_space.allocate">
              <OwnSpaceInput />
            </Permitted>
          )}
        </FieldGrid>
      </SectionCard>
      <SectionCard title="其他">
        <TextInput name="remark" label="备注" sx={{ mb: 2 }} />
        <FileInput name="attachments" label="证件照片" maxCount={9} />
      </SectionCard>
    </FormPage>
  );
}

/** Returns a function that saves the form and gives the car's id. */
function useSaveVehicle(vehicle?: VehicleDetail) {
  const [createVehicle] = useCreateVehicleMutation();
  const [updateVehicle] = useUpdateVehicleMutation();
  const uploadFiles = useUploadFiles();
  return async ({ plate, space_id, ...values }: z.output<typeof vehicleSchema>) => {
    const fields = { ...values, attachments: await uploadFiles(values.attachments) };
    if (!vehicle) {
      const vehicleForm = { ...fields, plate, space_id };
      return (await createVehicle(attachFlags({ vehicleForm }, { msg: true })).unwrap()).id;
    }
    const vehicleUpdateForm = {
      ...fields,
      plate_color: fields.plate_color ?? vehicle.plate_color,
      version: vehicle.version,
    };
    const args = { vehicleId: vehicle.id, vehicleUpdateForm };
    await updateVehicle(attachFlags(args, { msg: true })).unwrap();
    return vehicle.id;
  };
}

/** Offers the types that the user may assign, and the one that the car has. */
function CarTypeInput({ vehicle }: { vehicle?: VehicleDetail }) {
  const options = convertRowsToOptions(useListAssignableCarTypeOptionsQuery().data);
  if (vehicle?.car_type_id && options.every(({ value }) => value !== vehicle.car_type_id)) {
    options.push({ value: vehicle.car_type_id, label: vehicle.car_type_name ?? '' });
  }
  return (
    <SelectInput
      name="car_type_id"
      label="车辆类型"
      options={[{ value: '', label: '按车牌颜色归类' }, ...options]}
    />
  );
}

function OwnSpaceInput() {
  const owner = useFieldState<{ source: string; party_id: string }>('owner').value;
  const space = useFieldState<string>('space_id');
  const personId = owner.source === 'registered' && owner.party_id;
  const { currentData: spaces = [] } = useListPartySpaceOptionsQuery(
    personId ? attachFlags({ personId }, SILENT_FLAGS) : skipToken,
  );
  const isOutdated = space.value !== '' && spaces.every(({ id }) => id !== space.value);
  useEffect(() => {
    if (isOutdated) space.setValue('');
  }, [isOutdated, space]);
  if (spaces.length === 0) return null;
  const options = [{ value: '', label: '不绑定' }, ...convertRowsToOptions(spaces)];
  return <SelectInput name="space_id" label="绑定车主的车位" options={options} />;
}
