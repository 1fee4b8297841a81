"""Add bill kinds, voids, credits and schedules"""

import sqlalchemy as sa
from alembic import op

revision = "1eda5f4d4988"
down_revision = "f808cd1f9ae3"


def upgrade() -> None:
    op.create_table(
        "billing_schedule",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("lead_days", sa.SmallInteger(), nullable=False),
        sa.Column("next_start_date", sa.Date(), nullable=False),
        sa.Column("enqueued_date", sa.Date(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("billing_schedule_estate_id_billing_item_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("billing_schedule_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("billing_schedule_pkey")),
        sa.UniqueConstraint("billing_item_id", name=op.f("billing_schedule_billing_item_id_key")),
    )
    op.create_table(
        "bill_credit",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_id", sa.BigInteger(), nullable=False),
        sa.Column("calculation_id", sa.BigInteger(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("released_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("reason", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint(
            "amount > 0 AND released_amount BETWEEN 0 AND amount",
            name=op.f("bill_credit_amounts_check"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("bill_credit_estate_id_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "calculation_id"],
            ["bill_calculation.estate_id", "bill_calculation.id"],
            name=op.f("bill_credit_estate_id_calculation_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("bill_credit_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("bill_credit_pkey")),
    )
    op.create_index(op.f("bill_credit_bill_id_idx"), "bill_credit", ["bill_id"], unique=False)
    op.add_column("bill", sa.Column("meter_id", sa.BigInteger(), nullable=True))
    op.add_column(
        "bill", sa.Column("is_opening", sa.Boolean(), server_default="false", nullable=False)
    )
    op.add_column("bill", sa.Column("penalty_start_date", sa.Date(), nullable=True))
    op.add_column("bill", sa.Column("remark", sa.Text(), nullable=True))
    op.add_column("bill", sa.Column("voided_by_name", sa.Text(), nullable=True))
    op.add_column("bill", sa.Column("void_reason", sa.Text(), nullable=True))
    op.create_index(
        op.f("bill_adjusted_bill_id_idx"),
        "bill",
        ["adjusted_bill_id"],
        unique=False,
        postgresql_where=sa.text("adjusted_bill_id IS NOT NULL"),
    )
    op.create_index(
        op.f("bill_meter_id_idx"),
        "bill",
        ["meter_id"],
        unique=False,
        postgresql_where=sa.text("meter_id IS NOT NULL"),
    )
    op.add_column("bill_run", sa.Column("voided_at", sa.DateTime(timezone=True), nullable=True))
    op.add_column("bill_run", sa.Column("void_reason", sa.Text(), nullable=True))
    op.add_column(
        "billing_item",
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
            server_default="property_service",
            nullable=False,
        ),
    )
    op.execute(
        "ALTER TABLE bill ADD CONSTRAINT bill_meter_overlap_excl EXCLUDE USING gist ("
        "property_id WITH =, meter_id WITH =, billing_item_id WITH =, "
        "daterange(start_date, end_date, '[]') WITH &&) "
        "WHERE (meter_id IS NOT NULL AND voided_at IS NULL AND adjusted_bill_id IS NULL)"
    )
