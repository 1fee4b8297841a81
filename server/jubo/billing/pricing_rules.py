"""The pricing rule of a billing standard."""

import itertools
from decimal import Decimal
from enum import StrEnum
from typing import Annotated, Literal, Self

from pydantic import BeforeValidator, Field, field_validator, model_validator

from jubo.core.inputs import ObjectInput
from jubo.core.money import RoundingMode
from jubo.core.types import BusinessDate, Price, Quantity, create_value_error
from jubo.properties.schemas import Floor

RoundingUnit = Annotated[Literal["0.01", "0.1", "1"], BeforeValidator(str)]


class Formula(StrEnum):
    BUILDING_AREA = "building_area"
    USABLE_AREA = "usable_area"
    FIXED = "fixed"


class RoundingScope(StrEnum):
    BILL = "bill"
    MONTH = "month"


class DatedPrice(ObjectInput):
    effective_date: BusinessDate = Field(title="生效日期")
    unit_price: Price = Field(title="单价")
    surcharge: Price = Field(default=Decimal(0), title="附加费")


class FloorBand(ObjectInput):
    first_floor: Floor = Field(title="起始楼层")
    last_floor: Floor = Field(title="结束楼层")
    coefficient: Quantity = Field(le=100, title="系数")

    @model_validator(mode="after")
    def check_floor_order(self) -> Self:
        if self.first_floor > self.last_floor:
            raise create_value_error("起始楼层不能高于结束楼层")
        return self


class PricingRule(ObjectInput):
    formula: Formula = Field(title="计费方式")
    prices: list[DatedPrice] = Field(min_length=1, max_length=100, title="价格")
    floor_bands: list[FloorBand] = Field(default=[], max_length=100, title="楼层系数")
    rounding_unit: RoundingUnit = Field(default="0.01", title="取整单位")
    rounding_mode: RoundingMode = Field(default=RoundingMode.HALF_UP, title="取整方式")
    rounding_scope: RoundingScope = Field(default=RoundingScope.BILL, title="取整范围")

    @field_validator("prices")
    @classmethod
    def sort_prices(cls, prices: list[DatedPrice]) -> list[DatedPrice]:
        if len({price.effective_date for price in prices}) < len(prices):
            raise create_value_error("同一个生效日期只能有一个价格")
        return sorted(prices, key=lambda price: price.effective_date)

    @field_validator("floor_bands")
    @classmethod
    def sort_floor_bands(cls, bands: list[FloorBand]) -> list[FloorBand]:
        sorted_bands = sorted(bands, key=lambda band: band.first_floor)
        for lower, upper in itertools.pairwise(sorted_bands):
            if upper.first_floor <= lower.last_floor:
                raise create_value_error("楼层范围不能重叠")
        return sorted_bands
