from datetime import date
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, Index, UniqueConstraint, text
from sqlalchemy.orm import Mapped

from jubo.billing.models import IncomeType
from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)

SERIAL_PREFIX = "FP"
SERIAL_DIGIT_COUNT = 8
_CHANGED_MESSAGE = "这条记录已被他人修改，请刷新后重试"


class TaxRate(EditableColumns, EstateEntity):
    """The VAT terms of a billing item, or of one type of income that has no bill."""

    __tablename__ = "tax_rate"
    __table_args__ = (
        build_estate_reference("billing_item_id", "billing_item", ondelete="CASCADE"),
        UniqueConstraint("billing_item_id", info=describe_violation(_CHANGED_MESSAGE)),
        UniqueConstraint("estate_id", "income_type", info=describe_violation(_CHANGED_MESSAGE)),
        CheckConstraint("num_nonnulls(billing_item_id, income_type) = 1", name="subject"),
        CheckConstraint("tax_rate >= 0 AND tax_rate < 1", name="tax_rate"),
    )
    display_name = "税率"

    billing_item_id: Mapped[int | None]
    income_type: Mapped[IncomeType | None]
    tax_rate: Mapped[QuantityColumn]
    """A ratio: 0.06 for 6%. Every amount includes its tax."""
    is_invoiced: Mapped[bool]
    """False for money that is collected for others, which invoices leave out."""
    goods_name: Mapped[str]
    tax_category_code: Mapped[str | None]


class BuyerColumns:
    buyer_name: Mapped[str]
    tax_number: Mapped[str | None]
    buyer_address: Mapped[str | None]
    buyer_phone: Mapped[str | None]
    bank_name: Mapped[str | None]
    bank_account: Mapped[str | None]
    buyer_email: Mapped[str | None]


class InvoiceBuyer(BuyerColumns, EditableColumns, EstateEntity):
    __tablename__ = "invoice_buyer"
    __table_args__ = (
        build_estate_reference("party_id", "party", ondelete="CASCADE"),
        UniqueConstraint("party_id", info=describe_violation(_CHANGED_MESSAGE)),
    )
    display_name = "开票资料"

    party_id: Mapped[int]


class InvoiceType(StrEnum):
    ORDINARY = "ordinary"
    SPECIAL = "special"


INVOICE_TYPE_LABELS = {InvoiceType.ORDINARY: "普通发票", InvoiceType.SPECIAL: "增值税专用发票"}


class InvoiceStatus(StrEnum):
    REQUESTED = "requested"
    EXPORTED = "exported"
    ISSUED = "issued"
    OFFSET = "offset"
    """Issued, and since offset in full by issued red-letter invoices."""
    CANCELLED = "cancelled"


INVOICE_STATUS_LABELS = {
    InvoiceStatus.REQUESTED: "待导出",
    InvoiceStatus.EXPORTED: "待回填号码",
    InvoiceStatus.ISSUED: "已开具",
    InvoiceStatus.OFFSET: "已全额红冲",
    InvoiceStatus.CANCELLED: "已撤销",
}
UNISSUED_STATUSES = (InvoiceStatus.REQUESTED, InvoiceStatus.EXPORTED)


class Invoice(BuyerColumns, CreationColumns, EstateEntity):
    """A request for an invoice, and then its record. A red-letter one has negative amounts."""

    __tablename__ = "invoice"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        build_estate_reference("original_invoice_id", "invoice"),
        UniqueConstraint(
            "estate_id",
            "invoice_number",
            info=describe_violation("这个发票号码已经登记过", "invoice_number"),
        ),
        CheckConstraint("amount <> 0 AND (amount > 0) = (original_invoice_id IS NULL)", "sign"),
        CheckConstraint(
            "(status IN ('issued', 'offset')) = (invoice_number IS NOT NULL)", "number"
        ),
        Index(None, "party_id"),
        Index(None, "original_invoice_id"),
    )
    display_name = "发票"

    party_id: Mapped[int | None]
    original_invoice_id: Mapped[int | None]
    """The invoice that this red-letter invoice offsets."""
    invoice_type: Mapped[InvoiceType]
    status: Mapped[InvoiceStatus]
    amount: Mapped[Decimal]
    tax_amount: Mapped[Decimal]
    remark: Mapped[str | None]
    invoice_number: Mapped[str | None]
    issue_date: Mapped[date | None]
    cancel_reason: Mapped[str | None]
    created_by_name: Mapped[str]

    @property
    def serial_number(self) -> str:
        """What identifies the request in the files of the tax system."""
        return f"{SERIAL_PREFIX}{self.id:0{SERIAL_DIGIT_COUNT}d}"

    @property
    def description(self) -> str:
        return f"{self.serial_number} {self.buyer_name} {self.amount:,.2f} 元"


class InvoiceLine(EstateEntity):
    """What one receipt paid for one billing item, with the tax terms at the time."""

    __tablename__ = "invoice_line"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("invoice_id", "invoice"),
        build_estate_reference("payment_id", "payment"),
        build_estate_reference("billing_item_id", "billing_item"),
        build_estate_reference("original_line_id", "invoice_line"),
        Index(
            "invoice_line_active_idx",
            "payment_id",
            "billing_item_id",
            unique=True,
            postgresql_nulls_not_distinct=True,
            postgresql_where=text("is_active"),
            info=describe_violation("有收据已经申请过发票，请刷新后重试"),
        ),
        Index(None, "invoice_id"),
        Index(None, "payment_id"),
        Index(None, "original_line_id"),
    )
    display_name = "发票明细"

    invoice_id: Mapped[int]
    payment_id: Mapped[int]
    billing_item_id: Mapped[int | None]
    """Null for income that has no bill."""
    original_line_id: Mapped[int | None]
    goods_name: Mapped[str]
    tax_category_code: Mapped[str | None]
    tax_rate: Mapped[QuantityColumn]
    amount: Mapped[Decimal]
    is_active: Mapped[bool]
    """True on a positive invoice until it is cancelled or offset in full."""
