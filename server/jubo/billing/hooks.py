"""Registry components through which higher packages react to bills, in the same transaction."""

from collections.abc import Callable, Mapping, Sequence
from dataclasses import dataclass
from decimal import Decimal

from jubo.billing.models import Bill, BillingItem
from jubo.core.scope import EstateScope


@dataclass(frozen=True)
class IssueHook:
    handle: Callable[[EstateScope, BillingItem, Sequence[int]], None]
    """Takes the locked item and the ids of all the bills that one operation issued for it."""


@dataclass(frozen=True)
class VoidHook:
    handle: Callable[[EstateScope, Sequence[int]], None]
    """Takes the ids of the bills that were just voided. It may refuse, which undoes the void."""


@dataclass(frozen=True)
class SettlementHook:
    handle: Callable[[EstateScope, Sequence[int]], None]
    """Takes the ids of locked bills whose settled amounts just changed, or that were voided.

    Loaded `Bill` objects may be stale, so it selects the columns that it needs.
    """


@dataclass(frozen=True)
class OverpaymentHandler:
    release: Callable[[EstateScope, Mapping[Bill, Decimal]], None]
    """Takes each amount off its locked bill's `paid_amount`, into the payer's prepayment."""


def run_issue_hooks(scope: EstateScope, item: BillingItem, bill_ids: Sequence[int]) -> None:
    if bill_ids:
        for hook in scope.context.registry.get_all(IssueHook):
            hook.handle(scope, item, bill_ids)


def run_settlement_hooks(scope: EstateScope, bill_ids: Sequence[int]) -> None:
    if bill_ids:
        for hook in scope.context.registry.get_all(SettlementHook):
            hook.handle(scope, bill_ids)
