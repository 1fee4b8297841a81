import io
from decimal import Decimal

import openpyxl
import pytest

from jubo.finance.invoices.tax_rates import calculate_tax
from tests.support.api import ApiError, expect_refusal
from tests.support.billing import change_price, reprice_bills
from tests.support.cashier import (
    build_line,
    charge_deposit,
    close_shift,
    record_income,
    request_refund,
    submit_request,
    top_up,
    void_receipt,
)
from tests.support.factories import pay_bills
from tests.support.invoices import issue_invoice, request_invoice, set_tax_rate
from tests.support.server import finish_job, run_concurrently
from tests.support.spreadsheets import describe_failure, run_import

NUMBER = "26312000000000000001"
NUMBER_HEADER = ["发票流水号", "数电票号码", "开票日期", "价税合计"]


@pytest.fixture
def receipt(client, bills, item_id):
    """A receipt of 400.00 for two bills, whose item is taxed at 6%."""
    set_tax_rate(client, item_id)
    return pay_bills(client, bills[:2])


@pytest.fixture
def refund_bill(server, client, bills, receipt):
    def refund_amount(amount):
        path = request_refund(client, receipt, [build_line(bills[0], amount)])
        server.create_client("manager", client.estate_id).post(f"{path}/approval")

    return refund_amount


def list_flagged_amounts(client):
    return [row["excess_amount"] for row in client.list_items("/invoices", is_flagged=True)]


def request_red_invoice(client, path, is_full=False):
    created = client.post(f"{path}/red-invoices", reason="退款", is_full=is_full)
    return f"/invoices/{created['id']}"


def export_tax_file(client):
    return finish_job(client, client.post("/invoices/tax-file"))


@pytest.mark.parametrize(
    ("amount", "rate", "expected"),
    [
        ("106", "0.06", "6.00"),
        ("400", "0.06", "22.64"),
        ("-400", "0.06", "-22.64"),
        ("9", "0", "0"),
    ],
)
def test_tax_is_inside_the_amount(amount, rate, expected):
    assert calculate_tax(Decimal(amount), Decimal(rate)) == Decimal(expected)


def test_invoice_covers_several_receipts(client, bills, receipt):
    invoice = client.get(request_invoice(client, receipt, pay_bills(client, bills[2:])))
    assert (invoice["amount"], invoice["booked_tax_amount"]) == ("600.00", "33.96")


def test_item_without_a_tax_rate_is_refused(client, bills):
    with expect_refusal(400, "「物业费」还没有设置税率"):
        request_invoice(client, pay_bills(client, bills))


def test_deposits_and_top_ups_are_not_invoiced(client, bills, party_id, receipt):
    pay_bills(client, [charge_deposit(client, bills[0], "1000")])
    top_up(client, party_id, "500")
    pay_bills(client, bills[2:], [], is_prepayment_used=True)
    receipts = client.get("/invoices/draft", party_id=party_id)["receipts"]
    assert [row["amount"] for row in receipts] == ["200.00", "400.00"]


def test_item_collected_for_others_is_left_out(client, item_id, receipt):
    set_tax_rate(client, item_id, version=1, is_invoiced=False)
    with expect_refusal(409, "没有可开票的金额"):
        request_invoice(client, receipt)


def test_two_requests_for_one_receipt_succeed_once(client, receipt):
    results = run_concurrently(*[lambda: request_invoice(client, receipt)] * 2)
    assert [x.status_code for x in results if isinstance(x, ApiError)] == [409]


def test_cancelled_request_frees_its_receipts(client, receipt):
    client.post(f"{request_invoice(client, receipt)}/cancellation", reason="抬头错了")
    request_invoice(client, receipt)
    assert client.get("/invoices")["amount_totals"]["booked_amount"] == "400.00"


def test_saved_buyer_fills_the_next_request(client, party_id, receipt):
    buyer = {"buyer_name": "某某公司", "tax_number": "91110000600037341L"}
    request_invoice(client, receipt, invoice_type="special", is_buyer_saved=True, **buyer)
    assert buyer.items() <= client.get("/invoices/draft", party_id=party_id)["buyer"].items()


def test_special_invoice_needs_a_company_tax_number(client, receipt):
    with expect_refusal(400, "必须填写纳税人识别号"):
        request_invoice(client, receipt, invoice_type="special")
    with expect_refusal(422, "个人不用填写"):
        request_invoice(client, receipt, tax_number="11010519491231002X")


def test_earlier_refund_lowers_the_request(client, receipt, refund_bill):
    refund_bill("150")
    assert client.get(request_invoice(client, receipt))["amount"] == "250.00"


def test_each_refund_flags_its_red_invoice(client, receipt, refund_bill):
    path = issue_invoice(client, request_invoice(client, receipt))
    assert list_flagged_amounts(client) == []
    refund_bill("53")
    assert list_flagged_amounts(client) == ["53.00"]
    red = client.get(request_red_invoice(client, path))
    assert (red["amount"], red["booked_tax_amount"]) == ("-53.00", "-3.00")
    with expect_refusal(409, "没有可以红冲的金额"):
        request_red_invoice(client, path)
    refund_bill("10")
    assert list_flagged_amounts(client) == ["10.00"]


def test_void_flags_the_whole_invoice(client, receipt):
    issue_invoice(client, request_invoice(client, receipt))
    void_receipt(client, receipt)
    assert list_flagged_amounts(client) == ["400.00"]


def test_reversal_flags_the_whole_invoice(server, client, receipt):
    manager = server.create_client("manager", client.estate_id)
    issue_invoice(client, request_invoice(client, receipt))
    close_shift(client, manager)
    manager.post(f"{submit_request(client, '/reversals', payment_id=receipt['id'])}/approval")
    assert list_flagged_amounts(client) == ["400.00"]


def test_income_without_a_bill_takes_the_rate_of_its_type(client):
    receipt = record_income(client, "109", income_type="parking")
    client.put("/tax-rates/income-types/parking", version=0, tax_rate="0.09", goods_name="停车费")
    invoice = client.get(request_invoice(client, receipt))
    assert (invoice["booked_tax_amount"], invoice["excess_amount"]) == ("9.00", "0.00")


def test_price_cut_flags_what_went_to_the_prepayment(client, item_id, receipt):
    issue_invoice(client, request_invoice(client, receipt))
    [standard] = client.get("/commonSelect/getBillingItemCriterionSelect")
    standard = {**standard, "billing_item_id": item_id}
    change_price(client, standard, "1.5")
    reprice_bills(client, standard)
    assert list_flagged_amounts(client) == ["50.00"]


def test_receipt_is_free_only_once_the_full_red_invoice_is_issued(client, receipt):
    path = issue_invoice(client, request_invoice(client, receipt))
    red_path = request_red_invoice(client, path, is_full=True)
    with expect_refusal(409, "已经申请过发票"):
        request_invoice(client, receipt)
    issue_invoice(client, red_path, 2)
    assert client.get(path)["status"] == "offset"
    assert client.get(request_invoice(client, receipt))["amount"] == "400.00"


def test_request_is_exported_once(client, receipt):
    request_invoice(client, receipt)
    assert export_tax_file(client)["outcome"]["message"] == "已导出 1 张，价税合计 400.00 元"
    assert "没有可以导出的申请" in describe_failure(export_tax_file(client))


def test_request_of_a_voided_receipt_is_held_back(client, receipt):
    request_invoice(client, receipt)
    void_receipt(client, receipt)
    assert "1 张的收据已退款或作废" in describe_failure(export_tax_file(client))


def test_exported_file_imports_with_its_numbers_filled_in(client, receipt):
    path = request_invoice(client, receipt)
    content = client.open_file(export_tax_file(client)["outcome"]["file_path"]).content
    workbook = openpyxl.load_workbook(io.BytesIO(content))
    assert list(workbook["发票明细信息"].values)[1][1:] == ("物业服务费", None, 400, 0.06, 22.64)
    workbook["发票基本信息"]["N2"], workbook["发票基本信息"]["O2"] = NUMBER, "2026-01-10"
    workbook.save(stream := io.BytesIO())
    jobs = [run_import(client, "invoice_numbers", stream.getvalue()) for _ in range(2)]
    assert [job["outcome"]["data"]["changed_count"] for job in jobs] == [1, 0]
    assert (client.get(path)["status"], client.get(path)["invoice_number"]) == ("issued", NUMBER)


def test_number_import_names_each_contradiction(client, bills, receipt):
    paths = [request_invoice(client, x) for x in (receipt, pay_bills(client, bills[2:]))]
    first, second = (client.get(path)["serial_number"] for path in paths)
    issue_invoice(client, paths[0])
    rows = [
        [first, "26312000000000000002", "2026-01-10"],
        [second, NUMBER, "2026-01-10"],
        [second, "26312000000000000003", "2026-01-10", 201],
        [second, 2.6312e19, "2026-01-10"],
    ]
    failure = describe_failure(run_import(client, "invoice_numbers", [NUMBER_HEADER, *rows]))
    for cause in ("是否重复开票", "另一项申请", "与申请的 200.00 元不符", "15位之后已丢失"):
        assert cause in failure
