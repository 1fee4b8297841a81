from datetime import date

import pytest

from jubo.reports.catalog.index import REPORTS
from tests.support import cashier
from tests.support.factories import create_billed_home, pay_bills
from tests.support.money_imports import import_rows
from tests.support.reports import import_arrears, read_rows

JANUARY = {
    "start_month": "2026-01",
    "end_month": "2026-01",
    "start_date": "2026-01-01",
    "end_date": "2026-01-31",
}
IMPORTED_PAYMENT = {
    "房屋": "1-1-101",
    "收费项目": "物业费",
    "计费开始": "2026-03",
    "计费结束": "2026-03",
    "缴费日期": "2026-01-25",
    "实缴金额": 70,
    "支付方式": "银行转账",
}


def read_january(client, party_id):
    """欠费 has no period, so only it is given the date."""
    as_of_dates = {"arrears": "2026-01-31"}
    return {
        name: read_rows(
            client, name, party_id=party_id, as_of_date=as_of_dates.get(name), **JANUARY
        )
        for name in REPORTS
    }


@pytest.fixture(scope="module")
def outcome(server):
    """Close January with half of its 200 paid, and then change all that can be changed."""
    client = server.create_estate_client()
    manager = server.create_client("manager", client.estate_id)
    with cashier.travel_to("2026-01-10") as clock:
        bills = create_billed_home(client)
        receipt = pay_bills(client, bills[:1], [cashier.build_tender(cashier.CASH, "100")])
        cashier.record_expense(client, "30")
        cashier.close_shift(client, manager)
        clock.move_to(cashier.parse_noon("2026-02-02"))
        client.post("/period-closings", month="2026-01")
        before = read_january(client, receipt["party_id"])

        transfer = [cashier.build_tender(cashier.TRANSFER)]
        pay_bills(client, bills[1:2], transfer, business_date="2026-01-20")
        assert import_rows(client, "payments", IMPORTED_PAYMENT)["status"] == "succeeded"
        reversal = cashier.submit_request(client, "/reversals", payment_id=receipt["id"])
        manager.post(f"{reversal}/approval")
        client.post(f"/bills/{bills[0]['id']}/void", reason="开错了")
        import_arrears(client, ["1栋", "1单元", "101"], date(2025, 12, 1), date(2026, 1, 31), 90)
        return client, before, read_january(client, receipt["party_id"])


def test_closed_month_keeps_every_figure(outcome):
    _, before, after = outcome
    assert after == before
    assert before["collection"][-1] == "合计 200.00 100.00 0.00 100.00 50.00 1 0 0.00"


def test_expense_is_no_part_of_the_receipts(outcome):
    client, _, _ = outcome
    totals = client.get("/reports/monthly-receipts", **JANUARY)["totals"]
    assert (totals["net"], totals["refunded"]) == ("100.00", "0.00")


def test_later_changes_count_in_the_month_of_their_posting(outcome):
    client, _, _ = outcome
    # The reversed 100 was for January, the transfer of 200 for February, the import for March.
    rows = read_rows(client, "monthly-receipts", start_month="2026-02", end_month="2026-02")
    assert rows[0] == "2026-02 -100.00 200.00 70.00 0.00 0.00 170.00 0.00 170.00 0.00"


def test_later_as_of_date_shows_what_became_of_a_closed_month(outcome):
    client, _, _ = outcome
    rows = read_rows(client, "collection", as_of_date="2026-02-02", **JANUARY)
    assert rows[-1] == "合计 45.00 0.00 0.00 45.00 0.00 1 0 0.00"
