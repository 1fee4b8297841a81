"""Conversion of an audit record's `before` and `after` to Chinese text."""

import re
from collections.abc import Callable, Mapping
from dataclasses import dataclass
from datetime import datetime
from typing import Any

from jubo.audit.glossary import Glossary
from jubo.audit.schemas import FieldChange
from jubo.core.dates import convert_to_business_time
from jubo.core.models import Base

_TIME_PATTERN = re.compile(r"\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d(\.\d+)?(Z|[+-]\d\d:\d\d)")
_STORED_PATH_PATTERN = re.compile(r"/data/\d{6}/[0-9a-f]{32}(\.\w+)?")
_EMPTY_VALUES: tuple[Any, ...] = (None, "", [], {})

NameLookup = Callable[[type[Base], int], str | None]
"""Returns the name of a model's row, or None if it is unknown."""


@dataclass(frozen=True)
class ChangeFormatter:
    glossary: Glossary
    find_name: NameLookup = lambda _model, _row_id: None

    def list_changes(
        self, before: Mapping[str, Any], after: Mapping[str, Any]
    ) -> list[FieldChange]:
        """Describe each field that is not hidden and has a value on either side."""
        if not before:
            after = _omit_zero_amounts(after)
        changes = (
            FieldChange(
                label=label,
                before=self._format_value(name, before.get(name)),
                after=self._format_value(name, after.get(name)),
            )
            for name, label in self._list_fields({**after, **before})
        )
        return [change for change in changes if change.before or change.after]

    def summarize_changes(self, before: Mapping[str, Any], after: Mapping[str, Any]) -> str:
        """Describe a record on one line, for a list cell."""
        if before and after:
            return "；".join(
                f"{change.label}：{change.before or '空'} → {change.after or '空'}"
                for change in self.list_changes(before, after)
            )
        # The subject names what was added or deleted; the detail has ids and line items.
        values = {
            name: f"{len(value)} 项" if _is_object_list(value) else value
            for name, value in _omit_zero_amounts(after or before).items()
            if name not in self.glossary.referenced_models
        }
        return self._format_object(values)

    def _list_fields(
        self, values: Mapping[str, Any], outer_name: str = ""
    ) -> list[tuple[str, str]]:
        """Return the name and label of each visible field, in the glossary's order."""
        labels, order = self.glossary.field_labels, self.glossary.field_order
        names = dict.fromkeys([*(name for name in order if name in values), *values])
        fields = (
            (name, labels.get(f"{outer_name}.{name}", labels.get(name, name))) for name in names
        )
        return [(name, label) for name, label in fields if label is not None]

    def _format_value(self, name: str, value: Any) -> str | None:
        if value in _EMPTY_VALUES:
            return None
        if isinstance(value, dict):
            is_attachment = value.keys() == {"path", "name"}
            return value["name"] if is_attachment else self._format_object(value, name)
        if isinstance(value, list):
            separator = "\n" if _is_object_list(value) else "、"
            return separator.join(filter(None, (self._format_value(name, item) for item in value)))
        if isinstance(value, bool):
            return "是" if value else "否"
        return self._format_scalar(name, str(value))

    def _format_object(self, values: Mapping[str, Any], outer_name: str = "") -> str:
        fields = self._list_fields(values, outer_name)
        texts = ((label, self._format_value(name, values[name])) for name, label in fields)
        return "；".join(f"{label}：{text}" for label, text in texts if text)

    def _format_scalar(self, name: str, text: str) -> str:
        if label := self.glossary.value_labels.get(name, {}).get(text):
            return label
        if (model := self.glossary.referenced_models.get(name)) and text.isdecimal():
            return self.find_name(model, int(text)) or f"编号 {text}"
        if name.endswith(("_at", "_time")) and _TIME_PATTERN.fullmatch(text):
            return f"{convert_to_business_time(datetime.fromisoformat(text)):%Y-%m-%d %H:%M:%S}"
        return "上传的文件" if _STORED_PATH_PATTERN.fullmatch(text) else text


def _is_object_list(value: Any) -> bool:
    return isinstance(value, list) and any(isinstance(item, dict) for item in value)


def _omit_zero_amounts(values: Mapping[str, Any]) -> dict[str, Any]:
    """A receipt has a dozen amounts, most of them zero."""
    return {name: value for name, value in values.items() if value != "0.00"}
