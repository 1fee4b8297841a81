import { Alert, Stack } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import {
  type SmartMeterRow,
  type SupplyReason,
  type SupplyState,
  useSwitchMeterSupplyMutation,
} from '@/api/smartMeters';
import { CommandProgressDialog } from '@/components/devices/CommandProgressDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { createTextSchema } from '@/utilities/fieldSchemas';
import { EMPTY_TEXT } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const REASON_LABELS: Record<SupplyReason, string> = {
  maintenance: '检修',
  emergency: '漏水、漏电等险情',
  resident_request: '住户申请',
};
const supplySchema = z.object({
  supply_reason: z.custom<SupplyReason>(),
  remark: createTextSchema(100),
});

function getActionLabels(meter: SmartMeterRow): Record<SupplyState, string> {
  const hasRelay = meter.meter_type === 'electricity';
  return hasRelay ? { on: '合闸', off: '拉闸' } : { on: '开阀', off: '关阀' };
}

export function SupplyChip({ meter }: { meter: SmartMeterRow }) {
  const state = meter.supply_state;
  if (!state) return EMPTY_TEXT;
  const tone = state === 'on' ? 'success' : 'error';
  return <StatusChip label={getActionLabels(meter)[state]} tone={tone} />;
}

export function SupplyAction({ meter, state }: { meter: SmartMeterRow; state: SupplyState }) {
  const [isOpen, setIsOpen] = useState(false);
  const [switchSupply, { data: command, reset }] = useSwitchMeterSupplyMutation();
  const label = getActionLabels(meter)[state];
  const title = `${label}：${meter.location_name}（${meter.meter_number}）`;
  return (
    <>
      <InlineAction permission="smart_meter.control" onClick={() => setIsOpen(true)}>
        {label}
      </InlineAction>
      {isOpen && (
        <FormDialog
          title={title}
          width={460}
          submitLabel={`确认${label}`}
          schema={supplySchema}
          initialValues={{ supply_reason: 'maintenance', remark: '' }}
          onSubmit={(values) =>
            switchSupply({
              deviceId: meter.id,
              supplyForm: { ...values, supply_state: state },
            }).unwrap()
          }
          onClose={() => setIsOpen(false)}
        >
          <Stack spacing={2.5}>
            <Alert severity="warning">
              {state === 'off'
                ? '不得用停水、停电、停气或停热催交物业费。本次操作会记入日志。'
                : '请先确认现场没有人在检修。本次操作会记入日志。'}
            </Alert>
            <SelectInput
              name="supply_reason"
              label="原因"
              options={convertLabelsToOptions(REASON_LABELS)}
            />
            <TextInput name="remark" label="说明" />
          </Stack>
        </FormDialog>
      )}
      {command && <CommandProgressDialog title={title} commandId={command.id} onClose={reset} />}
    </>
  );
}
