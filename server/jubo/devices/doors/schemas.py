import re
import unicodedata
from datetime import date
from enum import StrEnum
from typing import Annotated, Literal

from pydantic import AfterValidator, BaseModel, Field

from jubo.core.envelope import OutputModel
from jubo.core.identifiers import Phone
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Name,
    Remark,
    ShortText,
    Version,
    create_value_error,
)
from jubo.devices.doors.models import OpeningMethod, PersonnelType, RevocationReason
from jubo.devices.models import CommandStatus
from jubo.devices.presence import OnlineState

CARD_NUMBER_MESSAGE = "应为不超过20位的数字或字母，且不能全是0"
DOOR_COUNT_LIMIT = 500


def normalize_card_number(text: str) -> str | None:
    """Return the stored form of a card number, or None if `text` is not one.

    Readers pad the same number to different lengths, and Excel drops the padding.
    """
    card_number = unicodedata.normalize("NFKC", text).strip().upper().lstrip("0")
    return card_number if re.fullmatch(r"[0-9A-Z]{1,20}", card_number) else None


def _check_card_number(text: str) -> str:
    if (card_number := normalize_card_number(text)) is None:
        raise create_value_error(CARD_NUMBER_MESSAGE)
    return card_number


CardNumber = Annotated[str, AfterValidator(_check_card_number)]
DayCount = Annotated[int, Field(ge=1, le=3660)]
DoorIds = Annotated[list[Id], Field(min_length=1, max_length=DOOR_COUNT_LIMIT, title="门禁")]


class RightStatus(StrEnum):
    UPCOMING = "upcoming"
    ACTIVE = "active"
    REVOKED = "revoked"


RIGHT_STATUS_LABELS = {
    RightStatus.UPCOMING: "未生效",
    RightStatus.ACTIVE: "有效",
    RightStatus.REVOKED: "已收回",
}


class DeliveryState(StrEnum):
    """Over all the doors of a right: the worst outcome."""

    FAILED = "failed"
    PENDING = "pending"
    DELIVERED = "delivered"


DELIVERY_STATE_LABELS = {
    DeliveryState.FAILED: "下发失败",
    DeliveryState.PENDING: "等待下发",
    DeliveryState.DELIVERED: "已同步",
}


class DoorRightFields(RequestInput):
    device_ids: DoorIds
    card_number: CardNumber | None = Field(default=None, title="卡号")
    has_entry_code: bool = Field(default=False, title="开门密码")
    start_date: BusinessDate = Field(title="生效日期")
    end_date: BusinessDate | None = Field(default=None, title="有效期至")
    visitor_name: Name | None = Field(default=None, title="访客姓名")
    visitor_phone: Phone | None = Field(default=None, title="访客电话")
    remark: Remark | None = Field(default=None, title="备注")


class DoorRightForm(DoorRightFields):
    personnel_type: PersonnelType = Field(title="人员类型")
    person_id: Id | None = Field(
        default=None,
        title="人员",
        description="An id from getDoorPersonSelect. For a visitor it is the optional host.",
    )


class DoorRightUpdateForm(DoorRightFields):
    version: Version
    should_replace_entry_code: bool = Field(default=False, title="更换密码")


class DoorRightFilters(ListParameters):
    personnel_type: PersonnelType | None = Field(default=None, title="人员类型")
    right_status: RightStatus | None = Field(default=None, title="授权状态")
    delivery_state: DeliveryState | None = Field(default=None, title="下发状态")
    device_id: Id | None = Field(default=None, title="门禁")
    building_id: Id | None = Field(default=None, title="楼栋")
    party_id: Id | None = Field(default=None, title="住户")


class DoorChangeForm(RequestInput):
    filters: DoorRightFilters = Field(title="筛选条件")
    operation: Literal["add", "remove"] = Field(title="操作")
    device_ids: DoorIds


class DoorChangeResult(OutputModel):
    right_count: int


class DoorRightRow(OutputModel):
    id: Id
    version: int
    personnel_type: PersonnelType
    person_name: str
    party_id: Id | None
    party_name: str | None
    property_id: Id | None
    property_name: str | None
    visitor_phone: str | None
    card_number: str | None
    has_entry_code: bool
    start_date: date
    end_date: date | None
    effective_start_date: date
    effective_end_date: date | None
    right_status: RightStatus
    revoked_at: BusinessTime | None
    revocation_reason: RevocationReason | None
    door_names: list[str]
    delivery_state: DeliveryState
    remark: str | None


class DeliveryRow(OutputModel):
    device_id: Id
    device_name: str
    online_state: OnlineState
    is_selected: bool
    status: CommandStatus
    completed_at: BusinessTime | None
    failure_message: str | None


class DoorRightDetail(DoorRightRow):
    deliveries: list[DeliveryRow]
    entry_code: str | None
    """Only for users who may edit rights, and only while the right is in force."""


class PersonFilters(RequestInput):
    personnel_type: PersonnelType = Field(title="人员类型")
    keyword: ShortText | None = Field(default=None, title="关键字")


class FunctionOption(OutputModel):
    id: str
    label: str


class DoorSettingsForm(RequestInput):
    version: int = Field(ge=0, title="版本")
    resident_days: DayCount | None = Field(default=None, title="住户默认有效天数")
    staff_days: DayCount | None = Field(default=None, title="物业员工默认有效天数")
    company_staff_days: DayCount | None = Field(default=None, title="商户员工默认有效天数")
    visitor_days: DayCount = Field(title="访客默认有效天数")
    visitor_day_limit: DayCount = Field(title="访客最长有效天数")


class DoorSettingsDetail(OutputModel):
    version: int = 0
    resident_days: int | None = None
    staff_days: int | None = None
    company_staff_days: int | None = 365
    visitor_days: int = 1
    visitor_day_limit: int = 30


class DoorEventFilters(ListParameters):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    device_id: Id | None = Field(default=None, title="门禁")
    door_right_id: Id | None = Field(default=None, title="门禁授权")
    is_granted: bool | None = Field(default=None, title="已开门")


class DoorEventRow(OutputModel):
    id: Id
    occurred_at: BusinessTime
    device_id: Id
    device_name: str
    method: OpeningMethod
    is_granted: bool
    door_right_id: Id | None
    personnel_type: PersonnelType | None
    person_name: str | None
    property_id: Id | None
    property_name: str | None
    card_number: str | None


class PassageValues(BaseModel):
    """The values of a door's `passage` event."""

    method: OpeningMethod = Field(title="开门方式")
    is_granted: bool = Field(title="是否开门")
    right_id: Id | None = Field(default=None, title="授权编号")
    card_number: Annotated[str, AfterValidator(normalize_card_number)] | None = Field(
        default=None, title="卡号"
    )
    """An unreadable number is dropped; the event is still worth keeping."""
    command_id: Id | None = Field(default=None, title="指令编号")


class DeliveredRight(OutputModel):
    """The parameters of a `grant_right` command."""

    right_id: Id
    card_number: str | None
    entry_code: str | None
    start_date: date
    end_date: date | None


class OpeningForm(RequestInput):
    reason: ShortText = Field(title="开门事由")
