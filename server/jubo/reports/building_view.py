"""A building floor by floor, with each property's occupancy and arrears."""

import re
from decimal import Decimal
from typing import Annotated

from fastapi import APIRouter
from sqlalchemy import func, select

from jubo.auth.guards import require_estate
from jubo.billing.bill_queries import match_overdue
from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.envelope import Envelope, OutputModel
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.core.types import Id, SignedAmount
from jubo.payments.permissions import VIEW_ARREARS
from jubo.properties.models import Building, Property, PropertyState, PropertyType
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.queries import build_property_query
from jubo.properties.schemas import PropertyFilters

_FLOOR_AND_DOOR = re.compile(r"([0-9]{1,2})[0-9]{2}")

router = APIRouter(tags=["building_view"])


class BuildingCell(OutputModel):
    id: Id
    property_type: PropertyType
    unit_id: Id | None
    property_number: str
    floor: int | None
    """The stored floor or, without one, the floor that a number such as 1201 implies."""
    state: PropertyState
    owner_name: str | None
    overdue_amount: SignedAmount | None
    """Null without arrears, and for a user who may not see arrears."""


class BuildingView(OutputModel):
    cells: list[BuildingCell]
    overdue_total: SignedAmount | None
    """Null for a user who may not see arrears."""


@router.get("/buildings/{building_id}/view")
def get_building_view(
    scope: Annotated[EstateScope, require_estate(VIEW_PROPERTIES)], building_id: Id
) -> Envelope[BuildingView]:
    scope.check_ids(Building, [building_id])
    query = build_property_query(scope, PropertyFilters(building_id=building_id))
    statement = query.rows.add_columns(Property.unit_id).where(*query.conditions)
    rows = scope.session.execute(statement.order_by(Property.sort_key)).mappings().all()
    can_view_arrears = VIEW_ARREARS.is_held_by(scope.actor)
    arrears = _sum_arrears(scope, [row["id"] for row in rows]) if can_view_arrears else {}
    cells = [
        BuildingCell.model_validate(
            {
                **row,
                "floor": _choose_floor(row["floor"], row["property_number"]),
                "overdue_amount": arrears.get(row["id"]),
            }
        )
        for row in rows
    ]
    overdue_total = sum(arrears.values(), ZERO) if can_view_arrears else None
    return Envelope(data=BuildingView(cells=cells, overdue_total=overdue_total))


def _sum_arrears(scope: EstateScope, property_ids: list[int]) -> dict[int, Decimal]:
    rows = scope.session.execute(
        select(Bill.property_id, func.sum(Bill.outstanding_amount).label("amount"))
        .where(scope.owns(Bill), match_ids(Bill.property_id, property_ids), match_overdue())
        .group_by(Bill.property_id)
    )
    return {row.property_id: row.amount for row in rows}


def _choose_floor(stored_floor: int | None, property_number: str) -> int | None:
    if stored_floor is None and (match := _FLOOR_AND_DOOR.fullmatch(property_number)):
        return int(match[1])
    return stored_floor
