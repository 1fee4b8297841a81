"""Probes for a load balancer or a process manager."""

import os

from fastapi import APIRouter

from jubo.auth.guards import PUBLIC_ACCESS
from jubo.core.dependencies import RequestContext, RequestSession
from jubo.core.envelope import Envelope
from jubo.core.errors import RefusalError
from jubo.core.revisions import describe_revision_mismatch

router = APIRouter(tags=["health"])


class NotReadyError(RefusalError):
    status_code = 503


@router.get("/health/live", openapi_extra=PUBLIC_ACCESS)
async def check_liveness() -> Envelope[None]:
    """Succeeds while the process answers requests, whatever the state of the database."""
    return Envelope(data=None)


@router.get("/health/ready", openapi_extra=PUBLIC_ACCESS)
def check_readiness(context: RequestContext, session: RequestSession) -> Envelope[None]:
    """Succeeds if the database is reachable and migrated, and the file directory is writable."""
    if mismatch := describe_revision_mismatch(session.connection()):
        raise NotReadyError(mismatch, user_message="数据库版本与程序不一致")
    file_directory = context.settings.file_directory
    if not os.access(file_directory, os.W_OK):
        raise NotReadyError(f"{file_directory} is not writable", user_message="文件目录不可写")
    return Envelope(data=None)
