from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.messages import inbox
from jubo.messages.schemas import MessageFilters, MessageRow

router = APIRouter(tags=["messages"])
RecipientScope = Annotated[EstateScope, require_estate()]


@router.get("/messages")
def list_messages(
    scope: RecipientScope, filters: QueryString[MessageFilters]
) -> Envelope[Page[MessageRow]]:
    return Envelope(data=fetch_page(scope, inbox.build_message_query(scope, filters), filters))


@router.get("/messages/unread-count")
def count_unread_messages(scope: RecipientScope) -> Envelope[int]:
    return Envelope(data=inbox.count_unread_messages(scope))


@router.put("/messages/read")
def mark_all_messages_read(scope: RecipientScope) -> Envelope[None]:
    inbox.mark_messages_read(scope)
    return Envelope(data=None, message="已全部标为已读")


@router.put("/messages/{message_id}/read")
def mark_message_read(scope: RecipientScope, message_id: Id) -> Envelope[None]:
    inbox.mark_message_read(scope, message_id)
    return Envelope(data=None)
