"""Changes that a user makes to their own account."""

from jubo.audit.service import update_audited
from jubo.auth.models import User
from jubo.auth.passwords import hash_password, verify_password
from jubo.auth.sessions import end_user_sessions
from jubo.core.errors import RefusalError
from jubo.core.scope import Scope
from jubo.files.attachments import AttachmentPolicy, replace_file

AVATAR_POLICY = AttachmentPolicy("avatar", is_image_only=True)


class WrongPasswordError(RefusalError):
    def __init__(self, user_id: int) -> None:
        super().__init__(
            f"oldPwd is not the password of user {user_id}",
            user_message="原密码不正确",
            field="oldPwd",
        )


def change_nickname(scope: Scope, nickname: str) -> None:
    user = _lock_own_user(scope)
    update_audited(scope, user, user.username, {"nickname": nickname}, action="修改昵称")


def change_avatar(scope: Scope, path: str | None) -> None:
    user = _lock_own_user(scope)
    replace_file(scope, AVATAR_POLICY, path, current=user.avatar_path, field="avatar")
    update_audited(scope, user, user.username, {"avatar_path": path}, action="修改头像")


def change_password(scope: Scope, old_password: str, new_password: str) -> None:
    """Replace the password, and end every session and socket of the user."""
    user = _lock_own_user(scope)
    if not verify_password(old_password, user.password_hash):
        raise WrongPasswordError(user.id)
    values = {"password_hash": hash_password(new_password)}
    update_audited(scope, user, user.username, values, action="修改密码")
    end_user_sessions(scope.session, user.id)


def _lock_own_user(scope: Scope) -> User:
    return scope.session.get_one(User, scope.user_id, with_for_update={"key_share": True})
