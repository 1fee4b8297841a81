"""Reports of metered usage, and of the loss between a meter and its sub-meters."""

from collections.abc import Mapping

from sqlalchemy import ARRAY, BigInteger, ColumnElement, Subquery, func, literal, select

from jubo.billing.pricing_rules import METER_TYPE_LABELS, METER_UNITS, MeterType
from jubo.core.lists import AnySelect, Column
from jubo.meters.models import Meter, MeterReading, ReadingKind
from jubo.meters.shared import load_scopes
from jubo.properties.models import Property
from jubo.reports.definitions import (
    Chart,
    Detail,
    Facts,
    Field,
    GroupedReport,
    Selection,
    build_link,
    create_rate_field,
    restrict_measure,
)
from jubo.reports.dimensions import (
    BUILDING,
    ESTATE,
    MONTH,
    PROPERTY,
    CodeDimension,
    Dimension,
    RecordDimension,
)
from jubo.reports.schemas import ReportName

CATEGORY = "能耗"
_METER_TYPE = CodeDimension(
    "meter_type",
    "仪表类型",
    MeterType,
    labels={kind: f"{label}（{METER_UNITS[kind]}）" for kind, label in METER_TYPE_LABELS.items()},
)
_MAIN_METER = RecordDimension(
    "meter_id",
    "总表",
    link_table=Meter.__tablename__,
    labels=select(Meter.id, func.concat_ws(" ", Meter.name, Meter.meter_number)).order_by(Meter.id),
    estate_column=Meter.estate_id,
)
_MIDDLE_DAY = MeterReading.start_date + (MeterReading.reading_date - MeterReading.start_date) // 2
"""A reading counts in the month of this day, so a meter read a few days late still lines up."""


def _describe_readings(page: Subquery) -> AnySelect:
    return (
        select(
            MeterReading.reading_date,
            Meter.meter_number,
            build_link(Meter, Meter.id).label("meter_number_link"),
            func.coalesce(Property.full_name, Meter.name).label("location"),
            build_link(Property, Property.id).label("location_link"),
            MeterReading.previous_value,
            MeterReading.value,
            MeterReading.multiplier,
        )
        .join_from(page, MeterReading, MeterReading.id == page.c.id)
        .join(Meter, Meter.id == MeterReading.meter_id)
        .outerjoin(Property, Property.id == Meter.property_id)
    )


_DETAIL = Detail(
    (MeterReading.reading_date, MeterReading.id),
    _describe_readings,
    (
        Field("reading_date", "抄表日期", "text"),
        Field("meter_number", "表号", "text"),
        Field("location", "房产或名称", "text"),
        Field("previous_value", "上次读数", "quantity"),
        Field("value", "本次读数", "quantity"),
        Field("multiplier", "倍率", "quantity"),
    ),
)


def _select_readings(
    measures: Mapping[str, Column],
    columns: Mapping[Dimension, Column],
    *conditions: ColumnElement[bool],
) -> Facts:
    return Facts(
        [Meter.id == MeterReading.meter_id, MeterReading.kind != ReadingKind.INITIAL, *conditions],
        {ESTATE: MeterReading.estate_id, _METER_TYPE: Meter.meter_type, **columns},
        measures,
        _DETAIL,
    )


def _select_usage(selection: Selection) -> list[Facts]:
    is_public, is_main = Meter.property_id.is_(None), Meter.should_deduct_sub_meters.is_(True)
    conditions = {"household": ~is_public, "public": is_public & ~is_main, "main": is_main}
    measures = {name: restrict_measure(MeterReading.usage, x) for name, x in conditions.items()}
    columns: dict[Dimension, Column] = {
        MONTH: MeterReading.reading_date,
        BUILDING: Meter.property_id,
        PROPERTY: Meter.property_id,
    }
    is_in_period = MeterReading.reading_date.between(*selection.period)
    return [_select_readings(measures, columns, is_in_period)]


def _select_loss(selection: Selection) -> list[Facts]:
    scope = selection.scope
    main_meters = scope.session.scalars(scope.select(Meter).where(Meter.should_deduct_sub_meters))
    pairs = [
        (main_id, sub_meter.id)
        for main_id, meter_scope in load_scopes(scope, main_meters.all(), rules={}).items()
        for sub_meter in meter_scope.sub_meters
    ]
    arrays = (literal([pair[index] for pair in pairs], ARRAY(BigInteger)) for index in (0, 1))
    feeds = func.unnest(*arrays).table_valued("main_id", "sub_meter_id").render_derived()
    is_in_period = (
        MeterReading.reading_date >= selection.period.start_date,
        _MIDDLE_DAY.between(*selection.period),
    )
    return [
        _select_readings(
            {"main": MeterReading.usage},
            {MONTH: _MIDDLE_DAY, _MAIN_METER: Meter.id},
            Meter.should_deduct_sub_meters.is_(True),
            *is_in_period,
        ),
        _select_readings(
            {"sub_meters": MeterReading.usage},
            {MONTH: _MIDDLE_DAY, _MAIN_METER: feeds.c.main_id},
            feeds.c.sub_meter_id == Meter.id,
            *is_in_period,
        ),
    ]


METER_USAGE_REPORT = GroupedReport(
    name=ReportName.METER_USAGE,
    title="仪表用量",
    category=CATEGORY,
    note="用量计入抄表日期所在的月份。"
    "总表是勾选了「扣除分表用量」的公摊表，它的用量包含分表，单独列出。",
    filters=(_METER_TYPE, BUILDING),
    default_filters={_METER_TYPE: MeterType.WATER},
    searched_dimension=PROPERTY,
    groupings=(MONTH, BUILDING, PROPERTY),
    fields=(
        Field("household", "户表用量", "quantity"),
        Field("public", "公摊表用量", "quantity"),
        Field("main", "总表用量", "quantity"),
    ),
    select_facts=_select_usage,
    chart=Chart(("household", "public"), "stacked-bar"),
)
METER_LOSS_REPORT = GroupedReport(
    name=ReportName.METER_LOSS,
    title="总分表损耗",
    category=CATEGORY,
    note="损耗 = 总表用量 − 分表用量，含未装表的公共用量。总表是勾选了「扣除分表用量」的公摊表；"
    "每次抄表计入两次抄表正中那天所在的月份。",
    filters=(_METER_TYPE,),
    default_filters={_METER_TYPE: MeterType.WATER},
    groupings=(_MAIN_METER, MONTH),
    fields=(
        Field("main", "总表用量", "quantity"),
        Field("sub_meters", "分表用量", "quantity"),
        Field("loss", "损耗", "quantity", lambda row: row["main"] - row["sub_meters"]),
        create_rate_field("loss_rate", "损耗率", "loss", "main"),
    ),
    select_facts=_select_loss,
    chart=Chart(("main", "sub_meters")),
)
