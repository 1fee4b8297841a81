from datetime import date

import pytest

from jubo.devices.doors.card_import import CARD_IMPORT
from jubo.spreadsheets.reader import read_sheets
from jubo.spreadsheets.rows import parse_table
from jubo.spreadsheets.tables import find_tables
from tests.support import factories
from tests.support.devices import create_device
from tests.support.doors import execute_commands
from tests.support.file_forms import build_equivalent_files
from tests.support.households import move_in
from tests.support.spreadsheets import (
    build_xlsx,
    describe_failure,
    read_xlsx,
    run_export,
    run_import,
)

HEADER = ["房号", "姓名", "卡号", "门禁", "有效期至"]
FILES = build_equivalent_files(
    CARD_IMPORT,
    HEADER,
    [
        ["101", "李四", "0012345678", "东门、西门", date(2030, 1, 31)],
        ["102", "王五", "AB12", "东门", None],
    ],
)


@pytest.fixture
def address(client, door):
    home = factories.create_home(client)
    move_in(client, home, "李四")
    move_in(client, home, "王五", "13800138003")
    return home["full_name"]


def import_cards(client, *rows):
    return run_import(client, "door_cards", build_xlsx([HEADER, *rows]))


def get_counts(job):
    assert job["status"] == "succeeded", job
    return [job["outcome"]["data"][f"{name}_count"] for name in ("created", "changed", "unchanged")]


@pytest.mark.parametrize("form", FILES)
def test_file_gives_the_clean_records(tmp_path, form):
    path = tmp_path / "upload"
    path.write_bytes(FILES[form])
    [table] = find_tables(read_sheets(path), CARD_IMPORT.columns)
    rows = parse_table(table, CARD_IMPORT, should_name_sheet=False).rows
    assert [
        (row.record.card_number, row.record.door_names, row.record.end_date) for row in rows
    ] == [
        ("12345678", ["东门", "西门"], date(2030, 1, 31)),
        ("AB12", ["东门"], None),
    ]


def test_card_that_lost_its_leading_zeros_is_the_same_card(client, door, address):
    assert get_counts(import_cards(client, [address, "李四", "0012345678", "东门"])) == [1, 0, 0]
    assert get_counts(import_cards(client, [address, "李四", 12345678, "东门"])) == [0, 0, 1]
    assert [values["card_number"] for _, values in execute_commands(door)] == ["12345678"]


def test_second_import_adds_doors_and_changes_dates(client, address):
    create_device(client, name="西门")
    import_cards(client, [address, "李四", "1001", "东门"])
    job = import_cards(client, [address, "李四", "1001", "西门", date(2199, 1, 31)])
    [right] = client.list_items("/door-rights")
    assert get_counts(job) == [0, 1, 0]
    assert (right["door_names"], right["effective_end_date"]) == (["东门", "西门"], "2199-01-31")


def test_import_applies_the_default_validity(client, address):
    client.put("/door-settings", version=0, resident_days=1, visitor_days=1, visitor_day_limit=1)
    import_cards(client, [address, "李四", "1001", "东门"])
    [right] = client.list_items("/door-rights")
    assert right["end_date"] == right["start_date"]


@pytest.mark.parametrize(
    ("cells", "expected_message"),
    [
        (["赵六", "1002", "东门"], "没有这位在住的住户"),
        (["王五", "1002", "南门"], "没有名为「南门」"),
        (["王五", "01001", "东门"], "卡号与第2行重复"),
    ],
)
def test_bad_row_stores_nothing(client, door, address, cells, expected_message):
    job = import_cards(client, [address, "李四", "1001", "东门"], [address, *cells])
    assert expected_message in describe_failure(job)
    assert (client.list_items("/door-rights"), door.poll_commands()) == ([], [])


def test_card_of_another_resident_is_refused(client, address):
    import_cards(client, [address, "李四", "1001", "东门"])
    job = import_cards(client, [address, "王五", "1001", "东门"])
    assert "已有其他人在用" in describe_failure(job)


def test_export_lists_the_rights(client, address):
    import_cards(client, [address, "李四", "1001", "东门"])
    row = read_xlsx(run_export(client, "door_rights"))[1]
    assert list(row[:5]) == ["李四", "住户", address, "1001", "东门"]
