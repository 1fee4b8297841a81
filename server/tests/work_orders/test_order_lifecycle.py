from datetime import datetime, timedelta
from functools import partial

import pytest
import time_machine

from jubo.auth.permissions import ShippedRole
from jubo.core.dates import get_current_time
from jubo.core.scope import Actor
from jubo.work_orders.deadlines import report_overdue_orders
from jubo.work_orders.models import WorkOrder, WorkOrderStatus
from jubo.work_orders.transitions import ACTION_RULES, list_allowed_actions
from tests.support.api import ApiError, expect_refusal
from tests.support.assets import list_message_titles
from tests.support.devices import build_event, create_device
from tests.support.factories import create_home
from tests.support.server import run_concurrently
from tests.support.uploads import upload_file
from tests.support.work_orders import create_order


def get_time_limit(order):
    return datetime.fromisoformat(order["due_at"]) - datetime.fromisoformat(order["created_at"])


def list_refusals(results):
    return [result.message for result in results if isinstance(result, ApiError)]


@pytest.mark.parametrize(
    ("status", "expected"),
    [
        ("pending", "edit assign claim note cancel"),
        ("in_progress", "edit reassign note use_material return_material charge finish cancel"),
        ("awaiting_review", "note use_material return_material charge rework review"),
        ("completed", "return_material charge"),
        ("cancelled", "return_material"),
    ],
)
def test_each_status_admits_only_its_actions(status, expected):
    keys = frozenset(item.key for rule in ACTION_RULES.values() for item in rule.permissions)
    order = WorkOrder(status=WorkOrderStatus(status))
    assert list_allowed_actions(order, Actor(1, "经理", keys)) == expected.split()


def test_timeline_follows_an_order_through_rework_to_its_rating(dispatcher, engineer):
    path = create_order(dispatcher)
    dispatcher.post(f"{path}/assign", assignee_id=engineer.user_id)
    engineer.post(f"{path}/finish", text="换了灯泡")
    dispatcher.post(f"{path}/rework", text="仍然闪烁")
    engineer.post(f"{path}/finish", text="换了镇流器")
    dispatcher.post(f"{path}/review", rating=4)
    order = dispatcher.get(path)
    assert [(event["action"], event["status"]) for event in order["events"]] == [
        ("create", "pending"),
        ("assign", "in_progress"),
        ("finish", "awaiting_review"),
        ("rework", "in_progress"),
        ("finish", "awaiting_review"),
        ("review", "completed"),
    ]
    assert order["rating"] == 4


def test_illegal_change_of_status_is_refused_with_its_reason(client):
    path = create_order(client)
    with expect_refusal(409, "工单现在是「待派单」，不能回访：只有待回访的工单可以回访"):
        client.post(f"{path}/review", rating=5)
    assert len(client.get(path)["events"]) == 1


def test_review_needs_a_rating_or_a_reason(client):
    path = create_order(client, assignee_id=client.user_id)
    client.post(f"{path}/finish", text="修好了")
    with expect_refusal(400, "请评分"):
        client.post(f"{path}/review")


def test_reassignment_messages_both_workers(client, dispatcher, engineer):
    path = create_order(client, assignee_id=engineer.user_id)
    client.post(f"{path}/reassign", assignee_id=dispatcher.user_id)
    assert list_message_titles(engineer) == [
        "新工单：1栋3楼 公区报修",
        "工单已改派：1栋3楼 公区报修",
    ]
    assert list_message_titles(dispatcher) == ["新工单：1栋3楼 公区报修"]


def test_unassigned_order_messages_only_dispatchers(client, dispatcher, engineer):
    create_order(client)
    assert list_message_titles(dispatcher) == ["待派单：1栋3楼 公区报修"]
    assert list_message_titles(engineer) == []


def test_worker_cannot_finish_the_order_of_another(client, engineer):
    path = create_order(client, assignee_id=client.user_id)
    with expect_refusal(403, "处理人不是您"):
        engineer.post(f"{path}/finish", text="修好了")


def test_worker_cannot_dispatch_while_reporting(client, engineer):
    with expect_refusal(403, "派单"):
        create_order(engineer, assignee_id=client.user_id)


def test_order_cannot_go_to_staff_who_could_not_handle_it(server, client):
    cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
    with expect_refusal(404, "没有「接单、处理与领料」权限"):
        create_order(client, assignee_id=cashier.user_id)


def test_only_one_of_two_workers_claims_an_order(client, engineer):
    path = create_order(client)
    results = run_concurrently(
        *(partial(user.post, f"{path}/claim") for user in (client, engineer))
    )
    assert list_refusals(results) == ["工单现在是「处理中」，不能接单：只有待派单的工单可以接单"]


def test_concurrent_reports_get_consecutive_numbers(client):
    paths = run_concurrently(*[partial(create_order, client)] * 3)
    assert {client.get(path)["order_number"][-5:] for path in paths} == {"00001", "00002", "00003"}


@pytest.mark.parametrize(
    ("fields", "message"),
    [({"order_type": "repair"}, "入户维修要选择房产"), ({"location": None}, "请填写位置")],
)
def test_order_needs_a_site(client, fields, message):
    with expect_refusal(400, message):
        create_order(client, **fields)


def test_order_is_found_by_address_phone_and_number(client):
    home = create_home(client)
    path = create_order(client, property_id=home["id"], reporter_phone="138 0013 8000")
    create_order(client)
    order = client.get(path)
    for keyword in (home["full_name"], "38000", order["order_number"]):
        assert [row["id"] for row in client.list_items("/work-orders", keyword=keyword)] == [
            order["id"]
        ]


def test_photo_of_finished_work_opens_for_the_reviewer(dispatcher, engineer):
    path = create_order(engineer, assignee_id=engineer.user_id)
    engineer.post(f"{path}/finish", text="修好了", photos=[upload_file(engineer)])
    (photo,) = dispatcher.get(path)["events"][-1]["photos"]
    assert dispatcher.open_file(photo["path"]).status_code == 200


def test_deadline_follows_the_settings_at_the_time_of_the_report(client):
    earlier_path = create_order(client, priority="urgent")
    client.put("/work-orders/settings", urgent_hours=1, high_hours=8, normal_hours=48, version=0)
    paths = (earlier_path, create_order(client, priority="urgent"), create_order(client))
    limits = [get_time_limit(client.get(path)) for path in paths]
    assert limits == [timedelta(hours=hours) for hours in (4, 1, 48)]


def test_new_priority_moves_the_deadline(client):
    path = create_order(client)
    fields = {n: client.get(path)[n] for n in ("order_type", "description", "location", "version")}
    client.put(path, **fields, priority="high")
    order = client.get(path)
    assert get_time_limit(order) == timedelta(hours=24)
    assert order["events"][-1]["text"] == "修改了紧急程度（一般 → 较急）"


def test_overdue_order_is_reported_once_by_concurrent_servers(server, client, engineer):
    with time_machine.travel(get_current_time() - timedelta(hours=5)):
        create_order(client, priority="urgent", assignee_id=engineer.user_id)
        create_order(client, priority="high", assignee_id=engineer.user_id)
        finished_path = create_order(client, priority="urgent", assignee_id=engineer.user_id)
    engineer.post(f"{finished_path}/finish", text="修好了")
    assert run_concurrently(*[partial(report_overdue_orders, server.context)] * 2) == [None] * 2
    report_overdue_orders(server.context)
    for user in (client, engineer):
        assert list_message_titles(user).count("工单已超时：1栋3楼 公区报修") == 1
    assert client.get("/work-orders/counts")["overdue_count"] == 1


def test_alarm_raises_one_order_for_its_device(client):
    create_device(client).send_events(build_event("alarm", code="tamper", message="设备被拆"))
    alarm_id = client.list_items("/device-alarms")[0]["id"]
    report_alarm = partial(create_order, client, device_alarm_id=alarm_id, location=None)
    results = run_concurrently(report_alarm, report_alarm)
    (order,) = client.list_items("/work-orders", device_alarm_id=alarm_id)
    assert order["site_name"] == "东门"
    assert list_refusals(results) == [f"这条告警已转为工单 {order['order_number']}"]
