"""Add refunds and waivers"""

import sqlalchemy as sa
from alembic import op

revision = "3153f5465849"
down_revision = "89fa9e9e7b4d"


def upgrade() -> None:
    op.create_table(
        "approval_request",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum(
                "waiver",
                "payment_refund",
                "prepayment_refund",
                "deposit_refund",
                "deposit_forfeiture",
                "deposit_transfer",
                name="requestkind",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column(
            "status",
            sa.Enum(
                "pending",
                "unreviewed",
                "approved",
                "rejected",
                "withdrawn",
                name="requeststatus",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column("payment_id", sa.BigInteger(), nullable=True),
        sa.Column("property_id", sa.BigInteger(), nullable=True),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=True),
        sa.Column("subject", sa.Text(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("payout_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("payment_mode", sa.SmallInteger(), nullable=True),
        sa.Column("is_bill_reopened", sa.Boolean(), nullable=False),
        sa.Column("reason", sa.Text(), nullable=False),
        sa.Column("created_by_name", sa.Text(), nullable=False),
        sa.Column("business_date", sa.Date(), nullable=True),
        sa.Column("decided_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("decided_by_id", sa.BigInteger(), nullable=True),
        sa.Column("decided_by_name", sa.Text(), nullable=True),
        sa.Column("decision_note", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint(
            "status <> 'approved' OR decided_by_id <> created_by_id",
            name=op.f("approval_request_approver_check"),
        ),
        sa.CheckConstraint(
            "amount > 0 AND payout_amount BETWEEN 0 AND amount",
            name=op.f("approval_request_amounts_check"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("approval_request_estate_id_billing_item_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("approval_request_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "payment_id"],
            ["payment.estate_id", "payment.id"],
            name=op.f("approval_request_estate_id_payment_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("approval_request_estate_id_property_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("approval_request_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("approval_request_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("approval_request_estate_id_id_key")),
    )
    op.create_index(
        op.f("approval_request_party_id_idx"), "approval_request", ["party_id"], unique=False
    )
    op.create_index(
        op.f("approval_request_payment_id_idx"), "approval_request", ["payment_id"], unique=False
    )
    op.create_table(
        "approval_line",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("request_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_id", sa.BigInteger(), nullable=False),
        sa.Column("principal_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("penalty_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("discount_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("prepayment_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.CheckConstraint(
            "least(principal_amount, penalty_amount, discount_amount, prepayment_amount) >= 0",
            name=op.f("approval_line_amounts_check"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("approval_line_estate_id_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "request_id"],
            ["approval_request.estate_id", "approval_request.id"],
            name=op.f("approval_line_estate_id_request_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("approval_line_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("approval_line_pkey")),
        sa.UniqueConstraint(
            "request_id", "bill_id", name=op.f("approval_line_request_id_bill_id_key")
        ),
    )
    op.create_index(op.f("approval_line_bill_id_idx"), "approval_line", ["bill_id"], unique=False)
    op.add_column(
        "bill_penalty",
        sa.Column(
            "waived_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
    )
    op.add_column(
        "payment_settings",
        sa.Column("is_review_deferred", sa.Boolean(), server_default="false", nullable=False),
    )
