"""Brings the bills of a leaving party to what it owes through its last day."""

from collections.abc import Iterator

from sqlalchemy import func, select

from jubo.billing.advance import AdvancePlan, plan_advance_bills
from jubo.billing.corrections import Credit, store_credits
from jubo.billing.issuing import DraftCalculation, issue_bills
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillingAssignment, BillingItem, BillingKind
from jubo.billing.planning import RunRequest, create_planner
from jubo.billing.pricing import Calculation
from jubo.core.bulk import match_ids
from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO, format_quantity
from jubo.core.scope import EstateScope
from jubo.meters.models import Meter, MeterReading, ReviewStatus
from jubo.meters.reading_schemas import ReadingForm, ReviewForm
from jubo.meters.readings import approve_reading, record_reading
from jubo.payments.payer_changes.service import release_later_days
from jubo.properties.models import OccupancyRole, Property
from jubo.properties.occupancy_store import lock_history
from jubo.workflows.move_out.schemas import StoredTerms


def end_occupancy(scope: EstateScope, terms: StoredTerms, property_id: int) -> None:
    store, history = lock_history(scope, property_id)
    drafts = [
        draft
        for draft in history.drafts
        if draft.occupant.id == terms.party_id
        and draft.role in (OccupancyRole.OWNER, OccupancyRole.TENANT)
    ]
    open_drafts = [x for x in drafts if x.end_date is None or x.end_date > terms.last_date]
    if not drafts or any(draft.role == OccupancyRole.OWNER for draft in open_drafts):
        reason = "在这一天之后仍是业主，请先办理过户" if drafts else "不是业主或租客"
        raise RefusalError(
            f"party {terms.party_id} cannot leave property {property_id} on {terms.last_date}",
            user_message=f"迁出人在{history.full_name}{reason}",
        )
    for draft in open_drafts:
        history.change_period(draft, draft.start_date, terms.last_date)
        store.save_audited("办理迁出", f"{history.full_name} {draft.occupant.name}")


def record_final_readings(scope: EstateScope, terms: StoredTerms) -> Iterator[str]:
    """Yield a note for each reading. The settlement's approval reviews an unusual one."""
    day = min(terms.last_date, terms.request_date)
    for entry in terms.readings:
        meter = scope.get(Meter, entry.meter_id)
        if entry.value is None or meter.property_id not in terms.property_ids:
            continue
        form = ReadingForm(meter_id=meter.id, reading_date=day, value=entry.value)
        try:
            record_reading(scope, form)
        except RefusalError as error:
            raise RefusalError(str(error), user_message=meter.label + error.user_message) from error
        query = select(MeterReading).filter_by(meter_id=meter.id, reading_date=day)
        flagged = scope.session.scalar(query.filter_by(review_status=ReviewStatus.FLAGGED))
        if flagged:
            approve_reading(scope, flagged.id, ReviewForm(version=flagged.version))
        warning = "，用量与以往相差很大，请核对" if flagged else ""
        yield f"{meter.label}{day} 止数 {format_quantity(entry.value)}{warning}。"


def bill_final_fees(scope: EstateScope, terms: StoredTerms, property_id: int) -> Iterator[str]:
    """Yield a note for each fee that cannot be billed."""
    release_later_days(
        scope,
        property_id,
        terms.party_id,
        terms.last_date + ONE_DAY,
        is_prepaid_refunded=terms.is_prepaid_refunded,
    )
    plans = [
        *plan_advance_bills(scope, property_id, None, terms.last_date),
        *_plan_metered_bills(scope, terms, property_id),
    ]
    for item, drafts, skip in plans:
        issue_bills(scope, item, [x for x in drafts if x.payer.party_id == terms.party_id])
        if skip:
            yield f"{skip.property_name}的{item.name}未能全部结算：{skip.reason}。"


def cancel_unpaid_deposits(scope: EstateScope, terms: StoredTerms) -> None:
    bill_ids = lock_bills(
        scope,
        Bill.party_id == terms.party_id,
        match_ids(Bill.property_id, terms.property_ids),
        Bill.kind == BillingKind.DEPOSIT,
        Bill.outstanding_amount > 0,
    )
    query = select(Bill).where(match_ids(Bill.id, bill_ids))
    credits = []
    for bill in scope.session.scalars(query.execution_options(populate_existing=True)):
        amount = bill.outstanding_amount
        calculation = DraftCalculation({}, Calculation(amount, [f"未缴的押金 {amount} 元不再收取"]))
        credits.append(Credit(bill, calculation, amount, ZERO))
    store_credits(scope, credits, "迁出结算")


def _plan_metered_bills(
    scope: EstateScope, terms: StoredTerms, property_id: int
) -> Iterator[AdvancePlan]:
    """Plan the readings since each item's last bill, or those of the last month."""
    last_billed_date = select(func.max(Bill.end_date)).where(
        Bill.property_id == property_id, Bill.billing_item_id == BillingItem.id
    )
    item_ids = select(BillingAssignment.billing_item_id).filter_by(property_id=property_id)
    rows = scope.session.execute(
        select(BillingItem, last_billed_date.scalar_subquery())
        .where(BillingItem.id.in_(item_ids), BillingItem.kind == BillingKind.METERED)
        .order_by(BillingItem.id)
    )
    end_date = min(terms.last_date, terms.request_date)
    conditions = [scope.owns(Property), Property.id == property_id]
    for item, billed_date in rows.all():
        start_date = min(end_date, (billed_date or end_date) + ONE_DAY).replace(day=1)
        request = RunRequest(
            DateRange(start_date, end_date), conditions, should_skip_voided_days=True
        )
        for plan in create_planner(scope, item, request).plan_properties():
            yield AdvancePlan(item, *plan)
