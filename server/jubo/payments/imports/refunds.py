"""The import of refunds. Each row becomes a request that another user must approve."""

import uuid
from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass, replace
from datetime import date
from decimal import Decimal

from sqlalchemy import select

from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError
from jubo.core.money import ZERO
from jubo.ledger.accounts import PaymentMode
from jubo.messages.service import list_colleague_ids, send_message
from jubo.parties.models import Party
from jubo.payments.approval_models import (
    REQUEST_KIND_LABELS,
    REQUEST_STATUS_LABELS,
    ApprovalRequest,
    RequestKind,
    RequestStatus,
)
from jubo.payments.approval_schemas import (
    BalanceReleaseForm,
    BillAmounts,
    LineInput,
    PaymentRefundForm,
)
from jubo.payments.approvals import request_balance_release, request_payment_refund
from jubo.payments.balance_models import BALANCE_KIND_LABELS, BalanceAccount, BalanceKind
from jubo.payments.imports import columns
from jubo.payments.imports.fingerprints import (
    Entry,
    Fingerprint,
    StoredRow,
    match_stored_rows,
    reject_duplicates,
    select_documents,
    store_documents,
    summarize_entries,
)
from jubo.payments.imports.lookups import NameLookup, is_same_name
from jubo.payments.imports.models import ImportedDocument
from jubo.payments.imports.permissions import IMPORT_REFUNDS
from jubo.payments.models import Payment
from jubo.payments.permissions import APPROVE_REFUNDS
from jubo.payments.receipt_numbers import parse_receipt_sequence
from jubo.payments.refunds import list_refundable_lines
from jubo.properties.references import PropertyFinder, PropertyReference
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import RowError
from jubo.spreadsheets.import_types import (
    ImportColumn,
    ImportRow,
    ImportScope,
    ImportSummary,
    ImportType,
)

_BALANCE_KINDS = {
    RequestKind.PREPAYMENT_REFUND: BalanceKind.PREPAYMENT,
    RequestKind.DEPOSIT_REFUND: BalanceKind.DEPOSIT,
}
_KIND_LABELS = {x: REQUEST_KIND_LABELS[x] for x in (RequestKind.PAYMENT_REFUND, *_BALANCE_KINDS)}
_BILL_TREATMENTS = {True: "恢复未缴", False: "不再收取"}


@dataclass(kw_only=True)
class RefundRecord(PropertyReference):
    property_number: str = ""
    kind: RequestKind
    amount: Decimal
    payment_mode: PaymentMode
    reason: str
    receipt_number: str | None = None
    is_bill_reopened: bool | None = None
    payer_name: str | None = None
    item_name: str | None = None
    request_date: date | None = None
    occurrence: int = 1


@dataclass(eq=False)
class RefundEntry(Entry):
    row: ImportRow[RefundRecord]
    subject_id: int
    """The receipt of a payment refund, and otherwise the property."""
    item_id: int | None


class RefundImporter:
    def __init__(self, scope: ImportScope) -> None:
        self._scope = scope
        self._names = NameLookup(scope)
        self._finder = PropertyFinder(scope)
        # What the earlier rows of the file have left.
        self._refundable_lines: dict[int, list[BillAmounts]] = {}
        self._requested_amounts: dict[int, Decimal] = defaultdict(Decimal)

    def apply_rows(self, rows: Sequence[ImportRow[RefundRecord]]) -> ImportSummary:
        entries: list[RefundEntry] = []
        for row in rows:
            with row.reject_on_refusal():
                entries += filter(None, [self._resolve_row(row)])
        entries = reject_duplicates(entries)
        repeats = match_stored_rows(entries, self._load_stored_rows(entries))
        new_entries = [entry for entry in entries if entry not in repeats]
        fingerprints = {}
        for entry in new_entries:
            with entry.row.reject_on_refusal():
                is_balance = entry.row.record.kind in _BALANCE_KINDS
                submit_request = self._refund_balance if is_balance else self._refund_payment
                fingerprints[submit_request(entry)] = entry.fingerprint
        store_documents(self._scope, "request_id", fingerprints)
        summary = summarize_entries(new_entries, repeats, "申请")
        if new_entries:
            summary.control_total = "须由另一位同事审批后生效"
            text = f"导入了 {len(new_entries)} 项退款，合计 {summary.total_amount:,.2f} 元"
            link = "/cost/refund?status=open"
            approver_ids = list_colleague_ids(self._scope, APPROVE_REFUNDS)
            send_message(self._scope, approver_ids, "批量退款待审批", text, link=link)
        return summary

    def _resolve_row(self, row: ImportRow[RefundRecord]) -> RefundEntry | None:
        record = row.record
        if record.kind == RequestKind.PAYMENT_REFUND:
            subject_id = self._find_payment_id(record)
        elif not record.property_number:
            raise RowError("退押金和退预存款要填写房号")
        elif found := self._finder.find_property(row):
            subject_id = found.id
        else:
            return None
        is_deposit = record.kind == RequestKind.DEPOSIT_REFUND
        item_id = self._names.find_item_id(record.item_name, is_deposit=is_deposit)
        fingerprint = Fingerprint.from_values(
            record.kind,
            subject_id,
            f"{record.amount:.2f}",
            record.occurrence,
            item_id=item_id,
            payer_name=record.payer_name,
            request_date=record.request_date,
        )
        return RefundEntry(row, fingerprint, subject_id, item_id)

    def _find_payment_id(self, record: RefundRecord) -> int:
        """Excel drops the leading zeros of a receipt number, so its sequence is compared."""
        if record.receipt_number is None or record.is_bill_reopened is None:
            raise RowError("缴费退款要填写收据号和账单处理")
        number, sequence = record.receipt_number, parse_receipt_sequence(record.receipt_number)
        query = self._scope.select(Payment).where(Payment.receipt_sequence == sequence)
        payment = self._scope.session.scalar(query)
        if payment is None or not (number.isdecimal() or number == payment.receipt_number):
            raise RowError(f"收据号「{record.receipt_number}」不存在")
        if record.payer_name and not is_same_name(record.payer_name, payment.payer_name):
            raise RowError(f"这张收据的缴费人是{payment.payer_name}，不是「{record.payer_name}」")
        return payment.id

    def _load_stored_rows(self, entries: Sequence[RefundEntry]) -> list[StoredRow]:
        rows = self._scope.session.execute(
            select_documents(self._scope, (entry.fingerprint for entry in entries))
            .add_columns(ApprovalRequest.status)
            .join(ApprovalRequest, ApprovalRequest.id == ImportedDocument.request_id)
        )
        return [
            StoredRow(Fingerprint(key, details), f"一项{REQUEST_STATUS_LABELS[status]}的申请")
            for key, details, status in rows
        ]

    def _refund_payment(self, entry: RefundEntry) -> int:
        record, payment_id = entry.row.record, entry.subject_id
        if payment_id not in self._refundable_lines:
            self._refundable_lines[payment_id] = list_refundable_lines(self._scope, payment_id)
        lines = [
            line
            for line in self._refundable_lines[payment_id]
            if record.item_name is None or is_same_name(line.item_name, record.item_name)
        ]
        form = PaymentRefundForm(
            payment_id=payment_id,
            lines=take_from_latest_lines(lines, record.amount),
            payment_mode=record.payment_mode,
            is_bill_reopened=bool(record.is_bill_reopened),
            reason=record.reason,
            idempotency_key=uuid.uuid4().hex,
        )
        return request_payment_refund(self._scope, form, is_imported=True)

    def _refund_balance(self, entry: RefundEntry) -> int:
        record = entry.row.record
        account = self._find_account(entry)
        self._requested_amounts[account.id] += record.amount
        form = BalanceReleaseForm(
            account_id=account.id,
            disposition="refund",
            amount=record.amount,
            payment_mode=record.payment_mode,
            reason=record.reason,
            idempotency_key=uuid.uuid4().hex,
        )
        return request_balance_release(self._scope, form, is_imported=True)

    def _find_account(self, entry: RefundEntry) -> BalanceAccount:
        record, kind = entry.row.record, _BALANCE_KINDS[entry.row.record.kind]
        is_shared = BalanceAccount.property_id.is_(None) & match_ids(
            BalanceAccount.party_id, self._names.list_payer_ids(entry.subject_id)
        )
        rows = self._scope.session.execute(
            select(BalanceAccount, Party.name)
            .join(Party, Party.id == BalanceAccount.party_id)
            .where(self._scope.owns(BalanceAccount), BalanceAccount.kind == kind)
            .where(BalanceAccount.balance > 0)
            .where((BalanceAccount.property_id == entry.subject_id) | is_shared)
            .order_by(BalanceAccount.id)
        )
        balances = {
            account: account.balance - self._requested_amounts[account.id]
            for account, name in rows
            if entry.item_id in (None, account.billing_item_id)
            and is_same_name(name, record.payer_name or name)
        }
        label = BALANCE_KIND_LABELS[kind]
        if len({account.party_id for account in balances}) > 1:
            raise RowError(f"不止一人在该房产有{label}，请填写缴费人")
        if kind == BalanceKind.DEPOSIT and len(balances) > 1:
            raise RowError("该房产有不止一种押金，请填写收费项目")
        account = next((x for x, balance in balances.items() if balance >= record.amount), None)
        if account is None:
            limit = max(balances.values(), default=ZERO)
            raise RowError(f"退款金额超过可退的{label}余额 {limit:,.2f} 元")
        return account


def take_from_latest_lines(lines: Sequence[BillAmounts], amount: Decimal) -> list[LineInput]:
    """Undo a payment in reverse: the latest bill first, its penalty before its principal."""
    limit = sum((line.principal_amount + line.penalty_amount for line in lines), ZERO)
    if amount > limit:
        raise RowError(f"退款金额超过这张收据可退的 {limit:,.2f} 元")
    inputs = []
    for line in sorted(lines, key=lambda line: line.start_date, reverse=True):
        penalty = min(amount, line.penalty_amount)
        principal = min(amount - penalty, line.principal_amount)
        line.penalty_amount -= penalty
        line.principal_amount -= principal
        amount -= penalty + principal
        if penalty or principal:
            inputs.append(
                LineInput(bill_id=line.bill_id, principal_amount=principal, penalty_amount=penalty)
            )
    return inputs


def withdraw_imported_refunds(scope: ImportScope, reason: str) -> None:
    request_ids = select(ImportedDocument.request_id).where(
        ImportedDocument.import_batch_id == scope.import_batch_id
    )
    query = scope.select(ApprovalRequest).where(ApprovalRequest.id.in_(request_ids))
    query = query.order_by(ApprovalRequest.id).with_for_update(key_share=True)
    requests = scope.session.scalars(query).all()
    if paid_count := sum(request.business_date is not None for request in requests):
        raise ConflictError(
            f"{paid_count} requests of import batch {scope.import_batch_id} were carried out",
            user_message=f"其中 {paid_count} 项已经审批退款，这次导入不能撤销，其余的请逐项撤回",
        )
    for request in requests:
        if request.status == RequestStatus.PENDING:
            request.status = RequestStatus.WITHDRAWN
            request.decided_at = get_current_time()
            request.decided_by_id, request.decided_by_name = scope.user_id, scope.actor.name
            request.decision_note = f"撤销导入：{reason}"


REFUND_IMPORT = ImportType(
    name="refunds",
    title="批量退款",
    permission=IMPORT_REFUNDS,
    columns=(
        ImportColumn(
            "kind",
            "退款类型",
            cells.create_choice_parser(_KIND_LABELS),
            "退押金",
            ("类型",),
            is_required=True,
            choices=tuple(_KIND_LABELS.values()),
        ),
        columns.build_amount_column("退款金额", ("实退金额", "金额")),
        replace(columns.build_mode_column("退款方式", ("支付方式",)), is_required=True),
        ImportColumn(
            "reason",
            "退款原因",
            cells.parse_remark,
            "装修验收合格",
            ("原因", "备注"),
            is_required=True,
        ),
        *columns.OPTIONAL_PROPERTY_COLUMNS,
        columns.PAYER_COLUMN,
        columns.DEPOSIT_ITEM_COLUMN,
        ImportColumn(
            "receipt_number", "收据号", cells.parse_code, "", ("收据编号",), is_identifier=True
        ),
        ImportColumn(
            "is_bill_reopened",
            "账单处理",
            cells.create_choice_parser(_BILL_TREATMENTS),
            "",
            choices=tuple(_BILL_TREATMENTS.values()),
        ),
        ImportColumn(
            "request_date", "申请日期", cells.parse_date, "2026-03-05", ("退款日期", "日期")
        ),
        columns.OCCURRENCE_COLUMN,
    ),
    record_type=RefundRecord,
    apply_rows=lambda scope, rows: RefundImporter(scope).apply_rows(rows),
    target_route_name="costRefund",
    target_query={"navType": "1"},
    reverse_batch=withdraw_imported_refunds,
)
