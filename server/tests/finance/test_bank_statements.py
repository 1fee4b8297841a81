from decimal import Decimal

import pytest

from tests.support.api import ApiError, expect_refusal
from tests.support.bank_statements import (
    POS,
    TRANSFER,
    build_claim_fields,
    claim_line,
    create_source,
    import_rows,
    upload_statement,
)
from tests.support.billing import sum_account
from tests.support.cashier import (
    close_shift,
    create_penalty_rule,
    list_outstanding,
    list_posting_dates,
    record_income,
    submit_request,
    void_receipt,
)
from tests.support.factories import pay_bills
from tests.support.reports import read_rows
from tests.support.server import run_concurrently

TRANSFER_ROW = "2026-01-10,王芳,T0000001,200,"


@pytest.fixture
def source_id(client, bills):
    return create_source(client, TRANSFER, POS)


@pytest.fixture
def manager(server, client):
    return server.create_client("manager", client.estate_id)


@pytest.fixture
def receipt(client, bills):
    return pay_bills(client, bills[:1], [{"payment_mode": TRANSFER, "reference": "T0000001"}])


@pytest.fixture
def settlement_path(client, source_id):
    """A confirmed line of 994.00 for two receipts of 1,000.00 together."""
    for amount in ("600", "400"):
        record_income(client, amount, payment_mode=POS)
    path = import_rows(client, source_id, "2026-01-10,银联商务,S1,994,")
    client.post(f"{path}/match", tender_ids=list_ids(client.get(path)["suggested_receipts"]))
    return path


@pytest.fixture
def held_path(client, source_id):
    """An unidentified receipt of 250.00 that arrived on 2026-01-08."""
    path = import_rows(client, source_id, "2026-01-08,王芳,T0000009,250,")
    client.post(f"{path}/hold")
    return path


@pytest.fixture
def get_balances(server, client):
    """Return a function that gives the bank's funds and the unidentified receipts."""
    return lambda: (
        -Decimal(sum_account(server, client, "funds_bank_transfer")),
        Decimal(sum_account(server, client, "unidentified_receipts")),
    )


def list_ids(rows):
    return [row["id"] for row in rows]


def reverse_receipt(client, manager, receipt, **terms):
    close_shift(client, manager)
    path = submit_request(client, "/reversals", payment_id=receipt["id"], **terms)
    manager.post(f"{path}/approval")


def test_overlapping_statement_adds_only_its_new_lines(client, source_id):
    first, second = "2026-01-08,王芳,,200,", "2026-01-09,李四,,50,"
    import_rows(client, source_id, first, first)
    import_rows(client, source_id, first, first, second)
    assert client.get("/bank-lines")["amount_totals"]["amount"] == "450.00"


def test_concurrent_imports_add_a_line_once(client, source_id):
    run_concurrently(*[lambda: import_rows(client, source_id, TRANSFER_ROW)] * 2)
    assert client.get("/bank-lines")["total_count"] == 1


def test_mapping_is_saved_for_the_source(client, source_id):
    mapping = {"date_column": "哪天", "credit_column": "多少"}
    import_rows(client, source_id, "2026-01-08,1", header="哪天,多少", column_mapping=mapping)
    file_path = upload_statement(client, "2,2026-01-09", header="多少,哪天")
    preview = client.post("/bank-statements/preview", source_id=source_id, file_path=file_path)
    assert (preview["column_mapping"], preview["amount"]) == (mapping, "2.00")


def test_bad_row_refuses_the_whole_file(client, source_id):
    with expect_refusal(400, "第 3 行"):
        import_rows(client, source_id, TRANSFER_ROW, "2026-01-09,李四,T2,两百,")


def test_import_matches_by_reference(client, source_id, receipt):
    line = client.get(import_rows(client, source_id, TRANSFER_ROW))
    assert (line["status"], line["receipts"][0]["payment_id"]) == ("matched", receipt["id"])


def test_stated_fee_is_booked_with_an_automatic_match(server, client, source_id, receipt):
    import_rows(client, source_id, "2026-01-10,王芳,T0000001,198.80,1.20")
    assert sum_account(server, client, "expense") == "-1.20"


def test_uncovered_receipts_omit_matched_and_cash_ones(client, source_id, receipt):
    record_income(client, "80")
    record_income(client, "90", payment_mode=POS)
    import_rows(client, source_id, TRANSFER_ROW)
    assert [row["amount"] for row in client.list_items("/uncovered-receipts")] == ["90.00"]


def test_settlement_books_its_fee_as_an_expense(server, client, settlement_path):
    balances = [sum_account(server, client, name) for name in ("funds_pos", "expense")]
    assert balances == ["-994.00", "-6.00"]


def test_undone_match_voids_its_fee(server, client, settlement_path):
    client.post(f"{settlement_path}/reopening")
    assert sum_account(server, client, "funds_pos") == "-1000.00"


def test_closed_fee_serves_the_next_match(server, client, settlement_path):
    close_shift(client)
    client.post(f"{settlement_path}/reopening")
    tender_ids = list_ids(client.get(f"{settlement_path}/candidates"))
    client.post(f"{settlement_path}/match", tender_ids=tender_ids)
    assert sum_account(server, client, "expense") == "-6.00"


def test_undone_match_is_only_suggested_again(client, source_id, receipt):
    path = import_rows(client, source_id, TRANSFER_ROW)
    client.post(f"{path}/reopening")
    client.post("/bank-lines/matching")
    assert client.get(path)["status"] == "suggested"


@pytest.mark.parametrize(("amount", "message"), [("201", "少 1.00 元"), ("150", "不能记为手续费")])
def test_manual_match_refuses_another_amount(client, source_id, receipt, amount, message):
    path = import_rows(client, source_id, f"2026-01-10,王芳,T2,{amount},")
    with expect_refusal(400, message):
        client.post(f"{path}/match", tender_ids=list_ids(client.get(f"{path}/candidates")))


def test_receipt_matches_one_line_only(client, source_id, receipt):
    tender_ids = list_ids(client.get(import_rows(client, source_id, TRANSFER_ROW))["receipts"])
    path = import_rows(client, source_id, "2026-01-10,王芳,T0000002,200,")
    with expect_refusal(409, "已与其他流水匹配"):
        client.post(f"{path}/match", tender_ids=tender_ids)


def test_void_receipt_flags_its_line(client, source_id, receipt):
    import_rows(client, source_id, TRANSFER_ROW)
    void_receipt(client, receipt)
    assert [x["is_broken"] for x in client.list_items("/bank-lines", line_status="broken")] == [
        True
    ]


def test_match_follows_a_moved_receipt(client, manager, source_id, receipt, party_id):
    path = import_rows(client, source_id, TRANSFER_ROW)
    reverse_receipt(client, manager, receipt, target={"party_id": party_id})
    assert [row["is_cancelled"] for row in client.get(path)["receipts"]] == [False]


def test_deleted_statement_takes_its_lines_and_fees(server, client, settlement_path):
    client.delete(f"/bank-statements/{client.list_items('/bank-statements')[0]['id']}")
    assert client.list_items("/bank-lines") == []
    assert sum_account(server, client, "funds_pos") == "-1000.00"


def test_statement_with_a_held_line_is_not_deleted(client, held_path):
    with expect_refusal(409, "待认领款"):
        client.delete(f"/bank-statements/{client.list_items('/bank-statements')[0]['id']}")


def test_held_line_is_in_the_funds(held_path, get_balances):
    assert get_balances() == (250, 250)


def test_claim_pays_bills_and_keeps_the_rest(client, bills, party_id, held_path, get_balances):
    receipt = claim_line(client, held_path, party_id, bills[:1])
    assert sorted(list_outstanding(client)) == ["0.00", "200.00", "200.00"]
    assert (receipt["prepayment_added_amount"], get_balances()) == ("50.00", (250, 0))


def test_claim_counts_once_in_the_list_and_the_shift(client, party_id, held_path):
    claim_line(client, held_path, party_id)
    assert client.get("/payments")["amount_totals"]["amount"] == "250.00"
    shift = client.post("/daily-closings/preview")
    assert (shift["received_amount"], shift["paid_out_amount"]) == ("250.00", "0.00")


def test_late_claim_keeps_its_date_and_owes_no_penalty(
    server, client, bills, item_id, party_id, held_path, move_clock
):
    create_penalty_rule(client, item_id)
    move_clock("2026-03-10")
    client.post("/period-closings", month="2026-01")
    receipt = claim_line(client, held_path, party_id, bills[:1])
    assert receipt["penalty_amount"] == "0.00"
    assert list_posting_dates(server, receipt) == [("2026-01-08", "2026-03-10")]


def test_line_is_claimed_once(client, party_id, held_path, get_balances):
    forms = [build_claim_fields(client, held_path, party_id) for _ in range(2)]
    results = run_concurrently(*(lambda x=x: client.post(f"{held_path}/claim", **x) for x in forms))
    assert sum(isinstance(result, ApiError) for result in results) == 1
    assert get_balances() == (250, 0)


def test_void_claim_waits_again(client, party_id, held_path, get_balances):
    void_receipt(client, claim_line(client, held_path, party_id))
    assert (client.get(held_path)["status"], get_balances()) == ("unidentified", (250, 250))


def test_reversed_claim_waits_again(client, manager, party_id, held_path, get_balances):
    reverse_receipt(client, manager, claim_line(client, held_path, party_id))
    assert (client.get(held_path)["status"], get_balances()) == ("unidentified", (250, 250))


def test_moved_claim_stays_claimed(client, manager, bills, party_id, held_path, get_balances):
    target = {"party_id": party_id, "bill_ids": [bills[1]["id"]]}
    reverse_receipt(client, manager, claim_line(client, held_path, party_id), target=target)
    assert (client.get(held_path)["status"], get_balances()) == ("claimed", (250, 0))


def test_held_line_matches_a_later_receipt(client, held_path, get_balances):
    record_income(client, "250", payment_mode=TRANSFER)
    client.post("/bank-lines/matching")
    tender_ids = list_ids(client.get(held_path)["suggested_receipts"])
    client.post(f"{held_path}/match", tender_ids=tender_ids)
    assert get_balances() == (250, 0)


def test_returned_line_leaves_the_funds(client, held_path, get_balances):
    client.post(f"{held_path}/return", reason="汇错账户", return_date="2026-01-09")
    assert get_balances() == (0, 0)


def test_undone_return_waits_again(client, held_path, get_balances):
    client.post(f"{held_path}/return", reason="汇错账户", return_date="2026-01-09")
    client.post(f"{held_path}/reopening")
    assert get_balances() == (250, 250)


def test_undone_hold_leaves_a_closed_month_alone(server, client, party_id, held_path, move_clock):
    move_clock("2026-02-10")
    client.post("/period-closings", month="2026-01")
    void_receipt(client, claim_line(client, held_path, party_id))
    client.post(f"{held_path}/reopening")
    assert server.reconcile(client) == []


def test_reconciliation_finds_a_changed_line(server, client, held_path):
    statement = "UPDATE bank_line SET amount = :amount WHERE id = :id RETURNING id"
    line_id = int(client.get(held_path)["id"])
    server.execute(statement, amount=260, id=line_id)
    differences = server.reconcile(client)
    server.execute(statement, amount=250, id=line_id)
    assert len(differences) == 1


def test_reports_count_the_money_once_it_is_claimed(client, bills, party_id, held_path):
    days = {"start_date": "2026-01-01", "end_date": "2026-01-10"}
    assert read_rows(client, "daily-receipts", **days)[:-1] == []
    claim_line(client, held_path, party_id, bills[:1])
    # 往期 当期 预收 违约金 其他 实收 押金 资金净额 已减退款
    assert read_rows(client, "daily-receipts", **days)[:-1] == [
        "银行转账 0.00 200.00 50.00 0.00 0.00 250.00 0.00 250.00 0.00"
    ]


def test_bulk_confirmation_skips_stale_and_unfiltered_lines(server, client, source_id):
    record_income(client, "1000", payment_mode=POS)
    receipts = [record_income(client, amount, payment_mode=TRANSFER) for amount in ("70", "80")]
    rows = ("2026-01-10,甲一,,994,", "2026-01-10,甲二,,70,", "2026-01-10,乙,,80,")
    import_rows(client, source_id, *rows)
    void_receipt(client, receipts[0])
    client.post("/bank-lines/confirmation", keyword="甲")
    matched_lines = client.list_items("/bank-lines", line_status="matched")
    assert [(x["amount"], x["fee_amount"]) for x in matched_lines] == [("994.00", "6.00")]
