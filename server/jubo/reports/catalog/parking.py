"""Reports of parking income, and of how often a lot's spaces are used."""

from sqlalchemy import BigInteger, Date, Subquery, cast, func, literal_column, select

from jubo.billing.models import IncomeType
from jubo.core.dates import BUSINESS_TIME_ZONE
from jubo.core.lists import AnySelect, Column
from jubo.core.time_filters import match_days
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions.models import (
    CAR_CATEGORY_LABELS,
    CarCategory,
    ParkingDayTotal,
    ParkingSession,
)
from jubo.reports.catalog import movements
from jubo.reports.definitions import (
    Chart,
    Detail,
    Facts,
    Field,
    GroupedReport,
    Selection,
    build_link,
    calculate_ratio,
    restrict_measure,
)
from jubo.reports.dimensions import CASHIER, DAY, ESTATE, MODE, MONTH, RecordDimension
from jubo.reports.schemas import ReportName
from jubo.reports.summaries.models import AccountMovement

CATEGORY = "停车"
_LOT = RecordDimension(
    "parking_lot_id",
    "车场",
    labels=select(ParkingLot.id, ParkingLot.name).order_by(ParkingLot.id),
    estate_column=ParkingLot.estate_id,
)
_ONE = cast(literal_column("1"), BigInteger)


def _select_income(selection: Selection) -> list[Facts]:
    has_bill = AccountMovement.billing_item_id.is_not(None)
    measures = {
        "temporary": movements.restrict_amount(~has_bill),
        "billed": movements.restrict_amount(has_bill),
        "received": AccountMovement.amount,
    }
    is_parking = movements.build_income_type(selection) == IncomeType.PARKING.value
    return [movements.select_funds(selection, measures, is_parking)]


PARKING_INCOME_REPORT = GroupedReport(
    name=ReportName.PARKING_INCOME,
    title="停车收入",
    category=CATEGORY,
    note="收入类型为「停车收入」的实收，按入账日期统计，已减去退款、作废和红冲。"
    "临时停车是没有账单的收款；月卡与车位是账单的收款。",
    filters=(MODE, CASHIER),
    groupings=(MONTH, DAY, MODE, CASHIER),
    fields=(
        Field("temporary", "临时停车"),
        Field("billed", "月卡与车位"),
        Field("received", "实收"),
    ),
    select_facts=_select_income,
    chart=Chart(("temporary", "billed"), "stacked-bar"),
)


def _format_time(column: Column) -> Column:
    return func.to_char(func.timezone(BUSINESS_TIME_ZONE.key, column), "YYYY-MM-DD HH24:MI")


def _describe_sessions(page: Subquery) -> AnySelect:
    return (
        select(
            func.coalesce(ParkingSession.plate, "无牌车").label("plate"),
            build_link(ParkingSession, ParkingSession.id).label("plate_link"),
            ParkingLot.name.label("lot_name"),
            ParkingSession.category,
            _format_time(ParkingSession.entered_at).label("entry_time"),
            _format_time(ParkingSession.exited_at).label("exit_time"),
        )
        .join_from(page, ParkingSession, ParkingSession.id == page.c.id)
        .join(ParkingLot, ParkingLot.id == ParkingSession.parking_lot_id)
    )


_SESSION_DETAIL = Detail(
    (ParkingSession.started_at, ParkingSession.id),
    _describe_sessions,
    (
        Field("plate", "车牌", "text"),
        Field("lot_name", "车场", "text"),
        Field("category", "车辆类别", "text", labels=CAR_CATEGORY_LABELS),
        Field("entry_time", "入场时间", "text"),
        Field("exit_time", "出场时间", "text"),
    ),
)


def _select_sessions(selection: Selection) -> Facts:
    day = cast(func.timezone(BUSINESS_TIME_ZONE.key, ParkingSession.started_at), Date)
    stay = ParkingSession.exited_at - ParkingSession.entered_at
    is_temporary = ParkingSession.category == CarCategory.TEMPORARY
    return Facts(
        match_days(ParkingSession.started_at, *selection.period),
        {
            ESTATE: ParkingSession.estate_id,
            DAY: day,
            MONTH: day,
            _LOT: ParkingSession.parking_lot_id,
        },
        {
            "session_count": _ONE,
            "temporary_count": restrict_measure(_ONE, is_temporary),
            "other_count": restrict_measure(_ONE, ~is_temporary),
            "timed_count": restrict_measure(_ONE, stay.is_not(None)),
            "stay_seconds": cast(func.coalesce(func.date_part("epoch", stay), 0), BigInteger),
        },
        _SESSION_DETAIL,
    )


def _select_space_days(selection: Selection) -> Facts:
    """Each lot's capacity, once for each day on which the lot was used."""
    days = (
        select(ParkingDayTotal.parking_lot_id, ParkingDayTotal.day)
        .where(ParkingDayTotal.estate_id == selection.scope.estate_id)
        .where(ParkingDayTotal.day.between(*selection.period), ParkingDayTotal.session_count > 0)
        .distinct()
        .subquery()
    )
    return Facts(
        [ParkingLot.id == days.c.parking_lot_id],
        {ESTATE: ParkingLot.estate_id, DAY: days.c.day, MONTH: days.c.day, _LOT: ParkingLot.id},
        {"space_days": ParkingLot.capacity},
    )


PARKING_TURNOVER_REPORT = GroupedReport(
    name=ReportName.PARKING_TURNOVER,
    title="车位周转",
    category=CATEGORY,
    note="按入场日期统计。周转率 = 停车次数 ÷（现在的车位数 × 有车入场的天数），"
    "即每个车位每天停几辆车。"
    "平均时长只算有入场和出场时间的记录。",
    filters=(_LOT,),
    groupings=(MONTH, DAY, _LOT),
    fields=(
        Field("session_count", "停车次数", "count"),
        Field("temporary_count", "临时车", "count"),
        Field("other_count", "月卡及其他", "count"),
        Field(
            "mean_hours",
            "平均时长（小时）",
            "quantity",
            lambda row: calculate_ratio(row["stay_seconds"], row["timed_count"] * 3600),
        ),
        Field(
            "turnover",
            "周转率（次/位·日）",
            "quantity",
            lambda row: calculate_ratio(row["session_count"], row["space_days"]),
        ),
    ),
    select_facts=lambda selection: [_select_sessions(selection), _select_space_days(selection)],
    chart=Chart(("temporary_count", "other_count"), "stacked-bar"),
)
