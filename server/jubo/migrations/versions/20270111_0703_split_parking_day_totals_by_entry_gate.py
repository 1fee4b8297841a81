"""Split parking day totals by entry gate"""

import sqlalchemy as sa
from alembic import op

revision = "7be41c09d5a3"
down_revision = "31d4f3615758"

ADD_TOTALS = """
    INSERT INTO parking_day_total AS total (
        estate_id, parking_lot_id, day, category, entry_gate_id,
        session_count, fee_amount, paid_amount
    )
    SELECT estate_id, parking_lot_id, (started_at AT TIME ZONE 'Asia/Shanghai')::date, category,
        coalesce(entry_gate_id, 0), sum(sign), sum(sign * fee_amount), sum(sign * paid_amount)
    FROM ({signed_rows}) AS signed_row
    GROUP BY 1, 2, 3, 4, 5
    HAVING (sum(sign), sum(sign * fee_amount), sum(sign * paid_amount)) <> (0, 0, 0)
    ON CONFLICT (parking_lot_id, day, category, entry_gate_id) DO UPDATE SET
        session_count = total.session_count + excluded.session_count,
        fee_amount = total.fee_amount + excluded.fee_amount,
        paid_amount = total.paid_amount + excluded.paid_amount;
"""
NEW_ROWS = "SELECT 1 AS sign, * FROM new_rows"
OLD_ROWS = "SELECT -1 AS sign, * FROM old_rows"
TRIGGERS = {
    "insert": ("NEW TABLE AS new_rows", NEW_ROWS),
    "delete": ("OLD TABLE AS old_rows", OLD_ROWS),
    "update": ("NEW TABLE AS new_rows OLD TABLE AS old_rows", f"{NEW_ROWS} UNION ALL {OLD_ROWS}"),
}


def upgrade() -> None:
    op.execute("DROP FUNCTION add_parking_day_totals CASCADE; TRUNCATE parking_day_total")
    op.add_column("parking_day_total", sa.Column("entry_gate_id", sa.BigInteger(), nullable=False))
    op.drop_constraint(op.f("parking_day_total_pkey"), "parking_day_total")
    op.create_primary_key(
        op.f("parking_day_total_pkey"),
        "parking_day_total",
        ["parking_lot_id", "day", "category", "entry_gate_id"],
    )
    op.execute(ADD_TOTALS.format(signed_rows="SELECT 1 AS sign, * FROM parking_session"))
    for operation, (transition_tables, signed_rows) in TRIGGERS.items():
        op.execute(
            f"""
            CREATE FUNCTION total_parking_{operation}() RETURNS trigger LANGUAGE plpgsql AS $$
            BEGIN
                {ADD_TOTALS.format(signed_rows=signed_rows)}
                RETURN NULL;
            END $$;

            CREATE TRIGGER parking_day_total_{operation} AFTER {operation} ON parking_session
            REFERENCING {transition_tables}
            FOR EACH STATEMENT EXECUTE FUNCTION total_parking_{operation}();
            """
        )
