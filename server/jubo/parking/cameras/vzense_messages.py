"""The messages of the Vzense (臻识) HTTP push protocol. Unknown fields are ignored."""

import base64
from collections.abc import Sequence
from typing import Annotated, Any

from pydantic import AliasPath, BaseModel, Field, StringConstraints

from jubo.parking.cameras.allowlist import AllowlistEntry
from jubo.parking.cameras.kind import PlateText
from jubo.parking.lots.prompts import Prompt

NO_PLATE_TEXT = "_无_"
ALLOWLIST_BATCH_SIZE = 5
ALLOWLIST_START_TIME = "2000-01-01 00:00:00"
ADD_OPERATION, DELETE_OPERATION = 0, 1
# Despite the field's name, `voice_male` is 0 for the male voice.
MALE_VOICE, FEMALE_VOICE = 0, 1

Instructions = dict[str, Any]
"""The content of `Response_AlarmInfoPlate`."""


class VzensePlateResult(BaseModel):
    license: PlateText
    plateid: int = Field(ge=-(2**63), lt=2**63)
    isoffline: int = 0
    camera_seconds: int = Field(
        ge=0, lt=2**32, validation_alias=AliasPath("timeStamp", "Timeval", "sec")
    )
    color_type: int = Field(default=0, alias="colorType")
    confidence: int | None = Field(default=None, ge=0, le=100)
    image_file: str | None = Field(default=None, alias="imageFile")
    image_fragment_file: str | None = Field(default=None, alias="imageFragmentFile")


class VzenseAlarm(BaseModel):
    serialno: Annotated[str, StringConstraints(max_length=64, pattern=r"^[^\x00]*$")] = ""
    plate_result: VzensePlateResult = Field(validation_alias=AliasPath("result", "PlateResult"))


class VzensePush(BaseModel):
    alarm: VzenseAlarm | None = Field(default=None, alias="AlarmInfoPlate")
    """Null for the camera's other pushes, such as a change of an input port."""


def wrap_instructions(instructions: Instructions) -> dict[str, Instructions]:
    return {"Response_AlarmInfoPlate": instructions}


def build_gate_instructions(prompt: Prompt | None, *, should_open: bool) -> Instructions:
    """This is the only place that writes `info`, whose value "ok" opens the barrier."""
    instructions: Instructions = {"info": "ok"} if should_open else {}
    if prompt and prompt.voice_text:
        instructions["playserver_json_request"] = {
            "type": "ps_voice_play",
            "voice": base64.b64encode(prompt.voice_text.encode()).decode(),
            "voice_interval": 0,
            "voice_volume": prompt.voice_volume,
            "voice_male": MALE_VOICE if prompt.is_male_voice else FEMALE_VOICE,
        }
    if prompt and prompt.display_text:
        data = prompt.display_text.encode("gb18030")
        instructions["serialData"] = [
            {"serialChannel": 0, "data": base64.b64encode(data).decode(), "dataLen": len(data)}
        ]
    return instructions


def build_allowlist_clearing() -> Instructions:
    """Deleting an empty plate clears the whole list."""
    operation = {"operate_type": DELETE_OPERATION, "white_list_data": [{"plate": ""}]}
    return {"white_list_operate": operation}


def build_allowlist_addition(entries: Sequence[AllowlistEntry]) -> Instructions:
    data = [
        {
            "plate": entry["plate"],
            "enable": 1,
            "need_alarm": 0,
            "enable_time": ALLOWLIST_START_TIME,
            "overdue_time": entry["end_time"],
        }
        for entry in entries
    ]
    return {"white_list_operate": {"operate_type": ADD_OPERATION, "white_list_data": data}}
