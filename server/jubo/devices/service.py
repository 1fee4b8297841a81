"""The register of devices and their models."""

from typing import Any

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.errors import InvalidInputError, RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.kinds import get_kind
from jubo.devices.models import Device, DeviceModel
from jubo.devices.schemas import (
    DeviceFields,
    DeviceModelFields,
    DeviceModelForm,
    DeviceModelUpdateForm,
)


def create_device(scope: EstateScope, kind_code: str, form: DeviceFields) -> Device:
    """Register a device without a key; `keys.issue_key` gives it one."""
    device = Device(kind=get_kind(scope, kind_code).code, **_build_values(scope, kind_code, form))
    add_audited(scope, device, device.name)
    return device


def update_device(scope: EstateScope, device_id: int, form: DeviceFields, version: int) -> Device:
    device = scope.lock(Device, device_id)
    device.check_version(version)
    update_audited(scope, device, device.name, _build_values(scope, device.kind, form))
    return device


def delete_device(scope: EstateScope, device_id: int) -> None:
    """Delete a device with its commands and alarms. One that has reported events is refused."""
    device = scope.lock(Device, device_id)
    delete_audited(scope, device, device.name)


def get_device(scope: EstateScope, device_id: int, kind_code: str) -> Device:
    device = scope.get(Device, device_id)
    if device.kind != kind_code:
        raise RefusalError(
            f"device {device_id} has kind {device.kind}, expected {kind_code}",
            user_message=f"「{device.name}」不是{get_kind(scope, kind_code).label}",
        )
    return device


def check_generic_kind(scope: EstateScope, kind_code: str) -> None:
    kind = get_kind(scope, kind_code)
    if kind.has_own_form:
        raise RefusalError(
            f"device kind {kind_code} has its own endpoints",
            user_message=f"请在{kind.label}页面操作",
        )


def create_model(scope: EstateScope, form: DeviceModelForm) -> DeviceModel:
    model = DeviceModel(kind=form.kind, **_build_model_values(scope, form.kind, form))
    add_audited(scope, model, model.name)
    return model


def update_model(scope: EstateScope, model_id: int, form: DeviceModelUpdateForm) -> None:
    model = scope.lock(DeviceModel, model_id)
    model.check_version(form.version)
    update_audited(scope, model, model.name, _build_model_values(scope, model.kind, form))


def delete_model(scope: EstateScope, model_id: int) -> None:
    model = scope.lock(DeviceModel, model_id)
    delete_audited(scope, model, model.name)


def _build_values(scope: EstateScope, kind_code: str, form: DeviceFields) -> dict[str, Any]:
    if form.model_id is not None and scope.get(DeviceModel, form.model_id).kind != kind_code:
        raise RefusalError(
            f"device model {form.model_id} is not of kind {kind_code}",
            user_message="这个型号属于其他类型的设备",
            field="model_id",
        )
    return form.model_dump(include=set(DeviceFields.model_fields))


def _build_model_values(
    scope: EstateScope, kind_code: str, form: DeviceModelFields
) -> dict[str, Any]:
    known_functions = get_kind(scope, kind_code).functions
    if not known_functions.keys() >= set(form.functions):
        raise InvalidInputError({"functions": "不是可选的值"}, user_message="功能：不是可选的值")
    return {
        **form.model_dump(include={"name", "manufacturer", "remark"}),
        "functions": [code for code in known_functions if code in form.functions],
    }
