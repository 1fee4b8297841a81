"""Builders of parking lots, gates and cameras through the API."""


def create_lot(client, **overrides):
    """Create the lot 地面停车场 with 100 spaces, and return its id."""
    return client.post("/parking-lots", **{"name": "地面停车场", "capacity": 100, **overrides})[
        "id"
    ]
