"""The life of a daily closing: counted by one user, and confirmed by another."""

from sqlalchemy import exists, select, union

from jubo.audit.service import record_audit
from jubo.auth.models import User
from jubo.auth.permissions import check_permission
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, ForbiddenError, NotFoundError, RefusalError
from jubo.core.scope import SYSTEM_ACTOR, EstateScope
from jubo.ledger.accounts import PAYMENT_MODE_LABELS
from jubo.ledger.posting_dates import close_days
from jubo.messages.service import list_colleague_ids, select_estate_user_ids, send_message
from jubo.payments.closings.counting import count_shift
from jubo.payments.closings.coverage import Shift, load_open_shift
from jubo.payments.closings.models import (
    CLOSING_STATUS_LABELS,
    IS_IN_FORCE,
    ClosingStatus,
    DailyClosing,
    DailyClosingLine,
)
from jubo.payments.closings.schemas import ClosingForm, CountForm, ShiftFigures, ShiftPreview
from jubo.payments.models import Payment
from jubo.payments.numbering import lock_counter
from jubo.payments.payout_models import Payout
from jubo.payments.permissions import CONFIRM_CLOSINGS


def preview_shift(scope: EstateScope, form: CountForm) -> ShiftPreview:
    return _count_open_shift(scope, form)[1]


def close_shift(scope: EstateScope, form: ClosingForm) -> int:
    lock_counter(scope)
    shift, preview = _count_open_shift(scope, form)
    _check_count(form, preview)
    closing = scope.add(
        DailyClosing(
            **shift._asdict(),
            **{name: getattr(preview, name) for name in ShiftFigures.model_fields},
            status=ClosingStatus.PENDING,
            difference_reason=form.difference_reason if preview.has_difference else None,
            successor_id=form.successor_id,
            successor_name=_get_successor_name(scope, form.successor_id),
            remark=form.remark,
            created_by_name=scope.actor.name,
        )
    )
    for line in preview.lines:
        values = line.model_dump(exclude={"difference_amount"})
        scope.add(DailyClosingLine(closing_id=closing.id, **values))
    summary, link = _summarize_closing(closing), _build_link(closing)
    record_audit(scope, "提交日结", summary, entity=closing)
    send_message(
        scope, list_colleague_ids(scope, CONFIRM_CLOSINGS), "日结待确认", summary, link=link
    )
    if closing.successor_id:
        text = f"{closing.cashier_name}交班给您，留存备用金 {closing.retained_float:,.2f} 元"
        send_message(scope, closing.successor_id, "交接班", text, link=link)
    return closing.id


def confirm_closing(scope: EstateScope, closing_id: int, note: str | None) -> None:
    closing = _lock_pending_closing(scope, closing_id)
    if is_own_closing(scope, closing):
        raise ForbiddenError(
            f"user {scope.user_id} took part in daily_closing {closing_id}",
            user_message="不能确认自己收款或自己提交的日结",
        )
    shift = Shift.from_closing(closing)
    days = union(
        select(Payment.posting_date).where(*shift.match_receipts()),
        select(Payout.posting_date).where(*shift.match_payouts()),
    )
    close_days(scope, scope.session.scalars(days).all())
    _record_decision(scope, closing, ClosingStatus.CONFIRMED, note)


def cancel_closing(scope: EstateScope, closing_id: int, note: str) -> None:
    """Give the receipts back to the open shift, which follows the cashier's last closing."""
    closing = _lock_pending_closing(scope, closing_id)
    if not is_own_closing(scope, closing):
        check_permission(scope.actor, CONFIRM_CLOSINGS)
    lock_counter(scope)
    is_later = (DailyClosing.cashier_id == closing.cashier_id) & (DailyClosing.id > closing.id)
    if scope.session.scalar(
        select(exists().where(scope.owns(DailyClosing), is_later, IS_IN_FORCE))
    ):
        raise ConflictError(
            f"daily_closing {closing_id} is not the last one of its cashier",
            user_message=f"{closing.cashier_name}此后还有日结单，只能退回最近的一张",
        )
    _record_decision(scope, closing, ClosingStatus.CANCELLED, note)


def is_own_closing(scope: EstateScope, closing: DailyClosing) -> bool:
    return scope.user_id in (closing.cashier_id, closing.created_by_id)


def _count_open_shift(scope: EstateScope, form: CountForm) -> tuple[Shift, ShiftPreview]:
    cashier_id, cashier_name = _resolve_cashier(scope, form)
    shift = load_open_shift(scope, cashier_id, form.through_date)
    return shift, count_shift(scope, shift, cashier_name, form)


def _resolve_cashier(scope: EstateScope, form: CountForm) -> tuple[int | None, str]:
    """A supervisor may close for the system, and for anyone who has handled the estate's money."""
    if form.cashier_id is None or form.cashier_id == scope.user_id:
        return scope.user_id, scope.actor.name
    check_permission(scope.actor, CONFIRM_CLOSINGS)
    if form.cashier_id == "system":
        return None, SYSTEM_ACTOR.name
    has_receipts = exists().where(scope.owns(Payment), Payment.created_by_id == User.id)
    has_payouts = exists().where(scope.owns(Payout), Payout.cashier_id == User.id)
    query = select(User.nickname).where(User.id == form.cashier_id, has_receipts | has_payouts)
    if (name := scope.session.scalar(query)) is None:
        raise NotFoundError(User.__tablename__, form.cashier_id, label="收款人")
    return form.cashier_id, name


def _get_successor_name(scope: EstateScope, user_id: int | None) -> str | None:
    if user_id is None:
        return None
    query = select_estate_user_ids(scope).with_only_columns(User.nickname)
    if (name := scope.session.scalar(query.where(User.id == user_id))) is None:
        raise NotFoundError(User.__tablename__, user_id, label="接班人")
    return name


def _check_count(form: ClosingForm, preview: ShiftPreview) -> None:
    if preview.start_time is None:
        raise ConflictError("the shift has no document", user_message="没有尚未日结的收支")
    if form.digest != preview.digest:
        raise ConflictError(
            "digest does not match the open shift",
            user_message="本班的收支刚刚有变化，请重新核对后提交",
        )
    for line in preview.lines:
        if line.counted_amount is None:
            raise RefusalError(
                f"counts lacks payment_mode {line.payment_mode}",
                user_message=f"请填写「{PAYMENT_MODE_LABELS[line.payment_mode]}」的实点金额",
            )
    if preview.has_difference and not form.difference_reason:
        raise RefusalError(
            "a counted amount differs, and difference_reason is missing",
            user_message="实点与应有不一致，请填写差异原因",
            field="difference_reason",
        )
    if form.retained_float and (preview.handed_in_amount or 0) < 0:
        raise RefusalError(
            f"retained_float {form.retained_float} exceeds the counted cash",
            user_message="留存备用金不能多于实点的现金",
            field="retained_float",
        )


def _lock_pending_closing(scope: EstateScope, closing_id: int) -> DailyClosing:
    closing = scope.lock(DailyClosing, closing_id)
    if closing.status != ClosingStatus.PENDING:
        raise ConflictError(
            f"daily_closing {closing_id} has status {closing.status}",
            user_message=f"这张日结单{CLOSING_STATUS_LABELS[closing.status]}",
        )
    return closing


def _record_decision(
    scope: EstateScope, closing: DailyClosing, status: ClosingStatus, note: str | None
) -> None:
    closing.status, closing.decision_note = status, note
    closing.decided_at = get_current_time()
    closing.decided_by_id, closing.decided_by_name = scope.user_id, scope.actor.name
    title, summary = f"日结{CLOSING_STATUS_LABELS[status]}", _summarize_closing(closing)
    record_audit(scope, title, summary, entity=closing, after={"decision_note": note})
    if closing.created_by_id and closing.created_by_id != scope.user_id:
        text = f"{summary}：{note}" if note else summary
        send_message(scope, closing.created_by_id, title, text, link=_build_link(closing))


def _summarize_closing(closing: DailyClosing) -> str:
    text = (
        f"{closing.cashier_name} 收款 {closing.received_amount:,.2f} 元，"
        f"支出 {closing.paid_out_amount:,.2f} 元"
    )
    if closing.difference_reason:
        text += f"，差异 {closing.difference_amount:+,.2f} 元（{closing.difference_reason}）"
    return text


def _build_link(closing: DailyClosing) -> str:
    return f"/bill/closing-info?id={closing.id}"
