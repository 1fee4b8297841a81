"""Other income and expenses, a vacancy relief, a reversal and a move-out of the last days."""

import uuid
from datetime import date
from decimal import Decimal

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.bill_queries import IS_OUTSTANDING
from jubo.billing.models import Bill, IncomeType
from jubo.core.dates import add_months, get_month_end
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import ExpenseType, PaymentMode
from jubo.payments import approvals, payouts, relief_requests, reversals
from jubo.payments.approval_models import RequestStatus
from jubo.payments.approval_schemas import ReversalForm
from jubo.payments.checkout import quote_checkout, take_payment
from jubo.payments.checkout_schemas import CheckoutInput, PaymentForm, TenderInput, TopUpInput
from jubo.payments.other_income import record_typed_income
from jubo.payments.payout_schemas import ExpenseForm, OtherIncomeForm
from jubo.payments.relief_schemas import ReliefForm
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyState, PropertyType
from jubo.workflows.move_out.schemas import MoveOutForm
from jubo.workflows.move_out.service import request_move_out

# By the number of days before today.
INCOMES = {
    9: ("绿源回收站", IncomeType.OTHER, "废旧纸箱回收", "86.50"),
    5: ("邻里生鲜", IncomeType.RENT, "周末摊位费", "300"),
    4: ("邻里生鲜", IncomeType.RENT, "周末摊位费", "300"),
    0: ("访客", IncomeType.PAID_SERVICE, "补办门禁卡 2 张", "40"),
}
EXPENSES = {
    8: ("宏达五金店", ExpenseType.MAINTENANCE, "楼道灯泡 20 只", "96"),
    2: ("青禾园艺", ExpenseType.CLEANING, "绿化肥料", "60"),
    0: ("晨光文具店", ExpenseType.OFFICE, "收据打印纸", "35"),
}
DUPLICATE_INCOME_AGE = 4
REVERSAL_AGE = 2
RELIEF_AGE = 7


class TransactionStage(DemoStage):
    order = 64

    def simulate_day(self, day: date) -> None:
        age = (self.estate.end_date - day).days
        cashier = self.estate.act_as(ShippedRole.CASHIER)
        if age in INCOMES:
            self._record_income(cashier, age)
        if age in EXPENSES:
            name, expense_type, subject, amount = EXPENSES[age]
            form = ExpenseForm(
                payee_name=name, expense_type=expense_type, **_build_fields(subject, amount)
            )
            payouts.record_expense(cashier, form)
        if age == REVERSAL_AGE:
            fields = _build_request_fields("同一笔摊位费登记了两次")
            reversal_form = ReversalForm(payment_id=self._duplicate_id, **fields)
            self._approve(reversals.request_reversal(cashier, reversal_form))
        if age == RELIEF_AGE:
            self._grant_relief(cashier, day)
        if age == 0:
            self._request_move_out(cashier, day)

    def _record_income(self, scope: EstateScope, age: int) -> None:
        name, income_type, subject, amount = INCOMES[age]
        mode = PaymentMode.BANK_TRANSFER if income_type == IncomeType.RENT else PaymentMode.CASH
        fields = _build_fields(subject, amount, mode)
        form = OtherIncomeForm(payer_name=name, income_type=income_type, **fields)
        payment_id = record_typed_income(scope, form)
        if age == DUPLICATE_INCOME_AGE:
            self._duplicate_id = payment_id

    def _grant_relief(self, scope: EstateScope, day: date) -> None:
        bills = (
            scope.select(Bill)
            .join(Property, Property.id == Bill.property_id)
            .where(IS_OUTSTANDING, Bill.item_name == "物业费")
            .order_by(Property.state != PropertyState.VACANT, Bill.id.desc())
        )
        for bill in scope.session.scalars(bills.limit(1)).all():
            form = ReliefForm(
                property_id=bill.property_id,
                billing_item_id=bill.billing_item_id,
                start_date=day.replace(day=1),
                end_date=get_month_end(add_months(day, 5)),
                percentage=Decimal(30),
                **_build_request_fields("连续空置半年，水电表无用量"),
            )
            self._approve(relief_requests.request_relief(scope, form))

    def _request_move_out(self, scope: EstateScope, day: date) -> None:
        tenancies = (
            scope.select(Occupancy)
            .join(Property, Property.id == Occupancy.property_id)
            .where(Occupancy.role == OccupancyRole.TENANT, Occupancy.start_date < day)
            .where(Occupancy.end_date.is_(None), Property.property_type == PropertyType.RESIDENCE)
        )
        for tenancy in scope.session.scalars(tenancies.order_by(Occupancy.id).limit(1)).all():
            _top_up(scope, tenancy.party_id)
            form = MoveOutForm(
                party_id=tenancy.party_id,
                property_ids=[tenancy.property_id],
                last_date=day,
                payment_mode=PaymentMode.CASH,
                **_build_request_fields("租期届满，不再续租"),
            )
            request_move_out(scope, form)

    def _approve(self, request_id: int) -> None:
        manager = self.estate.act_as(ShippedRole.MANAGER)
        approvals.decide_request(manager, request_id, RequestStatus.APPROVED, "情况属实")


def _top_up(scope: EstateScope, party_id: int) -> None:
    checkout = CheckoutInput(
        party_id=party_id,
        top_up=TopUpInput(amount=Decimal(300)),
        tenders=[TenderInput(payment_mode=PaymentMode.ON_SITE_SCAN)],
    )
    digest = quote_checkout(scope, checkout).digest
    key = uuid.uuid4().hex
    take_payment(scope, PaymentForm(checkout=checkout, quote_digest=digest, idempotency_key=key))


def _build_fields(
    subject: str, amount: str, payment_mode: PaymentMode = PaymentMode.CASH
) -> dict[str, object]:
    key = uuid.uuid4().hex
    return {
        "subject": subject,
        "amount": amount,
        "payment_mode": payment_mode,
        "idempotency_key": key,
    }


def _build_request_fields(reason: str) -> dict[str, str]:
    return {"reason": reason, "idempotency_key": uuid.uuid4().hex}


STAGE = TransactionStage
