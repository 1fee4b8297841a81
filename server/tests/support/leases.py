"""Builders of leases through the API. Unless overridden, 李四 rents for 2026 at 3000.00 a month."""

from jubo.jobs.worker import run_next_job
from jubo.leases.daily_run import enqueue_daily_runs

TERMS = {
    "start_date": "2026-01-01",
    "end_date": "2026-12-31",
    "monthly_rent": "3000",
    "cycle_months": 3,
    "deposit_amount": "6000",
}
TENANT = {"person": {"name": "李四", "phone": "13800138002"}}


def create_shop(client, property_number="S01", **overrides):
    """Create a vacant shop of 50 ㎡, and return its id."""
    fields = {"building_name": "商业街", "building_area": "50", "state": "vacant", **overrides}
    fields = {"property_type": 3, "property_number": property_number, **fields}
    return client.post("/properties", **fields)["id"]


def create_lease(client, property_ids=None, **overrides):
    """Let `property_ids`, or a new shop, and return the lease's detail."""
    fields = {**TERMS, "tenant": TENANT, **overrides}
    created = client.post("/leases", property_ids=property_ids or [create_shop(client)], **fields)
    return get_lease(client, created)


def get_lease(client, lease):
    return client.get(f"/leases/{lease['id']}")


def renew_lease(client, lease, **overrides):
    fields = {**TERMS, "start_date": "2027-01-01", "end_date": "2027-12-31", **overrides}
    return get_lease(client, client.post(f"/leases/{lease['id']}/renewals", **fields))


def amend_lease(client, lease, effective_date, **changes):
    fields = {"reason": "协商", "version": get_lease(client, lease)["version"], **changes}
    client.post(f"/leases/{lease['id']}/amendments", effective_date=effective_date, **fields)


def list_lease_bills(client, lease, item_name=None):
    """Return the bills that are not void, oldest first."""
    bills = client.list_items(f"/leases/{lease['id']}/bills", sort="start_date")
    return [bill for bill in bills if item_name in (None, bill["item_name"])]


def list_rent(client, lease):
    bills = list_lease_bills(client, lease, "合同租金")
    return [(bill["start_date"], bill["end_date"], bill["amount"]) for bill in bills]


def run_daily_jobs(server):
    enqueue_daily_runs(server.context)
    while run_next_job(server.context):
        pass
