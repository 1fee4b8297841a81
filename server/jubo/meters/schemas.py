"""Request and reply models of the meter register."""

from datetime import date
from decimal import Decimal
from typing import Annotated, Self

from pydantic import AfterValidator, Field, StringConstraints, model_validator

from jubo.billing.pricing_rules import MeterType
from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.text import normalize_code
from jubo.core.types import (
    BusinessDate,
    Id,
    Name,
    Quantity,
    Remark,
    ShortText,
    Version,
    create_value_error,
)
from jubo.properties.models import PropertyType

MULTIPLIER_LIMIT = 100_000

MeterNumber = Annotated[str, StringConstraints(max_length=30), AfterValidator(normalize_code)]
Multiplier = Annotated[Quantity, Field(gt=0, le=MULTIPLIER_LIMIT)]
IdSet = Annotated[list[Id], AfterValidator(lambda ids: sorted(set(ids)))]


class MeterFields(RequestInput):
    meter_number: MeterNumber = Field(title="表号")
    meter_type: MeterType = Field(title="仪表类型")
    name: Name | None = Field(
        default=None, title="名称", description="Required for a public meter."
    )
    property_id: Id | None = Field(
        default=None, title="房产", description="Omitted for a public meter."
    )
    multiplier: Multiplier = Field(default=Decimal(1), title="倍率")
    is_active: bool = Field(default=True, title="在用")
    remark: Remark | None = Field(default=None, title="备注")
    billing_standard_id: Id | None = Field(default=None, title="公摊标准")
    building_ids: IdSet = Field(default=[], max_length=400, title="分摊楼栋")
    unit_ids: IdSet = Field(default=[], max_length=400, title="分摊单元")
    should_deduct_sub_meters: bool = Field(default=False, title="扣除分表用量")
    parent_meter_id: Id | None = Field(default=None, title="上级总表")

    @model_validator(mode="after")
    def check_public_fields(self) -> Self:
        has_scope = self.building_ids or self.unit_ids or self.should_deduct_sub_meters
        if self.property_id is not None and (
            has_scope or self.billing_standard_id or self.parent_meter_id
        ):
            raise create_value_error("只有公摊表才能设置公摊标准、分摊范围和上级总表")
        return self


class MeterForm(MeterFields):
    initial_value: Quantity | None = Field(default=None, title="底数")
    initial_date: BusinessDate | None = Field(default=None, title="底数日期")

    @model_validator(mode="after")
    def check_initial_reading(self) -> Self:
        if self.initial_value is not None and self.initial_date is None:
            raise create_value_error("填写了底数，就要填写底数日期")
        return self


class MeterUpdateForm(MeterFields):
    version: Version


class MeterFilters(ListParameters):
    is_public: bool = Field(default=False, title="公摊表")
    meter_type: MeterType | None = Field(default=None, title="仪表类型")
    is_active: bool | None = Field(default=None, title="在用")
    region_id: Id | None = Field(default=None, title="区域")
    building_id: Id | None = Field(default=None, title="楼栋")
    unit_id: Id | None = Field(default=None, title="单元")
    property_id: Id | None = Field(default=None, title="房产")


class MeterSummary(OutputModel):
    meter_number: str
    meter_type: MeterType
    name: str | None
    property_id: Id | None
    property_type: PropertyType | None
    property_name: str | None
    location_name: str
    """The property's name, or the name of a public meter."""


class MeterRow(MeterSummary):
    id: Id
    version: int
    multiplier: Quantity
    is_active: bool
    remark: str | None
    billing_standard_id: Id | None
    item_name: str | None
    standard_name: str | None
    building_ids: list[Id]
    unit_ids: list[Id]
    scope_description: str
    should_deduct_sub_meters: bool
    parent_meter_id: Id | None
    parent_meter_number: str | None
    last_date: date | None
    last_value: Quantity | None


class MeterTypeOption(OutputModel):
    id: MeterType
    label: str
    unit: str


class MeterSearch(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")
    is_public: bool | None = Field(default=None, title="公摊表")


class MeterTreeFilters(RequestInput):
    income_expenses_item: PropertyType | None = Field(
        default=None,
        title="房产类型",
        description="Lists the meters of this type of property. Without it, the public meters.",
    )


class MeterTypeNode(MeterTypeOption):
    children: list[SelectOption]
