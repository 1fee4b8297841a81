import { Box, Button, Typography } from '@mui/material';
import { omit } from 'lodash-es';
import { useListDiscountRuleOptionsQuery } from '@/api/discounts';
import {
  type ListPaymentsApiArg,
  type ModeTotal,
  useListCashiersQuery,
  useListModeTotalsQuery,
  useListPaymentsQuery,
} from '@/api/payments';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { usePaymentColumns } from '@/components/receipts/usePaymentColumns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { type ListState, useUrlListState } from '@/components/table/useListState';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatCount, getCurrentDate, isZeroAmount } from '@/utilities/formatters';
import { convertLabelsToOptions, convertRowsToOptions } from '@/utilities/options';

const STATUS_OPTIONS = convertLabelsToOptions({ valid: '正常', void: '已作废' });
const MODE_OPTIONS = convertLabelsToOptions(PAYMENT_MODE_LABELS);

export function PaymentList() {
  const list = useUrlListState<ListPaymentsApiArg>({
    filterNames: [
      'startDate',
      'endDate',
      'paymentMode',
      'cashierId',
      'billingItemId',
      'buildingId',
      'discountRuleId',
      'status',
    ],
  });
  const { columns, dialog } = usePaymentColumns();
  return (
    <>
      <ListPage
        title="收支明细"
        list={list}
        query={useListPaymentsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '收据号、房号、姓名、手机号', width: 260 }}
        filters={<PaymentFilters list={list} />}
        exportTarget={{ exportType: 'payments', permission: 'payment.export' }}
        emptyHint="在收银台收款后，收据会列在这里。"
      />
      {dialog}
    </>
  );
}

function PaymentFilters({ list }: { list: ListState<ListPaymentsApiArg> }) {
  const flags = attachFlags(undefined, { close: true });
  const cashierOptions = convertRowsToOptions(useListCashiersQuery(flags).data);
  const ruleOptions = convertRowsToOptions(useListDiscountRuleOptionsQuery(flags).data);
  const itemOptions = useBillingItemOptions();
  const buildingOptions = useBuildingOptions();
  const showToday = () => list.update({ startDate: getCurrentDate(), endDate: getCurrentDate() });
  return (
    <>
      <DateFilter list={list} name="startDate" label="开始日期" />
      <DateFilter list={list} name="endDate" label="结束日期" />
      <Button onClick={showToday}>今天</Button>
      <Box sx={{ order: 1, width: '100%', display: 'flex', flexWrap: 'wrap', gap: 1, mt: 0.5 }}>
        <SelectFilter
          list={list}
          name="paymentMode"
          label="支付方式"
          options={MODE_OPTIONS}
          width={130}
        />
        <SelectFilter
          list={list}
          name="cashierId"
          label="收款人"
          options={cashierOptions}
          width={130}
        />
        <SelectFilter
          list={list}
          name="billingItemId"
          label="含收费项目"
          options={itemOptions}
          width={130}
        />
        <SelectFilter list={list} name="buildingId" label="含楼栋" options={buildingOptions} />
        <SelectFilter
          list={list}
          name="discountRuleId"
          label="优惠规则"
          options={ruleOptions}
          width={160}
        />
        <SelectFilter list={list} name="status" label="状态" options={STATUS_OPTIONS} />
      </Box>
      <ModeTotals args={list.args} />
    </>
  );
}

function describeTotal({ receipt_count: count, amount, refunded_amount: refunded }: ModeTotal) {
  const countText = `${formatCount(count)} 笔`;
  if (isZeroAmount(refunded)) return countText;
  return `${countText}收 ${formatAmount(amount)}，退 ${formatAmount(refunded)}`;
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
