"""Sending of pushes from inside a transaction."""

from collections.abc import Sequence
from datetime import timedelta

from pydantic_core import to_jsonable_python
from sqlalchemy import Text, cast, delete, func, insert, select

from jubo.auth.permissions import Permission
from jubo.core.bulk import match_ids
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
    _enqueue_pushes(scope, push_type, payload, [user_id], permission)


def send_push_to_users(
    scope: EstateScope, push_type: str, payload: object, user_ids: Sequence[int]
) -> None:
    """Push `payload` after the commit to the sockets that these users have in the estate."""
    if user_ids:
        _enqueue_pushes(scope, push_type, payload, user_ids, permission=None)


def _enqueue_pushes(
    scope: EstateScope,
    push_type: str,
    payload: object,
    user_ids: Sequence[int | None],
    permission: Permission | None,
) -> None:
    _delete_expired_pushes(scope)
    shared_values = {
        "estate_id": scope.estate_id,
        "created_by_id": scope.actor.user_id,
        "push_type": push_type,
        "payload": to_jsonable_python(payload),
        "permission_key": permission.key if permission else None,
    }
    message_ids = scope.session.scalars(
        insert(PushMessage).returning(PushMessage.id),
        [{**shared_values, "user_id": user_id} for user_id in user_ids],
    ).all()
    scope.session.execute(
        select(func.pg_notify(PUSH_CHANNEL, cast(PushMessage.id, Text))).where(
            match_ids(PushMessage.id, message_ids)
        )
    )


def _delete_expired_pushes(scope: EstateScope) -> None:
    expired_ids = (
        select(PushMessage.id)
        .where(PushMessage.created_at < get_current_time() - RETENTION_PERIOD)
        .with_for_update(skip_locked=True)
    )
    scope.session.execute(delete(PushMessage).where(PushMessage.id.in_(expired_ids)))
