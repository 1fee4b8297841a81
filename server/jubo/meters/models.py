from datetime import date
from decimal import Decimal
from enum import StrEnum
from typing import Annotated, Any

from sqlalchemy import BigInteger, CheckConstraint, Index, UniqueConstraint, text
from sqlalchemy.dialects.postgresql import ARRAY, ExcludeConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.billing.pricing_rules import METER_TYPE_LABELS, MeterType
from jubo.core.dates import DateRange
from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)

IdArrayColumn = Annotated[list[int], mapped_column(ARRAY(BigInteger), server_default="{}")]


class ReadingKind(StrEnum):
    INITIAL = "initial"
    REGULAR = "regular"
    ROLLOVER = "rollover"
    REPLACEMENT = "replacement"


class ReviewStatus(StrEnum):
    NORMAL = "normal"
    FLAGGED = "flagged"
    APPROVED = "approved"


class Meter(EditableColumns, EstateEntity):
    """A metering point. It keeps its id and its readings when the device is replaced."""

    __tablename__ = "meter"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("property_id", "property"),
        build_estate_reference("billing_standard_id", "billing_standard"),
        build_estate_reference("parent_meter_id", "meter"),
        UniqueConstraint(
            "estate_id",
            "meter_number",
            "meter_type",
            info=describe_violation("同类仪表中已有这个表号", "meter_number"),
        ),
        Index(None, "property_id"),
        Index(None, "parent_meter_id", postgresql_where=text("parent_meter_id IS NOT NULL")),
    )
    display_name = "仪表"

    meter_number: Mapped[str]
    meter_type: Mapped[MeterType]
    name: Mapped[str | None]
    property_id: Mapped[int | None]
    """Null for a public meter."""
    multiplier: Mapped[QuantityColumn]
    is_active: Mapped[bool] = mapped_column(server_default="true")
    remark: Mapped[str | None]

    # Public meters only.
    billing_standard_id: Mapped[int | None]
    """The shared standard that prices and apportions the usage."""
    building_ids: Mapped[IdArrayColumn]
    unit_ids: Mapped[IdArrayColumn]
    """The scope is these buildings and units; with neither, it is the whole estate."""
    should_deduct_sub_meters: Mapped[bool] = mapped_column(server_default="false")
    parent_meter_id: Mapped[int | None]

    @property
    def label(self) -> str:
        return describe_meter(self.meter_type, self.meter_number, self.name)


def describe_meter(meter_type: MeterType, meter_number: str, name: str | None) -> str:
    return f"{name or METER_TYPE_LABELS[meter_type]}（{meter_number}）"


class MeterReading(EditableColumns, EstateEntity):
    """A reading, and the usage from the day after the previous reading through its own day."""

    __tablename__ = "meter_reading"
    __table_args__ = (
        build_estate_reference("meter_id", "meter", ondelete="CASCADE"),
        build_estate_reference("import_batch_id", "import_batch"),
        UniqueConstraint("meter_id", "reading_date"),
        Index(None, "import_batch_id"),
        CheckConstraint("usage >= 0 AND start_date <= reading_date", name="usage"),
        Index("meter_reading_list_idx", "estate_id", text("reading_date DESC"), "id"),
        Index(
            "meter_reading_flagged_idx",
            "estate_id",
            postgresql_where=text("review_status = 'flagged'"),
        ),
        Index(
            "meter_reading_updated_idx",
            "estate_id",
            postgresql_where=text("updated_at IS NOT NULL"),
        ),
    )
    display_name = "抄表读数"

    meter_id: Mapped[int]
    kind: Mapped[ReadingKind]
    start_date: Mapped[date | None]
    """Null for the initial reading, like `previous_value`."""
    reading_date: Mapped[date]
    previous_value: Mapped[QuantityColumn | None]
    value: Mapped[QuantityColumn]
    """For a replacement, the initial reading of the new device."""
    final_value: Mapped[QuantityColumn | None]
    """For a replacement, the last reading of the old device."""
    replaced_number: Mapped[str | None]
    """For a replacement, the number of the old device."""
    multiplier: Mapped[QuantityColumn]
    usage: Mapped[QuantityColumn]
    review_status: Mapped[ReviewStatus]
    warning: Mapped[str | None]
    """Why the usage was flagged."""
    remark: Mapped[str | None]
    recorded_by_name: Mapped[str]
    reviewed_by_name: Mapped[str | None]
    import_batch_id: Mapped[int | None]


class Apportionment(EditableColumns, EstateEntity):
    """The cost of one period of a public meter. It counts while one of its bills is not void."""

    __tablename__ = "apportionment"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("meter_id", "meter"),
        build_estate_reference("billing_item_id", "billing_item"),
        ExcludeConstraint(
            ("meter_id", "="),
            (text("daterange(start_date, end_date, '[]')"), "&&"),
            name="apportionment_overlap_excl",
        ),
    )
    display_name = "公摊记录"

    meter_id: Mapped[int]
    billing_item_id: Mapped[int]
    meter_label: Mapped[str]
    start_date: Mapped[date]
    end_date: Mapped[date]
    rule: Mapped[dict[str, Any]]
    deducted_meter_ids: Mapped[IdArrayColumn]
    weight_meter_ids: Mapped[IdArrayColumn]
    """The household meters whose usage is the weight of a share."""
    usage: Mapped[QuantityColumn]
    """After the deduction of sub-meters."""
    amount: Mapped[Decimal]
    lines: Mapped[list[str]]

    @property
    def period(self) -> DateRange:
        return DateRange(self.start_date, self.end_date)


class ApportionmentShare(EstateEntity):
    __tablename__ = "apportionment_share"
    __table_args__ = (
        build_estate_reference("apportionment_id", "apportionment", ondelete="CASCADE"),
        Index(None, "apportionment_id"),
    )

    apportionment_id: Mapped[int]
    property_id: Mapped[int]
    """Without a foreign key: a published share outlives a property that has no bill."""
    property_name: Mapped[str]
    weight: Mapped[QuantityColumn]
    amount: Mapped[Decimal]
