"""The rows of a payment file: what each pays for, and whether it was received before."""

from collections.abc import Collection, Mapping, Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal

from sqlalchemy import ARRAY, Text, any_, exists, func, literal, select

from jubo.billing.models import BillingKind
from jubo.core.dates import get_current_date
from jubo.ledger.accounts import PaymentMode
from jubo.payments.checkout import BACKDATING_LIMIT
from jubo.payments.imports.fingerprints import (
    SEPARATION_HINT,
    Entry,
    Fingerprint,
    StoredRow,
    match_stored_rows,
    reject_duplicates,
    select_documents,
)
from jubo.payments.imports.lookups import NameLookup, PlateLookup
from jubo.payments.imports.models import ImportedDocument
from jubo.payments.models import Payment, PaymentTender
from jubo.payments.payables import Payable
from jubo.payments.receipts import IS_VALID
from jubo.properties.references import PropertyFinder, PropertyReference
from jubo.spreadsheets.errors import RowError
from jubo.spreadsheets.import_types import ImportRow, ImportScope

IS_IMPORTED = exists().where(ImportedDocument.payment_id == Payment.id)


@dataclass(kw_only=True)
class PaymentRecord(PropertyReference):
    property_number: str = ""
    plate: str | None = None
    business_date: date
    amount: Decimal
    payment_mode: PaymentMode = PaymentMode.BANK_TRANSFER
    reference: str | None = None
    payer_name: str | None = None
    item_name: str | None = None
    start_date: date | None = None
    end_date: date | None = None
    is_excess_kept: bool = False
    occurrence: int = 1
    remark: str | None = None


@dataclass(eq=False)
class PaymentEntry(Entry):
    row: ImportRow[PaymentRecord]
    is_deposit: bool
    item_id: int | None
    property_id: int | None
    car_bill_ids: Collection[int]
    """Empty if the row names a property."""

    def can_pay(self, bill: Payable) -> bool:
        """Other systems end a period on the first day of the next, which is then not meant."""
        start_date, end_date = self.row.record.start_date, self.row.record.end_date
        return (
            (bill.kind == BillingKind.DEPOSIT) == self.is_deposit
            and self.item_id in (None, bill.billing_item_id)
            and (start_date is None or bill.end_date >= start_date)
            and (end_date is None or bill.start_date < end_date or bill.end_date == end_date)
        )


def resolve_rows(
    scope: ImportScope,
    names: NameLookup,
    rows: Sequence[ImportRow[PaymentRecord]],
    *,
    is_deposit: bool,
) -> list[PaymentEntry]:
    finder = PropertyFinder(scope)
    bill_ids_by_plate = _load_car_bills(scope, {x.record.plate for x in rows if x.record.plate})
    entries = []
    for row in rows:
        record = row.record
        with row.reject_on_refusal():
            found = finder.find_property(row) if record.property_number else None
            item_id = names.find_item_id(record.item_name, is_deposit=is_deposit)
            _check_subject(record, bill_ids_by_plate)
            fingerprint = Fingerprint.from_values(
                "deposit_payment" if is_deposit else "payment",
                found.id if found else record.plate,
                record.business_date,
                f"{record.amount:.2f}",
                record.occurrence,
                reference=record.reference,
                item_id=item_id,
                start_date=record.start_date,
            )
            car_bill_ids = bill_ids_by_plate.get(record.plate or "", ())
            property_id = found.id if found else None
            entries.append(
                PaymentEntry(row, fingerprint, is_deposit, item_id, property_id, car_bill_ids)
            )
    return reject_duplicates(entry for entry in entries if not entry.row.errors)


def find_repeats(scope: ImportScope, entries: Sequence[PaymentEntry]) -> dict[PaymentEntry, str]:
    """Name the receipt of each row that was received before. A row voided by hand stays void."""
    rows = scope.session.execute(
        select_documents(scope, (entry.fingerprint for entry in entries))
        .add_columns(Payment.receipt_number, IS_VALID)
        .join(Payment, Payment.id == ImportedDocument.payment_id)
    )
    stored_rows = (
        StoredRow(Fingerprint(key, details), f"收据 {number}{' ' if is_valid else '（已作废）'}")
        for key, details, number, is_valid in rows
    )
    repeats = match_stored_rows(entries, stored_rows)
    return repeats | _match_references(scope, [x for x in entries if x not in repeats])


def check_dates(record: PaymentRecord) -> None:
    today = get_current_date()
    if record.business_date > today:
        raise RowError("缴费日期不能晚于今天")
    if record.business_date < today - BACKDATING_LIMIT:
        raise RowError("缴费日期早于一年前。更早的缴费不必导入，在房产资料里填写「已缴至」即可")
    if record.start_date and record.end_date and record.start_date > record.end_date:
        raise RowError("计费结束不能早于计费开始")


def _check_subject(record: PaymentRecord, bill_ids_by_plate: Mapping[str, Collection[int]]) -> None:
    if not (record.property_number or record.plate):
        raise RowError("房号不能为空；缴停车费的也可以只填车牌号")
    if record.property_number and record.plate:
        raise RowError("房号和车牌号只能填一个：缴车位费、月卡费的填车牌号，其余的填房号")
    if record.plate and record.plate not in bill_ids_by_plate:
        raise RowError(f"车牌号「{record.plate}」没有登记")


def _load_car_bills(scope: ImportScope, plates: Collection[str]) -> dict[str, Collection[int]]:
    lookups = scope.context.registry.get_all(PlateLookup) if plates else ()
    return {k: ids for lookup in lookups for k, ids in lookup.find_bill_ids(scope, plates).items()}


def _match_references(
    scope: ImportScope, entries: Sequence[PaymentEntry]
) -> dict[PaymentEntry, str]:
    """A transaction number that a clerk keyed in with the same amount is the same payment.

    Any other receipt with that number suggests a row that was edited after its import.
    """
    entries = [x for x in entries if x.row.record.reference and x.row.record.occurrence == 1]
    reference = func.upper(PaymentTender.reference)
    references = literal([entry.row.record.reference for entry in entries], ARRAY(Text))
    rows = scope.session.execute(
        select(reference, Payment.receipt_number, PaymentTender.amount, IS_IMPORTED)
        .join_from(PaymentTender, Payment, Payment.id == PaymentTender.payment_id)
        .where(scope.owns(PaymentTender), reference == any_(references), IS_VALID)
    )
    tenders = {key: values for key, *values in (rows if entries else ())}
    repeats: dict[PaymentEntry, str] = {}
    matched_numbers = set()
    for entry in entries:
        if tender := tenders.get(entry.row.record.reference):
            number, amount, is_imported = tender
            if amount == entry.row.record.amount and not (is_imported or number in matched_numbers):
                repeats[entry] = f"收据 {number} "
                matched_numbers.add(number)
            else:
                entry.row.reject(
                    f"交易单号已记在收据 {number}（{amount:,.2f} 元）上；{SEPARATION_HINT}"
                )
    return repeats
