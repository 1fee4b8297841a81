"""The request, the approval, the early end and the list of vacancy reliefs."""

from collections.abc import Sequence
from fractions import Fraction

from sqlalchemy import case, func, or_, select

from jubo.audit.service import record_audit
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillingItem, BillingKind, PayerRole
from jubo.billing.payers import Payer
from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.lists import CURRENT_DATE, ListQuery, match_selected_ids
from jubo.core.money import format_quantity, round_amount
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.approval_models import ApprovalRequest, RequestKind
from jubo.payments.approvals import submit_request
from jubo.payments.hooks import RequestHandler
from jubo.payments.payer_changes.calendar import PayerCalendar
from jubo.payments.relief_models import VacancyRelief
from jubo.payments.relief_schemas import (
    ReliefEndForm,
    ReliefFilters,
    ReliefForm,
    ReliefRow,
    ReliefTerms,
)
from jubo.payments.reliefs import (
    calculate_relief,
    calculate_relief_rate,
    change_reliefs,
    get_relief_key,
    load_reliefs,
)
from jubo.payments.statements import Statement
from jubo.properties.models import PROPERTY_STATE_LABELS, Property
from jubo.properties.queries import select_matching_property_ids

_STATUS = case(
    (VacancyRelief.end_date < func.greatest(VacancyRelief.start_date, CURRENT_DATE), "ended"),
    (VacancyRelief.start_date > CURRENT_DATE, "upcoming"),
    else_="active",
)
_RELIEF_ROWS = (
    select(*VacancyRelief.__table__.c, _STATUS.label("status"), Party.name.label("party_name"))
    .add_columns(Property.full_name.label("property_name"), BillingItem.name.label("item_name"))
    .join_from(VacancyRelief, Property, Property.id == VacancyRelief.property_id)
    .join(Party, Party.id == VacancyRelief.party_id)
    .join(BillingItem, BillingItem.id == VacancyRelief.billing_item_id)
)


def preview_relief(scope: EstateScope, terms: ReliefTerms) -> Statement:
    return _describe_relief(scope, _draft_relief(scope, terms))


def request_relief(scope: EstateScope, form: ReliefForm) -> int:
    relief = _draft_relief(scope, form)
    statement = _describe_relief(scope, relief)
    request = ApprovalRequest(
        kind=RequestKind.VACANCY_RELIEF,
        party_id=relief.party_id,
        subject=_name_relief(scope, relief),
        amount=statement.total_amount,
        terms=form.model_dump(mode="json", include=set(ReliefTerms.model_fields)),
        statement=statement.model_dump(mode="json"),
    )
    return submit_request(scope, request, form.reason)


def end_relief(scope: EstateScope, relief_id: int, form: ReliefEndForm) -> None:
    """Charge the full price again from `resume_date`, also on bills that are issued."""
    scope.lock(BillingItem, scope.get(VacancyRelief, relief_id).billing_item_id)
    relief = scope.lock(VacancyRelief, relief_id)
    if not relief.start_date <= form.resume_date <= relief.end_date:
        raise RefusalError(
            f"resume_date {form.resume_date} is outside vacancy_relief {relief_id}",
            user_message=f"日期须在减免期间 {relief.period} 之内",
            field="resume_date",
        )
    subject = _name_relief(scope, relief)
    reliefs = _load_sibling_reliefs(scope, relief)
    bills = _load_bills(
        scope, relief, DateRange(form.resume_date, relief.end_date), is_locking=True
    )
    days = {bill: bill.charged_days for bill in bills if bill.charged_days}
    old_rates = {bill: calculate_relief_rate(reliefs, days[bill]) for bill in days}
    relief.end_date, relief.end_reason = form.resume_date - ONE_DAY, form.reason
    changes = {}
    for bill, old_rate in old_rates.items():
        if old_rate:
            kept_share = calculate_relief_rate(reliefs, days[bill]) / old_rate
            changes[bill] = (
                round_amount(Fraction(bill.relief_amount) * kept_share) - bill.relief_amount
            )
    change_reliefs(scope, changes)
    record_audit(scope, "终止空置减免", subject, entity=relief, after=dict(form))


def build_relief_query(scope: EstateScope, filters: ReliefFilters) -> ListQuery[ReliefRow]:
    conditions = [scope.owns(VacancyRelief)]
    if filters.status:
        conditions.append(_STATUS.in_([filters.status]))
    if keyword := filters.keyword:
        party_ids = select_matching_party_ids(scope, keyword)
        property_ids = select_matching_property_ids(scope, keyword)
        conditions.append(
            or_(
                match_selected_ids(VacancyRelief.party_id, party_ids),
                match_selected_ids(VacancyRelief.property_id, property_ids),
            )
        )
    return ListQuery(
        row_type=ReliefRow,
        rows=_RELIEF_ROWS,
        key=VacancyRelief.id,
        conditions=conditions,
        default_order=(VacancyRelief.id.desc(),),
        sort_columns={"end_date": VacancyRelief.end_date},
    )


def _carry_out_relief(scope: EstateScope, request: ApprovalRequest) -> None:
    """The item's lock keeps out bill runs, advance payments and other reliefs."""
    terms = ReliefTerms.model_validate(request.terms)
    scope.lock(BillingItem, terms.billing_item_id)
    relief = _draft_relief(scope, terms)
    if relief.party_id != request.party_id:
        raise ConflictError(
            f"the owner is no longer party {request.party_id}",
            user_message="这处房产的业主已经变更，请驳回后重新申请",
        )
    bills = _load_bills(scope, relief, relief.period, is_locking=True)
    statement = _describe_relief(scope, relief)
    request.amount, request.statement = statement.total_amount, statement.model_dump(mode="json")
    relief.request_id = request.id
    scope.add(relief)
    change_reliefs(scope, {bill: calculate_relief([relief], bill) for bill in bills})


def _draft_relief(scope: EstateScope, terms: ReliefTerms) -> VacancyRelief:
    if scope.get(BillingItem, terms.billing_item_id).kind != BillingKind.RECURRING:
        raise RefusalError(
            f"billing_item {terms.billing_item_id} is not recurring",
            user_message="只有周期性费用可以空置减免",
            field="billing_item_id",
        )
    values = terms.model_dump(include=set(ReliefTerms.model_fields))
    relief = VacancyRelief(party_id=_find_owner(scope, terms).party_id, **values)
    for other in _load_sibling_reliefs(scope, relief):
        if other.period.intersect(relief.period):
            raise ConflictError(
                f"the period overlaps vacancy_relief {other.id}",
                user_message=f"{other.period} 已有空置减免，期间不能重叠",
            )
    return relief


def _find_owner(scope: EstateScope, terms: ReliefTerms) -> Payer:
    calendar = PayerCalendar(scope, terms.property_id)
    [first_span, *_] = calendar.split_by_role(terms.period, PayerRole.OWNER)
    if first_span.payer is None:
        raise RefusalError(
            f"property {terms.property_id} has no payer on {terms.start_date}",
            user_message=f"这处房产在 {terms.start_date} {first_span.missing_payer_reason}",
            field="property_id",
        )
    return first_span.payer


def _load_sibling_reliefs(scope: EstateScope, relief: VacancyRelief) -> list[VacancyRelief]:
    reliefs = load_reliefs(scope, VacancyRelief.property_id == relief.property_id)
    return reliefs.get(get_relief_key(relief), [])


def _load_bills(
    scope: EstateScope, relief: VacancyRelief, days: DateRange, *, is_locking: bool = False
) -> Sequence[Bill]:
    conditions = (
        Bill.party_id == relief.party_id,
        Bill.property_id == relief.property_id,
        Bill.billing_item_id == relief.billing_item_id,
        Bill.start_date <= days.end_date,
        Bill.end_date >= days.start_date,
        Bill.voided_at.is_(None),
    )
    if is_locking:
        lock_bills(scope, *conditions)
    query = scope.select(Bill).where(*conditions).order_by(Bill.start_date, Bill.id)
    return scope.session.scalars(query.execution_options(populate_existing=True)).all()


def _describe_relief(scope: EstateScope, relief: VacancyRelief) -> Statement:
    statement = Statement(total_label="已出账单合计减免")
    for bill in _load_bills(scope, relief, relief.period):
        amount = calculate_relief([relief], bill)
        unpaid_amount = min(amount, bill.outstanding_amount)
        statement.add_line("减免", bill.description, unpaid_amount)
        statement.add_line("已缴，退回预存款", bill.description, amount - unpaid_amount)
    statement.total_amount = statement.sum_lines()
    state = PROPERTY_STATE_LABELS[scope.get(Property, relief.property_id).state]
    statement.notes = [
        f"业主{scope.get(Party, relief.party_id).name}，房产现在的状态是「{state}」。",
        "尚未出账的月份在出账或预缴时自动减免，再按减免后的金额计算优惠。",
    ]
    return statement


def _name_relief(scope: EstateScope, relief: VacancyRelief) -> str:
    property_name = scope.get(Property, relief.property_id).full_name
    item_name = scope.get(BillingItem, relief.billing_item_id).name
    return f"{property_name} {item_name} {relief.period} 减免 {format_quantity(relief.percentage)}%"


RELIEF_HANDLER = RequestHandler(RequestKind.VACANCY_RELIEF, _carry_out_relief)
