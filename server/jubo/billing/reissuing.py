"""Voiding of one bill, alone or together with the bills that replace it."""

from collections.abc import Sequence
from datetime import date
from decimal import Decimal
from typing import Any

from sqlalchemy import or_, select

from jubo.audit.service import record_audit
from jubo.billing.bill_queries import IS_CALCULATED
from jubo.billing.bill_schemas import ReissueForm
from jubo.billing.issuing import DraftBill, DraftCalculation, issue_bills
from jubo.billing.locking import lock_bills
from jubo.billing.models import (
    SINGLE_CHARGE_KINDS,
    Bill,
    BillCalculation,
    BillCredit,
    BillingItem,
    BillingKind,
    BillRunSkip,
    PayerRole,
)
from jubo.billing.payers import Payer, PayerSpan
from jubo.billing.planning import RunRequest
from jubo.billing.pricing import Calculation
from jubo.billing.runs import execute_run
from jubo.billing.stored_inputs import REMAINDER_KEY, price_stored_inputs
from jubo.billing.voiding import AlreadyVoidError, BillTotals, void_bills
from jubo.core.dates import ONE_DAY, DateRange, get_month_end
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.jobs.definitions import ignore_progress
from jubo.parties.service import lock_party
from jubo.properties.models import Property


class ReissueError(RefusalError):
    def __init__(self, bill: Bill, user_message: str, field: str | None = None) -> None:
        super().__init__(
            f"bill {bill.id} cannot be reissued as requested",
            user_message=user_message,
            field=field,
        )


def void_bill(scope: EstateScope, bill_id: int, reason: str) -> BillTotals:
    bill = _lock_bill(scope, bill_id)
    totals = void_bills(scope, Bill.id == bill.id, reason)
    record_audit(
        scope, "作废账单", f"{bill.description}：{totals}", entity=bill, after={"reason": reason}
    )
    return totals


def reissue_bill(scope: EstateScope, bill_id: int, form: ReissueForm) -> BillTotals:
    """Void the bill with its adjustments, and issue what replaces them; or do neither."""
    bill = _lock_bill(scope, bill_id, form.party_id)
    if bill.adjusted_bill_id is not None:
        raise ReissueError(bill, "补差账单不能单独重开，请重开它的原账单")
    item = scope.get(BillingItem, bill.billing_item_id)
    calculation = _load_latest_calculation(scope, bill)
    voided = void_bills(scope, Bill.id == bill.id, form.reason)
    if form.party_id is None:
        totals = _recalculate_bill(scope, item, bill, calculation)
    else:
        party = lock_party(scope, form.party_id)
        payer = Payer(party.id, party.name)
        drafts = _transfer_bill(bill, calculation, voided.amount, payer, form.change_date)
        totals = BillTotals(len(issue_bills(scope, item, drafts, bill.bill_run_id)), voided.amount)
    subject = f"{bill.description}：作废 {voided}；重开 {totals}"
    record_audit(scope, "作废并重开账单", subject, entity=bill, after=dict(form))
    return totals


def _lock_bill(scope: EstateScope, bill_id: int, new_party_id: int | None = None) -> Bill:
    lock_bills(scope, Bill.id == bill_id, new_party_id=new_party_id)
    bill = scope.lock(Bill, bill_id)
    if bill.voided_at:
        raise AlreadyVoidError(bill)
    return bill


def _load_latest_calculation(scope: EstateScope, bill: Bill) -> BillCalculation:
    """Return the bill's calculation, or that of its latest adjustment or credit."""
    is_in_family = or_(Bill.id == bill.id, Bill.adjusted_bill_id == bill.id)
    rows = scope.session.execute(
        select(Bill.calculation_id, BillCredit.calculation_id)
        .outerjoin(BillCredit, BillCredit.bill_id == Bill.id)
        .where(is_in_family, Bill.voided_at.is_(None))
    )
    return scope.get(BillCalculation, max(value for row in rows for value in row if value))


def _recalculate_bill(
    scope: EstateScope, item: BillingItem, bill: Bill, calculation: BillCalculation
) -> BillTotals:
    if not scope.session.scalar(select(IS_CALCULATED).where(Bill.id == bill.id)):
        raise ReissueError(bill, "这张账单的金额不是按标准算出的，请作废后重新开单或导入")
    request = _build_request(scope, bill, calculation)
    run = execute_run(scope, item, request, f"重开 {bill.property_name}", ignore_progress)
    if run.skipped_count or not run.bill_count:
        reason = scope.session.scalar(
            select(BillRunSkip.reason).where(BillRunSkip.bill_run_id == run.id)
        )
        raise ReissueError(bill, f"不能重开：{reason or '按现在的绑定，这段时间无需出账'}")
    return BillTotals(run.bill_count, run.total_amount)


def _build_request(scope: EstateScope, bill: Bill, calculation: BillCalculation) -> RunRequest:
    conditions = [scope.owns(Property), Property.id == bill.property_id]
    if bill.kind == BillingKind.RECURRING:
        return RunRequest(bill.period, conditions, day_limits=bill.period)
    if bill.kind in SINGLE_CHARGE_KINDS:
        return RunRequest(
            bill.period,
            conditions,
            billing_standard_id=calculation.inputs["billing_standard_id"],
            payer_role=PayerRole(calculation.inputs["payer_role"]),
        )
    # Usage belongs to the month of its reading, which may be later than one payer's part of it.
    reading_date = date.fromisoformat(calculation.inputs["end_date"])
    month = DateRange(reading_date.replace(day=1), get_month_end(reading_date))
    return RunRequest(month, conditions)


def _transfer_bill(
    bill: Bill, stored: BillCalculation, amount: Decimal, payer: Payer, change_date: date | None
) -> list[DraftBill]:
    """Return bills that sum to `amount`: the days from `change_date` on, or all, go to `payer`."""
    if payer.party_id == bill.party_id:
        raise ReissueError(bill, "新的缴费人与原缴费人相同", "party_id")
    if amount == 0:
        raise ReissueError(bill, "这张账单已全部冲减，无需重开")
    if change_date is None or change_date == bill.start_date:
        return draft_replacements(bill, stored, amount, [PayerSpan(bill.period, payer)])
    if bill.kind != BillingKind.RECURRING or bill.is_opening:
        raise ReissueError(bill, "只有按标准算出的周期性账单能按日期拆分", "change_date")
    if not bill.start_date < change_date <= bill.end_date:
        raise ReissueError(bill, f"变更日期必须在 {bill.period} 之内", "change_date")
    former_payer = Payer(bill.party_id, bill.payer_name)
    spans = [
        PayerSpan(DateRange(bill.start_date, change_date - ONE_DAY), former_payer),
        PayerSpan(DateRange(change_date, bill.end_date), payer),
    ]
    return draft_replacements(bill, stored, amount, spans)


def draft_replacements(
    bill: Bill, stored: BillCalculation, amount: Decimal, spans: Sequence[PayerSpan]
) -> list[DraftBill]:
    """Divide `amount` among `spans`, which cover the bill. A span without a payer is not billed."""
    if len(spans) == 1:
        lines = [*stored.lines, f"由{bill.payer_name}的账单转来：{amount} 元"]
        calculations = [DraftCalculation(stored.inputs, Calculation(amount, lines))]
    else:
        calculations = _split_amount(stored.inputs, amount, [span.days for span in spans])
    return [
        DraftBill(
            bill.property_id,
            bill.property_name,
            payer,
            days,
            calculation,
            meter_id=bill.meter_id,
            remark=bill.remark,
            is_opening=bill.is_opening,
            penalty_start_date=bill.penalty_start_date,
            import_batch_id=bill.import_batch_id,
            # A later part cannot be due before it starts.
            due_date=max(bill.due_date, days.start_date) if index else bill.due_date,
        )
        for index, ((days, payer, _), calculation) in enumerate(
            zip(spans, calculations, strict=True)
        )
        if payer and calculation.result.amount
    ]


def _split_amount(
    inputs: dict[str, Any], total: Decimal, periods: Sequence[DateRange]
) -> list[DraftCalculation]:
    """Price each period but the last from the stored inputs; the last takes the remainder."""
    parts, remainder, line = [], total, f"原账单 {total} 元"
    for days in periods[:-1]:
        part = price_stored_inputs(inputs, days)
        if part.result.amount > remainder:
            lines = [*part.result.lines, f"不超过原账单的未缴金额：{remainder} 元"]
            part = DraftCalculation(part.inputs, Calculation(remainder, lines))
        parts.append(part)
        remainder -= part.result.amount
        line += f" − {days} 的 {part.result.amount} 元"
    listed = price_stored_inputs(inputs, periods[-1])
    result = Calculation(remainder, [f"{line} = {remainder} 元"])
    return [
        *parts,
        DraftCalculation({**listed.inputs, REMAINDER_KEY: listed.result.amount}, result),
    ]
