from datetime import date

import pytest

from jubo.assets.asset_import import ASSET_IMPORT
from jubo.assets.record_import import RECORD_IMPORT
from tests.support.file_forms import build_equivalent_files
from tests.support.parsed_records import parse_records

DAY = date(2026, 3, 5)
TABLES = [
    (
        ASSET_IMPORT,
        ["资产编号", "名称", "性质", "在库数量", "单价", "存放位置", "购置日期"],
        ["1001", "冲击钻", "固定资产", 2, 1399.5, "仓库", DAY],
        ["ZC02", "LED灯泡", "耗材", 20, 8.5, "仓库", DAY],
    ),
    (
        RECORD_IMPORT,
        ["日期", "资产编号", "类型", "数量", "领用人", "金额"],
        [DAY, "1001", "领用", 1, "王强", None],
        [DAY, "ZC02", "入库", 2.5, None, 1200.5],
    ),
]


@pytest.mark.parametrize("table", TABLES, ids=lambda table: table[0].name)
def test_every_file_form_gives_the_records_of_the_clean_file(tmp_path, table):
    import_type, header, *rows = table
    records = {
        form: parse_records(tmp_path / "upload", import_type, content)
        for form, content in build_equivalent_files(import_type, header, rows).items()
    }
    assert len(records["clean"]) == len(rows)
    assert [form for form in records if records[form] != records["clean"]] == []
