"""The dropdown lists of billing."""

from typing import Annotated, Literal

from fastapi import APIRouter
from pydantic import Field
from sqlalchemy import exists, or_, select, union

from jubo.auth.guards import require_estate
from jubo.billing.models import (
    BILLING_KIND_LABELS,
    INCOME_TYPE_LABELS,
    Bill,
    BillingAssignment,
    BillingItem,
    BillingKind,
    BillingStandard,
    IncomeType,
)
from jubo.billing.permissions import VIEW_BILLS
from jubo.core.envelope import Envelope, OutputModel, SelectOption
from jubo.core.inputs import QueryString, RequestInput
from jubo.core.lists import match_values
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.ledger.accounts import EXPENSE_TYPE_LABELS
from jubo.parties.models import Party
from jubo.properties.models import Occupancy, Property, PropertyType

router = APIRouter(prefix="/commonSelect", tags=["billing"])
AnyUserScope = Annotated[EstateScope, require_estate()]


class CodeOption(OutputModel):
    id: str
    label: str


class KindOption(SelectOption):
    kind: BillingKind


class KindParameters(RequestInput):
    billing_item_main_type: BillingKind | None = Field(default=None, title="费用类型")


class ItemOptionParameters(KindParameters):
    billing_item_type: PropertyType | None = Field(
        default=None, title="房产类型", description="Only items assigned to such properties."
    )


class IncomeTypeParameters(RequestInput):
    income_expenses_type: Literal["income", "liability", "expense"] | None = Field(
        default=None, title="类别"
    )


class ItemParameters(RequestInput):
    billing_item_id: Id = Field(title="收费项目")


class PayerParameters(RequestInput):
    cost_id: Id = Field(title="账单")


@router.get("/getBillingItemTypeSelect")
def list_billing_kind_options(_scope: AnyUserScope) -> Envelope[list[CodeOption]]:
    options = [CodeOption(id=kind, label=label) for kind, label in BILLING_KIND_LABELS.items()]
    return Envelope(data=options)


@router.get("/getIncomeExpensesTypeSelect")
def list_income_type_options(
    _scope: AnyUserScope, parameters: QueryString[IncomeTypeParameters]
) -> Envelope[list[CodeOption]]:
    if parameters.income_expenses_type == "expense":
        labels = EXPENSE_TYPE_LABELS.items()
        return Envelope(data=[CodeOption(id=code, label=label) for code, label in labels])
    options = [
        CodeOption(id=income_type, label=label)
        for income_type, label in INCOME_TYPE_LABELS.items()
        if parameters.income_expenses_type
        in (None, "liability" if income_type == IncomeType.DEPOSIT else "income")
    ]
    return Envelope(data=options)


@router.get("/getBillingItemSelect")
def list_billing_item_options(
    scope: AnyUserScope, parameters: QueryString[ItemOptionParameters]
) -> Envelope[list[KindOption]]:
    query = select(BillingItem.id, BillingItem.name.label("label"), BillingItem.kind).where(
        scope.owns(BillingItem),
        *match_values({BillingItem.kind: parameters.billing_item_main_type}),
    )
    if parameters.billing_item_type is not None:
        query = query.where(
            exists().where(
                BillingAssignment.billing_item_id == BillingItem.id,
                BillingAssignment.property_id == Property.id,
                Property.property_type == parameters.billing_item_type,
            )
        )
    rows = scope.session.execute(query.order_by(BillingItem.id))
    return Envelope(data=[KindOption.model_validate(row) for row in rows])


@router.get("/getBillingItemCriterionSelect")
def list_standard_options(
    scope: AnyUserScope, parameters: QueryString[KindParameters]
) -> Envelope[list[KindOption]]:
    label = BillingItem.name + " · " + BillingStandard.name
    rows = scope.session.execute(
        select(BillingStandard.id, label.label("label"), BillingItem.kind)
        .join(BillingItem, BillingItem.id == BillingStandard.billing_item_id)
        .where(scope.owns(BillingStandard))
        .where(*match_values({BillingItem.kind: parameters.billing_item_main_type}))
        .order_by(BillingItem.id, BillingStandard.id)
    )
    return Envelope(data=[KindOption.model_validate(row) for row in rows])


@router.get("/getBillingItemCriterionSelectByBillingItemId")
def list_item_standard_options(
    scope: AnyUserScope, parameters: QueryString[ItemParameters]
) -> Envelope[list[SelectOption]]:
    scope.check_ids(BillingItem, [parameters.billing_item_id])
    rows = scope.session.execute(
        select(BillingStandard.id, BillingStandard.name.label("label"))
        .where(BillingStandard.billing_item_id == parameters.billing_item_id)
        .order_by(BillingStandard.id)
    )
    return Envelope(data=[SelectOption.model_validate(row) for row in rows])


@router.get("/getPayUserSelect")
def list_payer_options(
    scope: Annotated[EstateScope, require_estate(VIEW_BILLS)],
    parameters: QueryString[PayerParameters],
) -> Envelope[list[SelectOption]]:
    """The bill's payer, the developer, and the property's occupants since the period began."""
    bill = scope.get(Bill, parameters.cost_id)
    occupant_ids = select(Occupancy.party_id).where(
        Occupancy.property_id == bill.property_id,
        or_(Occupancy.end_date.is_(None), Occupancy.end_date >= bill.start_date),
    )
    developer_ids = select(Party.id).where(scope.owns(Party), Party.is_developer)
    party_ids = union(occupant_ids, developer_ids, select(Bill.party_id).where(Bill.id == bill.id))
    rows = scope.session.execute(
        select(Party.id, Party.name.label("label"))
        .where(Party.id.in_(party_ids))
        .order_by(Party.is_developer, Party.id)
    )
    return Envelope(data=[SelectOption.model_validate(row) for row in rows])
