from typing import Annotated

from pydantic import Field, StringConstraints

from jubo.core.envelope import OutputModel

ATTACHMENT_COUNT_LIMIT = 20

StoredPath = Annotated[str, StringConstraints(max_length=100, pattern=r"^[\w./]+$")]
StoredPaths = Annotated[list[StoredPath], Field(max_length=ATTACHMENT_COUNT_LIMIT)]


class Attachment(OutputModel):
    path: str
    name: str
