import threading
from dataclasses import replace
from datetime import date, datetime, time, timedelta

import pytest
import time_machine

from jubo.auth.permissions import ShippedRole
from jubo.billing.models import BillingKind
from jubo.billing.schedules import calculate_run_date, enqueue_due_runs
from jubo.billing.voiding import void_locked_bills
from jubo.core.dates import BUSINESS_TIME_ZONE
from jubo.core.registry import Registry
from jubo.jobs.scheduler import PeriodicTask, start_scheduler
from jubo.jobs.worker import run_next_job
from tests.support.api import expect_refusal
from tests.support.billing import create_single_charge, set_up_fee
from tests.support.factories import assign_standard, create_home, list_bills, run_bills
from tests.support.server import run_concurrently


def travel_to(day):
    return time_machine.travel(
        datetime.combine(date.fromisoformat(day), time(0, 1), BUSINESS_TIME_ZONE)
    )


def build_path(standard):
    return f"/billing-items/{standard['billing_item_id']}/schedule"


@pytest.fixture
def standard(client):
    """A monthly fee whose schedule bills from 2026-02, five days ahead."""
    standard = set_up_fee(client)
    with travel_to("2026-01-10"):
        client.put(build_path(standard), lead_days=5, start_month="2026-02")
    yield standard
    client.delete(build_path(standard))


def run_schedules(server, day):
    with travel_to(day):
        enqueue_due_runs(server.context)
        while run_next_job(server.context):
            pass


def list_months(client):
    return [bill["start_date"][:7] for bill in list_bills(client)]


def test_schedule_waits_for_its_lead_days(server, client, standard):
    run_schedules(server, "2026-01-26")
    assert list_months(client) == []
    run_schedules(server, "2026-01-27")
    assert list_months(client) == ["2026-02"]


def test_schedule_catches_up_after_downtime(server, client, standard):
    run_schedules(server, "2026-04-26")
    assert list_months(client) == ["2026-02", "2026-03", "2026-04", "2026-05"]
    assert client.get(build_path(standard))["next_month"] == "2026-06"


def test_several_servers_enqueue_one_job(server, client, standard):
    with travel_to("2026-02-01"):
        assert run_concurrently(*[lambda: enqueue_due_runs(server.context)] * 4) == [None] * 4
    run_schedules(server, "2026-02-01")
    jobs = server.execute("SELECT status FROM job WHERE estate_id = :id", id=int(client.estate_id))
    assert jobs == [("succeeded",)]


def test_schedule_does_not_bring_back_a_voided_bill(server, client, standard):
    run_bills(client, standard, "2026-02")
    client.post(f"/bills/{list_bills(client)[0]['id']}/void", reason="免收")
    run_schedules(server, "2026-03-01")
    assert list_months(client) == ["2026-03"]


def test_schedule_bills_the_days_of_a_cancelled_advance_payment(server, client, standard):
    run_bills(client, standard, "2026-02")
    with server.open_scope(client) as scope:
        void_locked_bills(scope, [int(list_bills(client)[0]["id"])], "收据作废", is_rebillable=True)
    run_schedules(server, "2026-02-01")
    assert list_months(client) == ["2026-02"]


def test_schedule_tells_finance_what_was_billed_and_skipped(server, client, standard):
    create_home(client, property_number="102", owner=None)
    assign_standard(client, standard)
    finance, cashier = (
        server.create_client(role, client.estate_id)
        for role in (ShippedRole.FINANCE, ShippedRole.CASHIER)
    )
    run_schedules(server, "2026-02-01")
    query = "SELECT body FROM message WHERE user_id = :id"
    assert server.execute(query, id=finance.user_id) == [
        ("2026-02-01 至 2026-02-28：生成 1 张账单，合计 200.00 元，1 户未能生成",)
    ]
    assert server.execute(query, id=cashier.user_id) == []


def test_next_run_of_a_billed_quarter_is_the_following_quarter(client):
    standard = set_up_fee(client, standard_fields={"cycle_months": 3})
    run_bills(client, standard, "2026-01")
    with travel_to("2026-01-10"):
        client.put(build_path(standard), lead_days=5, start_month="2026-02")
        schedule = client.get(build_path(standard))
    assert (schedule["next_run_month"], schedule["next_run_date"]) == ("2026-04", "2026-03-27")


def test_stopped_schedule_bills_nothing(server, client, standard):
    client.delete(build_path(standard))
    run_schedules(server, "2026-03-01")
    assert list_months(client) == []


def test_schedule_refuses_a_stale_edit(client, standard):
    with expect_refusal(409):
        client.put(build_path(standard), lead_days=0, start_month="2199-01")


def test_schedule_refuses_to_start_long_ago(client, standard):
    with expect_refusal(400, "不能早于上个月"):
        client.put(build_path(standard), lead_days=0, start_month="2020-01", version=1)


def test_one_time_item_cannot_be_scheduled(client):
    with expect_refusal(400, "不能自动出账"):
        client.put(build_path(create_single_charge(client)), lead_days=0, start_month="2199-01")


def test_usage_is_billed_after_its_month():
    assert calculate_run_date(BillingKind.METERED, date(2028, 2, 1), 3) == date(2028, 3, 4)


def test_scheduler_runs_a_task_when_it_starts(server):
    has_run = threading.Event()
    task = PeriodicTask(timedelta(days=1), lambda _context: has_run.set())
    scheduler = start_scheduler(replace(server.context, registry=Registry([task])))
    try:
        assert has_run.wait(timeout=30)
    finally:
        scheduler.shutdown()
