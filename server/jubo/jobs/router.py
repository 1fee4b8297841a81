from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.jobs import service
from jubo.jobs.schemas import JobDetail

router = APIRouter(tags=["jobs"])


@router.get("/jobs/{job_id}")
def get_job(scope: Annotated[EstateScope, require_estate()], job_id: Id) -> Envelope[JobDetail]:
    return Envelope(data=JobDetail.model_validate(service.get_own_job(scope, job_id)))


@router.put("/jobs/{job_id}/acknowledgement")
def acknowledge_job(scope: Annotated[EstateScope, require_estate()], job_id: Id) -> Envelope[None]:
    service.acknowledge_job(scope, job_id)
    return Envelope(data=None)
