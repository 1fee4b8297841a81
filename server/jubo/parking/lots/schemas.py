from typing import Annotated

from pydantic import Field

from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import Id, Name, Remark, ShortText, Version
from jubo.parking.lots.models import (
    DEFAULT_EXIT_GRACE_MINUTES,
    DEFAULT_PICTURE_RETENTION_DAYS,
    DEFAULT_VOICE_VOLUME,
    FullLotPolicy,
    GateDirection,
    NoPlatePolicy,
)
from jubo.parking.lots.prompts import Situation


class PromptInput(ObjectInput):
    situation: Situation = Field(title="场景")
    voice_text: ShortText = Field(default="", title="语音")
    display_text: ShortText = Field(default="", title="显示屏")


class ParkingLotForm(RequestInput):
    name: Name = Field(title="车场名称")
    capacity: int = Field(ge=1, le=100_000, title="车位总数")
    exit_grace_minutes: int = Field(
        default=DEFAULT_EXIT_GRACE_MINUTES, ge=1, le=240, title="缴费后离场时间"
    )
    full_lot_policy: FullLotPolicy = Field(default=FullLotPolicy.REFUSE_TEMPORARY, title="满位时")
    no_plate_policy: NoPlatePolicy = Field(default=NoPlatePolicy.HOLD, title="无牌车")
    picture_retention_days: int = Field(
        default=DEFAULT_PICTURE_RETENTION_DAYS, ge=1, le=3650, title="照片保留天数"
    )
    voice_volume: int = Field(default=DEFAULT_VOICE_VOLUME, ge=1, le=100, title="音量")
    is_male_voice: bool = Field(default=False, title="使用男声")
    prompts: Annotated[list[PromptInput], Field(max_length=len(Situation))] = Field(
        default=[], title="语音和显示", description="An omitted situation has the default texts."
    )
    remark: Remark | None = Field(default=None, title="备注")


class ParkingLotUpdateForm(ParkingLotForm):
    version: Version


class ParkingLotSettings(OutputModel):
    id: Id
    name: str
    capacity: int
    exit_grace_minutes: int
    full_lot_policy: FullLotPolicy
    no_plate_policy: NoPlatePolicy
    picture_retention_days: int
    voice_volume: int
    is_male_voice: bool
    remark: str | None
    version: int


class ParkingLotRow(ParkingLotSettings):
    gate_count: int


class PromptTemplate(OutputModel):
    situation: Situation
    label: str
    voice_text: str | None
    """Null for the idle situation, which has no voice."""
    display_text: str


class ParkingLotDetail(ParkingLotSettings):
    prompts: list[PromptTemplate]


class GateForm(RequestInput):
    parking_lot_id: Id = Field(title="车场")
    name: Name = Field(title="道闸名称")
    direction: GateDirection = Field(title="出入方向")
    remark: Remark | None = Field(default=None, title="备注")


class GateUpdateForm(GateForm):
    version: Version


class GateFilters(ListParameters):
    parking_lot_id: Id | None = Field(default=None, title="车场")
    direction: GateDirection | None = Field(default=None, title="出入方向")


class GateOption(SelectOption):
    parking_lot_id: Id
    direction: GateDirection


class GateTreeSelection(RequestInput):
    gate_vs_id: Id | None = Field(
        default=None, title="车场", description="Limits the tree to this parking lot."
    )


class GateTreeNode(SelectOption):
    """A parking lot and its gates."""

    children: list[GateOption]
