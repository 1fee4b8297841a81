from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.permits import closing, plans, queries, renewals, service, suspensions
from jubo.parking.permits.permissions import EDIT_PERMIT_PLANS, EDIT_PERMITS, VIEW_PERMITS
from jubo.parking.permits.plans import PermitPlanForm, PermitPlanRow, PermitPlanUpdateForm
from jubo.parking.permits.schemas import (
    ClosingQuoteForm,
    OpeningQuoteForm,
    ParkingPermitForm,
    ParkingPermitUpdateForm,
    PermitBilling,
    PermitClosingForm,
    PermitClosingQuote,
    PermitDetail,
    PermitFilters,
    PermitQuote,
    PermitRow,
    RenewalForm,
    RenewalQuoteForm,
    SuspensionForm,
)

router = APIRouter(tags=["parkingPermits"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_PERMITS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_PERMITS)]
PlanScope = Annotated[EstateScope, require_estate(EDIT_PERMIT_PLANS)]


@router.get("/permit-plans")
def list_permit_plans(
    scope: ViewScope, filters: QueryString[ListParameters]
) -> Envelope[Page[PermitPlanRow]]:
    return Envelope(data=fetch_page(scope, plans.build_plan_query(scope, filters), filters))


@router.post("/permit-plans")
def create_permit_plan(
    scope: PlanScope, form: FormBody[PermitPlanForm]
) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=plans.create_plan(scope, form).id), message="已保存")


@router.put("/permit-plans/{plan_id}")
def update_permit_plan(
    scope: PlanScope, plan_id: Id, form: FormBody[PermitPlanUpdateForm]
) -> Envelope[None]:
    plans.update_plan(scope, plan_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/permit-plans/{plan_id}")
def delete_permit_plan(scope: PlanScope, plan_id: Id) -> Envelope[None]:
    plans.delete_plan(scope, plan_id)
    return Envelope(data=None, message="已删除")


@router.get("/parking-permits")
def list_permits(
    scope: ViewScope, filters: QueryString[PermitFilters]
) -> Envelope[Page[PermitRow]]:
    return Envelope(data=fetch_page(scope, queries.build_permit_query(scope, filters), filters))


@router.post("/parking-permits")
def open_permit(scope: EditScope, form: FormBody[ParkingPermitForm]) -> Envelope[PermitBilling]:
    return _reply_with_billing(renewals.open_permit(scope, form))


@router.post("/parking-permits/quote")
def quote_permit_opening(
    scope: EditScope, form: FormBody[OpeningQuoteForm]
) -> Envelope[PermitQuote]:
    return Envelope(data=renewals.quote_opening(scope, form))


@router.get("/parking-permits/{permit_id}")
def get_permit(scope: ViewScope, permit_id: Id) -> Envelope[PermitDetail]:
    return Envelope(data=queries.get_permit_detail(scope, permit_id))


@router.put("/parking-permits/{permit_id}")
def update_permit(
    scope: EditScope, permit_id: Id, form: FormBody[ParkingPermitUpdateForm]
) -> Envelope[None]:
    service.update_permit(scope, permit_id, form)
    return Envelope(data=None, message="已保存")


@router.post("/parking-permits/{permit_id}/renewals")
def renew_permit(
    scope: EditScope, permit_id: Id, form: FormBody[RenewalForm]
) -> Envelope[PermitBilling]:
    return _reply_with_billing(renewals.renew_permit(scope, permit_id, form))


@router.post("/parking-permits/{permit_id}/renewals/quote")
def quote_permit_renewal(
    scope: EditScope, permit_id: Id, form: FormBody[RenewalQuoteForm]
) -> Envelope[PermitQuote]:
    return Envelope(data=renewals.quote_renewal(scope, permit_id, form))


@router.delete("/parking-permits/{permit_id}/unpaid-bills")
def void_unpaid_permit_bills(scope: EditScope, permit_id: Id) -> Envelope[None]:
    renewals.void_unpaid_months(scope, permit_id, "取消月卡续费")
    return Envelope(data=None, message="已作废")


@router.post("/parking-permits/{permit_id}/suspensions")
def suspend_permit(
    scope: EditScope, permit_id: Id, form: FormBody[SuspensionForm]
) -> Envelope[None]:
    suspensions.suspend_permit(scope, permit_id, form)
    return Envelope(data=None, message="已报停，有效期已顺延")


@router.delete("/permit-suspensions/{suspension_id}")
def resume_permit(scope: EditScope, suspension_id: Id) -> Envelope[None]:
    suspensions.resume_permit(scope, suspension_id)
    return Envelope(data=None, message="已恢复使用")


@router.post("/parking-permits/{permit_id}/closing/quote")
def quote_permit_closing(
    scope: EditScope, permit_id: Id, form: FormBody[ClosingQuoteForm]
) -> Envelope[PermitClosingQuote]:
    return Envelope(data=closing.quote_closing(scope, permit_id, form.closing_date))


@router.post("/parking-permits/{permit_id}/closing")
def close_permit(
    scope: EditScope, permit_id: Id, form: FormBody[PermitClosingForm]
) -> Envelope[None]:
    request_count = closing.close_permit(scope, permit_id, form)
    return Envelope(data=None, message="已退卡，退款申请已提交" if request_count else "已退卡")


@router.delete("/parking-permits/{permit_id}/closing")
def reopen_permit(scope: EditScope, permit_id: Id) -> Envelope[None]:
    closing.reopen_permit(scope, permit_id)
    return Envelope(data=None, message="已撤销退卡")


def _reply_with_billing(billing: PermitBilling) -> Envelope[PermitBilling]:
    message = "账单已生成，缴清后生效" if billing.outstanding_amount else "已用预存款缴清"
    return Envelope(data=billing, message=message)
