from jubo.auth.permissions import ShippedRole
from tests.support.assets import add_record, create_asset, get_quantities
from tests.support.spreadsheets import describe_failure, run_export, run_import

ASSET_ROWS = [
    ["资产编号", "资产名称", "性质", "数量", "单价", "存放地点", "购置日期"],
    [None, "灯泡", "耗材", 20, "¥3.50", "仓库", "2026/1/5"],
    ["ZC000001", "电钻", None, 2, 399, "仓库", "2026/1/5"],
]
RECORD_HEADER = ["日期", "名称", "类型", "数量", "领用人"]


def count_rows(client, import_type, content):
    """Import `content`, and return the counts of new, changed and unchanged rows."""
    job = run_import(client, import_type, content)
    assert job["status"] == "succeeded", job
    batch = client.list_items("/import-batches")[0]
    return batch["created_count"], batch["changed_count"], batch["unchanged_count"]


def test_import_creates_assets_with_their_opening_stock(server, client):
    assert count_rows(client, "assets", ASSET_ROWS) == (2, 0, 0)
    names = ("asset_number", "kind", "stock_quantity", "total_value")
    assert [tuple(row[name] for name in names) for row in client.list_items("/assets")] == [
        ("ZC000001", "durable", "2", "798.00"),
        ("ZC000002", "consumable", "20", "70.00"),
    ]
    assert server.reconcile(client) == []


def test_importing_the_register_again_leaves_moved_stock_alone(client):
    run_import(client, "assets", ASSET_ROWS)
    asset_id = client.list_items("/assets", keyword="灯泡")[0]["id"]
    add_record(client, asset_id, "issue", 5, holder_name="王强")
    assert count_rows(client, "assets", ASSET_ROWS) == (0, 0, 2)
    assert get_quantities(client, asset_id) == ("15", "5", "0")


def test_imported_location_is_recorded_as_a_transfer(client):
    create_asset(client, location="仓库", custodian_name="王强")
    assert count_rows(client, "assets", [["名称", "位置"], ["LED灯泡", "门岗"]]) == (0, 1, 0)
    assert client.list_items("/asset-records")[0]["summary"] == "位置：仓库 → 门岗"


def test_namesakes_without_numbers_are_refused(client):
    job = run_import(client, "assets", [["名称", "数量"], ["电脑", 1], ["电脑", 1]])
    assert "与第2行是同一项资产" in describe_failure(job)


def test_records_apply_in_date_order_and_only_once(client):
    asset_id = create_asset(client, purchase_date="2026-01-01")
    rows = [
        RECORD_HEADER,
        ["2026-01-09", "LED灯泡", "领用", 6, "王强"],
        ["2026-01-09", "LED灯泡", "领用", 6, "王强"],
        ["2026-01-08", "LED灯泡", "入库", 3, None],
    ]
    assert [count_rows(client, "asset_records", rows) for _ in range(2)] == [(3, 0, 0), (0, 0, 3)]
    assert get_quantities(client, asset_id) == ("1", "12", "0")


def test_file_that_overdraws_stock_imports_nothing(client):
    asset_id = create_asset(client, purchase_date="2026-01-01")
    rows = [RECORD_HEADER, *(["2026-01-09", "LED灯泡", "领用", n, "王强"] for n in (6, 5))]
    assert "在库只有 4 个，不足 5 个" in describe_failure(run_import(client, "asset_records", rows))
    assert get_quantities(client, asset_id) == ("10", "0", "0")


def test_record_of_an_unknown_asset_is_refused(client):
    job = run_import(client, "asset_records", [RECORD_HEADER, ["2026-01-09", "梯子", "入库", 1]])
    assert "资产「梯子」不存在" in describe_failure(job)


def test_import_does_not_let_an_engineer_write_stock_off(server, client):
    create_asset(client, purchase_date="2026-01-01")
    engineer = server.create_client(ShippedRole.ENGINEER, client.estate_id)
    job = run_import(
        engineer, "asset_records", [RECORD_HEADER, ["2026-01-09", "LED灯泡", "报废", 1]]
    )
    assert "盘点与报废" in describe_failure(job)


def test_exports_import_again_unchanged(client):
    asset_id = create_asset(client, model="1/2", unit_price="0.035", minimum_quantity="1.5")
    add_record(client, asset_id, "issue", "2.5", holder_name="王强", remark="=换灯")
    add_record(client, asset_id, "transfer", location="门岗")
    add_record(client, asset_id, "stocktake", 0)
    assert count_rows(client, "assets", run_export(client, "assets")) == (0, 0, 1)
    assert count_rows(client, "asset_records", run_export(client, "asset_records")) == (0, 0, 4)
