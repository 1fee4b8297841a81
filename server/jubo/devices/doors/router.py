from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import DEVICE_ACCESS, require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.devices.doors import queries, rights, schemas, settings
from jubo.devices.doors.delivery import list_granted_rights
from jubo.devices.doors.events import build_event_query
from jubo.devices.doors.holders import list_person_options
from jubo.devices.doors.kind import DOOR_KIND
from jubo.devices.doors.opening import open_door
from jubo.devices.doors.permissions import (
    EDIT_DOOR_RIGHTS,
    EDIT_DOOR_SETTINGS,
    OPEN_DOORS,
    VIEW_DOOR_RIGHTS,
)
from jubo.devices.guards import require_device
from jubo.devices.kinds import DeviceScope
from jubo.devices.permissions import EDIT_DEVICES
from jubo.devices.queries import list_device_options, list_model_options
from jubo.devices.schemas import DeviceOptionFilters

router = APIRouter(tags=["doors"])
UserScope = Annotated[EstateScope, require_estate()]
ViewScope = Annotated[EstateScope, require_estate(VIEW_DOOR_RIGHTS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_DOOR_RIGHTS)]


@router.get("/door-rights")
def list_door_rights(
    scope: ViewScope, filters: QueryString[schemas.DoorRightFilters]
) -> Envelope[Page[schemas.DoorRightRow]]:
    return Envelope(data=fetch_page(scope, queries.build_right_query(scope, filters), filters))


@router.post("/door-rights")
def create_door_right(
    scope: EditScope, form: FormBody[schemas.DoorRightForm]
) -> Envelope[CreatedResource]:
    right = rights.create_right(scope, form)
    return Envelope(data=CreatedResource(id=right.id), message="已授权")


@router.post("/door-rights/door-changes")
def change_doors_of_rights(
    scope: EditScope, form: FormBody[schemas.DoorChangeForm]
) -> Envelope[schemas.DoorChangeResult]:
    right_count = rights.change_doors(scope, form)
    result = schemas.DoorChangeResult(right_count=right_count)
    return Envelope(data=result, message=f"已调整 {right_count:,} 条授权")


@router.get("/door-rights/{right_id}")
def get_door_right(scope: ViewScope, right_id: Id) -> Envelope[schemas.DoorRightDetail]:
    return Envelope(data=queries.get_right_detail(scope, right_id))


@router.put("/door-rights/{right_id}")
def update_door_right(
    scope: EditScope, right_id: Id, form: FormBody[schemas.DoorRightUpdateForm]
) -> Envelope[None]:
    rights.update_right(scope, right_id, form)
    return Envelope(data=None, message="已保存")


@router.post("/door-rights/{right_id}/revocation")
def revoke_door_right(scope: EditScope, right_id: Id) -> Envelope[None]:
    rights.revoke_right(scope, right_id)
    return Envelope(data=None, message="已收回，正在通知门禁")


@router.post("/door-rights/{right_id}/deliveries")
def resend_door_right(scope: EditScope, right_id: Id) -> Envelope[None]:
    rights.resend_right(scope, right_id)
    return Envelope(data=None, message="正在重新下发")


@router.post("/doors/{device_id}/deliveries")
def resend_rights_to_door(
    scope: Annotated[EstateScope, require_estate(EDIT_DOOR_RIGHTS, EDIT_DEVICES)], device_id: Id
) -> Envelope[None]:
    return Envelope(data=None, message=f"正在下发 {rights.resend_door(scope, device_id):,} 条授权")


@router.post("/doors/{device_id}/openings")
def open_door_remotely(
    scope: Annotated[EstateScope, require_estate(OPEN_DOORS)],
    device_id: Id,
    form: FormBody[schemas.OpeningForm],
) -> Envelope[CreatedResource]:
    """Return the id of the command."""
    return Envelope(data=CreatedResource(id=open_door(scope, device_id, form.reason).id))


@router.get("/door-events")
def list_door_events(
    scope: ViewScope, filters: QueryString[schemas.DoorEventFilters]
) -> Envelope[Page[schemas.DoorEventRow]]:
    return Envelope(data=fetch_page(scope, build_event_query(scope, filters), filters))


@router.get("/door-settings")
def get_door_settings(scope: UserScope) -> Envelope[schemas.DoorSettingsDetail]:
    return Envelope(data=settings.load_settings(scope))


@router.put("/door-settings")
def update_door_settings(
    scope: Annotated[EstateScope, require_estate(EDIT_DOOR_SETTINGS)],
    form: FormBody[schemas.DoorSettingsForm],
) -> Envelope[None]:
    settings.save_settings(scope, form)
    return Envelope(data=None, message="已保存")


@router.get("/commonSelect/getDoorAccessGnSelect")
def list_door_function_options(scope: UserScope) -> Envelope[list[schemas.FunctionOption]]:
    functions = DOOR_KIND.functions.items()
    return Envelope(data=[schemas.FunctionOption(id=code, label=text) for code, text in functions])


@router.get("/commonSelect/getDoorAccessModelSelect")
def list_door_model_options(scope: UserScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=list_model_options(scope, DOOR_KIND.code))


@router.get("/commonSelect/getDoorAccessSelect")
def list_door_options(scope: UserScope) -> Envelope[list[SelectOption]]:
    filters = DeviceOptionFilters(kind=DOOR_KIND.code)
    return Envelope(data=list_device_options(scope, filters, limit=None))


@router.get("/commonSelect/getDoorPersonSelect")
def list_door_person_options(
    scope: EditScope, filters: QueryString[schemas.PersonFilters]
) -> Envelope[list[SelectOption]]:
    return Envelope(data=list_person_options(scope, filters))


@router.get("/device-api/door/rights", openapi_extra=DEVICE_ACCESS)
def fetch_rights_of_door(
    scope: Annotated[DeviceScope, require_device(DOOR_KIND.code)],
) -> Envelope[list[schemas.DeliveredRight]]:
    return Envelope(data=list_granted_rights(scope))
