import { Box, Button, Chip, ToggleButton, ToggleButtonGroup, Typography } from '@mui/material';
import { compact, omit } from 'lodash-es';
import { useListDiscountRuleOptionsQuery } from '@/api/discounts';
import {
  type ListPaymentsApiArg,
  type ModeTotal,
  useListCashiersQuery,
  useListModeTotalsQuery,
  useListTransactionKindOptionsQuery,
} from '@/api/payments';
import {
  useBillingItemOptions,
  useIncomeTypeOptions,
} from '@/components/billing/useBillingItemOptions';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { DateFilter } from '@/components/table/DateFilter';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatCount, getCurrentDate, isZeroAmount } from '@/utilities/formatters';
import { convertLabelsToOptions, convertRowsToOptions, type Option } from '@/utilities/options';

type PaymentListState = ListState<ListPaymentsApiArg>;

/** These suit only one of the two lists, so switching lists clears them. */
const LIST_FILTER_NAMES = [
  'kind',
  'incomeType',
  'expenseType',
  'billingItemId',
  'buildingId',
  'discountRuleId',
] as const;
export const FILTER_NAMES: (keyof ListPaymentsApiArg)[] = [
  ...LIST_FILTER_NAMES,
  'startDate',
  'endDate',
  'paymentMode',
  'cashierId',
  'closingId',
  'status',
];

const STATUS_OPTIONS = convertLabelsToOptions({
  valid: '正常',
  void: '已作废',
  reversed: '已红冲',
});
const MODE_OPTIONS = convertLabelsToOptions(PAYMENT_MODE_LABELS);
const QUIET_ARGS = attachFlags(undefined, { close: true });

export function PaymentFilters({ list, isPayout }: { list: PaymentListState; isPayout: boolean }) {
  const showToday = () => list.update({ startDate: getCurrentDate(), endDate: getCurrentDate() });
  const switchList = (view: string) => {
    const clearedValues = Object.fromEntries(LIST_FILTER_NAMES.map((name) => [name, undefined]));
    list.update({ ...clearedValues, sort: undefined, view });
  };
  return (
    <>
      <ToggleButtonGroup
        exclusive
        size="small"
        color="primary"
        aria-label="收入或支出"
        value={isPayout ? 'payouts' : 'receipts'}
        onChange={(_event, view: string | null) => view && switchList(view)}
        sx={{ '& button': { px: 1.25 }, '& :not(.Mui-selected)': { color: 'text.secondary' } }}
      >
        <ToggleButton value="receipts">收入</ToggleButton>
        <ToggleButton value="payouts">支出</ToggleButton>
      </ToggleButtonGroup>
      <DateFilter list={list} name="startDate" label="入账自" />
      <DateFilter list={list} name="endDate" label="入账至" />
      <Box sx={{ order: 1, width: '100%', display: 'flex', flexWrap: 'wrap', gap: 1, mt: 0.5 }}>
        <SelectFilters list={list} isPayout={isPayout} />
        <Button onClick={showToday}>今天</Button>
        {list.values.closingId && (
          <Chip
            label="仅一张日结单"
            onDelete={() => list.update({ closingId: undefined })}
            sx={{ alignSelf: 'center' }}
          />
        )}
      </Box>
      <ModeTotals args={list.args} />
    </>
  );
}

function SelectFilters({ list, isPayout }: { list: PaymentListState; isPayout: boolean }) {
  const kinds = useListTransactionKindOptionsQuery(QUIET_ARGS).data;
  const typeOptions = useIncomeTypeOptions(isPayout ? 'expense' : 'income');
  const cashierOptions = convertRowsToOptions(useListCashiersQuery(QUIET_ARGS).data);
  const billFilters: [string, string, Option[]][] = [
    ['billingItemId', '含收费项目', useBillingItemOptions()],
    ['buildingId', '含楼栋', useBuildingOptions()],
    [
      'discountRuleId',
      '优惠规则',
      convertRowsToOptions(useListDiscountRuleOptionsQuery(QUIET_ARGS).data),
    ],
  ];
  const filters: typeof billFilters = [
    [
      'kind',
      '收支方式',
      convertRowsToOptions(kinds?.filter((kind) => kind.is_payout === isPayout)),
    ],
    isPayout
      ? ['expenseType', '支出类型', typeOptions]
      : ['incomeType', '其他收入类型', typeOptions],
    ['paymentMode', '支付方式', MODE_OPTIONS],
    ['cashierId', isPayout ? '经办人' : '收款人', cashierOptions],
    ...(isPayout ? [] : billFilters),
    ['status', '状态', STATUS_OPTIONS],
  ];
  return filters.map(([name, label, options]) => (
    <SelectFilter key={name} {...{ list, name, label, options }} width={118} />
  ));
}

function describeTotal(total: ModeTotal) {
  const outflows = {
    退: total.refunded_amount,
    支: total.expense_amount,
    红冲: total.reversed_amount,
  };
  const texts = Object.entries(outflows).map(
    ([label, amount]) => !isZeroAmount(amount) && `${label} ${formatAmount(amount)}`,
  );
  const countText = `${formatCount(total.receipt_count)} 笔`;
  if (!texts.some(Boolean)) return countText;
  return compact([`${countText}收 ${formatAmount(total.amount)}`, ...texts]).join('，');
}

function ModeTotals({ args }: { args: ListPaymentsApiArg }) {
  const { data, error } = useListModeTotalsQuery(omit(args, 'page', 'pageSize', 'sort'));
  return (
    <Box
      role="group"
      aria-label="各支付方式合计"
      sx={{
        order: 2,
        width: '100%',
        display: 'flex',
        flexWrap: 'wrap',
        columnGap: 3,
        minHeight: 22,
      }}
    >
      {error && <Typography color="error">{getErrorMessage(error)}</Typography>}
      {!error &&
        data?.map((total) => (
          <Typography key={total.payment_mode}>
            {PAYMENT_MODE_LABELS[total.payment_mode]}{' '}
            <strong>{formatAmount(total.net_amount)}</strong>
            <Typography component="span" variant="body2" color="textSecondary">
              （{describeTotal(total)}）
            </Typography>
          </Typography>
        ))}
    </Box>
  );
}
