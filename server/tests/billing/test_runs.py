import pytest

from jubo.jobs.worker import run_next_job
from tests.support.api import expect_refusal
from tests.support.billing import list_periods, set_up_fee
from tests.support.factories import (
    assign_standard,
    build_rule,
    build_run_fields,
    create_home,
    list_bills,
    run_bills,
)
from tests.support.server import run_concurrently
from tests.support.sockets import open_push_socket, receive_push


def test_run_issues_one_bill_for_each_period(client):
    run_bills(client, set_up_fee(client), "2026-01", "2026-02")
    assert list_periods(client) == [
        ("2026-01-01", "2026-01-31", "200.00"),
        ("2026-02-01", "2026-02-28", "200.00"),
    ]


def test_run_bills_the_whole_period_of_the_cycle(client):
    cycle = {"cycle_months": 12, "cycle_start_month": 7}
    standard = set_up_fee(client, standard_fields=cycle, start_date="2025-01-01")
    run_bills(client, standard, "2026-01")
    assert list_periods(client) == [("2025-07-01", "2026-06-30", "2400.00")]


def test_run_starts_on_the_assignment_date(client):
    run_bills(client, set_up_fee(client, start_date="2026-04-16"), "2026-03", "2026-04")
    assert list_periods(client) == [("2026-04-16", "2026-04-30", "100.00")]


def test_run_starts_after_the_paid_through_date(client):
    run_bills(client, set_up_fee(client, {"paid_through_date": "2026-04-15"}), "2026-01", "2026-04")
    assert list_periods(client) == [("2026-04-16", "2026-04-30", "100.00")]


def test_run_skips_billed_period(client):
    standard = set_up_fee(client)
    run_bills(client, standard, "2026-02")
    job = run_bills(client, standard, "2026-01", "2026-03")
    assert job["outcome"]["message"] == "生成 2 张账单，合计 400.00 元"


def test_simultaneous_runs_issue_one_set_of_bills(server, client):
    for number in range(102, 130):
        create_home(client, property_number=number)
    fields = build_run_fields(set_up_fee(client), "2026-01", "2026-12")
    references = [client.post("/bill-runs", **fields) for _ in range(2)]

    def run_waiting_jobs():
        while run_next_job(server.context):
            pass

    run_concurrently(run_waiting_jobs, run_waiting_jobs)

    statuses = [client.get(f"/jobs/{item['job_id']}")["status"] for item in references]
    assert statuses == ["succeeded", "succeeded"]
    assert client.get("/bills")["total_count"] == 29 * 12


def test_run_covers_only_the_chosen_buildings(client):
    create_home(client, building_name="2栋")
    standard = set_up_fee(client)
    second_building = client.get("/commonSelect/getRegionToUnitSelect")[1]
    run_bills(client, standard, building_ids=[second_building["id"]])
    assert [bill["property_name"] for bill in list_bills(client)] == ["2栋1单元101"]


def test_developer_pays_until_delivery(server, client):
    server.execute(
        "INSERT INTO party (estate_id, name, is_developer, created_at) "
        "VALUES (:estate_id, '示例置业', true, now())",
        estate_id=int(client.estate_id),
    )
    run_bills(client, set_up_fee(client, {"delivery_date": "2026-04-07"}), "2026-04")
    assert [(bill["payer_name"], bill["amount"]) for bill in list_bills(client)] == [
        ("示例置业", "40.00"),
        ("张三", "160.00"),
    ]


def test_preview_matches_the_run_and_stores_nothing(client):
    standard = set_up_fee(client)
    run_bills(client, standard, "2026-01")
    create_home(client, property_number="102", building_area="50")
    assign_standard(client, standard)

    preview = client.post("/bill-runs/preview", **build_run_fields(standard, "2026-02"))

    assert (preview["bill_count"], preview["total_amount"]) == (2, "300.00")
    assert (preview["previous_amount"], preview["change_amount"]) == ("200.00", "100.00")
    assert len(list_bills(client)) == 1


@pytest.mark.parametrize(
    ("home_fields", "rule", "reason"),
    [
        ({"owner": None, "delivery_date": "2025-01-01"}, build_rule(), "没有登记业主"),
        ({"delivery_date": "2026-06-01"}, build_rule(), "尚未交房，且小区没有登记开发商"),
        ({}, build_rule(formula="usable_area"), "没有填写套内面积"),
        ({}, build_rule("0"), "按标准计算的金额为 0"),
    ],
)
def test_run_records_why_a_home_is_skipped(client, home_fields, rule, reason):
    job = run_bills(client, set_up_fee(client, home_fields, {"rule": rule}))
    skips = client.list_items(f"/bill-runs/{job['outcome']['data']['bill_run_id']}/skips")
    assert [skip["reason"] for skip in skips] == [f"{reason}（2026-01-01 至 2026-01-31）"]
    assert list_bills(client) == []


def test_run_pushes_its_error_rows(client):
    standard = set_up_fee(client, standard_fields={"rule": build_rule(formula="usable_area")})
    with open_push_socket(client) as socket:
        run_bills(client, standard)
        payload = receive_push(socket, "billing_item_gen_cycle")
    assert payload["data"] == [
        {
            "type_id": "1栋1单元101",
            "item_info": "张三",
            "billing_item_type_name": "住宅",
            "msg": "没有填写套内面积（2026-01-01 至 2026-01-31）",
        }
    ]


def test_run_is_limited_to_36_months(client):
    with expect_refusal(422, "36 个月"):
        run_bills(client, set_up_fee(client), "2026-01", "2029-01")


def test_due_date_follows_the_item(client):
    item = client.post("/billing-items", name="电梯费", due_date_basis="period_start", due_days=14)
    run_bills(client, set_up_fee(client, standard_fields={"item_id": item["id"]}))
    assert list_bills(client)[0]["due_date"] == "2026-01-15"


def test_bill_keeps_its_inputs_after_later_edits(client):
    standard = set_up_fee(client)
    run_bills(client, standard)
    bill = client.get(f"/bills/{list_bills(client)[0]['id']}")

    client.put(f"/billing-standards/{standard['id']}", name="新", rule=build_rule("9"), version=1)
    client.put(f"/billing-items/{standard['billing_item_id']}", name="管理费", version=1)
    client.put(f"/parties/{bill['party_id']}", name="张叁", version=1)
    client.put(
        f"/properties/{bill['property_id']}",
        building_name="9",
        property_number="9",
        building_area="9",
        version=1,
    )

    assert client.get(f"/bills/{bill['id']}") == bill


def test_month_filter_finds_a_bill_that_began_months_earlier(client):
    run_bills(client, set_up_fee(client, standard_fields={"cycle_months": 6}), "2026-01", "2026-12")
    assert list_periods(client, start_month="2026-06", end_month="2026-06") == [
        ("2026-01-01", "2026-06-30", "1200.00")
    ]
