import io
import json
from datetime import datetime, timedelta

import openpyxl
import pytest
import time_machine

from jubo.audit.changes import ChangeFormatter
from jubo.audit.glossary import Glossary
from jubo.audit.service import record_audit
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import BUSINESS_TIME_ZONE
from tests.support.api import expect_refusal
from tests.support.server import finish_job
from tests.support.staff import create_role, create_staff, find_role, log_in, update_staff


def list_latest_changes(client, path="/audit-records"):
    record_id = client.list_items(path)[0]["id"]
    changes = client.get(f"{path}/{record_id}/changes")
    return {change["label"]: (change["before"], change["after"]) for change in changes}


def record_values(server, client, **values):
    with server.open_scope(client) as scope:
        record_audit(scope, "示例", "示例", after=values)


def report_crash(client, **fields):
    client.post("/crash-reports", **{"page_path": "/bill/index", "message": "TypeError", **fields})


def test_new_estate_log_holds_only_its_creation(server, client):
    server.create_estate_client("别人的小区")
    rows = client.list_items("/audit-records")
    assert [(row["action"], row["summary"]) for row in rows] == [("新增小区", "小区名称：测试小区")]


def test_summary_shows_before_and_after(client):
    client.put(f"/estates/{client.estate_id}", name="新名称", version=1)
    assert client.list_items("/audit-records")[0]["summary"] == "小区名称：测试小区 → 新名称"


def test_field_is_named_by_the_title_of_its_own_form(client):
    client.put(f"/estates/{client.estate_id}", name="测试小区", phone="13800001111", version=1)
    assert list_latest_changes(client) == {"服务电话": (None, "13800001111")}


def test_id_is_shown_as_the_name_of_its_row(server, client):
    record_values(server, client, role_id=find_role(client, "门岗")["id"])
    assert list_latest_changes(client) == {"角色": (None, "门岗")}


def test_id_of_another_estate_is_not_named(server, client):
    stranger = server.create_estate_client()
    [(region_id,)] = server.execute(
        "INSERT INTO region (estate_id, name, created_at) VALUES (:id, '东区', now()) RETURNING id",
        id=int(stranger.estate_id),
    )
    record_values(server, client, region_id=region_id)
    assert list_latest_changes(client) == {"区域": (None, f"编号 {region_id}")}


@pytest.mark.parametrize(
    ("value", "expected_text"),
    [
        (False, "否"),
        (0, "0"),
        (["甲", "乙"], "甲、乙"),
        ([{"path": "/data/202601/a.png", "name": "门头.png"}], "门头.png"),
        ([{"纬度": "30", "经度": None}, {"纬度": "31"}], "纬度：30\n纬度：31"),
    ],
)
def test_value_is_shown_as_text(server, client, value, expected_text):
    record_values(server, client, 示例=value)
    assert list_latest_changes(client) == {"示例": (None, expected_text)}


def test_id_number_is_masked_inside_nested_text(server, client):
    record_values(server, client, 示例=[{"备注": "证件11010519491231002X已核对"}])
    assert list_latest_changes(client) == {"示例": (None, "备注：证件1101**********002X已核对")}


def test_zero_amount_is_shown_only_as_a_change():
    formatter = ChangeFormatter(Glossary({}, [], {}, {}))
    assert formatter.list_changes({}, {"找零": "0.00"}) == []
    assert formatter.summarize_changes({"租金": "9.00"}, {"租金": "0.00"}) == "租金：9.00 → 0.00"


def test_hidden_and_nested_labels_apply():
    glossary = Glossary({"digest": None, "lines": "明细", "lines.amount": "缴纳"}, [], {}, {})
    changes = ChangeFormatter(glossary).list_changes(
        {}, {"digest": "a", "lines": [{"amount": "1"}]}
    )
    assert [(change.label, change.after) for change in changes] == [("明细", "缴纳：1")]


def test_record_of_another_estate_is_not_found(server, client):
    record_id = client.list_items("/audit-records")[0]["id"]
    stranger = server.create_estate_client()
    for path in ("/audit-records", "/system-audit-records"):
        with expect_refusal(404):
            stranger.get(f"{path}/{record_id}/changes")


def test_date_filter_uses_business_days(server, client):
    for hour, minute in [(0, 0), (23, 59), (24, 0)]:
        midnight = datetime(2025, 3, 5, tzinfo=BUSINESS_TIME_ZONE)
        with time_machine.travel(midnight + timedelta(hours=hour, minutes=minute), tick=False):
            record_values(server, client)
    rows = client.list_items("/audit-records", start_date="2025-03-05", end_date="2025-03-05")
    assert [row["created_at"][:16] for row in rows] == ["2025-03-05T23:59", "2025-03-05T00:00"]


def test_actor_filter_selects_one_user(server, client):
    manager = server.create_client(ShippedRole.MANAGER, client.estate_id)
    record_values(server, manager)
    rows = client.list_items("/audit-records", actor_id=manager.user_id)
    assert [row["action"] for row in rows] == ["示例"]


def test_export_holds_the_summary(client):
    filters = json.dumps({"keyword": "新增小区"})
    job = finish_job(client, client.post("/exports", export_type="audit_records", filters=filters))
    content = client.open_file(job["outcome"]["file_path"]).content
    rows = list(openpyxl.load_workbook(io.BytesIO(content)).active.values)
    assert rows[1][1:] == ("测试员工", "新增小区", "测试小区", "小区名称：测试小区")


def test_system_log_names_changed_roles(client):
    staff = create_staff(client)
    update_staff(client, staff["id"], role_ids=[find_role(client, "收费员")["id"]])
    assert list_latest_changes(client, "/system-audit-records") == {"角色": ("门岗", "收费员")}


def test_system_log_names_changed_permissions(client):
    role = create_role(client, "staff.view", "role.view")
    keys = ["staff.view", "menu.edit"]
    client.put(f"/roles/{role['id']}", name=role["name"], permission_keys=keys, version=1)
    changes = list_latest_changes(client, "/system-audit-records")
    assert changes == {"有变动的权限": ("查看角色", "管理菜单")}


def test_password_reset_records_no_secret(client):
    client.put(f"/staff/{create_staff(client)['id']}/password", password="new-secret")
    rows = client.list_items("/system-audit-records", actor_id=client.user_id)
    assert [row["action"] for row in rows] == ["重置密码", "新增员工"]
    assert (rows[0]["summary"], "密码" in rows[1]["summary"]) == (None, False)


def test_system_log_omits_staff_of_other_estates(server, client):
    username = create_staff(server.create_estate_client())["username"]
    assert client.list_items("/system-audit-records", keyword=username) == []


def test_login_log_lists_failures_and_successes(server, client):
    username = create_staff(client)["username"]
    with expect_refusal(400):
        log_in(server, username, "wrong-password")
    log_in(server, username)
    rows = client.list_items("/login-attempts", keyword=username)
    assert [(row["nickname"], row["is_successful"]) for row in rows] == [
        ("李明", True),
        ("李明", False),
    ]


def test_login_log_omits_staff_of_other_estates(server, client):
    username = create_staff(server.create_estate_client())["username"]
    log_in(server, username)
    assert client.list_items("/login-attempts", keyword=username) == []


def test_login_log_hides_an_unknown_username(server, client):
    with expect_refusal(400):
        log_in(server, "password-in-the-wrong-field")
    assert client.list_items("/login-attempts")[0]["username"] is None


def test_crash_report_of_any_user_reaches_the_log(server, client):
    report_crash(
        server.create_client(role=None, estate_id=client.estate_id), description="点了导出"
    )
    report_crash(server.create_estate_client())
    rows = client.list_items("/crash-reports")
    assert [(row["message"], row["description"]) for row in rows] == [("TypeError", "点了导出")]


def test_oversized_crash_report_is_refused(client):
    with expect_refusal(422, "不能超过8000个字符"):
        report_crash(client, stack="x" * 8001)


def test_crash_reports_are_limited_to_twenty_an_hour(client):
    for _ in range(20):
        report_crash(client)
    with expect_refusal(429, "每小时最多"):
        report_crash(client)


def test_crash_reports_expire_after_ninety_days(client):
    for age_days in (91, 89, 0):
        with time_machine.travel(datetime.now(BUSINESS_TIME_ZONE) - timedelta(days=age_days)):
            report_crash(client, message=f"{age_days} days")
    assert [row["message"] for row in client.list_items("/crash-reports")] == ["0 days", "89 days"]
