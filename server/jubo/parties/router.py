from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parties import service
from jubo.parties.permissions import EDIT_PARTIES
from jubo.parties.schemas import PartyUpdateForm

router = APIRouter(tags=["parties"])


@router.put("/parties/{party_id}")
def update_party(
    scope: Annotated[EstateScope, require_estate(EDIT_PARTIES)],
    party_id: Id,
    form: FormBody[PartyUpdateForm],
) -> Envelope[None]:
    service.update_party(scope, party_id, form)
    return Envelope(data=None, message="已保存")
