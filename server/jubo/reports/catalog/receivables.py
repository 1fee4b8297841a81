"""Reports of what was billed, collected and left unpaid."""

from dataclasses import replace
from datetime import timedelta

from sqlalchemy import ColumnElement, case

from jubo.core.lists import Column
from jubo.reports.catalog import movements
from jubo.reports.catalog.shares import RECEIVABLE, select_fee_shares, select_overdue_shares
from jubo.reports.definitions import (
    Chart,
    Facts,
    Field,
    GroupedReport,
    Selection,
    create_rate_field,
    restrict_measure,
)
from jubo.reports.dimensions import BUILDING, ITEM, MONTH, PROPERTY, YEAR
from jubo.reports.schemas import ReportName
from jubo.reports.summaries.models import AccountClass, AccountMovement, BillShare

CATEGORY = "应收与欠费"
AGE_LIMITS = (30, 90, 180, 365)
"""The last overdue day of each ageing bucket but the open-ended one."""
_AGE_RANGES = list(zip((0, *AGE_LIMITS), (*AGE_LIMITS, None), strict=True))
AGE_FIELDS = [
    Field(f"age_{after + 1}", f"{after + 1}–{limit} 天" if limit else f"{after} 天以上")
    for after, limit in _AGE_RANGES
]
_SETTLEMENT_MEASURES: dict[str, Column] = {
    "receivable": RECEIVABLE,
    "paid": BillShare.paid_amount,
    "written_off": BillShare.written_off_amount,
    "outstanding": BillShare.outstanding_amount,
}
_AS_OF_NOTE = "不填截至日期时，已月结的月份算到期末，其他算到今天。"


def _select_receivables(selection: Selection) -> list[Facts]:
    measures = {name: _SETTLEMENT_MEASURES[name] for name in ("receivable", "paid", "outstanding")}
    return [
        select_fee_shares(selection, measures),
        movements.select_funds(selection, movements.build_receipt_measures(selection.period)),
    ]


RECEIVABLES_REPORT = GroupedReport(
    name=ReportName.RECEIVABLES,
    title="应收实收汇总",
    category=CATEGORY,
    note="应收、已缴、未缴按费用所属的月份统计，已缴含预存款抵扣。实收是所选月份里入账的收款减退款，"
    "按费用在所选月份之前、之内、之后分为往期、当期、预收（含预存款），不含押金。" + _AS_OF_NOTE,
    has_as_of_date=True,
    filters=(BUILDING, ITEM),
    searched_dimension=PROPERTY,
    groupings=(ITEM, MONTH, BUILDING, PROPERTY),
    fields=(
        Field("receivable", "应收"),
        Field("paid", "已缴"),
        Field("outstanding", "未缴"),
        *movements.RECEIPT_FIELDS,
    ),
    select_facts=_select_receivables,
    chart=Chart(("receivable", "received")),
)


def select_settlements(selection: Selection) -> list[Facts]:
    return [select_fee_shares(selection, _SETTLEMENT_MEASURES)]


def _select_collection(selection: Selection) -> list[Facts]:
    counts = {"billed_count": RECEIVABLE > 0, "unsettled_count": BillShare.paid_amount < RECEIVABLE}
    return [select_fee_shares(selection, _SETTLEMENT_MEASURES, property_counts=counts)]


SETTLEMENT_FIELDS = (
    Field("receivable", "应收"),
    Field("paid", "已缴"),
    Field("written_off", "核销"),
    Field("outstanding", "未缴"),
    create_rate_field("collection_rate", "收缴率", "paid", "receivable"),
)
COLLECTION_REPORT = GroupedReport(
    name=ReportName.COLLECTION,
    title="收缴率",
    category=CATEGORY,
    note="收缴率 = 所选月份的费用到截至日期已缴的金额 ÷ 应收。"
    "户收缴率 = 缴清的房产数 ÷ 有应收的房产数。" + _AS_OF_NOTE,
    has_as_of_date=True,
    filters=(BUILDING, ITEM),
    searched_dimension=PROPERTY,
    groupings=(BUILDING, ITEM, MONTH, PROPERTY),
    fields=(
        *SETTLEMENT_FIELDS,
        Field("billed_count", "应收户数", "count"),
        Field(
            "settled_count",
            "缴清户数",
            "count",
            lambda row: row["billed_count"] - row["unsettled_count"],
        ),
        create_rate_field("settled_rate", "户收缴率", "settled_count", "billed_count"),
    ),
    select_facts=_select_collection,
    chart=Chart(("collection_rate", "settled_rate")),
)


def _select_recovery(selection: Selection) -> list[Facts]:
    start_date, end_date = selection.period
    at_period_end = replace(selection, as_of_date=min(end_date, selection.as_of_date))
    is_money = movements.match_account(AccountClass.FUNDS)
    paid = case((is_money, AccountMovement.amount), else_=-AccountMovement.amount)
    return [
        movements.select_movements(
            {"recovered": paid},
            movements.match_account(AccountClass.FUNDS, AccountClass.PREPAYMENT),
            movements.match_counter(AccountClass.FEE_BILL),
            movements.match_posting_dates(selection),
            AccountMovement.month < start_date,
        ),
        select_overdue_shares(
            at_period_end,
            {"remaining": BillShare.outstanding_amount},
            BillShare.month < start_date,
            ~BillShare.is_deposit,
        ),
    ]


RECOVERY_REPORT = GroupedReport(
    name=ReportName.RECOVERY,
    title="清欠率",
    category=CATEGORY,
    note="往期欠费是所选月份之前的费用，不含已减免和核销的部分。"
    "清欠率 = 所选月份里收回的往期欠费 ÷ 往期欠费。",
    filters=(BUILDING, ITEM),
    searched_dimension=PROPERTY,
    groupings=(BUILDING, ITEM, PROPERTY),
    fields=(
        Field("earlier", "往期欠费", calculate=lambda row: row["recovered"] + row["remaining"]),
        Field("recovered", "已收回"),
        Field("remaining", "期末仍欠"),
        create_rate_field("recovery_rate", "清欠率", "recovered", "earlier"),
    ),
    select_facts=_select_recovery,
    chart=Chart(("recovered", "remaining"), "stacked-bar"),
)


def _select_arrears(selection: Selection) -> list[Facts]:
    def match_older(day_count: int) -> ColumnElement[bool]:
        return BillShare.due_date < selection.as_of_date - timedelta(days=day_count)

    measures: dict[str, Column] = {"overdue": BillShare.outstanding_amount}
    for field, (after, limit) in zip(AGE_FIELDS, _AGE_RANGES, strict=True):
        is_in_bucket = match_older(after) & ~match_older(limit) if limit else match_older(after)
        measures[field.name] = restrict_measure(BillShare.outstanding_amount, is_in_bucket)
    counts = {"overdue_count": BillShare.outstanding_amount > 0}
    return [select_overdue_shares(selection, measures, property_counts=counts)]


ARREARS_REPORT = GroupedReport(
    name=ReportName.ARREARS,
    title="欠费账龄",
    category=CATEGORY,
    note="欠费是截至日期当天结束时仍未缴、且已过缴费期限的本金，不含违约金。账龄从缴费期限的次日算起。",
    period_kind="none",
    has_as_of_date=True,
    filters=(BUILDING, ITEM),
    searched_dimension=PROPERTY,
    groupings=(BUILDING, ITEM, PROPERTY),
    fields=(Field("overdue", "欠费"), *AGE_FIELDS, Field("overdue_count", "欠费户数", "count")),
    select_facts=_select_arrears,
    chart=Chart([field.name for field in AGE_FIELDS], "stacked-bar"),
)


def _select_allocation(selection: Selection) -> list[Facts]:
    measures = {
        "billed": BillShare.billed_amount,
        "discounted": BillShare.discounted_amount,
        "waived": BillShare.waived_amount,
        "credited": BillShare.credited_amount,
        "receivable": RECEIVABLE,
        "paid": BillShare.paid_amount,
    }
    return [select_fee_shares(selection, measures, ~BillShare.is_opening)]


ALLOCATION_REPORT = GroupedReport(
    name=ReportName.ALLOCATION,
    title="收入分摊",
    category=CATEGORY,
    note="每张账单平均分摊到计费期间的各个自然月，不足一个月的按天数折算。不含押金和导入的期初欠费。"
    + _AS_OF_NOTE,
    has_as_of_date=True,
    filters=(BUILDING, ITEM),
    searched_dimension=PROPERTY,
    groupings=(MONTH, YEAR, ITEM, BUILDING, PROPERTY),
    fields=(
        Field("billed", "账单金额"),
        Field("discounted", "优惠"),
        Field("waived", "减免"),
        Field("credited", "冲减"),
        Field("receivable", "分摊收入"),
        Field("paid", "其中已缴"),
    ),
    select_facts=_select_allocation,
    chart=Chart(("receivable", "paid")),
)
