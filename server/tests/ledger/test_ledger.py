import pytest
from sqlalchemy.exc import DBAPIError

from tests.support.factories import create_billed_home, pay_bills


@pytest.fixture
def estate_id(client):
    """An estate with bills of 600.00, of which 150.00 are paid in cash and 100.00 by POS."""
    tenders = [{"payment_mode": 1, "amount": "150"}, {"payment_mode": 6, "amount": "100"}]
    pay_bills(client, create_billed_home(client), tenders)
    return int(client.estate_id)


def test_bills_and_payment_post_double_entries(server, estate_id):
    rows = server.execute(
        "SELECT debit_account, credit_account, sum(amount) FROM ledger_entry "
        "WHERE estate_id = :estate_id GROUP BY 1, 2 ORDER BY 1",
        estate_id=estate_id,
    )
    assert rows == [
        ("funds_cash", "receivable", 150),
        ("funds_pos", "receivable", 100),
        ("receivable", "income", 600),
    ]


@pytest.mark.parametrize(
    "statement", ["UPDATE ledger_entry SET amount = 1", "DELETE FROM ledger_entry"]
)
def test_entries_cannot_be_changed(server, estate_id, statement):
    with pytest.raises(DBAPIError, match="append-only"):
        server.execute(f"{statement} WHERE estate_id = :estate_id", estate_id=estate_id)


@pytest.mark.parametrize(
    ("statement", "expected"),
    [
        ("UPDATE bill SET amount = amount + 1", "账单金额为 201.00，流水合计为 200.00"),
        ("UPDATE bill SET waived_amount = outstanding_amount", "减免为 150.00，流水合计为 0.00"),
        ("UPDATE payment SET amount = 1", "实收金额为 1.00，明细合计为 250.00"),
        ("UPDATE payment_tender SET amount = 125", "现金为 125.00，流水合计为 150.00"),
        ("UPDATE payment_allocation SET amount = 1", "明细合计为 2.00"),
        ("UPDATE receipt_counter SET last_sequence = 2", "已发到 2 号"),
    ],
)
def test_reconciliation_reports_tampering(server, client, estate_id, statement, expected):
    server.execute(f"{statement} WHERE estate_id = :estate_id", estate_id=estate_id)
    assert expected in "\n".join(server.reconcile(client))
