"""Refresh ledger totals by block"""

import sqlalchemy as sa
from alembic import op

revision = "e8174ab091d8"
down_revision = "cccce9e78be6"


def upgrade() -> None:
    op.execute("DROP FUNCTION record_stale_days() CASCADE")
    op.drop_table("stale_day")
    op.create_table(
        "stale_block",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("block_index", sa.BigInteger(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("stale_block_pkey")),
    )
    # The totals are derived again from the stale blocks.
    op.execute("TRUNCATE ledger_total")
    op.add_column("ledger_total", sa.Column("block_index", sa.BigInteger(), nullable=False))
    op.create_index(
        op.f("ledger_total_estate_id_block_index_idx"), "ledger_total", ["estate_id", "block_index"]
    )
    op.execute(
        """
        CREATE FUNCTION record_stale_blocks() RETURNS trigger LANGUAGE plpgsql AS $$
        BEGIN
            INSERT INTO stale_block (estate_id, block_index)
            SELECT DISTINCT estate_id, id / 5000 FROM new_entries;
            RETURN NULL;
        END $$;

        CREATE TRIGGER ledger_entry_stale_blocks AFTER INSERT ON ledger_entry
        REFERENCING NEW TABLE AS new_entries
        FOR EACH STATEMENT EXECUTE FUNCTION record_stale_blocks();

        INSERT INTO stale_block (estate_id, block_index)
        SELECT DISTINCT estate_id, id / 5000 FROM ledger_entry;
        """
    )
