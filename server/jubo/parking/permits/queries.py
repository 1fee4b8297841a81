from sqlalchemy import Integer, case, cast, exists, func, select

from jubo.billing.models import Bill
from jubo.core.lists import CURRENT_DATE, ListQuery, build_output, match_values
from jubo.core.scope import EstateScope
from jubo.parking.lots.models import ParkingLot
from jubo.parking.permits.models import (
    ParkingPermit,
    PermitPeriod,
    PermitPlan,
    PermitSuspension,
    PermitVehicle,
)
from jubo.parking.permits.schemas import PermitDetail, PermitFilters, PermitRow, PermitStatus
from jubo.parking.spaces.models import ParkingSpaceSettings
from jubo.parking.spaces.settings import DEFAULT_REMINDER_DAYS
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.summaries import build_vehicles_column, match_plate
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids

_REMINDER_DAYS = select(ParkingSpaceSettings.permit_reminder_days).where(
    ParkingSpaceSettings.estate_id == ParkingPermit.estate_id
)
_IS_SUSPENDED = exists().where(
    PermitSuspension.parking_permit_id == ParkingPermit.id,
    PermitSuspension.start_date <= CURRENT_DATE,
    PermitSuspension.end_date >= CURRENT_DATE,
)
_IS_NEAR_END = cast(ParkingPermit.end_date - CURRENT_DATE, Integer) <= func.coalesce(
    _REMINDER_DAYS.scalar_subquery(), DEFAULT_REMINDER_DAYS
)
PERMIT_STATUS = case(
    (ParkingPermit.closing_date.is_not(None), PermitStatus.CLOSED.value),
    (ParkingPermit.end_date.is_(None), PermitStatus.UNPAID.value),
    (ParkingPermit.end_date < CURRENT_DATE, PermitStatus.EXPIRED.value),
    (_IS_SUSPENDED, PermitStatus.SUSPENDED.value),
    (ParkingPermit.start_date > CURRENT_DATE, PermitStatus.PENDING.value),
    (_IS_NEAR_END, PermitStatus.EXPIRING.value),
    else_=PermitStatus.ACTIVE.value,
)
_OUTSTANDING_AMOUNT = (
    select(func.coalesce(func.sum(Bill.outstanding_amount), 0))
    .join_from(PermitPeriod, Bill, Bill.id == PermitPeriod.bill_id)
    .where(PermitPeriod.parking_permit_id == ParkingPermit.id)
    .where(PermitPeriod.run_start_date.is_(None))
)
_ROWS = (
    select(*ParkingPermit.__table__.c, PERMIT_STATUS.label("permit_status"))
    .add_columns(PermitPlan.name.label("permit_plan_name"), PermitPlan.monthly_price)
    .add_columns(PermitPlan.window_start_time, PermitPlan.window_end_time)
    .add_columns(Party.name.label("party_name"), Party.phone.label("party_phone"))
    .add_columns(
        ParkingLot.name.label("parking_lot_name"),
        _OUTSTANDING_AMOUNT.scalar_subquery().label("outstanding_amount"),
        build_vehicles_column(PermitVehicle, PermitVehicle.parking_permit_id == ParkingPermit.id),
    )
    .join_from(ParkingPermit, PermitPlan, PermitPlan.id == ParkingPermit.permit_plan_id)
    .join(ParkingLot, ParkingLot.id == PermitPlan.parking_lot_id)
    .join(Party, Party.id == ParkingPermit.party_id)
)
_BILL_ROWS = (
    select(Bill.id, Bill.start_date, Bill.end_date, Bill.amount, Bill.paid_amount)
    .add_columns(Bill.credited_amount, Bill.outstanding_amount)
    .add_columns(Bill.voided_at.is_not(None).label("is_void"))
    .add_columns(PermitPeriod.run_start_date.is_not(None).label("is_counted"))
    .join_from(PermitPeriod, Bill, Bill.id == PermitPeriod.bill_id)
    .order_by(PermitPeriod.id.desc())
)


def build_permit_query(scope: EstateScope, filters: PermitFilters) -> ListQuery[PermitRow]:
    conditions = [
        scope.owns(ParkingPermit),
        *match_values(
            {
                ParkingPermit.permit_plan_id: filters.permit_plan_id,
                ParkingPermit.party_id: filters.party_id,
                PERMIT_STATUS: filters.permit_status,
            }
        ),
    ]
    permit_ids = select(PermitVehicle.parking_permit_id).correlate(None)
    if filters.vehicle_id is not None:
        has_vehicle = PermitVehicle.vehicle_id == filters.vehicle_id
        conditions.append(ParkingPermit.id.in_(permit_ids.where(has_vehicle)))
    if keyword := filters.keyword:
        plate_ids = permit_ids.join(Vehicle, Vehicle.id == PermitVehicle.vehicle_id)
        party_ids = select_matching_party_ids(scope, keyword).correlate(None)
        conditions.append(
            ParkingPermit.id.in_(plate_ids.where(scope.owns(Vehicle), match_plate(keyword)))
            | ParkingPermit.party_id.in_(party_ids)
        )
    return ListQuery(
        row_type=PermitRow,
        rows=_ROWS,
        key=ParkingPermit.id,
        conditions=conditions,
        default_order=(ParkingPermit.id.desc(),),
        sort_columns={"end_date": ParkingPermit.end_date},
    )


def get_permit_detail(scope: EstateScope, permit_id: int) -> PermitDetail:
    scope.check_ids(ParkingPermit, [permit_id])
    session = scope.session
    row = session.execute(_ROWS.where(ParkingPermit.id == permit_id)).mappings().one()
    suspensions = session.scalars(
        select(PermitSuspension)
        .where(PermitSuspension.parking_permit_id == permit_id)
        .order_by(PermitSuspension.start_date.desc())
    )
    bills = session.execute(_BILL_ROWS.where(PermitPeriod.parking_permit_id == permit_id))
    values = {**row, "suspensions": suspensions.all(), "bills": bills.all()}
    return build_output(scope, PermitDetail, values)
