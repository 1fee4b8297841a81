"""Changes of ownership. Billed and unbilled days follow the dates; earlier debt stays."""

from sqlalchemy import delete

from jubo.audit.service import update_audited
from jubo.core.bulk import match_ids
from jubo.core.dates import ONE_DAY, DateRange, get_current_date, get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.parties.occupants import OccupantInput, resolve_occupant
from jubo.payments.payer_changes.schemas import BillChangeRow
from jubo.payments.payer_changes.service import follow_payer_change
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyType
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyHistory
from jubo.properties.occupancy_models import DealMode, OwnershipChange, OwnershipChangeKind
from jubo.properties.occupancy_store import OccupancyStore, UndoLog, lock_history
from jubo.workflows.households.moves import lock_occupancy
from jubo.workflows.ownership.queries import find_revertible_change, list_changes
from jubo.workflows.ownership.schemas import (
    DeliveryForm,
    OwnerCorrectionForm,
    OwnershipFields,
    TransferForm,
)


def deliver_property(
    scope: EstateScope, property_id: int, form: DeliveryForm
) -> list[BillChangeRow]:
    with follow_payer_change(
        scope, property_id, is_prepaid_refunded=form.is_prepaid_refunded
    ) as rows:
        store, history = lock_history(scope, property_id)
        _refuse_merchant_row(scope, property_id)
        owner = _build_owner(scope, store, form.owner, form) if form.owner else None
        history.deliver(form.delivery_date, owner, form.remark)
        _save_change(scope, store, history, form, "办理交房")
    return rows


def transfer_property(
    scope: EstateScope, property_id: int, form: TransferForm
) -> list[BillChangeRow]:
    with follow_payer_change(
        scope, property_id, is_prepaid_refunded=form.is_prepaid_refunded
    ) as rows:
        store, history = lock_history(scope, property_id)
        _refuse_merchant_row(scope, property_id)
        leaving_roles = [] if form.does_family_stay else [OccupancyRole.FAMILY]
        if form.do_tenants_leave:
            leaving_roles.append(OccupancyRole.TENANT)
        history.transfer(
            form.transfer_date, _build_owner(scope, store, form.owner, form), leaving_roles
        )
        _save_change(scope, store, history, form, "办理过户")
    return rows


def correct_owner(scope: EstateScope, occupancy_id: int, form: OwnerCorrectionForm) -> None:
    """Put the right party in the place of a wrongly entered owner, for the same dates."""
    with follow_payer_change(scope, scope.get(Occupancy, occupancy_id).property_id):
        _replace_owner(scope, occupancy_id, form)


def _replace_owner(scope: EstateScope, occupancy_id: int, form: OwnerCorrectionForm) -> None:
    store, history, draft = lock_occupancy(scope, occupancy_id)
    _refuse_merchant_row(scope, history.property_id)
    party = resolve_occupant(scope, form.owner, "owner")
    if draft.role != OccupancyRole.OWNER or draft.occupant.id == party.id:
        raise RefusalError(
            f"occupancy {occupancy_id} is not an owner's, or already belongs to party {party.id}",
            user_message="请把一条业主记录更正为另一个人",
        )
    wrong_name, draft.occupant = draft.occupant.name, store.get_occupant(party)
    start_date = draft.start_date or history.delivery_date
    history.refuse_overlap(draft, DateRange.from_bounds(start_date, draft.end_date))
    subject = f"{history.full_name} {wrong_name} 更正为 {party.name}"
    occupancy = scope.lock(Occupancy, occupancy_id)
    update_audited(scope, occupancy, subject, {"party_id": party.id}, action="更正业主")
    scope.add(
        OwnershipChange(
            property_id=history.property_id,
            kind=OwnershipChangeKind.CORRECTION,
            change_date=start_date or get_current_date(),
            remark=form.reason,
            undo_log={},
            previous_owner_name=wrong_name,
            new_owner_name=party.name,
            actor_name=scope.actor.name,
        )
    )


def revert_change(scope: EstateScope, change_id: int, reason: str) -> None:
    """Restore the occupancies from before the property's latest delivery or transfer."""
    property_id = scope.get(OwnershipChange, change_id).property_id
    with follow_payer_change(scope, property_id):
        _undo_change(scope, property_id, change_id, reason)


def _undo_change(scope: EstateScope, property_id: int, change_id: int, reason: str) -> None:
    store, history = lock_history(scope, property_id)
    change = scope.lock(OwnershipChange, change_id)
    if change is not find_revertible_change(list_changes(scope, history.property_id)):
        raise ConflictError(
            f"ownership change {change_id} is not the latest delivery or transfer in force",
            user_message="只能撤销最近一次交房或过户，请刷新后重试",
        )
    undo_log = UndoLog.model_validate(change.undo_log)
    scope.session.execute(
        delete(Occupancy).where(match_ids(Occupancy.id, undo_log.added_occupancy_ids))
    )
    _restore_history(history, change, undo_log)
    subject = f"{history.full_name} {change.change_date} {change.new_owner_name}：{reason}"
    scope.update(change, {"reverted_at": get_current_time(), "revert_reason": reason})
    is_delivery = change.kind == OwnershipChangeKind.DELIVERY
    store.save_audited("撤销交房" if is_delivery else "撤销过户", subject)


def _restore_history(history: OccupancyHistory, change: OwnershipChange, undo_log: UndoLog) -> None:
    history.drafts = [d for d in history.drafts if d.id not in undo_log.added_occupancy_ids]
    for draft in history.drafts:
        # An end date that staff have changed since is theirs, and stays.
        if (
            draft.id in undo_log.previous_end_dates
            and draft.end_date == change.change_date - ONE_DAY
        ):
            end_date = undo_log.previous_end_dates[draft.id]
            if draft.role == OccupancyRole.OWNER:
                history.refuse_overlap(draft, DateRange.from_bounds(change.change_date, None))
                draft.set_values(end_date=end_date)
            else:
                history.change_period(draft, draft.start_date, end_date)
    if change.kind == OwnershipChangeKind.DELIVERY:
        history.set_values(
            state=undo_log.previous_state, delivery_date=undo_log.previous_delivery_date
        )


def _build_owner(
    scope: EstateScope, store: OccupancyStore, owner: OccupantInput, form: OwnershipFields
) -> OccupancyDraft:
    if form.deal_mode == DealMode.LEASE:
        raise RefusalError(
            "deal_mode LEASE confers no ownership",
            user_message="租赁不改变产权，请登记为租客",
            field="deal_mode",
        )
    occupant = store.get_occupant(resolve_occupant(scope, owner, "owner"))
    return OccupancyDraft(
        occupant, OccupancyRole.OWNER, deal_mode=form.deal_mode, remark=form.remark
    )


def _save_change(
    scope: EstateScope,
    store: OccupancyStore,
    history: OccupancyHistory,
    form: OwnershipFields,
    action: str,
) -> None:
    history.add_co_owners(
        store.get_occupant(resolve_occupant(scope, co_owner, f"co_owners.{index}"))
        for index, co_owner in enumerate(form.co_owners)
    )
    store.save_audited(action, f"{history.full_name} {history.events[-1].new_owner.occupant.name}")


def _refuse_merchant_row(scope: EstateScope, property_id: int) -> None:
    if scope.get(Property, property_id).property_type == PropertyType.MERCHANT:
        raise RefusalError(
            f"property {property_id} is a merchant row", user_message="商户不能办理交房或过户"
        )
