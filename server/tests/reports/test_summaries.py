from datetime import date

import pytest

from jubo.core.dates import DateRange
from jubo.reports.summaries.refresh import refresh_all_summaries
from jubo.reports.summaries.spreading import MONTH_WEIGHT, weigh_months
from tests.support import cashier
from tests.support.bad_debts import approve_as_manager, write_off_bills
from tests.support.factories import create_billed_home, create_home, pay_bills, run_bills
from tests.support.money_imports import import_rows
from tests.support.reports import import_arrears, read_rows
from tests.support.server import run_concurrently

MONTHS = {"start_month": "2026-01", "end_month": "2026-03"}


@pytest.fixture
def clock():
    with cashier.travel_to("2026-04-10") as traveller:
        yield traveller


@pytest.fixture
def bills(client, clock):
    return create_billed_home(client)


def get_total(client, name, field, **parameters):
    return client.get(f"/reports/{name}", **{**MONTHS, **parameters})["totals"][field]


def test_whole_months_weigh_the_same_and_partial_ones_by_their_days():
    rows = weigh_months(DateRange(date(2026, 1, 1), date(2026, 4, 15)))
    weights = [(row.cumulative_weight - row.preceding_weight) / MONTH_WEIGHT for row in rows]
    assert weights == [1, 1, 1, 0.5]


def test_bill_from_july_to_june_counts_half_in_each_year(client, bills):
    import_arrears(client, ["1栋", "1单元", "101"], date(2024, 7, 1), date(2025, 6, 30), 1000.02)
    halves = [
        get_total(client, "collection", "receivable", start_month=f"{y}-01", end_month=f"{y}-12")
        for y in (2024, 2025)
    ]
    assert halves == ["500.01", "500.01"]


def test_report_shows_a_payment_at_once(client, bills):
    assert get_total(client, "collection", "paid") == "0.00"
    pay_bills(client, bills[:1])
    assert get_total(client, "collection", "paid") == "200.00"


def test_reports_that_race_to_apply_a_payment_both_count_it_once(client, bills):
    pay_bills(client, bills[:1])
    results = run_concurrently(*[lambda: get_total(client, "collection", "paid")] * 2)
    assert results == ["200.00", "200.00"]


def test_periodic_task_leaves_no_waiting_change(server, client, bills):
    refresh_all_summaries(server.context)
    query = "SELECT FROM ledger_change WHERE estate_id = :estate_id"
    assert server.execute(query, estate_id=int(client.estate_id)) == []


def test_payment_dated_before_its_bill_settles_nothing_until_the_bill_exists(client, bills):
    tenders = [cashier.build_tender(cashier.TRANSFER)]
    pay_bills(client, bills[:1], tenders, business_date="2026-03-20")
    parameters = {"as_of_date": "2026-03-31"}
    assert get_total(client, "receivables", "paid", **parameters) == "0.00"
    assert get_total(client, "receivables", "received", **parameters) == "200.00"


def test_merged_party_has_the_balance_of_its_duplicate(client, bills):
    duplicate_id = create_home(client, property_number="102", owner={"name": "张三三"})["owner"][
        "id"
    ]
    survivor_id = bills[0]["party_id"]
    cashier.top_up(client, duplicate_id, "70")
    cashier.top_up(client, survivor_id, "30")
    client.get("/reports/prepayments")
    client.post(f"/parties/{survivor_id}/merge", duplicate_id=duplicate_id)
    assert read_rows(client, "prepayments")[:-1] == ["张三 0.00 100.00 0.00 0.00 0.00 100.00"]
    assert (
        client.get("/reports/statement", party_id=survivor_id)["totals"]["prepayment"] == "100.00"
    )


def test_written_off_bill_stays_receivable_but_is_neither_paid_nor_overdue(client, bills):
    pay_bills(client, bills[1:])
    write_off_bills(client, bills[:1])
    totals = read_rows(client, "collection", **MONTHS)[-1]
    assert totals == "合计 600.00 400.00 200.00 0.00 66.67 1 0 0.00"
    assert get_total(client, "arrears", "overdue") == "0.00"
    assert client.get("/reports/concessions")["totals"]["written_off"] == "200.00"


def test_imported_prepayment_is_an_opening_balance_and_no_receipt(client, bills):
    import_rows(client, "opening_prepayments", {"房号": "1-1-101", "预存余额": 300})
    (row,) = client.list_items("/reports/prepayments", column="opening")
    assert (row["values"]["document"], row["values"]["opening"]) == ("期初导入", "300.00")
    assert client.get("/reports/monthly-receipts")["items"] == []


def test_bill_that_is_issued_with_vacancy_relief_is_receivable_less_the_relief(client, bills):
    approve_as_manager(client, cashier.request_relief(client, bills[0], "2026-04-01", "2026-04-30"))
    run_bills(client, bills[0], "2026-04")
    rows = read_rows(client, "allocation", start_month="2026-04", end_month="2026-04")
    assert rows[0] == "2026-04 200.00 0.00 60.00 0.00 140.00 0.00"


def test_waived_penalty_is_reported_under_its_approver(server, client, bills):
    cashier.create_penalty_rule(client, bills[0]["billing_item_id"])
    manager = server.create_client("manager", client.estate_id)
    manager.post(f"{cashier.request_waiver(client, bills[0], '0', '3')}/approval")
    parameters = {"column": "penalty_waived", "row": manager.user_id}
    (row,) = client.list_items("/reports/concessions", **parameters)
    assert (row["values"]["penalty_waived"], row["values"]["reason"]) == ("3.00", "业主申请")


@pytest.mark.parametrize(
    ("statement", "subject"),
    [
        ("UPDATE bill_share SET paid_amount = 1 WHERE paid_amount > 0 AND", "账单"),
        ("DELETE FROM account_movement WHERE", "流水"),
    ],
)
def test_reconciliation_finds_a_damaged_summary(server, client, bills, statement, subject):
    pay_bills(client, bills[:1])
    client.get("/reports/arrears")
    server.execute(f"{statement} estate_id = :estate_id", estate_id=int(client.estate_id))
    (difference,) = server.reconcile(client)
    assert difference.startswith(subject)
    assert difference.endswith("在报表中的金额与流水不一致")
