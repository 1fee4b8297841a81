"""Add penalties, balances, discounts and payment settings"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "09e988bc1b84"
down_revision = "5ab90e1c232f"


def upgrade() -> None:
    op.create_table(
        "discount_rule",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("billing_item_ids", postgresql.ARRAY(sa.BigInteger()), nullable=False),
        sa.Column("minimum_months", sa.SmallInteger(), nullable=False),
        sa.Column("discount_mode", sa.SmallInteger(), nullable=False),
        sa.Column("discount_value", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("is_repeated", sa.Boolean(), nullable=False),
        sa.Column("requires_no_arrears", sa.Boolean(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=True),
        sa.Column("end_date", sa.Date(), nullable=True),
        sa.Column("is_enabled", sa.Boolean(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("discount_rule_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("discount_rule_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("discount_rule_estate_id_id_key")),
        sa.UniqueConstraint("estate_id", "name", name=op.f("discount_rule_estate_id_name_key")),
    )
    op.create_table(
        "payment_settings",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("payment_modes", postgresql.ARRAY(sa.SmallInteger()), nullable=False),
        sa.Column("default_payment_mode", sa.SmallInteger(), nullable=False),
        sa.Column("receipt_heading", sa.Text(), nullable=True),
        sa.Column("receipt_prefix", sa.Text(), nullable=True),
        sa.Column("receipt_digit_count", sa.SmallInteger(), nullable=False),
        sa.Column("is_auto_settlement_enabled", sa.Boolean(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("payment_settings_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("payment_settings_pkey")),
        sa.UniqueConstraint("estate_id", name=op.f("payment_settings_estate_id_key")),
    )
    op.create_table(
        "penalty_rule",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("daily_rate", sa.Numeric(precision=9, scale=8), nullable=False),
        sa.Column("grace_days", sa.SmallInteger(), nullable=False),
        sa.Column("cap_ratio", sa.Numeric(precision=16, scale=4), nullable=True),
        sa.Column("start_date", sa.Date(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("penalty_rule_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("penalty_rule_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("penalty_rule_estate_id_id_key")),
        sa.UniqueConstraint("estate_id", "name", name=op.f("penalty_rule_estate_id_name_key")),
    )
    op.create_table(
        "penalty_assignment",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("penalty_rule_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("penalty_assignment_estate_id_billing_item_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "penalty_rule_id"],
            ["penalty_rule.estate_id", "penalty_rule.id"],
            name=op.f("penalty_assignment_estate_id_penalty_rule_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("penalty_assignment_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("penalty_assignment_pkey")),
        sa.UniqueConstraint("billing_item_id", name=op.f("penalty_assignment_billing_item_id_key")),
    )
    op.create_table(
        "coupon",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("code", sa.Text(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("party_id", sa.BigInteger(), nullable=True),
        sa.Column("billing_item_ids", postgresql.ARRAY(sa.BigInteger()), nullable=False),
        sa.Column("discount_mode", sa.SmallInteger(), nullable=False),
        sa.Column("discount_value", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("minimum_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.Column("payment_id", sa.BigInteger(), nullable=True),
        sa.Column("revoked_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint(
            "payment_id IS NULL OR revoked_at IS NULL", name=op.f("coupon_state_check")
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("coupon_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "payment_id"],
            ["payment.estate_id", "payment.id"],
            name=op.f("coupon_estate_id_payment_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("coupon_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("coupon_pkey")),
        sa.UniqueConstraint("estate_id", "code", name=op.f("coupon_estate_id_code_key")),
        sa.UniqueConstraint("payment_id", name=op.f("coupon_payment_id_key")),
    )
    op.create_index(op.f("coupon_party_id_idx"), "coupon", ["party_id"], unique=False)
    op.create_table(
        "balance_account",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum("prepayment", "deposit", name="balancekind", native_enum=False, length=40),
            nullable=False,
        ),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column("property_id", sa.BigInteger(), nullable=True),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=True),
        sa.Column("balance", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.CheckConstraint("balance >= 0", name=op.f("balance_account_balance_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("balance_account_estate_id_billing_item_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("balance_account_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("balance_account_estate_id_property_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("balance_account_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("balance_account_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("balance_account_estate_id_id_key")),
        sa.UniqueConstraint(
            "party_id",
            "kind",
            "property_id",
            "billing_item_id",
            name="balance_account_owner_key",
            postgresql_nulls_not_distinct=True,
        ),
    )
    op.create_table(
        "balance_movement",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("account_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum(
                "top_up",
                "excess",
                "collection",
                "settlement",
                "release",
                "void",
                name="movementkind",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("business_date", sa.Date(), nullable=False),
        sa.Column("payment_id", sa.BigInteger(), nullable=True),
        sa.Column("bill_id", sa.BigInteger(), nullable=True),
        sa.Column("created_by_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint("amount <> 0", name=op.f("balance_movement_amount_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "account_id"],
            ["balance_account.estate_id", "balance_account.id"],
            name=op.f("balance_movement_estate_id_account_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("balance_movement_estate_id_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "payment_id"],
            ["payment.estate_id", "payment.id"],
            name=op.f("balance_movement_estate_id_payment_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("balance_movement_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("balance_movement_pkey")),
    )
    op.create_index(
        op.f("balance_movement_account_id_id_idx"),
        "balance_movement",
        ["account_id", "id"],
        unique=False,
    )
    op.create_index(
        op.f("balance_movement_payment_id_idx"), "balance_movement", ["payment_id"], unique=False
    )
    op.create_table(
        "bill_penalty",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "paid_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
        sa.Column("is_open", sa.Boolean(), server_default="true", nullable=False),
        sa.Column("daily_rate", sa.Numeric(precision=9, scale=8), nullable=False),
        sa.Column("grace_days", sa.SmallInteger(), nullable=False),
        sa.Column("cap_ratio", sa.Numeric(precision=16, scale=4), nullable=True),
        sa.Column("start_date", sa.Date(), nullable=True),
        sa.CheckConstraint("paid_amount >= 0", name=op.f("bill_penalty_paid_amount_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("bill_penalty_estate_id_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("bill_penalty_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("bill_penalty_pkey")),
        sa.UniqueConstraint("bill_id", name=op.f("bill_penalty_bill_id_key")),
    )
    op.create_index(
        "bill_penalty_open_idx",
        "bill_penalty",
        ["bill_id"],
        unique=False,
        postgresql_where=sa.text("is_open"),
    )
    op.add_column(
        "payment",
        sa.Column(
            "prepayment_used_amount",
            sa.Numeric(precision=16, scale=2),
            server_default="0",
            nullable=False,
        ),
    )
    op.add_column(
        "payment",
        sa.Column(
            "prepayment_added_amount",
            sa.Numeric(precision=16, scale=2),
            server_default="0",
            nullable=False,
        ),
    )
    op.add_column(
        "payment", sa.Column("prepayment_balance", sa.Numeric(precision=16, scale=2), nullable=True)
    )
    op.add_column(
        "payment",
        sa.Column(
            "penalty_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
    )
    op.add_column(
        "payment",
        sa.Column(
            "deposit_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
    )
    op.add_column("payment", sa.Column("discount_rule_id", sa.BigInteger(), nullable=True))
    op.add_column(
        "payment",
        sa.Column(
            "rule_discount_amount",
            sa.Numeric(precision=16, scale=2),
            server_default="0",
            nullable=False,
        ),
    )
    op.add_column(
        "payment",
        sa.Column(
            "coupon_discount_amount",
            sa.Numeric(precision=16, scale=2),
            server_default="0",
            nullable=False,
        ),
    )
    op.add_column("payment", sa.Column("heading", sa.Text(), nullable=True))
    op.add_column("payment", sa.Column("discount_rule_name", sa.Text(), nullable=True))
    op.add_column("payment", sa.Column("coupon_name", sa.Text(), nullable=True))
    op.add_column("payment", sa.Column("voided_at", sa.DateTime(timezone=True), nullable=True))
    op.add_column("payment", sa.Column("voided_by_name", sa.Text(), nullable=True))
    op.add_column("payment", sa.Column("void_reason", sa.Text(), nullable=True))
    op.create_index(
        op.f("payment_discount_rule_id_idx"),
        "payment",
        ["discount_rule_id"],
        unique=False,
        postgresql_where=sa.text("discount_rule_id IS NOT NULL"),
    )
    op.create_index(
        op.f("payment_estate_id_created_by_id_idx"),
        "payment",
        ["estate_id", "created_by_id"],
        unique=False,
    )
    op.create_foreign_key(
        op.f("payment_estate_id_discount_rule_id_fkey"),
        "payment",
        "discount_rule",
        ["estate_id", "discount_rule_id"],
        ["estate_id", "id"],
    )
    op.add_column(
        "payment_allocation",
        sa.Column(
            "penalty_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
    )
    op.add_column(
        "payment_allocation",
        sa.Column(
            "discount_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
    )
    op.add_column(
        "payment_allocation",
        sa.Column("is_advance", sa.Boolean(), server_default="false", nullable=False),
    )
    op.drop_constraint(op.f("payment_allocation_amount_check"), "payment_allocation")
    op.create_check_constraint(
        op.f("payment_allocation_amounts_check"),
        "payment_allocation",
        "least(amount, penalty_amount, discount_amount) >= 0"
        " AND amount + penalty_amount + discount_amount > 0",
    )
