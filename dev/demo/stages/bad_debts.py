"""Old arrears that came with the estate: some near their limitation date, one written off."""

import uuid
from datetime import date, timedelta
from decimal import Decimal

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.bill_importer import ArrearsRecord
from jubo.billing.imports import ARREARS_IMPORT
from jubo.billing.models import Bill, BillingKind
from jubo.core.dates import add_months, get_month_end
from jubo.finance.bad_debts.schemas import DebtSelectionForm
from jubo.finance.bad_debts.write_offs import request_write_off
from jubo.payments.approval_models import RequestStatus
from jubo.payments.approvals import decide_request
from jubo.spreadsheets.batches import apply_batch
from jubo.spreadsheets.import_types import ImportRow

# The months from each debt's last month to today.
DEBT_AGES = (41, 36, 34, 32)
DEBT_MONTH_COUNT = 6


class BadDebtStage(DemoStage):
    order = 69

    def simulate_day(self, day: date) -> None:
        if day == self.estate.end_date - timedelta(days=1):
            self._import_old_arrears()
            self._write_off_oldest_debt()

    def _import_old_arrears(self) -> None:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        bills = scope.select(Bill).where(Bill.kind == BillingKind.RECURRING).order_by(Bill.id)
        rows: list[ImportRow[ArrearsRecord]] = []
        for bill, age in zip(
            scope.session.scalars(bills.limit(len(DEBT_AGES))), DEBT_AGES, strict=True
        ):
            last_month = add_months(self.estate.end_date.replace(day=1), -age)
            record = ArrearsRecord(
                property_number=bill.property_name,
                payer_name=bill.payer_name,
                item_name=bill.item_name,
                start_date=add_months(last_month, 1 - DEBT_MONTH_COUNT),
                end_date=get_month_end(last_month),
                due_date=get_month_end(last_month),
                amount=Decimal(self.estate.random.randrange(900, 1800, 6)),
            )
            rows.append(ImportRow(record, f"第{len(rows) + 2}行", []))
        apply_batch(scope, ARREARS_IMPORT, "历年欠费.xlsx", rows)

    def _write_off_oldest_debt(self) -> None:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        query = scope.select(Bill).where(Bill.is_opening).order_by(Bill.due_date).limit(1)
        bill = scope.session.scalars(query).one()
        form = DebtSelectionForm(
            party_id=bill.party_id,
            bill_ids=[bill.id],
            reason="已过诉讼时效，业主拒绝补缴",
            idempotency_key=uuid.uuid4().hex,
        )
        manager = self.estate.act_as(ShippedRole.MANAGER)
        decide_request(manager, request_write_off(scope, form), RequestStatus.APPROVED)


STAGE = BadDebtStage
