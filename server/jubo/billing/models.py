from datetime import date, datetime
from decimal import Decimal
from enum import StrEnum
from typing import Any

from sqlalchemy import CheckConstraint, Computed, Index, UniqueConstraint, text
from sqlalchemy.dialects.postgresql import JSONB, ExcludeConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class BillingKind(StrEnum):
    RECURRING = "recurring"
    ONE_TIME = "one_time"
    METERED = "metered"
    SHARED = "shared"
    DEPOSIT = "deposit"


BILLING_KIND_LABELS = {
    BillingKind.RECURRING: "周期性费用",
    BillingKind.ONE_TIME: "一次性费用",
    BillingKind.METERED: "抄表费用",
    BillingKind.SHARED: "公摊费用",
    BillingKind.DEPOSIT: "押金",
}
SINGLE_CHARGE_KINDS = (BillingKind.ONE_TIME, BillingKind.DEPOSIT)
"""Their bills are for one date, and their standards are not assigned to properties."""


class IncomeType(StrEnum):
    PROPERTY_SERVICE = "property_service"
    PARKING = "parking"
    UTILITY = "utility"
    RENT = "rent"
    PAID_SERVICE = "paid_service"
    OTHER = "other"
    DEPOSIT = "deposit"
    """Not income. Deposit items have this type, and no other item does."""


INCOME_TYPE_LABELS = {
    IncomeType.PROPERTY_SERVICE: "物业服务收入",
    IncomeType.PARKING: "停车收入",
    IncomeType.UTILITY: "水电能耗",
    IncomeType.RENT: "租金收入",
    IncomeType.PAID_SERVICE: "有偿服务收入",
    IncomeType.OTHER: "其他收入",
    IncomeType.DEPOSIT: "代管押金",
}


class DueDateBasis(StrEnum):
    PERIOD_START = "period_start"
    PERIOD_END = "period_end"
    ISSUE_DATE = "issue_date"


class PayerRole(StrEnum):
    OWNER = "owner"
    TENANT = "tenant"
    """The tenant while the property is let, and otherwise the owner."""
    TENANT_ONLY = "tenant_only"
    """The tenant. Days on which the property is not let are not billed."""


class BillingItem(EditableColumns, EstateEntity):
    __tablename__ = "billing_item"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("该项目已存在", "name")),
    )
    display_name = "收费项目"

    name: Mapped[str]
    kind: Mapped[BillingKind]
    income_type: Mapped[IncomeType] = mapped_column(
        server_default=IncomeType.PROPERTY_SERVICE.value
    )
    due_date_basis: Mapped[DueDateBasis]
    due_days: Mapped[SmallIntegerColumn]
    """The due date is this many days after the basis date."""
    remark: Mapped[str | None]


class BillingStandard(EditableColumns, EstateEntity):
    __tablename__ = "billing_standard"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("billing_item_id", "billing_item", ondelete="CASCADE"),
        UniqueConstraint(
            "billing_item_id", "name", info=describe_violation("该项目下已有同名标准", "name")
        ),
    )
    display_name = "收费标准"

    billing_item_id: Mapped[int]
    name: Mapped[str]
    cycle_months: Mapped[SmallIntegerColumn]
    cycle_start_month: Mapped[SmallIntegerColumn]
    rule: Mapped[dict[str, Any]]
    """A `PricingRule` as JSON."""


class BillingAssignment(EditableColumns, EstateEntity):
    __tablename__ = "billing_assignment"
    __table_args__ = (
        build_estate_reference("property_id", "property", ondelete="CASCADE"),
        build_estate_reference("billing_item_id", "billing_item"),
        build_estate_reference("billing_standard_id", "billing_standard"),
        CheckConstraint("start_date <= end_date", name="dates"),
        ExcludeConstraint(
            ("property_id", "="),
            ("billing_item_id", "="),
            (text("daterange(start_date, end_date, '[]')"), "&&"),
            name="billing_assignment_overlap_excl",
            info=describe_violation("该房产在这段时间已绑定了本项目的其他标准"),
        ),
        Index(None, "billing_item_id"),
        Index(None, "billing_standard_id"),
    )
    display_name = "收费绑定"

    property_id: Mapped[int]
    billing_item_id: Mapped[int]
    billing_standard_id: Mapped[int]
    start_date: Mapped[date]
    end_date: Mapped[date | None]
    payer_role: Mapped[PayerRole]


class BillingSchedule(EditableColumns, EstateEntity):
    """Makes the monthly runs of an item automatic."""

    __tablename__ = "billing_schedule"
    __table_args__ = (
        build_estate_reference("billing_item_id", "billing_item", ondelete="CASCADE"),
        UniqueConstraint("billing_item_id"),
    )
    display_name = "自动出账计划"

    billing_item_id: Mapped[int]
    lead_days: Mapped[SmallIntegerColumn]
    """The days between the run and its month: before it if recurring, and otherwise after it."""
    next_start_date: Mapped[date]
    """The first day of the earliest month that the schedule has not billed."""
    enqueued_date: Mapped[date | None]
    """The day of the latest attempt. A failed attempt is repeated on the next day."""


class BillRun(CreationColumns, EstateEntity):
    __tablename__ = "bill_run"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("billing_item_id", "billing_item"),
    )
    display_name = "生成记录"

    billing_item_id: Mapped[int]
    start_date: Mapped[date]
    end_date: Mapped[date]
    scope_description: Mapped[str]
    created_by_name: Mapped[str]
    bill_count: Mapped[int] = mapped_column(default=0)
    total_amount: Mapped[Decimal] = mapped_column(default=0)
    skipped_count: Mapped[int] = mapped_column(default=0)
    voided_at: Mapped[datetime | None]
    void_reason: Mapped[str | None]


class BillRunSkip(EstateEntity):
    """A property that a run did not bill, or billed only in part."""

    __tablename__ = "bill_run_skip"
    __table_args__ = (
        build_estate_reference("bill_run_id", "bill_run"),
        Index(None, "bill_run_id", "id"),
    )

    bill_run_id: Mapped[int]
    property_id: Mapped[int]
    """Without a foreign key: the record must not keep a mistaken property from being deleted."""
    property_type: Mapped[SmallIntegerColumn]
    property_name: Mapped[str]
    owner_name: Mapped[str | None]
    reason: Mapped[str]


class BillCalculation(EstateEntity):
    """How an amount came about. The bills of one run that have equal inputs share a row."""

    __tablename__ = "bill_calculation"
    __table_args__ = (build_estate_key(),)

    inputs: Mapped[dict[str, Any]]
    """For a recurring bill, the fields of `StandardQuoteForm`."""
    lines: Mapped[list[str]] = mapped_column(JSONB)


_IS_OUTSTANDING = text("outstanding_amount > 0")
FEN_EXPRESSIONS = tuple(
    f"(({name} * 100::numeric)::bigint)" for name in ("amount", "paid_amount", "outstanding_amount")
)
"""The amounts in fen. Read from an index, they sum much faster than the decimals do."""


class Bill(CreationColumns, EstateEntity):
    __tablename__ = "bill"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("property_id", "property"),
        build_estate_reference("party_id", "party"),
        build_estate_reference("billing_item_id", "billing_item"),
        build_estate_reference("bill_run_id", "bill_run"),
        build_estate_reference("calculation_id", "bill_calculation"),
        build_estate_reference("adjusted_bill_id", "bill"),
        CheckConstraint("start_date <= end_date", name="dates"),
        CheckConstraint(
            "amount > 0 AND least(paid_amount, discounted_amount, waived_amount, credited_amount, "
            "written_off_amount, outstanding_amount) >= 0",
            name="amounts",
        ),
        ExcludeConstraint(
            ("property_id", "="),
            ("billing_item_id", "="),
            (text("daterange(start_date, end_date, '[]')"), "&&"),
            where=text("kind = 'recurring' AND voided_at IS NULL AND adjusted_bill_id IS NULL"),
            name="bill_recurring_overlap_excl",
        ),
        ExcludeConstraint(
            ("property_id", "="),
            ("meter_id", "="),
            ("billing_item_id", "="),
            (text("daterange(start_date, end_date, '[]')"), "&&"),
            where=text("meter_id IS NOT NULL AND voided_at IS NULL AND adjusted_bill_id IS NULL"),
            name="bill_meter_overlap_excl",
        ),
        Index("bill_period_length_idx", "estate_id", text("(end_date - start_date)")),
        Index("bill_list_idx", "estate_id", text("start_date DESC"), "id", "end_date"),
        Index(
            "bill_outstanding_list_idx",
            "estate_id",
            text("start_date DESC"),
            "id",
            *map(text, FEN_EXPRESSIONS),
            postgresql_include=["due_date", "amount", "paid_amount", "outstanding_amount"],
            postgresql_where=_IS_OUTSTANDING,
        ),
        Index(
            "bill_outstanding_party_idx",
            "estate_id",
            "party_id",
            postgresql_include=["due_date", "outstanding_amount"],
            postgresql_where=_IS_OUTSTANDING,
        ),
        Index(None, "property_id"),
        Index(None, "party_id"),
        Index(None, "bill_run_id"),
        Index(None, "adjusted_bill_id", postgresql_where=text("adjusted_bill_id IS NOT NULL")),
        Index(None, "import_batch_id", postgresql_where=text("import_batch_id IS NOT NULL")),
        Index(None, "meter_id", postgresql_where=text("meter_id IS NOT NULL")),
    )
    display_name = "账单"

    kind: Mapped[BillingKind]
    property_id: Mapped[int]
    party_id: Mapped[int]
    billing_item_id: Mapped[int]
    bill_run_id: Mapped[int | None]
    calculation_id: Mapped[int]
    adjusted_bill_id: Mapped[int | None]
    import_batch_id: Mapped[int | None]
    """Without a foreign key, which would slow every bill run. Batches are never deleted."""
    meter_id: Mapped[int | None]
    """The meter of a metered bill, or the public meter of a shared bill."""
    start_date: Mapped[date]
    end_date: Mapped[date]
    due_date: Mapped[date]
    is_opening: Mapped[bool] = mapped_column(server_default="false")
    """Arrears from before the estate used Jubo. They post against opening balance."""
    penalty_start_date: Mapped[date | None]
    """The first day on which an opening bill accrues a penalty. Without it, it accrues none."""
    cutoff_date: Mapped[date | None]
    """The day from which a change of payer took the period off this bill, by a credit."""
    remark: Mapped[str | None]

    # The names at the time of issue.
    property_name: Mapped[str]
    payer_name: Mapped[str]
    item_name: Mapped[str]

    amount: Mapped[Decimal]
    paid_amount: Mapped[Decimal] = mapped_column(server_default="0")
    discounted_amount: Mapped[Decimal] = mapped_column(server_default="0")
    waived_amount: Mapped[Decimal] = mapped_column(server_default="0")
    relief_amount: Mapped[Decimal] = mapped_column(server_default="0")
    """The part of `waived_amount` that is vacancy relief."""
    credited_amount: Mapped[Decimal] = mapped_column(server_default="0")
    written_off_amount: Mapped[Decimal] = mapped_column(server_default="0")
    outstanding_amount: Mapped[Decimal] = mapped_column(
        Computed(
            "CASE WHEN voided_at IS NULL THEN amount - paid_amount - discounted_amount"
            " - waived_amount - credited_amount - written_off_amount ELSE 0 END",
            persisted=True,
        )
    )
    voided_at: Mapped[datetime | None]
    voided_by_name: Mapped[str | None]
    void_reason: Mapped[str | None]
    is_rebillable: Mapped[bool] = mapped_column(server_default="false")
    """Voided with the advance payment that issued it, so a schedule may bill its days again."""

    @property
    def period(self) -> DateRange:
        return DateRange(self.start_date, self.end_date)

    @property
    def charged_days(self) -> DateRange | None:
        """The days of the period that its payer still pays for."""
        last_date = self.cutoff_date - ONE_DAY if self.cutoff_date else None
        return self.period.intersect(DateRange.from_bounds(None, last_date))

    @property
    def description(self) -> str:
        return f"{self.property_name} {self.period} 的{self.item_name}"


class BillCredit(CreationColumns, EstateEntity):
    """A reduction of a bill whose inputs were corrected. It is part of `Bill.credited_amount`."""

    __tablename__ = "bill_credit"
    __table_args__ = (
        build_estate_reference("bill_id", "bill"),
        build_estate_reference("calculation_id", "bill_calculation"),
        CheckConstraint("amount > 0 AND released_amount BETWEEN 0 AND amount", name="amounts"),
        Index(None, "bill_id"),
    )
    display_name = "退补记录"

    bill_id: Mapped[int]
    calculation_id: Mapped[int]
    amount: Mapped[Decimal]
    released_amount: Mapped[Decimal]
    """The part that was already paid, and went to the payer's prepayment."""
    reason: Mapped[str]
