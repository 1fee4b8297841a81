"""Add the amount settled before a payment"""

import sqlalchemy as sa
from alembic import op

revision = "e210819d74db"
down_revision = "1e48961b4057"


def upgrade() -> None:
    op.add_column(
        "payment_allocation",
        sa.Column(
            "prior_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
    )
