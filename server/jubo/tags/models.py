from enum import StrEnum

from sqlalchemy import CheckConstraint, Index, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class TagCategory(StrEnum):
    PROPERTY = "property"
    HOUSEHOLD = "household"
    COMPANY = "company"
    PARKING_SPACE = "parking_space"
    VEHICLE = "vehicle"


TAG_CATEGORY_LABELS = {
    TagCategory.PROPERTY: "房产",
    TagCategory.HOUSEHOLD: "住户",
    TagCategory.COMPANY: "商户",
    TagCategory.PARKING_SPACE: "车位",
    TagCategory.VEHICLE: "车辆",
}


class TagColor(StrEnum):
    BLUE = "blue"
    GREEN = "green"
    ORANGE = "orange"
    RED = "red"
    GREY = "grey"


class Tag(EditableColumns, EstateEntity):
    __tablename__ = "tag"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint(
            "estate_id", "category", "name", info=describe_violation("该标签已存在", "name")
        ),
    )
    display_name = "标签"

    category: Mapped[TagCategory]
    name: Mapped[str]
    color: Mapped[TagColor]


class TagLink(EstateEntity):
    """A tag on one subject: a property, a party or a car."""

    __tablename__ = "tag_link"
    __table_args__ = (
        build_estate_reference("tag_id", "tag", ondelete="CASCADE"),
        build_estate_reference("property_id", "property", ondelete="CASCADE"),
        build_estate_reference("party_id", "party", ondelete="CASCADE"),
        build_estate_reference("vehicle_id", "vehicle", ondelete="CASCADE"),
        CheckConstraint("num_nonnulls(property_id, party_id, vehicle_id) = 1", name="subject"),
        UniqueConstraint("vehicle_id", "tag_id"),
        UniqueConstraint("property_id", "tag_id"),
        UniqueConstraint("party_id", "tag_id"),
        Index(None, "tag_id"),
    )
    display_name = "标签"

    tag_id: Mapped[int]
    property_id: Mapped[int | None]
    party_id: Mapped[int | None]
    vehicle_id: Mapped[int | None]
