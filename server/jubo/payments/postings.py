"""The ledger entries and balance movements of a settlement."""

import functools
from collections.abc import Iterator
from decimal import Decimal

from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.service import Posting
from jubo.payments.balance_models import BalanceKind, MovementKind
from jubo.payments.balances import AccountKey, Movement, get_deposit_key
from jubo.payments.models import Payment
from jubo.payments.settlement import Settlement


def build_postings(payment: Payment, settlement: Settlement) -> Iterator[Posting]:
    """Yield one posting for each pair of source and purpose, using up the modes in order."""
    post = functools.partial(
        Posting, source_type=Payment.__tablename__, source_id=payment.id, party_id=payment.party_id
    )
    funds = {FUNDS_ACCOUNTS[tender.payment_mode]: tender.amount for tender in settlement.tenders}
    for line in settlement.settled_lines:
        post_to_bill = functools.partial(
            post, bill_id=line.payable.id, property_id=line.payable.property_id
        )
        sources = {
            Account.PREPAYMENT: line.prepayment_amount,
            **withdraw_amount(funds, line.tendered_amount),
        }
        for account, amount in withdraw_amount(sources, line.principal_amount).items():
            yield post_to_bill(account, Account.RECEIVABLE, amount)
        for account, amount in withdraw_amount(sources, line.penalty_amount).items():
            yield post_to_bill(account, Account.PENALTY_INCOME, amount)
        if line.discount_amount:
            yield post_to_bill(Account.DISCOUNT, Account.RECEIVABLE, line.discount_amount)
        if line.deposit_amount:
            yield post_to_bill(Account.DEPOSIT_DUE, Account.DEPOSIT, line.deposit_amount)
    for account, amount in withdraw_amount(funds, settlement.prepayment_added_amount).items():
        yield post(account, Account.PREPAYMENT, amount)


def build_movements(payment: Payment, settlement: Settlement) -> Iterator[Movement]:
    party_id = payment.party_id
    assert party_id is not None
    for key, amount in settlement.withdrawals.items():
        yield Movement(key, MovementKind.SETTLEMENT, -amount, payment.id)
    if top_up := settlement.top_up:
        key = AccountKey(
            BalanceKind.PREPAYMENT, party_id, top_up.property_id, top_up.billing_item_id
        )
        yield Movement(key, MovementKind.TOP_UP, top_up.amount, payment.id)
    if settlement.excess_amount:
        key = AccountKey(BalanceKind.PREPAYMENT, party_id)
        yield Movement(key, MovementKind.EXCESS, settlement.excess_amount, payment.id)
    for line in settlement.lines:
        if line.deposit_amount:
            key = get_deposit_key(line.payable)
            yield Movement(key, MovementKind.COLLECTION, line.deposit_amount, payment.id)


def withdraw_amount(sources: dict[Account, Decimal], amount: Decimal) -> dict[Account, Decimal]:
    """Take `amount` out of `sources`, in their order, and return what each one gave."""
    parts = {}
    for account, available_amount in sources.items():
        if part := min(amount, available_amount):
            parts[account] = part
            sources[account] -= part
            amount -= part
    return parts
