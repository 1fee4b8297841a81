"""What leases do to the register: who may take a property when, and the tenant's occupancy."""

from collections import defaultdict
from collections.abc import Collection, Sequence
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import delete, select

from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import MAXIMUM_DATE, MINIMUM_DATE, ONE_DAY, DateRange
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.leases.contracts import Contract, PropertyShare
from jubo.leases.models import LETTABLE_TYPES, Lease, LeaseProperty
from jubo.parties.bulk import ImportedPerson
from jubo.properties.models import (
    PROPERTY_TYPE_LABELS,
    Occupancy,
    OccupancyRole,
    Property,
    PropertyType,
)
from jubo.properties.occupancy_history import OccupancyDraft, OccupancyHistory
from jubo.properties.occupancy_store import OccupancyStore


class UnavailablePropertyError(ConflictError):
    def __init__(self, property_id: int, user_message: str) -> None:
        super().__init__(
            f"property {property_id} cannot be let on the requested days",
            user_message=user_message,
            field="property_ids",
        )


class _Booking(NamedTuple):
    lease: Lease
    days: DateRange


class TenancyRegister:
    """Locks properties, and holds their leases and occupancies. Lock the lease items first."""

    def __init__(
        self,
        scope: EstateScope,
        property_ids: Collection[int],
        occupants: dict[int, ImportedPerson] | None = None,
    ) -> None:
        self._scope = scope
        self.store = OccupancyStore(scope, property_ids, occupants)
        rows = scope.session.execute(
            select(Property.id, Property.property_type, Property.building_area).where(
                match_ids(Property.id, self.store.histories)
            )
        )
        self._properties = {row.id: row for row in rows}
        self._bookings: dict[int, list[_Booking]] = defaultdict(list)
        self._prior_days: dict[tuple[Lease, int], DateRange | None] = {}
        self._new_shares: list[tuple[Lease, PropertyShare]] = []
        self._removed_occupancy_ids: list[int] = []
        for link, lease in scope.session.execute(
            select(LeaseProperty, Lease)
            .join(Lease, Lease.id == LeaseProperty.lease_id)
            .where(match_ids(LeaseProperty.property_id, self.store.histories))
            .execution_options(populate_existing=True)
        ):
            days = DateRange(lease.start_date, lease.last_date)
            self._bookings[link.property_id].append(_Booking(lease, days))
            if link.prior_start_date and link.prior_end_date:
                prior_days = DateRange(link.prior_start_date, link.prior_end_date)
                self._prior_days[lease, link.property_id] = prior_days

    def list_leases(self, property_id: int) -> list[Lease]:
        return [booking.lease for booking in self._bookings[property_id]]

    def let_properties(
        self, lease: Lease, tenant: ImportedPerson, property_ids: Collection[int]
    ) -> list[PropertyShare]:
        """Reserve the properties for the term of `lease`, and make `tenant` their occupant."""
        shares = self._build_shares(sorted(set(property_ids)))
        lease.property_types = sorted({self._properties[key].property_type for key in property_ids})
        for share in shares:
            history = self.store.histories[share.property_id]
            self._reserve_days(history, lease, lease.days)
            # A renewal continues the occupancy that ends the day before.
            first_date = lease.start_date - ONE_DAY if lease.previous_lease_id else lease.start_date
            prior_days = _occupy_days(history, tenant, lease.days, first_date)
            self._prior_days[lease, share.property_id] = prior_days
            self._new_shares.append((lease, share))
        return shares

    def extend_term(self, contract: Contract, tenant: ImportedPerson, days: DateRange) -> None:
        for property_id in contract.property_ids:
            history = self.store.histories[property_id]
            self._reserve_days(history, contract.lease, days)
            _occupy_days(history, tenant, days, days.start_date - ONE_DAY)

    def withdraw_lease(self, contract: Contract) -> None:
        """Free the properties, and put the tenant's occupancies back as the lease found them."""
        lease = contract.lease
        for property_id in contract.property_ids:
            history = self.store.histories[property_id]
            bookings = self._bookings[property_id]
            bookings[:] = [booking for booking in bookings if booking.lease is not lease]
            tenancies = _list_tenancies(history, lease.days)
            draft = next((d for d in tenancies if d.occupant.id == lease.party_id), None)
            if draft and (prior_days := self._prior_days.get((lease, property_id))):
                history.change_period(draft, *_convert_to_bounds(prior_days))
            elif draft and draft.id:
                history.remove_resident(draft)
                self._removed_occupancy_ids.append(draft.id)

    def save_changes(self) -> None:
        """Every lease and tenant must have an id by now."""
        is_removed = match_ids(Occupancy.id, self._removed_occupancy_ids)
        self._scope.session.execute(delete(Occupancy).where(is_removed))
        self.store.save_histories()
        rows = [
            (lease.id, key, weight, *(self._prior_days[lease, key] or (None, None)))
            for lease, (key, _, weight) in self._new_shares
        ]
        names = ("lease_id", "property_id", "weight", "prior_start_date", "prior_end_date")
        copy_rows(self._scope, LeaseProperty, names, rows)

    def _build_shares(self, property_ids: Sequence[int]) -> list[PropertyShare]:
        rows = [self._properties[property_id] for property_id in property_ids]
        has_areas = all(row.building_area for row in rows)
        shares = []
        for row in rows:
            name = self.store.histories[row.id].full_name
            if row.property_type not in LETTABLE_TYPES:
                label = PROPERTY_TYPE_LABELS[PropertyType(row.property_type)]
                raise UnavailablePropertyError(row.id, f"{name}是{label}，不能签租赁合同")
            weight = row.building_area if has_areas else None
            shares.append(PropertyShare(row.id, name, weight or Decimal(1)))
        return shares

    def _reserve_days(self, history: OccupancyHistory, lease: Lease, days: DateRange) -> None:
        bookings = self._bookings[history.property_id]
        for other in bookings:
            if other.days.intersect(days):
                number = other.lease.lease_number
                raise UnavailablePropertyError(
                    history.property_id,
                    f"{history.full_name}在 {other.days} 已经出租（合同 {number}）",
                )
        bookings.append(_Booking(lease, days))


def _occupy_days(
    history: OccupancyHistory, tenant: ImportedPerson, days: DateRange, first_date: date
) -> DateRange | None:
    """Make `tenant` the paying tenant on `days`, and return the earlier days of the occupancy.

    An occupancy of theirs that has a day from `first_date` to the end of `days` is taken over.
    """
    reach = DateRange(first_date, days.end_date)
    own = next((d for d in _list_tenancies(history, reach) if d.occupant is tenant), None)
    # Of several tenants, the one who was registered first pays.
    earlier_drafts = history.drafts[: history.drafts.index(own)] if own else history.drafts
    for other in _list_tenancies(history, days):
        if other in earlier_drafts:
            raise UnavailablePropertyError(
                history.property_id,
                f"{other.occupant.name}在这段时间是{history.full_name}的租客，请先办理迁出",
            )
    if own is None:
        history.add_resident(OccupancyDraft(tenant, OccupancyRole.TENANT, *days))
        return None
    prior_days = own.days
    start_date = own.start_date and min(own.start_date, days.start_date)
    history.change_period(own, start_date, max(own.end_date or days.end_date, days.end_date))
    return prior_days


def _list_tenancies(history: OccupancyHistory, days: DateRange) -> list[OccupancyDraft]:
    return [d for d in history.drafts if d.role == OccupancyRole.TENANT and d.days.intersect(days)]


def _convert_to_bounds(days: DateRange) -> tuple[date | None, date | None]:
    start_date, end_date = (None if day in (MINIMUM_DATE, MAXIMUM_DATE) else day for day in days)
    return start_date, end_date
