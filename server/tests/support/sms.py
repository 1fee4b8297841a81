import uuid


def create_sms_order(client, pay_status="paid", message_count=1000):
    """Order a new package for 50.00, and return the order's id."""
    package = client.post("/sms-packages", message_count=message_count, amount="50")
    fields = {"sms_package_id": package["id"], "payment_mode": 5, "pay_status": pay_status}
    return client.post("/sms-orders", idempotency_key=uuid.uuid4().hex, **fields)["id"]
