from datetime import date
from functools import partial
from itertools import islice

import pytest

from jubo.work_orders.inspections.models import IntervalUnit
from jubo.work_orders.inspections.recurrence import generate_periods
from jubo.work_orders.inspections.scheduling import raise_all_due_tasks
from tests.support.api import ApiError, expect_refusal
from tests.support.assets import list_message_titles
from tests.support.cashier import travel_to
from tests.support.devices import create_device
from tests.support.server import run_concurrently
from tests.support.work_orders import build_plan_fields, complete_task, create_plan, list_tasks


def update_plan(client, **changes):
    (plan,) = client.list_items("/inspection-plans")
    fields = build_plan_fields(client, start_date=plan["start_date"], **changes)
    client.put(f"/inspection-plans/{plan['id']}", **fields, version=plan["version"])


def list_task_days(client):
    return [task["scheduled_date"][5:] for task in list_tasks(client)]


@pytest.mark.parametrize(
    ("interval_count", "unit", "expected"),
    [
        (1, "day", ["02-01 02-01", "02-02 02-02"]),
        (2, "week", ["02-14 02-27", "02-28 03-13"]),
        (1, "month", ["02-28 03-30", "03-31 04-29"]),
        (3, "month", ["04-30 07-30", "07-31 10-30"]),
    ],
)
def test_occurrences_count_from_the_start_date(interval_count, unit, expected):
    periods = generate_periods(
        date(2026, 1, 31), interval_count, IntervalUnit(unit), from_date=date(2026, 2, 1)
    )
    assert [f"{start:%m-%d} {end:%m-%d}" for start, end in islice(periods, 2)] == expected


def test_new_plan_raises_no_task_for_past_days(client, engineer):
    with travel_to("2026-03-05"):
        create_plan(client, start_date="2026-03-01", assignee_id=engineer.user_id)
    assert list_task_days(client) == ["03-05"]
    assert list_message_titles(engineer) == ["巡检任务：水泵房巡检"]


def test_concurrent_servers_catch_up_on_each_missed_day_once(server, client):
    with travel_to("2026-03-01"):
        create_plan(client)
    with travel_to("2026-03-04"):
        assert run_concurrently(*[partial(raise_all_due_tasks, server.context)] * 3) == [None] * 3
        raise_all_due_tasks(server.context)
        states = [task["state"] for task in list_tasks(client)]
    assert list_task_days(client) == ["03-01", "03-02", "03-03", "03-04"]
    assert states == ["overdue", "overdue", "overdue", "pending"]


def test_plan_stops_at_its_end_date(server, client):
    with travel_to("2026-03-01"):
        create_plan(client, interval_unit="week", end_date="2026-03-14")
    with travel_to("2026-04-01"):
        raise_all_due_tasks(server.context)
    assert list_task_days(client) == ["03-01", "03-08"]


def test_resumed_plan_omits_the_paused_days(client):
    with travel_to("2026-03-01"):
        create_plan(client)
        update_plan(client, is_active=False)
    with travel_to("2026-03-05"):
        update_plan(client)
    assert list_task_days(client) == ["03-01", "03-05"]


def test_edit_passes_the_open_task_on_with_its_checklist(client, engineer):
    create_plan(client)
    update_plan(client, assignee_id=engineer.user_id, checklist=["新的检查项"])
    (task,) = list_tasks(client, assignee_id=engineer.user_id)
    assert client.get(f"/inspection-tasks/{task['id']}")["checklist"] == ["水泵无异响", "压力正常"]


def test_failed_item_raises_a_work_order_for_the_device(client, engineer):
    create_plan(client, device_id=create_device(client).id)
    task = complete_task(engineer, list_tasks(client)[0], None, "只有 0.1 MPa")
    assert (task["state"], task["results"][0]["work_order_id"]) == ("failed", None)
    order = client.get(f"/work-orders/{task['results'][1]['work_order_id']}")
    assert (order["description"], order["site_name"]) == ("压力正常：只有 0.1 MPa", "东门 水泵房")
    assert (order["status"], order["inspection_task_id"]) == ("pending", task["id"])


def test_fault_found_again_joins_its_unresolved_order(server, client):
    with travel_to("2026-03-01"):
        create_plan(client, end_date="2026-03-02")
    raise_all_due_tasks(server.context)
    run_concurrently(
        *(partial(complete_task, client, t, "有异响", None) for t in list_tasks(client))
    )
    (order,) = client.list_items("/work-orders")
    assert "再次发现：有异响" in client.get(f"/work-orders/{order['id']}")["events"][-1]["text"]


def test_two_users_cannot_complete_one_task_twice(client, engineer):
    create_plan(client)
    (task,) = list_tasks(client)
    attempts = (partial(complete_task, user, task, None, None) for user in (client, engineer))
    results = run_concurrently(*attempts)
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]


@pytest.mark.parametrize(
    ("results", "status_code", "message"),
    [
        ([{"is_passed": True}], 400, "共有 2 个检查项"),
        ([{"is_passed": True}, {"is_passed": False}], 422, "请说明「压力正常」的异常情况"),
    ],
)
def test_incomplete_results_are_refused(client, results, status_code, message):
    create_plan(client)
    with expect_refusal(status_code, message):
        client.post(f"/inspection-tasks/{list_tasks(client)[0]['id']}/results", results=results)


def test_skipped_task_cannot_be_completed(client):
    create_plan(client)
    (task,) = list_tasks(client)
    client.post(f"/inspection-tasks/{task['id']}/skip", reason="泵房改造")
    with expect_refusal(409, "跳过"):
        complete_task(client, task, None, None)


def test_plan_is_deleted_with_its_untouched_task(client):
    client.delete(f"/inspection-plans/{create_plan(client)}")
    assert list_tasks(client) == []


def test_plan_with_a_performed_task_cannot_be_deleted(client):
    plan_id = create_plan(client)
    complete_task(client, list_tasks(client)[0], None, None)
    with expect_refusal(409, "已有巡检任务"):
        client.delete(f"/inspection-plans/{plan_id}")
