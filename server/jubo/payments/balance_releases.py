"""Refunds of prepayments, and refunds, forfeitures and transfers of deposits."""

from decimal import Decimal

from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account, PaymentMode
from jubo.ledger.service import Posting, post_entries
from jubo.payments.approval_models import ApprovalRequest, RequestKind
from jubo.payments.balance_models import BalanceAccount, BalanceKind, MovementKind
from jubo.payments.balances import LEDGER_ACCOUNTS, AccountKey, Movement, apply_movements

_DEPOSIT_KINDS = {
    "refund": RequestKind.DEPOSIT_REFUND,
    "forfeiture": RequestKind.DEPOSIT_FORFEITURE,
    "transfer": RequestKind.DEPOSIT_TRANSFER,
}
_CASHLESS_DESTINATIONS = {
    RequestKind.DEPOSIT_FORFEITURE: Account.INCOME,
    RequestKind.DEPOSIT_TRANSFER: Account.PREPAYMENT,
}
_CASHLESS_MOVEMENTS = {
    Account.INCOME: MovementKind.FORFEITURE,
    Account.PREPAYMENT: MovementKind.TRANSFER,
}


def get_release_kind(account: BalanceAccount, disposition: str) -> RequestKind:
    if account.kind == BalanceKind.DEPOSIT:
        return _DEPOSIT_KINDS[disposition]
    if disposition != "refund":
        raise RefusalError(
            f"disposition {disposition!r} needs a deposit account",
            user_message="预存款只能退还",
            field="disposition",
        )
    return RequestKind.PREPAYMENT_REFUND


def apply_release(scope: EstateScope, request: ApprovalRequest) -> None:
    assert request.party_id is not None
    is_prepayment = request.kind == RequestKind.PREPAYMENT_REFUND
    kind = BalanceKind.PREPAYMENT if is_prepayment else BalanceKind.DEPOSIT
    if request.payment_mode is None:
        destination = _CASHLESS_DESTINATIONS[request.kind]
    else:
        destination = FUNDS_ACCOUNTS[PaymentMode(request.payment_mode)]
    key = AccountKey(kind, request.party_id, request.property_id, request.billing_item_id)
    release_balance(scope, request.id, key, request.amount, destination)


def release_balance(
    scope: EstateScope, request_id: int, key: AccountKey, amount: Decimal, destination: Account
) -> None:
    """`destination` is income, the prepayment, or the funds that pay `amount` out."""
    movement_kind = _CASHLESS_MOVEMENTS.get(destination, MovementKind.REFUND)
    movements = [Movement(key, movement_kind, -amount)]
    if destination == Account.PREPAYMENT:
        prepayment_key = AccountKey(BalanceKind.PREPAYMENT, key.party_id)
        movements.append(Movement(prepayment_key, movement_kind, amount))
    apply_movements(scope, get_current_date(), movements)
    posting = Posting(
        LEDGER_ACCOUNTS[key.kind],
        destination,
        amount,
        source_type=ApprovalRequest.__tablename__,
        source_id=request_id,
        party_id=key.party_id,
        property_id=key.property_id,
    )
    post_entries(scope, get_current_date(), [posting])
