"""Loading and saving of `OccupancyHistory`, with a query count that is independent of size."""

from collections.abc import Collection, Iterable
from dataclasses import replace
from datetime import date
from operator import attrgetter
from typing import Any

from pydantic import BaseModel
from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.core.bulk import copy_rows, match_ids, reserve_ids, update_rows
from jubo.core.scope import EstateScope
from jubo.parties.bulk import ImportedPerson, get_person_values
from jubo.parties.models import Party
from jubo.properties.models import Occupancy, Property, PropertyState
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyHistory, OwnershipEvent
from jubo.properties.occupancy_models import (
    DEAL_MODE_LABELS,
    OCCUPANCY_ROLE_LABELS,
    DealMode,
    OwnershipChange,
)

_DRAFT_COLUMN_NAMES = (
    "role",
    "start_date",
    "end_date",
    "relationship",
    "deal_mode",
    "remark",
    "id",
)
_get_draft_values = attrgetter(*_DRAFT_COLUMN_NAMES)


class UndoLog(BaseModel):
    previous_state: PropertyState
    previous_delivery_date: date | None
    added_occupancy_ids: list[int]
    previous_end_dates: dict[int, date | None]
    """By occupancy id, for the occupancies that the change ended."""


class OccupancyStore:
    """Locks properties and holds their histories. Lock properties before parties."""

    def __init__(
        self,
        scope: EstateScope,
        property_ids: Collection[int],
        occupants: dict[int, ImportedPerson] | None = None,
    ) -> None:
        """`occupants` has the parties that the caller has already loaded, by id."""
        self._scope = scope
        self._occupants = {} if occupants is None else occupants
        properties = scope.session.execute(
            select(Property.id, Property.full_name, Property.state, Property.delivery_date)
            .add_columns(Property.space_type)
            .where(scope.owns(Property), match_ids(Property.id, property_ids))
            .order_by(Property.id)
            .with_for_update(key_share=True)
        )
        self.histories = {row[0]: OccupancyHistory(*row) for row in properties}
        occupancies = scope.session.execute(
            select(Occupancy.property_id, Occupancy.party_id, *_get_draft_values(Occupancy))
            .where(match_ids(Occupancy.property_id, self.histories))
            .order_by(Occupancy.id)
        ).all()
        self._load_occupants({row[1] for row in occupancies} - self._occupants.keys())
        for property_id, party_id, *values in occupancies:
            draft = OccupancyDraft(self._occupants[party_id], *values)
            self.histories[property_id].drafts.append(draft)

    def get_occupant(self, party: Party) -> ImportedPerson:
        return self._occupants.setdefault(party.id, ImportedPerson(*get_person_values(party)))

    def save_histories(self) -> None:
        """Write what changed. Every occupant must have an id by now."""
        scope = self._scope
        histories = self.histories.values()
        drafts = [(history, draft) for history in histories for draft in history.drafts]
        # Ends are shortened first, so that a new owner does not overlap the previous one.
        update_rows(scope, Occupancy, {d.id: d.changes for _, d in drafts if d.id and d.changes})
        new_drafts = [(history, draft) for history, draft in drafts if draft.id is None]
        new_ids = reserve_ids(scope.session, Occupancy, len(new_drafts))
        rows = []
        for (history, draft), draft_id in zip(new_drafts, new_ids, strict=True):
            draft.id = draft_id
            rows.append((history.property_id, draft.occupant.id, *_get_draft_values(draft)))
        copy_rows(scope, Occupancy, ("property_id", "party_id", *_DRAFT_COLUMN_NAMES), rows)
        update_rows(scope, Property, {h.property_id: h.changes for h in histories if h.changes})
        changes = [self._build_change(h, event) for h in histories for event in h.events]
        if changes:
            copy_rows(scope, OwnershipChange, list(changes[0]), [row.values() for row in changes])

    def save_audited(self, action: str, subject: str) -> None:
        before, after = self.describe_changes()
        self.save_histories()
        record_audit(self._scope, action, subject, before=before, after=after)

    def describe_changes(
        self, *, include_new: bool = True
    ) -> tuple[dict[str, Any], dict[str, Any]]:
        """Return the old and new values of what is unsaved, for the audit trail."""
        before: dict[str, Any] = {}
        after: dict[str, Any] = {}
        for history in self.histories.values():
            if history.changes:
                before[history.full_name] = history.previous_values
                after[history.full_name] = history.changes
            for draft in history.drafts:
                if draft.changes if draft.id else include_new:
                    role_label = OCCUPANCY_ROLE_LABELS[draft.role]
                    name = f"{history.full_name} {draft.occupant.name}（{role_label}）"
                    after[name] = _describe_draft(draft)
                    if draft.id:
                        before[name] = _describe_draft(replace(draft, **draft.previous_values))
        return before, after

    def _load_occupants(self, party_ids: Iterable[int]) -> None:
        query = select(*get_person_values(Party)).where(match_ids(Party.id, party_ids))
        for row in self._scope.session.execute(query):
            self._occupants[row.id] = ImportedPerson(*row)

    def _build_change(self, history: OccupancyHistory, event: OwnershipEvent) -> dict[str, Any]:
        undo_log = {
            "previous_state": event.previous_state,
            "previous_delivery_date": event.previous_delivery_date,
            "added_occupancy_ids": [draft.id for draft in event.added_drafts],
            "previous_end_dates": {d.id: day for d, day in event.previous_end_dates.items()},
        }
        return {
            "property_id": history.property_id,
            "kind": event.kind,
            "change_date": event.change_date,
            "remark": event.remark,
            "undo_log": UndoLog.model_validate(undo_log).model_dump_json(),
            "previous_owner_name": event.previous_owner and event.previous_owner.occupant.name,
            "new_owner_name": event.new_owner.occupant.name,
            "actor_name": self._scope.actor.name,
        }


def lock_history(scope: EstateScope, property_id: int) -> tuple[OccupancyStore, OccupancyHistory]:
    scope.check_ids(Property, [property_id])
    store = OccupancyStore(scope, [property_id])
    return store, store.histories[property_id]


def _describe_draft(draft: OccupancyDraft) -> str:
    parts = (
        draft.start_date and f"{draft.start_date} 起",
        draft.end_date and f"{draft.end_date} 止",
        draft.relationship,
        draft.deal_mode and DEAL_MODE_LABELS[DealMode(draft.deal_mode)],
        draft.remark,
    )
    return "，".join(str(part) for part in parts if part) or "未填日期"
