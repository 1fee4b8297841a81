"""No row of a file is lost without a word."""

import io

import openpyxl
import pytest

from tests.support.spreadsheets import build_xlsx, describe_failure, run_import

HEADER = ["楼栋", "房号", "建筑面积"]
ROW = ["1栋", "101", 80]


def import_homes(client, content):
    return run_import(client, "residences", content)


@pytest.mark.parametrize(
    "rows",
    [
        [HEADER, ROW, ["共和楼", None, None]],
        [["备注", *HEADER], [None, *ROW], ["注：已装修", "1栋", "102", "八十"]],
        [["区域", *HEADER], [None, *ROW], ["注册区", None, "102", None]],
        [HEADER, ROW, ["=A2", "=B2+1", "=C2"]],
    ],
    ids=["name-like-a-note", "leading-remark", "region-like-a-note", "only-formulas"],
)
def test_faulty_row_that_resembles_a_note_is_refused(client, rows):
    assert "第3行" in describe_failure(import_homes(client, rows))


def test_name_that_ends_like_a_total_is_imported(client):
    job = import_homes(client, [HEADER, ["王小计", "101", 80]])
    assert job["outcome"]["data"]["created_count"] == 1


def test_area_merged_across_rows_is_refused(client):
    content = build_xlsx([HEADER, ROW, ["1栋", "102"]], merged_ranges=["C2:C3"])
    assert "分不清是合计还是每行的数值" in describe_failure(import_homes(client, content))


def test_error_file_does_not_repeat_a_merged_area(client):
    job = import_homes(client, build_xlsx([HEADER, ROW, ["1栋", "102"]], merged_ranges=["C2:C3"]))
    error_file = client.open_file(job["outcome"]["file_path"]).content
    assert "建筑面积不能为空" in describe_failure(import_homes(client, error_file))


def test_outcome_names_the_skipped_rows(client):
    job = import_homes(client, [HEADER, ROW, ["1栋", "1栋小计", 80], ["制表人", "李会计"]])
    assert job["outcome"]["details"] == ["合计、说明或重复的表头，已跳过：第3行、第4行"]


def test_outcome_names_the_unknown_columns(client):
    job = import_homes(client, [[*HEADER, "朝向"], [*ROW, "南"]])
    assert job["outcome"]["details"] == ["未导入的列：朝向"]


def test_outcome_names_the_unread_sheets(client):
    leading_sheets = {"封面": [["台账"]], "旧表": [HEADER, ["9栋", "901", 90]]}
    workbook = openpyxl.load_workbook(
        io.BytesIO(build_xlsx([HEADER, ROW], leading_sheets=leading_sheets))
    )
    workbook["旧表"].sheet_state = "hidden"
    workbook.save(buffer := io.BytesIO())
    assert import_homes(client, buffer.getvalue())["outcome"]["details"] == [
        "隐藏的工作表，未导入：旧表",
        "没有表头的工作表，未导入：封面",
    ]
