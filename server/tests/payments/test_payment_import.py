from datetime import date

import pytest

from tests.support import vehicles
from tests.support.api import expect_refusal
from tests.support.cashier import (
    TRANSFER,
    charge_deposit,
    close_shift,
    create_penalty_rule,
    get_account,
    list_outstanding,
    void_receipt,
)
from tests.support.factories import pay_bills
from tests.support.money_imports import import_rows, reverse_latest_import
from tests.support.parking_lots import create_lot
from tests.support.spreadsheets import describe_failure, run_import

ROW = {"房号": "1-1-101", "缴费日期": "2026-01-08", "实缴金额": 200}
FOREIGN_HEADER = [
    "收费项目",
    "缴费周期",
    "开始时间",
    "结束时间",
    "缴费时间",
    "应缴金额",
    "实缴金额",
    "收银员",
]


def import_payments(client, *changes, **fields):
    return import_rows(client, "payments", *({**ROW, **change} for change in changes), **fields)


def count_receipts(client):
    return client.get("/payments")["total_count"]


def test_rows_pay_the_oldest_bills_and_are_numbered_by_date(client, bills):
    job = import_payments(client, {"实缴金额": 250}, {"缴费日期": "2026-01-05", "实缴金额": 30})
    assert job["outcome"]["data"]["total_amount"] == "280.00"
    assert list_outstanding(client) == ["0.00", "120.00", "200.00"]
    receipts = client.list_items("/payments", sort="receipt_number")
    assert [(x["receipt_number"], x["business_date"]) for x in receipts] == [
        ("00000001", "2026-01-05"),
        ("00000002", "2026-01-08"),
    ]


def test_check_gives_the_total_and_uses_no_receipt_number(client, bills):
    job = import_payments(client, {}, is_check_only=True)
    assert "金额 200.00 元，其中银行转账 200.00 元" in job["outcome"]["message"]
    assert pay_bills(client, bills)["receipt_number"] == "00000001"


def test_penalty_stops_on_the_date_of_each_row(client, bills, item_id, move_clock):
    create_penalty_rule(client, item_id)
    move_clock("2026-02-25")
    period = {"计费开始": "2026-01", "计费结束": "2026-01"}
    # 200.00 for 10 days and 100.00 for 10 more, at 0.1% a day.
    import_payments(
        client,
        {"缴费日期": "2026-02-20", "实缴金额": 103, **period},
        {"缴费日期": "2026-02-10", "实缴金额": 100, **period},
    )
    assert client.get("/payments")["amount_totals"]["penalty_amount"] == "3.00"
    assert len(get_account(client, bills[0])["bills"]) == 2


def test_resaved_file_pays_once(client, bills):
    import_payments(client, {"交易单号": "a1", "收费项目": "物业费"})
    content = "金额,交易时间,楼栋,单元,房号\n￥200.00,2026/1/8 09:30,1栋,一单元,101\n".encode("gbk")
    job = run_import(client, "payments", content)
    assert (job["outcome"]["data"]["unchanged_count"], count_receipts(client)) == (1, 1)


def test_overlapping_file_pays_only_its_new_rows_and_names_the_others(client, bills):
    import_payments(client, {})
    outcome = import_payments(client, {}, {"缴费日期": "2026-01-09"})["outcome"]
    assert (outcome["data"]["total_amount"], count_receipts(client)) == ("200.00", 2)
    assert "第2行与收据 00000001 相同，没有再次收款" in outcome["details"]


@pytest.mark.parametrize(
    "differences", [({"交易单号": "A1"}, {"交易单号": "A2"}), ({}, {"笔次": 2})]
)
def test_separate_equal_payments_are_each_paid_once(client, bills, differences):
    import_payments(client, differences[0])
    import_payments(client, *reversed(differences))
    import_payments(client, *differences)
    assert list_outstanding(client) == ["0.00", "0.00", "200.00"]


def test_indistinguishable_rows_of_one_file_are_refused(client, bills):
    assert "与第2行重复" in describe_failure(import_payments(client, {}, {}))
    assert count_receipts(client) == 0


def test_edited_row_with_an_imported_reference_is_refused(client, bills):
    import_payments(client, {"交易单号": "A1"})
    job = import_payments(client, {"交易单号": "A1", "实缴金额": 210})
    assert "交易单号已记在收据 00000001" in describe_failure(job)


def test_payment_that_a_clerk_keyed_in_is_not_taken_again(client, bills):
    tenders = [{"payment_mode": TRANSFER, "reference": "a1"}]
    pay_bills(client, bills[:1], tenders, business_date="2026-01-08")
    assert import_payments(client, {"交易单号": "A1"})["outcome"]["data"]["unchanged_count"] == 1
    assert "收银台当天已向张三收过同样的金额" in describe_failure(import_payments(client, {}))


def test_receipt_voided_by_hand_stays_void(client, bills):
    import_payments(client, {})
    void_receipt(client, client.list_items("/payments")[0])
    assert "（已作废）" in import_payments(client, {})["outcome"]["details"][-1]


def test_overpayment_is_kept_only_on_request(client, bills):
    assert "应缴的 600.00 元" in describe_failure(import_payments(client, {"实缴金额": 650}))
    import_payments(client, {"实缴金额": 650, "多缴转预存": "是"})
    assert client.list_items("/prepayments")[0]["balance"] == "50.00"


def test_each_invalid_row_has_its_reason(client, bills):
    causes = {
        "不能晚于今天": {"缴费日期": "2026-01-11"},
        "早于一年前": {"缴费日期": "2024-01-11"},
        "缴费人是张三，不是「李四」": {"缴费人": "李四"},
        "收费项目「电费」不存在": {"收费项目": "电费"},
        "房号不能为空": {"房号": None},
        "车牌号「京A12345」没有登记": {"房号": None, "车牌号": "京a·12345"},
        "只能填一个": {"车牌号": "京A12345"},
    }
    failure = describe_failure(import_payments(client, *causes.values()))
    assert [cause for cause in causes if cause not in failure] == []


def test_foreign_period_ends_on_the_first_day_of_the_next(client, bills):
    # The serial dates are 2026-03-01 and 2026-01-08.
    row = ["1-1-101", "物业费", 1, date(2026, 2, 1), 46082, 46030, 200, 230, "李会计", "是"]
    run_import(client, "payments", [["房屋", *FOREIGN_HEADER, "多缴转预存"], row])
    assert list_outstanding(client) == ["200.00", "0.00", "200.00"]


def test_reversed_batch_can_be_imported_again(client, bills):
    import_payments(client, {}, {"实缴金额": 500, "多缴转预存": "是"})
    reverse_latest_import(client)
    assert list_outstanding(client) == ["200.00"] * 3
    assert import_payments(client, {})["outcome"]["data"]["created_count"] == 1


def test_closed_shift_blocks_the_reversal(client, bills):
    import_payments(client, {})
    close_shift(client)
    with expect_refusal(409, "请申请红冲"):
        reverse_latest_import(client)


def test_foreign_car_sheet_pays_only_the_permit_of_its_plate(client, bills):
    vehicle_id = vehicles.create_vehicle(client)
    permit_id = vehicles.open_permit(
        client, vehicles.create_plan(client, create_lot(client)), [vehicle_id]
    )
    [bill] = vehicles.list_unpaid_bills(client, permit_id)
    row = [
        "京A·12345",
        None,
        1,
        None,
        None,
        46032,
        bill["amount"],
        bill["amount"],
        "李会计",
    ]
    run_import(client, "payments", [["车牌号", *FOREIGN_HEADER], row])
    assert vehicles.list_unpaid_bills(client, permit_id) == []
    assert client.list_items("/arrears")[0]["outstanding_amount"] == "600.00"


def test_deposit_import_pays_only_deposit_bills(client, bills):
    charge_deposit(client, bills[0], "200")
    import_rows(client, "deposit_payments", ROW)
    assert client.list_items("/deposits")[0]["balance"] == "200.00"
    assert client.list_items("/arrears")[0]["outstanding_amount"] == "600.00"
