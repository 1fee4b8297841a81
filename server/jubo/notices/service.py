"""Editing, publication and reading of notices."""

from collections.abc import Callable
from dataclasses import dataclass
from datetime import date, datetime
from typing import Any

from sqlalchemy import literal, select
from sqlalchemy.dialects.postgresql import insert

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.auth.models import Role, User, UserRole
from jubo.core.dates import get_current_date, get_current_time
from jubo.core.errors import NotFoundError, RefusalError
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files
from jubo.messages.inbox import mark_messages_read
from jubo.messages.models import Message
from jubo.messages.service import select_estate_user_ids, send_message
from jubo.notices.models import Notice, NoticeReading
from jubo.notices.queries import can_open_attachment, match_received
from jubo.notices.schemas import NoticeForm, NoticeUpdateForm, PublicationForm

NOTICE_ATTACHMENT_POLICY = AttachmentPolicy("notice", can_open=can_open_attachment)


@dataclass(frozen=True)
class TerminalNoticeHook:
    """Called after a change to a notice that is, or was, marked for lobby terminals."""

    handle: Callable[[EstateScope], None]


class ExpiredNoticeError(RefusalError):
    def __init__(self, expiry_date: date) -> None:
        super().__init__(
            f"expiry_date {expiry_date} is in the past",
            user_message="有效期已过，请先修改有效期再发布",
            field="expiry_date",
        )


def create_notice(scope: EstateScope, form: NoticeForm) -> Notice:
    notice = Notice(**_build_values(scope, form, current=None))
    add_audited(scope, notice, notice.title)
    _notify_audience(scope, notice, previous_user_ids=set())
    if notice.is_on_terminals:
        _notify_terminals(scope)
    return notice


def update_notice(scope: EstateScope, notice_id: int, form: NoticeUpdateForm) -> None:
    notice = scope.lock(Notice, notice_id)
    notice.check_version(form.version)
    _apply_changes(scope, notice, _build_values(scope, form, notice))


def set_publication(scope: EstateScope, notice_id: int, form: PublicationForm) -> None:
    notice = scope.lock(Notice, notice_id)
    notice.check_version(form.version)
    published_at = _choose_publication_time(notice, form.is_published, notice.expiry_date)
    action = "发布公告" if form.is_published else "撤回公告"
    _apply_changes(scope, notice, {"published_at": published_at}, action)


def delete_notice(scope: EstateScope, notice_id: int) -> None:
    notice = scope.lock(Notice, notice_id)
    detach_files(scope, notice.attachments)
    if notice.is_on_terminals:
        _notify_terminals(scope)
    delete_audited(scope, notice, notice.title)


def record_reading(scope: EstateScope, notice_id: int) -> None:
    """Count the actor as a reader, once, if the notice is addressed to them; clear its message."""
    scope.check_ids(Notice, [notice_id])
    rows = select(
        Notice.estate_id, Notice.id, literal(scope.user_id), literal(get_current_time())
    ).where(Notice.id == notice_id, match_received(scope))
    statement = insert(NoticeReading).from_select(
        ["estate_id", "notice_id", "user_id", "read_at"], rows
    )
    scope.session.execute(statement.on_conflict_do_nothing())
    mark_messages_read(scope, Message.link == _build_link(notice_id))


def _build_link(notice_id: int) -> str:
    return f"/home/home?noticeId={notice_id}"


def _build_values(scope: EstateScope, form: NoticeForm, current: Notice | None) -> dict[str, Any]:
    new_role_ids = set(form.role_ids) - set(current.role_ids if current else ())
    if missing_ids := new_role_ids - set(scope.session.scalars(select(Role.id))):
        raise NotFoundError(Role.__tablename__, min(missing_ids), label=Role.display_name)
    return {
        **form.model_dump(include={"title", "body", "is_pinned", "is_on_terminals", "expiry_date"}),
        "role_ids": sorted(set(form.role_ids)),
        "published_at": _choose_publication_time(current, form.is_published, form.expiry_date),
        "attachments": attach_files(
            scope,
            NOTICE_ATTACHMENT_POLICY,
            form.attachments,
            current=current.attachments if current else (),
            field="attachments",
        ),
    }


def _choose_publication_time(
    current: Notice | None, is_published: bool, expiry_date: date | None
) -> datetime | None:
    if not is_published:
        return None
    if current and current.published_at:
        return current.published_at
    if expiry_date and expiry_date < get_current_date():
        raise ExpiredNoticeError(expiry_date)
    return get_current_time()


def _apply_changes(
    scope: EstateScope, notice: Notice, values: dict[str, Any], action: str | None = None
) -> None:
    previous_user_ids = _list_audience_ids(scope, notice)
    if notice.is_on_terminals or values.get("is_on_terminals"):
        _notify_terminals(scope)
    update_audited(scope, notice, notice.title, values, action=action)
    _notify_audience(scope, notice, previous_user_ids)


def _notify_terminals(scope: EstateScope) -> None:
    for hook in scope.context.registry.get_all(TerminalNoticeHook):
        hook.handle(scope)


def _notify_audience(scope: EstateScope, notice: Notice, previous_user_ids: set[int]) -> None:
    """Message the users who could not see the notice before. The body may be withdrawn later."""
    user_ids = _list_audience_ids(scope, notice) - previous_user_ids - {scope.user_id}
    text = f"{scope.actor.name}发布了一条公告"
    send_message(scope, user_ids, f"公告：{notice.title}", text, link=_build_link(notice.id))


def _list_audience_ids(scope: EstateScope, notice: Notice) -> set[int]:
    is_expired = notice.expiry_date is not None and notice.expiry_date < get_current_date()
    if notice.published_at is None or is_expired:
        return set()
    query = select_estate_user_ids(scope)
    if notice.role_ids:
        member_ids = select(UserRole.user_id).where(UserRole.role_id.in_(notice.role_ids))
        query = query.where(User.id.in_(member_ids))
    return set(scope.session.scalars(query))
