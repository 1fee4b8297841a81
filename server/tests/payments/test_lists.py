from decimal import Decimal

import pytest
import time_machine
from sqlalchemy import update

from jubo.auth.permissions import ShippedRole
from jubo.payments.models import Payment
from tests.support import factories


@pytest.fixture(autouse=True)
def estate_with_arrears(client):
    """On 2026-03-31, 张三 has paid 50.00 of three bills and 李四 has paid all of his."""
    with time_machine.travel("2026-03-31T12:00:00+08:00"):
        owner = {"name": "李四", "phone": "13900139002"}
        factories.create_home(client, building_name="2栋", building_area="50", owner=owner)
        factories.create_billed_home(client)
        factories.pay_bills(client, factories.list_bills(client, keyword="李四"))
        bills = factories.list_bills(client, keyword="张三")
        factories.pay_bills(client, bills, [{"payment_mode": 2, "amount": "50"}])
        yield


def test_bill_due_today_is_not_in_arrears(client):
    page = client.get("/arrears", status="overdue")
    assert [row["name"] for row in page["items"]] == ["张三"]
    assert page["amount_totals"] == {"overdue_amount": "350.00", "outstanding_amount": "550.00"}


def test_bill_list_gives_the_same_arrears(client):
    assert client.get("/bills", status="overdue")["amount_totals"]["outstanding_amount"] == "350.00"


def test_totals_cover_the_whole_filter(client):
    assert client.get("/bills", page_size=1)["amount_totals"] == {
        "amount": "900.00",
        "paid_amount": "350.00",
        "outstanding_amount": "550.00",
    }


@pytest.mark.parametrize("keyword", ["2-1-101", "李四", "9002"])
def test_cashier_finds_household_that_owes_nothing(client, keyword):
    rows = client.list_items("/arrears", keyword=keyword)
    assert [(row["name"], row["property_names"], row["outstanding_amount"]) for row in rows] == [
        ("李四", ["2栋1单元101"], "0.00")
    ]


@pytest.mark.parametrize(("index", "expected"), [(0, ["张三"]), (1, [])])
def test_arrears_filter_by_building(client, index, expected):
    building = client.get("/commonSelect/getRegionToUnitSelect")[index]
    rows = client.list_items("/arrears", building_id=building["id"])
    assert [row["name"] for row in rows] == expected


def test_account_lists_outstanding_bills_oldest_first(client):
    party_id = client.list_items("/arrears", keyword="张三")[0]["id"]
    bills = client.get(f"/parties/{party_id}/account")["bills"]
    assert [(bill["outstanding_amount"], bill["status"]) for bill in bills] == [
        ("150.00", "overdue"),
        ("200.00", "overdue"),
        ("200.00", "unpaid"),
    ]


@pytest.mark.parametrize("keyword", ["00000002", "张三", "1-1-101"])
def test_keyword_finds_receipt(client, keyword):
    assert [row["amount"] for row in client.list_items("/payments", keyword=keyword)] == ["50.00"]


@pytest.mark.parametrize(("day", "expected"), [("2026-03-31", "350.00"), ("2026-04-01", "0.00")])
def test_receipts_total_by_date(client, day, expected):
    assert (
        client.get("/payments", start_date=day, end_date=day)["amount_totals"]["amount"] == expected
    )


@pytest.mark.parametrize(
    ("filters", "expected"),
    [
        ({}, [(1, "300.00"), (2, "50.00")]),
        ({"payment_mode": 2}, [(2, "50.00")]),
        ({"keyword": "李四"}, [(1, "300.00")]),
        ({"status": "void"}, []),
    ],
)
def test_mode_totals_follow_the_filter(client, filters, expected):
    totals = client.get("/payments/mode-totals", **filters)
    assert [(total["payment_mode"], total["amount"]) for total in totals] == expected


def test_receipts_filter_by_building(client):
    building = client.get("/commonSelect/getRegionToUnitSelect")[1]
    rows = client.list_items("/payments", building_id=building["id"])
    assert [row["payer_name"] for row in rows] == ["李四"]


def test_receipts_filter_by_cashier(server, client):
    cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
    factories.pay_bills(cashier, factories.list_bills(client, status="unpaid"))
    cashier_id = client.get("/payments/cashiers")[-1]["id"]
    assert client.get("/payments", cashier_id=cashier_id)["amount_totals"]["amount"] == "550.00"


@pytest.mark.parametrize(
    "column", [column for column in Payment.__table__.c if column.name.endswith("_amount")], ids=str
)
def test_receipt_totals_equal_the_sums_of_the_rows(server, client, column):
    payment_id = int(client.list_items("/payments")[0]["id"])
    with server.context.database.engine.begin() as connection:
        connection.execute(update(Payment).where(Payment.id == payment_id).values({column: 7}))
    page = client.get("/payments")
    assert page["amount_totals"] == {
        name: str(sum(Decimal(row[name]) for row in page["items"]))
        for name in page["amount_totals"]
    }
