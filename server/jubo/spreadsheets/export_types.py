"""What a domain declares to export one of its lists."""

from collections.abc import Callable, Sequence
from dataclasses import dataclass
from enum import Enum
from typing import Any, Generic, TypeVar

from jubo.auth.permissions import Permission
from jubo.core.lists import ListParameters, ListQuery
from jubo.core.scope import EstateScope
from jubo.spreadsheets.writer import TEXT_FORMAT

FiltersT = TypeVar("FiltersT", bound=ListParameters)


class CellFormat(Enum):
    GENERAL = None
    IDENTIFIER = TEXT_FORMAT
    AMOUNT = "#,##0.00"
    DATE = "yyyy-mm-dd"
    TIME = "yyyy-mm-dd hh:mm:ss"


@dataclass(frozen=True)
class ExportColumn:
    field_name: str
    """A field of the list's row type. The app's column of that name decides its visibility."""
    header: str
    cell_format: CellFormat = CellFormat.GENERAL
    width: int = 14
    convert: Callable[[Any], Any] | None = None
    """Maps a value that is not None to the cell's value, such as a code to its label."""
    is_required: bool = False
    """Exported even when hidden, because the file could not be imported without it."""


@dataclass(frozen=True)
class ExportType(Generic[FiltersT]):
    name: str
    title: str
    permission: Permission
    filters_type: type[FiltersT]
    build_query: Callable[[EstateScope, FiltersT], ListQuery[Any]]
    """The function that the list's endpoint uses."""
    columns: Sequence[ExportColumn]
