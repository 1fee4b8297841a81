from tests.support import bad_debts, dunning, factories, invoices, money_imports, sms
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
    sms.create_sms_order(client)
    factories.create_home(client, property_number="901", owner={"name": "欠费户"})
    row = {"房号": "1-1-901", "收费项目": bill["item_name"], "欠费金额": 100, "预存余额": 10}
    money_imports.import_rows(client, "opening_prepayments", row)
    money_imports.import_rows(
        client, "opening_arrears", {**row, "计费开始": "2020-01", "计费结束": "2020-01"}
    )
    bad_debts.write_off_bills(client, factories.list_bills(client, end_month="2020-01"))
