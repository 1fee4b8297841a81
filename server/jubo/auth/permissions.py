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
