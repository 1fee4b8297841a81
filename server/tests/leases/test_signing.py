from functools import partial

from tests.support import factories
from tests.support.api import ApiError, expect_refusal
from tests.support.households import list_history, move_in
from tests.support.leases import (
    TENANT,
    TERMS,
    create_lease,
    create_shop,
    get_lease,
    list_lease_bills,
    list_rent,
    renew_lease,
)
from tests.support.server import run_concurrently
from tests.support.uploads import upload_file

OTHER_TENANT = {"person": {"name": "王五"}}


def update_lease(client, lease, **changes):
    fields = {
        **TERMS,
        "tenant": TENANT,
        "property_ids": [item["id"] for item in lease["properties"]],
        "version": get_lease(client, lease)["version"],
    }
    client.put(f"/leases/{lease['id']}", **{**fields, **changes})


def test_quote_lists_the_periods_and_stores_nothing(client):
    quote = client.post(
        "/leases/quote",
        start_date="2026-03-01",
        end_date="2026-06-15",
        monthly_rent="6000.00",
        cycle_months=3,
        rent_free_periods=[{"start_date": "2026-03-01", "end_date": "2026-04-15"}],
    )
    assert quote["periods"] == [
        {"start_date": "2026-03-01", "end_date": "2026-05-31", "amount": "9000.00"},
        {"start_date": "2026-06-01", "end_date": "2026-06-15", "amount": "3000.00"},
    ]
    assert client.list_items("/billing-items") == []


def test_signing_bills_the_deposit_and_the_first_period(client):
    lease = create_lease(client, start_date="2026-06-01")
    bills = [(b["item_name"], b["due_date"], b["amount"]) for b in list_lease_bills(client, lease)]
    assert bills == [("租赁押金", "2026-06-01", "6000.00"), ("合同租金", "2026-06-01", "9000.00")]
    assert (lease["status"], lease["outstanding_amount"]) == ("pending", "15000.00")


def test_deposit_defaults_to_the_months_of_the_settings(client):
    client.put("/lease-settings", **{**client.get("/lease-settings"), "default_deposit_months": 3})
    assert create_lease(client, deposit_amount=None)["deposit_amount"] == "9000.00"


def test_rent_of_several_properties_is_split_by_area(client):
    shop_ids = [create_shop(client), create_shop(client, "S02", building_area="100")]
    lease = create_lease(client, shop_ids, monthly_rent="1000", cycle_months=1)
    assert [amount for *_, amount in list_rent(client, lease)] == ["333.33", "666.67"]


def test_tenant_pays_the_items_that_are_set_to_the_tenant(client):
    home = factories.create_home(client)
    standard = factories.create_standard(client)
    factories.assign_standard(client, standard, payer_role="tenant")
    create_lease(client, [home["id"]], start_date="2026-02-01", end_date="2026-02-28")
    factories.run_bills(client, standard, "2026-01", "2026-03")
    bills = factories.list_bills(client, billing_item_id=standard["billing_item_id"])
    assert [bill["payer_name"] for bill in bills] == ["张三", "李四", "张三"]


def test_lease_takes_over_the_occupancy_of_its_tenant_and_deletion_restores_it(client):
    shop_id = create_shop(client)
    move_in(client, {"id": shop_id}, start_date="2025-06-01")
    lease = create_lease(client, [shop_id])
    assert list_history(client) == [("李四", "tenant", "2025-06-01", "2026-12-31")]
    client.delete(f"/leases/{lease['id']}")
    assert list_history(client) == [("李四", "tenant", "2025-06-01", None)]


def test_property_with_another_tenant_is_refused(client):
    shop_id = create_shop(client)
    move_in(client, {"id": shop_id}, name="赵六")
    with expect_refusal(409, "赵六在这段时间是商业街S01的租客"):
        create_lease(client, [shop_id])


def test_overlapping_lease_is_refused_with_the_other_lease(client):
    shop_id = create_shop(client)
    create_lease(client, [shop_id])
    with expect_refusal(409, "2026-01-01 至 2026-12-31 已经出租（合同 ZL2026-0001）"):
        create_lease(
            client, [shop_id], tenant=OTHER_TENANT, start_date="2026-12-31", end_date="2027-06-30"
        )


def test_two_users_cannot_let_one_property_twice(server, client):
    shop_id = create_shop(client)
    colleague = server.create_client("customer_service", client.estate_id)
    results = run_concurrently(
        partial(create_lease, client, [shop_id]),
        partial(create_lease, colleague, [shop_id], tenant=OTHER_TENANT),
    )
    (refusal,) = [result for result in results if isinstance(result, ApiError)]
    assert "已经出租" in refusal.message
    assert len(client.list_items("/leases")) == 1
    assert len(factories.list_bills(client)) == 2


def test_renewal_continues_the_occupancy_and_bills_only_the_added_deposit(client):
    lease = create_lease(client)
    factories.pay_bills(client, list_lease_bills(client, lease))
    renewal = renew_lease(client, lease, deposit_amount="6600")
    assert [bill["amount"] for bill in list_lease_bills(client, renewal)] == ["600.00"]
    assert list_history(client) == [("李四", "tenant", "2026-01-01", "2027-12-31")]
    assert get_lease(client, lease)["next_lease_id"] == renewal["id"]


def test_lease_is_renewed_only_once(client):
    lease = create_lease(client)
    renew_lease(client, lease)
    with expect_refusal(409, "已续租为 ZL2026-0002，不能再次续租"):
        renew_lease(client, lease, start_date="2028-01-01", end_date="2028-12-31")


def test_corrected_terms_replace_the_bills_and_the_occupancy(server, client):
    lease = create_lease(client)
    update_lease(client, lease, monthly_rent="2000", tenant=OTHER_TENANT, start_date="2026-01-05")
    assert list_rent(client, lease) == [("2026-01-05", "2026-04-04", "6000.00")]
    assert list_history(client) == [("王五", "tenant", "2026-01-05", "2026-12-31")]
    assert server.reconcile(client) == []


def test_paid_lease_takes_attachments_but_no_other_terms(client):
    lease = create_lease(client)
    factories.pay_bills(client, list_lease_bills(client, lease))
    update_lease(client, lease, attachments=[upload_file(client)])
    assert len(get_lease(client, lease)["attachments"]) == 1
    with expect_refusal(409, "已有收款"):
        update_lease(client, lease, monthly_rent="2000")


def test_deletion_voids_the_bills_and_frees_the_property(client):
    shop_id = create_shop(client)
    client.delete(f"/leases/{create_lease(client, [shop_id])['id']}")
    assert (factories.list_bills(client), list_history(client)) == ([], [])
    assert client.get(f"/properties/{shop_id}")["state"] == "vacant"


def test_issued_fee_follows_the_tenant_and_returns_when_the_lease_is_deleted(server, client):
    home = factories.create_home(client)
    standard = factories.create_standard(client)
    factories.assign_standard(client, standard, payer_role="tenant")
    factories.run_bills(client, standard)

    def list_debtors():
        bills = factories.list_bills(client, status="unpaid")
        return [
            (b["payer_name"], b["outstanding_amount"]) for b in bills if b["item_name"] == "物业费"
        ]

    lease = create_lease(client, [home["id"]])
    assert list_debtors() == [("李四", "200.00")]
    client.delete(f"/leases/{lease['id']}")
    assert list_debtors() == [("张三", "200.00")]
    assert server.reconcile(client) == []
