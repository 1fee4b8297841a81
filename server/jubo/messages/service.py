"""Delivery of messages to the message centre."""

from collections.abc import Collection, Sequence

from sqlalchemy import Select, select

from jubo.auth.models import RolePermission, User, UserEstate, UserRole
from jubo.auth.permissions import Permission
from jubo.core.bulk import copy_rows
from jubo.core.envelope import FAILURE_RESULT, SUCCESS_RESULT
from jubo.core.scope import EstateScope
from jubo.messages.models import Message
from jubo.push.service import send_push_to_users

Recipients = int | Collection[int] | Permission
"""A user id, several user ids, or the permission that the recipients hold."""


def send_message(
    scope: EstateScope,
    recipients: Recipients,
    title: str,
    text: str,
    *,
    link: str | None = None,
    file_path: str | None = None,
    is_failure: bool = False,
    job_id: int | None = None,
) -> None:
    """Store a message for each enabled recipient with access to the estate, and push its title.

    `link` is a path of the app. `file_path` is a stored file that the recipients may open.
    """
    user_ids = scope.session.scalars(select_recipient_ids(scope, recipients)).all()
    copy_rows(
        scope,
        Message,
        ("user_id", "title", "body", "is_failure", "link", "file_path", "job_id"),
        [(user_id, title, text, is_failure, link, file_path, job_id) for user_id in user_ids],
    )
    payload = {"title": title, "result": FAILURE_RESULT if is_failure else SUCCESS_RESULT}
    send_push_to_users(scope, "latest_news", payload, user_ids)


def list_colleague_ids(scope: EstateScope, permission: Permission) -> Sequence[int]:
    """Return the recipients who hold `permission`, except the current user."""
    query = select_recipient_ids(scope, permission).where(User.id != scope.actor.user_id)
    return scope.session.scalars(query).all()


def select_estate_user_ids(scope: EstateScope) -> Select[int]:
    return (
        select(User.id)
        .join(UserEstate, UserEstate.user_id == User.id)
        .where(UserEstate.estate_id == scope.estate_id, ~User.is_disabled)
    )


def select_recipient_ids(scope: EstateScope, recipients: Recipients) -> Select[int]:
    query = select_estate_user_ids(scope)
    if isinstance(recipients, Permission):
        holder_ids = (
            select(UserRole.user_id)
            .join(RolePermission, RolePermission.role_id == UserRole.role_id)
            .where(RolePermission.permission_key == recipients.key)
        )
        return query.where(User.id.in_(holder_ids))
    return query.where(User.id.in_([recipients] if isinstance(recipients, int) else recipients))
