from tests.support.billing import change_price, reprice_bills, set_up_fee
from tests.support.factories import create_home, list_bills, pay_bills, run_bills


def get_statement(client, party_id, month):
    return client.get("/bill-statement", party_id=party_id, start_month=month, end_month=month)


def test_statement_combines_the_homes_of_one_payer_with_earlier_arrears(client):
    create_home(client, property_number="102", owner={"name": "李四"})
    party_id = create_home(client, property_number="103", building_area="50")["owner"]["id"]
    run_bills(client, set_up_fee(client), "2026-01", "2026-03")
    statement = get_statement(client, party_id, "2026-02")
    assert sorted(line["amount"] for line in statement["lines"]) == ["100.00", "200.00"]
    assert (statement["earlier_outstanding_amount"], statement["due_amount"]) == (
        "300.00",
        "600.00",
    )
    assert statement["due_amount_in_capitals"] == "陆佰元整"


def test_statement_totals_account_for_credits_and_payments(client):
    standard = set_up_fee(client)
    run_bills(client, standard)
    change_price(client, standard, "1.5")
    reprice_bills(client, standard)
    bills = list_bills(client)
    pay_bills(client, bills, [{"payment_mode": 1, "amount": "40"}])
    assert get_statement(client, bills[0]["party_id"], "2026-01")["totals"] == {
        "amount": "200.00",
        "reduced_amount": "50.00",
        "paid_amount": "40.00",
        "outstanding_amount": "110.00",
    }
