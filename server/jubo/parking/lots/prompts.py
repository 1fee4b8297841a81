"""What a gate speaks and displays: a template for each situation, with `{parameter}` fields."""

import re
from collections.abc import Collection, Mapping
from dataclasses import dataclass
from enum import StrEnum

from jubo.parking.lots.models import ParkingLot

_PARAMETER_PATTERN = re.compile(r"\{([^{}]*)\}")


class Situation(StrEnum):
    TEMPORARY_ENTRY = "temporary_entry"
    PERMIT_ENTRY = "permit_entry"
    DEPARTURE = "departure"
    PAYMENT_DUE = "payment_due"
    LOT_FULL = "lot_full"
    BLOCKED = "blocked"
    ASSISTANCE = "assistance"
    IDLE = "idle"


class PromptParameter(StrEnum):
    PLATE = "车牌"
    CATEGORY = "车辆类别"
    REMAINING_DAYS = "剩余天数"
    DURATION = "停车时长"
    AMOUNT = "金额"
    LOT_NAME = "车场名称"
    VACANCY_COUNT = "剩余车位"
    TIME = "当前时间"


IDLE_PARAMETERS = (PromptParameter.LOT_NAME, PromptParameter.VACANCY_COUNT, PromptParameter.TIME)
DISPLAY_PARAMETERS = tuple(PromptParameter)
VOICE_PARAMETERS = tuple(item for item in PromptParameter if item != PromptParameter.TIME)

SITUATION_LABELS = {
    Situation.TEMPORARY_ENTRY: "临时车入场",
    Situation.PERMIT_ENTRY: "月卡车入场",
    Situation.DEPARTURE: "出场放行",
    Situation.PAYMENT_DUE: "出场待缴费",
    Situation.LOT_FULL: "车位已满",
    Situation.BLOCKED: "黑名单车辆",
    Situation.ASSISTANCE: "等待人工处理",
    Situation.IDLE: "空闲时",
}
DEFAULT_VOICE_TEXTS = {
    Situation.TEMPORARY_ENTRY: "{车牌}，欢迎光临",
    Situation.PERMIT_ENTRY: "{车牌}，欢迎回家，月卡剩余{剩余天数}天",
    Situation.DEPARTURE: "{车牌}，一路平安",
    Situation.PAYMENT_DUE: "{车牌}，停车{停车时长}，请缴费{金额}元",
    Situation.LOT_FULL: "车位已满，请稍候",
    Situation.BLOCKED: "{车牌}，请联系管理员",
    Situation.ASSISTANCE: "请稍候，等待岗亭确认",
}
DEFAULT_DISPLAY_TEXTS = {
    Situation.TEMPORARY_ENTRY: "{车牌} {车辆类别} 欢迎光临",
    Situation.PERMIT_ENTRY: "{车牌} 月卡剩余{剩余天数}天",
    Situation.DEPARTURE: "{车牌} 一路平安",
    Situation.PAYMENT_DUE: "{车牌} 请缴费{金额}元",
    Situation.LOT_FULL: "车位已满",
    Situation.BLOCKED: "{车牌} 请联系管理员",
    Situation.ASSISTANCE: "请等待岗亭确认",
    Situation.IDLE: "{车场名称} 剩余车位{剩余车位}",
}


@dataclass(frozen=True)
class Prompt:
    """An empty text means that the gate stays silent, or leaves its display as it is."""

    voice_text: str
    display_text: str
    voice_volume: int
    is_male_voice: bool


def build_prompt(
    lot: ParkingLot, situation: Situation, values: Mapping[PromptParameter, str]
) -> Prompt:
    """Fill the lot's templates. A parameter that `values` lacks becomes empty."""
    voice_template = lot.voice_texts.get(situation, DEFAULT_VOICE_TEXTS.get(situation, ""))
    display_template = lot.display_texts.get(situation, DEFAULT_DISPLAY_TEXTS[situation])
    return Prompt(
        _fill_template(voice_template, values),
        _fill_template(display_template, values),
        lot.voice_volume,
        lot.is_male_voice,
    )


def find_unknown_parameter(template: str, parameters: Collection[str]) -> str | None:
    names: list[str] = _PARAMETER_PATTERN.findall(template)
    return next((name for name in names if name not in parameters), None)


def _fill_template(template: str, values: Mapping[PromptParameter, str]) -> str:
    return _PARAMETER_PATTERN.sub(lambda match: values.get(PromptParameter(match[1]), ""), template)
