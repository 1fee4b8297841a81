"""Who pays for one property's recurring items on which days, at one moment."""

from sqlalchemy import select

from jubo.billing import payers
from jubo.billing.models import BillingAssignment, PayerRole
from jubo.billing.payers import PayerSpan
from jubo.core.dates import DateRange
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.properties.models import Property


class PayerCalendar:
    def __init__(self, scope: EstateScope, property_id: int) -> None:
        property_ids = select(Property.id).where(scope.owns(Property), Property.id == property_id)
        query = property_ids.with_only_columns(Property.delivery_date, Property.state)
        if (delivery := scope.session.execute(query).first()) is None:
            raise NotFoundError(Property.__tablename__, property_id, label=Property.display_name)
        self._undelivered_days = payers.get_undelivered_days(*delivery)
        self.tenures = payers.load_tenures(scope, property_ids)[property_id]
        self._developer = payers.load_developer(scope)
        self._assignments = scope.session.scalars(
            select(BillingAssignment)
            .where(BillingAssignment.property_id == property_id)
            .order_by(BillingAssignment.start_date)
        ).all()

    def split_by_role(self, days: DateRange, payer_role: PayerRole) -> list[PayerSpan]:
        return payers.split_by_payer(
            days, payer_role, self.tenures, self._undelivered_days, self._developer
        )

    def split_by_item(self, days: DateRange, billing_item_id: int) -> list[PayerSpan]:
        """Return the spans, in order, of those `days` on which the item is assigned."""
        return [
            span
            for entry in self._assignments
            if entry.billing_item_id == billing_item_id
            and (part := days.intersect(DateRange.from_bounds(entry.start_date, entry.end_date)))
            for span in self.split_by_role(part, entry.payer_role)
        ]
