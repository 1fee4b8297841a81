from uuid import uuid4

from jubo.core.dates import get_current_date

CHECKLIST = ["水泵无异响", "压力正常"]


def create_order(client, **overrides):
    """Report a fault in a public area, and return the order's path."""
    fields = {"order_type": "public_area", "description": "楼道灯不亮", "location": "1栋3楼"}
    return f"/work-orders/{client.post('/work-orders', **{**fields, **overrides})['id']}"


def move_material(client, order_path, asset_id, quantity, resource="materials", **overrides):
    fields = {"asset_id": asset_id, "quantity": quantity, "idempotency_key": uuid4().hex}
    client.post(f"{order_path}/{resource}", **{**fields, **overrides})


def build_plan_fields(client, **overrides):
    """Describe a daily plan from today, for the client's own user."""
    return {
        "name": "水泵房巡检",
        "location": "水泵房",
        "checklist": CHECKLIST,
        "assignee_id": client.user_id,
        "interval_unit": "day",
        "start_date": get_current_date(),
        **overrides,
    }


def create_plan(client, **overrides):
    return client.post("/inspection-plans", **build_plan_fields(client, **overrides))["id"]


def list_tasks(client, **filters):
    return client.list_items("/inspection-tasks", sort="scheduled_date", **filters)


def complete_task(client, task, *remarks):
    """Fail each item that has a remark, and pass the others. Return the task's detail."""
    path = f"/inspection-tasks/{task['id']}"
    client.post(f"{path}/results", results=[{"is_passed": not r, "remark": r} for r in remarks])
    return client.get(path)
