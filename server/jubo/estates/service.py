from sqlalchemy import select

from jubo.audit.service import add_audited, update_audited
from jubo.auth.models import UserEstate
from jubo.auth.sessions import load_user_access
from jubo.core.scope import EstateScope, Scope, VerifiedEstateId
from jubo.estates.models import Estate
from jubo.estates.schemas import EstateForm, EstateOption, EstateUpdateForm


def list_user_estates(scope: Scope) -> list[EstateOption]:
    rows = scope.session.execute(
        select(Estate.id, Estate.name.label("label"), Estate.address, Estate.operator_name)
        .join(UserEstate)
        .where(UserEstate.user_id == scope.user_id)
        .order_by(Estate.id)
    )
    return [EstateOption.model_validate(row) for row in rows]


def create_estate(scope: Scope, form: EstateForm) -> EstateScope:
    """Create an estate that the actor has access to, and return the scope for it."""
    estate = Estate(**form.model_dump())
    add_audited(scope, estate, estate.name)
    if scope.actor.user_id is not None:
        scope.session.add(UserEstate(user_id=scope.actor.user_id, estate_id=estate.id))
    return EstateScope(scope.context, scope.session, scope.actor, VerifiedEstateId(estate.id))


def enter_estate(scope: Scope, estate_id: int) -> EstateScope:
    """Return the scope of the estate `estate_id`, or refuse if the user has no access to it."""
    verified_id = load_user_access(scope.session, scope.user_id).verify_estate(estate_id)
    return EstateScope(scope.context, scope.session, scope.actor, verified_id)


def get_estate(scope: EstateScope) -> Estate:
    return scope.session.get_one(Estate, scope.estate_id)


def update_estate(scope: EstateScope, form: EstateUpdateForm) -> None:
    estate = get_estate(scope)
    estate.check_version(form.version)
    update_audited(scope, estate, form.name, form.model_dump(exclude={"version"}))
