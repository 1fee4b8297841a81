"""Permits that were paid for in an earlier system, as the import of cars names them."""

from collections.abc import Mapping
from datetime import date

from sqlalchemy import select

from jubo.core.bulk import copy_rows, reserve_ids
from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope
from jubo.parking.permits.models import ParkingPermit, PermitPlan, PermitVehicle
from jubo.parking.permits.validity import refresh_permits
from jubo.parking.vehicles.models import Vehicle
from jubo.parties.bulk import ImportedPerson
from jubo.spreadsheets.errors import RowError

_COLUMN_NAMES = (
    "id",
    "permit_plan_id",
    "party_id",
    "space_count",
    "opening_start_date",
    "opening_end_date",
)


class PermitImporter:
    """Gives each car its own permit, without bills."""

    def __init__(self, scope: EstateScope) -> None:
        self._scope = scope
        self._plans = {plan.name: plan for plan in scope.session.scalars(scope.select(PermitPlan))}
        rows = scope.session.execute(
            select(Vehicle.plate, PermitPlan.parking_lot_id, ParkingPermit)
            .join_from(PermitVehicle, Vehicle, Vehicle.id == PermitVehicle.vehicle_id)
            .join(ParkingPermit, ParkingPermit.id == PermitVehicle.parking_permit_id)
            .join(PermitPlan, PermitPlan.id == ParkingPermit.permit_plan_id)
            .where(scope.owns(PermitVehicle))
            .order_by(ParkingPermit.closing_date.is_(None), ParkingPermit.id)
        )
        self._stored_permits = {(plate, lot_id): permit for plate, lot_id, permit in rows}
        self._new_permits: dict[str, tuple[PermitPlan, ImportedPerson, date]] = {}

    def plan_permit(
        self, plate: str, owner: ImportedPerson, plan_name: str | None, end_date: date | None
    ) -> bool:
        """Return whether the row adds a permit."""
        if plan_name is None and end_date is None:
            return False
        if plan_name is None or end_date is None:
            raise RowError("月卡套餐和月卡已缴至应同时填写")
        if (plan := self._plans.get(plan_name)) is None:
            raise RowError(f"月卡套餐「{plan_name}」不存在，请先在月卡页面新增")
        if stored := self._stored_permits.get((plate, plan.parking_lot_id)):
            if stored.permit_plan_id == plan.id and end_date in (
                stored.opening_end_date,
                stored.end_date,
            ):
                return False
            if stored.closing_date is None:
                raise RowError(f"{plate}在这个车场已有月卡，导入不能更改它的套餐和有效期")
        self._new_permits[plate] = (plan, owner, end_date)
        return True

    def save_permits(self, vehicle_ids: Mapping[str, int | None]) -> None:
        """`vehicle_ids` is by plate. Every owner has an id by now."""
        today = get_current_date()
        permit_ids = reserve_ids(self._scope.session, ParkingPermit, len(self._new_permits))
        permit_rows = []
        vehicle_rows = []
        for permit_id, plate in zip(permit_ids, self._new_permits, strict=True):
            plan, owner, end_date = self._new_permits[plate]
            permit_rows.append((permit_id, plan.id, owner.id, 1, min(today, end_date), end_date))
            vehicle_rows.append((permit_id, vehicle_ids[plate]))
        copy_rows(self._scope, ParkingPermit, _COLUMN_NAMES, permit_rows)
        copy_rows(self._scope, PermitVehicle, ("parking_permit_id", "vehicle_id"), vehicle_rows)
        refresh_permits(self._scope, permit_ids)
