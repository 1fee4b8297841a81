"""Households that come to the cashier at their own pace; a few never do."""

import functools
import uuid
from datetime import date
from decimal import ROUND_UP, Decimal
from random import Random

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.bill_queries import IS_OUTSTANDING
from jubo.billing.models import Bill
from jubo.ledger.accounts import PaymentMode
from jubo.payments.checkout import quote_checkout, take_payment
from jubo.payments.schemas import CheckoutInput, CheckoutLine, PaymentForm, TenderInput

# Days between a household's visits, and how many households in 100 have that habit.
VISIT_INTERVAL_WEIGHTS = {90: 10, 180: 45, 300: 40, 2000: 5}
MODE_WEIGHTS = {
    PaymentMode.ON_SITE_SCAN: 50,
    PaymentMode.ALIPAY_SCAN: 22,
    PaymentMode.CASH: 14,
    PaymentMode.BANK_TRANSFER: 8,
    PaymentMode.POS: 6,
}
PARTIAL_PAYMENT_SHARE = 0.05


class PaymentStage(DemoStage):
    order = 60

    def simulate_day(self, day: date) -> None:
        scope = self.estate.scope
        debtor_ids = select(Bill.party_id).distinct().where(scope.owns(Bill), IS_OUTSTANDING)
        for party_id in scope.session.scalars(debtor_ids.order_by(Bill.party_id)).all():
            if _is_visit_day(party_id, day):
                self._collect_from(party_id)

    def _collect_from(self, party_id: int) -> None:
        scope = self.estate.act_as(ShippedRole.CASHIER)
        bills = scope.session.execute(
            select(Bill.id, Bill.outstanding_amount).where(
                scope.owns(Bill), Bill.party_id == party_id, IS_OUTSTANDING
            )
        ).all()
        checkout = CheckoutInput(
            party_id=party_id,
            lines=[CheckoutLine(bill_id=bill.id) for bill in bills],
            tenders=[self._choose_tender(sum(bill.outstanding_amount for bill in bills))],
        )
        digest = quote_checkout(scope, checkout).digest
        take_payment(
            scope,
            PaymentForm(checkout=checkout, quote_digest=digest, idempotency_key=uuid.uuid4().hex),
        )

    def _choose_tender(self, due_amount: Decimal) -> TenderInput:
        random = self.estate.random
        [mode] = random.choices(list(MODE_WEIGHTS), list(MODE_WEIGHTS.values()))
        if mode == PaymentMode.CASH:
            banknotes = (due_amount / 100).to_integral_value(ROUND_UP) * 100
            return TenderInput(payment_mode=mode, amount=banknotes)
        if due_amount > 200 and random.random() < PARTIAL_PAYMENT_SHARE:
            return TenderInput(payment_mode=mode, amount=due_amount // 200 * 100)
        return TenderInput(payment_mode=mode)


@functools.cache
def _get_visit_schedule(party_id: int) -> tuple[int, int]:
    """Return the household's interval in days, and its offset within that interval."""
    random = Random(party_id)
    [interval] = random.choices(list(VISIT_INTERVAL_WEIGHTS), list(VISIT_INTERVAL_WEIGHTS.values()))
    return interval, random.randrange(interval)


def _is_visit_day(party_id: int, day: date) -> bool:
    interval, offset = _get_visit_schedule(party_id)
    return day.toordinal() % interval == offset


STAGE = PaymentStage
