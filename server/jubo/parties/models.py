from enum import StrEnum

from sqlalchemy import Index, UniqueConstraint, false, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)
from jubo.files.models import AttachmentsColumn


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
            "party_company_name_idx",
            "estate_id",
            "name",
            unique=True,
            postgresql_where=text("kind = 'company' AND merged_into_id IS NULL"),
            info=describe_violation("已有同名的商户", "name"),
        ),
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
    email: Mapped[str | None]
    id_number: Mapped[str | None]
    is_developer: Mapped[bool] = mapped_column(server_default=false())
    """The developer pays for each property until its delivery date."""
    address: Mapped[str | None]
    emergency_contact: Mapped[str | None]
    remark: Mapped[str | None]
    attachments: Mapped[AttachmentsColumn]
    merged_into_id: Mapped[int | None]
    """Set on a merged duplicate, which stays because ledger entries reference it.

    It always references a party that is not merged itself.
    """

    # Companies only.
    credit_code: Mapped[str | None]
    contact_name: Mapped[str | None]
    business_scope: Mapped[str | None]


class HouseholdSettings(EditableColumns, EstateEntity):
    __tablename__ = "household_settings"
    __table_args__ = (
        UniqueConstraint(
            "estate_id", info=describe_violation("这条记录已被他人修改，请刷新后重试")
        ),
    )
    display_name = "住户设置"

    relationship_types: Mapped[list[str]]
    is_phone_required: Mapped[bool]
    is_id_number_required: Mapped[bool]
    is_review_required: Mapped[bool]


class ResidentAccount(EditableColumns, EstateEntity):
    __tablename__ = "resident_account"
    __table_args__ = (
        build_estate_reference("party_id", "party", ondelete="CASCADE"),
        UniqueConstraint("party_id"),
        UniqueConstraint("estate_id", "username"),
    )
    display_name = "住户账号"

    party_id: Mapped[int]
    username: Mapped[str]
    password_hash: Mapped[str]
