"""What a domain declares to accept a spreadsheet."""

from collections.abc import Callable, Iterator, Mapping, Sequence
from contextlib import contextmanager
from dataclasses import dataclass, field
from decimal import Decimal
from typing import Any, Generic, TypeVar

from jubo.auth.permissions import Permission
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.spreadsheets.sheets import CellValue

RecordT = TypeVar("RecordT")


@dataclass(frozen=True)
class ImportColumn:
    field_name: str
    header: str
    parse: Callable[[CellValue], Any]
    example: str
    synonyms: Sequence[str] = ()
    is_required: bool = False
    is_identifier: bool = False
    """Formatted as text in the template, so that Excel keeps every digit."""
    choices: Sequence[str] = ()
    """The template's dropdown list."""


@dataclass(slots=True)
class ImportRow(Generic[RecordT]):
    record: RecordT
    location: str
    """The row's position in the user's words: 第7行."""
    errors: list[str]

    def reject(self, reason: str) -> None:
        self.errors.append(reason)

    @contextmanager
    def reject_on_refusal(self) -> Iterator[None]:
        """End the block at a `RefusalError`, and make its message the row's failure."""
        try:
            yield
        except RefusalError as error:
            self.reject(error.user_message)


@dataclass
class ImportSummary:
    created_count: int = 0
    changed_count: int = 0
    unchanged_count: int = 0
    total_amount: Decimal | None = None
    control_total: str | None = None
    """A total that is not money, in the user's words: 水表用量 1,234 吨."""
    warnings: list[str] = field(default_factory=list)
    """Doubtful values that were stored all the same, each with its row."""
    before: dict[str, Any] = field(default_factory=dict)
    """For the audit record: the old values of the changed rows, by row name."""
    after: dict[str, Any] = field(default_factory=dict)


@dataclass(frozen=True)
class ImportScope(EstateScope):
    import_batch_id: int
    """The `ImportBatch` that is being stored or reversed."""


@dataclass(frozen=True)
class ImportType(Generic[RecordT]):
    name: str
    title: str
    permission: Permission
    columns: Sequence[ImportColumn]
    record_type: Callable[..., RecordT]
    """Takes one keyword for each non-empty cell, named by `ImportColumn.field_name`."""
    apply_rows: Callable[[ImportScope, Sequence[ImportRow[RecordT]]], ImportSummary]
    """Stores the rows or rejects some. Its writes are undone after a rejection or a check."""
    target_route_name: str
    target_query: Mapping[str, str] = field(default_factory=dict)
    reverse_batch: Callable[[ImportScope, str], None] | None = None
    """Takes the user's reason. Undoes everything that the batch stored, or refuses."""
