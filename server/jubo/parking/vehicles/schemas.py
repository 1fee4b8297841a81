from datetime import date

from pydantic import Field

from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.identifiers import Plate
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, Name, Remark, ShortText, Version
from jubo.files.schemas import Attachment, StoredPaths
from jubo.parking.vehicles.models import PlateColor
from jubo.parties.occupants import OccupantInput
from jubo.tags.schemas import TagIds, TagSummary


class PlateFields(RequestInput):
    plate: Plate = Field(title="车牌号", examples=["京A12345"])
    plate_color: PlateColor | None = Field(
        default=None, title="车牌颜色", description="Inferred from the plate if omitted."
    )


class VehicleFields(RequestInput):
    owner: OccupantInput = Field(title="车主")
    car_type_id: Id | None = Field(default=None, title="车辆类型")
    brand: Name | None = Field(default=None, title="品牌型号")
    body_color: Name | None = Field(default=None, title="车身颜色")
    remark: Remark | None = Field(default=None, title="备注")
    attachments: StoredPaths = Field(default=[], title="证件照片")
    tag_ids: TagIds = Field(default=[])


class VehicleForm(VehicleFields, PlateFields):
    space_id: Id | None = Field(default=None, title="绑定车位")


class VehicleUpdateForm(VehicleFields):
    plate_color: PlateColor = Field(title="车牌颜色")
    version: Version


class PlateChangeForm(PlateFields):
    reason: Remark | None = Field(default=None, title="原因")
    version: Version


class VehicleFilters(ListParameters):
    car_type_id: Id | None = Field(default=None, title="车辆类型")
    party_id: Id | None = Field(default=None, title="车主")
    tag_id: Id | None = Field(default=None, title="标签")


class VehicleSearch(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")


class VehicleSummary(OutputModel):
    id: Id
    plate: str
    plate_color: PlateColor


class VehicleOption(SelectOption):
    party_id: Id
    party_name: str


class VehicleRow(VehicleSummary):
    version: int
    party_id: Id
    party_name: str
    party_phone: str | None
    car_type_id: Id | None
    car_type_name: str | None
    brand: str | None
    body_color: str | None
    remark: str | None
    tags: list[TagSummary]
    spaces: list[SelectOption]
    permit_end_date: date | None
    is_blocked: bool


class PlateChangeRow(OutputModel):
    previous_plate: str
    plate: str
    reason: str | None
    actor_name: str
    created_at: BusinessTime


class VehicleDetail(VehicleRow):
    attachments: list[Attachment]
    plate_changes: list[PlateChangeRow]
    """Latest first."""
