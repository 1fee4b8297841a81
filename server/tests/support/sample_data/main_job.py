from tests.support import factories


def populate_estate(client):
    factories.create_home(
        client, region_name="东区", building_name="2栋", property_number="201", owner=None
    )
    bills = factories.create_billed_home(client)
    factories.pay_bills(client, bills[:1])
    client.send(
        "POST",
        "/file/uploadFile",
        {"file": ("照片.png", b"content")},
        headers={"X-Application-Key": "jubo-web"},
    )
