from enum import StrEnum

from sqlalchemy import Index, false, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class PartyKind(StrEnum):
    PERSON = "person"
    COMPANY = "company"


class Party(EditableColumns, EstateEntity):
    __tablename__ = "party"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("merged_into_id", "party", ondelete="CASCADE"),
        Index(None, "merged_into_id", postgresql_where=text("merged_into_id IS NOT NULL")),
        Index(None, "estate_id", "name"),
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
    address: Mapped[str | None]
    emergency_contact: Mapped[str | None]
    remark: Mapped[str | None]
    merged_into_id: Mapped[int | None]
    """Set on a merged duplicate, which stays because ledger entries reference it.

    It always references a party that is not merged itself.
    """

    # Companies only.
    credit_code: Mapped[str | None]
    contact_name: Mapped[str | None]
    business_scope: Mapped[str | None]
