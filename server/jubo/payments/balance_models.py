from datetime import date
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, Index, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import CreationColumns, EstateEntity, build_estate_key, build_estate_reference


class BalanceKind(StrEnum):
    PREPAYMENT = "prepayment"
    DEPOSIT = "deposit"


BALANCE_KIND_LABELS = {BalanceKind.PREPAYMENT: "预存款", BalanceKind.DEPOSIT: "押金"}


class MovementKind(StrEnum):
    OPENING = "opening"
    """A balance from before the estate used Jubo."""
    TOP_UP = "top_up"
    EXCESS = "excess"
    """An overpayment that was kept."""
    COLLECTION = "collection"
    """The payment of a deposit bill."""
    SETTLEMENT = "settlement"
    RELEASE = "release"
    """What a bill had received above its corrected amount."""
    RETURN = "return"
    """The prepaid part of a refunded bill."""
    REFUND = "refund"
    FORFEITURE = "forfeiture"
    TRANSFER = "transfer"
    """From a deposit to the prepayment."""
    UNRESERVATION = "unreservation"
    """From a reserved prepayment to the unreserved one, at a move-out."""
    VOID = "void"


class BalanceAccount(EstateEntity):
    """Money held for a party. It changes only under the lock of that party."""

    __tablename__ = "balance_account"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        build_estate_reference("property_id", "property"),
        build_estate_reference("billing_item_id", "billing_item"),
        UniqueConstraint(
            "party_id",
            "kind",
            "property_id",
            "billing_item_id",
            name="balance_account_owner_key",
            postgresql_nulls_not_distinct=True,
        ),
        CheckConstraint("balance >= 0", name="balance"),
    )
    display_name = "预存款或押金"

    kind: Mapped[BalanceKind]
    party_id: Mapped[int]
    property_id: Mapped[int | None]
    """A prepayment with a property or an item pays only the bills that match them."""
    billing_item_id: Mapped[int | None]
    balance: Mapped[Decimal]


class BalanceMovement(CreationColumns, EstateEntity):
    """One line of an account's statement."""

    __tablename__ = "balance_movement"
    __table_args__ = (
        build_estate_reference("account_id", "balance_account"),
        build_estate_reference("payment_id", "payment"),
        build_estate_reference("bill_id", "bill"),
        CheckConstraint("amount <> 0", name="amount"),
        Index(None, "account_id", "id"),
        Index(None, "payment_id"),
    )

    account_id: Mapped[int]
    kind: Mapped[MovementKind]
    amount: Mapped[Decimal]
    """Negative if it lowers the balance."""
    business_date: Mapped[date]
    payment_id: Mapped[int | None]
    bill_id: Mapped[int | None]
    """The bill of a release or a return."""
    created_by_name: Mapped[str]
