"""The party picker, the dropdown lists of people, and their hits in the global search."""

from functools import partial
from typing import Annotated

from fastapi import APIRouter
from pydantic import Field
from sqlalchemy import ColumnElement, Select, or_, select

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope, SelectOption
from jubo.core.inputs import QueryString, RequestInput
from jubo.core.lists import match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.core.types import Id, ShortText
from jubo.parties.models import Party, PartyKind
from jubo.parties.permissions import MANAGE_ACCOUNTS, VIEW_COMPANIES, VIEW_PARTIES
from jubo.parties.queries import IS_UNMERGED, match_party_keyword, select_matching_party_ids
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.properties.occupancy_models import DEAL_MODE_LABELS
from jubo.properties.occupancy_queries import match_unended_occupancy, select_property_names
from jubo.properties.queries import select_matching_property_ids
from jubo.search.providers import SearchHit, SearchProvider
from jubo.workflows.households.accounts import HAS_ACCOUNT, HAS_MOBILE_PHONE, match_residents
from jubo.workflows.households.schemas import OccupantFilters

OPTION_LIMIT = 20

router = APIRouter(tags=["parties"])


class PartySearch(RequestInput):
    keyword: ShortText | None = Field(default=None, title="关键字")
    kind: PartyKind | None = Field(default=None, title="类型")
    party_id: Id | None = Field(default=None, title="住户")


class PartyOption(SelectOption):
    kind: PartyKind
    phone_suffix: str | None
    """The last four digits, which tell namesakes apart without disclosing the number."""
    property_names: str | None


def match_party_or_address(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match the name, the phone, or the address of a property that the party occupies."""
    occupant_ids = select(Occupancy.party_id).where(
        Occupancy.property_id.in_(select_matching_property_ids(scope, keyword)),
        match_unended_occupancy(),
    )
    return or_(match_party_keyword(keyword), Party.id.in_(occupant_ids.correlate(None)))


@router.get("/party-options")
def search_parties(
    scope: Annotated[EstateScope, require_estate()], search: QueryString[PartySearch]
) -> Envelope[list[PartyOption]]:
    query = select(Party.id, Party.name, Party.kind, Party.phone, select_property_names()).where(
        scope.owns(Party),
        IS_UNMERGED,
        *match_values({Party.kind: search.kind, Party.id: search.party_id}),
    )
    if search.keyword:
        query = query.where(match_party_or_address(scope, search.keyword))
    rows = scope.session.execute(query.order_by(Party.name, Party.id).limit(OPTION_LIMIT))
    options = [
        PartyOption(
            id=key, label=name, kind=kind, phone_suffix=phone and phone[-4:], property_names=names
        )
        for key, name, kind, phone, names in rows
    ]
    return Envelope(data=options)


class PersonQuery(RequestInput):
    person_id: Id = Field(title="住户")


class RoomQuery(RequestInput):
    room_id: Id = Field(title="房产")


def fetch_options(scope: EstateScope, query: Select[int, str]) -> Envelope[list[SelectOption]]:
    rows = scope.session.execute(query)
    return Envelope(data=[SelectOption(id=key, label=label) for key, label in rows])


@router.get("/commonSelect/getPersonRoomSelectList")
def list_person_rooms(
    scope: Annotated[EstateScope, require_estate(VIEW_PARTIES, VIEW_COMPANIES)],
    query: QueryString[PersonQuery],
) -> Envelope[list[SelectOption]]:
    """List the properties that a party holds or occupies, or did in the past."""
    scope.check_ids(Party, [query.person_id])
    property_ids = select(Occupancy.property_id).where(
        Occupancy.party_id == query.person_id, Occupancy.role != OccupancyRole.EMPLOYEE
    )
    rooms = select(Property.id, Property.full_name).where(Property.id.in_(property_ids))
    return fetch_options(scope, rooms.order_by(Property.property_type, Property.sort_key))


@router.get("/commonSelect/getRoomUnregisteredUserSelect")
def list_residents_without_account(
    scope: Annotated[EstateScope, require_estate(MANAGE_ACCOUNTS)], query: QueryString[RoomQuery]
) -> Envelope[list[SelectOption]]:
    """List the residents of a property who can be given an account and have none."""
    scope.check_ids(Property, [query.room_id])
    is_resident = match_residents(scope, OccupantFilters(property_id=query.room_id))
    residents = select(Party.id, Party.name).where(*is_resident, HAS_MOBILE_PHONE, ~HAS_ACCOUNT)
    return fetch_options(scope, residents.order_by(Party.id))


@router.get("/commonSelect/getDealModeSelectList")
def list_deal_modes(
    scope: Annotated[EstateScope, require_estate()],
) -> Envelope[list[SelectOption]]:
    options = [SelectOption(id=mode, label=label) for mode, label in DEAL_MODE_LABELS.items()]
    return Envelope(data=options)


_PARTY_HITS = select(Party.id, Party.name, Party.phone, select_property_names()).where(IS_UNMERGED)


def _find_party_hits(
    kind: PartyKind, page_path: str, scope: EstateScope, keyword: str, limit: int
) -> list[SearchHit]:
    is_match = match_selected_ids(Party.id, select_matching_party_ids(scope, keyword))
    rows = scope.session.execute(
        _PARTY_HITS.where(is_match, Party.kind == kind).order_by(Party.name, Party.id).limit(limit)
    )
    return [
        SearchHit(
            label=name, description=" ".join(filter(None, details)), link=f"{page_path}?id={key}"
        )
        for key, name, *details in rows
    ]


SEARCH_PROVIDERS = (
    SearchProvider(
        VIEW_PARTIES, "住户", partial(_find_party_hits, PartyKind.PERSON, "/houses/household-info")
    ),
    SearchProvider(
        VIEW_COMPANIES, "商户", partial(_find_party_hits, PartyKind.COMPANY, "/houses/company-info")
    ),
)
