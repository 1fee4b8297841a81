"""The global search, across the providers that the actor may use."""

from jubo.core.envelope import OutputModel
from jubo.core.keyword_matching import share_id_queries
from jubo.core.scope import EstateScope
from jubo.search.providers import SearchHit, SearchProvider

HIT_COUNT_LIMIT = 5


class SearchGroup(OutputModel):
    title: str
    hits: list[SearchHit]


def search_estate(scope: EstateScope, keyword: str) -> list[SearchGroup]:
    providers = scope.context.registry.get_all(SearchProvider)
    with share_id_queries(scope):
        return [
            SearchGroup(title=provider.title, hits=list(hits))
            for provider in sorted(providers, key=lambda provider: provider.sort_order)
            if provider.permission.is_held_by(scope.actor)
            and (hits := provider.find_hits(scope, keyword, HIT_COUNT_LIMIT))
        ]
