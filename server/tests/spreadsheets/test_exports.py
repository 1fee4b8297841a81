import io
from datetime import datetime

import openpyxl

from jubo.spreadsheets.export_types import ExportType
from tests.support import factories
from tests.support.api import expect_refusal
from tests.support.spreadsheets import read_xlsx, run_export


def test_export_holds_the_filtered_rows_and_their_total(client):
    bills = factories.create_billed_home(client)
    factories.pay_bills(client, bills, [{"payment_mode": 1, "amount": "250.50"}])

    rows = read_xlsx(run_export(client, "bills", filters={"status": "unpaid"}))

    columns = {header: list(values) for header, *values in zip(*rows, strict=True)}
    assert columns["已缴（元）"] == [0, 50.5, 50.5]
    assert columns["未缴（元）"] == [200, 149.5, 349.5]
    assert rows[-1][0] == "合计"


def test_export_writes_dates_as_dates(client):
    factories.create_billed_home(client, end_month="2026-01")
    assert read_xlsx(run_export(client, "bills"))[1][3] == datetime.fromisoformat("2026-01-01")


def test_export_omits_hidden_columns(client):
    headers = read_xlsx(run_export(client, "bills", hidden_columns=["payer_name"]))[0]
    assert headers[:2] == ["房产", "收费项目"]


def test_export_keeps_formula_like_text_as_text(client):
    factories.create_home(client, owner={"name": "=1+1"})
    sheet = openpyxl.load_workbook(io.BytesIO(run_export(client, "residences"))).active
    assert [cell.data_type for cell in sheet[2] if cell.value == "=1+1"] == ["s"]


def test_export_refuses_invalid_filter(client):
    with expect_refusal(422, "状态"):
        client.post("/exports", export_type="bills", filters={"status": "other"})


def test_every_export_column_is_a_field_of_its_list(server, client):
    with server.open_scope(client) as scope:
        for export_type in server.context.registry.get_all(ExportType):
            row_type = export_type.build_query(scope, export_type.filters_type()).row_type
            field_names = {column.field_name for column in export_type.columns}
            assert field_names <= {*row_type.model_fields, *row_type.model_computed_fields}


def test_export_formats_an_id_number_as_text(client):
    factories.create_home(client, owner={"name": "张三", "id_number": "110105194912310011"})
    sheet = openpyxl.load_workbook(io.BytesIO(run_export(client, "residences"))).active
    assert [cell.number_format for cell in sheet[2] if cell.value == "110105194912310011"] == ["@"]
