import { Box, Typography } from '@mui/material';
import * as z from 'zod';
import {
  type ListingKind,
  type PlateListingRow,
  useCreatePlateListingMutation,
  useUpdatePlateListingMutation,
} from '@/api/plateListings';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useParkingLotOptions } from '@/components/parkingLots/ParkingLotSelect';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { optionalClockTimeSchema } from '@/components/tariffs/tariffSchema';
import { plateShape } from '@/components/vehicles/plateFields';
import { PlateInput } from '@/components/vehicles/PlateInput';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, nameSchema, phoneSchema, remarkSchema } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

export const LISTING_KINDS: Record<ListingKind, { label: string; effect: string }> = {
  visitor: { label: '访客车', effect: '访客车在登记的时间内免费，超出的时间按临停收费。' },
  free: { label: '免费车', effect: '免费车不收停车费。警车、应急和军车本来就免费，不必登记。' },
  blocked: { label: '黑名单', effect: '道闸不会为黑名单上的车自动抬杆。' },
};

const listingSchema = z
  .object({
    plate: plateShape.plate,
    parking_lot_id: z.string(),
    // The dates have the names of the server's fields, so that its errors appear beside them.
    start_time: dateSchema,
    start_clock: optionalClockTimeSchema,
    end_time: dateSchema,
    end_clock: optionalClockTimeSchema,
    property_id: z.string(),
    driver_name: nameSchema,
    phone: phoneSchema,
    reason: remarkSchema,
  })
  .transform(({ start_clock: startClock, end_clock: endClock, ...values }) => ({
    ...values,
    start_time: joinDateAndClock(values.start_time, startClock, '00:00'),
    end_time: joinDateAndClock(values.end_time, endClock, '23:59'),
  }));

/** A time without a date is today's. */
function joinDateAndClock(date: string, clock: string, defaultClock: string): string {
  return date || clock ? `${date || getCurrentDate()}T${clock || defaultClock}` : '';
}

interface ListingDialogProps {
  kind: ListingKind;
  listing?: PlateListingRow;
  onClose: () => void;
}

export function ListingDialog({ kind, listing, onClose }: ListingDialogProps) {
  const [createListing] = useCreatePlateListingMutation();
  const [updateListing] = useUpdatePlateListingMutation();
  const lotOptions = [{ value: '', label: '全部车场' }, ...useParkingLotOptions()];
  const isVisitor = kind === 'visitor';
  const saveListing = ({ plate, ...fields }: z.output<typeof listingSchema>) => {
    if (!listing) {
      const plateListingForm = { ...fields, plate, kind };
      return createListing(attachFlags({ plateListingForm }, { msg: true })).unwrap();
    }
    const plateListingUpdateForm = { ...fields, version: listing.version };
    const args = { listingId: listing.id, plateListingUpdateForm };
    return updateListing(attachFlags(args, { msg: true })).unwrap();
  };
  const home = listing?.property_id && {
    id: listing.property_id,
    label: listing.property_name ?? '',
  };
  return (
    <FormDialog
      title={`${listing ? '编辑' : '登记'}${LISTING_KINDS[kind].label}`}
      width={680}
      schema={listingSchema}
      initialValues={createListingValues(isVisitor, listing)}
      onSubmit={saveListing}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <PlateInput name="plate" required autoFocus={!listing} disabled={!!listing} />
        <SelectInput name="parking_lot_id" label="车场" options={lotOptions} />
        <TimeFields name="start" label="开始" helperText="不填则立即开始" />
        <TimeFields
          name="end"
          label="结束"
          required={isVisitor}
          helperText={isVisitor ? undefined : '不填则长期有效'}
        />
        <TextInput name="driver_name" label="车主姓名" />
        <TextInput name="phone" label="联系电话" />
        {isVisitor && (
          <PropertyPicker
            name="property_id"
            label="到访房屋"
            propertyType="rooms"
            initialOptions={home ? [home] : []}
          />
        )}
        <TextInput
          name="reason"
          label="事由"
          required={!isVisitor}
          sx={isVisitor ? {} : FULL_ROW}
        />
        <Typography color="textSecondary" sx={FULL_ROW}>
          {LISTING_KINDS[kind].effect}
        </Typography>
      </FieldGrid>
    </FormDialog>
  );
}

function createListingValues(isVisitor: boolean, listing?: PlateListingRow) {
  const endTime = listing ? (listing.end_time ?? '') : isVisitor ? `${getCurrentDate()}T23:59` : '';
  return {
    plate: listing?.plate ?? '',
    parking_lot_id: listing?.parking_lot_id ?? '',
    start_time: listing?.start_time.slice(0, 10) ?? '',
    start_clock: listing?.start_time.slice(11, 16) ?? '',
    end_time: endTime.slice(0, 10),
    end_clock: endTime.slice(11, 16),
    property_id: listing?.property_id ?? '',
    driver_name: listing?.driver_name ?? '',
    phone: listing?.phone ?? '',
    reason: listing?.reason ?? '',
  };
}

interface TimeFieldsProps {
  name: 'start' | 'end';
  label: string;
  required?: boolean;
  helperText?: string;
}

function TimeFields({ name, label, ...dateProps }: TimeFieldsProps) {
  return (
    <Box sx={{ display: 'grid', gridTemplateColumns: '1fr 104px', gap: 1 }}>
      <DateInput name={`${name}_time`} label={`${label}日期`} {...dateProps} />
      <TextInput name={`${name}_clock`} label={`${label}时间`} placeholder="08:00" />
    </Box>
  );
}
