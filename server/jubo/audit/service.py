"""Writing of audit records: one for each write, and one for each bulk operation."""

import re
from collections.abc import Mapping
from typing import Any

from pydantic_core import to_jsonable_python

from jubo.audit.models import AuditRecord
from jubo.core.identifiers import mask_id_number
from jubo.core.models import EditableColumns, Entity
from jubo.core.scope import EstateScope, Scope

_OMITTED_COLUMNS = frozenset(
    {"id", "estate_id", "created_at", "created_by_id", "updated_at", "updated_by_id", "version"}
)
_OMITTED_SUFFIXES = ("_hash", "sort_key")
_EMBEDDED_ID_NUMBER = re.compile(r"(?<![0-9A-Za-z])[0-9]{6}(19|20)[0-9]{9}[0-9Xx](?![0-9A-Za-z])")


def record_audit(
    scope: Scope,
    action: str,
    subject: str,
    *,
    entity: Entity | None = None,
    before: Mapping[str, Any] | None = None,
    after: Mapping[str, Any] | None = None,
) -> None:
    scope.add(
        AuditRecord(
            estate_id=scope.estate_id if isinstance(scope, EstateScope) else None,
            actor_name=scope.actor.name,
            action=action,
            subject=_mask_id_numbers(subject),
            entity_type=entity.__tablename__ if entity else None,
            entity_id=entity.id if entity else None,
            before=_redact_values(before),
            after=_redact_values(after),
        )
    )


def add_audited(scope: Scope, entity: Entity, subject: str) -> None:
    """Insert `entity` and record it."""
    scope.add(entity)
    action = f"新增{entity.display_name}"
    record_audit(scope, action, subject, entity=entity, after=_read_columns(entity))


def update_audited(
    scope: Scope,
    entity: Entity,
    subject: str,
    values: Mapping[str, Any],
    *,
    action: str | None = None,
) -> None:
    """Write `values` to `entity`, and record the ones that changed."""
    assert isinstance(entity, EditableColumns)
    changes = {name: value for name, value in values.items() if getattr(entity, name) != value}
    before = {name: getattr(entity, name) for name in changes}
    scope.update(entity, changes)
    action = action or f"修改{entity.display_name}"
    record_audit(scope, action, subject, entity=entity, before=before, after=changes)


def record_changes(
    scope: Scope,
    entity: Entity,
    subject: str,
    before: Mapping[str, Any],
    after: Mapping[str, Any],
) -> None:
    """Record the values that differ between two descriptions of `entity` with the same keys."""
    names = [name for name in after if before[name] != after[name]]
    record_audit(
        scope,
        f"修改{entity.display_name}",
        subject,
        entity=entity,
        before={name: before[name] for name in names},
        after={name: after[name] for name in names},
    )


def delete_audited(scope: Scope, entity: Entity, subject: str) -> None:
    """Delete `entity` and record its last state."""
    action = f"删除{entity.display_name}"
    record_audit(scope, action, subject, entity=entity, before=_read_columns(entity))
    scope.delete(entity)


def _read_columns(entity: Entity) -> dict[str, Any]:
    return {column.key: getattr(entity, column.key) for column in entity.__mapper__.column_attrs}


def _redact_values(values: Mapping[str, Any] | None) -> dict[str, Any] | None:
    """Drop bookkeeping columns and secrets, and mask ID numbers."""
    if values is None:
        return None
    return {
        name: mask_id_number(value)
        if name == "id_number" and value
        else _mask_id_numbers(to_jsonable_python(value))
        for name, value in values.items()
        if name not in _OMITTED_COLUMNS and not name.endswith(_OMITTED_SUFFIXES)
    }


def _mask_id_numbers(value: Any) -> Any:
    """Mask the ID numbers anywhere in a JSON value, such as in a remark or a search keyword."""
    if isinstance(value, str):
        return _EMBEDDED_ID_NUMBER.sub(lambda match: mask_id_number(match[0]), value)
    if isinstance(value, dict):
        return {name: _mask_id_numbers(item) for name, item in value.items()}
    return list(map(_mask_id_numbers, value)) if isinstance(value, list) else value
