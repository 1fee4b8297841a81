"""The parties in arrears, with the state of their follow-up."""

from datetime import timedelta

from sqlalchemy import ColumnElement, ScalarSelect, Subquery, case, select

from jubo.core.dates import get_current_date
from jubo.core.lists import CURRENT_DATE, Column, ListQuery, match_values
from jubo.core.scope import EstateScope
from jubo.dunning.models import IS_MAIL_FAILED, DunningContact
from jubo.dunning.schemas import DebtorCriteria, DebtorRow, FollowUp
from jubo.parties.models import Party
from jubo.payments.arrears import build_arrears_query
from jubo.payments.schemas import ArrearsFilters


def build_debtor_query(scope: EstateScope, filters: DebtorCriteria) -> ListQuery[DebtorRow]:
    """Extend the cashier's arrears list, so that the two always give the same amounts."""
    arrears = build_arrears_query(
        scope,
        ArrearsFilters(status="overdue", keyword=filters.keyword, building_id=filters.building_id),
    )
    debts = arrears.key.table  # type: ignore[attr-defined]
    overdue_days = CURRENT_DATE - debts.c.earliest_due_date
    last_contact_date = _select_latest(DunningContact.contact_date, debts)
    promised_date = _select_latest(
        DunningContact.promised_date, debts, DunningContact.promised_date.is_not(None)
    )
    follow_up = case(
        (promised_date >= CURRENT_DATE, FollowUp.PROMISED.value),
        (promised_date.is_not(None), FollowUp.PROMISE_BROKEN.value),
        (last_contact_date.is_not(None), FollowUp.CONTACTED.value),
        else_=FollowUp.UNCONTACTED.value,
    )
    conditions = [
        *arrears.conditions,
        *match_values({debts.c.id: filters.party_id, follow_up: filters.follow_up}),
    ]
    if filters.minimum_days:
        latest_due_date = get_current_date() - timedelta(days=filters.minimum_days)
        conditions.append(debts.c.earliest_due_date <= latest_due_date)
    if filters.minimum_arrears:
        conditions.append(debts.c.overdue_amount >= filters.minimum_arrears)
    columns: dict[str, Column] = {
        "overdue_days": overdue_days,
        "last_contact_date": last_contact_date,
        "promised_date": promised_date,
    }
    last_note = _select_latest(DunningContact.note, debts, DunningContact.note.is_not(None))
    return ListQuery(
        row_type=DebtorRow,
        rows=arrears.rows.add_columns(
            *(column.label(name) for name, column in columns.items()),
            follow_up.label("follow_up"),
            last_note.label("last_note"),
            Party.email,
        ),
        key=arrears.key,
        conditions=conditions,
        default_order=arrears.default_order,
        sort_columns={**columns, "overdue_amount": debts.c.overdue_amount},
        total_columns={"overdue_amount": debts.c.overdue_amount},
    )


def list_debtor_ids(scope: EstateScope, filters: DebtorCriteria) -> list[int]:
    query = build_debtor_query(scope, filters)
    return list(scope.session.scalars(select(query.key).where(*query.conditions)))


def _select_latest(
    column: Column, debts: Subquery, *conditions: ColumnElement[bool]
) -> ScalarSelect[object]:
    """Read the latest contact about the present arrears; earlier ones were about a paid debt."""
    return (
        select(column)
        .where(
            DunningContact.party_id == debts.c.id,
            DunningContact.contact_date > debts.c.earliest_due_date,
            ~IS_MAIL_FAILED,
            *conditions,
        )
        .order_by(DunningContact.contact_date.desc(), DunningContact.id.desc())
        .limit(1)
        .correlate(debts)
        .scalar_subquery()
    )
