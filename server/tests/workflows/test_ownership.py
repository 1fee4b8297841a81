from functools import partial

import pytest

from tests.support.api import ApiError, expect_refusal
from tests.support.factories import (
    assign_standard,
    create_home,
    create_standard,
    list_bills,
    pay_bills,
    run_bills,
)
from tests.support.households import create_company, list_history, move_in, transfer_home
from tests.support.server import run_concurrently


@pytest.fixture
def home(client):
    return create_home(client)


def create_fee(client):
    """Bind a fee of 200.00 a month to every home."""
    standard = create_standard(client)
    assign_standard(client, standard)
    return standard


def describe_bills(client):
    names = ("payer_name", "start_date", "end_date", "amount")
    return [tuple(bill[name] for name in names) for bill in list_bills(client)]


def deliver_home(client, home, delivery_date, **overrides):
    fields = {"delivery_date": delivery_date, "owner": {"person": {"name": "张三"}}, **overrides}
    client.post(f"/properties/{home['id']}/delivery", **fields)


def get_ownership(client, home):
    return client.get(f"/properties/{home['id']}/ownership")


def revert_latest_change(client, home):
    change_id = get_ownership(client, home)["revertible_change_id"]
    client.post(f"/ownership-changes/{change_id}/reversal", reason="录错了")


def test_run_splits_a_month_between_developer_seller_and_buyer(server, client):
    create_company(client, "华城置业", is_developer=True)
    home = create_home(client, owner=None)
    deliver_home(client, home, "2026-04-07")
    transfer_home(client, home, "2026-04-22")
    run_bills(client, create_fee(client), "2026-04")
    # 6, 15 and 9 of April's 30 days.
    assert describe_bills(client) == [
        ("华城置业", "2026-04-01", "2026-04-06", "40.00"),
        ("张三", "2026-04-07", "2026-04-21", "100.00"),
        ("王五", "2026-04-22", "2026-04-30", "60.00"),
    ]
    assert server.reconcile(client) == []


def test_old_debt_stays_with_the_seller(client, home):
    standard = create_fee(client)
    run_bills(client, standard, "2026-01")
    transfer_home(client, home, "2026-02-01")
    run_bills(client, standard, "2026-01", "2026-02")
    assert describe_bills(client) == [
        ("张三", "2026-01-01", "2026-01-31", "200.00"),
        ("王五", "2026-02-01", "2026-02-28", "200.00"),
    ]


def test_clerk_is_told_of_bills_issued_past_the_date(client, home):
    run_bills(client, create_fee(client), "2026-01", "2026-03")
    pay_bills(client, list_bills(client)[2:])
    assert client.get(f"/properties/{home['id']}/issued-bills", start_date="2026-02-15") == [
        {
            "party_id": home["owner"]["id"],
            "payer_name": "张三",
            "earlier_outstanding_amount": "200.00",
            "later_bill_count": 2,
            "later_amount": "400.00",
            "later_outstanding_amount": "200.00",
            "last_date": "2026-03-31",
        }
    ]


@pytest.mark.parametrize(
    ("options", "remaining_roles"),
    [
        ({}, ["owner", "tenant"]),
        ({"does_family_stay": True}, ["owner", "family", "tenant"]),
        ({"do_tenants_leave": True}, ["owner"]),
    ],
)
def test_transfer_decides_who_stays(client, home, options, remaining_roles):
    for name, role in (("甲", "co_owner"), ("乙", "family"), ("丙", "tenant")):
        move_in(client, home, name=name, role=role)
    transfer_home(client, home, "2026-03-01", **options)
    assert [row["role"] for row in client.list_items("/occupancies")] == remaining_roles
    ended = client.list_items("/occupancies", period="ended")
    assert {row["end_date"] for row in ended} == {"2026-02-28"}


def test_tenant_who_buys_stops_being_a_tenant(client, home):
    tenancy = move_in(client, home)
    transfer_home(client, home, "2026-03-01", owner={"party_id": tenancy["party_id"]})
    assert list_history(client, party_id=tenancy["party_id"]) == [
        ("李四", "tenant", "2026-01-01", "2026-02-28"),
        ("李四", "owner", "2026-03-01", None),
    ]
    assert get_ownership(client, home)["state"] == "owner_occupied"


def test_seller_can_stay_as_a_co_owner(client, home):
    transfer_home(
        client, home, "2026-03-01", co_owners=[{"party_id": home["owner"]["id"]}], deal_mode=3
    )
    assert list_history(client) == [
        ("张三", "owner", None, "2026-02-28"),
        ("王五", "owner", "2026-03-01", None),
        ("张三", "co_owner", "2026-03-01", None),
    ]


def test_transfer_must_follow_the_previous_one(client, home):
    transfer_home(client, home, "2026-03-01")
    with expect_refusal(400, "应晚于现任业主取得产权的 2026-03-01"):
        transfer_home(client, home, "2026-03-01", name="赵六")


def test_concurrent_transfers_leave_one_owner(client, home):
    transfers = [partial(transfer_home, client, home, "2026-03-01", name) for name in "甲乙"]
    results = run_concurrently(*transfers)
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [400]
    assert len(list_history(client)) == 2


def test_transfer_to_the_present_owner_is_refused(client, home):
    with expect_refusal(400, "已是1栋1单元101的业主"):
        transfer_home(client, home, "2026-03-01", owner={"party_id": home["owner"]["id"]})


def test_delivered_home_is_not_delivered_again(client, home):
    with expect_refusal(400, "换业主请办理过户"):
        deliver_home(client, home, "2026-03-01")


def test_sold_home_is_delivered_to_its_registered_owner(client):
    home = create_home(client, state="undelivered")
    deliver_home(client, home, "2026-03-01", owner=None)
    ownership = get_ownership(client, home)
    assert (ownership["state"], ownership["delivery_date"]) == ("owner_occupied", "2026-03-01")
    assert ownership["changes"][0]["new_owner_name"] == "张三"


def test_reverted_transfer_restores_every_occupancy(client, home):
    move_in(client, home, name="乙", role="family")
    move_in(client, home, end_date="2026-12-31")
    history = list_history(client)
    co_owners = [{"person": {"name": "丙"}}]
    transfer_home(client, home, "2026-03-01", do_tenants_leave=True, co_owners=co_owners)
    revert_latest_change(client, home)
    assert list_history(client) == history
    assert get_ownership(client, home)["changes"][0]["revert_reason"] == "录错了"


def test_reverted_delivery_returns_the_home_to_the_developer(client):
    home = create_home(client, owner=None)
    deliver_home(client, home, "2026-03-01")
    revert_latest_change(client, home)
    ownership = get_ownership(client, home)
    assert (ownership["state"], ownership["delivery_date"]) == ("undelivered", None)
    assert list_history(client) == []


def test_only_the_latest_transfer_is_reverted(client, home):
    transfer_home(client, home, "2026-03-01")
    first_id = get_ownership(client, home)["revertible_change_id"]
    transfer_home(client, home, "2026-04-01", name="赵六")
    with expect_refusal(409, "最近一次"):
        client.post(f"/ownership-changes/{first_id}/reversal", reason="录错了")


def test_corrected_owner_pays_the_unpaid_and_the_unbilled_days(client, home):
    standard = create_fee(client)
    run_bills(client, standard, "2026-01")
    [ownership] = client.list_items("/occupancies")
    owner = {"person": {"name": "王五"}}
    client.post(f"/occupancies/{ownership['id']}/correction", owner=owner, reason="串行")
    run_bills(client, standard, "2026-02")
    assert [bill[0] for bill in describe_bills(client)] == ["王五", "王五"]
    [change] = get_ownership(client, home)["changes"]
    assert (change["kind"], change["previous_owner_name"]) == ("correction", "张三")


def test_deal_modes_are_listed(client):
    modes = client.get("/commonSelect/getDealModeSelectList")
    assert [mode["label"] for mode in modes] == ["购买", "继承", "赠与", "租赁"]
