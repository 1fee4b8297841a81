"""Locks for changes to issued bills, in the common order: items, parties, bills."""

from collections.abc import Sequence

from sqlalchemy import ColumnElement, func, select

from jubo.billing.models import Bill, BillingItem
from jubo.core.bulk import match_ids
from jubo.core.scope import EstateScope
from jubo.parties.models import Party


def lock_items(scope: EstateScope, *conditions: ColumnElement[bool]) -> Sequence[BillingItem]:
    query = scope.select(BillingItem).where(*conditions).order_by(BillingItem.id)
    return scope.session.scalars(
        query.with_for_update(key_share=True).execution_options(populate_existing=True)
    ).all()


def lock_bills(
    scope: EstateScope, *conditions: ColumnElement[bool], new_party_id: int | None = None
) -> Sequence[int]:
    """Lock the matching bills, after their items and parties, and return their ids."""
    bill_ids = select(Bill.id).where(scope.owns(Bill), *conditions)
    item_ids, party_ids = scope.session.execute(
        bill_ids.with_only_columns(
            func.array_agg(Bill.billing_item_id.distinct()),
            func.array_agg(Bill.party_id.distinct()),
        )
    ).one()
    if item_ids is None:
        return []
    lock_items(scope, match_ids(BillingItem.id, item_ids))
    scope.session.execute(
        select(Party.id)
        .where(scope.owns(Party), match_ids(Party.id, filter(None, [*party_ids, new_party_id])))
        .order_by(Party.id)
        .with_for_update(key_share=True)
    )
    return scope.session.scalars(bill_ids.order_by(Bill.id).with_for_update(key_share=True)).all()
