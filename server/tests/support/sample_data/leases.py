from tests.support import leases


def populate_estate(client):
    leases.create_lease(client, [leases.create_shop(client, "S00", building_name="租赁楼")])
    lease = leases.create_lease(
        client,
        [leases.create_shop(client, building_name="租赁楼")],
        escalation_months=6,
        escalation_rate="0.05",
        rent_free_periods=[{"start_date": "2026-01-01", "end_date": "2026-01-15"}],
    )
    leases.amend_lease(client, lease, "2026-02-01", monthly_rent="3100")
    client.put("/lease-settings", **{**client.get("/lease-settings"), "default_cycle_months": 1})
