"""Collection of parking fees. A fee is an ordinary receipt of other income."""

from collections.abc import Iterator, Sequence
from decimal import Decimal

from sqlalchemy import func, select

from jubo.billing.models import IncomeType
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import run_once
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions import lifecycle
from jubo.parking.sessions.booth import find_waiting_event, release_if_settled
from jubo.parking.sessions.forms import ParkingPaymentForm
from jubo.parking.sessions.models import ParkingPayment, ParkingSession
from jubo.parking.sessions.pricing import format_span
from jubo.parking.sessions.quotes import HAS_DEBT, quote_session
from jubo.parking.tariffs.rules import TimeSpan
from jubo.payments.checkout_schemas import TenderInput
from jubo.payments.hooks import CancellationHook
from jubo.payments.models import Payment
from jubo.payments.other_income import OtherIncome, record_other_income
from jubo.payments.receipts import IS_VALID

Allocation = tuple[ParkingSession, Decimal]


def collect_fee(scope: EstateScope, session_id: int, form: ParkingPaymentForm) -> int:
    """Collect all that the car owes, open the exit where it waits, and return the receipt id."""
    scope.check_ids(ParkingSession, [session_id])
    key = f"{session_id}:{form.idempotency_key}"
    return run_once(scope, key, form, lambda: _collect_fee(scope, session_id, form))


def record_receipt(
    scope: EstateScope, lot: ParkingLot, allocations: Sequence[Allocation], mode: PaymentMode
) -> Payment:
    """Issue one receipt for the locked sessions. The first one is the present stay."""
    session, _ = allocations[0]
    payment = record_other_income(
        scope,
        OtherIncome(
            payer_name=session.subject,
            income_type=IncomeType.PARKING,
            subject=_describe_allocations(lot, allocations),
            amount=sum((amount for _, amount in allocations), ZERO),
            tenders=[TenderInput(payment_mode=mode)],
            source_type=ParkingSession.__tablename__,
            source_id=session.id,
        ),
    )
    for paid_session, amount in allocations:
        if amount:
            paid_session.paid_amount += amount
            scope.add(
                ParkingPayment(
                    payment_id=payment.id,
                    parking_session_id=paid_session.id,
                    parking_lot_id=paid_session.parking_lot_id,
                    payment_mode=mode,
                    amount=amount,
                )
            )
    return payment


def _collect_fee(scope: EstateScope, session_id: int, form: ParkingPaymentForm) -> int:
    session, lot = lifecycle.lock_session(scope, session_id)
    if session.plate:
        # A debt may belong to another lot, whose lock this transaction does not hold.
        debts = scope.select(ParkingSession).filter_by(plate=session.plate).where(HAS_DEBT)
        scope.session.execute(debts.order_by(ParkingSession.id).with_for_update(key_share=True))
    event = find_waiting_event(scope, session)
    exit_time = event.occurred_at if event else get_current_time()
    quote = quote_session(scope, lot, session, exit_time)
    if quote.due_amount != form.amount:
        raise ConflictError(
            f"amount is {form.amount}, but {quote.due_amount} is due",
            user_message=f"应收金额已变为 {quote.due_amount:,.2f} 元，请核对后重新收款",
        )
    allocations = [(session, quote.unpaid_amount), *((d, d.owed_amount) for d in quote.debts)]
    if session.is_inside and quote.unpaid_amount:
        lifecycle.store_price(session, quote.price)
        session.paid_through = exit_time
    payment = record_receipt(scope, lot, allocations, form.payment_mode)
    release_if_settled(scope, lot, event)
    return payment.id


def _describe_allocations(lot: ParkingLot, allocations: Sequence[Allocation]) -> str:
    (session, amount), *debts = allocations
    end_time = session.exited_at or session.paid_through
    parts = []
    if amount and end_time:
        parts.append(f"{lot.name}停车费 {format_span(TimeSpan(session.started_at, end_time))}")
    if debts:
        parts.append(f"补缴停车欠费 {sum(debt_amount for _, debt_amount in debts):.2f} 元")
    return "，".join(parts)


def _cancel_receipt(scope: EstateScope, payment: Payment) -> None:
    """The sessions owe again what the receipt paid."""
    parts = scope.select(ParkingPayment).filter_by(payment_id=payment.id)
    for part in scope.session.scalars(parts.order_by(ParkingPayment.parking_session_id)).all():
        session = scope.lock(ParkingSession, part.parking_session_id)
        session.paid_amount -= part.amount
        session.paid_through = None
        part.is_cancelled = True


def _find_paid_amount_differences(scope: EstateScope) -> Iterator[str]:
    receipts = (
        select(ParkingPayment.parking_session_id, func.sum(ParkingPayment.amount).label("amount"))
        .join(Payment, Payment.id == ParkingPayment.payment_id)
        .where(scope.owns(ParkingPayment), IS_VALID)
        .group_by(ParkingPayment.parking_session_id)
        .subquery()
    )
    received_amount = func.coalesce(receipts.c.amount, ZERO)
    differences = (
        select(ParkingSession, received_amount)
        .outerjoin(receipts, receipts.c.parking_session_id == ParkingSession.id)
        .where(scope.owns(ParkingSession), ParkingSession.paid_amount != received_amount)
    )
    for session, amount in scope.session.execute(differences):
        yield (
            f"{session.subject} 的停车记录 {session.id} 已缴 {session.paid_amount:,.2f} 元，"
            f"有效收据合计 {amount:,.2f} 元"
        )


RECEIPT_CANCELLATION = CancellationHook(ParkingSession.__tablename__, _cancel_receipt)
PAID_AMOUNT_CHECK = ReconciliationCheck("停车费与收据一致", _find_paid_amount_differences)
