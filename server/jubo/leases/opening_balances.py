"""Money of an imported lease that the old system collected."""

from collections import defaultdict
from collections.abc import Mapping, Sequence
from decimal import Decimal

from sqlalchemy import ARRAY, Text, any_, delete, literal

from jubo.billing.models import BillingItem
from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope
from jubo.leases.bills import get_deposit_key
from jubo.leases.contracts import Contract
from jubo.ledger.accounts import Account
from jubo.ledger.service import Posting, post_entries
from jubo.payments.balance_models import BalanceMovement, MovementKind
from jubo.payments.balances import LEDGER_ACCOUNTS, AccountKey, Movement, apply_movements
from jubo.payments.imports.lookups import lock_parties
from jubo.payments.imports.models import ImportedDocument
from jubo.payments.imports.opening_balances import OpeningBalance


def describe_opening_deposit(contract: Contract, item: BillingItem) -> OpeningBalance:
    key, property_id = get_deposit_key(contract, item), contract.shares[0].property_id
    return OpeningBalance(key, property_id, contract.lease.opening_deposit_amount)


def withdraw_opening_deposits(
    scope: EstateScope, item: BillingItem, contracts: Sequence[Contract]
) -> None:
    """Take the deposits back, and let the import of opening deposits enter them again."""
    amounts: dict[AccountKey, Decimal] = defaultdict(Decimal)
    row_keys = defaultdict(list)
    for contract in contracts:
        if (deposit := describe_opening_deposit(contract, item)).amount:
            amounts[deposit.key] -= deposit.amount
            row_keys[contract.lease.import_batch_id].append(deposit.fingerprint.key)
    change_opening_balances(scope, amounts)
    for batch_id, keys in row_keys.items():
        is_withdrawn = ImportedDocument.row_key == any_(literal(keys, ARRAY(Text)))
        statement = delete(ImportedDocument).filter_by(import_batch_id=batch_id)
        scope.session.execute(statement.where(is_withdrawn))


def change_opening_balances(scope: EstateScope, amounts: Mapping[AccountKey, Decimal]) -> None:
    """A negative amount takes an opening balance back."""
    movements = [
        Movement(key, MovementKind.OPENING, amount) for key, amount in amounts.items() if amount
    ]
    lock_parties(scope, {movement.key.party_id for movement in movements})
    rows = apply_movements(scope, get_current_date(), movements)
    postings = []
    for (key, _, amount, *_), row in zip(movements, rows, strict=True):
        accounts = (Account.OPENING_BALANCE, LEDGER_ACCOUNTS[key.kind])
        debit_account, credit_account = accounts if amount > 0 else reversed(accounts)
        postings.append(
            Posting(
                debit_account,
                credit_account,
                abs(amount),
                source_type=BalanceMovement.__tablename__,
                source_id=row.id,
                party_id=key.party_id,
                property_id=key.property_id,
            )
        )
    post_entries(scope, get_current_date(), postings)
