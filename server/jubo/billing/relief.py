"""The posting of vacancy relief. Nothing else changes `Bill.relief_amount`."""

from collections.abc import Mapping
from decimal import Decimal

from jubo.billing.models import Bill
from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.service import Posting, post_entries


def change_relief_amounts(scope: EstateScope, changes: Mapping[Bill, Decimal]) -> None:
    """Add each amount, which is not 0, to the relief of its locked bill."""
    postings = []
    for bill, amount in changes.items():
        bill.relief_amount += amount
        bill.waived_amount += amount
        accounts = (Account.WAIVER, Account.RECEIVABLE)
        debit_account, credit_account = accounts if amount > 0 else accounts[::-1]
        postings.append(
            Posting(
                debit_account,
                credit_account,
                abs(amount),
                source_type=Bill.__tablename__,
                source_id=bill.id,
                bill_id=bill.id,
                party_id=bill.party_id,
                property_id=bill.property_id,
            )
        )
    post_entries(scope, get_current_date(), postings)
