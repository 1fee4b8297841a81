"""Ends the leases of a party that moves out, whichever page the settlement was started from."""

from collections.abc import Sequence
from datetime import date

from sqlalchemy import select

from jubo.core.scope import EstateScope
from jubo.leases.contracts import Contract, load_contracts
from jubo.leases.ending import end_rent
from jubo.leases.models import Lease, LeaseProperty
from jubo.leases.settings import lock_lease_items
from jubo.leases.states import LeaseStateError
from jubo.workflows.move_out.hooks import MoveOutHook


def terminate_leases(
    scope: EstateScope, party_id: int, property_ids: Sequence[int], last_date: date
) -> None:
    lease_ids = select(LeaseProperty.lease_id).where(LeaseProperty.property_id.in_(property_ids))
    contracts = load_contracts(scope, Lease.party_id == party_id, Lease.id.in_(lease_ids))
    contracts = [item for item in contracts if item.lease.start_date <= item.lease.last_date]
    for contract in contracts:
        lease = contract.lease
        if lease.termination_date and lease.termination_date > last_date:
            raise LeaseStateError(lease, f"已结算至 {lease.termination_date}，不能再提前退租")
        if lease.termination_date or _is_superseded(contract, contracts, last_date):
            continue
        _check_termination(contract, property_ids, last_date)
        reason = f"迁出结算，最后一天 {last_date}"
        items = lock_lease_items(scope)
        end_rent(scope, items, contract, min(last_date, lease.end_date), "退租", reason)


def _is_superseded(contract: Contract, contracts: Sequence[Contract], last_date: date) -> bool:
    """A lease that ran out and was followed by another stays expired."""
    return any(
        contract.lease.end_date < other.lease.start_date <= last_date
        and not set(contract.property_ids).isdisjoint(other.property_ids)
        for other in contracts
    )


def _check_termination(contract: Contract, property_ids: Sequence[int], last_date: date) -> None:
    lease = contract.lease
    if lease.start_date > last_date:
        raise LeaseStateError(lease, f"从 {lease.start_date} 才起租，请先取消或删除这份合同")
    if names := [share.name for share in contract.shares if share.property_id not in property_ids]:
        raise LeaseStateError(lease, f"还包括{'、'.join(names)}，请一并退租")


LEASE_TERMINATION_HOOK = MoveOutHook(terminate_leases)
