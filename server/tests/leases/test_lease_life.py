import pytest

from tests.support import factories
from tests.support.api import expect_refusal
from tests.support.cashier import get_account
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

FIRST_QUARTER = ("2026-01-01", "2026-03-31", "9000.00")
SECOND_QUARTER = ("2026-04-01", "2026-06-30", "9000.00")


def cancel_lease(client, lease):
    version = get_lease(client, lease)["version"]
    client.post(f"/leases/{lease['id']}/cancellation", reason="不租了", version=version)


def list_reminders(client):
    return [row["title"] for row in client.list_items("/messages") if "到期" in row["title"]]


def test_rent_is_billed_the_lead_days_before_its_period(server, client, move_to):
    client.put("/lease-settings", **{**client.get("/lease-settings"), "billing_lead_days": 10})
    lease = create_lease(client)
    move_to("2026-03-21")
    run_daily_jobs(server)
    assert list_rent(client, lease) == [FIRST_QUARTER]
    move_to("2026-03-22")
    run_daily_jobs(server)
    assert list_rent(client, lease) == [FIRST_QUARTER, SECOND_QUARTER]


def test_voided_rent_returns_only_by_hand(server, client, move_to):
    lease = create_lease(client)
    (bill,) = list_lease_bills(client, lease, "合同租金")
    client.post(f"/bills/{bill['id']}/void", reason="开错")
    move_to("2026-04-01")
    run_daily_jobs(server)
    assert list_rent(client, lease) == [SECOND_QUARTER]
    client.post(f"/leases/{lease['id']}/bills", through_date="2026-03-31")
    assert list_rent(client, lease) == [FIRST_QUARTER, SECOND_QUARTER]


def test_period_is_not_billed_twice(client):
    path = f"/leases/{create_lease(client)['id']}/bills"
    client.post(path, through_date="2026-06-30")
    with expect_refusal(409, "没有未出账的租金"):
        client.post(path, through_date="2026-06-30")


def test_status_follows_the_dates_and_the_reminder_days(client, move_to):
    client.put("/lease-settings", **{**client.get("/lease-settings"), "reminder_days": 60})
    lease = create_lease(client, start_date="2026-01-02")
    expected_statuses = {
        "2026-01-01": "pending",
        "2026-10-31": "active",
        "2026-11-01": "expiring",
        "2026-12-31": "expiring",
        "2027-01-01": "expired",
    }
    for day, status in expected_statuses.items():
        move_to(day)
        rows = client.list_items("/leases", lease_status=status)
        assert [(row["id"], row["status"]) for row in rows] == [(lease["id"], status)]


def test_staff_are_reminded_once_of_a_lease_that_is_not_renewed(server, client, move_to):
    create_lease(client)
    renew_lease(client, create_lease(client, [create_shop(client, "S02")]))
    for day in ("2026-12-01", "2026-12-02"):
        move_to(day)
        run_daily_jobs(server)
    assert list_reminders(client) == ["1 份租赁合同即将到期"]


def test_rent_increase_adjusts_the_billed_period_as_previewed(client):
    lease = create_lease(client)
    change = {"effective_date": "2026-02-15", "monthly_rent": "3600"}
    preview = client.post(f"/leases/{lease['id']}/amendments/preview", **change)
    amend_lease(client, lease, **change)
    # Half of February and all of March cost 600 a month more.
    assert preview["added_amount"] == "900.00"
    assert list_rent(client, lease) == [FIRST_QUARTER, ("2026-01-01", "2026-03-31", "900.00")]


def test_rent_free_days_return_paid_rent_to_the_prepayment(server, client):
    lease = create_lease(client)
    bills = list_lease_bills(client, lease)
    factories.pay_bills(client, bills)
    free_days = {"start_date": "2026-03-01", "end_date": "2026-03-31"}
    amend_lease(client, lease, "2026-03-01", rent_free_periods=[free_days])
    assert get_account(client, bills[0])["prepayment_balance"] == "3000.00"
    assert server.reconcile(client) == []


def test_withdrawn_rent_free_period_is_billed(client, move_to):
    free_days = {"start_date": "2026-01-01", "end_date": "2026-03-31"}
    lease = create_lease(client, rent_free_periods=[free_days])
    amend_lease(client, lease, "2026-03-01")
    assert list_rent(client, lease) == [("2026-03-01", "2026-03-31", "3000.00"), SECOND_QUARTER]


def test_extension_bills_the_rest_of_a_short_last_period(client):
    lease = create_lease(client, end_date="2026-01-10")
    amend_lease(client, lease, "2026-01-11", end_date="2026-06-30")
    assert [amount for *_, amount in list_rent(client, lease)] == ["967.74", "8032.26"]
    assert list_history(client) == [("李四", "tenant", "2026-01-01", "2026-06-30")]


@pytest.mark.parametrize(
    ("change", "expected_message"),
    [
        ({"effective_date": "2026-03-01", "end_date": "2026-06-30"}, "提前结束请办理退租"),
        ({"effective_date": "2027-01-01", "monthly_rent": "1"}, "应在租期"),
        ({"effective_date": "2026-03-01"}, "至少填写一项"),
    ],
)
def test_invalid_amendment_is_refused_with_its_reason(client, change, expected_message):
    lease = create_lease(client)
    with expect_refusal(400, expected_message):
        amend_lease(client, lease, **change)


def test_cancellation_returns_the_rent_holds_the_deposit_and_frees_the_property(server, client):
    shop_id = create_shop(client)
    lease = create_lease(client, [shop_id], start_date="2026-02-01")
    bills = list_lease_bills(client, lease)
    factories.pay_bills(client, bills)
    cancel_lease(client, lease)
    assert get_account(client, bills[0])["prepayment_balance"] == "9000.00"
    assert client.get("/deposits")["amount_totals"]["balance"] == "6000.00"
    assert (
        create_lease(client, [shop_id], tenant={"person": {"name": "王五"}})["status"] == "active"
    )
    assert server.reconcile(client) == []


def test_running_lease_cannot_be_cancelled(client):
    lease = create_lease(client)
    with expect_refusal(409, "ZL2026-0001 生效中，不能取消"):
        cancel_lease(client, lease)


def test_ended_lease_refuses_every_change(client):
    lease = create_lease(client, start_date="2026-02-01")
    cancel_lease(client, lease)
    with expect_refusal(409, "已退租，不能续租"):
        renew_lease(client, lease)
    with expect_refusal(409, "已退租，不能变更"):
        amend_lease(client, lease, "2026-03-01", monthly_rent="1")
    with expect_refusal(409, "已退租，不能删除"):
        client.delete(f"/leases/{lease['id']}")


def test_rent_roll_gives_the_rent_and_the_occupancy_rate_of_a_day(client):
    create_lease(client, escalation_months=6, escalation_rate="0.1")
    create_lease(client, [create_shop(client, "S02", building_area="30")], end_date="2026-06-20")
    create_shop(client, "S03", building_area="120")
    create_shop(client, "S04", state="owner_occupied")
    factories.create_home(client)
    rows = client.list_items("/rent-roll", as_of_date="2026-07-01")
    assert [(row["monthly_rent"], row["vacant_day_count"]) for row in rows] == [
        ("3300.00", None),
        (None, 11),
        (None, None),
    ]
    summary = client.get("/rent-roll/summary", as_of_date="2026-07-01")
    assert (summary["occupancy_percent"], summary["area_occupancy_percent"]) == ("33.33", "25.00")


def test_rent_roll_filters_by_tenant_and_by_vacancy(client):
    create_lease(client)
    create_shop(client, "S02")
    page = client.get("/rent-roll", keyword="李四")
    assert (page["total_count"], page["amount_totals"]) == (1, {"monthly_rent": "3000.00"})
    vacant_rows = client.list_items("/rent-roll", is_let=False)
    assert [row["property_name"] for row in vacant_rows] == ["商业街S02"]


def test_reconciliation_reports_rent_that_differs_from_the_terms(server, client):
    lease = create_lease(client)
    server.execute("UPDATE lease SET monthly_rent = 2000 WHERE id = :id", id=int(lease["id"]))
    assert len(server.reconcile(client)) == 2
