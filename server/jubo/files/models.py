from typing import Annotated

from sqlalchemy import ForeignKey
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, Entity

AttachmentsColumn = Annotated[list[dict[str, str]], mapped_column(JSONB, server_default="[]")]
"""The result of `attach_files`: a path and a name for each file, in the user's order."""


class StoredFile(CreationColumns, Entity):
    __tablename__ = "stored_file"
    display_name = "文件"

    path: Mapped[str] = mapped_column(unique=True)
    """`/data/<month>/<random name>`, as other tables and the API refer to the file."""
    estate_id: Mapped[int | None] = mapped_column(ForeignKey("estate.id"))
    """Null for a file that belongs to no estate, such as an avatar."""
    is_private: Mapped[bool]
    """Whether only its creator may open it, as for imports, exports and unattached uploads."""
    original_name: Mapped[str]
    source_id: Mapped[int | None]
    """The client's source number. Null unless the file came through `/file/uploadFile`."""
    policy_name: Mapped[str | None]
    """The `AttachmentPolicy` that decides who may open it, once it is attached to a record."""
