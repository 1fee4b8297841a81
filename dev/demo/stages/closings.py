"""Shifts are closed once a month, and every day in the last week. Past months are closed."""

from datetime import date, timedelta
from decimal import Decimal

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import ONE_DAY
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import PaymentMode
from jubo.payments.closings import periods, shifts
from jubo.payments.closings.queries import list_open_shifts
from jubo.payments.closings.schemas import ClosingForm, CountForm, CountInput, OpenShift

DAILY_PERIOD = timedelta(days=6)
SHORTAGE_AGE = timedelta(days=3)
FLOAT_AMOUNT = Decimal(200)


class ClosingStage(DemoStage):
    order = 890

    def simulate_day(self, day: date) -> None:
        is_new_month = day.day == 1 and day > self.estate.start_date
        if not is_new_month and day < self.estate.end_date - DAILY_PERIOD:
            return
        finance = self.estate.act_as(ShippedRole.FINANCE)
        for shift in list_open_shifts(finance, day - ONE_DAY):
            scope = self._find_scope(shift)
            closing_id = self._close_shift(scope, shift, day)
            if is_new_month or day < self.estate.end_date:
                is_finance = scope.actor == finance.actor
                confirmer = self.estate.act_as(ShippedRole.MANAGER) if is_finance else finance
                shifts.confirm_closing(confirmer, closing_id, None)
        if is_new_month:
            periods.close_period(finance, f"{day - ONE_DAY:%Y-%m}")

    def _find_scope(self, shift: OpenShift) -> EstateScope:
        roles = {actor.user_id: role for role, actor in self.estate.actors.items()}
        return self.estate.act_as(roles.get(shift.cashier_id, ShippedRole.FINANCE))

    def _close_shift(self, scope: EstateScope, shift: OpenShift, day: date) -> int:
        has_drawer = scope.actor == self.estate.actors[ShippedRole.CASHIER]
        form = CountForm(
            cashier_id=shift.cashier_id or "system",
            through_date=day - ONE_DAY,
            opening_float=FLOAT_AMOUNT if has_drawer else None,
        )
        preview = shifts.preview_shift(scope, form)
        amounts = {line.payment_mode: line.expected_amount for line in preview.lines}
        if has_drawer and day == self.estate.end_date - SHORTAGE_AGE:
            amounts[PaymentMode.CASH] -= 1
        closing_form = ClosingForm(
            **form.model_dump(exclude={"counts", "retained_float"}),
            counts=[CountInput(payment_mode=mode, amount=x) for mode, x in amounts.items()],
            retained_float=max(min(preview.opening_float, amounts[PaymentMode.CASH]), 0),
            digest=preview.digest,
            difference_reason="找零时多找了 1 元",
        )
        return shifts.close_shift(scope, closing_form)


STAGE = ClosingStage
