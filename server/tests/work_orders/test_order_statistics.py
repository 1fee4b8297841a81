from datetime import datetime, timedelta

import pytest
import time_machine

from jubo.core.dates import BUSINESS_TIME_ZONE
from tests.support.work_orders import create_order

REPORT_TIME = datetime(2026, 3, 1, 0, 30, tzinfo=BUSINESS_TIME_ZONE)


@pytest.fixture
def statistics(client, engineer):
    """On March 1: urgent orders done in 2 h and 9 h, one overdue, and a cancelled complaint."""
    with time_machine.travel(REPORT_TIME - timedelta(hours=1), tick=False) as clock:
        create_order(client)
        clock.move_to(REPORT_TIME)
        create_order(client)
        client.post(f"{create_order(client, order_type='complaint')}/cancel", text="重复")
        paths = [create_order(client, priority="urgent") for _ in range(2)]
        for path, (assigned_hours, finished_hours, rating) in zip(
            paths, [(0.5, 2, 5), (1, 9, 2)], strict=True
        ):
            clock.move_to(REPORT_TIME + timedelta(hours=assigned_hours))
            client.post(f"{path}/assign", assignee_id=engineer.user_id)
            clock.move_to(REPORT_TIME + timedelta(hours=finished_hours))
            client.post(f"{path}/finish", text="修好了")
            client.post(f"{path}/review", rating=rating)
    return client.get("/work-orders/statistics", start_date="2026-03-01", end_date="2026-03-01")


def test_total_covers_the_orders_reported_in_the_period(statistics):
    assert statistics["total"] == {
        "label": "合计",
        "order_count": 4,
        "unresolved_count": 1,
        "finished_count": 2,
        "cancelled_count": 1,
        "late_count": 2,
        "on_time_percent": "33.33",
        "mean_response_hours": "0.75",
        "mean_handling_hours": "5.50",
        "mean_rating": "3.50",
    }


def test_orders_are_grouped_by_type_worker_and_time_taken(statistics):
    assert [group["order_count"] for group in statistics["by_type"]] == [0, 1, 3]
    assert [group["on_time_percent"] for group in statistics["by_worker"]] == ["50.00", "0.00"]
    assert [group["order_count"] for group in statistics["by_duration"]] == [1, 0, 1, 0, 0]


def test_estate_without_orders_has_no_means(client):
    total = client.get("/work-orders/statistics")["total"]
    assert (total["order_count"], total["on_time_percent"], total["mean_rating"]) == (0, None, None)
