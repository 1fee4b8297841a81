import { mdiCashRegister } from '@mdi/js';
import type { PropertyDetail } from '@/api/properties';
import { ActionButton } from '@/components/display/ActionButton';

/** Opens the owner's checkout or, where someone else may pay, the cashier's list of payers. */
export function CollectButton({ property }: { property: PropertyDetail }) {
  const isOwnerPaying = property.owner && property.state !== 'rented';
  return (
    <ActionButton
      permission="payment.collect"
      variant="contained"
      icon={mdiCashRegister}
      to={
        isOwnerPaying
          ? `/cost/index-info?id=${property.owner?.id}`
          : `/cost/index?keyword=${encodeURIComponent(property.full_name)}`
      }
    >
      去收款
    </ActionButton>
  );
}
