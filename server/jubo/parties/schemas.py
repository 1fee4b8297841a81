from typing import Annotated

from pydantic import AfterValidator, Field, ValidationInfo

from jubo.core.envelope import OutputModel
from jubo.core.identifiers import CreditCode, Email, IdNumber, Phone, mask_id_number
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.scope import Actor
from jubo.core.text import normalize_name
from jubo.core.types import Id, Name, Remark, ShortText, Version
from jubo.files.schemas import StoredPaths
from jubo.parties.models import PartyKind
from jubo.parties.permissions import VIEW_ID_NUMBERS
from jubo.tags.schemas import TagIds


def _mask_unless_permitted(id_number: str, info: ValidationInfo) -> str:
    is_permitted = isinstance(info.context, Actor) and VIEW_ID_NUMBERS.is_held_by(info.context)
    return id_number if is_permitted else mask_id_number(id_number)


MaskedIdNumber = Annotated[str, AfterValidator(_mask_unless_permitted)]
"""Masked, unless the model is built by `build_output` for an actor who may see ID numbers."""


DetailText = Annotated[ShortText, AfterValidator(normalize_name)]
"""Normalized as an import does, so that an export imports again unchanged."""


class PersonInput(ObjectInput):
    name: Name = Field(title="姓名")
    phone: Phone | None = Field(default=None, title="手机号")
    id_number: IdNumber | None = Field(default=None, title="身份证号")


class PartyFields(RequestInput):
    email: Email | None = Field(default=None, title="电子邮箱")
    address: DetailText | None = Field(default=None, title="通讯地址")
    remark: Remark | None = Field(default=None, title="备注")
    tag_ids: TagIds = Field(default=[])
    attachments: StoredPaths = Field(default=[], title="附件")


class PersonFields(PartyFields, PersonInput):
    emergency_contact: DetailText | None = Field(default=None, title="紧急联系人")


class PersonUpdateForm(PersonFields):
    version: Version


class CompanyForm(PartyFields):
    name: Name = Field(title="名称")
    credit_code: CreditCode | None = Field(default=None, title="统一社会信用代码")
    contact_name: Name | None = Field(default=None, title="联系人")
    phone: Phone | None = Field(default=None, title="联系电话")
    business_scope: DetailText | None = Field(default=None, title="经营范围")
    is_developer: bool = Field(default=False, title="开发商")


class CompanyUpdateForm(CompanyForm):
    version: Version


class PartyDetail(OutputModel):
    id: Id
    version: int
    kind: PartyKind
    name: str
    phone: str | None
    id_number: MaskedIdNumber | None
    remark: str | None


class HouseholdSettingsForm(RequestInput):
    relationship_types: list[Name] = Field(min_length=1, max_length=50, title="关系类型")
    is_phone_required: bool = Field(default=False, title="手机号必填")
    is_id_number_required: bool = Field(default=False, title="身份证号必填")
    is_review_required: bool = Field(default=False, title="新住户需要审核")
    version: int = Field(ge=0, lt=2**31, title="版本")


class HouseholdSettingsDetail(OutputModel):
    """The defaults apply, with version 0, until an estate saves its own settings."""

    relationship_types: list[str] = Field(
        default=["配偶", "子女", "父母", "兄弟姐妹", "亲属", "其他"]
    )
    is_phone_required: bool = False
    is_id_number_required: bool = False
    is_review_required: bool = False
    version: int = 0
