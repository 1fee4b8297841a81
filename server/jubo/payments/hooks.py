"""Registry components through which higher packages take part in the cashier's transactions."""

from collections.abc import Callable
from dataclasses import dataclass

from jubo.core.scope import EstateScope
from jubo.payments.models import Payment


@dataclass(frozen=True)
class CancellationHook:
    source_type: str
    handle: Callable[[EstateScope, Payment], None]
    """Takes a receipt of `source_type` that is being voided or reversed. It may refuse."""
