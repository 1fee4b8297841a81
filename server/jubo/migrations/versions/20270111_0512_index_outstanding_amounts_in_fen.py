"""Index outstanding amounts in fen"""

import sqlalchemy as sa
from alembic import op

revision = "9b2e64c07d15"
down_revision = "5c1f7a9d3e42"


def upgrade() -> None:
    op.drop_index("bill_outstanding_list_idx", table_name="bill")
    op.create_index(
        "bill_outstanding_list_idx",
        "bill",
        [
            "estate_id",
            sa.text("start_date DESC"),
            "id",
            sa.text("((amount * 100::numeric)::bigint)"),
            sa.text("((paid_amount * 100::numeric)::bigint)"),
            sa.text("((outstanding_amount * 100::numeric)::bigint)"),
        ],
        postgresql_include=["due_date", "amount", "paid_amount", "outstanding_amount"],
        postgresql_where=sa.text("outstanding_amount > 0"),
    )
