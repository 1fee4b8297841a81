"""Roles and their permissions, within the limits of `jubo.auth.rights`."""

from collections.abc import Collection

from sqlalchemy import ColumnElement, delete, func, select

from jubo.audit.service import delete_audited, record_audit, record_changes
from jubo.auth.errors import ExcessiveGrantError
from jubo.auth.menu_installation import list_permissions
from jubo.auth.models import Role, RolePermission, User, UserRole
from jubo.auth.permissions import DELETE_ROLES, EDIT_ROLES, ShippedRole
from jubo.auth.rights import Rights, load_rights, lock_rights, select_colleague_ids
from jubo.auth.role_schemas import RoleForm, RoleRow, RoleType, RoleUpdateForm
from jubo.auth.sessions import announce_role_change
from jubo.core.envelope import SelectOption
from jubo.core.errors import ConflictError, ForbiddenError, NotFoundError
from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import Scope


def build_role_query(scope: Scope, filters: ListParameters) -> ListQuery[RoleRow]:
    permission_keys = select(RolePermission.permission_key).where(RolePermission.role_id == Role.id)
    member_count = (
        select(func.count())
        .select_from(UserRole)
        .join(User)
        .where(
            UserRole.role_id == Role.id, ~User.is_disabled, User.id.in_(select_colleague_ids(scope))
        )
    )
    return ListQuery(
        row_type=RoleRow,
        rows=select(
            *(Role.id, Role.version, Role.name, Role.remark),
            Role.code.is_not(None).label("is_shipped"),
            _match_editable_roles(load_rights(scope)).label("is_editable"),
            func.array(permission_keys.scalar_subquery()).label("permission_keys"),
            member_count.label("member_count"),
        ),
        key=Role.id,
        conditions=[match_keyword(filters.keyword, Role.name)] if filters.keyword else [],
        default_order=(Role.id,),
    )


def list_role_options(scope: Scope, role_type: RoleType | None) -> list[SelectOption]:
    if role_type is None:
        return _list_options(scope)
    return _list_options(scope, Role.code.is_(None) == (role_type == RoleType.CUSTOM))


def list_grantable_role_options(scope: Scope) -> list[SelectOption]:
    return _list_options(scope, load_rights(scope).match_grantable_roles())


def create_role(scope: Scope, form: RoleForm) -> Role:
    _check_grants(scope, lock_rights(scope, EDIT_ROLES), form)
    role = scope.add(Role(name=form.name, remark=form.remark))
    _replace_permissions(scope, role, form.permission_keys)
    after = {**dict(form), "permission_keys": _list_permission_labels(scope, form.permission_keys)}
    record_audit(scope, "新增角色", role.name, entity=role, after=after)
    return role


def update_role(scope: Scope, role_id: int, form: RoleUpdateForm) -> None:
    rights = lock_rights(scope, EDIT_ROLES)
    role = _get_editable_role(scope, rights, role_id)
    role.check_version(form.version)
    _check_grants(scope, rights, form)
    new_keys = set(form.permission_keys)
    old_keys = _replace_permissions(scope, role, new_keys)
    announce_role_change(scope.session, role.id)
    before = {"name": role.name, "remark": role.remark}
    after = {"name": form.name, "remark": form.remark}
    scope.update(role, after)
    record_changes(
        scope,
        role,
        role.name,
        {**before, "changed_permissions": _list_permission_labels(scope, old_keys - new_keys)},
        {**after, "changed_permissions": _list_permission_labels(scope, new_keys - old_keys)},
    )


def delete_role(scope: Scope, role_id: int) -> None:
    role = _get_editable_role(scope, lock_rights(scope, DELETE_ROLES), role_id)
    if role.code is not None:
        # Upgrades grant new permissions to the shipped roles, and would install it again.
        raise ConflictError(f"role {role.code} is shipped", user_message="内置角色不能删除")
    delete_audited(scope, role, role.name)


def _match_editable_roles(rights: Rights) -> ColumnElement[bool]:
    """A role applies in every estate, so only an administrator may change it for strangers."""
    is_ordinary = Role.code.is_distinct_from(ShippedRole.ADMINISTRATOR)
    if rights.is_administrator:
        return is_ordinary
    of_stronger_users = select(UserRole.role_id).join(User).where(~rights.match_covered_users())
    return rights.match_grantable_roles() & Role.id.not_in(of_stronger_users)


def _get_editable_role(scope: Scope, rights: Rights, role_id: int) -> Role:
    query = select(Role, _match_editable_roles(rights)).where(Role.id == role_id)
    row = scope.session.execute(query).first()
    if row is None:
        raise NotFoundError(Role.__tablename__, role_id, label=Role.display_name)
    role, is_editable = row
    if not is_editable:
        raise ForbiddenError(
            f"role {role_id} is not editable by user {scope.user_id}",
            user_message="管理员角色始终拥有全部权限，不能修改或删除"
            if role.code == ShippedRole.ADMINISTRATOR
            else "该角色或它的成员有您没有的权限或小区，不能由您修改",
        )
    return role


def _check_grants(scope: Scope, rights: Rights, form: RoleForm) -> None:
    if not rights.permission_keys.issuperset(form.permission_keys):
        raise ExcessiveGrantError(scope.user_id, "权限", "permission_keys")


def _replace_permissions(scope: Scope, role: Role, keys: Collection[str]) -> set[str]:
    """Give `role` exactly `keys`, and return the keys that it had."""
    statement = delete(RolePermission).filter_by(role_id=role.id)
    old_keys = set(scope.session.scalars(statement.returning(RolePermission.permission_key)))
    scope.session.add_all(RolePermission(role_id=role.id, permission_key=key) for key in set(keys))
    return old_keys


def _list_permission_labels(scope: Scope, keys: Collection[str]) -> list[str]:
    return [item.label for item in list_permissions(scope.context.registry) if item.key in keys]


def _list_options(scope: Scope, *conditions: ColumnElement[bool]) -> list[SelectOption]:
    query = select(Role.id, Role.name.label("label")).where(*conditions).order_by(Role.id)
    return [SelectOption.model_validate(row) for row in scope.session.execute(query)]
