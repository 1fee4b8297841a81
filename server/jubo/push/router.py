"""The push socket.

The client connects to `/api/websocket/ws_web_{estate id}_{user id}_{10 digits}` and sends
`{"token": "..."}`. The server answers with a `connected` push, or closes with code 1008.
"""

import asyncio
import json
import re
from contextlib import suppress

from fastapi import APIRouter, WebSocket, WebSocketDisconnect, status
from pydantic import BaseModel, ValidationError

from jubo.push.hub import PushHub, Subscription

AUTHENTICATION_TIMEOUT_SECONDS = 10
_IDENTIFIER_PATTERN = re.compile(r"ws_web_([0-9]{1,18})_([0-9]{1,18})_[0-9]{10}")
_CONNECTED_FRAME = json.dumps({"push": "connected", "msg": "200"})

router = APIRouter()


class _Credentials(BaseModel):
    token: str


@router.websocket("/websocket/{identifier}")
async def serve_push_socket(socket: WebSocket, identifier: str) -> None:
    hub: PushHub = socket.app.state.push_hub
    await socket.accept()
    with suppress(WebSocketDisconnect):
        subscription = await _read_subscription(socket, identifier)
        if subscription is None or await hub.authorize(subscription) is None:
            await socket.close(status.WS_1008_POLICY_VIOLATION)
            return
        subscription.queue.put_nowait(_CONNECTED_FRAME)
        hub.subscriptions.add(subscription)
        sender = asyncio.create_task(_send_frames(socket, subscription))
        try:
            while (await socket.receive())["type"] != "websocket.disconnect":
                pass
        finally:
            hub.subscriptions.discard(subscription)
            sender.cancel()


async def _read_subscription(socket: WebSocket, identifier: str) -> Subscription | None:
    match = _IDENTIFIER_PATTERN.fullmatch(identifier)
    if match is None:
        return None
    try:
        async with asyncio.timeout(AUTHENTICATION_TIMEOUT_SECONDS):
            credentials = _Credentials.model_validate_json(await socket.receive_text())
    except (TimeoutError, ValidationError):
        return None
    return Subscription(credentials.token, user_id=int(match[2]), estate_id=int(match[1]))


async def _send_frames(socket: WebSocket, subscription: Subscription) -> None:
    with suppress(WebSocketDisconnect):
        while (frame := await subscription.queue.get()) is not None:
            await socket.send_text(frame)
        await socket.close(status.WS_1008_POLICY_VIOLATION)
