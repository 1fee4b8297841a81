"""The kinds of monthly permit that an estate sells."""

from typing import Any, Self

from pydantic import Field, model_validator
from sqlalchemy import exists, func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.items import WrongKindError, create_item
from jubo.billing.models import BillingItem, BillingKind, IncomeType
from jubo.billing.schemas import BillingItemForm
from jubo.core.envelope import OutputModel
from jubo.core.errors import ConflictError
from jubo.core.inputs import RequestInput
from jubo.core.lists import CURRENT_DATE, ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.core.types import (
    Id,
    Name,
    PositiveAmount,
    Remark,
    SignedAmount,
    Version,
    create_value_error,
)
from jubo.parking.lots.models import ParkingLot
from jubo.parking.permits.models import ParkingPermit, PermitPlan
from jubo.parking.tariffs.rules import ClockTime

DEFAULT_ITEM_NAME = "月卡停车费"


class PermitPlanForm(RequestInput):
    name: Name = Field(title="套餐名称")
    parking_lot_id: Id = Field(title="车场")
    monthly_price: PositiveAmount = Field(title="月租")
    billing_item_id: Id | None = Field(
        default=None, title="收费项目", description="A one-time item; 月卡停车费 if omitted."
    )
    window_start_time: ClockTime | None = Field(default=None, title="每天开始时间")
    window_end_time: ClockTime | None = Field(default=None, title="每天结束时间")
    remark: Remark | None = Field(default=None, title="备注")

    @model_validator(mode="after")
    def check_window(self) -> Self:
        if (self.window_start_time is None) != (self.window_end_time is None):
            raise create_value_error("每天的开始时间和结束时间应同时填写，全天有效则都不填")
        if self.window_start_time == self.window_end_time:
            self.window_start_time = self.window_end_time = None
        return self


class PermitPlanUpdateForm(PermitPlanForm):
    version: Version


class PermitPlanRow(OutputModel):
    id: Id
    version: int
    name: str
    parking_lot_id: Id
    parking_lot_name: str
    billing_item_id: Id
    item_name: str
    monthly_price: SignedAmount
    window_start_time: str | None
    window_end_time: str | None
    valid_count: int
    remark: str | None


_VALID_COUNT = select(func.count()).where(
    ParkingPermit.permit_plan_id == PermitPlan.id, ParkingPermit.end_date >= CURRENT_DATE
)
_ROWS = (
    select(*PermitPlan.__table__.c, _VALID_COUNT.scalar_subquery().label("valid_count"))
    .add_columns(ParkingLot.name.label("parking_lot_name"), BillingItem.name.label("item_name"))
    .join_from(PermitPlan, ParkingLot, ParkingLot.id == PermitPlan.parking_lot_id)
    .join(BillingItem, BillingItem.id == PermitPlan.billing_item_id)
)


def build_plan_query(scope: EstateScope, filters: ListParameters) -> ListQuery[PermitPlanRow]:
    conditions = [scope.owns(PermitPlan)]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, PermitPlan.name))
    return ListQuery(PermitPlanRow, _ROWS, PermitPlan.id, conditions, default_order=[PermitPlan.id])


def create_plan(scope: EstateScope, form: PermitPlanForm) -> PermitPlan:
    plan = PermitPlan(**_build_values(scope, form))
    add_audited(scope, plan, plan.name)
    return plan


def update_plan(scope: EstateScope, plan_id: int, form: PermitPlanUpdateForm) -> None:
    plan = scope.get(PermitPlan, plan_id)
    plan.check_version(form.version)
    is_used = select(exists().where(ParkingPermit.permit_plan_id == plan_id))
    if form.parking_lot_id != plan.parking_lot_id and scope.session.scalar(is_used):
        raise ConflictError(
            f"permit_plan {plan_id} has permits, so its parking_lot_id is fixed",
            user_message="该套餐已有月卡，不能改到别的车场，请新增一个套餐",
            field="parking_lot_id",
        )
    update_audited(scope, plan, form.name, _build_values(scope, form))


def delete_plan(scope: EstateScope, plan_id: int) -> None:
    plan = scope.get(PermitPlan, plan_id)
    delete_audited(scope, plan, plan.name)


def _build_values(scope: EstateScope, form: PermitPlanForm) -> dict[str, Any]:
    scope.check_ids(ParkingLot, [form.parking_lot_id])
    item_id = form.billing_item_id
    item = _find_or_create_item(scope) if item_id is None else scope.get(BillingItem, item_id)
    if item.kind != BillingKind.ONE_TIME:
        raise WrongKindError(item, "用于月卡，请选择一次性费用的项目")
    return form.model_dump(exclude={"version"}) | {"billing_item_id": item.id}


def _find_or_create_item(scope: EstateScope) -> BillingItem:
    form = BillingItemForm(
        name=DEFAULT_ITEM_NAME, kind=BillingKind.ONE_TIME, income_type=IncomeType.PARKING
    )
    stored = scope.session.scalar(scope.select(BillingItem).filter_by(name=form.name))
    return stored or create_item(scope, form)
