"""The people who hold door rights."""

from sqlalchemy import Select, func, or_, select

from jubo.auth.models import User
from jubo.core.envelope import SelectOption
from jubo.core.errors import RefusalError
from jubo.core.lists import match_keyword, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.devices.doors.models import DoorRight, PersonnelType
from jubo.devices.doors.schemas import PersonFilters
from jubo.messages.service import select_estate_user_ids
from jubo.parties.models import Party, PartyKind
from jubo.parties.queries import match_party_keyword
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.properties.occupancy_queries import match_unended_occupancy
from jubo.properties.queries import select_matching_property_ids

OPTION_LIMIT = 20

PARTY_NAME = select(Party.name).where(Party.id == DoorRight.party_id).scalar_subquery()
PROPERTY_NAME = (
    select(Property.full_name).where(Property.id == DoorRight.property_id).scalar_subquery()
)
HOLDER_NAME = func.coalesce(
    DoorRight.visitor_name,
    select(User.nickname).where(User.id == DoorRight.user_id).scalar_subquery(),
    PARTY_NAME,
)


def list_person_options(scope: EstateScope, filters: PersonFilters) -> list[SelectOption]:
    """List staff by user id, and other people by the id of the occupancy that entitles them."""
    keyword = filters.keyword
    if filters.personnel_type is PersonnelType.STAFF:
        query = select_estate_user_ids(scope).add_columns(User.nickname).order_by(User.id)
        if keyword:
            query = query.where(match_keyword(keyword, User.nickname, User.username, User.phone))
    else:
        query = (
            select_occupancies(scope, filters.personnel_type)
            .join(Property, Property.id == Occupancy.property_id)
            .with_only_columns(Occupancy.id, Party.name + "（" + Property.full_name + "）")
            .order_by(Occupancy.id)
        )
        if keyword:
            property_ids = select_matching_property_ids(scope, keyword)
            is_at_address = match_selected_ids(Occupancy.property_id, property_ids)
            party_ids = select(Party.id).where(scope.owns(Party), match_party_keyword(keyword))
            is_named = match_selected_ids(Occupancy.party_id, party_ids)
            query = query.where(or_(is_named, is_at_address))
    rows = scope.session.execute(query.limit(OPTION_LIMIT))
    return [SelectOption(id=key, label=label) for key, label in rows]


def resolve_holder(
    scope: EstateScope, personnel_type: PersonnelType, person_id: int | None
) -> dict[str, int]:
    """Return the columns of `DoorRight` for an id from `list_person_options`."""
    if person_id is None and personnel_type is PersonnelType.VISITOR:
        return {}
    if personnel_type is PersonnelType.STAFF:
        if user_id := scope.session.scalar(
            select_estate_user_ids(scope).where(User.id == person_id)
        ):
            return {"user_id": user_id}
    elif occupancy := scope.session.scalar(
        select_occupancies(scope, personnel_type).where(Occupancy.id == person_id)
    ):
        return {"party_id": occupancy.party_id, "property_id": occupancy.property_id}
    raise RefusalError(
        f"person_id {person_id} is not a current {personnel_type}",
        user_message="请选择本小区在住或在职的人员",
        field="person_id",
    )


def select_occupancies(scope: EstateScope, personnel_type: PersonnelType) -> Select[Occupancy]:
    """A visitor's host may be any occupant, a company included."""
    query = (
        scope.select(Occupancy)
        .join(Party, Party.id == Occupancy.party_id)
        .where(match_unended_occupancy())
    )
    is_employee = Occupancy.role == OccupancyRole.EMPLOYEE
    if personnel_type is PersonnelType.COMPANY_STAFF:
        return query.where(is_employee)
    if personnel_type is PersonnelType.RESIDENT:
        return query.where(~is_employee, Party.kind == PartyKind.PERSON)
    return query
