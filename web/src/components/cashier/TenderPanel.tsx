import { Alert, Button, Paper, Stack } from '@mui/material';
import { useFormikContext } from 'formik';
import type { CheckoutQuote, PartyAccount, PaymentMode } from '@/api/payments';
import type { CheckoutValues } from '@/components/cashier/checkoutSchema';
import { QuoteSummary } from '@/components/cashier/QuoteSummary';
import { TenderFields } from '@/components/cashier/TenderFields';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { TextInput } from '@/components/form/TextInput';
import { getErrorMessage } from '@/store/apiError';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

interface TenderPanelProps {
  account: PartyAccount;
  modes: PaymentMode[];
  quote: CheckoutQuote | undefined;
  quoteError: unknown;
  needsReview: boolean;
  shouldFocus: boolean;
}

function describeConfirmation(quote: CheckoutQuote | undefined): string {
  if (!quote) return '确认收款';
  if (isZeroAmount(quote.received_amount)) return '确认抵扣，无需收款';
  return `确认收款 ${formatAmount(quote.received_amount)} 元`;
}

export function TenderPanel(props: TenderPanelProps) {
  const { account, modes, quote, quoteError, needsReview, shouldFocus } = props;
  const { values } = useFormikContext<CheckoutValues>();
  const canKeepExcess = values.is_excess_kept || values.tenders.some((tender) => tender.amount);
  return (
    <Paper sx={{ width: 380, flexShrink: 0, p: 2, position: 'sticky', top: 0 }}>
      <Stack spacing={1.5}>
        <QuoteSummary quote={quote} />
        {(values.is_prepayment_used || !isZeroAmount(account.prepayment_balance)) && (
          <Stack direction="row" sx={{ justifyContent: 'space-between', whiteSpace: 'nowrap' }}>
            <CheckboxInput
              name="is_prepayment_used"
              label={`用预存款（余 ${formatAmount(account.prepayment_balance)}）`}
            />
            {values.is_prepayment_used && (
              <TextInput name="prepayment_limit" label="最多抵扣" sx={{ width: 110 }} />
            )}
          </Stack>
        )}
        <TenderFields modes={modes} quote={quote} shouldFocus={shouldFocus} />
        {canKeepExcess && (
          <Stack sx={{ '&&': { mt: 0 } }}>
            <CheckboxInput name="is_excess_kept" label="多收的不找零，存入预存款" />
          </Stack>
        )}
        <TextInput name="remark" label="备注（打印在收据上）" />
        {quoteError != null && <Alert severity="warning">{getErrorMessage(quoteError)}</Alert>}
        {needsReview && <Alert severity="info">尚未收款。请核对上方金额，再按一次回车。</Alert>}
        {/* Never disabled: a disabled submit button would discard an early Enter. */}
        <Button
          type="submit"
          variant="contained"
          size="large"
          sx={{ position: 'sticky', bottom: 0 }}
        >
          {describeConfirmation(quote)}
        </Button>
      </Stack>
    </Paper>
  );
}
