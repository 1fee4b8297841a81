"""What a shift should hold in each payment mode, against what was counted."""

import hashlib
from collections.abc import Mapping
from decimal import Decimal

from sqlalchemy import func, or_, select

from jubo.billing.models import INCOME_TYPE_LABELS
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import PaymentMode
from jubo.payments.closings.coverage import Shift
from jubo.payments.closings.models import IS_IN_FORCE, DailyClosing
from jubo.payments.closings.schemas import CategoryLine, CountForm, ModeLine, ShiftPreview
from jubo.payments.models import IS_BOOKED, Payment, PaymentTender
from jubo.payments.payout_models import IS_PAYOUT_BOOKED, PAYOUT_KIND_LABELS, Payout


def count_shift(
    scope: EstateScope, shift: Shift, cashier_name: str, form: CountForm
) -> ShiftPreview:
    opening_float = form.opening_float
    if opening_float is None:
        opening_float = _find_handed_over_float(scope, shift.cashier_id)
    counted_amounts = {count.payment_mode: count.amount for count in form.counts}
    lines = _build_lines(scope, shift, opening_float, counted_amounts)
    receipts = scope.session.execute(
        select(func.count().filter(IS_BOOKED), func.count().filter(~IS_BOOKED))
        .add_columns(func.min(Payment.created_at), func.max(Payment.created_at))
        .where(*shift.match_receipts())
    ).one()
    payouts = scope.session.execute(
        select(func.count().filter(IS_PAYOUT_BOOKED))
        .add_columns(func.min(Payout.created_at), func.max(Payout.created_at))
        .where(*shift.match_payouts())
    ).one()
    times = [value for value in (*receipts[2:], *payouts[1:]) if value]
    counted_cash = lines[0].counted_amount
    content = (shift, [(line.received_amount, line.paid_out_amount) for line in lines])
    return ShiftPreview(
        cashier_name=cashier_name,
        start_time=min(times, default=None),
        end_time=max(times, default=None),
        receipt_count=receipts[0],
        void_count=receipts[1],
        payout_count=payouts[0],
        received_amount=sum(line.received_amount for line in lines),
        paid_out_amount=sum(line.paid_out_amount for line in lines),
        difference_amount=sum(line.difference_amount or ZERO for line in lines),
        has_difference=any(line.difference_amount for line in lines),
        opening_float=opening_float,
        retained_float=form.retained_float,
        handed_in_amount=None if counted_cash is None else counted_cash - form.retained_float,
        lines=lines,
        categories=list_categories(scope, shift),
        digest=hashlib.sha256(repr(content).encode()).hexdigest(),
    )


def list_categories(scope: EstateScope, shift: Shift) -> list[CategoryLine]:
    receipts = scope.session.execute(
        select(Payment.income_type, func.count(), func.sum(Payment.amount))
        .where(IS_BOOKED, *shift.match_receipts())
        .group_by(Payment.income_type)
        .order_by(Payment.income_type.nulls_first())
    )
    payouts = scope.session.execute(
        select(Payout.kind, func.count(), func.sum(Payout.amount))
        .where(IS_PAYOUT_BOOKED, *shift.match_payouts())
        .group_by(Payout.kind)
        .order_by(Payout.kind.desc())
    )
    rows = [
        *((INCOME_TYPE_LABELS[x] if x else "账单与预存款", *sums) for x, *sums in receipts),
        *((PAYOUT_KIND_LABELS[kind], count, -amount) for kind, count, amount in payouts),
    ]
    return [CategoryLine(label=x, document_count=count, amount=amount) for x, count, amount in rows]


def _sum_tenders(scope: EstateScope, shift: Shift) -> dict[int, Decimal]:
    query = (
        select(PaymentTender.payment_mode, func.sum(PaymentTender.amount))
        .join_from(Payment, PaymentTender, PaymentTender.payment_id == Payment.id)
        .where(IS_BOOKED, *shift.match_receipts())
    )
    return dict(scope.session.execute(query.group_by(PaymentTender.payment_mode)).all())


def _build_lines(
    scope: EstateScope,
    shift: Shift,
    opening_float: Decimal,
    counted_amounts: Mapping[PaymentMode, Decimal | None],
) -> list[ModeLine]:
    """Return the line of cash, and then that of each other mode that the shift used."""
    received_amounts = _sum_tenders(scope, shift)
    paid_out_amounts = dict(
        scope.session.execute(
            select(Payout.payment_mode, func.sum(Payout.amount))
            .where(IS_PAYOUT_BOOKED, *shift.match_payouts())
            .group_by(Payout.payment_mode)
        ).all()
    )
    lines = []
    for mode in map(PaymentMode, sorted({PaymentMode.CASH, *received_amounts, *paid_out_amounts})):
        received, paid_out = received_amounts.get(mode, ZERO), paid_out_amounts.get(mode, ZERO)
        expected = received - paid_out + (opening_float if mode == PaymentMode.CASH else ZERO)
        counted = counted_amounts.get(mode)
        lines.append(
            ModeLine(
                payment_mode=mode,
                received_amount=received,
                paid_out_amount=paid_out,
                expected_amount=expected,
                counted_amount=counted,
                difference_amount=None if counted is None else counted - expected,
            )
        )
    return lines


def _find_handed_over_float(scope: EstateScope, cashier_id: int | None) -> Decimal:
    """Return what the latest closing that involves the cashier left in their drawer."""
    if cashier_id is None:
        return ZERO
    closing = scope.session.scalar(
        scope.select(DailyClosing)
        .where(or_(DailyClosing.cashier_id == cashier_id, DailyClosing.successor_id == cashier_id))
        .where(IS_IN_FORCE)
        .order_by(DailyClosing.id.desc())
        .limit(1)
    )
    is_holder = closing is not None and closing.successor_id in (None, cashier_id)
    return closing.retained_float if closing and is_holder else ZERO
