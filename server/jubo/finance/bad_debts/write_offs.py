"""Write-offs and their reinstatement. Unlike a waiver, a write-off does not forgive the debt."""

from collections.abc import Collection, Sequence

from sqlalchemy import func, literal, or_, select, update
from sqlalchemy.dialects.postgresql import insert

from jubo.audit.service import record_audit
from jubo.billing.bill_queries import match_overdue
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillingKind
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError
from jubo.core.lists import ListQuery, match_selected_ids, match_values
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.bad_debts.models import BadDebt
from jubo.finance.bad_debts.schemas import BadDebtFilters, BadDebtRow, DebtSelectionForm
from jubo.ledger.accounts import Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.service import Posting, post_entries, reverse_entries
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.approval_models import ApprovalLine, ApprovalRequest, RequestKind
from jubo.payments.approvals import submit_request
from jubo.payments.payables import Payable, load_payables
from jubo.payments.recording import BillChange, PenaltyChange, change_bills, change_penalties
from jubo.properties.queries import select_matching_property_ids


class DebtChangedError(ConflictError):
    def __init__(self, bill_ids: Collection[int], user_message: str) -> None:
        super().__init__(f"one of bills {sorted(bill_ids)} has changed", user_message=user_message)


def request_write_off(scope: EstateScope, form: DebtSelectionForm) -> int:
    scope.check_ids(Party, [form.party_id])
    bills = _load_overdue_bills(scope, form.party_id, form.bill_ids)
    lines = [
        ApprovalLine(
            bill_id=bill.id,
            principal_amount=bill.outstanding_amount,
            penalty_amount=ZERO,
            discount_amount=ZERO,
            prepayment_amount=ZERO,
        )
        for bill in bills
    ]
    request = ApprovalRequest(
        kind=RequestKind.WRITE_OFF,
        party_id=form.party_id,
        subject=f"{'、'.join(sorted({bill.item_name for bill in bills}))} {len(bills)} 张账单",
        amount=sum(line.principal_amount for line in lines),
        payout_amount=ZERO,
        is_bill_reopened=False,
    )
    return submit_request(scope, request, form.reason, lines)


def apply_write_off(scope: EstateScope, request: ApprovalRequest) -> None:
    """Take the bills, and their penalties with them, out of the arrears and the checkout."""
    lines = select(ApprovalLine.bill_id, ApprovalLine.principal_amount)
    amounts = dict(scope.session.execute(lines.where(ApprovalLine.request_id == request.id)).all())
    bills = _load_overdue_bills(scope, request.party_id, amounts)
    if {bill.id: bill.outstanding_amount for bill in bills} != amounts:
        raise DebtChangedError(amounts, "申请之后欠费金额有变化，请驳回后重新申请")
    change_bills(scope, [BillChange(x.id, written_off=x.outstanding_amount) for x in bills])
    change_penalties(scope, [PenaltyChange(bill, is_open=False) for bill in bills])
    postings = [
        Posting(
            Account.BAD_DEBT,
            Account.RECEIVABLE,
            bill.outstanding_amount,
            source_type=ApprovalRequest.__tablename__,
            source_id=request.id,
            bill_id=bill.id,
            party_id=bill.party_id,
            property_id=bill.property_id,
        )
        for bill in bills
    ]
    post_entries(scope, get_current_date(), postings)
    _store_bad_debts(scope, amounts)


def reinstate_debts(scope: EstateScope, form: DebtSelectionForm) -> int:
    """Return the party's id. The bills can then be paid like any others."""
    party = scope.get(Party, form.party_id)
    changes = reinstate_bills(scope, party.id, form.bill_ids)
    if len(changes) < len(set(form.bill_ids)):
        raise DebtChangedError(form.bill_ids, "有账单没有核销，或者已经恢复，请刷新后重试")
    total = -sum(change.written_off for change in changes)
    subject = f"{party.name} {len(changes)} 张账单 {total:,.2f} 元"
    record_audit(scope, "恢复已核销的欠费", subject, entity=party, after={"reason": form.reason})
    return party.id


def reinstate_bills(
    scope: EstateScope, party_id: int, bill_ids: Collection[int]
) -> list[BillChange]:
    """Reverse the write-offs today. The penalty then accrues as if they had never been made."""
    conditions = (match_ids(Bill.id, bill_ids), Bill.party_id == party_id)
    is_locked = match_ids(Bill.id, lock_bills(scope, *conditions))
    rows = scope.session.execute(
        select(Bill.id, Bill.written_off_amount).where(is_locked, Bill.written_off_amount > 0)
    )
    amounts = dict(rows.all())
    changes = [BillChange(bill_id, written_off=-amount) for bill_id, amount in amounts.items()]
    change_bills(scope, changes)
    scope.session.execute(
        update(BadDebt)
        .where(match_ids(BadDebt.bill_id, amounts))
        .values(reinstatement_date=get_current_date())
    )
    reverse_entries(
        scope,
        match_ids(LedgerEntry.bill_id, amounts),
        LedgerEntry.debit_account == Account.BAD_DEBT,
    )
    return changes


def build_bad_debt_query(scope: EstateScope, filters: BadDebtFilters) -> ListQuery[BadDebtRow]:
    conditions = [scope.owns(BadDebt), *match_values({Bill.party_id: filters.party_id})]
    if keyword := filters.keyword:
        conditions.append(
            or_(
                match_selected_ids(Bill.party_id, select_matching_party_ids(scope, keyword)),
                match_selected_ids(Bill.property_id, select_matching_property_ids(scope, keyword)),
            )
        )
    recovered_amount = func.greatest(Bill.paid_amount - BadDebt.prior_paid_amount, 0)
    debts = (
        select(
            Bill.party_id.label("id"),
            func.array_agg(Bill.property_name.distinct()).label("property_names"),
            func.count().label("bill_count"),
            func.max(BadDebt.write_off_date).label("write_off_date"),
            func.sum(BadDebt.amount).label("amount"),
            func.sum(recovered_amount).label("recovered_amount"),
            func.sum(Bill.written_off_amount).label("written_off_amount"),
        )
        .join_from(BadDebt, Bill, Bill.id == BadDebt.bill_id)
        .where(*conditions)
        .group_by(Bill.party_id)
        .subquery()
    )
    amounts = {name: debts.c[name] for name in ("amount", "recovered_amount", "written_off_amount")}
    return ListQuery(
        row_type=BadDebtRow,
        rows=select(debts, Party.name, Party.phone).join_from(debts, Party, Party.id == debts.c.id),
        key=debts.c.id,
        conditions=[],
        default_order=(debts.c.write_off_date.desc(), debts.c.id),
        sort_columns={"write_off_date": debts.c.write_off_date, **amounts},
        total_columns=amounts,
    )


def _load_overdue_bills(
    scope: EstateScope, party_id: int | None, bill_ids: Collection[int]
) -> Sequence[Payable]:
    bills = load_payables(
        scope,
        get_current_date(),
        match_ids(Bill.id, bill_ids),
        Bill.party_id == party_id,
        Bill.kind != BillingKind.DEPOSIT,
        match_overdue(),
    )
    if len(bills) < len(set(bill_ids)):
        raise DebtChangedError(bill_ids, "只能核销已逾期的欠费：有账单未到期、已结清或属于押金")
    return bills


def _store_bad_debts(scope: EstateScope, bill_ids: Collection[int]) -> None:
    values = {
        "estate_id": Bill.estate_id,
        "bill_id": Bill.id,
        "write_off_date": literal(get_current_date()),
        "amount": Bill.written_off_amount,
        "prior_paid_amount": Bill.paid_amount,
    }
    bills = select(*values.values()).where(match_ids(Bill.id, bill_ids))
    statement = insert(BadDebt).from_select(list(values), bills)
    updates = {
        "reinstatement_date": None,
        "amount": func.greatest(BadDebt.amount, statement.excluded.amount),
    }
    scope.session.execute(statement.on_conflict_do_update(None, ["bill_id"], set_=updates))
