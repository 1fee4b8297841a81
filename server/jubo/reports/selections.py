"""Defaults, checks and wording of a report's filters."""

from collections.abc import Collection, Iterator
from datetime import date
from typing import Any

from sqlalchemy import ColumnElement, text

from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange, add_months, get_current_date, get_month_end, parse_month
from jubo.core.errors import InvalidInputError
from jubo.core.scope import EstateScope
from jubo.ledger.posting_dates import find_closed_through_date
from jubo.reports.definitions import Facts, Report, Selection
from jubo.reports.dimensions import ESTATE, Dimension
from jubo.reports.schemas import ReportParameters
from jubo.reports.summaries.refresh import refresh_summaries

DEFAULT_MONTH_COUNT = 12
MONTH_LIMIT = 36
DAY_LIMIT = 366


class ReportParameterError(InvalidInputError):
    def __init__(self, field: str, user_message: str) -> None:
        super().__init__({field: user_message}, user_message=user_message)


def prepare_reading(scope: EstateScope, estate_ids: Collection[int]) -> None:
    """Call this before reading the summaries."""
    refresh_summaries(scope, estate_ids)
    # With the default 4 MB, grouping by property and month spills to disk. And the page cost of
    # the lists would choose index scans that read a page once for each of its rows.
    scope.session.execute(text("SET LOCAL work_mem = '64MB'; SET LOCAL random_page_cost = 4"))


def create_selection(scope: EstateScope, report: Report, parameters: ReportParameters) -> Selection:
    period = _resolve_period(report, parameters)
    given_filters = {
        dimension: key
        for dimension in report.filters
        if (key := getattr(parameters, dimension.name)) is not None
    }
    selection = Selection(
        scope,
        [scope.estate_id],
        period,
        _resolve_as_of_date(scope, report, parameters, period),
        {**report.default_filters, **given_filters},
        parameters.keyword if report.searched_dimension else None,
    )
    prepare_reading(scope, selection.estate_ids)
    return selection


def build_conditions(
    report: Report, selection: Selection, facts: Facts
) -> list[ColumnElement[bool]]:
    scope, estate_column = selection.scope, facts.columns[ESTATE]
    conditions = [match_ids(estate_column, selection.estate_ids), *facts.conditions]
    for dimension, key in selection.filters.items():
        conditions.append(dimension.match_key(scope, facts.columns[dimension], key))
    if selection.keyword and (searched := report.searched_dimension):
        conditions.append(searched.match_keyword(scope, facts.columns[searched], selection.keyword))
    return conditions


def describe_selection(report: Report, selection: Selection) -> Iterator[str]:
    start_date, end_date = selection.period
    if report.period_kind == "months":
        yield f"期间：{start_date:%Y-%m} 至 {end_date:%Y-%m}"
    elif report.period_kind == "days":
        yield f"期间：{selection.period}"
    if report.has_as_of_date:
        yield f"截至：{selection.as_of_date}"
    for dimension, key in selection.filters.items():
        yield describe_key(selection.scope, dimension, key)
    if selection.keyword:
        yield f"搜索：{selection.keyword}"


def describe_key(scope: EstateScope, dimension: Dimension, key: Any) -> str:
    if key is None:
        return f"{dimension.label}：{dimension.null_label}"
    return f"{dimension.label}：{dimension.load_labels(scope, [key]).get(key, '已删除')}"


def _resolve_period(report: Report, parameters: ReportParameters) -> DateRange:
    today = get_current_date()
    if report.period_kind == "none":
        return DateRange(today, today)
    if report.period_kind == "days":
        end_date = parameters.end_date or max(today, parameters.start_date or today)
        period = DateRange(parameters.start_date or end_date, end_date)
        if not 0 < period.day_count <= DAY_LIMIT:
            message = f"结束日期不能早于开始日期，一次最多查询 {DAY_LIMIT} 天"
            raise ReportParameterError("end_date", message)
        return period
    last_month = parse_month(
        parameters.end_month or max(f"{today:%Y-%m}", parameters.start_month or "")
    )
    first_month = add_months(last_month, 1 - DEFAULT_MONTH_COUNT)
    if parameters.start_month:
        first_month = parse_month(parameters.start_month)
    period = DateRange(first_month, get_month_end(last_month))
    if not 0 < period.month_count <= MONTH_LIMIT:
        message = f"结束月份不能早于开始月份，一次最多查询 {MONTH_LIMIT} 个月"
        raise ReportParameterError("end_month", message)
    return period


def _resolve_as_of_date(
    scope: EstateScope, report: Report, parameters: ReportParameters, period: DateRange
) -> date:
    """A period that is closed stands as of its last day by default, so that it never changes."""
    today = get_current_date()
    if not report.has_as_of_date:
        return today
    if parameters.as_of_date is None:
        closed_date = find_closed_through_date(scope)
        return period.end_date if closed_date and period.end_date <= closed_date else today
    if parameters.as_of_date > today:
        raise ReportParameterError("as_of_date", "截至日期不能晚于今天")
    return parameters.as_of_date
