"""The combined household bill."""

from sqlalchemy import func, select

from jubo.billing.bill_queries import IS_OUTSTANDING, select_explained_bills
from jubo.billing.bill_schemas import Statement, StatementLine, StatementParameters, StatementTotals
from jubo.billing.models import Bill
from jubo.core.dates import parse_months
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO, format_amount_in_capitals
from jubo.core.scope import EstateScope
from jubo.estates.service import get_estate
from jubo.parties.models import Party

LINE_LIMIT = 1000


class StatementTooLongError(RefusalError):
    def __init__(self, party_id: int) -> None:
        super().__init__(
            f"party {party_id} has more than {LINE_LIMIT} bills in the requested months",
            user_message=f"这些月份的账单超过 {LINE_LIMIT} 张，请缩短月份范围，或到账单列表导出",
        )


def build_statement(scope: EstateScope, parameters: StatementParameters) -> Statement:
    party = scope.get(Party, parameters.party_id)
    days = parse_months(parameters.start_month, parameters.end_month)
    reduced_amount = Bill.amount - Bill.paid_amount - Bill.outstanding_amount
    rows = scope.session.execute(
        select_explained_bills()
        .add_columns(reduced_amount.label("reduced_amount"))
        .where(Bill.party_id == party.id, Bill.voided_at.is_(None))
        .where(Bill.start_date <= days.end_date, Bill.end_date >= days.start_date)
        .order_by(Bill.property_id, Bill.start_date, Bill.billing_item_id, Bill.id)
        .limit(LINE_LIMIT + 1)
    )
    lines = [StatementLine.model_validate(row) for row in rows]
    if len(lines) > LINE_LIMIT:
        raise StatementTooLongError(party.id)
    totals = StatementTotals(
        **{
            name: sum((getattr(line, name) for line in lines), ZERO)
            for name in StatementTotals.model_fields
        }
    )
    earlier_amount = (
        scope.session.scalar(
            select(func.sum(Bill.outstanding_amount)).where(
                Bill.party_id == party.id, IS_OUTSTANDING, Bill.end_date < days.start_date
            )
        )
        or ZERO
    )
    due_amount = totals.outstanding_amount + earlier_amount
    estate = get_estate(scope)
    return Statement(
        estate_name=estate.name,
        operator_name=estate.operator_name,
        estate_phone=estate.phone,
        payer_name=party.name,
        **days._asdict(),
        lines=lines,
        totals=totals,
        earlier_outstanding_amount=earlier_amount,
        due_amount=due_amount,
        due_amount_in_capitals=format_amount_in_capitals(due_amount),
    )
