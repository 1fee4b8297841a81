"""Everything that one party owes and was asked for, as a lawyer needs it."""

from collections.abc import Collection

from sqlalchemy import func, select

from jubo.billing.models import Bill
from jubo.core.dates import get_current_date
from jubo.core.lists import build_output
from jubo.core.money import ZERO, format_amount_in_capitals
from jubo.core.scope import EstateScope
from jubo.dunning.models import DunningContact, match_demand
from jubo.estates.service import get_estate
from jubo.finance.bad_debts.limitation import BillHistory, calculate_expiry_date, load_demands
from jubo.finance.bad_debts.models import BadDebt
from jubo.finance.bad_debts.schemas import DebtAmounts, Debtor, DebtStatement, StatementBill
from jubo.finance.bad_debts.write_offs import reinstate_bills
from jubo.parties.models import Party
from jubo.payments.balances import load_prepayments
from jubo.payments.payables import Payable, load_payables

_COPIED_NAMES = (
    "id",
    "property_name",
    "item_name",
    "start_date",
    "end_date",
    "due_date",
    "amount",
    "penalty_amount",
)


def build_debt_statement(scope: EstateScope, party_id: int) -> DebtStatement:
    party, estate = scope.get(Party, party_id), get_estate(scope)
    bills = _list_bills(scope, party_id)
    totals = DebtAmounts(
        **{x: sum((getattr(bill, x) for bill in bills), ZERO) for x in DebtAmounts.model_fields}
    )
    attachment_count = func.jsonb_array_length(DunningContact.attachments)
    first_due_date = min((bill.due_date for bill in bills), default=get_current_date())
    demands = scope.session.execute(
        select(*DunningContact.__table__.c, attachment_count.label("attachment_count"))
        .where(DunningContact.party_id == party_id, DunningContact.contact_date > first_due_date)
        .where(match_demand())
        .order_by(DunningContact.contact_date, DunningContact.id)
    )
    total_amount = totals.principal_amount + totals.penalty_amount
    return DebtStatement(
        estate_name=estate.name,
        operator_name=estate.operator_name,
        as_of_date=get_current_date(),
        debtor=build_output(scope, Debtor, party),
        bills=bills,
        totals=totals,
        total_amount=total_amount,
        total_in_capitals=format_amount_in_capitals(total_amount),
        prepayment_balance=sum(load_prepayments(scope, [party_id])[party_id].values(), ZERO),
        demands=demands.all(),
    )


def _list_bills(scope: EstateScope, party_id: int) -> list[StatementBill]:
    rows = scope.session.execute(
        select(Bill.id, Bill.written_off_amount, Bill.due_date, Bill.created_at)
        .add_columns(BadDebt.write_off_date, BadDebt.reinstatement_date)
        .outerjoin_from(Bill, BadDebt, BadDebt.bill_id == Bill.id)
        .where(Bill.party_id == party_id)
    ).all()
    histories = {bill_id: BillHistory._make(values) for bill_id, _, *values in rows}
    written_off_ids = {row.id for row in rows if row.written_off_amount}
    demands = load_demands(scope, [party_id])[party_id]
    return [
        StatementBill(
            **{name: getattr(bill, name) for name in _COPIED_NAMES},
            settled_amount=bill.amount - bill.outstanding_amount,
            principal_amount=bill.outstanding_amount,
            expiry_date=calculate_expiry_date(histories[bill.id], demands),
            is_written_off=bill.id in written_off_ids,
            penalty_lines=bill.penalty.lines if bill.penalty else [],
        )
        for bill in _load_debts(scope, party_id, written_off_ids)
        if bill.id
    ]


def _load_debts(
    scope: EstateScope, party_id: int, written_off_ids: Collection[int]
) -> list[Payable]:
    """Written-off bills are reinstated and rolled back, so they owe what the checkout would ask."""
    today = get_current_date()
    with scope.session.begin_nested() as savepoint:
        if written_off_ids:
            reinstate_bills(scope, party_id, written_off_ids)
        debts = load_payables(scope, today, Bill.party_id == party_id, Bill.due_date < today)
        savepoint.rollback()
    return debts
