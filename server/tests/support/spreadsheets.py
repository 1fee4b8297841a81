import io

import openpyxl

from tests.support.server import finish_job


def build_xlsx(rows, *, merged_ranges=(), leading_sheets=None):
    workbook = openpyxl.Workbook()
    workbook.remove(workbook.active)
    for title, sheet_rows in {**(leading_sheets or {}), "数据": rows}.items():
        sheet = workbook.create_sheet(title)
        for row in sheet_rows:
            sheet.append(row)
    for merged_range in merged_ranges:
        sheet.merge_cells(merged_range)
    buffer = io.BytesIO()
    workbook.save(buffer)
    return buffer.getvalue()


def read_xlsx(content):
    """Return the rows of the first sheet."""
    sheet = openpyxl.load_workbook(io.BytesIO(content)).worksheets[0]
    return [list(row) for row in sheet.iter_rows(values_only=True)]


def run_import(client, import_type, content, **fields):
    """Import `content` (bytes, or rows for a workbook) and return the finished job."""
    content = content if isinstance(content, bytes) else build_xlsx(content)
    reference = client.post(
        "/imports", import_type=import_type, file=("台账.xlsx", content), **fields
    )
    return finish_job(client, reference)


def run_export(client, export_type, **fields):
    """Return the exported workbook as bytes."""
    job = finish_job(client, client.post("/exports", export_type=export_type, **fields))
    assert job["status"] == "succeeded", job
    return client.open_file(job["outcome"]["file_path"]).content


def describe_failure(job):
    assert job["status"] == "failed", job
    return "\n".join([job["outcome"]["message"], *job["outcome"]["details"]])
