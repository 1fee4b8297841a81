from datetime import datetime

import pytest

from jubo.finance.totals.models import BLOCK_SIZE
from jubo.finance.totals.subjects import load_subjects
from jubo.finance.vouchers.chart import SUBJECT_ACCOUNTS, load_chart
from jubo.ledger.accounts import Account
from tests.support import cashier
from tests.support.bad_debts import write_off_bills
from tests.support.bank_statements import claim_line, create_source, import_rows
from tests.support.books import (
    close_month,
    map_account,
    read_statement,
    read_vouchers,
    set_fund_rule,
)
from tests.support.factories import pay_bills
from tests.support.invoices import set_tax_rate
from tests.support.server import finish_job
from tests.support.spreadsheets import read_xlsx


def export_month(client, path):
    return finish_job(client, client.post(f"{path}/exports", month="2026-01"))


def read_export(client, path):
    return read_xlsx(client.open_file(export_month(client, path)["outcome"]["file_path"]).content)


def test_every_account_has_a_default(server, client):
    with server.open_scope(client) as scope:
        chart = load_chart(scope, load_subjects(scope))
    assert set(Account) - chart.keys() == set(SUBJECT_ACCOUNTS)


def test_income_is_net_of_tax(client, bills, item_id):
    set_tax_rate(client, item_id)
    pay_bills(client, bills[:1])
    assert read_vouchers(client) == {
        "出账与调整": ["借 1122 600.00", "贷 222101 33.96", "贷 600101 566.04"],
        "收款": ["借 1001 200.00", "贷 1122 200.00"],
    }


def test_waiver_lowers_the_tax(client, manager, bills, item_id):
    set_tax_rate(client, item_id)
    manager.post(f"{cashier.request_waiver(client, bills[0], '106')}/approval")
    expected = ["借 222101 6.00", "借 600192 100.00", "贷 1122 106.00"]
    assert read_vouchers(client)["优惠与减免"] == expected


def test_write_off_leaves_the_tax(client, bills, item_id, move_clock):
    set_tax_rate(client, item_id)
    move_clock("2026-02-10")
    write_off_bills(client, bills[:1])
    expected = {"坏账核销与转回": ["借 1231 200.00", "贷 1122 200.00"]}
    assert read_vouchers(client, "2026-02") == expected


def test_public_income_is_payable_to_the_owners(client, item_id):
    set_tax_rate(client, item_id)
    set_fund_rule(client, f"item:{item_id}", share_percentage="30")
    assert read_vouchers(client) == {
        "出账与调整": ["借 1122 600.00", "贷 222101 33.96", "贷 224103 566.04"],
        "公共收益分成": ["借 224103 169.81", "贷 605104 169.81"],
    }


def test_money_collected_for_others_is_not_taxed(client, item_id):
    set_tax_rate(client, item_id)
    set_fund_rule(client, f"item:{item_id}", "third_party")
    assert read_vouchers(client) == {"出账与调整": ["借 1122 600.00", "贷 224104 600.00"]}


def test_void_receipt_leaves_no_lines(client, bills):
    receipt = pay_bills(client, bills[:1])
    assert "收款" in read_vouchers(client)
    cashier.void_receipt(client, receipt)
    assert list(read_vouchers(client)) == ["出账与调整"]


def test_entries_on_both_sides_of_a_block_boundary_count_once(server, client, bills):
    read_vouchers(client)
    next_block = f"(nextval('ledger_entry_id_seq') / {BLOCK_SIZE} + 2) * {BLOCK_SIZE}"
    server.execute(f"SELECT setval('ledger_entry_id_seq', {next_block} - 2)")
    pay_bills(client, bills)
    assert read_vouchers(client)["收款"] == ["借 1001 600.00", "贷 1122 600.00"]


def test_item_without_a_tax_rate_is_named(client, bills):
    assert client.get("/vouchers", month="2026-01")["unrated_subject_names"] == ["物业费"]


def test_open_month_is_not_exported(client, bills):
    assert "还没有月结" in export_month(client, "/vouchers")["outcome"]["message"]


def test_export_has_one_row_for_each_line(client, manager, item_id, move_clock):
    map_account(client, f"item:{item_id}", "0501.10", "=物业费收入")
    move_clock("2026-02-03")
    close_month(client, manager, "2026-01")
    head = [datetime.fromisoformat("2026-01-31"), "记", 1]
    assert [list(row) for row in read_export(client, "/vouchers")[1:]] == [
        [*head, 1, "2026-01 出账与调整", "1122", "应收账款", "物业费", 600, None],
        [*head, 2, "2026-01 出账与调整", "0501.10", "=物业费收入", "物业费", None, 600],
    ]


def test_statement_export_runs_from_opening_to_closing_balance(client, bills):
    pay_bills(client, bills[:1])
    assert [list(row[1:]) for row in read_export(client, "/month-statement")[1:5]] == [
        ["期初余额", None, None, 0],
        ["费用出账", 600, None, None],
        ["收款", None, 200, None],
        ["本月合计与期末余额", 600, 200, 400],
    ]


@pytest.mark.usefixtures("move_clock")
def test_reconciliation_reports_a_wrong_total(server, client):
    cashier.record_expense(client, "30")
    read_vouchers(client)
    statement = "UPDATE ledger_total SET amount = 31 WHERE estate_id = :estate_id"
    server.execute(statement, estate_id=int(client.estate_id))
    assert server.reconcile(client) == ["2026-01-10 的凭证汇总与账务流水相差 1.00 元"]


def test_claimed_transfer_leaves_unidentified_receipts_and_counts_once(
    client, bills, party_id, move_clock
):
    path = import_rows(client, create_source(client), "2026-01-08,某某,A1,200,")
    client.post(f"{path}/hold")
    move_clock("2026-02-03")
    client.post("/period-closings", month="2026-01")
    claim_line(client, path, party_id, bills[:1])
    sections = [read_statement(client, month)["待认领款"] for month in ("2026-01", "2026-02")]
    assert [section["closing_balance"] for section in sections] == ["200.00", "0.00"]
    assert read_vouchers(client)["待认领款"] == ["借 1002 200.00", "贷 224105 200.00"]
    assert read_vouchers(client, "2026-02") == {
        "收款": ["借 1002 200.00", "贷 1122 200.00"],
        "待认领款": ["借 224105 200.00", "贷 1002 200.00"],
    }
