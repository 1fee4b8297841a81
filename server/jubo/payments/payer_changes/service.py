"""Moves the billed days of a property to whoever pays for them after a change."""

import itertools
from collections.abc import Callable, Iterator, Sequence
from contextlib import contextmanager
from datetime import date
from decimal import Decimal
from operator import attrgetter

from sqlalchemy import and_, select

from jubo.audit.service import record_audit
from jubo.billing.locking import lock_bills, lock_items
from jubo.billing.models import Bill, BillingAssignment, BillingItem, BillingKind
from jubo.billing.payers import Payer, PayerSpan
from jubo.core.dates import DateRange
from jubo.core.scope import EstateScope
from jubo.payments.payer_changes.calendar import PayerCalendar
from jubo.payments.payer_changes.rebilling import bill_vacant_days, move_days
from jubo.payments.payer_changes.schemas import BillChangeRow
from jubo.properties.models import Property

_DaysFinder = Callable[[Bill, DateRange], list[DateRange]]
"""Returns those of a bill's days that may leave its payer."""


@contextmanager
def follow_payer_change(
    scope: EstateScope, property_id: int, *, is_prepaid_refunded: bool = False
) -> Iterator[list[BillChangeRow]]:
    """Wrap a change of a property's owners or tenants. The list is filled when the block ends.

    Enter it before locking the property or a party: it locks the property's recurring items.
    """
    items = _lock_assigned_items(scope, property_id)
    if not items:
        yield []
        return
    before = PayerCalendar(scope, property_id)
    rows: list[BillChangeRow] = []
    yield rows
    after = PayerCalendar(scope, property_id)

    def find_former_days(bill: Bill, days: DateRange) -> list[DateRange]:
        spans = before.split_by_item(days, bill.billing_item_id)
        return [span.days for span in spans if span.payer and span.payer.party_id == bill.party_id]

    for item in items:
        bills = _lock_item_bills(scope, property_id, item)
        rows += bill_vacant_days(scope, item, bills, before, after)
        rows += _move_bills(scope, item, bills, find_former_days, after, is_prepaid_refunded)
    _record_changes(scope, property_id, rows)


def release_later_days(
    scope: EstateScope,
    property_id: int,
    party_id: int,
    first_date: date,
    *,
    is_prepaid_refunded: bool,
) -> list[BillChangeRow]:
    """Take off a party's bills the days from `first_date` on which it is no longer the payer."""
    items = _lock_assigned_items(scope, property_id)
    calendar = PayerCalendar(scope, property_id)

    def find_later_days(bill: Bill, days: DateRange) -> list[DateRange]:
        later_days = days.intersect(DateRange.from_bounds(first_date, None))
        return [later_days] if later_days and bill.party_id == party_id else []

    rows = []
    for item in items:
        bills = _lock_item_bills(scope, property_id, item)
        rows += _move_bills(scope, item, bills, find_later_days, calendar, is_prepaid_refunded)
    _record_changes(scope, property_id, rows)
    return rows


def _lock_assigned_items(scope: EstateScope, property_id: int) -> Sequence[BillingItem]:
    item_ids = select(BillingAssignment.billing_item_id).filter_by(property_id=property_id)
    return lock_items(
        scope, BillingItem.kind == BillingKind.RECURRING, BillingItem.id.in_(item_ids)
    )


def _lock_item_bills(scope: EstateScope, property_id: int, item: BillingItem) -> Sequence[Bill]:
    condition = and_(
        Bill.property_id == property_id, Bill.billing_item_id == item.id, Bill.voided_at.is_(None)
    )
    lock_bills(scope, condition)
    query = scope.select(Bill).where(condition).order_by(Bill.start_date, Bill.id)
    return scope.session.scalars(query.execution_options(populate_existing=True)).all()


def _move_bills(
    scope: EstateScope,
    item: BillingItem,
    bills: Sequence[Bill],
    find_days: _DaysFinder,
    calendar: PayerCalendar,
    is_prepaid_refunded: bool,
) -> list[BillChangeRow]:
    spans = {bill: _split_bill(bill, find_days, calendar) for bill in bills}
    changed_spans = {bill: parts for bill, parts in spans.items() if parts}
    return move_days(scope, item, changed_spans, is_prepaid_refunded=is_prepaid_refunded)


def _split_bill(bill: Bill, find_days: _DaysFinder, calendar: PayerCalendar) -> list[PayerSpan]:
    """Return the payers of the bill's days, in order, or nothing if no day changes hands."""
    if (days := bill.charged_days) is None:
        return []
    moved_spans = [
        span
        for part in find_days(bill, days)
        for span in calendar.split_by_item(part, bill.billing_item_id)
        if span.payer is None or span.payer.party_id != bill.party_id
    ]
    if not moved_spans:
        return []
    payer = Payer(bill.party_id, bill.payer_name)
    kept_spans = [PayerSpan(part, payer) for part in days.subtract(x.days for x in moved_spans)]
    spans = sorted([*moved_spans, *kept_spans], key=attrgetter("days"))
    groups = (list(group) for _, group in itertools.groupby(spans, attrgetter("payer")))
    return [
        PayerSpan(DateRange(x[0].days.start_date, x[-1].days.end_date), x[0].payer) for x in groups
    ]


def _record_changes(scope: EstateScope, property_id: int, rows: Sequence[BillChangeRow]) -> None:
    unpaid, refunded, rebilled = (
        sum(map(attrgetter(name), rows), Decimal(0))
        for name in ("unpaid_amount", "refunded_amount", "rebilled_amount")
    )
    if unpaid or refunded or rebilled:
        entity = scope.get(Property, property_id)
        subject = (
            f"{entity.full_name}：原缴费人少缴 {unpaid:,.2f} 元，退回预存款 {refunded:,.2f} 元，"
            f"另行出账 {rebilled:,.2f} 元"
        )
        record_audit(scope, "更换缴费人", subject, entity=entity)
