"""The import history, and the reversal of an import as a batch."""

from collections.abc import Sequence
from typing import Any

from sqlalchemy import and_, case, func, select

from jubo.audit.service import record_audit
from jubo.auth.models import User
from jubo.auth.permissions import check_permission
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, InvalidInputError
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.spreadsheets.import_types import (
    ImportRow,
    ImportScope,
    ImportSummary,
    ImportType,
    RecordT,
)
from jubo.spreadsheets.models import ImportBatch, ImportStatus
from jubo.spreadsheets.schemas import ImportBatchFilters, ImportBatchRow


def get_import_type(scope: EstateScope, name: str) -> ImportType[Any]:
    for import_type in scope.context.registry.get_all(ImportType):
        if import_type.name == name:
            return import_type
    raise InvalidInputError({"import_type": "不是可选的值"}, user_message="没有这种导入类型")


def get_permitted_import_type(scope: EstateScope, name: str) -> ImportType[Any]:
    import_type = get_import_type(scope, name)
    check_permission(scope.actor, import_type.permission)
    return import_type


def list_permitted_import_types(scope: EstateScope) -> list[ImportType[Any]]:
    import_types = scope.context.registry.get_all(ImportType)
    return [item for item in import_types if item.permission.is_held_by(scope.actor)]


def lock_imports(scope: EstateScope) -> None:
    """Two imports into one estate would each create the owners that both files name."""
    scope.session.execute(
        select(func.pg_advisory_xact_lock(func.hashtext(f"import:{scope.estate_id}")))
    )


def add_batch(
    scope: EstateScope, import_type: ImportType[Any], file_name: str, **values: Any
) -> ImportBatch:
    return scope.add(
        ImportBatch(
            import_type=import_type.name, title=import_type.title, file_name=file_name, **values
        )
    )


def apply_batch(
    scope: EstateScope,
    import_type: ImportType[RecordT],
    file_name: str,
    rows: Sequence[ImportRow[RecordT]],
) -> ImportSummary:
    """Store `rows` with a history record. The caller rolls back if a row was rejected."""
    batch = add_batch(scope, import_type, file_name, status=ImportStatus.SUCCEEDED)
    summary = import_type.apply_rows(_create_import_scope(scope, batch), rows)
    batch.created_count = summary.created_count
    batch.changed_count = summary.changed_count
    batch.unchanged_count = summary.unchanged_count
    batch.total_amount = summary.total_amount
    scope.session.flush()
    return summary


def reverse_batch(scope: EstateScope, batch_id: int, reason: str) -> None:
    lock_imports(scope)
    batch = scope.lock(ImportBatch, batch_id)
    import_type = get_permitted_import_type(scope, batch.import_type)
    if import_type.reverse_batch is None or batch.status != ImportStatus.SUCCEEDED:
        raise ConflictError(
            f"import batch {batch.id} of type {batch.import_type} with status {batch.status}"
            " is not reversible",
            user_message="这次导入已经撤销，或者不能撤销",
        )
    import_type.reverse_batch(_create_import_scope(scope, batch), reason)
    batch.status = ImportStatus.REVERSED
    batch.reason = reason
    batch.reversed_at = get_current_time()
    details = {"reason": reason, "total_amount": batch.total_amount}
    record_audit(scope, f"撤销导入{batch.title}", batch.file_name, entity=batch, after=details)


def build_batch_query(scope: EstateScope, filters: ImportBatchFilters) -> ListQuery[ImportBatchRow]:
    """List the imports of the types that the actor may import."""
    import_types = list_permitted_import_types(scope)
    conditions = [
        scope.owns(ImportBatch),
        ImportBatch.import_type.in_(item.name for item in import_types),
        *match_values(
            {ImportBatch.import_type: filters.import_type, ImportBatch.status: filters.status}
        ),
    ]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, ImportBatch.file_name))
    is_reversible = and_(
        ImportBatch.import_type.in_(item.name for item in import_types if item.reverse_batch),
        ImportBatch.status == ImportStatus.SUCCEEDED,
        ImportBatch.created_count + ImportBatch.changed_count > 0,
    )
    is_own = ImportBatch.created_by_id == scope.user_id
    rows = select(
        ImportBatch.id,
        ImportBatch.created_at,
        User.nickname.label("creator_name"),
        ImportBatch.title,
        ImportBatch.file_name,
        ImportBatch.status,
        ImportBatch.created_count,
        ImportBatch.changed_count,
        ImportBatch.unchanged_count,
        ImportBatch.total_amount,
        ImportBatch.reason,
        case((is_own, ImportBatch.error_file_path)).label("error_file_path"),
        is_reversible.label("is_reversible"),
    ).outerjoin_from(ImportBatch, User, User.id == ImportBatch.created_by_id)
    return ListQuery(
        row_type=ImportBatchRow,
        rows=rows,
        key=ImportBatch.id,
        conditions=conditions,
        default_order=(ImportBatch.id.desc(),),
        sort_columns={"created_at": ImportBatch.created_at},
    )


def _create_import_scope(scope: EstateScope, batch: ImportBatch) -> ImportScope:
    return ImportScope(scope.context, scope.session, scope.actor, scope.estate_id, batch.id)
