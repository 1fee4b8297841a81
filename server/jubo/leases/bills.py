"""The bills of leases. A bill names its lease in the inputs of its calculation.

Adjustments, and bills that are reissued to another payer, keep those inputs and so the lease.
"""

from collections import defaultdict
from collections.abc import Iterable, Iterator, Mapping, Sequence
from datetime import date, timedelta
from decimal import Decimal

from sqlalchemy import BigInteger, ColumnElement, and_, func, select

from jubo.billing.corrections import BillFamily, Correction, apply_corrections, load_families
from jubo.billing.issuing import DraftBill, DraftCalculation, issue_bills
from jubo.billing.locking import lock_bills
from jubo.billing.models import SINGLE_CHARGE_KINDS, Bill, BillCalculation, BillingItem, BillingKind
from jubo.billing.pricing import Calculation
from jubo.billing.voiding import HAS_SETTLEMENT, BillTotals, void_bills
from jubo.core.bulk import match_ids, update_rows
from jubo.core.dates import ONE_DAY, DateRange, convert_to_business_time, get_current_date
from jubo.core.money import ZERO, format_quantity
from jubo.core.scope import EstateScope
from jubo.leases.contracts import Contract, PropertyShare
from jubo.leases.models import Lease
from jubo.leases.settings import load_settings
from jubo.payments.balance_models import BalanceAccount, BalanceKind
from jubo.payments.balances import AccountKey

BILL_LEASE_ID = (
    select(BillCalculation.inputs["lease_id"].astext.cast(BigInteger))
    .where(BillCalculation.id == Bill.calculation_id)
    .correlate(Bill)
    .scalar_subquery()
)
IS_SINGLE_CHARGE = Bill.kind.in_(SINGLE_CHARGE_KINDS)
"""Narrows a property's bills before their calculations are read."""
IS_ORIGINAL_RENT = and_(Bill.kind == BillingKind.ONE_TIME, Bill.adjusted_bill_id.is_(None))


def match_lease_bills(contracts: Sequence[Contract]) -> ColumnElement[bool]:
    property_ids = {key for contract in contracts for key in contract.property_ids}
    return and_(
        match_ids(Bill.property_id, property_ids),
        IS_SINGLE_CHARGE,
        match_ids(BILL_LEASE_ID, (contract.lease.id for contract in contracts)),
    )


def calculate_billing_horizon(scope: EstateScope) -> date:
    """Return the last start date of the periods that are due to be billed today."""
    return get_current_date() + timedelta(days=load_settings(scope).billing_lead_days)


def issue_rent(
    scope: EstateScope,
    item: BillingItem,
    ranges: Mapping[Contract, DateRange],
    *,
    should_skip_voided_days: bool = False,
) -> BillTotals:
    """Bill the days of each range that have no bill, and move `billed_through_date` past them."""
    billed_days = _load_billed_days(scope, list(ranges), should_skip_voided_days)
    drafts = [
        draft
        for contract, days in ranges.items()
        for draft in _draft_rent(contract, days, billed_days)
    ]
    issue_bills(scope, item, drafts)
    changes = {
        contract.lease.id: {"billed_through_date": days.end_date}
        for contract, days in ranges.items()
        if days.end_date > contract.lease.billed_through_date
    }
    update_rows(scope, Lease, changes)
    return BillTotals(len(drafts), sum((draft.calculation.result.amount for draft in drafts), ZERO))


def issue_due_rent(
    scope: EstateScope, item: BillingItem, horizons: Mapping[Contract, date]
) -> BillTotals:
    """Continue each schedule through the period that contains its horizon."""
    ranges = {
        contract: days
        for contract, horizon in horizons.items()
        if (days := find_days_to_bill(contract, contract.lease.billed_through_date, horizon))
    }
    return issue_rent(scope, item, ranges)


def find_days_to_bill(contract: Contract, after_date: date, horizon: date) -> DateRange | None:
    """Return the days after `after_date`, to the end of the period that contains `horizon`."""
    end_dates = [p.end_date for p in contract.schedule.periods if p.start_date <= horizon]
    if not end_dates or horizon <= after_date:
        return None
    return contract.clip_days(DateRange(after_date + ONE_DAY, end_dates[-1]))


def issue_deposits(
    scope: EstateScope, item: BillingItem, amounts: Mapping[Contract, Decimal], day: date | None
) -> None:
    """Bill each positive amount, dated `day` or else the start of its lease."""
    drafts = []
    for contract, amount in amounts.items():
        if amount > 0:
            lease = contract.lease
            lines = [f"合同押金：{lease.deposit_amount:.2f} 元"]
            if covered_amount := lease.deposit_amount - amount:
                lines.append(f"此前已计 {covered_amount:.2f} 元，补收 {amount:.2f} 元")
            calculation = DraftCalculation({"lease_id": lease.id}, Calculation(amount, lines))
            period = DateRange(day or lease.start_date, day or lease.start_date)
            drafts.append(_draft_bill(contract, contract.shares[0], period, calculation))
    issue_bills(scope, item, drafts)


def get_deposit_key(contract: Contract, item: BillingItem) -> AccountKey:
    party_id, property_id = contract.tenant.party_id, contract.shares[0].property_id
    return AccountKey(BalanceKind.DEPOSIT, party_id, property_id, item.id)


def load_covered_deposits(
    scope: EstateScope, item: BillingItem, contracts: Iterable[Contract]
) -> dict[AccountKey, Decimal]:
    """Return the deposits that the tenants have paid, or are billed for."""
    party_ids = {contract.tenant.party_id for contract in contracts}
    amounts: dict[AccountKey, Decimal] = defaultdict(Decimal)
    for model, amount in (
        (BalanceAccount, BalanceAccount.balance),
        (Bill, Bill.outstanding_amount),
    ):
        query = select(model.party_id, model.property_id, amount).where(
            match_ids(model.party_id, party_ids), model.billing_item_id == item.id
        )
        for party_id, property_id, value in scope.session.execute(query):
            amounts[AccountKey(BalanceKind.DEPOSIT, party_id, property_id, item.id)] += value
    return amounts


def sum_covered_deposit(scope: EstateScope, contract: Contract, item: BillingItem) -> Decimal:
    return load_covered_deposits(scope, item, [contract])[get_deposit_key(contract, item)]


def plan_rent_corrections(scope: EstateScope, contract: Contract) -> list[Correction]:
    """Compare each rent bill with what its days cost under the terms of `contract`."""
    query = select(Bill.id).where(match_lease_bills([contract]), IS_ORIGINAL_RENT)
    families = load_families(scope, scope.session.scalars(query).all())
    return [plan_correction(contract, family) for family in families]


def correct_rent(scope: EstateScope, item: BillingItem, contract: Contract, reason: str) -> None:
    """Void the unsettled bills of days after the lease; adjust or credit the others."""
    is_rent = and_(match_lease_bills([contract]), Bill.kind == BillingKind.ONE_TIME)
    lock_bills(scope, is_rent)
    void_unsettled_bills(scope, and_(is_rent, Bill.start_date > contract.lease.last_date), reason)
    apply_corrections(scope, item, plan_rent_corrections(scope, contract), reason)


def void_unsettled_bills(scope: EstateScope, condition: ColumnElement[bool], reason: str) -> None:
    """Void the matching bills, except those that have a settlement in their family."""
    family_id = func.coalesce(Bill.adjusted_bill_id, Bill.id)
    family_ids = scope.session.scalars(
        select(family_id).where(condition).group_by(family_id).having(~func.bool_or(HAS_SETTLEMENT))
    )
    void_bills(scope, match_ids(Bill.id, family_ids), reason)


def plan_correction(contract: Contract, family: BillFamily) -> Correction:
    bill = family.original
    if days := contract.clip_days(bill.period):
        return Correction(family, _calculate_shares(contract, days)[bill.property_id])
    result = Calculation(ZERO, [f"{bill.period} 不在租期之内"])
    return Correction(family, DraftCalculation({"lease_id": contract.lease.id}, result))


def _calculate_shares(contract: Contract, days: DateRange) -> dict[int, DraftCalculation]:
    lines = contract.schedule.explain_days(days)
    amounts = contract.split_amount(contract.schedule.price_days(days))
    total_weight = format_quantity(sum((share.weight for share in contract.shares), ZERO))
    calculations = {}
    for property_id, name, weight in contract.shares:
        amount = amounts[property_id]
        share_line = f"{name}分摊 {format_quantity(weight)} ÷ {total_weight}：{amount} 元"
        result = Calculation(amount, lines if len(amounts) == 1 else [*lines, share_line])
        calculations[property_id] = DraftCalculation({"lease_id": contract.lease.id}, result)
    return calculations


def _draft_rent(
    contract: Contract, days: DateRange, billed_days: Mapping[tuple[int, int], Iterable[DateRange]]
) -> Iterator[DraftBill]:
    lease = contract.lease
    entry_date = convert_to_business_time(lease.created_at).date()
    for period in contract.schedule.list_period_parts(days):
        for share in contract.shares:
            for part in period.subtract(billed_days.get((lease.id, share.property_id), ())):
                calculation = _calculate_shares(contract, part)[share.property_id]
                # Rent that an imported lease owed for ended periods was earned in the old system.
                is_opening = bool(lease.paid_through_date) and part.end_date < entry_date
                if calculation.result.amount:
                    draft = _draft_bill(contract, share, part, calculation)
                    yield draft._replace(is_opening=is_opening)


def _draft_bill(
    contract: Contract, share: PropertyShare, period: DateRange, calculation: DraftCalculation
) -> DraftBill:
    remark = f"合同 {contract.lease.lease_number}"
    return DraftBill(
        share.property_id, share.name, contract.tenant, period, calculation, remark=remark
    )


def _load_billed_days(
    scope: EstateScope, contracts: Sequence[Contract], includes_voided_days: bool
) -> dict[tuple[int, int], list[DateRange]]:
    """Return the periods of the rent bills, by lease id and property id."""
    query = select(BILL_LEASE_ID, Bill.property_id, Bill.start_date, Bill.end_date).where(
        match_lease_bills(contracts), IS_ORIGINAL_RENT
    )
    if not includes_voided_days:
        query = query.where(Bill.voided_at.is_(None))
    billed_days = defaultdict(list)
    for lease_id, property_id, start_date, end_date in scope.session.execute(query):
        billed_days[lease_id, property_id].append(DateRange(start_date, end_date))
    return billed_days
