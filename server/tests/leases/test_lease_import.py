from datetime import date
from decimal import Decimal

import pytest

from jubo.leases.imports import LEASE_IMPORT
from tests.support import factories
from tests.support.file_forms import build_equivalent_files
from tests.support.households import create_company, list_history
from tests.support.leases import create_lease, create_shop, get_lease, list_lease_bills
from tests.support.parsed_records import parse_records
from tests.support.spreadsheets import describe_failure, run_export, run_import

HEADER = ["房号", "承租人", "起租日期", "到期日期", "月租金", "付款方式", "押金", "已缴至"]
RUNNING_ROW = ["S01", "李四", "2025-01-01", "2026-12-31", 3000, "押二付三", 6000, "2025-08-31"]


def import_leases(client, *rows):
    job = run_import(client, "leases", [HEADER, *rows])
    assert job["status"] == "succeeded", job
    return job["outcome"]["message"]


def parse_cell(field_name, value):
    return next(c for c in LEASE_IMPORT.columns if c.field_name == field_name).parse(value)


@pytest.mark.parametrize(
    ("value", "expected_months"),
    [
        (3, 3),
        ("3个月", 3),
        ("季付", 3),
        ("按季", 3),
        ("押一付三", 3),
        ("两月付", 2),
        ("半年一付", 6),
        ("年付", 12),
    ],
)
def test_cycle_is_read_as_staff_write_it(value, expected_months):
    assert parse_cell("cycle_months", value) == expected_months


@pytest.mark.parametrize("value", [0.05, "5%", "５％", 5])
def test_rate_is_read_as_a_ratio_or_a_percentage(value):
    assert parse_cell("escalation_rate", value) == Decimal("0.05")


def test_every_file_form_gives_the_clean_records(tmp_path):
    header = [
        "房号",
        "承租方",
        "手机号",
        "起租日期",
        "到期日期",
        "起租月租金",
        "付款周期",
        "递增比例",
        "已缴至",
    ]
    rows = [
        [
            "101",
            "李四",
            "13800138002",
            date(2026, 3, 5),
            date(2027, 3, 4),
            1234.5,
            "季付",
            "5%",
            date(2026, 6, 4),
        ],
        ["S02", "王五", None, date(2026, 1, 1), date(2026, 12, 31), 3000, "年付", None, None],
    ]
    files = build_equivalent_files(LEASE_IMPORT, header, rows)
    records = {form: parse_records(tmp_path / form, LEASE_IMPORT, files[form]) for form in files}
    assert records == dict.fromkeys(files, records["clean"])


def test_running_lease_is_billed_from_the_day_after_its_paid_through_date(server, client):
    create_shop(client)
    import_leases(client, RUNNING_ROW)
    lease = get_lease(client, client.list_items("/leases")[0])
    bills = list_lease_bills(client, lease)
    assert [(bill["start_date"], bill["amount"], bill["is_opening"]) for bill in bills] == [
        ("2025-09-01", "3000.00", True),
        ("2025-10-01", "9000.00", True),
        ("2026-01-01", "9000.00", False),
    ]
    assert lease["held_deposit_amount"] == "6000.00"
    assert server.reconcile(client) == []


def test_one_row_lets_several_properties_to_a_registered_company(client):
    create_shop(client), create_shop(client, "S02")
    company = create_company(client)
    import_leases(client, ["S01、S02", company["name"], "2026-01-01", "2026-12-31", 3000])
    (lease,) = client.list_items("/leases")
    assert (lease["party_id"], len(lease["properties"])) == (company["id"], 2)


def test_successive_leases_of_a_tenant_share_one_deposit(client):
    create_shop(client)
    next_row = ["S01", "李四", "2027-01-01", "2027-12-31", 3300, "季付", 6600]
    import_leases(client, next_row, RUNNING_ROW)
    next_lease = client.list_items("/leases", lease_status="pending")[0]
    assert [bill["amount"] for bill in list_lease_bills(client, next_lease)] == ["600.00"]


def test_repeated_import_changes_nothing(client):
    create_shop(client)
    import_leases(client, RUNNING_ROW)
    bills = factories.list_bills(client)
    import_leases(client, RUNNING_ROW)
    assert factories.list_bills(client) == bills
    assert get_lease(client, client.list_items("/leases")[0])["held_deposit_amount"] == "6000.00"


def test_deposit_that_is_also_imported_as_an_opening_balance_counts_once(client):
    create_shop(client)
    import_leases(client, RUNNING_ROW)
    rows = [["房号", "缴费人", "押金项目", "押金余额"], ["S01", "李四", "租赁押金", 6000]]
    assert run_import(client, "opening_deposits", rows)["outcome"]["data"]["unchanged_count"] == 1
    assert client.get("/deposits")["amount_totals"]["balance"] == "6000.00"


def test_export_imports_again_unchanged(client):
    free_days = {"start_date": "2026-01-01", "end_date": "2026-01-15"}
    shop_ids = [create_shop(client), create_shop(client, "S02")]
    create_lease(
        client,
        shop_ids,
        escalation_months=6,
        escalation_rate="0.035",
        rent_free_periods=[free_days],
    )
    job = run_import(client, "leases", run_export(client, "leases"))
    assert job["status"] == "succeeded", job
    assert len(client.list_items("/leases")) == 1


def test_each_faulty_row_is_named_and_nothing_is_stored(client):
    for number in ("S01", "S02", "S03"):
        create_shop(client, number)
    rows = [
        RUNNING_ROW,
        ["S01", "王五", "2026-06-01", "2027-05-31", 3000],
        ["S02", "赵六", "2025-01-01", "2026-12-31", 3000],
        ["S03", "远方贸易有限公司", "2026-01-01", "2026-12-31", 3000],
    ]
    failure = describe_failure(run_import(client, "leases", [HEADER, *rows]))
    assert "已经出租" in failure
    assert "请填写已缴至" in failure
    assert "不是已登记的商户" in failure
    assert client.list_items("/leases") == []


def test_reversal_removes_the_leases_with_their_bills_and_deposits(server, client):
    create_shop(client)
    import_leases(client, RUNNING_ROW)
    (batch,) = client.list_items("/import-batches")
    client.post(f"/import-batches/{batch['id']}/reversal", reason="导错")
    assert (
        client.list_items("/leases") == factories.list_bills(client) == list_history(client) == []
    )
    assert client.get("/deposits")["amount_totals"]["balance"] == "0.00"
    assert server.reconcile(client) == []
