"""Assembly of the FastAPI application."""

import asyncio
from collections.abc import AsyncIterator, Callable
from contextlib import asynccontextmanager

from fastapi import APIRouter, FastAPI
from starlette.middleware.gzip import GZipMiddleware

from jubo.auth.captcha import CaptchaIssuer, generate_captcha_code
from jubo.core.error_handlers import add_error_handlers
from jubo.core.middleware import BodyLimitMiddleware, ResponseHeadersMiddleware
from jubo.core.request_ids import RequestIdMiddleware
from jubo.core.routing import ResourceRouter
from jubo.core.settings import Settings
from jubo.domains import create_context
from jubo.push.hub import PushHub

API_DESCRIPTION = (
    "An operation whose security scopes include `estate` needs `estate_id`: in the query on GET, "
    "and in the form otherwise. Its other scopes are permission keys, of which one suffices."
)
# Replies below this size, which include every ordinary list page, are sent as they are.
COMPRESSION_THRESHOLD_BYTES = 16_384
# Added to the wait for a connection, this stays under the 60 s after which the app gives up.
STATEMENT_TIMEOUT_SECONDS = 25


def create_app(
    settings: Settings, *, generate_captcha_code: Callable[[], str] = generate_captcha_code
) -> FastAPI:
    context = create_context(settings, STATEMENT_TIMEOUT_SECONDS)
    push_hub = PushHub(context.database)

    @asynccontextmanager
    async def run_lifespan(_app: FastAPI) -> AsyncIterator[None]:
        settings.file_directory.mkdir(parents=True, exist_ok=True)
        listener = asyncio.create_task(push_hub.listen())
        yield
        listener.cancel()
        await asyncio.wait([listener])
        context.database.engine.dispose()

    app = FastAPI(
        title="Jubo",
        description=API_DESCRIPTION,
        lifespan=run_lifespan,
        # The documentation pages load scripts from a CDN; server/openapi.json has the schema.
        openapi_url=None,
        redirect_slashes=False,
        generate_unique_id_function=lambda route: route.name,
        telemetry={"tracing": False, "metrics": False, "logs": False, "auto_configure": False},
    )
    app.state.context = context
    app.state.connection_semaphore = asyncio.Semaphore(settings.database_pool_size)
    app.state.captcha_issuer = CaptchaIssuer(generate_captcha_code)
    app.state.push_hub = push_hub
    # `jubo.serving` calls these before it waits for the requests in progress.
    app.state.shutdown_callbacks = []

    add_error_handlers(app)
    app.add_middleware(BodyLimitMiddleware)
    app.add_middleware(GZipMiddleware, minimum_size=COMPRESSION_THRESHOLD_BYTES, compresslevel=5)
    app.add_middleware(ResponseHeadersMiddleware, image_urls=settings.map_layer_urls)
    app.add_middleware(RequestIdMiddleware)
    for router in context.registry.get_all(APIRouter):
        app.include_router(ResourceRouter(router))
    if settings.web_directory:
        app.frontend("/", directory=settings.web_directory, fallback="index.html")
    return app


def create_production_app() -> FastAPI:
    """The factory that each uvicorn process calls."""
    return create_app(Settings())
