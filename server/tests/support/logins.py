"""Users with a ready session, created without the cost of hashing a password each time."""

import functools
import secrets
from datetime import timedelta

from sqlalchemy import select

from jubo.auth.models import Role, User, UserEstate, UserRole
from jubo.auth.passwords import hash_password
from jubo.auth.sessions import create_login_session
from tests.support.api import ApiClient

PASSWORD = "correct-password"
# Long enough for tests that move the clock.
SESSION_LIFETIME = timedelta(days=36_500)


@functools.cache
def _get_password_hash():
    return hash_password(PASSWORD)


def create_user_client(context, http, role, estate_id=None, username=None):
    """Return a client for a new user with the shipped `role`; None gives no permission."""
    with context.database.create_session.begin() as session:
        user = User(
            username=username or f"user-{secrets.token_hex(6)}",
            nickname="测试员工",
            password_hash=_get_password_hash(),
        )
        session.add(user)
        session.flush()
        if role:
            role_id = session.scalars(select(Role.id).where(Role.code == role)).one()
            session.add(UserRole(user_id=user.id, role_id=role_id))
        if estate_id:
            session.add(UserEstate(user_id=user.id, estate_id=int(estate_id)))
        token = create_login_session(session, user.id, SESSION_LIFETIME)
    return ApiClient(http, token, estate_id, user.id)
