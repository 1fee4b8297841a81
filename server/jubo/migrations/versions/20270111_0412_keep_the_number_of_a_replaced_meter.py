"""Keep the number of a replaced meter"""

import sqlalchemy as sa
from alembic import op

revision = "3e43b9c2e1fb"
down_revision = "e210819d74db"


def upgrade() -> None:
    op.add_column("meter_reading", sa.Column("replaced_number", sa.Text(), nullable=True))
