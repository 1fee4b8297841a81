"""A main water meter for the metered building, so that the loss report has figures."""

from datetime import date
from decimal import Decimal

from sqlalchemy import func, select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.pricing_rules import MeterType
from jubo.core.dates import ONE_DAY, get_month_end
from jubo.meters.models import Meter, MeterReading
from jubo.meters.recording import ReadingRecorder
from jubo.meters.register import create_meter
from jubo.meters.schemas import MeterForm
from jubo.properties.models import Property

SUPPLY_RATIO = Decimal("1.06")


class ReportStage(DemoStage):
    order = 36

    def set_up(self) -> None:
        self._meter_id: int | None = None

    def simulate_day(self, day: date) -> None:
        if day != get_month_end(day):
            return
        scope = self.estate.act_as(ShippedRole.MANAGER)
        usage, building_id = scope.session.execute(
            select(func.sum(MeterReading.usage), func.min(Property.building_id))
            .join_from(MeterReading, Meter, Meter.id == MeterReading.meter_id)
            .join(Property, Property.id == Meter.property_id)
            .where(scope.owns(Meter), Meter.meter_type == MeterType.WATER)
        ).one()
        if not usage:
            return
        if self._meter_id is None:
            form = MeterForm(
                meter_number="ZB00001",
                meter_type=MeterType.WATER,
                name="楼栋进水总表",
                initial_value=0,
                initial_date=day.replace(day=1) - ONE_DAY,
                building_ids=[building_id],
                should_deduct_sub_meters=True,
            )
            self._meter_id = create_meter(scope, form).id
        recorder = ReadingRecorder(scope, [self._meter_id])
        recorder.add_reading(self._meter_id, day, Decimal(round(usage * SUPPLY_RATIO)))
        recorder.store_readings()


STAGE = ReportStage
