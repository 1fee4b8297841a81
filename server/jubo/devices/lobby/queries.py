"""The lists of the settings pages."""

from sqlalchemy import or_, select

from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.devices.lobby.models import Banner, ConvenientPhone
from jubo.devices.lobby.schemas import BannerRow, ConvenientPhoneRow, ResidentAccountRow
from jubo.devices.lobby.terminals import BANNER_ORDER, IS_BANNER_SHOWN, PHONE_ORDER
from jubo.parties.models import Party, ResidentAccount
from jubo.parties.queries import match_party_keyword
from jubo.properties.occupancy_queries import select_property_names

_BANNER_ROWS = select(*Banner.__table__.c, IS_BANNER_SHOWN.label("is_shown"))
_PHONE_ROWS = select(*ConvenientPhone.__table__.c)
_ACCOUNT_ROWS = select(
    ResidentAccount.id,
    ResidentAccount.party_id,
    ResidentAccount.username,
    ResidentAccount.created_at,
    Party.name.label("party_name"),
    select_property_names().label("property_names"),
).join_from(ResidentAccount, Party)


def build_banner_query(scope: EstateScope, parameters: ListParameters) -> ListQuery[BannerRow]:
    conditions = [scope.owns(Banner)]
    if parameters.keyword:
        conditions.append(match_keyword(parameters.keyword, Banner.title))
    return ListQuery(BannerRow, _BANNER_ROWS, Banner.id, conditions, BANNER_ORDER)


def build_phone_query(
    scope: EstateScope, parameters: ListParameters
) -> ListQuery[ConvenientPhoneRow]:
    conditions = [scope.owns(ConvenientPhone)]
    if parameters.keyword:
        columns = (ConvenientPhone.name, ConvenientPhone.phone_number)
        conditions.append(match_keyword(parameters.keyword, *columns))
    return ListQuery(ConvenientPhoneRow, _PHONE_ROWS, ConvenientPhone.id, conditions, PHONE_ORDER)


def build_account_query(
    scope: EstateScope, parameters: ListParameters
) -> ListQuery[ResidentAccountRow]:
    conditions = [scope.owns(ResidentAccount)]
    if keyword := parameters.keyword:
        party_ids = select(Party.id).where(scope.owns(Party), match_party_keyword(keyword))
        is_holder = ResidentAccount.party_id.in_(party_ids.correlate(None))
        conditions.append(or_(match_keyword(keyword, ResidentAccount.username), is_holder))
    order = (ResidentAccount.id.desc(),)
    return ListQuery(ResidentAccountRow, _ACCOUNT_ROWS, ResidentAccount.id, conditions, order)
