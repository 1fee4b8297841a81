"""Each import and export type names its own permission, which the services check."""

import io
from typing import Annotated, Any
from urllib.parse import quote

from fastapi import APIRouter, Response, UploadFile
from pydantic import Field, Json

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, RequestInput
from jubo.core.scope import EstateScope
from jubo.core.types import ShortText
from jubo.jobs.schemas import JobReference
from jubo.spreadsheets import exports, imports
from jubo.spreadsheets.import_files import write_template
from jubo.spreadsheets.writer import XLSX_MEDIA_TYPE

router = APIRouter(tags=["spreadsheets"])
AnyUserScope = Annotated[EstateScope, require_estate()]
ColumnName = Annotated[str, Field(pattern=r"^\w{1,60}$")]


class ImportForm(RequestInput):
    import_type: ShortText = Field(title="导入类型")
    file: UploadFile = Field(title="文件")
    is_check_only: bool = Field(default=False, title="仅校验")


class ExportForm(RequestInput):
    export_type: ShortText = Field(title="导出类型")
    filters: Json[dict[str, Any]] | None = Field(
        default=None, title="筛选条件", description="The query parameters of the list."
    )
    hidden_columns: list[ColumnName] = Field(default=[], title="隐藏的列")


@router.post("/imports")
def start_import(scope: AnyUserScope, form: FormBody[ImportForm]) -> Envelope[JobReference]:
    job = imports.start_import(scope, form.import_type, form.file, is_check_only=form.is_check_only)
    return Envelope(data=job)


@router.get("/import-templates/{import_type}", response_class=Response)
def get_import_template(scope: AnyUserScope, import_type: str) -> Response:
    definition = imports.get_permitted_import_type(scope, import_type)
    buffer = io.BytesIO()
    write_template(buffer, definition)
    file_name = quote(f"{definition.title}导入模板.xlsx")
    return Response(
        buffer.getvalue(),
        media_type=XLSX_MEDIA_TYPE,
        headers={"Content-Disposition": f"attachment; filename*=utf-8''{file_name}"},
    )


@router.post("/exports")
def start_export(scope: AnyUserScope, form: FormBody[ExportForm]) -> Envelope[JobReference]:
    parameters = exports.ExportParameters(
        export_type=form.export_type, filters=form.filters or {}, hidden_columns=form.hidden_columns
    )
    return Envelope(data=exports.start_export(scope, parameters))
