"""One lease with its schedule and its history."""

from collections.abc import Iterator, Sequence
from datetime import date, datetime, time

from sqlalchemy import select

from jubo.billing.models import Bill, BillingItem, BillingKind
from jubo.billing.periods import calculate_due_date
from jubo.core.dates import ONE_DAY, DateRange, get_current_date
from jubo.core.money import ZERO
from jubo.core.scope import SYSTEM_ACTOR, EstateScope
from jubo.leases.bills import get_deposit_key, match_lease_bills
from jubo.leases.contracts import Contract, load_contract
from jubo.leases.models import Lease, LeaseEvent
from jubo.leases.queries import LEASE_ROWS, NEAREST_DATE
from jubo.leases.schemas import LeaseDetail, LeaseEventRow, LeasePeriodRow, PeriodStatus
from jubo.leases.settings import load_lease_items
from jubo.payments.balance_models import BalanceAccount


def get_lease_detail(scope: EstateScope, lease_id: int) -> LeaseDetail:
    contract = load_contract(scope, lease_id)
    lease, terms = contract.lease, contract.schedule.terms
    query = LEASE_ROWS.add_columns(NEAREST_DATE.label("nearest_date")).where(Lease.id == lease_id)
    row = scope.session.execute(query).one()
    linked_leases = select(Lease.id, Lease.lease_number).where(
        Lease.id.in_([lease.previous_lease_id, row.next_lease_id])
    )
    numbers: dict[int | None, str] = dict(scope.session.execute(linked_leases).all())
    items = load_lease_items(scope)
    deposit_key = get_deposit_key(contract, items.deposit)
    held_deposit = select(BalanceAccount.balance).filter_by(**deposit_key._asdict())
    return LeaseDetail(
        **row._asdict(),
        previous_lease_id=lease.previous_lease_id,
        previous_lease_number=numbers.get(lease.previous_lease_id),
        next_lease_number=numbers.get(row.next_lease_id),
        current_cycle_months=terms.get_term("cycle_months", row.nearest_date),
        current_escalation_months=terms.get_term("escalation_months", row.nearest_date),
        current_escalation_rate=terms.get_term("escalation_rate", row.nearest_date),
        final_rent=contract.schedule.list_rent_steps()[-1].monthly_rent,
        held_deposit_amount=scope.session.scalar(held_deposit) or ZERO,
        total_amount=contract.price_days(lease.days),
        periods=list(_list_periods(scope, contract, items.rent)),
        events=_list_events(scope, lease),
        attachments=lease.attachments,
    )


def _list_periods(
    scope: EstateScope, contract: Contract, item: BillingItem
) -> Iterator[LeasePeriodRow]:
    rent_bills = scope.session.scalars(
        select(Bill).where(match_lease_bills([contract]), Bill.kind == BillingKind.ONE_TIME)
    ).all()
    for period in filter(None, map(contract.clip_days, contract.schedule.periods)):
        bills = [bill for bill in rent_bills if bill.period.intersect(period)]
        # After a change of cycle one bill may cover several periods. Its money shows in the first.
        live_bills = [b for b in bills if b.start_date >= period.start_date and not b.voided_at]
        planned_due_date = calculate_due_date(period, item.due_date_basis, item.due_days)
        yield LeasePeriodRow(
            **period._asdict(),
            amount=contract.price_days(period),
            status=_choose_status(contract, period, bills),
            due_date=min((bill.due_date for bill in live_bills), default=planned_due_date),
            paid_amount=sum((bill.paid_amount for bill in live_bills), ZERO),
            outstanding_amount=sum((bill.outstanding_amount for bill in live_bills), ZERO),
        )


def _choose_status(contract: Contract, period: DateRange, bills: Sequence[Bill]) -> PeriodStatus:
    lease = contract.lease
    if due_dates := [bill.due_date for bill in bills if bill.outstanding_amount]:
        return PeriodStatus.OVERDUE if min(due_dates) < get_current_date() else PeriodStatus.UNPAID
    if not contract.price_days(period):
        return PeriodStatus.FREE
    if lease.paid_through_date and period.end_date <= lease.paid_through_date:
        return PeriodStatus.PREPAID
    if period.end_date > lease.billed_through_date:
        return PeriodStatus.UNBILLED
    is_void = bills and all(bill.voided_at for bill in bills)
    return PeriodStatus.VOID if is_void else PeriodStatus.SETTLED


def _list_events(scope: EstateScope, lease: Lease) -> list[LeaseEventRow]:
    """Return the recorded events and those that the calendar has brought, newest first."""
    query = scope.select(LeaseEvent).filter_by(lease_id=lease.id).order_by(LeaseEvent.id)
    events = [LeaseEventRow.model_validate(event) for event in scope.session.scalars(query)]
    today = get_current_date()
    if lease.start_date <= min(today, lease.last_date):
        events.append(_build_dated_event("生效", f"{lease.start_date} 起租", lease.start_date))
    if lease.last_date == lease.end_date < today:
        description = f"租期至 {lease.end_date}"
        events.append(_build_dated_event("到期", description, lease.end_date + ONE_DAY))
    return sorted(events, key=lambda event: event.created_at)[::-1]


def _build_dated_event(title: str, description: str, day: date) -> LeaseEventRow:
    return LeaseEventRow(
        title=title,
        description=description,
        actor_name=SYSTEM_ACTOR.name,
        created_at=datetime.combine(day, time()),
    )
