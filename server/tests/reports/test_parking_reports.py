import uuid

import pytest

from tests.support import factories
from tests.support.cashier import travel_to
from tests.support.parking_lots import create_equipped_lot
from tests.support.reports import read_rows

MARCH = {"start_month": "2026-03", "end_month": "2026-03"}
# Entry, exit and the amount paid. The second car enters on 03-01 in UTC.
STAYS = [
    ("2026-03-01T08:00", "2026-03-01T10:00", "10"),
    ("2026-03-02T00:05", "2026-03-02T00:50", "5"),
    ("2026-03-02T09:00", "2026-03-02T13:00", "20"),
]


@pytest.fixture(scope="module")
def client(server):
    """Three stays in a lot of 4 spaces, a paid parking bill of 200, and a paid 物业费."""
    client = server.create_estate_client()
    with travel_to("2026-02-28"):
        lot_id = create_equipped_lot(client, capacity=4).id
    with travel_to("2026-03-03"):
        for number, (entry_time, exit_time, amount) in enumerate(STAYS):
            client.post(
                "/paper-tickets",
                parking_lot_id=lot_id,
                ticket_number=f"T{number}",
                plate=f"浙A1234{number}",
                entered_at=entry_time,
                exited_at=exit_time,
                amount=amount,
                idempotency_key=uuid.uuid4().hex,
            )
        factories.create_billed_home(client, end_month="2026-01")
        item_id = client.post("/billing-items", name="车位管理费", income_type="parking")["id"]
        standard = factories.create_standard(client, item_id)
        factories.assign_standard(client, standard)
        factories.run_bills(client, standard)
        factories.pay_bills(client, factories.list_bills(client))
    return client


def test_parking_income_has_stays_and_parking_bills_but_no_other_fee(client):
    assert read_rows(client, "parking-income", **MARCH)[:-1] == ["2026-03 35.00 200.00 235.00"]


def test_turnover_divides_stays_by_spaces_and_days_in_use(client):
    rows = read_rows(client, "parking-turnover", group_by="day", **MARCH)
    # 次数 临时车 其他 平均时长 周转率
    assert [*rows[:3], rows[-1]] == [
        "2026-03-01 1 1 0 2.00 0.25",
        "2026-03-02 2 2 0 2.38 0.50",
        "2026-03-03 0 0 0 - -",
        "合计 3 3 0 2.25 0.38",
    ]


def test_turnover_drills_down_to_the_stays_of_a_day(client):
    location = {"group_by": "day", "row": "2026-03-02", "column": "session_count"}
    rows = client.list_items("/reports/parking-turnover", **location, **MARCH)
    assert [(row["values"]["plate"], row["values"]["entry_time"]) for row in rows] == [
        ("浙A12341", "2026-03-02 00:05"),
        ("浙A12342", "2026-03-02 09:00"),
    ]


def test_analysis_shows_the_totals_of_the_turnover_report(client):
    parking = client.get("/analysis/operations", **MARCH)["parking"]
    assert [parking[name] for name in ("session_count", "mean_hours", "turnover")] == [
        3,
        "2.25",
        "0.38",
    ]
