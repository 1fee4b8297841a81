from tests.support import factories, households


def populate_estate(client):
    owner = {"name": "赵六", "phone": "13800138006"}
    home = factories.create_home(client, building_name="9栋", owner=owner)
    households.save_settings(client, is_review_required=True)
    households.move_in(client, home)
    households.save_settings(client, is_review_required=False)
    client.post("/resident-accounts", property_id=home["id"])
    households.transfer_home(client, home, "2026-02-01")
    households.create_company(client)
