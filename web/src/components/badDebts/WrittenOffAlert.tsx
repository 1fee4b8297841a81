import { Alert } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { useListBadDebtsQuery } from '@/api/badDebts';
import { StatementAction } from '@/components/badDebts/debtorActions';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

/** Tells the cashier of a debt that the checkout leaves out. */
export function WrittenOffAlert({ partyId }: { partyId: string }) {
  const { currentData } = useListBadDebtsQuery(
    usePermission('bad_debt.view') ? attachFlags({ partyId }, { close: true }) : skipToken,
  );
  const amount = currentData?.items[0]?.written_off_amount;
  if (amount === undefined || isZeroAmount(amount)) return null;
  return (
    <Alert severity="warning" action={<StatementAction partyId={partyId} />} sx={{ py: 0 }}>
      另有已核销的欠费 {formatAmount(amount)} 元，恢复后可以收款。
    </Alert>
  );
}
