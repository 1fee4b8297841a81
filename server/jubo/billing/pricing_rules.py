"""The pricing rule of a billing standard."""

import itertools
from decimal import Decimal
from enum import StrEnum
from typing import Annotated, Literal, Self

from pydantic import AfterValidator, BeforeValidator, Field, field_validator, model_validator

from jubo.core.inputs import ObjectInput
from jubo.core.money import RoundingMode
from jubo.core.types import BusinessDate, Price, Quantity, create_value_error
from jubo.properties.schemas import Floor

RoundingUnit = Annotated[Literal["0.01", "0.1", "1"], BeforeValidator(str)]


class Formula(StrEnum):
    BUILDING_AREA = "building_area"
    USABLE_AREA = "usable_area"
    FIXED = "fixed"
    USAGE = "usage"


class MeterType(StrEnum):
    WATER = "water"
    ELECTRICITY = "electricity"
    GAS = "gas"
    HOT_WATER = "hot_water"
    RECLAIMED_WATER = "reclaimed_water"
    HEAT = "heat"


METER_TYPE_LABELS = {
    MeterType.WATER: "水表",
    MeterType.ELECTRICITY: "电表",
    MeterType.GAS: "燃气表",
    MeterType.HOT_WATER: "热水表",
    MeterType.RECLAIMED_WATER: "中水表",
    MeterType.HEAT: "热量表",
}
METER_UNITS = {
    MeterType.WATER: "吨",
    MeterType.ELECTRICITY: "度",
    MeterType.GAS: "立方米",
    MeterType.HOT_WATER: "吨",
    MeterType.RECLAIMED_WATER: "吨",
    MeterType.HEAT: "千瓦时",
}


class TierScope(StrEnum):
    BILL = "bill"
    YEAR = "year"


class ShareBasis(StrEnum):
    BUILDING_AREA = "building_area"
    HOUSEHOLD = "household"
    OWN_USAGE = "own_usage"
    FLOOR = "floor"


class RoundingScope(StrEnum):
    BILL = "bill"
    MONTH = "month"


class Tier(ObjectInput):
    upper_limit: Quantity | None = Field(default=None, title="用量上限")
    """Inclusive. The last tier has none."""
    unit_price: Price = Field(title="单价")


def _check_tier_limits(tiers: list[Tier]) -> list[Tier]:
    if tiers and tiers[-1].upper_limit is not None:
        raise create_value_error("最后一档不能有用量上限")
    limits = [Decimal(0), *(tier.upper_limit or Decimal(0) for tier in tiers[:-1])]
    if any(lower >= upper for lower, upper in itertools.pairwise(limits)):
        raise create_value_error("除最后一档外都要填写用量上限，且逐档增大")
    return tiers


Tiers = Annotated[list[Tier], Field(max_length=10), AfterValidator(_check_tier_limits)]


class Season(ObjectInput):
    """Tiers that replace the usual price when a period ends in one of `months`."""

    months: list[Annotated[int, Field(ge=1, le=12)]] = Field(min_length=1, title="月份")
    tiers: Tiers = Field(min_length=1, title="阶梯")


class DatedPrice(ObjectInput):
    effective_date: BusinessDate = Field(title="生效日期")
    unit_price: Price | None = Field(default=None, title="单价")
    surcharge: Price = Field(default=Decimal(0), title="附加费")
    tiers: Tiers = Field(default=[], title="阶梯")
    seasons: list[Season] = Field(default=[], max_length=12, title="季节价格")

    @model_validator(mode="after")
    def check_price(self) -> Self:
        if (self.unit_price is None) == (not self.tiers):
            raise create_value_error("单价和阶梯必须填写且只能填写一种")
        months = [month for season in self.seasons for month in season.months]
        if len(set(months)) < len(months):
            raise create_value_error("一个月份只能属于一个季节")
        return self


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
    prices: list[DatedPrice] = Field(
        min_length=1,
        max_length=100,
        title="价格",
        examples=[[{"effective_date": "2026-01-01", "unit_price": "2.35"}]],
    )
    floor_bands: list[FloorBand] = Field(default=[], max_length=100, title="楼层系数")
    rounding_unit: RoundingUnit = Field(default="0.01", title="取整单位")
    rounding_mode: RoundingMode = Field(default=RoundingMode.HALF_UP, title="取整方式")
    rounding_scope: RoundingScope = Field(default=RoundingScope.BILL, title="取整范围")
    meter_type: MeterType | None = Field(default=None, title="仪表类型")
    tier_scope: TierScope = Field(default=TierScope.BILL, title="阶梯累计方式")
    share_basis: ShareBasis | None = Field(default=None, title="分摊方式")

    @model_validator(mode="after")
    def check_formula_fields(self) -> Self:
        """Refuse the fields that `formula` would ignore."""
        if self.formula != Formula.USAGE:
            has_tiers = any(price.tiers or price.seasons for price in self.prices)
            if has_tiers or self.meter_type or self.share_basis:
                raise create_value_error("只有按用量计费才能设置阶梯、仪表类型和分摊方式")
        elif bool(self.floor_bands) != (self.share_basis == ShareBasis.FLOOR):
            raise create_value_error("按楼层分摊时必须设置楼层系数，其他按用量的标准不能设置")
        return self

    def find_floor_coefficient(self, floor: int) -> Decimal | None:
        bands = (band for band in self.floor_bands if band.first_floor <= floor <= band.last_floor)
        return next((band.coefficient for band in bands), None)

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
