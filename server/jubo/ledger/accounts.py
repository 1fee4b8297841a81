"""The fixed chart of accounts."""

from enum import IntEnum, StrEnum


class PaymentMode(IntEnum):
    CASH = 1
    ON_SITE_SCAN = 2
    MINI_PROGRAM = 3
    ALIPAY_SCAN = 4
    BANK_TRANSFER = 5
    POS = 6


PAYMENT_MODE_LABELS = {
    PaymentMode.CASH: "现金",
    PaymentMode.ON_SITE_SCAN: "现场扫码",
    PaymentMode.MINI_PROGRAM: "小程序",
    PaymentMode.ALIPAY_SCAN: "支付宝扫码",
    PaymentMode.BANK_TRANSFER: "银行转账",
    PaymentMode.POS: "POS 刷卡",
}


class ExpenseType(StrEnum):
    MAINTENANCE = "maintenance"
    CLEANING = "cleaning"
    ENERGY = "energy"
    LABOUR = "labour"
    OFFICE = "office"
    TAXES = "taxes"
    MISCELLANEOUS = "miscellaneous"


EXPENSE_TYPE_LABELS = {
    ExpenseType.MAINTENANCE: "维修养护",
    ExpenseType.CLEANING: "保洁绿化",
    ExpenseType.ENERGY: "公共能耗",
    ExpenseType.LABOUR: "人工劳务",
    ExpenseType.OFFICE: "办公费用",
    ExpenseType.TAXES: "税费与手续费",
    ExpenseType.MISCELLANEOUS: "杂项支出",
}


class Account(StrEnum):
    RECEIVABLE = "receivable"
    INCOME = "income"
    PENALTY_INCOME = "penalty_income"
    OTHER_INCOME = "other_income"
    """Income that belongs to no bill."""
    EXPENSE = "expense"
    DISCOUNT = "discount"
    WAIVER = "waiver"
    FUNDS_CASH = "funds_cash"
    FUNDS_ON_SITE_SCAN = "funds_on_site_scan"
    FUNDS_MINI_PROGRAM = "funds_mini_program"
    FUNDS_ALIPAY_SCAN = "funds_alipay_scan"
    FUNDS_BANK_TRANSFER = "funds_bank_transfer"
    FUNDS_POS = "funds_pos"
    PREPAYMENT = "prepayment"
    DEPOSIT_DUE = "deposit_due"
    """Deposits that are billed and not yet paid."""
    DEPOSIT = "deposit"
    """Deposits that are held."""
    UNIDENTIFIED_RECEIPTS = "unidentified_receipts"
    BAD_DEBT = "bad_debt"
    OPENING_BALANCE = "opening_balance"


FUNDS_ACCOUNTS = {
    PaymentMode.CASH: Account.FUNDS_CASH,
    PaymentMode.ON_SITE_SCAN: Account.FUNDS_ON_SITE_SCAN,
    PaymentMode.MINI_PROGRAM: Account.FUNDS_MINI_PROGRAM,
    PaymentMode.ALIPAY_SCAN: Account.FUNDS_ALIPAY_SCAN,
    PaymentMode.BANK_TRANSFER: Account.FUNDS_BANK_TRANSFER,
    PaymentMode.POS: Account.FUNDS_POS,
}
