from tests.support.sms import create_sms_order
from tests.support.sockets import open_push_socket, receive_push


def test_credit_counts_only_paid_orders(client):
    create_sms_order(client, "paid", 1000)
    create_sms_order(client, "pending", 2000)
    assert client.get("/sms-credit") == {"message_count": 1000, "amount": "50.00"}


def test_outcome_of_an_order_is_pushed(client):
    with open_push_socket(client) as socket:
        order_id = create_sms_order(client, "failed")
        assert receive_push(socket, "push_buy_sms") == 500
        client.put(f"/sms-orders/{order_id}/status", version=1, pay_status="paid")
        assert receive_push(socket, "push_buy_sms") == 200


def test_deleted_package_leaves_its_orders(client):
    create_sms_order(client)
    [package] = client.get("/commonSelect/getSmsPaySetList")
    assert package["label"] == "1,000 条，50.00 元"
    client.delete(f"/sms-packages/{package['id']}")
    assert client.list_items("/sms-orders")[0]["message_count"] == 1000
