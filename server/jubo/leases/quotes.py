"""The rent schedule of terms that are not saved."""

from jubo.core.scope import EstateScope
from jubo.leases.contracts import convert_form_to_terms
from jubo.leases.schedule import RentSchedule
from jubo.leases.schemas import LeaseQuote, LeaseQuoteForm, RentPeriod
from jubo.leases.settings import calculate_default_deposit


def quote_terms(scope: EstateScope, form: LeaseQuoteForm) -> LeaseQuote:
    schedule = RentSchedule(convert_form_to_terms(form))
    return LeaseQuote(
        periods=list_rent_periods(schedule),
        total_amount=schedule.price_days(schedule.terms.days),
        default_deposit_amount=calculate_default_deposit(scope, form.monthly_rent),
        calculation_lines=schedule.explain_days(schedule.terms.days),
    )


def list_rent_periods(schedule: RentSchedule) -> list[RentPeriod]:
    return [
        RentPeriod(**period._asdict(), amount=schedule.price_days(period))
        for period in schedule.periods
    ]
