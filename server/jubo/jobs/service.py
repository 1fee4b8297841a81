"""Enqueueing and inspection of jobs."""

from jubo.core.database import notify_channel
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.jobs.definitions import JobType, ParametersT
from jubo.jobs.models import Job
from jubo.jobs.schemas import JobReference
from jubo.messages.inbox import mark_messages_read
from jubo.messages.models import Message

JOB_CHANNEL = "job"


def enqueue_job(
    scope: EstateScope, job_type: JobType[ParametersT], parameters: ParametersT, title: str
) -> JobReference:
    """Add a job that runs, after the commit, with the actor and estate of `scope`."""
    job = scope.add(
        Job(job_type=job_type.name, title=title, parameters=parameters.model_dump(mode="json"))
    )
    notify_channel(scope.session, JOB_CHANNEL)
    return JobReference(job_id=job.id)


def get_own_job(scope: EstateScope, job_id: int) -> Job:
    """Return a job of the actor. Its outcome may quote data that other users may not see."""
    job = scope.get(Job, job_id)
    if job.created_by_id != scope.user_id:
        raise NotFoundError(Job.__tablename__, job_id, label=Job.display_name)
    return job


def acknowledge_job(scope: EstateScope, job_id: int) -> None:
    """Mark the job's message as read, because its creator saw the outcome on screen."""
    mark_messages_read(scope, Message.job_id == get_own_job(scope, job_id).id)
