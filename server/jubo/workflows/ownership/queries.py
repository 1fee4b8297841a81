from collections.abc import Sequence

from sqlalchemy import and_, func, select

from jubo.billing.models import Bill, BillingAssignment, PayerRole
from jubo.core.dates import DateRange
from jubo.core.lists import match_values
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.properties.models import Occupancy, Property
from jubo.properties.occupancy import IS_OWNER
from jubo.properties.occupancy_models import OwnershipChange, OwnershipChangeKind
from jubo.workflows.ownership.schemas import (
    IssuedBillFilters,
    IssuedBillSummary,
    OwnershipChangeRow,
    OwnershipDetail,
)


def list_changes(scope: EstateScope, property_id: int) -> Sequence[OwnershipChange]:
    query = scope.select(OwnershipChange).filter_by(property_id=property_id)
    return scope.session.scalars(query.order_by(OwnershipChange.id.desc())).all()


def find_revertible_change(changes: Sequence[OwnershipChange]) -> OwnershipChange | None:
    """Return the latest delivery or transfer in force among `changes`, which are latest first."""
    for change in changes:
        if change.kind != OwnershipChangeKind.CORRECTION and change.reverted_at is None:
            return change
    return None


def get_ownership_detail(scope: EstateScope, property_id: int) -> OwnershipDetail:
    owned_property = scope.get(Property, property_id)
    changes = list_changes(scope, property_id)
    revertible_change = find_revertible_change(changes)
    latest_owner = (
        select(Party.name)
        .join(Occupancy, Occupancy.party_id == Party.id)
        .where(Occupancy.property_id == property_id, IS_OWNER, Occupancy.end_date.is_(None))
    )
    return OwnershipDetail(
        state=owned_property.state,
        delivery_date=owned_property.delivery_date,
        latest_owner_name=scope.session.scalar(latest_owner),
        changes=list(map(OwnershipChangeRow.model_validate, changes)),
        revertible_change_id=revertible_change.id if revertible_change else None,
    )


def summarize_issued_bills(
    scope: EstateScope, property_id: int, filters: IssuedBillFilters
) -> list[IssuedBillSummary]:
    """Describe, by payer, the bills on either side of `filters.start_date`."""
    scope.check_ids(Property, [property_id])
    days = DateRange.from_bounds(filters.start_date, filters.end_date)
    is_earlier = Bill.end_date < days.start_date
    is_later = and_(~is_earlier, Bill.start_date <= days.end_date)
    query = (
        select(
            Bill.party_id,
            Party.name.label("payer_name"),
            func.coalesce(func.sum(Bill.outstanding_amount).filter(is_earlier), 0).label(
                "earlier_outstanding_amount"
            ),
            func.count().filter(is_later).label("later_bill_count"),
            func.coalesce(func.sum(Bill.amount).filter(is_later), 0).label("later_amount"),
            func.coalesce(func.sum(Bill.outstanding_amount).filter(is_later), 0).label(
                "later_outstanding_amount"
            ),
            func.max(Bill.end_date).label("last_date"),
        )
        .join(Party, Party.id == Bill.party_id)
        .where(Bill.property_id == property_id, Bill.voided_at.is_(None))
        .where(*match_values({Bill.party_id: filters.party_id}))
        .group_by(Bill.party_id, Party.name)
        .order_by(Bill.party_id)
    )
    if filters.is_tenant_payable:
        item_ids = select(BillingAssignment.billing_item_id).where(
            BillingAssignment.property_id == property_id,
            BillingAssignment.payer_role != PayerRole.OWNER,
        )
        query = query.where(Bill.billing_item_id.in_(item_ids))
    summaries = map(IssuedBillSummary.model_validate, scope.session.execute(query))
    return [item for item in summaries if item.later_bill_count or item.earlier_outstanding_amount]
