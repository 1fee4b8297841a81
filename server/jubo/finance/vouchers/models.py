from sqlalchemy import UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import EditableColumns, EstateEntity
from jubo.finance.disclosure.models import CONCURRENT_CREATION


class AccountMapping(EditableColumns, EstateEntity):
    """The company's account for a ledger account or a subject, in place of the default."""

    __tablename__ = "account_mapping"
    __table_args__ = (UniqueConstraint("estate_id", "mapping_key", info=CONCURRENT_CREATION),)
    display_name = "会计科目"

    mapping_key: Mapped[str]
    account_code: Mapped[str]
    account_name: Mapped[str]
