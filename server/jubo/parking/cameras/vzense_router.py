"""The URLs that a Vzense camera posts to, described in docs/gates.md. They use no envelope.

A heartbeat's form holds the camera's password, so no endpoint here parses it.
"""

from contextlib import asynccontextmanager
from typing import Annotated

from fastapi import APIRouter, Depends, Query, Request
from sqlalchemy.orm import Session
from starlette.concurrency import run_in_threadpool

from jubo.auth.guards import DEVICE_ACCESS
from jubo.core.context import ServerContext
from jubo.core.dependencies import RequestContext, open_transaction
from jubo.devices.guards import require_device
from jubo.devices.keys import authenticate_device
from jubo.devices.kinds import DeviceScope
from jubo.devices.polling import wait_for_commands
from jubo.parking.cameras import vzense
from jubo.parking.cameras.models import CAMERA_KIND_CODE
from jubo.parking.cameras.vzense_messages import Instructions, VzensePush, wrap_instructions

# Below the 5 s after which a camera gives up by default.
DEFAULT_COMET_WAIT_SECONDS = 4


async def _get_device_key(device_key: str) -> str:
    return device_key


router = APIRouter(
    prefix="/device-api/vzense/{device_key}",
    tags=["device_interface"],
    dependencies=[Depends(_get_device_key)],
)
CameraScope = Annotated[DeviceScope, require_device(CAMERA_KIND_CODE)]


@router.post("/recognition", openapi_extra=DEVICE_ACCESS)
def answer_vzense_recognition(scope: CameraScope, push: VzensePush) -> dict[str, Instructions]:
    return wrap_instructions(vzense.answer_recognition(scope, push.alarm) if push.alarm else {})


@router.post("/heartbeat", openapi_extra=DEVICE_ACCESS)
async def answer_vzense_heartbeat(_scope: CameraScope) -> dict[str, Instructions]:
    """A camera ignores the reply to a plain heartbeat, so it never carries a command."""
    return wrap_instructions({})


@router.post("/comet", openapi_extra=DEVICE_ACCESS)
async def answer_vzense_comet(
    request: Request,
    context: RequestContext,
    device_key: str,
    wait: Annotated[int, Query(ge=0, le=25)] = DEFAULT_COMET_WAIT_SECONDS,
) -> dict[str, Instructions]:
    # A disconnection can be noticed only after the body has been received.
    await request.body()
    instructions = await wait_for_commands(
        request, vzense.claim_instructions, wait, CAMERA_KIND_CODE
    )
    if instructions is None:
        async with asynccontextmanager(open_transaction)(request, context) as session:
            instructions = await run_in_threadpool(_build_idle_reply, context, session, device_key)
    return wrap_instructions(instructions)


def _build_idle_reply(context: ServerContext, session: Session, device_key: str) -> Instructions:
    scope = authenticate_device(context, session, device_key, CAMERA_KIND_CODE)
    return vzense.build_idle_instructions(scope)
