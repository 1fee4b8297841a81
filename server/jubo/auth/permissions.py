"""Permissions, and the roles that ship with the product."""

from dataclasses import dataclass
from enum import StrEnum

from jubo.core.errors import ForbiddenError
from jubo.core.scope import Actor


class ShippedRole(StrEnum):
    ADMINISTRATOR = "administrator"
    MANAGER = "manager"
    FINANCE = "finance"
    CASHIER = "cashier"
    CUSTOMER_SERVICE = "customer_service"
    GATE_ATTENDANT = "gate_attendant"
    ENGINEER = "engineer"


SHIPPED_ROLE_NAMES = {
    ShippedRole.ADMINISTRATOR: "管理员",
    ShippedRole.MANAGER: "项目经理",
    ShippedRole.FINANCE: "财务",
    ShippedRole.CASHIER: "收费员",
    ShippedRole.CUSTOMER_SERVICE: "客服",
    ShippedRole.GATE_ATTENDANT: "门岗",
    ShippedRole.ENGINEER: "工程",
}
SHIPPED_ROLE_REMARKS = {
    ShippedRole.ADMINISTRATOR: "拥有全部权限，包括升级后新增的权限",
    ShippedRole.MANAGER: "负责小区的日常经营和员工账号",
    ShippedRole.FINANCE: "设置收费项目，出账、审批和对账",
    ShippedRole.CASHIER: "在收银台收款、打印收据",
    ShippedRole.CUSTOMER_SERVICE: "维护房产和住户资料，答复业主",
    ShippedRole.GATE_ATTENDANT: "在岗亭值守，接收公告和消息",
    ShippedRole.ENGINEER: "查看房产，负责仪表和设备",
}


@dataclass(frozen=True)
class Permission:
    key: str
    label: str
    default_roles: tuple[ShippedRole, ...] = ()
    """The roles that receive it when it is first installed, besides the administrator."""

    def is_held_by(self, actor: Actor) -> bool:
        return self.key in actor.permission_keys


def check_permission(actor: Actor, *permissions: Permission) -> None:
    """Refuse unless `actor` holds at least one of `permissions`."""
    if not any(permission.is_held_by(actor) for permission in permissions):
        raise ForbiddenError(
            f"user {actor.user_id} holds none of {[item.key for item in permissions]}",
            user_message=f"您没有「{permissions[0].label}」权限，请联系管理员",
        )


_MANAGER = (ShippedRole.MANAGER,)

VIEW_STAFF = Permission("staff.view", "查看员工", _MANAGER)
EDIT_STAFF = Permission("staff.edit", "新增、编辑员工", _MANAGER)
DISABLE_STAFF = Permission("staff.disable", "停用、启用员工", _MANAGER)
RESET_PASSWORDS = Permission("staff.reset_password", "重置员工密码", _MANAGER)
EXPORT_STAFF = Permission("staff.export", "导出员工", _MANAGER)
VIEW_ROLES = Permission("role.view", "查看角色", _MANAGER)
EDIT_ROLES = Permission("role.edit", "新增、编辑角色")
DELETE_ROLES = Permission("role.delete", "删除角色")
EDIT_MENU = Permission("menu.edit", "管理菜单")
