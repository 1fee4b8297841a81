"""What a domain declares to appear in the global search."""

from collections.abc import Callable, Sequence
from dataclasses import dataclass

from jubo.auth.permissions import Permission
from jubo.core.envelope import OutputModel
from jubo.core.scope import EstateScope


class SearchHit(OutputModel):
    label: str
    description: str
    link: str
    """A path of the app, with its query, that holders of the provider's permission may open."""


@dataclass(frozen=True)
class SearchProvider:
    permission: Permission
    title: str
    find_hits: Callable[[EstateScope, str, int], Sequence[SearchHit]]
    """Takes the keyword and the maximum hit count. It runs while the user types."""
    sort_order: int = 100
