from tests.support import dunning, factories, invoices
from tests.support.smtp import use_smtp_server


def populate_estate(client):
    bill = factories.list_bills(client, status="overdue", billing_item_id="1")[0]
    dunning.record_contact(client, bill["party_id"])
    dunning.set_email(client, bill["party_id"], "zhangsan@example.com")
    with use_smtp_server(client.http.app.state.context.settings):
        dunning.mail_notices(client)
    invoices.set_tax_rate(client, "1")
    invoices.issue_invoice(
        client, invoices.request_invoice(client, {"id": "1"}, is_buyer_saved=True)
    )
