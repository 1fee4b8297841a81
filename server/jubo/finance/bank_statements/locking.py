"""The locks of statement work. They come before those of billing items, parties and bills."""

from sqlalchemy import func, select

from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.finance.bank_statements.models import LINE_STATUS_LABELS, BankLine, BankLineStatus


def lock_statements(scope: EstateScope) -> None:
    """Serialize the estate's imports and matches."""
    key = func.hashtextextended(f"{BankLine.__tablename__}:{scope.estate_id}", 0)
    scope.session.execute(select(func.pg_advisory_xact_lock(key)))


def lock_line(scope: EstateScope, line_id: int, *expected_statuses: BankLineStatus) -> BankLine:
    lock_statements(scope)
    line = scope.lock(BankLine, line_id)
    check_status(line, *expected_statuses)
    return line


def check_status(line: BankLine, *expected_statuses: BankLineStatus) -> None:
    if line.status not in expected_statuses:
        raise ConflictError(
            f"bank_line {line.id} has status {line.status}, expected one of {expected_statuses}",
            user_message=f"这笔流水现在是「{LINE_STATUS_LABELS[line.status]}」，不能这样处理，请刷新后核对",
        )
