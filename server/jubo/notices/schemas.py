from datetime import date
from enum import StrEnum
from typing import Annotated

from pydantic import Field, StringConstraints

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, BusinessTime, Id, ShortText, Version
from jubo.files.schemas import Attachment, StoredPaths

NoticeBody = Annotated[str, StringConstraints(max_length=10_000)]


class NoticeStatus(StrEnum):
    DRAFT = "draft"
    PUBLISHED = "published"
    EXPIRED = "expired"


class NoticeForm(RequestInput):
    title: ShortText = Field(title="标题")
    body: NoticeBody = Field(title="正文")
    role_ids: list[Id] = Field(default=[], max_length=100, title="接收角色")
    attachments: StoredPaths = Field(default=[], title="附件")
    is_pinned: bool = Field(default=False, title="置顶")
    is_on_terminals: bool = Field(default=False, title="在大厅终端显示")
    expiry_date: BusinessDate | None = Field(default=None, title="有效期至")
    is_published: bool = Field(default=False, title="发布")


class NoticeUpdateForm(NoticeForm):
    version: Version


class PublicationForm(RequestInput):
    version: Version
    is_published: bool = Field(title="发布")


class NoticeFilters(ListParameters):
    status: NoticeStatus | None = Field(default=None, title="状态")


class NoticeRow(OutputModel):
    id: Id
    version: int
    title: str
    status: NoticeStatus
    role_ids: list[Id]
    role_names: list[str]
    is_pinned: bool
    is_on_terminals: bool
    expiry_date: date | None
    published_at: BusinessTime | None
    author_name: str | None
    reader_count: int
    is_read: bool
    """Whether the acting user has opened it."""


class NoticeDetail(NoticeRow):
    body: str
    attachments: list[Attachment]
