from decimal import Decimal
from typing import Annotated

from pydantic import ConfigDict, Field, ValidationInfo, WithJsonSchema, field_validator

from jubo.core.envelope import OutputModel
from jubo.core.identifiers import Phone
from jubo.core.inputs import RequestInput
from jubo.core.types import Id, Name, Remark, ShortText, Version, create_value_error
from jubo.files.schemas import Attachment, StoredPaths

Degrees = Annotated[
    Decimal, Field(decimal_places=6), WithJsonSchema({"type": "string", "format": "decimal"})
]


class EstateForm(RequestInput):
    name: Name = Field(title="小区名称")
    address: ShortText | None = Field(default=None, title="地址")
    operator_name: Name | None = Field(default=None, title="物业公司")
    phone: Phone | None = Field(default=None, title="服务电话")
    remark: Remark | None = Field(default=None, title="备注")
    contact_name: Name | None = Field(default=None, title="负责人")
    latitude: Degrees | None = Field(default=None, ge=-90, le=90, title="纬度")
    longitude: Degrees | None = Field(
        default=None, validate_default=True, ge=-180, le=180, title="经度"
    )
    photos: StoredPaths = Field(default=[], title="照片")

    @field_validator("longitude")
    @classmethod
    def check_coordinate_pair(cls, value: Decimal | None, info: ValidationInfo) -> Decimal | None:
        if "latitude" in info.data and (info.data["latitude"] is None) != (value is None):
            raise create_value_error("经度和纬度需要同时填写")
        return value


class EstateUpdateForm(EstateForm):
    version: Version


class EstateOption(OutputModel):
    model_config = ConfigDict(json_schema_serialization_defaults_required=False)

    id: Id
    label: str
    address: str | None
    operator_name: str | None
    cover_path: str | None = None


class EstateDetail(OutputModel):
    id: Id
    version: int
    name: str
    address: str | None
    operator_name: str | None
    phone: str | None
    remark: str | None
    contact_name: str | None
    latitude: Degrees | None
    longitude: Degrees | None
    photos: list[Attachment]


class MapSettings(OutputModel):
    layer_urls: list[str]
    """Leaflet URL templates, bottom layer first."""
    attribution: str
