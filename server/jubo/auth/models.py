from datetime import datetime
from enum import StrEnum

from sqlalchemy import ForeignKey, Index, UniqueConstraint, false
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.dates import get_current_time
from jubo.core.models import Base, EditableColumns, Entity, describe_violation


class User(EditableColumns, Entity):
    __tablename__ = "staff_user"
    __table_args__ = (
        UniqueConstraint("username", info=describe_violation("该账号已存在", "username")),
    )
    display_name = "员工"

    username: Mapped[str]
    nickname: Mapped[str]
    phone: Mapped[str | None]
    password_hash: Mapped[str]
    avatar_path: Mapped[str | None]
    is_disabled: Mapped[bool] = mapped_column(server_default=false())


class Role(EditableColumns, Entity):
    __tablename__ = "role"
    __table_args__ = (UniqueConstraint("name", info=describe_violation("该角色已存在", "name")),)
    display_name = "角色"

    name: Mapped[str]
    code: Mapped[str | None] = mapped_column(unique=True)
    """The `ShippedRole` value; null for a role that the operator created."""
    remark: Mapped[str | None]


class RolePermission(Base):
    __tablename__ = "role_permission"

    role_id: Mapped[int] = mapped_column(
        ForeignKey("role.id", ondelete="CASCADE"), primary_key=True
    )
    permission_key: Mapped[str] = mapped_column(primary_key=True)


class UserRole(Base):
    __tablename__ = "user_role"
    display_name = "员工"

    user_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"), primary_key=True)
    role_id: Mapped[int] = mapped_column(ForeignKey("role.id"), primary_key=True)


class UserEstate(Base):
    __tablename__ = "user_estate"
    display_name = "员工"

    user_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"), primary_key=True)
    estate_id: Mapped[int] = mapped_column(ForeignKey("estate.id"), primary_key=True)


class MenuEntryKind(StrEnum):
    SECTION = "M"
    PAGE = "C"
    BUTTON = "B"


class MenuEntry(EditableColumns, Entity):
    __tablename__ = "menu_entry"
    display_name = "菜单"

    key: Mapped[str] = mapped_column(unique=True)
    """The route path of a section or page, or the permission key of a button."""
    kind: Mapped[MenuEntryKind]
    parent_id: Mapped[int | None] = mapped_column(ForeignKey("menu_entry.id", ondelete="CASCADE"))
    permission_key: Mapped[str | None]
    """Null where every user has access. A section is shown if one of its pages is."""
    label: Mapped[str]
    icon: Mapped[str | None]
    sort_order: Mapped[int]
    is_hidden: Mapped[bool]


class LoginSession(Base):
    __tablename__ = "login_session"

    token_hash: Mapped[str] = mapped_column(primary_key=True)
    user_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"), index=True)
    expires_at: Mapped[datetime]


class Captcha(Base):
    __tablename__ = "captcha"

    id: Mapped[str] = mapped_column(primary_key=True)
    code: Mapped[str]
    expires_at: Mapped[datetime] = mapped_column(index=True)


class LoginAttempt(Entity):
    __tablename__ = "login_attempt"
    __table_args__ = (Index(None, "username", "attempted_at"), Index(None, "attempted_at"))

    username: Mapped[str]
    client_address: Mapped[str]
    is_successful: Mapped[bool]
    attempted_at: Mapped[datetime] = mapped_column(default=get_current_time)
