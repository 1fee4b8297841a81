from datetime import date

from jubo.billing.models import PayerRole
from jubo.billing.payers import Payer, Tenure, split_by_payer
from jubo.core.dates import DateRange
from jubo.properties.models import OccupancyRole


def build_days(first_day, last_day):
    return DateRange(date(2026, 4, first_day), date(2026, 4, last_day))


TENURES = [
    Tenure(OccupancyRole.OWNER, build_days(1, 10), Payer(1, "seller")),
    Tenure(OccupancyRole.OWNER, build_days(11, 30), Payer(2, "buyer")),
    Tenure(OccupancyRole.TENANT, build_days(15, 20), Payer(3, "tenant")),
]


def list_payers(payer_role):
    spans = split_by_payer(build_days(1, 30), payer_role, TENURES, None, None)
    return [(span.payer.name, span.days.day_count) for span in spans]


def test_sale_splits_the_period():
    assert list_payers(PayerRole.OWNER) == [("seller", 10), ("buyer", 20)]


def test_tenant_pays_only_while_let():
    expected = [("seller", 10), ("buyer", 4), ("tenant", 6), ("buyer", 10)]
    assert list_payers(PayerRole.TENANT) == expected
