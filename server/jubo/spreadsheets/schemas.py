from typing import Annotated, Any

from fastapi import UploadFile
from pydantic import Field, Json

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, Remark, ShortText, SignedAmount
from jubo.spreadsheets.models import ImportStatus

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


class ImportBatchFilters(ListParameters):
    import_type: ShortText | None = Field(default=None, title="导入类型")
    status: ImportStatus | None = Field(default=None, title="结果")


class ImportReversalForm(RequestInput):
    reason: Remark = Field(title="撤销原因")


class ImportBatchRow(OutputModel):
    id: Id
    created_at: BusinessTime
    creator_name: str | None
    title: str
    file_name: str
    status: ImportStatus
    created_count: int
    changed_count: int
    unchanged_count: int
    total_amount: SignedAmount | None
    reason: str | None
    error_file_path: str | None
    """Only for the user who uploaded the file."""
    is_reversible: bool


class ImportTypeOption(OutputModel):
    value: str
    label: str
