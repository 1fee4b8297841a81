from enum import IntEnum

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import Id, Name, ShortText, Version


class RoleType(IntEnum):
    SHIPPED = 1
    CUSTOM = 2


class RoleForm(RequestInput):
    name: Name = Field(title="角色名称")
    remark: ShortText | None = Field(default=None, title="说明")
    permission_keys: list[ShortText] = Field(default=[], max_length=900, title="权限")


class RoleUpdateForm(RoleForm):
    version: Version


class RoleOptionFilters(RequestInput):
    role_type: RoleType | None = Field(default=None, title="角色类型")


class RoleRow(OutputModel):
    id: Id
    version: int
    name: str
    remark: str | None
    is_shipped: bool
    is_editable: bool
    permission_keys: list[str]
    member_count: int
    """The enabled holders who share an estate with the reader."""
