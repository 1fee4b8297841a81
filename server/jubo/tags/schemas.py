from typing import Annotated

from pydantic import Field, StringConstraints

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import Id, Name, Version
from jubo.tags.models import TagCategory, TagColor

TagIds = Annotated[list[Id], Field(max_length=30, title="标签")]


class TagFields(RequestInput):
    name: Annotated[Name, StringConstraints(max_length=12)] = Field(title="名称")
    color: TagColor = Field(default=TagColor.BLUE, title="颜色")


class TagForm(TagFields):
    category: TagCategory = Field(title="用于")


class TagUpdateForm(TagFields):
    version: Version


class TagFilters(ListParameters):
    category: TagCategory | None = Field(default=None, title="用于")


class TagSummary(OutputModel):
    id: Id
    label: str
    color: TagColor


class TagRow(OutputModel):
    id: Id
    version: int
    category: TagCategory
    name: str
    color: TagColor
    subject_count: int
