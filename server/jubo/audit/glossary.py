"""The Chinese names of the fields and codes that audit records hold.

Most come from declarations that exist anyway: the `title`s of request fields, and the
`display_name` of the model that an id refers to. A domain supplies the rest in `audit_labels.py`.
"""

import functools
from collections import defaultdict
from collections.abc import Iterator, Mapping, Sequence
from dataclasses import dataclass, field
from enum import Enum, auto
from typing import Any

from pydantic import BaseModel
from sqlalchemy import SQLColumnExpression

from jubo.core.inputs import ObjectInput
from jubo.core.models import Base
from jubo.core.registry import Registry

NAME_COLUMNS = ("full_name", "name", "nickname", "receipt_number", "title")


class _Proximity(Enum):
    """How closely a request model is related to a database model."""

    OTHER_PACKAGE = auto()
    SAME_PACKAGE = auto()
    SAME_NAME = auto()


@dataclass(frozen=True)
class AuditLabels:
    model: type[Base] | None = None
    """The model whose records the labels are for. None applies them to every record."""
    fields: Mapping[str, str | None] = field(default_factory=dict)
    """Labels by field name, or by `outer.inner` for a nested field. None hides the field."""
    values: Mapping[str, Mapping[Any, str]] = field(default_factory=dict)
    """By field name, the label of each code."""
    row_name: SQLColumnExpression[str] | None = None
    """What to show for an id of `model`, if it has none of `NAME_COLUMNS`."""


@dataclass(frozen=True)
class Glossary:
    """The labels for the records of one model."""

    field_labels: Mapping[str, str | None]
    field_order: Sequence[str]
    """The model's columns, then its declared labels. JSONB does not keep the order of keys."""
    value_labels: Mapping[str, Mapping[str, str]]
    referenced_models: Mapping[str, type[Base]]
    """By field name, the model whose ids the field holds."""


@functools.cache
def build_glossary(registry: Registry, table_name: str | None) -> Glossary:
    """Merge the sources of labels; one that is closer to the table's model overrides the others."""
    models = {mapper.class_.__tablename__: mapper.class_ for mapper in Base.registry.mappers}
    model = models.get(table_name)
    referenced_models = _find_referenced_models(models, model)
    shared_labels = [item for item in registry.get_all(AuditLabels) if item.model is None]
    own_labels = [item for item in registry.get_all(AuditLabels) if model and item.model is model]

    field_labels: dict[str, str | None] = {
        **_collect_titles(model, _Proximity.OTHER_PACKAGE),
        **{name: item.display_name for name, item in referenced_models.items()},
        **{name: label for item in shared_labels for name, label in item.fields.items()},
        **_collect_titles(model, _Proximity.SAME_PACKAGE),
        **_collect_titles(model, _Proximity.SAME_NAME),
        **{name: label for item in own_labels for name, label in item.fields.items()},
    }
    value_labels: dict[str, dict[str, str]] = {}
    for labels in (*shared_labels, *own_labels):
        for name, codes in labels.values.items():
            value_labels.setdefault(name, {}).update({str(code): codes[code] for code in codes})
    column_names = model.__table__.c.keys() if model else []
    field_order = [*column_names, *(name for item in own_labels for name in item.fields)]
    return Glossary(field_labels, field_order, value_labels, referenced_models)


def find_row_name(registry: Registry, model: type[Base]) -> SQLColumnExpression[str] | None:
    """Return the expression that names a row of `model`, or None if there is none."""
    for labels in registry.get_all(AuditLabels):
        if labels.model is model and labels.row_name is not None:
            return labels.row_name
    columns = model.__table__.c
    return next((columns[name] for name in NAME_COLUMNS if name in columns), None)


def _collect_titles(model: type[Base] | None, proximity: _Proximity) -> dict[str, str]:
    """Return the titles that the forms agree on: `amount` is 充值金额 in one, 金额 in another."""
    titles: dict[str, set[str]] = defaultdict(set)
    for form in _list_subclasses(ObjectInput):
        if _get_proximity(form, model) == proximity:
            for name, info in form.model_fields.items():
                titles[name] |= {info.title} if info.title else set()
    return {name: options.pop() for name, options in titles.items() if len(options) == 1}


def _get_proximity(form: type[BaseModel], model: type[Base] | None) -> _Proximity:
    if model is None or form.__module__.split(".")[:2] != model.__module__.split(".")[:2]:
        return _Proximity.OTHER_PACKAGE
    has_same_name = form.__name__.startswith(model.__name__)
    return _Proximity.SAME_NAME if has_same_name else _Proximity.SAME_PACKAGE


def _find_referenced_models(
    models: Mapping[str, type[Base]], model: type[Base] | None
) -> dict[str, type[Base]]:
    references = {f"{name}_{end}": item for name, item in models.items() for end in ("id", "ids")}
    for foreign_key in model.__table__.foreign_keys if model else ():
        if foreign_key.column.name == "id":
            references[foreign_key.parent.name] = models[foreign_key.column.table.name]
    return references


def _list_subclasses(base: type[BaseModel]) -> Iterator[type[BaseModel]]:
    for subclass in base.__subclasses__():
        yield subclass
        yield from _list_subclasses(subclass)
