from typing import Annotated

from pydantic import AfterValidator, Field, StringConstraints

from jubo.auth.schemas import NewPassword, Username
from jubo.core.envelope import OutputModel
from jubo.core.identifiers import Phone
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, Version, create_value_error

_USERNAME_CHARACTERS = frozenset("abcdefghijklmnopqrstuvwxyz0123456789._@-")


def _check_username(username: str) -> str:
    """Refuse spaces and lookalike characters, which nobody could type again at login."""
    if not _USERNAME_CHARACTERS.issuperset(username):
        raise create_value_error("只能包含字母、数字和 . _ @ -")
    return username


class _StaffFields(RequestInput):
    nickname: Annotated[str, StringConstraints(strip_whitespace=True, max_length=16)] = Field(
        title="昵称"
    )
    phone: Phone | None = Field(default=None, title="手机号")
    role_ids: list[Id] = Field(min_length=1, max_length=100, title="角色")
    estate_ids: list[Id] = Field(min_length=1, max_length=800, title="小区")


class StaffForm(_StaffFields):
    username: Annotated[Username, AfterValidator(_check_username)] = Field(title="账号")
    password: NewPassword = Field(title="初始密码")


class StaffUpdateForm(_StaffFields):
    version: Version


class StaffStatusForm(RequestInput):
    is_disabled: bool = Field(title="已停用")


class PasswordResetForm(RequestInput):
    password: NewPassword = Field(title="新密码")


class StaffFilters(ListParameters):
    role_id: Id | None = Field(default=None, title="角色")
    assigned_estate_id: Id | None = Field(default=None, title="小区")
    is_disabled: bool | None = Field(default=None, title="已停用")


class StaffOptionFilters(RequestInput):
    role_id: Id | None = Field(default=None, title="角色")


class StaffRow(OutputModel):
    id: Id
    version: int
    username: str
    nickname: str
    phone: str | None
    is_disabled: bool
    role_ids: list[Id]
    role_names: list[str]
    estate_ids: list[Id]
    """Only the estates that the reader also has, as in `estate_names`."""
    estate_names: list[str]
    last_login_at: BusinessTime | None
    is_manageable: bool
    """Whether the account has no role or estate beyond the reader's own."""
