import { Stack, Typography } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { useState } from 'react';
import * as z from 'zod';
import type { PayerRole } from '@/api/billing';
import {
  useChargeWorkOrderMutation,
  type WorkOrderBill,
  type WorkOrderDetail,
} from '@/api/workOrders';
import { PAYER_ROLE_LABELS } from '@/components/billing/labels';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { BillDialog } from '@/components/bills/BillDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FieldList } from '@/components/display/FieldList';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { PartyLink } from '@/components/parties/PartyLink';
import type { OrderDialogProps } from '@/components/workOrders/actionDialogs';
import { attachFlags } from '@/store/requestFlags';
import { amountSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const repairChargeSchema = z.object({
  billing_item_id: requireValue(z.string(), '请选择收费项目'),
  amount: requireValue(amountSchema, '请输入金额'),
  payer_role: z.custom<PayerRole>(),
});

export function ChargeCard({ order }: { order: WorkOrderDetail }) {
  const { bill } = order;
  const canCharge = order.allowed_actions.includes('charge');
  if (!bill && !canCharge) return null;
  const actions = (
    <>
      {bill && (
        <DialogAction
          isInline
          permission="bill.view"
          renderDialog={(onClose) => <BillDialog billId={bill.id} onClose={onClose} />}
        >
          查看账单
        </DialogAction>
      )}
      {canCharge && (
        <DialogAction
          isInline
          renderDialog={(onClose) => <RepairChargeDialog order={order} onClose={onClose} />}
        >
          开单收费
        </DialogAction>
      )}
    </>
  );
  return (
    <SectionCard title="维修收费" actions={actions}>
      {bill ? (
        <FieldList
          fields={{
            收费项目: bill.item_name,
            金额: `${formatAmount(bill.amount)} 元`,
            缴费人: <PartyLink id={bill.party_id} name={bill.payer_name} />,
            缴费状态: <BillState bill={bill} />,
          }}
        />
      ) : (
        <Typography color="textSecondary">
          没有收费。有偿维修开单后，住户可在收银台缴费。
        </Typography>
      )}
    </SectionCard>
  );
}

function BillState({ bill }: { bill: WorkOrderBill }) {
  if (bill.is_void) return <StatusChip label="已作废" tone="neutral" />;
  if (isZeroAmount(bill.outstanding_amount)) return <StatusChip label="已结清" tone="success" />;
  return <StatusChip label={`待缴 ${formatAmount(bill.outstanding_amount)} 元`} tone="warning" />;
}

function RepairChargeDialog({ order, onClose }: OrderDialogProps<WorkOrderDetail>) {
  const [chargeOrder] = useChargeWorkOrderMutation();
  const [idempotencyKey] = useState(() => nanoid());
  const itemOptions = useBillingItemOptions((kind) => kind === 'one_time');
  return (
    <FormDialog
      title={`开单收费：${order.property_name}`}
      width={440}
      submitLabel="开单"
      schema={repairChargeSchema}
      initialValues={{ billing_item_id: '', amount: '', payer_role: 'owner' }}
      onSubmit={(values) => {
        const workOrderChargeForm = { ...values, idempotency_key: idempotencyKey };
        const args = { orderId: order.id, workOrderChargeForm };
        return chargeOrder(attachFlags(args, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2.5}>
        <SelectInput
          name="billing_item_id"
          label="收费项目"
          required
          options={itemOptions}
          helperText={itemOptions.length === 0 && '请财务先新增一次性费用项目，如入户维修费'}
        />
        <TextInput
          name="amount"
          label="金额"
          unit="元"
          required
          helperText={`材料成本 ${formatAmount(order.material_amount)} 元`}
          slotProps={{ htmlInput: { inputMode: 'decimal' } }}
        />
        <SelectInput
          name="payer_role"
          label="缴费人"
          options={convertLabelsToOptions(PAYER_ROLE_LABELS)}
        />
      </Stack>
    </FormDialog>
  );
}
