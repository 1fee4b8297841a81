from typing import Any

from pydantic import Field

from jubo.core.envelope import FAILURE_RESULT, SUCCESS_RESULT, OutputModel
from jubo.core.types import Id
from jubo.jobs.models import JobStatus


class JobOutcome(OutputModel):
    is_successful: bool = True
    message: str
    details: list[str] = Field(default_factory=list)
    """Further lines for the user, such as the first refused rows of an import."""
    file_path: str | None = None
    """An export, or the error file of an import."""
    data: dict[str, Any] = Field(default_factory=dict)
    """Values for programs; each job type documents its own."""

    @property
    def result_code(self) -> int:
        return SUCCESS_RESULT if self.is_successful else FAILURE_RESULT


class JobReference(OutputModel):
    job_id: Id


class JobDetail(OutputModel):
    id: Id
    title: str
    status: JobStatus
    progress_percent: int
    outcome: JobOutcome | None
