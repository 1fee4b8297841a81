"""The search behind the party picker."""

from typing import Annotated

from fastapi import APIRouter
from pydantic import Field
from sqlalchemy import ColumnElement, or_, select

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope, SelectOption
from jubo.core.inputs import QueryString, RequestInput
from jubo.core.lists import match_values
from jubo.core.scope import EstateScope
from jubo.core.types import Id, ShortText
from jubo.parties.models import Party, PartyKind
from jubo.parties.queries import IS_UNMERGED, match_party_keyword
from jubo.properties.models import Occupancy
from jubo.properties.occupancy_queries import match_unended_occupancy, select_property_names
from jubo.properties.queries import select_matching_property_ids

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
