from typing import Annotated, Literal, Self

from pydantic import Field, model_validator

from jubo.core.envelope import OutputModel
from jubo.core.errors import InvalidInputError
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.types import Area, Id, Name, Version
from jubo.properties.models import PropertyType

FloorNumber = Annotated[int, Field(ge=1, le=200)]


class RegionForm(RequestInput):
    name: Name = Field(title="区域名称")


class RegionUpdateForm(RegionForm):
    version: Version


class BuildingFields(RequestInput):
    region_id: Id | None = Field(default=None, title="所属区域")
    name: Name = Field(max_length=30, title="楼栋名称")


class BuildingForm(BuildingFields):
    unit_count: int = Field(default=0, ge=0, le=30, title="单元数")


class BuildingUpdateForm(BuildingFields):
    version: Version


class UnitForm(RequestInput):
    building_id: Id = Field(title="所属楼栋")
    name: Name = Field(max_length=30, title="单元名称")


class UnitUpdateForm(UnitForm):
    version: Version


class DoorInput(ObjectInput):
    building_area: Area = Field(title="建筑面积")
    usable_area: Area | None = Field(default=None, title="套内面积")


class HomeGenerationForm(RequestInput):
    is_apartment: bool = Field(default=False, title="生成公寓")
    unit_id: Id | None = Field(default=None, title="单元", description="Omitted: every unit.")
    first_floor: FloorNumber = Field(title="起始楼层")
    last_floor: FloorNumber = Field(title="结束楼层")
    skipped_floors: list[FloorNumber] = Field(default=[], max_length=50, title="跳过的楼层")
    doors: list[DoorInput] = Field(min_length=1, max_length=50, title="每层各户")

    @property
    def property_type(self) -> PropertyType:
        return PropertyType.APARTMENT if self.is_apartment else PropertyType.RESIDENCE

    @model_validator(mode="after")
    def check_floors(self) -> Self:
        if self.last_floor < self.first_floor:
            message = "结束楼层不能低于起始楼层"
            raise InvalidInputError({"last_floor": message}, user_message=message)
        return self


class HomeGenerationResult(OutputModel):
    created_count: int
    existing_count: int


class RegionSelection(RequestInput):
    region_id: Id | None = Field(default=None, title="区域")


class BuildingSelection(RequestInput):
    building_id: Id = Field(title="楼栋")


class PropertyTreeNode(OutputModel):
    id: Id
    level: Literal["region", "building", "unit", "property"]
    label: str
    children: list["PropertyTreeNode"]
