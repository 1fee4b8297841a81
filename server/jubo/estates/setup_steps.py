"""What a domain declares to appear in the set-up checklist of a new estate."""

from collections.abc import Callable
from dataclasses import dataclass

from sqlalchemy import exists, select

from jubo.auth.permissions import Permission
from jubo.core.models import EstateEntity
from jubo.core.scope import EstateScope


@dataclass(frozen=True)
class SetupStep:
    title: str
    description: str
    link: str
    """The path of the app at which the step is done."""
    permission: Permission
    """The step is shown to holders of this permission."""
    is_done: Callable[[EstateScope], bool]
    sort_order: int


def create_row_check(model: type[EstateEntity]) -> Callable[[EstateScope], bool]:
    """Return an `is_done` that holds once the estate has a row of `model`."""
    return lambda scope: scope.session.scalars(select(exists().where(scope.owns(model)))).one()
