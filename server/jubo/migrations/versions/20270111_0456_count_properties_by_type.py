"""Count properties by type"""

import sqlalchemy as sa
from alembic import op

revision = "5c1f7a9d3e42"
down_revision = "eb13101b6334"


def upgrade() -> None:
    op.create_table(
        "property_count_change",
        sa.Column("id", sa.BigInteger(), sa.Identity(always=False), nullable=False),
        sa.Column("estate_id", sa.BigInteger(), nullable=False),
        sa.Column("property_type", sa.SmallInteger(), nullable=False),
        sa.Column("difference", sa.BigInteger(), nullable=False),
        sa.ForeignKeyConstraint(
            ["estate_id"], ["estate.id"], name=op.f("property_count_change_estate_id_fkey")
        ),
        sa.PrimaryKeyConstraint("id", name=op.f("property_count_change_pkey")),
    )
    op.create_index(
        op.f("property_count_change_estate_id_property_type_idx"),
        "property_count_change",
        ["estate_id", "property_type"],
    )
    op.execute(
        """
        CREATE FUNCTION record_property_count() RETURNS trigger LANGUAGE plpgsql AS $$
        BEGIN
            IF TG_OP = 'UPDATE' THEN
                INSERT INTO property_count_change (estate_id, property_type, difference)
                VALUES (OLD.estate_id, OLD.property_type, -1), (NEW.estate_id, NEW.property_type, 1);
            ELSE
                INSERT INTO property_count_change (estate_id, property_type, difference)
                SELECT estate_id, property_type, CASE TG_OP WHEN 'INSERT' THEN count(*) ELSE -count(*) END
                FROM changed_rows GROUP BY estate_id, property_type;
            END IF;
            RETURN NULL;
        END $$;

        CREATE TRIGGER property_count_insert AFTER INSERT ON property
        REFERENCING NEW TABLE AS changed_rows
        FOR EACH STATEMENT EXECUTE FUNCTION record_property_count();

        CREATE TRIGGER property_count_delete AFTER DELETE ON property
        REFERENCING OLD TABLE AS changed_rows
        FOR EACH STATEMENT EXECUTE FUNCTION record_property_count();

        CREATE TRIGGER property_count_update AFTER UPDATE OF property_type ON property
        FOR EACH ROW EXECUTE FUNCTION record_property_count();

        INSERT INTO property_count_change (estate_id, property_type, difference)
        SELECT estate_id, property_type, count(*) FROM property GROUP BY estate_id, property_type;
        """
    )
