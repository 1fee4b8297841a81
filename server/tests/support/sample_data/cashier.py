from tests.support import cashier, factories


def populate_estate(client):
    bill = factories.list_bills(client, status="overdue", billing_item_id="1")[0]
    cashier.save_payment_settings(client)
    cashier.create_penalty_rule(client, bill["billing_item_id"])
    cashier.create_discount_rule(client, bill["billing_item_id"])
    cashier.issue_coupon(client)
    factories.pay_bills(client, [bill], [cashier.build_tender(cashier.CASH, "1")])
    cashier.top_up(client, bill["party_id"], "100")
    cashier.request_waiver(client, bill, "1")
