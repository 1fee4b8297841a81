"""The outcome of a checkout's arithmetic, and its form as a quote."""

import hashlib
from collections.abc import Mapping, Sequence
from dataclasses import dataclass
from decimal import Decimal

from jubo.billing.models import BillingKind
from jubo.core.money import ZERO
from jubo.payments.balances import AccountKey
from jubo.payments.checkout_schemas import CheckoutQuote, QuotedLine, Tender, TopUpInput
from jubo.payments.discount_calculation import Discounts
from jubo.payments.payables import Payable


@dataclass
class SettlementLine:
    """What one bill receives. Its principal is paid before its penalty."""

    payable: Payable
    typed_amount: Decimal | None
    discount_amount: Decimal
    prepayment_amount: Decimal = ZERO
    tendered_amount: Decimal = ZERO
    is_advance: bool = False

    @property
    def prior_amount(self) -> Decimal:
        return self.payable.amount - self.payable.outstanding_amount

    @property
    def net_principal(self) -> Decimal:
        return self.payable.outstanding_amount - self.discount_amount

    @property
    def paid_amount(self) -> Decimal:
        return self.prepayment_amount + self.tendered_amount

    @property
    def principal_amount(self) -> Decimal:
        return min(self.paid_amount, self.net_principal)

    @property
    def penalty_amount(self) -> Decimal:
        return self.paid_amount - self.principal_amount

    @property
    def deposit_amount(self) -> Decimal:
        return self.principal_amount if self.payable.kind == BillingKind.DEPOSIT else ZERO

    @property
    def remaining_amount(self) -> Decimal:
        return self.net_principal + self.payable.penalty_amount - self.paid_amount

    @property
    def uncovered_amount(self) -> Decimal:
        """What the line still asks of this checkout."""
        return self.typed_amount - self.paid_amount if self.typed_amount else self.remaining_amount

    @property
    def is_principal_paid(self) -> bool:
        return self.paid_amount >= self.net_principal


@dataclass(frozen=True)
class Settlement:
    lines: Sequence[SettlementLine]
    discounts: Discounts
    withdrawals: Mapping[AccountKey, Decimal]
    tenders: list[Tender]
    top_up: TopUpInput | None
    due_amount: Decimal
    change_amount: Decimal
    excess_amount: Decimal
    """The overpayment that is kept as prepayment."""

    @property
    def settled_lines(self) -> list[SettlementLine]:
        return [line for line in self.lines if line.paid_amount or line.discount_amount]

    @property
    def received_amount(self) -> Decimal:
        return sum((tender.amount for tender in self.tenders), ZERO)

    @property
    def prepayment_used_amount(self) -> Decimal:
        return sum(self.withdrawals.values(), ZERO)

    @property
    def prepayment_added_amount(self) -> Decimal:
        return self.excess_amount + (self.top_up.amount if self.top_up else ZERO)


def build_quote(settlement: Settlement) -> CheckoutQuote:
    lines, discounts = settlement.lines, settlement.discounts
    quote = CheckoutQuote(
        principal_amount=sum((line.payable.outstanding_amount for line in lines), ZERO),
        penalty_amount=sum((line.payable.penalty_amount for line in lines), ZERO),
        discount_rule_name=discounts.rule.name if discounts.rule else None,
        rule_discount_amount=discounts.rule_amount,
        coupon_name=discounts.coupon.name if discounts.coupon else None,
        coupon_discount_amount=discounts.coupon_amount,
        prepayment_used_amount=settlement.prepayment_used_amount,
        prepayment_added_amount=settlement.prepayment_added_amount,
        due_amount=settlement.due_amount,
        received_amount=settlement.received_amount,
        change_amount=settlement.change_amount,
        remaining_amount=sum((line.remaining_amount for line in lines), ZERO),
        lines=[_build_quoted_line(line) for line in lines],
        tenders=settlement.tenders,
        digest="",
    )
    quote.digest = hashlib.sha256(quote.model_dump_json().encode()).hexdigest()
    return quote


def _build_quoted_line(line: SettlementLine) -> QuotedLine:
    payable = line.payable
    return QuotedLine(
        bill_id=payable.id,
        property_name=payable.property_name,
        item_name=payable.item_name,
        start_date=payable.start_date,
        end_date=payable.end_date,
        outstanding_amount=payable.outstanding_amount,
        penalty_amount=payable.penalty_amount,
        discount_amount=line.discount_amount,
        amount=line.paid_amount,
        remaining_amount=line.remaining_amount,
    )
