"""Giving up a permit, with a refund of its unused days."""

import uuid
from collections.abc import Iterator, Mapping
from datetime import date
from decimal import Decimal
from fractions import Fraction
from typing import NamedTuple

from sqlalchemy import select

from jubo.audit.service import update_audited
from jubo.auth.permissions import check_permission
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill
from jubo.core.dates import MAXIMUM_DATE, ONE_DAY, DateRange, get_current_date
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.money import ZERO, round_amount
from jubo.core.scope import EstateScope
from jubo.parking.permits.models import ParkingPermit, PermitPeriod
from jubo.parking.permits.renewals import void_unpaid_months
from jubo.parking.permits.schemas import PermitClosingForm, PermitClosingQuote
from jubo.parking.permits.service import (
    describe_permit,
    load_vehicles,
    lock_open_account,
    replace_vehicles,
)
from jubo.parking.permits.validity import PermitAccount, load_account, refresh_permits
from jubo.payments.approval_schemas import LineInput, PaymentRefundForm
from jubo.payments.approvals import request_payment_refund
from jubo.payments.models import PaymentAllocation
from jubo.payments.permissions import REQUEST_REFUNDS
from jubo.payments.refunds import list_refundable_lines


class _MonthRefund(NamedTuple):
    bill_id: int | None
    """None for opening days, which were paid outside the system."""
    amount: Decimal
    line: str


def quote_closing(scope: EstateScope, permit_id: int, closing_date: date) -> PermitClosingQuote:
    account = load_account(scope, permit_id, is_locking=False)
    refunds = list(_plan_refunds(account, closing_date))
    lines = [refund.line for refund in reversed(refunds)] or ["没有未用的天数"]
    if unpaid_count := sum(month.outstanding_amount > 0 for month in account.months):
        lines.append(f"未缴的 {unpaid_count} 张账单将作废")
    amount = sum((refund.amount for refund in refunds), ZERO)
    return PermitClosingQuote(amount=amount, calculation_lines=lines)


def close_permit(scope: EstateScope, permit_id: int, form: PermitClosingForm) -> int:
    """End the permit at once, and return the number of refund requests that were submitted."""
    bill_ids = select(PermitPeriod.bill_id).where(PermitPeriod.parking_permit_id == permit_id)
    lock_bills(scope, Bill.id.in_(bill_ids))
    account = lock_open_account(scope, permit_id)
    refunds = list(_plan_refunds(account, form.closing_date))
    values = {"closing_date": form.closing_date, "closing_reason": form.reason}
    plates = describe_permit(scope, permit_id)
    update_audited(scope, account.permit, plates, values, action="月卡退卡")
    void_unpaid_months(scope, permit_id, f"退卡：{form.reason}")
    refresh_permits(scope, [permit_id])
    amounts = {item.bill_id: item.amount for item in refunds if item.bill_id and item.amount}
    if not (form.is_refunded and amounts):
        return 0
    check_permission(scope.actor, REQUEST_REFUNDS)
    lines_by_payment = dict(_split_by_payment(scope, amounts))
    for payment_id, lines in lines_by_payment.items():
        request = PaymentRefundForm(
            payment_id=payment_id,
            lines=lines,
            is_bill_reopened=False,
            payment_mode=form.payment_mode,
            reason=f"{plates} 退卡，用至 {form.closing_date}：{form.reason}"[:500],
            idempotency_key=uuid.uuid4().hex,
        )
        request_payment_refund(scope, request)
    return len(lines_by_payment)


def reopen_permit(scope: EstateScope, permit_id: int) -> None:
    """Undo a closing. The days that were refunded meanwhile stay lost."""
    permit = scope.lock(ParkingPermit, permit_id)
    if permit.closing_date is None:
        raise ConflictError(f"parking_permit {permit_id} is open", user_message="该月卡没有退卡")
    replace_vehicles(scope, permit, [vehicle.id for vehicle in load_vehicles(scope, permit_id)])
    values = {"closing_date": None, "closing_reason": None}
    update_audited(scope, permit, describe_permit(scope, permit_id), values, action="撤销退卡")
    refresh_permits(scope, [permit_id])


def _plan_refunds(account: PermitAccount, closing_date: date) -> Iterator[_MonthRefund]:
    """Yield, from the last month back, what was paid less the days used at the list price."""
    if closing_date < get_current_date() - ONE_DAY:
        raise RefusalError(
            f"closing_date {closing_date} is before yesterday",
            user_message="最后使用日期不能早于昨天",
            field="closing_date",
        )
    terms = account.terms
    later_days = DateRange(closing_date + ONE_DAY, MAXIMUM_DATE)
    unused_ranges = filter(None, map(later_days.intersect, terms.calculate_validity().ranges))
    unused_count = sum(days.day_count for days in unused_ranges)
    months = sorted(
        zip(terms.months, account.counted_months, terms.count_month_days(), strict=True),
        key=lambda item: item[0].run_start_date,
    )
    for _, month, days in reversed(months):
        if unused_count == 0:
            return
        used_count = max(days.kept_count - unused_count, 0)
        unused_count -= days.kept_count - used_count
        used_amount = round_amount(Fraction(month.amount) * used_count / days.full_count)
        amount = max(month.paid_amount - used_amount, ZERO)
        usage = "整月未用"
        if used_count:
            usage = (
                f"已用 {month.amount:.2f} × {used_count} ÷ {days.full_count} 天 = {used_amount} 元"
            )
        line = f"实缴 {month.paid_amount:.2f} 元，{usage}，退 {amount:.2f} 元"
        yield _MonthRefund(month.period.bill_id, amount, line)
    if unused_count:
        yield _MonthRefund(
            None, ZERO, f"导入的有效期还剩 {unused_count} 天，没有收据，不能在这里退款"
        )


def _split_by_payment(
    scope: EstateScope, amounts: Mapping[int, Decimal]
) -> Iterator[tuple[int, list[LineInput]]]:
    """Take each bill's refund from the receipts that paid it, the latest first."""
    remaining_amounts = dict(amounts)
    payment_ids = scope.session.scalars(
        select(PaymentAllocation.payment_id)
        .distinct()
        .where(PaymentAllocation.bill_id.in_(amounts))
        .order_by(PaymentAllocation.payment_id.desc())
    ).all()
    for payment_id in payment_ids:
        lines = []
        for line in list_refundable_lines(scope, payment_id):
            if amount := min(line.principal_amount, remaining_amounts.get(line.bill_id, ZERO)):
                remaining_amounts[line.bill_id] -= amount
                lines.append(LineInput(bill_id=line.bill_id, principal_amount=amount))
        if lines:
            yield payment_id, lines
