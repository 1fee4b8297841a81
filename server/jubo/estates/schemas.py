from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.identifiers import Phone
from jubo.core.inputs import RequestInput
from jubo.core.types import Id, Name, Remark, ShortText, Version


class EstateForm(RequestInput):
    name: Name = Field(title="小区名称")
    address: ShortText | None = Field(default=None, title="地址")
    operator_name: Name | None = Field(default=None, title="物业公司")
    phone: Phone | None = Field(default=None, title="服务电话")
    remark: Remark | None = Field(default=None, title="备注")


class EstateUpdateForm(EstateForm):
    version: Version


class EstateOption(OutputModel):
    id: Id
    label: str
    address: str | None
    operator_name: str | None


class EstateDetail(OutputModel):
    id: Id
    version: int
    name: str
    address: str | None
    operator_name: str | None
    phone: str | None
    remark: str | None
