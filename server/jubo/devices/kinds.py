"""Declarations of device kinds. A domain lists each of its `DeviceKind`s among its components."""

from collections.abc import Callable, Mapping, Sequence
from dataclasses import dataclass, field
from datetime import datetime, timedelta
from typing import Any, Generic, TypeVar

from pydantic import BaseModel

from jubo.audit.glossary import AuditLabels
from jubo.core.errors import InvalidInputError
from jubo.core.scope import EstateScope, Scope
from jubo.devices.models import Device, DeviceCommand, DeviceModel

ValuesT = TypeVar("ValuesT", bound=BaseModel)


@dataclass(frozen=True)
class DeviceScope(EstateScope):
    """The transaction of a device's own request. It holds the lock on `device`."""

    device: Device


@dataclass(frozen=True)
class EventType(Generic[ValuesT]):
    code: str
    values_type: type[ValuesT]
    handle: Callable[[DeviceScope, datetime, ValuesT], None]
    """Called once for each event id, with the device's time. A `RefusalError` rejects the event."""


@dataclass(frozen=True)
class CommandType:
    code: str
    label: str
    lifetime: timedelta
    can_redeliver: bool = False
    """Whether to send it again while unacknowledged. Never for one that opens something."""
    handle_outcome: Callable[[EstateScope, DeviceCommand], None] | None = None
    """Called when `status` changes. A late acknowledgement can follow an expiry."""


@dataclass(frozen=True)
class DeviceKind:
    code: str
    label: str
    page_path: str
    """The page that lists the devices of this kind."""
    sort_order: int
    functions: Mapping[str, str] = field(default_factory=dict)
    """By code, the label of each function that a model of this kind may have."""
    event_types: Sequence[EventType[Any]] = ()
    command_types: Sequence[CommandType] = ()
    has_own_form: bool = False
    """Whether only the kind's own endpoints may create and delete its devices."""


def list_kinds(scope: Scope) -> list[DeviceKind]:
    return sorted(scope.context.registry.get_all(DeviceKind), key=lambda kind: kind.sort_order)


def get_kind(scope: Scope, code: str) -> DeviceKind:
    for kind in scope.context.registry.get_all(DeviceKind):
        if kind.code == code:
            return kind
    raise InvalidInputError({"kind": "不是可选的值"}, user_message="设备类型：不是可选的值")


def build_kind_labels(kind: DeviceKind) -> list[AuditLabels]:
    """Return the labels of the codes of `kind`, for the `audit_labels.py` of its package."""
    return [
        AuditLabels(Device, values={"kind": {kind.code: kind.label}}),
        AuditLabels(
            DeviceModel, values={"kind": {kind.code: kind.label}, "functions": kind.functions}
        ),
    ]
