"""The imports of households, property rights, merchants and merchants' shops."""

from dataclasses import asdict
from datetime import date

import pytest

from jubo.auth.permissions import ShippedRole
from jubo.properties.addresses import parse_building_name, parse_unit_name
from jubo.properties.models import OccupancyRole
from jubo.spreadsheets.import_types import ImportRow
from jubo.spreadsheets.reader import read_sheets
from jubo.spreadsheets.rows import parse_table
from jubo.spreadsheets.tables import find_tables
from jubo.workflows.companies.merchant_import import MERCHANT_IMPORT
from jubo.workflows.households.importer import HouseholdImporter, OccupancyRecord
from jubo.workflows.households.imports import HOUSEHOLD_IMPORT, MERCHANT_SHOP_IMPORT, RIGHTS_IMPORT
from tests.support.factories import assign_standard, create_home, create_standard, run_bills
from tests.support.file_forms import build_equivalent_files, build_refused_files
from tests.support.households import create_company, list_history, save_settings
from tests.support.sockets import open_push_socket, receive_push
from tests.support.spreadsheets import describe_failure, read_xlsx, run_export, run_import

ID_NUMBER = "11010519491231002X"
CREDIT_CODE = "91350100M000100Y43"
TABLES = {
    HOUSEHOLD_IMPORT.name: (
        [
            "楼栋",
            "单元",
            "房号",
            "姓名",
            "身份",
            "与业主关系",
            "手机号",
            "身份证号",
            "入住日期",
            "迁出日期",
        ],
        [
            [
                "1栋",
                "1单元",
                "101",
                "李四",
                "家属",
                "配偶",
                "13800138002",
                ID_NUMBER,
                date(2026, 3, 5),
            ],
            [
                "1栋",
                "1单元",
                "101",
                "王五",
                "租客",
                None,
                None,
                None,
                date(2025, 1, 2),
                date(2025, 12, 31),
            ],
            ["1栋", "1单元", "102", "赵六", "业主", None, "13800138006"],
        ],
    ),
    RIGHTS_IMPORT.name: (
        [
            "楼栋",
            "单元",
            "房号",
            "产权人",
            "身份",
            "手机号",
            "身份证号",
            "取得方式",
            "取得日期",
            "原业主",
        ],
        [
            [
                "1栋",
                "1单元",
                "101",
                "李四",
                "共有人",
                "13800138002",
                ID_NUMBER,
                "继承",
                date(2026, 3, 5),
            ],
            ["1栋", "1单元", "101", "王五", None, None, None, "继承", date(2026, 3, 5), "张三"],
            ["1栋", "1单元", "102", "赵六", "业主", "13800138006", None, "购买", date(2025, 1, 2)],
        ],
    ),
    MERCHANT_IMPORT.name: (
        ["商户名称", "统一社会信用代码", "联系人", "联系电话", "经营范围", "备注"],
        [
            ["A1水果店", CREDIT_CODE, "李四", "13800138002", "24小时零售", "临街"],
            ["好邻居便利店", None, "李四", "0571-88886666"],
        ],
    ),
    MERCHANT_SHOP_IMPORT.name: (
        ["商户名称", "楼栋", "单元", "房号", "身份", "开始日期", "结束日期"],
        [
            ["好邻居便利店", "1栋", "1单元", "S01", None, date(2026, 3, 5), date(2036, 3, 4)],
            ["好邻居便利店", "1栋", "1单元", "102", "业主"],
        ],
    ),
}
IMPORT_TYPES = {
    item.name: item
    for item in (HOUSEHOLD_IMPORT, RIGHTS_IMPORT, MERCHANT_IMPORT, MERCHANT_SHOP_IMPORT)
}
FILES = {name: build_equivalent_files(IMPORT_TYPES[name], *TABLES[name]) for name in TABLES}
REFUSED_FILES = {name: build_refused_files(IMPORT_TYPES[name], *TABLES[name]) for name in TABLES}

_OWNER = ("101", "张三", "owner", "13800138001", None, None, None, None)
EXPECTED_RESULTS = {
    "households": [
        (*_OWNER, None),
        ("101", "李四", "family", "13800138002", ID_NUMBER, "配偶", None, "2026-03-05", None),
        ("101", "王五", "tenant", None, None, None, 4, "2025-01-02", "2025-12-31"),
        ("102", "赵六", "owner", "13800138006", None, None, None, None, None),
    ],
    "property_rights": [
        ("101", "王五", "owner", None, None, None, 2, "2026-03-05", None),
        ("101", "李四", "co_owner", "13800138002", ID_NUMBER, None, 2, "2026-03-05", None),
        (*_OWNER, "2026-03-04"),
        ("102", "赵六", "owner", "13800138006", None, None, 1, "2025-01-02", None),
    ],
    "merchants": [
        ("好邻居便利店", None, "李四", "0571-88886666", None, None),
        ("A1水果店", CREDIT_CODE, "李四", "13800138002", "24小时零售", "临街"),
    ],
    "merchant_shops": [
        (*_OWNER, None),
        ("102", "好邻居便利店", "owner", None, None, None, None, None, None),
        ("S01", "好邻居便利店", "tenant", None, None, None, 4, "2026-03-05", "2036-03-04"),
    ],
}
OCCUPANCY_FIELDS = (
    "property_number party_name role phone id_number"
    " relationship deal_mode effective_start_date end_date"
)
COMPANY_FIELDS = "name credit_code contact_name phone business_scope remark"

each_import_type = pytest.mark.parametrize("name", TABLES)


@pytest.fixture
def client(client):
    """张三 owns 101. Home 102 and shop S01 have no owner. One merchant exists."""
    create_home(client)
    create_home(client, property_number="102", owner=None)
    create_home(client, property_type=3, property_number="S01", owner=None)
    create_company(client)
    return client


def read_result(client, name):
    is_company = name == "merchants"
    rows = (
        client.list_items("/companies")
        if is_company
        else client.list_items("/occupancies", period="all")
    )
    field_names = (COMPANY_FIELDS if is_company else OCCUPANCY_FIELDS).split()
    return [tuple(row[field_name] for field_name in field_names) for row in rows]


def import_counts(client, name, content, **fields):
    """Return the created, changed and unchanged counts."""
    job = run_import(client, name, content, **fields)
    assert job["status"] == "succeeded", job
    return tuple(
        job["outcome"]["data"][f"{kind}_count"] for kind in ("created", "changed", "unchanged")
    )


def parse_records(directory, name, content):
    """Return the records of a file, with each building and unit reduced to its code."""
    path = directory / "upload"
    path.write_bytes(content)
    [table] = find_tables(read_sheets(path), IMPORT_TYPES[name].columns)
    parsed = parse_table(table, IMPORT_TYPES[name], should_name_sheet=False)
    assert not any(parsed.errors_by_row_number.values())
    records = [asdict(row.record) for row in parsed.rows]
    for record in records:
        if "building_name" in record:
            record["building_name"] = parse_building_name(record["building_name"]).code
            record["unit_name"] = parse_unit_name(record["unit_name"]).code
    return records


@pytest.mark.parametrize(("name", "form"), [(name, form) for name in FILES for form in FILES[name]])
def test_file_gives_the_clean_records(tmp_path, name, form):
    expected_records = parse_records(tmp_path, name, FILES[name]["clean"])
    assert parse_records(tmp_path, name, FILES[name][form]) == expected_records


@each_import_type
@pytest.mark.parametrize("form", ["clean", "xls"])
def test_file_gives_the_expected_result(client, name, form):
    import_counts(client, name, FILES[name][form])
    assert read_result(client, name) == EXPECTED_RESULTS[name]


@each_import_type
def test_each_ambiguous_file_names_its_cause(client, name):
    for cause, content in REFUSED_FILES[name].items():
        assert cause in describe_failure(run_import(client, name, content))


@each_import_type
def test_second_import_changes_nothing(client, name):
    import_counts(client, name, FILES[name]["clean"])
    assert import_counts(client, name, FILES[name]["clean"])[:2] == (0, 0)
    assert read_result(client, name) == EXPECTED_RESULTS[name]


@each_import_type
def test_check_stores_nothing(client, name):
    result = read_result(client, name)
    assert import_counts(client, name, FILES[name]["clean"], is_check_only=True)[0] > 0
    assert read_result(client, name) == result


@each_import_type
def test_export_with_masked_id_numbers_imports_again_unchanged(server, client, name):
    import_counts(client, name, FILES[name]["clean"])
    exporter = server.create_client(ShippedRole.CUSTOMER_SERVICE, client.estate_id)
    content = run_export(exporter, name, filters={} if name == "merchants" else {"period": "all"})
    created_count, changed_count, unchanged_count = import_counts(client, name, content)
    assert (created_count, changed_count) == (0, 0)
    assert unchanged_count >= 2


def test_exported_ownership_history_fills_another_estate(server, client):
    import_counts(client, "property_rights", FILES["property_rights"]["clean"])
    other_client = server.create_estate_client()
    for number in ("101", "102"):
        create_home(other_client, property_number=number, owner=None)
    content = run_export(client, "property_rights", filters={"period": "all"})
    import_counts(other_client, "property_rights", content)
    assert read_result(other_client, "property_rights") == EXPECTED_RESULTS["property_rights"]


@pytest.mark.parametrize(
    ("name", "route_name"),
    [
        ("households", "housesHousehold"),
        ("property_rights", "housesIndex"),
        ("merchants", "housesCompany"),
        ("merchant_shops", "housesCompany"),
    ],
)
def test_push_names_the_target_page(client, name, route_name):
    with open_push_socket(client) as socket:
        import_counts(client, name, FILES[name]["clean"])
        assert receive_push(socket, "data_import")["name"] == route_name


@pytest.mark.parametrize(
    ("name", "rows", "cause"),
    [
        ("households", [["房号", "姓名", "身份"], ["999", "李四", "家属"]], "房号「999」不存在"),
        ("households", [["房号", "姓名", "身份"], ["101", "李四", "业主"]], "与现有业主张三不符"),
        (
            "households",
            [["房号", "姓名", "身份"], ["101", "张三", "租客"]],
            "已是1栋1单元101的业主",
        ),
        (
            "households",
            [["房号", "姓名", "身份", "关系"], ["101", "李四", "家属", "保姆"]],
            "与业主关系「保姆」",
        ),
        (
            "households",
            [
                ["房号", "姓名", "身份", "关系"],
                ["101", "李四", "家属", "配偶"],
                ["101", "李四", "家属", "子女"],
            ],
            "李四与第2行重复",
        ),
        (
            "property_rights",
            [["房号", "产权人", "取得日期"], ["101", "张叁", "2026-03-05"]],
            "请填写原业主",
        ),
        (
            "property_rights",
            [["房号", "产权人", "结束日期"], ["101", "张三", "2026-03-05"]],
            "由过户决定",
        ),
        (
            "merchants",
            [["商户名称", "联系人"], ["甲店", "李四"], ["甲店", "王五"]],
            "甲店与第2行重复",
        ),
        (
            "merchants",
            [["商户名称", "税号"], ["甲店", CREDIT_CODE], ["乙店", CREDIT_CODE]],
            "已属于甲店",
        ),
        ("merchants", [["商户名称", "税号"], ["甲店", 9.13501001234567e17]], "15位之后已丢失"),
        ("merchant_shops", [["商户名称", "商铺号"], ["甲店", "S01"]], "商户名称「甲店」不存在"),
    ],
)
def test_contradictory_row_names_its_cause_and_stores_nothing(client, name, rows, cause):
    result = read_result(client, name)
    assert cause in describe_failure(run_import(client, name, rows))
    assert read_result(client, name) == result


def test_corrected_error_file_imports(client):
    rows = [["房号", "姓名", "身份"], ["101", "李四", "家人"], ["999", "王五", "租户"]]
    error_path = run_import(client, "households", rows)["outcome"]["file_path"]
    error_rows = read_xlsx(client.open_file(error_path).content)
    corrected_rows = [["102" if cell == "999" else cell for cell in row] for row in error_rows]
    assert import_counts(client, "households", corrected_rows) == (2, 0, 0)


def test_import_ends_a_tenancy_and_keeps_the_cells_left_empty(client):
    header = ["房号", "姓名", "身份", "入住日期", "迁出日期"]
    import_counts(client, "households", [header, ["101", "李四", "租客", "2026-01-01"]])
    counts = import_counts(
        client, "households", [header, ["101", "李四", "租客", None, "2026-06-30"]]
    )
    assert counts == (0, 1, 0)
    assert list_history(client, role="tenant") == [("李四", "tenant", "2026-01-01", "2026-06-30")]


def test_owners_move_in_date_is_kept_without_shifting_the_billing(client):
    rows = [["房号", "姓名", "身份", "入住日期"], ["101", "张三", "业主", "2026-03-05"]]
    assert [import_counts(client, "households", rows) for _ in range(2)] == [(0, 1, 0), (0, 0, 1)]
    [ownership] = client.list_items("/occupancies")
    assert (ownership["start_date"], ownership["remark"]) == (None, "入住日期 2026-03-05")


def test_household_import_enforces_required_fields(client):
    save_settings(client, is_phone_required=True)
    job = run_import(client, "households", [["房号", "姓名", "身份"], ["101", "李四", "家属"]])
    assert "要求填写住户的手机号" in describe_failure(job)


def test_name_that_looks_like_a_formula_stays_text(client):
    import_counts(client, "merchants", "商户名称\n=1+1\n<b>\n".encode())
    names = [row[0] for row in read_xlsx(run_export(client, "merchants"))]
    assert names[2:4] == ["=1+1", "<b>"]


def test_imported_transfer_warns_of_bills_issued_past_its_date(client):
    standard = create_standard(client)
    assign_standard(client, standard)
    run_bills(client, standard, "2026-03")
    job = run_import(client, "property_rights", FILES["property_rights"]["clean"])
    assert "第3行：1栋1单元101的账单已出至 2026-03-31" in "".join(job["outcome"]["details"])


def test_only_a_reviewer_imports_residents_while_review_is_required(server, client):
    save_settings(client, is_review_required=True)
    record = OccupancyRecord(property_number="101", name="李四", role=OccupancyRole.FAMILY)
    row = ImportRow(record, "第2行", [])
    with server.open_scope(
        server.create_client(ShippedRole.CUSTOMER_SERVICE, client.estate_id)
    ) as scope:
        HouseholdImporter(scope).apply_rows([row])
    assert row.errors == ["本小区的新住户需要审核，请由有审核权限的人导入"]
