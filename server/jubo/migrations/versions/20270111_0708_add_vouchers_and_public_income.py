"""Add vouchers and public income"""

import sqlalchemy as sa
from alembic import op

revision = "982d55537087"
down_revision = "7be41c09d5a3"


def upgrade() -> None:
    op.create_table(
        "ledger_total",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("posting_date", sa.Date(), nullable=False),
        sa.Column(
            "debit_account",
            sa.Enum(
                "receivable",
                "income",
                "penalty_income",
                "other_income",
                "expense",
                "discount",
                "waiver",
                "funds_cash",
                "funds_on_site_scan",
                "funds_mini_program",
                "funds_alipay_scan",
                "funds_bank_transfer",
                "funds_pos",
                "prepayment",
                "deposit_due",
                "deposit",
                "unidentified_receipts",
                "bad_debt",
                "opening_balance",
                name="account",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column(
            "credit_account",
            sa.Enum(
                "receivable",
                "income",
                "penalty_income",
                "other_income",
                "expense",
                "discount",
                "waiver",
                "funds_cash",
                "funds_on_site_scan",
                "funds_mini_program",
                "funds_alipay_scan",
                "funds_bank_transfer",
                "funds_pos",
                "prepayment",
                "deposit_due",
                "deposit",
                "unidentified_receipts",
                "bad_debt",
                "opening_balance",
                name="account",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column("subject_key", sa.Text(), nullable=True),
        sa.Column("origin_month", sa.Date(), nullable=False),
        sa.Column(
            "assigned_beneficiary",
            sa.Enum(
                "company", "owners", "third_party", name="beneficiary", native_enum=False, length=40
            ),
            nullable=True,
        ),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("ledger_total_pkey")),
    )
    op.create_index(
        op.f("ledger_total_estate_id_posting_date_idx"),
        "ledger_total",
        ["estate_id", "posting_date"],
        unique=False,
    )
    op.create_table(
        "stale_day",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("posting_date", sa.Date(), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("stale_day_pkey")),
    )
    op.create_table(
        "account_mapping",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("mapping_key", sa.Text(), nullable=False),
        sa.Column("account_code", sa.Text(), nullable=False),
        sa.Column("account_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("account_mapping_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("account_mapping_pkey")),
        sa.UniqueConstraint(
            "estate_id", "mapping_key", name=op.f("account_mapping_estate_id_mapping_key_key")
        ),
    )
    op.create_table(
        "closed_terms",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.Column("subject_key", sa.Text(), nullable=False),
        sa.Column(
            "beneficiary",
            sa.Enum(
                "company", "owners", "third_party", name="beneficiary", native_enum=False, length=40
            ),
            nullable=False,
        ),
        sa.Column("share_percentage", sa.Numeric(precision=16, scale=4), nullable=False),
        sa.Column("tax_rate", sa.Numeric(precision=16, scale=4), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("closed_terms_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("closed_terms_pkey")),
        sa.UniqueConstraint(
            "estate_id",
            "end_date",
            "subject_key",
            name=op.f("closed_terms_estate_id_end_date_subject_key_key"),
        ),
    )
    op.create_table(
        "fund_rule",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("subject_key", sa.Text(), nullable=False),
        sa.Column(
            "beneficiary",
            sa.Enum(
                "company", "owners", "third_party", name="beneficiary", native_enum=False, length=40
            ),
            nullable=False,
        ),
        sa.Column("share_percentage", sa.Numeric(precision=16, scale=4), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.CheckConstraint(
            "share_percentage BETWEEN 0 AND 100", name=op.f("fund_rule_share_percentage_check")
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("fund_rule_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("fund_rule_pkey")),
        sa.UniqueConstraint(
            "estate_id", "subject_key", name=op.f("fund_rule_estate_id_subject_key_key")
        ),
    )
    op.create_table(
        "public_carryover",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("public_carryover_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("public_carryover_pkey")),
        sa.UniqueConstraint("estate_id", name=op.f("public_carryover_estate_id_key")),
    )
    op.create_table(
        "fund_assignment",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("payment_id", sa.BigInteger(), nullable=True),
        sa.Column("payout_id", sa.BigInteger(), nullable=True),
        sa.Column(
            "beneficiary",
            sa.Enum(
                "company", "owners", "third_party", name="beneficiary", native_enum=False, length=40
            ),
            nullable=False,
        ),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.CheckConstraint(
            "num_nonnulls(payment_id, payout_id) = 1", name=op.f("fund_assignment_document_check")
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "payment_id"],
            ["payment.estate_id", "payment.id"],
            name=op.f("fund_assignment_estate_id_payment_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "payout_id"],
            ["payout.estate_id", "payout.id"],
            name=op.f("fund_assignment_estate_id_payout_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("fund_assignment_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("fund_assignment_pkey")),
        sa.UniqueConstraint("payment_id", name=op.f("fund_assignment_payment_id_key")),
        sa.UniqueConstraint("payout_id", name=op.f("fund_assignment_payout_id_key")),
    )

    op.execute(
        """
        CREATE FUNCTION record_stale_days() RETURNS trigger LANGUAGE plpgsql AS $$
        BEGIN
            INSERT INTO stale_day (estate_id, posting_date)
            SELECT DISTINCT estate_id, posting_date FROM new_entries;
            RETURN NULL;
        END $$;

        CREATE TRIGGER ledger_entry_stale_days AFTER INSERT ON ledger_entry
        REFERENCING NEW TABLE AS new_entries
        FOR EACH STATEMENT EXECUTE FUNCTION record_stale_days();

        INSERT INTO stale_day (estate_id, posting_date)
        SELECT DISTINCT estate_id, posting_date FROM ledger_entry;
        """
    )
    # Periods that are closed already keep the tax rates that are in force now.
    op.execute(
        """
        INSERT INTO closed_terms
            (estate_id, end_date, subject_key, beneficiary, share_percentage, tax_rate)
        SELECT estate_id, end_date,
            coalesce('item:' || billing_item_id, 'income:' || income_type),
            CASE WHEN is_invoiced THEN 'company' ELSE 'third_party' END, 0, tax_rate
        FROM period_closing JOIN tax_rate USING (estate_id)
        WHERE reopened_at IS NULL
        """
    )
