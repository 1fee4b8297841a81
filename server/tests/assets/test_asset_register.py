from functools import partial

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.assets import add_record, create_asset, get_quantities, list_message_titles
from tests.support.server import run_concurrently
from tests.support.uploads import upload_file


def update_asset(client, asset_id, **changes):
    asset = client.get(f"/assets/{asset_id}")
    fields = {name: asset[name] for name in ("name", "kind", "location", "version")}
    client.put(f"/assets/{asset_id}", **{**fields, **changes})


def list_names(client, path="/assets", **filters):
    return [row["name"] for row in client.list_items(path, **filters)]


def test_generated_numbers_continue_after_the_highest_one(client):
    for asset_number in (None, "zc000041", "ZC0000999", None):
        create_asset(client, asset_number=asset_number)
    numbers = [row["asset_number"] for row in client.list_items("/assets")]
    assert numbers == ["ZC000042", "ZC0000999", "ZC000041", "ZC000001"]


def test_duplicate_number_is_refused(client):
    create_asset(client, asset_number="A1")
    with expect_refusal(409, "资产编号已存在"):
        create_asset(client, asset_number="ａ１")


def test_value_includes_issued_durables_but_not_issued_consumables(client):
    for kind in ("durable", "consumable"):
        add_record(client, create_asset(client, kind=kind), "issue", 4, holder_name="王强")
    page = client.get("/assets")
    assert [row["total_value"] for row in page["items"]] == ["75.00", "125.00"]
    assert page["amount_totals"] == {"total_value": "200.00"}


def test_detail_lists_who_still_holds_the_asset(client):
    asset_id = create_asset(client, kind="durable")
    for kind, quantity, name in [("issue", 3, "王强"), ("issue", 1, "李明"), ("return", 1, "李明")]:
        add_record(client, asset_id, kind, quantity, holder_name=name)
    assert client.get(f"/assets/{asset_id}")["holders"] == [
        {"holder_name": "王强", "quantity": "3"}
    ]


def test_return_is_valued_at_the_price_of_the_issue(client):
    asset_id = create_asset(client)
    add_record(client, asset_id, "issue", 3, holder_name="王强")
    update_asset(client, asset_id, unit_price="20")
    add_record(client, asset_id, "return", 1, holder_name="王强")
    assert client.list_items("/asset-records")[0]["amount"] == "12.50"


def test_two_users_cannot_issue_the_last_item_twice(server, client):
    asset_id = create_asset(client, opening_quantity=1)
    users = [server.create_client(ShippedRole.ENGINEER, client.estate_id) for _ in range(4)]
    results = run_concurrently(
        *(partial(add_record, user, asset_id, "issue", 1, holder_name="王强") for user in users)
    )
    refusals = [result.message for result in results if isinstance(result, ApiError)]
    assert refusals == ["「LED灯泡」在库只有 0 个，不足 1 个"] * 3
    assert get_quantities(client, asset_id) == ("0", "1", "0")
    assert server.reconcile(client) == []


def test_repeated_request_moves_stock_once(client):
    asset_id = create_asset(client)
    for _ in range(2):
        add_record(client, asset_id, "receipt", 5, idempotency_key="same-request")
    assert get_quantities(client, asset_id) == ("15", "0", "0")


def test_stocktake_records_the_difference(client):
    add_record(client, create_asset(client), "stocktake", "7.5")
    record = client.list_items("/asset-records")[0]
    assert (record["stock_change"], record["summary"]) == ("-2.5", "账面 10 个，盘亏 2.5 个")


def test_engineer_cannot_write_stock_off(server, client):
    engineer = server.create_client(ShippedRole.ENGINEER, client.estate_id)
    with expect_refusal(403, "盘点与报废"):
        add_record(engineer, create_asset(client), "disposal", 1)


def test_low_stock_alerts_once_each_time_that_it_begins(client):
    asset_id = create_asset(client, minimum_quantity=5)
    message_counts = []
    for kind, quantity in [("issue", 5), ("issue", 1), ("issue", 1), ("receipt", 9), ("issue", 9)]:
        add_record(client, asset_id, kind, quantity, holder_name="王强")
        message_counts.append(list_message_titles(client).count("库存不足：LED灯泡"))
    assert message_counts == [0, 1, 1, 1, 2]


def test_filters_narrow_the_list_and_its_labels(client):
    create_asset(client, name="灯泡", model="E27", minimum_quantity=11)
    create_asset(client, name="电钻", kind="durable", category="工具")
    assert list_names(client, stock_state="low") == ["灯泡"]
    assert list_names(client, keyword="e27") == ["灯泡"]
    assert list_names(client, keyword="%") == []
    assert list_names(client, "/assets/labels", category="工具") == ["电钻"]


def test_editing_the_location_records_a_transfer(client):
    asset_id = create_asset(client, location="仓库")
    update_asset(client, asset_id, location="门岗")
    assert client.list_items("/asset-records")[0]["summary"] == "位置：仓库 → 门岗"
    assert client.get(f"/assets/{asset_id}")["location"] == "门岗"


def test_kind_is_fixed_once_something_is_issued(client):
    asset_id = create_asset(client)
    add_record(client, asset_id, "issue", 1, holder_name="王强")
    with expect_refusal(409, "不能修改性质"):
        update_asset(client, asset_id, kind="durable")


def test_asset_with_only_its_first_receipt_can_be_deleted(client):
    client.delete(f"/assets/{create_asset(client)}")
    assert client.list_items("/asset-records") == []


def test_asset_with_movements_cannot_be_deleted(client):
    asset_id = create_asset(client)
    add_record(client, asset_id, "disposal", 10)
    with expect_refusal(409, "已有出入库记录"):
        client.delete(f"/assets/{asset_id}")


def test_renaming_a_category_to_another_merges_them(client):
    for category in ("工具", "电动工具"):
        create_asset(client, category=category)
    client.put("/asset-categories", category="电动工具", new_category="工具")
    assert client.get("/asset-categories") == [{"name": "工具", "asset_count": 2}]


def test_photo_opens_only_for_those_who_may_view_assets(server, client):
    path = upload_file(client)
    create_asset(client, photos=[path])
    roles = (ShippedRole.ENGINEER, ShippedRole.GATE_ATTENDANT)
    users = [server.create_client(role, client.estate_id) for role in roles]
    assert [user.open_file(path).status_code for user in users] == [200, 404]


def test_reconciliation_reports_stock_that_differs_from_its_records(server, client):
    server.execute(
        "UPDATE asset SET stock_quantity = 9 WHERE id = :id", id=int(create_asset(client))
    )
    assert server.reconcile(client) == [
        "ZC000001 LED灯泡的在库、领用、维修数量为 9、0、0，记录合计为 10、0、0"
    ]
