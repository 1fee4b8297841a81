"""Add payouts, closings and vacancy relief"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "ed510ef899da"
down_revision = "6d024b03931f"


def upgrade() -> None:
    op.create_table(
        "closed_day",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("day", sa.Date(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("closed_day_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("closed_day_pkey")),
        sa.UniqueConstraint("estate_id", "day", name=op.f("closed_day_estate_id_day_key")),
    )
    op.create_table(
        "daily_closing",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "status",
            sa.Enum(
                "pending",
                "confirmed",
                "cancelled",
                name="closingstatus",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column("cashier_id", sa.BigInteger(), nullable=True),
        sa.Column("cashier_name", sa.Text(), nullable=False),
        sa.Column("prior_receipt_sequence", sa.BigInteger(), nullable=False),
        sa.Column("last_receipt_sequence", sa.BigInteger(), nullable=False),
        sa.Column("prior_payout_sequence", sa.BigInteger(), nullable=False),
        sa.Column("last_payout_sequence", sa.BigInteger(), nullable=False),
        sa.Column("start_time", sa.DateTime(timezone=True), nullable=False),
        sa.Column("end_time", sa.DateTime(timezone=True), nullable=False),
        sa.Column("receipt_count", sa.BigInteger(), nullable=False),
        sa.Column("void_count", sa.BigInteger(), nullable=False),
        sa.Column("payout_count", sa.BigInteger(), nullable=False),
        sa.Column("received_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("paid_out_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("difference_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("difference_reason", sa.Text(), nullable=True),
        sa.Column("opening_float", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("retained_float", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("handed_in_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("successor_id", sa.BigInteger(), nullable=True),
        sa.Column("successor_name", sa.Text(), nullable=True),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("created_by_name", sa.Text(), nullable=False),
        sa.Column("decided_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("decided_by_id", sa.BigInteger(), nullable=True),
        sa.Column("decided_by_name", sa.Text(), nullable=True),
        sa.Column("decision_note", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint(
            "status <> 'confirmed' OR decided_by_id NOT IN (cashier_id, created_by_id)",
            name=op.f("daily_closing_confirmer_check"),
        ),
        sa.CheckConstraint(
            "least(opening_float, retained_float) >= 0", name=op.f("daily_closing_floats_check")
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("daily_closing_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("daily_closing_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("daily_closing_estate_id_id_key")),
    )
    op.create_index(
        op.f("daily_closing_estate_id_cashier_id_idx"),
        "daily_closing",
        ["estate_id", "cashier_id"],
        unique=False,
    )
    op.create_index(
        op.f("daily_closing_estate_id_last_payout_sequence_idx"),
        "daily_closing",
        ["estate_id", "last_payout_sequence"],
        unique=False,
    )
    op.create_index(
        op.f("daily_closing_estate_id_last_receipt_sequence_idx"),
        "daily_closing",
        ["estate_id", "last_receipt_sequence"],
        unique=False,
    )
    op.create_table(
        "period_closing",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.Column("account_totals", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.Column("created_by_name", sa.Text(), nullable=False),
        sa.Column("reopened_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("reopened_by_name", sa.Text(), nullable=True),
        sa.Column("reopen_reason", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("period_closing_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("period_closing_pkey")),
    )
    op.create_table(
        "daily_closing_line",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("closing_id", sa.BigInteger(), nullable=False),
        sa.Column("payment_mode", sa.SmallInteger(), nullable=False),
        sa.Column("received_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("paid_out_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("expected_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("counted_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "closing_id"],
            ["daily_closing.estate_id", "daily_closing.id"],
            name=op.f("daily_closing_line_estate_id_closing_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("daily_closing_line_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("daily_closing_line_pkey")),
        sa.UniqueConstraint(
            "closing_id",
            "payment_mode",
            name=op.f("daily_closing_line_closing_id_payment_mode_key"),
        ),
    )
    op.create_table(
        "payout",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("payout_sequence", sa.BigInteger(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum(
                "refund", "expense", "reversal", name="payoutkind", native_enum=False, length=40
            ),
            nullable=False,
        ),
        sa.Column("request_id", sa.BigInteger(), nullable=True),
        sa.Column("reversed_payout_id", sa.BigInteger(), nullable=True),
        sa.Column("party_id", sa.BigInteger(), nullable=True),
        sa.Column("payee_name", sa.Text(), nullable=False),
        sa.Column(
            "expense_type",
            sa.Enum(
                "maintenance",
                "cleaning",
                "energy",
                "labour",
                "office",
                "taxes",
                "miscellaneous",
                name="expensetype",
                native_enum=False,
                length=40,
            ),
            nullable=True,
        ),
        sa.Column("subject", sa.Text(), nullable=False),
        sa.Column("payment_mode", sa.SmallInteger(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("reference", sa.Text(), nullable=True),
        sa.Column("posting_date", sa.Date(), nullable=False),
        sa.Column("cashier_id", sa.BigInteger(), nullable=True),
        sa.Column("cashier_name", sa.Text(), nullable=False),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("voided_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("voided_by_name", sa.Text(), nullable=True),
        sa.Column("void_reason", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint(
            "(kind = 'expense') = (expense_type IS NOT NULL)",
            name=op.f("payout_expense_type_check"),
        ),
        sa.CheckConstraint(
            "CASE WHEN reversed_payout_id IS NULL THEN amount > 0 ELSE amount < 0 END",
            name=op.f("payout_amount_check"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("payout_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "request_id"],
            ["approval_request.estate_id", "approval_request.id"],
            name=op.f("payout_estate_id_request_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "reversed_payout_id"],
            ["payout.estate_id", "payout.id"],
            name=op.f("payout_estate_id_reversed_payout_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("payout_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("payout_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("payout_estate_id_id_key")),
        sa.UniqueConstraint(
            "estate_id", "payout_sequence", name=op.f("payout_estate_id_payout_sequence_key")
        ),
        sa.UniqueConstraint("reversed_payout_id", name=op.f("payout_reversed_payout_id_key")),
    )
    op.create_index(
        op.f("payout_estate_id_posting_date_idx"),
        "payout",
        ["estate_id", "posting_date"],
        unique=False,
    )
    op.create_index(op.f("payout_party_id_idx"), "payout", ["party_id"], unique=False)
    op.create_index(op.f("payout_request_id_idx"), "payout", ["request_id"], unique=False)
    op.create_table(
        "vacancy_relief",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("request_id", sa.BigInteger(), nullable=False),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column("property_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.Column("percentage", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("end_reason", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        postgresql.ExcludeConstraint(
            (sa.column("property_id"), "="),
            (sa.column("billing_item_id"), "="),
            (sa.column("party_id"), "="),
            (sa.text("daterange(start_date, end_date + 1)"), "&&"),
            using="gist",
            name="vacancy_relief_overlap_excl",
        ),
        sa.CheckConstraint("end_date >= start_date - 1", name=op.f("vacancy_relief_dates_check")),
        sa.CheckConstraint(
            "percentage > 0 AND percentage < 100", name=op.f("vacancy_relief_percentage_check")
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("vacancy_relief_estate_id_billing_item_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("vacancy_relief_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("vacancy_relief_estate_id_property_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "request_id"],
            ["approval_request.estate_id", "approval_request.id"],
            name=op.f("vacancy_relief_estate_id_request_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("vacancy_relief_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("vacancy_relief_pkey")),
    )
    op.create_index(
        op.f("vacancy_relief_billing_item_id_idx"),
        "vacancy_relief",
        ["billing_item_id"],
        unique=False,
    )
    op.create_index(
        op.f("vacancy_relief_party_id_idx"), "vacancy_relief", ["party_id"], unique=False
    )
    op.create_index(
        op.f("payment_estate_id_income_type_idx"),
        "payment",
        ["estate_id", "income_type"],
        unique=False,
        postgresql_where=sa.text("income_type IS NOT NULL"),
    )
    _add_refund_payouts()
    _close_earlier_shifts()


def _add_refund_payouts() -> None:
    op.execute("""
        INSERT INTO payout (estate_id, payout_sequence, kind, request_id, party_id, payee_name,
                            subject, payment_mode, amount, posting_date, cashier_id, cashier_name,
                            remark, created_at, created_by_id)
        SELECT request.estate_id,
               row_number() OVER (PARTITION BY request.estate_id
                                  ORDER BY business_date, request.id),
               'refund', request.id, party_id, party.name, subject, payment_mode, payout_amount,
               business_date, request.created_by_id, created_by_name, reason,
               CASE WHEN (request.created_at AT TIME ZONE 'Asia/Shanghai')::date = business_date
                    THEN request.created_at ELSE decided_at END,
               request.created_by_id
        FROM approval_request AS request JOIN party ON party.id = request.party_id
        WHERE business_date IS NOT NULL AND payout_amount > 0
    """)
    op.execute("""
        INSERT INTO receipt_counter (estate_id, last_sequence, last_payout_sequence)
        SELECT estate_id, 0, count(*) FROM payout GROUP BY estate_id
        ON CONFLICT (estate_id) DO UPDATE SET last_payout_sequence = excluded.last_payout_sequence
    """)


def _close_earlier_shifts() -> None:
    """Receipts of earlier days could not be voided, and their cash has left the drawer."""
    op.execute("""
        CREATE TEMPORARY TABLE earlier_document ON COMMIT DROP AS
        SELECT * FROM (
            SELECT payment.estate_id, created_by_id AS cashier_id, cashier_name, created_at,
                   receipt_sequence, NULL::bigint AS payout_sequence, voided_at, payment_mode,
                   CASE WHEN voided_at IS NULL THEN coalesce(tender.amount, 0) ELSE 0 END
                       AS received,
                   0 AS paid_out,
                   min(created_at) OVER (PARTITION BY payment.estate_id, created_by_id
                                         ORDER BY receipt_sequence DESC) AS ordered_time
            FROM payment LEFT JOIN payment_tender AS tender ON tender.payment_id = payment.id
            UNION ALL
            SELECT estate_id, cashier_id, cashier_name, created_at, NULL, payout_sequence, NULL,
                   payment_mode, 0, amount, created_at
            FROM payout
        ) AS document
        WHERE ordered_time < date_trunc('day', now(), 'Asia/Shanghai')
    """)
    op.execute("""
        INSERT INTO daily_closing (
            estate_id, status, cashier_id, cashier_name, prior_receipt_sequence,
            last_receipt_sequence, prior_payout_sequence, last_payout_sequence, start_time,
            end_time, receipt_count, void_count, payout_count, received_amount, paid_out_amount,
            difference_amount, opening_float, retained_float, handed_in_amount, remark,
            created_by_name, created_at, decided_at, decided_by_name)
        SELECT estate_id, 'confirmed', cashier_id, max(cashier_name), 0,
               coalesce(max(receipt_sequence), 0), 0, coalesce(max(payout_sequence), 0),
               min(created_at), max(created_at),
               count(DISTINCT receipt_sequence) FILTER (WHERE voided_at IS NULL),
               count(DISTINCT receipt_sequence) FILTER (WHERE voided_at IS NOT NULL),
               count(payout_sequence), sum(received), sum(paid_out), 0, 0, 0,
               coalesce(sum(received - paid_out) FILTER (WHERE payment_mode = 1), 0),
               '启用日结之前的收支，按账面金额结转，未经清点', '系统', now(), now(), '系统'
        FROM earlier_document
        GROUP BY estate_id, cashier_id
    """)
    op.execute("""
        INSERT INTO daily_closing_line (estate_id, closing_id, payment_mode, received_amount,
                                        paid_out_amount, expected_amount, counted_amount)
        SELECT closing.estate_id, closing.id, payment_mode, sum(received), sum(paid_out),
               sum(received - paid_out), sum(received - paid_out)
        FROM earlier_document AS document
        JOIN daily_closing AS closing ON closing.estate_id = document.estate_id
         AND closing.cashier_id IS NOT DISTINCT FROM document.cashier_id
        WHERE payment_mode IS NOT NULL
        GROUP BY closing.id, payment_mode
    """)
