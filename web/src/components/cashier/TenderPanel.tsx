import { Alert, Box, Button, Paper, Stack } from '@mui/material';
import { useFormikContext } from 'formik';
import type { CheckoutQuote } from '@/api/payments';
import type { CheckoutValues } from '@/components/cashier/checkoutSchema';
import { Figure } from '@/components/display/Figure';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { CASH_MODE, PAYMENT_MODE_OPTIONS } from '@/components/receipts/labels';
import { getErrorMessage } from '@/store/apiError';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

type TenderValues = CheckoutValues['tenders'][number];

interface TenderPanelProps {
  quote: CheckoutQuote | undefined;
  quoteError: unknown;
  canConfirm: boolean;
  onConfirm: () => void;
}

export function TenderPanel({ quote, quoteError, canConfirm, onConfirm }: TenderPanelProps) {
  const { tenders } = useFormikContext<CheckoutValues>().values;
  return (
    <Paper
      component="form"
      aria-label="收款"
      noValidate
      onSubmit={(event) => {
        event.preventDefault();
        onConfirm();
      }}
      sx={{ width: 380, flexShrink: 0, p: 2, position: 'sticky', top: 0 }}
    >
      <Stack spacing={2}>
        <Box
          aria-live="polite"
          sx={{
            display: 'grid',
            gridTemplateColumns: '1.2fr 1fr',
            p: 1.5,
            borderRadius: 1,
            bgcolor: 'secondary.light',
          }}
        >
          <Figure label="应缴（元）" value={formatAmount(quote?.due_amount)} />
          {quote && !isZeroAmount(quote.change_amount) && (
            <Figure label="找零（元）" value={formatAmount(quote.change_amount)} />
          )}
          {quote && !isZeroAmount(quote.remaining_amount) && (
            <Figure
              label="缴后还差（元）"
              value={formatAmount(quote.remaining_amount)}
              isAlarming
            />
          )}
        </Box>
        <RepeatedFields
          name="tenders"
          addLabel="再加一种支付方式"
          minimumCount={1}
          maximumCount={PAYMENT_MODE_OPTIONS.length}
          createItem={createUnusedTender}
        >
          {(prefix, index) => (
            <Box sx={{ flex: 1, display: 'grid', gridTemplateColumns: '1fr 1fr', gap: 1.25 }}>
              <SelectInput
                name={`${prefix}.payment_mode`}
                label="支付方式"
                options={PAYMENT_MODE_OPTIONS}
              />
              <TextInput
                name={`${prefix}.amount`}
                label="收到金额"
                placeholder={quote?.tenders[index]?.amount}
                autoFocus={index === 0}
                slotProps={{ inputLabel: { shrink: true }, htmlInput: { inputMode: 'decimal' } }}
                sx={{ '& input::placeholder': { opacity: 0.8 } }}
              />
              {tenders[index]?.payment_mode !== CASH_MODE && (
                <TextInput
                  name={`${prefix}.reference`}
                  label="交易单号（选填）"
                  sx={{ gridColumn: '1 / -1' }}
                />
              )}
            </Box>
          )}
        </RepeatedFields>
        <TextInput name="remark" label="备注（打印在收据上）" />
        {quoteError != null && <Alert severity="warning">{getErrorMessage(quoteError)}</Alert>}
        <Button type="submit" variant="contained" size="large" disabled={!canConfirm}>
          确认收款{quote && ` ${formatAmount(quote.received_amount)} 元`}
        </Button>
      </Stack>
    </Paper>
  );
}

function createUnusedTender(tenders: TenderValues[]): TenderValues {
  const unusedOption = PAYMENT_MODE_OPTIONS.find(({ value }) =>
    tenders.every((tender) => tender.payment_mode !== value),
  );
  return { payment_mode: unusedOption?.value ?? CASH_MODE, amount: '', reference: '' };
}
