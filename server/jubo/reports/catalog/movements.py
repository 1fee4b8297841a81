"""Facts about money: what the funds and the held balances received and gave."""

from collections.abc import Mapping
from typing import Any

from sqlalchemy import ColumnElement, Subquery, Text, case, cast, func, or_, select

from jubo.auth.models import User
from jubo.billing.models import Bill, BillCredit, BillingItem
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange
from jubo.core.lists import AnySelect, Column
from jubo.ledger.accounts import PAYMENT_MODE_LABELS, Account
from jubo.ledger.models import LedgerEntry
from jubo.parties.models import Party
from jubo.payments.approval_models import REQUEST_KIND_LABELS, ApprovalRequest
from jubo.payments.models import Payment
from jubo.properties.models import Property
from jubo.reports import dimensions
from jubo.reports.definitions import Detail, Facts, Field, Selection, build_link, restrict_measure
from jubo.reports.summaries.derivation import match_source
from jubo.reports.summaries.models import AccountClass, AccountMovement

_SOURCE_LABELS = {"bill": "开具账单", "bill_credit": "账单冲减", "balance_movement": "退补差额"}
_ACCOUNTS = (LedgerEntry.debit_account, LedgerEntry.credit_account)
_IS_OPENING_IMPORT = (LedgerEntry.source_type != BillCredit.__tablename__) & or_(
    *(account == Account.OPENING_BALANCE for account in _ACCOUNTS)
)
_IS_RELIEF = or_(*(account == Account.WAIVER for account in _ACCOUNTS))
"""Any other waiver has a request as its source."""

DOCUMENT_NAME = func.concat(
    func.coalesce(
        "收据 " + Payment.receipt_number,
        case({k.value: v for k, v in REQUEST_KIND_LABELS.items()}, value=ApprovalRequest.kind),
        case((_IS_OPENING_IMPORT, "期初导入"), (_IS_RELIEF, "空置减免")),
        case(_SOURCE_LABELS, value=LedgerEntry.source_type),
        "其他单据",
    ),
    case((LedgerEntry.reversed_entry_id.is_not(None), "（冲回）")),
)
DOCUMENT_LINK = func.coalesce(
    build_link(Payment, Payment.id), build_link(ApprovalRequest, ApprovalRequest.id)
)

RECEIPT_FIELDS = (
    Field("earlier", "往期"),
    Field("current", "当期"),
    Field("advance", "预收"),
    Field("penalty", "违约金"),
    Field("other", "其他收入"),
    Field("received", "实收"),
    Field("deposit", "押金"),
)
_DEPOSIT_CLASSES = (AccountClass.DEPOSIT, AccountClass.DEPOSIT_BILL)
_FEE_CLASSES = (AccountClass.FEE_BILL, AccountClass.PREPAYMENT, AccountClass.PENALTY)


def join_documents(query: AnySelect) -> AnySelect:
    """Join what `DOCUMENT_NAME` needs to a select of `LedgerEntry`."""
    return query.outerjoin(Payment, match_source(LedgerEntry, Payment)).outerjoin(
        ApprovalRequest, match_source(LedgerEntry, ApprovalRequest)
    )


def _describe_movements(page: Subquery) -> AnySelect:
    is_same_row = [getattr(AccountMovement, key.name) == page.c[key.name] for key in _KEYS]
    fee_month = case((match_counter(AccountClass.FEE_BILL), AccountMovement.month))
    is_concession = AccountMovement.account_class.not_in(
        [AccountClass.FUNDS, AccountClass.PREPAYMENT]
    )
    query = (
        select(
            AccountMovement.posting_date,
            DOCUMENT_NAME.label("document"),
            DOCUMENT_LINK.label("document_link"),
            func.coalesce(Party.name, Payment.payer_name).label("payer_name"),
            build_link(Party, Party.id).label("payer_name_link"),
            Bill.property_name,
            build_link(Property, Bill.property_id).label("property_name_link"),
            func.coalesce(Bill.item_name, Payment.subject).label("item_name"),
            build_link(Bill, Bill.id).label("item_name_link"),
            func.to_char(case((is_concession, Bill.start_date), else_=fee_month), "YYYY-MM").label(
                "fee_month"
            ),
            AccountMovement.payment_mode,
            User.nickname.label("cashier_name"),
        )
        .join_from(page, AccountMovement, is_same_row[0])
        .where(*is_same_row[1:])
        .join(LedgerEntry, LedgerEntry.id == AccountMovement.entry_id)
        .outerjoin(Bill, Bill.id == LedgerEntry.bill_id)
        .outerjoin(Party, Party.id == LedgerEntry.party_id)
        .outerjoin(User, User.id == AccountMovement.cashier_id)
    )
    return join_documents(query)


_KEYS = (
    AccountMovement.posting_date,
    AccountMovement.entry_id,
    AccountMovement.month,
    AccountMovement.account_class,
)
_DETAIL = Detail(
    _KEYS,
    _describe_movements,
    (
        Field("posting_date", "入账日期", "text"),
        Field("document", "单据", "text"),
        Field("payer_name", "缴费人", "text"),
        Field("property_name", "房产", "text"),
        Field("item_name", "账单或事由", "text"),
        Field("fee_month", "费用月份", "text"),
        Field("payment_mode", "支付方式", "text", labels=PAYMENT_MODE_LABELS),
        Field("cashier_name", "经办人", "text"),
    ),
)
_COLUMNS = {
    dimensions.ESTATE: AccountMovement.estate_id,
    dimensions.DAY: AccountMovement.posting_date,
    dimensions.MONTH: AccountMovement.posting_month,
    dimensions.ITEM: AccountMovement.billing_item_id,
    dimensions.BUILDING: AccountMovement.property_id,
    dimensions.PROPERTY: AccountMovement.property_id,
    dimensions.PARTY: AccountMovement.party_id,
    dimensions.MODE: AccountMovement.payment_mode,
    dimensions.CASHIER: AccountMovement.cashier_id,
}


def match_account(*classes: AccountClass) -> ColumnElement[bool]:
    return AccountMovement.account_class.in_([item.value for item in classes])


def match_counter(*classes: AccountClass) -> ColumnElement[bool]:
    return AccountMovement.counter_class.in_([item.value for item in classes])


def match_receipts() -> ColumnElement[bool]:
    """Match receipts and refunds. Money from an unknown payer counts only once it is claimed."""
    is_excluded = match_counter(AccountClass.EXPENSE, AccountClass.UNIDENTIFIED)
    return match_account(AccountClass.FUNDS) & ~is_excluded


def match_posting_dates(selection: Selection) -> ColumnElement[bool]:
    end_date = min(selection.period.end_date, selection.as_of_date)
    return AccountMovement.posting_date.between(selection.period.start_date, end_date)


def restrict_amount(condition: ColumnElement[bool]) -> ColumnElement[Any]:
    return restrict_measure(AccountMovement.amount, condition)


def select_movements(
    measures: Mapping[str, Column],
    *conditions: ColumnElement[bool],
    columns: Mapping[dimensions.Dimension, Column] | None = None,
) -> Facts:
    return Facts(conditions, {**_COLUMNS, **(columns or {})}, measures, _DETAIL)


def select_funds(
    selection: Selection, measures: Mapping[str, Column], *conditions: ColumnElement[bool]
) -> Facts:
    """The money that was received and refunded in the period."""
    return select_movements(
        measures,
        match_receipts(),
        match_posting_dates(selection),
        *conditions,
        columns={dimensions.INCOME_TYPE: build_income_type(selection)},
    )


def build_income_type(selection: Selection) -> Column:
    """Return the item's income type, or that of income without a bill."""
    query = select(BillingItem.id, BillingItem.income_type)
    rows = selection.scope.session.execute(
        query.where(match_ids(BillingItem.estate_id, selection.estate_ids))
    )
    item_types = [(AccountMovement.billing_item_id == key, kind.value) for key, kind in rows]
    is_deposit = match_counter(*_DEPOSIT_CLASSES)
    return case(*item_types, (is_deposit, "deposit"), else_=cast(AccountMovement.income_type, Text))


def build_receipt_measures(current_months: DateRange | None) -> dict[str, Column]:
    """Return 实收 and its parts. Without `current_months`, 当期 is the month of each posting."""
    month, posting_date = AccountMovement.month, AccountMovement.posting_date
    if current_months:
        is_earlier, is_later = month < current_months.start_date, month > current_months.end_date
    else:
        is_earlier, is_later = month < AccountMovement.posting_month, month > posting_date
    is_fee = match_counter(AccountClass.FEE_BILL)
    is_deposit = match_counter(*_DEPOSIT_CLASSES)
    conditions = {
        "earlier": is_fee & is_earlier,
        "current": is_fee & ~is_earlier & ~is_later,
        "advance": or_(is_fee & is_later, match_counter(AccountClass.PREPAYMENT)),
        "penalty": match_counter(AccountClass.PENALTY),
        "other": ~match_counter(*_FEE_CLASSES, *_DEPOSIT_CLASSES),
        "received": ~is_deposit,
        "deposit": is_deposit,
    }
    return {name: restrict_amount(condition) for name, condition in conditions.items()}
