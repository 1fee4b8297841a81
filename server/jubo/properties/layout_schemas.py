from typing import Annotated

from pydantic import AfterValidator, Field, StringConstraints

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import Amount, Id, Name, Version

Facility = Annotated[str, StringConstraints(strip_whitespace=True, pattern=r"^[^\x00]{1,20}$")]
Facilities = Annotated[list[Facility], AfterValidator(lambda names: list(dict.fromkeys(names)))]


class LayoutForm(RequestInput):
    name: Name = Field(title="户型名称")
    default_rent: Amount | None = Field(default=None, title="默认月租金")
    facilities: Facilities = Field(default=[], max_length=30, title="配套设施")


class LayoutUpdateForm(LayoutForm):
    version: Version


class LayoutRow(OutputModel):
    id: Id
    version: int
    name: str
    default_rent: Amount | None
    facilities: list[str]
    apartment_count: int
