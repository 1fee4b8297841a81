"""Random sequences of the cashier's operations, with the invariants checked after each one."""

import contextlib
from collections import Counter
from datetime import date, timedelta
from decimal import Decimal
from functools import partial

from hypothesis import Phase, settings
from hypothesis import strategies as st
from hypothesis.stateful import (
    RuleBasedStateMachine,
    initialize,
    invariant,
    precondition,
    rule,
    run_state_machine_as_test,
)

from jubo.auth.permissions import ShippedRole
from jubo.core.dates import add_months, get_current_date, get_month_end
from tests.support import cashier, factories
from tests.support.api import ApiError
from tests.support.billing import change_price, reprice_bills, set_up_fee
from tests.support.households import create_company, transfer_home

AMOUNTS = st.sampled_from(["0.01", "99.99", "203", "450", "1500"])
TENDERS = st.lists(
    st.builds(
        cashier.build_tender, st.sampled_from([cashier.CASH, cashier.POS]), st.none() | AMOUNTS
    ),
    min_size=1,
    max_size=2,
    unique_by=lambda tender: tender["payment_mode"],
).filter(lambda tenders: [tender["amount"] for tender in tenders] != [None, None])


@contextlib.contextmanager
def allow_refusal():
    try:
        yield
    except ApiError as error:
        if error.status_code not in (400, 409):
            raise


class CashierMachine(RuleBasedStateMachine):
    """`cash_flow` counts what the clerk took and gave back, apart from the server's books.

    `shift_flow` is the part of it that has changed hands since the last closing.
    """

    def __init__(self, server, move_clock):
        super().__init__()
        self.server, self.move_clock, self.effect_counts = server, move_clock, Counter()
        move_clock("2026-03-10")
        self.client = client = server.create_estate_client()
        self.standard = set_up_fee(client)
        factories.run_bills(client, self.standard, "2026-01", "2026-03")
        self.first_bill = factories.list_bills(client)[0]
        item_id = self.standard["billing_item_id"]
        cashier.create_penalty_rule(client, item_id, cap_ratio="0.1")
        cashier.create_discount_rule(client, item_id, minimum_months=2, discount_value="3.33")
        cashier.save_payment_settings(
            client, is_auto_settlement_enabled=True, is_review_deferred=True
        )
        cashier.charge_deposit(client, self.first_bill, "300")
        self.coupon_code = cashier.issue_coupon(client)["code"]
        self.manager = server.create_client(ShippedRole.MANAGER, client.estate_id)
        self.owner_id = self.first_bill["party_id"]
        self.party_ids = [self.owner_id, create_company(client)["id"]]
        self.sale_date = date(2026, 1, 1)
        self.receipts = []
        self.cash_flow = self.shift_flow = Decimal(0)
        self.closed_totals = {}
        self.top_up("120")

    @initialize(is_move=st.booleans())
    def pay_the_wrong_bill(self, is_move):
        """Few random sequences would reach a reversal, which needs a closed receipt."""
        bills = self._list_bills(self.owner_id)[-1:]
        tenders = [cashier.build_tender(cashier.POS, "99.99")]
        self._record_receipt(factories.pay_bills(self.client, bills, tenders))
        self.close_shift()
        self.reverse_receipt(age=1, is_move=is_move)

    @rule(
        bill_count=st.integers(0, 6),
        tenders=TENDERS,
        advance_months=st.sampled_from([0, 0, 3]),
        has_coupon=st.booleans(),
        is_prepayment_used=st.booleans(),
        is_excess_kept=st.booleans(),
        sequel=st.sampled_from([None, "void", "reopen", "credit", "reverse", "move", "sell"]),
    )
    def check_out(self, bill_count, tenders, advance_months, has_coupon, sequel, **options):
        bills = self._list_bills(self.owner_id)[-bill_count:]
        through_date = get_month_end(add_months(get_current_date(), advance_months))
        checkout = {
            "party_id": self.owner_id,
            "lines": [{"bill_id": bill["id"]} for bill in bills],
            "tenders": tenders,
            "advance": {"through_date": str(through_date)} if advance_months else None,
            "coupon_code": self.coupon_code if has_coupon else None,
            **options,
        }
        fields = None
        with allow_refusal():
            fields = factories.build_payment_fields(self.client, checkout)
        if fields:
            self._record_receipt(self.client.post("/payments", **fields))
            if sequel == "void":
                self.void_receipt(age=1)
            elif sequel == "sell":
                self.sell_home(day_count=40, is_prepaid_refunded=True)
            elif sequel in ("reverse", "move"):
                self.close_shift()
                self.reverse_receipt(age=1, is_move=sequel == "move")
            elif sequel:
                self.refund_receipt(age=1, divisor=3, is_bill_reopened=sequel == "reopen")

    @rule(amount=AMOUNTS)
    def top_up(self, amount):
        self._record_receipt(cashier.top_up(self.client, self.owner_id, amount))

    @precondition(lambda self: self.receipts)
    @rule(age=st.integers(1, 2))
    def void_receipt(self, age):
        receipt = self.receipts[-min(age, len(self.receipts))]
        with allow_refusal():
            cashier.void_receipt(self.client, receipt)
            self.receipts.remove(receipt)
            self._add_cash(-Decimal(receipt["amount"]))
            self.effect_counts["void"] += 1

    @precondition(lambda self: self.receipts)
    @rule(age=st.integers(1, 3), divisor=st.sampled_from([1, 3]), is_bill_reopened=st.booleans())
    def refund_receipt(self, age, divisor, is_bill_reopened):
        receipt = self.receipts[-min(age, len(self.receipts))]
        lines = [
            {
                "bill_id": line["bill_id"],
                "principal_amount": f"{Decimal(line['principal_amount']) / divisor:.2f}",
                "penalty_amount": line["penalty_amount"],
            }
            for line in self.client.get(f"/payments/{receipt['id']}/refundable-lines")
        ]
        if not lines:
            return
        with allow_refusal():
            self._record_request(
                cashier.request_refund(self.client, receipt, lines, is_bill_reopened)
            )

    @rule(amount=AMOUNTS, penalty_amount=st.sampled_from(["0", "1.11"]))
    def waive_oldest_bill(self, amount, penalty_amount):
        for bill in self._list_bills(self.owner_id)[:1]:
            with allow_refusal():
                self._record_request(
                    cashier.request_waiver(self.client, bill, amount, penalty_amount)
                )

    @rule(amount=AMOUNTS)
    def refund_prepayment(self, amount):
        if self.client.list_items("/prepayments"):
            with allow_refusal():
                self._record_request(cashier.request_release(self.client, "/prepayments", amount))

    @rule(day_count=st.sampled_from([17, 45]), is_prepaid_refunded=st.booleans())
    def sell_home(self, day_count, is_prepaid_refunded):
        """Two parties sell the home to each other, each time at a later date."""
        self.sale_date += timedelta(days=day_count)
        [self.owner_id] = set(self.party_ids) - {self.owner_id}
        transfer_home(
            self.client,
            {"id": self.first_bill["property_id"]},
            self.sale_date,
            owner={"party_id": self.owner_id},
            is_prepaid_refunded=is_prepaid_refunded,
        )
        self.effect_counts["sale"] += 1

    @rule()
    def grant_relief(self):
        with allow_refusal():
            self._record_request(
                cashier.request_relief(self.client, self.first_bill, "2026-02-10", "2026-05-20")
            )

    @precondition(lambda self: self.receipts)
    @rule(age=st.integers(1, 3), is_move=st.booleans())
    def reverse_receipt(self, age, is_move):
        receipt = self.receipts[-min(age, len(self.receipts))]
        bill_ids = [bill["id"] for bill in self._list_bills(self.owner_id)]
        target = {"party_id": self.owner_id, "bill_ids": bill_ids} if is_move else None
        with allow_refusal():
            self._record_request(
                cashier.submit_request(
                    self.client, "/reversals", payment_id=receipt["id"], target=target
                )
            )
            self.receipts.remove(receipt)
            self.cash_flow -= 0 if is_move else Decimal(receipt["amount"])

    @rule()
    def close_shift(self):
        with allow_refusal():
            closing = self.client.get(cashier.close_shift(self.client, self.manager))
            assert sum(Decimal(x["expected_amount"]) for x in closing["lines"]) == self.shift_flow
            self.shift_flow = Decimal(0)
            self.effect_counts["daily_closing"] += 1
        assert self.shift_flow == 0

    @rule(is_month_closed=st.booleans())
    def bill_next_month(self, is_month_closed):
        month_end = get_month_end(get_current_date())
        day = get_current_date() + timedelta(days=31)
        self.move_clock(day)
        if is_month_closed:
            self.close_shift()
            self.client.post("/period-closings", month=f"{month_end:%Y-%m}")
            self.closed_totals[month_end] = self.client.get(
                "/payments/mode-totals", end_date=month_end
            )
            self.effect_counts["period_closing"] += 1
        factories.run_bills(self.client, self.standard, f"{day:%Y-%m}")

    @rule(unit_price=st.sampled_from(["1.5", "2.25"]))
    def reprice_quarter(self, unit_price):
        change_price(self.client, self.standard, unit_price)
        reprice_bills(self.client, self.standard, "2026-01", "2026-03")

    @invariant()
    def check_books(self):
        assert self.server.reconcile(self.client) == []

    @invariant()
    def check_money_is_conserved(self):
        [(placed_amount,)] = self.server.execute(
            "SELECT (SELECT sum(paid_amount) FROM bill WHERE estate_id = :id)"
            " + (SELECT coalesce(sum(paid_amount), 0) FROM bill_penalty WHERE estate_id = :id)"
            " + (SELECT coalesce(sum(balance), 0) FROM balance_account"
            "    WHERE estate_id = :id AND kind = 'prepayment')",
            id=int(self.client.estate_id),
        )
        totals = self.client.get("/payments/mode-totals")
        listed_amount = sum(Decimal(total["net_amount"]) for total in totals)
        assert placed_amount == listed_amount == self.cash_flow

    @invariant()
    def check_closed_months_are_unchanged(self):
        for end_date, totals in self.closed_totals.items():
            assert self.client.get("/payments/mode-totals", end_date=end_date) == totals

    def _list_bills(self, party_id):
        return self.client.get(f"/parties/{party_id}/account")["bills"]

    def _add_cash(self, amount):
        self.cash_flow += amount
        self.shift_flow += amount

    def _record_request(self, path):
        request = self.client.get(path)
        self._add_cash(-Decimal(request["paid_out_amount"]))
        self.effect_counts[request["kind"]] += 1

    def _record_receipt(self, receipt):
        self.receipts.append(receipt)
        self._add_cash(sum(Decimal(tender["amount"]) for tender in receipt["tenders"]))
        self.effect_counts.update(
            name for name, value in receipt.items() if name.endswith("_amount") and value != "0.00"
        )


def test_invariants_hold_in_random_sequences(server, move_clock):
    run_state_machine_as_test(
        lambda: CashierMachine(server, move_clock),
        settings=settings(max_examples=6, stateful_step_count=12, phases=[Phase.generate]),
    )


def test_invariants_hold_in_a_sequence_with_every_effect(server, move_clock):
    """Hypothesis leaves some rules out of each example, so it may miss an effect altogether."""
    machine = CashierMachine(server, move_clock)
    pay_everything = partial(
        machine.check_out,
        bill_count=6,
        tenders=[cashier.build_tender(cashier.CASH)],
        advance_months=3,
        is_prepayment_used=True,
    )
    for step in (
        partial(machine.waive_oldest_bill, "0.01", "1.11"),
        partial(pay_everything, has_coupon=True, sequel="void"),
        partial(pay_everything, has_coupon=True, sequel="reverse"),
        partial(pay_everything, has_coupon=True, sequel="move"),
        partial(machine.bill_next_month, is_month_closed=True),
        partial(pay_everything, has_coupon=False, sequel="credit"),
        machine.grant_relief,
        partial(machine.sell_home, day_count=100, is_prepaid_refunded=True),
        partial(machine.reprice_quarter, "1.5"),
        partial(machine.sell_home, day_count=17, is_prepaid_refunded=False),
        machine.close_shift,
    ):
        step()
        machine.check_books()
        machine.check_money_is_conserved()
        machine.check_closed_months_are_unchanged()
    assert machine.effect_counts.keys() >= {
        "void",
        "sale",
        "waiver",
        "vacancy_relief",
        "daily_closing",
        "period_closing",
        "payment_reversal",
        "payment_move",
        "payment_refund",
        "penalty_amount",
        "deposit_amount",
        "rule_discount_amount",
        "coupon_discount_amount",
        "prepayment_used_amount",
    }
