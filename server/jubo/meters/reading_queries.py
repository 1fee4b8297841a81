"""Lists of readings, the reading sheet and the usage chart."""

from datetime import date

from sqlalchemy import ColumnElement, case, exists, func, literal, select, true
from sqlalchemy.orm import aliased

from jubo.billing.models import Bill
from jubo.core.dates import get_month_end, parse_month
from jubo.core.lists import Column, ListQuery, match_values
from jubo.core.scope import EstateScope
from jubo.meters.models import Apportionment, Meter, MeterReading, ReadingKind, ReviewStatus
from jubo.meters.queries import (
    SUMMARY_COLUMNS,
    build_register_query,
    match_meter_keyword,
    select_last_reading,
)
from jubo.meters.reading_schemas import (
    MonthlyUsage,
    ReadingFilters,
    ReadingRow,
    ReadingStatus,
    SheetFilters,
    SheetRow,
)
from jubo.properties.models import Property

CHART_MONTH_COUNT = 24

SUCCESSOR = aliased(MeterReading)
HAS_SUCCESSOR = exists().where(
    SUCCESSOR.meter_id == MeterReading.meter_id, SUCCESSOR.reading_date > MeterReading.reading_date
)
HAS_BILL_IN_ANY_STATE = exists().where(
    Bill.meter_id == MeterReading.meter_id,
    Bill.start_date <= MeterReading.reading_date,
    Bill.end_date >= MeterReading.start_date,
)
HAS_BILL = HAS_BILL_IN_ANY_STATE.where(Bill.voided_at.is_(None))
IS_APPORTIONMENT_BILLED = exists().where(
    Bill.meter_id == Apportionment.meter_id,
    Bill.start_date.between(Apportionment.start_date, Apportionment.end_date),
    Bill.voided_at.is_(None),
)
_STATUS = case(
    (MeterReading.kind == ReadingKind.INITIAL, ReadingStatus.INITIAL.value),
    (MeterReading.review_status == ReviewStatus.FLAGGED, ReadingStatus.FLAGGED.value),
    (HAS_BILL, ReadingStatus.BILLED.value),
    (MeterReading.usage == 0, ReadingStatus.NO_USAGE.value),
    else_=ReadingStatus.UNBILLED.value,
)


def match_month(column: Column, day: date) -> ColumnElement[bool]:
    return column.between(day.replace(day=1), get_month_end(day))


def build_reading_query(scope: EstateScope, filters: ReadingFilters) -> ListQuery[ReadingRow]:
    values: dict[Column, object] = {
        MeterReading.meter_id: filters.meter_id,
        MeterReading.review_status: filters.review_status,
    }
    conditions = [scope.owns(MeterReading), *match_values(values)]
    if filters.month:
        conditions.append(match_month(MeterReading.reading_date, parse_month(filters.month)))
    meter_conditions = match_values({Meter.meter_type: filters.meter_type})
    if filters.keyword:
        meter_conditions.append(match_meter_keyword(scope, filters.keyword))
    if meter_conditions:
        meter_ids = select(Meter.id).where(scope.owns(Meter), *meter_conditions)
        conditions.append(MeterReading.meter_id.in_(meter_ids.correlate(None)))
    return ListQuery(
        row_type=ReadingRow,
        rows=select(
            *MeterReading.__table__.c,
            *SUMMARY_COLUMNS,
            _STATUS.label("status"),
            (~HAS_SUCCESSOR).label("is_latest"),
        )
        .join_from(MeterReading, Meter, Meter.id == MeterReading.meter_id)
        .outerjoin(Property, Property.id == Meter.property_id),
        key=MeterReading.id,
        conditions=conditions,
        default_order=(MeterReading.reading_date.desc(), MeterReading.id),
        sort_columns={"reading_date": MeterReading.reading_date, "usage": MeterReading.usage},
    )


def build_sheet_query(scope: EstateScope, filters: SheetFilters) -> ListQuery[SheetRow]:
    last_reading = select_last_reading(MeterReading.reading_date < filters.reading_date)
    current = aliased(MeterReading)
    rows = (
        select(Meter.id, Meter.multiplier, *SUMMARY_COLUMNS, last_reading)
        .add_columns(literal(filters.reading_date).label("reading_date"))
        .add_columns(current.kind, current.value, current.usage)
        .add_columns(current.review_status, current.warning)
        .select_from(Meter)
        .outerjoin(Property, Property.id == Meter.property_id)
        .outerjoin(last_reading, true())
        .outerjoin(
            current, (current.meter_id == Meter.id) & (current.reading_date == filters.reading_date)
        )
    )
    conditions = [Meter.is_active == true()]
    if filters.is_read is not None:
        is_read = exists().where(
            scope.owns(MeterReading),
            MeterReading.meter_id == Meter.id,
            MeterReading.kind.in_([ReadingKind.REGULAR, ReadingKind.ROLLOVER]),
            match_month(MeterReading.reading_date, filters.reading_date),
        )
        conditions.append(is_read if filters.is_read else ~is_read)
    return build_register_query(scope, filters, SheetRow, rows, conditions)


def list_monthly_usage(scope: EstateScope, meter_id: int) -> list[MonthlyUsage]:
    """Return the usage of the latest months that have a reading, oldest first."""
    scope.check_ids(Meter, [meter_id])
    month = func.to_char(MeterReading.reading_date, "YYYY-MM").label("month")
    rows = scope.session.execute(
        select(month, func.sum(MeterReading.usage).label("usage"))
        .where(MeterReading.meter_id == meter_id, MeterReading.kind != ReadingKind.INITIAL)
        .group_by(month)
        .order_by(month.desc())
        .limit(CHART_MONTH_COUNT)
    ).all()
    return [MonthlyUsage.model_validate(row) for row in reversed(rows)]
