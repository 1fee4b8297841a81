"""Storage, database connections and memory that run out."""

import io
import shutil
import zipfile
from concurrent.futures import ThreadPoolExecutor
from pathlib import Path
from random import Random

import pytest

from benchmarks import datasets
from benchmarks.harness import wait_for_job
from benchmarks.processes import wait_until
from drills.workloads import Workload, populate_estate
from tests.support import factories
from tests.support.api import expect_refusal
from tests.support.spreadsheets import build_xlsx

MEGABYTE = 1024 * 1024
MEMORY_LIMIT_BYTES = 1024 * MEGABYTE


def start_server_on_small_disk(installation):
    """Mount 2 MB on the file directory, for the server alone. Return it and the mount's path."""
    directory = installation.file_directory
    directory.mkdir()
    script = 'mount -t tmpfs -o size=2m tmpfs "$0" && exec "$@"'
    server = installation.start_server(
        ["unshare", "--map-root-user", "--mount", "sh", "-c", script, str(directory)]
    )
    return server, Path(f"/proc/{server.process.pid}/root{directory}")


def test_full_file_directory_stops_only_what_needs_a_file(installation, seed):
    server, disk = start_server_on_small_disk(installation)
    client = installation.create_estate(server)
    populate_estate(client, 200, seed)
    (disk / "filler").write_bytes(bytes(shutil.disk_usage(disk).free - 4096))
    stored_paths = set(disk.rglob("*"))
    workload = Workload()

    with expect_refusal(507, "存储空间已满"):
        datasets.import_workbook(client, "residences", datasets.build_home_workbook(300, seed))
    with pytest.raises(RuntimeError, match="存储空间已满"):
        wait_for_job(client, client.post("/exports", export_type="bills"))
    workload.collect_payment(client, Random(seed))

    assert set(disk.rglob("*")) == stored_paths
    assert (len(workload.receipts), workload.failures) == (1, [])
    (disk / "filler").unlink()
    assert wait_for_job(client, client.post("/exports", export_type="bills"))["file_path"]


@pytest.mark.parametrize("is_lock_released", [True, False])
def test_slow_requests_beyond_the_pool_queue_or_fail_clearly(installation, is_lock_released):
    server = installation.start_server(JUBO_DATABASE_POOL_SIZE="4")
    client = installation.create_estate(server)
    factories.create_home(client)

    with installation.connect_database() as connection, ThreadPoolExecutor(100) as executor:
        connection.execute("BEGIN; LOCK property")
        futures = [executor.submit(client.send, "GET", "/properties") for _ in range(100)]
        wait_until(lambda: installation.count_lock_waits() >= 4)
        assert client.send("GET", "/health/live").status_code == 200
        if is_lock_released:
            connection.execute("COMMIT")
        messages = {future.result().json()["message"] for future in futures}

    busy_message = "系统繁忙，本次操作没有生效，请稍后重试"
    assert messages == {"操作成功" if is_lock_released else busy_message}
    assert client.get("/properties")["total_count"] == 1


def build_padded_workbook(padding_megabytes):
    buffer = io.BytesIO(build_xlsx([["楼栋", "房号", "建筑面积"], ["1栋", "101", 100]]))
    with (
        zipfile.ZipFile(buffer, "a", zipfile.ZIP_DEFLATED) as archive,
        archive.open("xl/padding.xml", "w") as member,
    ):
        for _ in range(padding_megabytes):
            member.write(b" " * MEGABYTE)
    return buffer.getvalue()


def build_csv(row_count):
    rows = (f"1栋,{index},100" for index in range(row_count))
    return "\n".join(["楼栋,房号,建筑面积", *rows]).encode()


def test_each_limit_is_refused_by_name_under_a_memory_cap(installation, seed):
    server = installation.start_server(["prlimit", f"--data={MEMORY_LIMIT_BYTES}"])
    client = installation.create_estate(server)
    standard = populate_estate(client, 10, seed)
    child_ids = server.list_child_ids()

    with expect_refusal(413, "1 MB"):
        client.post("/billing-items", name="a" * MEGABYTE)
    with expect_refusal(413, "20 MB"):
        datasets.import_workbook(client, "residences", b"a" * 20 * MEGABYTE)
    device_reply = client.http.post("/api/device-api/events", content=bytes(5 * MEGABYTE + 1))
    assert "5 MB" in device_reply.json()["message"]
    with pytest.raises(RuntimeError, match="200 MB"):
        datasets.import_workbook(client, "residences", build_padded_workbook(201))
    with pytest.raises(RuntimeError, match="100,000"):
        datasets.import_workbook(client, "residences", build_csv(100_001))
    with expect_refusal(422, "100"):
        client.get("/properties", page_size=101)
    with expect_refusal(422, "36"):
        client.post("/bill-runs", **factories.build_run_fields(standard, "2020-01", "2023-01"))

    assert server.list_child_ids() == child_ids
