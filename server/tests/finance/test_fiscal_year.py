"""Twelve closed months, in which the vouchers, statements, disclosures and reports must agree."""

import itertools
from decimal import Decimal

import pytest

from jubo.core.dates import parse_months
from tests.support import cashier, factories
from tests.support.bad_debts import write_off_bills
from tests.support.books import close_month, get_disclosure, read_statement, set_fund_rule
from tests.support.invoices import set_tax_rate
from tests.support.reports import SCENARIO_END_DATE, YearEndScenario

MONTHS = ["2025-11", "2025-12", *(f"2026-{number:02}" for number in range(1, 11))]
# The default account of each section, and 1 if its balance is a debit.
SECTION_ACCOUNTS = {
    "应收款": ("1122", 1),
    "预存款": ("2203", -1),
    "押金": ("224101", -1),
    "待认领款": ("224105", -1),
}
FUNDS_CODES = ("1001", "1002", "1012")


def run_month(scenario, month):
    client, clerk = scenario.client, scenario.clerk
    scenario.move_clock(f"{month}-12")
    factories.run_bills(client, scenario.standard, month)
    factories.pay_bills(clerk, [scenario.find_bill("赵六", f"{month}-01")])
    cashier.record_income(clerk, f"1{month[-2:]}.37", income_type="parking")
    cashier.record_expense(clerk, "20")
    if month == "2026-05":
        set_fund_rule(client, "income:parking", share_percentage="12.5")
        write_off_bills(client, [scenario.find_bill("李四", "2026-02-01")])
    if month == "2026-07":
        client.post(f"/bills/{scenario.find_bill('李四', '2026-03-01')['id']}/void", reason="免收")


@pytest.fixture(scope="module")
def client(server):
    """The reports' scenario of November to January, continued through October."""
    with cashier.travel_to(SCENARIO_END_DATE) as clock:
        scenario = YearEndScenario(server, server.create_estate_client(), clock).run()
        client = scenario.client
        set_tax_rate(client, scenario.standard["billing_item_id"])
        rate = {"tax_rate": "0.09", "goods_name": "停车费", "version": 0}
        client.put("/tax-rates/income-types/parking", **rate)
        set_fund_rule(client, "income:parking", share_percentage="30")
        set_fund_rule(client, "expense:maintenance")
        for previous_month, month in itertools.pairwise(MONTHS[2:]):
            scenario.move_clock(f"{month}-11")
            close_month(client, scenario.manager, previous_month)
            run_month(scenario, month)
        scenario.move_clock("2026-11-02")
        close_month(client, scenario.manager, MONTHS[-1])
        yield client


@pytest.fixture(scope="module")
def statements(client):
    return {month: read_statement(client, month) for month in MONTHS}


@pytest.fixture(scope="module")
def vouchers(client):
    return {month: client.get("/vouchers", month=month)["vouchers"] for month in MONTHS}


def sum_debits(month_vouchers, code_prefixes=""):
    return sum(
        Decimal(line["debit_amount"] or 0) - Decimal(line["credit_amount"] or 0)
        for voucher in month_vouchers
        for line in voucher["lines"]
        if line["account_code"].startswith(code_prefixes)
    )


def calculate_change(balances):
    return Decimal(balances["closing_balance"]) - Decimal(balances["opening_balance"])


def get_report_totals(client, name, month):
    days = parse_months(month, month)._asdict()
    return client.get(f"/reports/{name}", start_month=month, end_month=month, **days)["totals"]


def test_statement_has_the_expected_movements(statements):
    receivables, deposits = statements["2025-11"]["应收款"], statements["2026-01"]["押金"]
    assert [list(x.values()) for x in receivables["movements"] + deposits["movements"]] == [
        ["导入期初余额", "300.00", None],
        ["费用出账", "560.00", None],
        ["收款", None, "250.00"],
        ["退还", None, "300.00"],
        ["扣收", None, "200.00"],
    ]
    assert (receivables["closing_balance"], deposits["closing_balance"]) == ("610.00", "500.00")


def test_closing_balances_are_the_next_opening_balances(statements):
    for before, after in itertools.pairwise(statements.values()):
        for name, section in before.items():
            assert section["closing_balance"] == after[name]["opening_balance"]


def test_every_voucher_balances(vouchers):
    assert all(vouchers.values())
    assert {sum_debits([x]) for month in MONTHS for x in vouchers[month]} == {0}


def test_vouchers_agree_with_the_statements(statements, vouchers):
    for month, (name, (code, sign)) in itertools.product(MONTHS, SECTION_ACCOUNTS.items()):
        assert sign * sum_debits(vouchers[month], code) == calculate_change(statements[month][name])


def test_vouchers_agree_with_the_disclosures(client, vouchers):
    for month in MONTHS:
        disclosure = get_disclosure(client, *parse_months(month, month))
        assert -sum_debits(vouchers[month], "224103") == calculate_change(disclosure)


def test_share_changes_from_its_month_on(client):
    # April: 104.37 less 8.62 of tax, at 30%. May: 105.37 less 8.70, at 12.5%.
    disclosures = [get_disclosure(client, *parse_months(x, x)) for x in ("2026-04", "2026-05")]
    assert [x["income_total"]["share_amount"] for x in disclosures] == ["28.73", "12.08"]


def test_statements_agree_with_the_reports(client, statements):
    for month, sections in statements.items():
        for name, report_name in {"预存款": "prepayments", "押金": "deposits"}.items():
            totals = get_report_totals(client, report_name, month)
            assert sections[name]["closing_balance"] == totals["closing"]


def test_vouchers_agree_with_the_receipts_report(client, vouchers):
    for month in MONTHS:
        receipt_vouchers = [x for x in vouchers[month] if x["summary"] in ("收款", "退款")]
        totals = get_report_totals(client, "monthly-receipts", month)
        assert sum_debits(receipt_vouchers, FUNDS_CODES) == Decimal(totals["net"])


def test_last_receivable_is_what_the_bills_owe(client, statements):
    outstanding_amount = client.get("/bills")["amount_totals"]["outstanding_amount"]
    assert statements[MONTHS[-1]]["应收款"]["closing_balance"] == outstanding_amount


def test_books_reconcile(server, client, vouchers):
    assert server.reconcile(client) == []
