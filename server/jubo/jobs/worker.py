"""Execution of jobs."""

import logging
import time
from collections.abc import Callable
from typing import Any

from sqlalchemy.orm import Session

from jubo.auth.sessions import load_user_access
from jubo.core.bulk import analyze_loaded_tables
from jubo.core.context import ServerContext
from jubo.core.database import DATABASE_OUTAGE_ERRORS
from jubo.core.dates import get_current_time
from jubo.core.error_handlers import convert_to_refusal
from jubo.core.scope import SYSTEM_ACTOR, Actor, EstateScope, VerifiedEstateId
from jubo.jobs.claims import ClaimRenewer, build_owned_update, claim_next_job
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.models import Job, JobStatus
from jubo.jobs.schemas import JobOutcome
from jubo.jobs.service import JOB_CHANNEL
from jubo.messages.service import send_message

logger = logging.getLogger(__name__)

ATTEMPT_LIMIT = 3
POLL_INTERVAL_SECONDS = 1


def run_worker(context: ServerContext, should_continue: Callable[[], bool]) -> None:
    """Run jobs as they arrive. A job that a database outage interrupts is retried."""
    while should_continue():
        try:
            with context.database.connect_listener(JOB_CHANNEL) as listener:
                while should_continue():
                    if not run_next_job(context):
                        list(listener.notifies(timeout=POLL_INTERVAL_SECONDS, stop_after=1))
        except DATABASE_OUTAGE_ERRORS as error:
            logger.warning("job worker lost the database: %s", error)
            time.sleep(POLL_INTERVAL_SECONDS)


def run_next_job(context: ServerContext) -> bool:
    """Run one job, and return False if none was waiting."""
    job = claim_next_job(context.database)
    if job is not None:
        run_claimed_job(context, job)
    return job is not None


def run_claimed_job(context: ServerContext, job: Job) -> None:
    with (
        ClaimRenewer(context.database, job) as renewer,
        context.database.create_session() as session,
    ):
        outcome = _attempt_job(context, session, job, renewer.report_progress)
        if _record_outcome(session, job, outcome):
            _announce_outcome(context, session, job, outcome)
            session.commit()
            analyze_loaded_tables(session)
        else:
            logger.warning("attempt %s no longer owns job %s", job.attempt_count, job.id)


def _attempt_job(
    context: ServerContext, session: Session, job: Job, report_progress: ProgressReporter
) -> JobOutcome:
    if job.attempt_count > ATTEMPT_LIMIT:
        return JobOutcome(is_successful=False, message="任务多次中断，数据没有改动，请重新提交")
    try:
        job_type = _get_job_type(context, job)
        parameters = job_type.parameters_type.model_validate(job.parameters)
        outcome = job_type.run(_create_scope(context, session, job), parameters, report_progress)
        session.flush()
    except DATABASE_OUTAGE_ERRORS:
        raise
    except Exception as error:
        session.rollback()
        if refusal := convert_to_refusal(error):
            return JobOutcome(is_successful=False, message=refusal.user_message)
        logger.exception("job %s of type %s failed", job.id, job.job_type)
        return JobOutcome(is_successful=False, message="任务出错，数据没有改动，请联系管理员")
    return outcome


def _record_outcome(session: Session, job: Job, outcome: JobOutcome) -> bool:
    statement = build_owned_update(job).values(
        status=JobStatus.SUCCEEDED if outcome.is_successful else JobStatus.FAILED,
        progress_percent=100,
        finished_at=get_current_time(),
        outcome=outcome.model_dump(mode="json"),
    )
    return session.scalar(statement.returning(Job.id)) is not None


def _announce_outcome(
    context: ServerContext, session: Session, job: Job, outcome: JobOutcome
) -> None:
    """Send the job's message and push. A failure here is logged, and does not undo the job."""
    actor = Actor(job.created_by_id, SYSTEM_ACTOR.name, frozenset())
    scope = EstateScope(context, session, actor, VerifiedEstateId(job.estate_id))
    try:
        with session.begin_nested():
            _send_outcome_message(scope, job, outcome)
        with session.begin_nested():
            job_type = _get_job_type(context, job)
            if job_type.announce_outcome:
                parameters = job_type.parameters_type.model_validate(job.parameters)
                job_type.announce_outcome(scope, parameters, outcome)
    except Exception:
        logger.exception("could not announce the outcome of job %s", job.id)


def _send_outcome_message(scope: EstateScope, job: Job, outcome: JobOutcome) -> None:
    if job.created_by_id is not None:
        send_message(
            scope,
            job.created_by_id,
            job.title,
            "\n".join([outcome.message, *outcome.details]),
            file_path=outcome.file_path,
            is_failure=not outcome.is_successful,
            job_id=job.id,
        )


def _create_scope(context: ServerContext, session: Session, job: Job) -> EstateScope:
    if job.created_by_id is None:
        return EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(job.estate_id))
    access = load_user_access(session, job.created_by_id)
    return EstateScope(context, session, access.actor, access.verify_estate(job.estate_id))


def _get_job_type(context: ServerContext, job: Job) -> JobType[Any]:
    return {item.name: item for item in context.registry.get_all(JobType)}[job.job_type]
