import { Box, Chip, Paper, Stack, Typography } from '@mui/material';
import dayjs from 'dayjs';
import { useFormikContext } from 'formik';
import { uniqBy } from 'lodash-es';
import type { PartyAccount } from '@/api/payments';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import type { CheckoutValues } from '@/components/cashier/checkoutSchema';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { getCurrentDate } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

interface CheckoutExtrasProps {
  account: PartyAccount;
  shouldFocusTopUp: boolean;
}

function listAdvanceDates(): Record<string, string> {
  const today = dayjs(getCurrentDate());
  const formatMonthEnd = (day: dayjs.Dayjs) => day.endOf('month').format('YYYY-MM-DD');
  return {
    半年后: formatMonthEnd(today.add(6, 'month')),
    一年后: formatMonthEnd(today.add(12, 'month')),
    年底: formatMonthEnd(today.endOf('year')),
  };
}

/** What a checkout may hold besides bills: future periods, a top-up and a coupon. */
export function CheckoutExtras({ account, shouldFocusTopUp }: CheckoutExtrasProps) {
  const { values, setFieldValue } = useFormikContext<CheckoutValues>();
  const renderChoice = (name: string, label: string, value: string, current: string) => (
    <Chip
      key={value + label}
      size="small"
      label={label}
      color={value === current ? 'primary' : 'default'}
      aria-pressed={value === current}
      onClick={() => setFieldValue(name, value === current ? '' : value)}
    />
  );
  return (
    <Paper component="section" aria-label="预缴、充值与优惠券" sx={{ p: 2 }}>
      <FieldGrid>
        <Stack spacing={1.25}>
          <DateInput name="advance.through_date" label="预缴至" />
          <Stack direction="row" spacing={0.75}>
            {Object.entries(listAdvanceDates()).map(([label, date]) =>
              renderChoice('advance.through_date', label, date, values.advance.through_date),
            )}
          </Stack>
          {values.advance.through_date && (
            <TargetFields account={account} name="advance" labelPrefix="预缴" />
          )}
        </Stack>
        <Stack spacing={1.25}>
          <TextInput
            name="top_up.amount"
            label="预存款充值"
            unit="元"
            autoFocus={shouldFocusTopUp}
          />
          <Typography variant="body2" color="textSecondary" sx={{ lineHeight: '24px' }}>
            存入账户，以后缴费时抵扣
          </Typography>
          {values.top_up.amount && (
            <TargetFields account={account} name="top_up" labelPrefix="可用于" />
          )}
        </Stack>
        <Stack spacing={1.25}>
          <TextInput name="coupon_code" label="优惠券号" />
          <Box sx={{ display: 'flex', flexWrap: 'wrap', gap: 0.75 }}>
            {uniqBy(account.coupons, (coupon) => coupon.name + coupon.description).map((coupon) =>
              renderChoice('coupon_code', coupon.description, coupon.code, values.coupon_code),
            )}
          </Box>
        </Stack>
      </FieldGrid>
    </Paper>
  );
}

interface TargetFieldsProps {
  account: PartyAccount;
  name: 'advance' | 'top_up';
  labelPrefix: string;
}

function TargetFields({ account, name, labelPrefix }: TargetFieldsProps) {
  const itemOptions = useBillingItemOptions();
  return (
    <Stack spacing={1.5} sx={{ pt: 0.5 }}>
      <SelectInput
        name={`${name}.billing_item_id`}
        label={`${labelPrefix}项目`}
        options={[{ value: '', label: '全部项目' }, ...itemOptions]}
      />
      {account.properties.length > 1 && (
        <SelectInput
          name={`${name}.property_id`}
          label={`${labelPrefix}房产`}
          options={[{ value: '', label: '全部房产' }, ...convertRowsToOptions(account.properties)]}
        />
      )}
    </Stack>
  );
}
