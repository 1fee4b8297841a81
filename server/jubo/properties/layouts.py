"""Apartment layouts, with their facilities and default rent."""

from sqlalchemy import func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.properties.layout_schemas import LayoutForm, LayoutRow, LayoutUpdateForm
from jubo.properties.models import ApartmentLayout, Property


def build_layout_query(scope: EstateScope, filters: ListParameters) -> ListQuery[LayoutRow]:
    apartment_count = select(func.count()).where(Property.layout_id == ApartmentLayout.id)
    conditions = [scope.owns(ApartmentLayout)]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, ApartmentLayout.name))
    return ListQuery(
        row_type=LayoutRow,
        rows=select(
            ApartmentLayout.id,
            ApartmentLayout.version,
            ApartmentLayout.name,
            ApartmentLayout.default_rent,
            ApartmentLayout.facilities,
            apartment_count.scalar_subquery().label("apartment_count"),
        ),
        key=ApartmentLayout.id,
        conditions=conditions,
        default_order=(ApartmentLayout.id,),
        sort_columns={"default_rent": ApartmentLayout.default_rent},
    )


def list_layout_options(scope: EstateScope) -> list[LayoutRow]:
    query = build_layout_query(scope, ListParameters())
    rows = scope.session.execute(query.rows.where(*query.conditions).order_by(query.key))
    return list(map(LayoutRow.model_validate, rows))


def create_layout(scope: EstateScope, form: LayoutForm) -> ApartmentLayout:
    layout = ApartmentLayout(**form.model_dump())
    add_audited(scope, layout, layout.name)
    return layout


def update_layout(scope: EstateScope, layout_id: int, form: LayoutUpdateForm) -> None:
    layout = scope.get(ApartmentLayout, layout_id)
    layout.check_version(form.version)
    update_audited(scope, layout, form.name, form.model_dump(exclude={"version"}))


def delete_layout(scope: EstateScope, layout_id: int) -> None:
    layout = scope.get(ApartmentLayout, layout_id)
    delete_audited(scope, layout, layout.name)
