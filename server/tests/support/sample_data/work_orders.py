from tests.support import assets, work_orders


def populate_estate(client):
    asset_id = assets.create_asset(client, category="电工材料", minimum_quantity=1)
    assets.add_record(client, asset_id, "transfer", location="工程仓库", custodian_name="王强")
    assets.add_record(client, asset_id, "stocktake", 9, expected_stock=10)
    client.put("/work-orders/settings", urgent_hours=2, high_hours=8, normal_hours=48, version=0)
    path = work_orders.create_order(client, assignee_id=client.user_id)
    work_orders.move_material(client, path, asset_id, 1)
    client.post(f"{path}/finish", text="已更换")
    client.post(f"{path}/review", rating=5)
    work_orders.create_plan(client)
    work_orders.complete_task(client, work_orders.list_tasks(client)[0], "有异响", None)
