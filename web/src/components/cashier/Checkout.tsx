import { Alert, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import { type PartyAccount, useGetPartyAccountQuery } from '@/api/payments';
import { CheckoutForm } from '@/components/cashier/CheckoutForm';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { ReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { RelatedPaymentList } from '@/components/receipts/RelatedPaymentList';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

const CASHIER_PATH = '/cost/index';

export function Checkout() {
  const partyId = useRouteId();
  const leavePage = useLeavePage();
  const [paymentId, setPaymentId] = useState<string | null>(null);
  return (
    <>
      <QueryContent query={useGetPartyAccountQuery({ partyId })}>
        {(account) => (
          <Stack spacing={2}>
            <PageHeader
              title={account.name}
              backPath={CASHIER_PATH}
              details={<AccountSummary account={account} />}
            />
            {account.bills.length === 0 && <Alert severity="success">没有未缴的账单。</Alert>}
            {account.bills.length > 0 && !paymentId && (
              // When the set of bills changes, the selection and the amounts start over.
              <CheckoutForm
                key={account.bills.map((bill) => bill.id).join()}
                account={account}
                onPaid={setPaymentId}
              />
            )}
            <Permitted permission="payment.view">
              <RelatedPaymentList filter={{ partyId }} />
            </Permitted>
          </Stack>
        )}
      </QueryContent>
      {paymentId && (
        <ReceiptDialog paymentId={paymentId} isNew onClose={() => leavePage(CASHIER_PATH)} />
      )}
    </>
  );
}

function AccountSummary({ account }: { account: PartyAccount }) {
  return (
    <>
      <Typography color="textSecondary" noWrap sx={{ maxWidth: 520 }}>
        {[account.phone, account.property_names.join('、')].filter(Boolean).join(' · ')}
      </Typography>
      {!isZeroAmount(account.overdue_amount) && (
        <StatusChip label={`欠费 ${formatAmount(account.overdue_amount)} 元`} tone="error" />
      )}
    </>
  );
}
