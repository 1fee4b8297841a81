"""The discounts that a set of fully paid bills earns: the best rule, then one coupon."""

from collections import defaultdict
from collections.abc import Collection, Mapping, Sequence
from dataclasses import dataclass, field
from decimal import Decimal
from fractions import Fraction

from jubo.billing.models import BillingKind
from jubo.core.money import ZERO, apportion_amount, round_amount
from jubo.payments.discount_models import Coupon, DiscountMode, DiscountRule
from jubo.payments.errors import CouponNotUsableError
from jubo.payments.payables import Payable

Shares = dict[Payable, Decimal]


@dataclass(frozen=True)
class Offers:
    """What is on offer to one party on one business date."""

    rules: Sequence[DiscountRule] = ()
    coupon: Coupon | None = None
    overdue_bill_ids: Collection[int] = ()


@dataclass(frozen=True)
class Discounts:
    rule: DiscountRule | None = None
    rule_shares: Shares = field(default_factory=dict)
    coupon: Coupon | None = None
    coupon_shares: Shares = field(default_factory=dict)

    @property
    def rule_amount(self) -> Decimal:
        return sum(self.rule_shares.values(), ZERO)

    @property
    def coupon_amount(self) -> Decimal:
        return sum(self.coupon_shares.values(), ZERO)

    def get_share(self, payable: Payable) -> Decimal:
        return self.rule_shares.get(payable, ZERO) + self.coupon_shares.get(payable, ZERO)


def calculate_discounts(
    offers: Offers, payables: Sequence[Payable], *, leaves_arrears: bool
) -> Discounts:
    """`payables` are oldest first. Of two rules that give the same, the earlier one applies."""
    best = Discounts()
    for rule in offers.rules:
        if rule.requires_no_arrears and leaves_arrears:
            continue
        excluded_ids = offers.overdue_bill_ids if rule.requires_no_arrears else ()
        shares = _apply_rule(rule, [item for item in payables if item.id not in excluded_ids])
        if sum(shares.values()) > best.rule_amount:
            best = Discounts(rule, shares)
    if offers.coupon is None:
        return best
    coupon_shares = _apply_coupon(offers.coupon, payables, best.rule_shares)
    return Discounts(best.rule, best.rule_shares, offers.coupon, coupon_shares)


def _apply_rule(rule: DiscountRule, payables: Sequence[Payable]) -> Shares:
    """Each property and item qualifies alone, by its bills of which nothing was settled before.

    Vacancy relief is no settlement: it has lowered the price to which the rule applies.
    """
    groups = defaultdict(list)
    for payable in payables:
        if (
            payable.kind == BillingKind.RECURRING
            and payable.billing_item_id in rule.billing_item_ids
            and payable.outstanding_amount == payable.amount - payable.relief_amount
        ):
            groups[payable.property_id, payable.billing_item_id].append(payable)
    shares: Shares = {}
    for group in groups.values():
        if multiple := sum(payable.month_count for payable in group) // rule.minimum_months:
            value = rule.discount_value * (int(multiple) if rule.is_repeated else 1)
            bases = {payable: payable.outstanding_amount for payable in group}
            if rule.discount_mode == DiscountMode.FREE_MONTHS:
                shares |= _spread_discount(
                    DiscountMode.AMOUNT, _price_last_months(group, value), bases
                )
            else:
                shares |= _spread_discount(rule.discount_mode, value, bases)
    return shares


def _price_last_months(payables: Sequence[Payable], month_count: Decimal) -> Decimal:
    price = Fraction(0)
    unpriced_months = Fraction(month_count)
    for payable in reversed(payables):
        months = min(unpriced_months, payable.month_count)
        price += Fraction(payable.outstanding_amount) * months / payable.month_count
        unpriced_months -= months
    return round_amount(price)


def _apply_coupon(coupon: Coupon, payables: Sequence[Payable], rule_shares: Shares) -> Shares:
    bases = {
        payable: payable.outstanding_amount - rule_shares.get(payable, ZERO)
        for payable in payables
        if payable.kind != BillingKind.DEPOSIT
        and (not coupon.billing_item_ids or payable.billing_item_id in coupon.billing_item_ids)
    }
    total = sum(bases.values(), ZERO)
    if total == 0:
        raise CouponNotUsableError(coupon.code, "本次没有缴清适用该券的账单")
    if total < coupon.minimum_amount:
        raise CouponNotUsableError(
            coupon.code,
            f"须满 {coupon.minimum_amount:,.2f} 元，本次缴清的适用账单为 {total:,.2f} 元",
        )
    return _spread_discount(coupon.discount_mode, coupon.discount_value, bases)


def _spread_discount(mode: int, value: Decimal, bases: Mapping[Payable, Decimal]) -> Shares:
    total = sum(bases.values(), ZERO)
    if mode == DiscountMode.PERCENTAGE:
        amount = round_amount(Fraction(total) * Fraction(value) / 100)
    else:
        amount = min(value, total)
    return dict(zip(bases, apportion_amount(amount, list(bases.values())), strict=True))
