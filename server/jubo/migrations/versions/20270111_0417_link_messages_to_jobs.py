"""Link messages to jobs"""

import sqlalchemy as sa
from alembic import op

revision = "1e48961b4057"
down_revision = "06cbdefd9d61"


def upgrade() -> None:
    op.add_column("message", sa.Column("job_id", sa.BigInteger(), nullable=True))
    op.create_foreign_key(
        op.f("message_estate_id_job_id_fkey"),
        "message",
        "job",
        ["estate_id", "job_id"],
        ["estate_id", "id"],
        ondelete="CASCADE",
    )
