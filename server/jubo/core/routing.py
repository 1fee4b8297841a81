"""Fast dispatch among hundreds of routes."""

from fastapi import APIRouter
from fastapi.routing import iter_route_contexts
from starlette.routing import Match
from starlette.types import Scope

API_PREFIX = "/api"


class ResourceRouter(APIRouter):
    """Holds a domain's router, and skips it unless the path's first segment is one of its own.

    FastAPI tries every route in turn, which would cost more than a list's SQL.
    """

    def __init__(self, router: APIRouter) -> None:
        super().__init__(prefix=API_PREFIX)
        self.include_router(router)
        paths = [route.path or "" for route in iter_route_contexts(router.routes)]
        self._path_prefixes = tuple({f"{API_PREFIX}/{path.split('/')[1]}" for path in paths})

    def matches(self, scope: Scope) -> tuple[Match, Scope]:
        if not scope["path"].startswith(self._path_prefixes):
            return Match.NONE, {}
        return super().matches(scope)
