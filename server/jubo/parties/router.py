from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parties import profiles, settings
from jubo.parties.models import PartyKind
from jubo.parties.permissions import EDIT_HOUSEHOLD_SETTINGS, EDIT_PARTIES
from jubo.parties.schemas import HouseholdSettingsDetail, HouseholdSettingsForm, PersonUpdateForm

router = APIRouter(tags=["parties"])
EditScope = Annotated[EstateScope, require_estate(EDIT_PARTIES)]


@router.put("/parties/{party_id}")
def update_person(
    scope: EditScope, party_id: Id, form: FormBody[PersonUpdateForm]
) -> Envelope[None]:
    profiles.update_person(scope, party_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/parties/{party_id}")
def delete_person(scope: EditScope, party_id: Id) -> Envelope[None]:
    profiles.delete_profile(scope, profiles.lock_party_of_kind(scope, party_id, PartyKind.PERSON))
    return Envelope(data=None, message="已删除")


@router.get("/household-settings")
def get_household_settings(
    scope: Annotated[EstateScope, require_estate()],
) -> Envelope[HouseholdSettingsDetail]:
    return Envelope(data=settings.load_settings(scope))


@router.put("/household-settings")
def update_household_settings(
    scope: Annotated[EstateScope, require_estate(EDIT_HOUSEHOLD_SETTINGS)],
    form: FormBody[HouseholdSettingsForm],
) -> Envelope[None]:
    settings.save_settings(scope, form)
    return Envelope(data=None, message="已保存")
