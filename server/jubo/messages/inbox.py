"""The messages of the acting user in the selected estate."""

from sqlalchemy import ColumnElement, and_, func, select, update

from jubo.core.dates import get_current_time
from jubo.core.errors import NotFoundError
from jubo.core.lists import ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.messages.models import Message
from jubo.messages.schemas import MessageFilters, MessageRow

_IS_READ = Message.read_at.is_not(None)


def build_message_query(scope: EstateScope, filters: MessageFilters) -> ListQuery[MessageRow]:
    conditions = [_match_own_messages(scope)]
    if filters.is_read is not None:
        conditions.append(_IS_READ if filters.is_read else ~_IS_READ)
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, Message.title, Message.body))
    return ListQuery(
        row_type=MessageRow,
        rows=select(Message.__table__, _IS_READ.label("is_read")),
        key=Message.id,
        conditions=conditions,
        default_order=(Message.id.desc(),),
    )


def count_unread_messages(scope: EstateScope) -> int:
    query = select(func.count()).where(_match_own_messages(scope), ~_IS_READ)
    return scope.session.scalars(query).one()


def mark_message_read(scope: EstateScope, message_id: int) -> None:
    message = scope.get(Message, message_id)
    if message.user_id != scope.user_id:
        raise NotFoundError(Message.__tablename__, message_id, label=Message.display_name)
    message.read_at = message.read_at or get_current_time()


def mark_messages_read(scope: EstateScope, *conditions: ColumnElement[bool]) -> None:
    statement = update(Message).where(_match_own_messages(scope), ~_IS_READ, *conditions)
    scope.session.execute(statement.values(read_at=get_current_time()))


def _match_own_messages(scope: EstateScope) -> ColumnElement[bool]:
    return and_(scope.owns(Message), Message.user_id == scope.user_id)
