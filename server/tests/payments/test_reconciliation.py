import pytest

from tests.support.cashier import (
    charge_deposit,
    create_penalty_rule,
    issue_coupon,
    top_up,
)
from tests.support.factories import create_billed_home, pay_bills
from tests.support.server import finish_job


@pytest.fixture
def paid_estate(client, move_clock):
    bills = create_billed_home(client)
    create_penalty_rule(client, bills[0]["billing_item_id"])
    move_clock("2026-02-10")
    top_up(client, bills[0]["party_id"], "100")
    deposit = charge_deposit(client, bills[0], "500")
    pay_bills(client, [*bills, deposit], coupon_code=issue_coupon(client)["code"])


def corrupt_rows(server, client, table_name, assignment, condition="true"):
    statement = f"UPDATE {table_name} SET {assignment} WHERE estate_id = :id AND {condition}"
    server.execute(statement, id=int(client.estate_id))


@pytest.mark.parametrize(
    ("corruption", "expected"),
    [
        (
            ("balance_account", "balance = 1", "kind = 'prepayment'"),
            "预存款余额为 1.00，流水合计为 100.00",
        ),
        (
            ("balance_account", "balance = 1", "kind = 'deposit'"),
            "押金余额为 1.00，流水合计为 500.00",
        ),
        (("balance_movement", "amount = 7"), "预存款余额为 100.00，明细合计为 7.00"),
        (("bill_penalty", "paid_amount = 0"), "已缴违约金为 0.00，流水合计为 2.00"),
        (("payment", "voided_at = now()"), "现金为 0.00，流水合计为 100.00"),
        (("payment", "prepayment_added_amount = 0"), "预存款变动为 0.00，流水合计为 100.00"),
        (("payment_tender", "payment_mode = 6"), "POS 刷卡为 100.00，流水合计为 0.00"),
        (("payment_allocation", "discount_amount = 0"), "优惠为 50.00，明细合计为 0.00"),
        (("coupon", "payment_id = NULL"), "与优惠券的使用记录不一致"),
    ],
)
def test_corrupt_row_is_reported(server, client, paid_estate, corruption, expected):
    corrupt_rows(server, client, *corruption)
    assert expected in "\n".join(server.reconcile(client))


def test_latest_report_lists_the_differences_by_check(server, client, paid_estate):
    finish_job(client, client.post("/reconciliations"))
    corrupt_rows(server, client, "coupon", "payment_id = NULL")
    finish_job(client, client.post("/reconciliations"))
    checks = client.get("/reconciliations/latest")["checks"]
    assert {item["title"]: item["differences"] for item in checks if item["differences"]} == {
        "优惠券与收据一致": ["收据 00000002 与优惠券的使用记录不一致"]
    }
