"""The planner of one-time and deposit items: one standard, charged once on one date."""

import functools
from collections.abc import Iterator
from typing import Any

from sqlalchemy import Row, select

from jubo.billing.issuing import DraftBill, DraftCalculation
from jubo.billing.models import Bill, BillCalculation, BillingItem, BillingStandard
from jubo.billing.payers import PayerLookup
from jubo.billing.planning import (
    PLANNED_PROPERTY_COLUMNS,
    ZERO_AMOUNT_REASON,
    PropertyPlan,
    RunPlanner,
    RunRequest,
    build_skip,
    read_measures,
)
from jubo.billing.pricing import (
    Measures,
    MissingPricingInputError,
    price_once,
    select_relevant_measures,
)
from jubo.billing.pricing_rules import PricingRule
from jubo.billing.recurring import load_standards
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.properties.models import Property


class SingleChargePlanner(RunPlanner):
    """Plans each selected property that has no bill of this standard and date yet."""

    def __init__(self, scope: EstateScope, item: BillingItem, request: RunRequest) -> None:
        self._request = request
        self._standard = _get_standard(scope, item, request.billing_standard_id)
        self._rule = PricingRule.model_validate(self._standard.rule)
        self._get_calculation = functools.cache(self._build_calculation)
        self._properties = scope.session.execute(
            select(Property.id.label("property_id"), *PLANNED_PROPERTY_COLUMNS)
            .where(*request.property_conditions)
            .order_by(Property.property_type, Property.sort_key, Property.id)
        ).all()
        self._payers = PayerLookup(scope, select(Property.id).where(*request.property_conditions))
        self._charged_property_ids = self._load_charged_property_ids(scope, item)
        self.property_count = len(self._properties)

    def plan_properties(self) -> Iterator[PropertyPlan]:
        for row in self._properties:
            if row.property_id in self._charged_property_ids:
                yield PropertyPlan([], None)
            elif isinstance(draft := self._draft_bill(row), DraftBill):
                yield PropertyPlan([draft], None)
            else:
                tenures = self._payers.tenures.get(row.property_id, ())
                yield PropertyPlan([], build_skip(row, tenures, [draft]))

    def _draft_bill(self, row: Row[*tuple[Any, ...]]) -> DraftBill | str:
        """Return the property's bill, or the reason why there is none."""
        span = self._payers.find_span(row, self._request.days.start_date, self._request.payer_role)
        if span.payer is None:
            return span.missing_payer_reason
        try:
            calculation = self._get_calculation(
                select_relevant_measures(self._rule, read_measures(row))
            )
        except MissingPricingInputError as error:
            return error.user_message
        if calculation.result.amount == 0:
            return ZERO_AMOUNT_REASON
        return DraftBill(row.property_id, row.full_name, span.payer, span.days, calculation)

    def _build_calculation(self, measures: Measures) -> DraftCalculation:
        inputs = {
            "billing_standard_id": self._standard.id,
            "payer_role": self._request.payer_role,
            "standard": self._standard.rule,
            **self._request.days._asdict(),
            **measures._asdict(),
        }
        return DraftCalculation(
            inputs, price_once(self._rule, self._request.days.start_date, measures)
        )

    def _load_charged_property_ids(self, scope: EstateScope, item: BillingItem) -> set[int]:
        standard_id = select(BillCalculation.inputs["billing_standard_id"].astext).where(
            BillCalculation.id == Bill.calculation_id
        )
        query = select(Bill.property_id).where(
            scope.owns(Bill),
            Bill.billing_item_id == item.id,
            Bill.start_date == self._request.days.start_date,
            Bill.voided_at.is_(None),
            standard_id.scalar_subquery() == str(self._standard.id),
        )
        return set(scope.session.scalars(query))


def _get_standard(
    scope: EstateScope, item: BillingItem, standard_id: int | None
) -> BillingStandard:
    for standard in load_standards(scope, item):
        if standard.id == standard_id:
            return standard
    raise NotFoundError(
        BillingStandard.__tablename__, standard_id, label=BillingStandard.display_name
    )
