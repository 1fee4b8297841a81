"""Saving of a settings table, which has at most one row for each estate."""

from collections.abc import Mapping
from typing import Any

from jubo.audit.service import add_audited, update_audited
from jubo.core.errors import StaleVersionError
from jubo.core.models import EditableColumns, EstateEntity
from jubo.core.scope import EstateScope


def save_settings_row(
    scope: EstateScope, model: type[EstateEntity], values: Mapping[str, Any], version: int
) -> None:
    """`version` is 0 for an estate that still has the defaults."""
    stored = scope.session.scalar(scope.select(model).with_for_update(key_share=True))
    if isinstance(stored, EditableColumns):
        stored.check_version(version)
        update_audited(scope, stored, model.display_name, values)
    elif version == 0:
        add_audited(scope, model(**values), model.display_name)
    else:
        raise StaleVersionError(f"{model.__name__} has version 0, expected {version}")
