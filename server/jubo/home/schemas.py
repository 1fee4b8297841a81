from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import ShortText

QUICK_ENTRY_LIMIT = 12


class QuickEntryForm(RequestInput):
    paths: list[ShortText] = Field(default=[], max_length=QUICK_ENTRY_LIMIT, title="快捷入口")


class SetupStepState(OutputModel):
    title: str
    description: str
    link: str
    is_done: bool
