from tests.support.api import expect_refusal
from tests.support.billing import sum_account
from tests.support.cashier import list_outstanding, top_up
from tests.support.factories import create_home, pay_bills
from tests.support.households import transfer_home
from tests.support.money_imports import import_rows, reverse_latest_import
from tests.support.spreadsheets import describe_failure

PREPAYMENT_ROW = {"房号": "1-1-101", "预存余额": 300}
DEPOSIT_ROW = {"房号": "1-1-101", "收费项目": "装修押金", "押金余额": 2000}
REFUND_ROW = {"退款方式": "转账", "退款原因": "业主申请"}
PAYMENT_REFUND_ROW = {**REFUND_ROW, "退款类型": "缴费退款", "收据号": 1, "账单处理": "恢复未缴"}
BALANCE_REFUND_ROW = {**REFUND_ROW, "房号": "1-1-101", "退款金额": 100}


def list_balances(client, path="/prepayments"):
    return [row["balance"] for row in client.list_items(path)]


def import_deposit(client):
    client.post("/billing-items", name="装修押金", kind="deposit")
    import_rows(client, "opening_deposits", DEPOSIT_ROW)


def approve_requests(server, client):
    manager = server.create_client("manager", client.estate_id)
    for request in client.list_items("/approval-requests", status="pending"):
        manager.post(f"/approval-requests/{request['id']}/approval")


def test_opening_balances_are_not_money_received(server, client, bills):
    import_rows(client, "opening_prepayments", PREPAYMENT_ROW)
    import_deposit(client)
    assert (list_balances(client), list_balances(client, "/deposits")) == (["300.00"], ["2000.00"])
    assert sum_account(server, client, "opening_balance") == "-2300.00"
    assert client.list_items("/payments") == []


def test_two_homes_of_one_owner_add_up_once(client, bills):
    create_home(client, property_number="102")
    for _ in range(2):
        import_rows(
            client, "opening_prepayments", PREPAYMENT_ROW, {**PREPAYMENT_ROW, "房号": "1-1-102"}
        )
    assert list_balances(client) == ["600.00"]


def test_changed_opening_balance_needs_a_reversal_first(client, bills):
    import_rows(client, "opening_prepayments", PREPAYMENT_ROW)
    corrected_row = {**PREPAYMENT_ROW, "预存余额": 310}
    assert "请先撤销" in describe_failure(import_rows(client, "opening_prepayments", corrected_row))
    reverse_latest_import(client)
    import_rows(client, "opening_prepayments", corrected_row)
    assert list_balances(client) == ["310.00"]


def test_opening_balance_is_not_given_again_to_a_new_owner(client, bills):
    import_rows(client, "opening_prepayments", PREPAYMENT_ROW)
    transfer_home(client, {"id": bills[0]["property_id"]}, "2026-01-05")
    failure = describe_failure(import_rows(client, "opening_prepayments", PREPAYMENT_ROW))
    assert "请填写缴费人" in failure


def test_spent_opening_balance_cannot_be_reversed(client, bills):
    import_rows(client, "opening_prepayments", PREPAYMENT_ROW)
    pay_bills(client, bills[:1], [], is_prepayment_used=True)
    with expect_refusal(409, "只剩 100.00 元"):
        reverse_latest_import(client)


def test_imported_refunds_wait_for_approval(server, client, bills, party_id):
    pay_bills(client, bills)
    top_up(client, party_id, "500")
    import_deposit(client)
    rows = [
        {**PAYMENT_REFUND_ROW, "退款金额": 250},
        {**BALANCE_REFUND_ROW, "退款类型": "退预存款"},
        {**BALANCE_REFUND_ROW, "退款类型": "退押金"},
    ]
    assert import_rows(client, "refunds", *rows)["outcome"]["data"]["total_amount"] == "450.00"
    assert list_balances(client) == ["500.00"]
    approve_requests(server, client)
    assert import_rows(client, "refunds", *rows)["outcome"]["data"]["unchanged_count"] == 3
    assert (list_balances(client), list_balances(client, "/deposits")) == (["400.00"], ["1900.00"])
    assert [x for x in list_outstanding(client) if x != "0.00"] == ["50.00", "200.00"]


def test_refund_rows_together_cannot_exceed_the_receipt(client, bills):
    pay_bills(client, bills)
    rows = [{**PAYMENT_REFUND_ROW, "退款金额": amount} for amount in (400, 201)]
    assert "可退的 200.00 元" in describe_failure(import_rows(client, "refunds", *rows))


def test_reversal_withdraws_pending_refunds(client, bills):
    pay_bills(client, bills)
    import_rows(client, "refunds", {**PAYMENT_REFUND_ROW, "退款金额": 10})
    reverse_latest_import(client)
    assert client.list_items("/approval-requests")[0]["status"] == "withdrawn"


def test_paid_refund_blocks_the_reversal(server, client, bills):
    pay_bills(client, bills)
    import_rows(client, "refunds", {**PAYMENT_REFUND_ROW, "退款金额": 10})
    approve_requests(server, client)
    with expect_refusal(409, "已经审批退款"):
        reverse_latest_import(client)
