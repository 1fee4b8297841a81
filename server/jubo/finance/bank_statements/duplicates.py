"""Recognition of the lines that an overlapping statement has already added."""

from collections import defaultdict
from collections.abc import Sequence
from datetime import date
from decimal import Decimal

from jubo.finance.bank_statements.schemas import StatementLine

_IDENTITY_FIELDS = ("reference", "time_of_day", "balance", "payer_name")


def remove_known_lines(
    lines: Sequence[StatementLine], known_lines: Sequence[StatementLine]
) -> list[StatementLine]:
    """Each known line cancels at most one of `lines`, so identical transfers are all kept.

    A value that only one of two lines has does not tell them apart: the mapping may have changed.
    """
    known_counts: dict[object, dict[tuple[object, ...], int]] = defaultdict(dict)
    for line in known_lines:
        counts, identity = known_counts[_get_group(line)], _get_identity(line)
        counts[identity] = counts.get(identity, 0) + 1
    inexact_lines = [
        x for x in lines if not _take_identity(known_counts[_get_group(x)], _get_identity(x))
    ]
    new_lines = []
    for line in inexact_lines:
        counts, identity = known_counts[_get_group(line)], _get_identity(line)
        known = next((other for other in counts if _is_compatible(identity, other)), identity)
        if not _take_identity(counts, known):
            new_lines.append(line)
    return new_lines


def _get_group(line: StatementLine) -> tuple[date, Decimal]:
    return line.business_date, line.amount + (line.stated_fee or 0)


def _get_identity(line: StatementLine) -> tuple[object, ...]:
    return tuple(getattr(line, name) for name in _IDENTITY_FIELDS)


def _is_compatible(first: Sequence[object], second: Sequence[object]) -> bool:
    return all(x is None or y is None or x == y for x, y in zip(first, second, strict=True))


def _take_identity(counts: dict[tuple[object, ...], int], identity: tuple[object, ...]) -> bool:
    count = counts.pop(identity, 0)
    if count > 1:
        counts[identity] = count - 1
    return count > 0
