from sqlalchemy import select

from jubo.audit.service import record_audit, update_audited
from jubo.auth.models import UserEstate
from jubo.auth.rights import grant_new_estate
from jubo.auth.sessions import load_user_access
from jubo.core.scope import EstateScope, Scope, VerifiedEstateId
from jubo.estates.models import Estate
from jubo.estates.schemas import EstateForm, EstateOption, EstateUpdateForm
from jubo.files.attachments import AttachmentPolicy, attach_files

ESTATE_PHOTO_POLICY = AttachmentPolicy("estate_photo", is_image_only=True)


def list_user_estates(scope: Scope) -> list[EstateOption]:
    rows = scope.session.execute(
        select(
            Estate.id,
            Estate.name.label("label"),
            Estate.address,
            Estate.operator_name,
            Estate.photos[0]["path"].astext.label("cover_path"),
        )
        .join(UserEstate)
        .where(UserEstate.user_id == scope.user_id)
        .order_by(Estate.id)
    )
    return [EstateOption.model_validate(row) for row in rows]


def create_estate(scope: Scope, form: EstateForm) -> EstateScope:
    """Create an estate that the actor has access to, and return the scope for it."""
    estate = scope.add(Estate(**form.model_dump(exclude={"photos"})))
    if scope.actor.user_id is not None:
        grant_new_estate(scope, estate.id)
    estate_scope = EstateScope(
        scope.context, scope.session, scope.actor, VerifiedEstateId(estate.id)
    )
    photos = attach_files(estate_scope, ESTATE_PHOTO_POLICY, form.photos, field="photos")
    if photos:
        scope.update(estate, {"photos": photos})
    values = {**form.model_dump(), "photos": photos}
    record_audit(estate_scope, "新增小区", estate.name, entity=estate, after=values)
    return estate_scope


def enter_estate(scope: Scope, estate_id: int) -> EstateScope:
    """Return the scope of the estate `estate_id`, or refuse if the user has no access to it."""
    verified_id = load_user_access(scope.session, scope.user_id).verify_estate(estate_id)
    return EstateScope(scope.context, scope.session, scope.actor, verified_id)


def get_estate(scope: EstateScope) -> Estate:
    return scope.session.get_one(Estate, scope.estate_id)


def update_estate(scope: EstateScope, form: EstateUpdateForm) -> None:
    estate = get_estate(scope)
    estate.check_version(form.version)
    photos = attach_files(
        scope, ESTATE_PHOTO_POLICY, form.photos, current=estate.photos, field="photos"
    )
    values = {**form.model_dump(exclude={"version"}), "photos": photos}
    update_audited(scope, estate, form.name, values)
