"""Consecutive numbers for rows that staff name by number."""

from sqlalchemy import func, select
from sqlalchemy.orm import InstrumentedAttribute

from jubo.core.scope import EstateScope


def allocate_numbers(
    scope: EstateScope,
    column: InstrumentedAttribute[str],
    prefix: str,
    *,
    digit_count: int,
    count: int = 1,
) -> list[str]:
    """Return the `count` numbers after the estate's highest one with `prefix` in `column`.

    The lock on the series lasts until the transaction ends. `column` must have the C collation.
    """
    if count == 0:
        return []
    lock_name = f"{column}:{scope.estate_id}"
    scope.session.execute(select(func.pg_advisory_xact_lock(func.hashtext(lock_name))))
    last_number = scope.session.scalar(
        select(column)
        .where(
            column.class_.estate_id == scope.estate_id,
            column >= prefix + "0" * digit_count,
            column <= prefix + "9" * digit_count,
            column.regexp_match(f"^{prefix}[0-9]{{{digit_count}}}$"),
        )
        .order_by(column.desc())
        .limit(1)
    )
    start = int(last_number.removeprefix(prefix)) + 1 if last_number else 1
    return [f"{prefix}{serial:0{digit_count}d}" for serial in range(start, start + count)]
