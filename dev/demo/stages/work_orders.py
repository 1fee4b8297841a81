"""A storeroom, six weeks of work orders, and inspection plans."""

from datetime import date, timedelta
from decimal import Decimal

import time_machine
from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.assets.asset_import import ASSET_IMPORT, RegisterRecord
from jubo.assets.models import Asset, AssetKind, AssetRecordKind
from jubo.assets.movements import Movement
from jubo.assets.recording import record_movement
from jubo.auth.permissions import ShippedRole
from jubo.billing.models import BillingItem
from jubo.core.dates import get_current_time
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyType
from jubo.spreadsheets.batches import apply_batch
from jubo.spreadsheets.import_types import ImportRow
from jubo.work_orders import costs, lifecycle
from jubo.work_orders.inspections.models import InspectionPlan, InspectionTask, IntervalUnit
from jubo.work_orders.inspections.plans import create_plan
from jubo.work_orders.inspections.scheduling import raise_due_tasks
from jubo.work_orders.inspections.schemas import (
    InspectionFinding,
    InspectionPlanForm,
    InspectionResultsForm,
)
from jubo.work_orders.inspections.tasks import complete_task
from jubo.work_orders.models import WorkOrderAction, WorkOrderPriority, WorkOrderType
from jubo.work_orders.reporting import create_order
from jubo.work_orders.schemas import (
    WorkOrderAssignmentForm,
    WorkOrderChargeForm,
    WorkOrderForm,
    WorkOrderMaterialForm,
    WorkOrderNoteForm,
    WorkOrderReviewForm,
)

# Name, model, category, unit, quantity, unit price, and minimum quantity of a consumable.
ASSETS = (
    ("冲击钻", "800W", "工具", "台", 2, "399", None),
    ("管道疏通机", "75型", "工具", "台", 1, "860", None),
    ("人字梯", "2.5米", "工具", "把", 3, "268", None),
    ("对讲机", None, "安防器材", "台", 12, "185", None),
    ("干粉灭火器", "4kg", "安防器材", "具", 40, "68", None),
    ("驾驶式洗地机", None, "保洁设备", "台", 1, "23800", None),
    ("LED灯泡", "E27 9W", "电工材料", "个", 21, "8.5", 20),
    ("空气开关", "2P 32A", "电工材料", "个", 15, "36", 5),
    ("三角阀", "4分", "水暖材料", "个", 24, "18.8", 6),
    ("闭门器", None, "五金", "个", 10, "75", 3),
)
# Age in days, asset, kind, quantity and holder.
MOVEMENTS = (
    (50, "对讲机", AssetRecordKind.ISSUE, 6, "秩序部"),
    (44, "冲击钻", AssetRecordKind.ISSUE, 1, "演示工程"),
    (30, "对讲机", AssetRecordKind.RETURN, 1, "秩序部"),
    (29, "对讲机", AssetRecordKind.REPAIR, 1, None),
    (20, "干粉灭火器", AssetRecordKind.DISPOSAL, 4, None),
    (19, "干粉灭火器", AssetRecordKind.RECEIPT, 4, None),
    (10, "三角阀", AssetRecordKind.STOCKTAKE, 20, None),
)
# Type, location, description, result and material.
REPORTS = (
    (WorkOrderType.REPAIR, "厨房", "水槽下面的阀门漏水", "已更换三角阀，试水不漏", "三角阀"),
    (WorkOrderType.PUBLIC_AREA, "1栋3楼楼道", "楼道灯不亮", "已更换灯泡", "LED灯泡"),
    (WorkOrderType.REPAIR, "客厅", "一开空调就跳闸", "空气开关老化，已更换", "空气开关"),
    (WorkOrderType.COMPLAINT, "2栋1单元", "楼上中午装修，噪声很大", "已约定施工时段", None),
    (WorkOrderType.PUBLIC_AREA, "2栋单元门", "单元门关不上", "已更换闭门器", "闭门器"),
    (WorkOrderType.REPAIR, "卫生间", "地漏排水很慢", "已疏通", None),
)
PLANS = (
    ("水泵房日检", "地下一层水泵房", IntervalUnit.DAY, "水泵运转声音", "管道和阀门", "供水压力"),
    ("消防设施周检", "各单元楼道", IntervalUnit.WEEK, "灭火器压力", "应急照明", "疏散通道"),
    ("配电房月检", "配电房", IntervalUnit.MONTH, "变压器温度", "绝缘工具", "挡鼠板"),
)
ORDER_AGES = (*range(42, 6, -3), 5, 4, 3, 2, 1, 0)
"""In days. The last orders stop at earlier statuses."""
PLAN_AGE = 8


class WorkOrderStage(DemoStage):
    order = 95

    def set_up(self) -> None:
        self._manager = self.estate.act_as(ShippedRole.MANAGER)
        self._dispatcher = self.estate.act_as(ShippedRole.CUSTOMER_SERVICE)
        self._engineer = self.estate.act_as(ShippedRole.ENGINEER)
        self._plans: list[InspectionPlan] = []
        self._import_assets()

    def simulate_day(self, day: date) -> None:
        age = (self.estate.end_date - day).days
        for movement_age, name, kind, quantity, holder_name in MOVEMENTS:
            if movement_age == age:
                movement = Movement(
                    kind=kind, record_date=day, quantity=Decimal(quantity), holder_name=holder_name
                )
                record_movement(self._manager, self._asset_ids[name], movement)
        if age in ORDER_AGES:
            self._simulate_order(age)
        if age == PLAN_AGE:
            self._create_plans(day)
        if age <= PLAN_AGE:
            self._perform_inspections(age)

    def _import_assets(self) -> None:
        records = [
            RegisterRecord(
                name=name,
                model=model,
                category=category,
                unit=unit,
                quantity=Decimal(quantity),
                unit_price=Decimal(price),
                kind=AssetKind.CONSUMABLE if minimum else AssetKind.DURABLE,
                minimum_quantity=Decimal(minimum) if minimum else None,
                location="工程仓库",
                custodian_name=self._engineer.actor.name,
                purchase_date=self.estate.start_date,
            )
            for name, model, category, unit, quantity, price, minimum in ASSETS
        ]
        rows = [ImportRow(record, f"第{n}行", []) for n, record in enumerate(records, start=2)]
        apply_batch(self._manager, ASSET_IMPORT, "资产台账.xlsx", rows)
        query = select(Asset.name, Asset.id).where(self._manager.owns(Asset))
        self._asset_ids = dict(self._manager.session.execute(query).all())

    def _simulate_order(self, age: int) -> None:
        random = self.estate.random
        order_type, location, description, result, material = REPORTS[
            ORDER_AGES.index(age) % len(REPORTS)
        ]
        form = WorkOrderForm(
            order_type=order_type,
            priority=random.choice([*WorkOrderPriority, WorkOrderPriority.NORMAL]),
            description=description,
            location=location,
            property_id=self._choose_home_id() if order_type == WorkOrderType.REPAIR else None,
            reporter_name=self.estate.generate_name(),
            reporter_phone=self.estate.generate_phone(),
        )
        order_id = create_order(self._dispatcher, form).id
        if age == 0:
            return
        worker = self._dispatcher if order_type == WorkOrderType.COMPLAINT else self._engineer
        with time_machine.travel(
            get_current_time() + timedelta(minutes=random.randrange(5, 40))
        ) as clock:
            assignment = WorkOrderAssignmentForm(assignee_id=worker.user_id)
            lifecycle.assign_order(self._manager, order_id, assignment)
            clock.shift(timedelta(minutes=random.randrange(30, 270)))
            if age == 5:
                lifecycle.cancel_order(
                    self._dispatcher, order_id, WorkOrderNoteForm(text="已自行解决")
                )
            if age in (1, 4, 5):
                return
            if material:
                self._record_costs(order_id, material, order_type == WorkOrderType.REPAIR)
            lifecycle.finish_order(worker, order_id, WorkOrderNoteForm(text=result))
            if age > 3:
                review = WorkOrderReviewForm(rating=random.choice([3, 4, 5, 5, 5]))
                lifecycle.review_order(self._dispatcher, order_id, review)

    def _choose_home_id(self) -> int:
        """Choose a home whose owner has never changed, so that it has a payer."""
        query = (
            select(Property.id)
            .join(Occupancy, Occupancy.property_id == Property.id)
            .where(self._manager.owns(Property), Property.property_type == PropertyType.RESIDENCE)
            .where(Occupancy.role == OccupancyRole.OWNER, Occupancy.start_date.is_(None))
            .where(Occupancy.end_date.is_(None), Property.delivery_date < self.estate.start_date)
            .order_by(Property.id)
        )
        return self.estate.random.choice(self._manager.session.scalars(query).all())

    def _record_costs(self, order_id: int, material: str, is_chargeable: bool) -> None:
        key = f"demo-order-{order_id}"
        form = WorkOrderMaterialForm(
            asset_id=self._asset_ids[material], quantity=1, idempotency_key=key
        )
        costs.move_material(self._engineer, order_id, WorkOrderAction.USE_MATERIAL, form)
        if is_chargeable:
            items = self._manager.select(BillingItem).where(BillingItem.name == "入户维修费")
            item_id = self._manager.session.scalars(items).one().id
            charge = WorkOrderChargeForm(billing_item_id=item_id, amount=60, idempotency_key=key)
            costs.charge_order(self._dispatcher, order_id, charge)

    def _create_plans(self, day: date) -> None:
        for name, location, interval_unit, *checklist in PLANS:
            form = InspectionPlanForm(
                name=name,
                location=location,
                checklist=checklist,
                assignee_id=self._engineer.user_id,
                interval_unit=interval_unit,
                start_date=day,
            )
            self._plans.append(create_plan(self._manager, form))

    def _perform_inspections(self, age: int) -> None:
        """The tasks of the last two days stay open, and one earlier item fails."""
        for plan in self._plans:
            raise_due_tasks(self._manager, plan)
        if age < 2:
            return
        query = self._engineer.select(InspectionTask).where(InspectionTask.closed_at.is_(None))
        for task in self._engineer.session.scalars(query).all():
            results = [InspectionFinding(is_passed=True) for _ in task.checklist]
            if age == 2:
                results[1] = InspectionFinding(is_passed=False, remark="2号泵出口阀门渗水")
            complete_task(self._engineer, task.id, InspectionResultsForm(results=results))


STAGE = WorkOrderStage
