"""The lists of gate events, manual openings and parking payments."""

from sqlalchemy import case, or_, select

from jubo.core.dates import get_current_date
from jubo.core.lists import ListQuery, match_keyword, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.core.time_filters import match_days
from jubo.parking.lots.models import Gate, ParkingLot
from jubo.parking.sessions.decisions import IS_WAITING
from jubo.parking.sessions.models import (
    GateEvent,
    ManualGateOpening,
    ParkingPayment,
    ParkingSession,
)
from jubo.parking.sessions.schemas import (
    GateEventFilters,
    GateEventRow,
    ManualOpeningFilters,
    ManualOpeningRow,
    ParkingPaymentFilters,
    ParkingPaymentRow,
)
from jubo.parking.sessions.session_list import match_plate
from jubo.payments.models import Payment

EVENT_ROWS = select(
    *GateEvent.__table__.c,
    Gate.name.label("gate_name"),
    Gate.direction,
    IS_WAITING.label("is_waiting"),
).join_from(GateEvent, Gate, Gate.id == GateEvent.gate_id)
OPENING_ROWS = (
    select(*ManualGateOpening.__table__.c)
    .add_columns(Gate.name.label("gate_name"), ParkingLot.name.label("parking_lot_name"))
    .join_from(ManualGateOpening, Gate, Gate.id == ManualGateOpening.gate_id)
    .join(ParkingLot, ParkingLot.id == Gate.parking_lot_id)
)
PAYMENT_ROWS = (
    select(*ParkingPayment.__table__.c, Payment.receipt_number, Payment.cashier_name)
    .add_columns(ParkingSession.plate, ParkingSession.entered_at, ParkingSession.exited_at)
    .add_columns(ParkingLot.name.label("parking_lot_name"))
    .join_from(ParkingPayment, Payment, Payment.id == ParkingPayment.payment_id)
    .join(ParkingSession, ParkingSession.id == ParkingPayment.parking_session_id)
    .join(ParkingLot, ParkingLot.id == ParkingPayment.parking_lot_id)
)
_VALID_AMOUNT = case((~ParkingPayment.is_cancelled, ParkingPayment.amount))


def build_event_query(scope: EstateScope, filters: GateEventFilters) -> ListQuery[GateEventRow]:
    day = filters.day or get_current_date()
    conditions = [
        scope.owns(GateEvent),
        *match_days(GateEvent.occurred_at, day, day),
        *match_values(
            {GateEvent.gate_id: filters.gate_id, GateEvent.outcome: filters.event_outcome}
        ),
    ]
    if filters.keyword:
        conditions.append(match_plate(GateEvent.plate, filters.keyword))
    order = (GateEvent.occurred_at.desc(), GateEvent.id.desc())
    return ListQuery(GateEventRow, EVENT_ROWS, GateEvent.id, conditions, order)


def build_opening_query(
    scope: EstateScope, filters: ManualOpeningFilters
) -> ListQuery[ManualOpeningRow]:
    conditions = [
        scope.owns(ManualGateOpening),
        *match_days(ManualGateOpening.created_at, filters.start_date, filters.end_date),
        *match_values({ManualGateOpening.fee_disposition: filters.fee_disposition}),
    ]
    if filters.parking_lot_id is not None:
        gate_ids = select(Gate.id).filter_by(parking_lot_id=filters.parking_lot_id)
        conditions.append(match_selected_ids(ManualGateOpening.gate_id, gate_ids))
    if keyword := filters.keyword:
        has_text = match_keyword(keyword, ManualGateOpening.operator_name, ManualGateOpening.reason)
        conditions.append(or_(has_text, match_plate(ManualGateOpening.plate, keyword)))
    amount_columns = {
        "waived_amount": ManualGateOpening.waived_amount,
        "owed_amount": ManualGateOpening.owed_amount,
    }
    return ListQuery(
        row_type=ManualOpeningRow,
        rows=OPENING_ROWS,
        key=ManualGateOpening.id,
        conditions=conditions,
        default_order=(ManualGateOpening.created_at.desc(), ManualGateOpening.id.desc()),
        sort_columns=amount_columns,
        total_columns=amount_columns,
    )


def build_payment_query(
    scope: EstateScope, filters: ParkingPaymentFilters
) -> ListQuery[ParkingPaymentRow]:
    conditions = [
        scope.owns(ParkingPayment),
        *match_days(ParkingPayment.created_at, filters.start_date, filters.end_date),
        *match_values(
            {
                ParkingPayment.parking_lot_id: filters.parking_lot_id,
                ParkingPayment.payment_mode: filters.payment_mode,
            }
        ),
    ]
    if filters.keyword:
        session_ids = select(ParkingSession.id).where(
            scope.owns(ParkingSession), match_plate(ParkingSession.plate, filters.keyword)
        )
        conditions.append(match_selected_ids(ParkingPayment.parking_session_id, session_ids))
    return ListQuery(
        row_type=ParkingPaymentRow,
        rows=PAYMENT_ROWS,
        key=ParkingPayment.id,
        conditions=conditions,
        default_order=(ParkingPayment.created_at.desc(), ParkingPayment.id.desc()),
        total_columns={"amount": _VALID_AMOUNT},
    )
