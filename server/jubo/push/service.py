"""Sending of pushes from inside a transaction."""

from datetime import timedelta

from pydantic_core import to_jsonable_python
from sqlalchemy import delete, select

from jubo.auth.permissions import Permission
from jubo.core.database import notify_channel
from jubo.core.dates import get_current_time
from jubo.core.scope import EstateScope
from jubo.push.models import PushMessage

PUSH_CHANNEL = "push"
RETENTION_PERIOD = timedelta(minutes=10)


def send_push(
    scope: EstateScope,
    push_type: str,
    payload: object,
    *,
    user_id: int | None = None,
    permission: Permission | None = None,
) -> None:
    """Push `payload` after the commit to the estate's sockets, narrowed by user or permission."""
    expired_ids = (
        select(PushMessage.id)
        .where(PushMessage.created_at < get_current_time() - RETENTION_PERIOD)
        .with_for_update(skip_locked=True)
    )
    scope.session.execute(delete(PushMessage).where(PushMessage.id.in_(expired_ids)))
    message = scope.add(
        PushMessage(
            push_type=push_type,
            payload=to_jsonable_python(payload),
            user_id=user_id,
            permission_key=permission.key if permission else None,
        )
    )
    notify_channel(scope.session, PUSH_CHANNEL, str(message.id))
