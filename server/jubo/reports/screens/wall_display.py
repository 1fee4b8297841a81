"""Everything that the wall display (数据大屏) shows, in one reply."""

from dataclasses import replace
from datetime import date

from jubo.core.dates import DateRange, get_current_date
from jubo.core.lists import ListParameters, fetch_page
from jubo.core.scope import EstateScope
from jubo.devices.doors.events import build_event_query, count_events_by_hour
from jubo.devices.doors.schemas import DoorEventFilters
from jubo.devices.irrigation.queries import list_lines, summarize_watering
from jubo.devices.queries import summarize_kinds
from jubo.devices.weather.queries import get_current_weather
from jubo.estates.service import get_estate
from jubo.parking.sessions.statistics import list_lot_occupancy
from jubo.reports.aggregation import aggregate_report
from jubo.reports.catalog.parking import PARKING_TURNOVER_REPORT
from jubo.reports.definitions import convert_to_yuan
from jubo.reports.dimensions import ESTATE, MONTH
from jubo.reports.screens import figures
from jubo.reports.screens.analysis import select_period
from jubo.reports.screens.schemas import AnalysisPeriod, WallDisplay, WallDoors
from jubo.work_orders.queries import count_open_orders

LATEST_EVENT_COUNT = 6


def get_wall_display(scope: EstateScope) -> WallDisplay:
    today = get_current_date()
    year = select_period(scope, AnalysisPeriod())
    day = replace(year, period=DateRange(today, today))
    received_by_month = figures.list_received_amounts(figures.sum_received(year, MONTH))
    sessions = aggregate_report(PARKING_TURNOVER_REPORT, day, ESTATE).totals
    return WallDisplay(
        estate=get_estate(scope),
        received_today=figures.get_received_total(day),
        received_this_month=received_by_month[-1].amount if received_by_month else 0,
        received_by_month=received_by_month,
        collection_rate=figures.sum_settlements(year, ESTATE).totals["collection_rate"],
        overdue=convert_to_yuan(figures.sum_overdue(year).totals["overdue"]),
        occupancy=figures.load_occupancy(scope, [scope.estate_id])[scope.estate_id],
        work_orders=count_open_orders(scope),
        devices=[kind for kind in summarize_kinds(scope) if kind.device_count],
        doors=_summarize_doors(scope, today),
        lots=list_lot_occupancy(scope),
        parking_session_count=sessions["session_count"],
        watering=summarize_watering(scope),
        valves=[line for line in list_lines(scope) if line.device_id],
        weather=get_current_weather(scope),
    )


def _summarize_doors(scope: EstateScope, day: date) -> WallDoors:
    granted_counts, denied_counts = zip(*count_events_by_hour(scope, day), strict=True)
    query = build_event_query(scope, DoorEventFilters(start_date=day))
    return WallDoors(
        granted_count=sum(granted_counts),
        denied_count=sum(denied_counts),
        granted_by_hour=granted_counts,
        denied_by_hour=denied_counts,
        latest_events=fetch_page(scope, query, ListParameters(page_size=LATEST_EVENT_COUNT)).items,
    )
