from datetime import date

import pytest

from jubo.billing.imports import ARREARS_IMPORT, CHARGE_IMPORT
from tests.support.api import expect_refusal
from tests.support.billing import create_single_charge, list_periods, set_up_fee, sum_account
from tests.support.factories import create_home, list_bills, pay_bills, run_bills
from tests.support.file_forms import build_equivalent_files, build_refused_files
from tests.support.spreadsheets import describe_failure, run_import

ARREARS_HEADER = ["楼栋", "单元", "房号", "收费项目", "计费开始", "计费结束", "欠费金额"]
ARREARS_ROWS = [
    ["1栋", "1单元", "101", "物业费", date(2025, 1, 1), date(2025, 12, 31), 2400.5],
    ["1栋", "1单元", "101", "物业费", date(2026, 1, 1), date(2026, 1, 31), 88.5],
]
CHARGE_HEADER = ["楼栋", "单元", "房号", "收费项目", "收费日期", "金额", "说明"]
CHARGE_ROWS = [
    ["1栋", "1单元", "101", "维修费", date(2026, 3, 5), 1234.5, "换锁"],
    ["1栋", "1单元", "101", "维修费", date(2026, 3, 5), 1234.5, "换窗"],
]
EXPECTED_PERIODS = {
    "opening_arrears": [
        ("2025-01-01", "2025-12-31", "2400.50"),
        ("2026-01-01", "2026-01-31", "88.50"),
    ],
    "one_time_charges": [("2026-03-05", "2026-03-05", "1234.50")] * 2,
}
TABLES = [
    (ARREARS_IMPORT, ARREARS_HEADER, ARREARS_ROWS),
    (CHARGE_IMPORT, CHARGE_HEADER, CHARGE_ROWS),
]
FILES = {table[0].name: build_equivalent_files(*table) for table in TABLES}
REFUSED_FILES = build_refused_files(*TABLES[0])


@pytest.fixture(autouse=True)
def standard(client):
    create_single_charge(client, name="维修费")
    return set_up_fee(client)


def import_clean_file(client, import_type="opening_arrears", **fields):
    job = run_import(client, import_type, FILES[import_type]["clean"], **fields)
    assert job["status"] == "succeeded", job
    return job["outcome"]


def import_arrears_row(client, **cells):
    values = dict(zip(ARREARS_HEADER, ARREARS_ROWS[0], strict=True)) | cells
    return run_import(client, "opening_arrears", [list(values), list(values.values())])


def reverse_latest_batch(client):
    batch_id = client.list_items("/import-batches")[0]["id"]
    client.post(f"/import-batches/{batch_id}/reversal", reason="导错文件")


@pytest.mark.parametrize(
    ("import_type", "form"), [(name, form) for name in FILES for form in FILES[name]]
)
def test_file_gives_the_clean_result(client, import_type, form):
    run_import(client, import_type, FILES[import_type][form])
    assert list_periods(client) == EXPECTED_PERIODS[import_type]


@pytest.mark.parametrize("cause", REFUSED_FILES)
def test_refused_file_names_the_cause(client, cause):
    assert cause in describe_failure(run_import(client, "opening_arrears", REFUSED_FILES[cause]))


@pytest.mark.parametrize("import_type", FILES)
def test_second_import_adds_nothing(client, import_type):
    import_clean_file(client, import_type)
    assert import_clean_file(client, import_type)["data"]["unchanged_count"] == 2
    assert list_periods(client) == EXPECTED_PERIODS[import_type]


def test_check_reports_the_control_total_and_stores_nothing(client):
    assert "2,489.00" in import_clean_file(client, is_check_only=True)["message"]
    assert list_bills(client) == []


def test_arrears_post_against_opening_balance(server, client):
    import_clean_file(client)
    assert sum_account(server, client, "opening_balance") == "2489.00"
    assert sum_account(server, client, "income") == "0.00"
    assert server.reconcile(client) == []


def test_run_leaves_out_the_days_of_opening_arrears(client, standard):
    import_clean_file(client)
    run_bills(client, standard, "2026-01", "2026-02")
    assert list_periods(client)[2:] == [("2026-02-01", "2026-02-28", "200.00")]


def test_arrears_keep_their_months_due_date_and_penalty_start(client):
    import_arrears_row(
        client, 计费开始="2025年3月", 计费结束="2025年4月", 违约金起算日="2026-01-01"
    )
    bill = client.get(f"/bills/{list_bills(client)[0]['id']}")
    names = ("start_date", "end_date", "due_date", "penalty_start_date")
    assert [bill[name] for name in names] == [
        "2025-03-01",
        "2025-04-30",
        "2025-04-30",
        "2026-01-01",
    ]


@pytest.mark.parametrize(
    ("cells", "cause"),
    [
        ({"欠费金额": 0}, "必须大于 0"),
        ({"收费项目": "取暖费"}, "收费项目「取暖费」不存在"),
        ({"缴费人": "王五"}, "不是该房产登记过的"),
        ({"计费结束": "2024-12-31"}, "不能早于计费开始"),
        ({"计费开始": "2199-01-01", "计费结束": "2199-01-31"}, "不是期初欠费"),
        ({"房号": "102"}, "没有登记业主"),
    ],
)
def test_bad_row_is_refused_with_its_cause(client, cells, cause):
    create_home(client, property_number="102", owner=None, state="vacant")
    assert cause in describe_failure(import_arrears_row(client, **cells))


def test_arrears_with_another_amount_for_the_same_days_are_refused(client):
    import_clean_file(client)
    assert "已有本项目的账单" in describe_failure(import_arrears_row(client, 欠费金额=2000))


def test_repeated_row_is_refused(client):
    job = run_import(client, "one_time_charges", [CHARGE_HEADER, CHARGE_ROWS[0], CHARGE_ROWS[0]])
    assert "与第2行重复" in describe_failure(job)


def test_reversed_batch_leaves_no_balance_and_can_be_imported_again(server, client):
    import_clean_file(client)
    reverse_latest_batch(client)
    assert sum_account(server, client, "opening_balance") == "0.00"
    assert import_clean_file(client)["data"]["created_count"] == 2
    assert server.reconcile(client) == []


def test_batch_with_a_paid_bill_cannot_be_reversed(client):
    import_clean_file(client)
    pay_bills(client, list_bills(client)[:1])
    with expect_refusal(409, "已有收款"):
        reverse_latest_batch(client)


def test_second_import_does_not_bring_back_a_voided_bill(client):
    import_clean_file(client)
    client.post(f"/bills/{list_bills(client)[0]['id']}/void", reason="已在旧系统收取")
    assert import_clean_file(client)["data"]["created_count"] == 0
