import { Button, Stack, ToggleButton, ToggleButtonGroup, Typography } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { useEffect, useEffectEvent, useState } from 'react';
import { useRedeemParkingCouponMutation } from '@/api/parkingCoupons';
import {
  type ParkingSessionDetail,
  type PaymentMode,
  useCollectParkingFeeMutation,
} from '@/api/parkingSessions';
import { useListPaymentModeOptionsQuery } from '@/api/payments';
import { isDialogOpen } from '@/components/dialog/BaseDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { Permitted } from '@/guards/Permitted';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';
import type { Option } from '@/utilities/options';

const COLLECT_KEY = 'F10';

/** The enabled payment modes, the default one first. */
export function usePaymentModes(): Option<PaymentMode>[] {
  const { data = [] } = useListPaymentModeOptionsQuery(attachFlags(undefined, { close: true }));
  return data.map(({ id, label }) => ({ value: Number(id) as PaymentMode, label }));
}

interface FeePanelProps {
  session: ParkingSessionDetail;
  hasShortcut?: boolean;
}

/** The amount that a car has to pay now, and the controls that collect it. */
export function FeePanel({ session, hasShortcut }: FeePanelProps) {
  const { quote } = session;
  const parts = Object.entries({
    停车费: quote.fee_amount,
    券抵扣: quote.discount_amount,
    已缴: session.paid_amount,
    免收: session.waived_amount,
    往次欠费: quote.debt_amount,
  }).filter(([, amount]) => !isZeroAmount(amount));
  return (
    <Stack spacing={1.25}>
      <Stack direction="row" spacing={1.5} sx={{ alignItems: 'baseline', flexWrap: 'wrap' }}>
        <Typography
          role="group"
          aria-label="应收"
          color="primary"
          sx={{ fontSize: 34, fontWeight: 700, lineHeight: 1.2 }}
        >
          <Typography component="span">应收 </Typography>
          {formatAmount(quote.due_amount)}
          <Typography component="span"> 元</Typography>
        </Typography>
        <Typography color="textSecondary">
          {parts.map(([label, amount]) => `${label} ${formatAmount(amount)}`).join('，')}
        </Typography>
      </Stack>
      {!isZeroAmount(quote.due_amount) && (
        <Permitted permission="parking_fee.collect">
          <CollectionControls
            key={`${session.id}/${session.payments.length}`}
            session={session}
            hasShortcut={hasShortcut}
          />
        </Permitted>
      )}
    </Stack>
  );
}

function CollectionControls({ session, hasShortcut }: FeePanelProps) {
  const modes = usePaymentModes();
  const [chosenMode, setChosenMode] = useState<PaymentMode>();
  const [idempotencyKey] = useState(() => nanoid());
  const [collectFee, { isLoading }] = useCollectParkingFeeMutation();
  const mode = chosenMode ?? modes[0]?.value;
  const collect = () => {
    if (mode === undefined || isLoading) return;
    const amount = session.quote.due_amount;
    const parkingPaymentForm = { amount, payment_mode: mode, idempotency_key: idempotencyKey };
    void collectFee(attachFlags({ sessionId: session.id, parkingPaymentForm }, { msg: true }));
  };
  const handleKeyDown = useEffectEvent((event: KeyboardEvent) => {
    if (event.key !== COLLECT_KEY) return;
    event.preventDefault();
    // A key that is held down must not collect from the next car.
    if (!event.repeat && !isDialogOpen()) collect();
  });
  useEffect(() => {
    if (!hasShortcut) return;
    window.addEventListener('keydown', handleKeyDown);
    return () => window.removeEventListener('keydown', handleKeyDown);
  }, [hasShortcut]);

  const willOpen = session.events.some((item) => item.is_waiting && item.outcome === 'payment_due');
  return (
    <>
      <ToggleButtonGroup
        exclusive
        size="small"
        color="primary"
        aria-label="支付方式"
        value={mode}
        onChange={(_event, choice: PaymentMode | null) => choice && setChosenMode(choice)}
        sx={{ '& :not(.Mui-selected)': { color: 'text.secondary' } }}
      >
        {modes.map(({ value, label }) => (
          <ToggleButton key={value} value={value} sx={{ px: 1.25, whiteSpace: 'nowrap' }}>
            {label}
          </ToggleButton>
        ))}
      </ToggleButtonGroup>
      <Stack direction="row" spacing={1}>
        <Button
          variant="contained"
          size="large"
          loading={isLoading}
          disabled={mode === undefined}
          onClick={collect}
          sx={{ px: 4 }}
        >
          {willOpen ? '收费并抬杆' : '收费'}
          {hasShortcut && `（${COLLECT_KEY}）`}
        </Button>
        {session.is_inside && <CouponAction sessionId={session.id} />}
      </Stack>
    </>
  );
}

function CouponAction({ sessionId }: { sessionId: string }) {
  const [redeemCoupon] = useRedeemParkingCouponMutation();
  const redeem = (code: string) =>
    redeemCoupon(
      attachFlags({ sessionId, parkingCouponRedemptionForm: { code } }, { msg: true }),
    ).unwrap();
  return (
    <DialogAction
      renderDialog={(onClose) => (
        <PromptDialog
          title="使用停车券"
          label="券号"
          errorMessage="请输入券号"
          onSubmit={redeem}
          onClose={onClose}
        />
      )}
    >
      使用停车券
    </DialogAction>
  );
}
