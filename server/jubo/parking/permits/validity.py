"""Keeps each permit's dates in step with its bills, its suspensions and its closing."""

from collections import defaultdict
from collections.abc import Collection, Iterator, Mapping, Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from fractions import Fraction
from typing import NamedTuple

from sqlalchemy import delete, select

from jubo.audit.service import record_audit
from jubo.billing.models import Bill
from jubo.core.bulk import copy_rows, match_ids, update_rows
from jubo.core.dates import DateRange, get_current_date
from jubo.core.scope import EstateScope
from jubo.parking.permits.coverage import PaidMonth, PermitTerms, Validity
from jubo.parking.permits.models import (
    ParkingPermit,
    PermitCoverage,
    PermitPeriod,
    PermitSuspension,
)

_IS_PAID = (
    Bill.voided_at.is_(None)
    & (Bill.outstanding_amount == 0)
    & (Bill.written_off_amount == 0)
    & (Bill.credited_amount < Bill.amount)
)


class BilledMonth(NamedTuple):
    period: PermitPeriod
    is_paid: bool
    amount: Decimal
    paid_amount: Decimal
    credited_amount: Decimal
    outstanding_amount: Decimal


class EndChange(NamedTuple):
    before: date | None
    after: date | None


@dataclass
class PermitAccount:
    """A permit with everything that decides its dates."""

    permit: ParkingPermit
    months: list[BilledMonth]
    suspensions: list[DateRange]

    @property
    def counted_months(self) -> list[BilledMonth]:
        return [month for month in self.months if month.period.run_start_date]

    @property
    def terms(self) -> PermitTerms:
        start_date, end_date = self.permit.opening_start_date, self.permit.opening_end_date
        paid_months = [
            PaidMonth(run_start_date, Fraction(month.credited_amount) / Fraction(month.amount))
            for month in self.months
            if (run_start_date := month.period.run_start_date)
        ]
        opening_days = DateRange(start_date, end_date) if start_date and end_date else None
        return PermitTerms(opening_days, paid_months, self.suspensions)

    def calculate_validity(self) -> Validity:
        validity = self.terms.calculate_validity()
        closing_date = self.permit.closing_date
        return validity.limit_to(closing_date) if closing_date else validity

    def apply_settlements(self, today: date) -> None:
        """Drop the months that are no longer paid, and then add those that now are."""
        for month in self.months:
            if not month.is_paid:
                month.period.run_start_date = None
        for period in [m.period for m in self.months if m.is_paid and not m.period.run_start_date]:
            start_date = period.earliest_start_date
            terms = self.terms.add_month(
                start_date if period.is_backdated else max(start_date, today)
            )
            period.run_start_date = terms.months[-1].run_start_date


def load_accounts(
    scope: EstateScope, permit_ids: Collection[int], *, is_locking: bool
) -> list[PermitAccount]:
    """Permits are locked after parties and bills."""
    query = scope.select(ParkingPermit).where(match_ids(ParkingPermit.id, permit_ids))
    if is_locking:
        query = query.with_for_update(key_share=True)
    permits = scope.session.scalars(
        query.order_by(ParkingPermit.id).execution_options(populate_existing=True)
    )
    accounts = {permit.id: PermitAccount(permit, [], []) for permit in permits}
    for row in scope.session.execute(
        select(PermitPeriod, _IS_PAID, Bill.amount, Bill.paid_amount, Bill.credited_amount)
        .add_columns(Bill.outstanding_amount)
        .join(Bill, Bill.id == PermitPeriod.bill_id)
        .where(match_ids(PermitPeriod.parking_permit_id, accounts))
        .order_by(PermitPeriod.id)
        .execution_options(populate_existing=True)
    ):
        accounts[row[0].parking_permit_id].months.append(BilledMonth._make(row))
    suspensions = select(PermitSuspension).where(
        match_ids(PermitSuspension.parking_permit_id, accounts)
    )
    for item in scope.session.scalars(suspensions):
        accounts[item.parking_permit_id].suspensions.append(
            DateRange(item.start_date, item.end_date)
        )
    return list(accounts.values())


def load_account(scope: EstateScope, permit_id: int, *, is_locking: bool) -> PermitAccount:
    scope.check_ids(ParkingPermit, [permit_id])
    return load_accounts(scope, [permit_id], is_locking=is_locking)[0]


def refresh_permits(scope: EstateScope, permit_ids: Collection[int]) -> dict[int, EndChange]:
    """Recalculate the permits, and return by id the changes of their end dates."""
    today = get_current_date()
    ranges_by_id = {}
    changes = {}
    end_changes = {}
    for account in load_accounts(scope, permit_ids, is_locking=True):
        permit = account.permit
        account.apply_settlements(today)
        validity = account.calculate_validity()
        ranges_by_id[permit.id] = validity.ranges
        if (validity.start_date, validity.end_date) != (permit.start_date, permit.end_date):
            changes[permit.id] = {"start_date": validity.start_date, "end_date": validity.end_date}
        if validity.end_date != permit.end_date:
            end_changes[permit.id] = EndChange(permit.end_date, validity.end_date)
        scope.session.expire(permit)
    update_rows(scope, ParkingPermit, changes)
    _store_coverage(scope, ranges_by_id)
    return end_changes


def _store_coverage(scope: EstateScope, ranges_by_id: Mapping[int, Sequence[DateRange]]) -> None:
    new_rows = {(key, *days) for key, ranges in ranges_by_id.items() for days in ranges}
    columns = (PermitCoverage.parking_permit_id, PermitCoverage.start_date, PermitCoverage.end_date)
    query = select(PermitCoverage.id, *columns).where(match_ids(columns[0], ranges_by_id))
    stored_ids = {tuple(row[1:]): row.id for row in scope.session.execute(query)}
    outdated_ids = [key for values, key in stored_ids.items() if values not in new_rows]
    scope.session.execute(
        delete(PermitCoverage).where(match_ids(PermitCoverage.id, outdated_ids)),
        execution_options={"synchronize_session": False},
    )
    names = [column.key for column in columns]
    copy_rows(scope, PermitCoverage, names, sorted(new_rows.difference(stored_ids)))


def follow_settlements(scope: EstateScope, bill_ids: Sequence[int]) -> None:
    """The `SettlementHook`: a paid month moves the end date forward, and a refund moves it back."""
    payer_names = dict(
        scope.session.execute(
            select(PermitPeriod.parking_permit_id, Bill.payer_name)
            .join(Bill, Bill.id == PermitPeriod.bill_id)
            .where(match_ids(PermitPeriod.bill_id, bill_ids))
        ).all()
    )
    if payer_names and (end_changes := refresh_permits(scope, payer_names)):
        changes = {f"{payer_names[key]}的月卡 {key}": item for key, item in end_changes.items()}
        record_audit(
            scope,
            "月卡到期日变更",
            next(iter(changes)) if len(changes) == 1 else f"{len(changes)} 张月卡",
            before={name: change.before for name, change in changes.items()},
            after={name: change.after for name, change in changes.items()},
        )


def find_differences(scope: EstateScope) -> Iterator[str]:
    stored_ranges = defaultdict(list)
    for row in scope.session.scalars(scope.select(PermitCoverage)):
        stored_ranges[row.parking_permit_id].append(DateRange(row.start_date, row.end_date))
    permit_ids = scope.session.scalars(select(ParkingPermit.id).where(scope.owns(ParkingPermit)))
    for account in load_accounts(scope, permit_ids.all(), is_locking=False):
        permit = account.permit
        validity = account.calculate_validity()
        if any(m.is_paid != bool(m.period.run_start_date) for m in account.months):
            yield f"月卡 {permit.id} 计入的月份与已缴清的账单不符"
        elif (permit.end_date, sorted(stored_ranges[permit.id])) != (
            validity.end_date,
            validity.ranges,
        ):
            yield f"月卡 {permit.id} 的有效期至 {permit.end_date}，按缴费应至 {validity.end_date}"
