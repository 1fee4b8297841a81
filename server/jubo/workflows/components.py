from jubo.auth.menu import ChildPage, MenuPage
from jubo.parties import permissions
from jubo.workflows.companies.merchant_import import MERCHANT_IMPORT
from jubo.workflows.companies.router import router as company_router
from jubo.workflows.households import options
from jubo.workflows.households.exports import PARTY_EXPORTS
from jubo.workflows.households.imports import HOUSEHOLD_IMPORT, MERCHANT_SHOP_IMPORT, RIGHTS_IMPORT
from jubo.workflows.households.merges import MERGE_COMPONENTS
from jubo.workflows.households.router import router as household_router
from jubo.workflows.lease_termination.service import LEASE_TERMINATION_HOOK
from jubo.workflows.move_out.router import router as move_out_router
from jubo.workflows.move_out.service import MOVE_OUT_HANDLER
from jubo.workflows.ownership.router import router as ownership_router

HOUSEHOLD_PAGE = MenuPage(
    "/houses/household",
    "住户",
    permissions.VIEW_PARTIES,
    sort_order=40,
    buttons=[
        permissions.EDIT_PARTIES,
        permissions.REVIEW_RESIDENTS,
        permissions.MERGE_PARTIES,
        permissions.IMPORT_PARTIES,
        permissions.EXPORT_PARTIES,
        permissions.MANAGE_ACCOUNTS,
        permissions.VIEW_ID_NUMBERS,
        permissions.CHANGE_OWNERSHIP,
        permissions.CORRECT_OWNERSHIP,
        permissions.IMPORT_OWNERSHIP,
    ],
    children=[
        ChildPage("/houses/household-edit", "新增住户", permissions.EDIT_PARTIES),
        ChildPage("/houses/household-info", "住户详情", permissions.VIEW_PARTIES),
        ChildPage("/houses/household-rights", "产权登记", permissions.VIEW_PARTIES),
        ChildPage("/houses/household-review", "入住审核", permissions.VIEW_PARTIES),
        ChildPage("/houses/household-cleanup", "档案清理", permissions.VIEW_PARTIES),
    ],
)
COMPANY_PAGE = MenuPage(
    "/houses/company",
    "商户",
    permissions.VIEW_COMPANIES,
    sort_order=50,
    buttons=[
        permissions.EDIT_COMPANIES,
        permissions.IMPORT_COMPANIES,
        permissions.EXPORT_COMPANIES,
    ],
    children=[
        ChildPage("/houses/company-edit", "新增商户", permissions.EDIT_COMPANIES),
        ChildPage("/houses/company-info", "商户详情", permissions.VIEW_COMPANIES),
        ChildPage("/houses/company-shops", "商铺关联", permissions.VIEW_COMPANIES),
    ],
)

COMPONENTS = (
    options.router,
    household_router,
    company_router,
    ownership_router,
    move_out_router,
    MOVE_OUT_HANDLER,
    LEASE_TERMINATION_HOOK,
    HOUSEHOLD_PAGE,
    COMPANY_PAGE,
    HOUSEHOLD_IMPORT,
    RIGHTS_IMPORT,
    MERCHANT_IMPORT,
    MERCHANT_SHOP_IMPORT,
    *PARTY_EXPORTS,
    *MERGE_COMPONENTS,
    *options.SEARCH_PROVIDERS,
)
