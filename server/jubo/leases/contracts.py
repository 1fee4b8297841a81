"""A lease together with its tenant, its properties and its schedule."""

from collections import defaultdict
from collections.abc import Iterable, Iterator, Sequence
from dataclasses import dataclass
from decimal import Decimal
from functools import cached_property
from typing import Any, NamedTuple

from pydantic import TypeAdapter
from sqlalchemy import ColumnElement, delete, select

from jubo.billing.payers import Payer
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import DateRange
from jubo.core.money import ZERO, apportion_amount
from jubo.core.scope import EstateScope
from jubo.leases.models import Lease, LeaseEvent, LeaseProperty, LeaseRent
from jubo.leases.schedule import RentChange, RentSchedule, RentTerms
from jubo.leases.schemas import LeaseQuoteForm, RentFreePeriodInput
from jubo.parties.models import Party
from jubo.properties.models import Property

_PERIODS = TypeAdapter(list[DateRange])
_CHANGES = TypeAdapter(list[RentChange])


class PropertyShare(NamedTuple):
    property_id: int
    name: str
    weight: Decimal


class RentRow(NamedTuple):
    property_id: int
    days: DateRange
    monthly_rent: Decimal


@dataclass(eq=False)
class Contract:
    lease: Lease
    tenant: Payer
    shares: Sequence[PropertyShare]
    """In order of property id. The deposit belongs to the first."""

    @cached_property
    def schedule(self) -> RentSchedule:
        return RentSchedule(read_terms(self.lease))

    @property
    def property_ids(self) -> list[int]:
        return [share.property_id for share in self.shares]

    @property
    def subject(self) -> str:
        names = "、".join(share.name for share in self.shares)
        return f"{self.lease.lease_number} {names} {self.tenant.name}"

    def clip_days(self, days: DateRange) -> DateRange | None:
        """Return those of `days` on which the tenant holds the lease."""
        return days.intersect(DateRange(self.lease.start_date, self.lease.last_date))

    def split_amount(self, amount: Decimal) -> dict[int, Decimal]:
        """Return each property's share of `amount`, by property id."""
        amounts = apportion_amount(amount, [share.weight for share in self.shares])
        return dict(zip(self.property_ids, amounts, strict=True))

    def price_days(self, days: DateRange) -> Decimal:
        held_days = self.clip_days(days)
        return self.schedule.price_days(held_days) if held_days else ZERO

    def list_rent_rows(self) -> Iterator[RentRow]:
        for step in self.schedule.list_rent_steps():
            if days := self.clip_days(step.days):
                for property_id, amount in self.split_amount(step.monthly_rent).items():
                    yield RentRow(property_id, days, amount)


def read_terms(lease: Lease) -> RentTerms:
    return RentTerms(
        lease.days,
        lease.monthly_rent,
        lease.cycle_months,
        lease.escalation_months,
        lease.escalation_rate,
        _PERIODS.validate_python(lease.rent_free_periods),
        _CHANGES.validate_python(lease.rent_changes),
    )


def convert_form_to_terms(form: LeaseQuoteForm) -> RentTerms:
    return RentTerms(
        DateRange(form.start_date, form.end_date),
        form.monthly_rent,
        form.cycle_months,
        form.escalation_months,
        form.escalation_rate,
        convert_periods(form.rent_free_periods),
    )


def convert_periods(periods: Iterable[RentFreePeriodInput]) -> list[DateRange]:
    return sorted(DateRange(period.start_date, period.end_date) for period in periods)


def convert_terms_to_columns(terms: RentTerms) -> dict[str, Any]:
    return {
        **terms.days._asdict(),
        "monthly_rent": terms.monthly_rent,
        "cycle_months": terms.cycle_months,
        "escalation_months": terms.escalation_months,
        "escalation_rate": terms.escalation_rate,
        "rent_free_periods": [
            {name: day.isoformat() for name, day in period._asdict().items()}
            for period in terms.rent_free_periods
        ],
        "rent_changes": _CHANGES.dump_python(list(terms.changes), mode="json", exclude_none=True),
    }


def load_contracts(scope: EstateScope, *conditions: ColumnElement[bool]) -> list[Contract]:
    """To change them, call `lock_lease_items` first."""
    leases = scope.session.execute(
        select(Lease, select(Party.name).where(Party.id == Lease.party_id).scalar_subquery())
        .where(scope.owns(Lease), *conditions)
        .order_by(Lease.id)
        .execution_options(populate_existing=True)
    ).all()
    shares = defaultdict(list)
    for lease_id, property_id, name, weight in scope.session.execute(
        select(LeaseProperty.lease_id, Property.id, Property.full_name, LeaseProperty.weight)
        .join(Property, Property.id == LeaseProperty.property_id)
        .where(match_ids(LeaseProperty.lease_id, (lease.id for lease, _ in leases)))
        .order_by(Property.id)
    ):
        shares[lease_id].append(PropertyShare(property_id, name, weight))
    return [Contract(item, Payer(item.party_id, name), shares[item.id]) for item, name in leases]


def load_contract(scope: EstateScope, lease_id: int) -> Contract:
    scope.check_ids(Lease, [lease_id])
    (contract,) = load_contracts(scope, Lease.id == lease_id)
    return contract


def store_rents(scope: EstateScope, contracts: Sequence[Contract]) -> None:
    """Replace the `LeaseRent` rows of `contracts`."""
    lease_ids = [contract.lease.id for contract in contracts]
    scope.session.execute(delete(LeaseRent).where(match_ids(LeaseRent.lease_id, lease_ids)))
    rows = [
        (contract.lease.id, property_id, *days, monthly_rent)
        for contract in contracts
        for property_id, days, monthly_rent in contract.list_rent_rows()
    ]
    column_names = ("lease_id", "property_id", "start_date", "end_date", "monthly_rent")
    copy_rows(scope, LeaseRent, column_names, rows)


def record_events(scope: EstateScope, title: str, descriptions: dict[int, str]) -> None:
    """Add a line to the history of each lease. `descriptions` is keyed by lease id."""
    rows = [(lease_id, title, text, scope.actor.name) for lease_id, text in descriptions.items()]
    copy_rows(scope, LeaseEvent, ("lease_id", "title", "description", "actor_name"), rows)
