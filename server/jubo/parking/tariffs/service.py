"""Storing, finding and trying out of tariffs."""

from datetime import datetime, timedelta

from sqlalchemy import SmallInteger, any_, bindparam, exists, func, or_, select

from jubo.audit.service import record_audit, record_changes
from jubo.core.dates import get_current_time
from jubo.core.durations import MINUTES_PER_DAY
from jubo.core.errors import StaleVersionError
from jubo.core.lists import ListQuery, build_output, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.parking.lots.models import ParkingLot
from jubo.parking.tariffs.models import ParkingTariff
from jubo.parking.tariffs.pricing import price_parking
from jubo.parking.tariffs.rules import ONE_MINUTE, TariffRule
from jubo.parking.tariffs.schemas import (
    FeePoint,
    ParkingTariffFilters,
    ParkingTariffForm,
    ParkingTariffRow,
    TariffPreview,
    TariffPreviewForm,
    TariffQuote,
    TariffQuoteForm,
)
from jubo.parking.tariffs.wording import describe_rule
from jubo.parking.tariffs.workdays import load_workday_calendar
from jubo.parking.vehicles.models import CarType
from jubo.parking.vehicles.plates import infer_plate_color

CHARTED_MINUTE_COUNTS = range(0, 2 * MINUTES_PER_DAY + 1, 60)

_ROWS = (
    select(ParkingTariff.id, ParkingTariff.name, ParkingTariff.rule.label("tariff"))
    .add_columns(ParkingTariff.parking_lot_id, ParkingLot.name.label("parking_lot_name"))
    .add_columns(ParkingTariff.car_type_id, CarType.name.label("car_type_name"))
    .add_columns(ParkingTariff.created_at, ParkingTariff.created_by_name, ParkingTariff.end_time)
    .join(ParkingLot, ParkingLot.id == ParkingTariff.parking_lot_id)
    .outerjoin(CarType, CarType.id == ParkingTariff.car_type_id)
)
_TYPE_OF_COLOR = select(func.min(CarType.id)).where(
    CarType.estate_id == bindparam("estate_id"),
    bindparam("plate_color", type_=SmallInteger) == any_(CarType.plate_colors),
)
_TARIFF_AT_ENTRY = (
    select(ParkingTariff)
    .where(
        ParkingTariff.estate_id == bindparam("estate_id"),
        ParkingTariff.parking_lot_id == bindparam("parking_lot_id"),
        or_(ParkingTariff.start_time.is_(None), ParkingTariff.start_time <= bindparam("time")),
        or_(ParkingTariff.end_time.is_(None), ParkingTariff.end_time > bindparam("time")),
        or_(
            ParkingTariff.car_type_id.is_(None),
            ParkingTariff.car_type_id
            == func.coalesce(bindparam("car_type_id"), _TYPE_OF_COLOR.scalar_subquery()),
        ),
    )
    .order_by(ParkingTariff.car_type_id.nulls_last())
    .limit(1)
)


def find_tariff(
    scope: EstateScope,
    parking_lot_id: int,
    entry_time: datetime,
    *,
    plate: str | None,
    car_type_id: int | None = None,
    plate_color: int | None = None,
) -> ParkingTariff | None:
    """Return the tariff in force at `entry_time`, or None if the lot charges this car nothing.

    A car without `car_type_id` has the type of its plate's color, as seen or else as inferred.
    """
    values = {
        "estate_id": scope.estate_id,
        "parking_lot_id": parking_lot_id,
        "time": entry_time,
        "car_type_id": car_type_id,
        "plate_color": plate_color or (infer_plate_color(plate).value if plate else None),
    }
    return scope.session.scalar(_TARIFF_AT_ENTRY, values)


def build_tariff_query(
    scope: EstateScope, filters: ParkingTariffFilters
) -> ListQuery[ParkingTariffRow]:
    end_time = ParkingTariff.end_time
    conditions = [
        scope.owns(ParkingTariff),
        end_time.is_not(None) if filters.is_ended else end_time.is_(None),
        *match_values({ParkingTariff.parking_lot_id: filters.parking_lot_id}),
    ]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, ParkingTariff.name))
    return ListQuery(
        row_type=ParkingTariffRow,
        rows=_ROWS,
        key=ParkingTariff.id,
        conditions=conditions,
        default_order=(
            end_time.desc(),
            ParkingTariff.parking_lot_id,
            ParkingTariff.car_type_id.nulls_first(),
            ParkingTariff.id,
        ),
    )


def get_tariff_row(scope: EstateScope, tariff_id: int) -> ParkingTariffRow:
    scope.check_ids(ParkingTariff, [tariff_id])
    row = scope.session.execute(_ROWS.where(ParkingTariff.id == tariff_id)).one()
    return build_output(scope, ParkingTariffRow, row)


def create_tariff(scope: EstateScope, form: ParkingTariffForm) -> ParkingTariff:
    tariff = _add_version(scope, form, get_current_time())
    record_audit(scope, "新增临停规则", tariff.name, entity=tariff, after=_describe_tariff(tariff))
    return tariff


def replace_tariff(scope: EstateScope, tariff_id: int, form: ParkingTariffForm) -> ParkingTariff:
    """Cars that are already inside keep the version that they entered under."""
    now = get_current_time()
    previous = _end_version(scope, tariff_id, now)
    tariff = _add_version(scope, form, now)
    record_changes(scope, tariff, tariff.name, _describe_tariff(previous), _describe_tariff(tariff))
    return tariff


def end_tariff(scope: EstateScope, tariff_id: int) -> None:
    tariff = _end_version(scope, tariff_id, get_current_time())
    record_audit(scope, "停用临停规则", tariff.name, entity=tariff, before=_describe_tariff(tariff))


def quote_tariff(scope: EstateScope, form: TariffQuoteForm) -> TariffQuote:
    calendar = load_workday_calendar(scope, form.entry_time.date(), form.exit_time.date())
    price = price_parking(form.tariff, form.entry_time, form.exit_time, calendar.is_workday)
    return TariffQuote(**price._asdict())


def preview_tariff(scope: EstateScope, form: TariffPreviewForm) -> TariffPreview:
    entry_time = form.entry_time
    last_time = entry_time + timedelta(minutes=CHARTED_MINUTE_COUNTS[-1])
    is_workday = load_workday_calendar(scope, entry_time.date(), last_time.date()).is_workday
    fee_points = []
    for minute_count in CHARTED_MINUTE_COUNTS:
        exit_time = entry_time + minute_count * ONE_MINUTE
        amount = price_parking(form.tariff, entry_time, exit_time, is_workday).amount
        fee_points.append(FeePoint(minute_count=minute_count, amount=amount))
    return TariffPreview(description_lines=describe_rule(form.tariff), fee_points=fee_points)


def _add_version(scope: EstateScope, form: ParkingTariffForm, now: datetime) -> ParkingTariff:
    scope.check_ids(ParkingLot, [form.parking_lot_id])
    scope.check_ids(CarType, [] if form.car_type_id is None else [form.car_type_id])
    has_earlier_version = exists().where(
        ParkingTariff.parking_lot_id == form.parking_lot_id,
        ParkingTariff.car_type_id.is_not_distinct_from(form.car_type_id),
    )
    return scope.add(
        ParkingTariff(
            **form.model_dump(exclude={"tariff"}),
            rule=form.tariff.model_dump(mode="json"),
            start_time=now if scope.session.scalar(select(has_earlier_version)) else None,
            created_by_name=scope.actor.name,
        )
    )


def _end_version(scope: EstateScope, tariff_id: int, now: datetime) -> ParkingTariff:
    tariff = scope.lock(ParkingTariff, tariff_id)
    if tariff.end_time is not None:
        raise StaleVersionError(f"parking_tariff {tariff_id} ended at {tariff.end_time}")
    scope.update(tariff, {"end_time": now})
    return tariff


def _describe_tariff(tariff: ParkingTariff) -> dict[str, object]:
    return {
        "name": tariff.name,
        "parking_lot_id": tariff.parking_lot_id,
        "car_type_id": tariff.car_type_id,
        "计费规则": "；".join(describe_rule(TariffRule.model_validate(tariff.rule))),
    }
