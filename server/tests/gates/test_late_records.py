"""Offline records and paper tickets."""

from datetime import timedelta
from itertools import permutations
from uuid import uuid4

from tests.gates.support import OTHER_PLATE, START_TIME, build_time, summarize_stays
from tests.support.api import expect_refusal
from tests.support.parking_lots import PLATE


def enter_ticket(lot, **overrides):
    fields = {
        "parking_lot_id": lot.id,
        "ticket_number": "0001",
        "plate": PLATE,
        "entered_at": build_time("05:00"),
        "exited_at": build_time("07:00"),
        "amount": "10.00",
        "idempotency_key": uuid4().hex,
        **overrides,
    }
    return lot.client.post("/paper-tickets", **fields)


def test_two_stays_come_out_the_same_in_any_order_of_their_records(server, lot):
    records = [(lot.entry, "01:00"), (lot.exit, "02:00"), (lot.entry, "04:00"), (lot.exit, "07:00")]
    for index, order in enumerate(permutations(records)):
        for camera, clock_time in order:
            camera.upload(build_time(clock_time), f"浙A000{index:02d}")
    expected = [("01:00", "02:00", "5.00")] * 24 + [("04:00", "07:00", "15.00")] * 24
    assert summarize_stays(lot) == expected
    assert server.reconcile(lot.client) == []


def test_offline_time_is_corrected_by_the_offset_of_the_camera_clock(lot):
    clock_error = timedelta(days=-3650)
    lot.entry.recognize(OTHER_PLATE, camera_time=START_TIME + clock_error)
    lot.entry.upload(build_time("06:15") + clock_error)
    times = [session["entered_at"] for session in lot.list_sessions()]
    assert times == ["2026-03-10T06:15:00+08:00", "2026-03-10T08:00:00+08:00"]


def test_offline_record_with_an_impossible_time_is_never_charged_for_years(lot):
    lot.entry.upload(START_TIME.replace(year=2001))
    assert lot.list_sessions()[0]["entered_at"] == "2026-03-10T08:00:00+08:00"


def test_late_entry_of_a_waived_exit_is_waived_too(lot):
    lot.exit.recognize()
    lot.open_manually(lot.exit, fee_disposition="waived")
    lot.entry.upload(build_time("06:00"))
    [session] = lot.list_sessions()
    assert (session["waived_amount"], session["owed_amount"]) == ("10.00", "0.00")


def test_late_records_inside_a_paid_stay_create_no_debt(unpaid_lot):
    unpaid_lot.collect("10.00")
    unpaid_lot.exit.upload(build_time("08:50"))
    unpaid_lot.entry.upload(build_time("09:10"))
    assert summarize_stays(unpaid_lot) == [("08:00", "10:00", "0.00")]


def test_late_entry_reprices_the_car_that_waits_at_the_exit(unpaid_lot):
    unpaid_lot.entry.upload(build_time("09:10"))
    assert unpaid_lot.get_due_amount() == "5.00"
    assert summarize_stays(unpaid_lot) == [("08:00", None, "0.00"), ("09:10", None, "0.00")]


def test_paper_ticket_issues_a_receipt_and_leaves_the_shortfall_owed(lot):
    enter_ticket(lot, amount="6.00")
    assert summarize_stays(lot) == [("05:00", "07:00", "4.00")]
    assert [receipt["amount"] for receipt in lot.client.list_items("/payments")] == ["6.00"]


def test_paper_ticket_pays_the_stay_that_the_cameras_uploaded(lot):
    lot.entry.upload(build_time("05:04"))
    lot.exit.upload(build_time("06:58"))
    enter_ticket(lot)
    assert summarize_stays(lot) == [("05:04", "06:58", "0.00")]


def test_offline_records_after_a_paper_ticket_add_no_stay(lot):
    enter_ticket(lot)
    lot.entry.upload(build_time("04:57"))
    lot.exit.upload(build_time("07:03"))
    assert summarize_stays(lot) == [("05:00", "07:00", "0.00")]


def test_paper_ticket_without_an_entry_closes_the_stay_from_before_the_outage(lot, advance):
    lot.entry.recognize()
    advance(hours=3)
    enter_ticket(lot, entered_at=None, exited_at=build_time("10:00"))
    assert summarize_stays(lot) == [("08:00", "10:00", "0.00")]


def test_car_with_a_paper_ticket_pays_at_the_exit(lot):
    enter_ticket(lot, exited_at=None, amount="0")
    lot.exit.recognize()
    assert lot.get_due_amount() == "15.00"


def test_invalid_paper_tickets_are_refused(lot):
    enter_ticket(lot)
    refusals = [
        (409, "已经补录过", {"ticket_number": "0002"}),
        (409, "这张纸质票已经补录过", {"plate": OTHER_PLATE}),
        (400, "只需再缴 10.00 元", {"plate": OTHER_PLATE, "ticket_number": "2", "amount": "11"}),
        (400, "不能早于入场时间", {"exited_at": build_time("04:00")}),
        (400, "不能晚于当前时间", {"exited_at": build_time("09:00")}),
        (400, "没有找到这辆车的入场记录", {"plate": OTHER_PLATE, "entered_at": None}),
    ]
    for status_code, message, overrides in refusals:
        with expect_refusal(status_code, message):
            enter_ticket(lot, **overrides)
    assert len(lot.list_sessions()) == 1
