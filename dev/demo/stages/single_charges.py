"""One-time fees, opening arrears, voided bills and the schedule of 电梯费."""

from datetime import date
from decimal import Decimal

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.bill_importer import ArrearsRecord
from jubo.billing.bill_schemas import ChargeForm
from jubo.billing.charges import create_charge
from jubo.billing.imports import ARREARS_IMPORT
from jubo.billing.items import create_item
from jubo.billing.models import Bill, BillingItem, BillingKind
from jubo.billing.pricing_rules import DatedPrice, Formula, PricingRule
from jubo.billing.reissuing import void_bill
from jubo.billing.run_schemas import BillRunForm
from jubo.billing.runs import generate_bills
from jubo.billing.schedules import save_schedule
from jubo.billing.schemas import BillingItemForm, ScheduleForm
from jubo.billing.standard_schemas import StandardForm
from jubo.billing.standards import create_standard
from jubo.core.dates import ONE_DAY, add_months
from jubo.jobs.definitions import ignore_progress
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyType
from jubo.spreadsheets.batches import apply_batch
from jubo.spreadsheets.import_types import ImportRow

REPAIRS = (("更换门锁", "180"), ("疏通下水道", "80"), ("更换水龙头", "65"), ("检修线路", "120"))


class SingleChargeStage(DemoStage):
    order = 32

    def set_up(self) -> None:
        self._scope = scope = self.estate.act_as(ShippedRole.FINANCE)
        owned_ids = select(Occupancy.property_id).where(
            Occupancy.role == OccupancyRole.OWNER, Occupancy.start_date.is_(None)
        )
        self._homes = scope.session.scalars(
            scope.select(Property)
            .where(Property.property_type == PropertyType.RESIDENCE, Property.id.in_(owned_ids))
            .where(Property.delivery_date < add_months(self.estate.start_date, -6))
            .order_by(Property.id)
        ).all()
        self._repair_item = self._create_item("入户维修费")
        rule = PricingRule(
            formula=Formula.BUILDING_AREA,
            prices=[DatedPrice(effective_date=self.estate.start_date, unit_price=3)],
        )
        item = self._create_item("装修垃圾清运费")
        form = StandardForm(billing_item_id=item.id, name="按面积", rule=rule)
        self._waste_standard = create_standard(scope, form)
        self._import_arrears()

    def simulate_day(self, day: date) -> None:
        if day.day == 9:
            self._charge_repair(day)
        if day.day == 18 and day.month % 3 == 0:
            form = BillRunForm(
                billing_item_id=self._waste_standard.billing_item_id,
                billing_standard_id=self._waste_standard.id,
                property_id=self.estate.random.choice(self._homes).id,
                charge_date=day,
            )
            generate_bills(self._scope, form, ignore_progress)
        if day == self.estate.end_date:
            self._schedule_lift_fee(day)

    def _create_item(self, name: str) -> BillingItem:
        form = BillingItemForm(name=name, kind=BillingKind.ONE_TIME, due_days=15)
        return create_item(self._scope, form)

    def _import_arrears(self) -> None:
        records = [
            ArrearsRecord(
                property_number=home.full_name,
                item_name="物业费",
                start_date=add_months(self.estate.start_date, -month_count),
                end_date=self.estate.start_date - ONE_DAY,
                amount=Decimal(210 * month_count),
            )
            for month_count, home in enumerate(self.estate.random.sample(self._homes, 4), start=2)
        ]
        rows = [ImportRow(record, f"第{n}行", []) for n, record in enumerate(records, start=2)]
        apply_batch(self._scope, ARREARS_IMPORT, "旧系统欠费.xlsx", rows)
        assert not any(row.errors for row in rows), [row.errors for row in rows]

    def _charge_repair(self, day: date) -> None:
        remark, amount = self.estate.random.choice(REPAIRS)
        form = ChargeForm(
            billing_item_id=self._repair_item.id,
            property_id=self.estate.random.choice(self._homes).id,
            charge_date=day,
            amount=amount,
            remark=remark,
            idempotency_key=f"demo-repair-{day}",
        )
        bill_id = create_charge(self._scope, form)
        if day.month % 6 == 0 and not self._scope.get(Bill, bill_id).paid_amount:
            void_bill(self._scope, bill_id, "仍在保修期内，不应收费")

    def _schedule_lift_fee(self, day: date) -> None:
        item = self._scope.session.scalars(
            self._scope.select(BillingItem).where(BillingItem.name == "电梯费")
        ).one()
        form = ScheduleForm(lead_days=0, start_month=f"{add_months(day, 1):%Y-%m}")
        save_schedule(self._scope, item.id, form)


STAGE = SingleChargeStage
