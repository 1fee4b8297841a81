"""Waivers of outstanding principal and of penalties."""

from collections.abc import Sequence

from jubo.billing.models import Bill, BillingKind
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.service import Posting, post_entries
from jubo.payments.approval_models import ApprovalLine, ApprovalRequest
from jubo.payments.approval_schemas import LineInput
from jubo.payments.errors import RequestExceedsLimitError
from jubo.payments.payables import Payable, load_payables
from jubo.payments.recording import BillChange, PenaltyChange, change_bills, change_penalties


def plan_waiver(
    scope: EstateScope, party_id: int, inputs: Sequence[LineInput]
) -> list[ApprovalLine]:
    lines = [
        ApprovalLine(**item.model_dump(), discount_amount=ZERO, prepayment_amount=ZERO)
        for item in inputs
    ]
    _load_checked_payables(scope, party_id, lines)
    return lines


def apply_waiver(
    scope: EstateScope, request: ApprovalRequest, lines: Sequence[ApprovalLine]
) -> None:
    """A penalty enters the ledger only when it is paid, so its waiver has no entry."""
    assert request.party_id is not None
    pairs = list(zip(lines, _load_checked_payables(scope, request.party_id, lines), strict=True))
    change_bills(scope, [BillChange(line.bill_id, waived=line.principal_amount) for line in lines])
    change_penalties(
        scope,
        [
            PenaltyChange(
                bill,
                waived_amount=line.penalty_amount,
                is_open=(line.principal_amount, line.penalty_amount)
                != (bill.outstanding_amount, bill.penalty_amount),
            )
            for line, bill in pairs
        ],
    )
    postings = [
        Posting(
            Account.WAIVER,
            Account.RECEIVABLE,
            line.principal_amount,
            source_type=ApprovalRequest.__tablename__,
            source_id=request.id,
            bill_id=bill.id,
            party_id=bill.party_id,
            property_id=bill.property_id,
        )
        for line, bill in pairs
        if line.principal_amount
    ]
    post_entries(scope, get_current_date(), postings)


def _load_checked_payables(
    scope: EstateScope, party_id: int, lines: Sequence[ApprovalLine]
) -> list[Payable]:
    """Return the bill of each line, or refuse if one does not owe that much."""
    payables = load_payables(
        scope,
        get_current_date(),
        match_ids(Bill.id, (line.bill_id for line in lines)),
        Bill.party_id == party_id,
        Bill.kind != BillingKind.DEPOSIT,
    )
    bills = {payable.id: payable for payable in payables}
    for line in lines:
        if (bill := bills.get(line.bill_id)) is None:
            raise RequestExceedsLimitError("有账单已经缴清、作废或属于押金，可减免的金额", ZERO)
        bill_name = f"{bill.property_name} {bill.start_date} 起的{bill.item_name}"
        if line.principal_amount > bill.outstanding_amount:
            raise RequestExceedsLimitError(f"{bill_name}未缴的本金", bill.outstanding_amount)
        if line.penalty_amount > bill.penalty_amount:
            raise RequestExceedsLimitError(f"{bill_name}未缴的违约金", bill.penalty_amount)
    return [bills[line.bill_id] for line in lines]
