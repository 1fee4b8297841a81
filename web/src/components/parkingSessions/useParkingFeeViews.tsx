import type { View } from '@/components/display/ViewTabs';
import { ParkingCouponList } from '@/components/parkingCoupons/ParkingCouponList';
import { ParkingPaymentList } from '@/components/parkingSessions/ParkingPaymentList';
import { usePermission } from '@/hooks/usePermission';

/** The lists of parking payments and coupons, as far as the user may see them. */
export function useParkingFeeViews(): View[] {
  const canViewPayments = usePermission('parking_fee.view');
  const canManageCoupons = usePermission('parking_coupon.manage');
  return [
    canViewPayments && { name: 'payments', label: '收费记录', content: <ParkingPaymentList /> },
    canManageCoupons && { name: 'coupons', label: '商户停车券', content: <ParkingCouponList /> },
  ].filter((view) => view !== false);
}
