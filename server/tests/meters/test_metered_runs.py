import pytest

from jubo.billing.run_schemas import BillRunForm
from jubo.billing.runs import generate_bills
from jubo.billing.schedules import enqueue_due_runs
from jubo.jobs.definitions import ignore_progress
from jubo.jobs.worker import run_next_job
from tests.support.api import expect_refusal
from tests.support.factories import build_run_fields, create_home, list_bills, run_bills
from tests.support.meters import (
    YEARLY_TIERS,
    add_developer,
    create_meter,
    create_usage_standard,
    list_amounts,
    list_skip_reasons,
    record_reading,
    replace_meter,
    travel_to,
)
from tests.support.server import run_concurrently


def test_bill_explains_readings_and_tiers(client, home):
    meter_id = create_meter(client, home, multiplier="10")
    record_reading(client, meter_id, "2026-01-31", "112")
    run_bills(client, create_usage_standard(client, {"tiers": YEARLY_TIERS}))
    (bill,) = list_bills(client)
    assert client.get(f"/bills/{bill['id']}")["calculation_lines"] == [
        "水表（W101）2026-01-01 至 2026-01-31：(本次读数 112 − 上次读数 100) × 倍率 10 = 120 吨",
        "第 1 档（至 100 吨）：100 吨 × 3.00 元 = 300.00 元",
        "第 2 档（至 200 吨）：20 吨 × 5.00 元 = 100.00 元",
        "相加后四舍五入到分：400.00 元",
    ]


def test_second_run_adds_nothing(client, meter_id):
    record_reading(client, meter_id, "2026-01-31", "110")
    standard = create_usage_standard(client)
    run_bills(client, standard)
    run_bills(client, standard, "2026-01", "2026-03")
    assert list_amounts(client) == ["30.00"]


def test_two_items_bill_one_meter(client, meter_id):
    record_reading(client, meter_id, "2026-01-31", "110")
    run_bills(client, create_usage_standard(client))
    run_bills(client, create_usage_standard(client, {"unit_price": "0.95"}, name="污水处理费"))
    assert list_amounts(client) == ["30.00", "9.50"]


@pytest.mark.parametrize(("tier_scope", "expected"), [("bill", "240.00"), ("year", "360.00")])
def test_tiers_count_per_bill_or_per_year(client, meter_id, tier_scope, expected):
    standard = create_usage_standard(client, {"tiers": YEARLY_TIERS}, tier_scope=tier_scope)
    record_reading(client, meter_id, "2026-01-31", "180")
    record_reading(client, meter_id, "2026-02-28", "260")
    run_bills(client, standard, "2026-02")
    assert list_amounts(client) == [expected]


def test_replacement_does_not_restart_tiers(client, meter_id):
    replace_meter(client, meter_id, "2026-01-15", "160")
    record_reading(client, meter_id, "2026-01-31", "60")
    run_bills(client, create_usage_standard(client, {"tiers": YEARLY_TIERS}))
    assert list_amounts(client) == ["400.00"]


def test_run_names_missing_meters_and_readings(client, meter_id):
    create_home(client, property_number="102")
    assert list_skip_reasons(client, create_usage_standard(client)) == [
        "水表（W101）在 2026-01-01 至 2026-01-31 没有抄表",
        "没有登记水表",
    ]


def test_zero_usage_is_neither_billed_nor_skipped(client, meter_id):
    standard = create_usage_standard(client)
    record_reading(client, meter_id, "2026-01-31", "100")
    run_bills(client, standard)
    assert (list_amounts(client), list_skip_reasons(client, standard)) == ([], [])


def test_flagged_reading_is_billed_by_first_run_after_review(client, meter_id):
    standard = create_usage_standard(client)
    record_reading(client, meter_id, "2026-01-31", "110")
    reading = record_reading(client, meter_id, "2026-02-28", "210")
    run_bills(client, standard, "2026-01", "2026-02")
    assert list_skip_reasons(client, standard, "2026-02") == ["水表（W101）2026-02-28 的读数待复核"]
    assert list_amounts(client) == ["30.00"]
    client.post(f"/meter-readings/{reading['id']}/approval", version=reading["version"])
    run_bills(client, standard, "2026-03")
    assert list_amounts(client) == ["30.00", "300.00"]


@pytest.fixture
def delivered_meter_id(server, client):
    """The meter of a home that passes from the developer to its owner on 2026-01-11."""
    add_developer(server, client)
    return create_meter(client, create_home(client, delivery_date="2026-01-11"))


def test_payers_share_a_period_by_days(client, delivered_meter_id):
    record_reading(client, delivered_meter_id, "2026-01-31", "110")
    run_bills(client, create_usage_standard(client))
    payments = [(bill["payer_name"], bill["amount"]) for bill in list_bills(client)]
    assert payments == [("示例置业", "9.68"), ("张三", "20.32")]


def test_handover_reading_gives_each_payer_own_usage(client, delivered_meter_id):
    record_reading(client, delivered_meter_id, "2026-01-10", "101")
    record_reading(client, delivered_meter_id, "2026-01-31", "110")
    run_bills(client, create_usage_standard(client))
    assert list_amounts(client) == ["3.00", "27.00"]


def test_reissued_part_keeps_its_amount(client, delivered_meter_id):
    record_reading(client, delivered_meter_id, "2026-01-31", "110")
    run_bills(client, create_usage_standard(client))
    client.post(f"/bills/{list_bills(client)[0]['id']}/reissue", reason="重开")
    assert list_amounts(client) == ["9.68", "20.32"]


def test_reissued_part_belongs_to_month_of_its_reading(client, delivered_meter_id):
    record_reading(client, delivered_meter_id, "2026-02-09", "140")
    run_bills(client, create_usage_standard(client), "2026-02")
    client.post(f"/bills/{list_bills(client)[0]['id']}/reissue", reason="重开")
    assert list_amounts(client) == ["30.00", "90.00"]


def test_concurrent_runs_bill_a_reading_once(server, client, meter_id):
    record_reading(client, meter_id, "2026-01-31", "110")
    form = BillRunForm(**build_run_fields(create_usage_standard(client)))

    def count_generated_bills():
        with server.open_scope(client) as scope:
            return generate_bills(scope, form, ignore_progress).bill_count

    assert sorted(run_concurrently(count_generated_bills, count_generated_bills)) == [0, 1]


def test_schedule_bills_ended_month_but_not_a_voided_bill(server, client, meter_id):
    standard = create_usage_standard(client)
    path = f"/billing-items/{standard['billing_item_id']}/schedule"
    record_reading(client, meter_id, "2026-01-31", "110")
    record_reading(client, meter_id, "2026-02-28", "122")
    run_bills(client, standard)
    client.post(f"/bills/{list_bills(client)[0]['id']}/void", reason="免收")
    with travel_to("2026-01-10"):
        client.put(path, lead_days=0, start_month="2026-01")
    with travel_to("2026-03-15"):
        enqueue_due_runs(server.context)
        while run_next_job(server.context):
            pass
    client.delete(path)
    assert list_amounts(client) == ["36.00"]


def test_standard_keeps_its_meter_type(client, home):
    standard = create_usage_standard(client)
    rule = {**standard["rule"], "meter_type": "gas"}
    with expect_refusal(400, "仪表类型不能更改"):
        client.put(f"/billing-standards/{standard['id']}", name="住宅", rule=rule, version=1)
