"""FastAPI dependencies for the server context and the request's transaction."""

import asyncio
from collections.abc import AsyncIterator
from typing import Annotated

from fastapi import Depends
from sqlalchemy.orm import Session
from starlette.concurrency import run_in_threadpool
from starlette.requests import HTTPConnection

from jubo.core.context import ServerContext
from jubo.core.errors import ServerBusyError

CONNECTION_TIMEOUT_SECONDS = 30


async def get_context(connection: HTTPConnection) -> ServerContext:
    context: ServerContext = connection.app.state.context
    return context


RequestContext = Annotated[ServerContext, Depends(get_context)]


async def open_transaction(
    connection: HTTPConnection, context: RequestContext
) -> AsyncIterator[Session]:
    """Yield the request's session, and commit it before the reply starts.

    The semaphore has one slot per pooled connection. Waiting on it, instead of on the pool, keeps
    worker threads free for the requests that already hold a connection.
    """
    semaphore: asyncio.Semaphore = connection.app.state.connection_semaphore
    try:
        async with asyncio.timeout(CONNECTION_TIMEOUT_SECONDS):
            await semaphore.acquire()
    except TimeoutError:
        raise ServerBusyError(
            f"no database connection became free within {CONNECTION_TIMEOUT_SECONDS} s"
        ) from None
    session = context.database.create_session()
    try:
        yield session
        await run_in_threadpool(session.commit)
    except BaseException:
        await run_in_threadpool(session.rollback)
        raise
    finally:
        session.close()
        semaphore.release()


RequestSession = Annotated[Session, Depends(open_transaction, scope="function")]
