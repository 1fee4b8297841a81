import { Box, Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import { type ReactNode, useState } from 'react';
import * as z from 'zod';
import { useListStandardOptionsQuery } from '@/api/billing';
import {
  type HoldingRow,
  type SpaceRow,
  useChangeRentalEndMutation,
  usePreviewRentalEndQuery,
  useRentSpaceMutation,
  useSearchIdleSpacesQuery,
  useSellSpaceMutation,
} from '@/api/parkingSpaces';
import type { VehicleRow } from '@/api/vehicles';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { BillChangePreview } from '@/components/households/BillChangePreview';
import {
  createOccupant,
  OccupantFields,
  occupantSchema,
} from '@/components/households/OccupantFields';
import { SearchInput } from '@/components/vehicles/SearchInput';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

const DIALOG_WIDTH = 760;
const requiredDateSchema = requireValue(dateSchema, '请选择日期');
const saleSchema = z.object({
  holder: occupantSchema,
  start_date: requiredDateSchema,
  billing_standard_ids: z.array(z.string()),
  remark: remarkSchema,
});
const rentalSchema = saleSchema.extend({
  space_id: requireValue(z.string(), '请选择车位'),
  end_date: requiredDateSchema,
});
const rentalEndSchema = z.object({
  end_date: requiredDateSchema,
  is_prepaid_refunded: z.boolean(),
  version: z.number(),
});

function createHoldingValues(partyId = '') {
  const holder = createOccupant(partyId);
  return { holder, start_date: getCurrentDate(), billing_standard_ids: [], remark: '' };
}

export function SaleDialog({ space, onClose }: { space: SpaceRow; onClose: () => void }) {
  const [sellSpace] = useSellSpaceMutation();
  return (
    <FormDialog
      title={`出售${space.full_name}`}
      width={DIALOG_WIDTH}
      submitLabel="确认出售"
      schema={saleSchema}
      initialValues={createHoldingValues()}
      onSubmit={(holdingFields) =>
        sellSpace(attachFlags({ spaceId: space.id, holdingFields }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <HoldingFields holderLabel="业主">
        <DateInput name="start_date" label="出售日期" required />
      </HoldingFields>
    </FormDialog>
  );
}

/** Lets a given space, or an idle one that is chosen here for `vehicle` to park in. */
export function RentalDialog(props: {
  space?: SpaceRow;
  vehicle?: VehicleRow;
  onClose: () => void;
}) {
  const { space, vehicle, onClose } = props;
  const [rentSpace] = useRentSpaceMutation();
  const yearEnd = dayjs(getCurrentDate()).add(1, 'year').subtract(1, 'day');
  return (
    <FormDialog
      title={space ? `出租${space.full_name}` : `为${vehicle?.plate}租用车位`}
      width={DIALOG_WIDTH}
      submitLabel="确认出租"
      schema={rentalSchema}
      initialValues={{
        ...createHoldingValues(vehicle?.party_id),
        space_id: space?.id ?? '',
        end_date: yearEnd.format('YYYY-MM-DD'),
      }}
      onSubmit={({ space_id: spaceId, ...fields }) => {
        const spaceRentalForm = { ...fields, vehicle_id: vehicle?.id };
        return rentSpace(attachFlags({ spaceId, spaceRentalForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2.5}>
        {!space && <IdleSpacePicker />}
        <HoldingFields holderLabel="承租人">
          <DateInput name="start_date" label="开始日期" required />
          <DateInput name="end_date" label="结束日期" required />
        </HoldingFields>
      </Stack>
    </FormDialog>
  );
}

export function RentalEndDialog({ rental, onClose }: { rental: HoldingRow; onClose: () => void }) {
  const [changeEnd] = useChangeRentalEndMutation();
  return (
    <FormDialog
      title={`续租或退租：${rental.party_name}`}
      width={DIALOG_WIDTH}
      schema={rentalEndSchema}
      initialValues={{
        end_date: rental.end_date ?? '',
        is_prepaid_refunded: true,
        version: rental.version,
      }}
      onSubmit={(rentalEndForm) =>
        changeEnd(attachFlags({ occupancyId: rental.id, rentalEndForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <DateInput
          name="end_date"
          label="租至"
          required
          helperText="续租填更晚的日期，退租填最后使用的一天。"
        />
        <RentalEndPreview occupancyId={rental.id} />
      </Stack>
    </FormDialog>
  );
}

function RentalEndPreview({ occupancyId }: { occupancyId: string }) {
  const rentalEndForm = usePreviewInput(rentalEndSchema);
  const query = usePreviewRentalEndQuery(
    rentalEndForm ? attachFlags({ occupancyId, rentalEndForm }, SILENT_FLAGS) : skipToken,
  );
  return (
    <BillChangePreview query={query}>
      <Typography color="textSecondary">租客的费用和绑定的车辆都到这一天为止。</Typography>
    </BillChangePreview>
  );
}

function HoldingFields({ holderLabel, children }: { holderLabel: string; children: ReactNode }) {
  const { data: standards } = useListStandardOptionsQuery({ billingItemMainType: 'recurring' });
  return (
    <FieldGrid columnCount={2}>
      <Box sx={FULL_ROW}>
        <OccupantFields name="holder" label={holderLabel} />
      </Box>
      {children}
      <MultiSelectInput
        name="billing_standard_ids"
        label="同时开始计费"
        options={convertRowsToOptions(standards)}
        placeholder="不选则沿用车位现有的收费标准"
      />
      <TextInput name="remark" label="备注" placeholder="如合同编号" />
    </FieldGrid>
  );
}

function IdleSpacePicker() {
  const [keyword, setKeyword] = useState('');
  return (
    <SearchInput
      name="space_id"
      label="空闲车位"
      required
      placeholder="车场、区域、车位号"
      search={useSearchIdleSpacesQuery(attachFlags({ keyword }, SILENT_FLAGS))}
      keyword={keyword}
      onKeywordChange={setKeyword}
    />
  );
}
