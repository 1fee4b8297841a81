"""Add the summaries of the ledger"""

import sqlalchemy as sa
from alembic import op

revision = "58c260d2d634"
down_revision = "f5d326e04418"


def upgrade() -> None:
    op.create_table(
        "account_movement",
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("entry_id", sa.BigInteger(), nullable=False),
        sa.Column("amount", sa.BigInteger(), nullable=False),
        sa.Column("posting_date", sa.Date(), nullable=False),
        sa.Column("posting_month", sa.Date(), nullable=False),
        sa.Column("month", sa.Date(), nullable=False),
        sa.Column("account_class", sa.SmallInteger(), nullable=False),
        sa.Column("counter_class", sa.SmallInteger(), nullable=False),
        sa.Column("is_increase", sa.Boolean(), nullable=False),
        sa.Column("payment_mode", sa.SmallInteger(), nullable=True),
        sa.Column("cashier_id", sa.BigInteger(), nullable=True),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=True),
        sa.Column("property_id", sa.BigInteger(), nullable=True),
        sa.Column("party_id", sa.BigInteger(), nullable=True),
        sa.Column(
            "income_type",
            sa.Enum(
                "property_service",
                "parking",
                "utility",
                "rent",
                "paid_service",
                "other",
                "deposit",
                name="incometype",
                native_enum=False,
                length=40,
            ),
            nullable=True,
        ),
        sa.PrimaryKeyConstraint(
            "entry_id", "account_class", "month", name=op.f("account_movement_pkey")
        ),
    )
    op.create_index(
        op.f("account_movement_estate_id_account_class_posting_date_idx"),
        "account_movement",
        ["estate_id", "account_class", "posting_date"],
        unique=False,
    )
    op.create_table(
        "bill_share",
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_id", sa.BigInteger(), nullable=False),
        sa.Column("property_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("month", sa.Date(), nullable=False),
        sa.Column("first_date", sa.Date(), nullable=False),
        sa.Column("last_date", sa.Date(), nullable=False),
        sa.Column("due_date", sa.Date(), nullable=False),
        sa.Column("billed_amount", sa.BigInteger(), nullable=False),
        sa.Column("credited_amount", sa.BigInteger(), nullable=False),
        sa.Column("discounted_amount", sa.BigInteger(), nullable=False),
        sa.Column("waived_amount", sa.BigInteger(), nullable=False),
        sa.Column("written_off_amount", sa.BigInteger(), nullable=False),
        sa.Column("paid_amount", sa.BigInteger(), nullable=False),
        sa.Column("outstanding_amount", sa.BigInteger(), nullable=False),
        sa.Column("is_opening", sa.Boolean(), nullable=False),
        sa.Column("is_deposit", sa.Boolean(), nullable=False),
        sa.PrimaryKeyConstraint("bill_id", "month", "first_date", name=op.f("bill_share_pkey")),
    )
    op.create_index(
        op.f("bill_share_estate_id_month_last_date_idx"),
        "bill_share",
        ["estate_id", "month", "last_date"],
        unique=False,
    )
    op.create_index(
        "bill_share_overdue_idx",
        "bill_share",
        ["estate_id", "last_date", "first_date"],
        unique=False,
        postgresql_include=[
            "due_date",
            "month",
            "bill_id",
            "property_id",
            "billing_item_id",
            "outstanding_amount",
            "is_deposit",
        ],
        postgresql_where=sa.text("outstanding_amount <> 0 AND last_date > due_date"),
    )
    op.create_table(
        "ledger_change",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("first_entry_id", sa.BigInteger(), nullable=False),
        sa.Column("last_entry_id", sa.BigInteger(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("ledger_change_pkey")),
    )
    # Index-only scans need a current visibility map.
    op.execute("ALTER TABLE bill_share SET (autovacuum_vacuum_scale_factor = 0.01)")
    op.execute(
        """
        CREATE FUNCTION record_ledger_change() RETURNS trigger LANGUAGE plpgsql AS $$
        BEGIN
            INSERT INTO ledger_change (estate_id, first_entry_id, last_entry_id)
            SELECT estate_id, min(id), max(id) FROM new_entries GROUP BY estate_id, id / 10000;
            RETURN NULL;
        END $$;

        CREATE TRIGGER ledger_entry_change AFTER INSERT ON ledger_entry
        REFERENCING NEW TABLE AS new_entries
        FOR EACH STATEMENT EXECUTE FUNCTION record_ledger_change();

        INSERT INTO ledger_change (estate_id, first_entry_id, last_entry_id)
        SELECT estate_id, min(id), max(id) FROM ledger_entry GROUP BY estate_id, id / 10000;
        """
    )
