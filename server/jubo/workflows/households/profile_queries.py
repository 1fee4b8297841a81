"""One party's profile and its tenants' debts, and the list of questionable profiles."""

from typing import Any

from sqlalchemy import Select, and_, exists, func, select, union_all
from sqlalchemy.orm import aliased

from jubo.billing.bill_queries import IS_OUTSTANDING, OLDEST_FIRST, select_bill_rows
from jubo.billing.bill_schemas import BillRow
from jubo.billing.models import Bill, BillingKind
from jubo.core.lists import ListQuery, build_output, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.parties.models import Party, PartyKind, ResidentAccount
from jubo.parties.profiles import TAG_CATEGORIES
from jubo.parties.queries import IS_UNMERGED, match_party_keyword
from jubo.properties.models import (
    Occupancy,
    OccupancyRole,
)
from jubo.properties.occupancy import IS_OWNER
from jubo.properties.occupancy_models import OccupancyRequest, ReviewStatus
from jubo.properties.occupancy_queries import (
    select_merchant_properties,
    select_property_names,
)
from jubo.tags.links import list_subject_tags
from jubo.workflows.households.schemas import (
    PartyProfile,
    ProfileFilters,
    ProfileProblem,
    ProfileRow,
)


def build_profile_query(scope: EstateScope, filters: ProfileFilters) -> ListQuery[ProfileRow]:
    pairs = _select_duplicate_pairs(scope)
    conditions = [scope.owns(Party), IS_UNMERGED, Party.kind == PartyKind.PERSON]
    if filters.problem == ProfileProblem.DUPLICATE:
        conditions.append(match_selected_ids(Party.id, select(pairs.c.party_id)))
    else:
        is_pending = OccupancyRequest.status == ReviewStatus.PENDING
        conditions += [
            ~exists().where(Occupancy.party_id == Party.id),
            ~exists().where(OccupancyRequest.party_id == Party.id, is_pending),
        ]
    if filters.keyword:
        conditions.append(match_party_keyword(filters.keyword))
    counterparts = (
        select(pairs.c.party_id, func.min(pairs.c.duplicate_id).label("duplicate_id"))
        .group_by(pairs.c.party_id)
        .subquery()
    )
    return ListQuery(
        row_type=ProfileRow,
        rows=select(Party.id, Party.name, Party.phone, Party.id_number, Party.created_at)
        .add_columns(select_property_names().label("property_names"), counterparts.c.duplicate_id)
        .outerjoin(counterparts, counterparts.c.party_id == Party.id),
        key=Party.id,
        conditions=conditions,
        default_order=(Party.name, Party.id),
    )


def _select_duplicate_pairs(scope: EstateScope) -> Any:
    """Pair people with one ID number, and namesakes whose phones and ID numbers do not differ."""
    is_person = and_(scope.owns(Party), IS_UNMERGED, Party.kind == PartyKind.PERSON)
    # Equal profiles form one row, or a thousand owners named 未售 would make a million pairs.
    others = (
        select(Party.name, Party.phone, Party.id_number)
        .add_columns(func.min(Party.id).label("first_id"), func.max(Party.id).label("last_id"))
        .where(is_person)
        .group_by(Party.name, Party.phone, Party.id_number)
        .cte()
    )
    duplicate_id = func.coalesce(func.nullif(others.c.first_id, Party.id), others.c.last_id)
    pairs = select(Party.id.label("party_id"), duplicate_id.label("duplicate_id")).where(
        is_person, duplicate_id != Party.id
    )
    namesakes = pairs.where(
        Party.name == others.c.name,
        func.coalesce(Party.phone == others.c.phone, True),
        func.coalesce(Party.id_number == others.c.id_number, True),
    )
    return union_all(pairs.where(Party.id_number == others.c.id_number), namesakes).cte()


def build_tenant_bill_query(scope: EstateScope, owner_id: int) -> ListQuery[BillRow]:
    """List the unpaid recurring bills of the tenants of `owner_id`.

    A bill shows for whoever owned the property on its first day, so for one owner only.
    """
    scope.check_ids(Party, [owner_id])
    tenancy = aliased(Occupancy)
    bill_ids: Select[int] = (
        select(Bill.id)
        .join(Occupancy, and_(Occupancy.property_id == Bill.property_id, IS_OWNER))
        .where(
            Occupancy.party_id == owner_id,
            func.daterange(Occupancy.start_date, Occupancy.end_date, "[]").op("@>")(
                Bill.start_date
            ),
            Bill.party_id != owner_id,
            Bill.kind == BillingKind.RECURRING,
            IS_OUTSTANDING,
            exists().where(
                tenancy.property_id == Bill.property_id,
                tenancy.party_id == Bill.party_id,
                tenancy.role == OccupancyRole.TENANT,
            ),
        )
    )
    return ListQuery(
        row_type=BillRow,
        rows=select_bill_rows(),
        key=Bill.id,
        conditions=[scope.owns(Bill), match_selected_ids(Bill.id, bill_ids)],
        default_order=OLDEST_FIRST,
        sort_columns={
            name: getattr(Bill, name)
            for name in ("start_date", "due_date", "amount", "paid_amount", "outstanding_amount")
        },
        total_columns={"amount": Bill.amount, "outstanding_amount": Bill.outstanding_amount},
    )


def get_party_profile(scope: EstateScope, party_id: int) -> PartyProfile:
    """For a merged duplicate, return the profile of the survivor."""
    party = scope.get(Party, party_id)
    if party.merged_into_id:
        party = scope.get(Party, party.merged_into_id)
    session = scope.session
    username = select(ResidentAccount.username).where(ResidentAccount.party_id == party.id)
    merged_names = select(Party.name).where(Party.merged_into_id == party.id).order_by(Party.id)
    merchant_properties = session.scalars(select_merchant_properties(party.id))
    values = {
        **{column.name: getattr(party, column.name) for column in Party.__table__.c},
        "tags": list_subject_tags(scope, TAG_CATEGORIES[party.kind], party.id),
        "account_username": session.scalar(username),
        "merged_names": session.scalars(merged_names).all(),
        "merchant_properties": [{"id": p.id, "label": p.full_name} for p in merchant_properties],
    }
    return build_output(scope, PartyProfile, values)
