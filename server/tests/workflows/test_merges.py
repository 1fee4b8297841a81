from dataclasses import replace
from functools import partial

import pytest

from jubo.core.errors import RefusalError
from jubo.core.registry import Registry
from jubo.parties.merging import PartyReference, list_undeclared_columns
from jubo.workflows.households.merges import merge_parties
from tests.support.api import ApiError, expect_refusal
from tests.support.cashier import charge_deposit, issue_coupon, top_up, void_receipt
from tests.support.factories import create_billed_home, create_home, list_bills, pay_bills
from tests.support.households import create_company, list_history, move_in
from tests.support.server import run_concurrently
from tests.support.spreadsheets import run_import

ID_NUMBER = "11010519491231002X"


def create_owner(client, property_number, name="张叁", **details):
    owner = {"name": name, **details}
    return create_home(client, property_number=property_number, owner=owner)["owner"]["id"]


def merge(client, duplicate_id, survivor_id):
    client.post(f"/parties/{survivor_id}/merge", duplicate_id=duplicate_id)


@pytest.fixture
def billed_pair(client):
    """The ids of 张三, who paid one of three bills of 200.00, and of 张叁, who has none."""
    bills = create_billed_home(client)
    pay_bills(client, bills[:1])
    return bills[0]["party_id"], create_owner(client, "102", phone="13900139000")


def test_debts_and_receipts_move_and_keep_their_names(server, client, billed_pair):
    merge(client, *billed_pair)
    bills = list_bills(client, party_id=billed_pair[1])
    assert [(bill["payer_name"], bill["outstanding_amount"]) for bill in bills] == [
        ("张三", "0.00"),
        ("张三", "200.00"),
        ("张三", "200.00"),
    ]
    [receipt] = client.list_items("/payments", party_id=billed_pair[1])
    assert receipt["payer_name"] == "张三"
    assert server.reconcile(client) == []


def test_survivor_pays_the_moved_debt(server, client, billed_pair):
    merge(client, *billed_pair)
    assert pay_bills(client, list_bills(client, status="unpaid"))["amount"] == "400.00"
    assert server.reconcile(client) == []


def test_prepayments_of_both_parties_pay_the_survivors_bills(server, client, billed_pair):
    top_up(client, billed_pair[0], "150")
    top_up(client, billed_pair[1], "100")
    merge(client, *billed_pair)
    assert server.reconcile(client) == []
    receipt = pay_bills(client, list_bills(client, status="unpaid"), is_prepayment_used=True)
    assert (receipt["prepayment_used_amount"], receipt["amount"]) == ("250.00", "150.00")
    assert server.reconcile(client) == []


def test_duplicates_receipts_can_be_voided_after_the_merge(server, client, billed_pair):
    top_up(client, billed_pair[1], "100")
    [bill_receipt] = client.list_items("/payments", party_id=billed_pair[0])
    top_up_receipt = top_up(client, billed_pair[0], "150")
    merge(client, *billed_pair)
    void_receipt(client, top_up_receipt)
    void_receipt(client, bill_receipt)
    bills = list_bills(client, party_id=billed_pair[1], status="unpaid")
    assert pay_bills(client, bills, is_prepayment_used=True)["amount"] == "500.00"
    assert server.reconcile(client) == []


def test_deposit_and_coupon_move(server, client, billed_pair):
    pay_bills(client, [charge_deposit(client, list_bills(client)[0], "2000")])
    issue_coupon(client, party_id=billed_pair[0])
    merge(client, *billed_pair)
    assert client.list_items("/coupons")[0]["party_id"] == billed_pair[1]
    [deposit] = client.list_items("/deposits", party_id=billed_pair[1])
    assert deposit["balance"] == "2000.00"
    assert server.reconcile(client) == []


def test_preview_counts_what_moves(client, billed_pair):
    duplicate_id, survivor_id = billed_pair
    preview = client.get(f"/parties/{survivor_id}/merge", duplicate_id=duplicate_id)
    assert preview["moved_row_counts"] == {"产权与入住记录": 1, "账单": 3, "收据": 1}


def test_row_of_an_undeclared_table_refuses_the_merge(server, client, billed_pair):
    references = server.context.registry.get_all(PartyReference)
    registry = Registry(item for item in references if item.label != "收据")
    with server.open_scope(client) as scope:
        partial_scope = replace(scope, context=replace(scope.context, registry=registry))
        with pytest.raises(RefusalError) as refusal:
            merge_parties(partial_scope, *map(int, billed_pair))
    assert "收据不能转移" in refusal.value.user_message


def test_reconciliation_reports_a_row_left_on_a_duplicate(server, client, billed_pair):
    merge(client, *billed_pair)
    duplicate_id, survivor_id = map(int, billed_pair)
    statement = "UPDATE occupancy SET party_id = :duplicate_id WHERE party_id = :survivor_id"
    server.execute(statement, duplicate_id=duplicate_id, survivor_id=survivor_id)
    assert server.reconcile(client) == ["已合并的档案「张三」名下仍有产权与入住记录"]


def test_survivor_gains_the_details_that_it_lacks(client):
    duplicate_id = create_owner(client, "101", phone="13800138001", id_number=ID_NUMBER)
    survivor_id = create_owner(client, "102", phone="13900139000")
    merge(client, duplicate_id, survivor_id)
    survivor = client.get(f"/parties/{survivor_id}")
    assert (survivor["phone"], survivor["id_number"]) == ("13900139000", ID_NUMBER)
    assert survivor["remark"] == "另有电话 13800138001"


def test_tags_and_account_move(client):
    duplicate_id = create_owner(client, "101", phone="13800138001")
    survivor_id = create_owner(client, "102")
    tag_id = client.post("/tags", name="独居", category="household")["id"]
    fields = {"name": "张叁", "phone": "13800138001", "version": 1, "tag_ids": [tag_id]}
    client.put(f"/parties/{duplicate_id}", **fields)
    client.post("/resident-accounts")
    merge(client, duplicate_id, survivor_id)
    survivor = client.get(f"/parties/{survivor_id}")
    assert (survivor["account_username"], survivor["tags"][0]["id"]) == ("13800138001", tag_id)


def test_link_to_a_duplicate_leads_to_the_last_survivor(client):
    first_id, second_id, third_id = (create_owner(client, number) for number in "123")
    merge(client, first_id, second_id)
    merge(client, second_id, third_id)
    assert client.get(f"/parties/{first_id}")["id"] == third_id
    assert [option["id"] for option in client.get("/party-options")] == [third_id]


def test_duplicate_accepts_no_new_rows(client, billed_pair):
    merge(client, *billed_pair)
    home = create_home(client, property_number="103", owner=None)
    with expect_refusal(409, "已被合并"):
        move_in(client, home, occupant={"party_id": billed_pair[0]})


def test_overlapping_occupancies_are_joined(client):
    home = create_home(client)
    first = move_in(client, home, end_date="2026-06-30")
    second = move_in(client, home, phone=None, start_date="2026-03-01")
    merge(client, first["party_id"], second["party_id"])
    assert list_history(client, role="tenant") == [("李四", "tenant", "2026-01-01", None)]


def test_different_id_numbers_refuse_the_merge(client):
    duplicate_id = create_owner(client, "101", id_number=ID_NUMBER)
    survivor_id = create_owner(client, "102", id_number="110105194912310011")
    with expect_refusal(400, "身份证号不同"):
        merge(client, duplicate_id, survivor_id)


def test_developer_is_never_the_duplicate(client):
    developer = create_company(client, "华城置业", is_developer=True)
    with expect_refusal(400, "开发商"):
        merge(client, developer["id"], create_company(client)["id"])


def test_opposite_merges_at_once_leave_one_survivor(client):
    first_id, second_id = create_owner(client, "101"), create_owner(client, "102")
    results = run_concurrently(
        partial(merge, client, first_id, second_id), partial(merge, client, second_id, first_id)
    )
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert len(client.get("/party-options")) == 1


def test_original_file_does_not_bring_the_duplicate_back(client):
    rows = [
        ["楼栋", "房号", "建筑面积", "业主姓名", "手机号"],
        ["1", "101", 80, "张三", "13800138001"],
        ["1", "102", 80, "张三", "13900139000"],
    ]
    run_import(client, "residences", rows)
    merge(client, *(option["id"] for option in client.get("/party-options")))
    assert run_import(client, "residences", rows)["outcome"]["data"]["unchanged_count"] == 2


def test_suspected_duplicates_are_paired(client):
    first_id = create_owner(client, "101", phone="13800138001")
    second_id = create_owner(client, "102")
    create_owner(client, "103", name="李四", phone="13800138002")
    create_owner(client, "104", name="李四", phone="13800138003")
    rows = client.list_items("/questionable-profiles")
    assert [(row["id"], row["duplicate_id"]) for row in rows] == [
        (first_id, second_id),
        (second_id, first_id),
    ]


def test_namesakes_without_a_phone_each_have_a_counterpart(client):
    first_id, _, last_id = (create_owner(client, number) for number in "123")
    rows = client.list_items("/questionable-profiles")
    assert [row["duplicate_id"] for row in rows] == [last_id, first_id, first_id]


def test_every_reference_to_party_is_declared(server):
    assert list(map(str, list_undeclared_columns(server.context.registry))) == []
