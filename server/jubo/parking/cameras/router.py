from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.devices.keys import issue_key
from jubo.devices.queries import list_model_options
from jubo.devices.schemas import IssuedKey
from jubo.parking.cameras import allowlist, register
from jubo.parking.cameras.models import CAMERA_KIND_CODE
from jubo.parking.cameras.schemas import (
    AllowlistSyncForm,
    GateCameraFilters,
    GateCameraForm,
    GateCameraRow,
    GateCameraUpdateForm,
    GateRow,
)
from jubo.parking.lots.permissions import EDIT_GATES, VIEW_GATES
from jubo.parking.lots.schemas import GateFilters, GateForm, GateUpdateForm

router = APIRouter(tags=["gates"])
StaffScope = Annotated[EstateScope, require_estate()]
ViewScope = Annotated[EstateScope, require_estate(VIEW_GATES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_GATES)]


@router.get("/commonSelect/getGateCameraModelSelect")
def list_camera_model_options(scope: StaffScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=list_model_options(scope, CAMERA_KIND_CODE))


@router.get("/gates")
def list_gates(scope: ViewScope, filters: QueryString[GateFilters]) -> Envelope[Page[GateRow]]:
    return Envelope(data=fetch_page(scope, register.build_gate_query(scope, filters), filters))


@router.post("/gates")
def create_gate(scope: EditScope, form: FormBody[GateForm]) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=register.create_gate(scope, form).id), message="已保存")


@router.get("/gates/{gate_id}")
def get_gate(scope: ViewScope, gate_id: Id) -> Envelope[GateRow]:
    return Envelope(data=register.get_gate_row(scope, gate_id))


@router.put("/gates/{gate_id}")
def update_gate(scope: EditScope, gate_id: Id, form: FormBody[GateUpdateForm]) -> Envelope[None]:
    register.update_gate(scope, gate_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/gates/{gate_id}")
def delete_gate(scope: EditScope, gate_id: Id) -> Envelope[None]:
    register.delete_gate(scope, gate_id)
    return Envelope(data=None, message="已删除")


@router.get("/gate-cameras")
def list_gate_cameras(
    scope: ViewScope, filters: QueryString[GateCameraFilters]
) -> Envelope[Page[GateCameraRow]]:
    return Envelope(data=fetch_page(scope, register.build_camera_query(scope, filters), filters))


@router.post("/gate-cameras")
def create_gate_camera(scope: EditScope, form: FormBody[GateCameraForm]) -> Envelope[IssuedKey]:
    device = register.create_camera(scope, form)
    return Envelope(data=IssuedKey(id=device.id, key=issue_key(scope, device)), message="已登记")


@router.put("/gate-cameras/{device_id}")
def update_gate_camera(
    scope: EditScope, device_id: Id, form: FormBody[GateCameraUpdateForm]
) -> Envelope[None]:
    register.update_camera(scope, device_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/gate-cameras/{device_id}")
def delete_gate_camera(scope: EditScope, device_id: Id) -> Envelope[None]:
    register.delete_camera(scope, device_id)
    return Envelope(data=None, message="已删除")


@router.post("/allowlist-syncs")
def start_allowlist_sync(scope: EditScope, form: FormBody[AllowlistSyncForm]) -> Envelope[None]:
    camera_count = allowlist.start_sync(scope, form.parking_lot_id, form.device_id)
    return Envelope(data=None, message=f"正在同步 {camera_count} 台在线相机，完成后会通知您")
