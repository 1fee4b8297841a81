"""Households that come to the cashier at their own pace; a few never do."""

import contextlib
import functools
import uuid
from collections import defaultdict
from datetime import date, timedelta
from decimal import ROUND_UP, Decimal
from random import Random

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.bill_queries import IS_OUTSTANDING
from jubo.billing.bill_schemas import ChargeForm
from jubo.billing.charges import create_charge
from jubo.billing.items import create_item
from jubo.billing.models import Bill, BillingItem, BillingKind, PayerRole
from jubo.billing.schemas import BillingItemForm
from jubo.core.bulk import match_ids
from jubo.core.dates import add_months, get_month_end
from jubo.core.money import ZERO
from jubo.ledger.accounts import PaymentMode
from jubo.parties.models import Party
from jubo.payments import coupons, discount_rules, penalty_rules
from jubo.payments.advance import AdvanceError
from jubo.payments.checkout import quote_checkout, take_payment
from jubo.payments.checkout_schemas import (
    AdvanceInput,
    CheckoutInput,
    CheckoutLine,
    PaymentForm,
    TenderInput,
    TopUpInput,
)
from jubo.payments.discount_calculation import Offers
from jubo.payments.discount_models import DiscountMode
from jubo.payments.discount_schemas import CouponIssueForm, DiscountRuleForm
from jubo.payments.payables import Payable, load_payables
from jubo.payments.penalty_schemas import PenaltyRuleForm, PenaltyTermsInput
from jubo.payments.quoting import calculate_settlement
from jubo.payments.recording import DraftPayment, record_payments
from jubo.payments.settings import PaymentSettingsForm, get_settings, save_settings
from jubo.payments.voiding import void_payment

# Days between a household's visits, and how many households in 100 have that habit.
VISIT_INTERVAL_WEIGHTS = {60: 15, 90: 45, 150: 34, 2000: 6}
MODE_WEIGHTS = {
    PaymentMode.ON_SITE_SCAN: 50,
    PaymentMode.ALIPAY_SCAN: 22,
    PaymentMode.CASH: 14,
    PaymentMode.BANK_TRANSFER: 8,
    PaymentMode.POS: 6,
}
PARTIAL_PAYMENT_SHARE = 0.05
# These last days go through the whole checkout, with offers. Earlier visits are stored in batches.
RECENT_PERIOD = timedelta(days=14)
BATCH_INTERVAL_DAYS = 9


class PaymentStage(DemoStage):
    order = 60

    def set_up(self) -> None:
        self._first_recent_day = self.estate.end_date - RECENT_PERIOD
        self._recent_visit_count = 0

    def simulate_day(self, day: date) -> None:
        if day == self._first_recent_day:
            self._configure_cashier(day)
        if day >= self._first_recent_day:
            for party_id, payables in self._load_visitors(day, day_count=1).items():
                self._serve_visitor(party_id, payables, day)
        elif (self._first_recent_day - day).days % BATCH_INTERVAL_DAYS == 1:
            self._record_batch(day)

    def _load_visitors(self, day: date, day_count: int) -> dict[int, list[Payable]]:
        """Return the bills of the households whose visit falls in the last `day_count` days."""
        scope = self.estate.scope
        debtor_ids = select(Bill.party_id).distinct().where(scope.owns(Bill), IS_OUTSTANDING)
        visitor_ids = [
            party_id
            for party_id in scope.session.scalars(debtor_ids)
            if _count_days_since_visit(party_id, day) < day_count
        ]
        payables = defaultdict(list)
        for payable in load_payables(scope, day, match_ids(Bill.party_id, visitor_ids)):
            payables[payable.party_id].append(payable)
        return payables

    def _record_batch(self, day: date) -> None:
        scope = self.estate.act_as(ShippedRole.CASHIER)
        payables = self._load_visitors(day, BATCH_INTERVAL_DAYS)
        drafts = []
        parties = select(Party).where(match_ids(Party.id, payables)).order_by(Party.id)
        for party in scope.session.scalars(parties):
            tender = self._choose_tender(sum(x.outstanding_amount for x in payables[party.id]))
            checkout = CheckoutInput(party_id=party.id, tenders=[tender])
            settlement = calculate_settlement(checkout, payables[party.id], {}, Offers())
            drafts.append(DraftPayment(party, settlement, ZERO))
        record_payments(scope, get_settings(scope), day, drafts)

    def _configure_cashier(self, day: date) -> None:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        fee_ids = scope.session.scalars(
            select(BillingItem.id).where(scope.owns(BillingItem), BillingItem.name == "物业费")
        ).all()
        settings = PaymentSettingsForm(
            version=0,
            payment_modes=list(MODE_WEIGHTS),
            default_payment_mode=PaymentMode.CASH,
            is_auto_settlement_enabled=True,
        )
        save_settings(scope, settings)
        deposit_form = BillingItemForm(name="装修保证金", kind=BillingKind.DEPOSIT)
        self._deposit_item = create_item(scope, deposit_form)
        terms = PenaltyTermsInput(daily_rate="0.0005", grace_days=60, cap_ratio="0.3")
        penalty_rules.create_rule(
            scope, PenaltyRuleForm(name="物业费逾期", rule=terms, billing_item_ids=fee_ids)
        )
        for name, months, mode, value in (
            ("预缴半年九八折", 6, DiscountMode.PERCENTAGE, 2),
            ("预缴一年免一个月", 12, DiscountMode.FREE_MONTHS, 1),
        ):
            rule = DiscountRuleForm(
                name=name,
                billing_item_ids=fee_ids,
                minimum_months=months,
                discount_mode=mode,
                discount_value=value,
                requires_no_arrears=True,
            )
            discount_rules.create_rule(scope, rule)
        self._issue_coupons(day, party_id=None, coupon_count=5)

    def _issue_coupons(self, day: date, party_id: int | None, coupon_count: int) -> None:
        form = CouponIssueForm(
            name="邻里节缴费券",
            discount_mode=DiscountMode.AMOUNT,
            discount_value=20,
            minimum_amount=100,
            start_date=day,
            end_date=add_months(day, 3),
            party_id=party_id,
            coupon_count=coupon_count,
        )
        coupons.issue_coupons(self.estate.act_as(ShippedRole.FINANCE), form)

    def _serve_visitor(self, party_id: int, payables: list[Payable], day: date) -> None:
        """Successive visitors take turns at each feature of the checkout."""
        checkout = CheckoutInput(
            party_id=party_id,
            lines=[CheckoutLine(bill_id=payable.id) for payable in payables],
            tenders=[TenderInput(payment_mode=self._choose_mode())],
            is_prepayment_used=True,
        )
        self._recent_visit_count += 1
        match self._recent_visit_count % 8:
            case 1 | 5:
                checkout.top_up = TopUpInput(amount=self.estate.random.choice([500, 1000, 3000]))
            case 2:
                checkout.advance = AdvanceInput(through_date=get_month_end(add_months(day, 12)))
            case 3 if sum(x.outstanding_amount for x in payables if x.item_name == "物业费") >= 100:
                self._issue_coupons(day, party_id, coupon_count=2)
                checkout.coupon_code = coupons.list_usable_coupons(self.estate.scope, party_id)[
                    0
                ].code
            case 0 | 6:
                bill_id = self._charge_deposit(payables[-1].property_id, day)
                if self.estate.scope.get(Bill, bill_id).party_id == party_id:
                    checkout.lines.append(CheckoutLine(bill_id=bill_id))
            case 4:
                finance = self.estate.act_as(ShippedRole.FINANCE)
                void_payment(finance, self._take_payment(checkout), "支付方式选错，重新开具")
                checkout.tenders = [TenderInput(payment_mode=PaymentMode.BANK_TRANSFER)]
        # A former owner has debts, but no future bills.
        with contextlib.suppress(AdvanceError):
            self._take_payment(checkout)

    def _charge_deposit(self, property_id: int, day: date) -> int:
        form = ChargeForm(
            billing_item_id=self._deposit_item.id,
            property_id=property_id,
            charge_date=day,
            amount=2000,
            payer_role=PayerRole.TENANT,
            idempotency_key=uuid.uuid4().hex,
        )
        return create_charge(self.estate.act_as(ShippedRole.FINANCE), form)

    def _take_payment(self, checkout: CheckoutInput) -> int:
        scope = self.estate.act_as(ShippedRole.CASHIER)
        digest = quote_checkout(scope, checkout).digest
        form = PaymentForm(checkout=checkout, quote_digest=digest, idempotency_key=uuid.uuid4().hex)
        return take_payment(scope, form)

    def _choose_mode(self) -> PaymentMode:
        return self.estate.random.choices(list(MODE_WEIGHTS), list(MODE_WEIGHTS.values()))[0]

    def _choose_tender(self, due_amount: Decimal | int) -> TenderInput:
        mode = self._choose_mode()
        if mode == PaymentMode.CASH:
            banknotes = (Decimal(due_amount) / 100).to_integral_value(ROUND_UP) * 100
            return TenderInput(payment_mode=mode, amount=banknotes)
        if due_amount > 200 and self.estate.random.random() < PARTIAL_PAYMENT_SHARE:
            return TenderInput(payment_mode=mode, amount=due_amount // 200 * 100)
        return TenderInput(payment_mode=mode)


@functools.cache
def _get_visit_schedule(party_id: int) -> tuple[int, int]:
    """Return the household's interval in days, and its offset within that interval."""
    random = Random(party_id)
    [interval] = random.choices(list(VISIT_INTERVAL_WEIGHTS), list(VISIT_INTERVAL_WEIGHTS.values()))
    return interval, random.randrange(interval)


def _count_days_since_visit(party_id: int, day: date) -> int:
    interval, offset = _get_visit_schedule(party_id)
    return (day.toordinal() - offset) % interval


STAGE = PaymentStage
