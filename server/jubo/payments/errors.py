from decimal import Decimal

from jubo.core.errors import ConflictError, RefusalError


class BillNotPayableError(ConflictError):
    def __init__(self, bill_id: int) -> None:
        super().__init__(
            f"bill {bill_id} is settled, void or owed by another party",
            user_message="有账单已经缴清或已变动，请核对后重新收款",
        )


class QuoteChangedError(ConflictError):
    def __init__(self) -> None:
        super().__init__(
            "quote_digest does not match the current quote",
            user_message="应缴金额刚刚发生了变化，请核对后重新收款",
        )


class LineExceedsBillError(RefusalError):
    def __init__(self, amount: Decimal, outstanding_amount: Decimal) -> None:
        super().__init__(
            f"line amount {amount} exceeds outstanding_amount {outstanding_amount}",
            user_message=f"本次缴纳 {amount:,.2f} 元超过了未缴的 {outstanding_amount:,.2f} 元",
        )


class OverpaymentError(RefusalError):
    def __init__(self, excess_amount: Decimal) -> None:
        super().__init__(
            f"tenders exceed the amount due by {excess_amount}, which cash cannot return",
            user_message=(
                f"收款比应缴多出 {excess_amount:,.2f} 元，只有现金可以找零，多收的可以转入预存款"
            ),
        )


class UnusedTenderError(RefusalError):
    def __init__(self, mode_label: str) -> None:
        super().__init__(
            "a tender is not needed to cover the amount due",
            user_message=f"其他方式已经付清，请去掉「{mode_label}」",
        )


class UnderpaymentError(RefusalError):
    def __init__(self, received_amount: Decimal, typed_amount: Decimal) -> None:
        super().__init__(
            f"tenders total {received_amount}, less than the line amounts {typed_amount}",
            user_message=f"收款 {received_amount:,.2f} 元少于各账单填写的 {typed_amount:,.2f} 元",
        )


class UncoveredTopUpError(RefusalError):
    def __init__(self, received_amount: Decimal, due_amount: Decimal) -> None:
        super().__init__(
            f"tenders total {received_amount}, less than due_amount {due_amount} with a top-up",
            user_message=f"同时充值时须收足 {due_amount:,.2f} 元，请减少充值金额或少选账单",
        )


class EmptyCheckoutError(RefusalError):
    def __init__(self) -> None:
        super().__init__(
            "the checkout pays no bill and adds no prepayment",
            user_message="没有可收的款项，请选择账单、预缴月份或填写充值金额",
        )


class CouponNotUsableError(ConflictError):
    def __init__(self, code: str, reason: str) -> None:
        super().__init__(
            f"coupon {code!r} cannot be redeemed", user_message=f"优惠券不能使用：{reason}"
        )


class InsufficientBalanceError(ConflictError):
    def __init__(self, label: str, balance: Decimal, amount: Decimal) -> None:
        super().__init__(
            f"balance {balance} is less than the withdrawal {amount}",
            user_message=(
                f"{label}只剩 {balance:,.2f} 元，不足 {amount:,.2f} 元，其余已经抵扣或退还"
            ),
        )


class RequestExceedsLimitError(ConflictError):
    def __init__(self, subject: str, limit: Decimal) -> None:
        super().__init__(
            f"the requested amount exceeds the limit {limit}",
            user_message=f"金额超出了范围：{subject}为 {limit:,.2f} 元",
        )
