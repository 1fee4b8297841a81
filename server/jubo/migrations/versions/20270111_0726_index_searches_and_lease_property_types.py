"""Index keyword searches, and store the property types of a lease"""

import sqlalchemy as sa
from alembic import op
from sqlalchemy.dialects import postgresql

revision = "cccce9e78be6"
down_revision = "0aaa593bbdfa"


def upgrade() -> None:
    op.create_index(
        "asset_search_idx",
        "asset",
        ["search_text"],
        unique=False,
        postgresql_using="gin",
        postgresql_ops={"search_text": "gin_trgm_ops"},
    )
    op.create_index(
        "door_event_search_idx",
        "door_event",
        ["person_name", "card_number"],
        unique=False,
        postgresql_using="gin",
        postgresql_ops={"person_name": "gin_trgm_ops", "card_number": "gin_trgm_ops"},
    )
    op.create_index(
        "lease_number_search_idx",
        "lease",
        ["lease_number"],
        unique=False,
        postgresql_using="gin",
        postgresql_ops={"lease_number": "gin_trgm_ops"},
    )
    op.create_index(
        "work_order_search_idx",
        "work_order",
        ["search_text"],
        unique=False,
        postgresql_using="gin",
        postgresql_ops={"search_text": "gin_trgm_ops"},
    )
    op.add_column(
        "lease",
        sa.Column(
            "property_types",
            postgresql.ARRAY(sa.SmallInteger()),
            server_default="{}",
            nullable=False,
        ),
    )
    op.execute(
        """
        UPDATE lease SET property_types = ARRAY(
            SELECT DISTINCT property_type
            FROM lease_property JOIN property ON property.id = property_id
            WHERE lease_id = lease.id
            ORDER BY property_type
        )
        """
    )
    op.create_index(
        "lease_list_idx",
        "lease",
        ["estate_id", "id"],
        postgresql_include=["deposit_amount", "property_types"],
    )
