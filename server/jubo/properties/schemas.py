from datetime import date
from typing import Annotated, Literal

from pydantic import AfterValidator, Field, StringConstraints

from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import Area, BusinessDate, Id, Name, Quantity, Remark, ShortText, Version
from jubo.parties.schemas import MaskedIdNumber, PartyDetail, PersonInput
from jubo.properties.addresses import normalize_property_number
from jubo.properties.models import PropertyState, PropertyType
from jubo.tags.schemas import TagIds, TagSummary

Floor = Annotated[int, Field(ge=-999, le=999)]
PropertyNumber = Annotated[
    str, StringConstraints(max_length=30), AfterValidator(normalize_property_number)
]


class PropertyFields(RequestInput):
    region_name: Name | None = Field(default=None, title="区域")
    building_name: Name = Field(title="楼栋")
    unit_name: Name | None = Field(default=None, title="单元")
    property_number: PropertyNumber = Field(title="房号")
    floor: Floor | None = Field(default=None, title="楼层")
    building_area: Area = Field(title="建筑面积")
    usable_area: Area | None = Field(default=None, title="套内面积")
    delivery_date: BusinessDate | None = Field(default=None, title="交房日期")
    state: PropertyState | None = Field(default=None, title="房屋状态")
    paid_through_date: BusinessDate | None = Field(default=None, title="已缴至")
    remark: Remark | None = Field(default=None, title="备注")
    tag_ids: TagIds = Field(default=[])
    owner: PersonInput | None = Field(
        default=None, title="业主", description="Accepted only while the property has no owner."
    )


class PropertyForm(PropertyFields):
    property_type: PropertyType = Field(default=PropertyType.RESIDENCE, title="房产类型")


class PropertyUpdateForm(PropertyFields):
    version: Version


class PropertyFilters(ListParameters):
    property_type: PropertyType | None = Field(default=None, title="房产类型")
    region_id: Id | None = Field(default=None, title="区域")
    building_id: Id | None = Field(default=None, title="楼栋")
    unit_id: Id | None = Field(default=None, title="单元")
    tag_id: Id | None = Field(default=None, title="标签")
    state: PropertyState | None = Field(default=None, title="房屋状态")


class PropertyColumns(OutputModel):
    id: Id
    property_type: PropertyType
    full_name: str
    region_name: str | None
    building_name: str | None
    unit_name: str | None
    property_number: str
    floor: int | None
    building_area: Quantity | None
    usable_area: Quantity | None
    delivery_date: date | None
    state: PropertyState
    paid_through_date: date | None
    remark: str | None
    tags: list[TagSummary]


class PropertyRow(PropertyColumns):
    owner_id: Id | None
    owner_name: str | None
    owner_phone: str | None
    owner_id_number: MaskedIdNumber | None


class PropertyDetail(PropertyColumns):
    version: int
    owner: PartyDetail | None


class LocationNode(OutputModel):
    id: Id
    level: Literal["region", "building", "unit"]
    label: str
    children: list["LocationNode"]


class PropertySearch(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")


class TypedPropertySearch(PropertySearch):
    income_expenses_item: PropertyType | None = Field(default=None, title="房产类型")


class PropertyOption(SelectOption):
    property_type: PropertyType
    owner_id: Id | None
    owner_name: str | None
