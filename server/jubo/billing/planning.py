"""What a run would issue. Each kind of item has a planner, which the preview and the run share."""

from abc import ABC, abstractmethod
from collections.abc import Callable, Iterator, Sequence
from dataclasses import dataclass
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, Row

from jubo.billing.issuing import DraftBill
from jubo.billing.models import BillingItem, BillingKind, BillRun, PayerRole
from jubo.billing.payers import Tenure
from jubo.billing.pricing import Measures
from jubo.core.dates import DateRange
from jubo.core.scope import EstateScope
from jubo.properties.models import OccupancyRole, Property

ALL_DAYS = DateRange.from_bounds(None, None)
ZERO_AMOUNT_REASON = "按标准计算的金额为 0"
PLANNED_PROPERTY_COLUMNS = (
    Property.property_type,
    Property.full_name,
    Property.building_area,
    Property.usable_area,
    Property.floor,
    Property.delivery_date,
    Property.state,
    Property.paid_through_date,
)


@dataclass(frozen=True)
class RunRequest:
    days: DateRange
    property_conditions: Sequence[ColumnElement[bool]]
    """Conditions on `Property`. They include the estate."""
    day_limits: DateRange = ALL_DAYS
    """Recurring items: whole periods may reach past `days`, but not past these limits."""
    should_skip_voided_days: bool = False
    """Whether the days of voided bills count as billed, as they do for a scheduled run."""
    billing_standard_id: int | None = None
    """One-time and deposit items, which have no assignments: the standard to charge."""
    payer_role: PayerRole = PayerRole.OWNER
    """One-time and deposit items: who pays."""


class SkippedProperty(NamedTuple):
    property_id: int
    property_type: int
    property_name: str
    owner_name: str | None
    reason: str


class PropertyPlan(NamedTuple):
    """With neither drafts nor a skip, the property has no unbilled day in the run."""

    drafts: list[DraftBill]
    skip: SkippedProperty | None


class RunPlanner(ABC):
    """Reads, and writes nothing before `finish_run`. In a run, the item is locked first."""

    property_count: int
    """The number of plans that `plan_properties` yields."""

    @abstractmethod
    def plan_properties(self) -> Iterator[PropertyPlan]: ...

    def finish_run(self, run: BillRun) -> None:  # noqa: B027
        """Record what the run used. Every draft is by now a bill of `run`. A preview omits this."""


@dataclass(frozen=True)
class KindPlanner:
    """The registry component that supplies the planner of one kind."""

    kind: BillingKind
    create: Callable[[EstateScope, BillingItem, RunRequest], RunPlanner]


def create_planner(scope: EstateScope, item: BillingItem, request: RunRequest) -> RunPlanner:
    planners = {entry.kind: entry for entry in scope.context.registry.get_all(KindPlanner)}
    return planners[item.kind].create(scope, item, request)


def read_measures(row: Row[*tuple[Any, ...]]) -> Measures:
    return Measures(row.building_area, row.usable_area, row.floor)


def build_skip(
    row: Row[*tuple[Any, ...]], tenures: Sequence[Tenure], reasons: Sequence[str]
) -> SkippedProperty | None:
    """Return None without `reasons`. `row` has `property_id`, `property_type` and `full_name`."""
    if not reasons:
        return None
    owners = [tenure for tenure in tenures if tenure.role == OccupancyRole.OWNER]
    owner_name = max(owners).payer.name if owners else None
    return SkippedProperty(
        row.property_id, row.property_type, row.full_name, owner_name, "；".join(reasons)
    )
