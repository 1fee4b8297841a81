"""Recognition of rows that were imported before, whatever file they came in."""

from collections import defaultdict
from collections.abc import Iterable, Mapping, Sequence
from dataclasses import dataclass
from decimal import Decimal
from operator import eq
from typing import Any, NamedTuple, TypeVar

from pydantic_core import to_json
from sqlalchemy import ARRAY, Select, Text, any_, literal, select

from jubo.core.bulk import copy_rows
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.payments.imports.models import ImportedDocument
from jubo.spreadsheets.import_types import ImportRow, ImportScope, ImportSummary
from jubo.spreadsheets.models import ImportBatch, ImportStatus

SEPARATION_HINT = "如果确实是另一笔，请在「笔次」列填 2（第三笔填 3）"


class Fingerprint(NamedTuple):
    key: str
    details: Mapping[str, str]
    """The optional cells that were filled. One tells two rows apart only if both have it."""

    @classmethod
    def from_values(cls, *key_parts: object, **details: object) -> "Fingerprint":
        filled_details = {name: str(value) for name, value in details.items() if value is not None}
        return cls("|".join(map(str, key_parts)), filled_details)

    def is_compatible_with(self, other: "Fingerprint") -> bool:
        names = self.details.keys() & other.details.keys()
        return self.key == other.key and all(self.details[x] == other.details[x] for x in names)


class StoredRow(NamedTuple):
    fingerprint: Fingerprint
    description: str
    """Names the document for the user: 收据 00000012."""


@dataclass(eq=False)
class Entry:
    """A row whose subject was found."""

    row: ImportRow[Any]
    fingerprint: Fingerprint


EntryT = TypeVar("EntryT", bound=Entry)


def select_documents(
    scope: EstateScope, fingerprints: Iterable[Fingerprint]
) -> Select[str, dict[str, Any]]:
    """Select the stored fingerprints with the same keys, except those of reversed batches."""
    keys = literal([fingerprint.key for fingerprint in fingerprints], ARRAY(Text))
    return (
        select(ImportedDocument.row_key, ImportedDocument.row_details)
        .join_from(
            ImportedDocument, ImportBatch, ImportBatch.id == ImportedDocument.import_batch_id
        )
        .where(scope.owns(ImportedDocument), ImportedDocument.row_key == any_(keys))
        .where(ImportBatch.status != ImportStatus.REVERSED)
        .order_by(ImportedDocument.id)
    )


def store_documents(
    scope: ImportScope, column_name: str, fingerprints: Mapping[int, Fingerprint]
) -> None:
    """`fingerprints` is keyed by the id that goes into `column_name`."""
    copy_rows(
        scope,
        ImportedDocument,
        ("import_batch_id", column_name, "row_key", "row_details"),
        [
            (scope.import_batch_id, document_id, key, to_json(details).decode())
            for document_id, (key, details) in fingerprints.items()
        ],
    )


def reject_duplicates(entries: Iterable[EntryT]) -> list[EntryT]:
    """Reject each row that cannot be told from an earlier one of the file; return the others."""
    groups: dict[str, list[EntryT]] = defaultdict(list)
    distinct_entries = []
    for entry in entries:
        group = groups[entry.fingerprint.key]
        twins = (
            other for other in group if other.fingerprint.is_compatible_with(entry.fingerprint)
        )
        if twin := next(twins, None):
            entry.row.reject(f"与{twin.row.location}重复；{SEPARATION_HINT}")
        else:
            group.append(entry)
            distinct_entries.append(entry)
    return distinct_entries


def match_stored_rows(
    entries: Sequence[EntryT], stored_rows: Iterable[StoredRow]
) -> dict[EntryT, str]:
    """Return the description of the stored row that each entry repeats. A row matches only once."""
    unmatched_rows = defaultdict(list)
    for stored_row in stored_rows:
        unmatched_rows[stored_row.fingerprint.key].append(stored_row)
    matches: dict[EntryT, str] = {}
    for is_match in (eq, Fingerprint.is_compatible_with):
        for entry in entries:
            candidates = [] if entry in matches else unmatched_rows[entry.fingerprint.key]
            found = (row for row in candidates if is_match(row.fingerprint, entry.fingerprint))
            if match := next(found, None):
                candidates.remove(match)
                matches[entry] = match.description
    return matches


def summarize_entries(
    stored_entries: Sequence[Entry], repeats: Mapping[EntryT, str], verb: str
) -> ImportSummary:
    """Name each row that was left out, so that a separate but equal one is not lost unnoticed."""
    warnings = [
        f"{entry.row.location}与{text}相同，没有再次{verb}" for entry, text in repeats.items()
    ]
    if repeats:
        total = f"{len(repeats)} 行（合计 {_sum_amounts(repeats):,.2f} 元）"
        warnings.insert(
            0, f"有 {total}此前已经登记，已跳过。其中某一行{SEPARATION_HINT}，再导入一次"
        )
    return ImportSummary(
        created_count=len(stored_entries),
        unchanged_count=len(repeats),
        total_amount=_sum_amounts(stored_entries),
        warnings=warnings,
    )


def _sum_amounts(entries: Iterable[Entry]) -> Decimal:
    return sum((entry.row.record.amount for entry in entries), ZERO)
