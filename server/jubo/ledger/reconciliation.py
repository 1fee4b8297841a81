"""Comparison of stored balances with the ledger. Each domain declares its own checks."""

from collections.abc import Callable, Iterable
from dataclasses import dataclass

from jubo.core.scope import EstateScope


@dataclass(frozen=True)
class ReconciliationCheck:
    title: str
    find_differences: Callable[[EstateScope], Iterable[str]]
    """Yields one Chinese sentence for each difference."""


@dataclass(frozen=True)
class Difference:
    check_title: str
    description: str


def reconcile_estate(scope: EstateScope) -> list[Difference]:
    return [
        Difference(check.title, description)
        for check in scope.context.registry.get_all(ReconciliationCheck)
        for description in check.find_differences(scope)
    ]
