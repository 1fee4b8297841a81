from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    describe_violation,
)


class SmsPackage(CreationColumns, EstateEntity):
    """An offer of the estate's supplier. An order copies its terms."""

    __tablename__ = "sms_package"
    __table_args__ = (
        UniqueConstraint(
            "estate_id",
            "message_count",
            info=describe_violation("已有同样条数的套餐", "message_count"),
        ),
    )
    display_name = "短信套餐"

    message_count: Mapped[int]
    amount: Mapped[Decimal]

    @property
    def label(self) -> str:
        return f"{self.message_count:,} 条，{self.amount:,.2f} 元"


class PayStatus(StrEnum):
    PENDING = "pending"
    PAID = "paid"
    FAILED = "failed"


PAY_STATUS_LABELS = {
    PayStatus.PENDING: "待支付",
    PayStatus.PAID: "已支付",
    PayStatus.FAILED: "支付失败",
}


class SmsOrder(EditableColumns, EstateEntity):
    __tablename__ = "sms_order"
    __table_args__ = (CheckConstraint("message_count > 0 AND amount > 0", name="amounts"),)
    display_name = "短信充值记录"

    message_count: Mapped[int]
    amount: Mapped[Decimal]
    payment_mode: Mapped[SmallIntegerColumn]
    pay_status: Mapped[PayStatus]
    reference: Mapped[str | None]
    created_by_name: Mapped[str]
