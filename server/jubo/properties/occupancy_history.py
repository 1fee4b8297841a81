"""The rules of a property's occupancies, in memory. Forms and imports both go through them."""

from collections.abc import Collection, Iterable
from dataclasses import dataclass, field
from datetime import date
from typing import Any

from jubo.core.dates import ONE_DAY, DateRange, get_current_date
from jubo.core.errors import RefusalError
from jubo.parties.bulk import ImportedPerson
from jubo.properties.models import OccupancyRole, PropertyState, SpaceType
from jubo.properties.occupancy import choose_initial_state
from jubo.properties.occupancy_models import OCCUPANCY_ROLE_LABELS, DealMode, OwnershipChangeKind


class OccupancyError(RefusalError):
    pass


@dataclass(slots=True, eq=False)
class ChangeTracker:
    changes: dict[str, Any] = field(default_factory=dict, kw_only=True)
    previous_values: dict[str, Any] = field(default_factory=dict, kw_only=True)

    def set_values(self, **values: Any) -> bool:
        """Set attributes, and return whether any of them changed."""
        changes = {name: value for name, value in values.items() if value != getattr(self, name)}
        for name, value in changes.items():
            self.previous_values.setdefault(name, getattr(self, name))
            setattr(self, name, value)
        self.changes |= changes
        return bool(changes)


@dataclass(slots=True, eq=False)
class OccupancyDraft(ChangeTracker):
    occupant: ImportedPerson
    role: OccupancyRole
    start_date: date | None = None
    end_date: date | None = None
    relationship: str | None = None
    deal_mode: int | None = None
    remark: str | None = None
    id: int | None = None
    """None until the draft is stored."""

    @property
    def days(self) -> DateRange:
        return DateRange.from_bounds(self.start_date, self.end_date)


@dataclass(slots=True)
class OwnershipEvent:
    """What becomes an `OwnershipChange`."""

    kind: OwnershipChangeKind
    change_date: date
    previous_owner: OccupancyDraft | None
    new_owner: OccupancyDraft
    previous_state: PropertyState
    previous_delivery_date: date | None
    remark: str | None
    added_drafts: list[OccupancyDraft] = field(default_factory=list)
    previous_end_dates: dict[OccupancyDraft, date | None] = field(default_factory=dict)


@dataclass(slots=True, eq=False)
class OccupancyHistory(ChangeTracker):
    """One property with all its occupancies."""

    property_id: int
    full_name: str
    state: PropertyState
    delivery_date: date | None
    space_type: SpaceType | None = None
    drafts: list[OccupancyDraft] = field(default_factory=list)
    events: list[OwnershipEvent] = field(default_factory=list)

    def get_latest_owner(self) -> OccupancyDraft | None:
        owners = (draft for draft in self.drafts if draft.role == OccupancyRole.OWNER)
        return next((owner for owner in owners if owner.end_date is None), None)

    def list_overlaps(self, draft: OccupancyDraft, days: DateRange) -> list[OccupancyDraft]:
        """Return the other occupancies of the same occupant that have one of `days`."""
        return [
            other
            for other in self.drafts
            if other.occupant is draft.occupant
            and other is not draft
            and other.days.intersect(days)
        ]

    def add_resident(self, draft: OccupancyDraft) -> None:
        """Add an occupant in any role but owner."""
        self.check_period(draft, draft.start_date, draft.end_date)
        had_tenant = self._has_tenant()
        if draft.role == OccupancyRole.TENANT:
            draft.deal_mode = DealMode.LEASE
        self.drafts.append(draft)
        self._update_rental_state(had_tenant)

    def change_period(
        self, draft: OccupancyDraft, start_date: date | None, end_date: date | None
    ) -> bool:
        if (start_date, end_date) == (draft.start_date, draft.end_date):
            return False
        self._refuse_owner(draft)
        self.check_period(draft, start_date, end_date)
        had_tenant = self._has_tenant()
        draft.set_values(start_date=start_date, end_date=end_date)
        self._update_rental_state(had_tenant)
        return True

    def remove_resident(self, draft: OccupancyDraft) -> None:
        self._refuse_owner(draft)
        had_tenant = self._has_tenant()
        self.drafts.remove(draft)
        self._update_rental_state(had_tenant)

    def check_period(
        self, draft: OccupancyDraft, start_date: date | None, end_date: date | None
    ) -> None:
        if start_date and end_date and start_date > end_date:
            raise OccupancyError(
                f"end_date {end_date} is before start_date {start_date}",
                user_message=f"结束日期 {end_date} 不能早于开始日期 {start_date}",
                field="end_date",
            )
        self.refuse_overlap(draft, DateRange.from_bounds(start_date, end_date))

    def add_first_owner(self, owner: OccupancyDraft, delivery_date: date | None) -> None:
        """Register the owner who pays from the delivery date on."""
        if self.space_type == SpaceType.CIVIL_DEFENSE:
            raise OccupancyError(
                f"property {self.property_id} is a civil defense space",
                user_message=f"{self.full_name}是人防车位，不能出售，只能出租",
            )
        if existing_owner := self.get_latest_owner():
            raise OccupancyError(
                f"property {self.property_id} already has an owner",
                user_message=f"{self.full_name}已有业主{existing_owner.occupant.name}，换业主请办理过户",
            )
        self.refuse_overlap(owner, DateRange.from_bounds(delivery_date, None))
        self.drafts.append(owner)
        self._set_delivery_date(delivery_date)

    def deliver(self, day: date, first_owner: OccupancyDraft | None, remark: str | None) -> None:
        """Hand the property over on `day`, to `first_owner` or else to its registered owner."""
        registered_owner = self.get_latest_owner()
        if registered_owner and self.state != PropertyState.UNDELIVERED:
            raise OccupancyError(
                f"property {self.property_id} is already delivered",
                user_message=f"{self.full_name}已交给{registered_owner.occupant.name}，换业主请办理过户",
            )
        if day > get_current_date():
            raise OccupancyError(
                f"delivery_date {day} is in the future",
                user_message="交房日期不能晚于今天",
                field="delivery_date",
            )
        if (owner := first_owner or registered_owner) is None:
            raise OccupancyError("delivery names no owner", user_message="请填写业主")
        event = self._create_event(OwnershipChangeKind.DELIVERY, day, None, owner, remark)
        if first_owner:
            self.add_first_owner(first_owner, day)
            event.added_drafts.append(first_owner)
        else:
            self._set_delivery_date(day)
        self.events.append(event)

    def transfer(
        self, day: date, new_owner: OccupancyDraft, leaving_roles: Collection[OccupancyRole]
    ) -> None:
        """Pass ownership on `day`. The owner and co-owners end the day before, and so does
        everyone in `leaving_roles`, and the new owner's earlier role in the property.
        """
        owner = self._get_seller(day, new_owner)
        ending_roles = {OccupancyRole.OWNER, OccupancyRole.CO_OWNER, *leaving_roles}
        ending_drafts = [
            draft
            for draft in self.drafts
            if draft.days.start_date < day <= draft.days.end_date
            and (draft.role in ending_roles or draft.occupant is new_owner.occupant)
        ]
        self.refuse_overlap(new_owner, DateRange.from_bounds(day, None), ending_drafts)
        kind = OwnershipChangeKind.TRANSFER
        event = self._create_event(kind, day, owner, new_owner, new_owner.remark)
        had_tenant = self._has_tenant()
        for draft in ending_drafts:
            event.previous_end_dates[draft] = draft.end_date
            draft.set_values(end_date=day - ONE_DAY)
        new_owner.start_date = day
        self.drafts.append(new_owner)
        event.added_drafts.append(new_owner)
        self.events.append(event)
        is_resident_buyer = any(draft.occupant is new_owner.occupant for draft in ending_drafts)
        self._update_rental_state(had_tenant, does_owner_move_in=is_resident_buyer)

    def add_co_owners(self, occupants: Iterable[ImportedPerson]) -> None:
        """Add co-owners as part of the delivery or transfer that was just made."""
        event = self.events[-1]
        for occupant in occupants:
            draft = OccupancyDraft(occupant, OccupancyRole.CO_OWNER, event.change_date)
            draft.deal_mode = event.new_owner.deal_mode
            for earlier in self.list_overlaps(draft, draft.days):
                if (
                    earlier.role != OccupancyRole.OWNER
                    and earlier.days.start_date < event.change_date
                ):
                    event.previous_end_dates.setdefault(earlier, earlier.end_date)
                    self.change_period(earlier, earlier.start_date, event.change_date - ONE_DAY)
            self.add_resident(draft)
            event.added_drafts.append(draft)

    def _get_seller(self, day: date, new_owner: OccupancyDraft) -> OccupancyDraft:
        owner = self.get_latest_owner()
        if owner is None:
            raise OccupancyError(
                f"property {self.property_id} has no owner",
                user_message=f"{self.full_name}还没有业主，请先办理交房",
            )
        if owner.occupant is new_owner.occupant:
            raise OccupancyError(
                "the new owner is the current owner",
                user_message=f"{owner.occupant.name}已是{self.full_name}的业主",
            )
        if day <= owner.days.start_date:
            raise OccupancyError(
                f"transfer_date {day} is not after the owner's start_date {owner.days.start_date}",
                user_message=f"过户日期应晚于现任业主取得产权的 {owner.days.start_date}",
                field="transfer_date",
            )
        return owner

    def _create_event(
        self,
        kind: OwnershipChangeKind,
        day: date,
        previous_owner: OccupancyDraft | None,
        new_owner: OccupancyDraft,
        remark: str | None,
    ) -> OwnershipEvent:
        return OwnershipEvent(
            kind, day, previous_owner, new_owner, self.state, self.delivery_date, remark
        )

    def _set_delivery_date(self, day: date | None) -> None:
        self.set_values(delivery_date=day)
        if self.state == PropertyState.UNDELIVERED:
            self.set_values(state=choose_initial_state(day, has_owner=True))
            self._update_rental_state(had_tenant=False)

    def refuse_overlap(
        self, draft: OccupancyDraft, days: DateRange, ignored: Collection[OccupancyDraft] = ()
    ) -> None:
        for other in self.list_overlaps(draft, days):
            if other not in ignored:
                role_label = OCCUPANCY_ROLE_LABELS[other.role]
                raise OccupancyError(
                    f"the occupant is already {other.role} of property {self.property_id}",
                    user_message=f"{draft.occupant.name}在这段时间已是{self.full_name}的{role_label}",
                )

    def _refuse_owner(self, draft: OccupancyDraft) -> None:
        if draft.role == OccupancyRole.OWNER:
            raise OccupancyError(
                f"occupancy {draft.id} is an owner's, which only an ownership change alters",
                user_message="业主的记录只能通过过户、撤销或更正业主来改变",
            )

    def _has_tenant(self) -> bool:
        """A tenant whose last day is today has moved out."""
        today = get_current_date()
        tenants = (draft for draft in self.drafts if draft.role == OccupancyRole.TENANT)
        return any(item.days.start_date <= today < item.days.end_date for item in tenants)

    def _update_rental_state(self, had_tenant: bool, *, does_owner_move_in: bool = False) -> None:
        # An undelivered state decides who pays, so only a delivery changes it.
        has_tenant = self._has_tenant()
        if has_tenant and not had_tenant and self.state != PropertyState.UNDELIVERED:
            self.set_values(state=PropertyState.RENTED)
        elif had_tenant and not has_tenant and self.state == PropertyState.RENTED:
            state = PropertyState.OWNER_OCCUPIED if does_owner_move_in else PropertyState.VACANT
            self.set_values(state=state)
