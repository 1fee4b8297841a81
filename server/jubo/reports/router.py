from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.scope import EstateScope
from jubo.jobs.schemas import JobReference
from jubo.reports import exports, fee_comparison, replies
from jubo.reports.catalog.index import REPORTS
from jubo.reports.fee_comparison import FeeComparisonForm
from jubo.reports.permissions import EXPORT_REPORTS, VIEW_REPORTS
from jubo.reports.schemas import ReportName, ReportParameters, ReportSummary, ReportTable
from jubo.reports.tables import build_table

router = APIRouter(tags=["reports"])

ViewerScope = Annotated[EstateScope, require_estate(VIEW_REPORTS)]
ExporterScope = Annotated[EstateScope, require_estate(EXPORT_REPORTS)]


@router.get("/reports")
def list_reports(_scope: ViewerScope) -> Envelope[list[ReportSummary]]:
    return Envelope(data=[replies.describe_report(report) for report in REPORTS.values()])


@router.get("/reports/{name}")
def get_report(
    scope: ViewerScope, name: ReportName, parameters: QueryString[ReportParameters]
) -> Envelope[ReportTable]:
    table = build_table(scope, REPORTS[name], parameters)
    return Envelope(data=replies.build_page(table, parameters.page, parameters.page_size))


@router.get("/reports/{name}/sheet")
def get_report_sheet(
    scope: ViewerScope, name: ReportName, parameters: QueryString[ReportParameters]
) -> Envelope[ReportTable]:
    return Envelope(data=replies.build_sheet(build_table(scope, REPORTS[name], parameters)))


@router.post("/reports/{name}/exports")
def start_report_export(
    scope: ExporterScope, name: ReportName, form: FormBody[ReportParameters]
) -> Envelope[JobReference]:
    return Envelope(data=exports.start_report_export(scope, name, form))


@router.post("/fee-comparison-exports")
def start_fee_comparison(
    scope: ExporterScope, form: FormBody[FeeComparisonForm]
) -> Envelope[JobReference]:
    reference = fee_comparison.start_fee_comparison(scope, form)
    return Envelope(data=reference, message="正在后台导出，完成后自动下载")
