"""The end of a lease before or at its expiry, and its cancellation before it starts."""

from datetime import date

from sqlalchemy import and_

from jubo.audit.service import update_audited
from jubo.billing.corrections import Correction, apply_corrections, load_families
from jubo.billing.issuing import DraftCalculation
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillingKind
from jubo.billing.pricing import Calculation
from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.scope import EstateScope
from jubo.leases import bills
from jubo.leases.contracts import Contract, load_contract, record_events, store_rents
from jubo.leases.models import LeaseStatus
from jubo.leases.opening_balances import change_opening_balances
from jubo.leases.payer_changes import change_tenancies, lock_tenancy_items
from jubo.leases.schemas import LeaseCancellationForm
from jubo.leases.settings import LeaseItems
from jubo.leases.states import check_not_renewed, check_status
from jubo.payments.balance_models import BalanceKind
from jubo.payments.balances import AccountKey


def cancel_lease(scope: EstateScope, lease_id: int, form: LeaseCancellationForm) -> None:
    """Cancel a lease that has not started. Paid rent goes to the prepayment."""
    items = lock_tenancy_items(scope)
    contract = load_contract(scope, lease_id)
    lease = contract.lease
    lease.check_version(form.version)
    check_status(scope, lease, "取消", LeaseStatus.PENDING)
    check_not_renewed(scope, lease, "取消")
    with change_tenancies(scope, contract.property_ids) as register:
        register.withdraw_lease(contract)
        register.save_changes()
    reason = f"取消合同：{form.reason}"
    end_rent(scope, items, contract, lease.start_date - ONE_DAY, "取消", reason)
    _cancel_deposit(scope, items, contract, reason)


def end_rent(
    scope: EstateScope,
    items: LeaseItems,
    contract: Contract,
    last_date: date,
    action: str,
    reason: str,
) -> None:
    """Make `last_date` the tenant's last day: bill the rent up to it, and undo any later rent."""
    lease = contract.lease
    values = {"termination_date": last_date}
    update_audited(scope, lease, contract.subject, values, action=f"{action}租赁合同")
    store_rents(scope, [contract])
    bills.correct_rent(scope, items.rent, contract, reason)
    bills.issue_due_rent(scope, items.rent, {contract: last_date})
    _return_prepaid_rent(scope, contract)
    record_events(scope, action, {lease.id: reason})


def _return_prepaid_rent(scope: EstateScope, contract: Contract) -> None:
    """Rent that the old system collected has no bill to credit, so it enters as a prepayment."""
    lease = contract.lease
    if lease.paid_through_date and lease.paid_through_date > lease.last_date:
        unused_days = DateRange(lease.last_date + ONE_DAY, lease.paid_through_date)
        key = AccountKey(BalanceKind.PREPAYMENT, lease.party_id, contract.shares[0].property_id)
        change_opening_balances(scope, {key: contract.schedule.price_days(unused_days)})


def _cancel_deposit(scope: EstateScope, items: LeaseItems, contract: Contract, reason: str) -> None:
    """Drop the unpaid part. The paid part stays a deposit, whose refund is no loss of 实收."""
    is_deposit = and_(bills.match_lease_bills([contract]), Bill.kind == BillingKind.DEPOSIT)
    bill_ids = lock_bills(scope, is_deposit)
    bills.void_unsettled_bills(scope, is_deposit, reason)
    corrections = []
    for family in load_families(scope, bill_ids):
        settled_amount = family.net_amount - sum(bill.outstanding_amount for bill in family.bills)
        result = Calculation(settled_amount, [reason])
        calculation = DraftCalculation({"lease_id": contract.lease.id}, result)
        corrections.append(Correction(family, calculation))
    apply_corrections(scope, items.deposit, corrections, reason)
