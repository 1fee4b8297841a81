from dataclasses import replace
from decimal import Decimal

import pytest

from jubo.auth.permissions import ShippedRole
from jubo.billing.hooks import SettlementHook
from jubo.billing.models import IncomeType
from jubo.core.errors import RefusalError
from jubo.payments.checkout_schemas import TenderInput
from jubo.payments.hooks import CancellationHook
from jubo.payments.other_income import OtherIncome, record_other_income
from tests.support.api import expect_refusal
from tests.support.billing import sum_account
from tests.support.cashier import CASH, record_expense, record_income, void_receipt
from tests.support.factories import pay_bills

PARKING_FEE = OtherIncome(
    payer_name="京A12345",
    income_type=IncomeType.PARKING,
    subject="临时停车费",
    amount=Decimal("15.00"),
    tenders=[TenderInput(payment_mode=CASH, amount="20")],
    source_type="test_source",
    source_id=7,
)


def collect_fee(server, client, **overrides):
    with server.open_scope(client) as scope:
        payment_id = record_other_income(scope, replace(PARKING_FEE, **overrides)).id
    return client.get(f"/payments/{payment_id}")


@pytest.fixture
def add_component(server, monkeypatch):
    registry = server.context.registry
    return lambda item: monkeypatch.setattr(registry, "_components", (*registry._components, item))


def test_other_income_takes_the_next_receipt_number(server, client, bills):
    pay_bills(client, bills)
    receipt = collect_fee(server, client)
    assert (receipt["receipt_number"], receipt["party_id"]) == ("00000002", None)
    assert (receipt["amount"], receipt["change_amount"]) == ("15.00", "5.00")
    assert sum_account(server, client, "other_income") == "15.00"


def test_other_income_refuses_short_tenders(server, client):
    with pytest.raises(RefusalError, match="less than amount"):
        collect_fee(server, client, amount=Decimal("20.01"))


def test_void_tells_the_source(server, client, bills, add_component):
    source_ids = []
    add_component(CancellationHook("test_source", lambda _, x: source_ids.append(x.source_id)))
    void_receipt(client, pay_bills(client, bills))
    void_receipt(client, collect_fee(server, client))
    assert source_ids == [7]
    assert sum_account(server, client, "other_income") == "0.00"


def test_gate_attendant_opens_only_own_receipts(server, client):
    attendant = server.create_client(ShippedRole.GATE_ATTENDANT, client.estate_id)
    assert collect_fee(server, attendant)["payer_name"] == "京A12345"
    with expect_refusal(403):
        attendant.get(f"/payments/{collect_fee(server, client)['id']}")


def test_settlement_hook_is_told_of_payment_and_void(client, bills, add_component):
    calls = []
    add_component(SettlementHook(lambda _, bill_ids: calls.append(list(bill_ids))))
    void_receipt(client, pay_bills(client, bills[:1]))
    assert calls == [[int(bills[0]["id"])]] * 2


def test_mode_totals_net_income_and_expenses(client, bills):
    pay_bills(client, bills[:1])
    record_income(client, "80")
    record_expense(client, "30")
    [total] = client.get("/payments/mode-totals")
    assert (total["amount"], total["expense_amount"], total["net_amount"]) == (
        "280.00",
        "30.00",
        "250.00",
    )


@pytest.mark.parametrize(
    ("filters", "expected_amount"),
    [
        ({"kind": "other_income"}, "80.00"),
        ({"kind": "expense"}, "-30.00"),
        ({"income_type": "other"}, "80.00"),
        ({"expense_type": "maintenance"}, "-30.00"),
        ({"keyword": "回收"}, "80.00"),
        ({"keyword": "灯泡"}, "-30.00"),
    ],
)
def test_filter_applies_to_both_lists_and_the_totals(client, bills, filters, expected_amount):
    pay_bills(client, bills[:1])
    record_income(client, "80")
    record_expense(client, "30")
    received, paid_out = (
        Decimal(client.get(path, **filters)["amount_totals"]["amount"])
        for path in ("/payments", "/payouts")
    )
    [total] = client.get("/payments/mode-totals", **filters)
    assert total["net_amount"] == str(received - paid_out) == expected_amount


def test_void_expense_leaves_the_totals(server, client, bills):
    client.post(f"/payouts/{record_expense(client)['id']}/void", reason="重复登记")
    assert client.get("/payments/mode-totals") == []
    assert sum_account(server, client, "expense") == "0.00"


def test_deposit_is_no_income_type(client):
    with expect_refusal(422, "押金不是收入"):
        record_income(client, income_type="deposit")


def test_dropdowns_list_the_kinds_and_the_expense_types(client):
    kinds = client.get("/commonSelect/getIncomeExpensesModeSelect")
    types = client.get("/commonSelect/getIncomeExpensesTypeSelect", income_expenses_type="expense")
    assert [kind["label"] for kind in kinds if kind["is_payout"]] == ["退款", "其他支出", "红冲"]
    assert types[0] == {"id": "maintenance", "label": "维修养护"}
