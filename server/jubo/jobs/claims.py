"""Ownership of a job by one attempt. Expiry uses the database's clock, which all machines share."""

import logging
import threading
from datetime import timedelta
from types import TracebackType
from typing import Self

from sqlalchemy import Update, func, or_, select, update
from sqlalchemy.exc import OperationalError

from jubo.core.database import Database
from jubo.jobs.models import Job, JobStatus

logger = logging.getLogger(__name__)

CLAIM_DURATION = timedelta(seconds=30)
RENEWAL_INTERVAL_SECONDS = 0.3


def claim_next_job(database: Database) -> Job | None:
    """Commit a claim on the oldest job that is unclaimed or whose claim has expired."""
    next_job_id = (
        select(Job.id)
        .where(
            Job.finished_at.is_(None),
            or_(Job.claim_expires_at.is_(None), Job.claim_expires_at < func.now()),
        )
        .order_by(Job.id)
        .limit(1)
        .with_for_update(skip_locked=True, key_share=True)
        .scalar_subquery()
    )
    with database.create_session.begin() as session:
        return session.scalar(
            update(Job)
            .where(Job.id == next_job_id)
            .values(
                status=JobStatus.RUNNING,
                attempt_count=Job.attempt_count + 1,
                claim_expires_at=func.now() + CLAIM_DURATION,
            )
            .returning(Job)
        )


def build_owned_update(job: Job) -> Update:
    """Return an UPDATE that matches `job` only while this attempt still owns it."""
    return update(Job).where(
        Job.id == job.id, Job.attempt_count == job.attempt_count, Job.finished_at.is_(None)
    )


class ClaimRenewer:
    """Extends a claim and publishes progress from a thread, on a connection of its own."""

    def __init__(self, database: Database, job: Job) -> None:
        self._database = database
        self._job = job
        self._progress_percent = 0
        self._stop_event = threading.Event()
        self._thread = threading.Thread(target=self._renew_until_stopped, daemon=True)

    def report_progress(self, share: float) -> None:
        self._progress_percent = min(int(share * 100), 99)

    def __enter__(self) -> Self:
        self._thread.start()
        return self

    def __exit__(
        self,
        error_type: type[BaseException] | None,
        error: BaseException | None,
        traceback: TracebackType | None,
    ) -> None:
        self._stop_event.set()
        self._thread.join()

    def _renew_until_stopped(self) -> None:
        while not self._stop_event.wait(RENEWAL_INTERVAL_SECONDS):
            statement = build_owned_update(self._job).values(
                progress_percent=self._progress_percent,
                claim_expires_at=func.now() + CLAIM_DURATION,
            )
            try:
                with self._database.engine.begin() as connection:
                    connection.execute(statement)
            except OperationalError as error:
                logger.warning("could not renew the claim on job %s: %s", self._job.id, error)
