from tests.support import factories, meters


def populate_estate(client):
    standard = meters.create_usage_standard(client, name="示例公摊", share_basis="household")
    meter_id = meters.create_meter(client, billing_standard_id=standard["id"])
    meters.record_reading(client, meter_id, "2026-01-31", "110")
    factories.run_bills(client, standard)
