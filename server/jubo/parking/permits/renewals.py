"""Opening and renewing of permits. Each month is an ordinary bill, paid at the checkout."""

from datetime import date, timedelta
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import func, select

from jubo.audit.service import record_audit
from jubo.billing.hooks import run_issue_hooks
from jubo.billing.issuing import DraftBill, DraftCalculation, store_bills
from jubo.billing.models import Bill, BillingItem
from jubo.billing.payers import Payer
from jubo.billing.pricing import Calculation
from jubo.billing.voiding import void_bills
from jubo.core.bulk import copy_rows
from jubo.core.dates import ONE_DAY, DateRange, get_current_date
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.ledger.idempotency import run_once
from jubo.parking.permits.coverage import PermitTerms
from jubo.parking.permits.models import ParkingPermit, PermitPeriod, PermitPlan
from jubo.parking.permits.schemas import (
    OpeningQuoteForm,
    ParkingPermitForm,
    PermitBilling,
    PermitQuote,
    RenewalForm,
    RenewalQuoteForm,
)
from jubo.parking.permits.service import describe_permit, lock_open_account, replace_vehicles
from jubo.parking.permits.validity import PermitAccount, load_account
from jubo.parking.vehicles.models import Vehicle
from jubo.parties.service import lock_party
from jubo.properties.models import ROOM_TYPES, Occupancy, Property, PropertyType
from jubo.properties.occupancy import match_active_occupancy
from jubo.properties.schemas import PropertyForm
from jubo.properties.service import create_property

START_DATE_REACH = timedelta(days=366)
# Every bill is for a property. This one stands for the holders who have none in the estate.
OUTSIDER_PROPERTY_NAME = "外来月卡车辆"


class _Order(NamedTuple):
    plan: PermitPlan
    space_count: int
    start_date: date
    """Where the months start if the permit is not valid by then."""
    periods: list[DateRange]

    @property
    def monthly_amount(self) -> Decimal:
        return self.plan.monthly_price * self.space_count

    def build_quote(self) -> PermitQuote:
        return PermitQuote(
            start_date=self.periods[0].start_date,
            end_date=self.periods[-1].end_date,
            amount=self.monthly_amount * len(self.periods),
        )


def quote_opening(scope: EstateScope, form: OpeningQuoteForm) -> PermitQuote:
    return _plan_opening(scope, form).build_quote()


def quote_renewal(scope: EstateScope, permit_id: int, form: RenewalQuoteForm) -> PermitQuote:
    account = load_account(scope, permit_id, is_locking=False)
    return _plan_renewal(scope, account, form).build_quote()


def open_permit(scope: EstateScope, form: ParkingPermitForm) -> PermitBilling:
    permit_id = run_once(scope, form.idempotency_key, form, lambda: _store_permit(scope, form))
    return _get_billing(scope, permit_id)


def renew_permit(scope: EstateScope, permit_id: int, form: RenewalForm) -> PermitBilling:
    scope.check_ids(ParkingPermit, [permit_id])
    key = f"{form.idempotency_key}:{permit_id}"
    run_once(scope, key, form, lambda: _store_renewal(scope, permit_id, form))
    return _get_billing(scope, permit_id)


def void_unpaid_months(scope: EstateScope, permit_id: int, reason: str) -> None:
    permit = scope.get(ParkingPermit, permit_id)
    bill_ids = select(PermitPeriod.bill_id).where(PermitPeriod.parking_permit_id == permit_id)
    totals = void_bills(scope, Bill.id.in_(bill_ids) & (Bill.outstanding_amount > 0), reason)
    if totals.bill_count:
        subject = f"{describe_permit(scope, permit_id)}：{totals}"
        record_audit(scope, "作废月卡账单", subject, entity=permit)


def _plan_opening(scope: EstateScope, form: OpeningQuoteForm | ParkingPermitForm) -> _Order:
    plan = scope.get(PermitPlan, form.permit_plan_id)
    if abs(form.start_date - get_current_date()) > START_DATE_REACH:
        raise RefusalError(
            f"start_date {form.start_date} is more than {START_DATE_REACH.days} days from today",
            user_message="开始日期应在今天前后一年之内",
            field="start_date",
        )
    periods = PermitTerms().plan_months(form.start_date, form.month_count)
    return _Order(plan, form.space_count, form.start_date, periods)


def _plan_renewal(scope: EstateScope, account: PermitAccount, form: RenewalQuoteForm) -> _Order:
    permit = account.permit
    start_date = get_current_date()
    if form.is_continued and permit.end_date:
        start_date = min(start_date, permit.end_date + ONE_DAY)
    periods = account.terms.plan_months(start_date, form.month_count)
    plan = scope.get(PermitPlan, permit.permit_plan_id)
    return _Order(plan, permit.space_count, start_date, periods)


def _store_permit(scope: EstateScope, form: ParkingPermitForm) -> int:
    order = _plan_opening(scope, form)
    party_id = form.party_id or scope.get(Vehicle, form.vehicle_ids[0]).party_id
    payer = _lock_item_and_payer(scope, order.plan, party_id)
    values = form.model_dump(include={"permit_plan_id", "space_count", "remark"})
    permit = scope.add(ParkingPermit(party_id=party_id, **values))
    replace_vehicles(scope, permit, form.vehicle_ids)
    _issue_months(scope, permit, payer, order, "开通月卡")
    return permit.id


def _store_renewal(scope: EstateScope, permit_id: int, form: RenewalForm) -> int:
    permit = scope.get(ParkingPermit, permit_id)
    plan = scope.get(PermitPlan, permit.permit_plan_id)
    payer = _lock_item_and_payer(scope, plan, permit.party_id)
    account = lock_open_account(scope, permit_id)
    if any(month.outstanding_amount for month in account.months):
        raise ConflictError(
            f"parking_permit {permit_id} has unpaid bills",
            user_message="这张月卡还有未缴的账单，请先收款或作废",
        )
    _issue_months(scope, permit, payer, _plan_renewal(scope, account, form), "月卡续费")
    return permit_id


def _lock_item_and_payer(scope: EstateScope, plan: PermitPlan, party_id: int) -> Payer:
    scope.lock(BillingItem, plan.billing_item_id)
    return Payer(party_id, lock_party(scope, party_id).name)


def _issue_months(
    scope: EstateScope, permit: ParkingPermit, payer: Payer, order: _Order, action: str
) -> None:
    plan, amount = order.plan, order.monthly_amount
    item = scope.get(BillingItem, plan.billing_item_id)
    plates = describe_permit(scope, permit.id)
    line = f"{plan.name}：月租 {plan.monthly_price} × {order.space_count} 个车位 = {amount} 元"
    inputs = {"monthly_price": plan.monthly_price, "space_count": order.space_count}
    calculation = DraftCalculation(inputs, Calculation(amount, [line]))
    home = _find_billed_property(scope, payer.party_id)
    drafts = [
        DraftBill(home.id, home.full_name, payer, period, calculation, remark=plates)
        for period in order.periods
    ]
    bill_ids = store_bills(scope, item, drafts)
    is_backdated = order.start_date < get_current_date()
    copy_rows(
        scope,
        PermitPeriod,
        ("parking_permit_id", "bill_id", "earliest_start_date", "is_backdated"),
        [(permit.id, bill_id, order.start_date, is_backdated) for bill_id in bill_ids],
    )
    details = {"permit_plan_id": plan.id, "space_count": order.space_count}
    record_audit(scope, action, plates, entity=permit, after=details | dict(order.build_quote()))
    # After the periods exist, because a prepayment may settle the bills at once.
    run_issue_hooks(scope, item, bill_ids)


def _find_billed_property(scope: EstateScope, party_id: int) -> Property:
    held_property = scope.session.scalar(
        select(Property)
        .join(Occupancy, Occupancy.property_id == Property.id)
        .where(Occupancy.party_id == party_id, match_active_occupancy(get_current_date()))
        .where(Property.property_type.in_([*ROOM_TYPES, PropertyType.MERCHANT]))
        .order_by(Property.property_type, Property.id)
        .limit(1)
    )
    if held_property:
        return held_property
    values = {"property_type": PropertyType.OTHER, "property_number": OUTSIDER_PROPERTY_NAME}
    stored = scope.session.scalar(scope.select(Property).filter_by(**values))
    return stored or create_property(scope, PropertyForm.model_validate(values))


def _get_billing(scope: EstateScope, permit_id: int) -> PermitBilling:
    outstanding_amount = scope.session.scalars(
        select(func.sum(Bill.outstanding_amount))
        .join(PermitPeriod, PermitPeriod.bill_id == Bill.id)
        .where(PermitPeriod.parking_permit_id == permit_id)
    ).one()
    party_id = scope.get(ParkingPermit, permit_id).party_id
    return PermitBilling(id=permit_id, party_id=party_id, outstanding_amount=outstanding_amount)
