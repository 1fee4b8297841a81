"""Index the totals of the receipt list"""

import sqlalchemy as sa
from alembic import op

revision = "585195df5279"
down_revision = "982d55537087"


def upgrade() -> None:
    op.drop_constraint(op.f("payment_estate_id_receipt_sequence_key"), "payment", type_="unique")
    op.create_index(
        "payment_list_idx",
        "payment",
        ["estate_id", "receipt_sequence"],
        unique=True,
        postgresql_include=["id", "amount", "posting_date", "is_reversed", "voided_at"],
    )
    op.create_index(
        "payment_secondary_amount_idx",
        "payment",
        ["estate_id", "posting_date"],
        unique=False,
        postgresql_where=sa.text(
            "(penalty_amount <> 0 OR deposit_amount <> 0 OR rule_discount_amount <> 0 OR coupon_discount_amount <> 0 OR prepayment_used_amount <> 0 OR prepayment_added_amount <> 0)"
        ),
    )
