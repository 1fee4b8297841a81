"""Printing and mailing of notices to the parties that a filter selects."""

from collections.abc import Collection, Mapping

from sqlalchemy import ColumnElement, exists, func, select

from jubo.audit.service import record_audit
from jubo.billing.bill_queries import match_overdue
from jubo.billing.models import Bill
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.dunning.models import IS_MAIL_FAILED, ContactMethod, ContactResult, DunningContact
from jubo.dunning.notices import build_notices, format_mail_body
from jubo.dunning.schemas import (
    PRINTED_NOTICE_LIMIT,
    DebtorCriteria,
    DunningNoticeForm,
    NoticeAudience,
    NoticeBatch,
)
from jubo.dunning.worklist import list_debtor_ids
from jubo.jobs.schemas import JobReference
from jubo.mail.outbox import DraftMail, check_mail_settings, queue_mails
from jubo.parties.models import Party


def describe_audience(scope: EstateScope, filters: DebtorCriteria) -> NoticeAudience:
    party_ids = _list_audience_ids(scope, filters)
    unaddressed_count = scope.session.scalars(
        select(func.count()).where(match_ids(Party.id, party_ids), Party.email.is_(None))
    ).one()
    return NoticeAudience(
        household_count=len(party_ids),
        household_limit=PRINTED_NOTICE_LIMIT,
        is_mail_configured=bool(scope.context.settings.smtp_host),
        recipient_count=len(_load_recipients(scope, party_ids)),
        unaddressed_count=unaddressed_count,
    )


def print_notices(scope: EstateScope, form: DunningNoticeForm) -> NoticeBatch:
    """Printing is not delivery, so it records no contact."""
    party_ids = _list_audience_ids(scope, form.filters)
    if not 0 < len(party_ids) <= PRINTED_NOTICE_LIMIT:
        raise RefusalError(
            f"filters select {len(party_ids)} parties, not 1 to {PRINTED_NOTICE_LIMIT}",
            user_message=f"一次可打印 1 至 {PRINTED_NOTICE_LIMIT} 户，现有 {len(party_ids)} 户",
        )
    batch = build_notices(scope, form, party_ids)
    record_audit(scope, "打印催缴通知单", f"{len(batch.notices)} 户")
    return batch


def record_deliveries(scope: EstateScope, filters: DebtorCriteria) -> int:
    """Record a written notice for each party that has none today, and return their count."""
    _lock_distribution(scope)
    party_ids = scope.session.scalars(
        select(Party.id).where(
            match_ids(Party.id, _list_audience_ids(scope, filters)),
            ~_match_contacted_today(ContactMethod.NOTICE),
        )
    ).all()
    _store_contacts(scope, ContactMethod.NOTICE, dict.fromkeys(party_ids))
    record_audit(scope, "登记催缴通知单已送达", f"{len(party_ids)} 户")
    return len(party_ids)


def mail_notices(scope: EstateScope, form: DunningNoticeForm) -> JobReference:
    party_ids = _list_audience_ids(scope, form.filters)
    check_mail_settings(scope.context.settings)
    _lock_distribution(scope)
    recipients = _load_recipients(scope, party_ids)
    batch = build_notices(scope, form, recipients)
    if not batch.notices:
        raise ConflictError(
            f"none of {len(party_ids)} parties can be mailed today",
            user_message="所选的住户都没有登记电子邮箱，或者今天已经发过",
        )
    drafts = [
        DraftMail(batch.signature, recipients[x.party_id], batch.title, format_mail_body(batch, x))
        for x in batch.notices
    ]
    message_ids, job = queue_mails(scope, drafts, "发送催缴邮件")
    mailed_ids = (notice.party_id for notice in batch.notices)
    _store_contacts(scope, ContactMethod.EMAIL, dict(zip(mailed_ids, message_ids, strict=True)))
    record_audit(scope, "发送催缴邮件", f"{len(drafts)} 户", after={"postscript": form.postscript})
    return job


def _list_audience_ids(scope: EstateScope, filters: DebtorCriteria) -> list[int]:
    scope.check_ids(Party, [] if filters.party_id is None else [filters.party_id])
    return list_debtor_ids(scope, filters)


def _lock_distribution(scope: EstateScope) -> None:
    """Two users who press the button together must not notify a party twice."""
    key = func.hashtext(f"dunning:{scope.estate_id}")
    scope.session.execute(select(func.pg_advisory_xact_lock(key)))


def _match_contacted_today(method: ContactMethod) -> ColumnElement[bool]:
    return exists().where(
        DunningContact.party_id == Party.id,
        DunningContact.contact_date == get_current_date(),
        DunningContact.contact_method == method,
        ~IS_MAIL_FAILED,
    )


def _load_recipients(scope: EstateScope, party_ids: Collection[int]) -> dict[int, str]:
    rows = scope.session.execute(
        select(Party.id, Party.email).where(
            match_ids(Party.id, party_ids), ~_match_contacted_today(ContactMethod.EMAIL)
        )
    )
    return {party_id: email for party_id, email in rows if email}


def _store_contacts(
    scope: EstateScope, method: ContactMethod, message_ids: Mapping[int, int | None]
) -> None:
    """`message_ids` has, for each party, the id of its email if there is one."""
    amounts = scope.session.execute(
        select(Bill.party_id, func.sum(Bill.outstanding_amount))
        .where(scope.owns(Bill), match_ids(Bill.party_id, message_ids), match_overdue())
        .group_by(Bill.party_id)
    )
    shared_values = {
        "contact_date": get_current_date(),
        "contact_method": method.value,
        "contact_result": ContactResult.NOTIFIED.value,
        "created_by_name": scope.actor.name,
    }
    copy_rows(
        scope,
        DunningContact,
        ("party_id", "demanded_amount", "mail_message_id", *shared_values),
        [(key, amount, message_ids[key], *shared_values.values()) for key, amount in amounts],
    )
