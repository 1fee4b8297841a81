"""The two ways in which days leave a bill: a void with a reissue, or a credit with linked bills."""

from collections.abc import Mapping, Sequence
from decimal import Decimal

from sqlalchemy import exists, func, select
from sqlalchemy.orm import aliased

from jubo.billing.corrections import Credit, store_credits
from jubo.billing.issuing import DraftBill, DraftCalculation, issue_bills
from jubo.billing.models import Bill, BillCalculation, BillingItem
from jubo.billing.payers import Payer, PayerSpan
from jubo.billing.pricing import Calculation
from jubo.billing.reissuing import draft_replacements
from jubo.billing.stored_inputs import price_stored_inputs
from jubo.billing.voiding import HAS_SETTLEMENT, void_locked_bills
from jubo.core.bulk import match_ids
from jubo.core.dates import ONE_DAY, DateRange, get_current_date, get_month_end
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.payer_changes.calculation import Cut, calculate_cut, take_back_discount
from jubo.payments.payer_changes.calendar import PayerCalendar
from jubo.payments.payer_changes.schemas import BillChangeRow
from jubo.payments.penalty_models import BillPenalty

_REASON = "更换缴费人"
_LINKED_BILL = aliased(Bill)
_IS_REISSUABLE = (
    ~HAS_SETTLEMENT,
    ~Bill.is_opening,
    Bill.credited_amount == 0,
    Bill.adjusted_bill_id.is_(None),
    ~exists().where(_LINKED_BILL.adjusted_bill_id == Bill.id, _LINKED_BILL.voided_at.is_(None)),
    ~exists().where(
        BillPenalty.bill_id == Bill.id, BillPenalty.paid_amount + BillPenalty.waived_amount > 0
    ),
)


def move_days(
    scope: EstateScope,
    item: BillingItem,
    spans: Mapping[Bill, Sequence[PayerSpan]],
    *,
    is_prepaid_refunded: bool,
) -> list[BillChangeRow]:
    """Give each locked bill's days to the payers of its spans. Days without one are not billed."""
    if not spans:
        return []
    query = select(Bill.id).where(match_ids(Bill.id, (x.id for x in spans)), *_IS_REISSUABLE)
    reissuable_ids = set(scope.session.scalars(query))
    rows, cuts = [], []
    for bill, parts in spans.items():
        stored = scope.get(BillCalculation, bill.calculation_id)
        later_parts = parts[1:] if _is_own_span(bill, parts[0]) else parts
        if bill.id in reissuable_ids:
            drafts = draft_replacements(bill, stored, bill.amount, parts)
            rows.append(_describe_reissue(bill, later_parts, drafts))
            void_locked_bills(scope, [bill.id], _REASON)
            issue_bills(scope, item, drafts, bill.bill_run_id)
        else:
            cuts.append(
                calculate_cut(
                    bill, stored.inputs, later_parts, is_prepaid_refunded=is_prepaid_refunded
                )
            )
    for party_id in {cut.bill.party_id for cut in cuts if cut.refunded_amount}:
        own_cuts = [cut for cut in cuts if cut.bill.party_id == party_id]
        take_back_discount(own_cuts, _sum_unearned_discounts(scope, own_cuts))
    rows += _apply_cuts(scope, item, cuts)
    return _join_rows(sorted(rows, key=lambda row: row.start_date))


def bill_vacant_days(
    scope: EstateScope,
    item: BillingItem,
    bills: Sequence[Bill],
    before: PayerCalendar,
    after: PayerCalendar,
) -> list[BillChangeRow]:
    """Bill the days that an earlier cut left without a payer, and that now have one.

    A run would not: the period of the bill that was cut still counts as billed.
    """
    rows = []
    for bill in bills:
        if bill.cutoff_date is None or bill.adjusted_bill_id or bill.is_opening:
            continue
        inputs = scope.get(BillCalculation, bill.calculation_id).inputs
        cut_spans = before.split_by_item(DateRange(bill.cutoff_date, bill.end_date), item.id)
        for vacant in (span.days for span in cut_spans if span.payer is None):
            for days, payer, _ in after.split_by_item(vacant, item.id):
                calculation = price_stored_inputs(inputs, days)
                if payer and calculation.result.amount:
                    issue_bills(scope, item, [_draft_linked_bill(bill, payer, days, calculation)])
                    row = _describe_change(bill, [PayerSpan(days, payer)])
                    row.rebilled_amount = calculation.result.amount
                    rows.append(row)
    return rows


def _is_own_span(bill: Bill, span: PayerSpan) -> bool:
    return span.payer is not None and span.payer.party_id == bill.party_id


def _sum_unearned_discounts(scope: EstateScope, cuts: Sequence[Cut]) -> Decimal:
    """Add the discounts that the same receipts gave to the earlier periods of the same fee.

    If one of their bills was cut before, that refund has taken the discounts back already.
    """
    first = cuts[0].bill
    cut_ids = [cut.bill.id for cut in cuts]
    is_discounted = PaymentAllocation.discount_amount > 0
    payment_ids = (
        select(Payment.id)
        .join(PaymentAllocation, PaymentAllocation.payment_id == Payment.id)
        .where(match_ids(PaymentAllocation.bill_id, cut_ids), is_discounted)
        .where(Payment.voided_at.is_(None))
    )
    bill_ids = select(PaymentAllocation.bill_id).where(
        PaymentAllocation.payment_id.in_(payment_ids)
    )
    is_earlier = ~match_ids(Bill.id, cut_ids) & (Bill.end_date < cuts[0].days.start_date)
    earlier_amount, cut_count = scope.session.execute(
        select(func.sum(Bill.discounted_amount).filter(is_earlier), func.count(Bill.cutoff_date))
        .where(Bill.id.in_(bill_ids), Bill.property_id == first.property_id)
        .where(Bill.billing_item_id == first.billing_item_id)
    ).one()
    if cut_count:
        return ZERO
    return sum((cut.unearned_discount for cut in cuts), earlier_amount or ZERO)


def _apply_cuts(scope: EstateScope, item: BillingItem, cuts: Sequence[Cut]) -> list[BillChangeRow]:
    rows, credits, drafts = [], [], []
    for cut in cuts:
        bill, row = cut.bill, _describe_change(cut.bill, cut.spans)
        rows.append(row)
        pairs = list(zip(cut.spans, cut.rebilled_amounts, strict=True))
        if not any(amount for span, amount in pairs if not _is_own_span(bill, span)):
            continue
        bill.cutoff_date = cut.days.start_date
        row.unpaid_amount, row.refunded_amount = cut.unpaid_amount, cut.refunded_amount
        if amount := cut.unpaid_amount + cut.refunded_amount:
            line = f"{cut.days} 不再由{bill.payer_name}缴纳，冲减 {amount} 元"
            calculation = DraftCalculation(cut.inputs, Calculation(amount, [line]))
            credits.append(Credit(bill, calculation, amount, cut.refunded_amount))
        for (days, payer, _), amount in pairs:
            if payer and amount:
                line = f"由{bill.payer_name} {bill.period} 的账单转来：{amount} 元"
                calculation = DraftCalculation(cut.inputs, Calculation(amount, [line]))
                drafts.append(_draft_linked_bill(bill, payer, days, calculation))
                row.rebilled_amount += amount
    store_credits(scope, credits, _REASON)
    issue_bills(scope, item, drafts)
    return rows


def _draft_linked_bill(
    bill: Bill, payer: Payer, days: DateRange, calculation: DraftCalculation
) -> DraftBill:
    return DraftBill(
        bill.property_id,
        bill.property_name,
        payer,
        days,
        calculation,
        adjusted_bill_id=bill.adjusted_bill_id or bill.id,
        remark=_REASON,
        is_opening=bill.is_opening,
        # The newcomer could not have paid it earlier, so it is not overdue at once.
        due_date=max(bill.due_date, days.start_date, get_month_end(get_current_date())),
    )


def _join_rows(rows: Sequence[BillChangeRow]) -> list[BillChangeRow]:
    """Add up adjacent periods that change hands alike, so that a prepaid year is one row."""
    joined: list[BillChangeRow] = []
    for row in rows:
        if joined and _is_continuation(joined[-1], row):
            joined[-1].end_date = row.end_date
            joined[-1].unpaid_amount += row.unpaid_amount
            joined[-1].refunded_amount += row.refunded_amount
            joined[-1].rebilled_amount += row.rebilled_amount
        else:
            joined.append(row)
    return joined


def _is_continuation(previous: BillChangeRow, row: BillChangeRow) -> bool:
    first, second = (
        (x.payer_name, x.new_payer_name, bool(x.rebilled_amount)) for x in (previous, row)
    )
    return first == second and previous.end_date + ONE_DAY == row.start_date


def _describe_change(bill: Bill, spans: Sequence[PayerSpan]) -> BillChangeRow:
    moved_spans = [span for span in spans if not _is_own_span(bill, span)]
    names = dict.fromkeys(span.payer.name for span in moved_spans if span.payer)
    return BillChangeRow(
        item_name=bill.item_name,
        payer_name=bill.payer_name,
        start_date=moved_spans[0].days.start_date,
        end_date=moved_spans[-1].days.end_date,
        new_payer_name="、".join(names) or None,
    )


def _describe_reissue(
    bill: Bill, spans: Sequence[PayerSpan], drafts: Sequence[DraftBill]
) -> BillChangeRow:
    row = _describe_change(bill, spans)
    row.unpaid_amount = bill.amount
    for draft in drafts:
        if draft.payer.party_id == bill.party_id:
            row.unpaid_amount -= draft.calculation.result.amount
        else:
            row.rebilled_amount += draft.calculation.result.amount
    return row
