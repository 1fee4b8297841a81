from datetime import date

import pytest

from tests.support.cashier import travel_to
from tests.support.parking_lots import create_lot
from tests.support.spreadsheets import describe_failure, run_export, run_import
from tests.support.vehicles import (
    create_plan,
    create_space,
    create_vehicle,
    pay_permit,
    renew_permit,
    sell_space,
)

SPACE_HEADER = [
    "车场",
    "区域",
    "车位号",
    "车位类型",
    "车位状态",
    "使用人",
    "手机号",
    "开始日期",
    "结束日期",
]
SPACE_ROWS = [
    ["地下车库", "A区", "001", "产权车位", "已售", "张三", "13800138001", date(2025, 5, 1)],
    ["地下车库", "A区", "002", "人防", "已租", "李四", "13800138002", "2026-1-1", "2099年12月"],
    ["地下车库", "B区", "001"],
]
CAR_HEADER = ["车牌号", "车主姓名", "手机号", "车场", "车位号"]
# The layout of the HC property system: instructions above the header, and codes in the cells.
HC_FILE = """车辆类型和车位状态填写代码
车牌号,业主名称,手机号,车辆品牌,车辆类型,颜色,停车场,车位,起租时间,截止时间,停车场类型,车位状态
青a·12345,王五,13800138005,传祺,9901,白色,1,8,2026-01-01,2099-01-01,1001,H
青A54321,赵六,13800138006,解放,9903,蓝色,1,9,2026-01-01,2099-01-01,1001,S
""".encode()


def import_rows(client, import_type, rows):
    job = run_import(client, import_type, rows)
    assert job["status"] == "succeeded", job
    return job["outcome"]


def list_spaces(client):
    names = ("full_name", "space_type", "space_state", "holder_name", "start_date", "end_date")
    return [tuple(map(row.get, names)) for row in client.list_items("/parking-spaces")]


def test_space_import_stores_lots_spaces_and_holders(client):
    outcome = import_rows(client, "parking_spaces", [SPACE_HEADER, *SPACE_ROWS])
    assert list_spaces(client) == [
        ("地下车库A区001", "titled", "sold", "张三", "2025-05-01", None),
        ("地下车库A区002", "civil_defense", "rented", "李四", "2026-01-01", "2099-12-31"),
        ("地下车库B区001", "titled", "idle", None, None, None),
    ]
    assert "新建了车场「地下车库」" in str(outcome["details"])


@pytest.mark.parametrize(
    ("file_type", "rows"),
    [("parking_spaces", [SPACE_HEADER, *SPACE_ROWS]), ("vehicles", HC_FILE)],
    ids=["spaces", "cars"],
)
def test_same_file_and_export_import_again_unchanged(client, file_type, rows):
    import_rows(client, file_type, rows)
    for content in (rows, run_export(client, file_type)):
        assert "新增 0 条，更新 0 条" in import_rows(client, file_type, content)["message"]


@pytest.mark.parametrize(
    ("row", "message"),
    [
        (["地下车库", "A区", "003", "人防", "已售", "王五"], "人防车位，不能出售"),
        (["地下车库", "A区", "001", "人防"], "已售出"),
        (["地下车库", "A区", "001", None, "已售", "王五"], "已有业主张三"),
        (["地下车库", "A区", "002", None, "已租", "王五"], "已租给李四"),
        (["地下车库", "B区", "001", None, None, "王五"], "请填写车位状态"),
        (["地下车库", "B区", "001", None, "已租"], "使用人不能为空"),
        (["地下车库", None, "001"], "请填写区域"),
    ],
)
def test_space_import_names_the_cause_of_a_rejection(client, row, message):
    import_rows(client, "parking_spaces", [SPACE_HEADER, *SPACE_ROWS])
    assert message in describe_failure(run_import(client, "parking_spaces", [SPACE_HEADER, row]))


def test_number_that_lost_its_leading_zeros_finds_the_stored_space(client):
    import_rows(client, "parking_spaces", [SPACE_HEADER, *SPACE_ROWS])
    outcome = import_rows(client, "parking_spaces", [SPACE_HEADER, ["地下车库", "B区", 1]])
    assert "新增 0 条" in outcome["message"]


def test_car_import_understands_the_codes_of_another_system(client):
    import_rows(client, "vehicles", HC_FILE)
    cars = [
        (row["plate"], row["party_name"], row["car_type_name"], row["brand"], len(row["spaces"]))
        for row in client.list_items("/vehicles", sort="plate")
    ]
    assert cars == [
        ("青A12345", "王五", "小型车", "传祺", 1),
        ("青A54321", "赵六", "大型车", "解放", 1),
    ]
    assert list_spaces(client) == [
        ("1-8", "rental", "rented", "王五", "2026-01-01", "2099-01-01"),
        ("1-9", "titled", "sold", "赵六", "2026-01-01", None),
    ]


def test_car_without_a_state_joins_the_holder_of_its_space(client):
    space_id = create_space(client, create_lot(client))
    sell_space(client, space_id)
    import_rows(client, "vehicles", [CAR_HEADER, ["京B00001", "张小三", None, "地面停车场", "001"]])
    space = client.get(f"/parking-spaces/{space_id}")
    assert (space["holder_name"], space["vehicles"][0]["plate"]) == ("张三", "京B00001")


@pytest.mark.parametrize(
    ("rows", "message"),
    [
        ([["京A12345", "李四"]], "导入不能更换车主"),
        ([["京A1234", "李四"]], "有效的车牌号"),
        ([["京B00001", "李四"], ["京B00001", "王五"]], "与第2行重复"),
        ([["京B00001", "李四", None, "地下车库", "001"]], "还没有出售或出租"),
    ],
)
def test_rejected_car_import_stores_nothing(client, rows, message):
    create_vehicle(client)
    assert message in describe_failure(run_import(client, "vehicles", [CAR_HEADER, *rows]))
    assert (len(client.list_items("/vehicles")), list_spaces(client)) == (1, [])


def test_imported_permit_is_renewed_from_its_paid_date(server, client):
    create_plan(client, create_lot(client))
    rows = [
        ["车牌号", "车主姓名", "月卡套餐", "月卡已缴至"],
        ["京A12345", "张三", "全天月卡", "2026-04-20"],
    ]
    with travel_to("2026-04-01"):
        import_rows(client, "vehicles", rows)
        (permit,) = client.list_items("/parking-permits")
        renew_permit(client, permit["id"])
        pay_permit(client, permit["id"])
        import_rows(client, "vehicles", rows)
    assert [row["end_date"] for row in client.list_items("/parking-permits")] == ["2026-05-20"]
    assert server.reconcile(client) == []
