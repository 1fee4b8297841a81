from datetime import date
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, ColumnElement, Index, and_, exists
from sqlalchemy.orm import Mapped

from jubo.core.models import CreationColumns, EstateEntity, build_estate_reference
from jubo.files.models import AttachmentsColumn
from jubo.mail.models import MailMessage, MailStatus


class ContactMethod(StrEnum):
    PHONE = "phone"
    VISIT = "visit"
    TEXT_MESSAGE = "text_message"
    NOTICE = "notice"
    EMAIL = "email"
    LAWYER_LETTER = "lawyer_letter"


CONTACT_METHOD_LABELS = {
    ContactMethod.PHONE: "电话",
    ContactMethod.VISIT: "上门",
    ContactMethod.TEXT_MESSAGE: "微信或短信",
    ContactMethod.NOTICE: "书面通知",
    ContactMethod.EMAIL: "邮件",
    ContactMethod.LAWYER_LETTER: "律师函",
}


class ContactResult(StrEnum):
    NOTIFIED = "notified"
    PROMISED = "promised"
    REFUSED = "refused"
    UNREACHABLE = "unreachable"


CONTACT_RESULT_LABELS = {
    ContactResult.NOTIFIED: "已告知",
    ContactResult.PROMISED: "承诺缴费",
    ContactResult.REFUSED: "拒缴或有异议",
    ContactResult.UNREACHABLE: "未联系上",
}


class DunningContact(CreationColumns, EstateEntity):
    """One attempt to ask a party for everything that was overdue on `contact_date`."""

    __tablename__ = "dunning_contact"
    __table_args__ = (
        build_estate_reference("party_id", "party"),
        build_estate_reference("mail_message_id", "mail_message"),
        CheckConstraint("(contact_result = 'promised') = (promised_date IS NOT NULL)", "promise"),
        Index(None, "party_id", "contact_date", "id"),
        Index(None, "estate_id", "contact_date", "id"),
    )
    display_name = "催缴记录"

    party_id: Mapped[int]
    contact_date: Mapped[date]
    contact_method: Mapped[ContactMethod]
    contact_result: Mapped[ContactResult]
    promised_date: Mapped[date | None]
    note: Mapped[str | None]
    attachments: Mapped[AttachmentsColumn]
    demanded_amount: Mapped[Decimal]
    """The principal that was asked for, as it stood when the contact was recorded."""
    mail_message_id: Mapped[int | None]
    created_by_name: Mapped[str]


IS_MAIL_FAILED = (
    exists()
    .where(
        MailMessage.id == DunningContact.mail_message_id, MailMessage.status == MailStatus.FAILED
    )
    .correlate_except(MailMessage)
)


def match_demand(contact: type[DunningContact] = DunningContact) -> ColumnElement[bool]:
    """Match the contacts that reached the party. An email counts once a server has accepted it."""
    is_unsent = exists().where(
        MailMessage.id == contact.mail_message_id, MailMessage.status != MailStatus.SENT
    )
    return and_(
        contact.contact_result != ContactResult.UNREACHABLE,
        ~is_unsent.correlate_except(MailMessage),
    )
