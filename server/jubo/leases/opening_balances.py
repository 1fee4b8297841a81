"""Money of an imported lease that the old system collected."""

from collections.abc import Mapping
from decimal import Decimal

from sqlalchemy import select

from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.service import Posting, post_entries
from jubo.parties.models import Party
from jubo.payments.balance_models import BalanceMovement, MovementKind
from jubo.payments.balances import LEDGER_ACCOUNTS, AccountKey, Movement, apply_movements


def change_opening_balances(scope: EstateScope, amounts: Mapping[AccountKey, Decimal]) -> None:
    """A negative amount takes an opening balance back."""
    movements = [
        Movement(key, MovementKind.OPENING, amount) for key, amount in amounts.items() if amount
    ]
    party_ids = {movement.key.party_id for movement in movements}
    parties = select(Party.id).where(match_ids(Party.id, party_ids)).order_by(Party.id)
    scope.session.execute(parties.with_for_update(key_share=True))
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
