from jubo.core.errors import RefusalError

IMPORT_ROW_LIMIT = 100_000
UNPACKED_SIZE_LIMIT_MEGABYTES = 200
EXPORT_ROW_LIMIT = 1_000_000


class UnreadableFileError(RefusalError):
    def __init__(self, cause: object) -> None:
        super().__init__(
            f"file is not a readable spreadsheet: {cause!r}",
            user_message=(
                "无法读取文件：文件已加密、已损坏，或不是 xlsx、xls、csv 表格。"
                "请取消密码，另存为 xlsx 后重试"
            ),
        )


class WorkbookTooLargeError(RefusalError):
    def __init__(self, unpacked_size: int) -> None:
        super().__init__(
            f"workbook unpacks to {unpacked_size} bytes",
            user_message=f"工作簿解压后超过 {UNPACKED_SIZE_LIMIT_MEGABYTES} MB，请拆分后导入",
        )


class TooManyRowsError(RefusalError):
    def __init__(self) -> None:
        super().__init__(
            f"import has more than {IMPORT_ROW_LIMIT} rows",
            user_message=f"一次最多导入 {IMPORT_ROW_LIMIT:,} 行（含标题与合计），请拆分后导入",
        )


class OversizedSheetError(RefusalError):
    def __init__(self, cause: str) -> None:
        super().__init__(
            f"worksheet is past the limits: {cause}",
            user_message="工作表的合并单元格过多或单行过长，请把数据复制到新的工作簿后导入",
        )


class HeaderError(RefusalError):
    def __init__(self, user_message: str) -> None:
        super().__init__(
            "header row is missing, incomplete or ambiguous", user_message=user_message
        )


class ExportTooLargeError(RefusalError):
    def __init__(self, row_count: int) -> None:
        super().__init__(
            f"export has {row_count} rows, more than {EXPORT_ROW_LIMIT}",
            user_message=f"一次最多导出 {EXPORT_ROW_LIMIT:,} 行，请缩小筛选范围",
        )


class RowError(RefusalError):
    """A row whose cells parse, but which cannot be stored. See `ImportRow.reject_on_refusal`."""

    def __init__(self, user_message: str) -> None:
        super().__init__("imported row cannot be stored", user_message=user_message)


class CellError(Exception):
    """A cell that its column cannot accept. `expectation` tells the user what it should hold."""

    def __init__(self, expectation: str) -> None:
        super().__init__("cell value does not match its column")
        self.expectation = expectation
