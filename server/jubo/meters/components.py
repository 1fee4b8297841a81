from jubo.auth.menu import ChildPage, MenuPage
from jubo.billing.models import BillingKind
from jubo.billing.planning import KindPlanner
from jubo.meters.exports import METER_EXPORTS
from jubo.meters.meter_import import METER_IMPORT, PUBLIC_METER_IMPORT
from jubo.meters.metered import MeteredPlanner
from jubo.meters.permissions import (
    EDIT_METERS,
    EXPORT_METERS,
    RECORD_READINGS,
    REVIEW_READINGS,
    VIEW_METERS,
)
from jubo.meters.queries import find_meter_hits
from jubo.meters.reading_import import READING_IMPORT
from jubo.meters.reconciliation import METER_CHECKS
from jubo.meters.router import router
from jubo.meters.shared import SharedPlanner
from jubo.search.providers import SearchProvider

METER_PAGE = MenuPage(
    "/cost/instrument",
    "抄表",
    VIEW_METERS,
    sort_order=30,
    buttons=[EDIT_METERS, RECORD_READINGS, REVIEW_READINGS, EXPORT_METERS],
    children=[ChildPage("/cost/instrument-info", "仪表详情", VIEW_METERS)],
)

COMPONENTS = (
    router,
    METER_PAGE,
    KindPlanner(BillingKind.METERED, MeteredPlanner),
    KindPlanner(BillingKind.SHARED, SharedPlanner),
    SearchProvider(VIEW_METERS, "仪表", find_meter_hits, sort_order=150),
    METER_IMPORT,
    PUBLIC_METER_IMPORT,
    READING_IMPORT,
    *METER_EXPORTS,
    *METER_CHECKS,
)
