"""Signing, renewal, correction and deletion of leases."""

from collections.abc import Collection, Iterator, Sequence
from datetime import date
from itertools import count
from typing import Any

from sqlalchemy import BigInteger, delete, func, select, update

from jubo.audit.service import add_audited, record_audit, update_audited
from jubo.billing.models import Bill
from jubo.billing.payers import Payer
from jubo.billing.voiding import BillTotals, void_bills
from jubo.core.bulk import match_ids
from jubo.core.dates import ONE_DAY, get_current_date
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files
from jubo.leases import bills
from jubo.leases.contracts import (
    Contract,
    convert_form_to_terms,
    convert_terms_to_columns,
    load_contract,
    record_events,
    store_rents,
)
from jubo.leases.models import CYCLE_LABELS, Lease, LeaseProperty
from jubo.leases.opening_balances import withdraw_opening_deposits
from jubo.leases.payer_changes import change_tenancies, lock_tenancy_items
from jubo.leases.permissions import VIEW_LEASES
from jubo.leases.schedule import LeaseTermsError, check_terms
from jubo.leases.schemas import LeaseForm, LeaseRenewalForm, LeaseUpdateForm
from jubo.leases.settings import LeaseItems, calculate_default_deposit, lock_lease_items
from jubo.leases.states import LeaseStateError, check_not_renewed, check_not_terminated
from jubo.leases.tenancies import TenancyRegister
from jubo.parties.models import Party
from jubo.parties.occupants import resolve_occupant
from jubo.parties.service import lock_party
from jubo.properties.models import Property

LEASE_ATTACHMENT_POLICY = AttachmentPolicy("lease", [VIEW_LEASES])


def generate_lease_numbers(scope: EstateScope) -> Iterator[str]:
    """Yield unused numbers of the form ZL2026-0001. The caller holds the lease items' lock."""
    prefix = f"ZL{get_current_date().year}-"
    serial_number = func.substring(Lease.lease_number, f"^{prefix}([0-9]{{1,9}})$").cast(BigInteger)
    query = select(func.max(serial_number)).where(
        scope.owns(Lease), Lease.lease_number.startswith(prefix)
    )
    for number in count((scope.session.scalar(query) or 0) + 1):
        yield f"{prefix}{number:04d}"


def describe_terms(lease: Lease) -> str:
    return (
        f"{lease.days}，月租金 {lease.monthly_rent:,.2f} 元，{CYCLE_LABELS[lease.cycle_months]}，"
        f"押金 {lease.deposit_amount:,.2f} 元"
    )


def create_lease(scope: EstateScope, form: LeaseForm) -> Lease:
    items = lock_tenancy_items(scope)
    scope.check_ids(Property, form.property_ids)
    with change_tenancies(scope, form.property_ids) as register:
        tenant = resolve_occupant(scope, form.tenant, "tenant")
        lease = _add_lease(scope, form, tenant, previous_lease_id=None)
        _start_lease(scope, items, register, lease, tenant, form.property_ids)
    record_events(scope, "签约", {lease.id: describe_terms(lease)})
    return lease


def renew_lease(scope: EstateScope, lease_id: int, form: LeaseRenewalForm) -> Lease:
    items = lock_tenancy_items(scope)
    previous = load_contract(scope, lease_id)
    check_not_terminated(previous.lease, "续租")
    check_not_renewed(scope, previous.lease, "再次续租")
    _check_renewal_start(previous.lease, form.start_date)
    with change_tenancies(scope, previous.property_ids) as register:
        tenant = lock_party(scope, previous.tenant.party_id)
        lease = _add_lease(scope, form, tenant, previous_lease_id=lease_id)
        _start_lease(scope, items, register, lease, tenant, previous.property_ids)
    description = f"续 {previous.lease.lease_number}：{describe_terms(lease)}"
    record_events(scope, "签约", {lease.id: description})
    record_events(scope, "续租", {lease_id: f"新合同 {lease.lease_number}，{lease.days}"})
    return lease


def update_lease(scope: EstateScope, lease_id: int, form: LeaseUpdateForm) -> None:
    """Correct what was entered. A change of terms voids the lease's bills and issues them anew."""
    items = lock_tenancy_items(scope)
    contract = load_contract(scope, lease_id)
    contract.lease.check_version(form.version)
    scope.check_ids(Property, form.property_ids)
    with change_tenancies(scope, {*form.property_ids, *contract.property_ids}) as register:
        _apply_correction(scope, items, register, contract, form)


def delete_lease(scope: EstateScope, lease_id: int) -> None:
    items = lock_tenancy_items(scope)
    contract = load_contract(scope, lease_id)
    record_audit(
        scope,
        "删除租赁合同",
        contract.subject,
        entity=contract.lease,
        before={"合同条款": describe_terms(contract.lease)},
    )
    with change_tenancies(scope, contract.property_ids) as register:
        delete_contracts(scope, items, register, [contract], "合同已删除")


def delete_contracts(
    scope: EstateScope,
    items: LeaseItems,
    register: TenancyRegister,
    contracts: Sequence[Contract],
    reason: str,
) -> None:
    """Delete leases that were entered by mistake."""
    lease_ids = [contract.lease.id for contract in contracts]
    is_successor = match_ids(Lease.previous_lease_id, lease_ids)
    renewed_ids = set(scope.session.scalars(select(Lease.previous_lease_id).where(is_successor)))
    for contract in contracts:
        check_not_terminated(contract.lease, "删除")
        if contract.lease.id in renewed_ids:
            check_not_renewed(scope, contract.lease, "删除")
    _withdraw_contracts(scope, register, contracts, reason)
    register.save_changes()
    withdraw_opening_deposits(scope, items.deposit, contracts)
    detach_files(scope, [file for contract in contracts for file in contract.lease.attachments])
    withdrawn_renewals = {
        lease.previous_lease_id: f"续租合同 {lease.lease_number} 已删除"
        for lease in (contract.lease for contract in contracts)
        if lease.previous_lease_id
    }
    record_events(scope, "撤销续租", withdrawn_renewals)
    scope.session.execute(update(Lease).where(is_successor).values(previous_lease_id=None))
    scope.session.execute(delete(Lease).where(match_ids(Lease.id, lease_ids)))


def bill_lease(scope: EstateScope, lease_id: int, through_date: date) -> BillTotals:
    """Bill the periods that start by `through_date` and have no bill, voided ones included."""
    items = lock_lease_items(scope)
    contract = load_contract(scope, lease_id)
    lease = contract.lease
    lock_party(scope, lease.party_id)
    after_date = lease.paid_through_date or lease.start_date - ONE_DAY
    days = bills.find_days_to_bill(contract, after_date, through_date)
    totals = bills.issue_rent(scope, items.rent, {contract: days} if days else {})
    if totals.bill_count == 0:
        raise LeaseStateError(lease, f"在 {through_date} 之前没有未出账的租金")
    record_audit(scope, "合同出账", f"{contract.subject}：{totals}", entity=lease)
    return totals


def _read_terms(scope: EstateScope, form: LeaseRenewalForm, tenant: Party) -> dict[str, Any]:
    terms = convert_form_to_terms(form)
    check_terms(terms)
    columns = convert_terms_to_columns(terms)
    del columns["rent_changes"]
    deposit_amount = form.deposit_amount
    if deposit_amount is None:
        deposit_amount = calculate_default_deposit(scope, form.monthly_rent)
    return {**columns, "deposit_amount": deposit_amount, "party_id": tenant.id}


def _attach_files(
    scope: EstateScope, form: LeaseRenewalForm, current: Sequence[dict[str, str]] = ()
) -> list[dict[str, str]]:
    return attach_files(
        scope, LEASE_ATTACHMENT_POLICY, form.attachments, current=current, field="attachments"
    )


def _add_lease(
    scope: EstateScope, form: LeaseRenewalForm, tenant: Party, previous_lease_id: int | None
) -> Lease:
    lease = Lease(
        **_read_terms(scope, form, tenant),
        lease_number=form.lease_number or next(generate_lease_numbers(scope)),
        previous_lease_id=previous_lease_id,
        rent_changes=[],
        billed_through_date=form.start_date - ONE_DAY,
        remark=form.remark,
        attachments=_attach_files(scope, form),
    )
    add_audited(scope, lease, f"{lease.lease_number} {tenant.name}")
    return lease


def _start_lease(
    scope: EstateScope,
    items: LeaseItems,
    register: TenancyRegister,
    lease: Lease,
    tenant: Party,
    property_ids: Collection[int],
) -> None:
    """Move the tenant in, and issue the deposit and the rent that is due."""
    shares = register.let_properties(lease, register.store.get_occupant(tenant), property_ids)
    before, after = register.store.describe_changes()
    register.save_changes()
    contract = Contract(lease, Payer(tenant.id, tenant.name), shares)
    record_audit(scope, "按合同登记租客", contract.subject, before=before, after=after)
    store_rents(scope, [contract])
    deposit_amount = lease.deposit_amount
    horizon = bills.calculate_billing_horizon(scope)
    if _carries_money_over(lease):
        deposit_amount -= bills.sum_covered_deposit(scope, contract, items.deposit)
    else:
        # A new tenant pays the first rent on signing, however far off the start is.
        horizon = max(horizon, _find_first_chargeable_date(contract))
    bills.issue_deposits(scope, items.deposit, {contract: deposit_amount}, day=None)
    bills.issue_due_rent(scope, items.rent, {contract: horizon})


def _carries_money_over(lease: Lease) -> bool:
    return bool(lease.previous_lease_id or lease.paid_through_date or lease.opening_deposit_amount)


def _find_first_chargeable_date(contract: Contract) -> date:
    chargeable_days = contract.lease.days.subtract(contract.schedule.terms.rent_free_periods)
    return chargeable_days[0].start_date if chargeable_days else contract.lease.start_date


def _withdraw_contracts(
    scope: EstateScope, register: TenancyRegister, contracts: Sequence[Contract], reason: str
) -> None:
    for contract in reversed(contracts):
        register.withdraw_lease(contract)
    void_bills(scope, scope.owns(Bill) & bills.match_lease_bills(contracts), reason)


def _check_renewal_start(previous_lease: Lease, start_date: date) -> None:
    if start_date <= previous_lease.end_date:
        raise LeaseTermsError(
            f"start_date {start_date} is not after the renewed lease's {previous_lease.end_date}",
            user_message=f"续租的起租日期应晚于原合同的到期日期 {previous_lease.end_date}",
            field="start_date",
        )


def _check_correction(
    scope: EstateScope, lease: Lease, form: LeaseUpdateForm, has_same_parties: bool
) -> None:
    check_not_terminated(lease, "修改条款")
    check_not_renewed(scope, lease, "修改条款")
    if lease.rent_changes:
        raise LeaseStateError(lease, "已有变更记录，不能修改原条款，请再办理一次变更")
    if _carries_money_over(lease) and not has_same_parties:
        raise RefusalError(
            f"lease {lease.id} carries a deposit over, so party_id and property_ids are fixed",
            user_message="续租的合同和带期初数据的合同不能更换承租方或房产",
        )
    if lease.previous_lease_id:
        _check_renewal_start(scope.get(Lease, lease.previous_lease_id), form.start_date)


def _apply_correction(
    scope: EstateScope,
    items: LeaseItems,
    register: TenancyRegister,
    contract: Contract,
    form: LeaseUpdateForm,
) -> None:
    lease = contract.lease
    tenant = resolve_occupant(scope, form.tenant, "tenant")
    terms = _read_terms(scope, form, tenant)
    notes = {
        "lease_number": form.lease_number or lease.lease_number,
        "remark": form.remark,
        "attachments": _attach_files(scope, form, lease.attachments),
    }
    has_same_parties = (tenant.id, {*form.property_ids}) == (
        lease.party_id,
        {*contract.property_ids},
    )
    if has_same_parties and all(getattr(lease, name) == terms[name] for name in terms):
        update_audited(scope, lease, contract.subject, notes)
        return
    _check_correction(scope, lease, form, has_same_parties)
    _withdraw_contracts(scope, register, [contract], "合同更正")
    scope.session.execute(delete(LeaseProperty).where(LeaseProperty.lease_id == lease.id))
    first_date = max(form.start_date - ONE_DAY, lease.paid_through_date or date.min)
    values = {**terms, **notes, "billed_through_date": first_date}
    update_audited(scope, lease, contract.subject, values, action="更正租赁合同")
    _start_lease(scope, items, register, lease, tenant, form.property_ids)
    record_events(scope, "更正", {lease.id: describe_terms(lease)})
