from datetime import datetime
from decimal import Decimal
from enum import StrEnum

from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, EstateEntity, build_estate_key


class ImportStatus(StrEnum):
    SUCCEEDED = "succeeded"
    FAILED = "failed"
    REVERSED = "reversed"


IMPORT_STATUS_LABELS = {
    ImportStatus.SUCCEEDED: "成功",
    ImportStatus.FAILED: "失败",
    ImportStatus.REVERSED: "已撤销",
}


class ImportBatch(CreationColumns, EstateEntity):
    """One import in the history. Rows that can be reversed as a batch reference it."""

    __tablename__ = "import_batch"
    __table_args__ = (build_estate_key(),)
    display_name = "导入记录"

    import_type: Mapped[str]
    title: Mapped[str]
    file_name: Mapped[str]
    status: Mapped[ImportStatus]
    created_count: Mapped[int] = mapped_column(default=0)
    changed_count: Mapped[int] = mapped_column(default=0)
    unchanged_count: Mapped[int] = mapped_column(default=0)
    total_amount: Mapped[Decimal | None]
    """The control total of a money import."""
    reason: Mapped[str | None]
    """Why the import failed or was reversed."""
    error_file_path: Mapped[str | None]
    reversed_at: Mapped[datetime | None]
