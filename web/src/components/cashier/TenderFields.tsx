import { Box, Button } from '@mui/material';
import { useFormikContext } from 'formik';
import { sortBy } from 'lodash-es';
import { useEffect, useEffectEvent, useRef } from 'react';
import type { CheckoutQuote, PaymentMode } from '@/api/payments';
import {
  type CheckoutValues,
  createTender,
  isBankTransfer,
  type TenderValues,
} from '@/components/cashier/checkoutSchema';
import { DateInput } from '@/components/form/DateInput';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { CASH_MODE, PAYMENT_MODE_LABELS } from '@/components/receipts/labels';

// Function keys pass through an input method. F5 to F7 stay with the browser.
const MODE_KEYS: Record<PaymentMode, string> = {
  1: 'F1',
  2: 'F2',
  4: 'F3',
  6: 'F4',
  5: 'F8',
  3: 'F9',
};

interface TenderFieldsProps {
  modes: PaymentMode[];
  quote: CheckoutQuote | undefined;
  shouldFocus: boolean;
}

export function TenderFields({ modes, quote, shouldFocus }: TenderFieldsProps) {
  const { values, setFieldValue } = useFormikContext<CheckoutValues>();
  const { tenders } = values;
  const isSplit = tenders.length > 1;
  const amountInputs = useRef<(HTMLInputElement | null)[]>([]);
  const orderedModes = sortBy(modes, (mode) => MODE_KEYS[mode]);

  /** Sets the mode of the row that has the focus, or else of the last row. */
  const chooseMode = (mode: PaymentMode) => {
    const focusedIndex = amountInputs.current.findIndex((item) => item === document.activeElement);
    const index = focusedIndex < 0 ? tenders.length - 1 : focusedIndex;
    void setFieldValue(`tenders.${index}`, {
      ...createTender(mode),
      amount: tenders[index]?.amount,
    });
    amountInputs.current[index]?.focus();
  };
  const handleKey = useEffectEvent((event: KeyboardEvent) => {
    const mode = modes.find((item) => MODE_KEYS[item] === event.key);
    const isInDialog = document.activeElement?.closest('[role=dialog]');
    if (!mode || isInDialog || event.altKey || event.ctrlKey) return;
    event.preventDefault();
    chooseMode(mode);
  });
  useEffect(() => {
    const listener = (event: KeyboardEvent) => handleKey(event);
    window.addEventListener('keydown', listener);
    return () => window.removeEventListener('keydown', listener);
  }, []);

  const createUnusedTender = (usedTenders: TenderValues[]) =>
    createTender(
      orderedModes.find((mode) => usedTenders.every((item) => item.payment_mode !== mode)) ??
        CASH_MODE,
    );
  return (
    <>
      {!isSplit && (
        <ModeButtons modes={orderedModes} value={tenders[0]?.payment_mode} onChange={chooseMode} />
      )}
      <RepeatedFields
        name="tenders"
        addLabel="再加一种支付方式"
        minimumCount={1}
        maximumCount={modes.length}
        createItem={createUnusedTender}
      >
        {(prefix, index) => (
          <Box
            sx={{
              flex: 1,
              display: 'grid',
              gridTemplateColumns:
                isSplit || tenders[0]?.payment_mode !== CASH_MODE ? '1fr 1fr' : '1fr',
              gap: 1.25,
            }}
          >
            {isSplit && (
              <SelectInput
                name={`${prefix}.payment_mode`}
                label="支付方式"
                options={orderedModes.map((mode) => ({
                  value: mode,
                  label: PAYMENT_MODE_LABELS[mode],
                }))}
              />
            )}
            <TextInput
              name={`${prefix}.amount`}
              label="收到金额"
              placeholder={quote?.tenders[index]?.amount}
              autoFocus={shouldFocus || index > 0}
              inputRef={(input) => void (amountInputs.current[index] = input)}
              slotProps={{ inputLabel: { shrink: true }, htmlInput: { inputMode: 'decimal' } }}
              sx={{ '& input::placeholder': { opacity: 0.8 } }}
            />
            {tenders[index]?.payment_mode !== CASH_MODE && (
              <TextInput
                name={`${prefix}.reference`}
                label="交易单号（选填）"
                sx={{ gridColumn: isSplit ? '1 / -1' : undefined }}
              />
            )}
            {isBankTransfer(tenders) && (
              <Box sx={{ gridColumn: '1 / -1' }}>
                <DateInput name="business_date" label="到账日期（不填为今天）" />
              </Box>
            )}
          </Box>
        )}
      </RepeatedFields>
    </>
  );
}

interface ModeButtonsProps {
  modes: PaymentMode[];
  value: PaymentMode | undefined;
  onChange: (mode: PaymentMode) => void;
}

function ModeButtons({ modes, value, onChange }: ModeButtonsProps) {
  return (
    <Box
      role="group"
      aria-label="支付方式"
      sx={{ display: 'grid', gridTemplateColumns: 'repeat(3, 1fr)', gap: 0.75 }}
    >
      {modes.map((mode) => (
        <Button
          key={mode}
          size="small"
          variant={mode === value ? 'contained' : 'outlined'}
          aria-pressed={mode === value}
          aria-keyshortcuts={MODE_KEYS[mode]}
          onClick={() => onChange(mode)}
          sx={{ px: 0.5, gap: 0.5, whiteSpace: 'nowrap' }}
        >
          {PAYMENT_MODE_LABELS[mode]}
          <Box component="kbd" sx={{ font: 'inherit', fontSize: 11, fontWeight: 400 }}>
            {MODE_KEYS[mode]}
          </Box>
        </Button>
      ))}
    </Box>
  );
}
