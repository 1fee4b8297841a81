from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id


class MessageFilters(ListParameters):
    is_read: bool | None = Field(default=None, title="状态")


class MessageRow(OutputModel):
    id: Id
    title: str
    body: str
    is_failure: bool
    link: str | None
    file_path: str | None
    is_read: bool
    created_at: BusinessTime
