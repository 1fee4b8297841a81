import base64

from jubo.devices.smart_meters.imports import SMART_METER_IMPORT
from tests.support import factories, meters
from tests.support.devices import DeviceClient
from tests.support.file_forms import build_equivalent_files
from tests.support.parsed_records import parse_records
from tests.support.spreadsheets import describe_failure, read_xlsx, run_export, run_import

# The columns of the HC property system's template, which has notes beside its data.
HEADER = ["名称", "表号", "表类型", "模式", "房屋", "费用项", "厂家", "采集器ID"]
ROW = ["101智能水表", 20260101, "水表", 2002, "1-1-101", "水费", "示例仪表厂", 7001]
NOTE_ROW = [*[None] * 11, "表号", "智能表地址"]


def import_meters(client, *rows):
    job = run_import(client, "smart_meters", [HEADER, *rows, NOTE_ROW])
    assert job["status"] == "succeeded", job
    return job["outcome"]


def set_up_home(client):
    home = factories.create_home(client)
    meters.create_usage_standard(client)
    return home


def test_every_file_form_gives_the_clean_records(tmp_path):
    header = ["房号", "表号", "仪表类型", "倍率", "序列号", "采集器编号", "模式"]
    rows = [
        ["101", "20260001", "水表", None, "860001", "7001", "抄表"],
        ["102", "E01", "电表", 40, None, None, "充值"],
    ]
    files = build_equivalent_files(SMART_METER_IMPORT, header, rows)
    records = {
        form: parse_records(tmp_path / form, SMART_METER_IMPORT, files[form]) for form in files
    }
    assert records == dict.fromkeys(files, records["clean"])


def test_import_registers_the_meter_with_its_device_and_model(client):
    home = set_up_home(client)
    import_meters(client, ROW)
    (row,) = client.list_items("/smart-meters")
    assert (row["property_id"], row["meter_number"]) == (home["id"], "20260101")
    assert (row["collector_number"], row["can_control"]) == ("7001", False)
    assert [model["label"] for model in client.get("/commonSelect/getMeterModelSelect")] == [
        "示例仪表厂"
    ]


def test_import_connects_a_registered_meter_and_updates_it_later(client):
    meter_id = meters.create_meter(client, set_up_home(client), meter_number="20260101")
    import_meters(client, ROW)
    import_meters(client, [*ROW[:-1], 7002])
    (row,) = client.list_items("/smart-meters")
    assert (row["meter_id"], row["collector_number"]) == (meter_id, "7002")


def test_numeric_type_is_taken_from_the_name_or_refused(client):
    factories.create_home(client)
    unnamed_row = ["厨房", 8, 1001, None, "1-1-101"]
    assert "数字编号" in describe_failure(run_import(client, "smart_meters", [HEADER, unnamed_row]))
    import_meters(client, ["101智能热水表", *unnamed_row[1:]])
    assert client.list_items("/smart-meters")[0]["meter_type"] == "hot_water"


def test_export_imports_again_unchanged(client):
    set_up_home(client)
    import_meters(client, ROW)
    rows = client.list_items("/smart-meters")
    assert (
        run_import(client, "smart_meters", run_export(client, "smart_meters"))["status"]
        == "succeeded"
    )
    assert client.list_items("/smart-meters") == rows


def test_unknown_item_and_unknown_home_are_named(client):
    factories.create_home(client)
    other_row = ["", 2, "电表", 1001, "9-9-909"]
    failure = describe_failure(run_import(client, "smart_meters", [HEADER, ROW, other_row]))
    assert "「水费」不是已设置的抄表费用" in failure
    assert "「9-9-909」不存在" in failure


def test_imported_public_meter_connects_with_its_downloaded_key(client):
    run_import(
        client, "public_smart_meters", [["名称", "表号", "仪表类型"], ["路灯", "G1", "电表"]]
    )
    url = client.post("/smart-meters/keys", is_public=True)["workbook_url"]
    _, (number, _, key) = read_xlsx(base64.b64decode(url.partition(",")[2]))
    assert DeviceClient(client.http, None, key).send_heartbeat()["device_name"] == "路灯电表（G1）"
    assert (number, client.list_items("/smart-meters")) == ("G1", [])
