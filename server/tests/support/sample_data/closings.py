from jubo.auth.permissions import ShippedRole
from tests.support import cashier, factories
from tests.support.logins import create_user_client


def populate_estate(client):
    context = client.http.app.state.context
    manager = create_user_client(context, client.http, ShippedRole.MANAGER, client.estate_id, None)
    cashier.record_income(client)
    cashier.record_expense(client)
    cashier.close_shift(client, manager)
    client.post("/period-closings", month="2020-01")
    bill = factories.list_bills(client, billing_item_id="1")[0]
    manager.post(f"{cashier.request_relief(client, bill, '2100-01-01', '2100-06-30')}/approval")
