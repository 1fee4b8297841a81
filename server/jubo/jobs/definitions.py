"""What a domain declares to run work in the background."""

from collections.abc import Callable
from dataclasses import dataclass
from typing import Generic, TypeVar

from pydantic import BaseModel

from jubo.core.scope import EstateScope
from jubo.jobs.schemas import JobOutcome

ParametersT = TypeVar("ParametersT", bound=BaseModel)

ProgressReporter = Callable[[float], None]
"""Takes the finished share of the work, from 0 to 1. It is cheap to call often."""


@dataclass(frozen=True)
class JobType(Generic[ParametersT]):
    name: str
    parameters_type: type[ParametersT]
    run: Callable[[EstateScope, ParametersT, ProgressReporter], JobOutcome]
    """Its writes commit together with the outcome. If it raises, they are rolled back."""
    announce_outcome: Callable[[EstateScope, ParametersT, JobOutcome], None] | None = None
    """Sends the job's push, after success and after failure."""


def ignore_progress(_share: float) -> None:
    """The `ProgressReporter` for work that runs outside a job."""
