"""Index the length of bill periods"""

import sqlalchemy as sa
from alembic import op

revision = "eb13101b6334"
down_revision = "3153f5465849"


def upgrade() -> None:
    op.create_index(
        "bill_period_length_idx",
        "bill",
        ["estate_id", sa.literal_column("(end_date - start_date)")],
        unique=False,
    )
