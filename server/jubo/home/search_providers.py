"""Search for residences, payers and receipts."""

import re
from urllib.parse import urlencode

from sqlalchemy import or_, select

from jubo.core.lists import fetch_page, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.parties.models import Party
from jubo.parties.queries import IS_UNMERGED, match_party_keyword
from jubo.payments.models import Payment
from jubo.payments.permissions import VIEW_ARREARS, VIEW_PAYMENTS
from jubo.properties.models import Occupancy, Property, PropertyType
from jubo.properties.occupancy import match_current_ownership
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.queries import build_property_query, match_address_keyword
from jubo.properties.schemas import PropertyFilters
from jubo.search.providers import SearchHit, SearchProvider

_TRAILING_DIGITS = re.compile(r"[0-9]{1,18}$")


def find_residences(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    filters = PropertyFilters(
        keyword=keyword, property_type=PropertyType.RESIDENCE, page_size=limit
    )
    return [
        SearchHit(
            label=row.full_name,
            description=f"业主 {row.owner_name} {row.owner_phone or ''}" if row.owner_name else "",
            link=f"/houses/index-info?id={row.id}",
        )
        for row in fetch_page(scope, build_property_query(scope, filters), filters).items
    ]


def find_payers(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    """Match a party's name or phone, or the address of a property that it owns."""
    owner_ids = (
        select(Occupancy.party_id)
        .join(Property, match_current_ownership())
        .where(scope.owns(Property), match_address_keyword(keyword))
    )
    is_match = or_(match_party_keyword(keyword), match_selected_ids(Party.id, owner_ids))
    parties = scope.session.scalars(
        scope.select(Party)
        .where(IS_UNMERGED, is_match)
        .order_by(Party.name != keyword, Party.id)
        .limit(limit)
    )
    return [
        SearchHit(
            label=party.name, description=party.phone or "", link=f"/cost/index-info?id={party.id}"
        )
        for party in parties
    ]


def find_receipts(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    """Match a whole receipt number, or its sequence with or without leading zeros."""
    number = normalize_code(keyword)
    if (digits := _TRAILING_DIGITS.search(number)) is None:
        return []
    payments = scope.session.scalars(
        scope.select(Payment)
        .where(
            Payment.receipt_sequence == int(digits.group()),
            Payment.receipt_number.iendswith(number, autoescape=True),
        )
        .limit(limit)
    )
    return [
        SearchHit(
            label=payment.receipt_number,
            description=f"{payment.business_date} {payment.payer_name} {payment.amount:,} 元",
            link=f"/bill/detail?{urlencode({'keyword': payment.receipt_number})}",
        )
        for payment in payments
    ]


BASIC_SEARCH_PROVIDERS = (
    SearchProvider(VIEW_PROPERTIES, "住宅", find_residences, sort_order=10),
    SearchProvider(VIEW_ARREARS, "去收款", find_payers, sort_order=20),
    SearchProvider(VIEW_PAYMENTS, "收据", find_receipts, sort_order=200),
)
