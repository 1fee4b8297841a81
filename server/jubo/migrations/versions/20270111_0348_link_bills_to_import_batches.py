"""Link bills to import batches"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "450cbab990e2"
down_revision = "0e4d0ff031a6"


def upgrade() -> None:
    op.add_column("bill", sa.Column("import_batch_id", sa.BigInteger(), nullable=True))
    op.add_column(
        "bill", sa.Column("is_rebillable", sa.Boolean(), server_default="false", nullable=False)
    )
    op.create_index(
        op.f("bill_import_batch_id_idx"),
        "bill",
        ["import_batch_id"],
        unique=False,
        postgresql_where=sa.text("import_batch_id IS NOT NULL"),
    )
    op.alter_column(
        "bill_calculation",
        "lines",
        existing_type=postgresql.ARRAY(sa.TEXT()),
        type_=postgresql.JSONB(astext_type=sa.Text()),
        existing_nullable=False,
        postgresql_using="to_jsonb(lines)",
    )
