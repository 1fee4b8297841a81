"""The list of leases, and the bills of one."""

from sqlalchemy import ColumnElement, Select, func, or_, select
from sqlalchemy.dialects.postgresql import aggregate_order_by

from jubo.billing.bill_queries import IS_OUTSTANDING, select_bill_rows
from jubo.billing.bill_schemas import BillRow
from jubo.billing.models import Bill
from jubo.core.keyword_matching import match_fetched_ids, match_substring
from jubo.core.lists import (
    CURRENT_DATE,
    ListQuery,
    match_values,
)
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.leases.bills import BILL_LEASE_ID, IS_SINGLE_CHARGE, match_lease_bills
from jubo.leases.contracts import load_contract
from jubo.leases.models import Lease, LeaseProperty, LeaseRent
from jubo.leases.schemas import LeaseFilters, LeaseRow
from jubo.leases.settings import load_settings
from jubo.leases.states import SELECT_NEXT_LEASE_ID, STATUS, build_status_conditions
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.properties.models import Property
from jubo.properties.queries import select_matching_property_ids
from jubo.search.providers import SearchHit

NEAREST_DATE = func.greatest(
    Lease.start_date, func.least(CURRENT_DATE, Lease.end_date, Lease.termination_date)
)
"""The day of the term that is nearest to today."""
_IS_OWN_PROPERTY = LeaseProperty.lease_id == Lease.id
_PROPERTY_JSON = func.json_build_object("id", Property.id, "label", Property.full_name)

LEASE_ROWS = select(
    *(column for column in Lease.__table__.c if column.name in LeaseRow.model_fields),
    STATUS.label("status"),
    Party.name.label("tenant_name"),
    Party.phone.label("tenant_phone"),
    select(func.json_agg(aggregate_order_by(_PROPERTY_JSON, Property.sort_key)))
    .join_from(LeaseProperty, Property, Property.id == LeaseProperty.property_id)
    .where(_IS_OWN_PROPERTY)
    .label("properties"),
    select(func.sum(LeaseRent.monthly_rent))
    .where(
        LeaseRent.lease_id == Lease.id,
        NEAREST_DATE.between(LeaseRent.start_date, LeaseRent.end_date),
    )
    .label("current_rent"),
    select(func.coalesce(func.sum(Bill.outstanding_amount), 0))
    .join_from(LeaseProperty, Bill, Bill.property_id == LeaseProperty.property_id)
    .where(_IS_OWN_PROPERTY, IS_OUTSTANDING, IS_SINGLE_CHARGE, Lease.id == BILL_LEASE_ID)
    .label("outstanding_amount"),
    SELECT_NEXT_LEASE_ID.label("next_lease_id"),
).join_from(Lease, Party, Party.id == Lease.party_id)


def build_lease_query(scope: EstateScope, filters: LeaseFilters) -> ListQuery[LeaseRow]:
    conditions = [scope.owns(Lease), *match_values({Lease.party_id: filters.party_id})]
    if filters.lease_status:
        reminder_days = load_settings(scope).reminder_days
        conditions.append(build_status_conditions(reminder_days)[filters.lease_status])
    if filters.property_type is not None:
        conditions.append(Lease.property_types.contains([filters.property_type]))
    if filters.property_id is not None:
        is_of_property = LeaseProperty.property_id == filters.property_id
        conditions.append(Lease.id.in_(select(LeaseProperty.lease_id).where(is_of_property)))
    if filters.keyword:
        conditions.append(_match_keyword(scope, filters.keyword))
    return ListQuery(
        row_type=LeaseRow,
        rows=LEASE_ROWS,
        key=Lease.id,
        conditions=conditions,
        default_order=(Lease.id.desc(),),
        sort_columns={
            "lease_number": Lease.lease_number,
            "start_date": Lease.start_date,
            "end_date": Lease.end_date,
        },
        total_columns={"deposit_amount": Lease.deposit_amount},
    )


def build_lease_bill_query(scope: EstateScope, lease_id: int) -> ListQuery[BillRow]:
    return ListQuery(
        row_type=BillRow,
        rows=select_bill_rows(),
        key=Bill.id,
        conditions=[match_lease_bills([load_contract(scope, lease_id)]), Bill.voided_at.is_(None)],
        default_order=(Bill.start_date.desc(), Bill.id),
        sort_columns={
            name: getattr(Bill, name)
            for name in ("start_date", "due_date", "amount", "paid_amount", "outstanding_amount")
        },
        total_columns={
            name: getattr(Bill, name) for name in ("amount", "paid_amount", "outstanding_amount")
        },
    )


def find_lease_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    rows = scope.session.execute(
        select(Lease, Party.name)
        .join(Party, Party.id == Lease.party_id)
        .where(scope.owns(Lease), _match_number(keyword))
        .order_by(Lease.id.desc())
        .limit(limit)
    )
    return [
        SearchHit(
            label=lease.lease_number,
            description=f"{tenant_name} {lease.days}",
            link=f"/lease/index-info?id={lease.id}",
        )
        for lease, tenant_name in rows
    ]


def _select_lease_ids(property_ids: Select[int]) -> Select[int]:
    return select(LeaseProperty.lease_id).where(LeaseProperty.property_id.in_(property_ids))


def _match_number(keyword: str) -> ColumnElement[bool]:
    # Numbers are stored in upper case, so a case-sensitive match suffices.
    return match_substring(normalize_code(keyword), Lease.lease_number)


def _match_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    return or_(
        _match_number(keyword),
        match_fetched_ids(scope, Lease.party_id, select_matching_party_ids(scope, keyword)),
        match_fetched_ids(
            scope, Lease.id, _select_lease_ids(select_matching_property_ids(scope, keyword))
        ),
    )
