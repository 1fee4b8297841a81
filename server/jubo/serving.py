"""The processes of `jubo serve`: a supervisor with the scheduler, API processes and job workers."""

import gc
import logging.config
import multiprocessing
import pkgutil
import resource
import signal
import socket
import threading
import time
from collections.abc import Callable, Sequence
from functools import partial
from multiprocessing.process import BaseProcess

import uvicorn
from fastapi import FastAPI
from fastapi.routing import iter_route_contexts

from jubo.core.request_ids import RequestIdFilter
from jubo.core.settings import Settings
from jubo.domains import create_context
from jubo.jobs.scheduler import start_scheduler
from jubo.jobs.worker import run_worker

logger = logging.getLogger(__name__)

SUPERVISION_INTERVAL_SECONDS = 1
REQUEST_SHUTDOWN_TIMEOUT_SECONDS = 20
PROCESS_SHUTDOWN_TIMEOUT_SECONDS = 25
LISTEN_BACKLOG = 2048
OPEN_FILE_LIMIT = 10_000
LOGGING_CONFIG = {
    "version": 1,
    "disable_existing_loggers": False,
    "filters": {"request_id": {"()": RequestIdFilter}},
    "formatters": {"line": {"format": "%(asctime)s %(levelname)s [%(request_id)s] %(message)s"}},
    "handlers": {
        "stderr": {"class": "logging.StreamHandler", "formatter": "line", "filters": ["request_id"]}
    },
    "root": {"handlers": ["stderr"], "level": "WARNING"},
    "loggers": {"jubo": {"level": "INFO"}, "uvicorn": {"level": "INFO"}},
}


def serve(
    settings: Settings,
    app_factory: str = "jubo.app:create_production_app",
    *,
    should_log_requests: bool = True,
) -> None:
    """Serve until SIGINT or SIGTERM. `app_factory` is imported by each API process."""
    logging.config.dictConfig(LOGGING_CONFIG)
    raise_open_file_limit()
    listeners = _open_listeners(settings)
    targets = [
        *(partial(_run_api_process, app_factory, item, should_log_requests) for item in listeners),
        *[partial(_run_worker_process, settings)] * settings.job_process_count,
    ]
    stop_event = threading.Event()
    for signal_number in (signal.SIGINT, signal.SIGTERM):
        signal.signal(signal_number, lambda *_: stop_event.set())

    processes = [_start_process(target) for target in targets]
    scheduler = start_scheduler(create_context(settings))
    logger.info("serving on http://%s:%s", settings.host, settings.port)
    while not stop_event.wait(SUPERVISION_INTERVAL_SECONDS):
        for index, process in enumerate(processes):
            if not process.is_alive():
                logger.warning("replacing process %s, exit code %s", process.pid, process.exitcode)
                processes[index] = _start_process(targets[index])
    for listener in listeners:
        listener.close()
    _stop_processes(processes)
    scheduler.shutdown()


def raise_open_file_limit() -> None:
    """Each device holds a connection, and the usual soft limit is 1,024 descriptors."""
    soft_limit, hard_limit = resource.getrlimit(resource.RLIMIT_NOFILE)
    if soft_limit < OPEN_FILE_LIMIT:
        resource.setrlimit(resource.RLIMIT_NOFILE, (min(OPEN_FILE_LIMIT, hard_limit), hard_limit))


def _open_listeners(settings: Settings) -> list[socket.socket]:
    """Return a socket for each API process, among which the kernel spreads the connections.

    From one shared socket, a single process would accept most of them.
    """
    address = (settings.host, settings.port)
    family = socket.AF_INET6 if ":" in settings.host else socket.AF_INET
    try:
        # Unlike the sockets below, this one cannot share the port with another server.
        socket.create_server(address, family=family).close()
    except OSError as error:
        raise SystemExit(f"Cannot listen on {settings.host}:{settings.port}: {error}") from error
    return [
        socket.create_server(address, family=family, backlog=LISTEN_BACKLOG, reuse_port=True)
        for _ in range(settings.api_process_count)
    ]


def _start_process(target: Callable[[], None]) -> BaseProcess:
    process = multiprocessing.get_context("spawn").Process(target=target)
    process.start()
    return process


def _stop_processes(processes: Sequence[BaseProcess]) -> None:
    """Let each process finish its work. A job that is killed instead is attempted again later."""
    for process in processes:
        process.terminate()
    deadline = time.monotonic() + PROCESS_SHUTDOWN_TIMEOUT_SECONDS
    for process in processes:
        process.join(max(deadline - time.monotonic(), 0))
        process.kill()


class _ApiServer(uvicorn.Server):
    async def shutdown(self, sockets: list[socket.socket] | None = None) -> None:
        assert isinstance(self.config.app, FastAPI)
        for callback in self.config.app.state.shutdown_callbacks:
            callback()
        await super().shutdown(sockets)


def _run_api_process(app_factory: str, listener: socket.socket, should_log_requests: bool) -> None:
    _prepare_child_process()
    app = pkgutil.resolve_name(app_factory)()
    # FastAPI would otherwise build each router's routes during the first request for one of them.
    list(iter_route_contexts(app.routes))
    config = uvicorn.Config(
        app,
        log_config=None,
        access_log=should_log_requests,
        backlog=LISTEN_BACKLOG,
        timeout_graceful_shutdown=REQUEST_SHUTDOWN_TIMEOUT_SECONDS,
        ws_max_size=4096,
    )
    gc.freeze()
    _ApiServer(config).run([listener])


def _run_worker_process(settings: Settings) -> None:
    _prepare_child_process()
    stop_event = threading.Event()
    signal.signal(signal.SIGTERM, lambda *_: stop_event.set())
    context = create_context(settings)
    gc.freeze()
    run_worker(context, should_continue=lambda: not stop_event.is_set())


def _prepare_child_process() -> None:
    # Ctrl+C reaches the whole process group; the supervisor decides when its children end.
    signal.signal(signal.SIGINT, signal.SIG_IGN)
    logging.config.dictConfig(LOGGING_CONFIG)
    threading.Thread(target=_terminate_after_parent, daemon=True).start()


def _terminate_after_parent() -> None:
    """The children of a killed supervisor would keep the port from its successor."""
    parent = multiprocessing.parent_process()
    assert parent is not None
    parent.join()
    signal.raise_signal(signal.SIGTERM)
