"""Imports whose rows are given as dictionaries by header."""

from tests.support.spreadsheets import run_import


def import_rows(client, import_type, *rows, **fields):
    header = list(dict.fromkeys(name for row in rows for name in row))
    cells = [[row.get(name) for name in header] for row in rows]
    return run_import(client, import_type, [header, *cells], **fields)


def reverse_latest_import(client):
    batch = client.list_items("/import-batches", status="succeeded")[0]
    client.post(f"/import-batches/{batch['id']}/reversal", reason="导错了文件")
