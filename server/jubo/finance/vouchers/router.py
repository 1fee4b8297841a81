from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.scope import EstateScope
from jubo.finance.totals.subjects import load_subjects
from jubo.finance.vouchers import chart, exports, schemas, statements, vouchers
from jubo.finance.vouchers.permissions import EDIT_ACCOUNT_MAPPINGS, EXPORT_VOUCHERS, VIEW_VOUCHERS
from jubo.jobs.schemas import JobReference
from jubo.jobs.service import enqueue_job

router = APIRouter(tags=["vouchers"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_VOUCHERS)]
ExportScope = Annotated[EstateScope, require_estate(EXPORT_VOUCHERS)]
MappingScope = Annotated[EstateScope, require_estate(EDIT_ACCOUNT_MAPPINGS)]


@router.get("/vouchers")
def get_vouchers(
    scope: ViewScope, parameters: QueryString[schemas.MonthParameters]
) -> Envelope[schemas.MonthVouchers]:
    return Envelope(data=vouchers.build_vouchers(scope, parameters.month))


@router.post("/vouchers/exports")
def export_vouchers(
    scope: ExportScope, form: FormBody[schemas.MonthParameters]
) -> Envelope[JobReference]:
    return Envelope(data=enqueue_job(scope, exports.VOUCHER_JOB, form, "导出凭证"))


@router.get("/month-statement")
def get_month_statement(
    scope: ViewScope, parameters: QueryString[schemas.MonthParameters]
) -> Envelope[schemas.MonthStatement]:
    return Envelope(data=statements.build_statement(scope, parameters.month))


@router.post("/month-statement/exports")
def export_month_statement(
    scope: ExportScope, form: FormBody[schemas.MonthParameters]
) -> Envelope[JobReference]:
    return Envelope(data=enqueue_job(scope, exports.STATEMENT_JOB, form, "导出月末余额表"))


@router.get("/account-mappings")
def list_account_mappings(scope: ViewScope) -> Envelope[list[schemas.AccountMappingRow]]:
    return Envelope(data=list(chart.load_chart(scope, load_subjects(scope)).values()))


@router.put("/account-mappings")
def save_account_mapping(
    scope: MappingScope, form: FormBody[schemas.AccountMappingForm]
) -> Envelope[None]:
    chart.save_account_mapping(scope, form)
    return Envelope(data=None, message="已保存")
