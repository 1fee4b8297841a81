import pytest

from jubo.jobs.worker import run_next_job
from tests.support.api import expect_refusal
from tests.support.billing import (
    build_charge_fields,
    create_single_charge,
    list_periods,
    run_single_charge,
    sum_account,
)
from tests.support.factories import create_home, create_standard, list_bills
from tests.support.server import run_concurrently
from tests.support.sockets import open_push_socket, receive_push


def build_typed_fields(client, standard, **overrides):
    return {
        "billing_item_id": standard["billing_item_id"],
        "property_id": create_home(client, **overrides)["id"],
        "charge_date": "2026-03-05",
        "amount": "80",
        "idempotency_key": "request-1",
    }


def test_run_charges_each_selected_property_once(client):
    create_home(client)
    create_home(client, property_number="201", floor=2, building_area="88.55")
    run_single_charge(client, create_single_charge(client), first_floor=2)
    assert list_periods(client) == [("2026-03-05", "2026-03-05", "265.65")]


def test_simultaneous_runs_charge_once(server, client):
    create_home(client)
    fields = build_charge_fields(create_single_charge(client))
    for _ in range(2):
        client.post("/bill-runs", **fields)
    run_concurrently(*[lambda: run_next_job(server.context)] * 2)
    assert len(client.list_items("/bill-runs")) == 2
    assert list_periods(client) == [("2026-03-05", "2026-03-05", "300.00")]


def test_run_on_another_date_charges_again(client):
    create_home(client)
    standard = create_single_charge(client)
    run_single_charge(client, standard)
    run_single_charge(client, standard, charge_date="2026-03-06")
    assert len(list_bills(client)) == 2


def test_deposit_bill_is_neither_income_nor_held(server, client):
    create_home(client)
    run_single_charge(client, create_single_charge(client, "deposit"))
    balances = [sum_account(server, client, name) for name in ("income", "deposit", "deposit_due")]
    assert balances == ["0.00", "0.00", "300.00"]
    assert server.reconcile(client) == []


@pytest.mark.parametrize(("kind", "suffix"), [("one_time", "singlebilling"), ("deposit", "margin")])
def test_run_pushes_its_skipped_rows_under_the_name_of_its_kind(client, kind, suffix):
    create_home(client, owner=None, state="vacant")
    standard = create_single_charge(client, kind)
    with open_push_socket(client) as socket:
        run_single_charge(client, standard)
        push = receive_push(socket, f"billing_item_gen_{suffix}")
    assert [(row["type_id"], row["msg"]) for row in push["data"]] == [
        ("1栋1单元101", "没有登记业主")
    ]


def test_run_refuses_the_standard_of_another_item(client):
    fields = build_charge_fields(create_single_charge(client))
    with expect_refusal(404, "收费标准"):
        client.post(
            "/bill-runs/preview", **fields | {"billing_standard_id": create_standard(client)["id"]}
        )


def test_run_refuses_a_missing_date(client):
    fields = build_charge_fields(create_single_charge(client), charge_date=None)
    with expect_refusal(400, "请选择收费日期"):
        client.post("/bill-runs", **fields)


def test_repeated_typed_charge_issues_one_bill(client):
    fields = build_typed_fields(client, create_single_charge(client))
    assert client.post("/bills", **fields) == client.post("/bills", **fields)
    assert list_periods(client) == [("2026-03-05", "2026-03-05", "80.00")]


def test_typed_charge_refuses_a_recurring_item(client):
    with expect_refusal(400, "不能手工开单"):
        client.post("/bills", **build_typed_fields(client, create_standard(client)))


def test_typed_charge_refuses_a_property_without_a_payer(client):
    with expect_refusal(400, "没有登记业主"):
        client.post(
            "/bills",
            **build_typed_fields(client, create_single_charge(client), owner=None, state="vacant"),
        )
