from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.devices import queries, service
from jubo.devices.alarms import resolve_alarm
from jubo.devices.keys import issue_key
from jubo.devices.kinds import list_kinds
from jubo.devices.models import Device
from jubo.devices.permissions import (
    EDIT_DEVICE_MODELS,
    EDIT_DEVICES,
    ISSUE_DEVICE_KEYS,
    RESOLVE_ALARMS,
    VIEW_DEVICES,
)
from jubo.devices.schemas import (
    AlarmFilters,
    AlarmResolutionForm,
    AlarmRow,
    CommandFilters,
    CommandRow,
    DeviceFilters,
    DeviceForm,
    DeviceFunction,
    DeviceModelFilters,
    DeviceModelForm,
    DeviceModelRow,
    DeviceModelUpdateForm,
    DeviceOptionFilters,
    DeviceRow,
    DeviceUpdateForm,
    IssuedKey,
    KindDescription,
    KindSummary,
    LabelledDeviceRow,
)

router = APIRouter(tags=["devices"])
UserScope = Annotated[EstateScope, require_estate()]
ViewScope = Annotated[EstateScope, require_estate(VIEW_DEVICES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_DEVICES)]
ModelScope = Annotated[EstateScope, require_estate(EDIT_DEVICE_MODELS)]


@router.get("/device-kinds")
def list_device_kinds(scope: UserScope) -> Envelope[list[KindDescription]]:
    descriptions = [
        KindDescription(
            code=kind.code,
            label=kind.label,
            page_path=kind.page_path,
            functions=[
                DeviceFunction(code=code, label=kind.functions[code]) for code in kind.functions
            ],
        )
        for kind in list_kinds(scope)
    ]
    return Envelope(data=descriptions)


@router.get("/devices/summary")
def summarize_devices(scope: ViewScope) -> Envelope[list[KindSummary]]:
    return Envelope(data=queries.summarize_kinds(scope))


@router.get("/devices/options")
def list_device_options(
    scope: UserScope, filters: QueryString[DeviceOptionFilters]
) -> Envelope[list[SelectOption]]:
    return Envelope(data=queries.list_device_options(scope, filters))


@router.get("/devices")
def list_devices(
    scope: ViewScope, filters: QueryString[DeviceFilters]
) -> Envelope[Page[LabelledDeviceRow]]:
    return Envelope(data=fetch_page(scope, queries.build_device_query(scope, filters), filters))


@router.post("/devices")
def create_device(scope: EditScope, form: FormBody[DeviceForm]) -> Envelope[IssuedKey]:
    service.check_generic_kind(scope, form.kind)
    device = service.create_device(scope, form.kind, form)
    return Envelope(data=IssuedKey(id=device.id, key=issue_key(scope, device)), message="已登记")


@router.get("/devices/{device_id}")
def get_device(scope: ViewScope, device_id: Id) -> Envelope[DeviceRow]:
    return Envelope(data=queries.get_device_row(scope, device_id))


@router.put("/devices/{device_id}")
def update_device(
    scope: EditScope, device_id: Id, form: FormBody[DeviceUpdateForm]
) -> Envelope[None]:
    service.update_device(scope, device_id, form, form.version)
    return Envelope(data=None, message="已保存")


@router.delete("/devices/{device_id}")
def delete_device(scope: EditScope, device_id: Id) -> Envelope[None]:
    service.check_generic_kind(scope, scope.get(Device, device_id).kind)
    service.delete_device(scope, device_id)
    return Envelope(data=None, message="已删除")


@router.post("/devices/{device_id}/key")
def replace_device_key(
    scope: Annotated[EstateScope, require_estate(ISSUE_DEVICE_KEYS)], device_id: Id
) -> Envelope[IssuedKey]:
    key = issue_key(scope, scope.lock(Device, device_id))
    return Envelope(data=IssuedKey(id=device_id, key=key))


@router.get("/device-models")
def list_device_models(
    scope: UserScope, filters: QueryString[DeviceModelFilters]
) -> Envelope[Page[DeviceModelRow]]:
    return Envelope(data=fetch_page(scope, queries.build_model_query(scope, filters), filters))


@router.post("/device-models")
def create_device_model(
    scope: ModelScope, form: FormBody[DeviceModelForm]
) -> Envelope[CreatedResource]:
    model = service.create_model(scope, form)
    return Envelope(data=CreatedResource(id=model.id), message="已新增")


@router.put("/device-models/{model_id}")
def update_device_model(
    scope: ModelScope, model_id: Id, form: FormBody[DeviceModelUpdateForm]
) -> Envelope[None]:
    service.update_model(scope, model_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/device-models/{model_id}")
def delete_device_model(scope: ModelScope, model_id: Id) -> Envelope[None]:
    service.delete_model(scope, model_id)
    return Envelope(data=None, message="已删除")


@router.get("/device-commands")
def list_device_commands(
    scope: ViewScope, filters: QueryString[CommandFilters]
) -> Envelope[Page[CommandRow]]:
    return Envelope(data=fetch_page(scope, queries.build_command_query(scope, filters), filters))


@router.get("/device-commands/{command_id}")
def get_device_command(scope: ViewScope, command_id: Id) -> Envelope[CommandRow]:
    return Envelope(data=queries.get_command_row(scope, command_id))


@router.get("/device-alarms")
def list_device_alarms(
    scope: ViewScope, filters: QueryString[AlarmFilters]
) -> Envelope[Page[AlarmRow]]:
    return Envelope(data=fetch_page(scope, queries.build_alarm_query(scope, filters), filters))


@router.put("/device-alarms/{alarm_id}/resolution")
def resolve_device_alarm(
    scope: Annotated[EstateScope, require_estate(RESOLVE_ALARMS)],
    alarm_id: Id,
    form: FormBody[AlarmResolutionForm],
) -> Envelope[None]:
    resolve_alarm(scope, alarm_id, form.resolution)
    return Envelope(data=None, message="已解除")
