import { useMemo, useState } from 'react';
import type { BalanceRow } from '@/api/balances';
import { InlineAction } from '@/components/display/ActionButton';
import { PartyLink } from '@/components/parties/PartyLink';
import { StatementDialog } from '@/components/prepayments/StatementDialog';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { BalanceReleaseDialog } from '@/components/refunds/BalanceReleaseDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { isZeroAmount } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

export const BALANCE_STATUS_OPTIONS = convertLabelsToOptions({ held: '有余额', empty: '无余额' });

export function getTopUpPath(partyId: string): string {
  return `/cost/index-info?id=${partyId}&purpose=top-up`;
}

function createColumns(
  isDeposit: boolean,
  onOpen: (row: BalanceRow) => void,
  onRelease: (row: BalanceRow) => void,
): Column<BalanceRow>[] {
  return [
    {
      field: 'party_name',
      label: '缴费人',
      render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
    },
    { field: 'phone', label: '手机号', width: 120 },
    {
      field: 'property_name',
      label: isDeposit ? '房产' : '可用于房产',
      width: 160,
      render: ({ property_id: id, property_name: name }) =>
        id && name ? <PropertyLink id={id} name={name} /> : '不限',
    },
    {
      field: 'item_name',
      label: isDeposit ? '押金项目' : '可用于项目',
      render: (row) => row.item_name ?? '不限',
    },
    { field: 'last_movement_date', label: '最近变动', width: 110 },
    createAmountColumn('balance', '余额', { isSortable: true }),
    createActionColumn(isDeposit ? 140 : 150, (row) => (
      <>
        <InlineAction onClick={() => onOpen(row)}>明细</InlineAction>
        {!isDeposit && (
          <InlineAction permission="payment.collect" to={getTopUpPath(row.party_id)}>
            充值
          </InlineAction>
        )}
        {!isZeroAmount(row.balance) && (
          <InlineAction permission="refund.request" onClick={() => onRelease(row)}>
            {isDeposit ? '退还或扣除' : '退还'}
          </InlineAction>
        )}
      </>
    )),
  ];
}

/** Returns the columns of a list of accounts, and the dialogs that their actions open. */
export function useBalanceColumns(kind: 'prepayment' | 'deposit') {
  const isDeposit = kind === 'deposit';
  const [account, setAccount] = useState<BalanceRow | null>(null);
  const [releasedAccount, setReleasedAccount] = useState<BalanceRow | null>(null);
  const columns = useMemo(
    () => createColumns(isDeposit, setAccount, setReleasedAccount),
    [isDeposit],
  );
  const dialog = (
    <>
      {account && (
        <StatementDialog
          title={`${account.party_name}的${isDeposit ? account.item_name : '预存款'}明细`}
          accountId={account.id}
          onClose={() => setAccount(null)}
        />
      )}
      {releasedAccount && (
        <BalanceReleaseDialog
          account={releasedAccount}
          isDeposit={isDeposit}
          onClose={() => setReleasedAccount(null)}
        />
      )}
    </>
  );
  return { columns, dialog };
}
