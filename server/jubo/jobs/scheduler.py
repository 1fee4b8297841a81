"""Periodic tasks. Every server runs every task, so a task claims its work in the database."""

from collections.abc import Callable
from dataclasses import dataclass
from datetime import timedelta

from apscheduler.schedulers.background import BackgroundScheduler

from jubo.core.context import ServerContext
from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_time


@dataclass(frozen=True)
class PeriodicTask:
    interval: timedelta
    run: Callable[[ServerContext], None]
    """Finds what is due, including what became due during downtime, and enqueues jobs for it."""


def start_scheduler(context: ServerContext) -> BackgroundScheduler:
    """Run each registered task now, and then at its interval, on background threads."""
    scheduler = BackgroundScheduler(timezone=BUSINESS_TIME_ZONE)
    for task in context.registry.get_all(PeriodicTask):
        scheduler.add_job(
            task.run,
            "interval",
            args=[context],
            seconds=task.interval.total_seconds(),
            next_run_time=get_current_time(),
            misfire_grace_time=None,
        )
    scheduler.start()
    return scheduler
