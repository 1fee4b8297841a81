from sqlalchemy import ColumnElement, Select, func, or_, select

from jubo.core.keyword_matching import select_shared_ids
from jubo.core.lists import match_keyword
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code, normalize_name
from jubo.parties.models import Party

# Fewer digits are more likely a room number.
PHONE_FRAGMENT_LENGTH = 4

IS_UNMERGED = Party.merged_into_id.is_(None)
SURVIVING_PARTY_ID = func.coalesce(Party.merged_into_id, Party.id)
"""The party to which the ledger entries of `Party` count after merges."""


def match_party_keyword(keyword: str) -> ColumnElement[bool]:
    """Match a part of the name, or the first or last digits of the phone."""
    condition = match_keyword(normalize_name(keyword), Party.name)
    digits = normalize_code(keyword)
    if len(digits) >= PHONE_FRAGMENT_LENGTH and digits.replace("-", "").isdecimal():
        return or_(condition, Party.phone.startswith(digits), Party.phone.endswith(digits))
    return condition


def select_matching_party_ids(scope: EstateScope, keyword: str) -> Select[int]:
    return select_shared_ids(
        scope,
        (Party, scope.estate_id, keyword),
        lambda: select(Party.id).where(scope.owns(Party), match_party_keyword(keyword)),
    )
