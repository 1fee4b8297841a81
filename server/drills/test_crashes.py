"""Processes that die in the middle of their work."""

import os
import signal
from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from functools import partial
from random import Random

import pytest

from benchmarks import datasets
from benchmarks.harness import wait_for_job
from benchmarks.processes import wait_until
from drills.workloads import Workload, populate_estate
from tests.support import factories, parking_lots

HOME_COUNT = 600
CASHIER_COUNT = 6


def kill_children(server):
    for child_id in server.list_child_ids():
        os.kill(child_id, signal.SIGKILL)


def restart_after_kill(server):
    """Kill every process of the server, as a power cut would."""
    child_ids = server.list_child_ids()
    for process_id in [server.process.pid, *child_ids]:
        os.kill(process_id, signal.SIGKILL)
    server.process.wait()
    wait_until(lambda: not server.is_listening())
    server.start()


@contextmanager
def block_writes(installation, table_name):
    """Hold up each transaction at its first write to the table, so that a kill meets it there."""
    with installation.connect_database() as connection, connection.transaction():
        connection.execute(f"LOCK {table_name} IN SHARE MODE")
        yield


@pytest.mark.parametrize("kill", [restart_after_kill, kill_children])
def test_killed_run_import_and_checkout_each_complete_once(installation, seed, kill):
    server = installation.start_server(JUBO_JOB_PROCESS_COUNT="2")
    client = installation.create_estate(server)
    standard = populate_estate(client, HOME_COUNT, seed)
    other_client = installation.create_estate(server)
    workbook = ("台账.xlsx", datasets.build_home_workbook(HOME_COUNT, seed))
    workload = Workload()

    with ThreadPoolExecutor() as executor:
        with block_writes(installation, "ledger_entry, occupancy"):
            run = client.post(
                "/bill-runs", **factories.build_run_fields(standard, datasets.get_month())
            )
            upload = other_client.post("/imports", import_type="residences", file=workbook)
            checkout = executor.submit(workload.collect_payment, client, Random(seed))
            wait_until(lambda: installation.count_lock_waits() == 3)
            kill(server)
            assert installation.count_rows("bill") == 3 * HOME_COUNT
            assert installation.count_rows("property") == HOME_COUNT
        checkout.result()
    workload.retry_request(lambda: wait_for_job(client, run))
    workload.retry_request(lambda: wait_for_job(other_client, upload))

    assert installation.count_rows("bill") == 4 * HOME_COUNT
    assert installation.count_rows("property") == 2 * HOME_COUNT
    assert len(workload.receipts) == 1
    workload.assert_receipts_stored(installation)


def test_checkouts_survive_repeated_crashes(installation, cluster, seed, is_full):
    server = installation.start_server()
    client = installation.create_estate(server)
    populate_estate(client, 3 * HOME_COUNT if is_full else HOME_COUNT, seed)
    workload = Workload()
    cashiers = [
        partial(
            workload.collect_payment, installation.create_cashier(client, server), Random(index)
        )
        for index in range(CASHIER_COUNT)
    ]

    with workload.run_threads(*cashiers):
        for _ in range(10 if is_full else 1):
            workload.wait_for_receipts(20)
            cluster.crash()
            cluster.start()
            workload.wait_for_receipts(20)
            restart_after_kill(server)
        workload.wait_for_receipts(20)

    assert not [failure for failure in workload.failures if "HTTP 500" in failure]
    workload.assert_receipts_stored(installation)


def test_jobs_run_again_after_the_database_restarts(installation, cluster, seed):
    client = installation.create_estate(installation.start_server())
    cluster.crash()
    cluster.start()
    populate_estate(client, 10, seed)
    assert installation.count_rows("bill") == 30


def test_children_of_a_killed_supervisor_release_the_port(installation):
    server = installation.start_server()
    server.process.kill()
    wait_until(lambda: not server.is_listening())
    server.start()
    assert installation.create_estate(server).get("/properties")["total_count"] == 0


def test_stop_answers_waiting_long_polls(installation):
    server = installation.start_server()
    camera = parking_lots.create_equipped_lot(installation.create_estate(server)).exit
    with ThreadPoolExecutor() as executor:
        poll = executor.submit(camera.poll, wait=25)
        wait_until(lambda: installation.count_rows("device WHERE poll_count > 0"))
        server.stop()
    assert not parking_lots.is_opening(poll.result())
    assert list(server.problem_lines) == []


def test_stop_lets_a_checkout_and_a_job_finish(installation, seed):
    server = installation.start_server()
    client = installation.create_estate(server)
    standard = populate_estate(client, 10, seed)
    workload = Workload()

    with ThreadPoolExecutor() as executor:
        with block_writes(installation, "ledger_entry"):
            client.post("/bill-runs", **factories.build_run_fields(standard, datasets.get_month()))
            checkout = executor.submit(workload.collect_payment, client, Random(seed))
            wait_until(lambda: installation.count_lock_waits() == 2)
            server.process.terminate()
            wait_until(lambda: not server.is_listening())
        checkout.result()

    assert server.process.wait() == 0
    assert (len(workload.receipts), workload.failures) == (1, [])
    assert installation.count_rows("bill") == 40
