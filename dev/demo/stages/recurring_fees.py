"""物业费 and 电梯费, billed on the first of each period."""

from datetime import date
from decimal import Decimal

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.assignments import assign_standard
from jubo.billing.items import create_item
from jubo.billing.pricing_rules import DatedPrice, FloorBand, Formula, PricingRule
from jubo.billing.run_schemas import BillRunForm
from jubo.billing.runs import generate_bills
from jubo.billing.schemas import AssignmentForm, BillingItemForm
from jubo.billing.standard_schemas import StandardForm
from jubo.billing.standards import create_standard
from jubo.core.dates import add_months
from jubo.jobs.definitions import ignore_progress
from jubo.properties.models import PropertyType

PRICE_INCREASE = Decimal("0.15")


class RecurringFeeStage(DemoStage):
    order = 30

    def set_up(self) -> None:
        start_date = self.estate.start_date
        unit_price = Decimal(self.estate.profile.unit_price)
        management_rule = PricingRule(
            formula=Formula.BUILDING_AREA,
            prices=[
                DatedPrice(effective_date=start_date, unit_price=unit_price),
                DatedPrice(
                    effective_date=add_months(start_date, 6), unit_price=unit_price + PRICE_INCREASE
                ),
            ],
        )
        lift_rule = PricingRule(
            formula=Formula.FIXED,
            prices=[DatedPrice(effective_date=start_date, unit_price=30)],
            floor_bands=[
                FloorBand(first_floor=1, last_floor=2, coefficient="0.5"),
                FloorBand(first_floor=9, last_floor=33, coefficient="1.2"),
            ],
        )
        self._cycle_months_by_item_id: dict[int, int] = {}
        self._add_fee("物业费", "高层住宅", management_rule, self.estate.profile.cycle_months)
        self._add_fee("电梯费", "按楼层分档", lift_rule, cycle_months=3)

    def simulate_day(self, day: date) -> None:
        for item_id, cycle_months in self._cycle_months_by_item_id.items():
            is_period_start = day.day == 1 and (day.month - 1) % cycle_months == 0
            if is_period_start or day == self.estate.start_date:
                month = f"{day:%Y-%m}"
                form = BillRunForm(billing_item_id=item_id, start_month=month, end_month=month)
                generate_bills(self.estate.act_as(ShippedRole.FINANCE), form, ignore_progress)

    def _add_fee(self, name: str, standard_name: str, rule: PricingRule, cycle_months: int) -> None:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        item = create_item(scope, BillingItemForm(name=name))
        form = StandardForm(
            billing_item_id=item.id, name=standard_name, cycle_months=cycle_months, rule=rule
        )
        assignment = AssignmentForm(
            billing_standard_id=create_standard(scope, form).id,
            property_type=PropertyType.RESIDENCE,
            start_date=self.estate.start_date,
        )
        assign_standard(scope, assignment)
        self._cycle_months_by_item_id[item.id] = cycle_months


STAGE = RecurringFeeStage
