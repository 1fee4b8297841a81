from typing import Annotated

from pydantic import Field, StringConstraints

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import Id, Version


class MenuEntryForm(RequestInput):
    label: Annotated[str, StringConstraints(strip_whitespace=True, max_length=8)] = Field(
        title="名称"
    )
    icon: str | None = Field(
        default=None,
        max_length=100,
        pattern=r"^([a-z-]+|/data/[\w./]+)$",
        title="图标",
        description="The name of a built-in icon, or the stored path of an uploaded image.",
    )
    is_hidden: bool = Field(default=False, title="隐藏")
    version: Version


class MenuOrderForm(RequestInput):
    entry_ids: list[Id] = Field(min_length=1, max_length=100, title="顺序")
    """Every section, or every page of one section, in the new order."""


class MenuEntryRow(OutputModel):
    id: Id
    version: int
    parent_id: Id | None
    label: str
    default_label: str
    icon: str | None
    is_hidden: bool
    can_hide: bool
