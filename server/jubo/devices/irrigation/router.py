from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.devices.irrigation import lines, queries, runs, schedules
from jubo.devices.irrigation.kind import CONTROLLER_KIND
from jubo.devices.irrigation.permissions import EDIT_IRRIGATION, RUN_IRRIGATION
from jubo.devices.irrigation.schemas import (
    IrrigationLineForm,
    IrrigationLineRow,
    IrrigationLineUpdateForm,
    IrrigationRunFilters,
    IrrigationRunForm,
    IrrigationRunRow,
    IrrigationScheduleForm,
    IrrigationScheduleRow,
    IrrigationScheduleUpdateForm,
    LineNode,
    WateringSummary,
)
from jubo.devices.permissions import VIEW_DEVICES
from jubo.devices.queries import list_device_options, list_model_options
from jubo.devices.schemas import DeviceOptionFilters

router = APIRouter(tags=["irrigation"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_DEVICES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_IRRIGATION)]
RunScope = Annotated[EstateScope, require_estate(RUN_IRRIGATION)]


@router.get("/commonSelect/getDeviceModelSelectList")
def list_controller_model_options(scope: ViewScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=list_model_options(scope, CONTROLLER_KIND.code))


@router.get("/commonSelect/getDeviceSelectList")
def list_controller_options(scope: ViewScope) -> Envelope[list[SelectOption]]:
    filters = DeviceOptionFilters(kind=CONTROLLER_KIND.code)
    return Envelope(data=list_device_options(scope, filters, limit=None))


@router.get("/commonSelect/getLineTreeSelectList")
def get_irrigation_line_tree(scope: ViewScope) -> Envelope[list[LineNode]]:
    return Envelope(data=lines.LineTree(scope).build_nodes())


@router.get("/irrigation-lines")
def list_irrigation_lines(scope: ViewScope) -> Envelope[list[IrrigationLineRow]]:
    return Envelope(data=queries.list_lines(scope))


@router.post("/irrigation-lines")
def create_irrigation_line(
    scope: EditScope, form: FormBody[IrrigationLineForm]
) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=lines.create_line(scope, form).id), message="已新增")


@router.put("/irrigation-lines/{line_id}")
def update_irrigation_line(
    scope: EditScope, line_id: Id, form: FormBody[IrrigationLineUpdateForm]
) -> Envelope[None]:
    lines.update_line(scope, line_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/irrigation-lines/{line_id}")
def delete_irrigation_line(scope: EditScope, line_id: Id) -> Envelope[None]:
    lines.delete_line(scope, line_id)
    return Envelope(data=None, message="已删除")


@router.get("/irrigation-schedules")
def list_irrigation_schedules(
    scope: ViewScope, parameters: QueryString[ListParameters]
) -> Envelope[Page[IrrigationScheduleRow]]:
    query = queries.build_schedule_query(scope, parameters)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.post("/irrigation-schedules")
def create_irrigation_schedule(
    scope: EditScope, form: FormBody[IrrigationScheduleForm]
) -> Envelope[CreatedResource]:
    schedule = schedules.create_schedule(scope, form)
    return Envelope(data=CreatedResource(id=schedule.id), message="已新增")


@router.put("/irrigation-schedules/{schedule_id}")
def update_irrigation_schedule(
    scope: EditScope, schedule_id: Id, form: FormBody[IrrigationScheduleUpdateForm]
) -> Envelope[None]:
    schedules.update_schedule(scope, schedule_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/irrigation-schedules/{schedule_id}")
def delete_irrigation_schedule(scope: EditScope, schedule_id: Id) -> Envelope[None]:
    schedules.delete_schedule(scope, schedule_id)
    return Envelope(data=None, message="已删除")


@router.get("/irrigation-runs")
def list_irrigation_runs(
    scope: ViewScope, filters: QueryString[IrrigationRunFilters]
) -> Envelope[Page[IrrigationRunRow]]:
    return Envelope(data=fetch_page(scope, queries.build_run_query(scope, filters), filters))


@router.get("/irrigation-runs/summary")
def get_watering_summary(scope: ViewScope) -> Envelope[WateringSummary]:
    return Envelope(data=queries.summarize_watering(scope))


@router.post("/irrigation-runs")
def start_irrigation_run(
    scope: RunScope, form: FormBody[IrrigationRunForm]
) -> Envelope[CreatedResource]:
    run = runs.start_manual_run(scope, form)
    return Envelope(data=CreatedResource(id=run.id), message="已发出浇灌指令")


@router.post("/irrigation-runs/{run_id}/stop")
def stop_irrigation_run(scope: RunScope, run_id: Id) -> Envelope[None]:
    runs.stop_run(scope, run_id)
    return Envelope(data=None, message="已发出停止指令")
