"""Future bills that a checkout issues and pays at once (预缴至)."""

from collections import defaultdict
from collections.abc import Mapping, Sequence
from fractions import Fraction

from sqlalchemy import Select, select

from jubo.billing.advance import AdvancePlan, plan_advance_bills
from jubo.billing.issuing import DraftBill, store_bills
from jubo.billing.models import BillingItem
from jubo.billing.periods import calculate_due_date
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.money import round_amount
from jubo.core.scope import EstateScope
from jubo.payments.checkout_schemas import AdvanceInput
from jubo.payments.payables import Payable
from jubo.payments.relief_models import VacancyRelief
from jubo.payments.reliefs import ReliefKey, calculate_relief_rate, load_reliefs, relieve_new_bills
from jubo.payments.settlement import SettlementLine
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.properties.occupancy import match_active_occupancy

ADVANCE_PROPERTY_LIMIT = 10

FutureBills = dict[Payable, tuple[BillingItem, DraftBill]]


class AdvanceError(RefusalError):
    def __init__(self, advance: AdvanceInput, reason: str) -> None:
        super().__init__(
            f"cannot plan bills through {advance.through_date}", user_message=f"不能预缴：{reason}"
        )


def select_paying_property_ids(party_id: int) -> Select[int]:
    """Select the properties that the party owns or rents today."""
    return select(Occupancy.property_id).where(
        Occupancy.party_id == party_id,
        Occupancy.role.in_([OccupancyRole.OWNER, OccupancyRole.TENANT]),
        match_active_occupancy(get_current_date()),
    )


def plan_future_bills(scope: EstateScope, party_id: int, advance: AdvanceInput) -> FutureBills:
    """Return, oldest first, the unbilled periods that the party pays for."""
    plans = [
        plan
        for property_id in _list_property_ids(scope, party_id, advance)
        for plan in plan_advance_bills(scope, property_id, advance.item_ids, advance.through_date)
    ]
    for plan in plans:
        if plan.skip:
            reason = f"{plan.skip.property_name}的{plan.item.name}{plan.skip.reason}"
            raise AdvanceError(advance, reason)
    reliefs = load_reliefs(scope, VacancyRelief.party_id == party_id)
    future_bills = {
        _convert_draft(plan, draft, reliefs): (plan.item, draft)
        for plan in plans
        for draft in plan.drafts
        if draft.payer.party_id == party_id
    }
    if not future_bills:
        raise AdvanceError(advance, f"截至 {advance.through_date} 没有尚未出账的周期性费用")
    return dict(sorted(future_bills.items(), key=lambda entry: entry[0].start_date))


def issue_future_bills(
    scope: EstateScope, future_bills: FutureBills, settled_lines: Sequence[SettlementLine]
) -> None:
    """Issue the future bills that receive something, and give their lines the new ids."""
    lines_by_item = defaultdict(list)
    for line in settled_lines:
        if line.payable in future_bills:
            lines_by_item[future_bills[line.payable][0]].append(line)
    for item, lines in lines_by_item.items():
        bill_ids = store_bills(scope, item, [future_bills[line.payable][1] for line in lines])
        if any(line.payable.relief_amount for line in lines):
            relieve_new_bills(scope, item, bill_ids)
        for line, bill_id in zip(lines, bill_ids, strict=True):
            line.payable.id = bill_id
            line.is_advance = True


def _list_property_ids(scope: EstateScope, party_id: int, advance: AdvanceInput) -> Sequence[int]:
    if advance.property_id is not None:
        return [advance.property_id]
    property_ids = scope.session.scalars(
        select(Property.id)
        .where(Property.id.in_(select_paying_property_ids(party_id)))
        .order_by(Property.id)
    ).all()
    if len(property_ids) > ADVANCE_PROPERTY_LIMIT:
        raise AdvanceError(advance, f"名下房产超过 {ADVANCE_PROPERTY_LIMIT} 处，请选择其中一处")
    return property_ids


def _convert_draft(
    plan: AdvancePlan, draft: DraftBill, reliefs: Mapping[ReliefKey, list[VacancyRelief]]
) -> Payable:
    item, amount = plan.item, draft.calculation.result.amount
    own_reliefs = reliefs.get((draft.payer.party_id, draft.property_id, item.id), ())
    relief_amount = round_amount(
        Fraction(amount) * calculate_relief_rate(own_reliefs, draft.period)
    )
    return Payable(
        id=None,
        kind=item.kind,
        party_id=draft.payer.party_id,
        property_id=draft.property_id,
        property_name=draft.property_name,
        billing_item_id=item.id,
        item_name=item.name,
        start_date=draft.period.start_date,
        end_date=draft.period.end_date,
        due_date=calculate_due_date(draft.period, item.due_date_basis, item.due_days),
        amount=amount,
        outstanding_amount=amount - relief_amount,
        relief_amount=relief_amount,
    )
