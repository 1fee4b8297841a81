import { useFormikContext } from 'formik';
import { isEqual } from 'lodash-es';
import { useRef } from 'react';
import { useSearchParams } from 'react-router';
import * as z from 'zod';
import { propertiesApi, useGetPropertyQuery } from '@/api/properties';
import {
  useCreateWorkOrderMutation,
  useGetWorkOrderQuery,
  useUpdateWorkOrderMutation,
  type WorkOrderDetail,
  type WorkOrderPriority,
  type WorkOrderType,
} from '@/api/workOrders';
import { DevicePicker } from '@/components/devices/DevicePicker';
import { SectionCard } from '@/components/display/SectionCard';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { TextInput } from '@/components/form/TextInput';
import { ToggleInput } from '@/components/form/ToggleInput';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { getOrderPath, ORDER_LIST_PATH, TYPE_LABELS } from '@/components/workOrders/labels';
import { InitialAssigneeInput, PriorityInput } from '@/components/workOrders/orderFields';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  createTextSchema,
  nameSchema,
  phoneSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const orderSchema = z
  .object({
    order_type: z.custom<WorkOrderType>(),
    priority: z.custom<WorkOrderPriority>(),
    description: requireValue(remarkSchema, '请描述问题'),
    property_id: z.string(),
    device_id: z.string(),
    location: createTextSchema(100),
    reporter_name: nameSchema,
    reporter_phone: phoneSchema,
    assignee_id: z.string(),
    photos: filesSchema,
  })
  .refine((order) => order.order_type !== 'repair' || order.property_id, {
    path: ['property_id'],
    message: '入户维修要选择房产',
  })
  .refine(
    (order) =>
      order.order_type === 'repair' || order.property_id || order.device_id || order.location,
    { path: ['location'], message: '请填写位置，或选择房产、设备' },
  );

type OrderValues = z.input<typeof orderSchema>;

function convertToValues(order?: Partial<WorkOrderDetail>): OrderValues {
  return {
    order_type: order?.order_type ?? 'repair',
    priority: order?.priority ?? 'normal',
    description: order?.description ?? '',
    property_id: order?.property_id ?? '',
    device_id: order?.device_id ?? '',
    location: order?.location ?? '',
    reporter_name: order?.reporter_name ?? '',
    reporter_phone: order?.reporter_phone ?? '',
    assignee_id: '',
    photos: createFileItems(order?.photos),
  };
}

/** Edits the order `id`, or adds one, for the property `propertyId` if the address names it. */
export function OrderEditor() {
  const orderId = useRouteId();
  const propertyId = useSearchParams()[0].get('propertyId') ?? '';
  const orderQuery = useGetWorkOrderQuery({ orderId }, { skip: !orderId });
  const propertyQuery = useGetPropertyQuery({ propertyId }, { skip: !propertyId });
  if (orderId) {
    return <EditedRecord query={orderQuery}>{(order) => <OrderForm order={order} />}</EditedRecord>;
  }
  return (
    <EditedRecord query={propertyQuery}>
      {(property) => (
        <OrderForm
          defaults={{
            property_id: property?.id,
            property_name: property?.full_name,
            reporter_name: property?.owner?.name,
            reporter_phone: property?.owner?.phone,
          }}
        />
      )}
    </EditedRecord>
  );
}

interface OrderFormProps {
  order?: WorkOrderDetail;
  defaults?: Partial<WorkOrderDetail>;
}

function OrderForm({ order, defaults = order }: OrderFormProps) {
  const uploadFiles = useUploadFiles();
  const [createOrder] = useCreateWorkOrderMutation();
  const [updateOrder] = useUpdateWorkOrderMutation();

  const saveOrder = async ({ assignee_id, ...values }: z.output<typeof orderSchema>) => {
    const fields = { ...values, photos: await uploadFiles(values.photos) };
    if (order) {
      const args = {
        orderId: order.id,
        workOrderUpdateForm: { ...fields, version: order.version },
      };
      await updateOrder(attachFlags(args, { msg: true })).unwrap();
      return getOrderPath(order.id);
    }
    const args = { workOrderForm: { ...fields, assignee_id } };
    return getOrderPath((await createOrder(attachFlags(args, { msg: true })).unwrap()).id);
  };
  const { device_id: deviceId, device_name: deviceName } = defaults ?? {};
  return (
    <FormPage
      title={order ? `编辑工单 ${order.order_number}` : '新增工单'}
      backPath={order ? getOrderPath(order.id) : ORDER_LIST_PATH}
      schema={orderSchema}
      initialValues={convertToValues(defaults)}
      onSubmit={saveOrder}
    >
      <SectionCard title="位置与报事人">
        <FieldGrid>
          <ToggleInput
            name="order_type"
            label="工单类型"
            options={convertLabelsToOptions(TYPE_LABELS)}
          />
          <PropertyField defaults={defaults} />
          <TextInput name="location" label="具体位置" placeholder="如：厨房、2栋电梯厅" />
          <Permitted permission="device.view">
            <DevicePicker
              name="device_id"
              label="设备"
              initialOption={deviceId ? { id: deviceId, label: deviceName ?? '' } : undefined}
            />
          </Permitted>
          <TextInput name="reporter_name" label="报事人" />
          <TextInput name="reporter_phone" label="联系电话" type="tel" />
        </FieldGrid>
      </SectionCard>
      <SectionCard title="问题与安排">
        <FieldGrid>
          <TextInput
            name="description"
            label="问题描述"
            required
            multiline
            minRows={2}
            sx={FULL_ROW}
          />
          <PriorityInput />
          {!order && <InitialAssigneeInput />}
          <FileInput name="photos" label="照片" isImageOnly maxCount={9} />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}

/** Choosing a property offers its owner as the reporter, unless the user has typed one. */
function PropertyField({ defaults }: Pick<OrderFormProps, 'defaults'>) {
  const dispatch = useAppDispatch();
  const { values, initialValues, setValues } = useFormikContext<OrderValues>();
  const offeredRef = useRef(pickReporter(initialValues));
  const offerOwner = async (propertyId: string) => {
    const args = attachFlags({ propertyId }, SILENT_FLAGS);
    const request = propertiesApi.endpoints.getProperty.initiate(args, { subscribe: false });
    const owner = (await dispatch(request)).data?.owner;
    const previousOffer = offeredRef.current;
    const offer = { reporter_name: owner?.name ?? '', reporter_phone: owner?.phone ?? '' };
    offeredRef.current = offer;
    setValues((current) => {
      const isUntouched = isEqual(pickReporter(current), previousOffer);
      return isUntouched && current.property_id === propertyId ? { ...current, ...offer } : current;
    });
  };
  const { property_id: id, property_name: label } = defaults ?? {};
  return (
    <PropertyPicker
      name="property_id"
      required={values.order_type === 'repair'}
      initialOptions={id && label ? [{ id, label }] : []}
      onSelect={(option) => option && !defaults?.id && offerOwner(option.id)}
    />
  );
}

function pickReporter({ reporter_name, reporter_phone }: OrderValues) {
  return { reporter_name, reporter_phone };
}
