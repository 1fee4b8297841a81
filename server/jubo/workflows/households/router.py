from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.auth.permissions import check_permission
from jubo.billing.bill_schemas import BillRow
from jubo.billing.permissions import VIEW_BILLS
from jubo.core.dry_run import discard_changes
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parties import permissions
from jubo.payments.payer_changes.schemas import BillChangeRow
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.workflows.households import accounts, merges, moves, profile_queries, queries
from jubo.workflows.households.accounts import AccountForm, IssuedAccounts
from jubo.workflows.households.schemas import (
    HouseholdForm,
    MergeForm,
    MergePreview,
    MoveInForm,
    OccupancyFilters,
    OccupancyRequestRow,
    OccupancyRow,
    OccupancyUpdateForm,
    PartyProfile,
    ProfileFilters,
    ProfileRow,
    ReasonForm,
    RequestFilters,
)

PENDING_MESSAGE = "已提交，审核通过后生效"

router = APIRouter(tags=["parties"])
ViewScope = Annotated[EstateScope, require_estate(permissions.VIEW_PARTIES)]
EditScope = Annotated[EstateScope, require_estate(*permissions.EDIT_PERMISSIONS.values())]
ReviewScope = Annotated[EstateScope, require_estate(permissions.REVIEW_RESIDENTS)]
MergeScope = Annotated[EstateScope, require_estate(permissions.MERGE_PARTIES)]
AccountScope = Annotated[EstateScope, require_estate(permissions.MANAGE_ACCOUNTS)]


@router.post("/households")
def create_household(
    scope: Annotated[EstateScope, require_estate(permissions.EDIT_PARTIES)],
    form: FormBody[HouseholdForm],
) -> Envelope[CreatedResource]:
    person, is_pending = moves.create_household(scope, form)
    message = PENDING_MESSAGE if is_pending else "已保存"
    return Envelope(data=CreatedResource(id=person.id), message=message)


@router.get("/questionable-profiles")
def list_questionable_profiles(
    scope: ViewScope, filters: QueryString[ProfileFilters]
) -> Envelope[Page[ProfileRow]]:
    query = profile_queries.build_profile_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/parties/{party_id}")
def get_party(
    scope: Annotated[EstateScope, require_estate(*permissions.VIEW_PERMISSIONS.values())],
    party_id: Id,
) -> Envelope[PartyProfile]:
    profile = profile_queries.get_party_profile(scope, party_id)
    check_permission(scope.actor, permissions.VIEW_PERMISSIONS[profile.kind])
    return Envelope(data=profile)


@router.get("/parties/{party_id}/tenant-bills")
def list_tenant_bills(
    scope: Annotated[EstateScope, require_estate(VIEW_BILLS)],
    party_id: Id,
    parameters: QueryString[ListParameters],
) -> Envelope[Page[BillRow]]:
    query = profile_queries.build_tenant_bill_query(scope, party_id)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.get("/parties/{party_id}/merge")
def preview_party_merge(
    scope: MergeScope, party_id: Id, form: QueryString[MergeForm]
) -> Envelope[MergePreview]:
    return Envelope(data=merges.preview_merge(scope, form.duplicate_id, party_id))


@router.post("/parties/{party_id}/merge")
def merge_parties(scope: MergeScope, party_id: Id, form: FormBody[MergeForm]) -> Envelope[None]:
    merges.merge_parties(scope, form.duplicate_id, party_id)
    return Envelope(data=None, message="已合并")


@router.get("/occupancies")
def list_occupancies(
    scope: Annotated[
        EstateScope, require_estate(*permissions.VIEW_PERMISSIONS.values(), VIEW_PROPERTIES)
    ],
    filters: QueryString[OccupancyFilters],
) -> Envelope[Page[OccupancyRow]]:
    check_permission(scope.actor, queries.get_list_permission(scope, filters))
    return Envelope(data=fetch_page(scope, queries.build_occupancy_query(scope, filters), filters))


@router.post("/occupancies")
def create_occupancy(scope: EditScope, form: FormBody[MoveInForm]) -> Envelope[None]:
    is_pending = moves.move_in(scope, form)
    return Envelope(data=None, message=PENDING_MESSAGE if is_pending else "已登记")


@router.post("/occupancies/preview")
def preview_move_in(scope: EditScope, form: FormBody[MoveInForm]) -> Envelope[list[BillChangeRow]]:
    return Envelope(data=moves.preview_move_in(scope, form))


@router.post("/occupancies/{occupancy_id}/preview")
def preview_occupancy_update(
    scope: EditScope, occupancy_id: Id, form: FormBody[OccupancyUpdateForm]
) -> Envelope[list[BillChangeRow]]:
    with discard_changes(scope):
        return Envelope(data=moves.update_occupancy(scope, occupancy_id, form))


@router.put("/occupancies/{occupancy_id}")
def update_occupancy(
    scope: EditScope, occupancy_id: Id, form: FormBody[OccupancyUpdateForm]
) -> Envelope[None]:
    moves.update_occupancy(scope, occupancy_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/occupancies/{occupancy_id}")
def delete_occupancy(scope: EditScope, occupancy_id: Id) -> Envelope[None]:
    moves.delete_occupancy(scope, occupancy_id)
    return Envelope(data=None, message="已删除")


@router.get("/occupancy-requests")
def list_occupancy_requests(
    scope: ViewScope, filters: QueryString[RequestFilters]
) -> Envelope[Page[OccupancyRequestRow]]:
    return Envelope(data=fetch_page(scope, queries.build_request_query(scope, filters), filters))


@router.post("/occupancy-requests/{request_id}/approval")
def approve_occupancy_request(scope: ReviewScope, request_id: Id) -> Envelope[None]:
    moves.approve_request(scope, request_id)
    return Envelope(data=None, message="已通过")


@router.post("/occupancy-requests/{request_id}/rejection")
def reject_occupancy_request(
    scope: ReviewScope, request_id: Id, form: FormBody[ReasonForm]
) -> Envelope[None]:
    moves.reject_request(scope, request_id, form.reason)
    return Envelope(data=None, message="已驳回")


@router.post("/resident-accounts")
def issue_resident_accounts(
    scope: AccountScope, form: FormBody[AccountForm]
) -> Envelope[IssuedAccounts]:
    return Envelope(data=accounts.issue_accounts(scope, form))


@router.delete("/parties/{party_id}/account")
def close_resident_account(scope: AccountScope, party_id: Id) -> Envelope[None]:
    accounts.close_account(scope, party_id)
    return Envelope(data=None, message="已注销账号")
