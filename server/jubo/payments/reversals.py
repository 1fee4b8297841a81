"""Reversal (红冲) of a closed receipt or expense, and the move of a receipt to the right bills."""

from sqlalchemy import select

from jubo.billing.models import Bill
from jubo.core.dates import get_current_date
from jubo.core.dry_run import discard_changes
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.parties.service import lock_party
from jubo.payments.approval_models import ApprovalRequest, RequestKind
from jubo.payments.approval_schemas import (
    ExpenseReversalForm,
    MoveTarget,
    ReversalForm,
    ReversalTerms,
)
from jubo.payments.approvals import submit_request
from jubo.payments.balances import load_prepayments
from jubo.payments.checkout import load_selected_bills
from jubo.payments.checkout_schemas import CheckoutInput, CheckoutLine, TenderInput
from jubo.payments.closings.coverage import IS_RECEIPT_REVERSIBLE
from jubo.payments.hooks import MoveHook, RequestHandler
from jubo.payments.models import Payment, PaymentAllocation, PaymentTender
from jubo.payments.offers import load_offers
from jubo.payments.payout_models import Payout, PayoutKind
from jubo.payments.payouts import check_expense_reversal, reverse_expense, store_payouts
from jubo.payments.quoting import calculate_settlement
from jubo.payments.recording import DraftPayment, record_payments
from jubo.payments.settings import get_settings
from jubo.payments.statements import Statement
from jubo.payments.voiding import (
    PaymentNotVoidableError,
    cancel_payments,
    lock_payments,
    withdraw_future_bills,
)


def preview_reversal(scope: EstateScope, terms: ReversalTerms) -> Statement:
    with discard_changes(scope):
        return _reverse_payment(scope, terms, reason="")


def request_reversal(scope: EstateScope, form: ReversalForm) -> int:
    statement = preview_reversal(scope, form)
    payment = scope.get(Payment, form.payment_id)
    request = ApprovalRequest(
        kind=RequestKind.PAYMENT_MOVE if form.target else RequestKind.PAYMENT_REVERSAL,
        party_id=payment.party_id,
        counterparty_name=None if payment.party_id else payment.payer_name,
        payment_id=payment.id,
        subject=f"收据 {payment.receipt_number}",
        amount=payment.amount + payment.prepayment_used_amount,
        terms=form.model_dump(mode="json", include=set(ReversalTerms.model_fields)),
        statement=statement.model_dump(mode="json"),
    )
    return submit_request(scope, request, form.reason)


def request_expense_reversal(scope: EstateScope, form: ExpenseReversalForm) -> int:
    payout = scope.get(Payout, form.payout_id)
    check_expense_reversal(scope, payout)
    request = ApprovalRequest(
        kind=RequestKind.EXPENSE_REVERSAL,
        counterparty_name=payout.payee_name,
        subject=f"支出单 {payout.payout_sequence}：{payout.subject}",
        amount=payout.amount,
        terms={"payout_id": payout.id},
    )
    return submit_request(scope, request, form.reason)


def _carry_out_reversal(scope: EstateScope, request: ApprovalRequest) -> None:
    terms = ReversalTerms.model_validate(request.terms)
    request.statement = _reverse_payment(scope, terms, request.reason).model_dump(mode="json")
    payment = scope.get(Payment, terms.payment_id)
    payouts = [
        Payout(
            kind=PayoutKind.REVERSAL,
            party_id=payment.party_id,
            payee_name=payment.payer_name,
            subject=f"红冲收据 {payment.receipt_number}",
            payment_mode=tender.payment_mode,
            amount=tender.amount,
            cashier_id=payment.created_by_id,
            cashier_name=payment.cashier_name,
        )
        for tender in _load_tenders(scope, payment)
    ]
    store_payouts(scope, payouts, request)


def _reverse_payment(scope: EstateScope, terms: ReversalTerms, reason: str) -> Statement:
    target = terms.target
    scope.check_ids(Payment, [terms.payment_id])
    [payment] = lock_payments(
        scope,
        [terms.payment_id],
        target.bill_ids if target else (),
        target.party_id if target else None,
    )
    if not scope.session.scalar(select(IS_RECEIPT_REVERSIBLE).where(Payment.id == payment.id)):
        raise PaymentNotVoidableError(payment, "的日结还没有确认，可以作废，不需要红冲")
    statement = _describe_reversal(scope, payment)
    cancel_payments(scope, [payment], reason, is_void=False)
    if target:
        _move_payment(scope, payment, target, statement)
    withdraw_future_bills(scope, [payment.id])
    statement.total_amount = statement.sum_lines()
    return statement


def _describe_reversal(scope: EstateScope, payment: Payment) -> Statement:
    statement = Statement(total_label="账面资金变动")
    rows = scope.session.execute(
        select(Bill, PaymentAllocation.amount + PaymentAllocation.penalty_amount)
        .join(PaymentAllocation, PaymentAllocation.bill_id == Bill.id)
        .where(PaymentAllocation.payment_id == payment.id)
        .order_by(PaymentAllocation.id)
    )
    for bill, amount in rows:
        statement.add_line("恢复为未缴", bill.description, -amount)
    if payment.subject:
        statement.add_line("冲销收入", payment.subject, -payment.amount)
    statement.add_line("扣回预存款", payment.payer_name, -payment.prepayment_added_amount)
    statement.add_line("退回预存款", payment.payer_name, payment.prepayment_used_amount)
    return statement


def _move_payment(
    scope: EstateScope, payment: Payment, target: MoveTarget, statement: Statement
) -> None:
    """Issue a receipt with the same money, date and cashier. What is left becomes prepayment."""
    if not payment.amount:
        raise RefusalError(
            f"payment {payment.id} has no tenders",
            user_message="这张收据全部由预存款抵扣，没有可以调账的款项，请直接红冲",
        )
    party = lock_party(scope, target.party_id)
    checkout = CheckoutInput(
        party_id=party.id,
        lines=[CheckoutLine(bill_id=bill_id) for bill_id in set(target.bill_ids)],
        tenders=_load_tenders(scope, payment),
        is_excess_kept=True,
    )
    business_date = payment.business_date
    payables = load_selected_bills(scope, checkout, business_date)
    offers = load_offers(scope, checkout, business_date, is_locking=False)
    settlement = calculate_settlement(checkout, payables, {}, offers)
    balance = sum(load_prepayments(scope, [party.id])[party.id].values(), ZERO)
    remark = f"由收据 {payment.receipt_number} 调账转入"
    draft = DraftPayment(party, settlement, balance, remark, replaced_payment_id=payment.id)
    [replacement] = record_payments(
        scope, get_settings(scope), business_date, [draft], posting_date=get_current_date()
    )
    replacement.created_by_id, replacement.cashier_name = (
        payment.created_by_id,
        payment.cashier_name,
    )
    for hook in scope.context.registry.get_all(MoveHook):
        hook.handle(scope, payment, replacement)
    for line in settlement.settled_lines:
        statement.add_line(f"改缴{party.name}的账单", line.payable.description, line.paid_amount)
    statement.add_line("存入预存款", party.name, settlement.excess_amount)
    statement.notes.append(f"将另开一张收据，到账日期仍为 {business_date}，违约金按这一天计算。")


def _load_tenders(scope: EstateScope, payment: Payment) -> list[TenderInput]:
    rows = scope.session.execute(
        select(PaymentTender.payment_mode, PaymentTender.amount, PaymentTender.reference)
        .where(PaymentTender.payment_id == payment.id)
        .order_by(PaymentTender.id)
    )
    return [TenderInput(**row._asdict()) for row in rows]


REVERSAL_HANDLERS = (
    RequestHandler(RequestKind.PAYMENT_REVERSAL, _carry_out_reversal),
    RequestHandler(RequestKind.PAYMENT_MOVE, _carry_out_reversal),
    RequestHandler(RequestKind.EXPENSE_REVERSAL, reverse_expense),
)
