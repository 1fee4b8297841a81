from enum import StrEnum

from sqlalchemy import Index, false, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import EditableColumns, EstateEntity, build_estate_key, describe_violation


class PartyKind(StrEnum):
    PERSON = "person"
    COMPANY = "company"


class Party(EditableColumns, EstateEntity):
    __tablename__ = "party"
    __table_args__ = (
        build_estate_key(),
        Index(
            "party_developer_idx",
            "estate_id",
            unique=True,
            postgresql_where=text("is_developer"),
            info=describe_violation("一个小区只能有一个开发商", "is_developer"),
        ),
    )
    display_name = "住户"

    kind: Mapped[PartyKind] = mapped_column(server_default=PartyKind.PERSON)
    name: Mapped[str]
    phone: Mapped[str | None]
    id_number: Mapped[str | None]
    is_developer: Mapped[bool] = mapped_column(server_default=false())
    """The developer pays for each property until its delivery date."""
    remark: Mapped[str | None]
