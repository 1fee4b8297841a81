"""The business analysis (经营分析). Its parts are separate requests, which run in parallel."""

from collections import defaultdict
from dataclasses import replace
from datetime import date

from sqlalchemy import func, select

from jubo.core.dates import ONE_DAY, DateRange, add_months, get_current_date, get_month_end
from jubo.core.scope import EstateScope
from jubo.estates.service import list_user_estates
from jubo.leases.rent_roll import summarize_rent_roll
from jubo.leases.schemas import RentRollScope
from jubo.parking.spaces.queries import summarize_zones
from jubo.parking.spaces.schemas import SPACE_STATE_LABELS, SpaceState
from jubo.reports.aggregation import aggregate_report
from jubo.reports.catalog.movements import match_account
from jubo.reports.catalog.parking import PARKING_TURNOVER_REPORT
from jubo.reports.catalog.receivables import AGE_FIELDS, ARREARS_REPORT, COLLECTION_REPORT
from jubo.reports.definitions import (
    Figures,
    Selection,
    calculate_percentage,
    calculate_ratio,
    convert_to_yuan,
)
from jubo.reports.dimensions import BUILDING, ESTATE, MONTH
from jubo.reports.schemas import ReportParameters
from jubo.reports.screens import figures
from jubo.reports.screens.schemas import (
    AnalysisPeriod,
    Arrears,
    CollectionAnalysis,
    CollectionFigures,
    EstateComparison,
    IncomeAnalysis,
    LabelledAmount,
    LabelledCount,
    OperationsAnalysis,
    ParkingUse,
)
from jubo.reports.selections import create_selection, prepare_reading
from jubo.reports.summaries.models import AccountClass, AccountMovement
from jubo.work_orders.statistics import WorkOrderPeriod, calculate_statistics


def select_period(scope: EstateScope, period: AnalysisPeriod) -> Selection:
    """The defaults are those of 收缴率, so that a link to a report shows the same figure."""
    return create_selection(scope, COLLECTION_REPORT, ReportParameters(**period.model_dump()))


def analyze_income(selection: Selection) -> IncomeAnalysis:
    start_date, end_date = (add_months(day, -12) for day in selection.period)
    previous = replace(selection, period=DateRange(start_date, get_month_end(end_date)))
    current_months = figures.sum_received(selection, MONTH)
    previous_months = figures.sum_received(previous, MONTH)
    total = convert_to_yuan(current_months.totals["received"])
    previous_total = convert_to_yuan(previous_months.totals["received"])
    if (today := get_current_date()) < selection.period.end_date:
        first_unmatched_date = max(add_months(today, -12) + ONE_DAY, start_date)
        unmatched_days = DateRange(first_unmatched_date, previous.period.end_date)
        previous_total -= figures.get_received_total(replace(previous, period=unmatched_days))
    growth_percent = calculate_ratio(100 * (total - previous_total), previous_total)
    return IncomeAnalysis(
        months=figures.list_received_amounts(current_months),
        previous_months=figures.list_received_amounts(previous_months),
        total=total,
        previous_total=previous_total,
        growth_percent=growth_percent if _has_receipts_by(selection.scope, start_date) else None,
    )


def _has_receipts_by(scope: EstateScope, month: date) -> bool:
    query = select(func.min(AccountMovement.posting_date)).where(
        AccountMovement.estate_id == scope.estate_id, match_account(AccountClass.FUNDS)
    )
    first_date = scope.session.scalar(query)
    return first_date is not None and first_date <= get_month_end(month)


def analyze_collection(selection: Selection) -> CollectionAnalysis:
    months = figures.sum_settlements(selection, MONTH)
    arrears = aggregate_report(ARREARS_REPORT, selection, BUILDING).totals
    return CollectionAnalysis(
        as_of_date=selection.as_of_date,
        months=[_convert_collection(row) for row in months.rows.values()],
        total=_convert_collection({**months.totals, "label": "合计"}),
        arrears=Arrears(
            overdue=convert_to_yuan(arrears["overdue"]),
            property_count=arrears["overdue_count"],
            buckets=[
                LabelledAmount(label=field.label, amount=field.read_value(arrears))
                for field in AGE_FIELDS
            ],
        ),
    )


def _convert_collection(row: Figures) -> CollectionFigures:
    amounts = {name: convert_to_yuan(row[name]) for name in ("receivable", "paid")}
    return CollectionFigures.model_validate(row | amounts)


def analyze_operations(selection: Selection) -> OperationsAnalysis:
    scope = selection.scope
    work_orders = calculate_statistics(scope, WorkOrderPeriod(**selection.period._asdict()))
    return OperationsAnalysis(
        occupancy=figures.load_occupancy(scope, [scope.estate_id])[scope.estate_id],
        rent_roll=summarize_rent_roll(scope, RentRollScope()),
        parking=_analyze_parking(selection),
        work_orders=work_orders.total,
        work_orders_by_duration=work_orders.by_duration,
        work_orders_by_type=[group for group in work_orders.by_type if group.order_count],
    )


def _analyze_parking(selection: Selection) -> ParkingUse:
    zones = summarize_zones(selection.scope)
    counts = {state: sum(getattr(zone, f"{state}_count") for zone in zones) for state in SpaceState}
    space_count = sum(counts.values())
    sessions = aggregate_report(PARKING_TURNOVER_REPORT, selection, ESTATE).totals
    return ParkingUse(
        space_states=[
            LabelledCount(label=SPACE_STATE_LABELS[state], count=counts[state])
            for state in (SpaceState.SOLD, SpaceState.RENTED, SpaceState.IDLE)
            if space_count
        ],
        space_use_rate=calculate_percentage(space_count - counts[SpaceState.IDLE], space_count),
        **sessions,
    )


def compare_estates(selection: Selection) -> list[EstateComparison]:
    """Compare the estates that the user has access to, all as of the same date."""
    estates = list_user_estates(selection.scope)
    selection = replace(selection, estate_ids=[estate.id for estate in estates])
    prepare_reading(selection.scope, selection.estate_ids)
    occupancy = figures.load_occupancy(selection.scope, selection.estate_ids)
    rows: dict[int, Figures] = defaultdict(dict)
    for aggregate in (
        figures.sum_settlements(selection, ESTATE),
        figures.sum_received(selection, ESTATE),
        figures.sum_overdue(selection),
    ):
        for estate_id, row in aggregate.rows.items():
            rows[estate_id] |= row
    return [
        EstateComparison(
            id=estate.id,
            name=estate.label,
            residence_count=occupancy[estate.id].residence_count,
            occupancy_rate=occupancy[estate.id].occupancy_rate,
            collection_rate=rows[estate.id].get("collection_rate"),
            received=convert_to_yuan(rows[estate.id].get("received", 0)),
            overdue=convert_to_yuan(rows[estate.id].get("overdue", 0)),
        )
        for estate in estates
    ]
