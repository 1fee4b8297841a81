"""The backup and the restore of docs/deployment.md."""

import shutil
from functools import partial
from random import Random

import psycopg

from benchmarks.harness import wait_for_job
from drills.installation import Installation
from drills.workloads import Workload, populate_estate


def test_backup_taken_during_checkouts_restores_and_reconciles(
    installation, cluster, seed, tmp_path
):
    client = installation.create_estate(installation.start_server())
    populate_estate(client, 200, seed)
    export_path = wait_for_job(client, client.post("/exports", export_type="bills"))["file_path"]
    workload = Workload()
    with workload.run_threads(partial(workload.collect_payment, client, Random(seed))):
        workload.wait_for_receipts(10)
        receipts_before_backup = set(workload.receipts)
        cluster.run_program("pg_dump", "--format=custom", "--file=dump", installation.database_url)
        shutil.copytree(installation.file_directory, tmp_path / "restored")

    with psycopg.connect(cluster.url, autocommit=True) as connection:
        connection.execute("CREATE DATABASE restored")
    restored_url = cluster.url.removesuffix("postgres") + "restored"
    cluster.run_program(
        "pg_restore", "--no-owner", "--single-transaction", f"--dbname={restored_url}", "dump"
    )

    with Installation(restored_url, tmp_path / "restored") as restored:
        restored.assert_reconciled()
        assert receipts_before_backup <= set(restored.query("SELECT id, amount FROM payment"))
        restored_client = restored.redirect_client(client, restored.start_server())
        assert (
            restored_client.open_file(export_path).content == client.open_file(export_path).content
        )
        Workload().collect_payment(restored_client, Random(seed))
        restored.assert_reconciled()
