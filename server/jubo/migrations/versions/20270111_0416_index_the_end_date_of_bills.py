"""Index the end date of bills"""

import sqlalchemy as sa
from alembic import op

revision = "89fa9e9e7b4d"
down_revision = "3e43b9c2e1fb"


def upgrade() -> None:
    op.drop_index(op.f("bill_list_idx"), table_name="bill")
    op.create_index(
        "bill_list_idx",
        "bill",
        ["estate_id", sa.literal_column("start_date DESC"), "id", "end_date"],
        unique=False,
    )
