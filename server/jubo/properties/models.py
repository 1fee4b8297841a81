from datetime import date
from decimal import Decimal
from enum import IntEnum, StrEnum

from sqlalchemy import CheckConstraint, Index, UniqueConstraint, text
from sqlalchemy.dialects.postgresql import ExcludeConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    SmallIntegerColumn,
    SortKeyColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)
from jubo.files.models import AttachmentsColumn


class PropertyType(IntEnum):
    RESIDENCE = 1
    PARKING_SPACE = 2
    SHOP = 3
    VENUE = 4
    ADVERTISING_SLOT = 5
    OTHER = 6
    APARTMENT = 7
    MERCHANT = 9


ROOM_TYPES = (PropertyType.RESIDENCE, PropertyType.SHOP, PropertyType.APARTMENT)
"""These always have a building and an area."""
SITE_TYPES = (PropertyType.VENUE, PropertyType.ADVERTISING_SLOT, PropertyType.OTHER)

PROPERTY_TYPE_LABELS = {
    PropertyType.RESIDENCE: "住宅",
    PropertyType.PARKING_SPACE: "车位",
    PropertyType.SHOP: "商铺",
    PropertyType.VENUE: "场地",
    PropertyType.ADVERTISING_SLOT: "广告位",
    PropertyType.OTHER: "其他",
    PropertyType.APARTMENT: "公寓",
    PropertyType.MERCHANT: "商户",
}


class PropertyState(StrEnum):
    UNDELIVERED = "undelivered"
    VACANT = "vacant"
    RENOVATING = "renovating"
    OWNER_OCCUPIED = "owner_occupied"
    RENTED = "rented"


PROPERTY_STATE_LABELS = {
    PropertyState.UNDELIVERED: "未交付",
    PropertyState.VACANT: "空置",
    PropertyState.RENOVATING: "装修",
    PropertyState.OWNER_OCCUPIED: "自住",
    PropertyState.RENTED: "出租",
}
COMMERCIAL_STATE_LABELS = {**PROPERTY_STATE_LABELS, PropertyState.OWNER_OCCUPIED: "自用"}


class SpaceType(StrEnum):
    TITLED = "titled"
    RENTAL = "rental"
    CIVIL_DEFENSE = "civil_defense"
    TEMPORARY = "temporary"


SPACE_TYPE_LABELS = {
    SpaceType.TITLED: "产权",
    SpaceType.RENTAL: "租赁",
    SpaceType.CIVIL_DEFENSE: "人防",
    SpaceType.TEMPORARY: "临时",
}


class OccupancyRole(StrEnum):
    OWNER = "owner"
    CO_OWNER = "co_owner"
    FAMILY = "family"
    TENANT = "tenant"
    EMPLOYEE = "employee"


class Region(EditableColumns, EstateEntity):
    __tablename__ = "region"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("该区域已存在", "name")),
    )
    display_name = "区域"

    name: Mapped[str]


class Building(EditableColumns, EstateEntity):
    __tablename__ = "building"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("region_id", "region"),
        UniqueConstraint(
            "estate_id",
            "region_id",
            "code",
            postgresql_nulls_not_distinct=True,
            info=describe_violation("该楼栋已存在", "name"),
        ),
    )
    display_name = "楼栋"

    region_id: Mapped[int | None]
    name: Mapped[str]
    code: Mapped[str]
    """What 1, 1栋, 1幢 and 1号楼 have in common: `1`."""


class Unit(EditableColumns, EstateEntity):
    __tablename__ = "unit"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("building_id", "building"),
        UniqueConstraint("building_id", "code", info=describe_violation("该单元已存在", "name")),
    )
    display_name = "单元"

    building_id: Mapped[int]
    name: Mapped[str]
    code: Mapped[str]


class ApartmentLayout(EditableColumns, EstateEntity):
    __tablename__ = "apartment_layout"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("该户型已存在", "name")),
    )
    display_name = "户型"

    name: Mapped[str]
    default_rent: Mapped[Decimal | None]
    facilities: Mapped[list[str]]


class Property(EditableColumns, EstateEntity):
    __tablename__ = "property"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("building_id", "building"),
        build_estate_reference("unit_id", "unit"),
        build_estate_reference("layout_id", "apartment_layout"),
        build_estate_reference("parking_lot_id", "parking_lot"),
        Index(
            "property_parking_lot_idx",
            "parking_lot_id",
            postgresql_where=text("parking_lot_id IS NOT NULL"),
        ),
        Index("property_layout_idx", "layout_id", postgresql_where=text("layout_id IS NOT NULL")),
        UniqueConstraint(
            "building_id",
            "unit_id",
            "property_number",
            "property_type",
            "estate_id",
            "parking_lot_id",
            "parking_zone",
            name="property_address_key",
            postgresql_nulls_not_distinct=True,
            info=describe_violation("该房号已存在", "property_number"),
        ),
        Index(None, "estate_id", "property_type", "sort_key", "id"),
        # Small, because its keys repeat; counting a list scans this one.
        Index(None, "estate_id", "property_type"),
    )
    display_name = "房产"

    property_type: Mapped[SmallIntegerColumn]
    building_id: Mapped[int | None]
    unit_id: Mapped[int | None]
    property_number: Mapped[str]
    floor: Mapped[SmallIntegerColumn | None]
    building_area: Mapped[QuantityColumn | None]
    usable_area: Mapped[QuantityColumn | None]
    delivery_date: Mapped[date | None]
    state: Mapped[PropertyState]
    paid_through_date: Mapped[date | None]
    """Recurring fees up to this date were collected before the property entered the system."""
    layout_id: Mapped[int | None]
    monthly_rent: Mapped[Decimal | None]
    """The asking rent of an apartment, if it differs from its layout's default."""
    remark: Mapped[str | None]
    attachments: Mapped[AttachmentsColumn]

    # Only parking spaces have these.
    parking_lot_id: Mapped[int | None]
    parking_zone: Mapped[str | None]
    space_type: Mapped[SpaceType | None]

    # Derived from the location and the number by `Location.build_address`.
    full_name: Mapped[str]
    address_code: Mapped[str]
    sort_key: Mapped[SortKeyColumn]


class PropertyCountChange(EstateEntity):
    """How one statement changed the number of properties of a type. Triggers write these rows.

    Their sum is exact in every transaction, and spares the unfiltered list a scan of the estate.
    Rows are only appended, so writers do not wait for each other.
    """

    __tablename__ = "property_count_change"
    __table_args__ = (Index(None, "estate_id", "property_type"),)

    property_type: Mapped[SmallIntegerColumn]
    difference: Mapped[int]


class Occupancy(EditableColumns, EstateEntity):
    """A party's role in a property between two inclusive dates."""

    __tablename__ = "occupancy"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("property_id", "property", ondelete="CASCADE"),
        build_estate_reference("party_id", "party"),
        CheckConstraint("start_date <= end_date", name="dates"),
        ExcludeConstraint(
            ("property_id", "="),
            (text("daterange(start_date, end_date, '[]')"), "&&"),
            where=text("role = 'owner'"),
            name="occupancy_single_owner_excl",
        ),
        Index(None, "property_id"),
        Index(None, "party_id"),
    )
    display_name = "产权或入住记录"

    property_id: Mapped[int]
    party_id: Mapped[int]
    role: Mapped[OccupancyRole]
    start_date: Mapped[date | None]
    """Null for the first owner, whose time starts with the property's delivery."""
    end_date: Mapped[date | None]
    relationship: Mapped[str | None]
    """A resident's relationship to the owner, or an employee's position."""
    deal_mode: Mapped[SmallIntegerColumn | None]
    """A `DealMode`: how an owner, co-owner or tenant acquired the property."""
    remark: Mapped[str | None]
