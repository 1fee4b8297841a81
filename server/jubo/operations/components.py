from datetime import timedelta

from jubo.jobs.scheduler import PeriodicTask
from jubo.operations import health
from jubo.operations.cleanup import delete_expired_data

COMPONENTS = (health.router, PeriodicTask(timedelta(hours=1), delete_expired_data))
