"""Makes the issued bills of other fees follow a lease's tenant."""

from collections.abc import Collection, Iterator
from contextlib import ExitStack, contextmanager

from jubo.billing.locking import lock_items
from jubo.core.scope import EstateScope
from jubo.leases.settings import LeaseItems, lock_lease_items
from jubo.leases.tenancies import TenancyRegister
from jubo.payments.payer_changes.service import follow_payer_change


def lock_tenancy_items(scope: EstateScope) -> LeaseItems:
    """Like `lock_lease_items`, with the items whose bills may change payer, all in id order."""
    lock_items(scope)
    return lock_lease_items(scope)


@contextmanager
def change_tenancies(
    scope: EstateScope, property_ids: Collection[int]
) -> Iterator[TenancyRegister]:
    """The caller has called `lock_tenancy_items`, and saves the register inside the block."""
    register = TenancyRegister(scope, property_ids)
    with ExitStack() as stack:
        for property_id in register.store.histories:
            stack.enter_context(follow_payer_change(scope, property_id))
        yield register
