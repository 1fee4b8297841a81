import { Stack } from '@mui/material';
import dayjs from 'dayjs';
import * as z from 'zod';
import { type OccupancyRow, useUpdateOccupancyMutation } from '@/api/parties';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { IssuedBillsNotice } from '@/components/households/IssuedBillsNotice';
import { PeriodFields } from '@/components/households/OccupancyFields';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, nameSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const occupancySchema = z.object({
  start_date: dateSchema,
  end_date: dateSchema,
  relationship: nameSchema,
  remark: remarkSchema,
  version: z.number(),
});
const moveOutSchema = occupancySchema.extend({ end_date: requireValue(dateSchema, '请选择日期') });

interface OccupancyDialogProps {
  occupancy: OccupancyRow;
  isMoveOut: boolean;
  onClose: () => void;
}

export function getMoveOutLabel(occupancy: OccupancyRow): string {
  return occupancy.role === 'employee' ? '离职' : '迁出';
}

/** Ends an occupancy, or corrects its dates. */
export function OccupancyDialog({ occupancy, isMoveOut, onClose }: OccupancyDialogProps) {
  const [updateOccupancy] = useUpdateOccupancyMutation();
  const actionLabel = isMoveOut ? getMoveOutLabel(occupancy) : '修改记录';
  return (
    <FormDialog
      title={`${actionLabel}：${occupancy.party_name}（${occupancy.property_name}）`}
      width={600}
      schema={isMoveOut ? moveOutSchema : occupancySchema}
      initialValues={{
        start_date: occupancy.start_date ?? '',
        end_date: isMoveOut ? getCurrentDate() : (occupancy.end_date ?? ''),
        relationship: occupancy.relationship ?? '',
        remark: occupancy.remark ?? '',
        version: occupancy.version,
      }}
      onSubmit={(occupancyUpdateForm) =>
        updateOccupancy(
          attachFlags({ occupancyId: occupancy.id, occupancyUpdateForm }, { msg: true }),
        ).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <FieldGrid columnCount={2}>
          {isMoveOut ? (
            <DateInput
              name="end_date"
              label={`${actionLabel}日期`}
              required
              helperText="最后一天，当天仍计在内"
            />
          ) : (
            <PeriodFields role={occupancy.role} />
          )}
          <TextInput name="remark" label="备注" />
        </FieldGrid>
        {occupancy.role === 'tenant' && <MoveOutNotice occupancy={occupancy} />}
      </Stack>
    </FormDialog>
  );
}

function MoveOutNotice({ occupancy }: { occupancy: OccupancyRow }) {
  const endDate = useFieldState<string>('end_date').value;
  return (
    <IssuedBillsNotice
      propertyId={occupancy.property_id}
      partyId={occupancy.party_id}
      startDate={endDate && dayjs(endDate).add(1, 'day').format('YYYY-MM-DD')}
    />
  );
}
