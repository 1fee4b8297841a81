"""What each party owes."""

from sqlalchemy import ColumnElement, Select, and_, func, or_, select, union

from jubo.billing.bill_queries import IS_OUTSTANDING, IS_PAST_DUE
from jubo.billing.models import Bill
from jubo.core.dates import get_current_date
from jubo.core.lists import CURRENT_DATE, Column, ListQuery, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.schemas import ArrearsFilters, ArrearsRow
from jubo.properties.models import Occupancy, Property
from jubo.properties.occupancy import match_active_occupancy
from jubo.properties.queries import select_matching_property_ids


def build_arrears_query(scope: EstateScope, filters: ArrearsFilters) -> ListQuery[ArrearsRow]:
    """With `building_id`, the amounts cover only the bills of that building."""
    bill_conditions = [scope.owns(Bill), IS_OUTSTANDING]
    building_property_ids = select(Property.id).where(
        scope.owns(Property), Property.building_id == filters.building_id
    )
    if filters.building_id is not None:
        bill_conditions.append(match_selected_ids(Bill.property_id, building_property_ids))

    key: Column
    if filters.status or not filters.keyword:
        key = Bill.party_id
        source = select(key.label("id")).where(*bill_conditions)
    else:
        key = Party.id
        source = (
            select(key.label("id"))
            .outerjoin_from(Party, Bill, and_(Bill.party_id == key, *bill_conditions))
            .where(scope.owns(Party))
        )
        if filters.building_id is not None:
            source = source.where(_match_related_parties(key, building_property_ids))
    if filters.keyword:
        source = source.where(_match_keyword(scope, key, filters.keyword))

    outstanding_sum = func.sum(Bill.outstanding_amount)
    balances = (
        source.add_columns(
            func.count(Bill.due_date).label("bill_count"),
            func.min(Bill.due_date).label("earliest_due_date"),
            func.coalesce(outstanding_sum, 0).label("outstanding_amount"),
            func.coalesce(outstanding_sum.filter(IS_PAST_DUE), 0).label("overdue_amount"),
        )
        .group_by(key)
        .subquery()
    )
    amount_columns = {name: balances.c[name] for name in ("outstanding_amount", "overdue_amount")}
    return ListQuery(
        row_type=ArrearsRow,
        rows=select(balances, Party.name, Party.phone, _PROPERTY_NAMES).join_from(
            balances, Party, Party.id == balances.c.id
        ),
        key=balances.c.id,
        conditions=[balances.c.overdue_amount > 0] if filters.status == "overdue" else [],
        default_order=(balances.c.overdue_amount.desc(), balances.c.id),
        sort_columns={"earliest_due_date": balances.c.earliest_due_date, **amount_columns},
        total_columns=amount_columns,
    )


def _list_property_names() -> Column:
    """Return the names of the properties that `Party` occupies or has unpaid bills for."""
    occupied_ids = select(Occupancy.property_id).where(
        Occupancy.party_id == Party.id, match_active_occupancy(CURRENT_DATE)
    )
    billed_ids = select(Bill.property_id).where(Bill.party_id == Party.id, IS_OUTSTANDING)
    property_ids = union(occupied_ids.correlate(Party), billed_ids.correlate(Party))
    names = select(Property.full_name).where(Property.id.in_(property_ids))
    return func.array(names.order_by(Property.sort_key).scalar_subquery()).label("property_names")


_PROPERTY_NAMES = _list_property_names()


def _match_related_parties(key: Column, property_ids: Select[int]) -> ColumnElement[bool]:
    """Match the parties that occupy one of the properties or have unpaid bills for it."""
    occupant_ids = select(Occupancy.party_id).where(
        match_selected_ids(Occupancy.property_id, property_ids),
        match_active_occupancy(get_current_date()),
    )
    debtor_ids = select(Bill.party_id).where(
        match_selected_ids(Bill.property_id, property_ids), IS_OUTSTANDING
    )
    return or_(match_selected_ids(key, occupant_ids), match_selected_ids(key, debtor_ids))


def _match_keyword(scope: EstateScope, key: Column, keyword: str) -> ColumnElement[bool]:
    return or_(
        match_selected_ids(key, select_matching_party_ids(scope, keyword)),
        _match_related_parties(key, select_matching_property_ids(scope, keyword)),
    )
