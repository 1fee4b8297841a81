"""Staff accounts."""

from collections.abc import Iterable

from sqlalchemy import select

from jubo.audit.service import add_audited
from jubo.auth.models import Role, User, UserEstate, UserRole
from jubo.auth.passwords import hash_password
from jubo.auth.permissions import ShippedRole
from jubo.auth.schemas import NewUser, UserInfo
from jubo.core.scope import Scope


def create_user(
    scope: Scope, new_user: NewUser, role: ShippedRole, estate_ids: Iterable[int]
) -> User:
    user = User(
        username=new_user.username,
        nickname=new_user.nickname,
        password_hash=hash_password(new_user.password),
    )
    add_audited(scope, user, user.username)
    role_id = scope.session.scalars(select(Role.id).where(Role.code == role)).one()
    scope.session.add(UserRole(user_id=user.id, role_id=role_id))
    scope.session.add_all(UserEstate(user_id=user.id, estate_id=item) for item in estate_ids)
    return user


def get_user_info(scope: Scope) -> UserInfo:
    user = scope.session.get_one(User, scope.user_id)
    return UserInfo(
        loginUserId=user.id, loginUserNickname=user.nickname, loginUserHeadPortrait=user.avatar_path
    )
