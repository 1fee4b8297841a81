from functools import partial

import pytest

from tests.gates.support import (
    NO_PLATE,
    OTHER_PLATE,
    add_permit,
    build_time,
    summarize_stays,
)
from tests.support.api import expect_refusal
from tests.support.parking_lots import PLATE, build_recognition, create_camera, is_opening
from tests.support.server import run_concurrently

MISREAD_PLATE = "浙A12845"


def list_outcomes(lot):
    return [event["outcome"] for event in reversed(lot.client.list_items("/gate-events"))]


def act_on_exit_event(lot, action, **fields):
    lot.client.post(f"/gate-events/{lot.get_event(lot.exit)['id']}/{action}", **fields)


def test_retried_record_is_stored_once_and_answered_alike(lot):
    recognition = build_recognition(plateid=9)
    replies = run_concurrently(*[partial(lot.entry.send, recognition)] * 4)
    assert [(reply["info"], reply["plateid"]) for reply in replies] == [("ok", 9)] * 4
    assert list_outcomes(lot) == ["admitted"]


def test_second_trigger_and_second_camera_start_no_second_session(lot, advance):
    second_camera = create_camera(lot.client, lot.entry.gate_id, "辅助相机")
    lot.entry.recognize(triggerType=8)
    advance(seconds=2)
    lot.entry.recognize(triggerType=2)
    second_camera.recognize(NO_PLATE)
    assert list_outcomes(lot) == ["admitted", "repeated", "repeated"]
    assert summarize_stays(lot) == [("08:00", None, "0.00")]


def test_reentry_within_a_minute_is_a_new_stay(lot, advance):
    for camera in (lot.entry, lot.exit, lot.entry):
        assert is_opening(camera.recognize())
        advance(seconds=10)
    assert [session["is_inside"] for session in lot.list_sessions()] == [False, True]


def test_exit_without_entry_is_priced_from_the_time_that_the_attendant_gives(lot):
    assert not is_opening(lot.exit.recognize())
    assert lot.get_event(lot.exit)["outcome"] == "no_entry"
    act_on_exit_event(lot, "entry", entered_at=build_time("05:30"))
    assert lot.get_due_amount() == "15.00"


def test_typed_entry_may_not_precede_an_earlier_exit(unpaid_lot, advance):
    unpaid_lot.collect("10.00")
    advance(hours=1)
    unpaid_lot.exit.recognize()
    with expect_refusal(400, "之后还有进出记录"):
        act_on_exit_event(unpaid_lot, "entry", entered_at=build_time("09:00"))


def test_permit_car_leaves_without_an_entry(lot):
    add_permit(lot)
    assert is_opening(lot.exit.recognize())
    assert [session["anomalies"] for session in lot.list_sessions()] == [["missing_entry"]]


def test_second_entry_ends_the_first_stay_without_a_charge(lot, advance):
    lot.entry.recognize()
    advance(hours=5)
    assert is_opening(lot.entry.recognize())
    assert summarize_stays(lot) == [("08:00", None, "0.00"), ("13:00", None, "0.00")]
    assert [item["entered_at"][11:16] for item in lot.list_sessions(anomaly="missing_exit")] == [
        "08:00"
    ]


def test_second_entry_of_a_car_last_held_at_the_exit_leaves_that_fee_owed(unpaid_lot, advance):
    advance(hours=3)
    unpaid_lot.entry.recognize()
    assert summarize_stays(unpaid_lot) == [("08:00", "10:00", "10.00"), ("13:00", None, "0.00")]


def test_manager_supplies_the_exit_that_no_camera_saw(lot, advance):
    lot.entry.recognize()
    advance(hours=5)
    lot.entry.recognize()
    path = f"/parking-sessions/{lot.list_sessions()[0]['id']}/exit"
    advance(hours=1)
    with expect_refusal(400, "下一次入场"):
        lot.client.post(path, exited_at=build_time("13:30"), reason="录像")
    lot.client.post(path, exited_at=build_time("09:00"), reason="录像")
    assert summarize_stays(lot)[0] == ("08:00", "09:00", "5.00")


def test_misread_exit_offers_near_matches_and_pays_as_the_chosen_car(lot, advance):
    lot.entry.recognize()
    lot.entry.recognize(OTHER_PLATE)
    advance(hours=1)
    lot.exit.recognize(MISREAD_PLATE)
    [candidate] = lot.get_event(lot.exit)["candidates"]
    act_on_exit_event(lot, "match", parking_session_id=candidate["id"])
    event = lot.get_event(lot.exit)
    assert (event["plate"], event["recognized_text"]) == (PLATE, MISREAD_PLATE)
    assert lot.get_due_amount() == "5.00"


def test_misread_entry_takes_the_plate_that_was_read_at_the_exit(lot, advance):
    lot.entry.recognize(MISREAD_PLATE)
    advance(minutes=10)
    lot.exit.recognize()
    [candidate] = lot.get_event(lot.exit)["candidates"]
    act_on_exit_event(lot, "match", parking_session_id=candidate["id"], was_entry_misread=True)
    assert is_opening(lot.exit.poll())
    assert [(item["plate"], item["is_inside"]) for item in lot.list_sessions()] == [(PLATE, False)]


def test_corrected_entry_joins_the_exit_of_a_permit_car(lot, advance):
    add_permit(lot)
    lot.entry.recognize(MISREAD_PLATE)
    advance(hours=3)
    lot.exit.recognize()
    lot.client.put(f"/parking-sessions/{lot.list_sessions()[0]['id']}/plate", plate=PLATE)
    assert summarize_stays(lot) == [("08:00", "11:00", "0.00")]


def test_unreadable_plate_at_the_entry_is_admitted_once_it_is_typed(lot):
    assert not is_opening(lot.entry.recognize("浙A123"))
    lot.client.put(f"/gate-events/{lot.get_event(lot.entry)['id']}/plate", plate=PLATE)
    assert is_opening(lot.entry.poll())
    assert [item["anomalies"] for item in lot.list_sessions(plate=PLATE)] == [["typed_plate"]]


def test_car_without_a_plate_waits_and_later_pays_as_the_chosen_session(lot, advance):
    assert not is_opening(lot.entry.recognize(NO_PLATE))
    lot.open_manually(lot.entry)
    advance(hours=2)
    assert not is_opening(lot.exit.recognize(NO_PLATE))
    [candidate] = lot.get_event(lot.exit)["candidates"]
    act_on_exit_event(lot, "match", parking_session_id=candidate["id"])
    lot.collect("10.00")
    assert summarize_stays(lot) == [("08:00", "10:00", "0.00")]


def test_no_plate_policy_can_admit_at_the_entry(lot):
    lot.update(no_plate_policy="admit")
    assert is_opening(lot.entry.recognize(NO_PLATE))


def test_car_without_a_plate_cannot_owe(lot):
    lot.exit.recognize(NO_PLATE)
    with expect_refusal(400, "无牌车无法下次补缴"):
        lot.open_manually(lot.exit, fee_disposition="owed")


@pytest.mark.parametrize(
    ("policy", "expected"),
    [
        ("refuse_temporary", [False, True, True]),
        ("refuse_all", [False, False, True]),
        ("admit", [True, True, True]),
    ],
)
def test_full_lot_policy_decides_for_temporary_permit_and_police_cars(lot, policy, expected):
    lot.update(capacity=1, full_lot_policy=policy)
    add_permit(lot)
    lot.entry.recognize("浙C00001")
    plates = (OTHER_PLATE, PLATE, "浙A0001警")
    assert [is_opening(lot.entry.recognize(plate)) for plate in plates] == expected


def test_last_space_goes_to_one_of_two_simultaneous_cars(lot):
    lot.update(capacity=1)
    gate = lot.client.post("/gates", parking_lot_id=lot.id, name="西门", direction="entry")
    other_entry = create_camera(lot.client, gate["id"], "西门相机")
    replies = run_concurrently(lot.entry.recognize, partial(other_entry.recognize, OTHER_PLATE))
    assert sorted(map(is_opening, replies)) == [False, True]


def test_car_held_by_a_full_lot_enters_when_it_is_seen_after_a_space_frees(lot):
    lot.update(capacity=1)
    lot.entry.recognize(OTHER_PLATE)
    lot.entry.recognize()
    lot.exit.recognize(OTHER_PLATE)
    assert is_opening(lot.entry.recognize())


def test_fee_of_a_manual_opening_is_collected_at_the_next_visit(unpaid_lot, advance):
    lot = unpaid_lot
    lot.open_manually(lot.exit, fee_disposition="owed", reason="没带手机")
    assert is_opening(lot.exit.poll())
    advance(days=1)
    lot.entry.recognize()
    advance(hours=1)
    lot.exit.recognize()
    lot.collect("15.00")
    amounts = [(item["paid_amount"], item["owed_amount"]) for item in lot.list_sessions()]
    assert amounts == [("10.00", "0.00"), ("5.00", "0.00")]


def test_waived_manual_opening_is_reported_with_its_operator_and_reason(unpaid_lot):
    unpaid_lot.open_manually(unpaid_lot.exit, fee_disposition="waived", reason="送医")
    report = unpaid_lot.client.get("/manual-gate-openings")
    [opening] = report["items"]
    assert (opening["operator_name"], opening["reason"]) == ("测试员工", "送医")
    assert report["amount_totals"] == {"waived_amount": "10.00", "owed_amount": "0.00"}
    assert unpaid_lot.list_sessions(shortfall="owed") == []


def test_manual_opening_cannot_ignore_the_waiting_car(unpaid_lot):
    with expect_refusal(409, "车辆有变化"):
        unpaid_lot.open_manually(unpaid_lot.exit, gate_event_id=None)
    with expect_refusal(400, "停车费怎么处理"):
        unpaid_lot.open_manually(unpaid_lot.exit)


def test_payment_for_a_car_that_backed_away_opens_nothing(unpaid_lot):
    act_on_exit_event(unpaid_lot, "dismissal")
    unpaid_lot.collect("10.00")
    assert not is_opening(unpaid_lot.exit.poll())
    assert unpaid_lot.list_sessions()[0]["is_inside"]
