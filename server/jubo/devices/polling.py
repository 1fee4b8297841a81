"""The long poll for commands. While it waits, it holds no database session and no thread."""

import asyncio
import logging
from collections import defaultdict
from collections.abc import AsyncIterator, Callable, Iterator
from contextlib import ExitStack, asynccontextmanager, contextmanager, suppress
from typing import TypeVar

import psycopg
from fastapi import FastAPI, Request
from sqlalchemy import select
from sqlalchemy.orm import Session
from starlette.concurrency import run_in_threadpool

from jubo.auth.sessions import hash_token
from jubo.core.dependencies import open_transaction
from jubo.devices.commands import COMMAND_CHANNEL
from jubo.devices.guards import read_device_key
from jubo.devices.keys import authenticate_device, redact_keys
from jubo.devices.kinds import DeviceScope
from jubo.devices.models import Device

logger = logging.getLogger(__name__)

RECONNECT_DELAY_SECONDS = 1
ReplyT = TypeVar("ReplyT")


class CommandHub:
    """The waiting polls of one server process."""

    def __init__(self, connection_uri: str) -> None:
        self._connection_uri = connection_uri
        self.events_by_device_id: defaultdict[int, set[asyncio.Event]] = defaultdict(set)
        self.is_closed = False

    @contextmanager
    def subscribe(self, device_id: int) -> Iterator[asyncio.Event]:
        event = asyncio.Event()
        events = self.events_by_device_id[device_id]
        events.add(event)
        try:
            yield event
        finally:
            events.discard(event)
            if not events:
                del self.events_by_device_id[device_id]

    def close(self) -> None:
        """Make every poll answer now, so that none delays the server's stop."""
        self.is_closed = True
        self._wake_all_polls()

    async def listen(self) -> None:
        """Wake polls until cancelled, reconnecting whenever the database is lost."""
        while True:
            try:
                await self._receive_notifications()
            except psycopg.OperationalError as error:
                logger.warning("command listener lost the database: %s", error)
                await asyncio.sleep(RECONNECT_DELAY_SECONDS)

    async def _receive_notifications(self) -> None:
        async with await psycopg.AsyncConnection.connect(
            self._connection_uri, autocommit=True
        ) as connection:
            await connection.execute(f"LISTEN {COMMAND_CHANNEL}")
            # Notifications that were sent while no connection listened are lost.
            self._wake_all_polls()
            async for notification in connection.notifies():
                self._wake_polls(int(notification.payload))

    def _wake_all_polls(self) -> None:
        for device_id in self.events_by_device_id:
            self._wake_polls(device_id)

    def _wake_polls(self, device_id: int) -> None:
        for event in self.events_by_device_id.get(device_id, ()):
            event.set()


@asynccontextmanager
async def run_command_hub(app: FastAPI) -> AsyncIterator[None]:
    logging.getLogger("uvicorn.access").addFilter(redact_keys)
    app.state.command_hub = CommandHub(app.state.context.database.connection_uri)
    app.state.shutdown_callbacks.append(app.state.command_hub.close)
    listener = asyncio.create_task(app.state.command_hub.listen())
    yield
    listener.cancel()
    await asyncio.wait([listener])


async def wait_for_commands(
    request: Request,
    claim: Callable[[DeviceScope], ReplyT | None],
    timeout_seconds: float,
    kind_code: str | None = None,
) -> ReplyT | None:
    """Return the first result of `claim` that is not None, or None after `timeout_seconds`.

    `claim` runs on a worker thread in a transaction of its own: at once, and again whenever a
    command is queued for the device. The endpoint must not depend on a request session.
    """
    context = request.app.state.context
    hub: CommandHub = request.app.state.command_hub
    key = read_device_key(request)
    deadline = asyncio.get_running_loop().time() + timeout_seconds
    begin_transaction = asynccontextmanager(open_transaction)

    def claim_again(session: Session, device: Device) -> ReplyT | None:
        # An older poll may be on a dead connection, where a command would be lost.
        is_newest_poll = select(Device.id).filter_by(
            key_hash=hash_token(key), poll_count=device.poll_count
        )
        if session.scalar(is_newest_poll) is None:
            return None
        return claim(authenticate_device(context, session, key, kind_code))

    with ExitStack() as stack:
        async with begin_transaction(request, context) as session:
            scope = await run_in_threadpool(
                authenticate_device, context, session, key, kind_code, is_poll=True
            )
            # Subscribing before the first claim leaves no gap in which a command goes unnoticed.
            event = stack.enter_context(hub.subscribe(scope.device.id))
            reply = await run_in_threadpool(claim, scope)
        while reply is None and not hub.is_closed and await _wait_until_set(event, deadline):
            event.clear()
            if hub.is_closed or await request.is_disconnected():
                break
            async with begin_transaction(request, context) as session:
                reply = await run_in_threadpool(claim_again, session, scope.device)
    return reply


async def _wait_until_set(event: asyncio.Event, deadline: float) -> bool:
    with suppress(TimeoutError):
        async with asyncio.timeout_at(deadline):
            return await event.wait()
    return False
