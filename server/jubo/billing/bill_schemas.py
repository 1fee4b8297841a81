"""Request and reply models of bills."""

from datetime import date
from enum import StrEnum
from typing import Self

from pydantic import Field, model_validator

from jubo.billing.models import BillingKind, PayerRole
from jubo.billing.schemas import Reason, check_period
from jubo.core.dates import parse_months
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Month,
    PositiveAmount,
    Remark,
    SignedAmount,
)
from jubo.ledger.idempotency import IdempotencyKey


class BillStatus(StrEnum):
    UNPAID = "unpaid"
    """Outstanding and not yet due. As a filter, it also matches overdue bills."""
    OVERDUE = "overdue"
    SETTLED = "settled"
    WRITTEN_OFF = "written_off"
    VOID = "void"


BILL_STATUS_LABELS = {
    BillStatus.UNPAID: "待缴",
    BillStatus.OVERDUE: "欠费",
    BillStatus.SETTLED: "已缴清",
    BillStatus.WRITTEN_OFF: "已核销",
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
    discounted_amount: SignedAmount
    waived_amount: SignedAmount
    credited_amount: SignedAmount
    written_off_amount: SignedAmount
    outstanding_amount: SignedAmount
    status: BillStatus
    kind: BillingKind
    adjusted_bill_id: Id | None
    is_opening: bool
    remark: str | None
    void_reason: str | None


class ExplainedBill(BillRow):
    calculation_lines: list[str]


class BillCreditRow(OutputModel):
    created_at: BusinessTime
    amount: SignedAmount
    released_amount: SignedAmount
    reason: str
    calculation_lines: list[str]


class BillDetail(ExplainedBill):
    created_at: BusinessTime
    penalty_start_date: date | None
    voided_at: BusinessTime | None
    voided_by_name: str | None
    relief_amount: SignedAmount
    cutoff_date: date | None
    can_void: bool
    can_recalculate: bool
    """False for a bill whose amount was typed, imported or derived from another bill."""
    adjustments: list[BillRow]
    credits: list[BillCreditRow]


class ReissueForm(RequestInput):
    reason: Reason = Field(title="重开原因")
    party_id: Id | None = Field(
        default=None,
        title="新的缴费人",
        description="Keeps the amount. Without it, the bill is calculated from today's data.",
    )
    change_date: BusinessDate | None = Field(
        default=None, title="变更日期", description="The first day of `party_id`; splits the bill."
    )


class ChargeForm(RequestInput):
    billing_item_id: Id = Field(title="收费项目")
    property_id: Id = Field(title="房产")
    charge_date: BusinessDate = Field(title="收费日期")
    amount: PositiveAmount = Field(title="金额")
    payer_role: PayerRole = Field(default=PayerRole.OWNER, title="缴费人")
    remark: Remark | None = Field(default=None, title="说明")
    idempotency_key: IdempotencyKey


class StatementParameters(RequestInput):
    party_id: Id = Field(title="缴费人")
    start_month: Month = Field(title="开始月份")
    end_month: Month = Field(title="结束月份")

    @model_validator(mode="after")
    def check_months(self) -> Self:
        check_period(parse_months(self.start_month, self.end_month))
        return self


class StatementTotals(OutputModel):
    amount: SignedAmount
    reduced_amount: SignedAmount
    """Discounted, waived, credited or written off."""
    paid_amount: SignedAmount
    outstanding_amount: SignedAmount


class StatementLine(ExplainedBill):
    reduced_amount: SignedAmount


class Statement(OutputModel):
    """One party's bills of some months, for all its properties and items."""

    estate_name: str
    operator_name: str | None
    estate_phone: str | None
    payer_name: str
    start_date: date
    end_date: date
    lines: list[StatementLine]
    totals: StatementTotals
    earlier_outstanding_amount: SignedAmount
    """Outstanding on bills that ended before `start_date`."""
    due_amount: SignedAmount
    due_amount_in_capitals: str
