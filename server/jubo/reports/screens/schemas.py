from datetime import date
from decimal import Decimal

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import BusinessTime, Id, Month, SignedAmount
from jubo.devices.doors.models import OpeningMethod, PersonnelType
from jubo.devices.irrigation.schemas import IrrigationLineRow, WateringSummary
from jubo.devices.schemas import KindSummary
from jubo.devices.weather.schemas import CurrentWeather
from jubo.leases.schemas import RentRollSummary
from jubo.parking.sessions.schemas import LotOccupancy
from jubo.work_orders.schemas import WorkOrderCounts
from jubo.work_orders.statistics import WorkOrderDuration, WorkOrderGroup

Percentage = SignedAmount
"""Null wherever there is nothing to divide by."""


class AnalysisPeriod(RequestInput):
    start_month: Month | None = Field(default=None, title="开始月份")
    end_month: Month | None = Field(default=None, title="结束月份")


class LabelledAmount(OutputModel):
    label: str
    amount: SignedAmount


class LabelledCount(OutputModel):
    label: str
    count: int


class IncomeAnalysis(OutputModel):
    """实收, against the same months of the year before."""

    months: list[LabelledAmount]
    previous_months: list[LabelledAmount]
    """Each list has every month of its period, or none."""
    total: SignedAmount
    previous_total: SignedAmount
    """Through the same day of the year before, if the period is not over."""
    growth_percent: Percentage | None
    """Also null if the estate's receipts began after the first month of the year before."""


class CollectionFigures(OutputModel):
    label: str
    receivable: SignedAmount
    paid: SignedAmount
    collection_rate: Percentage | None


class Arrears(OutputModel):
    overdue: SignedAmount
    property_count: int
    buckets: list[LabelledAmount]


class CollectionAnalysis(OutputModel):
    as_of_date: date
    months: list[CollectionFigures]
    total: CollectionFigures
    arrears: Arrears


class Occupancy(OutputModel):
    residence_count: int
    occupied_count: int
    """Lived in by the owner or by a tenant."""
    occupancy_rate: Percentage | None
    states: list[LabelledCount]


class ParkingUse(OutputModel):
    space_states: list[LabelledCount]
    """Empty without registered spaces."""
    space_use_rate: Percentage | None
    """The share of the spaces that are sold or rented."""
    session_count: int
    turnover: SignedAmount | None
    mean_hours: SignedAmount | None


class OperationsAnalysis(OutputModel):
    occupancy: Occupancy
    rent_roll: RentRollSummary
    parking: ParkingUse
    work_orders: WorkOrderGroup
    work_orders_by_type: list[WorkOrderGroup]
    work_orders_by_duration: list[WorkOrderDuration]


class EstateComparison(OutputModel):
    id: Id
    name: str
    residence_count: int
    occupancy_rate: Percentage | None
    collection_rate: Percentage | None
    received: SignedAmount
    overdue: SignedAmount


class WallEstate(OutputModel):
    name: str
    address: str | None
    phone: str | None
    latitude: Decimal | None
    longitude: Decimal | None


class WallDoorEvent(OutputModel):
    """It names nobody, because a wall display may hang in a public place."""

    id: Id
    occurred_at: BusinessTime
    device_name: str
    method: OpeningMethod
    is_granted: bool
    personnel_type: PersonnelType | None


class WallDoors(OutputModel):
    granted_count: int
    denied_count: int
    granted_by_hour: list[int]
    denied_by_hour: list[int]
    latest_events: list[WallDoorEvent]


class WallDisplay(OutputModel):
    estate: WallEstate
    received_today: SignedAmount
    received_this_month: SignedAmount
    received_by_month: list[LabelledAmount]
    collection_rate: Percentage | None
    """Of the last 12 months, like `received_by_month`."""
    overdue: SignedAmount
    occupancy: Occupancy
    work_orders: WorkOrderCounts
    devices: list[KindSummary]
    doors: WallDoors
    lots: list[LotOccupancy]
    parking_session_count: int
    """Today's."""
    watering: WateringSummary
    valves: list[IrrigationLineRow]
    weather: CurrentWeather
