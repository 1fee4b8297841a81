"""Changes to staff accounts, within the limits of `jubo.auth.rights`."""

from typing import Any

from sqlalchemy import delete, select

from jubo.audit.service import record_audit, record_changes, update_audited
from jubo.auth.errors import ExcessiveGrantError, OwnAccountError
from jubo.auth.models import Role, User, UserEstate, UserRole
from jubo.auth.passwords import hash_password
from jubo.auth.permissions import DISABLE_STAFF, EDIT_STAFF, RESET_PASSWORDS
from jubo.auth.rights import Rights, lock_rights, select_colleague_ids
from jubo.auth.sessions import announce_access_change, end_user_sessions
from jubo.auth.staff_schemas import StaffForm, StaffUpdateForm
from jubo.core.errors import ForbiddenError, NotFoundError
from jubo.core.scope import Scope
from jubo.estates.models import Estate


def create_staff(scope: Scope, form: StaffForm) -> User:
    password_hash = hash_password(form.password)
    _check_grants(scope, lock_rights(scope, EDIT_STAFF), form)
    user = scope.add(
        User(
            username=form.username,
            nickname=form.nickname,
            phone=form.phone,
            password_hash=password_hash,
        )
    )
    _replace_grants(scope, user, form)
    after = {"username": user.username, **_describe_account(scope, user)}
    record_audit(scope, "新增员工", _format_subject(user), entity=user, after=after)
    return user


def update_staff(scope: Scope, user_id: int, form: StaffUpdateForm) -> None:
    rights = lock_rights(scope, EDIT_STAFF)
    user = _get_covered_user(scope, rights, user_id)
    user.check_version(form.version)
    _check_grants(scope, rights, form)
    if user.id == scope.user_id:
        role_ids = scope.session.scalars(select(UserRole.role_id).filter_by(user_id=user.id))
        if set(form.role_ids) != set(role_ids) or rights.estate_ids != set(form.estate_ids):
            raise OwnAccountError(user.id, "不能修改自己的角色和小区，请联系其他管理员")
    before = _describe_account(scope, user)
    scope.update(user, {"nickname": form.nickname, "phone": form.phone})
    _replace_grants(scope, user, form)
    announce_access_change(scope.session, user.id)
    record_changes(scope, user, _format_subject(user), before, _describe_account(scope, user))


def set_staff_status(scope: Scope, user_id: int, *, is_disabled: bool) -> None:
    user = _get_covered_user(scope, lock_rights(scope, DISABLE_STAFF), user_id)
    if user.id == scope.user_id:
        raise OwnAccountError(user.id, "不能停用自己的账号")
    action = "停用员工" if is_disabled else "启用员工"
    update_audited(scope, user, _format_subject(user), {"is_disabled": is_disabled}, action=action)
    if is_disabled:
        end_user_sessions(scope.session, user.id)


def reset_password(scope: Scope, user_id: int, password: str) -> None:
    values = {"password_hash": hash_password(password)}
    user = _get_covered_user(scope, lock_rights(scope, RESET_PASSWORDS), user_id)
    if user.id == scope.user_id:
        raise OwnAccountError(user.id, "请在右上角的「修改密码」中修改自己的密码")
    update_audited(scope, user, _format_subject(user), values, action="重置密码")
    end_user_sessions(scope.session, user.id)


def _get_covered_user(scope: Scope, rights: Rights, user_id: int) -> User:
    row = scope.session.execute(
        select(User, rights.match_covered_users()).where(
            User.id == user_id, User.id.in_(select_colleague_ids(scope))
        )
    ).first()
    if row is None:
        raise NotFoundError(User.__tablename__, user_id, label=User.display_name)
    user, is_covered = row
    if not is_covered:
        raise ForbiddenError(
            f"user {user_id} has a role or an estate that user {scope.user_id} does not cover",
            user_message="该员工有您没有的权限或小区，不能由您修改",
        )
    return user


def _check_grants(scope: Scope, rights: Rights, form: StaffForm | StaffUpdateForm) -> None:
    if not rights.estate_ids.issuperset(form.estate_ids):
        raise ExcessiveGrantError(scope.user_id, "小区", "estate_ids")
    roles = scope.session.execute(
        select(Role.name, rights.match_grantable_roles()).where(Role.id.in_(form.role_ids))
    ).all()
    if len(roles) < len(set(form.role_ids)):
        raise NotFoundError(Role.__tablename__, form.role_ids, label=Role.display_name)
    for name, is_grantable in roles:
        if not is_grantable:
            raise ExcessiveGrantError(scope.user_id, f"权限：角色「{name}」", "role_ids")


def _replace_grants(scope: Scope, user: User, form: StaffForm | StaffUpdateForm) -> None:
    session = scope.session
    session.execute(delete(UserRole).filter_by(user_id=user.id))
    session.execute(delete(UserEstate).filter_by(user_id=user.id))
    session.add_all(UserRole(user_id=user.id, role_id=item) for item in set(form.role_ids))
    session.add_all(UserEstate(user_id=user.id, estate_id=item) for item in set(form.estate_ids))


def _describe_account(scope: Scope, user: User) -> dict[str, Any]:
    roles = select(Role.name).join(UserRole).filter_by(user_id=user.id).order_by(Role.id)
    estates = select(Estate.name).join(UserEstate).filter_by(user_id=user.id).order_by(Estate.id)
    return {
        "nickname": user.nickname,
        "phone": user.phone,
        "role_names": scope.session.scalars(roles).all(),
        "estate_names": scope.session.scalars(estates).all(),
    }


def _format_subject(user: User) -> str:
    return f"{user.nickname}（{user.username}）"
