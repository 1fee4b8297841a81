from datetime import date
from enum import StrEnum
from typing import Annotated, Self

from pydantic import AfterValidator, Field, StringConstraints, model_validator

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.text import normalize_code
from jubo.core.types import (
    Area,
    BusinessDate,
    Id,
    Quantity,
    Remark,
    ShortText,
    Version,
    create_value_error,
)
from jubo.parking.vehicles.schemas import VehicleSummary
from jubo.parties.occupants import OccupantInput
from jubo.properties.models import OccupancyRole, SpaceType
from jubo.tags.schemas import TagIds, TagSummary

GENERATED_SPACE_LIMIT = 2000

Code = Annotated[str, StringConstraints(max_length=30), AfterValidator(normalize_code)]


class SpaceState(StrEnum):
    IDLE = "idle"
    SOLD = "sold"
    RENTED = "rented"


SPACE_STATE_LABELS = {SpaceState.IDLE: "空闲", SpaceState.SOLD: "已售", SpaceState.RENTED: "已租"}


class SpaceFields(RequestInput):
    parking_lot_id: Id = Field(title="车场")
    parking_zone: Code | None = Field(default=None, title="车位区域")
    space_type: SpaceType = Field(title="车位类型")
    building_area: Area | None = Field(default=None, title="面积")


class SpaceForm(SpaceFields):
    property_number: Code = Field(title="车位号")
    paid_through_date: BusinessDate | None = Field(default=None, title="已缴至")
    remark: Remark | None = Field(default=None, title="备注")
    tag_ids: TagIds = Field(default=[])


class SpaceUpdateForm(SpaceForm):
    version: Version


class SpaceRangeForm(SpaceFields):
    number_prefix: Annotated[Code, Field(max_length=10)] = Field(default="", title="编号前缀")
    first_number: int = Field(ge=0, le=99_999, title="起始编号")
    last_number: int = Field(ge=0, le=99_999, title="结束编号")
    digit_count: int = Field(default=3, ge=1, le=5, title="编号位数")

    @model_validator(mode="after")
    def check_range(self) -> Self:
        if not 0 <= self.last_number - self.first_number < GENERATED_SPACE_LIMIT:
            raise create_value_error(
                f"结束编号不能小于起始编号，一次最多生成 {GENERATED_SPACE_LIMIT} 个"
            )
        return self


class HoldingFields(RequestInput):
    holder: OccupantInput = Field(title="使用人")
    start_date: BusinessDate = Field(title="开始日期")
    billing_standard_ids: list[Id] = Field(default=[], max_length=10, title="收费标准")
    remark: Remark | None = Field(default=None, title="备注")


class SpaceRentalForm(HoldingFields):
    end_date: BusinessDate = Field(title="结束日期")
    vehicle_id: Id | None = Field(default=None, title="绑定车辆")


class RentalEndForm(RequestInput):
    end_date: BusinessDate = Field(title="结束日期")
    is_prepaid_refunded: bool = Field(default=True, title="退回已缴的费用")
    version: Version


class BindingForm(RequestInput):
    vehicle_id: Id = Field(title="车辆")


class SpaceFilters(ListParameters):
    parking_lot_id: Id | None = Field(default=None, title="车场")
    space_type: SpaceType | None = Field(default=None, title="车位类型")
    space_state: SpaceState | None = Field(default=None, title="车位状态")
    tag_id: Id | None = Field(default=None, title="标签")


class ZoneSelection(RequestInput):
    """An omitted field selects the spaces that lack it."""

    parking_lot_id: Id | None = Field(default=None, title="车场")
    parking_zone: Code | None = Field(default=None, title="车位区域")


class SpaceSearch(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")


class PersonSelection(RequestInput):
    person_id: Id = Field(title="住户")


class MapSpace(OutputModel):
    id: Id
    property_number: str
    space_type: SpaceType | None
    space_state: SpaceState
    holder_name: str | None


class SpaceRow(MapSpace):
    version: int
    full_name: str
    parking_lot_id: Id | None
    parking_lot_name: str | None
    parking_zone: str | None
    building_area: Quantity | None
    paid_through_date: date | None
    remark: str | None
    tags: list[TagSummary]
    holder_id: Id | None
    """Today's tenant or, without one, today's owner."""
    holder_phone: str | None
    start_date: date | None
    end_date: date | None
    vehicles: list[VehicleSummary]


class HoldingRow(OutputModel):
    """A sale or a rental. Its id is that of the occupancy."""

    id: Id
    version: int
    role: OccupancyRole
    party_id: Id
    party_name: str
    party_phone: str | None
    start_date: date | None
    end_date: date | None
    remark: str | None


class BindingRow(VehicleSummary):
    binding_id: Id
    party_id: Id
    party_name: str
    brand: str | None


class SpaceDetail(SpaceRow):
    holdings: list[HoldingRow]
    """Latest first."""
    binding_holding: HoldingRow | None
    """The holding that cars are bound to: today's, or else the next one."""
    bindings: list[BindingRow]


class ZoneSummary(OutputModel):
    parking_lot_id: Id | None
    parking_lot_name: str | None
    parking_zone: str | None
    space_count: int
    idle_count: int
    sold_count: int
    rented_count: int
