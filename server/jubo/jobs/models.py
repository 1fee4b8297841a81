from datetime import datetime
from enum import StrEnum
from typing import Any

from sqlalchemy import Index, text
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, EstateEntity, SmallIntegerColumn, build_estate_key


class JobStatus(StrEnum):
    QUEUED = "queued"
    RUNNING = "running"
    SUCCEEDED = "succeeded"
    FAILED = "failed"


class Job(CreationColumns, EstateEntity):
    __tablename__ = "job"
    __table_args__ = (
        build_estate_key(),
        Index("job_unfinished_idx", "id", postgresql_where=text("finished_at IS NULL")),
    )
    display_name = "任务"

    job_type: Mapped[str]
    title: Mapped[str]
    parameters: Mapped[dict[str, Any]]
    status: Mapped[JobStatus] = mapped_column(default=JobStatus.QUEUED)
    progress_percent: Mapped[SmallIntegerColumn] = mapped_column(default=0)
    attempt_count: Mapped[SmallIntegerColumn] = mapped_column(default=0)
    """Identifies the attempt that owns the job; an older attempt cannot commit."""
    claim_expires_at: Mapped[datetime | None]
    finished_at: Mapped[datetime | None]
    outcome: Mapped[dict[str, Any] | None] = mapped_column(JSONB(none_as_null=True))
