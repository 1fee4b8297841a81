from functools import partial
from uuid import uuid4

import pytest

from tests.support.api import ApiError, expect_refusal
from tests.support.assets import add_record, create_asset, get_quantities
from tests.support.billing import create_single_charge
from tests.support.factories import create_home, list_bills, pay_bills
from tests.support.households import create_company
from tests.support.server import run_concurrently
from tests.support.work_orders import create_order, move_material


@pytest.fixture
def repair_path(client, engineer):
    fields = {"order_type": "repair", "property_id": create_home(client)["id"]}
    return create_order(client, **fields, assignee_id=engineer.user_id)


@pytest.fixture
def item_id(client):
    return create_single_charge(client, name="维修费")["billing_item_id"]


def charge_order(client, path, item_id, **overrides):
    fields = {"billing_item_id": item_id, "amount": "80", "idempotency_key": uuid4().hex}
    return client.post(f"{path}/charge", **{**fields, **overrides})["id"]


def test_materials_leave_stock_net_of_returns(server, client, engineer, repair_path):
    asset_id = create_asset(client)
    move_material(engineer, repair_path, asset_id, 3)
    move_material(engineer, repair_path, asset_id, 1, "material-returns")
    order = client.get(repair_path)
    assert (order["materials"][0]["quantity"], order["material_amount"]) == ("2", "25.00")
    assert get_quantities(client, asset_id) == ("8", "2", "0")
    assert server.reconcile(client) == []


def test_repeated_request_takes_material_once(client, repair_path):
    asset_id = create_asset(client)
    for _ in range(2):
        move_material(client, repair_path, asset_id, 3, idempotency_key="same-request")
    assert get_quantities(client, asset_id)[0] == "7"


def test_order_cannot_return_what_another_holder_took(client, repair_path):
    asset_id = create_asset(client)
    add_record(client, asset_id, "issue", 5, holder_name="王强")
    with expect_refusal(409, "由本工单领用未还的只有 0 个"):
        move_material(client, repair_path, asset_id, 1, "material-returns")


def test_tool_is_not_a_material(client, repair_path):
    with expect_refusal(400, "是固定资产"):
        move_material(client, repair_path, create_asset(client, kind="durable"), 1)


def test_order_and_storeroom_cannot_both_take_the_last_item(client, engineer, repair_path):
    asset_id = create_asset(client, opening_quantity=1)
    results = run_concurrently(
        partial(move_material, engineer, repair_path, asset_id, 1),
        partial(add_record, client, asset_id, "issue", 1, holder_name="王强"),
    )
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert get_quantities(client, asset_id) == ("0", "1", "0")


def test_charge_is_an_ordinary_bill_of_the_owner(server, client, dispatcher, repair_path, item_id):
    charge_order(dispatcher, repair_path, item_id)
    (bill,) = list_bills(client)
    assert (bill["payer_name"], bill["item_name"], bill["amount"]) == ("张三", "维修费", "80.00")
    pay_bills(client, [bill])
    assert client.get(repair_path)["bill"]["outstanding_amount"] == "0.00"
    assert server.reconcile(client) == []


def test_two_users_cannot_charge_one_repair_twice(client, dispatcher, repair_path, item_id):
    charges = (partial(charge_order, user, repair_path, item_id) for user in (client, dispatcher))
    results = run_concurrently(*charges)
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert len(list_bills(client)) == 1


def test_repeated_charge_returns_the_first_bill(client, repair_path, item_id):
    charge = partial(charge_order, client, repair_path, item_id, idempotency_key="same-request")
    assert charge() == charge()


def test_repair_can_be_charged_again_after_its_bill_is_voided(client, repair_path, item_id):
    client.post(f"/bills/{charge_order(client, repair_path, item_id)}/void", reason="金额有误")
    charge_order(client, repair_path, item_id, amount="60")
    assert client.get(repair_path)["bill"]["amount"] == "60.00"


def test_bill_reissued_to_another_payer_still_counts(client, repair_path, item_id):
    bill_path = f"/bills/{charge_order(client, repair_path, item_id)}"
    client.post(f"{bill_path}/reissue", reason="由商户承担", party_id=create_company(client)["id"])
    assert client.get(repair_path)["bill"]["payer_name"] == "好邻居便利店"
    with expect_refusal(409, "已开出 80.00 元的账单"):
        charge_order(client, repair_path, item_id)


def test_billed_order_cannot_be_cancelled(client, repair_path, item_id):
    charge_order(client, repair_path, item_id)
    with expect_refusal(409, "作废该账单后才能取消"):
        client.post(f"{repair_path}/cancel", text="不修了")


def test_public_area_report_is_not_chargeable(client, item_id):
    with expect_refusal(409, "只有入户维修可以收费"):
        charge_order(client, create_order(client, assignee_id=client.user_id), item_id)
