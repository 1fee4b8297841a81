"""Registry components through which higher packages take part in the cashier's transactions."""

from collections.abc import Callable
from dataclasses import dataclass

from jubo.core.scope import EstateScope
from jubo.ledger.period_models import PeriodClosing
from jubo.payments.approval_models import ApprovalRequest, RequestKind
from jubo.payments.models import Payment


@dataclass(frozen=True)
class CancellationHook:
    source_type: str
    handle: Callable[[EstateScope, Payment], None]
    """Takes a receipt of `source_type` that is being voided or reversed. It may refuse."""


@dataclass(frozen=True)
class RequestHandler:
    """Carries out the approved requests of a kind that `approvals` does not know."""

    kind: RequestKind
    carry_out: Callable[[EstateScope, ApprovalRequest], None]
    """It checks the request again and posts today. With `terms`, it takes its own locks."""


@dataclass(frozen=True)
class MoveHook:
    handle: Callable[[EstateScope, Payment, Payment], None]
    """Takes a reversed receipt and the receipt that its money was moved to."""


@dataclass(frozen=True)
class PeriodClosingHook:
    handle: Callable[[EstateScope, PeriodClosing], None]
    """Takes a new closing, under the exclusive lock of the periods."""
