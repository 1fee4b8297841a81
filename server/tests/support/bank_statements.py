"""Builders of sources and statement lines."""

import uuid

from tests.support.uploads import upload_file

SCAN, TRANSFER, POS = 2, 5, 6
HEADER = "交易日期,对方户名,流水号,收入金额,手续费"


def create_source(client, *payment_modes):
    name, modes = f"账户{uuid.uuid4().hex[:6]}", list(payment_modes or [TRANSFER])
    return client.post("/bank-sources", name=name, payment_modes=modes)["id"]


def upload_statement(client, *rows, header=HEADER):
    return upload_file(client, "对账单.csv", "\n".join([header, *rows]).encode())


def import_rows(client, source_id, *rows, header=HEADER, **fields):
    """Import rows of CSV text, and return the path of the estate's latest line."""
    file_path = upload_statement(client, *rows, header=header)
    client.post("/bank-statements", source_id=source_id, file_path=file_path, **fields)
    return f"/bank-lines/{client.list_items('/bank-lines')[0]['id']}"


def build_claim_fields(client, path, party_id, bills=()):
    terms = {"party_id": party_id, "bill_ids": [bill["id"] for bill in bills]}
    digest = client.post(f"{path}/claim/quote", **terms)["digest"]
    return {**terms, "quote_digest": digest, "idempotency_key": uuid.uuid4().hex}


def claim_line(client, path, party_id, bills=()):
    """Claim the line at `path`, and return the receipt."""
    created = client.post(f"{path}/claim", **build_claim_fields(client, path, party_id, bills))
    return client.get(f"/payments/{created['id']}")
