"""Builders of dunning contacts and mail through the API."""

from jubo.core.dates import get_current_date
from tests.support.server import finish_job

DEADLINE_DATE = "2199-12-31"


def record_contact(client, party_id, **overrides):
    fields = {
        "party_id": party_id,
        "contact_date": get_current_date(),
        "contact_method": "phone",
        "contact_result": "notified",
        **overrides,
    }
    return client.post("/dunning/contacts", **fields)


def set_email(client, party_id, email):
    party = client.get(f"/parties/{party_id}")
    fields = {name: party[name] for name in ("name", "phone", "version")}
    client.put(f"/parties/{party_id}", email=email, **fields)


def mail_notices(client, **fields):
    """Mail the notices, and return the finished job."""
    return finish_job(
        client, client.post("/dunning/notices/mail", deadline_date=DEADLINE_DATE, **fields)
    )
