import { Stack, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import * as z from 'zod';
import {
  type OccupancyRow,
  usePreviewOccupancyUpdateQuery,
  useUpdateOccupancyMutation,
} from '@/api/parties';
import { PageLink } from '@/components/display/PageLink';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { BillChangePreview } from '@/components/households/BillChangePreview';
import { IssuedBillsNotice } from '@/components/households/IssuedBillsNotice';
import { PeriodFields } from '@/components/households/OccupancyFields';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema, nameSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';

const occupancySchema = z.object({
  start_date: dateSchema,
  end_date: dateSchema,
  relationship: nameSchema,
  remark: remarkSchema,
  version: z.number(),
  is_prepaid_refunded: z.boolean(),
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
      width={occupancy.role === 'tenant' ? 760 : 600}
      schema={isMoveOut ? moveOutSchema : occupancySchema}
      initialValues={{
        start_date: occupancy.start_date ?? '',
        end_date: isMoveOut ? getCurrentDate() : (occupancy.end_date ?? ''),
        relationship: occupancy.relationship ?? '',
        remark: occupancy.remark ?? '',
        version: occupancy.version,
        is_prepaid_refunded: false,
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
        {occupancy.role === 'tenant' && <MoveOutPreview occupancy={occupancy} />}
        {occupancy.role === 'tenant' && isMoveOut && (
          <Typography color="textSecondary">
            还要结清水电、欠费和押金的，请改在
            <PageLink to={`/cost/index-info?id=${occupancy.party_id}`}>收款页</PageLink>
            办理迁出结算。
          </Typography>
        )}
      </Stack>
    </FormDialog>
  );
}

function MoveOutPreview({ occupancy }: { occupancy: OccupancyRow }) {
  const endDate = useFieldState<string>('end_date').value;
  const occupancyUpdateForm = usePreviewInput(occupancySchema);
  const query = usePreviewOccupancyUpdateQuery(
    occupancyUpdateForm
      ? attachFlags({ occupancyId: occupancy.id, occupancyUpdateForm }, SILENT_FLAGS)
      : skipToken,
  );
  return (
    <BillChangePreview query={query}>
      <IssuedBillsNotice
        propertyId={occupancy.property_id}
        partyId={occupancy.party_id}
        startDate={endDate && dayjs(endDate).add(1, 'day').format('YYYY-MM-DD')}
      />
    </BillChangePreview>
  );
}
