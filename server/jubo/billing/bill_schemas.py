"""Request and reply models of bills."""

from datetime import date
from enum import StrEnum

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, Month, SignedAmount


class BillStatus(StrEnum):
    UNPAID = "unpaid"
    """Outstanding and not yet due. As a filter, it also matches overdue bills."""
    OVERDUE = "overdue"
    SETTLED = "settled"
    VOID = "void"


BILL_STATUS_LABELS = {
    BillStatus.UNPAID: "待缴",
    BillStatus.OVERDUE: "欠费",
    BillStatus.SETTLED: "已缴清",
    BillStatus.VOID: "已作废",
}


class BillFilters(ListParameters):
    status: BillStatus | None = Field(
        default=None, title="状态", description="Without it, every bill that is not void."
    )
    billing_item_id: Id | None = Field(default=None, title="收费项目")
    building_id: Id | None = Field(default=None, title="楼栋")
    property_id: Id | None = Field(default=None, title="房产")
    party_id: Id | None = Field(default=None, title="缴费人")
    bill_run_id: Id | None = Field(default=None, title="生成记录")
    start_month: Month | None = Field(default=None, title="开始月份")
    end_month: Month | None = Field(default=None, title="结束月份")


class BillRow(OutputModel):
    id: Id
    property_id: Id
    property_name: str
    party_id: Id
    payer_name: str
    billing_item_id: Id
    item_name: str
    start_date: date
    end_date: date
    due_date: date
    amount: SignedAmount
    paid_amount: SignedAmount
    outstanding_amount: SignedAmount
    status: BillStatus


class BillDetail(BillRow):
    created_at: BusinessTime
    calculation_lines: list[str]
