"""The inputs that a recurring bill keeps in `BillCalculation.inputs`.

They are one rule with a period and the property's measures, or several of those under `parts`.
"""

from collections.abc import Sequence
from datetime import date
from decimal import Decimal
from typing import Any

from pydantic import BaseModel

from jubo.billing.issuing import DraftCalculation
from jubo.billing.pricing import Calculation, Measures
from jubo.billing.recurring import RulePricer
from jubo.core.dates import DateRange
from jubo.core.money import ZERO

REMAINDER_KEY = "list_amount"
"""On the second part of a split bill: what its days cost alone, before it took the remainder."""


class _StoredPart(BaseModel):
    standard: dict[str, Any]
    start_date: date
    end_date: date
    building_area: Decimal | None
    usable_area: Decimal | None
    floor: int | None


def join_calculations(parts: Sequence[DraftCalculation]) -> DraftCalculation:
    if len(parts) == 1:
        return parts[0]
    amount = sum((part.result.amount for part in parts), ZERO)
    lines = [*(line for part in parts for line in part.result.lines), f"各段相加：{amount} 元"]
    return DraftCalculation({"parts": [part.inputs for part in parts]}, Calculation(amount, lines))


def price_stored_inputs(inputs: dict[str, Any], days: DateRange) -> DraftCalculation:
    """Price some `days` of a bill as the bill was priced, whatever has changed since."""
    calculations = []
    for part in map(_StoredPart.model_validate, inputs.get("parts", [inputs])):
        if part_days := days.intersect(DateRange(part.start_date, part.end_date)):
            measures = Measures(part.building_area, part.usable_area, part.floor)
            calculations.append(RulePricer(part.standard).calculate(part_days, measures))
    return join_calculations(calculations)
