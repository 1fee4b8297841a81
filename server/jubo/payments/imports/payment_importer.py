"""Payment of bills from the rows of a file, one receipt for each row."""

from collections import defaultdict
from collections.abc import Sequence
from datetime import date
from decimal import Decimal

from sqlalchemy import ARRAY, BigInteger, Text, func, literal, or_, select, update

from jubo.billing.bill_queries import IS_OUTSTANDING
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.money import ZERO
from jubo.ledger.accounts import PAYMENT_MODE_LABELS
from jubo.parties.models import Party
from jubo.payments.balances import load_prepayments
from jubo.payments.checkout_schemas import CheckoutInput, TenderInput
from jubo.payments.discount_calculation import Offers
from jubo.payments.imports.fingerprints import SEPARATION_HINT, store_documents, summarize_entries
from jubo.payments.imports.lookups import NameLookup, is_same_name, lock_parties
from jubo.payments.imports.models import ImportedDocument
from jubo.payments.imports.payment_rows import (
    IS_IMPORTED,
    PaymentEntry,
    PaymentRecord,
    check_dates,
    find_repeats,
    resolve_rows,
)
from jubo.payments.models import IS_BOOKED, Payment, PaymentTender
from jubo.payments.numbering import take_sequences
from jubo.payments.payables import Payable, load_payables
from jubo.payments.penalty_models import BillPenalty
from jubo.payments.quoting import calculate_settlement
from jubo.payments.receipts import IS_VALID
from jubo.payments.recording import DraftPayment, record_payments
from jubo.payments.settings import get_settings
from jubo.payments.voiding import void_payments
from jubo.spreadsheets.errors import RowError
from jubo.spreadsheets.import_types import ImportRow, ImportScope, ImportSummary


class PaymentImporter:
    def __init__(self, scope: ImportScope, *, is_deposit: bool) -> None:
        self._scope = scope
        self._is_deposit = is_deposit
        self._names = NameLookup(scope)
        self._settings = get_settings(scope)
        self._parties: dict[int, Party] = {}
        self._prepayments: dict[int, Decimal] = defaultdict(Decimal)
        self._bill_ids: dict[PaymentEntry, set[int]] = {}
        self._counter_receipts: dict[tuple[int, date, Decimal], list[tuple[str, bool]]] = {}
        self._payments: dict[PaymentEntry, Payment] = {}

    def apply_rows(self, rows: Sequence[ImportRow[PaymentRecord]]) -> ImportSummary:
        entries = resolve_rows(self._scope, self._names, rows, is_deposit=self._is_deposit)
        self._lock_bills(entries)
        repeats = find_repeats(self._scope, entries)
        entries_by_date = defaultdict(list)
        for entry in entries:
            if entry not in repeats and not entry.row.errors:
                entries_by_date[entry.row.record.business_date].append(entry)
        self._load_counter_receipts(list(entries_by_date))
        # A penalty depends on the earlier payments, so the dates are paid in order.
        for business_date, waiting_entries in sorted(entries_by_date.items()):
            while waiting_entries:
                waiting_entries = self._pay_round(business_date, waiting_entries)
        if any(row.errors for row in rows):
            return ImportSummary()
        fingerprints = {payment.id: x.fingerprint for x, payment in self._payments.items()}
        store_documents(self._scope, "payment_id", fingerprints)
        self._number_receipts()
        summary = summarize_entries(list(self._payments), repeats, "收款")
        summary.control_total = self._describe_totals()
        return summary

    def _lock_bills(self, entries: Sequence[PaymentEntry]) -> None:
        """Lock everything that the rows could pay, and note which bills each row could pay."""
        is_named = or_(
            match_ids(Bill.property_id, {x.property_id for x in entries if x.property_id}),
            match_ids(Bill.id, (bill_id for x in entries for bill_id in x.car_bill_ids)),
        )
        has_penalty = Bill.id.in_(select(BillPenalty.bill_id).where(BillPenalty.is_open))
        bill_ids = lock_bills(self._scope, is_named, or_(IS_OUTSTANDING, has_penalty))
        bills = self._load_bills(get_current_date(), bill_ids)
        ids_by_property = defaultdict(list)
        for bill_id, bill in bills.items():
            ids_by_property[bill.property_id].append(bill_id)
        for entry in entries:
            ids = ids_by_property[entry.property_id] if entry.property_id else entry.car_bill_ids
            self._bill_ids[entry] = {x for x in ids if x in bills and entry.can_pay(bills[x])}
        self._load_parties({bill.party_id for bill in bills.values()})

    def _load_bills(self, business_date: date, bill_ids: Sequence[int]) -> dict[int, Payable]:
        payables = load_payables(self._scope, business_date, match_ids(Bill.id, bill_ids))
        return {payable.id: payable for payable in payables if payable.id}

    def _load_parties(self, party_ids: set[int]) -> None:
        if new_ids := party_ids - self._parties.keys():
            self._parties |= lock_parties(self._scope, new_ids)
            for party_id, balances in load_prepayments(self._scope, new_ids).items():
                self._prepayments[party_id] = sum(balances.values(), ZERO)

    def _load_counter_receipts(self, business_dates: Sequence[date]) -> None:
        rows = self._scope.session.execute(
            select(Payment.party_id, Payment.business_date, PaymentTender.amount)
            .add_columns(Payment.receipt_number, PaymentTender.reference.is_not(None))
            .join_from(Payment, PaymentTender, PaymentTender.payment_id == Payment.id)
            .where(self._scope.owns(Payment), Payment.business_date.in_(business_dates))
            .where(IS_VALID, ~IS_IMPORTED)
        )
        for party_id, business_date, amount, number, has_reference in rows:
            key = (party_id, business_date, amount)
            self._counter_receipts.setdefault(key, []).append((number, has_reference))

    def _pay_round(
        self, business_date: date, entries: Sequence[PaymentEntry]
    ) -> list[PaymentEntry]:
        """Pay the rows that share no bill with an earlier one, and return the others."""
        claimed_ids: set[int] = set()
        ready_entries: list[PaymentEntry] = []
        deferred_entries: list[PaymentEntry] = []
        for entry in entries:
            is_ready = claimed_ids.isdisjoint(self._bill_ids[entry])
            (ready_entries if is_ready else deferred_entries).append(entry)
            claimed_ids |= self._bill_ids[entry]
        bills = self._load_bills(business_date, list(claimed_ids))
        ranks = {bill_id: index for index, bill_id in enumerate(bills)}
        drafts = {}
        for entry in ready_entries:
            bill_ids = sorted(self._bill_ids[entry] & ranks.keys(), key=ranks.__getitem__)
            with entry.row.reject_on_refusal():
                drafts[entry] = self._draft_payment(entry, [bills[x] for x in bill_ids])
        payments = record_payments(
            self._scope, self._settings, business_date, list(drafts.values()), is_numbered=False
        )
        self._payments.update(zip(drafts, payments, strict=True))
        return deferred_entries

    def _draft_payment(self, entry: PaymentEntry, bills: Sequence[Payable]) -> DraftPayment:
        record = entry.row.record
        check_dates(record)
        self._settings.check_modes([record.payment_mode])
        party = self._parties[self._find_payer_id(entry, bills)]
        self._check_counter_receipts(party, record)
        tender = TenderInput(
            payment_mode=record.payment_mode, amount=record.amount, reference=record.reference
        )
        checkout = CheckoutInput(party_id=party.id, tenders=[tender], is_excess_kept=True)
        own_bills = [bill for bill in bills if bill.party_id == party.id]
        settlement = calculate_settlement(checkout, own_bills, {}, Offers())
        if settlement.excess_amount and not record.is_excess_kept:
            raise RowError(
                f"金额比{party.name}应缴的 {settlement.due_amount:,.2f} 元多；"
                "确实多收了的，请在「多缴转预存」列填「是」"
            )
        draft = DraftPayment(party, settlement, self._prepayments[party.id], record.remark)
        self._prepayments[party.id] += settlement.excess_amount
        return draft

    def _find_payer_id(self, entry: PaymentEntry, bills: Sequence[Payable]) -> int:
        record = entry.row.record
        debtors = {bill.party_id: self._parties[bill.party_id].name for bill in bills}
        name = record.payer_name
        party_ids = [x for x in debtors if name is None or is_same_name(debtors[x], name)]
        if len(party_ids) == 1:
            return party_ids[0]
        debtor_names = "、".join(debtors.values())
        if party_ids:
            raise RowError(f"未缴账单分属{debtor_names}，请用缴费人、收费项目或计费期间指明")
        if record.is_excess_kept and entry.property_id:
            party_id = self._names.find_payer_id(entry.property_id, name)
            self._load_parties({party_id})
            return party_id
        if debtors:
            raise RowError(f"未缴账单的缴费人是{debtor_names}，不是「{name}」")
        bill_label = "押金账单" if self._is_deposit else "账单"
        raise RowError(f"没有与本行相符的未缴{bill_label}：可能已经缴清，或者还没有出账")

    def _check_counter_receipts(self, party: Party, record: PaymentRecord) -> None:
        """A clerk may have keyed the same payment in. Two different references rule that out."""
        key = (party.id, record.business_date, record.amount)
        for number, has_reference in self._counter_receipts.get(key, ()):
            if record.occurrence == 1 and not (has_reference and record.reference):
                raise RowError(
                    f"收银台当天已向{party.name}收过同样的金额（收据 {number}）。"
                    f"是同一笔请删除本行；{SEPARATION_HINT}"
                )

    def _number_receipts(self) -> None:
        """The counter is taken last, so that cashiers and gates wait only for the commit."""
        if not self._payments:
            return
        sequences = list(take_sequences(self._scope, len(self._payments)))
        numbers = func.unnest(
            literal([payment.id for payment in self._payments.values()], ARRAY(BigInteger)),
            literal(sequences, ARRAY(BigInteger)),
            literal(list(map(self._settings.format_receipt_number, sequences)), ARRAY(Text)),
        )
        source = numbers.table_valued("id", "sequence", "number").render_derived()
        self._scope.session.execute(
            update(Payment)
            .where(Payment.id == source.c.id)
            .values(receipt_sequence=source.c.sequence, receipt_number=source.c.number),
            execution_options={"synchronize_session": False},
        )

    def _describe_totals(self) -> str | None:
        totals: dict[str, Decimal] = defaultdict(Decimal)
        for entry, payment in self._payments.items():
            totals[PAYMENT_MODE_LABELS[entry.row.record.payment_mode]] += payment.amount
        payments = self._payments.values()
        totals["含违约金"] = sum((payment.penalty_amount for payment in payments), ZERO)
        totals["含转入预存款"] = sum((x.prepayment_added_amount for x in payments), ZERO)
        parts = [f"{label} {amount:,.2f} 元" for label, amount in totals.items() if amount]
        return f"其中{'、'.join(parts)}" if parts else None


def void_imported_payments(scope: ImportScope, reason: str) -> None:
    """A reversed receipt refuses the batch too: its money may have moved to another receipt."""
    payment_ids = scope.session.scalars(
        select(Payment.id)
        .join(ImportedDocument, ImportedDocument.payment_id == Payment.id)
        .where(ImportedDocument.import_batch_id == scope.import_batch_id, IS_BOOKED)
    ).all()
    void_payments(scope, payment_ids, f"撤销导入：{reason}")
