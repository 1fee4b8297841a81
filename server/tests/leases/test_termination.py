import pytest

from tests.support import cashier, factories
from tests.support.api import expect_refusal
from tests.support.billing import sum_account
from tests.support.households import list_history
from tests.support.leases import (
    amend_lease,
    create_lease,
    create_shop,
    get_lease,
    list_lease_bills,
    list_rent,
    renew_lease,
    run_daily_jobs,
)
from tests.support.spreadsheets import run_import


@pytest.fixture
def approve(server, client):
    with cashier.travel_to("2040-01-01"):
        manager = server.create_client("manager", client.estate_id)
    return lambda path: manager.post(f"{path}/approval")


def request_move_out(client, lease, last_date, **overrides):
    fields = {
        "party_id": lease["party_id"],
        "property_ids": [item["id"] for item in lease["properties"]],
        "payment_mode": cashier.CASH,
        **overrides,
    }
    return cashier.submit_request(client, "/move-outs", last_date=last_date, **fields)


def pay_lease(client, lease):
    bills = list_lease_bills(client, lease)
    factories.pay_bills(client, [bill for bill in bills if bill["status"] != "settled"])


def test_books_balance_after_the_whole_life_of_a_lease(server, client, move_to, approve):
    free_days = {"start_date": "2026-01-01", "end_date": "2026-01-31"}
    lease = create_lease(client, rent_free_periods=[free_days])
    for day in ("2026-01-01", "2026-03-20", "2026-06-20", "2026-09-20"):
        move_to(day)
        run_daily_jobs(server)
        pay_lease(client, lease)
    amend_lease(client, lease, "2026-11-01", monthly_rent="3200")
    pay_lease(client, lease)
    renewal = renew_lease(client, lease, monthly_rent="3500", deposit_amount="7000")
    move_to("2026-12-20")
    run_daily_jobs(server)
    pay_lease(client, renewal)
    move_to("2027-02-14")
    path = request_move_out(client, renewal, "2027-02-14", deduction_amount="500")
    assert get_lease(client, renewal)["status"] == "active"
    approve(path)
    # Half of February and March are unused (5,250), and 6,500 of the deposit is returned.
    assert client.get(path)["amount"] == "11750.00"
    # 9 × 3,000 + 2 × 3,200 + 1.5 × 3,500 of rent, and the deduction.
    assert sum_account(server, client, "income") == "39150.00"
    assert [get_lease(client, item)["status"] for item in (lease, renewal)] == [
        "expired",
        "terminated",
    ]
    assert list_history(client) == [("李四", "tenant", "2026-01-01", "2027-02-14")]
    assert server.reconcile(client) == []


def test_property_is_let_again_inside_a_period_that_was_paid(server, client, approve):
    shop_id = create_shop(client)
    lease = create_lease(client, [shop_id])
    pay_lease(client, lease)
    approve(request_move_out(client, lease, "2026-01-31"))
    tenant = {"person": {"name": "王五"}}
    next_lease = create_lease(client, [shop_id], tenant=tenant, start_date="2026-02-01")
    assert list_rent(client, next_lease) == [("2026-02-01", "2026-04-30", "9000.00")]
    assert server.reconcile(client) == []


def test_rent_is_billed_through_the_last_day_and_no_further(server, client, move_to, approve):
    lease = create_lease(client)
    approve(request_move_out(client, lease, "2026-04-10"))
    move_to("2026-07-01")
    run_daily_jobs(server)
    assert [amount for *_, amount in list_rent(client, lease)] == ["9000.00", "1000.00"]


def test_rent_that_the_old_system_collected_is_returned(server, client, approve):
    create_shop(client)
    header = ["房号", "承租方", "起租日期", "到期日期", "月租金", "押金", "已缴至"]
    row = ["S01", "李四", "2025-07-01", "2026-06-30", 3000, 3000, "2026-03-31"]
    run_import(client, "leases", [header, row])
    path = request_move_out(client, client.list_items("/leases")[0], "2026-01-31")
    approve(path)
    assert client.get(path)["amount"] == "9000.00"
    assert server.reconcile(client) == []


def test_lease_with_a_pending_renewal_is_refused(client):
    lease = create_lease(client)
    renew_lease(client, lease)
    with expect_refusal(409, "ZL2026-0002 从 2027-01-01 才起租"):
        request_move_out(client, lease, "2026-06-30")


def test_part_of_a_lease_cannot_be_given_up(client):
    shop_ids = [create_shop(client), create_shop(client, "S02")]
    lease = create_lease(client, shop_ids)
    with expect_refusal(409, "还包括商业街S02"):
        request_move_out(client, lease, "2026-06-30", property_ids=shop_ids[:1])
