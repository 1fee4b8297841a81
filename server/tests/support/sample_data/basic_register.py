from tests.support.spreadsheets import run_import


def populate_estate(client):
    tag = client.post("/tags", category="property", name="样板房")
    fields = {"building_name": "9栋", "property_number": "901", "building_area": "80"}
    client.post("/properties", **fields, tag_ids=[tag["id"]])
    run_import(client, "residences", [["楼栋", "房号", "建筑面积"], ["9栋", "901", 80]])
    client.post("/apartment-layouts", name="开间")
