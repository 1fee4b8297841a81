"""Reports of the money received, by day and by month."""

from dataclasses import replace

from jubo.reports.catalog import movements
from jubo.reports.definitions import Chart, Facts, Field, GroupedReport, Selection
from jubo.reports.dimensions import BUILDING, CASHIER, DAY, INCOME_TYPE, ITEM, MODE, MONTH
from jubo.reports.schemas import ReportName
from jubo.reports.summaries.models import AccountMovement

CATEGORY = "收款"


def _select_receipts(selection: Selection) -> list[Facts]:
    measures = {
        **movements.build_receipt_measures(current_months=None),
        "refunded": -movements.restrict_amount(~AccountMovement.is_increase),
    }
    return [movements.select_funds(selection, measures)]


DAILY_RECEIPTS_REPORT = GroupedReport(
    name=ReportName.DAILY_RECEIPTS,
    title="收款日报",
    category=CATEGORY,
    note="按入账日期统计，各列都已减去退款、作废和红冲。按费用在入账当月之前、之内、之后分为往期、当期、"
    "预收（含预存款）。用预存款缴费不再算一次收款。资金净额 = 实收 + 押金，不减其他支出。",
    period_kind="days",
    filters=(MODE, CASHIER, ITEM),
    groupings=(MODE, CASHIER, ITEM, DAY),
    fields=(
        *movements.RECEIPT_FIELDS,
        Field("net", "资金净额", calculate=lambda row: row["received"] + row["deposit"]),
        Field("refunded", "已减退款"),
    ),
    select_facts=_select_receipts,
    chart=Chart(("earlier", "current", "advance", "penalty", "other"), "stacked-bar"),
)
MONTHLY_RECEIPTS_REPORT = replace(
    DAILY_RECEIPTS_REPORT,
    name=ReportName.MONTHLY_RECEIPTS,
    title="收款月报",
    period_kind="months",
    groupings=(MONTH, MODE, CASHIER, ITEM, INCOME_TYPE, BUILDING),
)
