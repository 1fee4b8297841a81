"""Builders of tax rates and invoices through the API."""

from jubo.core.dates import get_current_date


def set_tax_rate(client, item_id, tax_rate="0.06", **overrides):
    fields = {"version": 0, "tax_rate": tax_rate, "goods_name": "物业服务费", **overrides}
    client.put(f"/tax-rates/items/{item_id}", **fields)


def request_invoice(client, *receipts, **overrides):
    """Return the path of the request."""
    fields = {"payment_ids": [x["id"] for x in receipts], "buyer_name": "张三", **overrides}
    return f"/invoices/{client.post('/invoices', **fields)['id']}"


def issue_invoice(client, path, last_digit=1):
    number = f"2631200000000000000{last_digit}"
    client.put(f"{path}/number", invoice_number=number, issue_date=get_current_date())
    return path
