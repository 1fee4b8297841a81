"""Create the initial schema"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "cb8806b3a9b4"
down_revision = None


def upgrade() -> None:
    op.execute("CREATE EXTENSION IF NOT EXISTS btree_gist")
    op.create_table(
        "captcha",
        sa.Column("id", sa.Text(), nullable=False),
        sa.Column("code", sa.Text(), nullable=False),
        sa.Column("expires_at", sa.DateTime(timezone=True), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("captcha_pkey")),
    )
    op.create_index(op.f("captcha_expires_at_idx"), "captcha", ["expires_at"], unique=False)
    op.create_table(
        "estate",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("address", sa.Text(), nullable=True),
        sa.Column("operator_name", sa.Text(), nullable=True),
        sa.Column("phone", sa.Text(), nullable=True),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("estate_pkey")),
    )
    op.create_table(
        "login_attempt",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("username", sa.Text(), nullable=False),
        sa.Column("client_address", sa.Text(), nullable=False),
        sa.Column("is_successful", sa.Boolean(), nullable=False),
        sa.Column("attempted_at", sa.DateTime(timezone=True), nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("login_attempt_pkey")),
    )
    op.create_index(
        op.f("login_attempt_username_attempted_at_idx"),
        "login_attempt",
        ["username", "attempted_at"],
        unique=False,
    )
    op.create_table(
        "menu_entry",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("key", sa.Text(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum("M", "C", "B", name="menuentrykind", native_enum=False, length=40),
            nullable=False,
        ),
        sa.Column("parent_id", sa.BigInteger(), nullable=True),
        sa.Column("permission_key", sa.Text(), nullable=True),
        sa.Column("label", sa.Text(), nullable=False),
        sa.Column("icon", sa.Text(), nullable=True),
        sa.Column("sort_order", sa.BigInteger(), nullable=False),
        sa.Column("is_hidden", sa.Boolean(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["parent_id"],
            ["menu_entry.id"],
            name=op.f("menu_entry_parent_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("menu_entry_pkey")),
        sa.UniqueConstraint("key", name=op.f("menu_entry_key_key")),
    )
    op.create_table(
        "role",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("code", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("role_pkey")),
        sa.UniqueConstraint("code", name=op.f("role_code_key")),
        sa.UniqueConstraint("name", name=op.f("role_name_key")),
    )
    op.create_table(
        "staff_user",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("username", sa.Text(), nullable=False),
        sa.Column("nickname", sa.Text(), nullable=False),
        sa.Column("password_hash", sa.Text(), nullable=False),
        sa.Column("avatar_path", sa.Text(), nullable=True),
        sa.Column("is_disabled", sa.Boolean(), server_default=sa.text("false"), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.PrimaryKeyConstraint("id", name=op.f("staff_user_pkey")),
        sa.UniqueConstraint("username", name=op.f("staff_user_username_key")),
    )
    op.create_table(
        "audit_record",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=True),
        sa.Column("actor_name", sa.Text(), nullable=False),
        sa.Column("action", sa.Text(), nullable=False),
        sa.Column("subject", sa.Text(), nullable=False),
        sa.Column("entity_type", sa.Text(), nullable=True),
        sa.Column("entity_id", sa.BigInteger(), nullable=True),
        sa.Column(
            "before", postgresql.JSONB(none_as_null=True, astext_type=sa.Text()), nullable=True
        ),
        sa.Column(
            "after", postgresql.JSONB(none_as_null=True, astext_type=sa.Text()), nullable=True
        ),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("audit_record_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("audit_record_pkey")),
    )
    op.create_index(
        op.f("audit_record_entity_type_entity_id_idx"),
        "audit_record",
        ["entity_type", "entity_id"],
        unique=False,
    )
    op.create_index(
        op.f("audit_record_estate_id_id_idx"), "audit_record", ["estate_id", "id"], unique=False
    )
    op.create_table(
        "bill_calculation",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("inputs", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.Column("lines", postgresql.ARRAY(sa.Text()), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("bill_calculation_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("bill_calculation_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("bill_calculation_estate_id_id_key")),
    )
    op.create_table(
        "billing_item",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum("recurring", name="billingkind", native_enum=False, length=40),
            nullable=False,
        ),
        sa.Column(
            "due_date_basis",
            sa.Enum(
                "period_start", "period_end", name="duedatebasis", native_enum=False, length=40
            ),
            nullable=False,
        ),
        sa.Column("due_days", sa.SmallInteger(), nullable=False),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("billing_item_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("billing_item_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("billing_item_estate_id_id_key")),
        sa.UniqueConstraint("estate_id", "name", name=op.f("billing_item_estate_id_name_key")),
    )
    op.create_table(
        "idempotency_record",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("key", sa.Text(), nullable=False),
        sa.Column("request_hash", sa.Text(), nullable=False),
        sa.Column("result_id", sa.BigInteger(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("idempotency_record_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("idempotency_record_pkey")),
        sa.UniqueConstraint("estate_id", "key", name=op.f("idempotency_record_estate_id_key_key")),
    )
    op.create_table(
        "job",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("job_type", sa.Text(), nullable=False),
        sa.Column("title", sa.Text(), nullable=False),
        sa.Column("parameters", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.Column(
            "status",
            sa.Enum(
                "queued",
                "running",
                "succeeded",
                "failed",
                name="jobstatus",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column("progress_percent", sa.SmallInteger(), nullable=False),
        sa.Column("attempt_count", sa.SmallInteger(), nullable=False),
        sa.Column("claim_expires_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("finished_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column(
            "outcome", postgresql.JSONB(none_as_null=True, astext_type=sa.Text()), nullable=True
        ),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("job_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("job_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("job_estate_id_id_key")),
    )
    op.create_index(
        "job_unfinished_idx",
        "job",
        ["id"],
        unique=False,
        postgresql_where=sa.text("finished_at IS NULL"),
    )
    op.create_table(
        "login_session",
        sa.Column("token_hash", sa.Text(), nullable=False),
        sa.Column("user_id", sa.BigInteger(), nullable=False),
        sa.Column("expires_at", sa.DateTime(timezone=True), nullable=False),
        sa.ForeignKeyConstraint(
            ["user_id"], ["staff_user.id"], name=op.f("login_session_user_id_fkey")
        ),
        sa.PrimaryKeyConstraint("token_hash", name=op.f("login_session_pkey")),
    )
    op.create_index(op.f("login_session_user_id_idx"), "login_session", ["user_id"], unique=False)
    op.create_table(
        "party",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum("person", "company", name="partykind", native_enum=False, length=40),
            server_default="person",
            nullable=False,
        ),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("phone", sa.Text(), nullable=True),
        sa.Column("id_number", sa.Text(), nullable=True),
        sa.Column("is_developer", sa.Boolean(), server_default=sa.text("false"), nullable=False),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("party_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("party_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("party_estate_id_id_key")),
    )
    op.create_index(
        "party_developer_idx",
        "party",
        ["estate_id"],
        unique=True,
        postgresql_where=sa.text("is_developer"),
    )
    op.create_table(
        "push_message",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("push_type", sa.Text(), nullable=False),
        sa.Column("payload", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.Column("user_id", sa.BigInteger(), nullable=True),
        sa.Column("permission_key", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("push_message_estate_id_fkey")
        ),
        sa.ForeignKeyConstraint(
            ["user_id"], ["staff_user.id"], name=op.f("push_message_user_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("push_message_pkey")),
    )
    op.create_table(
        "receipt_counter",
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("last_sequence", sa.BigInteger(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("receipt_counter_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("estate_id", name=op.f("receipt_counter_pkey")),
    )
    op.create_table(
        "region",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("region_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("region_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("region_estate_id_id_key")),
        sa.UniqueConstraint("estate_id", "name", name=op.f("region_estate_id_name_key")),
    )
    op.create_table(
        "role_permission",
        sa.Column("role_id", sa.BigInteger(), nullable=False),
        sa.Column("permission_key", sa.Text(), nullable=False),
        sa.ForeignKeyConstraint(
            ["role_id"], ["role.id"], name=op.f("role_permission_role_id_fkey"), ondelete="CASCADE"
        ),
        sa.PrimaryKeyConstraint("role_id", "permission_key", name=op.f("role_permission_pkey")),
    )
    op.create_table(
        "stored_file",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("path", sa.Text(), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=True),
        sa.Column("is_private", sa.Boolean(), nullable=False),
        sa.Column("original_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("stored_file_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("stored_file_pkey")),
        sa.UniqueConstraint("path", name=op.f("stored_file_path_key")),
    )
    op.create_table(
        "user_estate",
        sa.Column("user_id", sa.BigInteger(), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("user_estate_estate_id_fkey")
        ),
        sa.ForeignKeyConstraint(
            ["user_id"], ["staff_user.id"], name=op.f("user_estate_user_id_fkey")
        ),
        sa.PrimaryKeyConstraint("user_id", "estate_id", name=op.f("user_estate_pkey")),
    )
    op.create_table(
        "user_role",
        sa.Column("user_id", sa.BigInteger(), nullable=False),
        sa.Column("role_id", sa.BigInteger(), nullable=False),
        sa.ForeignKeyConstraint(["role_id"], ["role.id"], name=op.f("user_role_role_id_fkey")),
        sa.ForeignKeyConstraint(
            ["user_id"], ["staff_user.id"], name=op.f("user_role_user_id_fkey")
        ),
        sa.PrimaryKeyConstraint("user_id", "role_id", name=op.f("user_role_pkey")),
    )
    op.create_table(
        "bill_run",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.Column("scope_description", sa.Text(), nullable=False),
        sa.Column("created_by_name", sa.Text(), nullable=False),
        sa.Column("bill_count", sa.BigInteger(), nullable=False),
        sa.Column("total_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("skipped_count", sa.BigInteger(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("bill_run_estate_id_billing_item_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("bill_run_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("bill_run_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("bill_run_estate_id_id_key")),
    )
    op.create_table(
        "billing_standard",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("cycle_months", sa.SmallInteger(), nullable=False),
        sa.Column("cycle_start_month", sa.SmallInteger(), nullable=False),
        sa.Column("rule", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("billing_standard_estate_id_billing_item_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("billing_standard_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("billing_standard_pkey")),
        sa.UniqueConstraint(
            "billing_item_id", "name", name=op.f("billing_standard_billing_item_id_name_key")
        ),
        sa.UniqueConstraint("estate_id", "id", name=op.f("billing_standard_estate_id_id_key")),
    )
    op.create_table(
        "building",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("region_id", sa.BigInteger(), nullable=True),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("code", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "region_id"],
            ["region.estate_id", "region.id"],
            name=op.f("building_estate_id_region_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("building_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("building_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("building_estate_id_id_key")),
        sa.UniqueConstraint(
            "estate_id",
            "region_id",
            "code",
            name=op.f("building_estate_id_region_id_code_key"),
            postgresql_nulls_not_distinct=True,
        ),
    )
    op.create_table(
        "payment",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("receipt_sequence", sa.BigInteger(), nullable=False),
        sa.Column("receipt_number", sa.Text(), nullable=False),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column("business_date", sa.Date(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("change_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("print_count", sa.BigInteger(), server_default="0", nullable=False),
        sa.Column("estate_name", sa.Text(), nullable=False),
        sa.Column("operator_name", sa.Text(), nullable=True),
        sa.Column("payer_name", sa.Text(), nullable=False),
        sa.Column("cashier_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint(
            "amount >= 0 AND change_amount >= 0", name=op.f("payment_amounts_check")
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("payment_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("payment_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("payment_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("payment_estate_id_id_key")),
        sa.UniqueConstraint(
            "estate_id", "receipt_sequence", name=op.f("payment_estate_id_receipt_sequence_key")
        ),
    )
    op.create_index(
        op.f("payment_estate_id_business_date_idx"),
        "payment",
        ["estate_id", "business_date"],
        unique=False,
    )
    op.create_index(op.f("payment_party_id_idx"), "payment", ["party_id"], unique=False)
    op.create_table(
        "bill_run_skip",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_run_id", sa.BigInteger(), nullable=False),
        sa.Column("property_id", sa.BigInteger(), nullable=False),
        sa.Column("property_type", sa.SmallInteger(), nullable=False),
        sa.Column("property_name", sa.Text(), nullable=False),
        sa.Column("owner_name", sa.Text(), nullable=True),
        sa.Column("reason", sa.Text(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_run_id"],
            ["bill_run.estate_id", "bill_run.id"],
            name=op.f("bill_run_skip_estate_id_bill_run_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("bill_run_skip_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("bill_run_skip_pkey")),
    )
    op.create_index(
        op.f("bill_run_skip_bill_run_id_id_idx"),
        "bill_run_skip",
        ["bill_run_id", "id"],
        unique=False,
    )
    op.create_table(
        "payment_tender",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("payment_id", sa.BigInteger(), nullable=False),
        sa.Column("payment_mode", sa.SmallInteger(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("reference", sa.Text(), nullable=True),
        sa.CheckConstraint("amount > 0", name=op.f("payment_tender_amount_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "payment_id"],
            ["payment.estate_id", "payment.id"],
            name=op.f("payment_tender_estate_id_payment_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("payment_tender_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("payment_tender_pkey")),
        sa.UniqueConstraint(
            "payment_id", "payment_mode", name=op.f("payment_tender_payment_id_payment_mode_key")
        ),
    )
    op.create_table(
        "unit",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("building_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("code", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "building_id"],
            ["building.estate_id", "building.id"],
            name=op.f("unit_estate_id_building_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("unit_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("unit_pkey")),
        sa.UniqueConstraint("building_id", "code", name=op.f("unit_building_id_code_key")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("unit_estate_id_id_key")),
    )
    op.create_table(
        "property",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("property_type", sa.SmallInteger(), nullable=False),
        sa.Column("building_id", sa.BigInteger(), nullable=True),
        sa.Column("unit_id", sa.BigInteger(), nullable=True),
        sa.Column("property_number", sa.Text(), nullable=False),
        sa.Column("floor", sa.SmallInteger(), nullable=True),
        sa.Column("building_area", sa.Numeric(precision=16, scale=4), nullable=True),
        sa.Column("usable_area", sa.Numeric(precision=16, scale=4), nullable=True),
        sa.Column("delivery_date", sa.Date(), nullable=True),
        sa.Column(
            "state",
            sa.Enum(
                "undelivered",
                "vacant",
                "renovating",
                "owner_occupied",
                "rented",
                name="propertystate",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column("paid_through_date", sa.Date(), nullable=True),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("full_name", sa.Text(), nullable=False),
        sa.Column("address_code", sa.Text(), nullable=False),
        sa.Column("sort_key", sa.Text(collation="C"), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "building_id"],
            ["building.estate_id", "building.id"],
            name=op.f("property_estate_id_building_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "unit_id"],
            ["unit.estate_id", "unit.id"],
            name=op.f("property_estate_id_unit_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("property_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("property_pkey")),
        sa.UniqueConstraint(
            "building_id",
            "unit_id",
            "property_number",
            "property_type",
            "estate_id",
            name="property_address_key",
            postgresql_nulls_not_distinct=True,
        ),
        sa.UniqueConstraint("estate_id", "id", name=op.f("property_estate_id_id_key")),
    )
    op.create_index(
        op.f("property_estate_id_property_type_idx"),
        "property",
        ["estate_id", "property_type"],
        unique=False,
    )
    op.create_index(
        op.f("property_estate_id_property_type_sort_key_id_idx"),
        "property",
        ["estate_id", "property_type", "sort_key", "id"],
        unique=False,
    )
    op.create_table(
        "bill",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum("recurring", name="billingkind", native_enum=False, length=40),
            nullable=False,
        ),
        sa.Column("property_id", sa.BigInteger(), nullable=False),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_run_id", sa.BigInteger(), nullable=True),
        sa.Column("calculation_id", sa.BigInteger(), nullable=False),
        sa.Column("adjusted_bill_id", sa.BigInteger(), nullable=True),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.Column("due_date", sa.Date(), nullable=False),
        sa.Column("property_name", sa.Text(), nullable=False),
        sa.Column("payer_name", sa.Text(), nullable=False),
        sa.Column("item_name", sa.Text(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column(
            "paid_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
        sa.Column(
            "discounted_amount",
            sa.Numeric(precision=16, scale=2),
            server_default="0",
            nullable=False,
        ),
        sa.Column(
            "waived_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
        sa.Column(
            "credited_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
        sa.Column(
            "written_off_amount",
            sa.Numeric(precision=16, scale=2),
            server_default="0",
            nullable=False,
        ),
        sa.Column(
            "outstanding_amount",
            sa.Numeric(precision=16, scale=2),
            sa.Computed(
                "CASE WHEN voided_at IS NULL THEN amount - paid_amount - discounted_amount - waived_amount - credited_amount - written_off_amount ELSE 0 END",
                persisted=True,
            ),
            nullable=False,
        ),
        sa.Column("voided_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        postgresql.ExcludeConstraint(
            (sa.column("property_id"), "="),
            (sa.column("billing_item_id"), "="),
            (sa.text("daterange(start_date, end_date, '[]')"), "&&"),
            where=sa.text("kind = 'recurring' AND voided_at IS NULL AND adjusted_bill_id IS NULL"),
            using="gist",
            name="bill_recurring_overlap_excl",
        ),
        sa.CheckConstraint(
            "amount > 0 AND least(paid_amount, discounted_amount, waived_amount, credited_amount, written_off_amount, outstanding_amount) >= 0",
            name=op.f("bill_amounts_check"),
        ),
        sa.CheckConstraint("start_date <= end_date", name=op.f("bill_dates_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "adjusted_bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("bill_estate_id_adjusted_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_run_id"],
            ["bill_run.estate_id", "bill_run.id"],
            name=op.f("bill_estate_id_bill_run_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("bill_estate_id_billing_item_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "calculation_id"],
            ["bill_calculation.estate_id", "bill_calculation.id"],
            name=op.f("bill_estate_id_calculation_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("bill_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("bill_estate_id_property_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("bill_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("bill_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("bill_estate_id_id_key")),
    )
    op.create_index(op.f("bill_bill_run_id_idx"), "bill", ["bill_run_id"], unique=False)
    op.create_index(
        "bill_list_idx",
        "bill",
        ["estate_id", sa.literal_column("start_date DESC"), "id"],
        unique=False,
    )
    op.create_index(
        "bill_outstanding_list_idx",
        "bill",
        ["estate_id", sa.literal_column("start_date DESC"), "id"],
        unique=False,
        postgresql_include=["due_date", "amount", "paid_amount", "outstanding_amount"],
        postgresql_where=sa.text("outstanding_amount > 0"),
    )
    op.create_index(
        "bill_outstanding_party_idx",
        "bill",
        ["estate_id", "party_id"],
        unique=False,
        postgresql_include=["due_date", "outstanding_amount"],
        postgresql_where=sa.text("outstanding_amount > 0"),
    )
    op.create_index(op.f("bill_party_id_idx"), "bill", ["party_id"], unique=False)
    op.create_index(op.f("bill_property_id_idx"), "bill", ["property_id"], unique=False)
    op.create_table(
        "billing_assignment",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("property_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_standard_id", sa.BigInteger(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=True),
        sa.Column(
            "payer_role",
            sa.Enum("owner", "tenant", name="payerrole", native_enum=False, length=40),
            nullable=False,
        ),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        postgresql.ExcludeConstraint(
            (sa.column("property_id"), "="),
            (sa.column("billing_item_id"), "="),
            (sa.text("daterange(start_date, end_date, '[]')"), "&&"),
            using="gist",
            name="billing_assignment_overlap_excl",
        ),
        sa.CheckConstraint("start_date <= end_date", name=op.f("billing_assignment_dates_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("billing_assignment_estate_id_billing_item_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_standard_id"],
            ["billing_standard.estate_id", "billing_standard.id"],
            name=op.f("billing_assignment_estate_id_billing_standard_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("billing_assignment_estate_id_property_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("billing_assignment_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("billing_assignment_pkey")),
    )
    op.create_index(
        op.f("billing_assignment_billing_item_id_idx"),
        "billing_assignment",
        ["billing_item_id"],
        unique=False,
    )
    op.create_index(
        op.f("billing_assignment_billing_standard_id_idx"),
        "billing_assignment",
        ["billing_standard_id"],
        unique=False,
    )
    op.create_table(
        "occupancy",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("property_id", sa.BigInteger(), nullable=False),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "role",
            sa.Enum(
                "owner",
                "co_owner",
                "family",
                "tenant",
                "employee",
                name="occupancyrole",
                native_enum=False,
                length=40,
            ),
            nullable=False,
        ),
        sa.Column("start_date", sa.Date(), nullable=True),
        sa.Column("end_date", sa.Date(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        postgresql.ExcludeConstraint(
            (sa.column("property_id"), "="),
            (sa.text("daterange(start_date, end_date, '[]')"), "&&"),
            where=sa.text("role = 'owner'"),
            using="gist",
            name="occupancy_single_owner_excl",
        ),
        sa.CheckConstraint("start_date <= end_date", name=op.f("occupancy_dates_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("occupancy_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("occupancy_estate_id_property_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("occupancy_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("occupancy_pkey")),
    )
    op.create_index(op.f("occupancy_party_id_idx"), "occupancy", ["party_id"], unique=False)
    op.create_index(op.f("occupancy_property_id_idx"), "occupancy", ["property_id"], unique=False)
    op.create_table(
        "ledger_entry",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "debit_account",
            sa.Enum(
                "receivable",
                "income",
                "penalty_income",
                "discount",
                "waiver",
                "funds_cash",
                "funds_on_site_scan",
                "funds_mini_program",
                "funds_alipay_scan",
                "funds_bank_transfer",
                "funds_pos",
                "prepayment",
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
                "discount",
                "waiver",
                "funds_cash",
                "funds_on_site_scan",
                "funds_mini_program",
                "funds_alipay_scan",
                "funds_bank_transfer",
                "funds_pos",
                "prepayment",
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
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("business_date", sa.Date(), nullable=False),
        sa.Column("posting_date", sa.Date(), nullable=False),
        sa.Column("source_type", sa.Text(), nullable=False),
        sa.Column("source_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_id", sa.BigInteger(), nullable=True),
        sa.Column("party_id", sa.BigInteger(), nullable=True),
        sa.Column("property_id", sa.BigInteger(), nullable=True),
        sa.Column("reversed_entry_id", sa.BigInteger(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.CheckConstraint("amount > 0", name=op.f("ledger_entry_amount_check")),
        sa.CheckConstraint(
            "debit_account <> credit_account", name=op.f("ledger_entry_accounts_check")
        ),
        sa.CheckConstraint("posting_date >= business_date", name=op.f("ledger_entry_dates_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("ledger_entry_estate_id_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("ledger_entry_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("ledger_entry_estate_id_property_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "reversed_entry_id"],
            ["ledger_entry.estate_id", "ledger_entry.id"],
            name=op.f("ledger_entry_estate_id_reversed_entry_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("ledger_entry_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("ledger_entry_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("ledger_entry_estate_id_id_key")),
    )
    op.create_index(op.f("ledger_entry_bill_id_idx"), "ledger_entry", ["bill_id"], unique=False)
    op.create_index(
        op.f("ledger_entry_estate_id_posting_date_idx"),
        "ledger_entry",
        ["estate_id", "posting_date"],
        unique=False,
    )
    op.create_index(
        op.f("ledger_entry_reversed_entry_id_idx"),
        "ledger_entry",
        ["reversed_entry_id"],
        unique=False,
        postgresql_where=sa.text("reversed_entry_id IS NOT NULL"),
    )
    op.create_index(
        op.f("ledger_entry_source_id_source_type_idx"),
        "ledger_entry",
        ["source_id", "source_type"],
        unique=False,
    )
    op.create_table(
        "payment_allocation",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("payment_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_id", sa.BigInteger(), nullable=False),
        sa.Column("amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("remaining_amount", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.CheckConstraint("amount > 0", name=op.f("payment_allocation_amount_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("payment_allocation_estate_id_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "payment_id"],
            ["payment.estate_id", "payment.id"],
            name=op.f("payment_allocation_estate_id_payment_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("payment_allocation_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("payment_allocation_pkey")),
        sa.UniqueConstraint(
            "payment_id", "bill_id", name=op.f("payment_allocation_payment_id_bill_id_key")
        ),
    )
    op.create_index(
        op.f("payment_allocation_bill_id_idx"), "payment_allocation", ["bill_id"], unique=False
    )
    op.execute(
        """
        CREATE FUNCTION refuse_change() RETURNS trigger LANGUAGE plpgsql AS $$
        BEGIN
            RAISE EXCEPTION '% on % is refused: the table is append-only', TG_OP, TG_TABLE_NAME;
        END $$
        """
    )
    for table_name in ("ledger_entry", "audit_record"):
        op.execute(
            f"CREATE TRIGGER {table_name}_append_only BEFORE UPDATE OR DELETE OR TRUNCATE "
            f"ON {table_name} FOR EACH STATEMENT EXECUTE FUNCTION refuse_change()"
        )
