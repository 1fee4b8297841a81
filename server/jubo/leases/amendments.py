"""Changes of a lease's terms from a date on. Rent that is billed already is adjusted."""

from collections.abc import Iterator
from dataclasses import replace
from operator import attrgetter

from jubo.audit.service import record_audit
from jubo.core.dates import ONE_DAY, DateRange, get_current_date
from jubo.core.money import ZERO, format_quantity
from jubo.core.scope import EstateScope
from jubo.leases import bills
from jubo.leases.contracts import (
    Contract,
    convert_periods,
    convert_terms_to_columns,
    load_contract,
    record_events,
    store_rents,
)
from jubo.leases.models import CYCLE_LABELS, Lease
from jubo.leases.payer_changes import change_tenancies, lock_tenancy_items
from jubo.leases.quotes import list_rent_periods
from jubo.leases.schedule import LeaseTermsError, RentChange, RentSchedule, RentTerms
from jubo.leases.schemas import LeaseAmendmentForm, LeaseAmendmentPreview, LeaseAmendmentTerms
from jubo.leases.states import check_not_renewed, check_not_terminated
from jubo.parties.service import lock_party


def preview_amendment(
    scope: EstateScope, lease_id: int, form: LeaseAmendmentTerms
) -> LeaseAmendmentPreview:
    contract = load_contract(scope, lease_id)
    schedule = RentSchedule(_amend_terms(scope, contract, form))
    values = convert_terms_to_columns(schedule.terms)
    amended = replace(contract, lease=Lease(id=lease_id, **values))
    differences = [entry.difference for entry in bills.plan_rent_corrections(scope, amended)]
    return LeaseAmendmentPreview(
        periods=list_rent_periods(schedule),
        total_amount=schedule.price_days(schedule.terms.days),
        previous_total_amount=contract.price_days(contract.lease.days),
        added_amount=sum((amount for amount in differences if amount > 0), ZERO),
        credited_amount=sum((-amount for amount in differences if amount < 0), ZERO),
    )


def amend_lease(scope: EstateScope, lease_id: int, form: LeaseAmendmentForm) -> None:
    items = lock_tenancy_items(scope)
    previous = load_contract(scope, lease_id)
    lease = previous.lease
    lease.check_version(form.version)
    terms = _amend_terms(scope, previous, form)
    description = _describe_amendment(previous, terms, form)
    with change_tenancies(scope, previous.property_ids) as register:
        tenant = register.store.get_occupant(lock_party(scope, lease.party_id))
        if terms.days.end_date > lease.end_date:
            added_days = DateRange(lease.end_date + ONE_DAY, terms.days.end_date)
            register.extend_term(previous, tenant, added_days)
            register.save_changes()
    deposit_amount = lease.deposit_amount if form.deposit_amount is None else form.deposit_amount
    is_deposit_raised = deposit_amount > lease.deposit_amount
    scope.update(lease, {**convert_terms_to_columns(terms), "deposit_amount": deposit_amount})
    contract = replace(previous)
    store_rents(scope, [contract])
    bills.correct_rent(scope, items.rent, contract, f"合同变更：{form.reason}")
    if is_deposit_raised:
        amount = deposit_amount - bills.sum_covered_deposit(scope, contract, items.deposit)
        day = max(form.effective_date, get_current_date())
        bills.issue_deposits(scope, items.deposit, {contract: amount}, day)
    # Days that were rent-free when their period was billed have no bill to adjust.
    if days := contract.clip_days(DateRange(form.effective_date, lease.billed_through_date)):
        bills.issue_rent(scope, items.rent, {contract: days}, should_skip_voided_days=True)
    bills.issue_due_rent(scope, items.rent, {contract: bills.calculate_billing_horizon(scope)})
    record_events(scope, "变更", {lease_id: description})
    record_audit(
        scope, "变更租赁合同", contract.subject, entity=lease, after={"变更内容": description}
    )


def _amend_terms(scope: EstateScope, contract: Contract, form: LeaseAmendmentTerms) -> RentTerms:
    lease, terms = contract.lease, contract.schedule.terms
    check_not_terminated(lease, "变更")
    days = DateRange(lease.start_date, form.end_date or lease.end_date)
    if days.end_date != lease.end_date:
        check_not_renewed(scope, lease, "修改到期日期")
    _check_dates(lease, days, form)
    amended_days = DateRange.from_bounds(form.effective_date, None)
    kept_periods = [
        part for free in terms.rent_free_periods for part in free.subtract([amended_days])
    ]
    change = RentChange(
        form.effective_date,
        form.monthly_rent,
        form.cycle_months,
        form.escalation_months,
        form.escalation_rate,
    )
    return replace(
        terms,
        days=days,
        rent_free_periods=[*kept_periods, *convert_periods(form.rent_free_periods)],
        changes=sorted([*terms.changes, change], key=attrgetter("effective_date")),
    )


def _check_dates(lease: Lease, days: DateRange, form: LeaseAmendmentTerms) -> None:
    if days.end_date < lease.end_date:
        field, reason = "end_date", "变更只能延长租期，提前结束请办理退租"
    elif not days.start_date <= form.effective_date <= days.end_date:
        field, reason = "effective_date", f"生效日期应在租期 {days} 之内"
    elif lease.paid_through_date and form.effective_date <= lease.paid_through_date:
        field, reason = "effective_date", f"生效日期应晚于导入时的已缴至 {lease.paid_through_date}"
    elif any(period.start_date < form.effective_date for period in form.rent_free_periods):
        field, reason = "rent_free_periods", "免租期不能早于变更生效日期"
    else:
        return
    raise LeaseTermsError(
        f"{field} does not fit lease {lease.id}", user_message=reason, field=field
    )


def _describe_amendment(previous: Contract, terms: RentTerms, form: LeaseAmendmentForm) -> str:
    if changes := "，".join(_list_changes(previous, terms, form)):
        return f"自 {form.effective_date} 起{changes}。原因：{form.reason}"
    raise LeaseTermsError(
        "the amendment changes no term", user_message="请至少填写一项要变更的内容"
    )


def _list_changes(previous: Contract, terms: RentTerms, form: LeaseAmendmentForm) -> Iterator[str]:
    lease = previous.lease
    if form.monthly_rent:
        yield f"月租金改为 {form.monthly_rent:,.2f} 元"
    if form.cycle_months:
        yield f"付款周期改为{CYCLE_LABELS[form.cycle_months]}"
    if form.escalation_months:
        yield f"每 {form.escalation_months} 个月递增"
    if form.escalation_rate is not None:
        yield f"递增比例改为 {format_quantity(form.escalation_rate * 100)}%"
    if terms.days.end_date != lease.end_date:
        yield f"到期日期由 {lease.end_date} 延至 {terms.days.end_date}"
    if form.deposit_amount not in (None, lease.deposit_amount):
        yield f"押金由 {lease.deposit_amount:,.2f} 元改为 {form.deposit_amount:,.2f} 元"
    previous_periods = previous.schedule.terms.rent_free_periods
    if terms.days.subtract(terms.rent_free_periods) != terms.days.subtract(previous_periods):
        periods = "、".join(map(str, convert_periods(form.rent_free_periods)))
        yield f"免租期改为 {periods}" if periods else "不再免租"
