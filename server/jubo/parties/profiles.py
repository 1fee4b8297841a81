"""Adding, editing and deleting of the profile of a person or a company."""

from typing import Any

from sqlalchemy import and_, false, or_

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.errors import ConflictError, NotFoundError
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files
from jubo.parties.models import Party, PartyKind
from jubo.parties.permissions import VIEW_COMPANIES, VIEW_PARTIES
from jubo.parties.queries import IS_UNMERGED
from jubo.parties.schemas import PartyFields, PersonFields, PersonUpdateForm
from jubo.parties.service import lock_party, resolve_id_number
from jubo.parties.settings import check_required_fields, load_settings
from jubo.tags.links import replace_tags
from jubo.tags.models import TagCategory

TAG_CATEGORIES = {PartyKind.PERSON: TagCategory.HOUSEHOLD, PartyKind.COMPANY: TagCategory.COMPANY}
ATTACHMENT_POLICIES = {
    PartyKind.PERSON: AttachmentPolicy("person_attachment", [VIEW_PARTIES]),
    PartyKind.COMPANY: AttachmentPolicy("company_attachment", [VIEW_COMPANIES]),
}


def lock_party_of_kind(scope: EstateScope, party_id: int, kind: PartyKind) -> Party:
    party = lock_party(scope, party_id)
    if party.kind != kind:
        label = "商户" if kind == PartyKind.COMPANY else Party.display_name
        raise NotFoundError(Party.__tablename__, (party_id, kind), label=label)
    return party


def add_profile(scope: EstateScope, kind: PartyKind, form: PartyFields) -> Party:
    party = Party(kind=kind, **_build_values(scope, kind, form, None))
    add_audited(scope, party, party.name)
    replace_tags(scope, TAG_CATEGORIES[kind], party.id, form.tag_ids, party.name)
    return party


def update_profile(scope: EstateScope, party: Party, form: PartyFields) -> None:
    values = _build_values(scope, party.kind, form, party)
    update_audited(scope, party, values["name"], values)
    replace_tags(scope, TAG_CATEGORIES[party.kind], party.id, form.tag_ids, party.name)


def delete_profile(scope: EstateScope, party: Party) -> None:
    detach_files(scope, party.attachments)
    delete_audited(scope, party, party.name)


def create_person(scope: EstateScope, form: PersonFields) -> Party:
    check_required_fields(load_settings(scope), form.phone, form.id_number)
    _refuse_registered_person(scope, form)
    return add_profile(scope, PartyKind.PERSON, form)


def update_person(scope: EstateScope, party_id: int, form: PersonUpdateForm) -> None:
    person = lock_party_of_kind(scope, party_id, PartyKind.PERSON)
    person.check_version(form.version)
    check_required_fields(load_settings(scope), form.phone, form.id_number)
    update_profile(scope, person, form)


def _refuse_registered_person(scope: EstateScope, form: PersonFields) -> None:
    is_same_person = or_(
        and_(Party.name == form.name, Party.phone == form.phone) if form.phone else false(),
        Party.id_number == form.id_number if form.id_number else false(),
    )
    if party := scope.session.scalar(scope.select(Party).where(IS_UNMERGED, is_same_person)):
        has_same_id = form.id_number is not None and party.id_number == form.id_number
        raise ConflictError(
            f"party {party.id} has the same id_number, or the same name and phone",
            user_message=f"{party.name}已有档案，请在其详情页办理入住",
            field="id_number" if has_same_id else "phone",
        )


def _build_values(
    scope: EstateScope, kind: PartyKind, form: PartyFields, party: Party | None
) -> dict[str, Any]:
    values = form.model_dump(include=set(Party.__table__.c.keys()) - {"version"})
    if "id_number" in values:
        stored_id_number = party.id_number if party else None
        values["id_number"] = resolve_id_number(values["id_number"], stored_id_number)
    values["attachments"] = attach_files(
        scope,
        ATTACHMENT_POLICIES[kind],
        form.attachments,
        current=party.attachments if party else (),
        field="attachments",
    )
    return values
