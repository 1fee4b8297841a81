"""Checks of what is derived from the terms of leases."""

from collections import defaultdict
from collections.abc import Iterator

from sqlalchemy import select

from jubo.billing.corrections import load_families
from jubo.billing.models import Bill
from jubo.core.dates import DateRange
from jubo.core.scope import EstateScope
from jubo.leases.bills import BILL_LEASE_ID, IS_ORIGINAL_RENT, match_lease_bills, plan_correction
from jubo.leases.contracts import RentRow, load_contracts
from jubo.leases.models import LeaseRent
from jubo.ledger.reconciliation import ReconciliationCheck


def _find_rent_differences(scope: EstateScope) -> Iterator[str]:
    contracts = {contract.lease.id: contract for contract in load_contracts(scope)}
    stored_rows = defaultdict(set)
    for rent in scope.session.scalars(scope.select(LeaseRent)):
        days = DateRange(rent.start_date, rent.end_date)
        stored_rows[rent.lease_id].add(RentRow(rent.property_id, days, rent.monthly_rent))
    for lease_id, contract in contracts.items():
        if stored_rows[lease_id] != set(contract.list_rent_rows()):
            yield f"合同 {contract.lease.lease_number} 在租控表中的月租金与合同条款不符"
    query = select(Bill.id, BILL_LEASE_ID).where(
        match_lease_bills(list(contracts.values())), IS_ORIGINAL_RENT
    )
    lease_ids: dict[int, int] = dict(scope.session.execute(query).all())
    for family in load_families(scope, lease_ids):
        contract = contracts[lease_ids[family.original.id]]
        correction = plan_correction(contract, family)
        if correction.difference:
            yield (
                f"{family.original.description}已计费 {family.net_amount} 元，"
                f"按合同应为 {correction.calculation.result.amount} 元"
            )


RENT_CHECK = ReconciliationCheck("租金与合同条款一致", _find_rent_differences)
