"""The export that compares each room's fees across years (房间费用对比)."""

from collections import defaultdict
from datetime import date
from typing import Annotated, Self

import pydantic

from jubo.audit.service import record_audit
from jubo.auth.permissions import check_permission
from jubo.core.dates import MAXIMUM_DATE, MINIMUM_DATE, DateRange, get_current_date
from jubo.core.inputs import RequestInput
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome, JobReference
from jubo.jobs.service import enqueue_job
from jubo.push.service import send_push
from jubo.reports.aggregation import aggregate_report
from jubo.reports.catalog.receivables import COLLECTION_REPORT
from jubo.reports.definitions import Field, Figures, Selection
from jubo.reports.dimensions import BUILDING, ITEM, PROPERTY, Dimension
from jubo.reports.exports import write_table
from jubo.reports.permissions import EXPORT_REPORTS
from jubo.reports.selections import ReportParameterError, describe_key, prepare_reading
from jubo.reports.tables import Table, create_list_reader

TITLE = "房间费用对比"
YEAR_LIMIT = 6
_COMPARED_FIELDS = {"receivable": "应收", "paid": "已缴", "outstanding": "未缴"}

Year = Annotated[int, pydantic.Field(ge=MINIMUM_DATE.year, le=MAXIMUM_DATE.year)]


class FeeComparisonForm(RequestInput):
    start_year: Year = pydantic.Field(title="开始年份")
    end_year: Year = pydantic.Field(title="结束年份")
    building_id: Id | None = pydantic.Field(default=None, title="楼栋")
    billing_item_id: Id | None = pydantic.Field(default=None, title="收费项目")

    @pydantic.model_validator(mode="after")
    def check_years(self) -> Self:
        if not 2 <= len(self.years) <= YEAR_LIMIT:
            raise ReportParameterError("end_year", f"请选择连续的 2 到 {YEAR_LIMIT} 个年份")
        return self

    @property
    def years(self) -> range:
        return range(self.start_year, self.end_year + 1)


def start_fee_comparison(scope: EstateScope, form: FeeComparisonForm) -> JobReference:
    record_audit(scope, "导出报表", f"{TITLE}，{form.start_year} 至 {form.end_year} 年")
    return enqueue_job(scope, FEE_COMPARISON_JOB, form, f"导出{TITLE}")


def _build_table(scope: EstateScope, form: FeeComparisonForm) -> Table:
    prepare_reading(scope, [scope.estate_id])
    today = get_current_date()
    keys = {BUILDING: form.building_id, ITEM: form.billing_item_id}
    filters: dict[Dimension, int] = {
        dimension: key for dimension, key in keys.items() if key is not None
    }
    fields = [Field("label", PROPERTY.label, "text")]
    rows: dict[int, Figures] = defaultdict(dict)
    totals: Figures = {}
    for year in form.years:
        period = DateRange(date(year, 1, 1), date(year, 12, 31))
        selection = Selection(scope, [scope.estate_id], period, today, filters)
        aggregate = aggregate_report(COLLECTION_REPORT, selection, PROPERTY)
        for name, label in _COMPARED_FIELDS.items():
            fields.append(Field(f"{name}_{year}", f"{year}年{label}"))
            totals[f"{name}_{year}"] = aggregate.totals[name]
            for property_id, row in aggregate.rows.items():
                rows[property_id][f"{name}_{year}"] = row[name]
        if year > form.start_year:
            fields.append(Field(f"change_{year}", f"{year}年应收比上年"))
    labels = PROPERTY.load_labels(scope, rows)
    zeros = dict.fromkeys(totals, 0)
    ordered_rows = [{**zeros, **rows[key], "label": label} for key, label in labels.items()]
    for row in (*ordered_rows, totals):
        for year in form.years[1:]:
            row[f"change_{year}"] = row[f"receivable_{year}"] - row[f"receivable_{year - 1}"]
    conditions = [f"截至：{today}", *(describe_key(scope, *item) for item in filters.items())]
    read_rows = create_list_reader(ordered_rows)
    return Table(TITLE, selection, conditions, fields, len(ordered_rows), totals, read_rows)


def _run_export(
    scope: EstateScope, form: FeeComparisonForm, report_progress: ProgressReporter
) -> JobOutcome:
    check_permission(scope.actor, EXPORT_REPORTS)
    return write_table(scope, _build_table(scope, form), report_progress)


def _announce_outcome(scope: EstateScope, _form: FeeComparisonForm, outcome: JobOutcome) -> None:
    payload = {"result": outcome.result_code, "message": outcome.message, "data": outcome.file_path}
    send_push(scope, "cost_years_export", payload, user_id=scope.user_id)


FEE_COMPARISON_JOB = JobType("fee_comparison", FeeComparisonForm, _run_export, _announce_outcome)
