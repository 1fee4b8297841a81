"""Access declarations for endpoints. Each endpoint has exactly one; it also appears in OpenAPI.

| Endpoint is for | Declaration |
|---|---|
| anyone | `openapi_extra=PUBLIC_ACCESS` |
| a device, under `/device-api/` | `openapi_extra=DEVICE_ACCESS`, with `jubo.devices.guards` |
| any user | a parameter `Annotated[Scope, require_user()]` |
| holders of a permission | `Annotated[Scope, require_user(PERMISSION)]` |
| any user of the estate | `Annotated[EstateScope, require_estate()]` |
| holders of a permission in the estate | `Annotated[EstateScope, require_estate(PERMISSION)]` |

With several permissions, any one of them suffices.
"""

from typing import Annotated, Any

from fastapi import Depends, Request, Security
from fastapi.security import HTTPAuthorizationCredentials, HTTPBearer
from pydantic import Field
from sqlalchemy.orm import Session
from starlette.concurrency import run_in_threadpool

from jubo.auth.errors import SessionExpiredError
from jubo.auth.permissions import Permission, check_permission
from jubo.auth.sessions import UserAccess, authenticate_token
from jubo.core.dependencies import RequestContext, RequestSession
from jubo.core.inputs import RequestInput
from jubo.core.scope import EstateScope, Scope
from jubo.core.types import Id

PUBLIC_ACCESS: dict[str, Any] = {"x-access": "public"}
DEVICE_ACCESS: dict[str, Any] = {"x-access": "device"}
ESTATE_SECURITY_SCOPE = "estate"

_bearer_scheme = HTTPBearer(auto_error=False, scheme_name="token")


class _EstateSelection(RequestInput):
    selected_estate_id: Id = Field(title="小区")


async def get_bearer_token(
    credentials: Annotated[HTTPAuthorizationCredentials | None, Depends(_bearer_scheme)],
) -> str:
    if credentials is None:
        raise SessionExpiredError
    return credentials.credentials


BearerToken = Annotated[str, Depends(get_bearer_token)]


def require_user(*permissions: Permission) -> Any:
    async def create_scope(
        token: BearerToken, context: RequestContext, session: RequestSession
    ) -> Scope:
        access = await _authorize_token(session, token, permissions)
        return Scope(context, session, access.actor)

    return Security(create_scope, scopes=[permission.key for permission in permissions])


def require_estate(*permissions: Permission) -> Any:
    async def create_scope(
        request: Request, token: BearerToken, context: RequestContext, session: RequestSession
    ) -> EstateScope:
        access = await _authorize_token(session, token, permissions)
        fields = request.query_params if request.method == "GET" else await request.form()
        selection = _EstateSelection.model_validate(
            {"selected_estate_id": fields.get("estate_id", "")}
        )
        estate_id = access.verify_estate(selection.selected_estate_id)
        return EstateScope(context, session, access.actor, estate_id)

    scopes = [ESTATE_SECURITY_SCOPE, *(permission.key for permission in permissions)]
    return Security(create_scope, scopes=scopes)


async def _authorize_token(
    session: Session, token: str, permissions: tuple[Permission, ...]
) -> UserAccess:
    access = await run_in_threadpool(authenticate_token, session, token)
    if permissions:
        check_permission(access.actor, *permissions)
    return access
