"""Write-offs through the API."""

from tests.support.cashier import submit_request
from tests.support.logins import create_user_client


def build_selection(bills):
    return {"party_id": bills[0]["party_id"], "bill_ids": [bill["id"] for bill in bills]}


def request_write_off(client, bills):
    return submit_request(client, "/bad-debts/write-offs", **build_selection(bills))


def approve_as_manager(client, request_path):
    context = client.http.app.state.context
    manager = create_user_client(context, client.http, "manager", client.estate_id, None)
    manager.post(f"{request_path}/approval")


def write_off_bills(client, bills):
    approve_as_manager(client, request_write_off(client, bills))
