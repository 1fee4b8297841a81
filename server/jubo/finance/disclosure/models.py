from datetime import date
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    build_estate_reference,
    describe_violation,
)

CONCURRENT_CREATION = describe_violation("这条记录已被他人修改，请刷新后重试")


class Beneficiary(StrEnum):
    COMPANY = "company"
    OWNERS = "owners"
    THIRD_PARTY = "third_party"


BENEFICIARY_LABELS = {
    Beneficiary.COMPANY: "公司",
    Beneficiary.OWNERS: "业主公共收益",
    Beneficiary.THIRD_PARTY: "代收代付",
}


class FundRule(EditableColumns, EstateEntity):
    """Whose money one subject is, in the months that are not closed."""

    __tablename__ = "fund_rule"
    __table_args__ = (
        UniqueConstraint("estate_id", "subject_key", info=CONCURRENT_CREATION),
        CheckConstraint("share_percentage BETWEEN 0 AND 100", name="share_percentage"),
    )
    display_name = "资金归属"

    subject_key: Mapped[str]
    beneficiary: Mapped[Beneficiary]
    share_percentage: Mapped[QuantityColumn]
    """The company's share of the owners' income, net of tax."""


class ClosedTerms(EstateEntity):
    """The rule and the tax rate that a subject had when a period was closed."""

    __tablename__ = "closed_terms"
    __table_args__ = (UniqueConstraint("estate_id", "end_date", "subject_key"),)
    display_name = "月结时的资金归属"

    end_date: Mapped[date]
    """That of the `PeriodClosing`. Closing a reopened period replaces its rows."""
    subject_key: Mapped[str]
    beneficiary: Mapped[Beneficiary]
    share_percentage: Mapped[QuantityColumn]
    tax_rate: Mapped[QuantityColumn | None]


class FundAssignment(EditableColumns, EstateEntity):
    """An expense, or a receipt without a bill, that does not follow the rule of its type."""

    __tablename__ = "fund_assignment"
    __table_args__ = (
        build_estate_reference("payment_id", "payment"),
        build_estate_reference("payout_id", "payout"),
        UniqueConstraint("payment_id"),
        UniqueConstraint("payout_id"),
        CheckConstraint("num_nonnulls(payment_id, payout_id) = 1", name="document"),
    )
    display_name = "单笔资金归属"

    payment_id: Mapped[int | None]
    payout_id: Mapped[int | None]
    beneficiary: Mapped[Beneficiary]


class PublicCarryover(EditableColumns, EstateEntity):
    """The owners' balance from before the ledger began. It is not posted."""

    __tablename__ = "public_carryover"
    __table_args__ = (UniqueConstraint("estate_id", info=CONCURRENT_CREATION),)
    display_name = "公共收益以前结余"

    start_date: Mapped[date]
    """The balance stood at the start of this day."""
    amount: Mapped[Decimal]
