from jubo.auth.menu import ChildPage, MenuPage
from jubo.leases.daily_run import DAILY_RUN_JOB, DAILY_RUN_TASK
from jubo.leases.exports import LEASE_EXPORT, RENT_ROLL_EXPORT
from jubo.leases.imports import LEASE_IMPORT
from jubo.leases.models import Lease
from jubo.leases.permissions import (
    AMEND_LEASES,
    BILL_LEASES,
    EDIT_LEASE_SETTINGS,
    EDIT_LEASES,
    EXPORT_LEASES,
    IMPORT_LEASES,
    VIEW_LEASES,
)
from jubo.leases.queries import find_lease_hits
from jubo.leases.reconciliation import RENT_CHECK
from jubo.leases.router import router
from jubo.leases.service import LEASE_ATTACHMENT_POLICY
from jubo.parties.merging import PartyReference
from jubo.search.providers import SearchProvider

LEASE_PAGE = MenuPage(
    "/lease/index",
    "合同",
    VIEW_LEASES,
    sort_order=10,
    buttons=[EDIT_LEASES, BILL_LEASES, AMEND_LEASES, IMPORT_LEASES, EXPORT_LEASES],
    children=[
        ChildPage("/lease/index-info", "合同详情", VIEW_LEASES),
        ChildPage("/lease/index-edit", "新增合同", EDIT_LEASES),
    ],
)
SETTINGS_PAGE = MenuPage("/allset/lease", "租赁", EDIT_LEASE_SETTINGS, sort_order=80)

COMPONENTS = (
    router,
    LEASE_PAGE,
    SETTINGS_PAGE,
    LEASE_ATTACHMENT_POLICY,
    DAILY_RUN_JOB,
    DAILY_RUN_TASK,
    LEASE_IMPORT,
    LEASE_EXPORT,
    RENT_ROLL_EXPORT,
    RENT_CHECK,
    PartyReference(Lease.party_id, "租赁合同"),
    SearchProvider(VIEW_LEASES, "租赁合同", find_lease_hits, sort_order=120),
)
