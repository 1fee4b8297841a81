"""A bank statement of the last two weeks, with settlements and a few unknown transfers."""

import csv
import io
from collections import defaultdict
from datetime import date, timedelta
from decimal import Decimal

from fastapi import UploadFile
from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import ONE_DAY
from jubo.core.scope import EstateScope
from jubo.files.uploads import receive_upload
from jubo.finance.bank_statements.matches import confirm_match
from jubo.finance.bank_statements.models import BankLine, BankLineStatus
from jubo.finance.bank_statements.queries import IS_OWN_RECEIPT, IS_UNCOVERED
from jubo.finance.bank_statements.schemas import BankSourceForm, BankStatementForm
from jubo.finance.bank_statements.statements import create_source, import_statement
from jubo.finance.bank_statements.unidentified import hold_line
from jubo.ledger.accounts import PaymentMode
from jubo.payments.models import Payment, PaymentTender

STATEMENT_PERIOD = timedelta(days=14)
UNCONFIRMED_PERIOD = timedelta(days=3)
CREDITED_RATIO = Decimal("0.994")
ACQUIRER_NAMES = {
    PaymentMode.ON_SITE_SCAN: "财付通支付科技有限公司",
    PaymentMode.ALIPAY_SCAN: "支付宝支付科技有限公司",
    PaymentMode.POS: "银联商务股份有限公司",
}
UNKNOWN_TRANSFERS = ((9, "1286.40", "物业费"), (4, "3000.00", "转账"), (1, "652.80", "代父母缴费"))


class BankStatementStage(DemoStage):
    order = 69

    def simulate_day(self, day: date) -> None:
        if day != self.estate.end_date:
            return
        scope = self.estate.act_as(ShippedRole.FINANCE)
        modes = [PaymentMode.BANK_TRANSFER, *ACQUIRER_NAMES]
        source = create_source(scope, BankSourceForm(name="工商银行基本户", payment_modes=modes))
        content = self._write_statement(scope, day)
        upload = UploadFile(io.BytesIO(content), size=len(content), filename="工商银行账户明细.csv")
        file_path = receive_upload(scope, upload).path
        import_statement(scope, BankStatementForm(source_id=source.id, file_path=file_path))
        lines = scope.select(BankLine).where(BankLine.business_date < day - UNCONFIRMED_PERIOD)
        for line in scope.session.scalars(lines.order_by(BankLine.business_date)).all():
            if line.status == BankLineStatus.SUGGESTED:
                confirm_match(scope, line.id, line.suggested_tender_ids)
            elif line.status == BankLineStatus.UNMATCHED and line.summary != "商户结算":
                hold_line(scope, line.id)

    def _write_statement(self, scope: EstateScope, today: date) -> bytes:
        rows = [
            (today - timedelta(days=age), self.estate.generate_name(), Decimal(amount), summary)
            for age, amount, summary in UNKNOWN_TRANSFERS
        ]
        totals: dict[tuple[date, str], Decimal] = defaultdict(Decimal)
        for day, payer_name, mode, amount in scope.session.execute(
            select(Payment.business_date, Payment.payer_name)
            .add_columns(PaymentTender.payment_mode, PaymentTender.amount)
            .join_from(Payment, PaymentTender, IS_OWN_RECEIPT)
            .where(scope.owns(Payment), IS_UNCOVERED)
            .where(Payment.business_date.between(today - STATEMENT_PERIOD, today - ONE_DAY))
        ):
            if mode == PaymentMode.BANK_TRANSFER:
                rows.append((day, payer_name, amount, "物业费"))
            elif mode in ACQUIRER_NAMES:
                totals[day + ONE_DAY, ACQUIRER_NAMES[mode]] += amount
        rows += [(*key, round(x * CREDITED_RATIO, 2), "商户结算") for key, x in totals.items()]
        text = io.StringIO()
        writer = csv.writer(text)
        writer.writerow(["交易日期", "对方户名", "贷方发生额", "摘要", "流水号"])
        for index, row in enumerate(sorted(rows), start=1):
            writer.writerow([*row, f"B{row[0]:%Y%m%d}{index:05d}"])
        return text.getvalue().encode()


STAGE = BankStatementStage
