"""Conversion of imported rows into leases. A row that repeats a stored lease changes nothing."""

from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from typing import Any, NamedTuple

from sqlalchemy import select

from jubo.billing.payers import Payer
from jubo.core.bulk import reserve_ids
from jubo.core.dates import ONE_DAY, DateRange, get_current_date
from jubo.core.money import ZERO
from jubo.leases import bills
from jubo.leases.contracts import (
    Contract,
    PropertyShare,
    convert_terms_to_columns,
    load_contracts,
    record_events,
    store_rents,
)
from jubo.leases.models import LETTABLE_TYPES, Lease
from jubo.leases.opening_balances import describe_opening_deposit
from jubo.leases.schedule import RentSchedule, RentTerms
from jubo.leases.service import delete_contracts, describe_terms, generate_lease_numbers
from jubo.leases.settings import load_settings, lock_lease_items
from jubo.leases.tenancies import TenancyRegister
from jubo.parties.bulk import ImportedPerson, PersonIndex
from jubo.parties.models import Party, PartyKind
from jubo.parties.queries import IS_UNMERGED
from jubo.payments.imports.opening_balances import post_opening_balances
from jubo.properties.models import PropertyType
from jubo.properties.references import PropertyFinder, PropertyReference
from jubo.spreadsheets.errors import RowError
from jubo.spreadsheets.import_types import ImportRow, ImportScope, ImportSummary

_TERM_NAMES = (
    "end_date",
    "monthly_rent",
    "cycle_months",
    "escalation_months",
    "escalation_rate",
    "deposit_amount",
    "paid_through_date",
)


@dataclass(kw_only=True)
class LeaseRecord:
    property_numbers: tuple[str, ...]
    tenant_name: str
    start_date: date
    end_date: date
    monthly_rent: Decimal
    region_name: str | None = None
    building_name: str | None = None
    unit_name: str | None = None
    property_type: PropertyType | None = None
    lease_number: str | None = None
    phone: str | None = None
    cycle_months: int | None = None
    escalation_months: int | None = None
    escalation_rate: Decimal | None = None
    rent_free_periods: tuple[DateRange, ...] = ()
    deposit_amount: Decimal | None = None
    collected_deposit: Decimal | None = None
    paid_through_date: date | None = None
    remark: str | None = None


class _NewLease(NamedTuple):
    lease: Lease
    tenant: ImportedPerson
    shares: Sequence[PropertyShare]
    collected_deposit: Decimal


def import_leases(scope: ImportScope, rows: Sequence[ImportRow[LeaseRecord]]) -> ImportSummary:
    return _LeaseImporter(scope, rows).apply_rows()


def reverse_import(scope: ImportScope, reason: str) -> None:
    items = lock_lease_items(scope)
    contracts = load_contracts(scope, Lease.import_batch_id == scope.import_batch_id)
    register = TenancyRegister(scope, {key for item in contracts for key in item.property_ids})
    delete_contracts(scope, items, register, contracts, f"撤销导入：{reason}")


class _LeaseImporter:
    def __init__(self, scope: ImportScope, rows: Sequence[ImportRow[LeaseRecord]]) -> None:
        self._scope = scope
        self._items = lock_lease_items(scope)
        self._settings = load_settings(scope)
        finder = PropertyFinder(scope, LETTABLE_TYPES)
        self._rows = [(row, _find_property_ids(finder, row)) for row in rows]
        self._people = PersonIndex(scope)
        property_ids = {key for _, keys in self._rows for key in keys}
        self._register = TenancyRegister(scope, property_ids, self._people.stored_people)
        companies = select(Party.name, Party.id).where(
            scope.owns(Party), Party.kind == PartyKind.COMPANY, IS_UNMERGED
        )
        self._company_ids = dict(scope.session.execute(companies).all())
        self._stored = {item.lease.lease_number: item for item in load_contracts(scope)}
        self._typed_numbers = {row.record.lease_number for row in rows}
        self._free_numbers = (
            number for number in generate_lease_numbers(scope) if number not in self._typed_numbers
        )
        self._locations: dict[str, str] = {}

    def apply_rows(self) -> ImportSummary:
        new_leases = []
        # Earlier terms first, so that a tenant's occupancy is taken over by the first of them.
        for row, property_ids in sorted(self._rows, key=lambda item: item[0].record.start_date):
            with row.reject_on_refusal():
                if not row.errors and not self._is_stored(row.record, property_ids):
                    new_leases.append(self._plan_lease(row, property_ids))
        if any(row.errors for row, _ in self._rows):
            return ImportSummary()
        contracts = self._build_contracts(new_leases)
        return ImportSummary(
            created_count=len(new_leases),
            unchanged_count=len(self._rows) - len(new_leases),
            control_total=self._start_billing(contracts),
        )

    def _is_stored(self, record: LeaseRecord, property_ids: Sequence[int]) -> bool:
        """Without a number, a lease is known by its property and its start date."""
        numbers = [record.lease_number] if record.lease_number else []
        numbers = numbers or [
            lease.lease_number
            for lease in self._register.list_leases(property_ids[0])
            if lease.start_date == record.start_date <= lease.last_date
        ]
        contract = next(
            (self._stored[number] for number in numbers if number in self._stored), None
        )
        if contract and not _repeats_contract(record, property_ids, contract):
            raise RowError(f"已有合同 {contract.subject}，与本行不同。请在合同详情中修改")
        return contract is not None

    def _plan_lease(self, row: ImportRow[LeaseRecord], property_ids: Sequence[int]) -> _NewLease:
        record = row.record
        lease_number = record.lease_number or next(self._free_numbers)
        if (location := self._locations.setdefault(lease_number, row.location)) != row.location:
            raise RowError(
                f"合同编号与{location}重复。一份合同有多处房产时，请写在同一格，用顿号隔开"
            )
        terms = RentTerms(
            DateRange(record.start_date, record.end_date),
            record.monthly_rent,
            record.cycle_months or self._settings.default_cycle_months,
            record.escalation_months,
            record.escalation_rate,
            record.rent_free_periods,
        )
        _check_paid_through_date(record.paid_through_date, RentSchedule(terms))
        lease = Lease(
            **convert_terms_to_columns(terms),
            **self._build_values(record),
            lease_number=lease_number,
        )
        tenant = self._find_tenant(row, property_ids)
        shares = self._register.let_properties(lease, tenant, property_ids)
        collected_deposit = record.collected_deposit
        if collected_deposit is None:
            collected_deposit = lease.deposit_amount if record.paid_through_date else ZERO
        if collected_deposit > lease.deposit_amount:
            raise RowError("已收押金不能多于押金")
        return _NewLease(lease, tenant, shares, collected_deposit)

    def _build_values(self, record: LeaseRecord) -> dict[str, Any]:
        return {
            "estate_id": self._scope.estate_id,
            "created_by_id": self._scope.actor.user_id,
            "import_batch_id": self._scope.import_batch_id,
            # A signed contract that names no deposit has none, whatever the default for new ones.
            "deposit_amount": record.deposit_amount or record.collected_deposit or ZERO,
            "paid_through_date": record.paid_through_date,
            "billed_through_date": record.paid_through_date or record.start_date - ONE_DAY,
            "remark": record.remark,
            "attachments": [],
        }

    def _find_tenant(
        self, row: ImportRow[LeaseRecord], property_ids: Sequence[int]
    ) -> ImportedPerson:
        name, phone = row.record.tenant_name, row.record.phone
        if company_id := self._company_ids.get(name):
            return self._people.stored_people[company_id]
        drafts = (d for key in property_ids for d in self._register.store.histories[key].drafts)
        for occupant in (draft.occupant for draft in drafts):
            if occupant.name == name and (phone is None or occupant.phone in (None, phone)):
                return occupant
        if name.endswith(("公司", "店", "馆", "中心")):
            raise RowError(f"承租方「{name}」不是已登记的商户，请先在「商户」中登记或导入")
        person = self._people.find_or_add_person(name, phone, None)
        person.apply_details(row.location, phone, None)
        return person

    def _build_contracts(self, new_leases: Sequence[_NewLease]) -> dict[Contract, Decimal]:
        """Return each contract with the deposit that the old system collected for it."""
        scope = self._scope
        self._people.save_people()
        lease_ids = reserve_ids(scope.session, Lease, len(new_leases))
        contracts = {}
        for lease_id, (lease, tenant, shares, deposit) in zip(lease_ids, new_leases, strict=True):
            assert tenant.id is not None
            lease.id, lease.party_id = lease_id, tenant.id
            contracts[Contract(lease, Payer(tenant.id, tenant.name), shares)] = deposit
        return contracts

    def _start_billing(self, contracts: dict[Contract, Decimal]) -> str:
        scope = self._scope
        unpaid_deposits = self._plan_deposits(contracts)
        scope.session.add_all(contract.lease for contract in contracts)
        self._register.save_changes()
        store_rents(scope, list(contracts))
        record_events(scope, "导入", {c.lease.id: describe_terms(c.lease) for c in contracts})
        opening_deposits = [describe_opening_deposit(c, self._items.deposit) for c in contracts]
        post_opening_balances(scope, [deposit for deposit in opening_deposits if deposit.amount])
        bills.issue_deposits(scope, self._items.deposit, unpaid_deposits, day=None)
        horizons = dict.fromkeys(contracts, bills.calculate_billing_horizon(scope))
        rent = bills.issue_due_rent(scope, self._items.rent, horizons)
        return (
            f"期初已收押金 {sum(deposit.amount for deposit in opening_deposits):,.2f} 元，"
            f"待收押金 {sum(unpaid_deposits.values(), ZERO):,.2f} 元，租金 {rent}"
        )

    def _plan_deposits(self, contracts: dict[Contract, Decimal]) -> dict[Contract, Decimal]:
        """Set each `opening_deposit_amount`, and return the deposits that remain to be billed.

        Successive leases of one tenant and property share one deposit, which counts once.
        """
        covered_amounts = bills.load_covered_deposits(self._scope, self._items.deposit, contracts)
        unpaid_amounts = {}
        for contract, collected_amount in contracts.items():
            key, lease = bills.get_deposit_key(contract, self._items.deposit), contract.lease
            lease.opening_deposit_amount = max(collected_amount - covered_amounts[key], ZERO)
            covered_amounts[key] += lease.opening_deposit_amount
            unpaid_amounts[contract] = max(lease.deposit_amount - covered_amounts[key], ZERO)
            covered_amounts[key] += unpaid_amounts[contract]
        return unpaid_amounts


def _find_property_ids(finder: PropertyFinder, row: ImportRow[LeaseRecord]) -> list[int]:
    record = row.record
    references = [
        PropertyReference(
            property_number=number,
            region_name=record.region_name,
            building_name=record.building_name,
            unit_name=record.unit_name,
            property_type=record.property_type,
        )
        for number in record.property_numbers
    ]
    matches = [
        finder.find_property(ImportRow(item, row.location, row.errors)) for item in references
    ]
    return sorted({found.id for found in matches if found})


def _repeats_contract(record: LeaseRecord, property_ids: Sequence[int], contract: Contract) -> bool:
    lease = contract.lease
    return (
        (record.tenant_name, record.start_date) == (contract.tenant.name, lease.start_date)
        and property_ids == contract.property_ids
        and all(getattr(record, name) in (None, getattr(lease, name)) for name in _TERM_NAMES)
        and list(record.rent_free_periods) in ([], contract.schedule.terms.rent_free_periods)
    )


def _check_paid_through_date(paid_through_date: date | None, schedule: RentSchedule) -> None:
    start_date, end_date = schedule.terms.days
    if paid_through_date is None and schedule.periods[0].end_date < get_current_date():
        raise RowError(f"合同已在执行，请填写已缴至。一期都没缴过的，填 {start_date - ONE_DAY}")
    if paid_through_date and not start_date - ONE_DAY <= paid_through_date <= end_date:
        raise RowError(f"已缴至「{paid_through_date}」不在租期之内")
