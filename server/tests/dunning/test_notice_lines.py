from datetime import date
from decimal import Decimal

from jubo.billing.models import BillingKind
from jubo.core.dates import get_month_end
from jubo.dunning.notices import PAGE_LINE_LIMIT, join_periods
from jubo.payments.payables import Payable


def build_bill(month, property_name="101"):
    start_date = date(2026, month, 1)
    end_date = get_month_end(start_date)
    amount = Decimal(100)
    names = (1, 1, property_name, 1, "物业费")
    return Payable(1, BillingKind.RECURRING, *names, start_date, end_date, end_date, amount, amount)


def test_paid_month_separates_two_lines():
    lines = join_periods([build_bill(4), build_bill(1), build_bill(2)])
    assert [(line.start_date.month, line.principal_amount) for line in lines] == [
        (1, 200),
        (4, 100),
    ]


def test_lines_past_one_page_are_summed_in_the_last():
    lines = join_periods(build_bill(1, str(number)) for number in range(30))
    assert (len(lines), lines[-1].item_name) == (PAGE_LINE_LIMIT, "共 19 项")
    assert sum(line.principal_amount for line in lines) == 3000
