"""Login sessions. The database holds only the hash of each token."""

import hashlib
import secrets
from dataclasses import dataclass
from datetime import timedelta
from typing import Any

from sqlalchemy import Row, Text, bindparam, cast, delete, func, select
from sqlalchemy.orm import Session

from jubo.auth.errors import EstateAccessError, SessionExpiredError
from jubo.auth.models import LoginSession, RolePermission, User, UserEstate, UserRole
from jubo.core.database import PREPARED, notify_channel
from jubo.core.dates import get_current_time
from jubo.core.scope import Actor, VerifiedEstateId

ACCESS_CHANGE_CHANNEL = "access_change"

_ACCESS_QUERY = select(
    User.id,
    User.nickname,
    func.array(
        select(RolePermission.permission_key)
        .join(UserRole, UserRole.role_id == RolePermission.role_id)
        .where(UserRole.user_id == User.id)
        .scalar_subquery()
    ),
    func.array(select(UserEstate.estate_id).where(UserEstate.user_id == User.id).scalar_subquery()),
).where(~User.is_disabled)

_TOKEN_ACCESS_QUERY = _ACCESS_QUERY.join(LoginSession).where(
    LoginSession.token_hash == bindparam("token_hash"), LoginSession.expires_at > bindparam("now")
)


@dataclass(frozen=True)
class UserAccess:
    actor: Actor
    estate_ids: frozenset[int]

    def verify_estate(self, estate_id: int) -> VerifiedEstateId:
        if estate_id not in self.estate_ids:
            raise EstateAccessError(self.actor.user_id, estate_id)
        return VerifiedEstateId(estate_id)


def create_login_session(session: Session, user_id: int, lifetime: timedelta) -> str:
    """Start a session and return its token."""
    token = secrets.token_urlsafe(32)
    session.add(
        LoginSession(
            token_hash=hash_token(token), user_id=user_id, expires_at=get_current_time() + lifetime
        )
    )
    return token


def end_login_session(session: Session, user_id: int, token: str) -> None:
    session.execute(delete(LoginSession).where(LoginSession.token_hash == hash_token(token)))
    announce_access_change(session, user_id)


def end_user_sessions(session: Session, user_id: int) -> None:
    """End every session and socket of the user. Call it after updating the user's row."""
    session.execute(delete(LoginSession).where(LoginSession.user_id == user_id))
    announce_access_change(session, user_id)


def announce_access_change(session: Session, user_id: int) -> None:
    """Make every server process check the user's open sockets again after the commit."""
    notify_channel(session, ACCESS_CHANGE_CHANNEL, str(user_id))


def announce_role_change(session: Session, role_id: int) -> None:
    """`announce_access_change` for every holder of the role, in one statement."""
    notification = func.pg_notify(ACCESS_CHANGE_CHANNEL, cast(UserRole.user_id, Text))
    session.execute(select(notification).where(UserRole.role_id == role_id))


def authenticate_token(session: Session, token: str) -> UserAccess:
    parameters = {"token_hash": hash_token(token), "now": get_current_time()}
    rows = session.connection().execute(_TOKEN_ACCESS_QUERY, parameters, execution_options=PREPARED)
    return _build_access(rows.first())


def load_user_access(session: Session, user_id: int) -> UserAccess:
    """Return the current rights of a user who is not behind a request, such as a job's creator."""
    return _build_access(session.execute(_ACCESS_QUERY.where(User.id == user_id)).first())


def hash_token(token: str) -> str:
    return hashlib.sha256(token.encode(errors="replace")).hexdigest()


def _build_access(row: Row[*tuple[Any, ...]] | None) -> UserAccess:
    if row is None:
        raise SessionExpiredError
    user_id, nickname, permission_keys, estate_ids = row
    return UserAccess(Actor(user_id, nickname, frozenset(permission_keys)), frozenset(estate_ids))
