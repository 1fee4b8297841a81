import { ToggleButton, ToggleButtonGroup } from '@mui/material';
import { useSearchParams } from 'react-router';
import { CouponList } from '@/components/discounts/CouponList';
import { DiscountRuleList } from '@/components/discounts/DiscountRuleList';

export function DiscountPage() {
  const [searchParams, setSearchParams] = useSearchParams();
  const view = searchParams.get('view') === 'coupons' ? 'coupons' : 'rules';
  const viewSwitch = (
    <ToggleButtonGroup
      exclusive
      size="small"
      color="primary"
      aria-label="内容"
      value={view}
      onChange={(_event, choice) => choice && setSearchParams({ view: choice }, { replace: true })}
      sx={{ '& button': { px: 1.5 }, '& :not(.Mui-selected)': { color: 'text.secondary' } }}
    >
      <ToggleButton value="rules">优惠规则</ToggleButton>
      <ToggleButton value="coupons">优惠券</ToggleButton>
    </ToggleButtonGroup>
  );
  const List = view === 'coupons' ? CouponList : DiscountRuleList;
  return <List viewSwitch={viewSwitch} />;
}
