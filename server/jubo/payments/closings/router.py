from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.payments.approval_schemas import ApprovalForm
from jubo.payments.closings import periods, queries, shifts
from jubo.payments.closings.schemas import (
    ClosingDetail,
    ClosingFilters,
    ClosingForm,
    ClosingReasonForm,
    ClosingRow,
    CountForm,
    OpenShift,
    PeriodClosingForm,
    PeriodClosingRow,
    PeriodPreview,
    ShiftPreview,
)
from jubo.payments.permissions import CLOSE_PERIODS, CLOSE_SHIFTS, CONFIRM_CLOSINGS, REOPEN_PERIODS

router = APIRouter(tags=["closings"])
ShiftScope = Annotated[EstateScope, require_estate(CLOSE_SHIFTS)]
ConfirmScope = Annotated[EstateScope, require_estate(CONFIRM_CLOSINGS)]
PeriodScope = Annotated[EstateScope, require_estate(CLOSE_PERIODS)]


@router.get("/open-shifts")
def list_open_shifts(scope: ConfirmScope) -> Envelope[list[OpenShift]]:
    return Envelope(data=queries.list_open_shifts(scope))


@router.post("/daily-closings/preview")
def preview_shift(scope: ShiftScope, form: FormBody[CountForm]) -> Envelope[ShiftPreview]:
    return Envelope(data=shifts.preview_shift(scope, form))


@router.post("/daily-closings")
def close_shift(scope: ShiftScope, form: FormBody[ClosingForm]) -> Envelope[CreatedResource]:
    closing_id = shifts.close_shift(scope, form)
    return Envelope(data=CreatedResource(id=closing_id), message="已提交，等待另一位同事确认")


@router.get("/daily-closings")
def list_daily_closings(
    scope: ShiftScope, filters: QueryString[ClosingFilters]
) -> Envelope[Page[ClosingRow]]:
    """Without the permission to confirm, only the closings in which the user took part."""
    return Envelope(data=fetch_page(scope, queries.build_closing_query(scope, filters), filters))


@router.get("/daily-closings/{closing_id}")
def get_daily_closing(scope: ShiftScope, closing_id: Id) -> Envelope[ClosingDetail]:
    return Envelope(data=queries.get_closing_detail(scope, closing_id))


@router.post("/daily-closings/{closing_id}/confirmation")
def confirm_daily_closing(
    scope: ConfirmScope, closing_id: Id, form: FormBody[ApprovalForm]
) -> Envelope[None]:
    shifts.confirm_closing(scope, closing_id, form.note)
    return Envelope(data=None, message="已确认")


@router.post("/daily-closings/{closing_id}/cancellation")
def cancel_daily_closing(
    scope: ShiftScope, closing_id: Id, form: FormBody[ClosingReasonForm]
) -> Envelope[None]:
    shifts.cancel_closing(scope, closing_id, form.reason)
    return Envelope(data=None, message="已退回，可以重新日结")


@router.get("/period-closings")
def list_period_closings(scope: PeriodScope) -> Envelope[list[PeriodClosingRow]]:
    return Envelope(data=periods.list_period_closings(scope))


@router.post("/period-closings/preview")
def preview_period(
    scope: PeriodScope, form: FormBody[PeriodClosingForm]
) -> Envelope[PeriodPreview]:
    return Envelope(data=periods.preview_period(scope, form.month))


@router.post("/period-closings")
def close_period(
    scope: PeriodScope, form: FormBody[PeriodClosingForm]
) -> Envelope[CreatedResource]:
    closing_id = periods.close_period(scope, form.month)
    return Envelope(data=CreatedResource(id=closing_id), message="已月结")


@router.post("/period-closings/{closing_id}/reopening")
def reopen_period(
    scope: Annotated[EstateScope, require_estate(REOPEN_PERIODS)],
    closing_id: Id,
    form: FormBody[ClosingReasonForm],
) -> Envelope[None]:
    periods.reopen_period(scope, closing_id, form.reason)
    return Envelope(data=None, message="已反月结")
