"""Movements of prepayments and deposits. Nothing else changes a balance."""

from collections import defaultdict
from collections.abc import Collection, Sequence
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import select, update

from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.payments.balance_models import (
    BALANCE_KIND_LABELS,
    BalanceAccount,
    BalanceKind,
    BalanceMovement,
    MovementKind,
)
from jubo.payments.errors import InsufficientBalanceError
from jubo.payments.payables import Payable

LEDGER_ACCOUNTS = {
    BalanceKind.PREPAYMENT: Account.PREPAYMENT,
    BalanceKind.DEPOSIT: Account.DEPOSIT,
}


class AccountKey(NamedTuple):
    kind: BalanceKind
    party_id: int
    property_id: int | None = None
    billing_item_id: int | None = None

    def get_breadth(self) -> tuple[bool, bool]:
        """Return a sort key that puts the most narrowly reserved account first."""
        return self.property_id is None, self.billing_item_id is None

    def is_usable_for(self, payable: Bill | Payable) -> bool:
        is_property_allowed = self.property_id in (None, payable.property_id)
        return is_property_allowed and self.billing_item_id in (None, payable.billing_item_id)


class Movement(NamedTuple):
    key: AccountKey
    kind: MovementKind
    amount: Decimal
    payment_id: int | None = None
    bill_id: int | None = None


def get_deposit_key(bill: Bill | Payable) -> AccountKey:
    return AccountKey(BalanceKind.DEPOSIT, bill.party_id, bill.property_id, bill.billing_item_id)


def load_prepayments(
    scope: EstateScope, party_ids: Collection[int]
) -> dict[int, dict[AccountKey, Decimal]]:
    """Return the positive prepayment balances of each party."""
    prepayments: dict[int, dict[AccountKey, Decimal]] = defaultdict(dict)
    for key, account in load_accounts(scope, party_ids).items():
        if key.kind == BalanceKind.PREPAYMENT and account.balance:
            prepayments[key.party_id][key] = account.balance
    return prepayments


def apply_movements(
    scope: EstateScope, business_date: date, movements: Sequence[Movement]
) -> list[BalanceMovement]:
    """The caller must hold the lock of each party, and post the matching ledger entries."""
    if not movements:
        return []
    accounts = load_accounts(scope, {movement.key.party_id for movement in movements})
    for key, _, amount, *_ in movements:
        if key not in accounts:
            accounts[key] = BalanceAccount(estate_id=scope.estate_id, balance=ZERO, **key._asdict())
            scope.session.add(accounts[key])
        account = accounts[key]
        if account.balance + amount < 0:
            raise InsufficientBalanceError(BALANCE_KIND_LABELS[key.kind], account.balance, -amount)
        account.balance += amount
    scope.session.flush()
    rows = [
        BalanceMovement(
            estate_id=scope.estate_id,
            account_id=accounts[key].id,
            kind=kind,
            amount=amount,
            payment_id=payment_id,
            bill_id=bill_id,
            business_date=business_date,
            created_by_id=scope.actor.user_id,
            created_by_name=scope.actor.name,
        )
        for key, kind, amount, payment_id, bill_id in movements
    ]
    scope.session.add_all(rows)
    scope.session.flush()
    return rows


def list_opposite_movements(scope: EstateScope, payment_ids: Collection[int]) -> list[Movement]:
    """Return the movements that undo those of the payments, the last one first."""
    rows = scope.session.execute(
        select(BalanceAccount, BalanceMovement.amount, BalanceMovement.payment_id)
        .join(BalanceMovement, BalanceMovement.account_id == BalanceAccount.id)
        .where(scope.owns(BalanceMovement), match_ids(BalanceMovement.payment_id, payment_ids))
        .order_by(BalanceMovement.id.desc())
    )
    return [
        Movement(_get_key(account), MovementKind.VOID, -amount, payment_id)
        for account, amount, payment_id in rows
    ]


def merge_accounts(scope: EstateScope, duplicate_id: int, survivor_id: int) -> None:
    """Give the accounts of one party to another, adding up those that both have."""
    accounts = load_accounts(scope, [duplicate_id, survivor_id])
    for key, account in accounts.items():
        if key.party_id != duplicate_id:
            continue
        if target := accounts.get(key._replace(party_id=survivor_id)):
            target.balance += account.balance
            scope.session.execute(
                update(BalanceMovement)
                .where(BalanceMovement.account_id == account.id)
                .values(account_id=target.id)
            )
            scope.session.delete(account)
        else:
            account.party_id = survivor_id
    scope.session.flush()


def load_accounts(
    scope: EstateScope, party_ids: Collection[int]
) -> dict[AccountKey, BalanceAccount]:
    accounts = scope.session.scalars(
        scope.select(BalanceAccount)
        .where(match_ids(BalanceAccount.party_id, party_ids))
        .order_by(BalanceAccount.id)
        .execution_options(populate_existing=True)
    )
    return {_get_key(account): account for account in accounts}


def _get_key(account: BalanceAccount) -> AccountKey:
    return AccountKey(account.kind, account.party_id, account.property_id, account.billing_item_id)
