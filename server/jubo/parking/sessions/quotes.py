"""What a session costs at a given time, and what its car owes from earlier visits."""

from collections.abc import Sequence
from dataclasses import dataclass
from datetime import datetime, timedelta
from decimal import Decimal

from sqlalchemy import bindparam, literal_column, select

from jubo.core.database import PREPARED
from jubo.core.dates import convert_to_business_time
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.parking.coupons.models import ParkingCoupon
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions.coverage import load_schedule
from jubo.parking.sessions.models import CAR_CATEGORY_LABELS, CarCategory, ParkingSession
from jubo.parking.sessions.pricing import StayPrice, price_stay
from jubo.parking.tariffs.models import ParkingTariff
from jubo.parking.tariffs.pricing import price_parking
from jubo.parking.tariffs.rules import TariffRule, TimeSpan
from jubo.parking.tariffs.workdays import load_workday_calendar

HAS_DEBT = ParkingSession.owed_amount > literal_column("0")

_SELECT_DEBTS = (
    select(ParkingSession)
    .where(
        ParkingSession.estate_id == bindparam("estate_id"),
        ParkingSession.plate == bindparam("plate"),
        ParkingSession.id != bindparam("session_id"),
        HAS_DEBT,
    )
    .order_by(ParkingSession.id)
    .execution_options(**PREPARED)
)
_SELECT_TERMS = (
    select(ParkingTariff.rule, ParkingCoupon)
    .outerjoin(ParkingCoupon, ParkingCoupon.parking_session_id == bindparam("session_id"))
    .where(ParkingTariff.id == bindparam("tariff_id"))
    .execution_options(**PREPARED)
)


@dataclass(frozen=True)
class Quote:
    price: StayPrice
    unpaid_amount: Decimal
    """Of this session."""
    debts: Sequence[ParkingSession]
    """The other sessions of the plate that still owe something."""
    is_blocked: bool = False

    @property
    def debt_amount(self) -> Decimal:
        return sum((debt.owed_amount for debt in self.debts), ZERO)

    @property
    def due_amount(self) -> Decimal:
        return self.unpaid_amount + self.debt_amount


def quote_exit(
    scope: EstateScope, lot: ParkingLot, session: ParkingSession, exit_time: datetime
) -> Quote:
    """Quote a session that has an entry, as if its car left at `exit_time`."""
    assert session.entered_at is not None
    stay = TimeSpan(session.entered_at, max(exit_time, session.entered_at))
    schedule = load_schedule(scope, lot.id, session.plate, stay)
    grace_period = timedelta(minutes=lot.exit_grace_minutes)
    if session.paid_through and timedelta() <= exit_time - session.paid_through <= grace_period:
        stay = stay._replace(end_time=session.paid_through)
    spans = schedule.list_chargeable_spans(stay)
    if spans and session.parking_tariff_id is not None:
        price = _price_spans(scope, session, stay, spans)
    else:
        price = StayPrice(ZERO, ZERO, [_explain_free_stay(schedule.get_category(stay.start_time))])
    unpaid_amount = price.fee_amount - price.discount_amount - session.paid_amount
    unpaid_amount = max(unpaid_amount - session.waived_amount, ZERO)
    return Quote(price, unpaid_amount, _list_debts(scope, session), schedule.is_blocked)


def quote_session(
    scope: EstateScope, lot: ParkingLot, session: ParkingSession, exit_time: datetime
) -> Quote:
    """Quote a car that is inside as of `exit_time`, and one that has left as it was priced."""
    if session.is_inside:
        return quote_exit(scope, lot, session, exit_time)
    price = StayPrice(session.fee_amount, session.discount_amount, session.calculation_lines)
    return Quote(price, session.owed_amount, _list_debts(scope, session))


def _price_spans(
    scope: EstateScope, session: ParkingSession, stay: TimeSpan, spans: Sequence[TimeSpan]
) -> StayPrice:
    values = {"session_id": session.id, "tariff_id": session.parking_tariff_id}
    stored_rule, coupon = scope.session.execute(_SELECT_TERMS, values).one()
    rule = TariffRule.model_validate(stored_rule)
    first_date, last_date = (convert_to_business_time(bound).date() for bound in stay)
    is_workday = load_workday_calendar(scope, first_date, last_date).is_workday
    return price_stay(
        stay,
        spans,
        lambda span: price_parking(rule, span.start_time, span.end_time, is_workday),
        coupon,
        session.paid_amount,
    )


def _explain_free_stay(category: CarCategory) -> str:
    if category == CarCategory.TEMPORARY:
        return "入场时没有适用的临停规则，不收费"
    return f"{CAR_CATEGORY_LABELS[category]}，不收费"


def _list_debts(scope: EstateScope, session: ParkingSession) -> Sequence[ParkingSession]:
    values = {"estate_id": scope.estate_id, "plate": session.plate, "session_id": session.id}
    return scope.session.scalars(_SELECT_DEBTS, values).all()
