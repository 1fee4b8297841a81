"""Gapless numbers of receipts and payouts. The counter's lock is taken after every other one."""

from typing import Literal

from sqlalchemy.dialects.postgresql import insert

from jubo.core.scope import EstateScope
from jubo.payments.models import ReceiptCounter


def take_sequences(
    scope: EstateScope,
    count: int,
    column_name: Literal["last_sequence", "last_payout_sequence"] = "last_sequence",
) -> range:
    """Lock the estate's counter until the commit, and return the next `count` numbers."""
    column = getattr(ReceiptCounter, column_name)
    last_sequence = scope.session.scalars(
        insert(ReceiptCounter)
        .values({"estate_id": scope.estate_id, "last_sequence": 0, column_name: count})
        .on_conflict_do_update(
            index_elements=[ReceiptCounter.estate_id], set_={column_name: column + count}
        )
        .returning(column)
    ).one()
    return range(last_sequence - count + 1, last_sequence + 1)


def lock_counter(scope: EstateScope) -> None:
    """Wait until every numbered document is committed, and hold back the next ones."""
    take_sequences(scope, 0)
