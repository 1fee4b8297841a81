"""Moving in, with its review, and changes to an occupancy."""

from contextlib import AbstractContextManager, nullcontext

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.auth.permissions import check_permission
from jubo.core.dry_run import discard_changes
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.messages.service import send_message
from jubo.parties.models import Party, PartyKind
from jubo.parties.occupants import OccupantInput, resolve_occupant
from jubo.parties.permissions import (
    CHANGE_OWNERSHIP,
    EDIT_COMPANIES,
    EDIT_PERMISSIONS,
    REVIEW_RESIDENTS,
)
from jubo.parties.profiles import create_person
from jubo.parties.service import lock_party
from jubo.parties.settings import check_relationship, load_settings
from jubo.payments.payer_changes.schemas import BillChangeRow
from jubo.payments.payer_changes.service import follow_payer_change
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyType
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyHistory
from jubo.properties.occupancy_models import OCCUPANCY_ROLE_LABELS, OccupancyRequest, ReviewStatus
from jubo.properties.occupancy_store import OccupancyStore, lock_history
from jubo.workflows.households.schemas import (
    HouseholdForm,
    MoveInForm,
    OccupancyUpdateForm,
)


def create_household(scope: EstateScope, form: HouseholdForm) -> tuple[Party, bool]:
    """Register a person and move them in. Return the person, and whether a review is pending."""
    scope.check_ids(Property, [form.property_id])
    person = create_person(scope, form)
    values = form.model_dump(
        include={"property_id", "role", "start_date", "end_date", "relationship"}
    )
    return person, move_in(scope, MoveInForm(occupant=OccupantInput(party_id=person.id), **values))


def move_in(scope: EstateScope, form: MoveInForm) -> bool:
    """Return whether the move-in waits for a review."""
    with _follow_role(scope, form.property_id, form.role, form.is_prepaid_refunded):
        return _register_occupant(scope, form)


def preview_move_in(scope: EstateScope, form: MoveInForm) -> list[BillChangeRow]:
    with (
        discard_changes(scope),
        _follow_role(scope, form.property_id, form.role, form.is_prepaid_refunded) as rows,
    ):
        _register_occupant(scope, form)
    return rows


def _register_occupant(scope: EstateScope, form: MoveInForm) -> bool:
    store, history = lock_history(scope, form.property_id)
    party = resolve_occupant(scope, form.occupant, "occupant")
    _check_edit_permission(scope, party, form.role)
    _check_role(scope.get(Property, form.property_id), party, form.role)
    settings = load_settings(scope)
    if form.role != OccupancyRole.EMPLOYEE:
        check_relationship(settings, form.relationship)
    draft = OccupancyDraft(store.get_occupant(party), form.role, remark=form.remark)
    subject = f"{history.full_name} {party.name}"
    if form.role == OccupancyRole.OWNER:
        check_permission(scope.actor, CHANGE_OWNERSHIP)
        history.deliver(history.delivery_date or form.start_date, draft, form.remark)
        store.save_audited("办理交房", subject)
        return False
    draft.start_date, draft.end_date = form.start_date, form.end_date
    draft.relationship = form.relationship
    history.add_resident(draft)
    is_resident = party.kind == PartyKind.PERSON and form.role != OccupancyRole.EMPLOYEE
    if is_resident and settings.is_review_required:
        _submit_request(scope, party, form, subject)
        return True
    store.save_audited(f"登记{OCCUPANCY_ROLE_LABELS[form.role]}", subject)
    return False


def approve_request(scope: EstateScope, request_id: int) -> None:
    request = scope.get(OccupancyRequest, request_id)
    with _follow_role(scope, request.property_id, request.role):
        _admit_resident(scope, request.property_id, request_id)


def _admit_resident(scope: EstateScope, property_id: int, request_id: int) -> None:
    store, history = lock_history(scope, property_id)
    request = _lock_pending_request(scope, request_id)
    party = lock_party(scope, request.party_id)
    draft = OccupancyDraft(store.get_occupant(party), request.role, request.start_date)
    draft.end_date, draft.relationship = request.end_date, request.relationship
    draft.remark = request.remark
    history.add_resident(draft)
    scope.update(request, {"status": ReviewStatus.APPROVED, "reviewer_name": scope.actor.name})
    store.save_audited("通过入住申请", f"{history.full_name} {party.name}")


def reject_request(scope: EstateScope, request_id: int, reason: str) -> None:
    request = _lock_pending_request(scope, request_id)
    property_name = scope.get(Property, request.property_id).full_name
    values = {
        "status": ReviewStatus.REJECTED,
        "reviewer_name": scope.actor.name,
        "rejection_reason": reason,
    }
    subject = f"{property_name} {scope.get(Party, request.party_id).name}"
    update_audited(scope, request, subject, values, action="驳回入住申请")


def update_occupancy(
    scope: EstateScope, occupancy_id: int, form: OccupancyUpdateForm
) -> list[BillChangeRow]:
    """Correct an occupancy, or end it by giving it an end date."""
    occupancy = scope.get(Occupancy, occupancy_id)
    with _follow_role(
        scope, occupancy.property_id, occupancy.role, form.is_prepaid_refunded
    ) as rows:
        _change_occupancy(scope, occupancy_id, form)
    return rows


def _change_occupancy(scope: EstateScope, occupancy_id: int, form: OccupancyUpdateForm) -> None:
    store, history, draft = lock_occupancy(scope, occupancy_id)
    occupancy = scope.lock(Occupancy, occupancy_id)
    occupancy.check_version(form.version)
    _check_edit_permission(scope, scope.get(Party, occupancy.party_id), draft.role)
    if draft.role != OccupancyRole.EMPLOYEE and form.relationship != draft.relationship:
        check_relationship(load_settings(scope), form.relationship)
    action = "办理迁出" if form.end_date and not draft.end_date else "修改入住记录"
    history.change_period(draft, form.start_date, form.end_date)
    draft.set_values(relationship=form.relationship, remark=form.remark)
    store.save_audited(action, f"{history.full_name} {draft.occupant.name}")


def delete_occupancy(scope: EstateScope, occupancy_id: int) -> None:
    """Delete an occupancy that was entered by mistake."""
    occupancy = scope.get(Occupancy, occupancy_id)
    with _follow_role(scope, occupancy.property_id, occupancy.role):
        _remove_occupancy(scope, occupancy_id)


def _remove_occupancy(scope: EstateScope, occupancy_id: int) -> None:
    store, history, draft = lock_occupancy(scope, occupancy_id)
    occupancy = scope.lock(Occupancy, occupancy_id)
    _check_edit_permission(scope, scope.get(Party, occupancy.party_id), draft.role)
    history.remove_resident(draft)
    delete_audited(scope, occupancy, f"{history.full_name} {draft.occupant.name}")
    store.save_histories()


def lock_occupancy(
    scope: EstateScope, occupancy_id: int
) -> tuple[OccupancyStore, OccupancyHistory, OccupancyDraft]:
    store, history = lock_history(scope, scope.get(Occupancy, occupancy_id).property_id)
    # It may have been deleted while this transaction waited for the property's lock.
    scope.check_ids(Occupancy, [occupancy_id])
    return store, history, next(draft for draft in history.drafts if draft.id == occupancy_id)


def _follow_role(
    scope: EstateScope, property_id: int, role: OccupancyRole, is_prepaid_refunded: bool = False
) -> AbstractContextManager[list[BillChangeRow]]:
    """Only owners and tenants pay, so only their dates move bills."""
    if role not in (OccupancyRole.OWNER, OccupancyRole.TENANT):
        return nullcontext([])
    return follow_payer_change(scope, property_id, is_prepaid_refunded=is_prepaid_refunded)


def _check_edit_permission(scope: EstateScope, party: Party, role: OccupancyRole) -> None:
    is_employee = role == OccupancyRole.EMPLOYEE
    check_permission(scope.actor, EDIT_COMPANIES if is_employee else EDIT_PERMISSIONS[party.kind])


def _check_role(occupied_property: Property, party: Party, role: OccupancyRole) -> None:
    is_merchant_row = occupied_property.property_type == PropertyType.MERCHANT
    if is_merchant_row != (role == OccupancyRole.EMPLOYEE):
        reason = "员工只能登记在商户名下，商户名下也只能登记员工"
    elif party.kind == PartyKind.COMPANY and role in (OccupancyRole.FAMILY, OccupancyRole.EMPLOYEE):
        reason = f"商户不能登记为{OCCUPANCY_ROLE_LABELS[role]}"
    else:
        return
    raise RefusalError(
        f"role {role} does not fit party {party.id} and property {occupied_property.id}",
        user_message=reason,
        field="role",
    )


def _submit_request(scope: EstateScope, party: Party, form: MoveInForm, subject: str) -> None:
    pending_request = scope.select(OccupancyRequest).filter_by(
        property_id=form.property_id, party_id=party.id, status=ReviewStatus.PENDING
    )
    if scope.session.scalar(pending_request):
        raise ConflictError(
            f"party {party.id} has a pending request for property {form.property_id}",
            user_message=f"{party.name}入住该房产的申请正在等待审核",
        )
    request = OccupancyRequest(
        **form.model_dump(exclude={"occupant", "is_prepaid_refunded"}),
        party_id=party.id,
        status=ReviewStatus.PENDING,
        requester_name=scope.actor.name,
    )
    add_audited(scope, request, subject)
    link = "/houses/household-review"
    send_message(scope, REVIEW_RESIDENTS, "新住户待审核", subject, link=link)


def _lock_pending_request(scope: EstateScope, request_id: int) -> OccupancyRequest:
    request = scope.lock(OccupancyRequest, request_id)
    if request.status != ReviewStatus.PENDING:
        raise ConflictError(
            f"request {request_id} has status {request.status}",
            user_message=f"该申请已由{request.reviewer_name}处理",
        )
    return request
