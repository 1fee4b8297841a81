"""The properties that a bulk assignment or a bill run applies to."""

from collections.abc import Sequence

from sqlalchemy import ColumnElement, func, select

from jubo.billing.schemas import PropertySelection
from jubo.core.lists import match_values
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.properties.models import PROPERTY_STATE_LABELS, PROPERTY_TYPE_LABELS, Building, Property


def build_selection_conditions(
    scope: EstateScope, selection: PropertySelection
) -> list[ColumnElement[bool]]:
    """Return conditions on `Property`, or refuse if the selection names another estate's rows."""
    scope.check_ids(Building, selection.building_ids)
    if selection.property_id is not None:
        scope.check_ids(Property, [selection.property_id])
        return [scope.owns(Property), Property.id == selection.property_id]
    conditions = [
        scope.owns(Property),
        *match_values(
            {
                Property.property_type: selection.property_type,
                Property.state: selection.property_state,
            }
        ),
    ]
    if selection.building_ids:
        conditions.append(Property.building_id.in_(selection.building_ids))
    if selection.first_floor is not None:
        conditions.append(Property.floor >= selection.first_floor)
    if selection.last_floor is not None:
        conditions.append(Property.floor <= selection.last_floor)
    return conditions


def load_property_ids(
    scope: EstateScope, conditions: Sequence[ColumnElement[bool]]
) -> Sequence[int]:
    """Return ids for `match_ids`, which stays linear where a join or subquery would not.

    The planner estimates one row for an estate that its statistics have not seen, and then joins
    two tables that are each filtered by estate or item with a quadratic nested loop.
    """
    query = select(func.array_agg(Property.id)).where(*conditions)
    return scope.session.scalar(query) or []


def describe_selection(scope: EstateScope, selection: PropertySelection) -> str:
    if selection.property_id is not None:
        return scope.get(Property, selection.property_id).full_name
    names = scope.session.scalars(
        select(Building.name).where(scope.owns(Building), Building.id.in_(selection.building_ids))
    )
    text = "、".join(sorted(names, key=build_sort_key)) or "全小区"
    if selection.property_type is not None:
        text += f"的{PROPERTY_TYPE_LABELS[selection.property_type]}"
    details = [
        selection.property_state and PROPERTY_STATE_LABELS[selection.property_state],
        selection.first_floor is not None and f"{selection.first_floor} 层及以上",
        selection.last_floor is not None and f"{selection.last_floor} 层及以下",
    ]
    return "，".join([text, *(detail for detail in details if detail)])
