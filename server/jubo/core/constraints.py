"""Translation of constraint violations into refusals."""

import psycopg
from sqlalchemy import Constraint, Index

from jubo.core.errors import ConflictError
from jubo.core.models import Base


def translate_violation(error: BaseException | None) -> ConflictError | None:
    """Return the refusal for a driver `error`, or None if the error indicates a defect."""
    if not isinstance(error, psycopg.IntegrityError):
        return None
    table = Base.metadata.tables.get(error.diag.table_name or "")
    if table is None:
        return None
    message = f"constraint {error.diag.constraint_name} on {table.name} was violated"
    constraints: list[Constraint | Index] = [*table.constraints, *table.indexes]
    for constraint in constraints:
        if constraint.name == error.diag.constraint_name and "user_message" in constraint.info:
            return ConflictError(
                message,
                user_message=constraint.info["user_message"],
                field=constraint.info["field"],
            )
    if isinstance(error, psycopg.errors.ForeignKeyViolation):
        return ConflictError(message, user_message="所选的数据不存在或已被删除，请刷新后重试")
    return None


def describe_referencing_table(error: BaseException | None) -> str | None:
    """Return the display name of the table whose foreign key blocked a DELETE."""
    if not isinstance(error, psycopg.errors.ForeignKeyViolation):
        return None
    for mapper in Base.registry.mappers:
        if mapper.local_table.description == error.diag.table_name:
            return str(mapper.class_.display_name)
    return None
