import * as z from 'zod';
import {
  useBindVehicleMutation,
  useGetSpaceQuery,
  useGetSpaceSettingsQuery,
} from '@/api/parkingSpaces';
import { InlineAction } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { FormPage } from '@/components/form/FormPage';
import { BindingTable } from '@/components/spaces/BindingTable';
import { getSpacePath } from '@/components/spaces/labels';
import { VehiclePicker } from '@/components/vehicles/VehiclePicker';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { requireValue } from '@/utilities/fieldSchemas';

const bindingSchema = z.object({ vehicle_id: requireValue(z.string(), '请选择车辆') });

/** Binds a registered car to the space in the URL. */
export function BindingPage() {
  const spaceId = useRouteId();
  const [bindVehicle] = useBindVehicleMutation();
  const carLimit = useGetSpaceSettingsQuery().data?.cars_per_space;
  return (
    <QueryContent query={useGetSpaceQuery({ spaceId })}>
      {(space) => (
        <FormPage
          title={`为${space.full_name}绑定车辆`}
          backPath={getSpacePath(spaceId)}
          schema={bindingSchema}
          initialValues={{ vehicle_id: '' }}
          onSubmit={async (bindingForm) => {
            await bindVehicle(attachFlags({ spaceId, bindingForm }, { msg: true })).unwrap();
            return getSpacePath(spaceId);
          }}
        >
          <SectionCard
            title="选择已登记的车辆"
            actions={
              <InlineAction permission="vehicle.edit" to={`/vehicle/car-register?id=${spaceId}`}>
                登记新车
              </InlineAction>
            }
          >
            <VehiclePicker
              name="vehicle_id"
              label="车辆"
              required
              helperText={
                carLimit ? `最多绑定 ${carLimit} 辆。同时在场的第二辆车按临停收费。` : undefined
              }
            />
          </SectionCard>
          <SectionCard title="已绑定的车辆">
            <BindingTable space={space} />
          </SectionCard>
        </FormPage>
      )}
    </QueryContent>
  );
}
