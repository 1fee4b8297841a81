from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.dry_run import discard_changes
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parties.permissions import CHANGE_OWNERSHIP, CORRECT_OWNERSHIP, EDIT_PERMISSIONS
from jubo.payments.payer_changes.schemas import BillChangeRow
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.workflows.households.schemas import ReasonForm
from jubo.workflows.ownership import queries, service
from jubo.workflows.ownership.schemas import (
    DeliveryForm,
    IssuedBillFilters,
    IssuedBillSummary,
    OwnerCorrectionForm,
    OwnershipDetail,
    TransferForm,
)

router = APIRouter(tags=["ownership"])
ChangeScope = Annotated[EstateScope, require_estate(CHANGE_OWNERSHIP)]
CorrectionScope = Annotated[EstateScope, require_estate(CORRECT_OWNERSHIP)]


@router.get("/properties/{property_id}/ownership")
def get_ownership(
    scope: Annotated[EstateScope, require_estate(VIEW_PROPERTIES)], property_id: Id
) -> Envelope[OwnershipDetail]:
    return Envelope(data=queries.get_ownership_detail(scope, property_id))


@router.get("/properties/{property_id}/issued-bills")
def summarize_issued_bills(
    scope: Annotated[
        EstateScope, require_estate(CHANGE_OWNERSHIP, CORRECT_OWNERSHIP, *EDIT_PERMISSIONS.values())
    ],
    property_id: Id,
    filters: QueryString[IssuedBillFilters],
) -> Envelope[list[IssuedBillSummary]]:
    return Envelope(data=queries.summarize_issued_bills(scope, property_id, filters))


@router.post("/properties/{property_id}/delivery")
def deliver_property(
    scope: ChangeScope, property_id: Id, form: FormBody[DeliveryForm]
) -> Envelope[None]:
    service.deliver_property(scope, property_id, form)
    return Envelope(data=None, message="已交房")


@router.post("/properties/{property_id}/transfers")
def transfer_property(
    scope: ChangeScope, property_id: Id, form: FormBody[TransferForm]
) -> Envelope[None]:
    service.transfer_property(scope, property_id, form)
    return Envelope(data=None, message="已过户")


@router.post("/properties/{property_id}/delivery/preview")
def preview_delivery(
    scope: ChangeScope, property_id: Id, form: FormBody[DeliveryForm]
) -> Envelope[list[BillChangeRow]]:
    with discard_changes(scope):
        return Envelope(data=service.deliver_property(scope, property_id, form))


@router.post("/properties/{property_id}/transfers/preview")
def preview_transfer(
    scope: ChangeScope, property_id: Id, form: FormBody[TransferForm]
) -> Envelope[list[BillChangeRow]]:
    with discard_changes(scope):
        return Envelope(data=service.transfer_property(scope, property_id, form))


@router.post("/occupancies/{occupancy_id}/correction")
def correct_owner(
    scope: CorrectionScope, occupancy_id: Id, form: FormBody[OwnerCorrectionForm]
) -> Envelope[None]:
    service.correct_owner(scope, occupancy_id, form)
    return Envelope(data=None, message="已更正")


@router.post("/ownership-changes/{change_id}/reversal")
def revert_ownership_change(
    scope: CorrectionScope, change_id: Id, form: FormBody[ReasonForm]
) -> Envelope[None]:
    service.revert_change(scope, change_id, form.reason)
    return Envelope(data=None, message="已撤销")
