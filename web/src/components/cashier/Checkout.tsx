import { Stack, Typography } from '@mui/material';
import { useState } from 'react';
import {
  type PartyAccount,
  type PaymentMode,
  useGetPartyAccountQuery,
  useListPaymentModeOptionsQuery,
} from '@/api/payments';
import { WrittenOffAlert } from '@/components/badDebts/WrittenOffAlert';
import { getStatementPath } from '@/components/bills/statementPath';
import { CheckoutForm } from '@/components/cashier/CheckoutForm';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { MoveOutDialog } from '@/components/moveOuts/MoveOutDialog';
import { ReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { RelatedPaymentList } from '@/components/receipts/RelatedPaymentList';
import { WaiverDialog } from '@/components/refunds/WaiverDialog';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

const CASHIER_PATH = '/cost/index';

export function Checkout() {
  const partyId = useRouteId();
  const leavePage = useLeavePage();
  const [paymentId, setPaymentId] = useState<string | null>(null);
  const modeQuery = useListPaymentModeOptionsQuery();
  return (
    <>
      <QueryContent query={useGetPartyAccountQuery({ partyId })}>
        {(account) => (
          <Stack spacing={2}>
            <PageHeader
              title={account.name}
              backPath={CASHIER_PATH}
              details={<AccountSummary account={account} />}
              actions={
                <>
                  <DialogAction
                    permission="refund.request"
                    renderDialog={(onClose) => (
                      <MoveOutDialog partyId={partyId} onClose={onClose} />
                    )}
                  >
                    迁出结算
                  </DialogAction>
                  {account.bills.length > 0 && (
                    <DialogAction
                      permission="refund.request"
                      renderDialog={(onClose) => (
                        <WaiverDialog account={account} onClose={onClose} />
                      )}
                    >
                      申请减免
                    </DialogAction>
                  )}
                  <ActionButton
                    permission="bill.view"
                    to={getStatementPath(partyId, account.bills)}
                  >
                    合并账单
                  </ActionButton>
                </>
              }
            />
            <WrittenOffAlert partyId={partyId} />
            {!paymentId && (
              <QueryContent query={modeQuery}>
                {(options) => (
                  // When the set of bills changes, the selection and the amounts start over.
                  <CheckoutForm
                    key={account.bills.map((bill) => bill.id).join()}
                    account={account}
                    modes={options.map((option) => Number(option.id) as PaymentMode)}
                    onPaid={setPaymentId}
                  />
                )}
              </QueryContent>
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
