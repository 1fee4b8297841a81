"""Conversion of imported rows into bills. A row that already has its bill is left alone."""

import functools
from abc import ABC, abstractmethod
from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from typing import Any, Generic, NamedTuple, TypeVar

from sqlalchemy import ColumnElement, Row, or_, select

from jubo.billing.charges import build_stated_calculation
from jubo.billing.issuing import DraftBill, issue_bills
from jubo.billing.locking import lock_items
from jubo.billing.models import (
    BILLING_KIND_LABELS,
    SINGLE_CHARGE_KINDS,
    Bill,
    BillingItem,
    BillingKind,
    DueDateBasis,
    PayerRole,
)
from jubo.billing.payers import Payer, PayerLookup
from jubo.billing.periods import calculate_due_date
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange, get_current_date
from jubo.core.money import ZERO
from jubo.core.text import normalize_code
from jubo.properties.models import Property
from jubo.properties.references import PropertyFinder, PropertyReference
from jubo.spreadsheets.import_types import ImportRow, ImportScope, ImportSummary
from jubo.spreadsheets.models import ImportBatch, ImportStatus


@dataclass(kw_only=True)
class _BillRecord(PropertyReference, ABC):
    item_name: str
    amount: Decimal
    payer_name: str | None = None
    remark: str | None = None

    @property
    @abstractmethod
    def period(self) -> DateRange: ...


@dataclass(kw_only=True)
class ChargeRecord(_BillRecord):
    charge_date: date

    @property
    def period(self) -> DateRange:
        return DateRange(self.charge_date, self.charge_date)


@dataclass(kw_only=True)
class ArrearsRecord(_BillRecord):
    start_date: date
    end_date: date
    due_date: date | None = None
    penalty_start_date: date | None = None

    @property
    def period(self) -> DateRange:
        return DateRange(self.start_date, self.end_date)


RecordT = TypeVar("RecordT", bound=_BillRecord)


class _RowError(Exception):
    def __init__(self, user_message: str) -> None:
        super().__init__("imported row cannot become a bill")
        self.user_message = user_message


class _BillKey(NamedTuple):
    """What makes a row and a bill the same debt."""

    item_id: int
    property_id: int
    period: DateRange
    amount: Decimal
    remark: str | None
    """Only for one-time and deposit items, where it tells two charges of one day apart."""


class _BillImporter(ABC, Generic[RecordT]):
    kinds: Sequence[BillingKind]
    source_label: str

    def __init__(self, scope: ImportScope) -> None:
        self._scope = scope
        self._finder = PropertyFinder(scope)
        self._payers = PayerLookup(scope, select(Property.id).where(scope.owns(Property)))
        rows = scope.session.execute(
            select(Property.id.label("property_id"), Property.delivery_date, Property.state).where(
                scope.owns(Property)
            )
        )
        self._properties = {row.property_id: row for row in rows}
        self._get_calculation = functools.cache(build_stated_calculation)
        self._items: dict[str, BillingItem] = {}
        self._live_keys: set[_BillKey] = set()
        self._voided_keys: set[tuple[_BillKey, int]] = set()
        self._billed_days: dict[tuple[int, int], list[DateRange]] = defaultdict(list)
        self._locations: dict[_BillKey, str] = {}

    def apply_rows(self, rows: Sequence[ImportRow[RecordT]]) -> ImportSummary:
        self._lock_named_items({normalize_code(row.record.item_name) for row in rows})
        self._load_bills()
        drafts = defaultdict(list)
        for row in rows:
            try:
                if planned := self._plan_row(row):
                    drafts[planned[0]].append(planned[1])
            except _RowError as error:
                row.reject(error.user_message)
        if any(row.errors for row in rows):
            return ImportSummary()
        for item, item_drafts in drafts.items():
            issue_bills(self._scope, item, item_drafts)
        amounts = [draft.calculation.result.amount for group in drafts.values() for draft in group]
        return ImportSummary(
            created_count=len(amounts),
            unchanged_count=len(rows) - len(amounts),
            total_amount=sum(amounts, ZERO),
        )

    @abstractmethod
    def _match_comparable_bills(self) -> ColumnElement[bool]:
        """Match the bills that a row could repeat or overlap."""

    def _complete_draft(self, item: BillingItem, record: RecordT, draft: DraftBill) -> DraftBill:
        return draft

    def _check_record(self, record: RecordT) -> None:
        """Raise `_RowError` if the record contradicts itself."""

    def _lock_named_items(self, names: set[str]) -> None:
        items = self._scope.session.scalars(self._scope.select(BillingItem))
        item_ids = [item.id for item in items if normalize_code(item.name) in names]
        locked_items = lock_items(self._scope, BillingItem.id.in_(item_ids))
        self._items = {normalize_code(item.name): item for item in locked_items}

    def _load_bills(self) -> None:
        """A bill that was voided by hand stays void; one voided with its batch may come again."""
        kept_batch_ids = select(ImportBatch.id).where(
            self._scope.owns(ImportBatch), ImportBatch.status != ImportStatus.REVERSED
        )
        bills = self._scope.session.execute(
            select(Bill.billing_item_id, Bill.property_id, Bill.start_date, Bill.end_date)
            .add_columns(Bill.kind, Bill.amount, Bill.remark, Bill.party_id, Bill.voided_at)
            .where(
                self._scope.owns(Bill),
                match_ids(Bill.billing_item_id, (item.id for item in self._items.values())),
                Bill.adjusted_bill_id.is_(None),
                or_(Bill.voided_at.is_(None), Bill.import_batch_id.in_(kept_batch_ids)),
                self._match_comparable_bills(),
            )
        )
        for bill in bills:
            period = DateRange(bill.start_date, bill.end_date)
            remark = bill.remark if bill.kind in SINGLE_CHARGE_KINDS else None
            key = _BillKey(bill.billing_item_id, bill.property_id, period, bill.amount, remark)
            if bill.voided_at:
                self._voided_keys.add((key, bill.party_id))
            else:
                self._live_keys.add(key)
                self._billed_days[key.item_id, key.property_id].append(period)

    def _plan_row(self, row: ImportRow[RecordT]) -> tuple[BillingItem, DraftBill] | None:
        record = row.record
        if (found := self._finder.find_property(row)) is None:
            return None
        item = self._get_item(record.item_name)
        self._check_record(record)
        remark = record.remark if item.kind in SINGLE_CHARGE_KINDS else None
        key = _BillKey(item.id, found.id, record.period, record.amount, remark)
        if (location := self._locations.setdefault(key, row.location)) != row.location:
            raise _RowError(f"与{location}重复；如果确实是两笔，请合并金额或在说明中区分")
        if key in self._live_keys:
            return None
        payer = self._find_payer(record, self._properties[found.id])
        if (key, payer.party_id) in self._voided_keys:
            return None
        if item.kind not in SINGLE_CHARGE_KINDS:
            self._claim_days(key)
        draft = DraftBill(
            found.id,
            found.full_name,
            payer,
            record.period,
            self._get_calculation(record.amount, self.source_label),
            remark=record.remark,
            import_batch_id=self._scope.import_batch_id,
        )
        return item, self._complete_draft(item, record, draft)

    def _get_item(self, name: str) -> BillingItem:
        item = self._items.get(normalize_code(name))
        if item is None:
            raise _RowError(f"收费项目「{name}」不存在，请先在「收费项目」中新增")
        if item.kind not in self.kinds:
            raise _RowError(f"收费项目「{name}」是{BILLING_KIND_LABELS[item.kind]}，不能这样导入")
        return item

    def _claim_days(self, key: _BillKey) -> None:
        billed_days = self._billed_days[key.item_id, key.property_id]
        if overlap := next(filter(None, map(key.period.intersect, billed_days)), None):
            raise _RowError(f"{overlap} 已有本项目的账单，或与本文件的其他行重叠")
        billed_days.append(key.period)

    def _find_payer(self, record: RecordT, row: Row[*tuple[Any, ...]]) -> Payer:
        if record.payer_name:
            payers = self._payers.list_named_payers(row.property_id, record.payer_name)
            if len(payers) != 1:
                problem = (
                    "有重名，请先合并或改名" if payers else "不是该房产登记过的业主、租客或开发商"
                )
                raise _RowError(f"缴费人「{record.payer_name}」{problem}")
            return payers[0]
        first, last = (self._payers.find_span(row, day, PayerRole.OWNER) for day in record.period)
        if last.payer is None:
            raise _RowError(f"该房产{last.missing_payer_reason}")
        if first.payer != last.payer:
            raise _RowError("这段时间内交过房或换过业主，请填写缴费人，或按缴费人分成两行")
        return last.payer


class ChargeImporter(_BillImporter[ChargeRecord]):
    kinds = SINGLE_CHARGE_KINDS
    source_label = "导入的费用"

    def _match_comparable_bills(self) -> ColumnElement[bool]:
        return Bill.kind.in_(SINGLE_CHARGE_KINDS)


class ArrearsImporter(_BillImporter[ArrearsRecord]):
    kinds = tuple(kind for kind in BillingKind if kind != BillingKind.DEPOSIT)
    source_label = "导入的期初欠费"

    def _match_comparable_bills(self) -> ColumnElement[bool]:
        return or_(Bill.is_opening, Bill.kind == BillingKind.RECURRING)

    def _check_record(self, record: ArrearsRecord) -> None:
        if record.start_date > record.end_date:
            raise _RowError("计费结束不能早于计费开始")
        if record.start_date > get_current_date():
            raise _RowError("计费开始在今天之后，不是期初欠费")
        if record.penalty_start_date and record.penalty_start_date < record.start_date:
            raise _RowError("违约金起算日不能早于计费开始")

    def _complete_draft(
        self, item: BillingItem, record: ArrearsRecord, draft: DraftBill
    ) -> DraftBill:
        # The day on which the old system issued the bill is unknown.
        is_from_issue = item.due_date_basis == DueDateBasis.ISSUE_DATE
        basis = DueDateBasis.PERIOD_END if is_from_issue else item.due_date_basis
        return draft._replace(
            is_opening=True,
            penalty_start_date=record.penalty_start_date,
            due_date=record.due_date or calculate_due_date(record.period, basis, item.due_days),
        )
