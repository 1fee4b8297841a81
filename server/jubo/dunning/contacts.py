"""Recording of contacts, and their list with the money recovered after each."""

from decimal import Decimal

from sqlalchemy import Label, exists, func, or_, select, tuple_
from sqlalchemy.orm import aliased

from jubo.audit.service import add_audited, delete_audited
from jubo.billing.models import Bill
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.lists import ListQuery, match_keyword, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.dunning.models import ContactResult, DunningContact, match_demand
from jubo.dunning.permissions import VIEW_DUNNING
from jubo.dunning.schemas import ContactCriteria, ContactRow, DunningContactForm
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files
from jubo.mail.models import MailMessage
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.parties.service import lock_party
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.net_allocations import NET_PRINCIPAL
from jubo.payments.receipts import IS_VALID

CONTACT_ATTACHMENT_POLICY = AttachmentPolicy("dunning_evidence", [VIEW_DUNNING])


class InvalidContactError(RefusalError):
    def __init__(self, field: str, user_message: str) -> None:
        super().__init__(f"contact has an invalid {field}", user_message=user_message, field=field)


def record_contact(scope: EstateScope, form: DunningContactForm) -> DunningContact:
    party = lock_party(scope, form.party_id)
    _check_dates(form)
    demanded_amount = scope.session.scalar(
        select(func.sum(Bill.outstanding_amount + Bill.written_off_amount)).where(
            Bill.party_id == party.id, Bill.due_date < form.contact_date
        )
    )
    if not demanded_amount:
        raise InvalidContactError("contact_date", f"{party.name}没有在这一天之前到期的欠费")
    contact = DunningContact(
        **form.model_dump(exclude={"attachments"}),
        attachments=attach_files(
            scope, CONTACT_ATTACHMENT_POLICY, form.attachments, field="attachments"
        ),
        demanded_amount=demanded_amount,
        created_by_name=scope.actor.name,
    )
    add_audited(scope, contact, party.name)
    return contact


def delete_contact(scope: EstateScope, contact_id: int) -> None:
    contact = scope.lock(DunningContact, contact_id)
    if contact.mail_message_id:
        raise RefusalError(
            f"dunning_contact {contact.id} has mail_message {contact.mail_message_id}",
            user_message="系统发送邮件的记录不能删除",
        )
    detach_files(scope, contact.attachments)
    delete_audited(scope, contact, scope.get(Party, contact.party_id).name)


def _check_dates(form: DunningContactForm) -> None:
    if form.contact_date > get_current_date():
        raise InvalidContactError("contact_date", "催缴日期不能晚于今天")
    if (form.contact_result == ContactResult.PROMISED) != (form.promised_date is not None):
        raise InvalidContactError("promised_date", "结果是「承诺缴费」时，才填写且必须填写承诺日期")
    if form.promised_date and form.promised_date < form.contact_date:
        raise InvalidContactError("promised_date", "承诺缴费日期不能早于催缴日期")


def _select_recovered_amount() -> Label[Decimal]:
    """A payment of overdue principal counts for the last demand before it, and so only once."""
    later = aliased(DunningContact)
    payment_time = tuple_(Payment.business_date, Payment.created_at)
    has_later_demand = exists().where(
        later.party_id == DunningContact.party_id,
        tuple_(later.contact_date, later.id)
        > tuple_(DunningContact.contact_date, DunningContact.id),
        tuple_(later.contact_date, later.created_at) < payment_time,
        match_demand(later),
    )
    return (
        select(func.coalesce(func.sum(NET_PRINCIPAL), 0))
        .join_from(Payment, PaymentAllocation, PaymentAllocation.payment_id == Payment.id)
        .join(Bill, Bill.id == PaymentAllocation.bill_id)
        .where(
            Payment.party_id == DunningContact.party_id,
            payment_time > tuple_(DunningContact.contact_date, DunningContact.created_at),
            Bill.due_date < DunningContact.contact_date,
            IS_VALID,
            match_demand(),
            ~has_later_demand.correlate_except(later),
        )
        .correlate(DunningContact)
        .label("recovered_amount")
    )


_RECOVERED_AMOUNT = _select_recovered_amount()
_CONTACT_ROWS = (
    select(
        *DunningContact.__table__.c,
        _RECOVERED_AMOUNT,
        Party.name.label("party_name"),
        MailMessage.recipient.label("mail_recipient"),
        MailMessage.status.label("mail_status"),
        MailMessage.failure_reason.label("mail_failure_reason"),
    )
    .join_from(DunningContact, Party, Party.id == DunningContact.party_id)
    .outerjoin(MailMessage, MailMessage.id == DunningContact.mail_message_id)
)


def build_contact_query(scope: EstateScope, filters: ContactCriteria) -> ListQuery[ContactRow]:
    conditions = [
        scope.owns(DunningContact),
        *match_values(
            {
                DunningContact.party_id: filters.party_id,
                DunningContact.contact_method: filters.contact_method,
            }
        ),
    ]
    if filters.start_date:
        conditions.append(DunningContact.contact_date >= filters.start_date)
    if filters.end_date:
        conditions.append(DunningContact.contact_date <= filters.end_date)
    if filters.mail_status:
        message_ids = select(MailMessage.id).where(
            scope.owns(MailMessage), MailMessage.status == filters.mail_status
        )
        conditions.append(match_selected_ids(DunningContact.mail_message_id, message_ids))
    if keyword := filters.keyword:
        party_ids = select_matching_party_ids(scope, keyword)
        conditions.append(
            or_(
                match_selected_ids(DunningContact.party_id, party_ids),
                match_keyword(keyword, DunningContact.note, DunningContact.created_by_name),
            )
        )
    return ListQuery(
        row_type=ContactRow,
        rows=_CONTACT_ROWS,
        key=DunningContact.id,
        conditions=conditions,
        default_order=(DunningContact.contact_date.desc(), DunningContact.id.desc()),
        sort_columns={
            "contact_date": DunningContact.contact_date,
            "demanded_amount": DunningContact.demanded_amount,
        },
        total_columns={"recovered_amount": _RECOVERED_AMOUNT},
    )
