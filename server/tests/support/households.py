"""Builders of people, companies and occupancies through the API."""


def move_in(client, home, name="李四", phone="13800138002", **overrides):
    """Move a person in, by default as a tenant from 2026-01-01, and return the occupancy."""
    fields = {
        "property_id": home["id"],
        "occupant": {"person": {"name": name, "phone": phone}},
        "role": "tenant",
        "start_date": "2026-01-01",
        **overrides,
    }
    client.post("/occupancies", **fields)
    occupancies = client.list_items("/occupancies", property_id=home["id"], period="all")
    return max(occupancies, key=lambda row: int(row["id"]), default=None)


def update_occupancy(client, occupancy, **overrides):
    fields = {name: occupancy[name] for name in ("start_date", "end_date", "version")}
    client.put(f"/occupancies/{occupancy['id']}", **{**fields, **overrides})


def transfer_home(client, home, transfer_date, name="王五", **overrides):
    fields = {"transfer_date": transfer_date, "owner": {"person": {"name": name}}, **overrides}
    client.post(f"/properties/{home['id']}/transfers", **fields)


def create_company(client, name="好邻居便利店", **overrides):
    return client.get(f"/parties/{client.post('/companies', name=name, **overrides)['id']}")


def save_settings(client, **overrides):
    client.put("/household-settings", **{**client.get("/household-settings"), **overrides})


def list_history(client, **filters):
    """Return (name, role, start date, end date) of every occupancy, in order of registration."""
    rows = client.list_items("/occupancies", period="all", **filters)
    return [
        (row["party_name"], row["role"], row["start_date"], row["end_date"])
        for row in sorted(rows, key=lambda row: int(row["id"]))
    ]
