"""A form field that names a registered party or a new person."""

from pydantic import Field

from jubo.core.errors import RefusalError
from jubo.core.inputs import ObjectInput
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parties.models import Party
from jubo.parties.schemas import PersonInput
from jubo.parties.service import find_or_create_person, lock_party
from jubo.parties.settings import check_required_fields, load_settings


class OccupantInput(ObjectInput):
    """A registered party, or else a person to register."""

    party_id: Id | None = Field(default=None, title="已有档案")
    person: PersonInput | None = Field(default=None, title="新档案")


def resolve_occupant(scope: EstateScope, occupant: OccupantInput, field: str) -> Party:
    """Return the party that the form field `field` names, registering a new person."""
    if occupant.party_id is not None and occupant.person is None:
        return lock_party(scope, occupant.party_id)
    if occupant.party_id is not None or occupant.person is None:
        raise RefusalError(
            f"{field} must have exactly one of party_id and person",
            user_message="请选择已有档案，或填写姓名",
            field=f"{field}.party_id",
        )
    party = find_or_create_person(scope, occupant.person)
    settings = load_settings(scope)
    check_required_fields(settings, party.phone, party.id_number, field_prefix=f"{field}.person.")
    return lock_party(scope, party.id)
