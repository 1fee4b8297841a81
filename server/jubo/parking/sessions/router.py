from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.auth.permissions import check_permission
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.sessions import corrections, details, forms, permissions, queries, schemas
from jubo.parking.sessions.fees import collect_fee
from jubo.parking.sessions.paper_tickets import enter_paper_ticket
from jubo.parking.sessions.session_list import fetch_session_page
from jubo.parking.sessions.statistics import list_lot_occupancy

router = APIRouter(tags=["parking-sessions"])
ViewScope = Annotated[
    EstateScope, require_estate(permissions.VIEW_SESSIONS, permissions.OPERATE_BOOTH)
]
CorrectionScope = Annotated[EstateScope, require_estate(permissions.CORRECT_SESSIONS)]


@router.get("/parking-occupancy")
def list_parking_occupancy(scope: ViewScope) -> Envelope[list[schemas.LotOccupancy]]:
    return Envelope(data=list_lot_occupancy(scope))


@router.get("/parking-sessions")
def list_parking_sessions(
    scope: ViewScope, filters: QueryString[schemas.ParkingSessionFilters]
) -> Envelope[Page[schemas.ParkingSessionRow]]:
    return Envelope(data=fetch_session_page(scope, filters))


@router.get("/parking-sessions/{session_id}")
def get_parking_session(scope: ViewScope, session_id: Id) -> Envelope[schemas.ParkingSessionDetail]:
    return Envelope(data=details.get_session_detail(scope, session_id))


@router.post("/parking-sessions/{session_id}/payments")
def collect_parking_fee(
    scope: Annotated[EstateScope, require_estate(permissions.COLLECT_PARKING_FEES)],
    session_id: Id,
    form: FormBody[forms.ParkingPaymentForm],
) -> Envelope[CreatedResource]:
    """Return the id of the receipt."""
    receipt = CreatedResource(id=collect_fee(scope, session_id, form))
    return Envelope(data=receipt, message=f"已收款 {form.amount:,.2f} 元")


@router.put("/parking-sessions/{session_id}/plate")
def correct_session_plate(
    scope: CorrectionScope, session_id: Id, form: FormBody[forms.PlateCorrectionForm]
) -> Envelope[None]:
    corrections.correct_session_plate(scope, session_id, form.plate)
    return Envelope(data=None, message="已更正")


@router.post("/parking-sessions/{session_id}/exit")
def record_past_exit(
    scope: Annotated[EstateScope, require_estate(permissions.CLOSE_SESSIONS)],
    session_id: Id,
    form: FormBody[forms.PastExitForm],
) -> Envelope[None]:
    corrections.record_past_exit(scope, session_id, form)
    return Envelope(data=None, message="已补录")


@router.post("/parking-sessions/{session_id}/waiver")
def waive_parking_debt(
    scope: Annotated[EstateScope, require_estate(permissions.WAIVE_PARKING_DEBTS)],
    session_id: Id,
    form: FormBody[forms.DebtWaiverForm],
) -> Envelope[None]:
    corrections.waive_session_debt(scope, session_id, form.reason)
    return Envelope(data=None, message="已免除")


@router.post("/paper-tickets")
def create_paper_ticket(
    scope: CorrectionScope, form: FormBody[forms.PaperTicketForm]
) -> Envelope[CreatedResource]:
    """Return the id of the ticket's session."""
    if form.amount:
        check_permission(scope.actor, permissions.COLLECT_PARKING_FEES)
    return Envelope(data=CreatedResource(id=enter_paper_ticket(scope, form)), message="已补录")


@router.get("/gate-events")
def list_gate_events(
    scope: ViewScope, filters: QueryString[schemas.GateEventFilters]
) -> Envelope[Page[schemas.GateEventRow]]:
    return Envelope(data=fetch_page(scope, queries.build_event_query(scope, filters), filters))


@router.get("/gate-events/{event_id}")
def get_gate_event(scope: ViewScope, event_id: Id) -> Envelope[schemas.GateEventDetail]:
    return Envelope(data=details.get_event_detail(scope, event_id))


@router.get("/manual-gate-openings")
def list_manual_openings(
    scope: ViewScope, filters: QueryString[schemas.ManualOpeningFilters]
) -> Envelope[Page[schemas.ManualOpeningRow]]:
    return Envelope(data=fetch_page(scope, queries.build_opening_query(scope, filters), filters))


@router.get("/parking-payments")
def list_parking_payments(
    scope: Annotated[EstateScope, require_estate(permissions.VIEW_PARKING_PAYMENTS)],
    filters: QueryString[schemas.ParkingPaymentFilters],
) -> Envelope[Page[schemas.ParkingPaymentRow]]:
    """The total leaves out voided and reversed receipts."""
    return Envelope(data=fetch_page(scope, queries.build_payment_query(scope, filters), filters))
