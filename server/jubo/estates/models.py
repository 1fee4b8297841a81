from sqlalchemy.orm import Mapped

from jubo.core.models import EditableColumns, Entity


class Estate(EditableColumns, Entity):
    __tablename__ = "estate"
    display_name = "小区"

    name: Mapped[str]
    address: Mapped[str | None]
    operator_name: Mapped[str | None]
    """The property company, as printed on receipts."""
    phone: Mapped[str | None]
    remark: Mapped[str | None]
