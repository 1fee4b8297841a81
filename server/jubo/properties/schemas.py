from datetime import date
from typing import Annotated, Literal

from pydantic import AfterValidator, Field, StringConstraints

from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    Amount,
    Area,
    BusinessDate,
    Id,
    Name,
    Quantity,
    Remark,
    ShortText,
    Version,
)
from jubo.files.schemas import Attachment, StoredPaths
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
    building_name: Name | None = Field(default=None, title="楼栋")
    unit_name: Name | None = Field(default=None, title="单元")
    property_number: PropertyNumber = Field(title="房号")
    floor: Floor | None = Field(default=None, title="楼层")
    building_area: Area | None = Field(default=None, title="建筑面积")
    usable_area: Area | None = Field(default=None, title="套内面积")
    delivery_date: BusinessDate | None = Field(default=None, title="交房日期")
    state: PropertyState | None = Field(default=None, title="房屋状态")
    paid_through_date: BusinessDate | None = Field(default=None, title="已缴至")
    remark: Remark | None = Field(default=None, title="备注")
    layout_id: Id | None = Field(default=None, title="户型")
    monthly_rent: Amount | None = Field(default=None, title="月租金")
    attachments: StoredPaths = Field(default=[], title="附件")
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
    is_site: bool = Field(default=False, title="仅场地与广告位")
    layout_id: Id | None = Field(default=None, title="户型")
    tag_id: Id | None = Field(default=None, title="标签")
    state: PropertyState | None = Field(default=None, title="房屋状态")


class PropertyBulkForm(RequestInput):
    filters: PropertyFilters = Field(title="筛选条件")
    expected_count: int = Field(ge=1, title="条数", description="The count that the user saw.")
    state: PropertyState | None = Field(default=None, title="房屋状态")
    building_area: Area | None = Field(default=None, title="建筑面积")
    usable_area: Area | None = Field(default=None, title="套内面积")
    delivery_date: BusinessDate | None = Field(default=None, title="交房日期")
    paid_through_date: BusinessDate | None = Field(default=None, title="已缴至")
    layout_id: Id | None = Field(default=None, title="户型")
    added_tag_ids: TagIds = Field(default=[])
    removed_tag_ids: TagIds = Field(default=[])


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
    layout_name: str | None
    listed_rent: Amount | None
    """The apartment's own monthly rent or, without one, its layout's default."""


class PropertyRow(PropertyColumns):
    owner_id: Id | None
    owner_name: str | None
    owner_phone: str | None
    owner_id_number: MaskedIdNumber | None


class PropertyDetail(PropertyColumns):
    version: int
    owner: PartyDetail | None
    layout_id: Id | None
    monthly_rent: Amount | None
    facilities: list[str]
    attachments: list[Attachment]


class LocationNode(OutputModel):
    id: Id
    version: int
    level: Literal["region", "building", "unit"]
    label: str
    children: list["LocationNode"]


class PropertySearch(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")


class PropertyTypeSelection(RequestInput):
    income_expenses_item: PropertyType | None = Field(default=None, title="房产类型")

    @property
    def property_types(self) -> list[PropertyType]:
        return [self.income_expenses_item] if self.income_expenses_item else list(PropertyType)


class TypedPropertySearch(PropertySearch, PropertyTypeSelection):
    pass


class PropertyOption(SelectOption):
    property_type: PropertyType
    owner_id: Id | None
    owner_name: str | None
