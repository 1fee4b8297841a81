"""The voucher that each ledger entry belongs to."""

import functools
from enum import Enum

from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account


class VoucherKind(Enum):
    """In the order of a month's vouchers. The value is the voucher's summary."""

    OPENING = "导入期初余额"
    BILLING = "出账与调整"
    RECEIPTS = "收款"
    UNIDENTIFIED = "待认领款"
    TRANSFERS = "预存款与押金结转"
    CONCESSIONS = "优惠与减免"
    BAD_DEBTS = "坏账核销与转回"
    REFUNDS = "退款"
    EXPENSES = "支出"
    SHARES = "公共收益分成"


_KINDS_BY_PRIORITY = {
    VoucherKind.OPENING: {Account.OPENING_BALANCE},
    VoucherKind.EXPENSES: {Account.EXPENSE},
    VoucherKind.UNIDENTIFIED: {Account.UNIDENTIFIED_RECEIPTS},
    VoucherKind.CONCESSIONS: {Account.DISCOUNT, Account.WAIVER},
    VoucherKind.BAD_DEBTS: {Account.BAD_DEBT},
    VoucherKind.RECEIPTS: set(FUNDS_ACCOUNTS.values()),
    VoucherKind.TRANSFERS: {Account.PREPAYMENT, Account.DEPOSIT},
}


@functools.cache
def classify_entry(debit_account: Account, credit_account: Account) -> VoucherKind:
    for kind, accounts in _KINDS_BY_PRIORITY.items():
        if debit_account in accounts:
            return kind
        if credit_account in accounts:
            return VoucherKind.REFUNDS if kind == VoucherKind.RECEIPTS else kind
    return VoucherKind.BILLING
