"""Add other income and posting dates of receipts"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "3e2823103e2b"
down_revision = "fb50f8c35d91"


def upgrade() -> None:
    op.add_column("approval_request", sa.Column("counterparty_name", sa.Text(), nullable=True))
    op.add_column(
        "approval_request",
        sa.Column("terms", postgresql.JSONB(astext_type=sa.Text()), nullable=True),
    )
    op.add_column(
        "approval_request",
        sa.Column("statement", postgresql.JSONB(astext_type=sa.Text()), nullable=True),
    )
    op.alter_column("approval_request", "party_id", existing_type=sa.BIGINT(), nullable=True)
    op.add_column("bill", sa.Column("cutoff_date", sa.Date(), nullable=True))
    op.add_column(
        "bill",
        sa.Column(
            "relief_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
    )
    op.add_column("payment", sa.Column("deferred_posting_date", sa.Date(), nullable=True))
    op.add_column(
        "payment",
        sa.Column(
            "billing_item_ids",
            postgresql.ARRAY(sa.BigInteger()),
            server_default="{}",
            nullable=False,
        ),
    )
    op.execute("""
        UPDATE payment SET billing_item_ids = items.ids
        FROM (
            SELECT payment_id, array_agg(DISTINCT bill.billing_item_id) AS ids
            FROM payment_allocation JOIN bill ON bill.id = payment_allocation.bill_id
            GROUP BY payment_id
        ) AS items
        WHERE items.payment_id = payment.id
    """)
    op.add_column(
        "payment",
        sa.Column(
            "posting_date",
            sa.Date(),
            sa.Computed("coalesce(deferred_posting_date, business_date)", persisted=True),
            nullable=False,
        ),
    )
    op.add_column("payment", sa.Column("replaced_payment_id", sa.BigInteger(), nullable=True))
    op.add_column(
        "payment",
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
    )
    op.add_column("payment", sa.Column("subject", sa.Text(), nullable=True))
    op.add_column("payment", sa.Column("source_type", sa.Text(), nullable=True))
    op.add_column("payment", sa.Column("source_id", sa.BigInteger(), nullable=True))
    op.add_column(
        "payment", sa.Column("is_reversed", sa.Boolean(), server_default="false", nullable=False)
    )
    op.alter_column("payment", "party_id", existing_type=sa.BIGINT(), nullable=True)
    op.drop_index(op.f("payment_estate_id_created_by_id_idx"), table_name="payment")
    op.create_index(
        op.f("payment_estate_id_created_by_id_receipt_sequence_idx"),
        "payment",
        ["estate_id", "created_by_id", "receipt_sequence"],
        unique=False,
    )
    op.create_index(
        op.f("payment_estate_id_posting_date_idx"),
        "payment",
        ["estate_id", "posting_date"],
        unique=False,
    )
    op.create_index(
        op.f("payment_replaced_payment_id_idx"),
        "payment",
        ["replaced_payment_id"],
        unique=False,
        postgresql_where=sa.text("replaced_payment_id IS NOT NULL"),
    )
    op.create_index(
        op.f("payment_source_id_idx"),
        "payment",
        ["source_id"],
        unique=False,
        postgresql_where=sa.text("source_id IS NOT NULL"),
    )
    op.create_foreign_key(
        op.f("payment_estate_id_replaced_payment_id_fkey"),
        "payment",
        "payment",
        ["estate_id", "replaced_payment_id"],
        ["estate_id", "id"],
    )
    op.add_column(
        "receipt_counter",
        sa.Column("last_payout_sequence", sa.BigInteger(), server_default="0", nullable=False),
    )
    op.create_check_constraint(
        "payer", "payment", "party_id IS NOT NULL OR income_type IS NOT NULL"
    )
    op.drop_constraint(op.f("approval_request_amounts_check"), "approval_request")
    op.create_check_constraint("amounts", "approval_request", "payout_amount BETWEEN 0 AND amount")
