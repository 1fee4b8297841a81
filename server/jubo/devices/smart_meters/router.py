from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.devices.keys import issue_key
from jubo.devices.permissions import EDIT_DEVICES, ISSUE_DEVICE_KEYS, VIEW_DEVICES
from jubo.devices.queries import list_model_options
from jubo.devices.schemas import IssuedKey
from jubo.devices.smart_meters import posting, queries, register, samples, supply
from jubo.devices.smart_meters.models import KIND_CODE
from jubo.devices.smart_meters.permissions import CONTROL_VALVES
from jubo.devices.smart_meters.schemas import (
    IssuedMeterKeys,
    SmartMeterFilters,
    SmartMeterForm,
    SmartMeterRow,
    SmartMeterUpdateForm,
    SupplyForm,
    UsageParameters,
    UsagePoint,
)
from jubo.meters.permissions import RECORD_READINGS

router = APIRouter(tags=["smartMeters"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_DEVICES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_DEVICES)]


@router.get("/commonSelect/getMeterModelSelect")
def list_meter_model_options(scope: ViewScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=list_model_options(scope, KIND_CODE))


@router.get("/smart-meters")
def list_smart_meters(
    scope: ViewScope, filters: QueryString[SmartMeterFilters]
) -> Envelope[Page[SmartMeterRow]]:
    query = queries.build_smart_meter_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.post("/smart-meters")
def create_smart_meter(scope: EditScope, form: FormBody[SmartMeterForm]) -> Envelope[IssuedKey]:
    device = register.create_smart_meter(scope, form)
    return Envelope(data=IssuedKey(id=device.id, key=issue_key(scope, device)), message="已接入")


@router.put("/smart-meters/{device_id}")
def update_smart_meter(
    scope: EditScope, device_id: Id, form: FormBody[SmartMeterUpdateForm]
) -> Envelope[None]:
    register.update_smart_meter(scope, device_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/smart-meters/{device_id}")
def delete_smart_meter(scope: EditScope, device_id: Id) -> Envelope[None]:
    register.delete_smart_meter(scope, device_id)
    return Envelope(data=None, message="已删除")


@router.get("/smart-meters/{device_id}/usage")
def list_smart_meter_usage(
    scope: ViewScope, device_id: Id, parameters: QueryString[UsageParameters]
) -> Envelope[list[UsagePoint]]:
    return Envelope(data=samples.list_usage(scope, device_id, parameters.interval))


@router.post("/smart-meters/{device_id}/supply")
def switch_meter_supply(
    scope: Annotated[EstateScope, require_estate(CONTROL_VALVES)],
    device_id: Id,
    form: FormBody[SupplyForm],
) -> Envelope[CreatedResource]:
    """Returns the id of the command."""
    return Envelope(data=CreatedResource(id=supply.switch_supply(scope, device_id, form).id))


@router.post("/smart-meters/readings")
def post_smart_readings(
    scope: Annotated[EstateScope, require_estate(RECORD_READINGS)],
    filters: FormBody[SmartMeterFilters],
) -> Envelope[None]:
    posted_count, refused_count = posting.post_latest_samples(scope, filters)
    message = f"已记入 {posted_count} 条读数" if posted_count else "没有可以记入的新读数"
    refusal = f"；{refused_count} 块表的读数有误，请查看告警" if refused_count else ""
    return Envelope(data=None, message=message + refusal)


@router.post("/smart-meters/keys")
def issue_smart_meter_keys(
    scope: Annotated[EstateScope, require_estate(ISSUE_DEVICE_KEYS)],
    filters: FormBody[SmartMeterFilters],
) -> Envelope[IssuedMeterKeys]:
    return Envelope(data=register.issue_missing_keys(scope, filters))
