"""The processes of `jubo serve`: uvicorn's API processes, the job workers and the scheduler."""

import gc
import logging.config
import multiprocessing
import signal
import threading
from multiprocessing.process import BaseProcess

import uvicorn
from uvicorn.config import LOGGING_CONFIG as UVICORN_LOGGING_CONFIG

from jubo.core.settings import Settings
from jubo.domains import create_context
from jubo.jobs.scheduler import start_scheduler
from jubo.jobs.worker import run_worker

SUPERVISION_INTERVAL_SECONDS = 1
LOGGING_CONFIG = {
    **UVICORN_LOGGING_CONFIG,
    "loggers": {
        **UVICORN_LOGGING_CONFIG["loggers"],
        "jubo": {"handlers": ["default"], "level": "INFO", "propagate": False},
    },
}


def serve(
    settings: Settings,
    app_factory: str = "jubo.app:create_production_app",
    *,
    should_log_requests: bool = True,
) -> None:
    """Serve until interrupted. `app_factory` is imported by each API process."""
    stop_event = threading.Event()
    supervisor = threading.Thread(target=_supervise_workers, args=(settings, stop_event))
    supervisor.start()
    scheduler = start_scheduler(create_context(settings))
    try:
        uvicorn.run(
            app_factory,
            factory=True,
            host=settings.host,
            port=settings.port,
            workers=settings.api_process_count,
            log_config=LOGGING_CONFIG,
            access_log=should_log_requests,
            ws_max_size=4096,
        )
    finally:
        stop_event.set()
        scheduler.shutdown()
        supervisor.join()


def _supervise_workers(settings: Settings, stop_event: threading.Event) -> None:
    """Keep `job_process_count` workers alive, replacing any that dies."""
    spawn_context = multiprocessing.get_context("spawn")
    workers: list[BaseProcess] = []
    while not stop_event.is_set():
        workers = [worker for worker in workers if worker.is_alive()]
        while len(workers) < settings.job_process_count:
            worker = spawn_context.Process(target=_run_worker_process, args=(settings,))
            worker.start()
            workers.append(worker)
        stop_event.wait(SUPERVISION_INTERVAL_SECONDS)
    for running_worker in workers:
        running_worker.terminate()


def _run_worker_process(settings: Settings) -> None:
    # Ctrl+C reaches the whole process group; the supervisor decides when workers end.
    signal.signal(signal.SIGINT, signal.SIG_IGN)
    logging.config.dictConfig(LOGGING_CONFIG)
    parent = multiprocessing.parent_process()
    assert parent is not None
    context = create_context(settings)
    # A job allocates many long-lived rows, which the default thresholds would scan repeatedly.
    gc.freeze()
    gc.set_threshold(100_000)
    run_worker(context, should_continue=parent.is_alive)
