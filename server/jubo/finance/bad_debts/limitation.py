"""The three-year limitation period (民法典 articles 188 and 195), which each demand restarts."""

import functools
from collections import defaultdict
from collections.abc import Collection, Iterable, Sequence
from datetime import date, datetime, timedelta
from decimal import Decimal
from typing import Any, NamedTuple

from pydantic_core import to_json
from sqlalchemy import BigInteger, Date, Numeric, cast, column, func, literal, select
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.types import TypeEngine

from jubo.billing.bill_queries import IS_OUTSTANDING
from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.dates import MAXIMUM_DATE, ONE_DAY, add_months, get_current_date
from jubo.core.lists import CURRENT_DATE, ListQuery, match_selected_ids
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.dunning.models import ContactMethod, DunningContact, match_demand
from jubo.finance.bad_debts.models import BadDebt
from jubo.finance.bad_debts.schemas import LimitationFilters, LimitationRow
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids

LIMITATION_MONTHS = 36
ALERT_PERIOD = timedelta(days=180)

_SUMMARY_COLUMNS: dict[str, TypeEngine[Any]] = {
    "id": BigInteger(),
    "earliest_due_date": Date(),
    "last_demand_date": Date(),
    "expiry_date": Date(),
    "expiring_amount": Numeric(16, 2),
    "expired_amount": Numeric(16, 2),
}


class Demand(NamedTuple):
    demand_date: date
    created_at: datetime
    is_notice: bool
    """A written notice or an email, which lists no bill that is written off."""


class BillHistory(NamedTuple):
    due_date: date
    created_at: datetime
    write_off_date: date | None = None
    reinstatement_date: date | None = None

    def is_covered_by(self, demand: Demand) -> bool:
        """A demand cannot have named a bill that was entered after the demand was recorded."""
        is_written_off = (
            (self.write_off_date or MAXIMUM_DATE)
            <= demand.demand_date
            <= (self.reinstatement_date or MAXIMUM_DATE)
        )
        return (
            self.due_date < demand.demand_date
            and self.created_at <= demand.created_at
            and not (demand.is_notice and is_written_off)
        )


class _Debt(NamedTuple):
    due_date: date
    expiry_date: date
    amount: Decimal


def calculate_expiry_date(history: BillHistory, demands: Iterable[Demand]) -> date:
    """Return the period's last day. A demand restarts it only while it is running."""
    expiry_date = _add_limitation_period(history.due_date)
    for demand in sorted(demands):
        if demand.demand_date <= expiry_date and history.is_covered_by(demand):
            expiry_date = _add_limitation_period(demand.demand_date)
    return expiry_date


def load_demands(scope: EstateScope, party_ids: Collection[int]) -> dict[int, list[Demand]]:
    is_notice = DunningContact.contact_method.in_([ContactMethod.NOTICE, ContactMethod.EMAIL])
    rows = scope.session.execute(
        select(DunningContact.party_id, DunningContact.contact_date)
        .add_columns(DunningContact.created_at, is_notice)
        .where(match_ids(DunningContact.party_id, party_ids), match_demand())
    )
    demands = defaultdict(list)
    for party_id, *values in rows:
        demands[party_id].append(Demand._make(values))
    return demands


def build_limitation_query(
    scope: EstateScope, filters: LimitationFilters
) -> ListQuery[LimitationRow]:
    """The periods are calculated in Python; the database sorts and pages the result."""
    records = cast(literal(to_json(summarize_old_debts(scope)).decode()), JSONB)
    columns = (column(name, column_type) for name, column_type in _SUMMARY_COLUMNS.items())
    source = func.jsonb_to_recordset(records).table_valued(*columns).render_derived(with_types=True)
    debts = select(source).subquery()
    remaining_days = debts.c.expiry_date - CURRENT_DATE
    amounts = {name: debts.c[name] for name in ("expiring_amount", "expired_amount")}
    conditions = []
    if filters.limitation_status:
        conditions.append(amounts[f"{filters.limitation_status}_amount"] > 0)
    if filters.keyword:
        party_ids = select_matching_party_ids(scope, filters.keyword)
        conditions.append(match_selected_ids(debts.c.id, party_ids))
    rows = select(debts, Party.name, Party.phone, remaining_days.label("remaining_days"))
    return ListQuery(
        row_type=LimitationRow,
        rows=rows.join_from(debts, Party, Party.id == debts.c.id),
        key=debts.c.id,
        conditions=conditions,
        default_order=(debts.c.expiry_date, debts.c.id),
        sort_columns={"expiry_date": debts.c.expiry_date, **amounts},
        total_columns=amounts,
    )


def summarize_old_debts(scope: EstateScope) -> list[dict[str, Any]]:
    """Return `_SUMMARY_COLUMNS` for each party with principal that expires within the alert."""
    today = get_current_date()
    last_alert_date = today + ALERT_PERIOD
    rows = _load_old_debts(scope, add_months(last_alert_date, -LIMITATION_MONTHS) + ONE_DAY)
    demands = load_demands(scope, {row[0] for row in rows})
    debts = defaultdict(list)
    for party_id, amount, *values in rows:
        history = BillHistory._make(values)
        expiry_date = calculate_expiry_date(history, demands[party_id])
        if expiry_date <= last_alert_date:
            debts[party_id].append(_Debt(history.due_date, expiry_date, amount))
    return [
        {
            "id": party_id,
            "earliest_due_date": min(debt.due_date for debt in items),
            "last_demand_date": max((x.demand_date for x in demands[party_id]), default=None),
            "expiry_date": min(
                (x.expiry_date for x in items if x.expiry_date >= today), default=None
            ),
            "expiring_amount": sum((x.amount for x in items if x.expiry_date >= today), ZERO),
            "expired_amount": sum((x.amount for x in items if x.expiry_date < today), ZERO),
        }
        for party_id, items in debts.items()
    ]


def _load_old_debts(scope: EstateScope, last_due_date: date) -> Sequence[Any]:
    """Return rows of party id, principal and a `BillHistory`.

    Bills with one due date share the latest entry time, which can only bring an alert forward.
    """
    is_old = Bill.due_date <= last_due_date
    # This part reads only an index, so the bills that are not old are never fetched.
    outstanding_ids = select(Bill.id).where(scope.owns(Bill), IS_OUTSTANDING, is_old)
    written_off_ids = select(BadDebt.bill_id).where(scope.owns(BadDebt))
    bill_ids = outstanding_ids.union_all(written_off_ids).subquery()
    principal = Bill.outstanding_amount + Bill.written_off_amount
    write_off_columns = (BadDebt.write_off_date, BadDebt.reinstatement_date)
    return scope.session.execute(
        select(Bill.party_id, func.sum(principal), Bill.due_date, func.max(Bill.created_at))
        .add_columns(*write_off_columns)
        .outerjoin_from(Bill, BadDebt, BadDebt.bill_id == Bill.id)
        .where(match_selected_ids(Bill.id, select(bill_ids.c.id)), is_old, principal > 0)
        .group_by(Bill.party_id, Bill.due_date, *write_off_columns)
    ).all()


@functools.lru_cache(4096)
def _add_limitation_period(day: date) -> date:
    return add_months(day, LIMITATION_MONTHS)
