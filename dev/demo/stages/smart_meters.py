"""Smart meters of three shops and of the garden tap, read since last month. One shop has a leak."""

from datetime import date, datetime, time, timedelta
from decimal import Decimal

from sqlalchemy import select

from dev.demo.device_events import act_as_device, report_event
from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.assignments import assign_standard
from jubo.billing.items import create_item
from jubo.billing.models import BillingKind, DueDateBasis, PayerRole
from jubo.billing.pricing_rules import DatedPrice, Formula, MeterType, PricingRule
from jubo.billing.run_schemas import BillRunForm
from jubo.billing.runs import generate_bills
from jubo.billing.schemas import AssignmentForm, BillingItemForm
from jubo.billing.standard_schemas import StandardForm
from jubo.billing.standards import create_standard
from jubo.core.dates import BUSINESS_TIME_ZONE, ONE_DAY, add_months
from jubo.devices.kinds import DeviceScope
from jubo.devices.schemas import DeviceModelForm
from jubo.devices.service import create_model
from jubo.devices.smart_meters.models import KIND_CODE, VALVE_FUNCTION
from jubo.devices.smart_meters.posting import post_closed_months
from jubo.devices.smart_meters.register import create_smart_meter
from jubo.devices.smart_meters.schemas import SmartMeterForm
from jubo.jobs.definitions import ignore_progress
from jubo.meters.register import create_meter
from jubo.meters.schemas import MeterForm
from jubo.properties.models import Property, PropertyType

SHOP_COUNT = 3
DAILY_HISTORY = timedelta(days=16)
LEAK_VOLUME = 9


class SmartMeterStage(DemoStage):
    order = 42

    def set_up(self) -> None:
        self._first_day = add_months(self.estate.end_date.replace(day=1), -1)
        self._values: dict[int, Decimal] = {}
        self._devices: list[DeviceScope] = []

    def simulate_day(self, day: date) -> None:
        if day == self._first_day:
            self._install_meters()
        elif day > self._first_day:
            self._report_values(day)
            if day.day == 1:
                self._bill_previous_month()

    def _install_meters(self) -> None:
        scope = self.estate.act_as(ShippedRole.MANAGER)
        shops = scope.session.execute(
            select(Property.id, Property.full_name)
            .where(scope.owns(Property), Property.property_type == PropertyType.SHOP)
            .order_by(Property.id)
            .limit(SHOP_COUNT)
        ).all()
        self._add_fee([shop.id for shop in shops])
        model_form = DeviceModelForm(kind=KIND_CODE, name="NB 阀控水表", functions=[VALVE_FUNCTION])
        model_id = create_model(scope, model_form).id
        for index, (property_id, name) in enumerate([*shops, (None, "绿化用水")], start=1):
            meter_form = MeterForm(
                meter_number=f"ZS{index:05d}",
                meter_type=MeterType.WATER,
                property_id=property_id,
                name=None if property_id else name,
                initial_value=0,
                initial_date=self._first_day - ONE_DAY,
            )
            form = SmartMeterForm(
                meter_id=create_meter(scope, meter_form).id,
                name=f"{name}水表",
                model_id=model_id,
                serial_number=f"SIM-{meter_form.meter_number}",
            )
            device = create_smart_meter(scope, form)
            self._devices.append(act_as_device(scope, device))
            self._values[device.id] = Decimal(0)

    def _add_fee(self, property_ids: list[int]) -> None:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        item_form = BillingItemForm(
            name="商铺水费",
            kind=BillingKind.METERED,
            due_date_basis=DueDateBasis.ISSUE_DATE,
            due_days=15,
        )
        self._item_id = create_item(scope, item_form).id
        prices = [DatedPrice(effective_date=self._first_day, unit_price="4.4")]
        rule = PricingRule(formula=Formula.USAGE, meter_type=MeterType.WATER, prices=prices)
        standard_form = StandardForm(billing_item_id=self._item_id, name="商业水价", rule=rule)
        standard = create_standard(scope, standard_form)
        for property_id in property_ids:
            assignment = AssignmentForm(
                billing_standard_id=standard.id,
                property_id=property_id,
                start_date=self._first_day,
                payer_role=PayerRole.TENANT,
            )
            assign_standard(scope, assignment)

    def _report_values(self, day: date) -> None:
        """The meters report the value that they froze at midnight."""
        midnight = datetime.combine(day, time(), BUSINESS_TIME_ZONE)
        is_reported = day.day == 1 or day >= self.estate.end_date - DAILY_HISTORY
        for index, scope in enumerate(self._devices):
            has_leak = index == 1 and day == self.estate.end_date
            usage = Decimal(self.estate.random.randrange(50, 130)) / 100
            self._values[scope.device.id] += usage + (LEAK_VOLUME if has_leak else 0)
            if is_reported:
                report_event(scope, "reading", midnight, value=self._values[scope.device.id])

    def _bill_previous_month(self) -> None:
        post_closed_months(self.estate.scope)
        month = f"{self._first_day:%Y-%m}"
        form = BillRunForm(billing_item_id=self._item_id, start_month=month, end_month=month)
        generate_bills(self.estate.act_as(ShippedRole.FINANCE), form, ignore_progress)


STAGE = SmartMeterStage
