import { Box, Stack, Typography } from '@mui/material';
import type { CheckoutQuote } from '@/api/payments';
import { Figure } from '@/components/display/Figure';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

function listParts(quote: CheckoutQuote): [label: string, sign: string, amount: string][] {
  const parts: [string, string, string][] = [
    ['账单', '', quote.principal_amount],
    ['违约金', '+', quote.penalty_amount],
    [`优惠：${quote.discount_rule_name}`, '−', quote.rule_discount_amount],
    [`优惠券：${quote.coupon_name}`, '−', quote.coupon_discount_amount],
    ['预存款抵扣', '−', quote.prepayment_used_amount],
    ['存入预存款', '', quote.prepayment_added_amount],
  ];
  return parts.filter(([, , amount]) => !isZeroAmount(amount));
}

export function QuoteSummary({ quote }: { quote: CheckoutQuote | undefined }) {
  const parts = quote ? listParts(quote) : [];
  return (
    <Box aria-live="polite" sx={{ px: 1.5, py: 1, borderRadius: 1, bgcolor: 'secondary.light' }}>
      <Box sx={{ display: 'grid', gridTemplateColumns: '1.2fr 1fr' }}>
        <Figure label="应缴（元）" value={formatAmount(quote?.due_amount)} />
        {quote && !isZeroAmount(quote.change_amount) && (
          <Figure label="找零（元）" value={formatAmount(quote.change_amount)} />
        )}
        {quote && !isZeroAmount(quote.remaining_amount) && (
          <Figure label="缴后还差（元）" value={formatAmount(quote.remaining_amount)} isAlarming />
        )}
      </Box>
      {parts.length > 1 &&
        parts.map(([label, sign, amount]) => (
          <Stack key={label} direction="row" spacing={1} sx={{ justifyContent: 'space-between' }}>
            <Typography variant="body2" noWrap>
              {label}
            </Typography>
            <Typography variant="body2">{sign + formatAmount(amount)}</Typography>
          </Stack>
        ))}
    </Box>
  );
}
