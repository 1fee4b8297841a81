"""Each import and export type names its own permission, which the services check."""

import io
from typing import Annotated
from urllib.parse import quote

from fastapi import APIRouter, Response

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.jobs.schemas import JobReference
from jubo.spreadsheets import batches, exports, imports
from jubo.spreadsheets.import_files import write_template
from jubo.spreadsheets.permissions import VIEW_IMPORT_HISTORY
from jubo.spreadsheets.schemas import (
    ExportForm,
    ImportBatchFilters,
    ImportBatchRow,
    ImportForm,
    ImportReversalForm,
    ImportTypeOption,
)
from jubo.spreadsheets.writer import XLSX_MEDIA_TYPE

router = APIRouter(tags=["spreadsheets"])
AnyUserScope = Annotated[EstateScope, require_estate()]
HistoryScope = Annotated[EstateScope, require_estate(VIEW_IMPORT_HISTORY)]


@router.post("/imports")
def start_import(scope: AnyUserScope, form: FormBody[ImportForm]) -> Envelope[JobReference]:
    job = imports.start_import(scope, form.import_type, form.file, is_check_only=form.is_check_only)
    return Envelope(data=job)


@router.get("/import-templates/{import_type}", response_class=Response)
def get_import_template(scope: AnyUserScope, import_type: str) -> Response:
    definition = batches.get_permitted_import_type(scope, import_type)
    buffer = io.BytesIO()
    write_template(buffer, definition)
    file_name = quote(f"{definition.title}导入模板.xlsx")
    return Response(
        buffer.getvalue(),
        media_type=XLSX_MEDIA_TYPE,
        headers={"Content-Disposition": f"attachment; filename*=utf-8''{file_name}"},
    )


@router.get("/import-types")
def list_import_types(scope: HistoryScope) -> Envelope[list[ImportTypeOption]]:
    import_types = batches.list_permitted_import_types(scope)
    return Envelope(
        data=[ImportTypeOption(value=item.name, label=item.title) for item in import_types]
    )


@router.get("/import-batches")
def list_import_batches(
    scope: HistoryScope, filters: QueryString[ImportBatchFilters]
) -> Envelope[Page[ImportBatchRow]]:
    return Envelope(data=fetch_page(scope, batches.build_batch_query(scope, filters), filters))


@router.post("/import-batches/{batch_id}/reversal")
def reverse_import_batch(
    scope: HistoryScope, batch_id: Id, form: FormBody[ImportReversalForm]
) -> Envelope[None]:
    batches.reverse_batch(scope, batch_id, form.reason)
    return Envelope(data=None, message="已撤销")


@router.post("/exports")
def start_export(scope: AnyUserScope, form: FormBody[ExportForm]) -> Envelope[JobReference]:
    parameters = exports.ExportParameters(
        export_type=form.export_type, filters=form.filters or {}, hidden_columns=form.hidden_columns
    )
    return Envelope(data=exports.start_export(scope, parameters))
