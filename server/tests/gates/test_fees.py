from functools import partial

import pytest

from tests.gates.support import OTHER_PLATE, TODAY, add_listing, add_permit, build_time
from tests.support.api import ApiError, expect_refusal
from tests.support.households import create_company
from tests.support.parking_lots import HOURLY_TARIFF, PLATE, is_opening
from tests.support.server import run_concurrently


def issue_coupon(lot, **overrides):
    """Return the code of a new coupon for a free session."""
    fields = {"coupon_kind": "free", "start_date": TODAY, "end_date": TODAY, **overrides}
    party_id = create_company(
        lot.client, name=f"商户{len(lot.client.list_items('/parking-coupons'))}"
    )["id"]
    lot.client.post("/parking-coupons", party_id=party_id, coupon_count=1, **fields)
    return lot.client.list_items("/parking-coupons")[0]["code"]


def redeem_coupon(lot, code, index=0):
    lot.client.post(f"/parking-sessions/{lot.list_sessions()[index]['id']}/coupon", code=code)


def test_fee_is_an_ordinary_receipt_in_the_ledger(server, unpaid_lot):
    receipt = unpaid_lot.client.get(f"/payments/{unpaid_lot.collect('10.00', payment_mode=2)}")
    assert (receipt["payer_name"], receipt["amount"]) == (PLATE, "10.00")
    assert receipt["subject"] == "地面停车场停车费 03-10 08:00 至 03-10 10:00"
    assert server.reconcile(unpaid_lot.client) == []


def test_waiting_car_is_priced_as_of_its_arrival(unpaid_lot, advance):
    advance(minutes=5)
    assert unpaid_lot.get_due_amount() == "10.00"


def test_amount_that_is_not_due_is_refused(unpaid_lot):
    with expect_refusal(409, "应收金额已变为 10.00 元"):
        unpaid_lot.collect("5.00")


def test_repeated_request_returns_the_first_receipt(unpaid_lot):
    collect = partial(unpaid_lot.collect, "10.00", idempotency_key="one-key-press")
    assert collect() == collect()


def test_two_attendants_collect_one_fee_once(unpaid_lot):
    results = run_concurrently(*[partial(unpaid_lot.collect, "10.00")] * 2)
    assert sorted(isinstance(result, ApiError) for result in results) == [False, True]


def test_car_paid_inside_leaves_within_the_grace_period(lot, advance):
    lot.entry.recognize()
    advance(hours=2)
    lot.collect("10.00", lot.list_sessions()[0]["id"])
    advance(minutes=15)
    assert is_opening(lot.exit.recognize())
    assert lot.list_sessions()[0]["fee_amount"] == "10.00"


def test_car_past_the_grace_period_owes_the_whole_price_less_its_payment(lot, advance):
    lot.update(exit_grace_minutes=5)
    lot.entry.recognize()
    advance(hours=2)
    lot.collect("10.00", lot.list_sessions()[0]["id"])
    advance(minutes=6)
    lot.exit.recognize()
    assert lot.get_due_amount() == "5.00"


def test_session_keeps_the_tariff_of_its_entry(lot, advance):
    lot.entry.recognize()
    advance(hours=1)
    [tariff] = lot.client.list_items("/parking-tariffs")
    fields = {"name": "新价", "parking_lot_id": lot.id}
    lot.client.put(
        f"/parking-tariffs/{tariff['id']}", tariff={**HOURLY_TARIFF, "free_minutes": 600}, **fields
    )
    lot.exit.recognize()
    assert lot.get_due_amount() == "5.00"


def test_voided_receipt_is_owed_again(server, unpaid_lot):
    unpaid_lot.client.post(f"/payments/{unpaid_lot.collect('10.00')}/void", reason="收错")
    assert unpaid_lot.list_sessions()[0]["owed_amount"] == "10.00"
    assert unpaid_lot.client.get("/parking-payments")["amount_totals"] == {"amount": "0.00"}
    assert server.reconcile(unpaid_lot.client) == []


def test_reconciliation_finds_a_changed_paid_amount(server, unpaid_lot):
    session_id = int(unpaid_lot.list_sessions()[0]["id"])
    server.execute("UPDATE parking_session SET paid_amount = 3 WHERE id = :id", id=session_id)
    [difference] = server.reconcile(unpaid_lot.client)
    assert "已缴 3.00 元，有效收据合计 0.00 元" in difference


def test_waived_debt_no_longer_holds_the_car(unpaid_lot, advance):
    lot = unpaid_lot
    lot.open_manually(lot.exit, fee_disposition="owed")
    advance(hours=1)
    lot.entry.recognize()
    assert not is_opening(lot.exit.recognize())
    lot.client.post(f"/parking-sessions/{lot.list_sessions()[0]['id']}/waiver", reason="投诉")
    assert is_opening(lot.exit.recognize())


def test_extra_car_of_a_permit_pays_until_the_space_frees(lot, advance):
    add_permit(lot, plates=(PLATE, OTHER_PLATE))
    lot.entry.recognize()
    advance(hours=1)
    lot.entry.recognize(OTHER_PLATE)
    advance(hours=2)
    assert is_opening(lot.exit.recognize())
    advance(hours=6)
    lot.exit.recognize(OTHER_PLATE)
    assert lot.get_due_amount() == "10.00"


def test_permit_that_ends_during_a_stay_pays_from_its_end(lot, advance):
    add_permit(lot)
    advance(days=30)
    lot.entry.recognize()
    advance(hours=19)
    lot.exit.recognize()
    assert lot.get_due_amount() == "15.00"


def test_visitor_pays_for_overstaying(lot, advance):
    add_listing(lot, "visitor", end_time=build_time("12:00"))
    lot.entry.recognize()
    advance(hours=5)
    lot.exit.recognize()
    assert lot.get_due_amount() == "5.00"


@pytest.mark.parametrize("plate", [PLATE, "浙A0001警"])
def test_free_and_police_cars_leave_without_paying(lot, advance, plate):
    add_listing(lot, "free")
    lot.entry.recognize(plate)
    advance(days=2)
    assert is_opening(lot.exit.recognize(plate))


def test_coupon_lowers_the_amount_and_is_totalled_for_its_merchant(unpaid_lot):
    redeem_coupon(unpaid_lot, issue_coupon(unpaid_lot, coupon_kind="amount", value="3"))
    unpaid_lot.collect("7.00")
    totals = unpaid_lot.client.get("/parking-coupons", keyword="商户0")["amount_totals"]
    assert totals == {"discount_amount": "3.00"}


def test_free_coupon_opens_the_exit(unpaid_lot):
    redeem_coupon(unpaid_lot, issue_coupon(unpaid_lot))
    assert is_opening(unpaid_lot.exit.poll())


def test_unusable_coupons_are_refused(lot):
    lot.entry.recognize()
    lot.entry.recognize(OTHER_PLATE)
    used_code, revoked_code = issue_coupon(lot), issue_coupon(lot)
    lot.client.post(
        f"/parking-coupons/{lot.client.list_items('/parking-coupons')[0]['id']}/revocation"
    )
    redeem_coupon(lot, used_code)
    other_lot_id = lot.client.post("/parking-lots", name="地库", capacity=1)["id"]
    refusals = {
        "没有这张停车券": "123",
        "已经用过": used_code,
        "已作废": revoked_code,
        "2026-03-09 到期": issue_coupon(lot, start_date="2026-03-01", end_date="2026-03-09"),
        "不能在本车场使用": issue_coupon(lot, parking_lot_id=other_lot_id),
    }
    for message, code in refusals.items():
        with expect_refusal(400, message):
            redeem_coupon(lot, code, index=1)
    with expect_refusal(400, "限用一张"):
        redeem_coupon(lot, issue_coupon(lot))


def test_bulk_revocation_spares_used_coupons_and_other_merchants(unpaid_lot):
    redeem_coupon(unpaid_lot, issue_coupon(unpaid_lot))
    issue_coupon(unpaid_lot)
    issue_coupon(unpaid_lot)
    for keyword in ("商户0", "商户1"):
        unpaid_lot.client.post("/parking-coupons/revocations", filters={"keyword": keyword})
    statuses = [coupon["status"] for coupon in unpaid_lot.client.list_items("/parking-coupons")]
    assert statuses == ["unused", "revoked", "used"]


@pytest.mark.parametrize(("kind", "value"), [("minutes", "1.5"), ("percentage", "100")])
def test_coupon_value_must_suit_its_kind(lot, kind, value):
    with expect_refusal(422, "面值"):
        issue_coupon(lot, coupon_kind=kind, value=value)
