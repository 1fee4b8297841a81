"""Parking and advertising belong to the owners, who pay for an improvement each quarter."""

import uuid
from datetime import date
from decimal import Decimal

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.models import IncomeType
from jubo.core.dates import get_month_end
from jubo.finance.disclosure.documents import assign_document
from jubo.finance.disclosure.models import Beneficiary, FundRule
from jubo.finance.disclosure.schemas import CarryoverForm, DocumentKind, FundRuleForm
from jubo.finance.disclosure.settings import save_carryover, save_fund_rule
from jubo.finance.totals.subjects import SubjectKind, load_subjects
from jubo.ledger.accounts import ExpenseType, PaymentMode
from jubo.payments.other_income import record_typed_income
from jubo.payments.payout_schemas import ExpenseForm, OtherIncomeForm
from jubo.payments.payouts import record_expense

TRANSACTION_DAY = 15
IMPROVEMENTS = ("儿童游乐区地垫更换", "单元门闭门器维修", "非机动车棚加装照明", "消防通道重新划线")


class PublicIncomeStage(DemoStage):
    order = 69

    def set_up(self) -> None:
        form = CarryoverForm(version=0, start_date=self.estate.start_date, amount=Decimal(38650))
        save_carryover(self.estate.act_as(ShippedRole.FINANCE), form)

    def simulate_day(self, day: date) -> None:
        if day == get_month_end(day):
            self._set_missing_rules()
        if day.day == TRANSACTION_DAY and day.month % 3 == 2:
            self._record_transactions(day.month // 3)

    def _set_missing_rules(self) -> None:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        keys = set(scope.session.scalars(select(FundRule.subject_key).where(scope.owns(FundRule))))
        for key, subject in load_subjects(scope).items():
            is_public = subject.income_type == IncomeType.PARKING or (
                (subject.kind, subject.income_type) == (SubjectKind.INCOME, IncomeType.RENT)
            )
            if key not in keys and (is_public or subject.income_type == IncomeType.UTILITY):
                form = FundRuleForm(
                    version=0,
                    subject_key=key,
                    beneficiary=Beneficiary.OWNERS if is_public else Beneficiary.THIRD_PARTY,
                    share_percentage=Decimal(30 if is_public else 0),
                )
                save_fund_rule(scope, form)

    def _record_transactions(self, quarter_index: int) -> None:
        cashier = self.estate.act_as(ShippedRole.CASHIER)
        income = OtherIncomeForm(
            payer_name="城际传媒",
            income_type=IncomeType.RENT,
            subject=f"第 {quarter_index + 1} 季度电梯广告费",
            amount=Decimal(5400),
            payment_mode=PaymentMode.BANK_TRANSFER,
            idempotency_key=uuid.uuid4().hex,
        )
        record_typed_income(cashier, income)
        expense = ExpenseForm(
            payee_name="安居工程队",
            expense_type=ExpenseType.MAINTENANCE,
            subject=IMPROVEMENTS[quarter_index],
            amount=Decimal(self.estate.random.randrange(1200, 2800, 20)),
            payment_mode=PaymentMode.BANK_TRANSFER,
            idempotency_key=uuid.uuid4().hex,
        )
        payout_id = record_expense(cashier, expense)
        finance = self.estate.act_as(ShippedRole.FINANCE)
        assign_document(finance, DocumentKind.EXPENSE, payout_id, Beneficiary.OWNERS)


STAGE = PublicIncomeStage
