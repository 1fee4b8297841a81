"""Water meters in the first building, and its shared lighting, read and billed every month."""

from datetime import date
from decimal import Decimal

from sqlalchemy import func, select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.assignments import assign_standard
from jubo.billing.items import create_item
from jubo.billing.models import BillingKind, BillingStandard, DueDateBasis, IncomeType
from jubo.billing.pricing_rules import (
    DatedPrice,
    Formula,
    MeterType,
    PricingRule,
    ShareBasis,
    Tier,
    TierScope,
)
from jubo.billing.run_schemas import BillRunForm
from jubo.billing.runs import generate_bills
from jubo.billing.schemas import AssignmentForm, BillingItemForm
from jubo.billing.standard_schemas import StandardForm
from jubo.billing.standards import create_standard
from jubo.core.dates import ONE_DAY, add_months, get_month_end
from jubo.jobs.definitions import ignore_progress
from jubo.meters.reading_schemas import ReplacementForm
from jubo.meters.readings import replace_meter
from jubo.meters.recording import ReadingRecorder
from jubo.meters.register import create_meter
from jubo.meters.schemas import MeterForm
from jubo.properties.models import Property, PropertyType

MONTH_COUNT = 6
WATER_TIERS = [
    Tier(upper_limit=216, unit_price="2.9"),
    Tier(upper_limit=300, unit_price="3.85"),
    Tier(unit_price="6.7"),
]


class MeterStage(DemoStage):
    order = 35

    def set_up(self) -> None:
        self._start_date = add_months(self.estate.end_date.replace(day=1), -MONTH_COUNT)
        self._values: dict[int, Decimal] = {}
        self._usual_usage: dict[int, int] = {}
        self._item_ids: list[int] = []

    def simulate_day(self, day: date) -> None:
        if day == self._start_date:
            self._install_meters()
        elif day == add_months(self._start_date, 3).replace(day=12):
            self._replace_first_meter(day)
        elif day > self._start_date and day == get_month_end(day):
            self._read_meters(day)
            month = f"{day:%Y-%m}"
            for item_id in self._item_ids:
                form = BillRunForm(billing_item_id=item_id, start_month=month, end_month=month)
                generate_bills(self.estate.act_as(ShippedRole.FINANCE), form, ignore_progress)

    def _install_meters(self) -> None:
        scope = self.estate.scope
        is_home = scope.owns(Property) & (Property.property_type == PropertyType.RESIDENCE)
        building_id = scope.session.scalar(select(func.min(Property.building_id)).where(is_home))
        water_rule = PricingRule(
            formula=Formula.USAGE,
            meter_type=MeterType.WATER,
            tier_scope=TierScope.YEAR,
            prices=[DatedPrice(effective_date=self._start_date, tiers=WATER_TIERS)],
        )
        lighting_rule = PricingRule(
            formula=Formula.USAGE,
            meter_type=MeterType.ELECTRICITY,
            share_basis=ShareBasis.BUILDING_AREA,
            prices=[DatedPrice(effective_date=self._start_date, unit_price="0.558")],
        )
        self._add_fee("水费", BillingKind.METERED, "居民阶梯水价", water_rule, building_id)
        shared = self._add_fee(
            "公摊电费", BillingKind.SHARED, "按面积分摊", lighting_rule, building_id
        )
        homes = select(Property.id).where(is_home, Property.building_id == building_id)
        for number, property_id in enumerate(
            scope.session.scalars(homes.order_by(Property.sort_key)).all(), start=1
        ):
            self._add_meter(
                self.estate.random.randrange(7, 18),
                meter_number=f"SB{number:05d}",
                meter_type=MeterType.WATER,
                property_id=property_id,
            )
        self._add_meter(
            45,
            meter_number="GD00001",
            meter_type=MeterType.ELECTRICITY,
            name="楼道照明与电梯",
            multiplier=30,
            billing_standard_id=shared.id,
            building_ids=[building_id],
        )

    def _add_fee(
        self,
        name: str,
        kind: BillingKind,
        standard_name: str,
        rule: PricingRule,
        building_id: int | None,
    ) -> BillingStandard:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        item_form = BillingItemForm(
            name=name,
            kind=kind,
            income_type=IncomeType.UTILITY,
            due_date_basis=DueDateBasis.ISSUE_DATE,
            due_days=15,
        )
        item = create_item(scope, item_form)
        standard = create_standard(
            scope, StandardForm(billing_item_id=item.id, name=standard_name, rule=rule)
        )
        assignment = AssignmentForm(
            billing_standard_id=standard.id,
            property_type=PropertyType.RESIDENCE,
            building_ids=[building_id],
            start_date=self._start_date,
        )
        assign_standard(scope, assignment)
        self._item_ids.append(item.id)
        return standard

    def _add_meter(self, usual_usage: int, **fields: object) -> None:
        value = Decimal(self.estate.random.randrange(100, 900))
        form = MeterForm(initial_value=value, initial_date=self._start_date - ONE_DAY, **fields)
        meter = create_meter(self.estate.act_as(ShippedRole.MANAGER), form)
        self._values[meter.id] = value
        self._usual_usage[meter.id] = usual_usage

    def _replace_first_meter(self, day: date) -> None:
        meter_id = min(self._values)
        form = ReplacementForm(
            reading_date=day,
            final_value=self._values[meter_id] + 4,
            value=0,
            meter_number="SB10001",
            multiplier=1,
        )
        replace_meter(self.estate.act_as(ShippedRole.MANAGER), meter_id, form)
        self._values[meter_id] = Decimal(0)

    def _read_meters(self, day: date) -> None:
        """In the latest month the third home has a leak, which stays flagged for review."""
        recorder = ReadingRecorder(self.estate.act_as(ShippedRole.MANAGER), self._values)
        is_latest_month = day + ONE_DAY == self.estate.end_date.replace(day=1)
        for index, (meter_id, usual_usage) in enumerate(self._usual_usage.items()):
            leak = 80 if is_latest_month and index == 2 else 0
            self._values[meter_id] += usual_usage + self.estate.random.randint(-3, 3) + leak
            recorder.add_reading(meter_id, day, self._values[meter_id])
        recorder.store_readings()


STAGE = MeterStage
