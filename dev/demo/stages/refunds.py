"""Refunds and waivers of the last days, some of them still waiting for approval."""

import uuid
from datetime import date, timedelta
from decimal import Decimal

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.bill_queries import match_overdue
from jubo.billing.models import Bill, BillingKind
from jubo.ledger.accounts import PaymentMode
from jubo.payments import approvals
from jubo.payments.approval_models import RequestStatus
from jubo.payments.approval_schemas import BalanceReleaseForm, LineInput, WaiverForm
from jubo.payments.balance_models import BalanceAccount, BalanceKind

RELEASE_REASONS = {BalanceKind.DEPOSIT: "装修验收合格", BalanceKind.PREPAYMENT: "业主申请退回"}


class RefundStage(DemoStage):
    order = 62

    def simulate_day(self, day: date) -> None:
        if day not in (self.estate.end_date - timedelta(days=2), self.estate.end_date):
            return
        request_ids = [*self._request_waivers(), *self._request_releases()]
        if day < self.estate.end_date:
            for request_id in request_ids:
                manager = self.estate.act_as(ShippedRole.MANAGER)
                approvals.decide_request(manager, request_id, RequestStatus.APPROVED, "情况属实")

    def _request_waivers(self) -> list[int]:
        scope = self.estate.act_as(ShippedRole.CASHIER)
        bills = scope.select(Bill).where(match_overdue(), Bill.kind == BillingKind.RECURRING)
        forms = [
            WaiverForm(
                party_id=bill.party_id,
                lines=[
                    LineInput(
                        bill_id=bill.id, principal_amount=min(bill.outstanding_amount, Decimal(50))
                    )
                ],
                reason="屋面渗水维修期间无法居住",
                idempotency_key=uuid.uuid4().hex,
            )
            for bill in scope.session.scalars(
                bills.order_by(Bill.id).limit(1).execution_options(populate_existing=True)
            )
        ]
        return [approvals.request_waiver(scope, form) for form in forms]

    def _request_releases(self) -> list[int]:
        scope = self.estate.act_as(ShippedRole.CASHIER)
        accounts = scope.select(BalanceAccount).where(BalanceAccount.balance > 0)
        forms = [
            BalanceReleaseForm(
                account_id=account.id,
                disposition="refund",
                amount=account.balance,
                payment_mode=PaymentMode.BANK_TRANSFER,
                reason=RELEASE_REASONS[account.kind],
                idempotency_key=uuid.uuid4().hex,
            )
            for account in scope.session.scalars(
                accounts.order_by(BalanceAccount.id.desc()).limit(1)
            )
        ]
        return [approvals.request_balance_release(scope, form) for form in forms]


STAGE = RefundStage
