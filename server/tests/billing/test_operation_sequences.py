"""Any order of runs, voids, reissues and price changes keeps the invariants of bills."""

from collections import Counter
from datetime import date, timedelta
from decimal import Decimal

from hypothesis import given, settings
from hypothesis import strategies as st

from tests.support.api import ApiError
from tests.support.billing import change_price, reprice_bills, set_up_fee, sum_account
from tests.support.factories import create_home, list_bills, pay_bills, run_bills

MONTHS = [f"2026-{month:02}" for month in range(1, 7)]
INDEXES = st.integers(0, 11)


class Clerk:
    """Each method is one operation. `index` picks its month, bill, run, price or cycle."""

    def __init__(self, client):
        self.client = client
        self.standard = set_up_fee(client, start_date="2026-01-16")
        home = create_home(client, property_number="102", owner={"name": "李四"})
        self.other_party_id = home["owner"]["id"]

    def run_months(self, index):
        run_bills(
            self.client, self.standard, MONTHS[index % 6], MONTHS[min(index % 6 + index // 6, 5)]
        )

    def void_run(self, index):
        self._post_to_row("/bill-runs", index, "void")

    def void_bill(self, index):
        self._post_to_row("/bills", index, "void")

    def reissue_bill(self, index):
        self._post_to_row("/bills", index, "reissue")

    def split_bill(self, index):
        if bills := self.client.list_items("/bills"):
            change_date = bills[index % len(bills)]["end_date"]
            fields = {"party_id": self.other_party_id, "change_date": change_date}
            self._post_to_row("/bills", index, "reissue", **fields)

    def pay_bill(self, index):
        if bills := list_bills(self.client, status="unpaid"):
            pay_bills(self.client, [bills[index % len(bills)]])

    def change_price(self, index):
        change_price(self.client, self.standard, f"{index % 4 + 1}.37")

    def change_cycle(self, index):
        path = f"/billing-standards/{self.standard['id']}"
        fields = {name: self.client.get(path)[name] for name in ("name", "rule", "version")}
        self.client.put(path, cycle_months=(1, 3, 6)[index % 3], **fields)

    def adjust_bills(self, _index):
        reprice_bills(self.client, self.standard, MONTHS[0], MONTHS[-1])

    def _post_to_row(self, path, index, action, **fields):
        if rows := self.client.list_items(path):
            try:
                row_id = rows[index % len(rows)]["id"]
                self.client.post(f"{path}/{row_id}/{action}", reason="测试", **fields)
            except ApiError as error:
                if error.status_code not in (400, 409):
                    raise


OPERATIONS = st.sampled_from([name for name in vars(Clerk) if not name.startswith("_")])


def count_billed_days(bills):
    counts = Counter()
    for bill in bills:
        start_date, end_date = (
            date.fromisoformat(bill[name]) for name in ("start_date", "end_date")
        )
        if bill["adjusted_bill_id"] is None:
            counts.update(
                start_date + timedelta(n) for n in range((end_date - start_date).days + 1)
            )
    return counts


@settings(max_examples=25)
@given(steps=st.lists(st.tuples(OPERATIONS, INDEXES), min_size=6, max_size=14))
def test_any_order_of_operations_bills_each_day_once_and_reconciles(server, steps):
    clerk = Clerk(server.create_estate_client())
    client = clerk.client
    for name, index in [("run_months", 6), *steps]:
        getattr(clerk, name)(index)
        assert set(count_billed_days(list_bills(client)).values()) <= {1}

    run_bills(client, clerk.standard, MONTHS[0], MONTHS[-1])
    bills = list_bills(client)
    assert count_billed_days(bills) == Counter(date(2026, 1, 16) + timedelta(n) for n in range(166))
    net_amount = sum(Decimal(bill["amount"]) - Decimal(bill["credited_amount"]) for bill in bills)
    assert sum_account(server, client, "income") == f"{net_amount:.2f}"
    assert server.reconcile(client) == []
