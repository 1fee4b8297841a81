import pytest

from tests.support.api import expect_refusal
from tests.support.cashier import (
    CASH,
    build_line,
    build_tender,
    create_penalty_rule,
    request_refund,
    void_receipt,
)
from tests.support.dunning import DEADLINE_DATE, record_contact
from tests.support.factories import pay_bills
from tests.support.spreadsheets import read_xlsx, run_export


@pytest.fixture(autouse=True)
def move_to_march(bills, move_clock):
    """January's and February's bills are then overdue, the first by 38 days."""
    move_clock("2026-03-10")


def get_debtor(client):
    [debtor] = client.list_items("/dunning/debtors")
    return debtor


def list_recovered_amounts(client):
    contacts = client.list_items("/dunning/contacts", sort="contact_date")
    return [contact["recovered_amount"] for contact in contacts]


def test_worklist_filters_by_age_and_amount(client):
    def count_debtors(**filters):
        return client.get("/dunning/debtors", **filters)["total_count"]

    assert (get_debtor(client)["overdue_days"], get_debtor(client)["overdue_amount"]) == (
        38,
        "400.00",
    )
    assert (count_debtors(minimum_days=38), count_debtors(minimum_days=39)) == (1, 0)
    assert (count_debtors(minimum_arrears="400"), count_debtors(minimum_arrears="400.01")) == (1, 0)


def test_promise_is_broken_on_the_day_after_its_date(client, party_id, move_clock):
    record_contact(client, party_id, contact_result="promised", promised_date="2026-03-15")
    move_clock("2026-03-15")
    assert get_debtor(client)["follow_up"] == "promised"
    move_clock("2026-03-16")
    assert len(client.list_items("/dunning/debtors", follow_up="promise_broken")) == 1


def test_kept_promise_does_not_concern_later_arrears(client, bills, party_id, move_clock):
    record_contact(client, party_id, contact_result="promised", promised_date="2026-03-15")
    pay_bills(client, bills[:2])
    move_clock("2026-04-10")
    assert (get_debtor(client)["follow_up"], get_debtor(client)["promised_date"]) == (
        "uncontacted",
        None,
    )


def test_invalid_contact_dates_are_refused(client, party_id):
    with expect_refusal(400, "不能晚于今天"):
        record_contact(client, party_id, contact_date="2026-03-11")
    with expect_refusal(400, "没有在这一天之前到期的欠费"):
        record_contact(client, party_id, contact_date="2026-01-31")
    with expect_refusal(400, "必须填写承诺日期"):
        record_contact(client, party_id, contact_result="promised")


def test_payment_counts_for_the_last_demand_before_it(client, bills, party_id, move_clock):
    pay_bills(client, bills, [build_tender(CASH, "30")])
    record_contact(client, party_id)
    pay_bills(client, bills, [build_tender(CASH, "50")])
    move_clock("2026-03-12")
    record_contact(client, party_id)
    record_contact(client, party_id, contact_result="unreachable")
    pay_bills(client, bills)
    # The last payment is 520.00, of which March's 200.00 was not overdue.
    assert list_recovered_amounts(client) == ["50.00", "320.00", "0.00"]
    assert client.get("/dunning/contacts/totals") == {"recovered_amount": "370.00"}


def test_voided_and_refunded_money_is_not_recovered(server, client, bills, party_id):
    record_contact(client, party_id)
    void_receipt(client, pay_bills(client, bills[:1]))
    path = request_refund(client, pay_bills(client, bills[1:2]), [build_line(bills[1], "60")])
    server.create_client("manager", client.estate_id).post(f"{path}/approval")
    assert list_recovered_amounts(client) == ["140.00"]


def test_notice_joins_overdue_periods_with_their_penalties(client, item_id):
    create_penalty_rule(client, item_id)
    [notice] = client.post("/dunning/notices/print", deadline_date=DEADLINE_DATE)["notices"]
    [line] = notice["lines"]
    # 200.00 at 0.1% a day, for 38 days and for 10 days.
    assert (line["end_date"], line["penalty_amount"]) == ("2026-02-28", "9.60")
    assert (notice["total_amount"], notice["total_in_capitals"]) == ("409.60", "肆佰零玖元陆角整")
    assert client.list_items("/dunning/contacts") == []


def test_delivery_is_recorded_once_a_day(client):
    client.post("/dunning/notices/delivery")
    client.post("/dunning/notices/delivery")
    [contact] = client.list_items("/dunning/contacts")
    assert (contact["contact_method"], contact["demanded_amount"]) == ("notice", "400.00")


def test_phone_list_always_has_the_phone(client):
    _, row, _ = read_xlsx(run_export(client, "dunning_debtors", hidden_columns=["phone"]))
    assert row[:2] == ["张三", "13800138001"]
