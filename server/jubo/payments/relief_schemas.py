"""Request and reply models of vacancy relief."""

from datetime import date
from typing import Annotated, Literal, Self

from pydantic import Field, model_validator

from jubo.billing.schemas import PERIOD_MONTH_LIMIT
from jubo.core.dates import DateRange
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, Id, Remark, SignedAmount, create_value_error
from jubo.payments.approval_schemas import RequestFields

ReliefStatus = Literal["upcoming", "active", "ended"]
RELIEF_STATUS_LABELS = {"upcoming": "未开始", "active": "减免中", "ended": "已结束"}


class ReliefTerms(RequestInput):
    property_id: Id = Field(title="房产")
    billing_item_id: Id = Field(title="收费项目")
    start_date: BusinessDate = Field(title="开始日期")
    end_date: BusinessDate = Field(title="结束日期")
    percentage: Annotated[SignedAmount, Field(gt=0, lt=100, decimal_places=2)] = Field(
        title="减免比例"
    )

    @property
    def period(self) -> DateRange:
        return DateRange(self.start_date, self.end_date)

    @model_validator(mode="after")
    def check_period(self) -> Self:
        if self.start_date > self.end_date:
            raise create_value_error("结束日期不能早于开始日期")
        if self.period.month_count > PERIOD_MONTH_LIMIT:
            raise create_value_error(f"一次最多减免 {PERIOD_MONTH_LIMIT} 个月")
        return self


class ReliefForm(ReliefTerms, RequestFields):
    pass


class ReliefEndForm(RequestInput):
    resume_date: BusinessDate = Field(title="恢复全价日期")
    reason: Remark = Field(title="原因")


class ReliefFilters(ListParameters):
    status: ReliefStatus | None = Field(default=None, title="状态")


class ReliefRow(OutputModel):
    id: Id
    request_id: Id
    property_id: Id
    property_name: str
    party_id: Id
    party_name: str
    item_name: str
    start_date: date
    end_date: date
    percentage: SignedAmount
    status: ReliefStatus
    end_reason: str | None
