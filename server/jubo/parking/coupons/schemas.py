from datetime import date
from decimal import Decimal
from typing import Self

from pydantic import Field, model_validator

from jubo.core.envelope import OutputModel
from jubo.core.errors import InvalidInputError
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.money import ZERO
from jubo.core.types import Amount, BusinessDate, BusinessTime, Id, Name, SignedAmount
from jubo.parking.coupons.models import ParkingCouponKind, describe_coupon
from jubo.payments.discount_schemas import CouponStatus

MINUTE_LIMIT = 43_200


class ParkingCouponIssueForm(RequestInput):
    party_id: Id = Field(title="商户")
    parking_lot_id: Id | None = Field(default=None, title="车场")
    coupon_kind: ParkingCouponKind = Field(title="券类型", examples=["free"])
    value: Amount = Field(default=ZERO, title="面值")
    start_date: BusinessDate = Field(title="生效日期")
    end_date: BusinessDate = Field(title="有效期至")
    coupon_count: int = Field(ge=1, le=10_000, title="张数")

    @model_validator(mode="after")
    def check_terms(self) -> Self:
        if message := _describe_invalid_value(self.coupon_kind, self.value):
            raise InvalidInputError({"value": message}, user_message=f"面值：{message}")
        if self.end_date < self.start_date:
            message = "不能早于生效日期"
            raise InvalidInputError({"end_date": message}, user_message=f"有效期至：{message}")
        return self


def _describe_invalid_value(kind: ParkingCouponKind, value: Decimal) -> str | None:
    is_valid, message = {
        ParkingCouponKind.MINUTES: (
            1 <= value <= MINUTE_LIMIT and value % 1 == 0,
            f"应为 1 到 {MINUTE_LIMIT} 之间的整数",
        ),
        ParkingCouponKind.AMOUNT: (value > 0, "必须大于0"),
        ParkingCouponKind.PERCENTAGE: (0 < value < 100, "应在 0 和 100 之间"),
        ParkingCouponKind.FREE: (value == 0, "全免券没有面值"),
    }[kind]
    return None if is_valid else message


class ParkingCouponRedemptionForm(RequestInput):
    code: Name = Field(title="券号")


class ParkingCouponFilters(ListParameters):
    coupon_status: CouponStatus | None = Field(default=None, title="券状态")


class ParkingCouponRevocationForm(RequestInput):
    filters: ParkingCouponFilters = Field(title="筛选条件")


class ParkingCouponRow(OutputModel):
    id: Id
    code: str
    party_id: Id
    party_name: str
    parking_lot_name: str | None
    coupon_kind: ParkingCouponKind
    value: SignedAmount
    start_date: date
    end_date: date
    status: CouponStatus
    redeemed_at: BusinessTime | None
    parking_session_id: Id | None
    plate: str | None
    discount_amount: SignedAmount | None
    description: str = ""

    @model_validator(mode="after")
    def fill_description(self) -> Self:
        self.description = describe_coupon(self.coupon_kind, self.value)
        return self
