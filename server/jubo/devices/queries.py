"""Lists of devices, models, commands and alarms."""

import functools

from sqlalchemy import ColumnElement, case, exists, func, select

from jubo.auth.models import User
from jubo.core.envelope import SelectOption
from jubo.core.lists import AnySelect, Column, ListQuery, match_keyword, match_values
from jubo.core.registry import Registry
from jubo.core.scope import EstateScope
from jubo.devices.alarms import IS_OPEN
from jubo.devices.commands import COMMAND_STATUS
from jubo.devices.kinds import DeviceKind, list_kinds
from jubo.devices.models import Device, DeviceAlarm, DeviceCommand, DeviceModel
from jubo.devices.presence import IS_OFFLINE, IS_ONLINE, ONLINE_STATE
from jubo.devices.schemas import (
    AlarmFilters,
    AlarmRow,
    AlarmStatus,
    CommandFilters,
    CommandRow,
    DeviceFilters,
    DeviceModelFilters,
    DeviceModelRow,
    DeviceOptionFilters,
    DeviceRow,
    KindSummary,
    LabelledDeviceRow,
)

OPTION_LIMIT = 50

_OPEN_ALARM_COUNT = (
    select(func.count()).where(DeviceAlarm.device_id == Device.id, IS_OPEN).scalar_subquery()
)
DEVICE_ROWS = select(
    *(column for column in Device.__table__.c if column.key in DeviceRow.model_fields),
    select(DeviceModel.name).where(DeviceModel.id == Device.model_id).label("model_name"),
    Device.key_hash.is_not(None).label("has_key"),
    ONLINE_STATE.label("online_state"),
    _OPEN_ALARM_COUNT.label("open_alarm_count"),
)
"""The columns of `DeviceRow`. A kind's own list joins its table and adds its columns."""

_MODEL_ROWS = select(
    *DeviceModel.__table__.c,
    select(func.count())
    .where(Device.estate_id == DeviceModel.estate_id, Device.model_id == DeviceModel.id)
    .label("device_count"),
)
_COMMAND_ROWS = select(
    *(column for column in DeviceCommand.__table__.c if column.key not in ("status", "parameters")),
    COMMAND_STATUS.label("status"),
    select(User.nickname).where(User.id == DeviceCommand.created_by_id).label("operator_name"),
)
_ALARM_ROWS = select(
    *DeviceAlarm.__table__.c,
    Device.name.label("device_name"),
    Device.kind,
    Device.location,
    select(User.nickname).where(User.id == DeviceAlarm.resolved_by_id).label("resolver_name"),
).join_from(DeviceAlarm, Device)


@functools.cache
def _add_kind_label(rows: AnySelect, registry: Registry) -> AnySelect:
    labels = {kind.code: kind.label for kind in registry.get_all(DeviceKind)}
    return rows.add_columns(case(labels, value=Device.kind).label("kind_label"))


def match_function(function_code: str) -> ColumnElement[bool]:
    """Match the devices that have a function. A device without a model has every function."""
    lacks_function = ~DeviceModel.functions.contains([str(function_code)])
    return ~exists().where(DeviceModel.id == Device.model_id, lacks_function)


def match_devices(scope: EstateScope, filters: DeviceFilters) -> list[ColumnElement[bool]]:
    values: dict[Column, object] = {
        Device.kind: filters.kind,
        Device.model_id: filters.model_id,
        ONLINE_STATE: filters.online_state,
    }
    conditions = [scope.owns(Device), *match_values(values)]
    if filters.keyword:
        columns = (Device.name, Device.serial_number, Device.location)
        conditions.append(match_keyword(filters.keyword, *columns))
    return conditions


def build_device_query(scope: EstateScope, filters: DeviceFilters) -> ListQuery[LabelledDeviceRow]:
    return ListQuery(
        row_type=LabelledDeviceRow,
        rows=_add_kind_label(DEVICE_ROWS, scope.context.registry),
        key=Device.id,
        conditions=match_devices(scope, filters),
        default_order=(Device.id,),
        sort_columns={"name": Device.name, "last_seen_at": Device.last_seen_at},
    )


def get_device_row(scope: EstateScope, device_id: int) -> DeviceRow:
    scope.check_ids(Device, [device_id])
    row = scope.session.execute(DEVICE_ROWS.where(Device.id == device_id)).one()
    return DeviceRow.model_validate(row)


def list_device_options(
    scope: EstateScope, filters: DeviceOptionFilters, limit: int | None = OPTION_LIMIT
) -> list[SelectOption]:
    conditions = match_devices(scope, DeviceFilters(kind=filters.kind, keyword=filters.keyword))
    query = select(Device.id, Device.name.label("label")).where(*conditions).order_by(Device.id)
    return [SelectOption.model_validate(row) for row in scope.session.execute(query.limit(limit))]


def list_model_options(scope: EstateScope, kind_code: str) -> list[SelectOption]:
    models = scope.select(DeviceModel).filter_by(kind=kind_code).order_by(DeviceModel.id)
    return [SelectOption(id=model.id, label=model.name) for model in scope.session.scalars(models)]


def summarize_kinds(scope: EstateScope) -> list[KindSummary]:
    query = select(
        Device.kind,
        func.count().label("device_count"),
        func.count().filter(IS_ONLINE).label("online_count"),
        func.count().filter(IS_OFFLINE).label("offline_count"),
        func.count()
        .filter(Device.is_enabled, Device.last_seen_at.is_(None))
        .label("never_connected_count"),
        func.sum(_OPEN_ALARM_COUNT).label("open_alarm_count"),
    )
    rows = scope.session.execute(query.where(scope.owns(Device)).group_by(Device.kind))
    counts = {row.kind: row._asdict() for row in rows}
    return [
        KindSummary(
            code=kind.code, label=kind.label, page_path=kind.page_path, **counts.get(kind.code, {})
        )
        for kind in list_kinds(scope)
    ]


def build_model_query(scope: EstateScope, filters: DeviceModelFilters) -> ListQuery[DeviceModelRow]:
    conditions = [scope.owns(DeviceModel), *match_values({DeviceModel.kind: filters.kind})]
    if filters.keyword:
        columns = (DeviceModel.name, DeviceModel.manufacturer)
        conditions.append(match_keyword(filters.keyword, *columns))
    return ListQuery(
        row_type=DeviceModelRow,
        rows=_MODEL_ROWS,
        key=DeviceModel.id,
        conditions=conditions,
        default_order=(DeviceModel.id,),
    )


def build_command_query(scope: EstateScope, filters: CommandFilters) -> ListQuery[CommandRow]:
    scope.check_ids(Device, [filters.device_id])
    conditions = [DeviceCommand.device_id == filters.device_id]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, DeviceCommand.description))
    return ListQuery(
        row_type=CommandRow,
        rows=_COMMAND_ROWS,
        key=DeviceCommand.id,
        conditions=conditions,
        default_order=(DeviceCommand.id.desc(),),
    )


def get_command_row(scope: EstateScope, command_id: int) -> CommandRow:
    scope.check_ids(DeviceCommand, [command_id])
    row = scope.session.execute(_COMMAND_ROWS.where(DeviceCommand.id == command_id)).one()
    return CommandRow.model_validate(row)


def build_alarm_query(scope: EstateScope, filters: AlarmFilters) -> ListQuery[AlarmRow]:
    conditions = [
        scope.owns(DeviceAlarm),
        *match_values({DeviceAlarm.device_id: filters.device_id}),
    ]
    device_ids = select(Device.id).where(scope.owns(Device)).correlate(None)
    if filters.kind:
        conditions.append(DeviceAlarm.device_id.in_(device_ids.filter_by(kind=filters.kind)))
    if filters.alarm_status:
        conditions.append(IS_OPEN if filters.alarm_status is AlarmStatus.OPEN else ~IS_OPEN)
    if filters.keyword:
        named_ids = device_ids.where(match_keyword(filters.keyword, Device.name))
        has_keyword = match_keyword(filters.keyword, DeviceAlarm.message)
        conditions.append(has_keyword | DeviceAlarm.device_id.in_(named_ids))
    return ListQuery(
        row_type=AlarmRow,
        rows=_add_kind_label(_ALARM_ROWS, scope.context.registry),
        key=DeviceAlarm.id,
        conditions=conditions,
        default_order=(IS_OPEN.desc(), DeviceAlarm.raised_at.desc(), DeviceAlarm.id.desc()),
        sort_columns={"raised_at": DeviceAlarm.raised_at},
    )
