"""Starter templates: a common item with one standard, at a price that the user supplies."""

from dataclasses import dataclass

from jubo.billing.items import create_item
from jubo.billing.models import BillingItem, BillingKind, DueDateBasis, IncomeType
from jubo.billing.pricing_rules import DatedPrice, Formula, MeterType, PricingRule
from jubo.billing.schemas import BillingItemForm, ItemTemplateForm
from jubo.billing.standard_schemas import StandardForm
from jubo.billing.standards import create_standard
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope


@dataclass(frozen=True)
class ItemTemplate:
    name: str
    kind: BillingKind
    income_type: IncomeType
    formula: Formula
    price_unit: str
    due_date_basis: DueDateBasis = DueDateBasis.PERIOD_END
    due_days: int = 0
    meter_type: MeterType | None = None


def _build_utility_template(name: str, meter_type: MeterType, price_unit: str) -> ItemTemplate:
    return ItemTemplate(
        name,
        BillingKind.METERED,
        IncomeType.UTILITY,
        Formula.USAGE,
        price_unit,
        DueDateBasis.ISSUE_DATE,
        due_days=15,
        meter_type=meter_type,
    )


TEMPLATES = (
    ItemTemplate(
        "物业费",
        BillingKind.RECURRING,
        IncomeType.PROPERTY_SERVICE,
        Formula.BUILDING_AREA,
        "元/㎡·月",
    ),
    ItemTemplate(
        "电梯费", BillingKind.RECURRING, IncomeType.PROPERTY_SERVICE, Formula.FIXED, "元/户·月"
    ),
    _build_utility_template("水费", MeterType.WATER, "元/吨"),
    _build_utility_template("电费", MeterType.ELECTRICITY, "元/度"),
    ItemTemplate(
        "车位管理费", BillingKind.RECURRING, IncomeType.PARKING, Formula.FIXED, "元/个·月"
    ),
    ItemTemplate("装修押金", BillingKind.DEPOSIT, IncomeType.DEPOSIT, Formula.FIXED, "元/户"),
)


def create_item_from_template(scope: EstateScope, form: ItemTemplateForm) -> BillingItem:
    template = next((entry for entry in TEMPLATES if entry.name == form.template_name), None)
    if template is None:
        raise NotFoundError("item template", form.template_name, label="模板")
    item_form = BillingItemForm(
        name=template.name,
        kind=template.kind,
        income_type=template.income_type,
        due_date_basis=template.due_date_basis,
        due_days=template.due_days,
    )
    item = create_item(scope, item_form)
    price = DatedPrice(effective_date=form.effective_date, unit_price=form.unit_price)
    rule = PricingRule(formula=template.formula, prices=[price], meter_type=template.meter_type)
    create_standard(scope, StandardForm(billing_item_id=item.id, name="统一标准", rule=rule))
    return item
