def populate_estate(client):
    notice = client.post("/notices", title="停水通知", body="周六停水", is_published=True)
    client.put(f"/notices/{notice['id']}/read")
