"""24 hours of cars through the cameras, attended by a user with only the 门岗 role."""

import math
from collections import Counter
from dataclasses import replace
from datetime import timedelta
from itertools import cycle
from random import Random

from jubo.core.dates import get_current_time
from tests.gates.support import START_TIME, add_permit
from tests.support.cashier import close_shift
from tests.support.parking_lots import is_opening

CAR_COUNT = 36
PERMIT_PLATES = ("浙A00000",)
PAYMENT_MODES = {"cash": 1, "scan": 2}
SETTLEMENTS = ("cash", "scan", "cash", "waived", "cash", "owed", "scan")


def compute_fee(minute_count):
    return 0 if minute_count <= 30 else 5 * math.ceil(minute_count / 60)


def plan_passages():
    """Return (minute of the day, plate, length of the stay or None for an entry), in order."""
    random = Random(7)
    passages = []
    for index in range(CAR_COUNT):
        entry_minute, minute_count = random.randrange(1000), random.choice([20, 31, 60, 185, 430])
        plate = f"浙A{index:05d}"
        passages += [
            (entry_minute, plate, None),
            (entry_minute + minute_count, plate, minute_count),
        ]
    return sorted(passages, key=lambda passage: passage[0])


def attend_exit(lot, plate, fee, settlement):
    assert is_opening(lot.exit.recognize(plate)) == (fee == 0)
    if fee == 0:
        return
    if settlement in PAYMENT_MODES:
        lot.collect(fee, payment_mode=PAYMENT_MODES[settlement])
    else:
        lot.open_manually(lot.exit, fee_disposition=settlement)
    assert is_opening(lot.exit.poll())


def test_day_of_traffic_reconciles_with_the_closing_of_the_attendant(server, lot, advance):
    add_permit(lot, PERMIT_PLATES)
    booth = replace(lot, client=server.create_client("gate_attendant", lot.client.estate_id))
    settlements, expected = cycle(SETTLEMENTS), Counter()
    for minute, plate, minute_count in plan_passages():
        advance(seconds=(START_TIME + timedelta(minutes=minute) - get_current_time()).seconds)
        if minute_count is None:
            booth.entry.recognize(plate, isoffline=int(minute % 5 == 0))
            booth.entry.recognize(plate, triggerType=2, isoffline=int(minute % 5 == 0))
            continue
        fee = 0 if plate in PERMIT_PLATES else compute_fee(minute_count)
        settlement = next(settlements)
        attend_exit(booth, plate, fee, settlement)
        expected[settlement] += fee

    closing = lot.client.get(close_shift(booth.client, confirmer=lot.client))
    amounts = {name: f"{amount}.00" for name, amount in expected.items()}
    received_amount = f"{expected['cash'] + expected['scan']}.00"
    assert get_current_time().date() > START_TIME.date()
    assert {line["payment_mode"]: line["expected_amount"] for line in closing["lines"]} == {
        mode: amounts[name] for name, mode in PAYMENT_MODES.items()
    }
    assert lot.client.get("/parking-payments")["amount_totals"] == {"amount": received_amount}
    assert lot.client.get("/parking-sessions")["amount_totals"] == {
        "fee_amount": f"{expected.total()}.00",
        "paid_amount": received_amount,
    }
    assert lot.client.get("/manual-gate-openings")["amount_totals"] == {
        "waived_amount": amounts["waived"],
        "owed_amount": amounts["owed"],
    }
    assert lot.list_sessions(is_inside=True) == []
    assert server.reconcile(lot.client) == []
