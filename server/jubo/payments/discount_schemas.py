"""Request and reply models of discount rules and coupons."""

from datetime import date
from decimal import Decimal
from enum import StrEnum
from typing import Self

from pydantic import Field, model_validator

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.money import format_quantity
from jubo.core.types import (
    Amount,
    BusinessDate,
    Id,
    Name,
    PositiveAmount,
    SignedAmount,
    Version,
    create_value_error,
)
from jubo.payments.discount_models import DiscountMode

COUPON_BATCH_LIMIT = 10_000


def _check_terms(
    mode: DiscountMode, value: Decimal, start_date: date | None, end_date: date | None
) -> None:
    if mode == DiscountMode.PERCENTAGE and value > 100:
        raise create_value_error("减免比例不能超过 100%")
    if start_date and end_date and start_date > end_date:
        raise create_value_error("结束日期不能早于开始日期")


def _describe_value(mode: DiscountMode, value: Decimal) -> str:
    match mode:
        case DiscountMode.PERCENTAGE:
            return f"减 {format_quantity(value)}%"
        case DiscountMode.AMOUNT:
            return f"减 {value:,.2f} 元"
        case DiscountMode.FREE_MONTHS:
            return f"其中 {format_quantity(value)} 个月免收"


class DiscountRuleForm(RequestInput):
    name: Name = Field(title="规则名称")
    billing_item_ids: list[Id] = Field(min_length=1, max_length=500, title="收费项目")
    minimum_months: int = Field(ge=1, le=120, title="一次缴满月数")
    discount_mode: DiscountMode = Field(title="优惠方式")
    discount_value: PositiveAmount = Field(title="优惠额度")
    is_repeated: bool = Field(default=False, title="每满一次优惠一次")
    requires_no_arrears: bool = Field(default=False, title="须无欠费")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    is_enabled: bool = Field(default=True, title="启用")

    @model_validator(mode="after")
    def check_discount(self) -> Self:
        mode = self.discount_mode
        _check_terms(mode, self.discount_value, self.start_date, self.end_date)
        if mode == DiscountMode.FREE_MONTHS and self.discount_value >= self.minimum_months:
            raise create_value_error("免收月数必须少于一次缴满的月数")
        if mode == DiscountMode.PERCENTAGE and self.is_repeated:
            raise create_value_error("按比例的优惠不能重复计算")
        return self


class DiscountRuleUpdateForm(DiscountRuleForm):
    version: Version


class DiscountRuleRow(OutputModel):
    id: Id
    version: int
    name: str
    billing_item_ids: list[Id]
    item_names: list[str]
    minimum_months: int
    discount_mode: DiscountMode
    discount_value: SignedAmount
    is_repeated: bool
    requires_no_arrears: bool
    start_date: date | None
    end_date: date | None
    is_enabled: bool
    receipt_count: int
    discount_amount: SignedAmount
    """What the rule has given on receipts that are not void."""
    description: str = ""

    @model_validator(mode="after")
    def describe_terms(self) -> Self:
        condition = f"{'每' if self.is_repeated else '一次'}缴满 {self.minimum_months} 个月"
        benefit = _describe_value(self.discount_mode, self.discount_value)
        self.description = f"{condition}，{benefit}"
        return self


class CouponIssueForm(RequestInput):
    name: Name = Field(title="名称")
    discount_mode: DiscountMode = Field(title="优惠方式")
    discount_value: PositiveAmount = Field(title="优惠额度")
    minimum_amount: Amount = Field(default=Decimal(0), title="最低缴费金额")
    billing_item_ids: list[Id] = Field(default=[], max_length=500, title="适用项目")
    start_date: BusinessDate = Field(title="生效日期")
    end_date: BusinessDate = Field(title="有效期至")
    party_id: Id | None = Field(default=None, title="发给")
    coupon_count: int = Field(default=1, ge=1, le=COUPON_BATCH_LIMIT, title="张数")

    @model_validator(mode="after")
    def check_discount(self) -> Self:
        if self.discount_mode == DiscountMode.FREE_MONTHS:
            raise create_value_error("优惠券只能按比例或按金额优惠")
        _check_terms(self.discount_mode, self.discount_value, self.start_date, self.end_date)
        return self


class CouponStatus(StrEnum):
    UNUSED = "unused"
    USED = "used"
    EXPIRED = "expired"
    REVOKED = "revoked"


COUPON_STATUS_LABELS = {
    CouponStatus.UNUSED: "未使用",
    CouponStatus.USED: "已使用",
    CouponStatus.EXPIRED: "已过期",
    CouponStatus.REVOKED: "已作废",
}


class CouponFilters(ListParameters):
    status: CouponStatus | None = Field(default=None, title="状态")


class CouponRow(OutputModel):
    id: Id
    code: str
    name: str
    party_id: Id | None
    party_name: str | None
    item_names: list[str]
    discount_mode: DiscountMode
    discount_value: SignedAmount
    minimum_amount: SignedAmount
    start_date: date
    end_date: date
    status: CouponStatus
    payment_id: Id | None
    receipt_number: str | None
    description: str = ""

    @model_validator(mode="after")
    def describe_terms(self) -> Self:
        condition = f"满 {self.minimum_amount:,.2f} 元" if self.minimum_amount else ""
        self.description = condition + _describe_value(self.discount_mode, self.discount_value)
        return self
