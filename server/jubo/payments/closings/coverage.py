"""Which receipts and payouts a shift covers, and which of them a closing has locked."""

from datetime import date, datetime, time
from typing import NamedTuple

from sqlalchemy import ColumnElement, and_, exists, func, or_, select

from jubo.core.dates import BUSINESS_TIME_ZONE, MAXIMUM_DATE, ONE_DAY
from jubo.core.scope import EstateScope
from jubo.ledger.period_models import IS_CLOSED, PeriodClosing
from jubo.payments.closings.models import IS_IN_FORCE, ClosingStatus, DailyClosing
from jubo.payments.models import Payment
from jubo.payments.payout_models import IS_HANDED_OVER, Payout

IS_IN_SHIFT = Payment.replaced_payment_id.is_(None)
"""A moved receipt brought no money, so no shift counts it."""


COVERS_RECEIPT = and_(
    DailyClosing.estate_id == Payment.estate_id,
    DailyClosing.cashier_id.is_not_distinct_from(Payment.created_by_id),
    DailyClosing.prior_receipt_sequence < Payment.receipt_sequence,
    DailyClosing.last_receipt_sequence >= Payment.receipt_sequence,
    IS_IN_SHIFT,
)
COVERS_PAYOUT = and_(
    DailyClosing.estate_id == Payout.estate_id,
    DailyClosing.cashier_id == Payout.cashier_id,
    DailyClosing.prior_payout_sequence < Payout.payout_sequence,
    DailyClosing.last_payout_sequence >= Payout.payout_sequence,
    IS_HANDED_OVER,
)
_CLOSING_STATUS = select(DailyClosing.status).where(IS_IN_FORCE).correlate_except(DailyClosing)
RECEIPT_CLOSING_STATUS = _CLOSING_STATUS.where(COVERS_RECEIPT).scalar_subquery()
PAYOUT_CLOSING_STATUS = _CLOSING_STATUS.where(COVERS_PAYOUT).scalar_subquery()
_IS_IN_CLOSED_MONTH = exists().where(
    PeriodClosing.estate_id == Payment.estate_id,
    PeriodClosing.end_date >= Payment.posting_date,
    IS_CLOSED,
)
IS_RECEIPT_LOCKED = or_(~IS_IN_SHIFT, _IS_IN_CLOSED_MONTH, RECEIPT_CLOSING_STATUS.is_not(None))
IS_RECEIPT_REVERSIBLE = or_(
    ~IS_IN_SHIFT,
    _IS_IN_CLOSED_MONTH,
    RECEIPT_CLOSING_STATUS.is_not_distinct_from(ClosingStatus.CONFIRMED),
)


class Shift(NamedTuple):
    """The fields are those of `DailyClosing`."""

    estate_id: int
    cashier_id: int | None
    prior_receipt_sequence: int
    last_receipt_sequence: int
    prior_payout_sequence: int
    last_payout_sequence: int

    @classmethod
    def from_closing(cls, closing: DailyClosing) -> "Shift":
        return cls._make(getattr(closing, name) for name in cls._fields)

    def match_receipts(self) -> list[ColumnElement[bool]]:
        return [
            Payment.estate_id == self.estate_id,
            Payment.created_by_id == self.cashier_id,
            Payment.receipt_sequence > self.prior_receipt_sequence,
            Payment.receipt_sequence <= self.last_receipt_sequence,
            IS_IN_SHIFT,
        ]

    def match_payouts(self) -> list[ColumnElement[bool]]:
        return [
            Payout.estate_id == self.estate_id,
            Payout.cashier_id == self.cashier_id,
            Payout.payout_sequence > self.prior_payout_sequence,
            Payout.payout_sequence <= self.last_payout_sequence,
            IS_HANDED_OVER,
        ]


def load_closed_shift(scope: EstateScope, closing_id: int) -> Shift:
    return Shift.from_closing(scope.get(DailyClosing, closing_id))


def load_open_shift(scope: EstateScope, cashier_id: int | None, through_date: date | None) -> Shift:
    """Return what the cashier has issued since their last closing, through `through_date`."""
    prior_receipt, prior_payout = scope.session.execute(
        select(
            func.coalesce(func.max(DailyClosing.last_receipt_sequence), 0),
            func.coalesce(func.max(DailyClosing.last_payout_sequence), 0),
        ).where(scope.owns(DailyClosing), DailyClosing.cashier_id == cashier_id, IS_IN_FORCE)
    ).one()
    end_time = datetime.combine(
        (through_date or MAXIMUM_DATE) + ONE_DAY, time(), BUSINESS_TIME_ZONE
    )
    receipts = select(func.coalesce(func.max(Payment.receipt_sequence), prior_receipt)).where(
        scope.owns(Payment),
        Payment.created_by_id == cashier_id,
        Payment.receipt_sequence > prior_receipt,
        Payment.created_at < end_time,
    )
    payouts = select(func.coalesce(func.max(Payout.payout_sequence), prior_payout)).where(
        scope.owns(Payout),
        Payout.cashier_id == cashier_id,
        Payout.payout_sequence > prior_payout,
        Payout.created_at < end_time,
    )
    last_receipt, last_payout = scope.session.execute(
        select(receipts.scalar_subquery(), payouts.scalar_subquery())
    ).one()
    return Shift(
        scope.estate_id, cashier_id, prior_receipt, last_receipt, prior_payout, last_payout
    )
