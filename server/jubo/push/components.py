from jubo.jobs.scheduler import PeriodicTask
from jubo.push.router import router
from jubo.push.service import RETENTION_PERIOD, delete_expired_pushes

COMPONENTS = (router, PeriodicTask(RETENTION_PERIOD, delete_expired_pushes))
