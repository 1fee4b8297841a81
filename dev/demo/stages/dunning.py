"""Two rounds of calls to the largest debtors, and a round of notices between them."""

from datetime import date, timedelta

from dev.demo.estate import DemoStage
from jubo.audit.service import update_audited
from jubo.auth.permissions import ShippedRole
from jubo.core.lists import fetch_page
from jubo.dunning.contacts import record_contact
from jubo.dunning.distribution import record_deliveries
from jubo.dunning.models import ContactMethod, ContactResult
from jubo.dunning.schemas import DebtorCriteria, DebtorFilters, DunningContactForm
from jubo.dunning.worklist import build_debtor_query
from jubo.parties.models import Party

CALL_DAY_OFFSETS = (45, 4)
NOTICE_DAY_OFFSET = 25
CALLS = (
    (ContactMethod.PHONE, ContactResult.PROMISED, "在外地，回来就缴"),
    (ContactMethod.PHONE, ContactResult.UNREACHABLE, "两次无人接听"),
    (ContactMethod.VISIT, ContactResult.REFUSED, "要求先修好外墙渗水"),
    (ContactMethod.TEXT_MESSAGE, ContactResult.NOTIFIED, "已发送欠费明细"),
    (ContactMethod.VISIT, ContactResult.PROMISED, "发工资后缴清"),
)


class DunningStage(DemoStage):
    order = 66

    def simulate_day(self, day: date) -> None:
        day_offset = (self.estate.end_date - day).days
        if day_offset in CALL_DAY_OFFSETS:
            self._call_debtors(day, page=1 + CALL_DAY_OFFSETS.index(day_offset))
        elif day_offset == NOTICE_DAY_OFFSET:
            scope = self.estate.act_as(ShippedRole.CUSTOMER_SERVICE)
            record_deliveries(scope, DebtorCriteria(minimum_days=31))

    def _call_debtors(self, day: date, page: int) -> None:
        scope = self.estate.act_as(ShippedRole.CUSTOMER_SERVICE)
        filters = DebtorFilters(page=page, page_size=len(CALLS))
        debtors = fetch_page(scope, build_debtor_query(scope, filters), filters).items
        for debtor, (method, result, note) in zip(debtors, CALLS, strict=False):
            is_promised = result == ContactResult.PROMISED
            form = DunningContactForm(
                party_id=debtor.id,
                contact_date=day,
                contact_method=method,
                contact_result=result,
                promised_date=day + timedelta(days=10) if is_promised else None,
                note=note,
            )
            record_contact(scope, form)
            email = f"resident{debtor.id}@example.com"
            update_audited(scope, scope.get(Party, debtor.id), debtor.name, {"email": email})


STAGE = DunningStage
