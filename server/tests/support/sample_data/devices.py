from tests.support.devices import build_event, create_device
from tests.support.doors import grant_right
from tests.support.uploads import upload_file


def populate_estate(client):
    model = client.post("/device-models", kind="door", name="示例门禁机", functions=["card"])
    door = create_device(client, model_id=model["id"], ip_address="192.0.2.1")
    client.put("/door-settings", version=0, visitor_days=1, visitor_day_limit=7)
    right = grant_right(client, [door], "staff", client.user_id)
    door.send_events(
        build_event("alarm", code="tamper", message="设备被拆"),
        build_event("passage", method="card", is_granted=True, right_id=right["id"]),
    )
    client.post(f"/door-rights/{right['id']}/revocation")
    client.put("/device-alarms/1/resolution", resolution="已重新固定")
    client.post("/device-models", kind="lobby_terminal", name="示例终端", functions=["banners"])
    client.post("/banners", title="示例轮播图", image_path=upload_file(client))
    client.post("/convenient-phones", name="供电报修", phone_number="95598")
    client.put("/service-contact", version=0, office_hours="8:30 至 18:00")
