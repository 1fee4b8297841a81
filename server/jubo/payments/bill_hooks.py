"""What happens to prepayments and penalties when bills are issued, corrected or voided."""

from collections import defaultdict
from collections.abc import Mapping, Sequence
from decimal import Decimal

from sqlalchemy import ColumnElement, select

from jubo.audit.service import record_audit
from jubo.billing.models import Bill, BillingItem, BillingKind
from jubo.billing.voiding import SettledBillError
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.service import Posting, post_entries
from jubo.parties.models import Party
from jubo.payments.balance_models import BalanceAccount, BalanceKind, BalanceMovement, MovementKind
from jubo.payments.balances import (
    AccountKey,
    Movement,
    apply_movements,
    get_deposit_key,
    load_prepayments,
)
from jubo.payments.checkout_schemas import CheckoutInput
from jubo.payments.discount_calculation import Offers
from jubo.payments.payables import load_payables
from jubo.payments.penalty_models import BillPenalty
from jubo.payments.quoting import calculate_settlement
from jubo.payments.recording import DraftPayment, record_payments
from jubo.payments.settings import get_settings

_RELEASE_ACCOUNTS = {
    BalanceKind.PREPAYMENT: (Account.RECEIVABLE, Account.PREPAYMENT),
    BalanceKind.DEPOSIT: (Account.DEPOSIT, Account.DEPOSIT_DUE),
}


def settle_new_bills(scope: EstateScope, item: BillingItem, bill_ids: Sequence[int]) -> None:
    """Pay new bills from their payers' prepayments, in full or in part, if that is enabled."""
    settings = get_settings(scope)
    if not settings.is_auto_settlement_enabled or item.kind == BillingKind.DEPOSIT:
        return
    is_new = match_ids(Bill.id, bill_ids)
    if drafts := _draft_settlements(scope, is_new, _lock_funded_payers(scope, is_new)):
        record_payments(scope, settings, get_current_date(), drafts)
        total = sum(draft.settlement.prepayment_used_amount for draft in drafts)
        subject = f"{item.name}：{len(drafts)} 户，合计 {total:,.2f} 元"
        record_audit(scope, "预存款自动抵扣", subject, entity=item)


def _lock_funded_payers(scope: EstateScope, is_new: ColumnElement[bool]) -> dict[int, Party]:
    funded_ids = select(BalanceAccount.party_id).where(
        scope.owns(BalanceAccount),
        BalanceAccount.kind == BalanceKind.PREPAYMENT,
        BalanceAccount.balance > 0,
    )
    parties = scope.session.scalars(
        select(Party)
        .where(Party.id.in_(funded_ids), Party.id.in_(select(Bill.party_id).where(is_new)))
        .order_by(Party.id)
        .with_for_update(key_share=True)
    )
    return {party.id: party for party in parties}


def _draft_settlements(
    scope: EstateScope, is_new: ColumnElement[bool], parties: Mapping[int, Party]
) -> list[DraftPayment]:
    prepayments = load_prepayments(scope, parties)
    payables = defaultdict(list)
    is_funded = match_ids(Bill.party_id, parties)
    for payable in load_payables(scope, get_current_date(), is_new, is_funded):
        payables[payable.party_id].append(payable)
    drafts = []
    for party_id, party in parties.items():
        checkout = CheckoutInput(party_id=party_id, is_prepayment_used=True)
        balances = prepayments[party_id]
        settlement = calculate_settlement(checkout, payables[party_id], balances, Offers())
        if settlement.settled_lines:
            balance = sum(balances.values(), ZERO)
            drafts.append(DraftPayment(party, settlement, balance, "预存款自动抵扣"))
    return drafts


def release_overpayments(scope: EstateScope, amounts: Mapping[Bill, Decimal]) -> None:
    """Move each amount from its bill to the payer's prepayment; a deposit is held no longer."""
    releases = []
    for bill, amount in amounts.items():
        bill.paid_amount -= amount
        changes = {AccountKey(BalanceKind.PREPAYMENT, bill.party_id): amount}
        if bill.kind == BillingKind.DEPOSIT:
            changes[get_deposit_key(bill)] = -amount
        releases += [
            (bill, Movement(key, MovementKind.RELEASE, change, bill_id=bill.id))
            for key, change in changes.items()
        ]
    rows = apply_movements(scope, get_current_date(), [movement for _, movement in releases])
    postings = [
        Posting(
            *_RELEASE_ACCOUNTS[movement.key.kind],
            abs(movement.amount),
            source_type=BalanceMovement.__tablename__,
            source_id=row.id,
            bill_id=bill.id,
            party_id=bill.party_id,
            property_id=bill.property_id,
        )
        for (bill, movement), row in zip(releases, rows, strict=True)
    ]
    post_entries(scope, get_current_date(), postings)


def refuse_paid_penalties(scope: EstateScope, bill_ids: Sequence[int]) -> None:
    """A bill whose principal was refunded may still hold the penalty that it received."""
    penalized_bills = select(Bill).join(BillPenalty, BillPenalty.bill_id == Bill.id)
    query = penalized_bills.where(match_ids(Bill.id, bill_ids), BillPenalty.paid_amount > 0)
    if bill := scope.session.scalar(query.limit(1)):
        raise SettledBillError(bill)
