from jubo.auth.menu import ChildPage, MenuPage
from jubo.billing.hooks import SettlementHook
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.parking.permits import listing_router, permissions, router
from jubo.parking.permits.exports import EXPORTS
from jubo.parking.permits.models import ParkingPermit
from jubo.parking.permits.reminders import REMINDER_TASK
from jubo.parking.permits.validity import find_differences, follow_settlements
from jubo.parties.merging import PartyReference

PERMIT_PAGE = MenuPage(
    "/vehicle/permit",
    "月卡",
    permissions.VIEW_PERMITS,
    sort_order=24,
    buttons=[permissions.EDIT_PERMITS, permissions.EXPORT_PERMITS, permissions.EDIT_PERMIT_PLANS],
    children=[ChildPage("/vehicle/permit-info", "月卡详情", permissions.VIEW_PERMITS)],
)
LISTING_PAGE = MenuPage(
    "/vehicle/listing",
    "访客与名单",
    permissions.VIEW_LISTINGS,
    sort_order=26,
    buttons=[*permissions.LISTING_PERMISSIONS.values(), permissions.EXPORT_LISTINGS],
)

COMPONENTS = (
    router.router,
    listing_router.router,
    PERMIT_PAGE,
    LISTING_PAGE,
    *EXPORTS,
    REMINDER_TASK,
    SettlementHook(follow_settlements),
    PartyReference(ParkingPermit.party_id, "月卡"),
    ReconciliationCheck("月卡有效期与缴费一致", find_differences),
)
