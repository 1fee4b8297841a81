from datetime import date
from decimal import Decimal
from enum import StrEnum
from typing import Any

from sqlalchemy import BigInteger, CheckConstraint, Index, SmallInteger, UniqueConstraint, text
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)
from jubo.files.models import AttachmentsColumn
from jubo.ledger.accounts import PaymentMode


class BankLineStatus(StrEnum):
    UNMATCHED = "unmatched"
    SUGGESTED = "suggested"
    MATCHED = "matched"
    UNIDENTIFIED = "unidentified"
    CLAIMED = "claimed"
    RETURNED = "returned"
    IGNORED = "ignored"


class MatchBasis(StrEnum):
    REFERENCE = "reference"
    PAYER = "payer"
    SETTLEMENT = "settlement"
    AMOUNT = "amount"
    MANUAL = "manual"


LINE_STATUS_LABELS = {
    BankLineStatus.UNMATCHED: "未匹配",
    BankLineStatus.SUGGESTED: "待确认",
    BankLineStatus.MATCHED: "已匹配",
    BankLineStatus.UNIDENTIFIED: "待认领",
    BankLineStatus.CLAIMED: "已认领",
    BankLineStatus.RETURNED: "已退回",
    BankLineStatus.IGNORED: "无需核对",
}
UNBOOKED_STATUSES = (BankLineStatus.UNMATCHED, BankLineStatus.SUGGESTED)
MATCHABLE_STATUSES = (*UNBOOKED_STATUSES, BankLineStatus.UNIDENTIFIED)


class BankSource(EditableColumns, EstateEntity):
    """A bank account, a POS merchant or a scan-code merchant."""

    __tablename__ = "bank_source"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("已有同名的来源", "name")),
    )
    display_name = "流水来源"

    name: Mapped[str]
    payment_modes: Mapped[list[int]] = mapped_column(ARRAY(SmallInteger))
    """The modes whose receipts its lines may cover."""
    column_mapping: Mapped[dict[str, Any] | None]
    """The `ColumnMapping` of its latest import."""

    @property
    def primary_mode(self) -> int:
        """The mode of a line that has no receipt."""
        is_bank_account = PaymentMode.BANK_TRANSFER in self.payment_modes
        return PaymentMode.BANK_TRANSFER.value if is_bank_account else self.payment_modes[0]


class BankStatement(CreationColumns, EstateEntity):
    """One imported file."""

    __tablename__ = "bank_statement"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("source_id", "bank_source"),
        Index(None, "source_id"),
    )
    display_name = "对账单"

    source_id: Mapped[int]
    files: Mapped[AttachmentsColumn]
    start_date: Mapped[date]
    end_date: Mapped[date]
    line_count: Mapped[int]
    """The lines that it added."""
    duplicate_count: Mapped[int]
    amount: Mapped[Decimal]
    created_by_name: Mapped[str]


class BankLine(EditableColumns, EstateEntity):
    """One incoming transfer or settlement."""

    __tablename__ = "bank_line"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("source_id", "bank_source"),
        build_estate_reference("statement_id", "bank_statement"),
        build_estate_reference("fee_payout_id", "payout"),
        CheckConstraint("amount > 0 AND stated_fee >= 0 AND fee_amount >= 0", name="amounts"),
        Index(None, "estate_id", "business_date", "id"),
        Index(None, "estate_id", "status"),
        Index(None, "source_id", "business_date"),
        Index(None, "statement_id"),
        Index(None, "fee_payout_id", postgresql_where=text("fee_payout_id IS NOT NULL")),
    )
    display_name = "银行流水"

    source_id: Mapped[int]
    statement_id: Mapped[int]
    payment_mode: Mapped[SmallIntegerColumn]
    business_date: Mapped[date]
    time_of_day: Mapped[str | None]
    amount: Mapped[Decimal]
    """What reached the account, after any fee."""
    stated_fee: Mapped[Decimal | None]
    """Null if the statement does not say."""
    balance: Mapped[Decimal | None]
    reference: Mapped[str | None]
    payer_name: Mapped[str | None]
    summary: Mapped[str | None]

    status: Mapped[BankLineStatus] = mapped_column(server_default=BankLineStatus.UNMATCHED.value)
    match_basis: Mapped[MatchBasis | None]
    suggested_tender_ids: Mapped[list[int]] = mapped_column(ARRAY(BigInteger), server_default="{}")
    is_review_required: Mapped[bool] = mapped_column(server_default="false")
    """Set once a user has handled the line. Automatic matching then only suggests."""
    fee_amount: Mapped[Decimal] = mapped_column(server_default="0")
    """The amount of the expense `fee_payout_id`."""
    fee_payout_id: Mapped[int | None]
    remark: Mapped[str | None]

    @property
    def gross_amount(self) -> Decimal:
        return self.amount + (self.stated_fee or 0)

    @property
    def description(self) -> str:
        parts = (str(self.business_date), self.payer_name, f"{self.amount:,.2f} 元")
        return " ".join(filter(None, parts))


class BankMatch(EstateEntity):
    """One tender of a receipt that a line covers."""

    __tablename__ = "bank_match"
    __table_args__ = (
        build_estate_reference("line_id", "bank_line"),
        build_estate_reference("payment_id", "payment"),
        UniqueConstraint("payment_id", "payment_mode"),
        Index(None, "line_id"),
    )
    display_name = "匹配记录"

    line_id: Mapped[int]
    payment_id: Mapped[int]
    payment_mode: Mapped[SmallIntegerColumn]
