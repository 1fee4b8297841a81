"""What a plate is entitled to in a lot. The gates read nothing else of permits and spaces."""

from collections import defaultdict
from collections.abc import Iterable, Iterator, Mapping
from dataclasses import dataclass, field
from datetime import date, datetime, time
from enum import StrEnum
from typing import Any

from sqlalchemy import ScalarSelect, and_, bindparam, func, or_, select
from sqlalchemy.orm import aliased

from jubo.core.dates import (
    BUSINESS_TIME_ZONE,
    MAXIMUM_DATE,
    ONE_DAY,
    DateRange,
    convert_to_business_time,
)
from jubo.core.scope import EstateScope
from jubo.parking.permits.models import (
    ListingKind,
    ParkingPermit,
    PermitCoverage,
    PermitPlan,
    PermitVehicle,
    PlateListing,
)
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.tariffs.rules import TimeSpan, build_daily_window
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.plates import is_exempt_plate
from jubo.properties.models import Occupancy, OccupancyRole, Property

END_OF_TIME = datetime.combine(MAXIMUM_DATE, time(), BUSINESS_TIME_ZONE)


class CoverageKind(StrEnum):
    FREE = "free"
    VISITOR = "visitor"
    SPACE = "space"
    PERMIT = "permit"


@dataclass(frozen=True)
class Coverage:
    """One reason for which a car pays nothing at certain times."""

    kind: CoverageKind
    id: int
    """Of the `PlateListing`, the space's `Property` or the `ParkingPermit`."""
    spans: list[TimeSpan]
    """In order, and not adjacent. They may reach beyond the time that was asked for."""
    end_date: date | None
    plates: list[str]
    """All the cars that share the coverage, this one included."""
    space_count: int = 1
    """How many of `plates` it covers at one time."""

    def covers(self, moment: datetime) -> bool:
        return any(span.start_time <= moment < span.end_time for span in self.spans)


@dataclass(frozen=True)
class Entitlement:
    is_exempt: bool
    block_reason: str | None
    """Not None if the plate is on the blocklist at the end of the time that was asked for."""
    vehicle: Vehicle | None
    coverages: list[Coverage] = field(default_factory=list)
    """In the order of `CoverageKind`."""


def _select_plates(link: type[PermitVehicle | SpaceBinding], name: str) -> ScalarSelect[Any]:
    """Select the plates of the `link` rows that agree with the outer one in the column `name`."""
    sibling = aliased(link)
    return (
        select(func.array_agg(Vehicle.plate))
        .join_from(sibling, Vehicle, Vehicle.id == sibling.vehicle_id)
        .where(getattr(sibling, name) == getattr(link, name))
        .scalar_subquery()
    )


_LISTINGS = (
    select(PlateListing)
    .where(
        PlateListing.estate_id == bindparam("estate_id"),
        PlateListing.plate == bindparam("plate"),
        or_(
            PlateListing.parking_lot_id.is_(None),
            PlateListing.parking_lot_id == bindparam("parking_lot_id"),
        ),
        PlateListing.start_time <= bindparam("until"),
        or_(PlateListing.end_time.is_(None), PlateListing.end_time > bindparam("since")),
    )
    .order_by(PlateListing.kind, PlateListing.id)
)
_VEHICLE = select(Vehicle).where(
    Vehicle.estate_id == bindparam("estate_id"), Vehicle.plate == bindparam("plate")
)
_PERMIT_DAYS = (
    select(ParkingPermit.id, ParkingPermit.space_count, ParkingPermit.end_date.label("last_date"))
    .add_columns(PermitPlan.window_start_time, PermitPlan.window_end_time)
    .add_columns(PermitCoverage.start_date, PermitCoverage.end_date)
    .add_columns(_select_plates(PermitVehicle, "parking_permit_id").label("plates"))
    .join_from(PermitVehicle, ParkingPermit, ParkingPermit.id == PermitVehicle.parking_permit_id)
    .join(PermitPlan, PermitPlan.id == ParkingPermit.permit_plan_id)
    .join(PermitCoverage, PermitCoverage.parking_permit_id == ParkingPermit.id)
    .where(
        PermitVehicle.vehicle_id == bindparam("vehicle_id"),
        PermitPlan.parking_lot_id == bindparam("parking_lot_id"),
        PermitCoverage.start_date <= bindparam("last_date"),
        PermitCoverage.end_date >= bindparam("first_date"),
    )
    .order_by(ParkingPermit.id, PermitCoverage.start_date)
)
_TENANCY = aliased(Occupancy)
_SPACE_DAYS = (
    select(Occupancy.id, Occupancy.property_id, Occupancy.end_date)
    .add_columns(func.coalesce(Occupancy.start_date, Property.delivery_date).label("start_date"))
    .add_columns(_TENANCY.start_date.label("let_from"), _TENANCY.end_date.label("let_until"))
    .add_columns(_TENANCY.id.label("tenancy_id"))
    .add_columns(_select_plates(SpaceBinding, "occupancy_id").label("plates"))
    .join_from(SpaceBinding, Occupancy, Occupancy.id == SpaceBinding.occupancy_id)
    .join(Property, Property.id == Occupancy.property_id)
    .outerjoin(
        _TENANCY,
        and_(
            Occupancy.role == OccupancyRole.OWNER,
            _TENANCY.property_id == Occupancy.property_id,
            _TENANCY.role == OccupancyRole.TENANT,
        ),
    )
    .where(
        SpaceBinding.vehicle_id == bindparam("vehicle_id"),
        Property.parking_lot_id == bindparam("parking_lot_id"),
    )
    .order_by(Occupancy.id)
)


def load_entitlement(
    scope: EstateScope, parking_lot_id: int, plate: str, since: datetime, until: datetime
) -> Entitlement:
    """Return what applies from `since` to `until`, which may be one instant."""
    since, until = convert_to_business_time(since), convert_to_business_time(until)
    values = {"estate_id": scope.estate_id, "parking_lot_id": parking_lot_id, "plate": plate}
    listings = scope.session.scalars(_LISTINGS, {**values, "since": since, "until": until}).all()
    block_reasons = (
        listing.reason or ""
        for listing in listings
        if listing.kind == ListingKind.BLOCKED and until < (listing.end_time or END_OF_TIME)
    )
    coverages = [_convert_listing(item) for item in listings if item.kind != ListingKind.BLOCKED]
    if vehicle := scope.session.scalar(_VEHICLE, values):
        days = DateRange(since.date(), until.date())
        values |= {"vehicle_id": vehicle.id, "first_date": days[0], "last_date": days[1]}
        coverages += _load_space_coverages(scope, values, days)
        coverages += _load_permit_coverages(scope, values, days)
    return Entitlement(is_exempt_plate(plate), next(block_reasons, None), vehicle, coverages)


def _convert_listing(listing: PlateListing) -> Coverage:
    end_time = listing.end_time and convert_to_business_time(listing.end_time)
    span = TimeSpan(convert_to_business_time(listing.start_time), end_time or END_OF_TIME)
    end_date = end_time.date() if end_time else None
    return Coverage(CoverageKind(listing.kind), listing.id, [span], end_date, [listing.plate])


def _load_space_coverages(
    scope: EstateScope, values: Mapping[str, object], days: DateRange
) -> Iterator[Coverage]:
    """An owner's cars are not covered while the space is let."""
    for rows in _group_by_id(scope.session.execute(_SPACE_DAYS, values)):
        first = rows[0]
        held_days = DateRange.from_bounds(first.start_date, first.end_date).intersect(days)
        let_days = [DateRange.from_bounds(r.let_from, r.let_until) for r in rows if r.tenancy_id]
        if held_days and (spans := list(map(_convert_days, held_days.subtract(let_days)))):
            yield Coverage(
                CoverageKind.SPACE, first.property_id, spans, first.end_date, first.plates
            )


def _load_permit_coverages(
    scope: EstateScope, values: Mapping[str, object], days: DateRange
) -> Iterator[Coverage]:
    for rows in _group_by_id(scope.session.execute(_PERMIT_DAYS, values)):
        first = rows[0]
        valid_days = (DateRange(row.start_date, row.end_date).intersect(days) for row in rows)
        spans = [_convert_days(item) for item in valid_days if item]
        if first.window_start_time:
            spans = list(_apply_window(spans, first.window_start_time, first.window_end_time))
        yield Coverage(
            CoverageKind.PERMIT, first.id, spans, first.last_date, first.plates, first.space_count
        )


def _group_by_id(rows: Iterable[Any]) -> Iterable[list[Any]]:
    groups = defaultdict(list)
    for row in rows:
        groups[row.id].append(row)
    return groups.values()


def _convert_days(days: DateRange) -> TimeSpan:
    return TimeSpan(
        datetime.combine(days.start_date, time(), BUSINESS_TIME_ZONE),
        datetime.combine(days.end_date + ONE_DAY, time(), BUSINESS_TIME_ZONE),
    )


def _apply_window(spans: Iterable[TimeSpan], start_time: str, end_time: str) -> Iterator[TimeSpan]:
    for span in spans:
        windows = (
            build_daily_window(day, start_time, end_time) for day in span.list_opening_days()
        )
        yield from filter(None, map(span.intersect, windows))
