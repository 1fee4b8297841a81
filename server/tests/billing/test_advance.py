from datetime import date

import pytest
import time_machine

from jubo.billing.advance import AdvanceLimitError, plan_advance_bills
from tests.support.billing import set_up_fee
from tests.support.factories import list_bills, run_bills


def plan_through(server, client, through_date):
    property_id = int(list_bills(client)[0]["property_id"])
    with time_machine.travel(date(2026, 3, 10)), server.open_scope(client) as scope:
        (plan,) = plan_advance_bills(scope, property_id, None, through_date)
    return [(str(draft.period), str(draft.calculation.result.amount)) for draft in plan.drafts]


def test_plan_runs_from_the_last_bill_through_the_date(server, client):
    run_bills(client, set_up_fee(client))
    assert plan_through(server, client, date(2026, 4, 15)) == [
        ("2026-02-01 至 2026-02-28", "200.00"),
        ("2026-03-01 至 2026-03-31", "200.00"),
        ("2026-04-01 至 2026-04-15", "100.00"),
    ]


def test_plan_refuses_more_than_36_months(server, client):
    run_bills(client, set_up_fee(client))
    with pytest.raises(AdvanceLimitError):
        plan_through(server, client, date(2029, 3, 11))
