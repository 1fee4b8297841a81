"""Lists and dropdowns of meters."""

from collections import defaultdict
from typing import Any

from sqlalchemy import ColumnElement, any_, case, func, literal, or_, select, true
from sqlalchemy.dialects.postgresql import aggregate_order_by
from sqlalchemy.orm import aliased
from sqlalchemy.sql.selectable import LateralFromClause

from jubo.billing.models import BillingItem, BillingStandard
from jubo.billing.pricing_rules import METER_TYPE_LABELS, METER_UNITS, MeterType
from jubo.core.envelope import SelectOption
from jubo.core.lists import (
    AnySelect,
    Column,
    ListQuery,
    match_keyword,
    match_selected_ids,
    match_values,
)
from jubo.core.scope import EstateScope
from jubo.meters.models import Meter, MeterReading
from jubo.meters.schemas import MeterFilters, MeterRow, MeterSearch, MeterTypeNode, MeterTypeOption
from jubo.properties.models import Building, Property, PropertyType, Region, Unit
from jubo.properties.queries import select_matching_property_ids
from jubo.search.providers import SearchHit

OPTION_LIMIT = 20
WHOLE_ESTATE_LABEL = "全小区"

_SEPARATOR = literal("、")
_LOCATION_NAME = func.coalesce(Property.full_name, Meter.name).label("location_name")
SUMMARY_COLUMNS = (
    Meter.meter_number,
    Meter.meter_type,
    Meter.name,
    Meter.property_id,
    Property.property_type,
    Property.full_name.label("property_name"),
    _LOCATION_NAME,
)


def select_last_reading(*conditions: ColumnElement[bool]) -> LateralFromClause:
    return (
        select(MeterReading.reading_date.label("last_date"), MeterReading.value.label("last_value"))
        .where(MeterReading.meter_id == Meter.id, *conditions)
        .order_by(MeterReading.reading_date.desc())
        .limit(1)
        .correlate(Meter)
        .lateral()
    )


def build_meter_query(scope: EstateScope, filters: MeterFilters) -> ListQuery[MeterRow]:
    return build_register_query(scope, filters, MeterRow, _METER_ROWS, [])


def build_register_query(
    scope: EstateScope,
    filters: MeterFilters,
    row_type: type[Any],
    rows: AnySelect,
    extra_conditions: list[ColumnElement[bool]],
) -> ListQuery[Any]:
    """List household meters in walking order, or public meters by name."""
    conditions = [
        scope.owns(Meter),
        *match_values({Meter.meter_type: filters.meter_type, Meter.is_active: filters.is_active}),
        *extra_conditions,
    ]
    if filters.keyword:
        conditions.append(match_meter_keyword(scope, filters.keyword))
    location_order: tuple[Column, ...]
    if filters.is_public:
        conditions.append(Meter.property_id.is_(None))
        location_order = (Meter.name,)
    else:
        # This condition joins `Property`, whose index then supplies the order.
        conditions += [Meter.property_id == Property.id, *_match_location(scope, filters)]
        location_order = (Property.property_type, Property.sort_key)
    return ListQuery(
        row_type=row_type,
        rows=rows,
        key=Meter.id,
        conditions=conditions,
        default_order=(*location_order, Meter.id),
        sort_columns={"location_name": location_order[-1], "meter_number": Meter.meter_number},
    )


def match_meter_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    return or_(
        match_keyword(keyword, Meter.meter_number, Meter.name),
        Meter.property_id.in_(select_matching_property_ids(scope, keyword).correlate(None)),
    )


def get_meter_detail(scope: EstateScope, meter_id: int) -> MeterRow:
    scope.check_ids(Meter, [meter_id])
    row = scope.session.execute(_METER_ROWS.where(Meter.id == meter_id)).one()
    return MeterRow.model_validate(row)


def list_type_options() -> list[MeterTypeOption]:
    return [
        MeterTypeOption(id=meter_type, label=label, unit=METER_UNITS[meter_type])
        for meter_type, label in METER_TYPE_LABELS.items()
    ]


def list_number_options(scope: EstateScope, search: MeterSearch) -> list[SelectOption]:
    query = _select_summaries(scope).where(
        match_meter_keyword(scope, search.keyword) if search.keyword else true(),
        *match_values({Meter.property_id.is_(None): search.is_public}),
    )
    return [_build_option(row) for row in scope.session.execute(query.limit(OPTION_LIMIT))]


def build_meter_tree(scope: EstateScope, property_type: PropertyType | None) -> list[MeterTypeNode]:
    query = _select_summaries(scope).where(Property.property_type == property_type)
    options: dict[MeterType, list[SelectOption]] = defaultdict(list)
    for row in scope.session.execute(query):
        options[row.meter_type].append(_build_option(row))
    return [
        MeterTypeNode(**dict(option), children=options[option.id])
        for option in list_type_options()
        if option.id in options
    ]


def find_meter_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    query = _select_summaries(scope).where(match_keyword(keyword, Meter.meter_number))
    return [
        SearchHit(
            label=row.meter_number,
            description=f"{row.location_name} {METER_TYPE_LABELS[row.meter_type]}",
            link=f"/cost/instrument-info?id={row.id}",
        )
        for row in scope.session.execute(query.limit(limit))
    ]


def _build_option(row: Any) -> SelectOption:
    return SelectOption(id=row.id, label=f"{row.location_name}（{row.meter_number}）")


def _select_summaries(scope: EstateScope) -> AnySelect:
    return (
        select(Meter.id, *SUMMARY_COLUMNS)
        .outerjoin(Property, Property.id == Meter.property_id)
        .where(scope.owns(Meter))
        .order_by(Meter.meter_number)
    )


def _match_location(scope: EstateScope, filters: MeterFilters) -> list[ColumnElement[bool]]:
    conditions = match_values(
        {
            Property.building_id: filters.building_id,
            Property.unit_id: filters.unit_id,
            Property.id: filters.property_id,
        }
    )
    if filters.region_id is not None:
        building_ids = select(Building.id).where(Building.region_id == filters.region_id)
        conditions.append(match_selected_ids(Property.building_id, building_ids))
    return [scope.owns(Property), *conditions]


def _select_meter_rows() -> AnySelect:
    parent = aliased(Meter)
    last_reading = select_last_reading()
    building_name = func.concat(Region.name, Building.name)
    building_names = (
        select(func.string_agg(building_name, aggregate_order_by(_SEPARATOR, Building.id)))
        .outerjoin_from(Building, Region, Region.id == Building.region_id)
        .where(Building.id == any_(Meter.building_ids))
    )
    unit_name = func.concat(building_name, Unit.name)
    unit_names = (
        select(func.string_agg(unit_name, aggregate_order_by(_SEPARATOR, Unit.id)))
        .join_from(Unit, Building, Building.id == Unit.building_id)
        .outerjoin(Region, Region.id == Building.region_id)
        .where(Unit.id == any_(Meter.unit_ids))
    )
    scope_names = func.concat_ws(
        _SEPARATOR, building_names.scalar_subquery(), unit_names.scalar_subquery()
    )
    is_estate_wide = func.cardinality(Meter.building_ids + Meter.unit_ids) == 0
    return (
        select(Meter.id, Meter.version, *SUMMARY_COLUMNS, last_reading)
        .add_columns(
            Meter.multiplier,
            Meter.is_active,
            Meter.remark,
            Meter.billing_standard_id,
            BillingItem.name.label("item_name"),
            BillingStandard.name.label("standard_name"),
            Meter.building_ids,
            Meter.unit_ids,
            case((is_estate_wide, WHOLE_ESTATE_LABEL), else_=scope_names).label(
                "scope_description"
            ),
            Meter.should_deduct_sub_meters,
            Meter.parent_meter_id,
            parent.meter_number.label("parent_meter_number"),
        )
        .select_from(Meter)
        .outerjoin(Property, Property.id == Meter.property_id)
        .outerjoin(BillingStandard, BillingStandard.id == Meter.billing_standard_id)
        .outerjoin(BillingItem, BillingItem.id == BillingStandard.billing_item_id)
        .outerjoin(parent, parent.id == Meter.parent_meter_id)
        .outerjoin(last_reading, true())
    )


_METER_ROWS = _select_meter_rows()
