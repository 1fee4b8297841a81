from typing import Any

from sqlalchemy import CheckConstraint, Index
from sqlalchemy.orm import Mapped

from jubo.core.models import EstateEntity, build_estate_reference


class ImportedDocument(EstateEntity):
    """What one imported row created: a receipt, a refund request or an opening balance."""

    __tablename__ = "imported_document"
    __table_args__ = (
        build_estate_reference("import_batch_id", "import_batch"),
        build_estate_reference("payment_id", "payment"),
        build_estate_reference("request_id", "approval_request"),
        CheckConstraint("num_nonnulls(payment_id, request_id, movement_id) = 1", name="document"),
        Index(None, "import_batch_id"),
        Index(None, "estate_id", "row_key"),
        Index(None, "payment_id"),
    )
    display_name = "导入的单据"

    import_batch_id: Mapped[int]
    payment_id: Mapped[int | None]
    request_id: Mapped[int | None]
    movement_id: Mapped[int | None]
    """A `BalanceMovement`, which is never deleted."""
    row_key: Mapped[str]
    row_details: Mapped[dict[str, Any]]
    """With `row_key`, the `Fingerprint` of the row."""
