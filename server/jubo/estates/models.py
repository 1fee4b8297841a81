from decimal import Decimal

from sqlalchemy import Numeric
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import EditableColumns, Entity
from jubo.files.models import AttachmentsColumn


class Estate(EditableColumns, Entity):
    __tablename__ = "estate"
    display_name = "小区"

    name: Mapped[str]
    address: Mapped[str | None]
    operator_name: Mapped[str | None]
    """The property company, as printed on receipts."""
    phone: Mapped[str | None]
    contact_name: Mapped[str | None]
    remark: Mapped[str | None]
    # WGS-84 degrees.
    latitude: Mapped[Decimal | None] = mapped_column(Numeric(9, 6))
    longitude: Mapped[Decimal | None] = mapped_column(Numeric(9, 6))
    photos: Mapped[AttachmentsColumn]
