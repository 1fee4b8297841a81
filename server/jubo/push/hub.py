"""The sockets of one server process, and the delivery of notifications to them."""

import asyncio
import json
import logging
from dataclasses import dataclass, field

import psycopg
from sqlalchemy.exc import SQLAlchemyError
from starlette.concurrency import run_in_threadpool

from jubo.auth.sessions import ACCESS_CHANGE_CHANNEL, authenticate_token
from jubo.core.database import Database
from jubo.core.errors import RefusalError
from jubo.core.scope import Actor
from jubo.push.models import PushMessage
from jubo.push.service import PUSH_CHANNEL

logger = logging.getLogger(__name__)

RECONNECT_DELAY_SECONDS = 1
QUEUE_LENGTH_LIMIT = 100
_ACCESS_CHANGE_FRAME = json.dumps({"push": "access_change", "msg": "200"})


@dataclass(eq=False)
class Subscription:
    """One socket. Its queue holds the frames to send; None tells it to close."""

    token: str = field(repr=False)
    user_id: int
    estate_id: int
    queue: asyncio.Queue[str | None] = field(default_factory=asyncio.Queue)


class PushHub:
    def __init__(self, database: Database) -> None:
        self._database = database
        self.subscriptions: set[Subscription] = set()

    async def authorize(self, subscription: Subscription) -> Actor | None:
        """Return the subscriber, or None unless its token grants its user and estate now."""
        return await run_in_threadpool(self._load_subscriber, subscription)

    async def listen(self) -> None:
        """Deliver notifications until cancelled, reconnecting whenever the database is lost."""
        while True:
            try:
                await self._receive_notifications()
            except (psycopg.OperationalError, SQLAlchemyError) as error:
                logger.warning("push listener lost the database: %s", error)
                await asyncio.sleep(RECONNECT_DELAY_SECONDS)

    async def _receive_notifications(self) -> None:
        async with await psycopg.AsyncConnection.connect(
            self._database.connection_uri, autocommit=True
        ) as connection:
            await connection.execute(f"LISTEN {PUSH_CHANNEL}; LISTEN {ACCESS_CHANGE_CHANNEL}")
            async for notification in connection.notifies():
                if notification.channel == ACCESS_CHANGE_CHANNEL:
                    await self._recheck_user(int(notification.payload))
                elif self.subscriptions:
                    await self._deliver_message(int(notification.payload))

    async def _recheck_user(self, user_id: int) -> None:
        for subscription in [item for item in self.subscriptions if item.user_id == user_id]:
            is_authorized = await self.authorize(subscription) is not None
            subscription.queue.put_nowait(_ACCESS_CHANGE_FRAME if is_authorized else None)

    async def _deliver_message(self, message_id: int) -> None:
        message = await run_in_threadpool(self._load_message, message_id)
        if message is None:
            return
        frame = json.dumps({"push": message.push_type, "msg": json.dumps(message.payload)})
        for subscription in list(self.subscriptions):
            is_recipient = message.user_id in (None, subscription.user_id)
            if subscription.estate_id != message.estate_id or not is_recipient:
                continue
            actor = await self.authorize(subscription)
            if actor is None or subscription.queue.qsize() >= QUEUE_LENGTH_LIMIT:
                self.subscriptions.discard(subscription)
                subscription.queue.put_nowait(None)
            elif message.permission_key is None or message.permission_key in actor.permission_keys:
                subscription.queue.put_nowait(frame)

    def _load_subscriber(self, subscription: Subscription) -> Actor | None:
        with self._database.create_session() as session:
            try:
                access = authenticate_token(session, subscription.token)
                access.verify_estate(subscription.estate_id)
            except RefusalError:
                return None
        return access.actor if access.actor.user_id == subscription.user_id else None

    def _load_message(self, message_id: int) -> PushMessage | None:
        with self._database.create_session() as session:
            return session.get(PushMessage, message_id)
