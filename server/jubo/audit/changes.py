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
        self, before: Mapping[str, Any] | None, after: Mapping[str, Any] | None
    ) -> list[FieldChange]:
        """Describe each field that has a value on either side."""
        before, after = before or {}, after or {}
        changes = (
            FieldChange(
                label=self._get_label(name),
                before=self._format_value(name, before.get(name)),
                after=self._format_value(name, after.get(name)),
            )
            for name in {**after, **before}
        )
        return [change for change in changes if change.before or change.after]

    def _get_label(self, name: str) -> str:
        return self.glossary.field_labels.get(name, name)

    def _format_value(self, name: str, value: Any) -> str | None:
        if value in _EMPTY_VALUES:
            return None
        if isinstance(value, dict):
            return self._format_object(value)
        if isinstance(value, list):
            separator = "\n" if isinstance(value[0], dict) else "、"
            return separator.join(filter(None, (self._format_value(name, item) for item in value)))
        if isinstance(value, bool):
            return "是" if value else "否"
        return self._format_scalar(name, str(value))

    def _format_object(self, fields: Mapping[str, Any]) -> str:
        if fields.keys() == {"path", "name"}:
            return str(fields["name"])
        texts = {name: self._format_value(name, value) for name, value in fields.items()}
        return "；".join(f"{self._get_label(name)}：{text}" for name, text in texts.items() if text)

    def _format_scalar(self, name: str, text: str) -> str:
        if label := self.glossary.value_labels.get(name, {}).get(text):
            return label
        if (model := self.glossary.referenced_models.get(name)) and text.isdecimal():
            return self.find_name(model, int(text)) or f"编号 {text}"
        if name.endswith(("_at", "_time")) and _TIME_PATTERN.fullmatch(text):
            return f"{convert_to_business_time(datetime.fromisoformat(text)):%Y-%m-%d %H:%M:%S}"
        return "上传的文件" if _STORED_PATH_PATTERN.fullmatch(text) else text


def summarize_changes(changes: list[FieldChange], *, is_update: bool) -> str:
    """Join `changes` into one line, for a list cell."""
    return "；".join(
        f"{change.label}：{change.before or '空'} → {change.after or '空'}"
        if is_update
        else f"{change.label}：{change.after or change.before}"
        for change in changes
    )
