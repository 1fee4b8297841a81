"""Search for residences, payers and receipts."""

import re
from urllib.parse import urlencode

from sqlalchemy import func, or_, select

from jubo.core.lists import match_selected_ids
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.parties.models import Party
from jubo.parties.queries import IS_UNMERGED, select_matching_party_ids
from jubo.payments.models import Payment
from jubo.payments.permissions import VIEW_ARREARS, VIEW_PAYMENTS
from jubo.properties.models import Occupancy, Property, PropertyType
from jubo.properties.occupancy import match_current_ownership
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.queries import match_address_keyword
from jubo.properties.search import fetch_hit_rows, match_found_properties
from jubo.search.providers import SearchHit, SearchProvider

PROPERTY_NAME_LIMIT = 3
_TRAILING_DIGITS = re.compile(r"[0-9]{1,18}$")
_OWNED_PROPERTY_NAMES = (
    select(Property.full_name)
    .join(Occupancy, match_current_ownership())
    .where(Occupancy.party_id == Party.id)
    .order_by(Property.sort_key)
)
_PAYER_ROWS = select(
    Party.id, Party.name, Party.phone, func.array(_OWNED_PROPERTY_NAMES.scalar_subquery())
)


def find_residences(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    rows = fetch_hit_rows(scope, keyword, [PropertyType.RESIDENCE], limit)
    return [
        SearchHit(
            label=full_name,
            description=f"业主 {owner_name} {phone or ''}".strip() if owner_name else "",
            link=f"/houses/index-info?id={property_id}",
        )
        for property_id, full_name, _, owner_name, phone in rows
    ]


def find_payers(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    """Match a party's name or phone, or the address of a property that it owns."""
    owner_ids = (
        select(Occupancy.party_id)
        .join(Property, match_current_ownership())
        .where(match_found_properties(scope, keyword), match_address_keyword(keyword))
        .order_by(Property.property_type, Property.sort_key)
        .limit(limit)
    )
    is_match = or_(
        match_selected_ids(Party.id, select_matching_party_ids(scope, keyword)),
        match_selected_ids(Party.id, owner_ids),
    )
    rows = scope.session.execute(
        _PAYER_ROWS.where(scope.owns(Party), IS_UNMERGED, is_match)
        .order_by(Party.name != keyword, Party.id)
        .limit(limit)
    )
    return [
        SearchHit(
            label=name,
            description=f"{phone or ''} {'、'.join(names[:PROPERTY_NAME_LIMIT])}".strip(),
            link=f"/cost/index-info?id={party_id}",
        )
        for party_id, name, phone, names in rows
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
            label=payment.receipt_number + ("（已作废）" if payment.voided_at else ""),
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
