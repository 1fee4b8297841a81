"""The cars and terms of a permit."""

from collections.abc import Sequence

from sqlalchemy import delete, select

from jubo.audit.service import record_changes
from jubo.core.bulk import copy_rows
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.parking.permits.models import ParkingPermit, PermitPlan, PermitVehicle
from jubo.parking.permits.schemas import ParkingPermitUpdateForm
from jubo.parking.permits.validity import PermitAccount, load_account
from jubo.parking.spaces.settings import load_settings
from jubo.parking.vehicles.models import Vehicle


def lock_open_account(scope: EstateScope, permit_id: int) -> PermitAccount:
    account = load_account(scope, permit_id, is_locking=True)
    if account.permit.closing_date:
        raise ConflictError(f"parking_permit {permit_id} is closed", user_message="该月卡已退卡")
    return account


def load_vehicles(scope: EstateScope, permit_id: int) -> Sequence[Vehicle]:
    return scope.session.scalars(
        select(Vehicle)
        .join(PermitVehicle, PermitVehicle.vehicle_id == Vehicle.id)
        .where(PermitVehicle.parking_permit_id == permit_id)
        .order_by(PermitVehicle.id)
    ).all()


def describe_permit(scope: EstateScope, permit_id: int) -> str:
    return "、".join(vehicle.plate for vehicle in load_vehicles(scope, permit_id))


def replace_vehicles(scope: EstateScope, permit: ParkingPermit, vehicle_ids: Sequence[int]) -> None:
    """A car is on at most one open permit of a lot."""
    vehicle_ids = list(dict.fromkeys(vehicle_ids))
    scope.check_ids(Vehicle, vehicle_ids)
    load_settings(scope).check_car_count(len(vehicle_ids), permit.space_count, "vehicle_ids")
    selected = select(Vehicle.plate).where(Vehicle.id.in_(vehicle_ids))
    scope.session.execute(selected.order_by(Vehicle.id).with_for_update(key_share=True))
    lot_id = scope.get(PermitPlan, permit.permit_plan_id).parking_lot_id
    if plate := scope.session.scalar(
        selected.join(PermitVehicle, PermitVehicle.vehicle_id == Vehicle.id)
        .join(ParkingPermit, ParkingPermit.id == PermitVehicle.parking_permit_id)
        .join(PermitPlan, PermitPlan.id == ParkingPermit.permit_plan_id)
        .where(PermitPlan.parking_lot_id == lot_id, ParkingPermit.id != permit.id)
        .where(ParkingPermit.closing_date.is_(None))
    ):
        raise ConflictError(
            f"{plate!r} is on another open permit of parking_lot {lot_id}",
            user_message=f"{plate}在这个车场已有月卡，请为那张月卡续费，或先退卡",
            field="vehicle_ids",
        )
    scope.session.execute(delete(PermitVehicle).where(PermitVehicle.parking_permit_id == permit.id))
    rows = [(permit.id, vehicle_id) for vehicle_id in vehicle_ids]
    copy_rows(scope, PermitVehicle, ("parking_permit_id", "vehicle_id"), rows)


def update_permit(scope: EstateScope, permit_id: int, form: ParkingPermitUpdateForm) -> None:
    account = lock_open_account(scope, permit_id)
    permit = account.permit
    permit.check_version(form.version)
    values = form.model_dump(exclude={"vehicle_ids", "version"})
    before = {name: getattr(permit, name) for name in values}
    before["车辆"] = describe_permit(scope, permit_id)
    if (form.permit_plan_id, form.space_count) != (permit.permit_plan_id, permit.space_count):
        scope.check_ids(PermitPlan, [form.permit_plan_id])
        _refuse_billed_days(account)
    scope.update(permit, values)
    replace_vehicles(scope, permit, form.vehicle_ids)
    plates = describe_permit(scope, permit_id)
    record_changes(scope, permit, plates, before, {**values, "车辆": plates})


def _refuse_billed_days(account: PermitAccount) -> None:
    """Days that are paid or billed were priced for the present plan and space count."""
    end_date = account.permit.end_date
    is_valid = end_date is not None and end_date >= get_current_date()
    if is_valid or any(month.outstanding_amount for month in account.months):
        raise ConflictError(
            f"parking_permit {account.permit.id} has paid or billed days left",
            user_message="月卡还有未用完或未缴的月份，不能改套餐和车位数，请到期后再改，或退卡后重新开通",
        )
