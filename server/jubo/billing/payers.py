"""Who pays for a property on which days."""

from collections import defaultdict
from collections.abc import Iterator, Sequence
from datetime import date
from operator import attrgetter
from typing import Any, NamedTuple

from sqlalchemy import Row, Select, select

from jubo.billing.models import PayerRole
from jubo.core.dates import MAXIMUM_DATE, MINIMUM_DATE, ONE_DAY, DateRange
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.parties.models import Party
from jubo.properties.models import Occupancy, OccupancyRole, PropertyState


class Payer(NamedTuple):
    party_id: int
    name: str


class Tenure(NamedTuple):
    role: OccupancyRole
    days: DateRange
    payer: Payer


class PayerSpan(NamedTuple):
    days: DateRange
    payer: Payer | None
    is_undelivered: bool = False

    @property
    def missing_payer_reason(self) -> str:
        return "尚未交房，且小区没有登记开发商" if self.is_undelivered else "没有登记业主"


def load_tenures(scope: EstateScope, property_ids: Select[int]) -> dict[int, list[Tenure]]:
    """Return the owners and tenants of each property, earliest registration first."""
    rows = scope.session.execute(
        select(Occupancy.property_id, Occupancy.role, Occupancy.start_date, Occupancy.end_date)
        .add_columns(Party.id, Party.name)
        .join(Party, Party.id == Occupancy.party_id)
        .where(
            Occupancy.property_id.in_(property_ids),
            Occupancy.role.in_([OccupancyRole.OWNER, OccupancyRole.TENANT]),
        )
        .order_by(Occupancy.id)
    )
    tenures = defaultdict(list)
    for property_id, role, start_date, end_date, party_id, name in rows:
        days = DateRange.from_bounds(start_date, end_date)
        tenures[property_id].append(Tenure(role, days, Payer(party_id, name)))
    return tenures


def load_developer(scope: EstateScope) -> Payer | None:
    query = select(Party.id, Party.name).where(scope.owns(Party), Party.is_developer)
    row = scope.session.execute(query).first()
    return Payer(*row) if row else None


def get_undelivered_days(delivery_date: date | None, state: PropertyState) -> DateRange | None:
    if delivery_date is not None:
        return DateRange(MINIMUM_DATE, delivery_date - ONE_DAY)
    return DateRange(MINIMUM_DATE, MAXIMUM_DATE) if state == PropertyState.UNDELIVERED else None


def split_by_payer(
    days: DateRange,
    payer_role: PayerRole,
    tenures: Sequence[Tenure],
    undelivered_days: DateRange | None,
    developer: Payer | None,
) -> list[PayerSpan]:
    """Split `days` among the tenant (if the role says so), the developer and the owner.

    Each day goes to the first of these who applies. A span without a payer cannot be billed.
    """
    spans: list[PayerSpan] = []
    for claim in _list_claims(payer_role, tenures, undelivered_days, developer):
        if claimed_days := claim.days.intersect(days):
            free_ranges = claimed_days.subtract(s.days for s in spans) if spans else [claimed_days]
            spans += [PayerSpan(free, claim.payer, claim.is_undelivered) for free in free_ranges]
            if claimed_days == days:
                break
    return sorted(spans, key=attrgetter("days"))


def _list_claims(
    payer_role: PayerRole,
    tenures: Sequence[Tenure],
    undelivered_days: DateRange | None,
    developer: Payer | None,
) -> Iterator[PayerSpan]:
    """Yield who would pay for which days, by priority. The last claim covers every day."""
    if payer_role != PayerRole.OWNER:
        yield from (PayerSpan(t.days, t.payer) for t in tenures if t.role == OccupancyRole.TENANT)
    if payer_role != PayerRole.TENANT_ONLY:
        if undelivered_days:
            yield PayerSpan(undelivered_days, developer, is_undelivered=True)
        yield from (PayerSpan(t.days, t.payer) for t in tenures if t.role == OccupancyRole.OWNER)
    yield PayerSpan(DateRange(MINIMUM_DATE, MAXIMUM_DATE), None)


class PayerLookup:
    """Finds who pays for the selected properties on single days."""

    def __init__(self, scope: EstateScope, property_ids: Select[int]) -> None:
        self.tenures = load_tenures(scope, property_ids)
        self._developer = load_developer(scope)

    def find_span(self, row: Row[*tuple[Any, ...]], day: date, payer_role: PayerRole) -> PayerSpan:
        """`row` has the property's `property_id`, `delivery_date` and `state`."""
        claims = _list_claims(
            payer_role,
            self.tenures.get(row.property_id, ()),
            get_undelivered_days(row.delivery_date, row.state),
            self._developer,
        )
        claim = next(
            claim for claim in claims if claim.days.start_date <= day <= claim.days.end_date
        )
        return PayerSpan(DateRange(day, day), claim.payer, claim.is_undelivered)

    def list_named_payers(self, property_id: int, name: str) -> list[Payer]:
        """Return the developer, owners and tenants of the property, of any time, called `name`."""
        payers = {self._developer, *(tenure.payer for tenure in self.tenures.get(property_id, ()))}
        return [p for p in payers if p and normalize_code(p.name) == normalize_code(name)]
