import { CouponList } from '@/components/discounts/CouponList';
import { DiscountRuleList } from '@/components/discounts/DiscountRuleList';
import { ReliefList } from '@/components/discounts/ReliefList';
import { ViewTabs } from '@/components/display/ViewTabs';

export function DiscountPage() {
  return (
    <ViewTabs
      label="优惠"
      views={[
        { name: 'rules', label: '优惠规则', content: <DiscountRuleList /> },
        { name: 'coupons', label: '优惠券', content: <CouponList /> },
        { name: 'reliefs', label: '空置减免', content: <ReliefList /> },
      ]}
    />
  );
}
