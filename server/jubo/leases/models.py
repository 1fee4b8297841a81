from datetime import date
from decimal import Decimal
from enum import StrEnum
from typing import Any

from sqlalchemy import CheckConstraint, Index, Numeric, SmallInteger, UniqueConstraint, text
from sqlalchemy.dialects.postgresql import ARRAY, JSONB, ExcludeConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.dates import DateRange
from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    build_trigram_index,
    describe_violation,
)
from jubo.files.models import AttachmentsColumn
from jubo.properties.models import ROOM_TYPES, SITE_TYPES

LETTABLE_TYPES = (*ROOM_TYPES, *SITE_TYPES)
CYCLE_LABELS = {1: "月付", 2: "两月付", 3: "季付", 6: "半年付", 12: "年付"}


class LeaseStatus(StrEnum):
    PENDING = "pending"
    ACTIVE = "active"
    EXPIRING = "expiring"
    EXPIRED = "expired"
    TERMINATED = "terminated"


LEASE_STATUS_LABELS = {
    LeaseStatus.PENDING: "待生效",
    LeaseStatus.ACTIVE: "生效中",
    LeaseStatus.EXPIRING: "即将到期",
    LeaseStatus.EXPIRED: "已到期",
    LeaseStatus.TERMINATED: "已退租",
}


class Lease(EditableColumns, EstateEntity):
    __tablename__ = "lease"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        build_estate_reference("previous_lease_id", "lease"),
        UniqueConstraint(
            "estate_id", "lease_number", info=describe_violation("该合同编号已存在", "lease_number")
        ),
        CheckConstraint("start_date <= end_date", name="dates"),
        CheckConstraint(
            "termination_date BETWEEN start_date - 1 AND end_date", name="termination_date"
        ),
        Index(None, "estate_id", "end_date"),
        Index(None, "party_id"),
        Index(
            "lease_list_idx",
            "estate_id",
            "id",
            postgresql_include=["deposit_amount", "property_types"],
        ),
        build_trigram_index("lease_number_search_idx", "lease_number"),
        Index(None, "previous_lease_id", postgresql_where=text("previous_lease_id IS NOT NULL")),
    )
    display_name = "租赁合同"

    lease_number: Mapped[str]
    party_id: Mapped[int]
    previous_lease_id: Mapped[int | None]
    """The lease that this one renews."""
    property_types: Mapped[list[int]] = mapped_column(ARRAY(SmallInteger), server_default="{}")
    """The types of its properties, which never change. A filter would otherwise join them all."""
    start_date: Mapped[date]
    end_date: Mapped[date]
    termination_date: Mapped[date | None]
    """The tenant's last day. It is the day before `start_date` if the lease was cancelled."""

    # The terms at the start. `rent_changes` has those of each amendment.
    monthly_rent: Mapped[Decimal]
    cycle_months: Mapped[SmallIntegerColumn]
    escalation_months: Mapped[SmallIntegerColumn | None]
    escalation_rate: Mapped[Decimal | None] = mapped_column(Numeric(9, 8))
    rent_free_periods: Mapped[list[dict[str, Any]]] = mapped_column(JSONB)
    rent_changes: Mapped[list[dict[str, Any]]] = mapped_column(JSONB, server_default="[]")
    deposit_amount: Mapped[Decimal]

    paid_through_date: Mapped[date | None]
    """Rent up to this date was collected before the lease was imported."""
    opening_deposit_amount: Mapped[Decimal] = mapped_column(server_default="0")
    """The deposit that the import entered as an opening balance."""
    billed_through_date: Mapped[date]
    """The last day that the schedule has billed. It does not bring a voided bill back."""
    reminded_end_date: Mapped[date | None]
    """The `end_date` of which staff were reminded."""
    import_batch_id: Mapped[int | None]
    remark: Mapped[str | None]
    attachments: Mapped[AttachmentsColumn]

    @property
    def last_date(self) -> date:
        return self.termination_date or self.end_date

    @property
    def days(self) -> DateRange:
        """The agreed term, whether or not the lease ended early."""
        return DateRange(self.start_date, self.end_date)


class LeaseProperty(EstateEntity):
    __tablename__ = "lease_property"
    __table_args__ = (
        build_estate_reference("lease_id", "lease", ondelete="CASCADE"),
        build_estate_reference("property_id", "property"),
        UniqueConstraint("lease_id", "property_id"),
        Index(None, "property_id"),
    )
    display_name = "租赁合同"

    lease_id: Mapped[int]
    property_id: Mapped[int]
    weight: Mapped[QuantityColumn]
    """Its share of the rent: the building area at signing, or 1 if a property had none."""
    prior_start_date: Mapped[date | None]
    prior_end_date: Mapped[date | None]
    """The tenant's occupancy before the lease took it over. Null if the lease created it."""


class LeaseRent(EstateEntity):
    """A property's share of the monthly rent, on days without a change of that rent.

    The rows of a lease are derived from its terms, and cover its days without a gap.
    """

    __tablename__ = "lease_rent"
    __table_args__ = (
        build_estate_reference("lease_id", "lease", ondelete="CASCADE"),
        build_estate_reference("property_id", "property"),
        ExcludeConstraint(
            ("property_id", "="),
            (text("daterange(start_date, end_date, '[]')"), "&&"),
            name="lease_rent_overlap_excl",
            info=describe_violation("该房产在这段时间已经出租", "property_ids"),
        ),
        Index(None, "lease_id"),
        Index(None, "property_id", "end_date"),
        Index(None, "estate_id", "end_date"),
    )
    display_name = "租赁合同"

    lease_id: Mapped[int]
    property_id: Mapped[int]
    start_date: Mapped[date]
    end_date: Mapped[date]
    monthly_rent: Mapped[Decimal]


class LeaseEvent(CreationColumns, EstateEntity):
    """One line of a lease's history, in the user's words."""

    __tablename__ = "lease_event"
    __table_args__ = (
        build_estate_reference("lease_id", "lease", ondelete="CASCADE"),
        Index(None, "lease_id"),
    )

    lease_id: Mapped[int]
    title: Mapped[str]
    description: Mapped[str]
    actor_name: Mapped[str]


class LeaseSettings(EditableColumns, EstateEntity):
    __tablename__ = "lease_settings"
    __table_args__ = (
        build_estate_reference("rent_item_id", "billing_item"),
        build_estate_reference("deposit_item_id", "billing_item"),
        UniqueConstraint("estate_id"),
    )
    display_name = "租赁设置"

    reminder_days: Mapped[SmallIntegerColumn]
    billing_lead_days: Mapped[SmallIntegerColumn]
    default_cycle_months: Mapped[SmallIntegerColumn]
    default_deposit_months: Mapped[SmallIntegerColumn]
    rent_item_id: Mapped[int | None]
    deposit_item_id: Mapped[int | None]
    """The estate's first lease creates both items."""
    enqueued_date: Mapped[date | None]
    """The day of the latest daily job."""
