from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.sessions import booth, details, forms
from jubo.parking.sessions.permissions import OPEN_GATES, OPERATE_BOOTH
from jubo.parking.sessions.schemas import Booth

router = APIRouter(tags=["parking-booth"])
BoothScope = Annotated[EstateScope, require_estate(OPERATE_BOOTH)]


@router.get("/parking-booth")
def get_booth(scope: BoothScope) -> Envelope[Booth]:
    return Envelope(data=details.get_booth(scope))


@router.post("/gate-events")
def enter_plate_at_gate(
    scope: BoothScope, form: FormBody[forms.TypedPlateForm]
) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=booth.enter_plate(scope, form.gate_id, form.plate).id))


@router.put("/gate-events/{event_id}/plate")
def correct_event_plate(
    scope: BoothScope, event_id: Id, form: FormBody[forms.PlateCorrectionForm]
) -> Envelope[None]:
    booth.correct_event_plate(scope, event_id, form.plate)
    return Envelope(data=None, message="已更正")


@router.post("/gate-events/{event_id}/match")
def match_event_to_session(
    scope: BoothScope, event_id: Id, form: FormBody[forms.EventMatchForm]
) -> Envelope[None]:
    booth.match_event(scope, event_id, form)
    return Envelope(data=None)


@router.post("/gate-events/{event_id}/entry")
def record_past_entry(
    scope: BoothScope, event_id: Id, form: FormBody[forms.PastEntryForm]
) -> Envelope[None]:
    booth.supply_entry(scope, event_id, form)
    return Envelope(data=None, message="已补录")


@router.post("/gate-events/{event_id}/dismissal")
def dismiss_gate_event(scope: BoothScope, event_id: Id) -> Envelope[None]:
    booth.dismiss_event(scope, event_id)
    return Envelope(data=None)


@router.post("/manual-gate-openings")
def open_gate_manually(
    scope: Annotated[EstateScope, require_estate(OPEN_GATES)],
    form: FormBody[forms.ManualOpeningForm],
) -> Envelope[None]:
    booth.open_gate(scope, form)
    return Envelope(data=None, message="已登记手动抬杆")
