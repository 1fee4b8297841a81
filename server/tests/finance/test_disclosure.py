import pytest

from tests.support import cashier
from tests.support.api import expect_refusal
from tests.support.books import close_month, get_disclosure, read_vouchers, set_fund_rule
from tests.support.factories import pay_bills
from tests.support.invoices import set_tax_rate

FEBRUARY = ("2026-02-01", "2026-02-28")


@pytest.fixture
def public_item(client, item_id):
    """The three bills of 200 are the owners', at 6% tax and with a share of 30%."""
    set_tax_rate(client, item_id)
    set_fund_rule(client, f"item:{item_id}", share_percentage="30")
    return f"item:{item_id}"


@pytest.fixture
def close_january(client, manager, move_clock):
    def close_period():
        move_clock("2026-02-03")
        return close_month(client, manager, "2026-01")

    return close_period


def assign_expense(client, expense, beneficiary):
    client.put(f"/fund-documents/expense/{expense['id']}", beneficiary=beneficiary)


def test_balance_is_income_less_tax_share_and_costs(client, bills, public_item):
    set_fund_rule(client, "expense:maintenance")
    cashier.record_expense(client, "30")
    cashier.record_expense(client, "7", expense_type="office")
    pay_bills(client, bills[:1])
    disclosure = get_disclosure(client)
    # 600 × 0.06 / 1.06 = 33.96, and 566.04 × 30% = 169.81.
    assert [list(line.values()) for line in disclosure["incomes"]] == [
        ["物业费", "600.00", "33.96", "169.81", "396.23"]
    ]
    assert [line["amount"] for line in disclosure["costs"]] == ["30.00"]
    assert (disclosure["closing_balance"], disclosure["uncollected_amount"]) == ("366.23", "400.00")


def test_missing_tax_rate_is_named_only_in_its_period(client, item_id):
    set_fund_rule(client, f"item:{item_id}")
    assert get_disclosure(client)["unrated_subject_names"] == ["物业费"]
    assert get_disclosure(client, *FEBRUARY)["unrated_subject_names"] == []


def test_company_income_is_not_disclosed(client, bills):
    cashier.record_income(client)
    assert get_disclosure(client)["closing_balance"] == "0.00"


def test_periods_that_split_a_month_add_up(client, bills, move_clock):
    set_fund_rule(client, "income:parking", share_percentage="50")
    cashier.record_income(client, "0.01", income_type="parking")
    move_clock("2026-01-20")
    cashier.record_income(client, "0.01", income_type="parking")
    first = get_disclosure(client, end_date="2026-01-15")
    second = get_disclosure(client, start_date="2026-01-16")
    assert [x["income_total"]["share_amount"] for x in (first, second)] == ["0.01", "0.00"]
    assert second["opening_balance"] == first["closing_balance"] == "0.00"
    assert second["closing_balance"] == get_disclosure(client)["closing_balance"] == "0.01"


def test_changed_settings_leave_a_closed_month_alone(client, item_id, public_item, close_january):
    close_january()
    before = get_disclosure(client), read_vouchers(client)
    set_fund_rule(client, public_item, "company")
    set_tax_rate(client, item_id, "0.13", version=1)
    assert (get_disclosure(client), read_vouchers(client)) == before


def test_closing_a_reopened_month_takes_the_new_settings(client, public_item, close_january):
    closing = close_january()
    client.post(f"/period-closings/{closing['id']}/reopening", reason="分成比例错了")
    set_fund_rule(client, public_item, share_percentage="0")
    close_january()
    assert get_disclosure(client)["closing_balance"] == "566.04"


def test_void_follows_the_terms_of_its_bill(client, bills, public_item, close_january):
    close_january()
    set_fund_rule(client, public_item, "company")
    client.post(f"/bills/{bills[0]['id']}/void", reason="开错了")
    # 200 less 11.32 of tax is 188.68, of which the company returns 56.60.
    assert get_disclosure(client, *FEBRUARY)["income_total"]["net_amount"] == "-132.08"


def test_assigned_expense_overrides_its_type_until_cleared(client, bills):
    expense = cashier.record_expense(client, "30")
    assert get_disclosure(client)["cost_amount"] == "0.00"
    assign_expense(client, expense, "owners")
    assert get_disclosure(client)["cost_amount"] == "30.00"
    assign_expense(client, expense, None)
    assert get_disclosure(client)["cost_amount"] == "0.00"


def test_assigned_receipt_takes_the_share_of_its_type(client, bills):
    set_fund_rule(client, "income:other", "company", "25")
    receipt = cashier.record_income(client, "80")
    cashier.record_income(client, "9")
    client.put(f"/fund-documents/income/{receipt['id']}", beneficiary="owners")
    rows = client.list_items("/fund-documents", document_kind="income")
    assert [row["beneficiary"] for row in rows] == ["company", "owners"]
    assert get_disclosure(client)["closing_balance"] == "60.00"


def test_expense_of_a_closed_month_keeps_its_beneficiary(client, bills, close_january):
    set_fund_rule(client, "expense:maintenance")
    expense = cashier.record_expense(client, "30")
    close_january()
    set_fund_rule(client, "expense:maintenance", "company")
    with expect_refusal(409):
        assign_expense(client, expense, "company")
    assert client.list_items("/fund-documents")[0]["beneficiary"] == "owners"


def test_reversed_expense_returns_to_the_owners(client, manager, bills, close_january):
    expense = cashier.record_expense(client, "30")
    assign_expense(client, expense, "owners")
    close_january()
    request_path = cashier.submit_request(client, "/expense-reversals", payout_id=expense["id"])
    manager.post(f"{request_path}/approval")
    disclosure = get_disclosure(client, *FEBRUARY)
    assert [line["amount"] for line in disclosure["costs"]] == [disclosure["cost_amount"]]
    assert (disclosure["opening_balance"], disclosure["closing_balance"]) == ("-30.00", "0.00")


def test_item_that_is_not_invoiced_is_collected_for_others(client, item_id):
    set_tax_rate(client, item_id, is_invoiced=False)
    set_fund_rule(client, "expense:energy", "third_party")
    cashier.record_expense(client, "450", expense_type="energy")
    disclosure = get_disclosure(client)
    amounts = [disclosure[f"third_party_{name}"] for name in ("income", "cost", "balance")]
    assert amounts == ["600.00", "450.00", "150.00"]


def test_carryover_enters_once_and_stays_in_the_balance(client, bills):
    client.put("/public-income/carryover", start_date="2026-01-01", amount="5000", version=0)
    january, february = get_disclosure(client), get_disclosure(client, *FEBRUARY)
    assert (january["carryover_amount"], january["closing_balance"]) == ("5000.00", "5000.00")
    assert (february["opening_balance"], february["carryover_amount"]) == ("5000.00", "0.00")


def test_carryover_of_a_closed_month_cannot_change(client, bills, close_january):
    client.put("/public-income/carryover", start_date="2026-01-01", amount="5000", version=0)
    close_january()
    with expect_refusal(409):
        client.put("/public-income/carryover", start_date="2026-02-01", amount="1", version=1)


def test_period_that_ends_before_its_start_is_refused(client):
    with expect_refusal(400):
        get_disclosure(client, "2026-02-01", "2026-01-31")
