"""Cashiers, gates, bill runs and imports at once, over two servers."""

import itertools
import time
from datetime import timedelta
from decimal import Decimal
from functools import partial
from random import Random

from benchmarks import datasets
from benchmarks.floors import write_workbook
from drills.workloads import Workload, populate_estate
from jubo.core.dates import get_current_time
from tests.support import parking_lots

CASHIER_COUNT = 50
GATE_PAIR_COUNT = 10
HOME_COUNT = 2000
IMPORTED_HOME_COUNT = 400
PAUSE_SECONDS = 1


def pass_car(workload, lot, plates):
    """A car that entered 90 minutes ago pays at the exit, and the barrier opens."""
    plate = next(plates)
    lot.entry.upload(get_current_time() - timedelta(minutes=90), plate)
    assert not parking_lots.is_opening(lot.exit.recognize(plate))
    workload.receipts.append((int(lot.collect("10.00")), Decimal(10)))
    lot.exit.poll()
    time.sleep(PAUSE_SECONDS)


def run_next_month(client, standard, month_offsets):
    datasets.run_bills(client, standard, datasets.get_month(next(month_offsets)))
    time.sleep(PAUSE_SECONDS)


def import_next_building(client, seeds):
    seed = next(seeds)
    rows = [
        [f"新{seed}栋", *row[1:]] for row in datasets.generate_home_rows(IMPORTED_HOME_COUNT, seed)
    ]
    datasets.import_workbook(client, "residences", write_workbook([datasets.HOME_HEADER, *rows]))
    time.sleep(PAUSE_SECONDS)


def test_mixed_load_loses_and_doubles_nothing(installation, seed, is_full):
    servers = [installation.start_server() for _ in range(2)]
    client = installation.create_estate(servers[0])
    clients = [client, installation.redirect_client(client, servers[1])]
    standard = populate_estate(client, HOME_COUNT, seed)
    lot_id = parking_lots.create_lot(client)
    client.post(
        "/parking-tariffs", name="按小时", parking_lot_id=lot_id, tariff=parking_lots.HOURLY_TARIFF
    )
    plates = map("浙A{:05d}".format, itertools.count())
    workload = Workload()
    cashiers = [
        installation.create_cashier(client, servers[index % 2]) for index in range(CASHIER_COUNT)
    ]
    lots = [
        parking_lots.equip_lot(clients[index % 2], lot_id, f"{index + 1}号门")
        for index in range(GATE_PAIR_COUNT)
    ]

    with workload.run_threads(
        *(partial(workload.collect_payment, item, Random(item.user_id)) for item in cashiers),
        *(partial(pass_car, workload, lot, plates) for lot in lots),
        partial(run_next_month, clients[0], standard, itertools.count()),
        partial(import_next_building, clients[1], itertools.count(seed + 1)),
    ):
        time.sleep(300 if is_full else 20)

    print(f"{len(workload.receipts)} receipts, {installation.count_rows('bill')} bills")
    assert workload.failures == []
    assert not [line for server in servers for line in server.problem_lines if "deadlock" in line]
    assert len(workload.receipts) > GATE_PAIR_COUNT
    workload.assert_receipts_stored(installation)
