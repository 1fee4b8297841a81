"""Storage of matches: automatic ones, confirmed ones, and their undoing."""

from collections.abc import Sequence
from decimal import Decimal
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, Row, delete, select

from jubo.audit.service import record_audit
from jubo.core.bulk import copy_rows, match_ids, update_rows
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.bank_statements.fees import Fee, describe_fee, record_fees, release_fee, set_fee
from jubo.finance.bank_statements.locking import check_status, lock_line, lock_statements
from jubo.finance.bank_statements.matching import REFERENCE_WINDOW, Line, Match, Tender, match_lines
from jubo.finance.bank_statements.models import (
    MATCHABLE_STATUSES,
    UNBOOKED_STATUSES,
    BankLine,
    BankLineStatus,
    BankMatch,
    BankSource,
    MatchBasis,
)
from jubo.finance.bank_statements.queries import IS_OWN_RECEIPT, IS_UNCOVERED, build_line_query
from jubo.finance.bank_statements.schemas import BankLineFilters, BankMatchQuote
from jubo.finance.bank_statements.unidentified import (
    IS_RELEASE,
    build_fee,
    change_status,
    reverse_line_entries,
)
from jubo.payments.models import Payment, PaymentTender

FEE_RATIO_LIMIT = Decimal("0.05")

_OPEN_LINES = (
    select(*(getattr(BankSource if x == "payment_modes" else BankLine, x) for x in Line._fields))
    .add_columns(BankLine.status, BankLine.suggested_tender_ids, BankLine.is_review_required)
    .add_columns(BankLine.match_basis, BankSource.name.label("source_name"))
    .join_from(BankLine, BankSource, BankSource.id == BankLine.source_id)
    .where(BankLine.status.in_(MATCHABLE_STATUSES))
)
_FREE_TENDERS = (
    select(PaymentTender.id, PaymentTender.payment_id, Payment.business_date, PaymentTender.amount)
    .add_columns(PaymentTender.payment_mode, Payment.payer_name, PaymentTender.reference)
    .join_from(Payment, PaymentTender, IS_OWN_RECEIPT)
    .where(IS_UNCOVERED)
)


class MatchCounts(NamedTuple):
    matched_count: int
    suggested_count: int

    def __str__(self) -> str:
        return f"自动匹配 {self.matched_count} 笔，待确认 {self.suggested_count} 笔"


def match_open_lines(scope: EstateScope) -> MatchCounts:
    """Store each certain match, and replace the suggestions of all other open lines."""
    lock_statements(scope)
    rows = {row.id: row for row in scope.session.execute(_OPEN_LINES.where(scope.owns(BankLine)))}
    if not rows:
        return MatchCounts(0, 0)
    lines = list(map(_build_line, rows.values()))
    days = [line.business_date for line in lines]
    tenders = _load_tenders(
        scope,
        Payment.business_date.between(min(days) - REFERENCE_WINDOW, max(days) + REFERENCE_WINDOW),
        PaymentTender.payment_mode.in_({mode for line in lines for mode in line.payment_modes}),
    )
    matches = {match.line.id: match for match in match_lines(lines, tenders)}
    certain = [x for key, x in matches.items() if x.is_certain and not rows[key].is_review_required]
    changes = _store_certain_matches(scope, certain, rows)
    for line_id in rows.keys() - changes.keys():
        if values := _build_suggestion(rows[line_id], matches.get(line_id)):
            changes[line_id] = values
    update_rows(scope, BankLine, changes)
    counts = MatchCounts(len(certain), len(matches) - len(certain))
    record_audit(scope, "匹配银行流水", str(counts))
    return counts


def confirm_suggestions(scope: EstateScope, filters: BankLineFilters) -> str:
    """Confirm the suggestions in the filter, except stale ones and those of reopened lines."""
    lock_statements(scope)
    query = _OPEN_LINES.where(
        *build_line_query(scope, filters).conditions, BankLine.status == BankLineStatus.SUGGESTED
    )
    rows = {row.id: row for row in scope.session.execute(query)}
    tender_ids = [key for row in rows.values() for key in row.suggested_tender_ids]
    free_tenders = {x.id: x for x in _load_tenders(scope, match_ids(PaymentTender.id, tender_ids))}
    matches = []
    for row in rows.values():
        if not row.is_review_required and all(x in free_tenders for x in row.suggested_tender_ids):
            tenders = [free_tenders.pop(key) for key in row.suggested_tender_ids]
            matches.append(Match(_build_line(row), tenders, row.match_basis, is_certain=True))
    update_rows(scope, BankLine, _store_certain_matches(scope, matches, rows))
    summary = f"已确认 {len(matches)} 笔"
    if skipped_count := len(rows) - len(matches):
        summary += f"，{skipped_count} 笔撤销过或收据有变动，请逐笔处理"
    record_audit(scope, "批量确认匹配", summary)
    return summary


def quote_match(scope: EstateScope, line_id: int, tender_ids: Sequence[int]) -> BankMatchQuote:
    line = scope.get(BankLine, line_id)
    check_status(line, *MATCHABLE_STATUSES)
    return _quote_tenders(line, _load_selected_tenders(scope, line, tender_ids))


def confirm_match(scope: EstateScope, line_id: int, tender_ids: Sequence[int]) -> None:
    """An unidentified receipt is taken out of the books: the matched receipts hold its money."""
    line = lock_line(scope, line_id, *MATCHABLE_STATUSES)
    tenders = _load_selected_tenders(scope, line, tender_ids)
    fee_amount = _quote_tenders(line, tenders).fee_amount
    reverse_line_entries(scope, line)
    _store_tenders(scope, [(line.id, tenders)])
    set_fee(scope, line, build_fee(scope, line, tenders[0].payment_mode, fee_amount))
    if set(tender_ids) != set(line.suggested_tender_ids):
        line.match_basis = MatchBasis.MANUAL
    change_status(scope, line, BankLineStatus.MATCHED, "确认匹配")


def ignore_line(scope: EstateScope, line_id: int, reason: str) -> None:
    line = lock_line(scope, line_id, *UNBOOKED_STATUSES)
    change_status(scope, line, BankLineStatus.IGNORED, "标为无需核对", reason)


def reopen_line(scope: EstateScope, line_id: int) -> None:
    """Undo the latest step. A claim is undone by voiding or reversing its receipt."""
    statuses = (BankLineStatus.MATCHED, BankLineStatus.UNIDENTIFIED, BankLineStatus.IGNORED)
    line = lock_line(scope, line_id, *statuses, BankLineStatus.RETURNED)
    if line.status == BankLineStatus.RETURNED:
        reverse_line_entries(scope, line, IS_RELEASE)
        change_status(scope, line, BankLineStatus.UNIDENTIFIED, "撤销退回")
        return
    reverse_line_entries(scope, line)
    scope.session.execute(delete(BankMatch).where(BankMatch.line_id == line.id))
    release_fee(scope, line)
    line.match_basis = None
    change_status(scope, line, BankLineStatus.UNMATCHED, "撤销流水核对")


def _build_line(row: Row[*tuple[Any, ...]]) -> Line:
    return Line._make(row[: len(Line._fields)])


def _load_tenders(scope: EstateScope, *conditions: ColumnElement[bool]) -> list[Tender]:
    query = _FREE_TENDERS.where(scope.owns(Payment), *conditions).order_by(PaymentTender.id)
    return [Tender._make(row) for row in scope.session.execute(query)]


def _load_selected_tenders(
    scope: EstateScope, line: BankLine, tender_ids: Sequence[int]
) -> list[Tender]:
    modes = scope.get(BankSource, line.source_id).payment_modes
    tenders = _load_tenders(
        scope, match_ids(PaymentTender.id, tender_ids), PaymentTender.payment_mode.in_(modes)
    )
    if missing_ids := set(tender_ids).difference(tender.id for tender in tenders):
        raise ConflictError(
            f"payment_tender {min(missing_ids)} is not free for bank_line {line.id}",
            user_message="所选收据已作废、已与其他流水匹配，或不是这个来源的支付方式，请刷新后重选",
        )
    return tenders


def _quote_tenders(line: BankLine, tenders: Sequence[Tender]) -> BankMatchQuote:
    total = sum((tender.amount for tender in tenders), ZERO)
    fee_amount = total - line.amount
    if line.stated_fee is not None and total != line.gross_amount:
        reason = f"与流水的交易金额 {line.gross_amount:,.2f} 元不相等"
    elif fee_amount < 0:
        reason = f"比到账金额少 {-fee_amount:,.2f} 元"
    elif line.stated_fee is None and fee_amount > total * FEE_RATIO_LIMIT:
        reason = f"比到账金额多 {fee_amount:,.2f} 元，超过 {FEE_RATIO_LIMIT:.0%}，不能记为手续费"
    else:
        return BankMatchQuote(receipt_amount=total, fee_amount=fee_amount)
    raise RefusalError(
        f"tenders total {total}, but bank_line {line.id} has amount {line.amount}",
        user_message=f"所选收据合计 {total:,.2f} 元，{reason}",
    )


def _store_tenders(scope: EstateScope, pairs: Sequence[tuple[int, Sequence[Tender]]]) -> None:
    rows = [(line_id, x.payment_id, x.payment_mode) for line_id, tenders in pairs for x in tenders]
    copy_rows(scope, BankMatch, ("line_id", "payment_id", "payment_mode"), rows)


def _store_certain_matches(
    scope: EstateScope, matches: Sequence[Match], rows: dict[int, Row[*tuple[Any, ...]]]
) -> dict[int, dict[str, Any]]:
    """Return the new values of the matched lines, by id."""
    _store_tenders(scope, [(match.line.id, match.tenders) for match in matches])
    changes: dict[int, dict[str, Any]] = {}
    fees = {}
    for line, tenders, basis, _ in matches:
        changes[line.id] = {
            "status": BankLineStatus.MATCHED,
            "match_basis": basis,
            "suggested_tender_ids": [],
        }
        if fee_amount := sum((tender.amount for tender in tenders), ZERO) - line.amount:
            fees[line.id] = Fee(
                rows[line.id].source_name,
                describe_fee(line.business_date, line.amount),
                tenders[0].payment_mode,
                fee_amount,
                line.reference,
            )
    payout_ids = record_fees(scope, list(fees.values()))
    for (line_id, fee), payout_id in zip(fees.items(), payout_ids, strict=True):
        changes[line_id].update(fee_payout_id=payout_id, fee_amount=fee.amount)
    return changes


def _build_suggestion(row: Row[*tuple[Any, ...]], match: Match | None) -> dict[str, Any] | None:
    """Return the line's new values, or None if they are unchanged."""
    tender_ids = [tender.id for tender in match.tenders] if match else []
    if tender_ids == row.suggested_tender_ids:
        return None
    status = BankLineStatus.SUGGESTED if match else BankLineStatus.UNMATCHED
    return {
        "status": status if row.status in UNBOOKED_STATUSES else row.status,
        "match_basis": match.basis if match else None,
        "suggested_tender_ids": tender_ids,
    }
