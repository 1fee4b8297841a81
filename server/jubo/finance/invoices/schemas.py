import re
from datetime import date
from typing import Annotated

from pydantic import AfterValidator, Field

from jubo.billing.models import IncomeType
from jubo.core.envelope import OutputModel
from jubo.core.identifiers import Email, Phone
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.text import normalize_code
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Name,
    Quantity,
    Remark,
    ShortText,
    SignedAmount,
    create_value_error,
)
from jubo.finance.invoices.models import InvoiceStatus, InvoiceType

RECEIPT_LIMIT = 100
INVOICE_NUMBER_PATTERN = re.compile(r"[0-9]{20}|[0-9]{8}")
INVOICE_NUMBER_MESSAGE = "应为20位数字（纸质发票为8位）"


def _create_code_validator(pattern: str | re.Pattern[str], user_message: str) -> AfterValidator:
    def validate_code(text: str) -> str:
        if not re.fullmatch(pattern, code := normalize_code(text)):
            raise create_value_error(user_message)
        return code

    return AfterValidator(validate_code)


InvoiceNumber = Annotated[
    ShortText, _create_code_validator(INVOICE_NUMBER_PATTERN, INVOICE_NUMBER_MESSAGE)
]
# A person's ID number is refused: it would be shown and exported without its mask.
TaxNumber = Annotated[
    ShortText,
    _create_code_validator(
        r"(?![0-9]{6}(19|20)[0-9]{2}[01][0-9][0-3][0-9]{4}[0-9X]$)[0-9A-Z]{15,20}",
        "应为单位的15至20位税号，个人不用填写",
    ),
]
BankAccount = Annotated[ShortText, _create_code_validator(r"[0-9-]{6,40}", "应为数字")]
TaxCategoryCode = Annotated[ShortText, _create_code_validator(r"[0-9]{19}", "应为19位数字")]
OptionalVersion = Annotated[int, Field(ge=0, lt=2**31, title="版本", description="0 if unsaved.")]


class TaxRateForm(RequestInput):
    version: OptionalVersion
    tax_rate: Quantity = Field(lt=1, title="税率", examples=["0.06"])
    is_invoiced: bool = Field(default=True, title="开具发票")
    goods_name: Name = Field(title="发票上的名称")
    tax_category_code: TaxCategoryCode | None = Field(default=None, title="税收分类编码")


class TaxRateRow(OutputModel):
    billing_item_id: Id | None = None
    income_type: IncomeType | None = None
    name: str
    version: int = 0
    tax_rate: Quantity | None = None
    is_invoiced: bool = True
    goods_name: str | None = None
    tax_category_code: str | None = None


class BuyerFields(RequestInput):
    buyer_name: ShortText = Field(title="发票抬头")
    tax_number: TaxNumber | None = Field(default=None, title="纳税人识别号")
    buyer_address: ShortText | None = Field(default=None, title="地址")
    buyer_phone: Phone | None = Field(default=None, title="电话")
    bank_name: ShortText | None = Field(default=None, title="开户银行")
    bank_account: BankAccount | None = Field(default=None, title="银行账号")
    buyer_email: Email | None = Field(default=None, title="收票邮箱")


class InvoiceBuyerForm(BuyerFields):
    version: OptionalVersion


class BuyerDetail(OutputModel):
    buyer_name: str
    tax_number: str | None = None
    buyer_address: str | None = None
    buyer_phone: str | None = None
    bank_name: str | None = None
    bank_account: str | None = None
    buyer_email: str | None = None


class BuyerRow(BuyerDetail):
    id: Id
    version: int
    party_id: Id
    party_name: str


class InvoiceForm(BuyerFields):
    payment_ids: list[Id] = Field(min_length=1, max_length=RECEIPT_LIMIT, title="收据")
    invoice_type: InvoiceType = Field(default=InvoiceType.ORDINARY, title="发票类型")
    remark: Annotated[Remark, Field(max_length=200)] | None = Field(default=None, title="备注")
    is_buyer_saved: bool = Field(default=False, title="保存为开票资料")


class DraftParameters(RequestInput):
    party_id: Id | None = Field(default=None, title="缴费人")
    payment_id: Id | None = Field(default=None, title="收据")


class InvoiceableReceipt(OutputModel):
    id: Id
    receipt_number: str
    business_date: date
    item_names: list[str]
    amount: SignedAmount


class InvoiceDraft(OutputModel):
    party_id: Id | None
    buyer: BuyerDetail
    receipts: list[InvoiceableReceipt]
    """The latest 100 that have something to invoice."""


class IssuanceForm(RequestInput):
    invoice_number: InvoiceNumber = Field(title="发票号码", examples=["26312000000000000001"])
    issue_date: BusinessDate = Field(title="开票日期")


class InvoiceCancellationForm(RequestInput):
    reason: Remark = Field(title="原因")


class RedInvoiceForm(InvoiceCancellationForm):
    is_full: bool = Field(title="全额红冲", description="Otherwise what the receipts have lost.")


class InvoiceFilters(ListParameters):
    invoice_status: InvoiceStatus | None = Field(default=None, title="发票状态")
    is_flagged: bool | None = Field(default=None, title="只看收据已变动的")
    party_id: Id | None = Field(default=None, title="缴费人")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class InvoiceRow(BuyerDetail):
    id: Id
    serial_number: str
    party_id: Id | None
    party_name: str | None
    original_invoice_id: Id | None
    original_invoice_number: str | None
    invoice_type: InvoiceType
    status: InvoiceStatus
    amount: SignedAmount
    booked_amount: SignedAmount
    """`amount`, or 0 if the request was cancelled."""
    booked_tax_amount: SignedAmount
    excess_amount: SignedAmount
    """What its receipts have lost since, and no red-letter invoice covers."""
    remark: str | None
    invoice_number: str | None
    issue_date: date | None
    cancel_reason: str | None
    created_at: BusinessTime
    created_by_name: str


class InvoiceLineRow(OutputModel):
    payment_id: Id
    receipt_number: str
    goods_name: str
    tax_rate: Quantity
    amount: SignedAmount
    excess_amount: SignedAmount


class InvoiceDetail(InvoiceRow):
    lines: list[InvoiceLineRow]
    red_invoices: list[InvoiceRow]
