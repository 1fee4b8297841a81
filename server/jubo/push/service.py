"""Sending of pushes from inside a transaction."""

from collections.abc import Sequence
from datetime import timedelta

from pydantic_core import to_jsonable_python
from sqlalchemy import ARRAY, BigInteger, Text, bindparam, cast, delete, func, insert, select

from jubo.auth.permissions import Permission
from jubo.core.context import ServerContext
from jubo.core.database import PREPARED
from jubo.core.dates import get_current_time
from jubo.core.scope import EstateScope
from jubo.push.models import PushMessage

PUSH_CHANNEL = "push"
RETENTION_PERIOD = timedelta(minutes=10)

_SHARED_COLUMNS = PushMessage.__table__.c[
    "estate_id", "created_by_id", "created_at", "push_type", "payload", "permission_key"
]
_INSERTED = (
    insert(PushMessage)
    .from_select(
        [*_SHARED_COLUMNS.keys(), "user_id"],
        select(
            *(bindparam(column.key, type_=column.type) for column in _SHARED_COLUMNS),
            func.unnest(bindparam("user_ids", type_=ARRAY(BigInteger))),
        ),
    )
    .returning(PushMessage.id)
    .cte()
)
_INSERT_AND_NOTIFY = select(
    func.pg_notify(PUSH_CHANNEL, cast(_INSERTED.c.id, Text))
).execution_options(**PREPARED)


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
    values = {
        "estate_id": scope.estate_id,
        "created_by_id": scope.actor.user_id,
        "created_at": get_current_time(),
        "push_type": push_type,
        "payload": to_jsonable_python(payload),
        "permission_key": permission.key if permission else None,
        "user_ids": list(user_ids),
    }
    scope.session.connection().execute(_INSERT_AND_NOTIFY, values)


def delete_expired_pushes(context: ServerContext) -> None:
    is_expired = PushMessage.created_at < get_current_time() - RETENTION_PERIOD
    with context.database.create_session.begin() as session:
        session.execute(delete(PushMessage).where(is_expired))
