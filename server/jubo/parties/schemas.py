from typing import Annotated

from pydantic import AfterValidator, Field, ValidationInfo

from jubo.core.envelope import OutputModel
from jubo.core.identifiers import IdNumber, Phone, mask_id_number
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.scope import Actor
from jubo.core.types import Id, Name, Remark, Version
from jubo.parties.permissions import VIEW_ID_NUMBERS


def _mask_unless_permitted(id_number: str, info: ValidationInfo) -> str:
    is_permitted = isinstance(info.context, Actor) and VIEW_ID_NUMBERS.is_held_by(info.context)
    return id_number if is_permitted else mask_id_number(id_number)


MaskedIdNumber = Annotated[str, AfterValidator(_mask_unless_permitted)]
"""Masked, unless the model is built by `build_output` for an actor who may see ID numbers."""


class PersonInput(ObjectInput):
    name: Name = Field(title="姓名")
    phone: Phone | None = Field(default=None, title="手机号")
    id_number: IdNumber | None = Field(default=None, title="身份证号")


class PartyUpdateForm(PersonInput, RequestInput):
    remark: Remark | None = Field(default=None, title="备注")
    version: Version


class PartyDetail(OutputModel):
    id: Id
    version: int
    name: str
    phone: str | None
    id_number: MaskedIdNumber | None
    remark: str | None
