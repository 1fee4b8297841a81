"""The limits on delegation: nobody grants, or takes over, more than they hold.

Only an administrator covers an administrator, and nobody changes their own account's rights. With
changes serialized by `lock_rights`, each estate that has an administrator therefore keeps one.
"""

from dataclasses import dataclass
from typing import Any

from sqlalchemy import ColumnElement, Select, func, select
from sqlalchemy.orm import aliased

from jubo.auth.models import Role, RolePermission, User, UserEstate, UserRole
from jubo.auth.permissions import Permission, ShippedRole, check_permission
from jubo.auth.sessions import load_user_access
from jubo.core.scope import Scope


@dataclass(frozen=True)
class Rights:
    permission_keys: frozenset[str]
    estate_ids: frozenset[int]
    is_administrator: bool

    def match_grantable_roles(self) -> ColumnElement[bool]:
        """Return the condition that a `Role` gives nothing beyond these rights."""
        if self.is_administrator:
            return Role.id.is_not(None)
        other_permissions = select(RolePermission.role_id).where(
            RolePermission.permission_key.not_in(self.permission_keys)
        )
        # The administrator role also receives every permission of a later version.
        is_ordinary = Role.code.is_distinct_from(ShippedRole.ADMINISTRATOR)
        return is_ordinary & Role.id.not_in(other_permissions)

    def match_covered_users(self) -> ColumnElement[bool]:
        """Return the condition that a `User` has no role or estate beyond these rights."""
        with_other_role = select(UserRole.user_id).join(Role).where(~self.match_grantable_roles())
        with_other_estate = select(UserEstate.user_id).where(
            UserEstate.estate_id.not_in(self.estate_ids)
        )
        return User.id.not_in(with_other_role) & User.id.not_in(with_other_estate)


def load_rights(scope: Scope) -> Rights:
    access = load_user_access(scope.session, scope.user_id)
    is_administrator = _select_administrator_ids().where(UserRole.user_id == scope.user_id).exists()
    return Rights(
        access.actor.permission_keys,
        access.estate_ids,
        bool(scope.session.scalar(select(is_administrator))),
    )


def lock_rights(scope: Scope, permission: Permission) -> Rights:
    """Wait for other changes to staff and roles, then check and return the actor's rights."""
    _acquire_rights_lock(scope)
    check_permission(load_user_access(scope.session, scope.user_id).actor, permission)
    return load_rights(scope)


def select_colleague_ids(scope: Scope) -> Select[Any]:
    """Select the users who share an estate with the actor. Other staff are invisible to them."""
    own = aliased(UserEstate)
    own_estate_ids = select(own.estate_id).where(own.user_id == scope.user_id)
    return select(UserEstate.user_id).where(UserEstate.estate_id.in_(own_estate_ids))


def grant_new_estate(scope: Scope, estate_id: int) -> None:
    """Give the estate to its creator, and to the administrators of all the creator's estates.

    Otherwise creating an estate would make an account too strong for anyone to disable.
    """
    _acquire_rights_lock(scope)
    estate_ids = load_user_access(scope.session, scope.user_id).estate_ids
    administrator_ids = scope.session.scalars(
        select(UserEstate.user_id)
        .where(
            UserEstate.estate_id.in_(estate_ids),
            UserEstate.user_id.in_(_select_administrator_ids()),
        )
        .group_by(UserEstate.user_id)
        .having(func.count() == len(estate_ids))
    )
    scope.session.add_all(
        UserEstate(user_id=user_id, estate_id=estate_id)
        for user_id in {scope.user_id, *administrator_ids}
    )


def _select_administrator_ids() -> Select[Any]:
    return select(UserRole.user_id).join(Role).where(Role.code == ShippedRole.ADMINISTRATOR)


def _acquire_rights_lock(scope: Scope) -> None:
    scope.session.execute(select(func.pg_advisory_xact_lock(func.hashtext("rights"))))
