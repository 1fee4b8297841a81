"""The SMS supplier's packages, and one purchase."""

import uuid
from decimal import Decimal

from dev.demo.estate import DemoStage
from jubo.audit.service import add_audited
from jubo.auth.permissions import ShippedRole
from jubo.dunning.sms.models import PayStatus, SmsPackage
from jubo.dunning.sms.schemas import SmsOrderForm
from jubo.dunning.sms.service import create_order
from jubo.ledger.accounts import PaymentMode

PACKAGE_PRICES = {1000: 50, 5000: 230, 20_000: 840}


class SmsCreditStage(DemoStage):
    order = 67

    def set_up(self) -> None:
        scope = self.estate.act_as(ShippedRole.MANAGER)
        packages = [
            SmsPackage(message_count=n, amount=Decimal(x)) for n, x in PACKAGE_PRICES.items()
        ]
        for package in packages:
            add_audited(scope, package, package.label)
        form = SmsOrderForm(
            sms_package_id=packages[1].id,
            payment_mode=PaymentMode.BANK_TRANSFER,
            pay_status=PayStatus.PAID,
            idempotency_key=uuid.uuid4().hex,
        )
        create_order(scope, form)


STAGE = SmsCreditStage
