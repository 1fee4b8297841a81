from collections.abc import Callable, Sequence
from dataclasses import dataclass
from datetime import date

from jubo.core.scope import EstateScope


@dataclass(frozen=True)
class MoveOutHook:
    end_charges: Callable[[EstateScope, int, Sequence[int], date], None]
    """Takes the party's id, the properties' ids and the last day, and may refuse.

    It runs before bills and balances are read, with every billing item locked. In a preview its
    writes are rolled back.
    """
