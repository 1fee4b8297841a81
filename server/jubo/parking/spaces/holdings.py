"""The sale and the rental of a space, which are occupancies, with the fees that they start."""

from collections.abc import Iterator
from contextlib import contextmanager

from sqlalchemy import func

from jubo.billing.assignments import assign_standard
from jubo.billing.items import WrongKindError
from jubo.billing.locking import lock_items
from jubo.billing.models import (
    BillingAssignment,
    BillingItem,
    BillingKind,
    BillingStandard,
    PayerRole,
)
from jubo.billing.schemas import AssignmentForm
from jubo.core.dates import MAXIMUM_DATE, get_current_date
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.parking.spaces.bindings import add_binding
from jubo.parking.spaces.schemas import HoldingFields, RentalEndForm, SpaceRentalForm
from jubo.parking.spaces.service import get_space
from jubo.parties.occupants import resolve_occupant
from jubo.payments.payer_changes.schemas import BillChangeRow
from jubo.payments.payer_changes.service import follow_payer_change
from jubo.properties.models import Occupancy, OccupancyRole
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyError, OccupancyHistory
from jubo.properties.occupancy_models import DealMode
from jubo.properties.occupancy_store import lock_history


def sell_space(scope: EstateScope, space_id: int, form: HoldingFields) -> None:
    """Record the first sale. A later one is a transfer, as for any other property."""
    get_space(scope, space_id)
    if form.start_date > get_current_date():
        raise OccupancyError(
            f"start_date {form.start_date} of a sale is in the future",
            user_message="出售日期不能晚于今天",
            field="start_date",
        )
    with _start_fees(scope, space_id, form, PayerRole.OWNER):
        store, history = lock_history(scope, space_id)
        buyer = store.get_occupant(resolve_occupant(scope, form.holder, "holder"))
        draft = OccupancyDraft(
            buyer, OccupancyRole.OWNER, deal_mode=DealMode.PURCHASE, remark=form.remark
        )
        history.deliver(form.start_date, draft, form.remark)
        store.save_audited("出售车位", f"{history.full_name} {buyer.name}")


def rent_space(scope: EstateScope, space_id: int, form: SpaceRentalForm) -> None:
    get_space(scope, space_id)
    with _start_fees(scope, space_id, form, PayerRole.TENANT_ONLY):
        store, history = lock_history(scope, space_id)
        tenant = store.get_occupant(resolve_occupant(scope, form.holder, "holder"))
        draft = OccupancyDraft(
            tenant, OccupancyRole.TENANT, form.start_date, form.end_date, remark=form.remark
        )
        history.add_resident(draft)
        refuse_second_tenant(history, draft)
        store.save_audited("出租车位", f"{history.full_name} {tenant.name}")
    if form.vehicle_id is not None:
        assert draft.id is not None
        add_binding(scope, scope.get(Occupancy, draft.id), form.vehicle_id)


def change_rental_end(
    scope: EstateScope, occupancy_id: int, form: RentalEndForm
) -> list[BillChangeRow]:
    """Extend a rental or end it early, and return what that does to the issued bills."""
    rental = scope.get(Occupancy, occupancy_id)
    space_id = get_space(scope, rental.property_id).id
    if rental.role != OccupancyRole.TENANT:
        raise NotFoundError(Occupancy.__tablename__, occupancy_id, label="租赁记录")
    with follow_payer_change(scope, space_id, is_prepaid_refunded=form.is_prepaid_refunded) as rows:
        store, history = lock_history(scope, space_id)
        scope.lock(Occupancy, occupancy_id).check_version(form.version)
        draft = next(item for item in history.drafts if item.id == occupancy_id)
        action = "续租车位" if form.end_date > draft.days.end_date else "退租车位"
        history.change_period(draft, draft.start_date, form.end_date)
        refuse_second_tenant(history, draft)
        store.save_audited(action, f"{history.full_name} {draft.occupant.name}")
    return rows


def refuse_second_tenant(history: OccupancyHistory, draft: OccupancyDraft) -> None:
    for other in history.drafts:
        if other is not draft and other.role == draft.role and other.days.intersect(draft.days):
            until = f"至 {other.end_date}" if other.end_date else ""
            raise OccupancyError(
                f"property {history.property_id} is already let on some of {draft.days}",
                user_message=f"{history.full_name}已租给{other.occupant.name}{until}，租期不能重叠",
            )


@contextmanager
def _start_fees(
    scope: EstateScope, space_id: int, form: HoldingFields, payer_role: PayerRole
) -> Iterator[None]:
    """Wrap the addition of a holder, who then pays the chosen standards from the start date."""
    standards = [scope.get(BillingStandard, key) for key in form.billing_standard_ids]
    # The chosen items and those that the space has already must be locked in one statement.
    lock_items(scope, BillingItem.kind == BillingKind.RECURRING)
    with follow_payer_change(scope, space_id):
        yield
    for standard in standards:
        item = scope.get(BillingItem, standard.billing_item_id)
        if item.kind != BillingKind.RECURRING:
            raise WrongKindError(item, "用作车位的周期收费")
        assignment = AssignmentForm(
            billing_standard_id=standard.id,
            property_id=space_id,
            start_date=form.start_date,
            payer_role=payer_role,
            should_replace=True,
        )
        _extend_assignment(scope, item, assignment)


def _extend_assignment(scope: EstateScope, item: BillingItem, form: AssignmentForm) -> None:
    """A fee that both the owner and tenants have been given falls on the tenant while let."""
    stored = scope.session.scalar(
        scope.select(BillingAssignment)
        .filter_by(property_id=form.property_id, billing_item_id=item.id)
        .where(func.coalesce(BillingAssignment.end_date, MAXIMUM_DATE) >= form.start_date)
        .order_by(BillingAssignment.start_date)
    )
    if stored and stored.payer_role != form.payer_role:
        form.payer_role = PayerRole.TENANT
    is_assigned = (
        stored
        and (stored.billing_standard_id, stored.payer_role, stored.end_date)
        == (form.billing_standard_id, form.payer_role, None)
        and stored.start_date <= form.start_date
    )
    if not is_assigned:
        assign_standard(scope, form)
