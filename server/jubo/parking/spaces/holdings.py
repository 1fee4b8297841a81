"""The sale and the rental of a space, which are occupancies, with the fees that they start."""

from collections.abc import Sequence
from datetime import date

from jubo.audit.service import add_audited, update_audited
from jubo.billing.items import WrongKindError
from jubo.billing.locking import lock_items
from jubo.billing.models import (
    BillingAssignment,
    BillingItem,
    BillingKind,
    BillingStandard,
    PayerRole,
)
from jubo.core.dates import DateRange, get_current_date
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.parking.spaces.bindings import add_binding
from jubo.parking.spaces.schemas import HoldingFields, RentalEndForm, SpaceRentalForm
from jubo.parking.spaces.service import get_space
from jubo.parties.occupants import resolve_occupant
from jubo.properties.models import Occupancy, OccupancyRole
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyError, OccupancyHistory
from jubo.properties.occupancy_models import DealMode
from jubo.properties.occupancy_store import lock_history


def sell_space(scope: EstateScope, space_id: int, form: HoldingFields) -> None:
    """Record the first sale. A later one is a transfer, as for any other property."""
    standards = _lock_standards(scope, form.billing_standard_ids)
    store, history = lock_history(scope, get_space(scope, space_id).id)
    if form.start_date > get_current_date():
        raise OccupancyError(
            f"start_date {form.start_date} of a sale is in the future",
            user_message="出售日期不能晚于今天",
            field="start_date",
        )
    buyer = store.get_occupant(resolve_occupant(scope, form.holder, "holder"))
    draft = OccupancyDraft(
        buyer, OccupancyRole.OWNER, deal_mode=DealMode.PURCHASE, remark=form.remark
    )
    history.deliver(form.start_date, draft, form.remark)
    store.save_audited("出售车位", f"{history.full_name} {buyer.name}")
    _assign_standards(scope, history, standards, draft.role, form.start_date, None)


def rent_space(scope: EstateScope, space_id: int, form: SpaceRentalForm) -> None:
    standards = _lock_standards(scope, form.billing_standard_ids)
    store, history = lock_history(scope, get_space(scope, space_id).id)
    tenant = store.get_occupant(resolve_occupant(scope, form.holder, "holder"))
    draft = OccupancyDraft(
        tenant, OccupancyRole.TENANT, form.start_date, form.end_date, remark=form.remark
    )
    history.add_resident(draft)
    refuse_second_tenant(history, draft)
    store.save_audited("出租车位", f"{history.full_name} {tenant.name}")
    _assign_standards(scope, history, standards, draft.role, form.start_date, form.end_date)
    if form.vehicle_id is not None:
        assert draft.id is not None
        add_binding(scope, scope.get(Occupancy, draft.id), form.vehicle_id)


def change_rental_end(scope: EstateScope, occupancy_id: int, form: RentalEndForm) -> None:
    """Extend a rental or end it early. The fees that were to end with it follow."""
    rental = scope.get(Occupancy, occupancy_id)
    space = get_space(scope, rental.property_id)
    if rental.role != OccupancyRole.TENANT:
        raise NotFoundError(Occupancy.__tablename__, occupancy_id, label="租赁记录")
    assignments = _lock_rental_assignments(scope, rental)
    store, history = lock_history(scope, space.id)
    scope.lock(Occupancy, occupancy_id).check_version(form.version)
    draft = next(item for item in history.drafts if item.id == occupancy_id)
    action = "续租车位" if form.end_date > draft.days.end_date else "退租车位"
    history.change_period(draft, draft.start_date, form.end_date)
    refuse_second_tenant(history, draft)
    store.save_audited(action, f"{history.full_name} {draft.occupant.name}")
    for assignment in assignments:
        if assignment.start_date > form.end_date:
            scope.delete(assignment)
        else:
            update_audited(scope, assignment, history.full_name, {"end_date": form.end_date})


def refuse_second_tenant(history: OccupancyHistory, draft: OccupancyDraft) -> None:
    for other in history.drafts:
        if other is not draft and other.role == draft.role and other.days.intersect(draft.days):
            until = f"至 {other.end_date}" if other.end_date else ""
            raise OccupancyError(
                f"property {history.property_id} is already let on some of {draft.days}",
                user_message=f"{history.full_name}已租给{other.occupant.name}{until}，租期不能重叠",
            )


def _lock_standards(scope: EstateScope, standard_ids: Sequence[int]) -> Sequence[BillingStandard]:
    scope.check_ids(BillingStandard, standard_ids)
    query = scope.select(BillingStandard).where(BillingStandard.id.in_(standard_ids))
    standards = scope.session.scalars(query).all()
    for item in lock_items(scope, BillingItem.id.in_(s.billing_item_id for s in standards)):
        if item.kind != BillingKind.RECURRING:
            raise WrongKindError(item, "用作车位的周期收费")
    return standards


def _lock_rental_assignments(scope: EstateScope, rental: Occupancy) -> Sequence[BillingAssignment]:
    days = DateRange.from_bounds(rental.start_date, rental.end_date)
    query = scope.select(BillingAssignment).where(
        BillingAssignment.property_id == rental.property_id,
        BillingAssignment.payer_role == PayerRole.TENANT,
        BillingAssignment.start_date >= days.start_date,
        BillingAssignment.end_date == days.end_date,
    )
    lock_items(
        scope, BillingItem.id.in_(query.with_only_columns(BillingAssignment.billing_item_id))
    )
    return scope.session.scalars(query).all()


def _assign_standards(
    scope: EstateScope,
    history: OccupancyHistory,
    standards: Sequence[BillingStandard],
    role: OccupancyRole,
    start_date: date,
    end_date: date | None,
) -> None:
    for standard in standards:
        assignment = BillingAssignment(
            property_id=history.property_id,
            billing_item_id=standard.billing_item_id,
            billing_standard_id=standard.id,
            start_date=start_date,
            end_date=end_date,
            payer_role=PayerRole(role),
        )
        add_audited(scope, assignment, f"{history.full_name} {standard.name}")
