"""Request and reply models of penalty rules."""

from datetime import date
from decimal import Decimal
from typing import Annotated, Self

from pydantic import Field, PlainSerializer, WithJsonSchema, model_validator

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.money import format_decimal
from jubo.core.types import (
    BusinessDate,
    Id,
    Name,
    PositiveAmount,
    Quantity,
    Remark,
    SignedAmount,
    Version,
    create_value_error,
)
from jubo.payments.penalty_calculation import PenaltyTerms

DailyRate = Annotated[
    Decimal,
    Field(ge=0, le=1, decimal_places=8),
    PlainSerializer(format_decimal, when_used="json"),
    WithJsonSchema({"type": "string", "format": "decimal"}),
]


class PenaltyTermsInput(ObjectInput):
    daily_rate: DailyRate = Field(title="每日比例")
    grace_days: int = Field(default=0, ge=0, le=3650, title="宽限天数")
    cap_ratio: Quantity | None = Field(default=None, title="封顶比例")
    start_date: BusinessDate | None = Field(default=None, title="最早起算日期")

    def convert_to_terms(self) -> PenaltyTerms:
        return PenaltyTerms(**self.model_dump())


class PrincipalPayment(ObjectInput):
    date: BusinessDate = Field(title="缴费日期")
    principal: PositiveAmount = Field(title="缴纳本金")


class PenaltyQuoteForm(RequestInput):
    rule: PenaltyTermsInput = Field(title="规则")
    bill_amount: PositiveAmount = Field(title="账单金额")
    due_date: BusinessDate = Field(title="缴费期限")
    as_of_date: BusinessDate = Field(title="计算到")
    payments: list[PrincipalPayment] = Field(default=[], max_length=500, title="已缴本金")

    @model_validator(mode="after")
    def check_payments(self) -> Self:
        if sum(payment.principal for payment in self.payments) > self.bill_amount:
            raise create_value_error("已缴本金合计不能超过账单金额")
        return self


class PenaltyQuote(OutputModel):
    amount: SignedAmount
    calculation_lines: list[str]


class PenaltyRuleForm(RequestInput):
    name: Name = Field(title="规则名称")
    rule: PenaltyTermsInput = Field(title="规则")
    billing_item_ids: list[Id] = Field(default=[], max_length=500, title="收费项目")
    remark: Remark | None = Field(default=None, title="备注")


class PenaltyRuleUpdateForm(PenaltyRuleForm):
    is_retroactive: bool = Field(
        default=False,
        title="同时用于已出的未缴账单",
        description="Without it, the bills that exist keep the terms that they had.",
    )
    version: Version


class PenaltyRuleRow(OutputModel):
    id: Id
    version: int
    name: str
    daily_rate: DailyRate
    grace_days: int
    cap_ratio: Quantity | None
    start_date: date | None
    billing_item_ids: list[Id]
    item_names: list[str]
    remark: str | None
