"""Add spaces, cars, permits and tariffs"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "88bcb710a5aa"
down_revision = "0f0b17b6d064"


def upgrade() -> None:
    op.create_unique_constraint(
        op.f("occupancy_estate_id_id_key"), "occupancy", ["estate_id", "id"]
    )
    op.create_table(
        "car_type",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("plate_colors", postgresql.ARRAY(sa.SmallInteger()), nullable=False),
        sa.Column("role_ids", postgresql.ARRAY(sa.BigInteger()), nullable=False),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("car_type_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("car_type_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("car_type_estate_id_id_key")),
        sa.UniqueConstraint("estate_id", "name", name=op.f("car_type_estate_id_name_key")),
    )
    op.create_table(
        "parking_space_settings",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("space_types", postgresql.ARRAY(sa.Text()), nullable=False),
        sa.Column("cars_per_space", sa.SmallInteger(), nullable=False),
        sa.Column("permit_reminder_days", sa.SmallInteger(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("parking_space_settings_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("parking_space_settings_pkey")),
        sa.UniqueConstraint("estate_id", name=op.f("parking_space_settings_estate_id_key")),
    )
    op.create_table(
        "workday_override",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("day", sa.Date(), nullable=False),
        sa.Column("is_workday", sa.Boolean(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("workday_override_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("workday_override_pkey")),
        sa.UniqueConstraint("estate_id", "day", name=op.f("workday_override_estate_id_day_key")),
    )
    op.create_table(
        "parking_tariff",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("parking_lot_id", sa.BigInteger(), nullable=False),
        sa.Column("car_type_id", sa.BigInteger(), nullable=True),
        sa.Column("rule", postgresql.JSONB(astext_type=sa.Text()), nullable=False),
        sa.Column("start_time", sa.DateTime(timezone=True), nullable=True),
        sa.Column("end_time", sa.DateTime(timezone=True), nullable=True),
        sa.Column("created_by_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "car_type_id"],
            ["car_type.estate_id", "car_type.id"],
            name=op.f("parking_tariff_estate_id_car_type_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "parking_lot_id"],
            ["parking_lot.estate_id", "parking_lot.id"],
            name=op.f("parking_tariff_estate_id_parking_lot_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("parking_tariff_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("parking_tariff_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("parking_tariff_estate_id_id_key")),
    )
    op.create_index(
        "parking_tariff_current_idx",
        "parking_tariff",
        ["parking_lot_id", "car_type_id"],
        unique=True,
        postgresql_nulls_not_distinct=True,
        postgresql_where=sa.text("end_time IS NULL"),
    )
    op.create_index(
        op.f("parking_tariff_estate_id_parking_lot_id_idx"),
        "parking_tariff",
        ["estate_id", "parking_lot_id"],
        unique=False,
    )
    op.create_table(
        "permit_plan",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("name", sa.Text(), nullable=False),
        sa.Column("parking_lot_id", sa.BigInteger(), nullable=False),
        sa.Column("billing_item_id", sa.BigInteger(), nullable=False),
        sa.Column("monthly_price", sa.Numeric(precision=16, scale=2), nullable=False),
        sa.Column("window_start_time", sa.Text(), nullable=True),
        sa.Column("window_end_time", sa.Text(), nullable=True),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "billing_item_id"],
            ["billing_item.estate_id", "billing_item.id"],
            name=op.f("permit_plan_estate_id_billing_item_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "parking_lot_id"],
            ["parking_lot.estate_id", "parking_lot.id"],
            name=op.f("permit_plan_estate_id_parking_lot_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("permit_plan_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("permit_plan_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("permit_plan_estate_id_id_key")),
        sa.UniqueConstraint("estate_id", "name", name=op.f("permit_plan_estate_id_name_key")),
    )
    op.create_table(
        "vehicle",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("plate", sa.Text(), nullable=False),
        sa.Column("plate_color", sa.SmallInteger(), nullable=False),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column("car_type_id", sa.BigInteger(), nullable=True),
        sa.Column("brand", sa.Text(), nullable=True),
        sa.Column("body_color", sa.Text(), nullable=True),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column(
            "attachments",
            postgresql.JSONB(astext_type=sa.Text()),
            server_default="[]",
            nullable=False,
        ),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "car_type_id"],
            ["car_type.estate_id", "car_type.id"],
            name=op.f("vehicle_estate_id_car_type_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("vehicle_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(["estate_id"], ["estate.id"], name=op.f("vehicle_estate_id_fkey")),
        sa.PrimaryKeyConstraint("id", name=op.f("vehicle_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("vehicle_estate_id_id_key")),
        sa.UniqueConstraint("estate_id", "plate", name=op.f("vehicle_estate_id_plate_key")),
    )
    op.create_index(op.f("vehicle_car_type_id_idx"), "vehicle", ["car_type_id"], unique=False)
    op.create_index(op.f("vehicle_party_id_idx"), "vehicle", ["party_id"], unique=False)
    op.create_table(
        "parking_permit",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("permit_plan_id", sa.BigInteger(), nullable=False),
        sa.Column("party_id", sa.BigInteger(), nullable=False),
        sa.Column("space_count", sa.SmallInteger(), nullable=False),
        sa.Column("remark", sa.Text(), nullable=True),
        sa.Column("opening_start_date", sa.Date(), nullable=True),
        sa.Column("opening_end_date", sa.Date(), nullable=True),
        sa.Column("closing_date", sa.Date(), nullable=True),
        sa.Column("closing_reason", sa.Text(), nullable=True),
        sa.Column("reminded_end_date", sa.Date(), nullable=True),
        sa.Column("start_date", sa.Date(), nullable=True),
        sa.Column("end_date", sa.Date(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "party_id"],
            ["party.estate_id", "party.id"],
            name=op.f("parking_permit_estate_id_party_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "permit_plan_id"],
            ["permit_plan.estate_id", "permit_plan.id"],
            name=op.f("parking_permit_estate_id_permit_plan_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("parking_permit_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("parking_permit_pkey")),
        sa.UniqueConstraint("estate_id", "id", name=op.f("parking_permit_estate_id_id_key")),
    )
    op.create_index(
        op.f("parking_permit_estate_id_end_date_idx"),
        "parking_permit",
        ["estate_id", "end_date"],
        unique=False,
    )
    op.create_index(
        op.f("parking_permit_party_id_idx"), "parking_permit", ["party_id"], unique=False
    )
    op.create_index(
        op.f("parking_permit_permit_plan_id_idx"),
        "parking_permit",
        ["permit_plan_id"],
        unique=False,
    )
    op.create_table(
        "plate_change",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("vehicle_id", sa.BigInteger(), nullable=False),
        sa.Column("previous_plate", sa.Text(), nullable=False),
        sa.Column("plate", sa.Text(), nullable=False),
        sa.Column("reason", sa.Text(), nullable=True),
        sa.Column("actor_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id", "vehicle_id"],
            ["vehicle.estate_id", "vehicle.id"],
            name=op.f("plate_change_estate_id_vehicle_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("plate_change_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("plate_change_pkey")),
    )
    op.create_index(
        op.f("plate_change_vehicle_id_idx"), "plate_change", ["vehicle_id"], unique=False
    )
    op.create_table(
        "permit_coverage",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("parking_permit_id", sa.BigInteger(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "parking_permit_id"],
            ["parking_permit.estate_id", "parking_permit.id"],
            name=op.f("permit_coverage_estate_id_parking_permit_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("permit_coverage_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("permit_coverage_pkey")),
    )
    op.create_index(
        op.f("permit_coverage_parking_permit_id_idx"),
        "permit_coverage",
        ["parking_permit_id"],
        unique=False,
    )
    op.create_table(
        "permit_suspension",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("parking_permit_id", sa.BigInteger(), nullable=False),
        sa.Column("start_date", sa.Date(), nullable=False),
        sa.Column("end_date", sa.Date(), nullable=False),
        sa.Column("reason", sa.Text(), nullable=True),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.CheckConstraint("start_date <= end_date", name=op.f("permit_suspension_dates_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "parking_permit_id"],
            ["parking_permit.estate_id", "parking_permit.id"],
            name=op.f("permit_suspension_estate_id_parking_permit_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("permit_suspension_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("permit_suspension_pkey")),
    )
    op.create_index(
        op.f("permit_suspension_parking_permit_id_idx"),
        "permit_suspension",
        ["parking_permit_id"],
        unique=False,
    )
    op.create_table(
        "permit_vehicle",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("parking_permit_id", sa.BigInteger(), nullable=False),
        sa.Column("vehicle_id", sa.BigInteger(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id", "parking_permit_id"],
            ["parking_permit.estate_id", "parking_permit.id"],
            name=op.f("permit_vehicle_estate_id_parking_permit_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "vehicle_id"],
            ["vehicle.estate_id", "vehicle.id"],
            name=op.f("permit_vehicle_estate_id_vehicle_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("permit_vehicle_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("permit_vehicle_pkey")),
        sa.UniqueConstraint(
            "parking_permit_id",
            "vehicle_id",
            name=op.f("permit_vehicle_parking_permit_id_vehicle_id_key"),
        ),
    )
    op.create_index(
        op.f("permit_vehicle_vehicle_id_idx"), "permit_vehicle", ["vehicle_id"], unique=False
    )
    op.create_table(
        "plate_listing",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column(
            "kind",
            sa.Enum("visitor", "free", "blocked", name="listingkind", native_enum=False, length=40),
            nullable=False,
        ),
        sa.Column("plate", sa.Text(), nullable=False),
        sa.Column("parking_lot_id", sa.BigInteger(), nullable=True),
        sa.Column("start_time", sa.DateTime(timezone=True), nullable=False),
        sa.Column("end_time", sa.DateTime(timezone=True), nullable=True),
        sa.Column("reason", sa.Text(), nullable=True),
        sa.Column("driver_name", sa.Text(), nullable=True),
        sa.Column("phone", sa.Text(), nullable=True),
        sa.Column("property_id", sa.BigInteger(), nullable=True),
        sa.Column("created_by_name", sa.Text(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.Column("updated_at", sa.DateTime(timezone=True), nullable=True),
        sa.Column("updated_by_id", sa.BigInteger(), nullable=True),
        sa.Column("version", sa.Integer(), server_default="1", nullable=False),
        sa.CheckConstraint("start_time <= end_time", name=op.f("plate_listing_times_check")),
        sa.ForeignKeyConstraint(
            ["estate_id", "parking_lot_id"],
            ["parking_lot.estate_id", "parking_lot.id"],
            name=op.f("plate_listing_estate_id_parking_lot_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "property_id"],
            ["property.estate_id", "property.id"],
            name=op.f("plate_listing_estate_id_property_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("plate_listing_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("plate_listing_pkey")),
    )
    op.create_index(
        op.f("plate_listing_estate_id_kind_id_idx"),
        "plate_listing",
        ["estate_id", "kind", "id"],
        unique=False,
    )
    op.create_index(
        op.f("plate_listing_estate_id_plate_idx"),
        "plate_listing",
        ["estate_id", "plate"],
        unique=False,
    )
    op.create_index(
        op.f("plate_listing_property_id_idx"), "plate_listing", ["property_id"], unique=False
    )
    op.create_table(
        "permit_period",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("parking_permit_id", sa.BigInteger(), nullable=False),
        sa.Column("bill_id", sa.BigInteger(), nullable=False),
        sa.Column("earliest_start_date", sa.Date(), nullable=False),
        sa.Column("is_backdated", sa.Boolean(), nullable=False),
        sa.Column("run_start_date", sa.Date(), nullable=True),
        sa.Column(
            "refunded_amount", sa.Numeric(precision=16, scale=2), server_default="0", nullable=False
        ),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id", "bill_id"],
            ["bill.estate_id", "bill.id"],
            name=op.f("permit_period_estate_id_bill_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "parking_permit_id"],
            ["parking_permit.estate_id", "parking_permit.id"],
            name=op.f("permit_period_estate_id_parking_permit_id_fkey"),
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("permit_period_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("permit_period_pkey")),
        sa.UniqueConstraint("bill_id", name=op.f("permit_period_bill_id_key")),
    )
    op.create_index(
        op.f("permit_period_parking_permit_id_idx"),
        "permit_period",
        ["parking_permit_id"],
        unique=False,
    )
    op.create_table(
        "space_binding",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("occupancy_id", sa.BigInteger(), nullable=False),
        sa.Column("vehicle_id", sa.BigInteger(), nullable=False),
        sa.Column("created_at", sa.DateTime(timezone=True), nullable=False),
        sa.Column("created_by_id", sa.BigInteger(), nullable=True),
        sa.ForeignKeyConstraint(
            ["estate_id", "occupancy_id"],
            ["occupancy.estate_id", "occupancy.id"],
            name=op.f("space_binding_estate_id_occupancy_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id", "vehicle_id"],
            ["vehicle.estate_id", "vehicle.id"],
            name=op.f("space_binding_estate_id_vehicle_id_fkey"),
            ondelete="CASCADE",
        ),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("space_binding_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("space_binding_pkey")),
        sa.UniqueConstraint(
            "occupancy_id", "vehicle_id", name=op.f("space_binding_occupancy_id_vehicle_id_key")
        ),
    )
    op.create_index(
        op.f("space_binding_vehicle_id_idx"), "space_binding", ["vehicle_id"], unique=False
    )
    op.add_column("property", sa.Column("parking_lot_id", sa.BigInteger(), nullable=True))
    op.add_column("property", sa.Column("parking_zone", sa.Text(), nullable=True))
    op.add_column(
        "property",
        sa.Column(
            "space_type",
            sa.Enum(
                "titled",
                "rental",
                "civil_defense",
                "temporary",
                name="spacetype",
                native_enum=False,
                length=40,
            ),
            nullable=True,
        ),
    )
    op.drop_constraint(op.f("property_address_key"), "property", type_="unique")
    op.create_unique_constraint(
        "property_address_key",
        "property",
        [
            "building_id",
            "unit_id",
            "property_number",
            "property_type",
            "estate_id",
            "parking_lot_id",
            "parking_zone",
        ],
        postgresql_nulls_not_distinct=True,
    )
    op.create_index(
        "property_parking_lot_idx",
        "property",
        ["parking_lot_id"],
        unique=False,
        postgresql_where=sa.text("parking_lot_id IS NOT NULL"),
    )
    op.create_foreign_key(
        op.f("property_estate_id_parking_lot_id_fkey"),
        "property",
        "parking_lot",
        ["estate_id", "parking_lot_id"],
        ["estate_id", "id"],
    )
    op.add_column("tag_link", sa.Column("vehicle_id", sa.BigInteger(), nullable=True))
    op.create_unique_constraint(
        op.f("tag_link_vehicle_id_tag_id_key"), "tag_link", ["vehicle_id", "tag_id"]
    )
    op.create_foreign_key(
        op.f("tag_link_estate_id_vehicle_id_fkey"),
        "tag_link",
        "vehicle",
        ["estate_id", "vehicle_id"],
        ["estate_id", "id"],
        ondelete="CASCADE",
    )
    op.drop_constraint(op.f("tag_link_subject_check"), "tag_link", type_="check")
    op.create_check_constraint(
        "subject", "tag_link", "num_nonnulls(property_id, party_id, vehicle_id) = 1"
    )
