import re
import unicodedata
from datetime import date
from typing import Annotated

from pydantic import AfterValidator, Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Name,
    ShortText,
    Version,
    create_value_error,
)
from jubo.files.schemas import StoredPath


def _check_dialable_number(text: str) -> str:
    number = unicodedata.normalize("NFKC", text).strip()
    if not re.fullmatch(r"[0-9][0-9 -]{1,18}[0-9]", number):
        raise create_value_error("应为3到20位数字，可以带连字符")
    return number


DialableNumber = Annotated[str, AfterValidator(_check_dialable_number), Field(examples=["95598"])]
"""Also a short number such as 119 or 95598, or a 400 number."""
SortOrder = Annotated[int, Field(ge=0, le=9999, title="排序")]


class BannerForm(RequestInput):
    title: Name = Field(title="标题")
    image_path: StoredPath = Field(title="图片")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    sort_order: SortOrder = 0


class BannerUpdateForm(BannerForm):
    version: Version


class BannerRow(OutputModel):
    id: Id
    version: int
    title: str
    image_path: str
    start_date: date | None
    end_date: date | None
    sort_order: int
    is_shown: bool


class ConvenientPhoneForm(RequestInput):
    name: Name = Field(title="名称")
    phone_number: DialableNumber = Field(title="电话")
    remark: ShortText | None = Field(default=None, title="说明")
    sort_order: SortOrder = 0


class ConvenientPhoneUpdateForm(ConvenientPhoneForm):
    version: Version


class PhoneEntry(OutputModel):
    name: str
    phone_number: str
    remark: str | None


class ConvenientPhoneRow(PhoneEntry):
    id: Id
    version: int
    sort_order: int


class ServiceContactForm(RequestInput):
    version: int = Field(ge=0, title="版本")
    service_phone: DialableNumber | None = Field(default=None, title="服务电话")
    emergency_phone: DialableNumber | None = Field(default=None, title="24 小时值班电话")
    office_address: ShortText | None = Field(default=None, title="服务中心地址")
    office_hours: ShortText | None = Field(default=None, title="服务时间")


class ContactEntry(OutputModel):
    service_phone: str | None = None
    emergency_phone: str | None = None
    office_address: str | None = None
    office_hours: str | None = None


class ServiceContactDetail(ContactEntry):
    version: int = 0


class NoticeEntry(OutputModel):
    id: Id
    title: str
    body: str
    is_pinned: bool
    published_at: BusinessTime
    expiry_date: date | None


class BannerEntry(OutputModel):
    id: Id
    title: str
    image_path: str
    """Changes with the image, which is at `/device-api/lobby/banners/{id}/image`."""
    end_date: date | None


class TerminalContent(OutputModel):
    estate_name: str
    contact: ContactEntry
    notices: list[NoticeEntry]
    banners: list[BannerEntry]
    convenient_phones: list[PhoneEntry]


class ResidentAccountRow(OutputModel):
    id: Id
    party_id: Id
    party_name: str
    property_names: str | None
    username: str
    created_at: BusinessTime
