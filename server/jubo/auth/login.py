"""Checking of credentials, with a captcha and a limit on failures."""

import functools
import secrets
from datetime import timedelta

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from jubo.auth.captcha import consume_captcha
from jubo.auth.errors import InvalidCaptchaError, InvalidCredentialsError, LoginThrottledError
from jubo.auth.models import LoginAttempt, User
from jubo.auth.passwords import hash_password, verify_password
from jubo.auth.schemas import LoginForm
from jubo.auth.sessions import create_login_session
from jubo.core.dates import get_current_time
from jubo.core.errors import RefusalError

THROTTLE_WINDOW_MINUTES = 15
# The higher limit across addresses keeps one stranger from locking a user out.
ADDRESS_FAILURE_LIMIT = 5
USERNAME_FAILURE_LIMIT = 30


def log_in(session: Session, form: LoginForm, client_address: str, lifetime: timedelta) -> str:
    """Return a new token. A refusal still commits the used captcha and the failed attempt."""
    try:
        user = _authenticate_user(session, form, client_address)
    except RefusalError:
        session.commit()
        raise
    return create_login_session(session, user.id, lifetime)


def _authenticate_user(session: Session, form: LoginForm, client_address: str) -> User:
    if not consume_captcha(session, form.captcha_id, form.captcha_code):
        raise InvalidCaptchaError
    # Serializes the attempts on one username, so that parallel requests cannot exceed the limit.
    session.execute(select(func.pg_advisory_xact_lock(func.hashtext(f"login:{form.username}"))))
    _check_failure_count(session, form.username, client_address)
    # The share lock makes a concurrent password reset wait, so that it also ends this session.
    user = session.scalar(
        select(User)
        .where(User.username == form.username, ~User.is_disabled)
        .with_for_update(read=True)
    )
    is_valid = verify_password(form.password, user.password_hash if user else _get_dummy_hash())
    session.add(
        LoginAttempt(username=form.username, client_address=client_address, is_successful=is_valid)
    )
    if user is None or not is_valid:
        raise InvalidCredentialsError
    return user


def _check_failure_count(session: Session, username: str, client_address: str) -> None:
    window_start = get_current_time() - timedelta(minutes=THROTTLE_WINDOW_MINUTES)
    addresses = session.scalars(
        select(LoginAttempt.client_address).where(
            LoginAttempt.username == username,
            LoginAttempt.attempted_at > window_start,
            ~LoginAttempt.is_successful,
        )
    ).all()
    if (
        addresses.count(client_address) >= ADDRESS_FAILURE_LIMIT
        or len(addresses) >= USERNAME_FAILURE_LIMIT
    ):
        raise LoginThrottledError(THROTTLE_WINDOW_MINUTES)


@functools.cache
def _get_dummy_hash() -> str:
    """Return a hash to check for an unknown username, so that the reply takes as long."""
    return hash_password(secrets.token_hex())
