import { Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import * as z from 'zod';
import {
  type DealMode,
  type OwnershipDetail,
  useCorrectOwnerMutation,
  useDeliverPropertyMutation,
  usePreviewDeliveryQuery,
  usePreviewTransferQuery,
  useTransferPropertyMutation,
} from '@/api/ownership';
import { type OccupancyRow, useListDealModesQuery } from '@/api/parties';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { BillChangePreview } from '@/components/households/BillChangePreview';
import { IssuedBillsNotice } from '@/components/households/IssuedBillsNotice';
import { LEASE_DEAL_MODE } from '@/components/households/labels';
import {
  createOccupant,
  OccupantFields,
  occupantSchema,
} from '@/components/households/OccupantFields';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

const DIALOG_WIDTH = 820;
const CO_OWNER_LIMIT = 10;
const OWNERSHIP_VALUES = { co_owners: [], deal_mode: '1', remark: '', is_prepaid_refunded: false };

const requiredDateSchema = requireValue(dateSchema, '请选择日期');
const ownershipShape = {
  co_owners: z.array(occupantSchema),
  deal_mode: z.string().transform((text) => Number(text) as DealMode),
  remark: remarkSchema,
  is_prepaid_refunded: z.boolean(),
};
const deliverySchema = z.object({
  ...ownershipShape,
  delivery_date: requiredDateSchema,
  owner: occupantSchema.optional(),
});
const transferSchema = z.object({
  ...ownershipShape,
  transfer_date: requiredDateSchema,
  owner: occupantSchema,
  does_family_stay: z.boolean(),
  do_tenants_leave: z.boolean(),
});
const correctionSchema = z.object({
  owner: occupantSchema,
  reason: requireValue(remarkSchema, '请输入原因'),
});

interface OwnershipDialogProps {
  property: { id: string; full_name: string };
  ownership: OwnershipDetail;
  onClose: () => void;
}

export function DeliveryDialog({ property, ownership, onClose }: OwnershipDialogProps) {
  const [deliverProperty] = useDeliverPropertyMutation();
  const ownerName = ownership.latest_owner_name;
  return (
    <FormDialog
      title={`办理交房：${property.full_name}`}
      width={DIALOG_WIDTH}
      submitLabel="确认交房"
      schema={deliverySchema}
      initialValues={{
        ...OWNERSHIP_VALUES,
        delivery_date: ownership.delivery_date ?? getCurrentDate(),
        owner: ownerName === null ? createOccupant() : undefined,
      }}
      onSubmit={(deliveryForm) =>
        deliverProperty(
          attachFlags({ propertyId: property.id, deliveryForm }, { msg: true }),
        ).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        {ownerName === null ? (
          <OccupantFields name="owner" label="业主" />
        ) : (
          <Typography>业主：{ownerName}</Typography>
        )}
        <CoOwnerFields />
        <FieldGrid>
          <DateInput
            name="delivery_date"
            label="交房日期"
            required
            helperText="此前由开发商缴费，当天起由业主缴费"
          />
          {ownerName === null && <DealModeSelect />}
          <TextInput name="remark" label="备注" />
        </FieldGrid>
        <DeliveryPreview propertyId={property.id} />
      </Stack>
    </FormDialog>
  );
}

export function TransferDialog({ property, ownership, onClose }: OwnershipDialogProps) {
  const [transferProperty] = useTransferPropertyMutation();
  return (
    <FormDialog
      title={`办理过户：${property.full_name}`}
      width={DIALOG_WIDTH}
      submitLabel="确认过户"
      schema={transferSchema}
      initialValues={{
        ...OWNERSHIP_VALUES,
        transfer_date: getCurrentDate(),
        owner: createOccupant(),
        does_family_stay: false,
        do_tenants_leave: false,
      }}
      onSubmit={(transferForm) =>
        transferProperty(
          attachFlags({ propertyId: property.id, transferForm }, { msg: true }),
        ).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={1.5}>
        <OccupantFields name="owner" label="新业主" />
        <CoOwnerFields />
        <FieldGrid>
          <DateInput
            name="transfer_date"
            label="过户日期"
            required
            helperText="当天起由新业主缴费"
          />
          <DealModeSelect />
          <TextInput name="remark" label="备注" />
        </FieldGrid>
        <div>
          <Typography color="textSecondary">
            {ownership.latest_owner_name}
            及原共有人的产权到过户前一天为止。原家属随之迁出，租客继续租住，除非：
          </Typography>
          <CheckboxInput name="does_family_stay" label="原家属继续居住" />
          <CheckboxInput name="do_tenants_leave" label="租客同时迁出" />
        </div>
        <TransferPreview propertyId={property.id} />
      </Stack>
    </FormDialog>
  );
}

export function CorrectionDialog({
  occupancy,
  onClose,
}: {
  occupancy: OccupancyRow;
  onClose: () => void;
}) {
  const [correctOwner] = useCorrectOwnerMutation();
  return (
    <FormDialog
      title={`更正业主：${occupancy.property_name}`}
      width={DIALOG_WIDTH}
      schema={correctionSchema}
      initialValues={{ owner: createOccupant(), reason: '' }}
      onSubmit={(ownerCorrectionForm) =>
        correctOwner(
          attachFlags({ occupancyId: occupancy.id, ownerCorrectionForm }, { msg: true }),
        ).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <Typography color="textSecondary">
          用于登记错了人：{occupancy.party_name}
          将被替换，起止日期不变。房屋易主请办理过户；姓名写错请编辑住户资料。
        </Typography>
        <OccupantFields name="owner" label="正确的业主" />
        <TextInput name="reason" label="更正原因" required />
        <IssuedBillsNotice
          propertyId={occupancy.property_id}
          partyId={occupancy.party_id}
          startDate={occupancy.start_date}
          endDate={occupancy.end_date}
        />
      </Stack>
    </FormDialog>
  );
}

function CoOwnerFields() {
  return (
    <RepeatedFields
      name="co_owners"
      addLabel="添加共有人"
      createItem={() => createOccupant()}
      maximumCount={CO_OWNER_LIMIT}
    >
      {(prefix) => <OccupantFields name={prefix} label="共有人" />}
    </RepeatedFields>
  );
}

export function useDealModes() {
  return convertRowsToOptions(useListDealModesQuery(attachFlags(undefined, SILENT_FLAGS)).data);
}

function DealModeSelect() {
  const options = useDealModes().filter((option) => Number(option.value) !== LEASE_DEAL_MODE);
  return <SelectInput name="deal_mode" label="取得方式" options={options} />;
}

function DeliveryPreview({ propertyId }: { propertyId: string }) {
  const deliveryForm = usePreviewInput(deliverySchema);
  const query = usePreviewDeliveryQuery(
    deliveryForm ? attachFlags({ propertyId, deliveryForm }, SILENT_FLAGS) : skipToken,
  );
  const startDate = useFieldState<string>('delivery_date').value;
  return (
    <BillChangePreview query={query}>
      <IssuedBillsNotice propertyId={propertyId} startDate={startDate} />
    </BillChangePreview>
  );
}

function TransferPreview({ propertyId }: { propertyId: string }) {
  const transferForm = usePreviewInput(transferSchema);
  const query = usePreviewTransferQuery(
    transferForm ? attachFlags({ propertyId, transferForm }, SILENT_FLAGS) : skipToken,
  );
  const startDate = useFieldState<string>('transfer_date').value;
  return (
    <BillChangePreview query={query}>
      <IssuedBillsNotice propertyId={propertyId} startDate={startDate} />
    </BillChangePreview>
  );
}
