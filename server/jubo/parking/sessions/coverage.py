"""When a car parks without charge, given the other cars that share its permit or its space."""

from collections import Counter
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import datetime
from itertools import pairwise

from sqlalchemy import or_, select

from jubo.core.scope import EstateScope
from jubo.parking.permits.entitlements import (
    END_OF_TIME,
    Coverage,
    CoverageKind,
    Entitlement,
    load_entitlement,
)
from jubo.parking.sessions.models import CarCategory, ParkingSession
from jubo.parking.tariffs.rules import TimeSpan


@dataclass(frozen=True)
class EarlierCar:
    """A car that shares a coverage and was already inside, so that it has the first claim."""

    exit_time: datetime
    coverages: Sequence[Coverage]


@dataclass(frozen=True)
class CoverageSchedule:
    plate: str | None
    entitlement: Entitlement
    earlier_cars: Sequence[EarlierCar] = ()
    """In order of entry."""

    @property
    def is_blocked(self) -> bool:
        return self.entitlement.block_reason is not None and not self.entitlement.is_exempt

    def find_coverage(self, moment: datetime) -> Coverage | None:
        car_counts: Counter[tuple[CoverageKind, int]] = Counter()

        def list_available(coverages: Sequence[Coverage]) -> list[Coverage]:
            return [
                item
                for item in coverages
                if item.covers(moment) and car_counts[item.kind, item.id] < item.space_count
            ]

        for car in self.earlier_cars:
            if moment < car.exit_time and (available := list_available(car.coverages)):
                # An earlier car that has a choice takes the coverage that this car cannot use.
                taken = min(available, key=lambda item: self.plate in item.plates)
                car_counts[taken.kind, taken.id] += 1
        return next(iter(list_available(self.entitlement.coverages)), None)

    def get_category(self, moment: datetime) -> CarCategory:
        if self.entitlement.is_exempt:
            return CarCategory.EXEMPT
        coverage = self.find_coverage(moment)
        return CarCategory(coverage.kind) if coverage else CarCategory.TEMPORARY

    def list_chargeable_spans(self, stay: TimeSpan) -> list[TimeSpan]:
        """Return the parts of `stay` that nothing covers, with adjacent ones joined."""
        coverages = [
            *self.entitlement.coverages,
            *(item for car in self.earlier_cars for item in car.coverages),
        ]
        change_times = {
            *stay,
            *(car.exit_time for car in self.earlier_cars),
            *(bound for item in coverages for span in item.spans for bound in span),
        }
        bounds = sorted(time for time in change_times if stay.start_time <= time <= stay.end_time)
        spans: list[TimeSpan] = []
        for start_time, end_time in pairwise(bounds):
            if self.get_category(start_time) != CarCategory.TEMPORARY:
                continue
            is_adjacent = spans and spans[-1].end_time == start_time
            spans.append(TimeSpan(spans.pop().start_time if is_adjacent else start_time, end_time))
        return spans


def load_schedule(
    scope: EstateScope, lot_id: int, plate: str | None, stay: TimeSpan
) -> CoverageSchedule:
    """Return the schedule of a car that entered at `stay.start_time`. `stay` may be one instant."""
    if plate is None:
        return CoverageSchedule(None, Entitlement(is_exempt=False, block_reason=None, vehicle=None))
    entitlement = load_entitlement(scope, lot_id, plate, *stay)
    contested = [item for item in entitlement.coverages if len(item.plates) > item.space_count]
    if not contested:
        return CoverageSchedule(plate, entitlement)
    earlier_stays = scope.session.execute(
        select(ParkingSession.plate, ParkingSession.exited_at)
        .where(
            scope.owns(ParkingSession),
            ParkingSession.parking_lot_id == lot_id,
            ParkingSession.plate.in_(
                {name for item in contested for name in item.plates} - {plate}
            ),
            ParkingSession.entered_at < stay.start_time,
            or_(ParkingSession.is_inside, ParkingSession.exited_at > stay.start_time),
        )
        .order_by(ParkingSession.entered_at)
    )
    earlier_cars = [
        EarlierCar(
            row.exited_at or END_OF_TIME,
            load_entitlement(scope, lot_id, row.plate, *stay).coverages,
        )
        for row in earlier_stays.all()
    ]
    return CoverageSchedule(plate, entitlement, earlier_cars)
