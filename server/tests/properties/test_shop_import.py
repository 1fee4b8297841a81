from datetime import date

import pytest

from jubo.properties.shop_import import SHOP_IMPORT
from tests.support.file_forms import build_equivalent_files, build_refused_files
from tests.support.sockets import open_push_socket, receive_push
from tests.support.spreadsheets import describe_failure, run_export, run_import

ID_NUMBER = "11010519491231002X"
HEADER = ["楼栋", "商铺号", "建筑面积", "交房日期", "状态", "业主姓名", "手机号", "身份证号"]
ROWS = [
    ["1栋", "S01", 45.5, date(2023, 6, 1), "自用", "赵六", "13900139001", ID_NUMBER],
    ["1栋", "S02", 1260.25, date(2023, 6, 1), "出租", "钱七", "13900139002"],
    ["12栋", "101", 30],
]
EXPECTED_SHOPS = [
    ("1栋S01", "45.50", "2023-06-01", "owner_occupied", "13900139001", ID_NUMBER),
    ("1栋S02", "1260.25", "2023-06-01", "rented", "13900139002", None),
    ("12栋101", "30.00", None, "undelivered", None, None),
]
EQUIVALENT_FILES = build_equivalent_files(SHOP_IMPORT, HEADER, ROWS)
REFUSED_FILES = build_refused_files(SHOP_IMPORT, HEADER, ROWS)


def list_shops(client):
    fields = (
        "full_name",
        "building_area",
        "delivery_date",
        "state",
        "owner_phone",
        "owner_id_number",
    )
    shops = client.list_items("/properties", property_type=3)
    return [tuple(shop[name] for name in fields) for shop in shops]


@pytest.mark.parametrize("form", EQUIVALENT_FILES)
def test_file_gives_the_clean_result(client, form):
    run_import(client, "shops", EQUIVALENT_FILES[form])
    assert list_shops(client) == EXPECTED_SHOPS


@pytest.mark.parametrize("cause", REFUSED_FILES)
def test_refused_file_names_its_cause(client, cause):
    assert cause in describe_failure(run_import(client, "shops", REFUSED_FILES[cause]))


def test_unit_zero_means_no_unit(client):
    run_import(client, "shops", [["楼栋", "单元", "商铺号", "建筑面积"], [1, 0, "S01", 45]])
    assert list_shops(client)[0][0] == "1栋S01"


def test_export_imports_unchanged(client):
    run_import(client, "shops", [HEADER, *ROWS])
    job = run_import(client, "shops", run_export(client, "shops"))
    assert job["outcome"]["data"]["unchanged_count"] == 3


def test_import_pushes_its_target_page(client):
    with open_push_socket(client) as socket:
        run_import(client, "shops", [HEADER, *ROWS])
        assert receive_push(socket, "data_import")["name"] == "housesShops"
