"""The permit costs 300.00 a month, and the clock starts on 2026-04-01."""

import pytest
import time_machine

from jubo.auth.permissions import ShippedRole
from jubo.parking.permits.reminders import send_expiry_reminders
from tests.support import cashier
from tests.support.api import ApiError, expect_refusal
from tests.support.factories import create_home, list_bills, pay_bills
from tests.support.parking_lots import create_lot
from tests.support.server import run_concurrently
from tests.support.vehicles import (
    create_plan,
    create_vehicle,
    list_unpaid_bills,
    open_permit,
    pay_permit,
    renew_permit,
)


@pytest.fixture
def move_clock(client):
    with time_machine.travel(cashier.parse_noon("2026-04-01")) as clock:
        yield lambda day: clock.move_to(cashier.parse_noon(f"2026-{day}"))


@pytest.fixture
def plan_id(client, move_clock):
    return create_plan(client, create_lot(client))


@pytest.fixture
def permit_id(client, plan_id):
    """A permit with unpaid bills for April, May and June."""
    return open_permit(client, plan_id, [create_vehicle(client)], month_count=3)


@pytest.fixture
def receipt(client, permit_id):
    return pay_permit(client, permit_id)


@pytest.fixture
def approver(server, client):
    return server.create_client(ShippedRole.FINANCE, client.estate_id)


def get_state(client, permit_id):
    permit = client.get(f"/parking-permits/{permit_id}")
    return permit["permit_status"], permit["start_date"], permit["end_date"]


def suspend_permit(client, permit_id, start_date, end_date):
    days = {"start_date": f"2026-{start_date}", "end_date": f"2026-{end_date}"}
    client.post(f"/parking-permits/{permit_id}/suspensions", **days)


def close_permit(client, permit_id, closing_date, **fields):
    path = f"/parking-permits/{permit_id}/closing"
    client.post(path, closing_date=closing_date, reason="卖车", **fields)


def test_opening_issues_one_bill_a_month(client, permit_id):
    bills = [
        (b["item_name"], b["start_date"], b["end_date"], b["amount"]) for b in list_bills(client)
    ]
    assert bills == [
        ("月卡停车费", "2026-04-01", "2026-04-30", "300.00"),
        ("月卡停车费", "2026-05-01", "2026-05-31", "300.00"),
        ("月卡停车费", "2026-06-01", "2026-06-30", "300.00"),
    ]
    assert get_state(client, permit_id) == ("unpaid", None, None)


def test_bills_are_on_the_holders_home(client, plan_id):
    home = create_home(client)
    open_permit(client, plan_id, [create_vehicle(client)])
    assert list_bills(client)[0]["property_id"] == home["id"]


def test_quote_multiplies_months_and_spaces(client, plan_id):
    fields = {"space_count": 2, "start_date": "2026-04-15", "month_count": 6}
    assert client.post("/parking-permits/quote", permit_plan_id=plan_id, **fields) == {
        "start_date": "2026-04-15",
        "end_date": "2026-10-14",
        "amount": "3600.00",
    }


def test_only_fully_paid_months_move_the_end_date(server, client, permit_id):
    tenders = [cashier.build_tender(cashier.SCAN, "750")]
    pay_bills(client, list_unpaid_bills(client, permit_id), tenders)
    assert get_state(client, permit_id) == ("active", "2026-04-01", "2026-05-31")
    assert server.reconcile(client) == []


def test_permit_paid_late_starts_on_the_day_of_payment(client, permit_id, move_clock):
    move_clock("04-05")
    pay_permit(client, permit_id)
    assert get_state(client, permit_id) == ("active", "2026-04-05", "2026-07-04")


@pytest.mark.parametrize(
    ("start_date", "expected"),
    [
        ("2026-05-01", ("pending", "2026-05-01", "2026-05-31")),
        ("2026-03-20", ("active", "2026-03-20", "2026-04-19")),
    ],
)
def test_permit_keeps_a_chosen_start_date(client, plan_id, start_date, expected):
    permit_id = open_permit(client, plan_id, [create_vehicle(client)], start_date=start_date)
    pay_permit(client, permit_id)
    assert get_state(client, permit_id) == expected


@pytest.mark.parametrize(
    ("renewal_day", "is_continued", "expected_dates"),
    [
        ("06-20", False, ("2026-04-01", "2026-07-31")),
        ("07-10", False, ("2026-07-10", "2026-08-09")),
        ("07-10", True, ("2026-04-01", "2026-07-31")),
    ],
    ids=["valid", "lapsed restarts", "lapsed continues"],
)
def test_renewal_extends_the_permit(
    client, permit_id, receipt, move_clock, renewal_day, is_continued, expected_dates
):
    move_clock(renewal_day)
    renew_permit(client, permit_id, is_continued=is_continued)
    pay_permit(client, permit_id)
    assert get_state(client, permit_id) == ("active", *expected_dates)


def test_prepayment_settles_a_renewal_at_once(client, permit_id, receipt):
    cashier.save_payment_settings(client, is_auto_settlement_enabled=True)
    cashier.top_up(client, receipt["party_id"], "300")
    assert renew_permit(client, permit_id)["outstanding_amount"] == "0.00"
    assert get_state(client, permit_id)[2] == "2026-07-31"


def test_simultaneous_renewals_bill_once(client, permit_id, receipt):
    results = run_concurrently(*[lambda: renew_permit(client, permit_id)] * 2)
    refusals = [result.message for result in results if isinstance(result, ApiError)]
    assert refusals == ["这张月卡还有未缴的账单，请先收款或作废"]
    assert len(list_unpaid_bills(client, permit_id)) == 1


def test_voiding_the_unpaid_bills_keeps_the_paid_months(client, permit_id, receipt):
    renew_permit(client, permit_id, month_count=2)
    client.delete(f"/parking-permits/{permit_id}/unpaid-bills")
    assert list_unpaid_bills(client, permit_id) == []
    assert get_state(client, permit_id)[2] == "2026-06-30"


def test_voided_receipt_takes_its_months_back(client, permit_id, receipt):
    cashier.void_receipt(client, receipt)
    assert get_state(client, permit_id) == ("unpaid", None, None)


@pytest.mark.parametrize("is_bill_reopened", [True, False])
def test_refund_of_the_first_month_moves_the_end_back(
    server, client, approver, permit_id, receipt, is_bill_reopened
):
    lines = [cashier.build_line(list_bills(client)[0], "300")]
    approver.post(f"{cashier.request_refund(client, receipt, lines, is_bill_reopened)}/approval")
    assert get_state(client, permit_id) == ("active", "2026-04-01", "2026-05-31")
    assert server.reconcile(client) == []


def test_suspension_adds_its_days_to_the_end(client, permit_id, receipt, move_clock):
    suspend_permit(client, permit_id, "04-11", "04-20")
    move_clock("04-15")
    assert get_state(client, permit_id) == ("suspended", "2026-04-01", "2026-07-10")


def test_early_resumption_adds_only_the_suspended_days(client, permit_id, receipt, move_clock):
    suspend_permit(client, permit_id, "04-11", "04-20")
    move_clock("04-15")
    (suspension,) = client.get(f"/parking-permits/{permit_id}")["suspensions"]
    client.delete(f"/permit-suspensions/{suspension['id']}")
    assert get_state(client, permit_id) == ("active", "2026-04-01", "2026-07-04")


@pytest.mark.parametrize(
    ("days", "message"),
    [
        (("03-31", "04-02"), "不能早于今天"),
        (("04-08", "04-07"), "不能早于开始日期"),
        (("04-05", "04-11"), "重叠"),
        (("08-01", "08-05"), "有效期内"),
    ],
)
def test_suspension_refuses_unusable_dates(client, permit_id, receipt, days, message):
    suspend_permit(client, permit_id, "04-11", "04-20")
    with expect_refusal(400, message):
        suspend_permit(client, permit_id, *days)


def test_closing_refunds_the_unused_days_after_approval(
    server, client, approver, permit_id, receipt
):
    close_permit(client, permit_id, "2026-04-10")
    (request,) = client.list_items("/approval-requests")
    approver.post(f"/approval-requests/{request['id']}/approval")
    assert request["amount"] == "800.00"
    assert get_state(client, permit_id) == ("closed", "2026-04-01", "2026-04-10")
    assert server.reconcile(client) == []


def test_closing_charges_the_used_days_at_the_list_price(client, permit_id):
    coupon = cashier.issue_coupon(client, discount_value="90")
    pay_bills(client, list_unpaid_bills(client, permit_id), coupon_code=coupon["code"])
    quote = client.post(f"/parking-permits/{permit_id}/closing/quote", closing_date="2026-04-10")
    # 810.00 was paid, and 10 of April's 30 days cost 100.00.
    assert quote["amount"] == "710.00"


def test_closing_submits_a_request_for_each_receipt(client, permit_id, receipt):
    renew_permit(client, permit_id)
    pay_permit(client, permit_id)
    close_permit(client, permit_id, "2026-05-31")
    amounts = [request["amount"] for request in client.list_items("/approval-requests")]
    assert amounts == ["300.00", "300.00"]


def test_closing_voids_the_unpaid_bills(client, permit_id):
    close_permit(client, permit_id, "2026-04-01")
    assert list_bills(client) == []


def test_reopening_restores_the_days_that_were_not_refunded(client, permit_id, receipt):
    close_permit(client, permit_id, "2026-04-10", is_refunded=False)
    client.delete(f"/parking-permits/{permit_id}/closing")
    assert get_state(client, permit_id) == ("active", "2026-04-01", "2026-06-30")


def test_car_has_one_open_permit_in_a_lot(client, plan_id, permit_id):
    (vehicle,) = client.list_items("/vehicles")
    with expect_refusal(409, "京A12345在这个车场已有月卡"):
        open_permit(client, plan_id, [vehicle["id"]])


def test_cars_are_limited_by_the_space_count(client, plan_id):
    vehicle_ids = [create_vehicle(client, f"京A0000{index}") for index in range(4)]
    with expect_refusal(400, "每个车位最多登记 3 辆车"):
        open_permit(client, plan_id, vehicle_ids)


def test_paid_permit_cannot_gain_a_space(client, plan_id, permit_id, receipt):
    permit = client.get(f"/parking-permits/{permit_id}")
    fields = {"vehicle_ids": [permit["vehicles"][0]["id"]], "version": permit["version"]}
    with expect_refusal(409, "不能改套餐和车位数"):
        client.put(f"/parking-permits/{permit_id}", permit_plan_id=plan_id, space_count=2, **fields)


def test_car_on_an_open_permit_cannot_be_deleted(client, permit_id):
    with expect_refusal(409, "还在月卡上"):
        client.delete(f"/vehicles/{client.list_items('/vehicles')[0]['id']}")


def test_reminder_is_sent_once_within_the_set_days(server, client, receipt, move_clock):
    settings = {**client.get("/parking-space-settings"), "permit_reminder_days": 10}
    client.put("/parking-space-settings", **settings)
    message_counts = []
    for day in ("06-19", "06-20", "06-21"):
        move_clock(day)
        send_expiry_reminders(server.context)
        messages = client.list_items("/messages")
        message_counts.append(sum(item["title"] == "月卡即将到期" for item in messages))
    assert message_counts == [0, 1, 1]


def test_reconciliation_finds_an_altered_end_date(server, client, permit_id, receipt):
    server.execute("UPDATE parking_permit SET end_date = '2026-12-31' WHERE id = :id", id=permit_id)
    assert server.reconcile(client) == [
        f"月卡 {permit_id} 的有效期至 2026-12-31，按缴费应至 2026-06-30"
    ]
