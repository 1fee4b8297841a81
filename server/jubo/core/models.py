"""Base classes, column types and constraint helpers of the database models."""

from datetime import datetime
from decimal import Decimal
from enum import StrEnum
from typing import Annotated, Any, ClassVar

from sqlalchemy import (
    BigInteger,
    DateTime,
    Enum,
    ForeignKey,
    ForeignKeyConstraint,
    Identity,
    Index,
    Integer,
    MetaData,
    Numeric,
    SmallInteger,
    Text,
    UniqueConstraint,
)
from sqlalchemy.dialects.postgresql import ARRAY, JSONB
from sqlalchemy.orm import DeclarativeBase, Mapped, declared_attr, mapped_column

from jubo.core.dates import get_current_time
from jubo.core.errors import StaleVersionError

QuantityColumn = Annotated[Decimal, mapped_column(Numeric(16, 4))]
"""A price, an area or a reading. A plain `Mapped[Decimal]` is an amount with 2 places."""
SmallIntegerColumn = Annotated[int, mapped_column(SmallInteger)]
SortKeyColumn = Annotated[str, mapped_column(Text(collation="C"))]


class Base(DeclarativeBase):
    metadata = MetaData(
        naming_convention={
            "pk": "%(table_name)s_pkey",
            "fk": "%(table_name)s_%(column_0_N_name)s_fkey",
            "uq": "%(table_name)s_%(column_0_N_name)s_key",
            "ix": "%(table_name)s_%(column_0_N_name)s_idx",
            "ck": "%(table_name)s_%(constraint_name)s_check",
        }
    )
    type_annotation_map: ClassVar[dict[Any, Any]] = {
        int: BigInteger,
        str: Text,
        Decimal: Numeric(16, 2),
        datetime: DateTime(timezone=True),
        list[str]: ARRAY(Text),
        dict[str, Any]: JSONB,
        StrEnum: Enum(
            StrEnum,
            native_enum=False,
            length=40,
            values_callable=lambda members: [member.value for member in members],
        ),
    }

    display_name: ClassVar[str] = "记录"
    """What users call a row of this table, in messages such as 账单不存在."""


class Entity(Base):
    __abstract__ = True

    id: Mapped[int] = mapped_column(Identity(), primary_key=True, sort_order=-2)


class EstateEntity(Entity):
    """A row that belongs to one estate. Reference it with `build_estate_reference`."""

    __abstract__ = True

    estate_id: Mapped[int] = mapped_column(ForeignKey("estate.id"), sort_order=-1)


class CreationColumns:
    created_at: Mapped[datetime] = mapped_column(default=get_current_time, sort_order=1)
    # Null for the system. Users are never deleted, so bulk inserts are spared a foreign key check.
    created_by_id: Mapped[int | None] = mapped_column(sort_order=1)


class EditableColumns(CreationColumns):
    """Columns of a row that users edit. Each UPDATE checks and increments `version`."""

    updated_at: Mapped[datetime | None] = mapped_column(sort_order=2)
    updated_by_id: Mapped[int | None] = mapped_column(sort_order=2)
    version: Mapped[int] = mapped_column(Integer, server_default="1", sort_order=2)

    @declared_attr.directive
    def __mapper_args__(cls) -> dict[str, Any]:  # noqa: N805
        return {"version_id_col": cls.__table__.c.version}  # type: ignore[attr-defined]

    def check_version(self, expected_version: int) -> None:
        if self.version != expected_version:
            raise StaleVersionError(
                f"{type(self).__name__} has version {self.version}, expected {expected_version}"
            )


def build_trigram_index(name: str, *column_names: str) -> Index:
    """Serve LIKE '%keyword%' on each column, for a keyword of three characters or more."""
    operator_classes = dict.fromkeys(column_names, "gin_trgm_ops")
    return Index(name, *column_names, postgresql_using="gin", postgresql_ops=operator_classes)


def build_estate_key() -> UniqueConstraint:
    """Return the key that `build_estate_reference` points at."""
    return UniqueConstraint("estate_id", "id")


def build_estate_reference(
    column_name: str, table_name: str, *, ondelete: str | None = None
) -> ForeignKeyConstraint:
    """Return a foreign key that the database refuses to let cross estates."""
    return ForeignKeyConstraint(
        ["estate_id", column_name],
        [f"{table_name}.estate_id", f"{table_name}.id"],
        ondelete=ondelete,
    )


def describe_violation(user_message: str, field: str | None = None) -> dict[str, Any]:
    """Return the `info` of a constraint whose violation is a user's mistake, not a defect."""
    return {"user_message": user_message, "field": field}
