"""Staff at work, each on a thread, keeping a record of what the server acknowledged."""

import threading
import time
from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from dataclasses import dataclass, field
from decimal import Decimal
from random import Random

import httpx2

from benchmarks import datasets
from benchmarks.processes import wait_until
from tests.support import factories
from tests.support.api import ApiError

RETRY_DELAY_SECONDS = 0.2
RETRY_TIMEOUT_SECONDS = 120


def populate_estate(client, home_count, seed):
    """Import homes and bill them for the three months before this one. Return the standard."""
    datasets.import_workbook(client, "residences", datasets.build_home_workbook(home_count, seed))
    standard = datasets.assign_fee(client, "物业费")
    datasets.run_bills(client, standard, datasets.get_month(-3), datasets.get_month(-1))
    return standard


@dataclass
class Workload:
    stop_event: threading.Event = field(default_factory=threading.Event)
    receipts: list[tuple[int, Decimal]] = field(default_factory=list)
    """The id and the amount of each receipt that a reply confirmed."""
    failures: list[str] = field(default_factory=list)
    """Each lost connection and each 5xx reply."""

    @contextmanager
    def run_threads(self, *functions):
        """Call each function repeatedly on a thread of its own, until the block ends."""

        def repeat_until_stopped(function):
            while not self.stop_event.is_set():
                function()

        with ThreadPoolExecutor(len(functions)) as executor:
            futures = [executor.submit(repeat_until_stopped, function) for function in functions]
            try:
                yield
            finally:
                self.stop_event.set()
        for future in futures:
            future.result()

    def retry_request(self, send_request):
        """Repeat the same request until the server accepts or refuses it, as a clerk would."""
        deadline = time.monotonic() + RETRY_TIMEOUT_SECONDS
        while time.monotonic() < deadline:
            try:
                return send_request()
            except (httpx2.TransportError, ApiError) as error:
                if isinstance(error, ApiError) and error.status_code < 500:
                    raise
                self.failures.append(repr(error))
                time.sleep(RETRY_DELAY_SECONDS)
        raise TimeoutError(f"no answer within {RETRY_TIMEOUT_SECONDS} s: {self.failures[-1]}")

    def collect_payment(self, cashier, random: Random):
        """Take the oldest bills of one of the first households, which other cashiers also pick."""
        rows = self.retry_request(lambda: cashier.get("/arrears", page_size=30))["items"]
        if not rows:
            time.sleep(RETRY_DELAY_SECONDS)
            return
        filters = {"party_id": random.choice(rows)["id"], "status": "unpaid"}
        bills = self.retry_request(lambda: factories.list_bills(cashier, **filters))
        if not bills:
            return
        checkout = factories.build_checkout(bills[: random.randint(1, 3)])
        try:
            fields = self.retry_request(lambda: factories.build_payment_fields(cashier, checkout))
            receipt = self.retry_request(lambda: cashier.post("/payments", **fields))
        except ApiError as error:
            if error.status_code != 409:
                raise
        else:
            self.receipts.append((int(receipt["id"]), Decimal(receipt["amount"])))

    def wait_for_receipts(self, additional_count):
        expected_count = len(self.receipts) + additional_count
        wait_until(lambda: len(self.receipts) >= expected_count)

    def assert_receipts_stored(self, installation):
        """Each confirmed receipt is stored once, no other exists, and the numbers have no gap."""
        rows = installation.query("SELECT id, amount, receipt_sequence FROM payment ORDER BY id")
        assert [(row[0], row[1]) for row in rows] == sorted(self.receipts)
        assert sorted(row[2] for row in rows) == list(range(1, len(rows) + 1))
