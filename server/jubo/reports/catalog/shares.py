"""Facts about bills: what was receivable, paid and overdue on a date."""

from collections.abc import Mapping

from sqlalchemy import (
    ColumnElement,
    Subquery,
    func,
    literal_column,
    select,
)

from jubo.billing.models import Bill
from jubo.core.lists import AnySelect, Column
from jubo.parties.models import Party
from jubo.properties.models import Property
from jubo.reports.definitions import Detail, Facts, Field, Selection, build_link
from jubo.reports.dimensions import BUILDING, ESTATE, ITEM, MONTH, PROPERTY, YEAR
from jubo.reports.summaries.models import BillShare

PropertyCounts = Mapping[str, ColumnElement[bool]]

RECEIVABLE = BillShare.paid_amount + BillShare.written_off_amount + BillShare.outstanding_amount
"""应收. It equals billed less credited, discounted and waived."""

_COLUMNS = {
    ESTATE: BillShare.estate_id,
    MONTH: BillShare.month,
    YEAR: BillShare.month,
    ITEM: BillShare.billing_item_id,
    BUILDING: BillShare.property_id,
    PROPERTY: BillShare.property_id,
}
BILL_FIELDS = (
    Field("property_name", "房产", "text"),
    Field("payer_name", "缴费人", "text"),
    Field("item_name", "账单", "text"),
    Field("period", "计费期间", "text"),
)


def describe_bills(page: Subquery) -> AnySelect:
    return select(
        Bill.property_name,
        build_link(Property, Bill.property_id).label("property_name_link"),
        Bill.payer_name,
        build_link(Party, Bill.party_id).label("payer_name_link"),
        Bill.item_name,
        build_link(Bill, Bill.id).label("item_name_link"),
        func.concat(
            func.to_char(Bill.start_date, "YYYY-MM-DD 至 "),
            func.to_char(Bill.end_date, "YYYY-MM-DD"),
        ).label("period"),
        Bill.due_date,
    ).join_from(page, Bill, Bill.id == page.c.bill_id)


_SHARE_DETAIL = Detail(
    (BillShare.month, BillShare.bill_id),
    lambda page: describe_bills(page).add_columns(
        func.to_char(page.c.month, "YYYY-MM").label("month")
    ),
    (*BILL_FIELDS, Field("month", "分摊到", "text")),
)
_OVERDUE_DETAIL = Detail(
    (BillShare.due_date, BillShare.bill_id),
    describe_bills,
    (*BILL_FIELDS, Field("due_date", "缴费期限", "text")),
    is_grouped=True,
)


def select_fee_shares(
    selection: Selection,
    measures: Mapping[str, Column],
    *conditions: ColumnElement[bool],
    property_counts: PropertyCounts | None = None,
) -> Facts:
    """The shares of the selected months. A deposit is not a fee."""
    # A list, unlike a range, lets the index skip each month's earlier states.
    is_in_period = BillShare.month.in_(MONTH.list_period_keys(selection.period))
    return Facts(
        [is_in_period, *_match_state(selection), ~BillShare.is_deposit, *conditions],
        _COLUMNS,
        measures,
        _SHARE_DETAIL,
        property_counts or {},
    )


def select_overdue_shares(
    selection: Selection,
    measures: Mapping[str, Column],
    *conditions: ColumnElement[bool],
    property_counts: PropertyCounts | None = None,
) -> Facts:
    """欠费: outstanding at the end of the as-of date, on bills that were due before it."""
    index_conditions = (
        BillShare.outstanding_amount != literal_column("0"),
        BillShare.last_date > BillShare.due_date,
    )
    is_overdue = BillShare.due_date < selection.as_of_date
    return Facts(
        [*index_conditions, *_match_state(selection), is_overdue, *conditions],
        _COLUMNS,
        measures,
        _OVERDUE_DETAIL,
        property_counts or {},
    )


def _match_state(selection: Selection) -> list[ColumnElement[bool]]:
    day = selection.as_of_date
    return [BillShare.first_date <= day, BillShare.last_date >= day]
