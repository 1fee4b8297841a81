"""Workbooks of secrets, which travel inside a reply so that the server stores no copy."""

import base64
import io
from collections.abc import Iterable, Mapping, Sequence

from jubo.spreadsheets.writer import TEXT_FORMAT, XLSX_MEDIA_TYPE, SheetWriter, create_workbook


def build_workbook_url(
    title: str, widths_by_header: Mapping[str, int], rows: Iterable[Sequence[str | None]]
) -> str:
    """Return the data URL of one sheet of text."""
    workbook = create_workbook()
    widths = list(widths_by_header.values())
    writer = SheetWriter(workbook, title, widths, [TEXT_FORMAT] * len(widths))
    writer.append_highlighted_row(widths_by_header)
    for row in rows:
        writer.append_row(row)
    buffer = io.BytesIO()
    workbook.save(buffer)
    return f"data:{XLSX_MEDIA_TYPE};base64,{base64.b64encode(buffer.getvalue()).decode()}"
