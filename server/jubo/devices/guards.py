"""Dependencies of the endpoints under `/device-api/`, which also declare `DEVICE_ACCESS`."""

from typing import Annotated, Any

from fastapi import Depends, Request
from fastapi.security.utils import get_authorization_scheme_param

from jubo.core.dependencies import RequestContext, RequestSession
from jubo.devices.keys import authenticate_device
from jubo.devices.kinds import DeviceScope


def read_device_key(request: Request) -> str:
    """Return the path parameter `device_key` if the route has one, or else the bearer token."""
    _, token = get_authorization_scheme_param(request.headers.get("Authorization"))
    return str(request.path_params.get("device_key", token))


def require_device(kind_code: str | None = None) -> Any:
    """Declare a parameter `Annotated[DeviceScope, require_device()]`; it records a heartbeat."""

    def create_scope(
        request: Request, context: RequestContext, session: RequestSession
    ) -> DeviceScope:
        return authenticate_device(context, session, read_device_key(request), kind_code)

    return Depends(create_scope)


AnyDeviceScope = Annotated[DeviceScope, require_device()]
