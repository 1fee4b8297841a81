"""Read the refunds of a permit from its bills"""

from alembic import op

revision = "6d024b03931f"
down_revision = "004a7d13d5b0"


def upgrade() -> None:
    op.drop_column("permit_period", "refunded_amount")
