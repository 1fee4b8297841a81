from jubo.auth.menu import ChildPage, MenuPage
from jubo.billing.hooks import IssueHook, OverpaymentHandler, VoidHook
from jubo.parties.merging import PartyReference
from jubo.payments import (
    approval_router,
    balance_router,
    discount_router,
    payout_router,
    penalty_router,
    permissions,
    relief_router,
    router,
)
from jubo.payments.approval_models import ApprovalRequest
from jubo.payments.balance_models import BalanceAccount
from jubo.payments.balances import merge_accounts
from jubo.payments.bill_hooks import refuse_paid_penalties, release_overpayments, settle_new_bills
from jubo.payments.closings.components import CLOSING_COMPONENTS
from jubo.payments.discount_models import Coupon
from jubo.payments.exports import EXPORT_TYPES
from jubo.payments.imports import components as imports
from jubo.payments.payout_models import Payout
from jubo.payments.reconciliation import PAYMENT_CHECKS
from jubo.payments.relief_models import VacancyRelief
from jubo.payments.relief_requests import RELIEF_HANDLER
from jubo.payments.reliefs import relieve_new_bills
from jubo.payments.reversals import REVERSAL_HANDLERS

PAGES = (
    MenuPage(
        "/cost/index",
        "收银台",
        permissions.VIEW_ARREARS,
        sort_order=10,
        buttons=[permissions.COLLECT_PAYMENTS, permissions.EXPORT_ARREARS],
        children=[ChildPage("/cost/index-info", "收款", permissions.VIEW_ARREARS)],
    ),
    MenuPage(
        "/cost/margin",
        "押金",
        permissions.VIEW_DEPOSITS,
        sort_order=40,
        buttons=[permissions.EXPORT_DEPOSITS],
    ),
    MenuPage(
        "/cost/prepayment",
        "预存款",
        permissions.VIEW_PREPAYMENTS,
        sort_order=50,
        buttons=[permissions.EXPORT_PREPAYMENTS],
    ),
    MenuPage(
        "/cost/preferential",
        "优惠",
        permissions.VIEW_DISCOUNTS,
        sort_order=60,
        buttons=[permissions.EDIT_DISCOUNT_RULES, permissions.ISSUE_COUPONS],
        children=[
            ChildPage("/cost/preferential-rule", "新增优惠规则", permissions.EDIT_DISCOUNT_RULES)
        ],
    ),
    MenuPage(
        "/cost/penalty",
        "违约金",
        permissions.VIEW_PENALTY_RULES,
        sort_order=70,
        buttons=[permissions.EDIT_PENALTY_RULES],
        children=[
            ChildPage("/cost/penalty-edit", "新增违约金规则", permissions.EDIT_PENALTY_RULES)
        ],
    ),
    MenuPage(
        "/cost/refund",
        "退款与减免",
        permissions.VIEW_REFUNDS,
        sort_order=80,
        buttons=[
            permissions.REQUEST_REFUNDS,
            permissions.APPROVE_REFUNDS,
            permissions.EXPORT_REFUNDS,
        ],
        children=[ChildPage("/cost/refund-info", "申请详情", permissions.VIEW_REFUNDS)],
    ),
    MenuPage(
        "/bill/detail",
        "收支明细",
        permissions.VIEW_PAYMENTS,
        sort_order=20,
        buttons=[
            permissions.EXPORT_PAYMENTS,
            permissions.VOID_PAYMENTS,
            permissions.RECORD_EXPENSES,
        ],
    ),
    MenuPage("/allset/payment", "收款设置", permissions.EDIT_PAYMENT_SETTINGS, sort_order=120),
)

COMPONENTS = (
    router.router,
    approval_router.router,
    balance_router.router,
    discount_router.router,
    penalty_router.router,
    payout_router.router,
    *CLOSING_COMPONENTS,
    *REVERSAL_HANDLERS,
    relief_router.router,
    RELIEF_HANDLER,
    *PAGES,
    *imports.COMPONENTS,
    *EXPORT_TYPES,
    *PAYMENT_CHECKS,
    # Relief lowers a new bill before the prepayment pays it.
    IssueHook(relieve_new_bills),
    IssueHook(settle_new_bills),
    VoidHook(refuse_paid_penalties),
    OverpaymentHandler(release_overpayments),
    PartyReference(BalanceAccount.party_id, "预存款与押金账户", move_rows=merge_accounts),
    PartyReference(ApprovalRequest.party_id, "退款与减免"),
    PartyReference(Payout.party_id, None),
    PartyReference(VacancyRelief.party_id, "空置减免"),
    PartyReference(Coupon.party_id, "优惠券"),
)
