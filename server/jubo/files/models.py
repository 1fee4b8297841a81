from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, Entity


class StoredFile(CreationColumns, Entity):
    __tablename__ = "stored_file"
    display_name = "文件"

    path: Mapped[str] = mapped_column(unique=True)
    """`/data/<month>/<random name>`, as other tables and the API refer to the file."""
    estate_id: Mapped[int | None] = mapped_column(ForeignKey("estate.id"))
    """Null for a file that belongs to no estate, such as an avatar."""
    is_private: Mapped[bool]
    """Whether only its creator may open it, as for imports and exports."""
    original_name: Mapped[str]
