"""Request and reply models of billing standards."""

from decimal import Decimal
from enum import IntEnum
from typing import Self

from pydantic import Field, model_validator

from jubo.billing.models import BillingKind
from jubo.billing.pricing_rules import PricingRule
from jubo.billing.schemas import check_period
from jubo.core.dates import DateRange
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import (
    Area,
    BusinessDate,
    Id,
    Name,
    Quantity,
    SignedAmount,
    Version,
)
from jubo.properties.schemas import Floor


class CycleMonths(IntEnum):
    MONTHLY = 1
    QUARTERLY = 3
    HALF_YEARLY = 6
    YEARLY = 12


class StandardFields(RequestInput):
    name: Name = Field(title="标准名称")
    cycle_months: CycleMonths = Field(default=CycleMonths.MONTHLY, title="计费周期")
    cycle_start_month: int = Field(default=1, ge=1, le=12, title="起始月份")
    rule: PricingRule = Field(title="计费规则")


class StandardForm(StandardFields):
    billing_item_id: Id = Field(title="收费项目")


class StandardUpdateForm(StandardFields):
    version: Version


class StandardDetail(OutputModel):
    id: Id
    version: int
    billing_item_id: Id
    name: str
    cycle_months: CycleMonths
    cycle_start_month: int
    rule: PricingRule
    property_count: int


class StandardQuoteForm(RequestInput):
    standard: PricingRule = Field(title="计费规则")
    start_date: BusinessDate = Field(title="开始日期")
    end_date: BusinessDate = Field(title="结束日期")
    building_area: Area | None = Field(default=None, title="建筑面积")
    usable_area: Area | None = Field(default=None, title="套内面积")
    floor: Floor | None = Field(default=None, title="楼层")
    kind: BillingKind | None = Field(
        default=None,
        title="费用类型",
        description="`one_time` and `deposit` price the rule once, on `end_date`.",
    )
    usage: Quantity | None = Field(default=None, title="用量")
    prior_usage: Quantity = Field(default=Decimal(0), title="本年此前用量")
    own_usage: Quantity | None = Field(default=None, title="户内用量")
    total_weight: Quantity | None = Field(
        default=None,
        title="分摊合计",
        description="The scope's sum of weights. With it, the amount is one property's share.",
    )

    @model_validator(mode="after")
    def check_dates(self) -> Self:
        check_period(DateRange(self.start_date, self.end_date))
        return self


class FeeQuote(OutputModel):
    amount: SignedAmount
    calculation_lines: list[str]
