"""The content of dunning notices, for paper and for email."""

from collections import defaultdict
from collections.abc import Collection, Iterable, Sequence
from datetime import date

from sqlalchemy import select

from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.dates import ONE_DAY, get_current_date
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO, format_amount_in_capitals
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.dunning.schemas import DebtLine, DunningNotice, DunningNoticeForm, NoticeBatch
from jubo.estates.service import get_estate
from jubo.parties.models import Party
from jubo.payments.payables import Payable, load_payables

PAGE_LINE_LIMIT = 12
LISTED_PROPERTY_LIMIT = 3


def build_notices(
    scope: EstateScope, form: DunningNoticeForm, party_ids: Collection[int]
) -> NoticeBatch:
    """Return a notice of everything that each party has overdue, in the order of the addresses."""
    today = get_current_date()
    if form.deadline_date < today:
        raise RefusalError(
            f"deadline_date {form.deadline_date} is before {today}",
            user_message="缴费截止日期不能早于今天",
            field="deadline_date",
        )
    payables = defaultdict(list)
    is_due = Bill.due_date < today
    for payable in load_payables(scope, today, match_ids(Bill.party_id, party_ids), is_due):
        payables[payable.party_id].append(payable)
    parties = scope.session.execute(
        select(Party.id, Party.name).where(match_ids(Party.id, payables))
    )
    notices = [_build_notice(party_id, name, payables[party_id]) for party_id, name in parties]
    estate = get_estate(scope)
    enquiry = f"致电 {estate.phone} " if estate.phone else "到物业服务中心"
    closing_paragraphs = [
        f"请于{format_long_date(form.deadline_date)}前缴清。如已缴费或有疑问，请{enquiry}核对。",
        form.postscript,
    ]
    return NoticeBatch(
        title=f"{estate.name}催缴通知单",
        introduction=f"截至{format_long_date(today)}，您有下列费用已过缴费期限，尚未缴清：",
        closing_paragraphs=list(filter(None, closing_paragraphs)),
        signature=estate.operator_name or f"{estate.name}物业服务中心",
        issue_date=format_long_date(today),
        notices=sorted(notices, key=lambda notice: build_sort_key(notice.property_names)),
    )


def format_long_date(day: date) -> str:
    return f"{day.year}年{day.month}月{day.day}日"


def format_mail_body(batch: NoticeBatch, notice: DunningNotice) -> str:
    lines = [
        f"{line.property_name} {line.item_name} {line.start_date} 至 {line.end_date}："
        f"{line.principal_amount:,.2f} 元"
        + (f"，违约金 {line.penalty_amount:,.2f} 元" if line.penalty_amount else "")
        for line in notice.lines
    ]
    penalty_note = "违约金以缴费当天计算的为准。" if notice.penalty_amount else ""
    paragraphs = [
        f"尊敬的{notice.party_name}：",
        batch.introduction,
        "\n".join(lines),
        f"合计 {notice.total_amount:,.2f} 元（{notice.total_in_capitals}）。{penalty_note}",
        *batch.closing_paragraphs,
        f"{batch.signature}\n{batch.issue_date}",
    ]
    return "\n\n".join(paragraphs)


def join_periods(payables: Iterable[Payable]) -> list[DebtLine]:
    """Return one line for each run of adjacent periods, and at most `PAGE_LINE_LIMIT` lines."""
    lines: list[DebtLine] = []
    for payable in sorted(
        payables, key=lambda x: (build_sort_key(x.property_name), x.billing_item_id, x.start_date)
    ):
        line = DebtLine(
            property_name=payable.property_name,
            item_name=payable.item_name,
            start_date=payable.start_date,
            end_date=payable.end_date,
            principal_amount=payable.outstanding_amount,
            penalty_amount=payable.penalty_amount,
        )
        if lines and _is_continuation(lines[-1], line):
            lines[-1] = _merge_lines([lines[-1], line], line.property_name, line.item_name)
        else:
            lines.append(line)
    if len(lines) > PAGE_LINE_LIMIT:
        rest = lines[PAGE_LINE_LIMIT - 1 :]
        lines[PAGE_LINE_LIMIT - 1 :] = [_merge_lines(rest, "其余", f"共 {len(rest)} 项")]
    return lines


def _is_continuation(previous: DebtLine, line: DebtLine) -> bool:
    is_same_fee = (previous.property_name, previous.item_name) == (
        line.property_name,
        line.item_name,
    )
    return is_same_fee and line.start_date <= previous.end_date + ONE_DAY


def _merge_lines(lines: Sequence[DebtLine], property_name: str, item_name: str) -> DebtLine:
    return DebtLine(
        property_name=property_name,
        item_name=item_name,
        start_date=min(line.start_date for line in lines),
        end_date=max(line.end_date for line in lines),
        principal_amount=sum((line.principal_amount for line in lines), ZERO),
        penalty_amount=sum((line.penalty_amount for line in lines), ZERO),
    )


def _build_notice(party_id: int, party_name: str, payables: Sequence[Payable]) -> DunningNotice:
    names = sorted({payable.property_name for payable in payables}, key=build_sort_key)
    suffix = f"等 {len(names)} 处" if len(names) > LISTED_PROPERTY_LIMIT else ""
    principal_amount = sum((payable.outstanding_amount for payable in payables), ZERO)
    penalty_amount = sum((payable.penalty_amount for payable in payables), ZERO)
    return DunningNotice(
        party_id=party_id,
        party_name=party_name,
        property_names="、".join(names[:LISTED_PROPERTY_LIMIT]) + suffix,
        lines=join_periods(payables),
        principal_amount=principal_amount,
        penalty_amount=penalty_amount,
        total_amount=principal_amount + penalty_amount,
        total_in_capitals=format_amount_in_capitals(principal_amount + penalty_amount),
    )
