"""The company's chart of accounts: a default for each ledger account and subject, and overrides."""

from collections.abc import Mapping
from enum import StrEnum

from jubo.audit.service import add_audited, update_audited
from jubo.billing.models import IncomeType
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.finance.totals.subjects import Subject, load_subjects
from jubo.finance.vouchers.models import AccountMapping
from jubo.finance.vouchers.schemas import AccountMappingForm, AccountMappingRow
from jubo.ledger.accounts import Account, ExpenseType


class VoucherAccount(StrEnum):
    """Accounts that vouchers have and the ledger does not."""

    OUTPUT_TAX = "output_tax"
    OWNERS = "owners"
    THIRD_PARTY = "third_party"
    COMPANY_SHARE = "company_share"


SUBJECT_ACCOUNTS = (Account.INCOME, Account.OTHER_INCOME, Account.EXPENSE)
"""Their entries go to the account of their subject."""

_ACCOUNT_DEFAULTS: dict[str, tuple[str, str, str]] = {
    Account.FUNDS_CASH: ("现金", "1001", "库存现金"),
    Account.FUNDS_BANK_TRANSFER: ("银行转账", "1002", "银行存款"),
    Account.FUNDS_ON_SITE_SCAN: ("现场扫码", "101201", "其他货币资金—现场扫码"),
    Account.FUNDS_MINI_PROGRAM: ("小程序", "101202", "其他货币资金—小程序"),
    Account.FUNDS_ALIPAY_SCAN: ("支付宝扫码", "101203", "其他货币资金—支付宝"),
    Account.FUNDS_POS: ("POS 刷卡", "101204", "其他货币资金—POS"),
    Account.RECEIVABLE: ("应收款", "1122", "应收账款"),
    Account.PREPAYMENT: ("预存款", "2203", "预收账款"),
    VoucherAccount.OUTPUT_TAX: ("收入所含的增值税", "222101", "应交税费—应交增值税"),
    Account.DEPOSIT: ("已收的押金", "224101", "其他应付款—押金"),
    Account.DEPOSIT_DUE: ("已出账未收的押金", "224102", "其他应付款—待收押金"),
    VoucherAccount.OWNERS: ("业主公共收益的收支", "224103", "其他应付款—业主公共收益"),
    VoucherAccount.THIRD_PARTY: ("代收代付的收支", "224104", "其他应付款—代收代付"),
    Account.UNIDENTIFIED_RECEIPTS: ("待认领款", "224105", "其他应付款—待认领款"),
    Account.OPENING_BALANCE: ("导入的期初余额", "224199", "其他应付款—期初余额过渡"),
    Account.DISCOUNT: ("优惠", "600191", "主营业务收入—优惠"),
    Account.WAIVER: ("减免", "600192", "主营业务收入—减免"),
    Account.PENALTY_INCOME: ("违约金", "605103", "其他业务收入—违约金"),
    VoucherAccount.COMPANY_SHARE: ("公共收益的公司分成", "605104", "其他业务收入—公共收益分成"),
    Account.BAD_DEBT: ("坏账核销", "1231", "坏账准备"),
}
_INCOME_DEFAULTS = {
    IncomeType.PROPERTY_SERVICE: ("600101", "主营业务收入—物业服务"),
    IncomeType.PARKING: ("600102", "主营业务收入—停车"),
    IncomeType.UTILITY: ("600103", "主营业务收入—水电能耗"),
    IncomeType.PAID_SERVICE: ("600104", "主营业务收入—有偿服务"),
    IncomeType.RENT: ("605101", "其他业务收入—租金"),
    IncomeType.OTHER: ("605102", "其他业务收入—其他"),
    IncomeType.DEPOSIT: ("630101", "营业外收入—押金扣收"),
}
_EXPENSE_DEFAULTS: dict[int | str, tuple[str, str]] = {
    ExpenseType.MAINTENANCE: ("640101", "主营业务成本—维修养护"),
    ExpenseType.CLEANING: ("640102", "主营业务成本—保洁绿化"),
    ExpenseType.ENERGY: ("640103", "主营业务成本—公共能耗"),
    ExpenseType.LABOUR: ("640104", "主营业务成本—人工劳务"),
    ExpenseType.OFFICE: ("660201", "管理费用—办公费"),
    ExpenseType.TAXES: ("660202", "管理费用—税费与手续费"),
    ExpenseType.MISCELLANEOUS: ("660203", "管理费用—其他"),
}


def load_chart(scope: EstateScope, subjects: Mapping[str, Subject]) -> dict[str, AccountMappingRow]:
    """Return the account of each ledger account, `VoucherAccount` and subject, by its key."""
    rows = [
        AccountMappingRow(
            mapping_key=key, kind="account", name=name, account_code=code, account_name=title
        )
        for key, (name, code, title) in _ACCOUNT_DEFAULTS.items()
    ]
    rows += [_build_default_row(x) for x in subjects.values() if not x.is_deposit_item]
    chart = {row.mapping_key: row for row in rows}
    for mapping in scope.session.scalars(scope.select(AccountMapping)):
        if row := chart.get(mapping.mapping_key):
            row.account_code, row.account_name = mapping.account_code, mapping.account_name
            row.version = mapping.version
    return chart


def _build_default_row(subject: Subject) -> AccountMappingRow:
    code, title = (
        _INCOME_DEFAULTS[subject.income_type]
        if subject.income_type
        else _EXPENSE_DEFAULTS[subject.identifier]
    )
    return AccountMappingRow(
        mapping_key=subject.key,
        kind=subject.kind,
        name=subject.name,
        account_code=code,
        account_name=title,
    )


def save_account_mapping(scope: EstateScope, form: AccountMappingForm) -> None:
    row = load_chart(scope, load_subjects(scope)).get(form.mapping_key)
    if row is None:
        raise NotFoundError("account", form.mapping_key, label="收费项目")
    values = form.model_dump(exclude={"version"})
    query = scope.select(AccountMapping).where(AccountMapping.mapping_key == row.mapping_key)
    if stored := scope.session.scalar(query):
        stored.check_version(form.version)
        update_audited(scope, stored, row.name, values)
    else:
        add_audited(scope, AccountMapping(**values), row.name)
