"""The Chinese names of the fields and codes that audit records hold.

Most come from declarations that exist anyway: the `title`s of request fields, and the
`display_name` of the model that an id refers to. A domain supplies the rest in `audit_labels.py`.
"""

import functools
from collections.abc import Iterator, Mapping
from dataclasses import dataclass, field
from typing import Any

from pydantic import BaseModel

from jubo.core.inputs import ObjectInput
from jubo.core.models import Base
from jubo.core.registry import Registry


@dataclass(frozen=True)
class AuditLabels:
    model: type[Base] | None = None
    """The model whose records the labels are for. None applies them to every record."""
    fields: Mapping[str, str] = field(default_factory=dict)
    """Labels by field name, for fields that no request has."""
    values: Mapping[str, Mapping[Any, str]] = field(default_factory=dict)
    """By field name, the label of each code."""


@dataclass(frozen=True)
class Glossary:
    """The labels for the records of one model."""

    field_labels: Mapping[str, str]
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

    field_labels = {name: item.display_name for name, item in referenced_models.items()}
    forms = sorted(_list_subclasses(ObjectInput), key=lambda form: form.__name__, reverse=True)
    for proximity in range(3):
        for form in forms:
            if _rate_proximity(form, model) == proximity:
                field_labels |= {
                    name: info.title for name, info in form.model_fields.items() if info.title
                }
        for labels in {0: shared_labels, 2: own_labels}.get(proximity, []):
            field_labels |= labels.fields

    value_labels: dict[str, dict[str, str]] = {}
    for labels in (*shared_labels, *own_labels):
        for name, codes in labels.values.items():
            value_labels.setdefault(name, {}).update({str(code): codes[code] for code in codes})
    return Glossary(field_labels, value_labels, referenced_models)


def _rate_proximity(form: type[BaseModel], model: type[Base] | None) -> int:
    """Return 2 for a form named after `model`, 1 for another of its package, and otherwise 0."""
    if model is None or form.__module__.split(".")[:2] != model.__module__.split(".")[:2]:
        return 0
    return 2 if form.__name__.startswith(model.__name__) else 1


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
