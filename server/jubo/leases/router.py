from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.billing.bill_schemas import BillRow
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.leases import amendments, details, ending, queries, quotes, rent_roll, service, settings
from jubo.leases.permissions import (
    AMEND_LEASES,
    BILL_LEASES,
    EDIT_LEASE_SETTINGS,
    EDIT_LEASES,
    VIEW_LEASES,
)
from jubo.leases.schemas import (
    LeaseAmendmentForm,
    LeaseAmendmentPreview,
    LeaseAmendmentTerms,
    LeaseBillingForm,
    LeaseCancellationForm,
    LeaseDetail,
    LeaseFilters,
    LeaseForm,
    LeaseQuote,
    LeaseQuoteForm,
    LeaseRenewalForm,
    LeaseRow,
    LeaseSettingsDetail,
    LeaseSettingsForm,
    LeaseUpdateForm,
    RentRollFilters,
    RentRollRow,
    RentRollScope,
    RentRollSummary,
)

router = APIRouter(tags=["leases"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_LEASES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_LEASES)]
AmendScope = Annotated[EstateScope, require_estate(AMEND_LEASES)]


@router.get("/leases")
def list_leases(scope: ViewScope, filters: QueryString[LeaseFilters]) -> Envelope[Page[LeaseRow]]:
    return Envelope(data=fetch_page(scope, queries.build_lease_query(scope, filters), filters))


@router.post("/leases/quote")
def quote_lease(scope: ViewScope, form: FormBody[LeaseQuoteForm]) -> Envelope[LeaseQuote]:
    return Envelope(data=quotes.quote_terms(scope, form))


@router.post("/leases")
def create_lease(scope: EditScope, form: FormBody[LeaseForm]) -> Envelope[CreatedResource]:
    lease = service.create_lease(scope, form)
    return Envelope(data=CreatedResource(id=lease.id), message="已签约")


@router.get("/leases/{lease_id}")
def get_lease(scope: ViewScope, lease_id: Id) -> Envelope[LeaseDetail]:
    return Envelope(data=details.get_lease_detail(scope, lease_id))


@router.put("/leases/{lease_id}")
def update_lease(scope: EditScope, lease_id: Id, form: FormBody[LeaseUpdateForm]) -> Envelope[None]:
    service.update_lease(scope, lease_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/leases/{lease_id}")
def delete_lease(scope: AmendScope, lease_id: Id) -> Envelope[None]:
    service.delete_lease(scope, lease_id)
    return Envelope(data=None, message="已删除")


@router.post("/leases/{lease_id}/renewals")
def renew_lease(
    scope: EditScope, lease_id: Id, form: FormBody[LeaseRenewalForm]
) -> Envelope[CreatedResource]:
    lease = service.renew_lease(scope, lease_id, form)
    return Envelope(data=CreatedResource(id=lease.id), message="已续租")


@router.post("/leases/{lease_id}/amendments/preview")
def preview_lease_amendment(
    scope: AmendScope, lease_id: Id, form: FormBody[LeaseAmendmentTerms]
) -> Envelope[LeaseAmendmentPreview]:
    return Envelope(data=amendments.preview_amendment(scope, lease_id, form))


@router.post("/leases/{lease_id}/amendments")
def amend_lease(
    scope: AmendScope, lease_id: Id, form: FormBody[LeaseAmendmentForm]
) -> Envelope[None]:
    amendments.amend_lease(scope, lease_id, form)
    return Envelope(data=None, message="已变更")


@router.post("/leases/{lease_id}/cancellation")
def cancel_lease(
    scope: AmendScope, lease_id: Id, form: FormBody[LeaseCancellationForm]
) -> Envelope[None]:
    ending.cancel_lease(scope, lease_id, form)
    return Envelope(data=None, message="已取消合同")


@router.get("/leases/{lease_id}/bills")
def list_lease_bills(
    scope: ViewScope, lease_id: Id, parameters: QueryString[ListParameters]
) -> Envelope[Page[BillRow]]:
    query = queries.build_lease_bill_query(scope, lease_id)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.post("/leases/{lease_id}/bills")
def issue_lease_bills(
    scope: Annotated[EstateScope, require_estate(BILL_LEASES)],
    lease_id: Id,
    form: FormBody[LeaseBillingForm],
) -> Envelope[None]:
    totals = service.bill_lease(scope, lease_id, form.through_date)
    return Envelope(data=None, message=f"已生成 {totals}")


@router.get("/rent-roll")
def list_rent_roll(
    scope: ViewScope, filters: QueryString[RentRollFilters]
) -> Envelope[Page[RentRollRow]]:
    query = rent_roll.build_rent_roll_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/rent-roll/summary")
def get_rent_roll_summary(
    scope: ViewScope, filters: QueryString[RentRollScope]
) -> Envelope[RentRollSummary]:
    return Envelope(data=rent_roll.summarize_rent_roll(scope, filters))


@router.get("/lease-settings")
def get_lease_settings(
    scope: Annotated[EstateScope, require_estate(VIEW_LEASES, EDIT_LEASE_SETTINGS)],
) -> Envelope[LeaseSettingsDetail]:
    return Envelope(data=settings.load_settings(scope))


@router.put("/lease-settings")
def update_lease_settings(
    scope: Annotated[EstateScope, require_estate(EDIT_LEASE_SETTINGS)],
    form: FormBody[LeaseSettingsForm],
) -> Envelope[None]:
    settings.save_settings(scope, form)
    return Envelope(data=None, message="已保存")
